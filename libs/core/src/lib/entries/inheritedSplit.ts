import type { Expense } from "@couple-expenses/types";
import { changeOn, paidChangeOn } from "../catalog/splitsByDay";
import type { Catalog } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { withOptional } from "../values/collections";
import { paidSplit } from "../values/payers";
import { expenseSplit } from "../values/splits";
import { inheritsPaid, undatedSplitIn, withInherited, type Inherited } from "../values/usualSplit";

/** The changes that hold on the expense's day, or else its snapshot. */
const fromCategory = (catalog: Catalog, expense: Expense): Inherited => {
    const { categoryId, date } = expense;
    const undated = undatedSplitIn(expense) ?? expenseSplit(expense);
    const paidChange = inheritsPaid(expense) ? paidChangeOn(catalog, categoryId, date) : undefined;
    return {
        split: changeOn(catalog, categoryId, date)?.parts ?? undated,
        paid: paidChange?.parts ?? undated,
        undated,
    };
};

/** The expense with the splits of its category and day. The same object if it has them, or if its category has not arrived. */
export const withInheritedSplit = (catalog: Catalog, expense: Expense): Expense =>
    findRow(catalog.categories, expense.categoryId) ? withInherited(expense, fromCategory(catalog, expense)) : expense;

/** The return with its purchase's split, category, merchant and `loan`. The same object if it has them. */
export const followingPurchase = (catalog: Catalog, refund: Expense, purchase: Expense): Expense => {
    const { categoryId, merchantId, loan } = purchase;
    const isFiledAlike = refund.categoryId === categoryId && refund.merchantId === merchantId && !refund.loan === !loan;
    const filed = isFiledAlike ? refund : withOptional({ ...refund, categoryId, merchantId }, { loan });
    const split = expenseSplit(purchase);
    // If one paid and it came back to both, they got it as they paid in on that day.
    const { paid, undated } = inheritsPaid(filed) ? fromCategory(catalog, filed) : { paid: split, undated: split };
    return withInherited(filed, { split, paid: purchase.joint ? paidSplit(purchase) : paid, undated });
};
