import type { Day, Entry, Timestamp } from "@couple-expenses/types";
import { planExpenseWrite } from "../entries/expenses";
import { returnsOf } from "../entries/returns";
import { isLapsed } from "../ledger/fields";
import { EPOCH, type PlannedWrite } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { allRows } from "../ledger/table";
import { compareText } from "../values/collections";
import { addDays, earlierDay } from "../values/days";
import { isExpense } from "../values/effects";
import { TIME_ZONE_SLACK_DAYS } from "./course";
import { withEditInHistory } from "./history";
import { dueDateOf, instancesOf, planInstances } from "./instances";

// A clock that runs ahead makes instances before their time, and moves `nextDue` past them.

/**
 * Instances whose due date is still to come, oldest first. One that was deleted by hand counts while its template
 * lives, as it would keep its date from coming again. One that a person gave an earlier date was wanted.
 */
export const earlyInstances = (ledger: Ledger, today: Day): Entry[] => {
    const latest = addDays(today, TIME_ZONE_SLACK_DAYS);
    return allRows(ledger.recurring)
        .flatMap((template) =>
            Array.from(instancesOf(ledger, template).values())
                .filter((instance) => dueDateOf(instance) > latest && !isLapsed(instance))
                .filter((instance) => (instance.deleted ? !template.deleted : instance.date > latest))
        )
        .sort((first, second) => compareText(first.createdAt, second.createdAt));
};

const planLapse = (ledger: Ledger, entry: Entry): PlannedWrite[] => {
    const lapsed: Entry = { ...entry, deleted: true, lapsed: true };
    return isExpense(lapsed) ? planExpenseWrite(ledger, lapsed) : planInstances([lapsed]);
};

/**
 * The early instances lapse with their returns, and so come again when they are due. The templates are written first:
 * if the app is killed half way, the rest are still found, and no date is skipped.
 */
export const planTakingBack = (ledger: Ledger, today: Day, now: Timestamp = EPOCH): PlannedWrite[] => {
    const early = earlyInstances(ledger, today);
    const rewoundTemplates = allRows(ledger.recurring).flatMap((stored): PlannedWrite[] => {
        const first = early.find(({ recurringId }) => recurringId === stored.id);
        if (first === undefined) {
            return [];
        }
        // An empty edit of today shows that the edits before it, which the wrong clock dated later, were made by now.
        const record = withEditInHistory(ledger, { stored, edited: stored }, now, { day: today });
        return [{ type: "recurring", record: { ...record, nextDue: earlierDay(stored.nextDue, dueDateOf(first)) } }];
    });
    const entries = early.flatMap((instance) => (returnsOf(ledger, instance.id) as Entry[]).concat(instance));
    return rewoundTemplates.concat(entries.flatMap((entry) => planLapse(ledger, entry)));
};
