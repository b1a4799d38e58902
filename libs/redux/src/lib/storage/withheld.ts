import type { RecordType } from "@couple-expenses/types";
import type { AppState } from "../state/state";
import { shardNameOf } from "../stored/shards";

/** The shards of the records that entries inherit from. */
const SOURCE_SHARDS = (["categories", "splitChanges", "recurring"] satisfies RecordType[]).map((type) =>
    shardNameOf(type, "")
);

/** The sources that the server has refused. The partner never gets them, so following them would never end. */
export const selectWithheldIds = (state: AppState): Set<string> =>
    new Set(
        SOURCE_SHARDS.flatMap((name) => Array.from(state.ledger.outbox.get(name) ?? [])).flatMap(([id, mark]) =>
            mark === "refused" ? id : []
        )
    );

/** Split changes that cannot be read would look as if they had been taken back, so the pass must not run. */
export const selectHasUnreadableSplits = (state: AppState): boolean =>
    state.ledger.damaged.includes(shardNameOf("splitChanges", ""));
