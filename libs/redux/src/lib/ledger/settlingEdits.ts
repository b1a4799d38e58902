import {
    planAnswer,
    planDismissals,
    planDroppingWaiting,
    planSettling,
    planTransfer,
    planUnsettling,
    type SettlingRequest,
    type TransferDraft,
} from "@couple-expenses/core";
import { refusal } from "@couple-expenses/types";
import { selectAccount, selectIsDamaged, selectIsSignedIn, selectProfile } from "../state/selectors";
import type { AppState, Thunk } from "../state/state";
import { StorageFailure } from "../stored/profile";
import { syncWithin } from "../sync/rounds";
import { edit, undoableEdit, type Basis } from "./edit";
import { catchUpFully } from "./upkeep";

/** `distinctIds` are possible duplicates of which the user has just said that they are other payments. */
export const saveTransfer = (
    draft: TransferDraft,
    basis?: Basis,
    distinctIds: readonly string[] = []
): Thunk<Promise<Thunk>> =>
    undoableEdit(
        (ledger, { now }) => [...planTransfer(ledger, draft, now), ...planDismissals(ledger, draft.id, distinctIds)],
        { basis }
    );

const SYNC_BEFORE_SETTLING_MS = 5000;

/** Brings in what the figure could lack: the partner's entries, and every recurring expense that is due. */
export const prepareSettling = (): Thunk => async (dispatch) => {
    await dispatch(syncWithin(SYNC_BEFORE_SETTLING_MS));
    await dispatch(catchUpFully());
};

/** Whether this release has been told to update, and so does not know the whole ledger. */
export const selectMustUpdate = (state: AppState): boolean =>
    selectIsSignedIn(state) && selectAccount(state)?.tooOldRelease === selectProfile(state)?.appVersion;

export const settle =
    (request: SettlingRequest): Thunk =>
    async (dispatch, getState) => {
        if (selectIsDamaged(getState())) {
            throw new StorageFailure("damaged");
        }
        if (selectMustUpdate(getState())) {
            throw refusal("update_app");
        }
        await dispatch(edit((ledger, { now, today }) => planSettling(ledger, request, now, today)));
    };

export const undoSettlement = (id: string): Thunk => edit((ledger) => planUnsettling(ledger, id));

export const answerPaymentQuestion = (happened: ReadonlyMap<string, boolean>): Thunk =>
    edit((ledger) => planAnswer(ledger, happened));

export const dropWaitingSettlements = (): Thunk => edit(planDroppingWaiting);
