import type { PersonId, RecordPage, SignUpRequest } from "@couple-expenses/types";
import { selectLedger, selectMeId, selectProfile } from "../state/selectors";
import type { Thunk } from "../state/state";
import { withAccount, type LinkedAccount } from "../stored/profile";
import { replaceLedger } from "../storage/replacing";
import { inTurn, type TurnWork } from "../storage/turns";
import { commit, commitProfile, commitRequeueAll } from "../storage/writing";
import { freshPace } from "../state/pace";
import { fetchPages, takeEverything } from "../sync/pull";
import { syncNow } from "../sync/rounds";
import { connectionDoubted, sessionBegan } from "../state/syncSlice";
import { planUploadOver, soleWriterOf, standingOf, type Standing } from "./standing";
import { revokeToken, storeToken } from "../device/token";

interface Session {
    account: LinkedAccount;
    token: string;
}

/** Signed in to an account that is new to this phone. Nothing is stored until the user chooses whose data to keep. */
export interface Candidate extends Session {
    standing: Standing;
    /** All that the account held. */
    download: RecordPage;
}

/** Stores the token and runs `link`, which ties the ledger to the account, in one turn. */
const activate =
    ({ account, token }: Session, link: TurnWork): Thunk =>
    async (dispatch, _getState, { secrets, pace }) => {
        await dispatch(
            inTurn(async (dispatchInTurn) => {
                await storeToken(secrets, account, token);
                Object.assign(pace, freshPace());
                dispatch(sessionBegan());
                await dispatchInTurn(link);
            })
        );
        void dispatch(syncNow());
    };

export const downloadAccount =
    ({ account, token }: Session): Thunk<Promise<RecordPage>> =>
    (dispatch, _getState, { connect }) =>
        dispatch(fetchPages(connect(account.server), token, null)).finally(() => dispatch(connectionDoubted()));

/** The candidate as the account is now. */
export const inspectAccount =
    ({ account, token }: Session): Thunk<Promise<Candidate>> =>
    async (dispatch, getState) => {
        const download = await dispatch(downloadAccount({ account, token }));
        return { account, token, download, standing: standingOf(selectLedger(getState()), download.records) };
    };

/** Resolves to null if the phone had this account, with the ledger that it has now: syncing then just resumes. */
export const enterAccount =
    (route: "signUp" | "signIn", server: string, credentials: SignUpRequest): Thunk<Promise<Candidate | null>> =>
    async (dispatch, getState, { connect }) => {
        const { token, accountId } = await connect(server)[route](credentials);
        const account: LinkedAccount = {
            id: accountId,
            email: credentials.email,
            server,
            cursor: null,
            session: "active",
        };
        const profile = selectProfile(getState());
        if (profile?.account?.id === accountId && !profile.isRestored) {
            await dispatch(activate({ account, token }, commitProfile(withAccount({ server, session: "active" }))));
            return null;
        }
        return dispatch(inspectAccount({ account, token }));
    };

/** For an account that holds this same ledger. Each side gets what it lacks. */
export const resumeWith = ({ account, token, download }: Candidate): Thunk =>
    activate({ account, token }, async (dispatch, getState, { connect }) => {
        await dispatch(commitProfile((stored) => ({ ...stored, isRestored: false, account })));
        const profile = selectProfile(getState());
        if (profile !== null) {
            await dispatch(takeEverything({ backend: connect(account.server), token, profile }, download));
        }
    });

/** Resolves to null once the upload has begun. If the partner has filled the account meanwhile, to how it is now. */
export const uploadLocalData =
    (earlier: Session): Thunk<Promise<Candidate | null>> =>
    async (dispatch) => {
        const candidate = await dispatch(inspectAccount(earlier));
        if (candidate.standing !== "empty") {
            return candidate;
        }
        const { records } = candidate.download;
        const account = { ...candidate.account, isFilling: records.length === 0 };
        await dispatch(
            activate(candidate, async (dispatchInTurn, getState) => {
                const changes = planUploadOver(selectLedger(getState()), records, selectMeId(getState()));
                await dispatchInTurn(commit({ operation: "generate", changes }));
                await dispatchInTurn(commitRequeueAll((stored) => ({ ...stored, isRestored: false, account })));
            })
        );
        return null;
    };

export const adoptDownload = (candidate: Session, { records, cursor }: RecordPage, meId: PersonId): Thunk =>
    activate(
        candidate,
        replaceLedger(records, {
            meId,
            personDoubt: soleWriterOf(records) === meId ? "answered" : null,
            account: { ...candidate.account, cursor },
        })
    );

export const abandonCandidate = ({ account, token }: Session): Thunk => revokeToken(account, token);
