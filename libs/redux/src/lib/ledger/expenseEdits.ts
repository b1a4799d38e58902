import { findEntry, findRow, planDeleted, planDismissals, planExpense, type ExpenseDraft } from "@couple-expenses/core";
import { selectIsSignedIn, selectLedger } from "../state/selectors";
import type { Thunk } from "../state/state";
import { undoableEdit, type Basis } from "./edit";

/** Deletes an entry, or restores it. Resolves to what undoes that, which also gives an expense its position back. */
export const setEntryDeleted = (id: string, deleted: boolean): Thunk<Promise<Thunk>> =>
    undoableEdit((ledger) => {
        const entry = findEntry(ledger, id);
        return entry === undefined || entry.deleted === deleted ? [] : planDeleted(ledger, entry, deleted);
    });

/** `distinctFromIds` are lookalikes that the user has said are other purchases. Resolves to what undoes the save. */
export const saveExpense =
    (draft: ExpenseDraft, basis?: Basis, distinctFromIds: readonly string[] = []): Thunk<Promise<Thunk>> =>
    async (dispatch, getState, { push, report }) => {
        const isNew = findRow(selectLedger(getState()).expenses, draft.id) === undefined;
        const undo = await dispatch(
            undoableEdit(
                (ledger, author) => [
                    ...planExpense(ledger, draft, author),
                    ...planDismissals(ledger, draft.id, distinctFromIds),
                ],
                {
                    basis,
                    profile: isNew ? (profile) => ({ ...profile, lastCategoryId: draft.categoryId }) : undefined,
                }
            )
        );
        if (isNew && selectIsSignedIn(getState())) {
            push.notifyPartner(draft.id).catch(report);
        }
        return undo;
    };
