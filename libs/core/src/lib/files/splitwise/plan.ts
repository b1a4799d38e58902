import { LIMITS, type Entry, type LedgerRecord, type RecordType } from "@couple-expenses/types";
import { currentBaseline } from "../../balance/baseline";
import { isInSettledPeriod, wouldBeTooManyLate } from "../../balance/lateChanges";
import { splitOn } from "../../catalog/splitsByDay";
import { planDeleted } from "../../entries/deletion";
import { planWrites } from "../../entries/undoing";
import { FIELDS, withFieldsFrom } from "../../ledger/fields";
import { isUndoneImport, takenBack } from "../../ledger/imported";
import { isPersonsStamp, type PlannedWrite } from "../../ledger/lastWrite";
import { findEntry, findRecord, typed, type Ledger, type MonthPage } from "../../ledger/ledger";
import { changedAt } from "../../ledger/stamps";
import { allRows } from "../../ledger/table";
import { effectOf, isExpense } from "../../values/effects";
import { memoByRef, memoByRefs } from "../../values/memo";
import { RuleBroken } from "../../values/ruleBroken";
import { cutText } from "../../values/text";
import { categoryFinder, merchantFinder } from "./catalog";
import { expenseOfRow, transferOfRow, type RowContext } from "./entries";
import type { SplitwiseFile } from "./reading";
import { rowIdsOf } from "./rowIds";

export interface ImportTerms extends RowContext {
    file: SplitwiseFile;
    /** For the categories that it creates. */
    colors: readonly string[];
}

/** One that comes back after an Undo keeps whatever a person has changed in it. */
const revived = (type: RecordType, fresh: LedgerRecord, stored: LedgerRecord): LedgerRecord => {
    const unedited = Object.keys(FIELDS[type]).filter(
        (field) => field === "deleted" || !isPersonsStamp(changedAt(stored, field))
    );
    return { ...withFieldsFrom(type, stored, fresh, unedited), undoneImports: stored.undoneImports };
};

/**
 * What the ledger lacks of the file. Each write is indirect, so it never beats an edit. Whatever an entry names comes
 * before it. The preview and the import itself ask for the same.
 */
export const additionsOf = memoByRefs((terms: ImportTerms, ledger: Ledger): readonly PlannedWrite[] => {
    const { file, firstId, importId } = terms;
    const categories = categoryFinder(ledger, file, terms.colors);
    const merchants = merchantFinder(ledger);
    const write = (type: RecordType, fresh: LedgerRecord): PlannedWrite => {
        const stored = findRecord(ledger, type, fresh.id);
        return { type, record: stored ? revived(type, fresh, stored) : fresh, indirect: true } as PlannedWrite;
    };
    const ids = rowIdsOf(file.rows, firstId);
    const entries: PlannedWrite[] = [];
    file.rows.forEach((row, index) => {
        const id = ids[index] as string;
        const stored = findEntry(ledger, id);
        if (stored !== undefined && !isUndoneImport(stored)) {
            return;
        }
        // A row that has moved into or out of the payments stays what it was, as an id has one type for life.
        if (stored ? !isExpense(stored) : row.category === null) {
            entries.push(write("transfers", transferOfRow(id, row, terms)));
        } else {
            const category = categories.find(row.category ?? "");
            const [name, note] = cutText(row.description, LIMITS.merchantName);
            const merchantId = name === "" ? null : merchants.find(name, category.id);
            const usualSplit = splitOn(ledger, category.id, row.day);
            entries.push(write("expenses", expenseOfRow(id, row, terms, { category, usualSplit, merchantId, note })));
        }
    });
    return [
        ...Array.from(categories.added.values(), (category) => write("categories", { ...category, importId })),
        ...Array.from(merchants.added.values(), (merchant) => write("merchants", merchant)),
        ...entries,
    ];
});

export const entriesAmong = (writes: readonly PlannedWrite[]): Entry[] =>
    writes.filter(({ type }) => type === "expenses" || type === "transfers").map(({ record }) => record as Entry);

export const deletionsOf = (ledger: Ledger, ids: readonly string[]): PlannedWrite[] =>
    ids.flatMap((id) => {
        const entry = findEntry(ledger, id);
        return entry === undefined || entry.deleted ? [] : planDeleted(ledger, entry, true);
    });

export const leavesTooManyLate = (ledger: Ledger, writes: readonly PlannedWrite[]): boolean => {
    const late = entriesAmong(writes).filter(
        (entry) =>
            isInSettledPeriod(ledger, entry.date) &&
            (entry.deleted ? Boolean(currentBaseline(ledger).get(entry.id)) : effectOf(entry) !== 0)
    );
    return wouldBeTooManyLate(ledger, late);
};

const withinLimit = (ledger: Ledger, writes: PlannedWrite[]): PlannedWrite[] => {
    if (leavesTooManyLate(ledger, writes)) {
        throw new RuleBroken("importTooLate");
    }
    return writes;
};

/** Adds what is new in the file, and deletes the entries that the user has chosen. */
export const planImport = (ledger: Ledger, terms: ImportTerms, deletedIds: readonly string[] = []): PlannedWrite[] =>
    withinLimit(ledger, [...additionsOf(terms, ledger), ...deletionsOf(ledger, deletedIds)]);

/** Takes back all that an import added, on either phone and at any time. Edits stay in the deleted records. */
export const planImportUndo = (ledger: Ledger, importId: string): PlannedWrite[] => {
    const isAdded = (record: LedgerRecord): boolean => record.importId === importId && !record.deleted;
    const writes = (["expenses", "transfers", "categories"] as const).flatMap((type) =>
        allRows<LedgerRecord>(ledger[type])
            .filter(isAdded)
            .map((record) => typed(type, takenBack(record)))
    );
    return withinLimit(ledger, planWrites(ledger, writes));
};

const pageImports = memoByRef(({ entries }: MonthPage) => [...new Set(entries.map(({ importId }) => importId))]);

/** The imports of which an entry is left to undo. */
export const standingImports = memoByRef(
    (ledger: Ledger): ReadonlySet<string | undefined> => new Set(ledger.months.flatMap(pageImports))
);
