import {
    lostEntryIn,
    memoByRefs,
    newsIn,
    wholeLog,
    type ChangeLog,
    type Ledger,
    type News,
} from "@couple-expenses/core";
import type { Entry } from "@couple-expenses/types";
import { setProfile } from "../device/settings";
import { selectChanges, selectChangesSeen, selectLedger } from "../state/selectors";
import type { AppState, Thunk } from "../state/state";

type Logs = ReadonlyMap<string, ChangeLog>;

const newsSince = memoByRefs((logs: Logs, seen: number) => newsIn([...logs.values()], seen));

export const selectNews = (state: AppState): News => newsSince(state.ledger.logs, selectChangesSeen(state));

export const markChangesSeen = (): Thunk => async (dispatch, getState) => {
    const changesSeen = selectChanges(getState()).lines[0]?.order ?? 0;
    if (changesSeen !== selectChangesSeen(getState())) {
        await dispatch(setProfile({ changesSeen }));
    }
};

const lostEntrySince = memoByRefs((ledger: Ledger, logs: Logs, seen: number) =>
    lostEntryIn(ledger, newsSince(logs, seen).lines, () => wholeLog([...logs.values()]).lines)
);

/** An entry that is gone because each partner deleted one of its two copies, until the list is opened. */
export const selectLostEntry = (state: AppState): Entry | null =>
    lostEntrySince(selectLedger(state), state.ledger.logs, selectChangesSeen(state));
