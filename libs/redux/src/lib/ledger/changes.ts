import { lostPurchaseIn, memoByRefs, newsIn, type ChangeLog } from "@couple-expenses/core";
import type { Expense } from "@couple-expenses/types";
import { setProfile } from "../device/settings";
import { selectChanges, selectChangesSeen, selectLedger } from "../state/selectors";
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

/** A purchase that is gone because each partner deleted one of its two copies, until the list is opened. */
export const selectLostPurchase = (state: AppState): Expense | null =>
    lostPurchaseIn(selectLedger(state), selectNews(state).lines, () => selectChanges(state).lines);
