import { addDigests, formatOf, recordDigest } from "@couple-expenses/core";
import { sql } from "kysely";
import { updateAccount } from "./accounts";
import { recordIn, type RecordRow } from "./records";
import type { Database } from "./tables";

const ROWS_AT_ONCE = 5000;

const tallyAccount = async (database: Database, accountId: string): Promise<void> => {
    let digest = 0;
    let since: number | undefined = 0;
    while (since !== undefined) {
        const rows: Pick<RecordRow, "record_key" | "type" | "changed_at" | "format" | "body">[] = await database
            .selectFrom("records")
            .select(["record_key", "type", "changed_at", "format", "body"])
            .where("account_id", "=", accountId)
            // The condition of the index `records_by_change`.
            .where("bytes", ">", sql.lit(0))
            .where("changed_at", ">", since)
            .orderBy("changed_at")
            .limit(ROWS_AT_ONCE)
            .execute();
        for (const row of rows) {
            const stored = recordIn(row);
            const format = formatOf(stored);
            digest = addDigests(digest, recordDigest(stored));
            if (format !== row.format) {
                await database
                    .updateTable("records")
                    .set({ format })
                    .where("account_id", "=", accountId)
                    .where("record_key", "=", row.record_key)
                    .execute();
            }
        }
        since = rows.at(-1)?.changed_at;
    }
    await updateAccount(database, accountId, { digest });
};

/** Works out each account's digest and each record's format again, by this version's rules. */
export const tallyStoredRecords = async (database: Database): Promise<void> => {
    for (const { id } of await database.selectFrom("accounts").select("id").execute()) {
        await tallyAccount(database, id);
    }
};
