import {
    LIMITS,
    type Day,
    type PersonId,
    type Timestamp,
    type Transfer,
    type TypedRecord,
} from "@couple-expenses/types";
import { consequenceOf, type Consequence } from "../balance/consequence";
import { settlementPaidBy } from "../balance/currentSettlement";
import { isInSettledPeriod } from "../balance/lateChanges";
import { paidCentsOf, paidDayOf } from "../balance/paid";
import { withSeenTransfers } from "../balance/seenTransfers";
import type { PlannedWrite } from "../ledger/lastWrite";
import { newestFirst, type Ledger } from "../ledger/ledger";
import { allRows, findRow } from "../ledger/table";
import { partnerOf } from "../values/cents";
import { withOptional } from "../values/collections";
import { addDays, dayNumber, earlierDay } from "../values/days";
import { RuleBroken } from "../values/ruleBroken";
import { LOOKALIKE_DAYS } from "./lookalikes";

export interface TransferDraft {
    id: string;
    fromId: PersonId;
    /** What changed hands. */
    amountCents: number;
    /** When it did. */
    date: Day;
    note: string;
    /** It stands for a debt from before the app, and runs from the one who is owed. */
    opening?: boolean;
    /** It counts toward the loan, and not the balance. Without it, a stored transfer stays where it is. */
    loan?: boolean;
}

/** A bank transfer can take this long to be made, seen and recorded by the partner. */
const SETTLING_LOOKALIKE_DAYS = 14;

/** A waiver is a settling transfer of which nothing was paid. */
export type TransferKind = "transfer" | "settlingTransfer" | "waiver" | "openingDebt";

export const transferKindOf = (ledger: Ledger, transfer: Transfer): TransferKind => {
    if (transfer.opening) {
        return "openingDebt";
    }
    if (paidCentsOf(transfer) === 0) {
        return "waiver";
    }
    return settlementPaidBy(ledger, transfer) === null ? "transfer" : "settlingTransfer";
};

/** Dated into a settlement's period, and still knowing its real day. */
export const movedTo = (transfer: Transfer, date: Day): Transfer => ({
    ...transfer,
    date,
    paidOn: paidDayOf(transfer),
});

export const movedBack = (transfer: Transfer): Transfer =>
    withOptional({ ...transfer, date: paidDayOf(transfer) }, { paidOn: null });

/** No longer deleted. A settling transfer is then a plain one, but past the cap on amounts it keeps the mark that exempts it. */
export const broughtBack = (transfer: Transfer): Transfer =>
    withOptional(
        {
            ...transfer,
            deleted: false,
            settlementId: transfer.amountCents > LIMITS.amountCents ? transfer.settlementId : null,
        },
        { replacedBy: null, lapsed: null }
    );

/** Where a new debt from before starts: the day before the first entry, or today if that is earlier. */
export const openingDebtDay = (ledger: Ledger, today: Day): Day => {
    const first = ledger.months.at(-1)?.entries.at(-1);
    return first === undefined ? today : earlierDay(addDays(first.date, -1), today);
};

export const openingDebtDraft = ({
    debtorId,
    ...fields
}: Omit<TransferDraft, "fromId" | "opening"> & { debtorId: PersonId }): TransferDraft => ({
    ...fields,
    fromId: partnerOf(debtorId),
    opening: true,
});

export const transferWrite = (record: Transfer): TypedRecord => ({ type: "transfers", record });

/** A person's write. A settling transfer goes only with its settlement. */
export const planTransferWrite = (ledger: Ledger, transfer: Transfer): PlannedWrite[] => {
    if (settlementPaidBy(ledger, transfer) !== null) {
        throw new RuleBroken("settlingTransferLocked");
    }
    const isBroughtBack = !transfer.deleted && findRow(ledger.transfers, transfer.id)?.deleted;
    const edited = isBroughtBack ? broughtBack(transfer) : transfer;
    if (transfer.recurringId === undefined) {
        return withSeenTransfers(ledger.transfers, [edited]).map(transferWrite);
    }
    // From its first edit on, a standing order's transfer notes what it saw, like any other. One that a person has
    // brought back stays, even on a day that its order has lost.
    return withSeenTransfers(ledger.transfers, [{ ...edited, saw: {} }]).map((record) =>
        Object.assign(transferWrite(record), isBroughtBack ? { sets: ["kept"] } : {})
    );
};

/** The date that a transfer counts on once it was paid on `paidDay`. A ticked one stays in its settlement. */
const countedDay = (ledger: Ledger, stored: Transfer, paidDay: Day): Day => {
    const isTicked = paidDayOf(stored) > stored.date && isInSettledPeriod(ledger, stored.date);
    return isTicked || paidDayOf(stored) === paidDay ? earlierDay(stored.date, paidDay) : paidDay;
};

/** The transfer that saving the draft would store. A waived part stays until the amount is changed. */
export const transferFrom = (ledger: Ledger, draft: TransferDraft, now: Timestamp): Transfer => {
    const { id, fromId, note } = draft;
    const stored = findRow(ledger.transfers, id);
    const date = stored ? countedDay(ledger, stored, draft.date) : draft.date;
    const sameAmount = stored?.fromId === fromId && paidCentsOf(stored) === draft.amountCents ? stored : undefined;
    return withOptional<Transfer>(
        {
            createdAt: now,
            settlementId: null,
            ...stored,
            id,
            fromId,
            toId: partnerOf(fromId),
            amountCents: (sameAmount ?? draft).amountCents,
            date,
            note,
            updatedAt: now,
            deleted: false,
        },
        {
            paidOn: date === draft.date ? null : draft.date,
            waivedCents: sameAmount?.waivedCents,
            opening: draft.opening ?? stored?.opening,
            loan: draft.loan ?? stored?.loan,
            lapsed: null,
        }
    );
};

export const planTransfer = (ledger: Ledger, draft: TransferDraft, now: Timestamp): PlannedWrite[] =>
    planTransferWrite(ledger, transferFrom(ledger, draft, now));

const isWithin = (days: number, first: Day, second: Day): boolean =>
    Math.abs(dayNumber(first) - dayNumber(second)) <= days;

const recordedOn = ({ createdAt }: Transfer): Day => createdAt.slice(0, 10);

const resembles = (transfer: Transfer, other: Transfer): boolean => {
    if (transfer.opening || other.opening) {
        // A couple may bring both a loan and an ordinary debt with them.
        const mayBeSame = !transfer.loan === !other.loan || transfer.amountCents === other.amountCents;
        return transfer.opening === other.opening && mayBeSame;
    }
    if (transfer.fromId !== other.fromId || ![other.amountCents, paidCentsOf(other)].includes(paidCentsOf(transfer))) {
        return false;
    }
    const paidDay = paidDayOf(transfer);
    return (
        [other.date, paidDayOf(other), recordedOn(other)].some((day) => isWithin(LOOKALIKE_DAYS, paidDay, day)) ||
        (other.settlementId !== null &&
            [paidDay, recordedOn(transfer)].some((day) => isWithin(SETTLING_LOOKALIKE_DAYS, day, recordedOn(other))))
    );
};

/**
 * Stored transfers to warn of before this one is saved or restored. An edit is warned only of those that it newly
 * resembles, and a copy not of its original.
 */
export const transferLookalikesOf = (ledger: Ledger, transfer: Transfer, originalId?: string): Transfer[] => {
    const stored = findRow(ledger.transfers, transfer.id);
    const isKnown = (other: Transfer): boolean =>
        other.id === originalId || (stored !== undefined && !stored.deleted && resembles(stored, other));
    return allRows(ledger.transfers)
        .filter((other) => !other.deleted && other.id !== transfer.id && resembles(transfer, other) && !isKnown(other))
        .sort(newestFirst);
};

/** Null if it cannot be saved: its settlement may sync in while its form is open. */
export const transferConsequence = (ledger: Ledger, draft: TransferDraft): Consequence | null => {
    const transfer = transferFrom(ledger, draft, `${draft.date}T00:00:00.000Z`);
    return settlementPaidBy(ledger, transfer) ? null : consequenceOf(ledger, planTransferWrite(ledger, transfer));
};
