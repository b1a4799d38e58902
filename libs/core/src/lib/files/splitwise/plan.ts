import { LIMITS, type Entry, type LedgerRecord, type RecordType, type TypedRecord } from "@couple-expenses/types";
import { currentBaseline } from "../../balance/baseline";
import { isInSettledPeriod, wouldBeTooManyLate } from "../../balance/lateChanges";
import { splitOn } from "../../catalog/splitsByDay";
import { returnsAmong } from "../../entries/returns";
import { planWrites } from "../../entries/undoing";
import { followersOf } from "../../inheritance/forecasts";
import { FIELDS, withFieldsFrom } from "../../ledger/fields";
import {
    isDeletedByImport,
    isUndoneImport,
    lastImportOf,
    undoableImportsOf,
    withImportUndone,
    withLaterImport,
} from "../../ledger/imported";
import { isPersonsStamp, type PlannedWrite } from "../../ledger/lastWrite";
import { entriesWithin, findEntry, findRecord, typed, type Ledger } from "../../ledger/ledger";
import { changedAt } from "../../ledger/stamps";
import { allRows } from "../../ledger/table";
import { ALL_TIME } from "../../values/days";
import { effectOf, isExpense } from "../../values/effects";
import { memoByRefs } from "../../values/memo";
import { RuleBroken } from "../../values/ruleBroken";
import { cutText } from "../../values/text";
import { categoryFinder, merchantFinder } from "./catalog";
import { expenseOfRow, transferOfRow, type RowContext } from "./entries";
import type { SplitwiseFile } from "./reading";
import { rowIdsOf } from "./rowIds";

export interface ImportTerms extends RowContext {
    file: SplitwiseFile;
    /** For the categories that the import creates. */
    colors: readonly string[];
}

const asWrite = (entry: Entry): TypedRecord => typed(isExpense(entry) ? "expenses" : "transfers", entry);

/** A record that is imported again after an Undo takes the file's values, but for the fields that a person has edited. */
const withEditsKept = (type: RecordType, fresh: LedgerRecord, stored: LedgerRecord): LedgerRecord => {
    const unedited = Object.keys(FIELDS[type]).filter(
        (field) => field === "deleted" || !isPersonsStamp(changedAt(stored, field))
    );
    return { ...withFieldsFrom(type, stored, fresh, unedited), undoneImports: stored.undoneImports };
};

/**
 * The writes that add what the ledger lacks of the file. Each is indirect, so that it never beats an edit. Categories and
 * merchants come first, so that no entry lacks them if the app is ended. The import reuses the preview's result.
 */
export const additionsOf = memoByRefs((terms: ImportTerms, ledger: Ledger): readonly PlannedWrite[] => {
    const { file, firstId, importId } = terms;
    const categories = categoryFinder(ledger, file, terms.colors);
    const merchants = merchantFinder(ledger);
    const write = (type: RecordType, fresh: LedgerRecord): PlannedWrite => {
        const stored = findRecord(ledger, type, fresh.id);
        return { type, record: stored ? withEditsKept(type, fresh, stored) : fresh, indirect: true } as PlannedWrite;
    };
    const ids = rowIdsOf(file.rows, firstId);
    const entries: PlannedWrite[] = [];
    file.rows.forEach((row, index) => {
        const id = ids[index] as string;
        const stored = findEntry(ledger, id);
        if (stored !== undefined && !isUndoneImport(stored)) {
            // The row was changed in Splitwise, and has been changed back.
            if (isDeletedByImport(stored)) {
                entries.push({ ...asWrite(withLaterImport(stored, importId, false)), indirect: true });
            }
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
        ...Array.from(
            categories.matched.values(),
            (record) => ({ type: "categories", record, indirect: true }) as const
        ),
        ...Array.from(merchants.added.values(), (merchant) => write("merchants", merchant)),
        ...entries,
    ];
});

export const entriesAmong = (writes: readonly PlannedWrite[]): Entry[] =>
    writes.filter(({ type }) => type === "expenses" || type === "transfers").map(({ record }) => record as Entry);

/**
 * Adds the returns that go or come back with their purchases. The pass would do that too, but Changes could then not
 * tell that it was part of the import.
 */
const withReturns = (ledger: Ledger, writes: PlannedWrite[], importId: string, undone: boolean): PlannedWrite[] => {
    const returns = returnsAmong(ledger, new Set(writes.map(({ record }) => record.id)));
    const purchaseIds = new Set(returns.map(({ returnOf }) => returnOf));
    const purchases = writes.filter(({ record }) => purchaseIds.has(record.id));
    const marked = (refund: Entry): PlannedWrite => {
        const laterImports = [{ importId, deleted: refund.deleted !== undone, undone }];
        return { ...asWrite({ ...refund, laterImports }), indirect: true };
    };
    return [...writes, ...followersOf(ledger, purchases).map(([, refund]) => marked(refund))];
};

/** Adds what is new in the file, and deletes the entries that the user has chosen. */
export const writesOfImport = (ledger: Ledger, terms: ImportTerms, deletedIds: readonly string[]): PlannedWrite[] => {
    const deletions = deletedIds.flatMap((id) => {
        const entry = findEntry(ledger, id);
        return entry === undefined || entry.deleted ? [] : asWrite(withLaterImport(entry, terms.importId, true));
    });
    const writes = [...additionsOf(terms, ledger), ...planWrites(ledger, deletions)];
    return withReturns(ledger, writes, terms.importId, false);
};

export const leavesTooManyLate = (ledger: Ledger, writes: readonly PlannedWrite[]): boolean => {
    const late = entriesAmong(writes).filter(
        (entry) =>
            isInSettledPeriod(ledger, entry.date) &&
            (entry.deleted ? Boolean(currentBaseline(ledger).get(entry.id)) : effectOf(entry) !== 0)
    );
    return wouldBeTooManyLate(ledger, late);
};

const refusingTooManyLate = (ledger: Ledger, writes: PlannedWrite[]): PlannedWrite[] => {
    if (leavesTooManyLate(ledger, writes)) {
        throw new RuleBroken("importTooLate");
    }
    return writes;
};

export const planImport = (ledger: Ledger, terms: ImportTerms, deletedIds: readonly string[] = []): PlannedWrite[] =>
    refusingTooManyLate(ledger, writesOfImport(ledger, terms, deletedIds));

/** Deletes what an import added, and brings back what it deleted. */
export const planImportUndo = (ledger: Ledger, importId: string): PlannedWrite[] => {
    const deletedOrRestored: TypedRecord[] = [];
    const onlyMarked: PlannedWrite[] = [];
    for (const type of ["expenses", "transfers", "categories"] as const) {
        for (const record of allRows<LedgerRecord>(ledger[type])) {
            if (undoableImportsOf(record).includes(importId)) {
                const write = typed(type, withImportUndone(record, importId));
                if (write.record.deleted === record.deleted) {
                    onlyMarked.push({ ...write, indirect: true });
                } else {
                    deletedOrRestored.push(write);
                }
            }
        }
    }
    const writes = [...planWrites(ledger, deletedOrRestored), ...onlyMarked];
    return refusingTooManyLate(ledger, withReturns(ledger, writes, importId, true));
};

/**
 * Which of these unfinished imports the file finishes, if it is imported under that id: one that added some of its rows,
 * or that has only deleted so far.
 */
export const importFinishedBy = (
    ledger: Ledger,
    { file, firstId }: Pick<ImportTerms, "file" | "firstId">,
    unfinishedIds: readonly string[]
): string | undefined =>
    unfinishedIds.find((importId) => {
        const inFile = new Set(rowIdsOf(file.rows, firstId));
        const added = entriesWithin(ledger, ALL_TIME).filter((entry) => lastImportOf(entry) === importId);
        return added.length === 0 || added.some(({ id }) => inFile.has(id));
    });
