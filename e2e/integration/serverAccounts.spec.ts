import { anExpense, nextId } from "@couple-expenses/testing";
import { describe, expect, it, onTestFinished } from "vitest";
import { signIn as signInOn } from "../../apps/server/src/application/accounts";
import { openDatabase } from "../../apps/server/src/database/connection";
import { bareClient, bareSession, databaseKinds, PASSWORD, runCommand } from "../support";
import { serverForSuite, serverForTest } from "../support/serverForTest";

const NEW_PASSWORD = "another long password";

describe.each(databaseKinds())("%s", (_name, createDatabase) => {
    const server = serverForSuite(createDatabase);

    const signUp = () => bareSession(server.url, "signup");
    const signIn = (email, password) => bareSession(server.url, "signin", email, password);
    const statusesOf = (sessions) => Promise.all(sessions.map(async ({ call }) => (await call("GET /records")).status));

    it("a new password signs out every other phone of that account, and keeps the records", async () => {
        const [mine, neighbour] = [await signUp(), await signUp()];
        const lost = await signIn(mine.email);
        const records = [anExpense()];
        await mine.call("POST /records", { records });
        const change = (password, newPassword) => mine.call("POST /auth/password", { password, newPassword });

        expect(await change("a guess", NEW_PASSWORD)).toMatchObject({ status: 403, code: "wrong_password" });
        expect(await change(PASSWORD, "7 chars")).toMatchObject({ status: 400 });
        expect(await statusesOf([mine, lost])).toEqual([200, 200]);

        expect(await change(PASSWORD, NEW_PASSWORD)).toEqual({ status: 204 });
        expect(await statusesOf([mine, lost, neighbour])).toEqual([200, 401, 200]);
        await expect(signIn(mine.email)).rejects.toThrow("wrong_credentials");
        expect(await (await signIn(mine.email, NEW_PASSWORD)).call("GET /records")).toMatchObject({ records });
    });

    it("no sign-in with the old password outlives a change that it overlaps", async () => {
        const { call, email } = await signUp();
        const database = await openDatabase({ DATA_DIR: "", ...server.database.settings });
        onTestFinished(() => database.destroy());
        // As a second server would run it, held up from reading the old password's hash until the change is done.
        let change;
        const heldUp = database.withPlugin({
            transformQuery: ({ node }) => node,
            transformResult: async ({ result }) => {
                change ??= await call("POST /auth/password", { password: PASSWORD, newPassword: NEW_PASSWORD });
                return result;
            },
        });
        await expect(signInOn(heldUp, { email, password: PASSWORD })).rejects.toMatchObject({
            code: "wrong_credentials",
        });
        expect(change).toEqual({ status: 204 });
    });

    it("reset-password prints a password that works, signs out every phone, and keeps the records", async () => {
        const [ours, neighbour] = [await signUp(), await signUp()];
        const records = [anExpense()];
        await ours.call("POST /records", { records });
        const { code, output } = await runCommand(
            server.database.settings,
            "reset-password",
            ` ${ours.email.toUpperCase()}`
        );
        expect([code, ...(await statusesOf([ours, neighbour]))]).toEqual([0, 401, 200]);
        await expect(signIn(ours.email)).rejects.toThrow("wrong_credentials");
        const again = await signIn(ours.email, /: (\S+)\n/.exec(output)[1]);
        expect([again.accountId, (await again.call("GET /records")).records]).toEqual([ours.accountId, records]);

        expect(await runCommand(server.database.settings, "reset-password", "nobody@example.org")).toEqual({
            code: 1,
            output: expect.stringContaining("no account with the e-mail nobody@example.org"),
        });
    });

    const signUpAt = (url, email = `${nextId()}@example.org`) =>
        bareClient(url)("POST /auth/signup", { email, password: PASSWORD });

    it("sign-up is open only while there is no account, also to the server's own computer", async () => {
        const { url } = await serverForTest(createDatabase(), { ALLOW_SIGNUP: "" });
        const emails = ["a", "b", "c", "d"].map((name) => `${name}@example.org`);
        const race = await Promise.all(emails.map((email) => signUpAt(url, email)));
        expect(race.map(({ status }) => status).sort()).toEqual([200, 403, 403, 403]);

        const taken = emails[race.findIndex(({ status }) => status === 200)];
        expect(await signUpAt(url, taken)).toEqual({
            status: 403,
            code: "signup_closed",
            message: expect.stringContaining("ALLOW_SIGNUP=true"),
        });
        await (await bareSession(url, "signin", taken)).call("DELETE /account", { password: PASSWORD });
        expect([(await signUpAt(url, taken)).status, (await signUpAt(url)).status]).toEqual([200, 403]);
    });

    it.each([
        ["true", [200, 200]],
        ["false", [403, 403]],
    ])("ALLOW_SIGNUP=%s decides for everyone", async (ALLOW_SIGNUP, statuses) => {
        const { url } = await serverForTest(createDatabase(), { ALLOW_SIGNUP });
        expect([(await signUpAt(url)).status, (await signUpAt(url)).status]).toEqual(statuses);
    });
});
