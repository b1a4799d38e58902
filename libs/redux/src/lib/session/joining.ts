import { namesAmong } from "@couple-expenses/core";
import { selectLedger, selectMark, selectProfile } from "../state/selectors";
import type { AppState, Thunk } from "../state/state";
import { resumeWith, uploadLocalData, type Candidate } from "./signIn";
import { hasContent, recordsAheadOf } from "./standing";

/**
 * What the user has to decide about an account that is new to this phone.
 * - resume: to let the account's later changes into a ledger that was restored
 * - behind: to go back to an earlier state of the ledger as the account has, or to send it what it lacks
 * - wait: for a ledger that is still arriving, or that has not begun to
 * - upload: this phone's ledger
 * - replace: this phone's ledger with the account's
 * - join: only who they are, as the phone has no ledger
 */
export interface Decision {
    question: "resume" | "behind" | "wait" | "upload" | "replace" | "join";
    candidate: Candidate;
}

export const selectHasContent = (state: AppState): boolean => hasContent(selectLedger(state));

/** Whether the account lacks what this phone has synced before, as when the partner has gone back to an export. */
const isBehind = (state: AppState, { download }: Candidate): boolean =>
    recordsAheadOf(selectLedger(state), download.records).some(
        ({ type, record }) => selectMark(state, type, record.id) === undefined
    );

/** Links the phone at once where nothing can be lost by it, and resolves to null. */
export const proceedWith =
    (candidate: Candidate): Thunk<Promise<Decision | null>> =>
    async (dispatch, getState) => {
        const profile = selectProfile(getState());
        const { standing, download } = candidate;
        const isWhole = namesAmong(download.records) !== null;
        if (profile === null) {
            return { question: isWhole ? "join" : "wait", candidate };
        }
        switch (standing) {
            case "same":
                if (profile.isRestored) {
                    return { question: "resume", candidate };
                }
                if (isBehind(getState(), candidate)) {
                    return { question: isWhole ? "behind" : "wait", candidate };
                }
                return dispatch(resumeWith(candidate)).then(() => null);
            case "arriving":
                return { question: "wait", candidate };
            case "other":
                return { question: "replace", candidate };
            case "empty":
                if (selectHasContent(getState())) {
                    return { question: "upload", candidate };
                }
                // Of two ledgers without entries, the account's is the one that the partner is using.
                return download.records.length > 0 ? { question: "replace", candidate } : dispatch(uploadTo(candidate));
        }
    };

export const uploadTo =
    (candidate: Candidate): Thunk<Promise<Decision | null>> =>
    async (dispatch) => {
        const filled = await dispatch(uploadLocalData(candidate));
        return filled && dispatch(proceedWith(filled));
    };
