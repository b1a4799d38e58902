import { allRecords, balanceOf, findEntry } from "@couple-expenses/core";
import { aDraft, anExpense, couple } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { TestPhone } from "../../test/phones";
import { saveExpense } from "../ledger/expenseEdits";
import { undoSettlement } from "../ledger/settlingEdits";
import { restoreLedger, setDamageAside } from "../ledger/setup";
import { openStorage } from "../running";
import { selectIsDamaged } from "../state/selectors";
import { createAppStore } from "../store";
import { shardNameOf } from "../stored/shards";

const keyOf = (phone, id) => `ledger/${phone.state.device.profile.ledgerId}/${shardNameOf("expenses", id)}`;

describe("saving", () => {
    it("outlasts a restart, and one draft saved twice is one entry", async () => {
        const phone = await new TestPhone().onboard();
        const draft = aDraft({ merchantName: "Corner Market" });
        await Promise.all([phone.run(saveExpense(draft)), phone.run(saveExpense(draft))]);
        const before = allRecords(phone.ledger);
        expect(allRecords((await phone.restart()).ledger)).toEqual(before);
        expect(phone.cents).toBe(2000);
    });

    it("writes under 1% of a large ledger", async () => {
        const phone = await new TestPhone().restart();
        await phone.run(restoreLedger([...couple(), ...Array.from({ length: 20_000 }, () => anExpense())], "A"));
        const whole = phone.device.storage.charactersWritten;
        await phone.run(saveExpense(aDraft()));
        expect(phone.device.storage.charactersWritten - whole).toBeLessThan(whole / 100);
    });

    it("shows nothing that storage refused, and works once it recovers", async () => {
        const phone = await new TestPhone().onboard();
        const draft = aDraft();
        phone.device.storage.writesLeft = 0;
        await expect(phone.run(saveExpense(draft))).rejects.toMatchObject({ reason: "failed" });
        expect(phone.cents).toBe(0);
        phone.device.storage.writesLeft = Infinity;
        await phone.run(saveExpense(draft));
        expect(phone.cents).toBe(2000);
    });

    it("counts as done if its records were stored, and only the profile was not", async () => {
        const phone = await new TestPhone().onboard();
        phone.device.storage.writesLeft = 1;
        await phone.run(saveExpense(aDraft()));
        expect([phone.cents, phone.device.reported.length]).toEqual([2000, 1]);
        phone.device.storage.writesLeft = Infinity;
        expect([(await phone.restart()).cents, phone.state.device.profile.loss]).toEqual([2000, null]);
    });

    it("lets a slow clock edit", async () => {
        const phone = await new TestPhone().onboard();
        const draft = aDraft();
        await phone.run(saveExpense(draft));
        const first = findEntry(phone.ledger, draft.id).updatedAt;
        phone.device.clock.ms -= 864e5;
        await phone.run(saveExpense({ ...draft, note: "later" }));
        expect(Date.parse(findEntry(phone.ledger, draft.id).updatedAt)).toBe(Date.parse(first) + 1000);
    });

    it("from two tabs that hear nothing of each other loses no entry", async () => {
        const phone = await new TestPhone().onboard();
        const tab = createAppStore(phone.device);
        await tab.dispatch(openStorage());
        await Promise.all(
            Array.from({ length: 400 }, (_, index) => (index % 2 ? tab : phone.store).dispatch(saveExpense(aDraft())))
        );
        expect((await phone.restart()).cents).toBe(400 * 2000);
    });

    it("is refused in a tab whose ledger has been replaced, which then shows the new one", async () => {
        const phone = await new TestPhone().onboard();
        const tab = createAppStore(phone.device);
        await tab.dispatch(openStorage());
        await tab.dispatch(restoreLedger([...couple(), anExpense({ amountCents: 2 })], "A"));
        await expect(phone.run(saveExpense(aDraft()))).rejects.toMatchObject({ reason: "outdated" });
        expect(phone.cents).toBe(1);
    });
});

describe("an app that is killed", () => {
    it("between a settling transfer and its settlement reopens with the right balance, and can settle", async () => {
        const phone = await new TestPhone().onboard();
        await phone.run(saveExpense(aDraft()));
        await phone.run(saveExpense(aDraft({ amountCents: 1000, date: "2027-05-02" })));
        phone.device.storage.writesLeft = 1;
        await expect(phone.settle("2027-04-30")).rejects.toThrow("partial");
        phone.device.storage.writesLeft = Infinity;
        expect(balanceOf((await phone.restart()).ledger)).toMatchObject({ balanceCents: 500, settlement: null });
        await phone.settle("2027-04-30");
        expect(balanceOf(phone.ledger)).toMatchObject({ balanceCents: 500, settlement: { balanceCentsBefore: 0 } });
    });

    it("halfway through an undo reopens with it undone", async () => {
        const phone = await new TestPhone().onboard();
        await phone.run(saveExpense(aDraft()));
        const id = await phone.settle("2027-04-30");
        phone.device.storage.writesLeft = 1;
        await expect(phone.run(undoSettlement(id))).rejects.toThrow("partial");
        expect(balanceOf((await phone.restart()).ledger)).toMatchObject({ balanceCents: 2000, settlement: null });
    });

    it("halfway through replacing the ledger reopens with the old one, whole", async () => {
        const phone = await new TestPhone().onboard();
        await phone.run(saveExpense(aDraft()));
        const stored = new Map(phone.device.storage.values);
        phone.device.storage.writesLeft = 20;
        await expect(
            phone.run(restoreLedger([...couple(), ...Array.from({ length: 99 }, () => anExpense())], "B"))
        ).rejects.toThrow("failed");
        expect(phone.device.storage.values).toEqual(stored);
        expect((await phone.restart()).cents).toBe(2000);
    });
});

describe("stored data that cannot be read", () => {
    it.each(["{broken", "", "[]", '{"records":[7],"marks":{}}'])("is reported and left alone: %j", async (text) => {
        const phone = await new TestPhone().onboard();
        const draft = aDraft();
        const key = keyOf(phone, draft.id);
        phone.device.storage.values.set(key, text);
        await phone.restart();
        expect(selectIsDamaged(phone.state)).toBe(true);
        expect(phone.device.reported).toMatchObject([
            { message: expect.stringContaining("expenses/"), cause: { reason: "damaged" } },
        ]);
        await expect(phone.run(saveExpense(draft))).rejects.toMatchObject({ reason: "damaged" });
        await expect(phone.settle("2027-05-01")).rejects.toMatchObject({ reason: "damaged" });

        await phone.run(setDamageAside());
        await phone.run(saveExpense(draft));
        expect([selectIsDamaged((await phone.restart()).state), phone.cents]).toEqual([false, 2000]);
        expect(phone.device.storage.values.get(key)).toBe(text);
    });

    it.each([
        ['{"version":5}', "newer"],
        ["{broken", "damaged"],
    ])("is refused untouched if the profile is %s", async (profile, reason) => {
        const phone = await new TestPhone().onboard();
        const stored = new Map(phone.device.storage.values.set("profile", profile));
        expect((await phone.restart()).state.device.storage).toBe(reason);
        await expect(phone.onboard()).rejects.toMatchObject({ reason });
        expect(phone.device.storage.values).toEqual(stored);
    });
});
