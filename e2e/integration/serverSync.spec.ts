import { readFileSync } from "node:fs";
import { addDigests, balanceOf, LEDGER_FORMAT, ledgerOf, recordDigest, stamped } from "@couple-expenses/core";
import { anExpense, aTemplate, aTransfer, couple, RENT } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { bareSession, databaseKinds } from "../support";
import { serverForSuite, serverForTest } from "../support/serverForTest";

const LATER = "2027-01-01T00:00:00.000Z";
const UPDATE_APP = { status: 426, code: "update_app", message: expect.stringContaining("Update the app") };

const digestOf = (records) => records.map(recordDigest).reduce(addDigests, 0);
const edited = ({ type, record }, fields) => ({ type, record: { ...record, updatedAt: LATER, ...fields } });
const deletionOf = ({ type, record }) => ({
    type,
    record: stamped({ type, record: { ...record, deleted: true } }, record, {
        meId: "A",
        now: new Date().toISOString(),
    }),
});
const sample = (name) => readFileSync(new URL(`../samples/${name}`, import.meta.url), "utf8");

describe.each(databaseKinds())("%s", (_name, createDatabase) => {
    const server = serverForSuite(createDatabase);

    const signUp = () => bareSession(server.url, "signup");

    it("tells its format and clock, and keeps the digest through additions, edits and losing writes", async () => {
        const { call } = await signUp();
        const before = Date.now();
        const empty = await call("GET /records");
        expect(empty).toMatchObject({ records: [], cursor: 0, more: false, format: LEDGER_FORMAT, digest: 0 });
        expect(empty.now >= before && empty.now <= Date.now()).toBe(true);

        const [kept, changed, twice] = [anExpense(), aTransfer(), anExpense()];
        await call("POST /records", { records: [...couple(), kept, changed, twice, edited(twice, { deleted: true })] });
        await call("POST /records", {
            records: [edited(changed, { amountCents: 1 }), twice, kept, anExpense({ amountCents: 0 })],
        });
        const { records, cursor, digest } = await call("GET /records");
        expect([records.length, digest]).toEqual([10, digestOf(records)]);
        expect(await call(`GET /records?since=${cursor}`)).toMatchObject({ records: [], cursor, digest });
    });

    it("gives the whole account's digest with each page", async () => {
        const { call } = await signUp();
        const records = Array.from({ length: 2500 }, () => anExpense());
        for (let index = 0; index < records.length; index += 500) {
            await call("POST /records", { records: records.slice(index, index + 500) });
        }
        const first = await call("GET /records");
        expect([first.more, first.format, first.digest]).toEqual([true, LEDGER_FORMAT, digestOf(records)]);
        expect(await call(`GET /records?since=${first.cursor}`)).toMatchObject({
            more: false,
            digest: digestOf(records),
        });
    });

    it("reads the digest and the page at one moment, while others write", async () => {
        const { call } = await signUp();
        const write = async () => {
            const expense = anExpense();
            for (let second = 10; second < 60; second++) {
                const version = edited(expense, { updatedAt: `2027-01-01T00:00:${second}.000Z` });
                await call("POST /records", { records: [version, anExpense()] });
            }
        };
        const writing = Promise.all(Array.from({ length: 4 }, write));
        const held = new Map();
        for (let polls = 0, since = 0; polls < 150; polls++) {
            const { records, cursor, digest } = await call(`GET /records?since=${since}`);
            records.forEach((change) => held.set(change.record.id, change));
            expect(digest).toBe(digestOf([...held.values()]));
            since = cursor;
        }
        await writing;
    });

    it("starts again for a cursor from before a restore, when the clock had run ahead", async () => {
        const { call } = await signUp();
        const lostCursor = Date.now() + 365 * 86_400_000;
        expect(await call(`GET /records?since=${lostCursor}`)).toMatchObject({ records: [], cursor: 0, more: false });
        const records = [anExpense(), anExpense()];
        await call("POST /records", { records });
        const page = await call(`GET /records?since=${lostCursor}`);
        expect(page).toMatchObject({ records, digest: digestOf(records) });
        expect(page.cursor).toBeLessThan(lostCursor);
    });

    it("gives the present cursor and digest alone to a phone that asks for no records", async () => {
        const { call } = await signUp();
        await call("POST /records", { records: couple() });
        const { cursor, digest } = await call("GET /records");
        expect(await call("GET /records?since=latest")).toMatchObject({
            records: [],
            cursor,
            more: false,
            digest,
        });
    });

    it("refuses a record that is nested past 32 levels, and takes the rest of its batch", async () => {
        const { call } = await signUp();
        const nested = (levels) => {
            const { record } = anExpense({ extra: "here" });
            const field = "[".repeat(levels - 1) + "]".repeat(levels - 1);
            return { id: record.id, json: JSON.stringify(record).replace('"here"', field) };
        };
        const error = { code: "invalid_record", message: expect.stringContaining("32 levels") };
        const batch = [32, 33, 6000, 500_000].map((levels) => `{"type":"expenses","record":${nested(levels).json}}`);
        expect(await call("POST /records", `{"records":[${batch}]}`)).toMatchObject({
            records: [{ type: "expenses" }, { error }, { error }, { error }],
        });
        const { id, json } = nested(6000);
        expect(await call(`PUT /records/expenses/${id}`, json)).toEqual({ status: 400, ...error });
        expect((await call("GET /records")).records).toHaveLength(1);
    });

    it("refuses a stamp more than 100 years ahead, and can delete a record from the very limit", async () => {
        const { call } = await signUp();
        const put = ({ record }) => call(`PUT /records/expenses/${record.id}`, record);
        const ahead = (days) => new Date(Date.now() + days * 86_400_000).toISOString();
        for (const updatedAt of [ahead(36_526), "9999-01-01T00:00:00.000Z", "9999-12-31T23:59:59.999Z"]) {
            expect(await put(anExpense({ updatedAt }))).toMatchObject({
                status: 400,
                message: expect.stringContaining("100 years"),
            });
        }
        // As one from the limit is a second later. An edit is stamped that much after the version that it replaces.
        const atLimit = anExpense({ updatedAt: ahead(36_525 - 1 / 86_400) });
        expect((await put(atLimit)).status).toBe(200);
        expect((await put(deletionOf(atLimit))).record.deleted).toBe(true);
    });

    it("goes on counting up when its clock is put back", async () => {
        const { call, accountId } = await signUp();
        await call("POST /records", { records: [anExpense()] });
        await server.database.execute(`
            update accounts set last_change = last_change + 86400000 where id = '${accountId}';
            update records set changed_at = changed_at + 86400000 where account_id = '${accountId}'`);
        const { cursor } = await call("GET /records");
        const records = [anExpense()];
        await call("POST /records", { records });
        expect(await call(`GET /records?since=${cursor}`)).toMatchObject({ records, cursor: cursor + 1 });
    });

    it("shuts out an older app exactly while the account holds a record that it would miscount", async () => {
        const [{ call, callAsOlderApp }, neighbour] = [await signUp(), await signUp()];
        const [template, refund, late] = [aTemplate(), anExpense({ refund: true }), anExpense()];
        expect(await callAsOlderApp("POST /records", { records: [...couple(), template] })).toMatchObject({
            status: 200,
        });
        await call("POST /records", { records: [refund] });
        const { cursor, digest } = await call("GET /records");

        expect([
            await callAsOlderApp("GET /records"),
            await callAsOlderApp(`GET /records?since=${cursor}`),
            await callAsOlderApp("POST /records", { records: [late] }),
            await callAsOlderApp(`PUT /records/expenses/${late.record.id}`, late.record),
            await callAsOlderApp(`POST /recurring/${template.record.id}/2027-01-01`),
        ]).toEqual(Array.from({ length: 5 }, () => UPDATE_APP));
        expect(await call("GET /records")).toMatchObject({ cursor, digest });
        expect(await neighbour.callAsOlderApp("GET /records")).toMatchObject({ status: 200 });

        await call("POST /records", { records: [edited(refund, { refund: undefined })] });
        expect((await callAsOlderApp("GET /records")).records).toHaveLength(9);
    });

    it("builds a recurring instance with its category's ratio", async () => {
        const { call } = await signUp();
        const template = aTemplate({ amountCents: 100_000 });
        const people = couple().map((change) =>
            change.record.id === RENT ? edited(change, { shareA: 67, parts: [2, 1] }) : change
        );
        await call("POST /records", { records: [...people, template] });
        const { record } = await call(`POST /recurring/${template.record.id}/2027-01-01`);
        expect(record).toMatchObject({ shareASnapshot: 67, parts: [2, 1] });
        const { records, digest } = await call("GET /records");
        expect([balanceOf(ledgerOf(records)).balanceCents, digest]).toEqual([33_333, digestOf(records)]);
    });

    const servedFrom = async (sql) => {
        const stored = createDatabase();
        await stored.execute(sql);
        const upgraded = await serverForTest(stored);
        return bareSession(upgraded.url, "signin", "sample@example.org");
    };

    it("upgrades database 1: the digest is right, and cursors hold", async () => {
        const { call } = await servedFrom(sample("server-database-1.sql"));
        const { records, cursor, digest } = await call("GET /records");
        expect([records.length, cursor, digest]).toEqual([21, 1_799_219_403_883, digestOf(records)]);

        await call("POST /records", { records: [edited(records[0], { name: "Samira" })] });
        const after = await call("GET /records");
        expect([after.records.at(-1).record.name, after.digest]).toEqual(["Samira", digestOf(after.records)]);
    });

    it("upgrades database 1 that had passed on a newer app's field", async () => {
        const { call, callAsOlderApp } = await servedFrom(
            sample("server-database-1.sql").replace('"currency":', '"refund":true,"currency":')
        );
        const { records, digest } = await call("GET /records");
        expect([digest, await callAsOlderApp("GET /records")]).toEqual([digestOf(records), UPDATE_APP]);
    });

    it.each(["9999-01-01T00:00:00.000Z", "9999-12-31T23:59:59.999Z"])(
        "deletes an expense that database 1 holds with the stamp %s",
        async (stamp) => {
            const { call } = await servedFrom(
                sample("server-database-1.sql").replaceAll(
                    /'expenses', '[^']+'(.+"updatedAt":)"[^"]+"/g,
                    `'expenses', '${stamp}'$1"${stamp}"`
                )
            );
            const stuck = (await call("GET /records")).records.find(({ record }) => record.updatedAt === stamp);
            const deletion = deletionOf(stuck);
            // Sent again by a phone that has not seen the deletion, it stays deleted.
            await call("POST /records", { records: [deletion, stuck] });
            const { records, digest } = await call("GET /records");
            expect([records.at(-1), digest]).toEqual([deletion, digestOf(records)]);
        }
    );

    it("opens database 2 whole, with the digest that this version works out", async () => {
        const { call, callAsOlderApp } = await servedFrom(sample("server-database-2.sql"));
        const { records, digest } = await call("GET /records");
        expect([records.length, balanceOf(ledgerOf(records)).balanceCents]).toEqual([23, 33_500 + 3000 - 1000]);
        expect([digest, await callAsOlderApp("GET /records")]).toEqual([digestOf(records), UPDATE_APP]);
    });
});
