import type { Category, Day, SplitChange } from "@couple-expenses/types";
import type { Catalog } from "../ledger/ledger";
import { allRows, type Table } from "../ledger/table";
import { compareText } from "../values/collections";
import { memoByRefs, memoByValue } from "../values/memo";
import { categorySplit, EVEN_SPLIT, ratioSplit, type Split } from "../values/splits";
import { TYPABLE_DAYS } from "../values/typedDays";
import { mergePaths } from "./merges";
import { isFromLists, listedChanges } from "./splitLists";

/** "From the start": no expense can be dated earlier. */
export const THE_START: Day = TYPABLE_DAYS.from;

/** "Our split" was set for most categories, and also reaches those that its author did not know. */
const isOurSplit = ({ exceptIds }: SplitChange): boolean => exceptIds !== undefined;

const reaches = ({ categoryIds, exceptIds }: SplitChange, categoryId: string): boolean =>
    exceptIds === undefined ? categoryIds.includes(categoryId) : !exceptIds.includes(categoryId);

const earliestFirst = (first: SplitChange, second: SplitChange): number =>
    compareText(first.from, second.from) ||
    compareText(first.createdAt, second.createdAt) ||
    compareText(first.id, second.id);

const changesByCategory = memoByRefs((categories: Table<Category>, splitChanges: Table<SplitChange>) => {
    const all = [...listedChanges(categories), ...allRows(splitChanges)].sort(earliestFirst);
    return memoByValue((categoryId) => all.filter((change) => reaches(change, categoryId)));
});

/** Earliest first, with those that were taken back. It does not follow merges. */
export const changesReaching = (catalog: Catalog, categoryId: string): readonly SplitChange[] =>
    changesByCategory(catalog.categories, catalog.splitChanges)(categoryId);

/**
 * A category with a change of its own follows our split again only once the couple have ticked it there. A new category
 * has a copy of the others' list, so for a list's entry it is enough that one of those was ticked.
 */
const endsException = (ours: SplitChange, exception: SplitChange, categoryId: string): boolean =>
    ours.createdAt > exception.createdAt &&
    (isFromLists(exception) ? exception.categoryIds : [categoryId]).some((id) => ours.categoryIds.includes(id));

const holdingAmong = (begun: readonly SplitChange[], categoryId: string): SplitChange | undefined =>
    begun.findLast(
        (change) =>
            !isOurSplit(change) || begun.every((other) => isOurSplit(other) || endsException(change, other, categoryId))
    );

/** The change that gives that day's expenses their split. `categoryId` is the one that they store. */
export const changeOn = (catalog: Catalog, categoryId: string, day: Day): SplitChange | undefined =>
    holdingAmong(
        changesReaching(catalog, categoryId).filter(({ deleted, from }) => !deleted && from <= day),
        categoryId
    );

/** The change by which the couple paid into the joint account on that day. They may have followed it later, or longer. */
export const paidChangeOn = (catalog: Catalog, categoryId: string, day: Day): SplitChange | undefined =>
    holdingAmong(
        changesReaching(catalog, categoryId).filter(
            ({ deleted, from, paidFrom = from, paidUntil }) =>
                paidFrom <= day && (!deleted || (paidUntil !== undefined && day <= paidUntil))
        ),
        categoryId
    );

/** The split that a new expense of that day takes. */
export const splitOn = (catalog: Catalog, categoryId: string, day: Day): Split => {
    const category = mergePaths(catalog.categories).get(categoryId)?.at(-1);
    const change = changeOn(catalog, category?.id ?? categoryId, day);
    if (change !== undefined) {
        return ratioSplit(...change.parts);
    }
    return category ? categorySplit(category) : EVEN_SPLIT;
};
