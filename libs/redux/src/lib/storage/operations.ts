import {
    isSameValue,
    mergedVersion,
    stamped,
    supersedes,
    type Author,
    type Ledger,
    type Origin,
    type PlannedWrite,
} from "@couple-expenses/core";
import type { LedgerRecord, TypedRecord } from "@couple-expenses/types";
import { putRecord, type Mark, type StoredShard } from "../stored/shards";

/**
 * - edit: a person's change
 * - generate: what the app made by itself
 * - receive: the server's copy, pulled or in answer to a write
 * - refuse: the server would not take this version
 * - requeue: send it again
 */
export type Operation = "edit" | "generate" | "receive" | "refuse" | "requeue";

export interface Circumstances {
    author: Author;
    /** The ledger's categories, with those of this write. A merged expense may need a new snapshot from them. */
    categories: Ledger["categories"];
}

export const originOf = (operation: Operation): Origin => {
    if (operation === "edit") {
        return "person";
    }
    return operation === "receive" ? "server" : "app";
};

/** Returns true, for "the shard changed". */
const put = (shard: StoredShard, record: LedgerRecord, mark: Mark): true => {
    putRecord(shard, record, mark);
    return true;
};

/** Whether two records have the same keys and values, in any order. */
const isSameRecord = (first: LedgerRecord, second: LedgerRecord): boolean => {
    const keys = Object.keys(first) as (keyof LedgerRecord)[];
    return keys.length === Object.keys(second).length && keys.every((key) => isSameValue(first[key], second[key]));
};

/**
 * Merges the server's version with the stored one. If the result is the server's, the mark is cleared; if it is the
 * stored one, the mark stays; and a new version is queued.
 */
const receive = (
    shard: StoredShard,
    { type, record }: TypedRecord,
    stored: LedgerRecord | undefined,
    categories: Ledger["categories"]
): boolean => {
    if (stored !== undefined && isSameRecord(stored, record)) {
        return shard.marks.delete(record.id);
    }
    const merged = stored === undefined ? record : mergedVersion(categories, type, stored, record);
    if (merged !== record) {
        return merged !== stored && put(shard, merged, "pending");
    }
    shard.records.set(record.id, record);
    shard.marks.delete(record.id);
    return true;
};

/**
 * Applies one change to a shard, in place, and returns whether the shard changed. The shard comes from storage and not
 * from memory, since another tab may have written.
 */
export const applyOperation = (
    shard: StoredShard,
    operation: Operation,
    change: PlannedWrite,
    { author, categories }: Circumstances
): boolean => {
    const { record } = change;
    const stored = shard.records.get(record.id);
    switch (operation) {
        case "edit":
            return put(shard, stamped(change, stored, author), "pending");
        case "generate":
            return supersedes(record, stored) && put(shard, record, "pending");
        case "requeue":
            return put(shard, stored ?? record, "pending");
        case "refuse":
            return stored?.updatedAt === record.updatedAt && put(shard, stored, "refused");
        case "receive":
            return receive(shard, change, stored, categories);
    }
};
