import { LIMITS, type Day, type Entry, type Settlement, type Timestamp, type Transfer } from "@couple-expenses/types";
import { currentBaseline } from "../balance/baseline";
import { settlementStatus } from "../balance/currentSettlement";
import { effectUpTo, lateChangesOf } from "../balance/lateChanges";
import { withSeenTransfers } from "../balance/seenTransfers";
import { movedTo, transferWrite } from "../entries/transfers";
import type { PlannedWrite } from "../ledger/lastWrite";
import { entriesWithin, findEntry, withRecords, type Ledger } from "../ledger/ledger";
import { allRows, findRow } from "../ledger/table";
import { debtOf, signedFor } from "../values/cents";
import { withOptional } from "../values/collections";
import type { Period } from "../values/days";
import { RuleBroken } from "../values/ruleBroken";
import { indirectWrite, transfersSince } from "./paidSince";
import type { OtherPayment, Payment } from "./payment";
import { lateIndexesIn } from "./takenLate";
import { previewSettling, settlingDays, settlingObstacle, settlingOutcome, type SettlingPreview } from "./preview";

export interface SettlingTerms {
    asOfDate: Day;
    /** The figure that the user agreed to, with the ticked transfers taken in. */
    expectedCents: number;
    /** The transfers paid since that day that count in it. */
    tickedIds?: readonly string[];
    /** Without it, the whole figure is paid; or nothing, if the ticked transfers exceed it. */
    otherPayment?: OtherPayment;
}

export interface SettlingRequest extends SettlingTerms {
    settlementId: string;
    transferId: string;
}

/** What a user agrees to who records this preview. */
export const agreedTermsOf = (
    { period, totalCents, paidSince }: SettlingPreview,
    otherPayment?: OtherPayment
): SettlingTerms => ({
    asOfDate: period.to,
    expectedCents: totalCents,
    tickedIds: paidSince.flatMap(({ transfer, ticked }) => (ticked ? transfer.id : [])),
    otherPayment,
});

/** The preview that the user agreed to, if it still holds. */
const agreedPreview = (ledger: Ledger, request: SettlingRequest, today: Day): SettlingPreview => {
    const { asOfDate, expectedCents, tickedIds = [] } = request;
    const obstacle = settlingObstacle(ledger);
    if (obstacle !== null) {
        throw new RuleBroken(obstacle);
    }
    const { from, to } = settlingDays(ledger, today);
    if (asOfDate < from || asOfDate > to) {
        throw new RuleBroken("settlingDateNotAllowed");
    }
    const ticks = new Map(transfersSince(ledger, asOfDate).map(({ id }) => [id, tickedIds.includes(id)]));
    const preview = previewSettling(ledger, asOfDate, { ticks });
    if (preview.totalCents !== expectedCents || tickedIds.some((id) => !ticks.has(id))) {
        throw new RuleBroken("figureChanged");
    }
    return preview;
};

/** The present effect of each entry that Settle up showed, and of any other that differs from the current baseline. */
const coveredBy = (
    ledger: Ledger,
    period: Period,
    written: readonly Transfer[]
): Pick<Settlement, "covered" | "lateIndexes"> => {
    const baseline = currentBaseline(ledger);
    const effectIn = (entry: Entry): number => effectUpTo(ledger, entry, period.to);
    const late = lateChangesOf(ledger).flatMap(({ id }) => findEntry(ledger, id) ?? []);
    // A spare copy of a payment leaves the baseline as the one that stands for it comes in, or the two would add up.
    const differing = allRows(ledger.transfers).filter((one) => effectIn(one) !== (baseline.get(one.id) ?? 0));
    const ofPeriod = [...entriesWithin(ledger, period).filter(({ loan }) => !loan), ...written];
    const periodIds = new Set(ofPeriod.map(({ id }) => id));
    const covered = Object.fromEntries(
        [...late, ...ofPeriod, ...differing].map((entry) => [entry.id, effectIn(entry)])
    );
    return { covered, lateIndexes: lateIndexesIn(covered, (id) => !periodIds.has(id)) };
};

/** It has the waived part too, so that the sum of all effects stays the balance. None if it would have nothing. */
const settlingTransfers = (
    request: SettlingRequest,
    { paidCents, waivedCents }: Payment,
    now: Timestamp
): Transfer[] => {
    const debt = debtOf(paidCents + waivedCents);
    if (debt === null) {
        return [];
    }
    const transfer: Transfer = {
        id: request.transferId,
        fromId: debt.debtorId,
        toId: debt.creditorId,
        amountCents: debt.cents,
        date: request.asOfDate,
        note: "",
        settlementId: request.settlementId,
        createdAt: now,
        updatedAt: now,
        deleted: false,
    };
    return [withOptional(transfer, { waivedCents: signedFor(debt.creditorId, waivedCents) })];
};

/** The transfers come first: if only some of them are stored, the balance is still right. */
export const planSettling = (ledger: Ledger, request: SettlingRequest, now: Timestamp, today: Day): PlannedWrite[] => {
    const { settlementId, transferId, asOfDate, otherPayment } = request;
    if (findRow(ledger.settlements, settlementId) !== undefined) {
        return [];
    }
    const preview = agreedPreview(ledger, request, today);
    const { payment, changesNothing } = settlingOutcome(preview, otherPayment);
    if (changesNothing) {
        throw new RuleBroken("nothingToSettle");
    }
    const moved = preview.paidSince.flatMap(({ transfer, ticked }) => (ticked ? movedTo(transfer, asOfDate) : []));
    const paying = settlingTransfers(request, payment, now);
    const writes = withSeenTransfers(ledger.transfers, [...moved, ...paying]).map((transfer) =>
        transfer.id === transferId ? transferWrite(transfer) : indirectWrite(transfer)
    );
    const { covered, lateIndexes } = coveredBy(withRecords(ledger, writes), preview.period, [...moved, ...paying]);
    if (Object.keys(covered).length - paying.length > LIMITS.entriesPerSettlement) {
        throw new RuleBroken("tooManyToSettle");
    }

    const { current } = settlementStatus(ledger);
    const settlement: Settlement = {
        id: settlementId,
        asOfDate,
        balanceCentsBefore: preview.totalCents,
        transferId: paying[0]?.id ?? null,
        previousId: current?.id ?? null,
        seq: (current?.seq ?? 0) + 1,
        covered,
        lateIndexes,
        coversPeriod: true,
        createdAt: now,
        updatedAt: now,
        deleted: false,
    };
    const ticked = moved.length > 0 ? moved.map(({ id }) => id) : null;
    const record = withOptional(settlement, { leftOverCents: payment.leftOverCents, ticked });
    return [...writes, { type: "settlements", record }];
};
