import {
    findEntry,
    findRow,
    planDeleted,
    planExpense,
    planExpenseUndone,
    type ExpenseDraft,
    type Ledger,
    type PlannedWrite,
} from "@couple-expenses/core";
import { selectIsSignedIn, selectLedger } from "../state/selectors";
import type { Thunk } from "../state/state";
import { edit, undoableEdit, type Basis } from "./edit";

const planDeletedById = (ledger: Ledger, id: string, deleted: boolean): PlannedWrite[] => {
    const entry = findEntry(ledger, id);
    return entry === undefined || entry.deleted === deleted ? [] : planDeleted(ledger, entry, deleted);
};

/** Deletes an entry, or undoes that. */
export const setEntryDeleted = (id: string, deleted: boolean): Thunk =>
    edit((ledger) => planDeletedById(ledger, id, deleted));

/** Resolves to what undoes it. */
export const saveExpense =
    (draft: ExpenseDraft, basis?: Basis): Thunk<Promise<Thunk>> =>
    async (dispatch, getState, { push, report }) => {
        const isNew = findRow(selectLedger(getState()).expenses, draft.id) === undefined;
        const undo = await dispatch(
            undoableEdit(
                (ledger, author) => planExpense(ledger, draft, author),
                (...ledgers) => planExpenseUndone(draft.id, ...ledgers),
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

/** Resolves to what undoes it, which also gives an expense its position back. */
export const deleteEntry = (id: string): Thunk<Promise<Thunk>> =>
    undoableEdit(
        (ledger) => planDeletedById(ledger, id, true),
        (ledger, before, after) =>
            findRow(before.expenses, id)?.deleted === false
                ? planExpenseUndone(id, ledger, before, after)
                : planDeletedById(ledger, id, false)
    );
