import type { Entry, Expense } from "@couple-expenses/types";
import { returnsAmong } from "../entries/returns";
import type { PlannedWrite } from "../ledger/lastWrite";
import { EMPTY_LEDGER, entriesWithin, typed, type Ledger } from "../ledger/ledger";
import { nudged } from "../ledger/stamps";
import { allRows, findRow, rowsChangedSince } from "../ledger/table";
import { instancesToCheck } from "../recurring/corrections";
import { entryTypeOf } from "../recurring/instances";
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

const candidatesSince = (ledger: Ledger, since: Ledger): readonly Entry[] => {
    const instances = instancesToCheck(ledger, since);
    if (ledger.categories !== since.categories) {
        return instances.filter((instance): boolean => !isExpense(instance)).concat(allRows(ledger.expenses));
    }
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
): [stored: Entry, right: Entry][] => {
    const corrections: [Entry, Entry][] = [];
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
    correctionsOf(ledger, options).map(([stored, right]) => {
        const type = entryTypeOf(stored);
        return Object.assign(typed(type, nudged(type, stored, right)), { cause: causeOf(ledger, stored, right) });
    });
