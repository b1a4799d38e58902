import type { Day, Entry, RecurringTemplate, TypedRecord } from "@couple-expenses/types";
import { paidDayOf } from "../balance/paid";
import { categoryFor } from "../catalog/categories";
import { merchantNameOf } from "../catalog/merchants";
import type { Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { isExpense } from "../values/effects";
import { paidSplit, payerOf, type Payer } from "../values/payers";
import { expenseSplit, ratioSplit, type Split } from "../values/splits";

/** What a person would notice of a record. It is a fixed list, so that a position never gets into the log. */
export interface Facts {
    deleted: boolean;
    /** For a settlement, the balance that it settled. */
    amountCents?: number;
    payerId?: Payer;
    /** Who paid how much, if both did. */
    paid?: Split;
    merchantId?: string | null;
    /** For a category, the one that it was merged into. */
    categoryId?: string;
    date?: Day;
    note?: string;
    split?: Split;
    onlyACents?: number;
    onlyBCents?: number;
    refund?: boolean;
    loan?: boolean;
    opening?: boolean;
    waivedCents?: number;
    frequency?: RecurringTemplate["frequency"];
    /** Only a standing order has it. */
    paysFor?: RecurringTemplate["paysFor"];
    dayOfMonth?: number;
    startDate?: Day;
    endDate?: Day | null;
    active?: boolean;
    /** A person's or a category's. */
    name?: string;
}

/** Facts, with what their merchant and category were called at that moment. Lines that release 0.2.0 stored have no names. */
export interface NamedFacts extends Facts {
    merchantName?: string;
    categoryName?: string;
}

const purchaseFacts = (
    ledger: Ledger,
    record: Pick<RecurringTemplate, "deleted" | "amountCents" | "payerId" | "joint" | "merchantId" | "categoryId">
): NamedFacts => ({
    deleted: record.deleted,
    amountCents: record.amountCents,
    payerId: payerOf(record),
    merchantId: record.merchantId,
    merchantName: merchantNameOf(ledger, record.merchantId) || undefined,
    categoryId: record.categoryId ?? undefined,
    categoryName: record.categoryId === null ? undefined : categoryFor(ledger, record.categoryId)?.name,
});

export const entryFacts = (ledger: Ledger, entry: Entry): NamedFacts => {
    const { deleted, amountCents, note, loan } = entry;
    if (!isExpense(entry)) {
        const { fromId, opening, waivedCents } = entry;
        return { deleted, amountCents, payerId: fromId, date: paidDayOf(entry), note, loan, opening, waivedCents };
    }
    const { date, onlyACents, onlyBCents, refund } = entry;
    const paid = entry.joint ? ratioSplit(...paidSplit(entry)) : undefined;
    const sharing = { split: expenseSplit(entry), paid, onlyACents, onlyBCents, refund, loan };
    return Object.assign(purchaseFacts(ledger, entry), { date, note }, sharing);
};

/** Null for a type of record that has no RecordLine. */
export const factsOf = (ledger: Ledger, { type, record }: TypedRecord): NamedFacts | null => {
    const { deleted } = record;
    switch (type) {
        case "expenses":
        case "transfers":
            return entryFacts(ledger, record);
        case "settlements":
            return { deleted, amountCents: record.balanceCentsBefore, date: record.asOfDate };
        case "recurring": {
            const { frequency, dayOfMonth, startDate, endDate, active } = record;
            const { paidParts, ownParts, refund, loan, paysFor, note } = record;
            const schedule = { frequency, dayOfMonth, startDate, endDate, active };
            const sharing = { paid: paidParts && ratioSplit(...paidParts), split: ownParts && ratioSplit(...ownParts) };
            return { ...purchaseFacts(ledger, record), ...sharing, refund, loan, paysFor, note, ...schedule };
        }
        case "categories": {
            const target = findRow(ledger.categories, record.mergedInto);
            return {
                deleted: false,
                name: record.name,
                categoryId: record.mergedInto ?? undefined,
                categoryName: target?.name,
            };
        }
        case "persons":
            return { deleted: false, name: record.name };
        default:
            return null;
    }
};

/** After a merge, two ids stand for the same category. */
const nameSameCategory = (before: NamedFacts, after: NamedFacts): boolean =>
    before.categoryName !== undefined && before.categoryName === after.categoryName;

/** The facts in which two versions differ. One that is absent, 0 or false says the same. */
export const differingFacts = (before: NamedFacts, after: NamedFacts): (keyof Facts)[] =>
    (Object.keys({ ...after, ...before }) as (keyof NamedFacts)[])
        .filter((key) => key !== "merchantName" && key !== "categoryName")
        .filter((key) => String(before[key] || "") !== String(after[key] || ""))
        .filter((key) => key !== "categoryId" || !nameSameCategory(before, after));
