import { execFileSync } from "node:child_process";
import { cpSync, readdirSync, readFileSync, rmSync, statSync } from "node:fs";
import { get } from "node:https";
import { join } from "node:path";
import { createHttpBackend } from "@couple-expenses/api";
import {
    createAppStore,
    enterAccount,
    restoreLedger,
    saveExpense,
    syncNow,
    uploadLocalData,
} from "@couple-expenses/redux";
import { aDraft, anExpense, couple, memoryDevice } from "@couple-expenses/testing";
import Sqlite from "better-sqlite3";
import { afterEach, beforeEach, expect, it, onTestFinished } from "vitest";
import { findProgram, isMissing, PASSWORD, scratchFolder, SERVER_SCRIPT, startServer } from "../support";

const credentials = { email: "us@example.org", password: PASSWORD };

let DATA_DIR, server, backend;
beforeEach(async () => {
    DATA_DIR = scratchFolder();
    server = await startServer({ DATA_DIR });
    backend = createHttpBackend(server.url);
});
afterEach(async () => {
    await server.stop();
    rmSync(DATA_DIR, { recursive: true });
});

const another = async (settings) => {
    const other = await startServer(settings);
    onTestFinished(() => other.stop());
    return other;
};

const inDatabase = (sql) => {
    const database = new Sqlite(join(DATA_DIR, "couple-expenses.sqlite"));
    database.exec(sql);
    database.close();
};

const storedBytes = () =>
    readdirSync(DATA_DIR)
        .map((name) => readFileSync(join(DATA_DIR, name), "latin1"))
        .join();

const call = async (method, path, token, body) => {
    const headers = { authorization: `Bearer ${token}`, ...(body && { "content-type": "application/json" }) };
    const response = await fetch(server.url + path, { method, headers, body });
    return { status: response.status, ...(await response.json().catch(() => ({}))) };
};

it("answers the health route, serves the app, and shuts down cleanly", async () => {
    expect(await (await fetch(`${server.url}/health`)).json()).toEqual({ status: "ok" });
    const page = await fetch(server.url);
    const script = await fetch(server.url + /src="([^"]+)"/.exec(await page.text())[1]);
    expect([page.headers.get("cache-control"), script.headers.get("cache-control")]).toEqual([
        "no-cache",
        expect.stringContaining("immutable"),
    ]);
    expect([script.headers.get("content-encoding"), (await script.text()).length > 0]).toEqual([
        expect.stringMatching(/gzip|br/),
        true,
    ]);
    expect(await call("GET", "/%2e%2e%2fserver.js")).toMatchObject({
        code: expect.stringMatching(/not_found|invalid_request/),
    });
    expect(await server.stop()).toBe(0);
    expect(readdirSync(DATA_DIR)).toEqual(["couple-expenses.sqlite"]);
});

it("gives a browser the app at any screen's address, and other clients the JSON 404", async () => {
    const headers = { accept: "text/html,application/xhtml+xml,*/*;q=0.8" };
    const home = await (await fetch(server.url)).text();
    for (const path of ["/account", "/history/", "/assets", "/entries/1.5?from=home"]) {
        const page = await fetch(server.url + path, { headers });
        expect([page.status, page.headers.get("content-type"), page.headers.get("cache-control")]).toEqual([
            200,
            "text/html; charset=utf-8",
            "no-cache",
        ]);
        expect(await page.text()).toBe(home);
    }
    expect((await fetch(`${server.url}/history`, { method: "POST", headers })).status).toBe(404);
    expect(await call("GET", "/assets/gone.js")).toMatchObject({ status: 404, code: "not_found" });
    const manifest = await fetch(`${server.url}/manifest.webmanifest`);
    expect(manifest.headers.get("content-type")).toContain("application/manifest+json");
    const worker = await fetch(`${server.url}/service-worker.js`);
    expect([worker.headers.get("content-type"), worker.headers.get("cache-control")]).toEqual([
        expect.stringContaining("javascript"),
        "no-cache",
    ]);
});

it("protects every page with its headers, and leaves them off an answer in JSON", async () => {
    const policies = ["/", "/history", "/health", "/records"].map(async (path) => {
        const { headers } = await fetch(server.url + path, { headers: { accept: "text/html" } });
        return [headers.has("content-security-policy"), headers.get("x-content-type-options")];
    });
    expect(await Promise.all(policies)).toEqual([true, true, false, false].map((has) => [has, "nosniff"]));
});

it("lets an app from another origin name its format", async () => {
    const { headers } = await fetch(`${server.url}/records`, {
        method: "OPTIONS",
        headers: {
            origin: "https://app.example",
            "access-control-request-method": "PUT",
            "access-control-request-headers": "authorization,ledger-format",
        },
    });
    expect(headers.get("access-control-allow-headers")).toBe("authorization,ledger-format");
});

it("explains itself, and names a bad setting", async () => {
    expect(execFileSync(process.execPath, [SERVER_SCRIPT, "--help"], { encoding: "utf8" })).toMatch(
        /PORT[^]*DATABASE_URL[^]*TLS_KEY/
    );
    await expect(startServer({ PORT: "eighty" })).rejects.toThrow("PORT");
    await expect(startServer({ ALLOW_SIGNUP: "perhaps" })).rejects.toThrow("ALLOW_SIGNUP");
    await expect(startServer({ TLS_CERT: "cert.pem" })).rejects.toThrow("set together");
    await expect(startServer({ PORT: new URL(server.url).port })).rejects.toThrow("address already in use");
});

it("checks the token on every route that holds data", async () => {
    const { id } = anExpense().record;
    for (const route of [
        "GET /records",
        "POST /records",
        `PUT /records/expenses/${id}`,
        `POST /recurring/${id}/2027-01-01`,
        "POST /auth/signout",
        "POST /auth/password",
        "DELETE /account",
    ]) {
        expect(await call(...route.split(" "), "made-up")).toMatchObject({ status: 401, code: "not_signed_in" });
    }
});

it("refuses bad requests with a code and a message", async () => {
    const { token } = await backend.signUp(credentials);
    const { record } = anExpense();
    const refused = (status, message) => ({
        status,
        code: expect.any(String),
        message: expect.stringContaining(message),
    });
    expect(await call("POST", "/records", token, "{broken")).toEqual(refused(400, "JSON"));
    expect(
        await call("POST", "/records", token, JSON.stringify({ records: [], padding: "x".repeat(2 * 1024 * 1024) }))
    ).toEqual(refused(413, "2 MB"));
    expect(await call("GET", "/records?since=yesterday", token)).toEqual(refused(400, "since"));
    expect(await call("PUT", `/records/cats/${record.id}`, token, JSON.stringify(record))).toEqual(
        refused(400, "type")
    );
    expect(await call("PUT", `/records/expenses/${anExpense().record.id}`, token, JSON.stringify(record))).toEqual(
        refused(400, "id")
    );
    expect(await call("GET", "/nowhere", token)).toEqual(refused(404, "route"));
    expect(await call("POST", "/auth/signout", token)).toEqual({ status: 204 });
});

it("refuses growth past the quota, but not a change that takes no more room", async () => {
    const { token } = await backend.signUp(credentials);
    const { record } = await backend.put(token, anExpense());
    inDatabase("update accounts set stored_bytes = 500 * 1024 * 1024");
    await expect(backend.put(token, anExpense())).rejects.toMatchObject({ status: 413, code: "quota_exceeded" });
    const deletion = { type: "expenses", record: { ...record, deleted: true, updatedAt: "2027-01-01T00:00:00.000Z" } };
    expect(await backend.put(token, deletion)).toEqual(deletion);
});

it("limits attempts at a password, without cutting off phones that are signed in", async () => {
    const { token } = await backend.signUp(credentials);
    const statuses = async (attempt) =>
        (await Promise.allSettled(Array.from({ length: 12 }, attempt))).map(({ reason }) => reason.status).sort();
    expect(await statuses(() => backend.signIn({ ...credentials, password: "guess" }))).toEqual([
        ...Array(9).fill(401),
        429,
        429,
        429,
    ]);
    expect(await statuses(() => backend.removeAccount(token, "guess"))).toEqual([...Array(10).fill(403), 429, 429]);
    expect((await backend.pull(token, null)).records).toEqual([]);
});

it("stores no password or token, logs nothing of them or of spending, and wipes a deleted account", async () => {
    const { token } = await backend.signUp(credentials);
    await backend.put(token, anExpense({ note: "a secret present" }));
    expect([PASSWORD, token, "scrypt$", "a secret present"].map((text) => storedBytes().includes(text))).toEqual([
        false,
        false,
        true,
        true,
    ]);
    expect(statSync(join(DATA_DIR, "couple-expenses.sqlite")).mode & 0o077).toBe(0);

    inDatabase("create trigger broken before insert on records begin select raise(abort, 'disk trouble'); end");
    await expect(backend.put(token, anExpense({ note: "a secret present" }))).rejects.toMatchObject({ status: 500 });
    await backend.removeAccount(token, PASSWORD);
    await server.stop();
    expect(server.output()).toContain("disk trouble");
    expect(
        [PASSWORD, token, "secret", credentials.email].filter((text) =>
            (server.output() + storedBytes()).includes(text)
        )
    ).toEqual([]);
});

it("logs the cause of a failure that ends the transaction, as a full disk does, and then goes on", async () => {
    const { token } = await backend.signUp(credentials);
    inDatabase("create trigger no_room before insert on records begin select raise(rollback, 'disk is full'); end");
    await expect(backend.put(token, anExpense())).rejects.toMatchObject({ status: 500 });
    inDatabase("drop trigger no_room");
    const stored = await backend.put(token, anExpense());
    expect((await backend.pull(token, null)).records).toEqual([stored]);
    await expect.poll(server.output).toContain("disk is full");
});

it("can close sign-up, and comes back from a copy of its folder", async () => {
    const { token } = await backend.signUp(credentials);
    const expense = await backend.put(token, anExpense());
    await server.stop();
    cpSync(join(DATA_DIR, "couple-expenses.sqlite"), join(DATA_DIR, "copy/couple-expenses.sqlite"));
    const closed = createHttpBackend((await another({ DATA_DIR: join(DATA_DIR, "copy"), ALLOW_SIGNUP: "False" })).url);
    await expect(closed.signUp({ ...credentials, email: "new@example.org" })).rejects.toMatchObject({ status: 403 });
    expect((await closed.pull((await closed.signIn(credentials)).token, null)).records).toEqual([expense]);
});

it("restored from a backup, is refilled by a phone's next round", async () => {
    const { dispatch } = createAppStore(memoryDevice(backend, new Date()));
    await dispatch(restoreLedger(couple(), "A"));
    const candidate = await dispatch(enterAccount("signUp", server.url, credentials));
    await dispatch(uploadLocalData(candidate));
    await dispatch(syncNow());
    inDatabase(`vacuum into '${join(DATA_DIR, "backup")}'`);
    await dispatch(saveExpense(aDraft()));
    await dispatch(syncNow());

    await server.stop();
    cpSync(join(DATA_DIR, "backup"), join(DATA_DIR, "couple-expenses.sqlite"));
    server = await startServer({ DATA_DIR, PORT: new URL(server.url).port });
    expect((await backend.pull(candidate.token, null)).records).toHaveLength(7);
    await dispatch(syncNow());
    expect((await backend.pull(candidate.token, null)).records).toHaveLength(8);
});

it("refuses a database from a newer version, untouched", async () => {
    await server.stop();
    inDatabase("insert into revisions values (999)");
    const before = storedBytes();
    await expect(startServer({ DATA_DIR })).rejects.toThrow("newer version");
    expect(storedBytes() === before).toBe(true);
});

it.skipIf(isMissing(findProgram(["openssl"]), "The HTTPS test needs openssl."))("serves HTTPS", async () => {
    const [TLS_CERT, TLS_KEY] = ["cert.pem", "key.pem"].map((name) => join(DATA_DIR, name));
    const request = "req -x509 -newkey rsa:2048 -nodes -days 1 -subj /CN=test -addext subjectAltName=IP:127.0.0.1";
    execFileSync("openssl", [...request.split(" "), "-keyout", TLS_KEY, "-out", TLS_CERT], { stdio: "ignore" });
    const { url } = await another({ TLS_CERT, TLS_KEY });
    const response = await new Promise((resolve, reject) =>
        get(`${url}/health`, { ca: readFileSync(TLS_CERT) }, resolve).on("error", reject)
    );
    expect(response.resume().statusCode).toBe(200);
    await expect(createHttpBackend(url).signIn(credentials)).rejects.toMatchObject({
        cause: { message: expect.stringContaining("self-signed certificate") },
    });
});
