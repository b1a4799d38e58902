import type { Entry, RecurringTemplate, Transfer } from "@couple-expenses/types";
import { paidCentsOf, paidDayOf } from "../balance/paid";
import { LOOKALIKE_DAYS } from "../entries/lookalikes";
import type { Ledger } from "../ledger/ledger";
import { allRows, findRow, type Table } from "../ledger/table";
import { courseOf, termsDueOn } from "../recurring/course";
import { dueDateOf, instancesOf } from "../recurring/instances";
import { areInSamePeriod } from "../recurring/schedule";
import { isStray } from "../recurring/strays";
import { compareText } from "../values/collections";
import { dayNumber } from "../values/days";
import { isExpense } from "../values/effects";
import { memoByRef } from "../values/memo";

// Possible duplicates that only a template can reveal.

type Pair = [Entry, Entry];

/** The pass leaves a period two instances only if a person has edited both, or if two edits of the template crossed. */
const shareOneTurn = (template: RecurringTemplate, pair: Pair): boolean => {
    const course = courseOf(template);
    const [firstDue, secondDue] = [dueDateOf(pair[0]), dueDateOf(pair[1])];
    const [first, second] = [firstDue, secondDue].map((dueDate) => termsDueOn(course, dueDate)?.frequency);
    // After a change of frequency, one month may well hold a weekly instance and a monthly one.
    const areOfOneFrequency = first !== undefined && first === second;
    return (
        areInSamePeriod(first ?? second ?? template.frequency, firstDue, secondDue) &&
        (areOfOneFrequency || pair.some((instance) => isStray(template, instance)))
    );
};

const twoInOnePeriod = (ledger: Ledger, template: RecurringTemplate): Pair[] => {
    const live = [...instancesOf(ledger, template).values()]
        .filter(({ deleted }) => !deleted)
        .sort((first, second) => compareText(first.createdAt, second.createdAt));
    return live
        .slice(1)
        .map((instance, index): Pair => [live[index] as Entry, instance])
        .filter((pair) => shareOneTurn(template, pair));
};

/** A standing order's transfer is in no question of one payment or two, so an equal one beside it is flagged instead. */
const isBesideStandingOrder = (ordered: Transfer, other: Transfer): boolean =>
    ordered.recurringId !== undefined &&
    ordered.recurringId !== other.recurringId &&
    ordered.fromId === other.fromId &&
    paidCentsOf(ordered) === paidCentsOf(other) &&
    !other.opening &&
    Math.abs(dayNumber(paidDayOf(ordered)) - dayNumber(paidDayOf(other))) <= LOOKALIKE_DAYS;

const transfersBesideStandingOrders = memoByRef((transfers: Table<Transfer>): Pair[] => {
    const live = allRows(transfers).filter(({ deleted }) => !deleted);
    return live
        .filter(({ recurringId }) => recurringId !== undefined)
        .flatMap((ordered) =>
            live
                // Two orders' transfers would otherwise be paired twice.
                .filter(
                    (other) => (!other.recurringId || ordered.id < other.id) && isBesideStandingOrder(ordered, other)
                )
                .map((other): Pair => [ordered, other])
        );
});

export const doubledInstances = (ledger: Ledger): Pair[] => [
    ...allRows(ledger.recurring).flatMap((template) => twoInOnePeriod(ledger, template)),
    ...transfersBesideStandingOrders(ledger.transfers),
];

/** Whether a flagged pair of live entries would still be flagged for one of these reasons. */
export const isStillDoubled = (ledger: Ledger, first: Entry, second: Entry): boolean => {
    const template = findRow(ledger.recurring, first.recurringId);
    if (template !== undefined && template.id === second.recurringId) {
        return shareOneTurn(template, [first, second]);
    }
    return (
        !isExpense(first) &&
        !isExpense(second) &&
        (isBesideStandingOrder(first, second) || isBesideStandingOrder(second, first))
    );
};
