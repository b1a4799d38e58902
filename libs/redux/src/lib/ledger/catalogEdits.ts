import {
    isSameValue,
    planCategory,
    planCategoryRemoval,
    planNames,
    planSplitChange,
    planSplitRestore,
    planSplitTakeBack,
    type CategoryDraft,
    type Names,
    type PlannedWrite,
    type SplitChangeDraft,
    type SplitChangeTerms,
} from "@couple-expenses/core";
import type { Thunk } from "../state/state";
import type { Incomes, Profile } from "../stored/profile";
import { edit, undoableEdit, type Basis } from "./edit";

export const saveNames = (names: Names, basis?: Basis): Thunk =>
    edit((ledger, { now }) => planNames(ledger, names, now), { basis });

export const saveCategory = (draft: CategoryDraft, basis?: Basis): Thunk =>
    edit((ledger, { now }) => planCategory(ledger, draft, now), { basis });

export const removeCategory = (id: string, mergeInto: string | null): Thunk =>
    edit((ledger) => planCategoryRemoval(ledger, id, mergeInto));

const MOST_INCOMES_KEPT = 20;

const rememberingIncomes =
    (incomes: Incomes) =>
    (stored: Profile): Profile => ({
        ...stored,
        incomes: [incomes, ...stored.incomes.filter((earlier) => !isSameValue(earlier, incomes))].slice(
            0,
            MOST_INCOMES_KEPT
        ),
    });

/** Resolves to what undoes it, or to null if there was nothing to change. */
export const changeSplit =
    (
        draft: SplitChangeTerms & Partial<SplitChangeDraft>,
        { incomes, basis }: { incomes?: Incomes; basis?: Basis } = {}
    ): Thunk<Promise<Thunk | null>> =>
    async (dispatch, _getState, { newId }) => {
        let writes: PlannedWrite[] = [];
        const undo = await dispatch(
            undoableEdit(
                (ledger, { now, today }) => (writes = planSplitChange(ledger, { id: newId(), ...draft }, now, today)),
                {
                    basis,
                    profile: incomes && rememberingIncomes(incomes),
                }
            )
        );
        return writes.length > 0 ? undo : null;
    };

/** Resolves to what undoes it. */
export const takeBackSplit = (id: string, keepsPaidIn = false): Thunk<Promise<Thunk>> =>
    undoableEdit((ledger, { today }) => planSplitTakeBack(ledger, id, keepsPaidIn, today));

export const restoreSplitChange = (id: string): Thunk<Promise<Thunk>> =>
    undoableEdit((ledger) => planSplitRestore(ledger, id));
