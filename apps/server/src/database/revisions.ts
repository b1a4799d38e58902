import { sql } from "kysely";
import { replaceSignUpCode } from "./signUpCode";
import type { Database } from "./tables";
import { tallyStoredRecords } from "./tally";

type Step = string | ((transaction: Database) => Promise<void>);

/** Revision N is the Nth list. A released one is never edited. The SQL must suit both SQLite and PostgreSQL. */
const REVISIONS: readonly (readonly Step[])[] = [
    [
        `create table accounts (
            id text primary key,
            email text not null unique,
            password_hash text not null,
            last_change bigint not null,
            stored_bytes bigint not null
        )`,
        `create table tokens (
            hash text primary key,
            account_id text not null references accounts (id)
        )`,
        `create index tokens_by_account on tokens (account_id)`,
        `create table records (
            account_id text not null references accounts (id),
            place text not null,
            type text not null,
            updated_at text not null,
            changed_at bigint not null,
            bytes integer not null,
            body text not null,
            primary key (account_id, place)
        )`,
        `create unique index records_by_change on records (account_id, changed_at)`,
    ],
    [
        // This also stops an older process on the same database, whose writes would leave the digest wrong.
        `alter table records rename column place to record_key`,
        `alter table records add column format integer not null default 1`,
        `create index records_by_format on records (account_id, format) where format > 1`,
        `create index category_records on records (account_id, type) where type = 'categories'`,
        `alter table accounts add column digest bigint not null default 0`,
        tallyStoredRecords,
        // Every row meets the condition. It keeps PostgreSQL from looking up keys here, a whole account at a time.
        `drop index records_by_change`,
        `create unique index records_by_change on records (account_id, changed_at) where bytes > 0`,
    ],
    [
        `create table signup (code text primary key)`,
        `insert into signup values ('')`,
        replaceSignUpCode,
        `drop index category_records`,
        `create index catalog_records on records (account_id, type) where type in ('categories', 'splitChanges')`,
        // Revision 2 kept fields that it did not know, such as a script's `loan`, without counting them.
        tallyStoredRecords,
    ],
];

/** Brings the database up to date in one transaction. `lock` makes servers that start together take turns. */
export const applyRevisions = (database: Database, lock?: string): Promise<void> =>
    database.transaction().execute(async (transaction) => {
        if (lock !== undefined) {
            await sql.raw(lock).execute(transaction);
        }
        await sql`create table if not exists revisions (number integer primary key)`.execute(transaction);
        const rows = await transaction.selectFrom("revisions").select("number").execute();
        const applied = Math.max(0, ...rows.map(({ number }) => number));
        if (applied > REVISIONS.length) {
            throw new Error(
                `The database is from a newer version (revision ${applied}; this one knows ${REVISIONS.length}). ` +
                    "It was left untouched: update Couple Expenses."
            );
        }
        const steps = REVISIONS.flatMap((revision, index) =>
            index < applied ? [] : revision.concat(`insert into revisions values (${index + 1})`)
        );
        for (const step of steps) {
            await (typeof step === "string" ? sql.raw(step).execute(transaction) : step(transaction));
        }
    });
