import type { Day, PaysFor, Transfer } from "@couple-expenses/types";
import { settlementPaidBy } from "../balance/currentSettlement";
import { countedTransfers } from "../balance/explanation";
import { paidDayOf } from "../balance/paid";
import { transferWrite } from "../entries/transfers";
import type { PlannedWrite } from "../ledger/lastWrite";
import { pagesWithin, type Ledger } from "../ledger/ledger";
import { allRows } from "../ledger/table";
import { paysForOf } from "../recurring/standingOrders";
import { sumOf } from "../values/collections";
import { addDays, LAST_DAY } from "../values/days";
import { effectOf } from "../values/effects";

// People pay for September in October. A ticked transfer is counted in the settlement although it is dated after it.

/** What the user has said of each transfer. */
export type Ticks = ReadonlyMap<string, boolean>;

export interface PaidSince {
    transfer: Transfer;
    /** What its standing order pays for. Null if none made it. */
    paysFor: PaysFor | null;
    /** Only the couple can tell whether it was for this period. */
    isAsked: boolean;
    /** Null until they have. */
    ticked: boolean | null;
}

/** The ordinary transfers after that day, those still to come too, oldest first. */
export const transfersSince = (ledger: Ledger, asOfDate: Day): Transfer[] =>
    countedTransfers(ledger, pagesWithin(ledger, { from: addDays(asOfDate, 1), to: LAST_DAY }))
        .filter((transfer) => !transfer.opening && !transfer.loan && settlementPaidBy(ledger, transfer) === null)
        .reverse();

/** By the days that they were paid on: the first may have been ticked already, and the next is for a later period. */
const isFirstOfItsOrder = (ledger: Ledger, transfer: Transfer, asOfDate: Day): boolean =>
    !allRows(ledger.transfers).some(
        (other) =>
            other.recurringId === transfer.recurringId &&
            !other.deleted &&
            paidDayOf(other) > asOfDate &&
            paidDayOf(other) < paidDayOf(transfer)
    );

/** The one transfer that pays the figure exactly, or all if they do together. Null if it would take a guess. */
const exactPayment = (transfers: readonly Transfer[], figureCents: number): readonly Transfer[] | null => {
    const exact = transfers.find((transfer) => effectOf(transfer) === -figureCents);
    if (exact !== undefined) {
        return [exact];
    }
    return sumOf(transfers, effectOf) + figureCents === 0 ? transfers : null;
};

/** The transfers after that day with their ticks. The user's own ticks change no other. */
export const paidSinceOf = (ledger: Ledger, asOfDate: Day, figureCents: number, ownTicks: Ticks): PaidSince[] => {
    const listed = transfersSince(ledger, asOfDate);
    const inArrears = listed.filter(
        (one) => paysForOf(ledger, one) === "before" && isFirstOfItsOrder(ledger, one, asOfDate)
    );
    const typed = listed.filter((one) => paysForOf(ledger, one) === null);
    const exact = exactPayment(typed, figureCents + sumOf(inArrears, effectOf));
    const tickedAtFirst = new Set([...inArrears, ...(exact ?? [])]);
    return listed.map((transfer) => {
        const paysFor = paysForOf(ledger, transfer);
        const isAsked = paysFor === null && exact === null;
        const ticked = ownTicks.get(transfer.id) ?? (isAsked ? null : tickedAtFirst.has(transfer));
        return { transfer, paysFor, isAsked, ticked };
    });
};

/** The answer "None of these": every transfer that is still asked about is unticked. */
export const withNoneOfThese = (rows: readonly PaidSince[]): Ticks =>
    new Map(rows.map(({ transfer, ticked }) => [transfer.id, ticked ?? false]));

/** Whoever ticks one transfer has seen the others, and so has answered. Taking a tick away answers nothing. */
export const withTick = (rows: readonly PaidSince[], id: string, ticked: boolean): Ticks =>
    new Map(withNoneOfThese(rows.filter((row) => ticked || row.ticked !== null))).set(id, ticked);

/** A move to or from a settlement's day. It never beats the partner's edit of that transfer. */
export const indirectWrite = (transfer: Transfer): PlannedWrite => ({ ...transferWrite(transfer), indirect: true });
