import type { Settlement } from "@couple-expenses/types";
import { leftOverBy } from "../balance/currentSettlement";
import type { Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { debtOf, signedFor } from "../values/cents";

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

export const paymentOf = (ledger: Ledger, settlement: Settlement): Payment => {
    const transfer = findRow(ledger.transfers, settlement.transferId ?? "");
    const waivedCents = transfer === undefined ? 0 : signedFor(transfer.toId, transfer.waivedCents ?? 0);
    const leftOverCents = leftOverBy(settlement);
    return { paidCents: settlement.balanceCentsBefore - waivedCents - leftOverCents, waivedCents, leftOverCents };
};
