import { planImport, planImportUndo, standingImports, type ImportTerms } from "@couple-expenses/core";
import { createSelector } from "@reduxjs/toolkit";
import { selectLedger, selectProfile } from "../state/selectors";
import type { AppState, Thunk } from "../state/state";
import { inTurn } from "../storage/turns";
import { commitProfile } from "../storage/writing";
import { StorageFailure } from "../stored/profile";
import { edit } from "./edit";

const selectNotedIds = (state: AppState): readonly string[] | undefined => selectProfile(state)?.unfinishedImportIds;

/** The imports of which only a part is in the ledger, as the app was ended or the disk filled up. */
export const selectUnfinishedImportIds = createSelector([selectLedger, selectNotedIds], (ledger, ids = []) =>
    ids.filter((id) => standingImports(ledger).has(id))
);

const noteUnfinished = (importId: string, isUnfinished: boolean): Thunk =>
    inTurn(
        commitProfile((stored) => {
            const others = stored.unfinishedImportIds.filter((id) => id !== importId);
            return { ...stored, unfinishedImportIds: isUnfinished ? [...others, importId] : others };
        })
    );

/** An import and its Undo write many keys, and can be cut short between any two. The profile then still names the import. */
const notedUntilFinished =
    (importId: string, work: Thunk): Thunk =>
    async (dispatch, getState, { report }) => {
        let isUnfinished = selectUnfinishedImportIds(getState()).includes(importId);
        await dispatch(noteUnfinished(importId, true));
        try {
            await dispatch(work);
            isUnfinished = false;
        } catch (error) {
            isUnfinished ||= error instanceof StorageFailure && error.reason === "partial";
            throw error;
        } finally {
            await dispatch(noteUnfinished(importId, isUnfinished)).catch(report);
        }
    };

/** Adds what is new in a Splitwise file, and deletes the entries that the file replaces. */
export const importSplitwise = (
    terms: ImportTerms,
    deletedIds: readonly string[] = [],
    onProgress: (part: number) => void = () => {}
): Thunk =>
    notedUntilFinished(
        terms.importId,
        edit((ledger) => planImport(ledger, terms, deletedIds), { isChecked: true, onProgress })
    );

/** Takes back all of an import, also days later, on the other phone, or after some of it was edited. */
export const undoImport = (importId: string): Thunk =>
    notedUntilFinished(
        importId,
        edit((ledger) => planImportUndo(ledger, importId))
    );
