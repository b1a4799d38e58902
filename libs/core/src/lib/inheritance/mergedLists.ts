import type { Category, Expense } from "@couple-expenses/types";
import { categoryFor } from "../catalog/categories";
import { mergePaths } from "../catalog/merges";
import { isFromLists } from "../catalog/splitLists";
import { changesReaching } from "../catalog/splitsByDay";
import type { Catalog } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { paidSplit } from "../values/payers";
import { isSameSplit, type Split } from "../values/splits";
import { inheritsPaid, undatedSplitIn, usualSplitIn } from "../values/usualSplit";

const listedFor = ({ date }: Expense, category: Category | undefined): Split | undefined =>
    category?.datedSplits?.findLast(({ from }) => from <= date)?.parts;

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
    const comesFromOwnCategory =
        isPresent(listedFor(expense, own) ?? undatedSplitIn(expense)) ||
        changesReaching(catalog, expense.categoryId).some(
            (change) =>
                (change.deleted || !isFromLists(change)) && change.from <= expense.date && isPresent(change.parts)
        );
    const target = comesFromOwnCategory
        ? undefined
        : targets.findLast((category) => isPresent(listedFor(expense, category)));
    return target ? { ...expense, categoryId: target.id } : expense;
};

/**
 * If one paid and it came back to both, release 0.3.0 took their ratio from the list of the category that the return
 * showed. Whether following the purchase would now alter that ratio, and so move the balance.
 */
export const losesListedRatio = (catalog: Catalog, refund: Expense, purchase: Expense): boolean => {
    if (purchase.joint || !inheritsPaid(refund)) {
        return false;
    }
    const present = paidSplit(refund);
    const givesPresent = (category: Category | undefined): boolean =>
        isSameSplit(listedFor(refund, category) ?? undatedSplitIn(refund) ?? present, present);
    return (
        givesPresent(categoryFor(catalog, refund.categoryId)) &&
        !givesPresent(findRow(catalog.categories, purchase.categoryId))
    );
};
