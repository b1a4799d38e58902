import type { Day, Expense, RecurringTemplate, TypedRecord } from "@couple-expenses/types";
import { isLapsed } from "../ledger/fields";
import { justAfter } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { nudged } from "../ledger/stamps";
import { allRows, findRow, rowsChangedSince } from "../ledger/table";
import { sumOf, withOptional } from "../values/collections";
import { memoByRefs } from "../values/memo";
import { withTermsOfItsDay } from "./corrections";
import { courseOf, dateAfterAll, dueDatesOf } from "./course";
import { buildInstance, instancesOf } from "./instances";

export const MOST_PER_CATCH_UP = 24;

export interface CatchUp {
    /** Those that do not exist yet, oldest first. */
    instances: Expense[];
    /** The first date that is still not created then. */
    nextDue: Day;
}

/** The version that brings the instance about, over whatever is stored under its id. */
const made = (ledger: Ledger, instance: Expense): Expense => {
    const stored = findRow(ledger.expenses, instance.id);
    if (stored === undefined) {
        return instance;
    }
    // Release 0.2.0 cut an instance that was taken back loose from its template.
    if (stored.recurringId === null) {
        return { ...instance, updatedAt: justAfter(stored.updatedAt) };
    }
    return nudged(
        "expenses",
        stored,
        withTermsOfItsDay(ledger, withOptional({ ...stored, deleted: false }, { lapsed: null }))
    );
};

/**
 * Goes through a template's due dates up to `today`, or the first `most` of them that have no instance. One that a
 * person has deleted counts as had. It waits for its category to arrive.
 */
export const catchUpOf = (ledger: Ledger, template: RecurringTemplate, today: Day, most = Infinity): CatchUp => {
    const course = courseOf(template);
    const stored = instancesOf(ledger, template.id);
    const instances: Expense[] = [];
    for (const nextDue of dueDatesOf(course)) {
        const known = stored.get(nextDue);
        if (known === undefined || isLapsed(known)) {
            const instance = nextDue <= today && instances.length < most && buildInstance(ledger, template, nextDue);
            if (!instance) {
                return { instances, nextDue };
            }
            instances.push(made(ledger, instance));
        }
    }
    return { instances, nextDue: dateAfterAll(course) };
};

export const planInstances = (instances: readonly Expense[]): TypedRecord[] =>
    instances.map((record) => ({ type: "expenses", record }));

export const withNextDue = (template: RecurringTemplate, nextDue: Day): TypedRecord => ({
    type: "recurring",
    record: nudged("recurring", template, { ...template, nextDue }),
});

/** One catch-up. Instances come before their template, so a crash in between skips no date. */
export const planCatchUp = (ledger: Ledger, today: Day, most = MOST_PER_CATCH_UP): TypedRecord[] => {
    const instances: TypedRecord[] = [];
    const templates: TypedRecord[] = [];
    for (const template of allRows(ledger.recurring)) {
        const { instances: added, nextDue } = catchUpOf(ledger, template, today, most);
        instances.push(...planInstances(added));
        if (nextDue !== template.nextDue) {
            templates.push(withNextDue(template, nextDue));
        }
    }
    return [...instances, ...templates];
};

/** How many expenses are due and not in the balance yet. */
export const countDue = memoByRefs((ledger: Ledger, today: Day): number =>
    sumOf(allRows(ledger.recurring), (template) => catchUpOf(ledger, template, today).instances.length)
);

/** Two phones' edits together can give a date that neither has made, or one that the other has let lapse. */
export const mayHaveNewDueDates = (ledger: Ledger, earlier: Ledger): boolean =>
    rowsChangedSince(ledger.recurring, earlier.recurring).some(({ id, history = [] }) => {
        const known = findRow(earlier.recurring, id);
        return known !== undefined && history.length !== (known.history?.length ?? 0);
    }) || rowsChangedSince(ledger.expenses, earlier.expenses).some((row) => row.recurringId !== null && isLapsed(row));
