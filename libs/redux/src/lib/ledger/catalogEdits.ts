import {
    planCategory,
    planCategoryRemoval,
    planNames,
    planSplitChange,
    type CategoryDraft,
    type Names,
    type SplitChange,
} from "@couple-expenses/core";
import type { Thunk } from "../state/state";
import { edit, undoableEdit, type Basis } from "./edit";

export const saveNames = (names: Names, basis?: Basis): Thunk =>
    edit((ledger, { now }) => planNames(ledger, names, now), { basis });

export const saveCategory = (draft: CategoryDraft, basis?: Basis): Thunk =>
    edit((ledger, { now }) => planCategory(ledger, draft, now), { basis });

export const removeCategory = (id: string, mergeInto: string | null): Thunk =>
    edit((ledger) => planCategoryRemoval(ledger, id, mergeInto));

/** Resolves to what undoes it. */
export const changeSplit = (change: SplitChange): Thunk<Promise<Thunk>> =>
    undoableEdit((ledger) => planSplitChange(ledger, change));
