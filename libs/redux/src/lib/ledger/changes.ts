import { memoByRefs, newsIn, type ChangeLog } from "@couple-expenses/core";
import { setProfile } from "../device/settings";
import { selectChanges, selectChangesSeen } from "../state/selectors";
import type { AppState, Thunk } from "../state/state";

const newsSince = memoByRefs((logs: ReadonlyMap<string, ChangeLog>, seen: number) => newsIn([...logs.values()], seen));

export const selectNews = (state: AppState): ReturnType<typeof newsIn> =>
    newsSince(state.ledger.logs, selectChangesSeen(state));

export const markChangesSeen = (): Thunk => async (dispatch, getState) => {
    const changesSeen = selectChanges(getState()).lines[0]?.order ?? 0;
    if (changesSeen !== selectChangesSeen(getState())) {
        await dispatch(setProfile({ changesSeen }));
    }
};
