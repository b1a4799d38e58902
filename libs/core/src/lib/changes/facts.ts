import type { Day, RecurringTemplate, TypedRecord } from "@couple-expenses/types";
import { paidDayOf } from "../balance/paid";
import { categoryFor } from "../catalog/categories";
import { merchantNameOf } from "../catalog/merchants";
import type { Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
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
    opening?: boolean;
    waivedCents?: number;
    frequency?: RecurringTemplate["frequency"];
    dayOfMonth?: number;
    startDate?: Day;
    endDate?: Day | null;
    active?: boolean;
    /** A person's or a category's. */
    name?: string;
}

/** With what its ids were called at that moment. Lines that release 0.2.0 stored have no names. */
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
    categoryId: record.categoryId,
    categoryName: categoryFor(ledger, record.categoryId)?.name,
});

/** Null for a type of record that has no bearing on the balance. */
export const factsOf = (ledger: Ledger, { type, record }: TypedRecord): NamedFacts | null => {
    const { deleted } = record;
    switch (type) {
        case "expenses": {
            const { date, note, onlyACents, onlyBCents, refund } = record;
            const paid = record.joint ? ratioSplit(...paidSplit(record)) : undefined;
            const sharing = { split: expenseSplit(record), paid, onlyACents, onlyBCents, refund };
            return Object.assign(purchaseFacts(ledger, record), { date, note }, sharing);
        }
        case "transfers": {
            const { amountCents, fromId, note, opening, waivedCents } = record;
            return { deleted, amountCents, payerId: fromId, date: paidDayOf(record), note, opening, waivedCents };
        }
        case "settlements":
            return { deleted, amountCents: record.balanceCentsBefore, date: record.asOfDate };
        case "recurring": {
            const { frequency, dayOfMonth, startDate, endDate, active, paidParts } = record;
            const paid = paidParts && ratioSplit(...paidParts);
            return { ...purchaseFacts(ledger, record), paid, frequency, dayOfMonth, startDate, endDate, active };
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

/** A field that is absent, 0 or false says the same. */
export const differingFacts = (before: NamedFacts, after: NamedFacts): (keyof Facts)[] =>
    (Object.keys({ ...after, ...before }) as (keyof NamedFacts)[])
        .filter((key) => key !== "merchantName" && key !== "categoryName")
        .filter((key) => String(before[key] || "") !== String(after[key] || ""));
