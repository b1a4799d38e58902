import type { Expense, Merchant, TypedRecord } from "@couple-expenses/types";
import { categoryFor, categoryIdFor } from "../catalog/categories";
import { splitOn } from "../catalog/splitsByDay";
import { chooseMerchant, planMerchant } from "../catalog/merchants";
import { relocated, withPosition } from "../catalog/positions";
import type { Author, PlannedWrite } from "../ledger/lastWrite";
import { withRecords, type Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { withOptional } from "../values/collections";
import { effectOf } from "../values/effects";
import { payerFields } from "../values/payers";
import { RuleBroken } from "../values/ruleBroken";
import { categorySplit, isSameSplit, lowestTerms, withExpenseSplit, type Split } from "../values/splits";
import { usualSplitIn } from "../values/usualSplit";
import type { ExpenseDraft } from "./expenseDrafts";
import { withInheritedSplit } from "./inheritedSplit";
import { purchaseOf } from "./returns";

/** The snapshot that an edited expense has, as long as the user chooses nothing that brings another split. */
const standingSplitFor = (ledger: Ledger, draft: ExpenseDraft): Split | null => {
    const stored = findRow(ledger.expenses, draft.id);
    const category = categoryFor(ledger, draft.categoryId);
    const choseNothing =
        stored !== undefined &&
        category?.id === categoryIdFor(ledger, stored.categoryId) &&
        purchaseOf(ledger, draft) === undefined &&
        isSameSplit(splitOn(ledger, category.id, stored.date), splitOn(ledger, category.id, draft.date));
    return (choseNothing && usualSplitIn(stored)) || null;
};

/** The expense that saving the draft would store. Every save takes a new snapshot of the split. */
export const expenseFrom = (ledger: Ledger, draft: ExpenseDraft, { meId, now }: Author): Expense => {
    const { id, amountCents, date, note, onlyACents, onlyBCents, refund, loan } = draft;
    const stored = findRow(ledger.expenses, id);
    const category = categoryFor(ledger, draft.categoryId);
    if (category === undefined) {
        throw new RuleBroken("categoryMissing");
    }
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
        categoryId: category.id,
        date,
        note,
        lat: draft.position?.lat ?? null,
        lng: draft.position?.lng ?? null,
        ownSplit: draft.ownSplit !== null,
        updatedAt: now,
        deleted: false,
    };
    const snapshot = withOptional(withExpenseSplit(fields, draft.ownSplit ?? categorySplit(category)), {
        onlyACents,
        onlyBCents,
        refund,
        loan,
        returnOf: refund ? draft.returnOf : null,
        joint,
        ownPaid: ownPaid !== null,
        paidParts: joint ? lowestTerms(ownPaid ?? categorySplit(category)) : null,
        undatedParts: null,
        lapsed: null,
    });
    const purchase = purchaseOf(ledger, draft);
    const expense = withInheritedSplit(ledger, snapshot, purchase);
    // An edit that only follows a merge would count as choosing a category, and beat the partner's choice.
    const unmoved = stored &&
        categoryIdFor(ledger, stored.categoryId) === category.id && { ...expense, categoryId: stored.categoryId };
    return unmoved && withInheritedSplit(ledger, unmoved, purchase) === unmoved ? unmoved : expense;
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
    const { merchant } = chooseMerchant(ledger, draft.merchantName, stored?.merchantId ?? null, author.now);
    const used = merchant && {
        ...merchant,
        lastCategoryId: draft.categoryId,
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
    const effectOfDraft = (one: ExpenseDraft): number => effectOf(expenseFrom(ledger, one, author));
    return isKeepable && effectOfDraft(keepingSplit(draft, standing)) !== effectOfDraft(draft) ? standing : null;
};

/** The expense that a form shows: until Save has asked, it keeps a split that is at risk. */
export const shownExpenseFrom = (ledger: Ledger, draft: ExpenseDraft, author: Author): Expense => {
    const standing = splitAtRisk(ledger, draft, author);
    return expenseFrom(ledger, standing ? keepingSplit(draft, standing) : draft, author);
};
