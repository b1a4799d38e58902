import type { Transfer } from "@couple-expenses/types";
import { currentBaseline } from "../balance/baseline";
import { settlementPaidBy } from "../balance/currentSettlement";
import { isUncountedTwin, paymentQuestionsIn } from "../balance/doubledPayments";
import { withSeenTransfers } from "../balance/seenTransfers";
import { broughtBack, movedTo, transferWrite } from "../entries/transfers";
import type { PlannedWrite } from "../ledger/lastWrite";
import { newestFirst, withRecords, type Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { withOptional } from "../values/collections";
import { RuleBroken } from "../values/ruleBroken";
import { indirectWrite } from "./paidSince";
import { releasedTransfers, settlementRemoval } from "./undoing";

/** One thing to ask: whether twins were one payment or two, or whether a single transfer happened. */
export interface AskedPayment {
    transfer: Transfer;
    /** Its twin, which is not counted for now. */
    twin: Transfer | null;
}

/** Every transfer in an open question, and whether it counts for now. */
export const transfersInQuestion = (ledger: Ledger): { transfer: Transfer; counted: boolean }[] =>
    [...new Set(paymentQuestionsIn(ledger.transfers).questions.flatMap(({ transferIds }) => transferIds))]
        .flatMap((id) => findRow(ledger.transfers, id) ?? [])
        .sort(newestFirst)
        .map((transfer) => ({ transfer, counted: !transfer.deleted && !isUncountedTwin(ledger, transfer) }));

export const askedPayments = (ledger: Ledger): AskedPayment[] => {
    const { countedTwinOf } = paymentQuestionsIn(ledger.transfers);
    const transfers = transfersInQuestion(ledger).map(({ transfer }) => transfer);
    return transfers
        .filter(({ id }) => !countedTwinOf.has(id))
        .map((transfer) => ({
            transfer,
            twin: transfers.find(({ id }) => countedTwinOf.get(id) === transfer.id) ?? null,
        }));
};

/** Which transfers happened, if each asked payment was made so many times. Null until all have an answer. */
export const answerFrom = (
    asked: readonly AskedPayment[],
    timesPaid: (payment: AskedPayment) => number | undefined
): Map<string, boolean> | null => {
    const happened = new Map<string, boolean>();
    for (const payment of asked) {
        const times = timesPaid(payment);
        if (times === undefined) {
            return null;
        }
        happened.set(payment.transfer.id, times > 0);
        if (payment.twin !== null) {
            happened.set(payment.twin.id, times > 1);
        }
    }
    return happened;
};

const answered = (transfer: Transfer, happened: boolean, replacedBy?: string): Transfer => {
    if (happened) {
        return transfer.deleted ? broughtBack(transfer) : transfer;
    }
    return withOptional({ ...transfer, deleted: true }, { replacedBy: replacedBy ?? transfer.replacedBy });
};

/** Of twins that were one payment the counted one stays, so that equal answers on two phones keep the same record. */
const answeredPayment = ({ transfer, twin }: AskedPayment, happened: ReadonlyMap<string, boolean>): Transfer[] => {
    const transfers = twin === null ? [transfer] : [transfer, twin];
    const times = transfers.filter(({ id }) => happened.get(id)).length;
    return transfers.map((one, index) => answered(one, index < times, times === 1 ? transfer.id : undefined));
};

/** Where only the copy that went was settled, the one that stays takes its date. */
const movedIntoSettlement = (after: Ledger, rewritten: readonly Transfer[]): Transfer[] => {
    const baseline = currentBaseline(after);
    return rewritten.flatMap(({ id, date, replacedBy = "" }) => {
        const kept = findRow(after.transfers, replacedBy);
        const isOnlyOneSettled = Boolean(baseline.get(id)) && !baseline.get(replacedBy);
        return kept && isOnlyOneSettled && kept.date > date && settlementPaidBy(after, kept) === null
            ? movedTo(kept, date)
            : [];
    });
};

/** A standing order's transfer that is said to have happened stays, even on a day that its order has lost. */
const answeredFields = ({ recurringId, deleted }: Transfer): string[] =>
    recurringId !== undefined && !deleted ? ["deleted", "kept"] : ["deleted"];

/**
 * Rewrites every transfer that was asked about, each having seen the others as they are after the answer. So an answer
 * that has only half arrived leaves the question open.
 */
export const planAnswer = (ledger: Ledger, happened: ReadonlyMap<string, boolean>): PlannedWrite[] => {
    const asked = transfersInQuestion(ledger).map(({ transfer }) => transfer);
    if (asked.length !== happened.size || asked.some(({ id }) => !happened.has(id))) {
        throw new RuleBroken("figureChanged");
    }
    const rewritten = askedPayments(ledger).flatMap((payment) => answeredPayment(payment, happened));
    // Also that of a transfer which comes back: it no longer counted, and stays gone.
    const removed = [...asked, ...rewritten].flatMap((one) => (one.deleted && settlementPaidBy(ledger, one)) || []);
    const removals = [...new Set(removed)].map(settlementRemoval);
    const after = withRecords(ledger, [...rewritten.map(transferWrite), ...removals]);
    const latest = [...rewritten, ...movedIntoSettlement(after, rewritten), ...releasedTransfers(after, removed)];
    const written = [...new Map(latest.map((transfer) => [transfer.id, transfer])).values()];
    return [
        ...withSeenTransfers(ledger.transfers, written, []).map((transfer) =>
            happened.has(transfer.id)
                ? Object.assign(transferWrite(transfer), { sets: answeredFields(transfer) })
                : indirectWrite(transfer)
        ),
        ...removals,
    ];
};
