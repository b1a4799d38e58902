import type { Day, Entry, Settlement } from "@couple-expenses/types";
import { periodAfter } from "../balance/balance";
import { buildBaseline } from "../balance/baseline";
import { leftOverBy, previousSettlement } from "../balance/currentSettlement";
import { entryLinesOf, type Explanation } from "../balance/explanation";
import { effectUpTo, lateChange, type LateChange } from "../balance/lateChanges";
import { lastPaidFirst } from "../balance/paid";
import { followReplacements, replacementsIn } from "../balance/replacements";
import { entriesWithin, findEntry, type Ledger } from "../ledger/ledger";
import { sumOf } from "../values/collections";
import { monthOf, type Period } from "../values/days";
import { effectOf } from "../values/effects";
import { paymentOf, recordedPayment, type Payment } from "./payment";
import { idsTakenLate } from "./takenLate";

/** One entry, as a settlement took it in. One that had been moved into its period has a row for each side of that. */
export interface StatementRow {
    id: string;
    /** As it is now. There is none if it has not reached this phone. */
    entry: Entry | undefined;
    /** What it added to the settlement's figure. */
    cents: number;
    /** Set if it was a late change to an earlier settlement. */
    late: LateChange | null;
    /** Set if it no longer counts for what was settled. */
    since: LateChange | null;
}

/**
 * What a settlement settled, in the lines that Settle up showed. Whatever has happened since, they add up to its figure,
 * and so do its rows and `leftOverCents`.
 */
export interface Statement extends Explanation {
    /** Those changed since come first, then the late changes. */
    rows: StatementRow[];
    payment: Payment;
    /** What the settling transfer paid. `payment` may tell of transfers that had been made before. */
    settlingCents: number;
}

/** An entry's figure in the baseline before a settlement, if it was in it, and in the settlement's own. */
interface Step {
    id: string;
    entry: Entry | undefined;
    was: number | undefined;
    settled: number;
    /** Whether it was settled as one of the period's entries. Otherwise it was only a late change. */
    isOfPeriod: boolean;
}

const isLiveUpTo = (entry: Entry | undefined, day: Day): boolean => entry?.deleted === false && entry.date <= day;

/** Settlements from before 0.4.0 do not say which entries were late changes, so the present dates have to tell. */
const seemsOfPeriod = ({ entry, was, settled }: Omit<Step, "isOfPeriod">, { from, to }: Period): boolean =>
    entry === undefined
        ? !was || was === settled
        : entry.date >= from && (settled !== 0 || !was || (isLiveUpTo(entry, to) && effectOf(entry) === 0));

const stepsOf = (ledger: Ledger, settlement: Settlement, period: Period): Step[] => {
    const { covered, ticked = [], transferId } = settlement;
    const baseline = buildBaseline(ledger.settlements, previousSettlement(ledger, settlement));
    const settledBefore = followReplacements(ledger.transfers, baseline);
    const ids = Object.keys(covered).filter((id) => id !== transferId);
    const lateIds = idsTakenLate(settlement);
    const knownOfPeriod = lateIds === null ? ticked : ids.filter((id) => !lateIds.has(id));
    const periodIds = new Set(knownOfPeriod.map((id) => replacementsIn(ledger.transfers).get(id) ?? id));
    const deltas = new Map(ids.map((id) => [id, (covered[id] ?? 0) - (baseline.get(id) ?? 0)]));
    return Array.from(followReplacements(ledger.transfers, deltas), ([id, delta]) => {
        const was = settledBefore.get(id);
        const step = { id, entry: findEntry(ledger, id), was, settled: (was ?? 0) + delta };
        return { ...step, isOfPeriod: periodIds.has(id) || (lateIds === null && seemsOfPeriod(step, period)) };
    });
};

/** Settlements of 0.1.0 and 0.2.0 do not list the expenses of their period that had no effect. */
const unlistedSteps = (ledger: Ledger, { covered, coversPeriod, createdAt }: Settlement, period: Period): Step[] =>
    (coversPeriod ? [] : entriesWithin(ledger, period))
        .filter(
            (entry) => !entry.loan && effectOf(entry) === 0 && !(entry.id in covered) && entry.createdAt <= createdAt
        )
        .map((entry) => ({ id: entry.id, entry, was: undefined, settled: 0, isOfPeriod: true }));

const rowsOf = (ledger: Ledger, step: Step, period: Period): StatementRow[] => {
    const { id, entry, was, settled } = step;
    const nowCents = entry === undefined ? 0 : effectUpTo(ledger, entry, period.to);
    const sinceFrom = (cents: number | undefined): LateChange => lateChange(id, entry, [cents, nowCents], period.to);
    if (step.isOfPeriod) {
        const isAsSettled = nowCents === settled && isLiveUpTo(entry, period.to);
        const own = { id, entry, cents: settled, late: null, since: isAsSettled ? null : sinceFrom(settled) };
        const moved: LateChange = { ...lateChange(id, entry, [was, 0], period.to), kind: "moved" };
        return was ? [{ id, entry, cents: moved.deltaCents, late: moved, since: null }, own] : [own];
    }
    const late = lateChange(id, entry, [was, settled], period.to);
    const since = nowCents === settled ? null : sinceFrom(settled || undefined);
    return late.deltaCents === 0 ? [] : [{ id, entry, cents: late.deltaCents, late, since }];
};

const rankOf = ({ since, late }: StatementRow): number => (since ? 0 : late ? 1 : 2);

const inReadingOrder = (first: StatementRow, second: StatementRow): number =>
    rankOf(first) - rankOf(second) ||
    (first.entry && second.entry
        ? lastPaidFirst(first.entry, second.entry)
        : Number(!first.entry) - Number(!second.entry));

export const statementOf = (ledger: Ledger, settlement: Settlement): Statement => {
    const previous = previousSettlement(ledger, settlement);
    const period = periodAfter(previous, settlement.asOfDate);
    const steps = [...stepsOf(ledger, settlement, period), ...unlistedSteps(ledger, settlement, period)];
    const rows = steps.flatMap((step) => rowsOf(ledger, step, period));
    const entries = rows.flatMap(({ entry, late, since }) => (entry && !late && !since ? entry : []));
    return {
        ...entryLinesOf(ledger, [{ month: monthOf(period.to), entries }]),
        period,
        leftOverCents: leftOverBy(previous),
        lateCents: sumOf(rows, ({ late, cents }) => (late ? cents : 0)),
        changedSinceCents: sumOf(rows, ({ late, since, cents }) => (since && !late ? cents : 0)),
        totalCents: settlement.balanceCentsBefore,
        rows: rows.sort(inReadingOrder),
        payment: paymentOf(ledger, settlement),
        settlingCents: recordedPayment(ledger, settlement).paidCents,
    };
};
