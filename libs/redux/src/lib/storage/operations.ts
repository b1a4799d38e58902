import { stamped, supersedes, type Author, type Origin, type PlannedWrite } from "@couple-expenses/core";
import type { LedgerRecord } from "@couple-expenses/types";
import type { Mark, StoredShard } from "../stored/shards";

/**
 * - edit: a person's change
 * - generate: what the app made by itself
 * - follow: a fresh instance takes on a change to its template that has arrived
 * - receive: the server's copy, pulled or in answer to a write
 * - refuse: the server would not take this version
 * - requeue: send it again
 */
export type Operation = "edit" | "generate" | "follow" | "receive" | "refuse" | "requeue";

export const originOf = (operation: Operation): Origin => {
    if (operation === "edit") {
        return "person";
    }
    return operation === "receive" || operation === "follow" ? "server" : "app";
};

const put = (shard: StoredShard, record: LedgerRecord, mark: Mark): true => {
    shard.records.set(record.id, record);
    shard.marks.set(record.id, mark);
    return true;
};

/** Whatever the order of their fields. */
const isSameRecord = (first: LedgerRecord, second: LedgerRecord): boolean => {
    const keys = Object.keys(first) as (keyof LedgerRecord)[];
    return (
        keys.length === Object.keys(second).length &&
        keys.every((key) => first[key] === second[key] || JSON.stringify(first[key]) === JSON.stringify(second[key]))
    );
};

/** A later version of our own keeps its mark. On a tie the server's copy wins. */
const receive = (shard: StoredShard, record: LedgerRecord, stored: LedgerRecord | undefined): boolean => {
    if (stored !== undefined && supersedes(stored, record)) {
        return false;
    }
    const isHeld = stored !== undefined && isSameRecord(stored, record);
    if (!isHeld) {
        shard.records.set(record.id, record);
    }
    return shard.marks.delete(record.id) || !isHeld;
};

/** Decides against what is stored, not what is in memory, since another tab may have written. False if nothing changed. */
export const applyOperation = (
    shard: StoredShard,
    operation: Operation,
    change: PlannedWrite,
    author: Author
): boolean => {
    const { record } = change;
    const stored = shard.records.get(record.id);
    switch (operation) {
        case "edit":
            return put(shard, stamped(change, stored, author), "pending");
        case "generate":
            return supersedes(record, stored) && put(shard, record, stored === undefined ? "fresh" : "pending");
        case "follow":
            return shard.marks.get(record.id) === "fresh" && put(shard, record, "fresh");
        case "requeue":
            return put(shard, stored ?? record, "pending");
        case "refuse":
            return stored?.updatedAt === record.updatedAt && put(shard, stored, "refused");
        case "receive":
            return receive(shard, record, stored);
    }
};
