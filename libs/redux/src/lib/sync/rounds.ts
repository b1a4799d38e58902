import { ApiFailure, refusal } from "@couple-expenses/types";
import { selectAccount, selectIsSignedIn, selectProfile } from "../state/selectors";
import { endSession, readToken } from "../device/token";
import type { Thunk } from "../state/state";
import { StorageFailure, withAccount } from "../stored/profile";
import { inTurn } from "../storage/turns";
import { commitProfile } from "../storage/writing";
import { reconcile } from "./exchange";
import { connectionDoubted, roundFailed, roundSucceeded, type SyncProblem } from "../state/syncSlice";

/** A round that takes longer no longer vouches for "Synced". */
const SLOW_ROUND_MS = 7000;

/** Ends the session whose token was refused, unless the user has signed out or in again since. The queue is kept. */
const expireSession = (token: string | null): Thunk =>
    inTurn(async (dispatch, getState, { secrets }) => {
        const account = selectAccount(getState());
        if (account?.session === "active" && (await readToken(secrets, account)) === token) {
            await dispatch(endSession(withAccount({ session: "expired" })));
        }
    });

/** The status to show for a failed round. Null if the server was not reached, or is in trouble itself. */
const problemBehind = (error: unknown): SyncProblem | null => {
    if (error instanceof StorageFailure) {
        return error.reason === "outdated" ? null : "cannotStore";
    }
    if (error instanceof ApiFailure && error.status === 426) {
        return error.code === "update_server" ? "updateServer" : "updateApp";
    }
    return null;
};

const storeTooOldRelease =
    (tooOldRelease: string | undefined): Thunk =>
    async (dispatch, getState, { report }) => {
        if (selectAccount(getState())?.tooOldRelease !== tooOldRelease) {
            await dispatch(inTurn(commitProfile(withAccount({ tooOldRelease })))).catch(report);
        }
    };

const messagesOf = (error: unknown): string => (error instanceof Error ? error.message + messagesOf(error.cause) : "");

const runRound = (): Thunk<Promise<boolean>> => async (dispatch, getState, context) => {
    const profile = selectProfile(getState());
    if (profile?.account?.session !== "active") {
        return false;
    }
    const slowTimer = setTimeout(() => {
        if (getState().sync.connection === "online") {
            dispatch(connectionDoubted());
        }
    }, SLOW_ROUND_MS);
    let token: string | null = null;
    try {
        token = await readToken(context.secrets, profile.account);
        if (token === null) {
            throw refusal("not_signed_in");
        }
        const problem = await dispatch(reconcile({ backend: context.connect(profile.account.server), token, profile }));
        dispatch(problem === null ? roundSucceeded(context.now().toISOString()) : roundFailed(problem));
        context.pace.lastFailure = null;
        if (profile.account.tooOldRelease !== undefined) {
            await dispatch(storeTooOldRelease(undefined));
        }
        return problem === null;
    } catch (error) {
        // A lasting failure is noted once, and not at every poll.
        if (messagesOf(error) !== context.pace.lastFailure) {
            context.pace.lastFailure = messagesOf(error);
            context.report(error);
        }
        dispatch(roundFailed(problemBehind(error)));
        if (problemBehind(error) === "updateApp") {
            await dispatch(storeTooOldRelease(context.appVersion));
        }
        if (error instanceof ApiFailure && error.status === 401) {
            await dispatch(expireSession(token)).catch(context.report);
        }
        return false;
    } finally {
        clearTimeout(slowTimer);
    }
};

/** Fetches changes and sends the queue, in a round that starts after this call. Resolves to whether it got through. */
export const syncNow =
    (): Thunk<Promise<boolean>> =>
    (dispatch, getState, { turns }) => {
        if (!selectIsSignedIn(getState())) {
            return Promise.resolve(false);
        }
        if (turns.nextSync === null) {
            turns.sync = turns.nextSync = turns.sync.then(() => {
                turns.nextSync = null;
                return dispatch(runRound());
            });
        }
        return turns.nextSync;
    };

/** For when someone is waiting: gives up on a slow round, which carries on unwatched. */
export const syncWithin =
    (ms: number): Thunk<Promise<boolean>> =>
    (dispatch) =>
        new Promise((resolve) => {
            const timer = setTimeout(() => {
                dispatch(connectionDoubted());
                resolve(false);
            }, ms);
            void dispatch(syncNow()).then((succeeded) => {
                clearTimeout(timer);
                return resolve(succeeded);
            });
        });
