import { refusal, type Day, type Entry, type RecurringTemplate, type TypedRecord } from "@couple-expenses/types";
import { differingFields } from "../ledger/fields";
import { EPOCH } from "../ledger/lastWrite";
import { ledgerOf, type Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { isSameValue } from "../values/collections";
import { isExpense } from "../values/effects";
import { undatedSplitIn, usualSplitIn } from "../values/usualSplit";
import { buildInstance } from "./building";
import { planNextDue } from "./catchUp";
import { courseOf, dueDatesOf, nextDueOnceStopped, termsDueOn } from "./course";
import { entryTypeOf, planInstances } from "./instances";

// The two sides of `POST /recurring/:templateId/:dueDate`.

/** What the server writes for an instance that does not exist yet: the instance first, then its template. */
export const planRequestedInstance = (
    template: RecurringTemplate | undefined,
    catalog: readonly TypedRecord[],
    dueDate: Day
): TypedRecord[] => {
    const instance = template && buildInstance(ledgerOf(catalog), template, dueDate);
    if (template === undefined || instance === undefined) {
        const isWrongDate = template?.deleted === false && termsDueOn(courseOf(template), dueDate) === undefined;
        throw refusal(isWrongDate ? "not_a_due_date" : "no_such_template");
    }
    const course = courseOf(template);
    // `nextDue` moves on only from its own date: moving it past an earlier date would lose that instance.
    const [awaited, following = nextDueOnceStopped(course)] = dueDatesOf(course, template.nextDue);
    return [...planInstances([instance]), ...(awaited === dueDate ? [planNextDue(template, following)] : [])];
};

const inheritedSplitsIn = (entry: Entry): unknown => isExpense(entry) && [usualSplitIn(entry), undatedSplitIn(entry)];

/** Whether the server would build this very entry from the template, so that a phone can send it by the route. */
export const isUntouchedInstance = (ledger: Ledger, entry: Entry): boolean => {
    const template = entry.updatedAt === EPOCH ? findRow(ledger.recurring, entry.recurringId) : undefined;
    const built = template && buildInstance(ledger, template, entry.date);
    return (
        built !== undefined &&
        differingFields(entryTypeOf(entry), built, entry).length === 0 &&
        isSameValue(inheritedSplitsIn(built), inheritedSplitsIn(entry))
    );
};
