import { createHttpBackend, inBatches } from "@couple-expenses/api";
import { createFakeBackend } from "@couple-expenses/api/fake";
import { allRecords, instanceIdFor, ledgerDigest, ledgerOf } from "@couple-expenses/core";
import {
    anExpense,
    aTemplate,
    aTransfer,
    Book,
    couple,
    GROCERIES,
    naiveBalance,
    nextId,
    RENT,
} from "@couple-expenses/testing";
import { afterAll, beforeAll, describe, expect, it } from "vitest";
import { lacksPostgres, PASSWORD, pullAll, startPostgres, startServer } from "../support";

const EPOCH = new Date(0).toISOString();
const LATER = "2027-01-01T00:00:00.000Z";

const overHttp = async (settings, afterwards = () => {}) => {
    const server = await startServer(settings);
    const older = async (token) =>
        (await fetch(`${server.url}/records`, { headers: { Authorization: `Bearer ${token}` } })).status;
    return { backend: createHttpBackend(server.url), older, stop: () => server.stop().then(afterwards) };
};

const BACKENDS = {
    "the fake": async () => {
        const backend = createFakeBackend();
        const older = (token) =>
            backend
                .forFormat(1)
                .pull(token, null)
                .then(
                    () => 200,
                    ({ status }) => status
                );
        return { backend, older, stop: () => {} };
    },
    SQLite: () => overHttp({}),
    PostgreSQL: () => {
        const postgres = startPostgres();
        return overHttp({ DATABASE_URL: postgres.url }, postgres.stop);
    },
};

for (const [name, start] of Object.entries(BACKENDS)) {
    describe.skipIf(name === "PostgreSQL" && lacksPostgres())(name, () => {
        let backend, older, stop;
        beforeAll(async () => ({ backend, older, stop } = await start()));
        afterAll(() => stop());

        const newAccount = async () => {
            const credentials = { email: `${nextId()}@example.org`, password: PASSWORD };
            return { credentials, ...(await backend.signUp(credentials)) };
        };
        const recordsOf = async (token) => (await pullAll(backend, token)).records;

        it("ignores an e-mail's case and outer spaces, and takes it only once", async () => {
            const { credentials, accountId } = await newAccount();
            const sloppy = { ...credentials, email: ` ${credentials.email.toUpperCase()} ` };
            expect((await backend.signIn(sloppy)).accountId).toBe(accountId);
            await expect(backend.signUp(sloppy)).rejects.toMatchObject({ status: 409 });
        });

        it.each([
            ["a@example.org", "7 chars"],
            ["no-at-sign", PASSWORD],
            ["a\0@example.org", PASSWORD],
        ])("refuses to sign up %j with %j", async (email, password) => {
            await expect(backend.signUp({ email, password })).rejects.toMatchObject({ status: 400 });
        });

        it("gives one answer for a wrong e-mail and a wrong password", async () => {
            const { credentials } = await newAccount();
            for (const wrong of [{ password: "short" }, { email: "nobody@example.org" }]) {
                await expect(backend.signIn({ ...credentials, ...wrong })).rejects.toMatchObject({
                    status: 401,
                    code: "wrong_credentials",
                    message: "Wrong e-mail or password.",
                });
            }
        });

        it("signs out one token only", async () => {
            const { credentials, token } = await newAccount();
            const other = await backend.signIn(credentials);
            await backend.signOut(token);
            await expect(backend.pull(token, null)).rejects.toMatchObject({ status: 401 });
            expect(await backend.pull(other.token, null)).toMatchObject({ records: [], more: false });
        });

        it("returns every type of record as it was sent, unknown fields and deleted ones too", async () => {
            const { token } = await newAccount();
            const book = new Book();
            book.spend({ merchantName: "Müller's; DROP TABLE records --", note: '😀 "\\u0000" \ud800' });
            book.settle();
            book.write([aTemplate(), anExpense({ deleted: true, receipt: { pages: [1] } })]);
            const records = allRecords(book.ledger);
            expect(await backend.push(token, records)).toEqual(records);
            expect(await recordsOf(token)).toEqual(records);
        });

        it("lets the later write win, and keeps its own on a tie", async () => {
            const { token } = await newAccount();
            const old = anExpense();
            const version = (fields) => ({ ...old, record: { ...old.record, ...fields } });
            const newer = version({ updatedAt: LATER, amountCents: 1 });
            expect(await backend.push(token, [old, newer, old])).toEqual([old, newer, newer]);
            expect(await backend.put(token, version({ updatedAt: LATER, amountCents: 2 }))).toEqual(newer);
            expect(await recordsOf(token)).toEqual([newer]);
        });

        it("follows its own clock in pulls, whatever the phones' say", async () => {
            const { token } = await newAccount();
            await backend.put(token, anExpense({ updatedAt: "2099-01-01T00:00:00.000Z" }));
            const { cursor } = await backend.pull(token, null);
            expect(await backend.pull(token, cursor)).toMatchObject({ records: [], cursor, more: false });
            const fromSlowClock = await backend.put(token, anExpense({ updatedAt: EPOCH }));
            expect((await backend.pull(token, cursor)).records).toEqual([fromSlowClock]);
        });

        it("pages a long pull, and takes 500 records a batch but not 501", async () => {
            const { token } = await newAccount();
            const records = Array.from({ length: 2500 }, () => anExpense());
            await expect(backend.push(token, records.slice(0, 501))).rejects.toMatchObject({ status: 400 });
            for (let index = 0; index < records.length; index += 500) {
                await backend.push(token, records.slice(index, index + 500));
            }
            expect((await backend.pull(token, null)).more).toBe(true);
            expect(await recordsOf(token)).toEqual(records);
        });

        it("refuses a bad record by itself, with the reason", async () => {
            const { token } = await newAccount();
            const good = anExpense();
            const bad = [
                anExpense({ amountCents: 100_000_001 }),
                aTransfer({ toId: "B" }),
                { type: "constructor", record: {} },
            ];
            expect(await backend.push(token, [...bad, good])).toMatchObject([
                { error: { message: expect.stringContaining("amountCents") } },
                { error: { code: "invalid_record" } },
                { error: { code: "unknown_type" } },
                good,
            ]);
            await expect(backend.put(token, anExpense({ note: "\0" }))).rejects.toMatchObject({ status: 400 });
            expect(await recordsOf(token)).toEqual([good]);
        });

        it("keeps accounts apart, even for the same ids", async () => {
            const [ours, theirs] = [await newAccount(), await newAccount()];
            const template = aTemplate();
            const records = [...couple(), template, anExpense()];
            await backend.push(ours.token, records);
            expect(await recordsOf(theirs.token)).toEqual([]);
            await expect(backend.createInstance(theirs.token, template.record.id, "2027-01-01")).rejects.toMatchObject({
                status: 404,
            });
            await backend.push(
                theirs.token,
                records.map(({ type, record }) => ({ type, record: { ...record, updatedAt: LATER, deleted: true } }))
            );
            await backend.removeAccount(theirs.token, PASSWORD);
            expect(await recordsOf(ours.token)).toEqual(records);
        });

        it("creates a recurring instance once, from the merged category, and advances the template", async () => {
            const { token } = await newAccount();
            const template = aTemplate();
            const { id } = template.record;
            const edits = { [RENT]: { mergedInto: GROCERIES }, [GROCERIES]: { shareA: 70 } };
            await backend.push(token, [
                ...couple().map(({ type, record }) => ({ type, record: { ...record, ...edits[record.id] } })),
                template,
            ]);
            const [first, ...others] = await Promise.all(
                [1, 2, 3].map(() => backend.createInstance(token, id, "2027-01-01"))
            );
            expect(first).toMatchObject({
                id: instanceIdFor(id, "2027-01-01"),
                categoryId: GROCERIES,
                shareASnapshot: 70,
                updatedAt: EPOCH,
            });
            expect(others).toEqual([first, first]);
            expect((await recordsOf(token)).slice(7)).toMatchObject([
                { record: first },
                { record: { nextDue: "2027-02-01", updatedAt: "2020-01-01T00:00:00.001Z" } },
            ]);

            await backend.put(token, { type: "expenses", record: { ...first, deleted: true, updatedAt: LATER } });
            expect((await backend.createInstance(token, id, "2027-01-01")).deleted).toBe(true);
            for (const date of ["2027-02-02", "2026-12-01"]) {
                await expect(backend.createInstance(token, id, date)).rejects.toMatchObject({ status: 422 });
            }
        });

        it.each([
            ["as the split of its day", {}, { paidParts: [7, 3] }, 0],
            ["half each", { paidParts: [1, 1] }, { paidParts: [1, 1], ownPaid: true }, -20_000],
        ])("creates an instance that both paid, %s", async (_, terms, paid, cents) => {
            const { token } = await newAccount();
            const template = aTemplate({ amountCents: 100_000, joint: true, ...terms });
            const edits = { [RENT]: { datedSplits: [{ from: "2027-01-01", parts: [7, 3] }] } };
            await backend.push(token, [
                ...couple().map(({ type, record }) => ({ type, record: { ...record, ...edits[record.id] } })),
                template,
            ]);
            const instance = await backend.createInstance(token, template.record.id, "2027-01-01");
            expect(instance).toMatchObject({ payerId: "A", joint: true, shareASnapshot: 70, ...paid });
            const { records, digest } = await backend.pull(token, null);
            expect([naiveBalance(records), digest]).toEqual([cents, ledgerDigest(ledgerOf(records))]);
        });

        it("gives its digest, its format and its clock", async () => {
            const { token } = await newAccount();
            expect(await backend.pull(token, null)).toMatchObject({ digest: 0, format: 4, now: expect.any(Number) });
            const records = [...couple(), aTemplate(), ...Array.from({ length: 2100 }, () => anExpense())];
            for (const batch of inBatches(records)) {
                await backend.push(token, batch);
            }
            await backend.put(token, anExpense({ ...records.at(-1).record, amountCents: 1, updatedAt: LATER }));
            await backend.createInstance(token, records[7].record.id, "2027-01-01");
            const whole = await pullAll(backend, token);
            expect(await backend.pull(token, null)).toMatchObject({ more: true, digest: whole.digest });
            expect(whole.digest).toBe(ledgerDigest(ledgerOf(whole.records)));
            const { cursor, digest } = whole;
            expect(await backend.pull(token, "latest")).toMatchObject({ records: [], more: false, cursor, digest });
        });

        it("answers a cursor from after its last write from the start", async () => {
            const { token } = await newAccount();
            const expense = await backend.put(token, anExpense());
            const { cursor } = await backend.pull(token, null);
            expect(await backend.pull(token, cursor + 1)).toMatchObject({ records: [expense], cursor });
        });

        it("shuts an older app out for as long as it would miscount a record", async () => {
            const { token } = await newAccount();
            await backend.put(token, anExpense());
            expect(await older(token)).toBe(200);
            const { record } = await backend.put(token, anExpense({ refund: true }));
            expect(await older(token)).toBe(426);
            expect(await recordsOf(token)).toHaveLength(2);
            await backend.put(token, anExpense({ id: record.id, updatedAt: LATER }));
            expect(await older(token)).toBe(200);
        });

        it("changes a password only for the old one, and ends every other token", async () => {
            const { credentials, token } = await newAccount();
            const [other, stranger] = [await backend.signIn(credentials), await newAccount()];
            const password = "a new password";
            await expect(backend.changePassword(token, "wrong", password)).rejects.toMatchObject({ status: 403 });
            await expect(backend.changePassword(token, PASSWORD, "short")).rejects.toMatchObject({ status: 400 });
            await backend.changePassword(token, PASSWORD, password);
            await expect(backend.pull(other.token, null)).rejects.toMatchObject({ status: 401 });
            await expect(backend.signIn(credentials)).rejects.toMatchObject({ status: 401 });
            await backend.signIn({ ...credentials, password });
            expect([await recordsOf(token), await recordsOf(stranger.token)]).toEqual([[], []]);
        });

        it("deletes an account only for its password, and then knows nothing of it", async () => {
            const { credentials, token } = await newAccount();
            const other = await backend.signIn(credentials);
            await backend.put(token, anExpense());
            await expect(backend.removeAccount(token, "wrong password")).rejects.toMatchObject({ status: 403 });
            expect([await backend.hasAccount(other.accountId), await backend.findSetupPage(token)]).toEqual([
                true,
                null,
            ]);
            await backend.removeAccount(token, PASSWORD);
            expect(await backend.hasAccount(other.accountId)).toBe(false);
            await expect(backend.signIn(credentials)).rejects.toMatchObject({ status: 401 });
            const fresh = await backend.signUp(credentials);
            await expect(backend.pull(other.token, null)).rejects.toMatchObject({ status: 401 });
            expect(await recordsOf(fresh.token)).toEqual([]);
        });
    });
}
