import {
    personalItemsFit,
    type Entry,
    type Expense,
    type RecurringTemplate,
    type TemplateTerms,
} from "@couple-expenses/types";
import { mergePaths } from "../catalog/merges";
import { returnsOf } from "../entries/returns";
import { differingFields, isLapsed, withFieldsFrom } from "../ledger/fields";
import { EPOCH, isPersonsStamp } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { withSnapshotFrom } from "../ledger/snapshots";
import { changedAt } from "../ledger/stamps";
import { allRows, findRow, rowsChangedSince } from "../ledger/table";
import { isSameValue, withOptional } from "../values/collections";
import { isExpense } from "../values/effects";
import { payerOf } from "../values/payers";
import { expenseSplit, isSameSplit } from "../values/splits";
import { categoryDueOn, instanceAt } from "./building";
import { courseOf, termsDueOn } from "./course";
import { dueDateOf, entryTypeOf, instancesOf } from "./instances";
import { isEditedOrReturned, standInsFor } from "./strays";

// What an instance inherits from its template. The pass in inheritance/ stores the result.

const FIELDS_FROM_TEMPLATE = {
    expenses: ["amountCents", "payer", "merchant", "category", "split", "refund", "loan"],
    transfers: ["amountCents", "note", "loan"],
};

const hasOwnSplitOf = ({ ownParts }: TemplateTerms, expense: Expense): boolean =>
    expense.ownSplit && ownParts !== null && isSameSplit(ownParts, expenseSplit(expense));

/** A short cut: nearly every instance matches, and the app's start should not build each again to see that. */
const matchesTerms = (ledger: Ledger, instance: Entry, terms: TemplateTerms): boolean => {
    const isForLoan = terms.loan || terms.paysFor === "loan";
    if (instance.amountCents !== terms.amountCents || Boolean(instance.loan) !== isForLoan) {
        return false;
    }
    if (!isExpense(instance)) {
        return instance.fromId === terms.payerId && instance.note === terms.note;
    }
    return (
        payerOf(instance) === payerOf(terms) &&
        isSameValue(instance.ownPaid ? instance.paidParts : null, terms.paidParts) &&
        (terms.ownParts ? hasOwnSplitOf(terms, instance) : !instance.ownSplit) &&
        !instance.refund === !terms.refund &&
        instance.merchantId === terms.merchantId &&
        instance.categoryId === categoryDueOn(ledger, terms, dueDateOf(instance))?.id
    );
};

/** A merge of categories moves no money, so what it has left in an instance is not corrected. */
const fieldsLeftByMerge = (
    ledger: Ledger,
    template: RecurringTemplate,
    instance: Expense,
    built: Expense
): string[] => {
    // Releases before 0.4.0 followed a merge also for a date before it, if they caught that date up afterwards.
    const followedLaterMerge = mergePaths(ledger.categories)
        .get(built.categoryId)
        ?.some(({ id }) => id === instance.categoryId);
    // At a merge, release 0.3.0 made an expense's split its own, and with it who paid how much.
    const hasSplitFromMerge =
        instance.ownSplit &&
        !built.ownSplit &&
        instance.updatedAt !== EPOCH &&
        !courseOf(template).runs.some(({ terms }) => hasOwnSplitOf(terms, instance));
    return [
        ...(followedLaterMerge ? ["category"] : []),
        ...(hasSplitFromMerge ? ["split"] : []),
        ...(hasSplitFromMerge && instance.ownPaid && built.joint && !built.ownPaid ? ["payer"] : []),
    ];
};

/** The instance with the values of `built`, in each field that comes from the template and that no person has set. */
const withFieldsOfBuilt = (ledger: Ledger, template: RecurringTemplate, instance: Entry, built: Entry): Entry => {
    const type = entryTypeOf(instance);
    const areExpenses = isExpense(instance) && isExpense(built);
    const leftByMerge = areExpenses ? fieldsLeftByMerge(ledger, template, instance, built) : [];
    // Personal items that a person has typed must still fit, so they keep the amount that they were typed for.
    const keepsAmount = areExpenses && !personalItemsFit({ ...instance, amountCents: built.amountCents });
    const fields = differingFields(type, instance, built).filter(
        (field) =>
            FIELDS_FROM_TEMPLATE[type].includes(field) &&
            !leftByMerge.includes(field) &&
            !(keepsAmount && field === "amountCents") &&
            !isPersonsStamp(changedAt(instance, field))
    );
    if (fields.length === 0) {
        return instance;
    }
    const corrected = withFieldsFrom(type, instance, built, fields);
    return areExpenses ? withSnapshotFrom(ledger.categories, corrected as Expense, [instance, built]) : corrected;
};

const areFlagged = (ledger: Ledger, ...ids: [string, string]): boolean =>
    allRows(ledger.duplicateFlags).some((flag) => ids.includes(flag.expenseId1) && ids.includes(flag.expenseId2));

/** The couple decide if the two are already flagged as possible duplicates, or are from an earlier frequency. */
const hasLiveStandIn = (ledger: Ledger, template: RecurringTemplate, instance: Entry): boolean =>
    standInsFor(ledger, template, dueDateOf(instance)).some(
        (stray) => !stray.deleted && !areFlagged(ledger, stray.id, instance.id)
    ) && termsDueOn(courseOf(template), dueDateOf(instance))?.frequency === template.frequency;

export const revived = <Instance extends Entry>(instance: Instance): Instance =>
    withOptional<Entry>({ ...instance, deleted: false }, { lapsed: null }) as Instance;

/**
 * The instance with the terms of its due day, in each field that no person has set. Unless it was edited or returned,
 * it lapses if its day was not due, or if a stray has taken its turn. The same object if it is right.
 */
export const withTermsOfItsDay = <Instance extends Entry>(ledger: Ledger, instance: Instance): Instance => {
    const template = findRow(ledger.recurring, instance.recurringId);
    // Another program may have pointed an expense at a standing order, or a transfer at a recurring expense.
    if (template === undefined || isExpense(instance) !== (template.paysFor === undefined)) {
        return instance;
    }
    if (instance.deleted) {
        // The return may have been recorded on a phone that had not heard of the lapse.
        const isWanted = isLapsed(instance) && returnsOf(ledger, instance.id).length > 0;
        return isWanted ? withTermsOfItsDay(ledger, revived(instance)) : instance;
    }
    const [course, dueDate] = [courseOf(template), dueDateOf(instance)];
    const areTermsKnown = dueDate >= course.knownSince;
    const terms = areTermsKnown ? termsDueOn(course, dueDate) : undefined;
    const wasNotDue = areTermsKnown && terms === undefined;
    if ((wasNotDue || hasLiveStandIn(ledger, template, instance)) && !isEditedOrReturned(ledger, instance)) {
        return { ...instance, deleted: true, lapsed: true };
    }
    const built = terms && !matchesTerms(ledger, instance, terms) && instanceAt(ledger, template.id, terms, dueDate);
    return built ? (withFieldsOfBuilt(ledger, template, instance, built) as Instance) : instance;
};

/** All instances of each template that has changed since, or of which an instance or its return has. */
export const instancesToCheck = (ledger: Ledger, since: Ledger): Entry[] => {
    const changedTemplates = rowsChangedSince(ledger.recurring, since.recurring);
    const templateIds = new Set<Entry["recurringId"]>(changedTemplates.map(({ id }) => id));
    // At the app's start every template counts as changed, and the entries need not be gone through.
    if (changedTemplates.length < allRows(ledger.recurring).length) {
        for (const expense of rowsChangedSince(ledger.expenses, since.expenses)) {
            templateIds.add((findRow(ledger.expenses, expense.returnOf) ?? expense).recurringId);
        }
        rowsChangedSince(ledger.transfers, since.transfers).forEach(({ recurringId }) => templateIds.add(recurringId));
    }
    return allRows(ledger.recurring)
        .filter(({ id }) => templateIds.has(id))
        .flatMap((template) => Array.from(instancesOf(ledger, template).values()));
};
