import type { Category, Expense, LedgerRecord, PersonId, Timestamp } from "@couple-expenses/types";
import { categoryFor } from "../catalog/categories";
import { differingFields } from "../ledger/fields";
import { isPersonsStamp, lastEditorOf, type Author } from "../ledger/lastWrite";
import type { Ledger, Revision } from "../ledger/ledger";
import { changedAt, stampsOf, wasEditedBetween } from "../ledger/stamps";
import { findRow } from "../ledger/table";
import { partnerOf } from "../values/cents";

/** Whether this phone's user made the write, the app did by itself, or it came from the server. */
export type Origin = "person" | "app" | "server";

export interface Occasion extends Author {
    origin: Origin;
}

export interface Authorship {
    /** Null if the app did it by itself. */
    by: PersonId | null;
    at: Timestamp;
    /** It only follows what was done to another record, on this phone or the other. */
    isInherited: boolean;
}

/** One that was taken back leaves only its stamp. */
const hasHadDatedSplit = (category: Category): boolean =>
    Boolean(category.datedSplits ?? stampsOf(category).datedSplits);

/** Entering a purchase changes no return of it, so only what was edited since counts. */
const wasResplitSince = (purchase: Expense, category: Category | undefined): boolean => {
    if (purchase.ownSplit || category === undefined || !hasHadDatedSplit(category)) {
        return true;
    }
    const stamps = stampsOf(purchase);
    const since = changedAt(category, "datedSplits");
    return ["split", "category", "date", "payer"].some((field) => (stamps[field] ?? "") > since);
};

/** The template, purchase or category that was changed last, of those that can have brought this about. */
const sourceOf = (ledger: Ledger, before: Expense, after: Expense): LedgerRecord | undefined => {
    const hasOtherTerms = before.deleted !== after.deleted || differingFields("expenses", before, after).length > 0;
    const purchase = findRow(ledger.expenses, after.returnOf);
    if (hasOtherTerms) {
        // An instance that comes back has fallen due.
        return purchase ?? (before.deleted ? undefined : findRow(ledger.recurring, after.recurringId));
    }
    const category = categoryFor(ledger, (purchase ?? after).categoryId);
    return purchase && wasResplitSince(purchase, category) ? purchase : category;
};

/** `ledger` has all that is being written. */
export const authorshipOf = (ledger: Ledger, revision: Revision, { origin, meId, now }: Occasion): Authorship => {
    const { type, before, after, arrived = after } = revision;
    if (origin === "person") {
        return { by: meId, at: now, isInherited: false };
    }
    const wasOpened = origin === "server" && (before === undefined || wasEditedBetween(before, arrived));
    if (type === "expenses" && before !== undefined && !wasOpened) {
        const source = sourceOf(ledger, before as Expense, after as Expense);
        return { by: source ? lastEditorOf(source) : null, at: now, isInherited: true };
    }
    if (origin === "app" || !isPersonsStamp(arrived.updatedAt)) {
        return { by: origin === "app" ? null : lastEditorOf(arrived), at: now, isInherited: false };
    }
    // A script does not say who it was. A write that gained only 1 ms does not say when.
    return {
        by: lastEditorOf(arrived) ?? partnerOf(meId),
        at: wasOpened ? arrived.updatedAt : now,
        isInherited: false,
    };
};
