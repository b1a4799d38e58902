import type { Category, Expense } from "@couple-expenses/types";
import { mergePaths } from "../catalog/merges";
import { isFromLists } from "../catalog/splitLists";
import { changesReaching } from "../catalog/splitsByDay";
import type { Catalog } from "../ledger/ledger";
import { isSameSplit, type Split } from "../values/splits";
import { undatedSplitIn, usualSplitIn } from "../values/usualSplit";

/**
 * Release 0.3.0 could give an expense of a merged category the split from the list of the category that it was merged
 * into. An expense is now reached through its own `categoryId`, so such a one moves there, and keeps its split.
 */
export const inCategoryOfItsList = (catalog: Catalog, expense: Expense): Expense => {
    const path = mergePaths(catalog.categories).get(expense.categoryId) ?? [];
    const present = path.length > 1 ? usualSplitIn(expense) : undefined;
    if (present === undefined) {
        return expense;
    }
    const [own, ...targets] = path;
    const isPresent = (split: Split | undefined): boolean => split !== undefined && isSameSplit(split, present);
    const listedIn = (category: Category | undefined): Split | undefined =>
        category?.datedSplits?.findLast(({ from }) => from <= expense.date)?.parts;
    const comesFromOwnCategory =
        isPresent(listedIn(own) ?? undatedSplitIn(expense)) ||
        changesReaching(catalog, expense.categoryId).some(
            (change) =>
                (change.deleted || !isFromLists(change)) && change.from <= expense.date && isPresent(change.parts)
        );
    const target = comesFromOwnCategory ? undefined : targets.findLast((category) => isPresent(listedIn(category)));
    return target ? { ...expense, categoryId: target.id } : expense;
};
