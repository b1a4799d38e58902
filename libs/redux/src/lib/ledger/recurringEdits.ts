import {
    backlogOf,
    findRow,
    planInstances,
    planTakingBack,
    planTemplate,
    type TemplateDraft,
} from "@couple-expenses/core";
import type { Day } from "@couple-expenses/types";
import type { Thunk } from "../state/state";
import { edit, type Basis } from "./edit";
import { refreshDueDay } from "../device/clock";
import { catchUp, storeGenerated } from "./upkeep";

/** Not part of the edit: dated like any other instance, they never beat what the partner has done to theirs. */
const storeBacklog = (id: string, newEndDate?: Day | null): Thunk<Promise<boolean>> =>
    storeGenerated((ledger, dueDay) => planInstances(backlogOf(ledger, id, dueDay, newEndDate)?.instances ?? []));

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
        await dispatch(
            edit((ledger) => {
                const template = findRow(ledger.recurring, id);
                return template === undefined ? [] : [{ type: "recurring", record: { ...template, deleted: true } }];
            })
        );
    };

/** The way back from a clock that was ahead. */
export const takeBackEarlyExpenses = (): Thunk => edit((ledger, { today }) => planTakingBack(ledger, today));
