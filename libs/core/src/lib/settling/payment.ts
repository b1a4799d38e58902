import type { PersonId, Settlement, Transfer } from "@couple-expenses/types";
import { leftOverBy, previousSettlement, settlementPaidBy } from "../balance/currentSettlement";
import { paidCentsOf, waivedIn } from "../balance/paid";
import type { Ledger } from "../ledger/ledger";
import { allRows, findRow } from "../ledger/table";
import { debtOf, signedFor } from "../values/cents";
import { sumOf } from "../values/collections";
import { effectOf } from "../values/effects";
import { idsTakenLate } from "./takenLate";

/** Another amount than the figure, and what becomes of the difference. */
export interface OtherPayment {
    paidCents: number;
    rest: "waive" | "carry";
}

/** How a figure was dealt with. The three add up to it, and are signed like it, as A's position. */
export interface Payment {
    paidCents: number;
    waivedCents: number;
    leftOverCents: number;
}

export const paymentFor = (figureCents: number, other?: OtherPayment): Payment => {
    const debt = debtOf(figureCents);
    const paidCents = debt === null ? 0 : signedFor(debt.creditorId, other?.paidCents ?? debt.cents);
    const restCents = figureCents - paidCents;
    return other?.rest === "carry"
        ? { paidCents, waivedCents: 0, leftOverCents: restCents }
        : { paidCents, waivedCents: restCents, leftOverCents: 0 };
};

/**
 * The payment as the couple would tell it. Where they only dealt with what their transfers had left, those are the
 * payment: 60 sent for 50 and called even is 10 extra, and not nothing paid of 10 that was owed back.
 */
const withSent = (payment: Payment, sentCents: number): Payment => {
    const restCents = payment.waivedCents + payment.leftOverCents;
    const wasOwed = sentCents * (sentCents + restCents) >= 0;
    return payment.paidCents === 0 && restCents !== 0 && wasOwed ? { ...payment, paidCents: sentCents } : payment;
};

/** A payment that is about to be recorded beside these transfers, as the couple would tell it. */
export const toldPayment = (payment: Payment, transfers: readonly Transfer[]): Payment =>
    withSent(payment, 0 - sumOf(transfers, effectOf));

/** What the ordinary transfers of a settlement's period had paid, ticked ones too, at the figures that it settled. */
const sentCentsIn = (ledger: Ledger, settlement: Settlement): number => {
    const { covered, ticked = [], transferId } = settlement;
    const lateIds = idsTakenLate(settlement);
    const settledBefore = previousSettlement(ledger, settlement)?.asOfDate ?? "";
    return sumOf(allRows(ledger.transfers), ({ id, date, opening }) => {
        const isOfPeriod = lateIds === null ? date > settledBefore || ticked.includes(id) : !lateIds.has(id);
        return isOfPeriod && id !== transferId && !opening ? 0 - (covered[id] ?? 0) : 0;
    });
};

/** How a settlement dealt with its figure: `paidCents` is what its own transfer paid. */
export const recordedPayment = (ledger: Ledger, settlement: Settlement): Payment => {
    const transfer = findRow(ledger.transfers, settlement.transferId);
    const waivedCents = transfer === undefined ? 0 : waivedIn([transfer]);
    const leftOverCents = leftOverBy(settlement);
    return { paidCents: settlement.balanceCentsBefore - waivedCents - leftOverCents, waivedCents, leftOverCents };
};

/** A settlement's payment as the couple would tell it. No later edit of a transfer changes it. */
export const paymentOf = (ledger: Ledger, settlement: Settlement): Payment => {
    const payment = recordedPayment(ledger, settlement);
    return payment.paidCents === 0 ? withSent(payment, sentCentsIn(ledger, settlement)) : payment;
};

/** What one of the two gave up by calling it even. */
export interface Waiver {
    byId: PersonId;
    cents: number;
    /** They paid more than was owed. Otherwise they were paid less. */
    isExtra: boolean;
}

export const waiverOf = ({ paidCents, waivedCents }: Payment): Waiver | null => {
    const debt = debtOf(waivedCents);
    return debt && { byId: debt.creditorId, cents: debt.cents, isExtra: paidCents * waivedCents < 0 };
};

export const waiverIn = (ledger: Ledger, transfer: Transfer): Waiver | null => {
    const settlement = transfer.waivedCents ? settlementPaidBy(ledger, transfer) : null;
    const paidCents = signedFor(transfer.toId, paidCentsOf(transfer));
    return waiverOf(
        settlement === null
            ? { paidCents, waivedCents: waivedIn([transfer]), leftOverCents: 0 }
            : paymentOf(ledger, settlement)
    );
};
