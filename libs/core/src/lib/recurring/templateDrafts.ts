import type { Day, Entry, Expense, PaysFor, RecurringTemplate } from "@couple-expenses/types";
import { paidDayOf } from "../balance/paid";
import { categoryIdFor } from "../catalog/categories";
import { merchantNameOf } from "../catalog/merchants";
import { canBeCopied, copyDraftOf } from "../entries/expenseDrafts";
import { transferKindOf } from "../entries/transfers";
import type { Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { termsOf } from "../ledger/templateHistory";
import { addDays, dayOfMonthOf } from "../values/days";
import { hasPersonalItems, isExpense, shareOf } from "../values/effects";
import { payerOf, type Payer } from "../values/payers";
import { ratioSplit, type Split } from "../values/splits";
import { dueOnOrAfter, type Frequency, type Schedule } from "./schedule";

/** What a template's form holds. A standing order has only an amount, a payer and a note beside its schedule. */
export interface TemplateDraft extends Schedule, Pick<RecurringTemplate, "id" | "amountCents" | "active"> {
    payerId: Payer;
    /** Null for a recurring expense. */
    paysFor: PaysFor | null;
    note: string;
    merchantName: string;
    categoryId: string;
    /** Null takes the category's split. */
    ownSplit: Split | null;
    /** Who pays how much, if both do. Null takes the category's split. */
    paidParts: Split | null;
    refund: boolean;
    loan: boolean;
}

export const templateDraftOf = (ledger: Ledger, template: RecurringTemplate): TemplateDraft => {
    const { joint, paidParts, ownParts, merchantId, categoryId, deleted: _, ...sameInDraft } = termsOf(template);
    return {
        ...sameInDraft,
        id: template.id,
        payerId: payerOf(template),
        merchantName: merchantNameOf(ledger, merchantId),
        categoryId: categoryId === null ? "" : categoryIdFor(ledger, categoryId),
        ownSplit: ownParts && ratioSplit(...ownParts),
        paidParts: joint && paidParts ? ratioSplit(...paidParts) : null,
    };
};

/** A return, a settling transfer and a debt from before happen once, and an instance is repeated already. */
export const canBeRepeated = (ledger: Ledger, entry: Entry): boolean =>
    !entry.deleted &&
    findRow(ledger.recurring, entry.recurringId)?.deleted !== false &&
    (isExpense(entry) ? canBeCopied(ledger, entry) : transferKindOf(ledger, entry) === "transfer");

/** The schedule that goes on from an entry's day, starting one week, month or year later. */
export const scheduleAfter = (entry: Entry, frequency: Frequency): Schedule => {
    const day: Day = isExpense(entry) ? entry.date : paidDayOf(entry);
    const schedule = { frequency, dayOfMonth: dayOfMonthOf(day), startDate: day, endDate: null };
    return { ...schedule, startDate: dueOnOrAfter(schedule, addDays(day, 1)) };
};

/** A template has no personal items, so they become a split of its own that gives the same shares. */
const sharesAsSplit = (expense: Expense): Split =>
    ratioSplit(Math.abs(shareOf("A", expense)), Math.abs(shareOf("B", expense)));

/** A new template that repeats the expense monthly. */
export const repeatDraftOf = (ledger: Ledger, expense: Expense, id: string): TemplateDraft => {
    const copy = copyDraftOf(ledger, expense, id, expense.date);
    const { amountCents, payerId, merchantName, categoryId, refund, loan } = copy;
    return {
        ...scheduleAfter(expense, "monthly"),
        id,
        amountCents,
        payerId,
        merchantName,
        categoryId,
        refund,
        loan,
        ownSplit: hasPersonalItems(expense) ? sharesAsSplit(expense) : copy.ownSplit,
        paidParts: copy.ownPaid,
        paysFor: null,
        note: "",
        active: true,
    };
};
