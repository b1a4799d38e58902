import type { Expense } from "@couple-expenses/types";
import { categoryIdFor } from "../catalog/categories";
import { entriesWithin, type Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { around, dayNumber } from "../values/days";
import { isExpense } from "../values/effects";

export const LOOKALIKE_DAYS = 3;

/** Two parts of one return, and two rows of one file, are known to be two. */
export const isSamePurchase = (ledger: Pick<Ledger, "categories">, first: Expense, second: Expense): boolean =>
    first.amountCents === second.amountCents &&
    !first.refund === !second.refund &&
    (first.returnOf === undefined || first.returnOf !== second.returnOf) &&
    (first.importId === undefined || second.importId === undefined) &&
    ((first.merchantId !== null && first.merchantId === second.merchantId) ||
        categoryIdFor(ledger, first.categoryId) === categoryIdFor(ledger, second.categoryId));

export const resemble = (ledger: Pick<Ledger, "categories">, first: Expense, second: Expense): boolean =>
    isSamePurchase(ledger, first, second) && Math.abs(dayNumber(first.date) - dayNumber(second.date)) <= LOOKALIKE_DAYS;

const resembling = (ledger: Ledger, expense: Expense): Expense[] =>
    entriesWithin(ledger, around(expense.date, LOOKALIKE_DAYS))
        .filter(isExpense)
        .filter((other) => other.id !== expense.id && isSamePurchase(ledger, expense, other));

/** Stored expenses to warn of before this one is saved. An edit is warned only of those that it newly resembles. */
export const lookalikesOf = (ledger: Ledger, expense: Expense, copiedFromId?: string): Expense[] => {
    const stored = findRow(ledger.expenses, expense.id);
    const known = new Set(stored === undefined || stored.deleted ? [] : resembling(ledger, stored));
    return resembling(ledger, expense).filter((other) => other.id !== copiedFromId && !known.has(other));
};
