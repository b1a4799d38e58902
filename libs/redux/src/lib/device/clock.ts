import { addDays, DAY_MS, dayNumber, localDay } from "@couple-expenses/core";
import type { Day } from "@couple-expenses/types";
import { selectIsSignedIn, selectToday } from "../state/selectors";
import { dayBegan } from "../state/deviceSlice";
import type { AppState, Thunk } from "../state/state";
import { clocksCompared, type SyncState } from "../state/syncSlice";

export const compareClocks =
    (serverMs: number): Thunk<void> =>
    (dispatch, getState, { now }) => {
        const moment = now();
        const days = { phoneDay: localDay(moment), serverDay: localDay(new Date(serverMs)) };
        const wrongClock = Math.abs(moment.getTime() - serverMs) > DAY_MS ? days : null;
        if (JSON.stringify(wrongClock) !== JSON.stringify(getState().sync.wrongClock)) {
            dispatch(clocksCompared(wrongClock));
        }
    };

/** Null too once the phone's clock has been set back, even if the server has not answered since. */
export const selectWrongClock = (state: AppState): SyncState["wrongClock"] => {
    const { wrongClock } = state.sync;
    return selectIsSignedIn(state) && wrongClock !== null && selectToday(state) >= wrongClock.phoneDay
        ? wrongClock
        : null;
};

/** The last day for which recurring expenses may be created: today, but never past the server's tomorrow. */
export const selectLatestDueDay = (state: AppState): Day => {
    const wrong = selectWrongClock(state);
    const daysAhead = wrong === null ? 0 : dayNumber(wrong.phoneDay) - dayNumber(wrong.serverDay);
    return daysAhead > 1 ? addDays(selectToday(state), 1 - daysAhead) : selectToday(state);
};

export const refreshToday =
    (): Thunk<Day> =>
    (dispatch, getState, { now }) => {
        const today = localDay(now());
        if (today !== selectToday(getState())) {
            dispatch(dayBegan(today));
        }
        return today;
    };

/** Stands for today in all that is recurring, so that a clock that is known to be ahead makes nothing. */
export const refreshDueDay = (): Thunk<Day> => (dispatch, getState) => {
    dispatch(refreshToday());
    return selectLatestDueDay(getState());
};
