import type { Unsubscribe } from "@couple-expenses/types";
import { refreshToday, selectLatestDueDay } from "./device/clock";
import { createDueExpenses, tidyOncePerDay } from "./ledger/upkeep";
import { retryRefusedAfterUpdate } from "./session/account";
import { selectIsSignedIn, selectProfile } from "./state/selectors";
import type { Thunk } from "./state/state";
import { connectionDoubted } from "./state/syncSlice";
import { inherit } from "./storage/inheriting";
import { checkStorage } from "./storage/mending";
import { readStorage } from "./storage/reading";
import { inTurn } from "./storage/turns";
import { syncNow } from "./sync/rounds";

const POLL_MS = 2000;
const LONGEST_BACKOFF_MS = 8000;
const CLOCK_CHECK_MS = 1000;
const STORAGE_CHECK_MS = 5000;
const FLAG_PASS_DELAY_MS = 3000;

export const readLedger = (): Thunk => async (dispatch) => {
    dispatch(refreshToday());
    await dispatch(inTurn(readStorage()));
};

const finishOpening =
    (): Thunk =>
    async (dispatch, _getState, { report }) => {
        await dispatch(inTurn(inherit())).catch(report);
        await dispatch(retryRefusedAfterUpdate()).catch(report);
    };

export const openStorage = (): Thunk => async (dispatch) => {
    await dispatch(readLedger());
    await dispatch(finishOpening());
};

/** Keeps an open app current: polls, follows other tabs and midnight, and does the day's upkeep. */
export const keepRunning =
    (onFailure: (error: unknown) => void): Thunk<Unsubscribe> =>
    (dispatch, getState, { lifecycle, storage, now, report }) => {
        let stopped = false;
        let delay = POLL_MS;
        let upkeepDoneFor = "";
        let pollTimer: ReturnType<typeof setTimeout> | undefined;
        let flagTimer: ReturnType<typeof setTimeout> | undefined;

        const poll = async (): Promise<void> => {
            const began = now().getTime();
            await dispatch(syncNow());
            const failed = selectIsSignedIn(getState()) && getState().sync.connection === "offline";
            delay = failed ? Math.min(2 * delay, LONGEST_BACKOFF_MS) : POLL_MS;
            clearTimeout(pollTimer);
            if (!stopped && lifecycle.isForeground()) {
                // A poll that hung has done its waiting.
                const waited = Math.max(0, now().getTime() - began);
                pollTimer = setTimeout(() => void poll(), failed ? Math.max(POLL_MS, delay - waited) : delay);
            }
        };

        /** Once for each day and ledger: a restored or downloaded ledger may have expenses due too. */
        const keepUp = (): void => {
            const ledgerId = selectProfile(getState())?.ledgerId;
            const occasion = `${dispatch(refreshToday())} ${selectLatestDueDay(getState())} ${ledgerId}`;
            if (ledgerId !== undefined && occasion !== upkeepDoneFor) {
                upkeepDoneFor = occasion;
                dispatch(createDueExpenses()).catch(onFailure);
                clearTimeout(flagTimer);
                flagTimer = setTimeout(() => void dispatch(tidyOncePerDay()).catch(onFailure), FLAG_PASS_DELAY_MS);
            }
        };

        const lookAtStorage = (): void => void dispatch(inTurn(checkStorage())).catch(report);

        const resume = (): void => {
            dispatch(connectionDoubted());
            upkeepDoneFor = "";
            keepUp();
            void poll();
        };

        const clock = setInterval(keepUp, CLOCK_CHECK_MS);
        const storageTimer = storage.mayBeCleared ? setInterval(lookAtStorage, STORAGE_CHECK_MS) : undefined;
        const subscriptions = [
            storage.watch((keys) => void dispatch(inTurn(readStorage(keys)))),
            lifecycle.onResume(resume),
            lifecycle.onReconnect(() => void poll()),
        ];
        // The screen gets its turn first, since the rest goes through every entry.
        void dispatch(readLedger())
            .then(() => new Promise((resolve) => setTimeout(resolve)))
            .then(() => dispatch(finishOpening()))
            .then(() => stopped || resume());
        return () => {
            stopped = true;
            clearInterval(clock);
            clearInterval(storageTimer);
            clearTimeout(pollTimer);
            clearTimeout(flagTimer);
            subscriptions.forEach((unsubscribe) => unsubscribe());
        };
    };
