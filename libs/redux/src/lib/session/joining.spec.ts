import { createFakeBackend } from "@couple-expenses/api/fake";
import {
    activeCategories,
    allRecords,
    DAY_MS,
    findRow,
    readExport,
    THE_START,
    writeExport,
} from "@couple-expenses/core";
import { aDraft, anExpense, capitalized, couple, GROCERIES, LONG_AGO } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { countDownloads, CREDENTIALS, syncAll, syncedCouple, TestPhone } from "../../test/phones";
import { choosePerson } from "../device/settings";
import { changeSplit, removeCategory, saveNames } from "../ledger/catalogEdits";
import { setEntryDeleted, saveExpense } from "../ledger/expenseEdits";
import { restoreLedger, startLedger } from "../ledger/setup";
import { selectAccount, selectHasAccount, selectNames, selectProfile } from "../state/selectors";
import { changePassword, destroyAccount, destroyCandidate, leaveAccount, selectUnsent } from "./account";
import { proceedWith, uploadTo } from "./joining";
import { adoptDownload, inspectAccount, resumeWith } from "./signIn";
import { soleWriterOf } from "./standing";

const OTHER = { email: "other@example.org", password: "another password" };

const proceed = async (phone, route, credentials) => phone.run(proceedWith(await phone.enter(route, credentials)));
const doubtOf = (phone) => selectProfile(phone.state).personDoubt;

it("says that a ledger is still arriving until its first upload is whole, and takes no upload over it", async () => {
    const backend = createFakeBackend();
    const alex = await new TestPhone(backend).restart();
    await alex.run(restoreLedger([...couple(), ...Array.from({ length: 1200 }, () => anExpense())], "A"));
    let batches = 0;
    backend.switches.fail = (route) => (route === "push" && ++batches > 2 ? 503 : null);
    await alex.run(uploadTo((await proceed(alex, "signUp")).candidate));
    await alex.sync();

    const [sam, third] = [await new TestPhone(backend).restart(), await new TestPhone(backend).onboard()];
    const { question, candidate } = await proceed(sam, "signIn");
    const refused = await third.run(uploadTo(await third.enter("signIn")));
    expect([question, candidate.standing, refused.question, third.status]).toEqual([
        "wait",
        "arriving",
        "wait",
        "local",
    ]);

    backend.switches.fail = () => null;
    await (await alex.restart()).sync();
    const whole = await sam.run(proceedWith(await sam.run(inspectAccount(candidate))));
    expect([whole.question, whole.candidate.download.records.length]).toEqual(["join", 1207]);

    await sam.run(destroyCandidate(candidate, CREDENTIALS.password));
    await expect(sam.enter("signIn")).rejects.toMatchObject({ status: 401 });
});

describe("an account that the partner without entries made first", () => {
    const uploadOver = async (samsNames, samsId) => {
        const backend = createFakeBackend();
        const alex = await new TestPhone(backend).onboard();
        await alex.run(changeSplit({ split: [60, 40], categoryIds: [GROCERIES], from: THE_START }));
        await alex.run(saveExpense(aDraft()));
        const sam = await new TestPhone(backend).restart();
        sam.device.clock.ms += DAY_MS;
        await sam.run(startLedger(samsNames, samsId, capitalized));
        expect(await proceed(sam, "signUp")).toBeNull();
        await sam.sync();
        const { question, candidate } = await proceed(alex, "signIn");
        expect([question, await alex.run(uploadTo(candidate))]).toEqual(["upload", null]);
        await syncAll(alex, sam);
        return { alex, sam };
    };

    it("takes the real ledger, whose names and splits win; the partner is asked again who they are", async () => {
        const { alex, sam } = await uploadOver({ A: "Sam", B: "Alex" }, "A");
        for (const phone of [alex, sam]) {
            expect([
                selectNames(phone.state),
                findRow(phone.ledger.categories, GROCERIES).shareA,
                phone.cents,
                phone.status,
            ]).toEqual([{ A: "Alex", B: "Sam" }, 60, 1600, "synced"]);
        }
        expect([doubtOf(alex), doubtOf(await sam.restart())]).toEqual([null, "namesMoved"]);
        await sam.run(choosePerson("B"));
        expect(selectProfile(sam.state)).toMatchObject({ meId: "B", personDoubt: null });
    });

    it("asks nothing if the names stay where they were", async () => {
        const { sam } = await uploadOver({ A: "Alexander", B: "Sam" }, "B");
        expect(doubtOf(sam)).toBeNull();
    });
});

it("resumes with both phones' entries in a new account that holds the same ledger", async () => {
    const { backend, alex, sam } = await syncedCouple();
    await alex.run(saveExpense(aDraft()));
    await syncAll(alex, sam);
    await Promise.all([alex, sam].map((phone) => phone.run(leaveAccount())));
    await sam.run(saveExpense(aDraft({ amountCents: 7700 })));
    await alex.run(uploadTo((await proceed(alex, "signUp", OTHER)).candidate));
    await alex.sync();
    const received = countDownloads(backend);
    expect(await proceed(sam, "signIn", OTHER)).toBeNull();
    await sam.sync();
    expect(received.count).toBe(8 + 1);
    await syncAll(sam, alex);
    expect([alex.cents, sam.cents, sam.status]).toEqual([5850, 5850, "synced"]);
});

it("signs out for a restore, and says before resuming that later changes will come in", async () => {
    const { alex, sam } = await syncedCouple();
    await alex.run(saveExpense(aDraft()));
    const exported = allRecords(alex.ledger);
    await alex.run(saveExpense(aDraft({ amountCents: 2 })));
    await syncAll(alex, sam);
    await alex.run(restoreLedger([...exported, anExpense({ amountCents: 20 })], "A"));
    expect([alex.status, alex.cents, await alex.device.secrets.read()]).toEqual(["local", 2010, null]);
    expect([selectAccount(alex.state).email, selectHasAccount(alex.state)]).toEqual([CREDENTIALS.email, false]);

    const { question, candidate } = await proceed(alex, "signIn");
    expect([question, alex.status]).toEqual(["resume", "local"]);
    await alex.run(resumeWith(candidate));
    await syncAll(alex, sam);
    expect([alex.cents, sam.cents, doubtOf(alex)]).toEqual([2011, 2011, null]);
});

it("never merges a restored ledger into its last account, if that holds another", async () => {
    const { alex } = await syncedCouple();
    await alex.run(saveExpense(aDraft()));
    await alex.sync();
    await alex.run(restoreLedger([...couple(), anExpense()], "A"));
    expect([(await proceed(alex, "signIn")).question, alex.status]).toEqual(["replace", "local"]);
});

it("goes back to an export for good, with never more than one account on the server", async () => {
    const { alex, sam } = await syncedCouple();
    await alex.run(saveExpense(aDraft()));
    const exported = allRecords(alex.ledger);
    await alex.run(saveExpense(aDraft({ amountCents: 2 })));
    await syncAll(alex, sam);

    await alex.run(restoreLedger(exported, "A"));
    await alex.run(destroyCandidate((await proceed(alex, "signIn")).candidate, CREDENTIALS.password));
    expect(selectAccount(alex.state)).toBeNull();
    await alex.run(uploadTo((await proceed(alex, "signUp")).candidate));
    await syncAll(alex, sam);
    await sam.run(restoreLedger(exported, "B"));
    await sam.run(resumeWith((await proceed(sam, "signIn")).candidate));
    await syncAll(sam, alex);
    expect([alex.cents, alex.status, sam.cents, sam.status]).toEqual([2000, "synced", 2000, "synced"]);
});

describe("the partner of one who went back to an export with a new account", () => {
    const asked = async (laterChange) => {
        const { alex, sam } = await syncedCouple();
        await alex.run(saveExpense(aDraft()));
        const exported = allRecords(alex.ledger);
        await alex.run(laterChange(exported.find(({ type }) => type === "expenses").record.id));
        await syncAll(alex, sam);
        await alex.run(destroyAccount(CREDENTIALS.password));
        await alex.run(restoreLedger(exported, "A"));
        await alex.run(uploadTo((await proceed(alex, "signUp")).candidate));
        await syncAll(alex, sam);
        const { question, candidate } = await proceed(sam, "signIn");
        await syncAll(sam, alex);
        expect([question, alex.cents]).toEqual(["behind", 2000]);
        return { alex, sam, candidate };
    };
    const anotherExpense = () => saveExpense(aDraft({ amountCents: 600 }));

    it.each([
        ["an expense", anotherExpense],
        ["a deletion", (id) => setEntryDeleted(id, true)],
    ])("is asked before %s returns, and can go back too", async (_name, laterChange) => {
        const { alex, sam, candidate } = await asked(laterChange);
        await sam.run(adoptDownload(candidate, candidate.download, "B"));
        await syncAll(sam, alex);
        expect([alex.cents, sam.cents, sam.status]).toEqual([2000, 2000, "synced"]);
    });

    it("can bring back what was discarded", async () => {
        const { alex, sam, candidate } = await asked(anotherExpense);
        await sam.run(resumeWith(candidate));
        await syncAll(sam, alex);
        expect([alex.cents, sam.cents]).toEqual([2300, 2300]);
    });
});

it("restores what two phones have made between them: one name for both, and every category deleted", async () => {
    const { alex, sam } = await syncedCouple();
    const [first, ...others] = activeCategories(alex.ledger);
    alex.offline = sam.offline = true;
    sam.device.clock.ms += 1000;
    await alex.run(saveNames({ A: "Kim", B: "Sam" }));
    await sam.run(saveNames({ A: "Alex", B: "Kim" }));
    await alex.run(removeCategory(first.id, null));
    await Promise.all(others.map(({ id }) => sam.run(removeCategory(id, null))));
    alex.offline = sam.offline = false;
    await syncAll(alex, sam);

    const text = writeExport(alex.ledger, LONG_AGO);
    await sam.run(restoreLedger((await readExport({ bytes: text.length, text: async () => text })).records, "B"));
    for (const { state, ledger } of [alex, sam]) {
        expect([selectNames(state), activeCategories(ledger).map(({ id }) => id)]).toEqual([
            { A: "Kim 1", B: "Kim 2" },
            [GROCERIES],
        ]);
    }
});

describe("two phones that are the same person", () => {
    it("can be told so before joining", async () => {
        const { backend, alex, sam } = await syncedCouple();
        const writer = async () => soleWriterOf((await new TestPhone(backend).enter("signIn")).download.records);
        expect(await writer()).toBe("A");
        await sam.run(saveExpense(aDraft()));
        await syncAll(alex, sam);
        expect(await writer()).toBeNull();
    });

    it("are asked when the other's entry arrives, until they answer", async () => {
        const { alex, sam } = await syncedCouple();
        const doubtsAfterEntry = async () => {
            await alex.run(saveExpense(aDraft()));
            await syncAll(alex, sam);
            return [doubtOf(alex), doubtOf(sam)];
        };
        expect(await doubtsAfterEntry()).toEqual([null, null]);
        await sam.run(choosePerson("A"));
        expect(await doubtsAfterEntry()).toEqual([null, "samePerson"]);
        await sam.run(choosePerson("A"));
        expect(await doubtsAfterEntry()).toEqual([null, "answered"]);
    });
});

it("signs the other phone out with a new password, and loses nothing that is queued there", async () => {
    const { alex, sam } = await syncedCouple();
    sam.offline = true;
    await sam.run(saveExpense(aDraft({ merchantName: "Bakery" })));
    expect(selectUnsent(sam.state)).toEqual({ entries: 1, records: 2 });
    await alex.run(changePassword(CREDENTIALS.password, OTHER.password));
    sam.offline = false;
    await syncAll(alex, sam);
    expect([alex.status, sam.status]).toEqual(["synced", "expired"]);
    await sam.enter("signIn", { ...CREDENTIALS, password: OTHER.password });
    await syncAll(sam, alex);
    expect(alex.cents).toBe(2000);
});
