import type { Category, Expense } from "@couple-expenses/types";
import { withOptional } from "../values/collections";
import { categorySplit, expenseSplit } from "../values/splits";
import { inheritsPaid, undatedSplitIn, usualSplitIn, withInherited } from "../values/usualSplit";
import { findRow, type Table } from "./table";

/** A return's split is its purchase's, and says nothing of how the couple pay in. */
const lacksPaidRatio = (version: Expense): boolean => version.returnOf !== undefined && !inheritsPaid(version);

/** With the snapshot of the first version that has one of its category, or else with a new one. */
export const withSnapshotFrom = (
    categories: Table<Category>,
    expense: Expense,
    versions: readonly Expense[]
): Expense => {
    const source = versions
        .filter((version) => !(inheritsPaid(expense) && lacksPaidRatio(version)))
        .find((version) => version.categoryId === expense.categoryId && usualSplitIn(version));
    const category = findRow(categories, expense.categoryId);
    const usual = source ? usualSplitIn(source) : category && categorySplit(category);
    if (usual === undefined) {
        return expense;
    }
    return withInherited(withOptional(expense, { undatedParts: null }), {
        split: source && !source.ownSplit ? expenseSplit(source) : usual,
        paid: usual,
        undated: (source && undatedSplitIn(source)) ?? usual,
    });
};
