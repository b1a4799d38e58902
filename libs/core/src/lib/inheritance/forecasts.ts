import type { Expense, TypedRecord } from "@couple-expenses/types";
import { consequenceOf, type Consequence } from "../balance/consequence";
import { categoryFor } from "../catalog/categories";
import type { ExpenseDraft } from "../entries/expenseDrafts";
import { shownExpenseFrom } from "../entries/expenses";
import type { Author, PlannedWrite } from "../ledger/lastWrite";
import { findRecord, typed, withRecords, type Ledger } from "../ledger/ledger";
import { stamped } from "../ledger/stamps";
import { isExpense } from "../values/effects";
import { correctionsOf } from "./pass";

/** An edit that is only being thought of comes after all that are stored. */
export const LATEST: Author = { meId: "A", now: "9000-01-01T00:00:00.000Z" };

const asStored = (ledger: Ledger, writes: readonly PlannedWrite[]): TypedRecord[] =>
    writes.map((write) => typed(write.type, stamped(write, findRecord(ledger, write.type, write.record.id), LATEST)));

/** The expenses that would follow these writes, as they are and as they would be. */
export const followersOf = (ledger: Ledger, writes: readonly PlannedWrite[]): [stored: Expense, right: Expense][] =>
    correctionsOf(withRecords(ledger, asStored(ledger, writes)), { since: ledger }).filter(
        (pair): pair is [Expense, Expense] => isExpense(pair[0])
    );

/** What these writes would do, with all that follows from them. */
export const consequenceOfEdit = (ledger: Ledger, writes: readonly PlannedWrite[]): Consequence =>
    consequenceOf(ledger, [...writes, ...followersOf(ledger, writes).map(([, right]) => typed("expenses", right))]);

export interface ExpenseForecast {
    expense: Expense;
    consequence: Consequence;
}

/** What the draft would be and do, before Save asks about a new snapshot. Null until its category has arrived. */
export const forecastExpense = (ledger: Ledger, draft: ExpenseDraft, author: Author): ExpenseForecast | null => {
    if (categoryFor(ledger, draft.categoryId) === undefined) {
        return null;
    }
    const expense = shownExpenseFrom(ledger, draft, author);
    return { expense, consequence: consequenceOfEdit(ledger, [{ type: "expenses", record: expense }]) };
};
