import {
    backlogOf,
    planDismissals,
    planInstances,
    planTakingBack,
    planTemplate,
    planTemplateDeleted,
    type Ledger,
    type PlannedWrite,
    type TemplateDraft,
} from "@couple-expenses/core";
import type { Day, Entry, Timestamp } from "@couple-expenses/types";
import { refreshDueDay } from "../device/clock";
import { selectLedger } from "../state/selectors";
import type { Thunk } from "../state/state";
import { edit, type Basis } from "./edit";
import { catchUp, storeGenerated } from "./upkeep";

/** The backlog is no part of the edit. Stored as the app's own writes, it never beats what the partner did to their copies. */
const storeBacklog = (id: string, newEndDate?: Day | null): Thunk<Promise<boolean>> =>
    storeGenerated((ledger, dueDay) => planInstances(backlogOf(ledger, id, dueDay, newEndDate)));

/** What the user answered when Save asked. */
interface SaveAnswers {
    /** The past dates of a changed start that are to be added. */
    tickedDates?: readonly Day[];
    /** The pairs of a new instance and a stored entry that "Save anyway" has declared to be no duplicates. */
    dismissedPairs?: readonly (readonly [Entry, Entry])[];
}

/** It fails only if the template was not stored. If what is due cannot be added, Home offers that. */
export const saveTemplate =
    (draft: TemplateDraft, basis?: Basis, { tickedDates, dismissedPairs = [] }: SaveAnswers = {}): Thunk =>
    async (dispatch, getState, { now, report }) => {
        const dueDay = dispatch(refreshDueDay());
        const plan = (ledger: Ledger, at: Timestamp): PlannedWrite[] => [
            ...planTemplate(ledger, draft, at, dueDay, tickedDates),
            ...dismissedPairs.flatMap(([instance, other]) => planDismissals(ledger, instance.id, [other.id])),
        ];
        if (plan(selectLedger(getState()), now().toISOString()).length === 0) {
            return;
        }
        await dispatch(storeBacklog(draft.id, draft.endDate));
        await dispatch(edit((ledger, moment) => plan(ledger, moment.now), { basis }));
        await dispatch(catchUp()).catch(report);
    };

const setTemplateDeleted =
    (id: string, deleted: boolean): Thunk =>
    async (dispatch) => {
        await dispatch(storeBacklog(id));
        await dispatch(
            edit((ledger, { now }) => planTemplateDeleted(ledger, id, deleted, now, dispatch(refreshDueDay())))
        );
    };

export const deleteTemplate = (id: string): Thunk => setTemplateDeleted(id, true);

export const restoreTemplate =
    (id: string): Thunk =>
    async (dispatch, _getState, { report }) => {
        await dispatch(setTemplateDeleted(id, false));
        await dispatch(catchUp()).catch(report);
    };

/** The way back from a clock that was ahead. */
export const takeBackEarlyExpenses = (): Thunk => edit((ledger, { now, today }) => planTakingBack(ledger, today, now));
