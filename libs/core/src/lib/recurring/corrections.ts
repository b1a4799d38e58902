import type { Expense, TemplateTerms } from "@couple-expenses/types";
import { categoryIdFor } from "../catalog/categories";
import { differingFields, withFieldsFrom } from "../ledger/fields";
import { withSnapshotFrom } from "../ledger/snapshots";
import { isPersonsStamp } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { changedAt, stampsOf } from "../ledger/stamps";
import { findRow } from "../ledger/table";
import { isSameValue } from "../values/collections";
import { payerOf } from "../values/payers";
import { courseOf, termsOn } from "./course";
import { buildInstance, dueDateOf } from "./instances";

const FROM_TEMPLATE: ReadonlySet<string> = new Set(["amount", "amountCents", "payer", "merchant", "category"]);

/** Deleting it is no edit: the app may have brought it back since, to fall due again. */
const isEdited = (instance: Expense): boolean =>
    Object.entries(stampsOf(instance)).some(([field, stamp]) => field !== "deleted" && isPersonsStamp(stamp));

/** Nearly all do, and a start should not build each of them again to see that. */
const plainlyHas = (ledger: Ledger, instance: Expense, terms: TemplateTerms): boolean =>
    instance.amountCents === terms.amountCents &&
    payerOf(instance) === payerOf(terms) &&
    isSameValue(instance.ownPaid ? instance.paidParts : null, terms.paidParts) &&
    instance.merchantId === terms.merchantId &&
    instance.categoryId === categoryIdFor(ledger, terms.categoryId);

/** A merge moves no money, so only an instance that fell due after it belongs to the other category. */
const wasMergedSince = (ledger: Ledger, instance: Expense, built: Expense): boolean => {
    const category = findRow(ledger.categories, instance.categoryId);
    return (
        category !== undefined &&
        categoryIdFor(ledger, category.id) === built.categoryId &&
        changedAt(category, "archived") >= instance.createdAt
    );
};

/**
 * A live instance with the terms of its due day, in each field that no person has set. If nobody has edited it, it
 * lapses where its template did not fall due. The same object if it is right.
 */
export const withTermsOfItsDay = (ledger: Ledger, instance: Expense): Expense => {
    const template = findRow(ledger.recurring, instance.recurringId);
    const dueDate = dueDateOf(instance);
    const editedSince = template && courseOf(template).editedSince;
    if (!template || !editedSince || dueDate < editedSince) {
        return instance;
    }
    const terms = termsOn(courseOf(template), dueDate);
    if (terms === undefined) {
        return isEdited(instance) ? instance : { ...instance, deleted: true, lapsed: true };
    }
    if (plainlyHas(ledger, instance, terms)) {
        return instance;
    }
    const built = buildInstance(ledger, template, dueDate) ?? instance;
    const fields = differingFields("expenses", instance, built).filter(
        (field) =>
            FROM_TEMPLATE.has(field) &&
            !isPersonsStamp(changedAt(instance, field)) &&
            !(field === "category" && wasMergedSince(ledger, instance, built)) &&
            // Who paid how much was kept at a merge.
            !(field === "payer" && instance.ownSplit && instance.ownPaid && built.joint && !built.ownPaid)
    );
    return fields.length === 0
        ? instance
        : withSnapshotFrom(ledger.categories, withFieldsFrom("expenses", instance, built, fields), [instance, built]);
};
