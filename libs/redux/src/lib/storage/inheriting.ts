import { planInheritance, type PlannedWrite } from "@couple-expenses/core";
import { selectLedger } from "../state/selectors";
import type { TurnWork } from "./turns";
import { selectHasUnreadableSplits, selectWithheldIds } from "./withheld";
import { commit } from "./writing";

/** Stores what the app has worked out by itself. Resolves to whether there was anything. */
export const commitGenerated =
    (changes: readonly PlannedWrite[]): TurnWork<boolean> =>
    async (dispatch) => {
        if (changes.length > 0) {
            await dispatch(commit({ operation: "generate", changes }));
        }
        return changes.length > 0;
    };

/** Runs the pass: works out again whatever is inherited, from what has changed since the last time. */
export const inherit =
    (): TurnWork =>
    async (dispatch, getState, { lastPass }) => {
        const ledger = selectLedger(getState());
        if (ledger === lastPass.ledger || selectHasUnreadableSplits(getState())) {
            return;
        }
        const withheldIds = selectWithheldIds(getState());
        await dispatch(commitGenerated(planInheritance(ledger, { since: lastPass.ledger, withheldIds })));
        // Entries that wait for a refused source are looked at by every pass, until the server takes that source.
        if (withheldIds.size === 0) {
            lastPass.ledger = ledger;
        }
    };
