import {
    foldedBefore,
    isEntryType,
    linesFor,
    newestOrderIn,
    oldestOrderKept,
    openSplitLinesIn,
    stepsOfArrival,
    typed,
    withPassApplied,
    withRecords,
    type Ledger,
    type Occasion,
    type Origin,
    type Revision,
} from "@couple-expenses/core";
import { selectChangesSeen, selectLedger } from "../state/selectors";
import type { AppState } from "../state/state";
import { putRecord, type StoredShard } from "../stored/shards";
import { selectHasUnreadableSplits, selectWithheldIds } from "./withheld";

/** A shard that is about to be stored, and the records that were replaced in it. */
export interface RevisedShard {
    shard: StoredShard;
    revisions: Revision[];
}

/** A new entry was planned from this very ledger, and so was whatever the app writes. Any other may be out of date. */
const mayNeedThePass = (origin: Origin, { before }: Revision): boolean =>
    origin === "server" || (origin === "person" && before !== undefined);

/** The ledger after the write. Entries that need no pass are left out, so that a save sorts its month only once. */
const ledgerAfter = (earlier: Ledger, written: readonly RevisedShard[], origin: Origin): Ledger =>
    withRecords(
        earlier,
        written
            .flatMap(({ revisions }) => revisions)
            .filter((revision) => !isEntryType(revision.type) || mayNeedThePass(origin, revision))
            .map(({ type, after }) => typed(type, after))
    );

/** Gives the shard's revised entries what they inherit, in place. */
const applyPass = (written: RevisedShard, ledger: Ledger, origin: Origin, withheldIds: Set<string>): void => {
    written.revisions = written.revisions.map((revision) => {
        const corrected = mayNeedThePass(origin, revision) ? withPassApplied(ledger, revision, withheldIds) : revision;
        if (corrected !== revision) {
            putRecord(written.shard, corrected.after, "pending");
        }
        return corrected;
    });
};

/**
 * Completes the shards of one write, in place. The written entries get what they inherit, unless the write `awaitsMore`
 * records. Then each log gets its new lines, and folds those that have dropped off the end of the list.
 */
export const applyPassAndAddLines = (
    state: AppState,
    written: readonly RevisedShard[],
    occasion: Occasion,
    awaitsMore = false
): void => {
    if (written.every(({ revisions }) => revisions.length === 0)) {
        return;
    }
    const earlier = selectLedger(state);
    const ledger = ledgerAfter(earlier, written, occasion.origin);
    const withheldIds = selectWithheldIds(state);
    const hasAllSources = !awaitsMore && !selectHasUnreadableSplits(state);
    if (hasAllSources) {
        written.forEach((one) => applyPass(one, ledger, occasion.origin, withheldIds));
    }
    const stepsOf = (revision: Revision): Revision[] =>
        occasion.origin === "server" ? stepsOfArrival(earlier, ledger, revision, withheldIds) : [revision];
    const steps = written.map(({ revisions }) => revisions.flatMap(stepsOf));

    const logs = [...state.ledger.logs.values()];
    const seen = selectChangesSeen(state);
    const added = linesFor({ ...occasion, earlier, ledger }, steps, {
        nextOrder: Math.max(Date.parse(occasion.now), newestOrderIn(logs) + 1, seen + 1),
        openSplitLines: openSplitLinesIn(logs),
    });
    const oldestKept = oldestOrderKept([...logs, { lines: added.flat() }]);
    written.forEach(({ shard }, index) => {
        const lines = [...(added[index] ?? []), ...shard.log.lines].sort((first, second) => second.order - first.order);
        shard.log = foldedBefore({ ...shard.log, lines }, oldestKept, seen);
    });
};
