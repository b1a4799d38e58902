import type { Day, Entry, Settlement } from "@couple-expenses/types";
import { findEntry, pagesWithin, type Ledger, type MonthPage } from "../ledger/ledger";
import { sumOf } from "../values/collections";
import { addDays, ALL_TIME, FIRST_DAY, LAST_DAY, type Period } from "../values/days";
import { effectOf, loanEffectOf } from "../values/effects";
import { memoByRef } from "../values/memo";
import { settlementStatus } from "./currentSettlement";
import { paymentQuestionsIn } from "./doubledPayments";

export interface Balance {
    /** The sum of all effects. A settlement never changes it: only its transfer does. */
    balanceCents: number;
    /** The part dated after the current settlement. */
    openCents: number;
    /** The rest: what was left over, and what has changed in settled history. */
    carriedCents: number;
    /** What is kept apart from the balance, and from every settlement. */
    loanCents: number;
    settlement: Settlement | null;
}

/** Sums one kind of effect over a period, cached by month, without the twins that are not counted. */
const periodSumOf = (effect: (entry: Entry) => number): ((ledger: Ledger, period: Period) => number) => {
    const pageSum = memoByRef(({ entries }: MonthPage) => entries.reduce((sum, entry) => sum + effect(entry), 0));
    return (ledger, period) =>
        sumOf(pagesWithin(ledger, period), pageSum) -
        sumOf(paymentQuestionsIn(ledger.transfers).countedTwinOf.keys(), (id) => {
            const twin = findEntry(ledger, id);
            return twin && twin.date >= period.from && twin.date <= period.to ? effect(twin) : 0;
        });
};

export const centsWithin = periodSumOf(effectOf);

const loanCentsWithin = periodSumOf(loanEffectOf);

/** The days after a settlement, up to `to`. */
export const periodAfter = (settlement: Settlement | null, to: Day = LAST_DAY): Period => ({
    from: settlement === null ? FIRST_DAY : addDays(settlement.asOfDate, 1),
    to,
});

export const balanceOf = memoByRef((ledger: Ledger): Balance => {
    const settlement = settlementStatus(ledger).current;
    const balanceCents = centsWithin(ledger, ALL_TIME);
    const openCents = centsWithin(ledger, periodAfter(settlement));
    const loanCents = loanCentsWithin(ledger, ALL_TIME);
    return { balanceCents, openCents, carriedCents: balanceCents - openCents, loanCents, settlement };
});
