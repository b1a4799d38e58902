import { sumOf } from "@couple-expenses/core";
import { ApiFailure, RECORD_TYPES, refusal, type Backend, type RecordType } from "@couple-expenses/types";
import { endSession, readToken, revokeToken } from "../device/token";
import { selectAccount, selectProfile } from "../state/selectors";
import type { AppState, Thunk } from "../state/state";
import { inTurn, type TurnWork } from "../storage/turns";
import { commit } from "../storage/writing";
import { withAccount } from "../stored/profile";
import { typeOfShard } from "../stored/shards";
import { marked } from "../sync/queue";
import { syncNow } from "../sync/rounds";
import type { Candidate } from "./signIn";

const DELETION_RETRY_DELAYS_MS = [500, 1500];

/** Keeps the data and the queue. It works offline too: the server is told if it can be reached. */
export const leaveAccount =
    (): Thunk =>
    async (dispatch, getState, { secrets, report }) => {
        const account = selectAccount(getState());
        const token = account && (await readToken(secrets, account).catch(report));
        await dispatch(inTurn(endSession(withAccount({ session: "ended" }))));
        if (account && token) {
            void dispatch(revokeToken(account, token));
        }
    };

/** How many entries, and how many records in all, the partner would not get. */
export const selectUnsent = (state: AppState): { entries: number; records: number } => {
    const countOf = (types: readonly RecordType[]): number =>
        sumOf(state.ledger.outbox, ([name, marks]) =>
            types.some((type) => typeOfShard(name) === type) ? marks.size : 0
        );
    return { entries: countOf(["expenses", "transfers"]), records: countOf(RECORD_TYPES) };
};

const callSignedIn =
    <Answer>(call: (backend: Backend, token: string) => Promise<Answer>): Thunk<Promise<Answer>> =>
    async (_dispatch, getState, { secrets, connect }) => {
        const account = selectAccount(getState());
        const token = account && (await readToken(secrets, account));
        if (!account || !token) {
            throw refusal("not_signed_in");
        }
        return call(connect(account.server), token);
    };

/** Signs every other phone out. They keep what they have queued. */
export const changePassword = (password: string, newPassword: string): Thunk =>
    callSignedIn((backend, token) => backend.changePassword(token, password, newPassword));

export const findSetupPage = (): Thunk<Promise<string | null>> =>
    callSignedIn((backend, token) => backend.findSetupPage(token));

const requeueRefused =
    (): TurnWork =>
    async (dispatch, getState, { appVersion }) => {
        const changes = RECORD_TYPES.flatMap((type) => marked(getState(), type, "refused"));
        await dispatch(commit({ operation: "requeue", changes, profile: (stored) => ({ ...stored, appVersion }) }));
    };

/** A new release may write what the server takes, or be let in where the old one was not. */
export const retryRefusedAfterUpdate = (): Thunk =>
    inTurn(async (dispatch, getState, { appVersion }) => {
        if (
            getState().device.storage === "open" &&
            (selectProfile(getState()) ?? { appVersion }).appVersion !== appVersion
        ) {
            await dispatch(requeueRefused());
        }
    });

export const retryRefused = (): Thunk => async (dispatch) => {
    await dispatch(inTurn(requeueRefused()));
    void dispatch(syncNow());
};

const removeWithRetries = async (
    backend: Backend,
    accountId: string,
    ...request: Parameters<Backend["removeAccount"]>
): Promise<void> => {
    for (let attempt = 0; ; attempt++) {
        try {
            return await backend.removeAccount(...request);
        } catch (error) {
            // The token is dead if an earlier attempt worked and its answer was lost.
            if (error instanceof ApiFailure && error.status === 401 && !(await backend.hasAccount(accountId))) {
                return;
            }
            const delay = DELETION_RETRY_DELAYS_MS[attempt];
            if (delay === undefined || !(error instanceof ApiFailure && error.isTransient) || error.status === 429) {
                throw error;
            }
            await new Promise((resolve) => setTimeout(resolve, delay));
        }
    }
};

/** Does nothing if the phone has another account by now. */
const forgetAccount = (accountId: string): Thunk =>
    inTurn(async (dispatch, getState) => {
        if (selectAccount(getState())?.id === accountId) {
            await dispatch(endSession((stored) => ({ ...stored, account: null })));
        }
    });

/** For a phone that is signed out. Resolves to whether the server has said that its account no longer exists. */
export const forgetAccountIfDeleted =
    (): Thunk<Promise<boolean>> =>
    async (dispatch, getState, { connect }) => {
        const account = selectAccount(getState());
        const isDeleted =
            account !== null &&
            !(await connect(account.server)
                .hasAccount(account.id)
                .catch(() => true));
        if (isDeleted) {
            await dispatch(forgetAccount(account.id));
        }
        return isDeleted;
    };

/** Deletes the account and its online data. The phone first fetches what it lacks, and then goes on alone. */
export const destroyAccount =
    (password: string, nextCode?: string): Thunk =>
    async (dispatch, getState, { secrets, connect }) => {
        const account = selectAccount(getState());
        if (account === null) {
            return;
        }
        const token = (await readToken(secrets, account)) ?? "";
        await dispatch(syncNow());
        await removeWithRetries(connect(account.server), account.id, token, password, nextCode);
        await dispatch(forgetAccount(account.id));
    };

/** Deletes an account that this phone has only looked at. */
export const destroyCandidate =
    ({ account, token }: Candidate, password: string, nextCode?: string): Thunk =>
    async (dispatch, _getState, { connect }) => {
        await removeWithRetries(connect(account.server), account.id, token, password, nextCode);
        await dispatch(forgetAccount(account.id));
    };
