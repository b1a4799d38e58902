import type { Day, PersonId, Settlement } from "@couple-expenses/types";
import { balanceOf } from "../balance/balance";
import { settlementStatus } from "../balance/currentSettlement";
import { paymentQuestionsIn } from "../balance/doubledPayments";
import { explainBalance, type Explanation } from "../balance/explanation";
import { lateChangesOf } from "../balance/lateChanges";
import { withoutLoan } from "../balance/loan";
import { lastEditorOf } from "../ledger/lastWrite";
import { pagesWithin, type Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { sumOf } from "../values/collections";
import { addDays, FIRST_DAY, LAST_DAY, laterDay, type Period } from "../values/days";
import { effectOf } from "../values/effects";
import { tickPaidSince, transfersSince, type PaidSince, type Ticks } from "./paidSince";
import { paymentFor, type OtherPayment, type Payment } from "./payment";

export type SettlingObstacle = "questionOpen" | "settlementWaiting" | "entriesMissing";

/**
 * Why only the couple can tell whether to record: transfers would make it leave them further from even. `paidSince` is
 * for those dated after the chosen day, until each has the user's own tick, and `paidBefore` for the others.
 */
export type SettlingDoubt = "paidSince" | "paidBefore";

/** Its transfers and its total take in the ticked transfers. */
export interface SettlingPreview extends Explanation {
    paidSince: PaidSince[];
    /** The figure with none of them ticked. */
    untickedCents: number;
    /** What stays open afterwards: the entries after the chosen day, without the ticked transfers. */
    laterCents: number;
    laterCount: number;
    /** The last settlement's day again, with no late change and nothing ticked. */
    isRepeat: boolean;
    doubt: SettlingDoubt | null;
}

export interface SettlingOutcome {
    payment: Payment;
    /** The balance afterwards. */
    balanceCents: number;
    changesNothing: boolean;
}

const JUST_SETTLED_DAYS = 3;

export const settlingDays = (ledger: Ledger, today: Day): Period => {
    const from = settlementStatus(ledger).current?.asOfDate ?? FIRST_DAY;
    return { from, to: laterDay(from, today) };
};

export const settlingObstacle = (ledger: Ledger): SettlingObstacle | null => {
    if (paymentQuestionsIn(ledger.transfers).questions.length > 0) {
        return "questionOpen";
    }
    if (settlementStatus(ledger).waiting.length > 0) {
        return "settlementWaiting";
    }
    return lateChangesOf(ledger).some(({ kind }) => kind === "missing") ? "entriesMissing" : null;
};

const leadsFromEven = (figureCents: number, laterCents: number): boolean =>
    Math.abs(laterCents) > Math.abs(figureCents + laterCents);

/** What transfers add to the figure of an explanation, those that are late changes included. */
const transferredCents = (ledger: Ledger, { transfers }: Explanation): number =>
    sumOf(transfers, effectOf) +
    sumOf(lateChangesOf(ledger), ({ id, deltaCents }) => {
        const transfer = findRow(ledger.transfers, id);
        return transfer === undefined || transfer.opening ? 0 : deltaCents;
    });

export const previewSettling = (
    ledger: Ledger,
    asOfDate: Day,
    { ticks = new Map() }: { ticks?: Ticks } = {}
): SettlingPreview => {
    const { balanceCents, settlement } = balanceOf(ledger);
    const explanation = explainBalance(ledger, asOfDate);
    const untickedCents = explanation.totalCents;
    const listed = transfersSince(ledger, asOfDate);
    const paidSince = tickPaidSince(listed, untickedCents, ticks);
    const ticked = paidSince.flatMap((row) => (row.ticked ? row.transfer : []));
    const totalCents = untickedCents + sumOf(ticked, effectOf);
    const later = pagesWithin(ledger, { from: addDays(asOfDate, 1), to: LAST_DAY }).map(withoutLoan);

    // Later expenses that run the other way lead from even too, but that is what settling an earlier day means.
    const laterSpentCents = balanceCents - untickedCents - sumOf(listed, effectOf);
    const doubtOf = (): SettlingDoubt | null => {
        if (!leadsFromEven(totalCents, balanceCents - totalCents)) {
            return null;
        }
        if (!leadsFromEven(untickedCents, laterSpentCents)) {
            return listed.every(({ id }) => ticks.has(id)) ? null : "paidSince";
        }
        return leadsFromEven(untickedCents - transferredCents(ledger, explanation), laterSpentCents)
            ? null
            : "paidBefore";
    };
    return {
        ...explanation,
        transfers: [...ticked, ...explanation.transfers],
        totalCents,
        paidSince,
        untickedCents,
        laterCents: balanceCents - totalCents,
        laterCount: sumOf(later, ({ entries }) => entries.length) - ticked.length,
        isRepeat: asOfDate === settlement?.asOfDate && ticked.length === 0 && lateChangesOf(ledger).length === 0,
        doubt: doubtOf(),
    };
};

export const settlingOutcome = (
    { totalCents, laterCents, isRepeat }: SettlingPreview,
    other?: OtherPayment
): SettlingOutcome => {
    const payment = paymentFor(totalCents, other);
    return {
        payment,
        balanceCents: laterCents + payment.leftOverCents,
        changesNothing: isRepeat && totalCents === payment.leftOverCents,
    };
};

/** The last settlement's day, or today if settling as of that day would leave the two further from even. */
export const dayToSettleLateChanges = (ledger: Ledger, today: Day): Day => {
    const { from, to } = settlingDays(ledger, today);
    const { totalCents, laterCents } = previewSettling(ledger, from);
    return leadsFromEven(totalCents, laterCents) ? to : from;
};

/** The current settlement, if the partner has just recorded it, or it has arrived since the user saw `knownId`. */
export const partnersNewSettlement = (
    ledger: Ledger,
    { meId, today, knownId }: { meId: PersonId; today: Day; knownId: string | undefined }
): Settlement | null => {
    const { current } = settlementStatus(ledger);
    if (current === null || lastEditorOf(current) === meId) {
        return null;
    }
    const isRecent = lastEditorOf(current) !== null && current.createdAt >= addDays(today, -JUST_SETTLED_DAYS);
    const known = findRow(ledger.settlements, knownId);
    const hasArrived = known === undefined || (current !== known && current.seq >= known.seq);
    return isRecent || hasArrived ? current : null;
};
