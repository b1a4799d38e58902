import {
    RECORD_TYPES,
    type Day,
    type Entry,
    type LedgerRecord,
    type RecordByType,
    type RecordType,
    type TypedRecord,
} from "@couple-expenses/types";
import { compareText, getOrAdd } from "../values/collections";
import { monthOf, type Month, type Period } from "../values/days";
import { allRows, EMPTY_TABLE, findRow, withRows, type Reference, type Table } from "./table";

/** The live entries of one month, newest first. A page is replaced only when they change, so sums are cached by page. */
export interface MonthPage {
    readonly month: Month;
    readonly entries: readonly Entry[];
}

type Tables = { readonly [T in RecordType]: Table<RecordByType[T]> };

/** Everything that the couple have recorded, immutable. */
export interface Ledger extends Tables {
    /** Newest first. */
    readonly months: readonly MonthPage[];
}

/** The tables that give a category's split on any day. */
export type Catalog = Pick<Ledger, "categories" | "splitChanges">;

/** One stored record, and the version that takes its place. */
export interface Revision {
    type: RecordType;
    before: LedgerRecord | undefined;
    after: LedgerRecord;
    /** The server's version, if `after` is that one merged with this phone's. */
    arrived?: LedgerRecord;
    /** The split change, purchase or template that the record only followed. */
    cause?: TypedRecord;
}

export const EMPTY_LEDGER: Ledger = {
    ...(Object.fromEntries(RECORD_TYPES.map((type) => [type, EMPTY_TABLE])) as Record<RecordType, Table<never>>),
    months: [],
};

export const newestFirst = (first: Entry, second: Entry): number =>
    compareText(second.date, first.date) ||
    compareText(second.createdAt, first.createdAt) ||
    compareText(first.id, second.id);

export const isEntryType = (type: RecordType): boolean => type === "expenses" || type === "transfers";

export const findEntry = (ledger: Ledger, id: Reference): Entry | undefined =>
    findRow(ledger.expenses, id) ?? findRow(ledger.transfers, id);

export const findRecord = (ledger: Ledger, type: RecordType, id: Reference): LedgerRecord | undefined =>
    findRow<LedgerRecord>(ledger[type], id);

export const typed = (type: RecordType, record: LedgerRecord): TypedRecord => ({ type, record }) as TypedRecord;

export const allRecords = (ledger: Ledger): TypedRecord[] =>
    RECORD_TYPES.flatMap((type) => allRows<LedgerRecord>(ledger[type]).map((record) => typed(type, record)));

/** The kept pages and new ones for the live entries, newest first. No entry may be of a month that is kept. */
const pagesWith = (kept: readonly MonthPage[], entries: Iterable<Entry>): MonthPage[] => {
    // Grouping by day first is faster: each sort then has only a few entries.
    const byDay = new Map<Day, Entry[]>();
    for (const entry of entries) {
        if (!entry.deleted) {
            getOrAdd(byDay, entry.date, () => []).push(entry);
        }
    }
    const byMonth = new Map<Month, Entry[]>();
    for (const day of [...byDay.keys()].sort().reverse()) {
        const ofMonth = getOrAdd(byMonth, monthOf(day), () => []);
        byDay
            .get(day)
            ?.sort(newestFirst)
            .forEach((entry) => ofMonth.push(entry));
    }
    return Array.from(byMonth, ([month, ofMonth]): MonthPage => ({ month, entries: ofMonth }))
        .concat(kept)
        .sort((first, second) => compareText(second.month, first.month));
};

/** Builds again only the pages of the months that the changes touch. */
const pagesAfter = (before: Ledger, after: Tables, changes: readonly TypedRecord[]): readonly MonthPage[] => {
    if (before === EMPTY_LEDGER) {
        return pagesWith([], [...allRows(after.expenses), ...allRows(after.transfers)]);
    }
    const [removed, added, months] = [new Set<Entry>(), new Set<Entry>(), new Set<Month>()];
    for (const { type, record } of changes) {
        if (type === "expenses" || type === "transfers") {
            const old = findRow<Entry>(before[type], record.id);
            // Of two changes to one record, the table holds the last.
            const latest = findRow<Entry>(after[type], record.id) as Entry;
            added.add(latest);
            removed.add(old ?? latest);
            months.add(monthOf(latest.date)).add(monthOf((old ?? latest).date));
        }
    }
    if (months.size === 0) {
        return before.months;
    }
    const staying = before.months.flatMap(({ month, entries }) =>
        months.has(month) ? entries.filter((entry) => !removed.has(entry)) : []
    );
    return pagesWith(
        before.months.filter(({ month }) => !months.has(month)),
        [...staying, ...added]
    );
};

/** The ledger with these records added or replaced. Whatever they do not touch is shared with the old one. */
export const withRecords = (ledger: Ledger, changes: readonly TypedRecord[]): Ledger => {
    if (changes.length === 0) {
        return ledger;
    }
    const rowsByType = new Map<RecordType, LedgerRecord[]>();
    for (const { type, record } of changes) {
        getOrAdd(rowsByType, type, () => []).push(record);
    }
    const changed = [...rowsByType].map(([type, rows]) => [type, withRows<LedgerRecord>(ledger[type], rows)]);
    const tables: Tables = { ...ledger, ...Object.fromEntries(changed) };
    return { ...tables, months: pagesAfter(ledger, tables, changes) };
};

export const ledgerOf = (records: readonly TypedRecord[]): Ledger => withRecords(EMPTY_LEDGER, records);

/** The pages of a period. A month that lies wholly inside keeps the ledger's own page, and so its cached sums. */
export const pagesWithin = (ledger: Ledger, { from, to }: Period): MonthPage[] => {
    const pages: MonthPage[] = [];
    for (const page of ledger.months) {
        const newest = page.entries[0]?.date ?? "";
        const oldest = page.entries.at(-1)?.date ?? "";
        if (newest < from) {
            break;
        }
        if (oldest >= from && newest <= to) {
            pages.push(page);
        } else if (oldest <= to) {
            pages.push({ month: page.month, entries: page.entries.filter(({ date }) => date >= from && date <= to) });
        }
    }
    return pages;
};

export const entriesWithin = (ledger: Ledger, period: Period): Entry[] =>
    ([] as Entry[]).concat(...pagesWithin(ledger, period).map(({ entries }) => entries));

/** The newest live entries that pass the test. */
export const newestEntries = <Found extends Entry>(
    ledger: Ledger,
    count: number,
    test: (entry: Entry) => entry is Found
): Found[] => {
    const found: Found[] = [];
    for (const { entries } of ledger.months) {
        for (const entry of entries) {
            if (test(entry) && found.push(entry) === count) {
                return found;
            }
        }
    }
    return found;
};

export const RECENT_COUNT = 10;

/** The entries that Home lists under Recent. */
export const recentEntries = (ledger: Ledger): Entry[] =>
    newestEntries(ledger, RECENT_COUNT, (_entry): _entry is Entry => true);
