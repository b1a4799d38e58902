import { shardOf, typed } from "@couple-expenses/core";
import type { RecordType, TypedRecord } from "@couple-expenses/types";
import { sql, type SelectQueryBuilder } from "kysely";
import type { Database, Tables } from "./tables";

export type RecordRow = Tables["records"];
export type StoredRecord = Pick<RecordRow, "type" | "body">;

/**
 * It starts with the shard because phones upload shard by shard: a batch then writes a few pages of the index, where
 * random ids would write one each.
 */
export const recordKey = (type: RecordType, id: string): string => `${shardOf(id)}/${type}/${id}`;

export const recordIn = ({ type, body }: StoredRecord): TypedRecord => typed(type, JSON.parse(body));

/** By key, for those that exist. */
export const findRecordBodies = async (
    database: Database,
    accountId: string,
    keys: readonly string[]
): Promise<Map<string, string>> => {
    if (keys.length === 0) {
        return new Map();
    }
    // A lookup for each key. Given `in (…)` and a fast-growing account, PostgreSQL reads all of the account's rows.
    const { rows } = await sql<{ key: string; body: string | null }>`
        select column1 as key, (select body from records where account_id = ${accountId} and record_key = column1) as body
        from (values (${sql.join(keys, sql`), (`)})) as wanted`.execute(database);
    return new Map(rows.flatMap(({ key, body }) => (body === null ? [] : [[key, body]])));
};

export const upsertRecordRows = async (database: Database, rows: readonly RecordRow[]): Promise<void> => {
    await database
        .insertInto("records")
        .values(rows)
        .onConflict((conflict) =>
            conflict.columns(["account_id", "record_key"]).doUpdateSet(({ ref }) => ({
                updated_at: ref("excluded.updated_at"),
                changed_at: ref("excluded.changed_at"),
                format: ref("excluded.format"),
                bytes: ref("excluded.bytes"),
                body: ref("excluded.body"),
            }))
        )
        .execute();
};

/** The highest format among the account's records. It reads one entry of an index that leaves out format 1. */
export const findHighestFormat = async (database: Database, accountId: string): Promise<number> => {
    const row = await database
        .selectFrom("records")
        .select("format")
        .where("account_id", "=", accountId)
        // A literal, or the planner could not tell that the index serves.
        .where("format", ">", sql.lit(1))
        .orderBy("format", "desc")
        .limit(sql.lit(1))
        .executeTakeFirst();
    return row?.format ?? 1;
};

/** The categories and split changes, which give an instance its split. */
export const listCatalog = async (database: Database, accountId: string): Promise<TypedRecord[]> => {
    const rows = await database
        .selectFrom("records")
        .select(["type", "body"])
        .where("account_id", "=", accountId)
        // Literals, or the planner could not tell that the index `catalog_records` serves.
        .where(sql<boolean>`type in ('categories', 'splitChanges')`)
        .execute();
    return rows.map(({ type, body }) => ({ type, record: JSON.parse(body) }));
};

const changesSince = (
    database: Database,
    accountId: string,
    since: number
): SelectQueryBuilder<Tables, "records", object> =>
    database
        .selectFrom("records")
        .where("account_id", "=", accountId)
        // The index's own condition, without which it is not used.
        .where("bytes", ">", sql.lit(0))
        .where("changed_at", ">", since)
        .orderBy("changed_at");

/** Sizes only, so that a page can be cut before its bodies are read. */
export const listChangeSizes = (
    database: Database,
    accountId: string,
    since: number,
    limit: number
): Promise<Pick<RecordRow, "changed_at" | "bytes">[]> =>
    changesSince(database, accountId, since).select(["changed_at", "bytes"]).limit(limit).execute();

export const listChanges = (
    database: Database,
    accountId: string,
    since: number,
    until: number
): Promise<StoredRecord[]> =>
    changesSince(database, accountId, since).select(["type", "body"]).where("changed_at", "<=", until).execute();

/** Every read in `work` sees the database as of one moment. In SQLite any transaction does. */
export const inSnapshot = <Result>(
    database: Database,
    work: (snapshot: Database) => Promise<Result>
): Promise<Result> => database.transaction().setIsolationLevel("repeatable read").execute(work);
