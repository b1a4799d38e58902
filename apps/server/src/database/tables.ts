import type { RecordType, Timestamp } from "@couple-expenses/types";
import type { Kysely } from "kysely";

export interface Tables {
    revisions: { number: number };
    accounts: {
        id: string;
        email: string;
        password_hash: string;
        /** The `changed_at` of the account's latest write. */
        last_change: number;
        stored_bytes: number;
        /** The sum of `recordDigest` over its records. */
        digest: number;
    };
    /** One row: the code that the first account needs. */
    signup: { code: string };
    tokens: { hash: string; account_id: string };
    records: {
        account_id: string;
        /** See `recordKey`. */
        record_key: string;
        type: RecordType;
        /** The record's own, by the phone's clock. */
        updated_at: Timestamp;
        /** By the server's clock, in ms, unique in the account: it decides what a pull returns. */
        changed_at: number;
        /** By `formatOf`. */
        format: number;
        bytes: number;
        /** The record as JSON. */
        body: string;
    };
}

/** A connection pool or a transaction. */
export type Database = Kysely<Tables>;
