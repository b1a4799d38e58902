import type { PersonId, Settlement, Transfer } from "@couple-expenses/types";
import { leftOverBy, previousSettlement, settlementPaidBy } from "../balance/currentSettlement";
import { paidCentsOf, waivedIn } from "../balance/paid";
import { replacementsIn } from "../balance/replacements";
import type { Ledger } from "../ledger/ledger";
import { allRows, findRow } from "../ledger/table";
import { debtOf, signedFor } from "../values/cents";
import { sumOf } from "../values/collections";
import { effectOf } from "../values/effects";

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
export const toldPayment = (payment: Payment, transfers: readonly Transfer[]): Payment => {
    const restCents = payment.waivedCents + payment.leftOverCents;
    const sentCents = 0 - sumOf(transfers, effectOf);
    const wasOwed = sentCents * (sentCents + restCents) >= 0;
    return payment.paidCents === 0 && restCents !== 0 && wasOwed ? { ...payment, paidCents: sentCents } : payment;
};

/** The ordinary transfers that it ticked, or that were made in its period. */
const transfersIn = (ledger: Ledger, settlement: Settlement): Transfer[] => {
    const { covered, ticked = [], transferId } = settlement;
    const settledBefore = previousSettlement(ledger, settlement)?.asOfDate ?? "";
    return allRows(ledger.transfers).flatMap((transfer) => {
        const { id, date, opening } = transfer;
        const isItsOwn = covered[id] && id !== transferId && !opening && (date > settledBefore || ticked.includes(id));
        const kept =
            isItsOwn && (findRow(ledger.transfers, replacementsIn(ledger.transfers).get(id) ?? id) as Transfer);
        return kept && effectOf(kept) === covered[id] ? kept : [];
    });
};

/** As the couple would tell it. */
export const paymentOf = (ledger: Ledger, settlement: Settlement): Payment => {
    const transfer = findRow(ledger.transfers, settlement.transferId);
    const waivedCents = transfer === undefined ? 0 : waivedIn([transfer]);
    const leftOverCents = leftOverBy(settlement);
    const paidCents = settlement.balanceCentsBefore - waivedCents - leftOverCents;
    return toldPayment(
        { paidCents, waivedCents, leftOverCents },
        paidCents === 0 ? transfersIn(ledger, settlement) : []
    );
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
