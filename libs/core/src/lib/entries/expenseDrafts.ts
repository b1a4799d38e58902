import type { Day, Expense, Position } from "@couple-expenses/types";
import { activeCategories, categoryIdFor } from "../catalog/categories";
import { merchantNameOf } from "../catalog/merchants";
import { positionIn } from "../catalog/positions";
import type { Ledger } from "../ledger/ledger";
import { laterDay } from "../values/days";
import { personalCentsOf } from "../values/effects";
import { paidSplit, payerOf, type Payer } from "../values/payers";
import { expenseSplit, ratioSplit, type Split } from "../values/splits";
import { leftOf, purchaseOf } from "./returns";

export interface ExpenseDraft {
    id: string;
    amountCents: number;
    payerId: Payer;
    /** Who paid how much, if both did. Null takes the usual split. */
    ownPaid: Split | null;
    merchantName: string;
    categoryId: string;
    /** Null takes the usual one. */
    ownSplit: Split | null;
    onlyACents: number;
    onlyBCents: number;
    refund: boolean;
    loan: boolean;
    returnOf: string | null;
    date: Day;
    note: string;
    position: Position | null;
}

export const draftOf = (ledger: Ledger, expense: Expense): ExpenseDraft => ({
    id: expense.id,
    amountCents: expense.amountCents,
    payerId: payerOf(expense),
    ownPaid: expense.joint && expense.ownPaid ? ratioSplit(...paidSplit(expense)) : null,
    merchantName: merchantNameOf(ledger, expense.merchantId),
    categoryId: categoryIdFor(ledger, expense.categoryId),
    ownSplit: expense.ownSplit ? expenseSplit(expense) : null,
    onlyACents: personalCentsOf("A", expense),
    onlyBCents: personalCentsOf("B", expense),
    refund: expense.refund === true,
    loan: expense.loan === true,
    returnOf: expense.returnOf ?? null,
    date: expense.date,
    note: expense.note,
    position: positionIn(expense),
});

/** A return has no copy: that would be money back which no purchase knows of. */
export const canBeCopied = (ledger: Ledger, expense: Expense): boolean => purchaseOf(ledger, expense) === undefined;

export const canBeReturned = (ledger: Ledger, expense: Expense): boolean =>
    !expense.refund && !expense.deleted && leftOf(ledger, expense).amountCents > 0;

/** The same purchase again. Its category is empty if the original's is no longer on offer. */
export const copyDraftOf = (ledger: Ledger, expense: Expense, id: string, today: Day): ExpenseDraft => {
    const draft = draftOf(ledger, expense);
    const isOnOffer = activeCategories(ledger).some((category) => category.id === draft.categoryId);
    return { ...draft, id, categoryId: isOnOffer ? draft.categoryId : "", returnOf: null, date: today, position: null };
};

/** What is left of the purchase, back to the one who paid it. */
export const returnDraftOf = (ledger: Ledger, purchase: Expense, id: string, today: Day): ExpenseDraft => ({
    ...draftOf(ledger, purchase),
    ...leftOf(ledger, purchase),
    id,
    ownSplit: null,
    ownPaid: null,
    refund: true,
    returnOf: purchase.id,
    date: laterDay(today, purchase.date),
    note: "",
    position: null,
});
