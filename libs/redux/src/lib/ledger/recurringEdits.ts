import {
    backlogOf,
    planInstances,
    planTakingBack,
    planTemplate,
    planTemplateDeletion,
    type TemplateDraft,
} from "@couple-expenses/core";
import type { Day } from "@couple-expenses/types";
import { refreshDueDay } from "../device/clock";
import type { Thunk } from "../state/state";
import { edit, type Basis } from "./edit";
import { catchUp, storeGenerated } from "./upkeep";

/** Not part of the edit: dated like any other instance, they never beat what the partner has done to theirs. */
const storeBacklog = (id: string, newEndDate?: Day | null): Thunk<Promise<boolean>> =>
    storeGenerated((ledger, dueDay) => planInstances(backlogOf(ledger, id, dueDay, newEndDate)));

/** It fails only if the template was not stored. If what is due cannot be added, Home offers that. */
export const saveTemplate =
    (draft: TemplateDraft, basis?: Basis): Thunk =>
    async (dispatch, _getState, { report }) => {
        const dueDay = dispatch(refreshDueDay());
        await dispatch(storeBacklog(draft.id, draft.endDate));
        await dispatch(edit((ledger, { now }) => planTemplate(ledger, draft, now, dueDay), { basis }));
        await dispatch(catchUp()).catch(report);
    };

export const deleteTemplate =
    (id: string): Thunk =>
    async (dispatch) => {
        await dispatch(storeBacklog(id));
        await dispatch(edit((ledger, { now }) => planTemplateDeletion(ledger, id, now, dispatch(refreshDueDay()))));
    };

/** The way back from a clock that was ahead. */
export const takeBackEarlyExpenses = (): Thunk => edit((ledger, { now, today }) => planTakingBack(ledger, today, now));
