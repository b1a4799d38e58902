import { namesAmong } from "@couple-expenses/core";
import { selectLedger, selectProfile } from "../state/selectors";
import type { Thunk } from "../state/state";
import { resumeWith, uploadLocalData, type Candidate } from "./signIn";
import { hasContent } from "./standing";

/**
 * What the user has to decide about an account that is new to this phone.
 * - resume: to let the account's later changes into a ledger that was restored
 * - wait: for a ledger that is still arriving, or that has not begun to
 * - upload: this phone's ledger
 * - replace: this phone's ledger with the account's
 * - join: only who they are, as the phone has no ledger
 */
export interface Decision {
    question: "resume" | "wait" | "upload" | "replace" | "join";
    candidate: Candidate;
}

/** Links the phone at once where nothing can be lost by it, and resolves to null. */
export const proceedWith =
    (candidate: Candidate): Thunk<Promise<Decision | null>> =>
    async (dispatch, getState) => {
        const profile = selectProfile(getState());
        const { standing, download } = candidate;
        if (profile === null) {
            return { question: namesAmong(download.records) === null ? "wait" : "join", candidate };
        }
        switch (standing) {
            case "same":
                return profile.isRestored
                    ? { question: "resume", candidate }
                    : dispatch(resumeWith(candidate)).then(() => null);
            case "arriving":
                return { question: "wait", candidate };
            case "other":
                return { question: "replace", candidate };
            case "empty":
                if (hasContent(selectLedger(getState()))) {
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
