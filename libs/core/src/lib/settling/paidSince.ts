import type { Day, Transfer } from "@couple-expenses/types";
import { settlementPaidBy } from "../balance/currentSettlement";
import { countedTransfers } from "../balance/explanation";
import { transferWrite } from "../entries/transfers";
import type { PlannedWrite } from "../ledger/lastWrite";
import { pagesWithin, type Ledger } from "../ledger/ledger";
import { sumOf } from "../values/collections";
import { addDays, LAST_DAY } from "../values/days";
import { effectOf } from "../values/effects";

// People pay for September in October. A ticked transfer is counted in the settlement although it is dated after it.

/** What the user has said of each transfer. */
export type Ticks = ReadonlyMap<string, boolean>;

export interface PaidSince {
    transfer: Transfer;
    ticked: boolean;
}

/** The ordinary transfers after that day, those still to come too, oldest first. */
export const transfersSince = (ledger: Ledger, asOfDate: Day): Transfer[] =>
    countedTransfers(ledger, pagesWithin(ledger, { from: addDays(asOfDate, 1), to: LAST_DAY }))
        .filter((transfer) => !transfer.opening && !transfer.loan && settlementPaidBy(ledger, transfer) === null)
        .reverse();

/** The one that pays the figure exactly, or all if they do together. Otherwise each that brings it nearer to 0. */
const tickedAtFirst = (transfers: readonly Transfer[], figureCents: number): readonly Transfer[] => {
    const exact = transfers.find((transfer) => effectOf(transfer) === -figureCents);
    if (exact !== undefined) {
        return [exact];
    }
    if (figureCents !== 0 && sumOf(transfers, effectOf) === -figureCents) {
        return transfers;
    }
    let restCents = figureCents;
    return transfers.filter((transfer) => {
        const isNearer = Math.abs(restCents + effectOf(transfer)) < Math.abs(restCents);
        restCents += isNearer ? effectOf(transfer) : 0;
        return isNearer;
    });
};

/** The user's own ticks change no other. */
export const tickPaidSince = (transfers: readonly Transfer[], figureCents: number, ownTicks: Ticks): PaidSince[] => {
    const atFirst = new Set(tickedAtFirst(transfers, figureCents));
    return transfers.map((transfer) => ({ transfer, ticked: ownTicks.get(transfer.id) ?? atFirst.has(transfer) }));
};

/** The answer that all of them count in the settlement, or that none does. */
export const tickAll = (rows: readonly PaidSince[], ticked: boolean): Ticks =>
    new Map(rows.map(({ transfer }) => [transfer.id, ticked]));

/** A move to or from a settlement's day. It never beats the partner's edit of that transfer. */
export const indirectWrite = (transfer: Transfer): PlannedWrite => ({ ...transferWrite(transfer), indirect: true });
