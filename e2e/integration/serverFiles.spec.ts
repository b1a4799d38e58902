import { copyFileSync, cpSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from "node:fs";
import { createRequire } from "node:module";
import { dirname, join } from "node:path";
import { addDigests, recordDigest } from "@couple-expenses/core";
import { anExpense, nextId, seededRandom } from "@couple-expenses/testing";
import Sqlite from "better-sqlite3";
import { beforeEach, expect, it, onTestFinished } from "vitest";
import {
    bareSession,
    PASSWORD,
    runCommand,
    scratchFolder,
    SERVER_SCRIPT,
    sqliteDatabase,
    sqliteFileIn,
    startServer,
} from "../support";
import { serverForTest } from "../support/serverForTest";

let settings, server, elsewhere;
beforeEach(async () => {
    const database = sqliteDatabase();
    settings = database.settings;
    server = await serverForTest(database);
    elsewhere = scratchFolder();
    onTestFinished(() => rmSync(elsewhere, { recursive: true }));
});

const filesHolding = (text) =>
    readdirSync(settings.DATA_DIR).filter((name) => readFileSync(join(settings.DATA_DIR, name)).includes(text));
const failure = (text) => ({ code: 1, output: expect.stringContaining(text) });

it("a deleted account is gone from every file when the deletion is answered", async () => {
    const leaving = await bareSession(server.url, "signup", "SECRET@example.org");
    const staying = await bareSession(server.url, "signup");
    // Edits that change a row's size move it between pages, and SQLite leaves copies behind in some.
    const random = seededRandom(1);
    const accounts = [leaving, staying].map((session) => ({ ...session, ids: Array.from({ length: 3000 }, nextId) }));
    for (let round = 0; round < 200; round++) {
        const { call, ids } = accounts[round % 2];
        const updatedAt = new Date(1_800_000_000_000 + round).toISOString();
        const note = () => (round % 2 === 0 ? "secret" : "public").repeat(random.int(1, 60));
        const records = Array.from({ length: 100 }, () => anExpense({ id: random.pick(ids), updatedAt, note: note() }));
        await call("POST /records", { records });
    }
    const kept = await staying.call("GET /records");
    expect(filesHolding("secret")).not.toEqual([]);

    expect(await leaving.call("DELETE /account", { password: PASSWORD })).toEqual({ status: 204 });
    expect([...filesHolding("secret"), ...filesHolding(leaving.accountId)]).toEqual([]);
    expect(await staying.call("GET /records")).toEqual({ ...kept, now: expect.any(Number) });
});

it("a deletion waits for another program's read to end, and the server answers meanwhile", async () => {
    const { call } = await bareSession(server.url, "signup", "secret@example.org");
    const reader = new Sqlite(sqliteFileIn(settings.DATA_DIR));
    onTestFinished(() => reader.close());
    reader.exec("begin; select * from accounts");
    let answer;
    const deleting = call("DELETE /account", { password: PASSWORD }).then((given) => (answer = given));
    await expect.poll(async () => (await call("GET /records")).status, { timeout: 20_000 }).toBe(401);
    expect(answer).toBeUndefined();
    reader.exec("commit");
    await deleting;
    expect([answer, filesHolding("secret")]).toEqual([{ status: 204 }, []]);
});

it("backs up while it is being written to, and is restored as the manual says", async () => {
    const { call, email } = await bareSession(server.url, "signup");
    const acknowledged = Array.from({ length: 300 }, () => anExpense());
    await call("POST /records", { records: acknowledged });
    const backup = join(elsewhere, "ledger's backup.sqlite");
    const outcomes = [];
    const backingUp = runCommand(settings, "backup", backup).then((outcome) => outcomes.push(outcome));
    while (outcomes.length === 0) {
        await call("POST /records", { records: [anExpense()] });
    }
    await backingUp;
    expect(outcomes).toEqual([{ code: 0, output: expect.stringContaining(backup) }]);
    expect([readdirSync(elsewhere).length, statSync(backup).mode & 0o077]).toEqual([1, 0]);
    const later = anExpense();
    await call("POST /records", { records: [later] });

    await server.stop("SIGKILL");
    const file = sqliteFileIn(settings.DATA_DIR);
    [`${file}-wal`, `${file}-shm`].forEach((name) => rmSync(name));
    copyFileSync(backup, file);
    const restored = await startServer(settings);
    onTestFinished(() => restored.stop());
    const { records, digest } = await (await bareSession(restored.url, "signin", email)).call("GET /records");
    expect(records.slice(0, 300)).toEqual(acknowledged);
    expect(records).not.toContainEqual(later);
    expect(digest).toBe(records.map(recordDigest).reduce(addDigests));
});

it("backs up database 1 without upgrading it", async () => {
    const old = sqliteDatabase();
    onTestFinished(old.remove);
    await old.execute(readFileSync(new URL("../samples/server-database-1.sql", import.meta.url), "utf8"));
    const before = readFileSync(sqliteFileIn(old.settings.DATA_DIR));
    expect((await runCommand(old.settings, "backup", join(elsewhere, "old"))).output).toContain("records: 21");
    expect(readFileSync(sqliteFileIn(old.settings.DATA_DIR)).equals(before)).toBe(true);
});

it("a backup that would be empty, or would replace a file, fails and writes nothing", async () => {
    const [target, DATA_DIR] = ["backup", "mistaken"].map((name) => join(elsewhere, name));
    expect(await runCommand(settings, "backup", target)).toEqual(failure("holds no account"));
    expect(await runCommand({ DATA_DIR }, "backup", target)).toEqual(failure("There is no database at"));
    expect(await runCommand({ DATA_DIR }, "reset-password", "a@b")).toEqual(failure("There is no database at"));
    expect(await runCommand({ DATABASE_URL: "postgres://" }, "backup", target)).toEqual(failure("pg_dump"));
    await bareSession(server.url, "signup");
    expect(await runCommand(settings, "backup", join(DATA_DIR, "backup"))).toEqual(failure(DATA_DIR));
    expect(readdirSync(elsewhere)).toEqual([]);

    writeFileSync(target, "last week's");
    expect(await runCommand(settings, "backup", target)).toEqual(failure("already exists"));
    expect(readFileSync(target, "utf8")).toBe("last week's");
});

it("names a command that is unknown, or lacks its operand", async () => {
    expect(await runCommand(settings, "bakup", "file")).toEqual(failure('no command "bakup"'));
    expect(await runCommand(settings, "backup")).toEqual(failure("backup takes one FILE"));
});

it("names npm's option if SQLite's install script was not run", async () => {
    let requiredFrom = SERVER_SCRIPT;
    for (const name of ["better-sqlite3", "bindings", "file-uri-to-path"]) {
        requiredFrom = createRequire(requiredFrom).resolve(`${name}/package.json`);
        cpSync(dirname(requiredFrom), join(elsewhere, "node_modules", name), {
            recursive: true,
            filter: (path) => !/better-sqlite3.(build|deps)$/.test(path),
        });
    }
    copyFileSync(SERVER_SCRIPT, join(elsewhere, "server.mjs"));
    await expect(startServer({}, join(elsewhere, "server.mjs"))).rejects.toThrow("--allow-scripts=better-sqlite3");
});
