import {
    allRecords,
    allRows,
    findRecord,
    justAfter,
    lastEditorOf,
    namesAmong,
    supersedes,
    typed,
    type Ledger,
} from "@couple-expenses/core";
import type { LedgerRecord, PersonId, RecordType, TypedRecord } from "@couple-expenses/types";

/**
 * What an account holds, seen from a phone that is new to it.
 * - same: this phone's ledger, since the two share an entry or a template
 * - arriving: records but no people, as during the partner's first upload
 * - empty: no entry and no template
 * - other: another ledger
 */
export type Standing = "same" | "arriving" | "empty" | "other";

const CONTENT: ReadonlySet<RecordType> = new Set(["expenses", "transfers", "recurring"]);

const firstImportOf = ({ importId, undoneImports }: LedgerRecord): string | undefined => undoneImports?.[0] ?? importId;

export const standingOf = (ledger: Ledger, records: readonly TypedRecord[]): Standing => {
    const content = records.filter(({ type }) => CONTENT.has(type));
    // Two ledgers get the same ids from one file, even if their A and B are not the same way round.
    const isShared = ({ type, record }: TypedRecord): boolean => {
        const own = findRecord(ledger, type, record.id);
        return own !== undefined && firstImportOf(own) === firstImportOf(record);
    };
    if (content.some(isShared)) {
        return "same";
    }
    if (records.length > 0 && namesAmong(records) === null) {
        return "arriving";
    }
    return content.every(({ record }) => record.deleted) ? "empty" : "other";
};

const MOVES_MONEY: ReadonlySet<RecordType> = new Set([...CONTENT, "settlements", "splitChanges", "categories"]);

/** This phone's records that bear on the balance, and that the account lacks or has in an older version. */
export const recordsAheadOf = (ledger: Ledger, records: readonly TypedRecord[]): TypedRecord[] => {
    const onServer = new Map(records.map(({ record }) => [record.id, record]));
    return allRecords(ledger).filter(
        ({ type, record }) => MOVES_MONEY.has(type) && supersedes(record, onServer.get(record.id))
    );
};

export const hasContent = (ledger: Ledger): boolean =>
    ledger.months.length > 0 || allRows(ledger.recurring).some(({ deleted }) => !deleted);

/**
 * Stamps this phone's people and categories past the account's, whose fresh 50/50 would beat a real split, and whose
 * swapped names would reverse every debt. The people also come to say whose phone this is, for the one that joins.
 */
export const planUploadOver = (ledger: Ledger, records: readonly TypedRecord[], meId: PersonId): TypedRecord[] => {
    const onServer = new Map(records.map(({ record }) => [record.id, record]));
    return (["persons", "categories"] as const).flatMap((type) =>
        allRows<LedgerRecord>(ledger[type]).flatMap((record) => {
            const theirs = onServer.get(record.id);
            const updatedAt = justAfter((theirs && supersedes(theirs, record) ? theirs : record).updatedAt);
            const stamp = { updatedAt, editedAt: updatedAt, updatedBy: meId };
            return theirs || type === "persons" ? typed(type, { ...record, ...stamp }) : [];
        })
    );
};

/** The person whose phone has written all of it, if only one has. */
export const soleWriterOf = (records: readonly TypedRecord[]): PersonId | null => {
    const [only = null, other] = new Set(records.flatMap(({ record }) => lastEditorOf(record) ?? []));
    return other === undefined ? only : null;
};
