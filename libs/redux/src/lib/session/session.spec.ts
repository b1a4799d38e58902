import { aDraft } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import {
    adoptDownload,
    destroyAccount,
    downloadAccount,
    forgetAccountIfDeleted,
    leaveAccount,
    saveExpense,
    selectAccount,
    selectHasAccount,
    switchLocation,
    switchNotifications,
    uploadLocalData,
} from "../../index";
import { CREDENTIALS, syncAll, syncedCouple, TestPhone } from "../../test/phones";

const OTHER = { email: "other@example.org", password: "another password" };

it("keeps the token out of the ledger's storage", async () => {
    const { alex } = await syncedCouple();
    expect(await alex.device.secrets.read()).toContain("token-");
    expect([...alex.device.storage.values.values()].join()).not.toContain("token-");
});

it("never merges: a filled account cannot be uploaded to, only taken", async () => {
    const { backend, alex } = await syncedCouple();
    await alex.run(saveExpense(aDraft()));
    await alex.sync();
    const third = await new TestPhone(backend).onboard();
    await third.run(saveExpense(aDraft({ amountCents: 2 })));
    const candidate = await third.enter("signIn");
    expect([candidate.standing, (await third.run(uploadLocalData(candidate))).standing, third.cents]).toEqual([
        "other",
        "other",
        1,
    ]);

    backend.switches.pageSize = 2;
    await third.run(adoptDownload(candidate, await third.run(downloadAccount(candidate)), "B"));
    await syncAll(third, alex);
    expect([(await third.restart()).cents, alex.cents]).toEqual([2000, 2000]);
});

it("resumes after a sign-out, with what was entered meanwhile", async () => {
    const { alex, sam } = await syncedCouple();
    await alex.run(leaveAccount());
    await alex.run(saveExpense(aDraft()));
    expect([alex.status, await alex.sync(), await alex.enter("signIn")]).toEqual(["local", false, null]);
    await syncAll(alex, sam);
    expect(sam.cents).toBe(2000);
});

it("resumes a first upload that broke off", async () => {
    const { backend } = await syncedCouple();
    const phone = await new TestPhone(backend).onboard();
    await phone.run(saveExpense(aDraft()));
    backend.switches.fail = (route) => (route === "put" ? 401 : null);
    await phone.run(uploadLocalData(await phone.enter("signUp", OTHER)));
    await phone.sync();
    backend.switches.fail = () => null;
    expect(await (await phone.restart()).enter("signIn", OTHER)).toBeNull();
    await phone.sync();
    expect([phone.status, phone.cents]).toEqual(["synced", 2000]);
});

it("keeps both phones' data when the account is deleted, and either can start another", async () => {
    const { backend, alex, sam } = await syncedCouple();
    await alex.run(saveExpense(aDraft()));
    await syncAll(alex, sam);
    await expect(alex.run(destroyAccount("wrong password"))).rejects.toMatchObject({ status: 403 });
    await alex.run(destroyAccount(CREDENTIALS.password));
    await sam.sync();
    expect([alex.status, alex.cents, sam.status, sam.cents]).toEqual(["local", 2000, "expired", 2000]);

    const candidate = await sam.enter("signUp");
    await sam.run(uploadLocalData(candidate));
    await sam.sync();
    expect((await backend.pull(candidate.token, null)).records).toHaveLength(8);
});

it("fetches what it lacks before deleting the account, and the partner can then go on alone", async () => {
    const { alex, sam } = await syncedCouple();
    await sam.run(saveExpense(aDraft()));
    await sam.sync();
    await alex.run(destroyAccount(CREDENTIALS.password));
    await sam.sync();
    await sam.run(leaveAccount());
    expect([alex.cents, selectHasAccount(alex.state), selectHasAccount(sam.state)]).toEqual([2000, false, false]);
});

it("is signed out by a server that is restored from before its sign-in, and resumes with nothing lost", async () => {
    const { backend, alex } = await syncedCouple();
    const restore = backend.backUp();
    const sam = await new TestPhone(backend).join("B");
    await sam.run(saveExpense(aDraft()));
    await sam.sync();
    restore();
    await sam.sync();
    expect([sam.status, await sam.enter("signIn")]).toEqual(["expired", null]);
    await syncAll(sam, alex);
    expect([sam.status, alex.cents]).toEqual(["synced", 2000]);
});

it("retries a deletion, knows one whose answer was lost, and gives up in the end", async () => {
    const { backend, alex } = await syncedCouple();
    let attempts = 0;
    backend.switches.fail = (route) => (route === "removeAccount" && ++attempts ? 500 : null);
    await expect(alex.run(destroyAccount(CREDENTIALS.password))).rejects.toMatchObject({ status: 500 });
    expect([attempts, alex.status]).toEqual([3, "synced"]);

    const faults = ["lostAnswer"];
    backend.switches.fail = () => faults.pop() ?? null;
    await alex.run(destroyAccount(CREDENTIALS.password));
    expect(alex.status).toBe("local");
});

describe("a deletion whose answer was lost with the connection", () => {
    const afterLostAnswer = async () => {
        const { backend, alex } = await syncedCouple();
        const faults = ["lostAnswer"];
        backend.switches.fail = (route) => (route === "removeAccount" ? (faults.pop() ?? "unreachable") : null);
        await expect(alex.run(destroyAccount(CREDENTIALS.password))).rejects.toMatchObject({ code: "no_answer" });
        backend.switches.fail = () => null;
        return alex;
    };

    it("is complete when it is tried again", async () => {
        const alex = await afterLostAnswer();
        await alex.run(destroyAccount(CREDENTIALS.password));
        expect(selectAccount(alex.state)).toBeNull();
    });

    it("is found out after a restart", async () => {
        const alex = await (await afterLostAnswer()).restart();
        await alex.sync();
        expect([await alex.run(forgetAccountIfDeleted()), alex.status]).toEqual([true, "local"]);
    });
});

it("remembers an account that it has left, unless the server says that it is gone", async () => {
    const { alex, sam } = await syncedCouple();
    const isRemembered = async () => !(await sam.run(forgetAccountIfDeleted())) && selectAccount(sam.state) !== null;
    await sam.run(leaveAccount());
    expect(await isRemembered()).toBe(true);
    await alex.run(destroyAccount(CREDENTIALS.password));
    sam.offline = true;
    expect(await isRemembered()).toBe(true);
    sam.offline = false;
    expect([await isRemembered(), selectAccount(sam.state)]).toEqual([false, null]);
});

it("leaves location and notifications off at first, and if the permission is denied", async () => {
    const phone = await new TestPhone().onboard();
    phone.device.locator.requestPermission = async () => false;
    phone.device.push.register = async () => null;
    const off = { locationEnabled: false, notificationsEnabled: false, pushToken: null };
    expect(phone.state.device.profile).toMatchObject(off);
    expect([await phone.run(switchLocation(true)), await phone.run(switchNotifications(true))]).toEqual([false, false]);
    expect(phone.state.device.profile).toMatchObject(off);
});
