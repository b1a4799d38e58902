import {
    planCategory,
    planCategoryRemoval,
    planNames,
    planSplitChange,
    type CategoryDraft,
    type Names,
    type PlannedWrite,
    type SplitChange,
} from "@couple-expenses/core";
import type { Thunk } from "../state/state";
import type { Profile } from "../stored/profile";
import { edit, undoableEdit, type Basis } from "./edit";

export const saveNames = (names: Names, basis?: Basis): Thunk =>
    edit((ledger, { now }) => planNames(ledger, names, now), { basis });

export const saveCategory = (draft: CategoryDraft, basis?: Basis): Thunk =>
    edit((ledger, { now }) => planCategory(ledger, draft, now), { basis });

export const removeCategory = (id: string, mergeInto: string | null): Thunk =>
    edit((ledger) => planCategoryRemoval(ledger, id, mergeInto));

/** Resolves to what undoes it, or to null if there was nothing to change. `typed` is what the form opens with next time. */
export const changeSplit =
    (change: SplitChange, typed?: NonNullable<Profile["lastSplitChange"]>): Thunk<Promise<Thunk | null>> =>
    async (dispatch) => {
        let writes: PlannedWrite[] = [];
        const undo = await dispatch(
            undoableEdit((ledger) => (writes = planSplitChange(ledger, change)), {
                profile: typed && ((stored) => ({ ...stored, lastSplitChange: typed })),
            })
        );
        return writes.length > 0 ? undo : null;
    };
