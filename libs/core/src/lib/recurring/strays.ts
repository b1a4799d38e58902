import type { Day, Entry, RecurringTemplate } from "@couple-expenses/types";
import { returnsAmong } from "../entries/returns";
import { isLapsed } from "../ledger/fields";
import { instanceIdFor } from "../ledger/ids";
import { isPersonsStamp } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { changedAt, stampsOf } from "../ledger/stamps";
import { memoByRefs } from "../values/memo";
import { courseOf, termsDueOn, termsHeldOn, type Course } from "./course";
import { dueDateOf, instancesOf } from "./instances";
import { areInSamePeriod, isDueDate, type Frequency } from "./schedule";

// A stray is an instance on a day that was not due. A phone that has not heard of an edit makes one by the old
// schedule, and a person makes one by ticking a past date of a changed start.

export const isStray = (template: RecurringTemplate, instance: Entry): boolean => {
    const course = courseOf(template);
    const dueDate = dueDateOf(instance);
    const isDateOfLaterTerms = (): boolean => course.runs.slice(1).some(({ terms }) => isDueDate(terms, dueDate));
    return (
        termsDueOn(course, dueDate) === undefined &&
        (dueDate >= course.knownSince || isDateOfLaterTerms()) &&
        // In an entry that another program wrote, `createdAt` need not be the due date.
        instance.id === instanceIdFor(template.id, dueDate)
    );
};

/** Deleting an instance is no edit: the app may have brought it back since, to fall due again. */
const isEdited = (instance: Entry): boolean =>
    isPersonsStamp(instance.updatedAt) &&
    Object.entries(stampsOf(instance)).some(([field, stamp]) => field !== "deleted" && isPersonsStamp(stamp));

/** Those with a return that no person has deleted. */
const returnedIdsAmong = (ledger: Ledger, instances: readonly Entry[]): ReadonlySet<string | undefined> => {
    const returns = returnsAmong(ledger, new Set(instances.map(({ id }) => id)));
    return new Set(returns.filter((one) => !one.deleted || isLapsed(one)).map(({ returnOf }) => returnOf));
};

/** Whether a person has shown that the instance really happened. The app then never removes it. */
export const isEditedOrReturned = (ledger: Ledger, instance: Entry): boolean =>
    isEdited(instance) || returnedIdsAmong(ledger, [instance]).size > 0;

/** This runs after every save, so the few instances that a person has touched are picked out first. */
const keptStraysOf = memoByRefs((template: RecurringTemplate, ledger: Ledger): readonly Entry[] => {
    const instances = [...instancesOf(ledger, template).values()];
    const returnedIds = returnedIdsAmong(ledger, instances);
    return instances
        .filter((instance) => isEdited(instance) || returnedIds.has(instance.id))
        .filter((instance) => !isLapsed(instance) && isStray(template, instance));
});

const mayBeOfOtherFrequency = ({ runs }: Course, stray: Entry, frequency: Frequency): boolean =>
    runs.some(({ terms }) => terms.frequency !== frequency && isDueDate(terms, dueDateOf(stray)));

const wasDeletedUnderOtherStart = (course: Course, stray: Entry, startDate: Day): boolean =>
    stray.deleted && termsHeldOn(course, changedAt(stray, "deleted").slice(0, 10)).startDate !== startDate;

/**
 * The strays that have taken this due date's turn in its week, month or year. A monthly stray does not stand in for a
 * yearly instance. Like any instance, one that a person has deleted keeps its turn, unless the start changes.
 */
export const standInsFor = (ledger: Ledger, template: RecurringTemplate, dueDate: Day): Entry[] =>
    keptStraysOf(template, ledger).filter((stray) => {
        const course = courseOf(template);
        const { frequency, startDate } = termsDueOn(course, dueDate) ?? template;
        return (
            areInSamePeriod(frequency, dueDate, dueDateOf(stray)) &&
            !mayBeOfOtherFrequency(course, stray, frequency) &&
            !wasDeletedUnderOtherStart(course, stray, startDate)
        );
    });
