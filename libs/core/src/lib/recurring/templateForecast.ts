import type { Day, Entry, RecurringTemplate } from "@couple-expenses/types";
import { consequenceOf, type Consequence } from "../balance/consequence";
import { EPOCH } from "../ledger/lastWrite";
import { withRecords, type Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { catchUpOf, firstMissingDueDate, MOST_PER_CATCH_UP } from "./catchUp";
import { missedDatesOf, type MissedDate } from "./changedStart";
import { planInstances } from "./instances";
import type { TemplateDraft } from "./templateDrafts";
import { backlogOf, planTemplate } from "./templates";

export interface TemplateForecast {
    /** The template as it would be stored. */
    template: RecurringTemplate;
    /** The first date on its new terms that is not created yet. */
    nextDue: Day;
    /** The instances that were due before the edit. They are added first, on the old terms. */
    backlog: Entry[];
    /** The instances that are added at once on the new terms, from `nextDue` on. */
    added: Entry[];
    /** How many more are then still due. */
    leftCount: number;
    /** The past dates of a changed start, which Save asks about. The rest of the forecast leaves them out. */
    missedDates: MissedDate[];
    /** Null if saving adds no instance. */
    consequence: Consequence | null;
}

/** What saving the draft would do. */
export const forecastTemplate = (ledger: Ledger, draft: TemplateDraft, today: Day): TemplateForecast => {
    const stored = findRow(ledger.recurring, draft.id);
    const writes = planTemplate(ledger, draft, EPOCH, today);
    const backlog = writes.length === 0 ? [] : backlogOf(ledger, draft.id, today, draft.endDate);
    const caughtUp = withRecords(ledger, planInstances(backlog));
    const saved = withRecords(caughtUp, writes);
    const template = findRow(saved.recurring, draft.id) as RecurringTemplate;
    const due = writes.length === 0 ? [] : catchUpOf(saved, template, today).instances;
    const added = due.slice(0, MOST_PER_CATCH_UP);
    const allAdded = planInstances([...backlog, ...added]);
    return {
        template,
        nextDue: firstMissingDueDate(saved, template),
        backlog,
        added,
        leftCount: due.length - added.length,
        missedDates: stored ? missedDatesOf(caughtUp, { stored, edited: template }, today) : [],
        consequence: allAdded.length === 0 ? null : consequenceOf(ledger, allAdded),
    };
};
