import { planInheritance } from "@couple-expenses/core";
import type { RecordType, TypedRecord } from "@couple-expenses/types";
import { selectLedger } from "../state/selectors";
import type { AppState } from "../state/state";
import { shardNameOf } from "../stored/shards";
import type { TurnWork } from "./turns";
import { commit } from "./writing";

const SOURCES: readonly RecordType[] = ["categories", "splitChanges", "recurring"];

const refusedSources = (state: AppState): Set<string> =>
    new Set(
        SOURCES.flatMap((type) => Array.from(state.ledger.outbox.get(shardNameOf(type, "")) ?? [])).flatMap(
            ([id, mark]) => (mark === "refused" ? id : [])
        )
    );

/** Stores what the app has worked out by itself. Resolves to whether there was anything. */
export const commitGenerated =
    (changes: readonly TypedRecord[]): TurnWork<boolean> =>
    async (dispatch) => {
        if (changes.length > 0) {
            await dispatch(commit({ operation: "generate", changes }));
        }
        return changes.length > 0;
    };

/** Works out again whatever is inherited, from what has changed since the last time. */
export const inherit =
    (): TurnWork =>
    async (dispatch, getState, { lastPass }) => {
        const ledger = selectLedger(getState());
        if (ledger === lastPass.ledger) {
            return;
        }
        const withheldIds = refusedSources(getState());
        await dispatch(commitGenerated(planInheritance(ledger, { since: lastPass.ledger, withheldIds })));
        // What was passed over is looked at again until it is no longer refused.
        if (withheldIds.size === 0) {
            lastPass.ledger = ledger;
        }
    };
