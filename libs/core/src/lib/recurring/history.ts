import type { Day, RecurringTemplate, TemplateBeginning, TemplateEdit, Timestamp } from "@couple-expenses/types";
import { differingFields, isLapsed, keysOfField } from "../ledger/fields";
import { comparable, editTimestamp } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { termsOf } from "../ledger/templateHistory";
import { addDays, earlierDay, FIRST_DAY, laterDay } from "../values/days";
import { courseOf, isToldByHistory } from "./course";
import { instancesOf } from "./instances";
import { dueOnOrAfter, lastDueBefore } from "./schedule";

/** A template as it is stored, and as a person wants it. */
export interface TemplateVersions {
    stored: RecurringTemplate;
    edited: RecurringTemplate;
}

/** The first item of a history, for a template that is edited on `editDay` and has none that leads to its terms. */
const beginningOf = (ledger: Ledger, stored: RecurringTemplate, editDay: Day): TemplateBeginning => {
    const instances = [...instancesOf(ledger, stored)];
    const dueDatesHad = instances.flatMap(([dueDate, instance]) => (isLapsed(instance) ? [] : dueDate));
    // A script may have written a `nextDue` from before instances that were made on earlier terms.
    const afterEarlierTerms = dueDatesHad
        .filter((dueDate) => dueDate >= stored.nextDue && dueDate < courseOf(stored).knownSince)
        .map((dueDate) => dueOnOrAfter(stored, addDays(dueDate, 1)))
        .reduce(laterDay, stored.nextDue);
    // A clock that was ahead may have moved `nextDue` past dates that are still to come.
    const nextDue = instances
        .flatMap(([dueDate]) => (dueDate > editDay ? dueDate : []))
        .reduce(earlierDay, afterEarlierTerms);
    // The partner may have made an instance that has not arrived yet, so the schedule counts too.
    const lastScheduled = lastDueBefore(stored, nextDue) ?? FIRST_DAY;
    const lastDue = dueDatesHad.filter((dueDate) => dueDate < nextDue).reduce(laterDay, lastScheduled);
    return { at: comparable(stored.updatedAt), day: nextDue, terms: termsOf(stored), lastDue, nextDue };
};

/** The edited template, with that edit at the end of its history. The edit is stamped as the write will be. */
export const withEditInHistory = (
    ledger: Ledger,
    { stored, edited }: TemplateVersions,
    now: Timestamp,
    days: Pick<TemplateEdit, "day" | "lastDue" | "from">
): RecurringTemplate => {
    const changedKeys = new Set(
        differingFields("recurring", stored, edited).flatMap((field) => keysOfField("recurring", field))
    );
    const terms = Object.fromEntries(Object.entries(termsOf(edited)).filter(([key]) => changedKeys.has(key)));
    const earlier = (isToldByHistory(stored) && stored.history) || [beginningOf(ledger, stored, days.day)];
    return { ...edited, history: [...earlier, { at: editTimestamp(now, stored), ...days, terms }] };
};
