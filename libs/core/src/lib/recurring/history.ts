import type { Day, RecurringTemplate, TemplateEdit, Timestamp } from "@couple-expenses/types";
import { differingFields, keysOfField } from "../ledger/fields";
import { comparable, editTimestamp } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { earlierDay } from "../values/days";
import { courseOf, termsOf } from "./course";
import { instancesOf } from "./instances";

/** How it stood before its first edit. A clock that was ahead may have moved `nextDue` past dates still to come. */
const beginningOf = (ledger: Ledger, stored: RecurringTemplate, day: Day): TemplateEdit => {
    const early = [...instancesOf(ledger, stored.id).keys()].filter((due) => due > day);
    const nextDue = early.reduce(earlierDay, stored.nextDue);
    return { at: comparable(stored.updatedAt), day: nextDue, terms: termsOf(stored), nextDue };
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
