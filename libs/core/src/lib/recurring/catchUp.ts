import type { Day, Entry, RecurringTemplate, TypedRecord } from "@couple-expenses/types";
import { isLapsed } from "../ledger/fields";
import { justAfter } from "../ledger/lastWrite";
import { findEntry, type Ledger } from "../ledger/ledger";
import { nudged } from "../ledger/stamps";
import { allRows, findRow, rowsChangedSince } from "../ledger/table";
import { areSameTerms, termsOf } from "../ledger/templateHistory";
import { sumOf } from "../values/collections";
import { FIRST_DAY } from "../values/days";
import { memoByRefs } from "../values/memo";
import { buildInstance } from "./building";
import { revived, withTermsOfItsDay } from "./corrections";
import { courseOf, dueDatesOf, nextDueOnceStopped } from "./course";
import { entryTypeOf, instancesOf, planInstances } from "./instances";
import { standInsFor } from "./strays";

export const MOST_PER_CATCH_UP = 24;

export interface CatchUp {
    /** The instances to store, oldest first. */
    instances: Entry[];
    /** The first due date that is still without an instance afterwards. */
    nextDue: Day;
}

/** The version to store, so that a newly built instance takes the place of one that has lapsed under the same id. */
const createOrRevive = (ledger: Ledger, instance: Entry): Entry => {
    const stored = findEntry(ledger, instance.id);
    if (stored === undefined) {
        return instance;
    }
    // Release 0.2.0 cut an instance that was taken back loose from its template.
    if (!stored.recurringId) {
        return { ...instance, updatedAt: justAfter(stored.updatedAt) };
    }
    return nudged(entryTypeOf(stored), stored, withTermsOfItsDay(ledger, revived(stored)));
};

/**
 * Builds the instances that are missing up to `today`, at most `most` of them. One that a person has deleted is not
 * missing. It stops at an instance whose category has not arrived yet.
 */
export const catchUpOf = (ledger: Ledger, template: RecurringTemplate, today: Day, most = Infinity): CatchUp => {
    const course = courseOf(template);
    const storedInstances = instancesOf(ledger, template);
    const instances: Entry[] = [];
    for (const dueDate of dueDatesOf(course)) {
        const stored = storedInstances.get(dueDate);
        if ((stored === undefined || isLapsed(stored)) && standInsFor(ledger, template, dueDate).length === 0) {
            const instance = dueDate <= today && instances.length < most && buildInstance(ledger, template, dueDate);
            if (!instance) {
                return { instances, nextDue: dueDate };
            }
            instances.push(createOrRevive(ledger, instance));
        }
    }
    return { instances, nextDue: nextDueOnceStopped(course) };
};

export const firstMissingDueDate = (ledger: Ledger, template: RecurringTemplate): Day =>
    catchUpOf(ledger, template, FIRST_DAY).nextDue;

export const planNextDue = (template: RecurringTemplate, nextDue: Day): TypedRecord => ({
    type: "recurring",
    record: nudged("recurring", template, { ...template, nextDue }),
});

/** One catch-up of every template. Instances come before their template, so a crash in between skips no date. */
export const planCatchUp = (ledger: Ledger, today: Day, most = MOST_PER_CATCH_UP): TypedRecord[] => {
    const instances: TypedRecord[] = [];
    const templates: TypedRecord[] = [];
    for (const template of allRows(ledger.recurring)) {
        const { instances: added, nextDue } = catchUpOf(ledger, template, today, most);
        instances.push(...planInstances(added));
        if (nextDue !== template.nextDue) {
            templates.push(planNextDue(template, nextDue));
        }
    }
    return [...instances, ...templates];
};

/** How many instances are due and not in the balance yet. */
export const countDue = memoByRefs((ledger: Ledger, today: Day): number =>
    sumOf(allRows(ledger.recurring), (template) => catchUpOf(ledger, template, today).instances.length)
);

/** Two phones' edits together can give a date that neither has made, or one that the other has let lapse. */
export const mayHaveNewDueDates = (ledger: Ledger, earlier: Ledger): boolean => {
    const wasEdited = (template: RecurringTemplate): boolean => {
        const known = findRow(earlier.recurring, template.id);
        return (
            known !== undefined &&
            (template.history?.length !== known.history?.length || !areSameTerms(termsOf(template), termsOf(known)))
        );
    };
    const hasLapsedInstance = (type: "expenses" | "transfers"): boolean =>
        rowsChangedSince<Entry>(ledger[type], earlier[type]).some((entry) => entry.recurringId && isLapsed(entry));
    return (
        rowsChangedSince(ledger.recurring, earlier.recurring).some(wasEdited) ||
        hasLapsedInstance("expenses") ||
        hasLapsedInstance("transfers")
    );
};
