import type { Entry, Expense, LedgerRecord } from "@couple-expenses/types";
import { withOptional } from "../values/collections";
import { memoByRef } from "../values/memo";
import type { Shard, Table } from "./table";

// A record says itself what imports did to it, so that either phone can undo one at any time. For example, a row comes
// with import 1, is changed in Splitwise before import 2, and is changed back before import 3. Its entry then has
// `importId` 1, and two `laterImports`: 2 deleted it, and 3 brought it back. The last that is not undone decides.

type LaterImport = NonNullable<LedgerRecord["laterImports"]>[number];

/** Whether the record came from a file, even if that import was undone. */
export const isFromFile = ({ importId, undoneImports }: LedgerRecord): boolean =>
    importId !== undefined || undoneImports !== undefined;

/** Whether the record went with the Undo of its import. A record that a person deleted keeps its `importId`. */
export const isUndoneImport = ({ deleted, importId, undoneImports }: LedgerRecord): boolean =>
    deleted && importId === undefined && undoneImports !== undefined;

const isStanding = ({ undone }: LaterImport): boolean => !undone;

/** Whether an import deleted the record, on the user's word that the file replaces it. */
export const isDeletedByImport = ({ deleted, laterImports }: LedgerRecord): boolean =>
    deleted && laterImports?.findLast(isStanding)?.deleted === true;

/** A record's `laterImports`, without a deletion that a person has overruled by restoring the record. */
const laterImportsOf = ({ deleted, laterImports = [] }: LedgerRecord): LaterImport[] => {
    const last = laterImports.findLast(isStanding);
    return !deleted && last?.deleted ? laterImports.filter((later) => later !== last) : laterImports;
};

/** Without the marks of a deletion that a person has overruled, as their own next one would be taken for it. */
export const withoutOverruledImport = <Row extends Entry>(entry: Row): Row =>
    withOptional<Entry>(entry, {
        laterImports: entry.laterImports && laterImportsOf(entry),
        undoneImports: entry.deleted || entry.importId ? entry.undoneImports : null,
    }) as Row;

/** The entry once this import has deleted it, or has brought it back. */
export const withLaterImport = <Row extends Entry>(entry: Row, importId: string, deleted: boolean): Row => ({
    ...entry,
    deleted,
    laterImports: [...laterImportsOf(entry), { importId, deleted, undone: false }],
});

/** The import that last added a live entry or brought it back. Undefined for a typed entry. */
export const lastImportOf = (entry: Entry): string | undefined =>
    entry.importId && (laterImportsOf(entry).findLast(isStanding)?.importId ?? entry.importId);

/** The imports whose Undo changes this record. What a person deleted stays deleted, and a return follows its purchase. */
export const undoableImportsOf = (record: LedgerRecord): string[] => {
    const staysDeleted = isUndoneImport(record) || (record.deleted && !isDeletedByImport(record));
    if (staysDeleted || (record as Expense).returnOf !== undefined) {
        return [];
    }
    return [record, ...laterImportsOf(record).filter(isStanding)].flatMap(({ importId }) => importId ?? []);
};

/** The record as it would be without this import. A person's edits stay in it. */
export const withImportUndone = (record: LedgerRecord, importId: string): LedgerRecord => {
    const marked = (later: LaterImport): LaterImport =>
        later.importId === importId ? { ...later, undone: true } : later;
    const laterImports = laterImportsOf(record).map(marked);
    const standing = laterImports.filter(isStanding);
    const undone = withOptional<LedgerRecord>(
        { ...record, deleted: standing.at(-1)?.deleted ?? false },
        { laterImports: laterImports.length > 0 ? laterImports : null }
    );
    if (record.importId !== importId) {
        return undone;
    }
    // A later import that brought the record back now counts as the one that added it.
    const nextImportId = standing.find(({ deleted }) => !deleted)?.importId;
    const undoneImports = record.undoneImports ?? [importId];
    return withOptional<LedgerRecord>(
        { ...undone, deleted: undone.deleted || nextImportId === undefined, undoneImports },
        { importId: nextImportId }
    );
};

const importsInShard = memoByRef((shard: Shard<Entry>) => [...new Set([...shard.values()].flatMap(undoableImportsOf))]);

/** The imports of which something is left to undo. */
export const standingImports = memoByRef(
    ({ expenses, transfers }: Record<"expenses" | "transfers", Table<Entry>>): ReadonlySet<string> =>
        new Set([...expenses, ...transfers].flatMap((shard) => importsInShard(shard)))
);
