import { refusal, type Day, type Expense, type RecurringTemplate, type TypedRecord } from "@couple-expenses/types";
import { categoryFor } from "../catalog/categories";
import { differingFields } from "../ledger/fields";
import { EPOCH } from "../ledger/lastWrite";
import { ledgerOf, type Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { isSameValue } from "../values/collections";
import { undatedSplitIn, usualSplitIn } from "../values/usualSplit";
import { withNextDue } from "./catchUp";
import { courseOf, dateAfterAll, dueDatesOf } from "./course";
import { buildInstance } from "./instances";

/** What the recurring route writes for an instance that does not exist yet: that first, then its template. */
export const planRequestedInstance = (
    template: RecurringTemplate | undefined,
    catalog: readonly TypedRecord[],
    dueDate: Day
): TypedRecord[] => {
    const ledger = ledgerOf(catalog);
    const record = template && buildInstance(ledger, template, dueDate);
    if (template === undefined || record === undefined) {
        const isThere = template?.deleted === false && categoryFor(ledger, template.categoryId) !== undefined;
        throw refusal(isThere ? "not_a_due_date" : "no_such_template");
    }
    const course = courseOf(template);
    // Moving past an earlier date that has no instance yet would lose it.
    const [first, nextDue = dateAfterAll(course)] = dueDatesOf(course, template.nextDue);
    return [{ type: "expenses", record }, ...(first === dueDate ? [withNextDue(template, nextDue)] : [])];
};

/** Whether the server would build this very expense from the template, so that it can go by the recurring route. */
export const isUntouchedInstance = (ledger: Ledger, expense: Expense): boolean => {
    const template = expense.updatedAt === EPOCH ? findRow(ledger.recurring, expense.recurringId) : undefined;
    const built = template && buildInstance(ledger, template, expense.date);
    return (
        built !== undefined &&
        differingFields("expenses", built, expense).length === 0 &&
        [usualSplitIn, undatedSplitIn].every((splitIn) => isSameValue(splitIn(built), splitIn(expense)))
    );
};
