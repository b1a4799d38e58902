import type { Transfer } from "@couple-expenses/types";
import { isFromFile } from "../ledger/imported";
import { allRows, type Table } from "../ledger/table";
import { fullEffectOf } from "../values/effects";
import { paymentQuestionsIn, type Question } from "./doubledPayments";
import { areNearby, timedTransfer } from "./nearbyTransfers";

/** An imported transfer is in no question, and nor is that of a standing order until a person has edited it. */
const takesNoNote = (transfer: Transfer): boolean =>
    isFromFile(transfer) || (transfer.recurringId !== undefined && transfer.saw === undefined);

/**
 * Every write of transfers goes through here. It gives each a fresh `saw`: the effect that every nearby one has once
 * all are written, except those with which it has a question that stays open.
 */
export const withSeenTransfers = (
    stored: Table<Transfer>,
    written: readonly Transfer[],
    staysOpen: readonly Question[] = paymentQuestionsIn(stored).questions
): Transfer[] => {
    if (written.every(takesNoNote)) {
        return [...written];
    }
    const newEffects = new Map(written.map((transfer) => [transfer.id, fullEffectOf(transfer)]));
    // One that is being moved is looked for at both its dates, as only some of the writes may be stored or arrive.
    const others = [...allRows(stored), ...written].map(timedTransfer);
    return written.map((transfer) => {
        if (takesNoNote(transfer)) {
            return transfer;
        }
        const own = timedTransfer(transfer);
        const inQuestion = new Set(
            staysOpen.flatMap(({ transferIds }) => (transferIds.includes(transfer.id) ? transferIds : []))
        );
        const seen = others
            .filter((other) => areNearby(own, other))
            .map((other) => other.transfer)
            .filter(({ id }) => id !== transfer.id && !inQuestion.has(id))
            .map((other) => [other.id, newEffects.get(other.id) ?? fullEffectOf(other)]);
        return { ...transfer, saw: Object.fromEntries(seen) };
    });
};
