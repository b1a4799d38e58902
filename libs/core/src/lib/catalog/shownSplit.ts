import type { Expense } from "@couple-expenses/types";
import type { Catalog } from "../ledger/ledger";
import { effectAt } from "../values/effects";
import { expenseSplit, isSameSplit, type Split } from "../values/splits";
import { splitOn } from "./splitsByDay";

/** An imported split holds the file's odd cent. If that is all that sets it apart, it reads as its category's. */
export const shownSplitOf = (catalog: Catalog, expense: Expense): Split => {
    const own = expenseSplit(expense);
    const usual = expense.importId !== undefined && splitOn(catalog, expense.categoryId, expense.date);
    return usual && Math.abs(effectAt(expense, usual) - effectAt(expense, own)) <= 1 ? usual : own;
};

/** An expense's split, if that is not its category's on its day. */
export const unusualSplitOf = (catalog: Catalog, expense: Expense): Split | null => {
    const split = shownSplitOf(catalog, expense);
    return isSameSplit(split, splitOn(catalog, expense.categoryId, expense.date)) ? null : split;
};
