import type { Category, Day, Timestamp, TypedRecord } from "@couple-expenses/types";
import { defaultCategoryIdFor, splitChangeIdFor } from "../ledger/ids";
import { EPOCH } from "../ledger/lastWrite";
import { typed, type Ledger } from "../ledger/ledger";
import { allRows, findRow, withRows, type Table } from "../ledger/table";
import { pageTotals } from "../ledger/totals";
import { commonestBy, compareText, withOptional } from "../values/collections";
import { memoByRef } from "../values/memo";
import { RuleBroken } from "../values/ruleBroken";
import { categorySplit, EVEN_SPLIT, lowestTerms, withCategorySplit, type Split } from "../values/splits";
import { foldText } from "../values/text";
import { mergePaths } from "./merges";
import { changesReaching, splitOn, THE_START } from "./splitsByDay";

export const DEFAULT_CATEGORIES = [
    { key: "groceries", color: "#3b7d4f" },
    { key: "rent", color: "#3f63b5" },
    { key: "utilities", color: "#b26a00" },
    { key: "leisure", color: "#b0457d" },
    { key: "other", color: "#66707a" },
] as const;

export type DefaultCategoryKey = (typeof DEFAULT_CATEGORIES)[number]["key"];

export const defaultCategories = (nameOf: (key: DefaultCategoryKey) => string, now: Timestamp): TypedRecord[] =>
    DEFAULT_CATEGORIES.map(({ key, color }) => ({
        type: "categories",
        record: {
            id: defaultCategoryIdFor(key),
            name: nameOf(key),
            color,
            shareA: 50,
            archived: false,
            mergedInto: null,
            updatedAt: now,
            deleted: false,
        },
    }));

const DEFAULT_RANKS = new Map(DEFAULT_CATEGORIES.map(({ key }, index) => [defaultCategoryIdFor(key), index]));

const rankOf = (id: string): number => DEFAULT_RANKS.get(id) ?? DEFAULT_CATEGORIES.length;

/** Which of the five that the app starts with this is, whatever its name is now. */
export const defaultKeyOf = (id: string): DefaultCategoryKey | undefined => DEFAULT_CATEGORIES[rankOf(id)]?.key;

/** The category that stands for this id after merges. Undefined if it has not arrived yet. */
export const categoryFor = (ledger: Pick<Ledger, "categories">, id: string): Category | undefined =>
    mergePaths(ledger.categories).get(id)?.at(-1);

export const categoryIdFor = (ledger: Pick<Ledger, "categories">, id: string): string =>
    categoryFor(ledger, id)?.id ?? id;

/** Whether any live expense or template belongs to it, directly or through a merge. */
export const isCategoryInUse = (ledger: Ledger, id: string): boolean => {
    const aliases = allRows(ledger.categories).filter((category) => categoryIdFor(ledger, category.id) === id);
    return aliases.some(
        (alias) =>
            allRows(ledger.recurring).some((template) => !template.deleted && template.categoryId === alias.id) ||
            ledger.months.some((page) => pageTotals(page).has(alias.id))
    );
};

const unmerged = memoByRef((table: Table<Category>): Category[] =>
    allRows(table)
        .filter((category) => categoryFor({ categories: table }, category.id) === category)
        .sort(
            (first, second) =>
                rankOf(first.id) - rankOf(second.id) ||
                compareText(foldText(first.name), foldText(second.name)) ||
                compareText(first.id, second.id)
        )
);

/**
 * The five defaults first, then by name. A deleted one is back if the other phone has used it meanwhile, and the first
 * is if two phones have deleted all of them between them.
 */
export const listedCategories = memoByRef((ledger: Ledger): readonly Category[] => {
    const all = unmerged(ledger.categories);
    const listed = all.filter((category) => !category.deleted || isCategoryInUse(ledger, category.id));
    return listed.length > 0 ? listed : all.slice(0, 1);
});

/** Those on offer for a new expense. Two phones can archive all of them between them; then all are on offer. */
export const activeCategories = memoByRef((ledger: Ledger): readonly Category[] => {
    const active = listedCategories(ledger).filter(({ archived }) => !archived);
    return active.length > 0 ? active : listedCategories(ledger);
});

/** The active ones, and with them those that a form has or had, even if they are archived. */
export const categoriesOnOffer = (ledger: Ledger, ownIds: readonly string[]): readonly Category[] =>
    listedCategories(ledger).filter(
        (category) => ownIds.includes(category.id) || activeCategories(ledger).includes(category)
    );

/** The one last used, or else the first. */
export const startingCategory = (ledger: Ledger, lastUsedId: string | null): Category | undefined => {
    const active = activeCategories(ledger);
    return active.find(({ id }) => lastUsedId !== null && id === categoryIdFor(ledger, lastUsedId)) ?? active[0];
};

export const isCategoryNameTaken = (ledger: Ledger, name: string, ownId: string): boolean =>
    listedCategories(ledger).some((category) => category.id !== ownId && foldText(category.name) === foldText(name));

/** What most active categories have where no change holds. */
export const commonestSplit = (ledger: Ledger): Split => {
    const [category] = commonestBy(activeCategories(ledger), categorySplit);
    return category ? categorySplit(category) : EVEN_SPLIT;
};

/** A new category, split as most are. */
export const withUsualSplits = (ledger: Ledger, fields: Omit<Category, "shareA">): Category =>
    withOptional(withCategorySplit(fields, commonestSplit(ledger)), {
        datedSplits: commonestBy(activeCategories(ledger), ({ datedSplits }) => datedSplits)[0]?.datedSplits,
    });

/** The split that a new category would have on that day, if it were given none of its own. */
export const newCategorySplitOn = (ledger: Ledger, id: string, day: Day): Split => {
    const blank = { id, name: "", color: "", archived: false, mergedInto: null, updatedAt: EPOCH, deleted: false };
    return splitOn({ ...ledger, categories: withRows(ledger.categories, [withUsualSplits(ledger, blank)]) }, id, day);
};

export interface CategoryDraft extends Pick<Category, "id" | "name" | "color" | "icon" | "archived"> {
    /** Null leaves it as it is, or for a new category as most have it. */
    split: Split | null;
}

/** A new expense always needs a category to start with. */
const planKeepingOne = (ledger: Ledger, record: Category): TypedRecord[] => {
    if ((record.archived || record.deleted) && activeCategories(ledger).every(({ id }) => id === record.id)) {
        throw new RuleBroken("lastCategory");
    }
    return [{ type: "categories", record }];
};

/** A new category's own split. Where a change would reach the category, it takes a change of its own to hold. */
const planOwnSplit = (ledger: Ledger, id: string, split: Split, now: Timestamp): TypedRecord[] => {
    const terms = { id: splitChangeIdFor(id), from: THE_START, parts: lowestTerms(split), categoryIds: [id] };
    return changesReaching(ledger, id).some(({ deleted }) => !deleted)
        ? [{ type: "splitChanges", record: { ...terms, createdAt: now, updatedAt: now, deleted: false } }]
        : [];
};

export const planCategory = (
    ledger: Ledger,
    { split, ...typedFields }: CategoryDraft,
    now: Timestamp
): TypedRecord[] => {
    const stored = findRow(ledger.categories, typedFields.id);
    // A category that the partner has merged away meanwhile stands alone again, unless it stays archived.
    const mergedInto = (typedFields.archived && stored?.mergedInto) || null;
    const fields = { ...typedFields, mergedInto, updatedAt: now, deleted: false };
    const ownChange = split && !stored ? planOwnSplit(ledger, fields.id, split, now) : [];
    const undated = ownChange.length > 0 ? commonestSplit(ledger) : (split ?? (stored && categorySplit(stored)));
    const record = undated ? withCategorySplit({ ...stored, ...fields }, undated) : withUsualSplits(ledger, fields);
    // A deleted category comes back with any of its expenses, so it hands them on to the one that takes its name.
    const namesakes = unmerged(ledger.categories)
        .filter((other) => foldText(other.name) === foldText(record.name) && !listedCategories(ledger).includes(other))
        .filter(({ id }) => id !== record.id)
        .map((other) => typed("categories", { ...other, mergedInto: record.id, archived: true }));
    return [...ownChange, ...planKeepingOne(ledger, record), ...namesakes];
};

/** Deletes it, or merges it into another. A merge touches no expense: readers follow the pointer. */
export const planCategoryRemoval = (ledger: Ledger, id: string, mergeInto: string | null): TypedRecord[] => {
    const category = findRow(ledger.categories, id);
    if (category === undefined) {
        throw new RuleBroken("categoryMissing");
    }
    if (mergeInto !== null) {
        return planKeepingOne(ledger, { ...category, mergedInto: mergeInto, archived: true });
    }
    if (isCategoryInUse(ledger, id)) {
        throw new RuleBroken("categoryInUse");
    }
    return planKeepingOne(ledger, { ...category, deleted: true });
};
