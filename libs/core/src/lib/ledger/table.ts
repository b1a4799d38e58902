import { memoByRef } from "../values/memo";

const SHARD_COUNT = 256;

export type Shard<Row> = ReadonlyMap<string, Row>;

/** Records by id, immutable. It is cut into shards so that a save copies one small map. */
export type Table<Row> = readonly Shard<Row>[];

/** A hash of the id's first and last eight characters. Phones and the server name stored keys by it, so it must not change. */
export const shardOf = (id: string): number => {
    let hash = 0x811c9dc5;
    for (let index = 0; index < 8; index++) {
        hash = Math.imul(hash ^ id.charCodeAt(index) ^ (id.charCodeAt(id.length - 1 - index) << 8), 0x01000193);
    }
    return (hash ^ (hash >>> 8) ^ (hash >>> 16)) & (SHARD_COUNT - 1);
};

const NO_ROWS: Shard<never> = new Map<string, never>();

export const EMPTY_TABLE: Table<never> = Array.from({ length: SHARD_COUNT }, () => NO_ROWS);

/** A record's pointer to another. An empty pointer finds nothing. */
export type Reference = string | null | undefined;

export const findRow = <Row>(table: Table<Row>, id: Reference): Row | undefined =>
    id ? table[shardOf(id)]?.get(id) : undefined;

export const withRows = <Row extends { id: string }>(table: Table<Row>, rows: readonly Row[]): Table<Row> => {
    const copies: Map<string, Row>[] = [];
    for (const row of rows) {
        const index = shardOf(row.id);
        (copies[index] ??= new Map(table[index])).set(row.id, row);
    }
    return table.map((shard, index) => copies[index] ?? shard);
};

/** All rows, the deleted ones too, in no useful order. */
export const allRows = memoByRef(<Row>(table: Table<Row>): readonly Row[] => {
    const rows: Row[] = [];
    for (const shard of table) {
        if (shard.size > 0) {
            shard.forEach((row) => rows.push(row));
        }
    }
    return rows;
});

/** The rows that are new or changed since an earlier table. Only the shards that differ are searched. */
export const rowsChangedSince = <Row>(table: Table<Row>, earlier: Table<Row>): Row[] => {
    const rows: Row[] = [];
    table.forEach((shard, index) => {
        const former = earlier[index];
        if (shard !== former) {
            shard.forEach((row, id) => row === former?.get(id) || rows.push(row));
        }
    });
    return rows;
};
