import type { Category, Expense } from "@couple-expenses/types";
import { datedPartsOn } from "../catalog/datedSplits";
import { mergePaths } from "../catalog/merges";
import type { Catalog } from "../ledger/ledger";
import { changedAt } from "../ledger/stamps";
import { withOptional } from "../values/collections";
import { paidSplit } from "../values/payers";
import { expenseSplit, isSameSplit, type Split } from "../values/splits";
import { inheritingOnly, inheritsPaid, undatedSplitIn, usualSplitIn, withInherited } from "../values/usualSplit";

const keptAsItsOwn = (expense: Expense, split: Split): Expense =>
    withOptional(
        { ...withInherited(expense, inheritingOnly(split)), ownSplit: true },
        { ownPaid: expense.joint, undatedParts: null }
    );

/** The dated split of its day, or else its snapshot. A merge moves no money, but a split that is set afterwards does. */
const followingCategory = (path: readonly Category[], expense: Expense): Expense => {
    const [present, undated] = [usualSplitIn(expense), undatedSplitIn(expense)];
    if (present === undefined || undated === undefined) {
        return expense;
    }
    let split = undated;
    let merged: Category | undefined;
    for (const category of path) {
        const dated = datedPartsOn(category, expense.date);
        if (
            dated &&
            merged &&
            !isSameSplit(dated, present) &&
            changedAt(merged, "archived") > changedAt(category, "datedSplits")
        ) {
            return keptAsItsOwn(expense, split);
        }
        split = dated ?? split;
        merged = category;
    }
    return withInherited(expense, inheritingOnly(split, undated));
};

/**
 * The expense with the splits that it inherits: a return its purchase's, and any other its category's. The same object
 * if it has them, or if its category has not arrived.
 */
export const withInheritedSplit = ({ categories }: Catalog, expense: Expense, purchase?: Expense): Expense => {
    const path = mergePaths(categories).get(expense.categoryId);
    if (purchase === undefined) {
        return path ? followingCategory(path, expense) : expense;
    }
    const split = expenseSplit(purchase);
    if (!inheritsPaid(expense)) {
        return withInherited(expense, inheritingOnly(split));
    }
    // If one paid and it came back to both, they got it in the ratio of their category.
    const undated = undatedSplitIn(expense) ?? split;
    const category = path?.at(-1);
    const usual = category ? (datedPartsOn(category, expense.date) ?? undated) : paidSplit(expense);
    return withInherited(expense, { split, paid: purchase.joint ? paidSplit(purchase) : usual, undated });
};
