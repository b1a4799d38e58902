import type { Category, Expense } from "@couple-expenses/types";
import { effectAt } from "../values/effects";
import { expenseSplit, type Split } from "../values/splits";
import { splitOn } from "./datedSplits";

/** An imported split holds the file's odd cent. If that is all that sets it apart, it reads as its category's. */
export const shownSplitOf = (expense: Expense, category: Category | undefined): Split => {
    const own = expenseSplit(expense);
    const usual = expense.importId !== undefined && category && splitOn(category, expense.date);
    return usual && Math.abs(effectAt(expense, usual) - effectAt(expense, own)) <= 1 ? usual : own;
};
