import type { LedgerRecord } from "@couple-expenses/types";
import { withOptional } from "../values/collections";
import { justAfter, supersedes } from "./lastWrite";
import { changedAt, stampsOf } from "./stamps";

// Both phones derive the same ids from a file, so one record can have come from several imports.

/** Whether it came from a file, even if that import was undone. */
export const isFromFile = ({ importId, undoneImports }: LedgerRecord): boolean =>
    importId !== undefined || undoneImports !== undefined;

/** Only such a record comes back with a later import. One that a person deleted keeps its `importId`. */
export const isUndoneImport = ({ deleted, importId, undoneImports }: LedgerRecord): boolean =>
    deleted && importId === undefined && undoneImports !== undefined;

/** A new record, once its adding is undone. */
export const takenBack = <Row extends LedgerRecord>(record: Row): Row => {
    const { importId, undoneImports = [] } = record;
    const gone: LedgerRecord = { ...record, deleted: true };
    return withOptional(gone, {
        importId: null,
        ...(importId && { undoneImports: [...undoneImports, importId] }),
    }) as Row;
};

/** An Undo takes back only its own import. One that was made on the other phone, unaware of it, is stamped after it. */
export const pastUndo = (version: LedgerRecord, other: LedgerRecord): LedgerRecord => {
    const { importId } = version;
    const undone = other.undoneImports ?? [];
    if (importId === undefined || !isUndoneImport(other) || undone.includes(importId)) {
        return version;
    }
    const undoneAt = changedAt(other, "deleted");
    if (changedAt(version, "deleted") > undoneAt) {
        return version;
    }
    const updatedAt = justAfter((supersedes(version, other) ? version : other).updatedAt);
    return {
        ...version,
        undoneImports: [...new Set([...(version.undoneImports ?? []), ...undone])],
        updatedAt,
        ...(version.editedAt === version.updatedAt && { editedAt: updatedAt }),
        fieldsAt: { ...stampsOf(version), deleted: justAfter(undoneAt), version: updatedAt },
    };
};
