import type { Category, Expense } from "@couple-expenses/types";
import { withOptional } from "../values/collections";
import { categorySplit } from "../values/splits";
import { inheritingOnly, undatedSplitIn, usualSplitIn, withInherited } from "../values/usualSplit";
import { findRow, type Table } from "./table";

/** With the snapshot of the first version that has one of its category, or else with a new one. */
export const withSnapshotFrom = (
    categories: Table<Category>,
    expense: Expense,
    versions: readonly Expense[]
): Expense => {
    const source = versions.find((version) => version.categoryId === expense.categoryId && usualSplitIn(version));
    const category = findRow(categories, expense.categoryId);
    const split = source ? usualSplitIn(source) : category && categorySplit(category);
    return split
        ? withInherited(
              withOptional(expense, { undatedParts: null }),
              inheritingOnly(split, source && undatedSplitIn(source))
          )
        : expense;
};
