import {
    factsOf,
    findRecord,
    findRow,
    isRecordLine,
    purchaseOf,
    typed,
    type ChangeLine,
    type Ledger,
} from "@couple-expenses/core";
import type { TypedRecord } from "@couple-expenses/types";

export type Restorable = Extract<TypedRecord, { type: "expenses" | "transfers" | "recurring" | "splitChanges" }>;

const recordDeletedIn = (ledger: Ledger, line: ChangeLine): TypedRecord | undefined => {
    if (line.type === "split") {
        const change = line.change?.verb === "deleted" ? findRow(ledger.splitChanges, line.change.id) : undefined;
        return change && typed("splitChanges", change);
    }
    if (!isRecordLine(line) || !line.after.deleted) {
        return undefined;
    }
    const record = findRecord(ledger, line.type, line.id);
    return record && typed(line.type, record);
};

/** What the line's Restore brings back. A return whose purchase is deleted comes back only with that. */
export const restorableIn = (ledger: Ledger, line: ChangeLine): Restorable | null => {
    const found = recordDeletedIn(ledger, line);
    if (!found?.record.deleted) {
        return null;
    }
    switch (found.type) {
        case "expenses":
            return purchaseOf(ledger, found.record)?.deleted ? null : found;
        case "transfers":
        case "recurring":
        case "splitChanges":
            return found;
        default:
            return null;
    }
};

/** The line with the values that Restore gives. An edit may have arrived since the record was deleted. */
export const asRestoreGives = (ledger: Ledger, line: ChangeLine, restorable: Restorable): ChangeLine =>
    isRecordLine(line) ? { ...line, after: factsOf(ledger, restorable) ?? line.after } : line;
