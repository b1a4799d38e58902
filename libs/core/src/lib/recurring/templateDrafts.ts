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

export interface ScheduleDraft extends Schedule {
    /** The day of the month was chosen, and does not move with the start date. */
    ownDay: boolean;
    active: boolean;
}

interface StandingOrderFields extends ScheduleDraft {
    id: string;
    amountCents: number;
    payerId: Payer;
    /** Null until the user has said. */
    paysFor: PaysFor | null;
    note: string;
}

/** What a template's form holds. An expense ignores `paysFor` and `note`, and a standing order all that follows `kind`. */
export interface TemplateDraft extends StandingOrderFields {
    kind: "expense" | "standingOrder";
    merchantName: string;
    categoryId: string;
    /** Null takes the category's split. */
    ownSplit: Split | null;
    /** Who pays how much, if both do. Null takes the category's split. */
    paidParts: Split | null;
    refund: boolean;
    loan: boolean;
}

export const standingOrderDraft = (fields: StandingOrderFields): TemplateDraft => ({
    ...fields,
    kind: "standingOrder",
    merchantName: "",
    categoryId: "",
    ownSplit: null,
    paidParts: null,
    refund: false,
    loan: false,
});

export const templateDraftOf = (ledger: Ledger, template: RecurringTemplate): TemplateDraft => {
    const { joint, paidParts, ownParts, merchantId, categoryId, deleted: _, ...sameInDraft } = termsOf(template);
    return {
        ...sameInDraft,
        id: template.id,
        kind: template.paysFor ? "standingOrder" : "expense",
        ownDay: template.ownDay === true || template.dayOfMonth !== dayOfMonthOf(template.startDate),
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
export const scheduleAfter = (entry: Entry, frequency: Frequency): ScheduleDraft => {
    const day: Day = isExpense(entry) ? entry.date : paidDayOf(entry);
    const fromEntry: Schedule = { frequency, dayOfMonth: dayOfMonthOf(day), startDate: day, endDate: null };
    const startDate = dueOnOrAfter(fromEntry, addDays(day, 1));
    // The 31st stays the 31st, although the repeat starts in a shorter month.
    const ownDay = frequency !== "weekly" && dayOfMonthOf(startDate) !== dayOfMonthOf(day);
    return { ...fromEntry, startDate, dayOfMonth: dayOfMonthOf(ownDay ? day : startDate), ownDay, active: true };
};

/** A template has no personal items, so they become a split of its own that gives the same shares. */
const sharesAsSplit = (expense: Expense): Split =>
    ratioSplit(Math.abs(shareOf("A", expense)), Math.abs(shareOf("B", expense)));

/** A new template that repeats the entry monthly. */
export const repeatDraftOf = (ledger: Ledger, entry: Entry, id: string): TemplateDraft => {
    const common = { ...scheduleAfter(entry, "monthly"), id, amountCents: entry.amountCents };
    if (!isExpense(entry)) {
        return standingOrderDraft({
            ...common,
            payerId: entry.fromId,
            paysFor: entry.loan ? "loan" : null,
            note: entry.note,
        });
    }
    const { payerId, merchantName, categoryId, ownSplit, ownPaid, refund, loan } = copyDraftOf(
        ledger,
        entry,
        id,
        entry.date
    );
    return {
        ...common,
        kind: "expense",
        payerId,
        merchantName,
        categoryId,
        ownSplit: hasPersonalItems(entry) ? sharesAsSplit(entry) : ownSplit,
        paidParts: ownPaid,
        refund,
        loan,
        paysFor: null,
        note: "",
    };
};
