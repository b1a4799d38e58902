import type { Expense, Merchant, TypedRecord } from "@couple-expenses/types";
import { categoryFor, categoryIdFor } from "../catalog/categories";
import { chooseMerchant, merchantNameOf, planMerchant } from "../catalog/merchants";
import { relocated, withPosition } from "../catalog/positions";
import { changeOn } from "../catalog/splitsByDay";
import type { Author, PlannedWrite } from "../ledger/lastWrite";
import { withRecords, type Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { withOptional } from "../values/collections";
import { fullEffectOf } from "../values/effects";
import { paidSplit, payerFields } from "../values/payers";
import { RuleBroken } from "../values/ruleBroken";
import { categorySplit, expenseSplit, isSameSplit, lowestTerms, withExpenseSplit, type Split } from "../values/splits";
import { inheritsPaid, undatedSplitIn, usualSplitIn } from "../values/usualSplit";
import type { ExpenseDraft } from "./expenseDrafts";
import { followingPurchase, withInheritedSplit } from "./inheritedSplit";
import { purchaseOf } from "./returns";

/** The stored expense, if the draft leaves it in its category. */
const stayingIn = (ledger: Ledger, draft: ExpenseDraft): Expense | undefined => {
    const stored = findRow(ledger.expenses, draft.id);
    return stored && categoryIdFor(ledger, stored.categoryId) === categoryIdFor(ledger, draft.categoryId)
        ? stored
        : undefined;
};

/** A joint expense that is shared by one split and was paid in by another. No one split could stand for both. */
const wasPaidInOtherwise = (expense: Expense): boolean =>
    inheritsPaid(expense) && !expense.ownSplit && !isSameSplit(paidSplit(expense), expenseSplit(expense));

/** The split of an edited expense whose snapshot is out of date, if the user chose nothing that brings another. */
const standingSplitFor = (ledger: Ledger, draft: ExpenseDraft): Split | null => {
    const stored = stayingIn(ledger, draft);
    const category = categoryFor(ledger, draft.categoryId);
    const snapshot = stored && undatedSplitIn(stored);
    if (!stored || !category || !snapshot || isSameSplit(snapshot, categorySplit(category))) {
        return null;
    }
    const choseNothing =
        purchaseOf(ledger, draft) === undefined &&
        changeOn(ledger, stored.categoryId, stored.date) === changeOn(ledger, stored.categoryId, draft.date);
    return (choseNothing && !wasPaidInOtherwise(stored) && usualSplitIn(stored)) || null;
};

/** A return has no split, category or merchant to choose. An own split that release 0.3.0 stored on one stays. */
const asAllowed = (ledger: Ledger, draft: ExpenseDraft): ExpenseDraft => {
    const purchase = purchaseOf(ledger, draft);
    if (purchase === undefined) {
        return draft;
    }
    const stored = findRow(ledger.expenses, draft.id);
    return {
        ...draft,
        categoryId: purchase.categoryId,
        merchantName: merchantNameOf(ledger, purchase.merchantId),
        ownSplit: stored?.ownSplit ? expenseSplit(stored) : null,
    };
};

/** The expense that saving the draft would store. A save takes a new snapshot of the category's split. */
export const expenseFrom = (ledger: Ledger, typedDraft: ExpenseDraft, { meId, now }: Author): Expense => {
    const draft = asAllowed(ledger, typedDraft);
    const { id, amountCents, date, note, onlyACents, onlyBCents, refund, loan } = draft;
    const stored = findRow(ledger.expenses, id);
    const category = categoryFor(ledger, draft.categoryId);
    if (category === undefined) {
        throw new RuleBroken("categoryMissing");
    }
    const staying = stayingIn(ledger, draft);
    const undated = (staying && wasPaidInOtherwise(staying) && undatedSplitIn(staying)) || categorySplit(category);
    const { payerId, joint } = payerFields(draft.payerId);
    const ownPaid = joint ? draft.ownPaid : null;
    const fields: Omit<Expense, "shareASnapshot"> = {
        id,
        currency: "EUR",
        recurringId: null,
        createdBy: meId,
        createdAt: now,
        ...stored,
        amountCents,
        payerId,
        merchantId: chooseMerchant(ledger, draft.merchantName, stored?.merchantId ?? null, now).merchantId,
        // A merge moves no money, so an expense leaves a merged category only when the user picks another.
        categoryId: staying?.categoryId ?? category.id,
        date,
        note,
        lat: draft.position?.lat ?? null,
        lng: draft.position?.lng ?? null,
        ownSplit: draft.ownSplit !== null,
        updatedAt: now,
        deleted: false,
    };
    const snapshot = withOptional(withExpenseSplit(fields, draft.ownSplit ?? undated), {
        onlyACents,
        onlyBCents,
        refund,
        loan,
        returnOf: refund ? draft.returnOf : null,
        joint,
        ownPaid: ownPaid !== null,
        paidParts: joint ? lowestTerms(ownPaid ?? undated) : null,
        undatedParts: null,
        lapsed: null,
    });
    const purchase = purchaseOf(ledger, draft);
    return purchase ? followingPurchase(ledger, snapshot, purchase) : withInheritedSplit(ledger, snapshot);
};

/** The merchants whose position changes with this write, among them `own` in any case. */
const planMerchants = (ledger: Ledger, expense: Expense, own: Merchant | null): TypedRecord[] => {
    const stored = findRow(ledger.expenses, expense.id);
    if (expense.lat === null && (stored?.lat ?? null) === null) {
        return planMerchant(ledger, own);
    }
    const after = withRecords(ledger, [{ type: "expenses", record: expense }]);
    const former = stored?.merchantId === own?.id ? undefined : findRow(ledger.merchants, stored?.merchantId);
    return [own, former].flatMap((merchant) => (merchant ? planMerchant(ledger, relocated(after, merchant)) : []));
};

/**
 * An expense with its merchants. The merchant comes first, so that no stored expense points to a merchant
 * that is not. A deleted expense stays on the server, so its position is taken out.
 */
export const planExpenseWrite = (
    ledger: Ledger,
    expense: Expense,
    merchant: Merchant | null = findRow(ledger.merchants, expense.merchantId) ?? null
): PlannedWrite[] => {
    if (!expense.deleted && purchaseOf(ledger, expense)?.deleted) {
        throw new RuleBroken("purchaseDeleted");
    }
    const record = expense.deleted ? withPosition(expense, null) : expense;
    // An instance that a person has brought back stays, even on a day that its template has lost.
    const isKept = record.recurringId !== null && !record.deleted && findRow(ledger.expenses, record.id)?.deleted;
    return [
        ...planMerchants(ledger, record, merchant),
        { type: "expenses", record, ...(isKept && { sets: ["kept"] }) },
    ];
};

export const planExpense = (ledger: Ledger, draft: ExpenseDraft, author: Author): PlannedWrite[] => {
    const stored = findRow(ledger.expenses, draft.id);
    const expense = expenseFrom(ledger, draft, author);
    const { merchantName, categoryId } = asAllowed(ledger, draft);
    const { merchant } = chooseMerchant(ledger, merchantName, stored?.merchantId ?? null, author.now);
    const used = merchant && {
        ...merchant,
        lastCategoryId: categoryId,
        useCount: merchant.useCount + (stored?.merchantId === merchant.id ? 0 : 1),
        deleted: false,
    };
    return planExpenseWrite(ledger, expense, used);
};

/** The draft, with what it would inherit made its own. */
export const keepingSplit = (draft: ExpenseDraft, split: Split): ExpenseDraft => ({
    ...draft,
    ownSplit: draft.ownSplit ?? split,
    ownPaid: draft.payerId === "both" ? (draft.ownPaid ?? split) : null,
});

/** The split to offer keeping, if saving would move money only because the usual split has changed since. */
export const splitAtRisk = (ledger: Ledger, draft: ExpenseDraft, author: Author): Split | null => {
    const standing = standingSplitFor(ledger, draft);
    const isKeepable = standing !== null && (draft.ownSplit !== null || !findRow(ledger.expenses, draft.id)?.ownSplit);
    const effectOfDraft = (one: ExpenseDraft): number => fullEffectOf(expenseFrom(ledger, one, author));
    return isKeepable && effectOfDraft(keepingSplit(draft, standing)) !== effectOfDraft(draft) ? standing : null;
};

/** The expense that a form shows: until Save has asked, it keeps a split that is at risk. */
export const shownExpenseFrom = (ledger: Ledger, draft: ExpenseDraft, author: Author): Expense => {
    const standing = splitAtRisk(ledger, draft, author);
    return expenseFrom(ledger, standing ? keepingSplit(draft, standing) : draft, author);
};
