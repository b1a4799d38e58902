import {
    planAnswer,
    planDroppingWaiting,
    planSettling,
    planTransfer,
    planTransferUndone,
    planUnsettling,
    type SettlingRequest,
    type TransferDraft,
} from "@couple-expenses/core";
import { selectIsDamaged } from "../state/selectors";
import type { Thunk } from "../state/state";
import { StorageFailure } from "../stored/profile";
import { edit, undoableEdit, type Basis } from "./edit";

export const saveTransfer = (draft: TransferDraft, basis?: Basis): Thunk<Promise<Thunk>> =>
    undoableEdit(
        (ledger, { now }) => planTransfer(ledger, draft, now),
        (...ledgers) => planTransferUndone(draft.id, ...ledgers),
        { basis }
    );

export const settle =
    (request: SettlingRequest): Thunk =>
    async (dispatch, getState) => {
        if (selectIsDamaged(getState())) {
            throw new StorageFailure("damaged");
        }
        await dispatch(edit((ledger, { now, today }) => planSettling(ledger, request, now, today)));
    };

export const undoSettlement = (id: string): Thunk => edit((ledger) => planUnsettling(ledger, id));

export const answerPaymentQuestion = (happened: ReadonlyMap<string, boolean>): Thunk =>
    edit((ledger) => planAnswer(ledger, happened));

export const dropWaitingSettlements = (): Thunk => edit(planDroppingWaiting);
