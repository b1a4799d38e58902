import { EMPTY_LOG, getOrAdd, shardOf, type ChangeLog } from "@couple-expenses/core";
import { RECORD_TYPES, type LedgerRecord, type RecordType, type TypedRecord } from "@couple-expenses/types";
import { parseStored, StorageFailure } from "./profile";

/**
 * - pending: the server may not have this version
 * - refused: the server would not take it
 */
export type Mark = "pending" | "refused";

/** One stored value. A record, its mark and its lines share it, so nothing needs two keys to be written together. */
export interface StoredShard {
    records: Map<string, LedgerRecord>;
    marks: Map<string, Mark>;
    log: ChangeLog;
}

export const putRecord = (shard: StoredShard, record: LedgerRecord, mark: Mark): void => {
    shard.records.set(record.id, record);
    shard.marks.set(record.id, mark);
};

const shardSuffixOf = (type: RecordType, id: string): string | number => {
    switch (type) {
        case "persons":
        case "categories":
        case "splitChanges":
        case "recurring":
            return 0;
        case "settlements":
            // A settlement has a shard to itself, as it can come close to the 2 MB that Android allows a value.
            return id;
        default:
            return shardOf(id);
    }
};

/** The name of the shard that stores a record, for the whole of its life. */
export const shardNameOf = (type: RecordType, id: string): string => `${type}/${shardSuffixOf(type, id)}`;

export const typeOfShard = (name: string): RecordType | undefined =>
    RECORD_TYPES.find((type) => name.startsWith(`${type}/`));

export const keyPrefixOf = (ledgerId: string): string => `ledger/${ledgerId}/`;

export const shardNamesAmong = (keys: readonly string[], ledgerId: string): string[] => {
    const prefix = keyPrefixOf(ledgerId);
    return keys.flatMap((key) => (key.startsWith(prefix) ? key.slice(prefix.length) : []));
};

const emptyShard = (): StoredShard => ({ records: new Map(), marks: new Map(), log: EMPTY_LOG });

/** Parses a stored shard, and leaves its records in a list: opening a ledger needs no map of them. */
export const readShard = (text: string): Omit<StoredShard, "records"> & { records: readonly LedgerRecord[] } => {
    const { records, marks, log = EMPTY_LOG } = parseStored(text);
    if (!Array.isArray(records) || !Array.isArray(Object(log).lines) || typeof marks !== "object" || marks === null) {
        throw new StorageFailure("damaged");
    }
    for (const record of records as (LedgerRecord | null)[]) {
        if (typeof record?.id !== "string" || typeof record.updatedAt !== "string") {
            throw new StorageFailure("damaged");
        }
    }
    const marksById = new Map<string, Mark>();
    // Storage 2 has a third mark, "fresh", which is pending too.
    Object.entries(marks).forEach(([id, mark]) => marksById.set(id, mark === "refused" ? mark : "pending"));
    return { records, marks: marksById, log: log as ChangeLog };
};

export const parseShard = (text: string | undefined): StoredShard => {
    if (text === undefined) {
        return emptyShard();
    }
    const shard = readShard(text);
    return { ...shard, records: new Map(shard.records.map((record) => [record.id, record])) };
};

export const serializeShard = ({ records, marks, log }: StoredShard): string => {
    // Without a prototype it is a plain dictionary. Otherwise the engine makes a new shape for each id.
    const marksById: Record<string, Mark> = Object.create(null);
    marks.forEach((mark, id) => (marksById[id] = mark));
    return JSON.stringify({ records: [...records.values()], marks: marksById, log });
};

export const groupByShard = (
    changes: readonly TypedRecord[]
): Map<string, { type: RecordType; own: TypedRecord[] }> => {
    const groups = new Map<string, { type: RecordType; own: TypedRecord[] }>();
    for (const change of changes) {
        const { type, record } = change;
        getOrAdd(groups, shardNameOf(type, record.id), () => ({ type, own: [] })).own.push(change);
    }
    return groups;
};

export const shardsHolding = (records: readonly TypedRecord[]): Map<string, StoredShard> =>
    new Map(
        Array.from(groupByShard(records), ([name, { own }]) => [
            name,
            { ...emptyShard(), records: new Map(own.map(({ record }) => [record.id, record])) },
        ])
    );
