import type { Day, Expense, Timestamp } from "@couple-expenses/types";
import { planExpenseWrite } from "../entries/expenses";
import { isLapsed } from "../ledger/fields";
import { EPOCH, type PlannedWrite } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { allRows, findRow } from "../ledger/table";
import { compareText } from "../values/collections";
import { addDays, earlierDay } from "../values/days";
import { SLACK_DAYS } from "./course";
import { withEditNoted } from "./history";
import { allInstances, dueDateOf } from "./instances";

// A clock that runs ahead makes expenses before their time, and moves `nextDue` past them.

/**
 * Instances that fell due after today, oldest first. One that was deleted by hand counts while its template lives, as
 * it would keep its date from coming again. One that was given an earlier date was wanted.
 */
export const earlyInstances = (ledger: Ledger, today: Day): Expense[] => {
    if (allRows(ledger.recurring).length === 0) {
        return [];
    }
    const latest = addDays(today, SLACK_DAYS);
    const hasLiveTemplate = ({ recurringId }: Expense): boolean =>
        findRow(ledger.recurring, recurringId)?.deleted === false;
    return allInstances(ledger.expenses)
        .filter((instance) => dueDateOf(instance) > latest && !isLapsed(instance))
        .filter((instance) => (instance.deleted ? hasLiveTemplate(instance) : instance.date > latest))
        .sort((first, second) => compareText(first.createdAt, second.createdAt));
};

/**
 * They lapse, and so come again when they are due. The templates come first: if the app is killed half way, the rest
 * are still found, and no date is skipped.
 */
export const planTakingBack = (ledger: Ledger, today: Day, now: Timestamp = EPOCH): PlannedWrite[] => {
    const early = earlyInstances(ledger, today);
    const rewound = allRows(ledger.recurring).flatMap((template): PlannedWrite[] => {
        const first = early.find(({ recurringId }) => recurringId === template.id);
        if (first === undefined) {
            return [];
        }
        // An edit of nothing, which brings back to today those that were made at the wrong time.
        const noted = withEditNoted(ledger, [template, template], now, { day: today });
        return [{ type: "recurring", record: { ...noted, nextDue: earlierDay(template.nextDue, dueDateOf(first)) } }];
    });
    return rewound.concat(
        early.flatMap((instance) => planExpenseWrite(ledger, { ...instance, deleted: true, lapsed: true }))
    );
};
