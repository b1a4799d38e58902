import type { Day, TemplateEdit, TemplateTerms } from "@couple-expenses/types";
import { addDays, FIRST_DAY, laterDay } from "../values/days";
import { dayAfterPeriod, dueOnOrAfter, endsBefore, isRunning, periodAround } from "./schedule";

// Where a template's due dates go on after an edit. Stored histories are played through these rules again at every
// start, so a change here would add or remove instances in the past.

export interface Changeover {
    edit: TemplateEdit;
    oldTerms: TemplateTerms;
    newTerms: TemplateTerms;
    /** The last date that fell due before the edit, if any did. Most edits do not need it. */
    findPreviousDue: () => Day | undefined;
    /** The date that the old schedule would have had next. */
    pendingDue: Day;
}

const wasStopped = ({ oldTerms, pendingDue }: Changeover): boolean =>
    !isRunning(oldTerms) || endsBefore(oldTerms, pendingDue);

const keepsSchedule = ({ oldTerms, newTerms }: Changeover): boolean =>
    newTerms.frequency === oldTerms.frequency &&
    newTerms.startDate === oldTerms.startDate &&
    (newTerms.dayOfMonth === oldTerms.dayOfMonth || newTerms.frequency === "weekly");

const earliestDayForNewTerms = (changeover: Changeover): Day => {
    const { edit, oldTerms, newTerms, findPreviousDue, pendingDue } = changeover;
    const { frequency } = newTerms;
    if (keepsSchedule(changeover) && !wasStopped(changeover)) {
        return pendingDue;
    }
    if (edit.from !== undefined) {
        return edit.from;
    }
    const previousDue = findPreviousDue();
    const dayAfterPrevious = addDays(previousDue ?? FIRST_DAY, 1);
    if (newTerms.startDate !== oldTerms.startDate && edit.lastDue !== undefined) {
        // A changed start as release 0.3.0 stored it, which also filled in the past.
        return dayAfterPrevious;
    }
    if (frequency !== oldTerms.frequency) {
        return laterDay(edit.day, dayAfterPrevious);
    }
    // No week, month or year gets a second instance.
    const firstFreeDay = previousDue === undefined ? FIRST_DAY : dayAfterPeriod(frequency, previousDue);
    if (wasStopped(changeover)) {
        // The gap that a pause or an end has left is not filled in.
        return laterDay(firstFreeDay, edit.day);
    }
    const hasNeverFallenDue = previousDue === undefined && pendingDue === dueOnOrAfter(oldTerms, oldTerms.startDate);
    if (hasNeverFallenDue) {
        return newTerms.startDate;
    }
    // A template that has run without a gap is owed the present period, even if its new day has passed.
    const hasRunWithoutGap = firstFreeDay === periodAround(frequency, pendingDue).from;
    return laterDay(firstFreeDay, hasRunWithoutGap ? periodAround(frequency, edit.day).from : edit.day);
};

/** The first date of the new terms, whether or not they are paused or have ended. */
export const firstDueAfterEdit = (changeover: Changeover): Day =>
    dueOnOrAfter(changeover.newTerms, earliestDayForNewTerms(changeover));
