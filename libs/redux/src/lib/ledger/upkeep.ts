import { countDue, earlierDay, planCatchUp, planFlags, planPositionCleanup, type Ledger } from "@couple-expenses/core";
import type { Day, TypedRecord } from "@couple-expenses/types";
import { refreshDueDay, refreshToday, selectLatestDueDay } from "../device/clock";
import { setProfile } from "../device/settings";
import { caughtUp } from "../state/deviceSlice";
import { selectLedger, selectProfile, selectToday } from "../state/selectors";
import type { AppState, Thunk } from "../state/state";
import { commitGenerated, inherit } from "../storage/inheriting";
import { inTurn } from "../storage/turns";
import { syncNow, syncWithin } from "../sync/rounds";

type Plan = (ledger: Ledger, dueDay: Day) => TypedRecord[];

/** Stores a change that the app makes by itself. Resolves to whether there was any. */
export const storeGenerated = (plan: Plan): Thunk<Promise<boolean>> =>
    inTurn(async (dispatch, getState) => {
        const hasChanged = await dispatch(commitGenerated(plan(selectLedger(getState()), dispatch(refreshDueDay()))));
        await dispatch(inherit());
        return hasChanged;
    });

const generate =
    (plan: Plan): Thunk<Promise<boolean>> =>
    async (dispatch) => {
        const hasChanged = await dispatch(storeGenerated(plan));
        if (hasChanged) {
            void dispatch(syncNow());
        }
        return hasChanged;
    };

/** From here on, Home offers whatever is still due. */
const noteCatchUp = (): Thunk<void> => (dispatch) => void dispatch(caughtUp(dispatch(refreshDueDay())));

/** Adds at most `most` expenses for each template. */
export const catchUp =
    (most?: number): Thunk<Promise<boolean>> =>
    (dispatch) =>
        dispatch(generate((ledger, dueDay) => planCatchUp(ledger, dueDay, most))).finally(() =>
            dispatch(noteCatchUp())
        );

export const catchUpFully = (): Thunk => async (dispatch) => void (await dispatch(catchUp(Infinity)));

/** How many expenses a catch-up has left out, because of its limit or because it failed. */
export const selectDueCount = (state: AppState): number => {
    const { caughtUpTo } = state.device;
    return caughtUpTo === null ? 0 : countDue(selectLedger(state), earlierDay(caughtUpTo, selectLatestDueDay(state)));
};

export const flagDuplicates = (): Thunk<Promise<boolean>> => generate(planFlags);

const SYNC_BEFORE_CATCH_UP_MS = 3000;

/** Syncs first if anything is due: the partner may have changed or stopped that template, or the clock may be wrong. */
export const createDueExpenses = (): Thunk => async (dispatch, getState) => {
    const today = dispatch(refreshToday());
    if (countDue(selectLedger(getState()), today) > 0) {
        await dispatch(syncWithin(SYNC_BEFORE_CATCH_UP_MS));
    }
    await dispatch(catchUp());
};

export const tidyOncePerDay = (): Thunk => async (dispatch, getState) => {
    const today = selectToday(getState());
    if (selectProfile(getState())?.lastFlagPass !== today) {
        await dispatch(flagDuplicates());
        await dispatch(generate(planPositionCleanup));
        await dispatch(setProfile({ lastFlagPass: today }));
    }
};
