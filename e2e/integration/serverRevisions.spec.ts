import { readFileSync } from "node:fs";
import { addDigests, recordDigest } from "@couple-expenses/core";
import Sqlite from "better-sqlite3";
import { expect, it, onTestFinished } from "vitest";
import { openDatabase } from "../../apps/server/src/database/connection";
import { listCatalog, recordIn } from "../../apps/server/src/database/records";
import { databaseKinds, sqliteDatabase, sqliteFileIn } from "../support";

const opened = async ({ settings, remove }) => {
    const database = await openDatabase({ DATA_DIR: "", ...settings });
    onTestFinished(() => database.destroy().then(remove));
    return database;
};

it.each(databaseKinds())("on %s, an upgrade counts a field that database 2 kept unread", async (_name, create) => {
    const old = create();
    await old.execute(readFileSync(new URL("../samples/server-database-2.sql", import.meta.url), "utf8"));
    await old.execute(`
        update records set body = '{"loan":true,' || substr(body, 2) where type = 'transfers';
        update accounts set digest = 0`);
    const database = await opened(old);
    const rows = await database.selectFrom("records").selectAll().execute();
    expect(new Set(rows.filter(({ type }) => type === "transfers").map(({ format }) => format))).toEqual(new Set([4]));
    expect(await database.selectFrom("accounts").select("digest").execute()).toEqual([
        { digest: rows.map(recordIn).map(recordDigest).reduce(addDigests) },
    ]);
});

it("reads the catalog through its own index, not through all of an account's records", async () => {
    const files = sqliteDatabase();
    const database = await opened(files);
    let query;
    const watched = database.withPlugin({
        transformQuery: ({ node, queryId }) => {
            query = database.getExecutor().compileQuery(node, queryId);
            return node;
        },
        transformResult: async ({ result }) => result,
    });
    await listCatalog(watched, "an account");
    const reader = new Sqlite(sqliteFileIn(files.settings.DATA_DIR));
    const { detail } = reader.prepare(`explain query plan ${query.sql}`).get(query.parameters);
    reader.close();
    expect(detail).toContain("catalog_records");
});
