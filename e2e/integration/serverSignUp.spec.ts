import { nextId } from "@couple-expenses/testing";
import { describe, expect, it, onTestFinished } from "vitest";
import { bareClient, databaseKinds, PASSWORD, sqliteDatabase, startServer } from "../support";
import { serverForTest } from "../support/serverForTest";

const BEHIND_PROXY = { ALLOW_SIGNUP: "", TRUST_PROXY: "127.0.0.1" };
const NEEDS_CODE = { status: 403, code: "signup_code_needed", message: expect.any(String) };

const printedCodes = (server) => [...server.output().matchAll(/Sign-up code: (\S+)/g)].map(([, code]) => code);
const signUp = ({ url }, code, headers) =>
    bareClient(url, headers)("POST /auth/signup", { email: `${nextId()}@example.org`, password: PASSWORD, code });
const remove = ({ url }, { token }, nextCode) =>
    bareClient(url, { authorization: `Bearer ${token}` })("DELETE /account", { password: PASSWORD, nextCode });

describe.each(databaseKinds())("the sign-up code on %s", (_name, createDatabase) => {
    it("outlives a restart, admits one account however it is typed, and is then no longer printed", async () => {
        const database = createDatabase();
        const first = await serverForTest(database, BEHIND_PROXY);
        const [code] = printedCodes(first);
        const restart = async (running) => {
            await running.stop();
            const next = await startServer({ ...database.settings, ...BEHIND_PROXY });
            onTestFinished(() => next.stop());
            return next;
        };
        const server = await restart(first);
        expect(printedCodes(server)).toEqual([code]);
        for (const wrong of [undefined, "", "-", "0000-0000", `${code}0`]) {
            expect(await signUp(server, wrong)).toEqual(NEEDS_CODE);
        }
        expect((await signUp(server, ` ${code.toLowerCase().replace("-", " ")} `)).status).toBe(200);
        expect(await signUp(server, code)).toMatchObject({ code: "signup_closed" });
        expect(printedCodes(await restart(server))).toEqual([]);
    });

    it("is replaced and printed at a deletion, and the phone that deletes can choose it", async () => {
        const server = await serverForTest(createDatabase(), BEHIND_PROXY);
        const session = await signUp(server, printedCodes(server)[0]);
        expect(await remove(server, session, "1")).toMatchObject({ status: 400 });
        expect(await remove(server, session)).toEqual({ status: 204 });
        await expect.poll(() => printedCodes(server)).toHaveLength(2);
        const [used, fresh] = printedCodes(server);
        expect(await signUp(server, used)).toEqual(NEEDS_CODE);

        await remove(server, await signUp(server, fresh), "0a1b2c3d");
        await expect.poll(() => printedCodes(server)[2]).toBe("0A1B-2C3D");
        expect((await signUp(server, "OAlB–2C3D")).status).toBe(200);
    });
});

it("a server for this computer alone asks only a forwarded request for the code", async () => {
    const server = await serverForTest(sqliteDatabase(), { ALLOW_SIGNUP: "" });
    for (const name of ["forwarded", "x-forwarded-for", "x-forwarded-proto", "x-real-ip", "via"]) {
        expect(await signUp(server, undefined, { [name]: "127.0.0.1" })).toEqual(NEEDS_CODE);
    }
    expect((await signUp(server)).status).toBe(200);
});

it("limits guesses at the code for each caller, and for all together", async () => {
    const server = await serverForTest(sqliteDatabase(), BEHIND_PROXY);
    const answeredOf = async (callers) => {
        const guesses = callers.map((caller) =>
            signUp(server, "0000-0000", { "x-forwarded-for": `127.0.1.${caller}` })
        );
        return (await Promise.all(guesses)).filter(({ status }) => status !== 429).length;
    };
    expect(await answeredOf(Array(40).fill(1))).toBe(10);
    expect(await answeredOf(Array.from({ length: 40 }, (_, index) => index + 2))).toBe(20);
});

it.each(["true", "false"])("prints no code with ALLOW_SIGNUP=%s", async (ALLOW_SIGNUP) => {
    expect(printedCodes(await serverForTest(sqliteDatabase(), { ...BEHIND_PROXY, ALLOW_SIGNUP }))).toEqual([]);
});
