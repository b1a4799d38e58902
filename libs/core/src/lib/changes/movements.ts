import type { Entry, LedgerRecord, Transfer } from "@couple-expenses/types";
import { paymentQuestionsIn } from "../balance/doubledPayments";
import { isEntryType, type Ledger, type Revision } from "../ledger/ledger";
import { findRow, withRows, type Table } from "../ledger/table";
import { effectOf, loanEffectOf } from "../values/effects";
import { movementOf, sumOfMovements, type Movement } from "./lines";

const NO_MOVEMENT = movementOf(0, 0);

const effectsOf = (entry: LedgerRecord | undefined): Movement =>
    entry ? movementOf(effectOf(entry as Entry), loanEffectOf(entry as Entry)) : NO_MOVEMENT;

const difference = (from: Movement, to: Movement): Movement =>
    movementOf(to.cents - from.cents, (to.loanCents ?? 0) - (from.loanCents ?? 0));

const uncountedTwinsIn = (transfers: Table<Transfer>): Movement =>
    sumOfMovements(
        Array.from(paymentQuestionsIn(transfers).countedTwinOf.keys(), (id) => effectsOf(findRow(transfers, id)))
    );

/** A transfer without `saw`, such as an imported one, is never a twin. */
const canChangeTwins = ({ type, before, after }: Revision): boolean =>
    type === "transfers" && ("saw" in after || (before !== undefined && "saw" in before));

/**
 * How far each revision moves the balance and the loan, shard by shard. A transfer can also start or end a pair of twins.
 * That is booked on the last revision of its shard, so the lines add up even if the app is killed between two shards.
 */
export const movementsOf = (earlier: Ledger, shards: readonly (readonly Revision[])[]): Movement[][] => {
    let { transfers } = earlier;
    return shards.map((revisions) => {
        const movements = revisions.map(({ type, before, after }) =>
            isEntryType(type) ? difference(effectsOf(before), effectsOf(after)) : NO_MOVEMENT
        );
        if (revisions.some(canChangeTwins)) {
            const uncountedBefore = uncountedTwinsIn(transfers);
            transfers = withRows(
                transfers,
                revisions.map(({ after }) => after as Transfer)
            );
            const countedAgain = difference(uncountedTwinsIn(transfers), uncountedBefore);
            movements.push(sumOfMovements([...movements.splice(-1), countedAgain]));
        }
        return movements;
    });
};
