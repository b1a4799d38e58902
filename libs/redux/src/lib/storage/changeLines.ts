import {
    foldedBefore,
    linesFor,
    newestOrderIn,
    oldestOrderKept,
    type Author,
    type Origin,
    type Revision,
} from "@couple-expenses/core";
import { selectChangesSeen, selectLedger } from "../state/selectors";
import type { AppState } from "../state/state";
import { shardNameOf, type StoredShard } from "../stored/shards";

/** Adds the lines for each shard's revisions to its log, and folds those that have dropped off the end of the list. */
export const addLines = (
    state: AppState,
    written: readonly { shard: StoredShard; revisions: readonly Revision[] }[],
    occasion: Author & { origin: Origin }
): void => {
    if (written.every(({ revisions }) => revisions.length === 0)) {
        return;
    }
    const logs = [...state.ledger.logs.values()];
    const seen = selectChangesSeen(state);
    const newest = newestOrderIn(logs);
    const firstOrder = Math.max(Date.parse(occasion.now), newest + 1, seen + 1);
    const ofCategories = state.ledger.logs.get(shardNameOf("categories", ""))?.lines[0];
    const openSplit =
        ofCategories?.type === "split" && ofCategories.order === newest && newest > seen ? ofCategories : undefined;
    const groups = written.map(({ revisions }) => revisions);
    const added = linesFor(selectLedger(state), groups, { ...occasion, firstOrder, openSplit });
    const oldestKept = oldestOrderKept([...logs, { lines: added.flat() }]);
    written.forEach(({ shard }, index) => {
        const lines = [...(added[index] ?? []), ...shard.log.lines];
        shard.log = foldedBefore({ ...shard.log, lines }, oldestKept, seen);
    });
};
