import { draftOf, findEntry, findMerchant, flaggedPairs } from "@couple-expenses/core";
import { aDraft, GROCERIES, nextId } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { syncAll, syncedCouple, TestPhone } from "../../test/phones";
import { changeSplit } from "./catalogEdits";
import { saveExpense, setEntryDeleted } from "./expenseEdits";
import { dismissFlag } from "./flagEdits";
import { saveTransfer } from "./settlingEdits";
import { flagDuplicates } from "./upkeep";

it("undoes a save: a new expense is deleted, and an edited one is as it was", async () => {
    const phone = await new TestPhone().onboard();
    const draft = aDraft();
    const undoAdding = await phone.run(saveExpense(draft));
    await phone.run(undoAdding);
    expect(phone.cents).toBe(0);
    await phone.run(saveExpense(draft));
    const undoEditing = await phone.run(saveExpense({ ...draft, amountCents: 9000, ownSplit: [2, 1] }));
    await phone.run(undoEditing);
    expect(draftOf(phone.ledger, findEntry(phone.ledger, draft.id))).toEqual(draft);
});

it("neither undoes nor saves over what the partner has just changed", async () => {
    const { alex, sam } = await syncedCouple();
    const draft = aDraft();
    const undo = await alex.run(saveExpense(draft));
    const basis = [{ type: "expenses", record: findEntry(alex.ledger, draft.id) }];
    await syncAll(alex, sam);
    await sam.run(saveExpense({ ...draft, amountCents: 40_000 }));
    await syncAll(sam, alex);
    await expect(alex.run(undo)).rejects.toThrow("changedSinceSaved");
    await expect(alex.run(saveExpense({ ...draft, note: "lamp" }, basis))).rejects.toThrow("changedMeanwhile");
    expect(alex.cents).toBe(20_000);
});

it("notices the partner's change also where a merge has left the time that the form knew", async () => {
    const { alex } = await syncedCouple();
    const draft = aDraft();
    await alex.run(saveExpense(draft));
    const basis = [{ type: "expenses", record: { ...findEntry(alex.ledger, draft.id), amountCents: 100 } }];
    await expect(alex.run(saveExpense({ ...draft, amountCents: 100 }, basis))).rejects.toThrow("changedMeanwhile");
});

it("keeps the partner's earlier edit through a split from a date, and its undoing", async () => {
    const { alex, sam } = await syncedCouple();
    const [edited, other] = [aDraft({ amountCents: 10_000 }), aDraft({ amountCents: 10_000 })];
    await alex.run(saveExpense(edited));
    await alex.run(saveExpense(other));
    await syncAll(alex, sam);
    [alex.offline, sam.offline] = [true, true];
    sam.device.clock.ms += 60_000;
    await sam.run(saveExpense({ ...edited, amountCents: 20_000 }));
    alex.device.clock.ms += 120_000;
    const undo = await alex.run(changeSplit({ split: [60, 40], categoryIds: [GROCERIES], from: "2027-01-01" }));
    [alex.offline, sam.offline] = [false, false];
    await syncAll(alex, sam);
    expect([alex.cents, sam.cents]).toEqual([12_000, 12_000]);
    await alex.run(undo);
    await syncAll(alex, sam);
    expect([alex.cents, sam.cents]).toEqual([15_000, 15_000]);
});

it("gives back a spelling, and a deleted expense's position", async () => {
    const phone = await new TestPhone().onboard();
    const draft = aDraft({ merchantName: "Lidl", position: { lat: 48, lng: 11 } });
    await phone.run(saveExpense(draft));
    await phone.run(await phone.run(saveExpense({ ...draft, merchantName: "LIDL" })));
    await phone.run(await phone.run(setEntryDeleted(draft.id, true)));
    expect(draftOf(phone.ledger, findEntry(phone.ledger, draft.id))).toEqual(draft);
    expect(findMerchant(phone.ledger, "lidl")).toMatchObject({ name: "Lidl", lat: 48 });
});

describe("one undo", () => {
    const shared = async (fields) => {
        const phones = await syncedCouple();
        const draft = aDraft(fields);
        await phones.alex.run(saveExpense(draft));
        await syncAll(phones.alex, phones.sam);
        const samDoes = async (thunk) => {
            await syncAll(phones.alex, phones.sam);
            await phones.sam.run(thunk);
            await syncAll(phones.sam, phones.alex);
        };
        return { ...phones, draft, samDoes };
    };

    it("takes back only its own fields", async () => {
        const { alex, draft, samDoes } = await shared();
        const undo = await alex.run(saveExpense({ ...draft, amountCents: 9000 }));
        await samDoes(saveExpense({ ...draft, amountCents: 9000, note: "lamp" }));
        await alex.run(undo);
        expect(findEntry(alex.ledger, draft.id)).toMatchObject({ amountCents: 4000, note: "lamp" });
    });

    it("does not delete a purchase that has been returned since", async () => {
        const { alex, samDoes } = await shared();
        const purchase = aDraft();
        const undo = await alex.run(saveExpense(purchase));
        await samDoes(saveExpense(aDraft({ refund: true, returnOf: purchase.id })));
        await expect(alex.run(undo)).rejects.toThrow("changedSinceSaved");
    });

    it("does not toggle a transfer that the partner has restored", async () => {
        const { alex, samDoes } = await shared();
        const id = nextId();
        await alex.run(saveTransfer({ id, fromId: "B", amountCents: 2000, date: "2027-05-01", note: "" }));
        const undo = await alex.run(setEntryDeleted(id, true));
        await samDoes(setEntryDeleted(id, false));
        await expect(alex.run(undo)).rejects.toThrow("changedSinceSaved");
        expect(alex.cents).toBe(0);
    });

    it("leaves the split that the partner has set since", async () => {
        const { alex, samDoes } = await shared();
        const change = { categoryIds: [GROCERIES], from: "2027-01-01" };
        const undo = await alex.run(changeSplit({ ...change, split: [60, 40] }));
        await samDoes(changeSplit({ ...change, split: [70, 30] }));
        await alex.run(undo);
        expect(alex.cents).toBe(1200);
    });

    it("brings back a dismissed pair", async () => {
        const { alex } = await shared();
        await alex.run(saveExpense(aDraft()));
        await alex.run(flagDuplicates());
        const undo = await alex.run(dismissFlag(flaggedPairs(alex.ledger)[0].flag));
        expect(flaggedPairs(alex.ledger)).toEqual([]);
        await alex.run(undo);
        expect(flaggedPairs(alex.ledger)).toHaveLength(1);
    });
});

it("flags only the lookalikes that a save was not warned of, and can still undo that save", async () => {
    const phone = await new TestPhone().onboard();
    const [first, warned, unwarned] = [aDraft(), aDraft(), aDraft()];
    await phone.run(saveExpense(first));
    const undo = await phone.run(saveExpense(warned, undefined, [first.id]));
    await phone.run(flagDuplicates());
    expect(flaggedPairs(phone.ledger)).toHaveLength(0);
    await phone.run(undo);
    await phone.run(saveExpense(unwarned));
    await phone.run(flagDuplicates());
    expect(flaggedPairs(phone.ledger)).toHaveLength(1);
});
