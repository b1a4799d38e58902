import { LIMITS, type Category, type Merchant } from "@couple-expenses/types";
import { categoryFor, listedCategories, withUsualSplits } from "../../catalog/categories";
import { foldedName, newMerchant } from "../../catalog/merchants";
import { defaultCategoryIdFor, importedCategoryIdFor } from "../../ledger/ids";
import { isUndoneImport } from "../../ledger/imported";
import { EPOCH } from "../../ledger/lastWrite";
import type { Ledger } from "../../ledger/ledger";
import { allRows, findRow } from "../../ledger/table";
import { getOrAdd } from "../../values/collections";
import { addMonths, monthOf } from "../../values/days";
import { memoByValue } from "../../values/memo";
import { cutText, foldText, normalizeName } from "../../values/text";
import type { SplitwiseFile } from "./reading";
import { GENERAL_WORDS, translationsOf } from "./words";

/** Finds records by the file's words, and collects those that the ledger lacks. */
interface Finder<Find, Row> {
    find: Find;
    added: ReadonlyMap<string, Row>;
}

const categoryNameIn = (cell: string): string => cutText(cell || "General", LIMITS.categoryName)[0];

/** The ledger's category for one of the file's: the one that an earlier import matched or created, or else by name. */
const storedCategory = (ledger: Ledger, folded: string): Category | undefined => {
    const createdId = importedCategoryIdFor(folded);
    const merged = allRows(ledger.categories).filter(({ mergedInto }) => mergedInto !== null);
    const candidates = [...listedCategories(ledger), ...merged];
    return (
        (GENERAL_WORDS.has(folded) ? findRow(ledger.categories, defaultCategoryIdFor("other")) : undefined) ??
        candidates.find(({ id, importedAs }) => id === createdId || importedAs?.includes(folded)) ??
        candidates.find(({ name }) => foldText(name) === folded) ??
        findRow(ledger.categories, createdId) ??
        candidates.find(({ name }) => translationsOf(folded)?.has(foldText(name)))
    );
};

interface CategoryFinder extends Finder<(cell: string) => Category, Category> {
    /** The stored categories that were found by name, with that name added to their `importedAs`. */
    matched: ReadonlyMap<string, Category>;
}

/** A new category takes the next of the colours that are not in use, and the splits that most have. */
export const categoryFinder = (
    ledger: Ledger,
    { rows, period }: SplitwiseFile,
    colors: readonly string[]
): CategoryFinder => {
    const keyOf = memoByValue((cell: string) => foldText(categoryNameIn(cell)));
    const yearAgo = addMonths(monthOf(period.to), -12) + period.to.slice(7);
    const recent = new Set(rows.map(({ day, category }) => day > yearAgo && category !== null && keyOf(category)));
    const isUsed = (color: string): boolean => listedCategories(ledger).some((other) => other.color === color);
    const palette = [...colors.filter((color) => !isUsed(color)), ...colors.filter(isUsed)];
    const added = new Map<string, Category>();
    const matched = new Map<string, Category>();

    const create = (id: string, name: string, archived: boolean): Category => {
        const color = palette[added.size % palette.length] as string;
        const fields = { id, name, color, archived, mergedInto: null, updatedAt: EPOCH, deleted: false };
        return withUsualSplits(ledger, fields);
    };
    const rememberMatch = (category: Category, key: string): void => {
        const { importedAs = [] } = matched.get(category.id) ?? category;
        const isFoundById = GENERAL_WORDS.has(key) || category.id === importedCategoryIdFor(key);
        if (!isFoundById && !importedAs.includes(key)) {
            matched.set(category.id, { ...category, importedAs: [...importedAs, key] });
        }
    };
    const find = memoByValue((cell: string): Category => {
        const key = keyOf(cell);
        const found = storedCategory(ledger, key);
        const afterMerges = found && categoryFor(ledger, found.id);
        if (found && afterMerges && !isUndoneImport(afterMerges)) {
            rememberMatch(found, key);
            return afterMerges;
        }
        const id = afterMerges?.id ?? importedCategoryIdFor(key);
        return getOrAdd(added, id, () => create(id, categoryNameIn(cell), !recent.has(key)));
    });
    return { find, added, matched };
};

/** Finds a merchant as typing does: by the same name, or else by one that differs only in its accents. */
export const merchantFinder = (ledger: Ledger): Finder<(name: string, categoryId: string) => string, Merchant> => {
    const stored = allRows(ledger.merchants);
    const byName = new Map(stored.map((merchant) => [merchant.normalizedName, merchant]));
    const byFoldedName = new Map(stored.map((merchant) => [foldedName(merchant), merchant]));
    const added = new Map<string, Merchant>();
    const named = memoByValue((name: string): Merchant => {
        return (
            byName.get(normalizeName(name)) ?? getOrAdd(byFoldedName, foldText(name), () => newMerchant(name, EPOCH))
        );
    });
    const find = (name: string, categoryId: string): string => {
        const merchant = named(name);
        if (findRow(ledger.merchants, merchant.id) === undefined) {
            merchant.useCount++;
            merchant.lastCategoryId = categoryId;
            added.set(merchant.id, merchant);
        }
        return merchant.id;
    };
    return { find, added };
};
