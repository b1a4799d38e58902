import { LIMITS, type Day, type Entry, type Expense, type Transfer } from "@couple-expenses/types";
import { findEntry, type Ledger } from "../ledger/ledger";
import { allRows, EMPTY_TABLE, type Shard, type Table } from "../ledger/table";
import { compareText, sumOf } from "../values/collections";
import { memoByRef, memoByRefs } from "../values/memo";
import { balanceOf } from "./balance";
import { currentBaseline, type Baseline } from "./baseline";
import { leftOverBy, settlementStatus } from "./currentSettlement";
import { countedEffect, isUncountedTwin } from "./doubledPayments";
import { followReplacements } from "./replacements";

export type LateKind = "added" | "changed" | "deleted" | "moved" | "missing";

/** An entry that no longer counts for what was settled. With what was left over, they make up the carried part. */
export interface LateChange {
    id: string;
    kind: LateKind;
    wasCents: number;
    nowCents: number;
    deltaCents: number;
}

interface Comparison {
    changes: LateChange[];
    /** How many of the baseline's entries were among those compared. */
    found: number;
}

const kindOf = (entry: Entry | undefined, isSettled: boolean, nowCents: number, asOfDate: Day): LateKind => {
    if (nowCents !== 0) {
        return isSettled ? "changed" : "added";
    }
    if (entry === undefined) {
        return "missing";
    }
    if (entry.deleted) {
        return "deleted";
    }
    return entry.date > asOfDate ? "moved" : "changed";
};

/** The step from one figure of an entry to another, as a settlement of that day sees it. No `was` if it is new. */
export const lateChange = (
    id: string,
    entry: Entry | undefined,
    [was, nowCents]: [was: number | undefined, now: number],
    asOfDate: Day
): LateChange => ({
    id,
    kind: kindOf(entry, was !== undefined, nowCents, asOfDate),
    wasCents: was ?? 0,
    nowCents,
    deltaCents: nowCents - (was ?? 0),
});

/** What an entry counts for in a settlement of that day. */
export const effectUpTo = (ledger: Pick<Ledger, "transfers">, entry: Entry, asOfDate: Day): number =>
    entry.date <= asOfDate ? countedEffect(ledger, entry) : 0;

// No expense has a twin, so expenses are compared as if there were no transfers, and a new one leaves their results valid.
const NO_TRANSFERS = { transfers: EMPTY_TABLE };

const compare = (
    entries: Iterable<Entry>,
    baseline: Baseline,
    asOfDate: Day,
    ledger: Pick<Ledger, "transfers">
): Comparison => {
    const comparison: Comparison = { changes: [], found: 0 };
    for (const entry of entries) {
        const wasCents = baseline.get(entry.id);
        const nowCents = effectUpTo(ledger, entry, asOfDate);
        comparison.found += wasCents === undefined ? 0 : 1;
        if (nowCents !== (wasCents ?? 0)) {
            comparison.changes.push(lateChange(entry.id, entry, [wasCents, nowCents], asOfDate));
        }
    }
    return comparison;
};

/** Remembers its result for each shard, so that after a save only one shard is compared again. */
const comparerFor = memoByRefs((baseline: Baseline, asOfDate: Day) => ({
    expenses: memoByRef((shard: Shard<Expense>) => compare(shard.values(), baseline, asOfDate, NO_TRANSFERS)),
    transfers: memoByRef((transfers: Table<Transfer>) =>
        compare(allRows(transfers), followReplacements(transfers, baseline), asOfDate, { transfers })
    ),
}));

export const lateChangesOf = memoByRef((ledger: Ledger): readonly LateChange[] => {
    const { current } = settlementStatus(ledger);
    if (current === null) {
        return [];
    }
    const baseline = currentBaseline(ledger);
    const comparer = comparerFor(baseline, current.asOfDate);
    const comparisons = [...ledger.expenses.map(comparer.expenses), comparer.transfers(ledger.transfers)];
    const changes = comparisons.flatMap((comparison) => comparison.changes);
    if (sumOf(comparisons, ({ found }) => found) < baseline.size) {
        for (const [id, wasCents] of baseline) {
            if (wasCents !== 0 && findEntry(ledger, id) === undefined) {
                changes.push(lateChange(id, undefined, [wasCents, 0], current.asOfDate));
            }
        }
    }
    return changes.sort((first, second) => compareText(first.id, second.id));
});

export const lateCentsOf = (ledger: Ledger): number => {
    const { carriedCents, settlement } = balanceOf(ledger);
    return carriedCents - leftOverBy(settlement);
};

const lateIds = memoByRef((ledger: Ledger): ReadonlySet<string> => new Set(lateChangesOf(ledger).map(({ id }) => id)));

/** Whether they could never be settled with these among them, as one settlement has to take in all of them. */
export const wouldBeTooManyLate = (ledger: Ledger, entries: readonly Entry[]): boolean =>
    new Set([...lateIds(ledger), ...entries.map(({ id }) => id)]).size >
    Math.max(LIMITS.entriesPerSettlement, lateIds(ledger).size);

export const isInSettledPeriod = (ledger: Ledger, day: Day): boolean =>
    day <= (settlementStatus(ledger).current?.asOfDate ?? "");

export type SettledState = "open" | "settled" | "late" | "notCounted";

/** An entry of the loan is never settled. It is late only if it was settled before it was marked. */
export const settledStateOf = (ledger: Ledger, entry: Entry): SettledState => {
    if (isUncountedTwin(ledger, entry)) {
        return "notCounted";
    }
    if (!isInSettledPeriod(ledger, entry.date)) {
        return "open";
    }
    if (lateIds(ledger).has(entry.id)) {
        return "late";
    }
    return entry.loan ? "open" : "settled";
};
