import { readFileSync, rmSync } from "node:fs";
import { join } from "node:path";
import { createHttpBackend } from "@couple-expenses/api";
import { createFakeBackend } from "@couple-expenses/api/fake";
import {
    allRecords,
    allRows,
    balanceOf,
    draftOf,
    instanceIdFor,
    lateChangesOf,
    ledgerOf,
    planInheritance,
    ownSumOf,
    readExport,
    settlementStatus,
    statementOf,
    sumOf,
    writeExport,
} from "@couple-expenses/core";
import { defaultCategoryIdFor } from "@couple-expenses/core/src/lib/ledger/ids";
import {
    createAppStore,
    openStorage,
    saveExpense,
    selectChanges,
    selectLedger,
    selectMarkCount,
    selectNews,
} from "@couple-expenses/redux";
import { memoryDevice, memoryStorage } from "@couple-expenses/testing";
import Sqlite from "better-sqlite3";
import { describe, expect, it, onTestFinished } from "vitest";
import { merchantIdFor } from "../../libs/core/src/lib/ledger/ids";
import { lacksPostgres, PASSWORD, pullAll, scratchFolder, startPostgres, startServer } from "../support";

// The samples are what released versions wrote. They are never edited: a new format gets a new sample.

const sample = (name) => readFileSync(new URL(`../samples/${name}`, import.meta.url), "utf8");
const centsOfLines = (lines) => sumOf(lines, ({ cents }) => cents);
const exported = JSON.parse(sample("export-1.json"));
const asExport = (ledger) => JSON.parse(writeExport(ledger, exported.exportedAt));

it("export 1 opens whole", async () => {
    const ledger = ledgerOf((await readExport({ bytes: 1, text: async () => sample("export-1.json") })).records);
    expect(asExport(ledger)).toEqual(exported);
    expect(balanceOf(ledger)).toMatchObject({ balanceCents: 33_500, carriedCents: -1500 });
    expect(lateChangesOf(ledger)).toHaveLength(1);
});

it.each(["export-1.json", "export-2.json"])("the statements of %s keep their totals", async (name) => {
    const ledger = ledgerOf((await readExport({ bytes: 1, text: async () => sample(name) })).records);
    const { valid } = settlementStatus(ledger);
    expect(valid).not.toEqual([]);
    for (const settlement of valid) {
        const statement = statementOf(ledger, settlement);
        const { paid, share, sent, received, waived, fromBefore, changedSince, total } = ownSumOf(statement, "A");
        expect([
            total,
            paid - share + sent - received + waived + fromBefore + changedSince,
            sumOf(statement.rows, ({ cents }) => cents) + statement.leftOverCents,
        ]).toEqual(Array(3).fill(settlement.balanceCentsBefore));
    }
});

it("ids that both phones derive are still derived as they were", () => {
    const instance = exported.expenses.find(({ recurringId }) => recurringId !== null);
    const [merchant] = exported.merchants;
    expect([instanceIdFor(instance.recurringId, instance.date), merchantIdFor(merchant.normalizedName)]).toEqual([
        instance.id,
        merchant.id,
    ]);
    expect(exported.categories.map(({ name }) => defaultCategoryIdFor(name.toLowerCase()))).toEqual(
        exported.categories.map(({ id }) => id)
    );
});

it("phone storage 1 opens whole, with its queue, and each record is still found in its shard", async () => {
    const storage = memoryStorage(new Map(Object.entries(JSON.parse(sample("phone-storage-1.json")))));
    const store = createAppStore({ ...memoryDevice(createFakeBackend(), new Date("2027-03-18T13:00:00Z")), storage });
    await store.dispatch(openStorage());
    const ledger = selectLedger(store.getState());
    expect([
        allRecords(ledger).length,
        balanceOf(ledger).balanceCents,
        selectMarkCount(store.getState(), "pending"),
    ]).toEqual([22, 33_900, 1]);
    expect(asExport(ledger)).toEqual({ ...exported, expenses: expect.arrayContaining(exported.expenses) });
    expect(store.getState().device.profile).toMatchObject({
        meId: "A",
        locationEnabled: true,
        account: { email: "sample@example.org" },
    });

    const keys = await storage.keys();
    await Promise.all(allRows(ledger.expenses).map((expense) => store.dispatch(saveExpense(draftOf(ledger, expense)))));
    expect(await storage.keys()).toEqual(keys);
});

const openSample = async (name) => {
    const storage = memoryStorage(new Map(Object.entries(JSON.parse(sample(name)))));
    const store = createAppStore({ ...memoryDevice(createFakeBackend(), new Date("2027-05-10T13:00:00Z")), storage });
    await store.dispatch(openStorage());
    return { storage, state: store.getState() };
};

it("phone storage 1 becomes 4 with no record rewritten", async () => {
    const { storage, state } = await openSample("phone-storage-1.json");
    const { profile, ...shards } = Object.fromEntries(storage.values);
    const { profile: oldProfile, ...oldShards } = JSON.parse(sample("phone-storage-1.json"));
    expect(shards).toEqual(oldShards);
    expect(JSON.parse(profile)).toMatchObject({
        ...JSON.parse(oldProfile),
        version: 4,
        shardCount: Object.keys(shards).length,
        loss: null,
    });
    expect(selectChanges(state).lines).toEqual([]);
});

it("export 2 opens whole", async () => {
    const file = JSON.parse(sample("export-2.json"));
    const ledger = ledgerOf((await readExport({ bytes: 1, text: async () => sample("export-2.json") })).records);
    expect(JSON.parse(writeExport(ledger, file.exportedAt))).toEqual({ ...file, version: 2 });
    expect(balanceOf(ledger)).toMatchObject({ balanceCents: 2600, carriedCents: 500 });
    expect(lateChangesOf(ledger)).toEqual([]);
    for (const field of "parts onlyBCents refund returnOf opening paidOn waivedCents leftOverCents".split(" ")) {
        expect(allRecords(ledger).filter(({ record }) => field in record)).not.toEqual([]);
    }
});

it("phone storage 2 opens whole, with its queue and its changes", async () => {
    const { state } = await openSample("phone-storage-2.json");
    const file = JSON.parse(sample("export-2.json"));
    const { lines } = selectChanges(state);
    expect(JSON.parse(writeExport(selectLedger(state), file.exportedAt))).toEqual({
        ...file,
        expenses: expect.arrayContaining(file.expenses),
    });
    expect([balanceOf(selectLedger(state)).balanceCents, centsOfLines(lines), lines.length]).toEqual([2900, 2900, 16]);
    expect([selectMarkCount(state, "pending"), selectNews(state).count, state.device.profile.loss]).toEqual([
        1,
        1,
        null,
    ]);
});

it("export 3 opens whole", async () => {
    const file = JSON.parse(sample("export-3.json"));
    const ledger = ledgerOf((await readExport({ bytes: 1, text: async () => sample("export-3.json") })).records);
    expect(JSON.parse(writeExport(ledger, file.exportedAt))).toEqual({ ...file, version: 3 });
    expect([balanceOf(ledger).balanceCents, lateChangesOf(ledger), planInheritance(ledger)]).toEqual([-1200, [], []]);
    const fields =
        "datedSplits undatedParts joint paidParts ownPaid lapsed history fieldsAt importId undoneImports coversPeriod";
    for (const field of fields.split(" ")) {
        expect(allRecords(ledger).filter(({ record }) => field in record)).not.toEqual([]);
    }
});

it("phone storage 3 opens whole with no record rewritten, with its queue and its changes", async () => {
    const { storage, state } = await openSample("phone-storage-3.json");
    const file = JSON.parse(sample("export-3.json"));
    const stored = JSON.parse(sample("phone-storage-3.json"));
    expect(Object.fromEntries(storage.values)).toEqual({ ...stored, profile: expect.any(String) });
    const { lastSplitChange, ...profile } = JSON.parse(stored.profile);
    expect(JSON.parse(storage.values.get("profile"))).toMatchObject({
        ...profile,
        version: 4,
        incomes: [lastSplitChange.incomes],
    });
    expect(JSON.parse(writeExport(selectLedger(state), file.exportedAt))).toEqual({
        ...file,
        expenses: expect.arrayContaining(file.expenses),
    });
    expect([balanceOf(selectLedger(state)).balanceCents, centsOfLines(selectChanges(state).lines)]).toEqual([
        -1020, -1020,
    ]);
    expect(selectMarkCount(state, "pending")).toBe(1);
});

it("export 4 opens whole", async () => {
    const file = JSON.parse(sample("export-4.json"));
    const ledger = ledgerOf((await readExport({ bytes: 1, text: async () => sample("export-4.json") })).records);
    expect(JSON.parse(writeExport(ledger, file.exportedAt))).toEqual({ ...file, version: 4 });
    expect(balanceOf(ledger)).toMatchObject({ balanceCents: 1500, loanCents: 290_000 });
    expect([lateChangesOf(ledger), planInheritance(ledger)]).toEqual([[], []]);
    for (const field of "exceptIds paidFrom paidUntil loan paysFor ownParts ownDay lateIndexes laterImports importedAs".split(
        " "
    )) {
        expect(allRecords(ledger).filter(({ record }) => field in record)).not.toEqual([]);
    }
});

it("phone storage 4 opens whole with no record rewritten, with its queue and its changes", async () => {
    const { storage, state } = await openSample("phone-storage-4.json");
    expect(Object.fromEntries(storage.values)).toEqual({
        ...JSON.parse(sample("phone-storage-4.json")),
        profile: expect.any(String),
    });
    expect(balanceOf(selectLedger(state))).toMatchObject({ balanceCents: 1900, loanCents: 290_000 });
    expect([centsOfLines(selectChanges(state).lines), selectMarkCount(state, "pending")]).toEqual([1900, 1]);
});

const ledgerServedFrom = async (settings) => {
    const server = await startServer(settings);
    try {
        const backend = createHttpBackend(server.url);
        const { token } = await backend.signIn({ email: "sample@example.org", password: PASSWORD });
        const { records } = await pullAll(backend, token);
        return [records.length, asExport(ledgerOf(records))];
    } finally {
        await server.stop();
    }
};

describe.each([
    ["server-database-1.sql", "export-1.json", 21],
    ["server-database-3.sql", "export-4.json", 25],
])("%s", (database, itsExport, count) => {
    const file = { ...JSON.parse(sample(itsExport)), exportedAt: exported.exportedAt };
    const expected = [count, file];

    it("opens whole in SQLite", async () => {
        const DATA_DIR = scratchFolder();
        onTestFinished(() => rmSync(DATA_DIR, { recursive: true }));
        new Sqlite(join(DATA_DIR, "couple-expenses.sqlite")).exec(sample(database)).close();
        expect(await ledgerServedFrom({ DATA_DIR })).toEqual(expected);
    });

    it.skipIf(lacksPostgres())("opens whole in PostgreSQL", async () => {
        const postgres = startPostgres();
        onTestFinished(postgres.stop);
        await postgres.query(sample(database));
        expect(await ledgerServedFrom({ DATABASE_URL: postgres.url })).toEqual(expected);
    });
});
