import type { Day, RecurringTemplate, TemplateEdit, Timestamp } from "@couple-expenses/types";
import { differingFields, keysOfField } from "../ledger/fields";
import { comparable, editTimestamp } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { addDays, earlierDay, FIRST_DAY, laterDay } from "../values/days";
import { courseOf, termsOf } from "./course";
import { instancesOf } from "./instances";
import { lastDueWithin } from "./schedule";

/** How it stood before its first edit. A clock that was ahead may have moved `nextDue` past dates still to come. */
const beginningOf = (ledger: Ledger, stored: RecurringTemplate, day: Day): TemplateEdit => {
    const dueDates = [...instancesOf(ledger, stored.id).keys()];
    const nextDue = dueDates.filter((due) => due > day).reduce(earlierDay, stored.nextDue);
    // The partner may have made one that has not arrived yet.
    const scheduled = lastDueWithin(stored, { from: FIRST_DAY, to: addDays(nextDue, -1) }) ?? FIRST_DAY;
    const lastDue = dueDates.filter((due) => due < nextDue).reduce(laterDay, scheduled);
    return { at: comparable(stored.updatedAt), day: nextDue, terms: termsOf(stored), lastDue, nextDue };
};

/** The edited template, with that edit at the end of its history. It is stamped as the write will be. */
export const withEditNoted = (
    ledger: Ledger,
    [stored, edited]: readonly [RecurringTemplate, RecurringTemplate],
    now: Timestamp,
    days: Pick<TemplateEdit, "day" | "lastDue">
): RecurringTemplate => {
    const keys = new Set(
        differingFields("recurring", stored, edited).flatMap((field) => keysOfField("recurring", field))
    );
    const terms = Object.fromEntries(Object.entries(termsOf(edited)).filter(([key]) => keys.has(key)));
    const earlier =
        courseOf(stored).editedSince === null ? [beginningOf(ledger, stored, days.day)] : (stored.history ?? []);
    return { ...edited, history: [...earlier, { at: editTimestamp(now, stored), ...days, terms }] };
};
