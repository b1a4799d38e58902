import { allRows, categoryFor, findEntry, findRow, merchantNameOf, type Ledger } from "@couple-expenses/core";
import { naiveEffect } from "@couple-expenses/testing";
import type { Category, Entry, Expense, RecurringTemplate } from "@couple-expenses/types";
import { BLANK_ENTRY, instanceName, rowName, type EntryBoxes, type Parts, type TemplateBoxes } from "../judge/deeds";
import type { JudgedEntry } from "../judge/judge";

// Reads stored records in the judge's terms.

export const allEntries = (ledger: Ledger): Entry[] => [...allRows(ledger.expenses), ...allRows(ledger.transfers)];

export const shortName = (id: string): string => id.slice(0, 8);

/** Nobody in a history is up at midnight, so what was created then came from a template or a file. */
export const isImported = ({ recurringId, createdAt }: Entry): boolean =>
    !recurringId && createdAt.endsWith("T00:00:00.000Z");

export const nameOf = (entry: Entry): string => {
    const day = entry.createdAt.slice(0, 10);
    if (entry.recurringId) {
        return instanceName(shortName(entry.recurringId), day);
    }
    return isImported(entry) ? rowName(day) : shortName(entry.id);
};

export const categoryName = (ledger: Ledger, id: string): string => (findRow(ledger.categories, id) as Category).name;

/** Whether it is live and whole. A sync that was cut short can leave a record without those that it points to. */
export const canBeEdited = (ledger: Ledger, record: Entry | RecurringTemplate): boolean => {
    const { categoryId, merchantId, returnOf } = record as Partial<Expense>;
    return (
        !record.deleted &&
        (!categoryId || findRow(ledger.categories, categoryId) !== undefined) &&
        (!merchantId || findRow(ledger.merchants, merchantId) !== undefined) &&
        (!returnOf || findRow(ledger.expenses, returnOf) !== undefined)
    );
};

const splitOf = ({ parts, shareASnapshot }: Expense): Parts => parts ?? [shareASnapshot, 100 - shareASnapshot];

export const boxesOf = (ledger: Ledger, entry: Entry): EntryBoxes => {
    const { amountCents, date, note, deleted, loan = false } = entry;
    const common = { ...BLANK_ENTRY, amountCents, date, note, deleted, loan };
    if ("fromId" in entry) {
        return { ...common, payerId: entry.fromId, date: entry.paidOn ?? date };
    }
    const purchase = findEntry(ledger, entry.returnOf);
    return {
        ...common,
        payerId: entry.joint ? "both" : entry.payerId,
        ownPaid: (entry.ownPaid && entry.paidParts) || null,
        ownSplit: entry.ownSplit ? splitOf(entry) : null,
        category: categoryName(ledger, entry.categoryId),
        merchantName: merchantNameOf(ledger, entry.merchantId),
        onlyACents: entry.onlyACents ?? 0,
        onlyBCents: entry.onlyBCents ?? 0,
        refund: entry.refund ?? false,
        returnOf: purchase ? nameOf(purchase) : null,
    };
};

export const templateBoxesOf = (ledger: Ledger, template: RecurringTemplate): TemplateBoxes => ({
    amountCents: template.amountCents,
    payerId: template.joint ? "both" : template.payerId,
    ownPaid: template.paidParts ?? null,
    ownSplit: template.ownParts ?? null,
    category: template.categoryId && categoryName(ledger, template.categoryId),
    merchantName: merchantNameOf(ledger, template.merchantId),
    note: template.note ?? "",
    refund: template.refund ?? false,
    loan: template.loan ?? false,
    paysFor: template.paysFor ?? null,
    frequency: template.frequency,
    dayOfMonth: template.dayOfMonth,
    startDate: template.startDate,
    endDate: template.endDate,
    active: template.active,
    deleted: template.deleted,
});

const asJudged = (ledger: Ledger, entry: Entry): JudgedEntry => ({
    ...boxesOf(ledger, entry),
    effect: naiveEffect(entry),
    ...("fromId" in entry
        ? { split: null, paid: null }
        : {
              split: splitOf(entry),
              paid: (entry.joint && entry.paidParts) || null,
              category: (categoryFor(ledger, entry.categoryId) as Category).name,
          }),
});

export const liveEntriesIn = (ledger: Ledger): Map<string, JudgedEntry> =>
    new Map(allEntries(ledger).flatMap((entry) => (entry.deleted ? [] : [[nameOf(entry), asJudged(ledger, entry)]])));
