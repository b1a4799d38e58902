import type { Expense } from "@couple-expenses/types";
import { returnsAmong } from "../entries/returns";
import type { PlannedWrite } from "../ledger/lastWrite";
import { EMPTY_LEDGER, entriesWithin, type Ledger } from "../ledger/ledger";
import { nudged } from "../ledger/stamps";
import { allRows, findRow, rowsChangedSince } from "../ledger/table";
import { allInstances } from "../recurring/instances";
import { earlierDay, LAST_DAY } from "../values/days";
import { isExpense } from "../values/effects";
import { causeOf, corrected, type WithheldIds } from "./correction";

// The pass finds the entries that no longer have what they inherit.

export interface PassOptions {
    /** A ledger in which the pass found nothing. Only what has changed since is looked at. */
    since?: Ledger;
    withheldIds?: WithheldIds;
}

/** The live expenses from the first day that a new, corrected or removed split change touches. */
const touchedBySplitChanges = (ledger: Ledger, since: Ledger): Expense[] => {
    const days = rowsChangedSince(ledger.splitChanges, since.splitChanges).map(({ id, from }) =>
        earlierDay(from, findRow(since.splitChanges, id)?.from ?? from)
    );
    return days.length === 0
        ? []
        : entriesWithin(ledger, { from: days.reduce(earlierDay), to: LAST_DAY }).filter(isExpense);
};

const candidatesSince = (ledger: Ledger, since: Ledger): readonly Expense[] => {
    if (ledger.categories !== since.categories) {
        return allRows(ledger.expenses);
    }
    const templateIds = new Set<string | null>(rowsChangedSince(ledger.recurring, since.recurring).map(({ id }) => id));
    const instances =
        templateIds.size === 0
            ? []
            : allInstances(ledger.expenses).filter(({ recurringId }) => templateIds.has(recurringId));
    const changed = [
        ...rowsChangedSince(ledger.expenses, since.expenses),
        ...instances,
        ...touchedBySplitChanges(ledger, since),
    ];
    // A purchase that is new to this phone may be one that a return has been waiting for.
    return [...new Set([...changed, ...returnsAmong(ledger, new Set(changed.map(({ id }) => id)))])];
};

/** Each entry that is not as it should be, with what it should be. */
export const correctionsOf = (
    ledger: Ledger,
    { since = EMPTY_LEDGER, withheldIds = new Set() }: PassOptions = {}
): [stored: Expense, right: Expense][] => {
    const corrections: [Expense, Expense][] = [];
    for (const stored of candidatesSince(ledger, since)) {
        const right = corrected(ledger, stored, withheldIds);
        if (right !== stored) {
            corrections.push([stored, right]);
        }
    }
    return corrections;
};

/** Changes nothing when it is run twice. Each write gains only 1 ms, so that it never beats a person's edit. */
export const planInheritance = (ledger: Ledger, options?: PassOptions): PlannedWrite[] =>
    correctionsOf(ledger, options).map(([stored, right]) => ({
        type: "expenses",
        record: nudged("expenses", stored, right),
        cause: causeOf(ledger, stored, right),
    }));
