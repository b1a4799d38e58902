import type { Expense, RecurringTemplate } from "@couple-expenses/types";
import type { Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { courseOf, termsOn } from "../recurring/course";
import { allInstances, dueDateOf } from "../recurring/instances";
import { cycleAround } from "../recurring/schedule";
import { compareText, getOrAdd } from "../values/collections";
import { addDays } from "../values/days";
import { memoByRef } from "../values/memo";

// A phone that has not heard of an edit goes on by the old schedule. Such an instance lapses, unless a person has edited
// it: then its period has two.

const templateOf = (ledger: Ledger, { recurringId }: Expense): RecurringTemplate | undefined =>
    findRow(ledger.recurring, recurringId);

const cycleKey = (ledger: Ledger, instance: Expense): string | null => {
    const template = templateOf(ledger, instance);
    return template === undefined ? null : template.id + cycleAround(template.frequency, dueDateOf(instance)).from;
};

/** The live instances of each template in each of its weeks, months or years, oldest first. */
const byCycle = memoByRef((ledger: Ledger): ReadonlyMap<string | null, readonly Expense[]> => {
    const cycles = new Map<string | null, Expense[]>();
    for (const instance of allInstances(ledger.expenses)) {
        const key = instance.deleted ? null : cycleKey(ledger, instance);
        if (key !== null) {
            getOrAdd(cycles, key, () => []).push(instance);
        }
    }
    cycles.forEach((instances) => instances.sort((first, second) => compareText(first.createdAt, second.createdAt)));
    return cycles;
});

/** On a day that is not its template's. Of a template without a history, only the present schedule is known. */
const isStray = (ledger: Ledger, instance: Expense): boolean => {
    const template = templateOf(ledger, instance) as RecurringTemplate;
    const course = courseOf(template);
    const knownSince = course.editedSince ?? addDays(template.updatedAt.slice(0, 10), 1);
    return dueDateOf(instance) >= knownSince && termsOn(course, dueDateOf(instance)) === undefined;
};

/** Each two that follow each other in one period, and of which one is a stray. */
export const doubledInstances = (ledger: Ledger): [Expense, Expense][] =>
    [...byCycle(ledger).values()].flatMap((instances) =>
        instances.flatMap((instance, index): [Expense, Expense][] => {
            const previous = instances[index - 1];
            return previous && (isStray(ledger, previous) || isStray(ledger, instance)) ? [[previous, instance]] : [];
        })
    );

/** For a pair that was flagged. A later edit of the template does not clear two that are alone in their period. */
export const isStillDoubled = (ledger: Ledger, first: Expense, second: Expense): boolean => {
    const key = cycleKey(ledger, first);
    return (
        key !== null &&
        key === cycleKey(ledger, second) &&
        (byCycle(ledger).get(key)?.length === 2 || [first, second].some((one) => isStray(ledger, one)))
    );
};
