import { categoryFor, draftOf, findEntry } from "@couple-expenses/core";
import { aDraft, GROCERIES, LEISURE, nextId, RENT } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { CREDENTIALS, syncAll, syncedCouple } from "../../test/phones";
import { removeCategory, saveCategory } from "../ledger/catalogEdits";
import { selectNews } from "../ledger/changes";
import { saveExpense, setEntryDeleted } from "../ledger/expenseEdits";
import { saveTransfer } from "../ledger/settlingEdits";

/** Both have Alex's expense, and Sam's phone is then offline. */
const apart = async (fields = {}) => {
    const { backend, alex, sam } = await syncedCouple();
    const draft = aDraft({ date: "2027-05-10", ...fields });
    await alex.run(saveExpense(draft));
    await syncAll(alex, sam);
    sam.offline = true;
    const later = async (phone, thunk) => {
        alex.device.clock.ms = sam.device.clock.ms = Math.max(alex.device.clock.ms, sam.device.clock.ms) + 60_000;
        const result = await phone.run(thunk);
        await phone.sync();
        return result;
    };
    const stored = (phone) => findEntry(phone.ledger, draft.id);
    return {
        backend,
        alex,
        sam,
        draft,
        later,
        /** Another program writes the server's version, half a minute on. */
        put: async (change) => {
            const record = change(stored(alex), new Date(alex.device.clock.ms + 30_000).toISOString());
            await backend.put((await backend.signIn(CREDENTIALS)).token, { type: "expenses", record });
        },
        edit: (phone, changes) => later(phone, saveExpense({ ...draftOf(phone.ledger, stored(phone)), ...changes })),
        meet: async () => {
            alex.offline = sam.offline = false;
            await syncAll(sam, alex);
            expect([stored(sam), sam.cents, sam.status, alex.status]).toEqual([
                stored(alex),
                alex.cents,
                "synced",
                "synced",
            ]);
            return stored(alex);
        },
    };
};

const editOfAnotherRelease = (field, changes) => (record, at) => ({
    ...record,
    ...changes,
    updatedAt: at,
    editedAt: at,
    fieldsAt: { all: record.updatedAt, ...record.fieldsAt, [field]: at, version: at },
});

describe("two edits of one expense", () => {
    it("keep a correction and a note, and each phone names the other's", async () => {
        const { alex, sam, edit, meet } = await apart();
        await edit(alex, { amountCents: 40_000 });
        await edit(sam, { note: "lamp" });
        expect(await meet()).toMatchObject({ amountCents: 40_000, note: "lamp" });
        expect([alex, sam].map(({ state }) => selectNews(state).lines)).toMatchObject([
            [{ by: "B", cents: 0 }],
            [{ by: "A", cents: 18_000 }],
        ]);
    });

    it("revive nothing, and Restore has the note", async () => {
        const { alex, sam, draft, later, edit, meet } = await apart();
        await later(alex, setEntryDeleted(draft.id, true));
        await edit(sam, { note: "lamp" });
        expect((await meet()).deleted).toBe(true);
        await later(alex, setEntryDeleted(draft.id, false));
        expect(await meet()).toMatchObject({ deleted: false, note: "lamp" });
    });

    it("give Restore the corrected amount", async () => {
        const { alex, sam, draft, later, edit, meet } = await apart({ amountCents: 4100 });
        await edit(alex, { amountCents: 40_000 });
        await later(sam, setEntryDeleted(draft.id, true));
        expect((await meet()).deleted).toBe(true);
        await later(sam, setEntryDeleted(draft.id, false));
        expect([(await meet()).amountCents, alex.cents]).toEqual([40_000, 20_000]);
    });

    it("give the later amount, and say so to the one who lost", async () => {
        const { alex, sam, edit, meet } = await apart();
        await edit(alex, { amountCents: 40_000 });
        await edit(sam, { amountCents: 4500 });
        expect((await meet()).amountCents).toBe(4500);
        expect(selectNews(alex.state).lines).toMatchObject([
            { by: "B", before: { amountCents: 40_000 }, after: { amountCents: 4500 } },
        ]);
    });

    it.each(["alex", "sam"])("both stay if both pull and then both send, %s first", async (first) => {
        const phones = await apart();
        const { alex, sam, edit, meet } = phones;
        alex.offline = true;
        await edit(alex, { amountCents: 40_000 });
        await edit(sam, { note: "lamp" });
        alex.offline = sam.offline = false;
        await Promise.all([phones[first].sync(), alex.sync(), sam.sync()]);
        expect(await meet()).toMatchObject({ amountCents: 40_000, note: "lamp" });
    });

    it("bring no position back", async () => {
        const { alex, sam, edit, meet } = await apart({ position: { lat: 48, lng: 11 } });
        await edit(alex, { position: null });
        await edit(sam, { note: "lamp" });
        expect(await meet()).toMatchObject({ lat: null, lng: null, note: "lamp" });
    });

    it("keep a new amount and a personal item", async () => {
        const { alex, sam, edit, meet } = await apart();
        await edit(alex, { amountCents: 8400 });
        await edit(sam, { onlyBCents: 500 });
        expect([await meet(), alex.cents]).toMatchObject([{ amountCents: 8400, onlyBCents: 500 }, 4450]);
    });

    it("take the amount too from later personal items that exceed the other's amount", async () => {
        const { alex, sam, edit, meet } = await apart();
        await edit(alex, { amountCents: 400 });
        await edit(sam, { onlyBCents: 3000 });
        await edit(alex, { note: "lamp" });
        expect(await meet()).toMatchObject({ amountCents: 4000, onlyBCents: 3000, note: "lamp" });
    });

    it("keep a field of a later version beside a later note", async () => {
        const { sam, put, edit, meet } = await apart();
        await put(editOfAnotherRelease("tag", { tag: "holiday" }));
        await edit(sam, { note: "lamp" });
        expect(await meet()).toMatchObject({ tag: "holiday", note: "lamp" });
        await put(({ tag: _tag, ...record }, at) => editOfAnotherRelease("tag", {})(record, at));
        sam.offline = true;
        await edit(sam, { note: "two lamps" });
        expect(await meet()).not.toHaveProperty("tag");
    });

    it("read 0.3.0's stamp of the amount as that of the personal items too", async () => {
        const { alex, sam, put, edit, meet } = await apart();
        await edit(sam, { onlyBCents: 100 });
        await put(editOfAnotherRelease("amount", { amountCents: 8400, onlyBCents: 500 }));
        await alex.sync();
        await edit(alex, { amountCents: 9000 });
        await edit(sam, { note: "lamp" });
        expect(await meet()).toMatchObject({ amountCents: 9000, onlyBCents: 500, note: "lamp" });
    });

    it("keep 0.3.0's stamp of the amount as late as its parts", async () => {
        const { alex, edit, meet } = await apart();
        await edit(alex, { onlyBCents: 100 });
        const { fieldsAt, updatedAt } = await meet();
        expect(fieldsAt).toEqual({ all: expect.any(String), items: updatedAt, amount: updatedAt, version: updatedAt });
    });

    it("keep the fields that a script's version does not hold", async () => {
        const { put, meet } = await apart({ onlyBCents: 500, loan: true });
        await put(({ onlyBCents: _items, ...record }, updatedAt) => ({
            ...record,
            note: "lamp",
            loan: false,
            updatedAt,
        }));
        expect(await meet()).toMatchObject({ onlyBCents: 500, note: "lamp", loan: false });
    });

    it("keep them too if the partner has edited the script's version meanwhile", async () => {
        const { alex, sam, put, edit, meet } = await apart();
        await edit(sam, { onlyBCents: 1000 });
        await put((record, updatedAt) => ({ ...record, amountCents: 8000, updatedAt }));
        await alex.sync();
        await edit(alex, { note: "lamp" });
        expect(await meet()).toMatchObject({ amountCents: 8000, onlyBCents: 1000, note: "lamp" });
        expect(alex.cents).toBe(4500);
    });

    it("bring nothing back that a person had removed before a script wrote", async () => {
        const { alex, put, edit, meet } = await apart({ onlyBCents: 500, loan: true });
        await edit(alex, { onlyBCents: 0, loan: false });
        await put((record, updatedAt) => ({ ...record, amountCents: 8000, updatedAt }));
        await meet();
        expect(alex.cents).toBe(4000);
    });

    it("keep the time of a script's write under a later edit, so that it beats an earlier deletion", async () => {
        const { alex, sam, draft, later, put, edit, meet } = await apart();
        await later(sam, setEntryDeleted(draft.id, true));
        alex.offline = true;
        await put((record, updatedAt) => ({ ...record, note: "script", updatedAt }));
        await edit(alex, { note: "lamp" });
        alex.offline = false;
        await alex.sync();
        expect(await meet()).toMatchObject({ deleted: false, note: "lamp" });
    });

    it("never leave personal items past the amount", async () => {
        const { alex, sam, edit, meet } = await apart();
        await edit(alex, { onlyBCents: 3000 });
        await edit(sam, { amountCents: 400 });
        expect([(await meet()).onlyBCents, alex.cents]).toEqual([undefined, 200]);
    });

    it("give the split of the category that wins", async () => {
        const { alex, sam, later, edit, meet } = await apart({ ownSplit: [90, 10] });
        await later(sam, saveCategory({ ...categoryFor(sam.ledger, RENT), split: [60, 40] }));
        await edit(sam, { categoryId: RENT });
        await edit(alex, { ownSplit: null });
        expect(await meet()).toMatchObject({ categoryId: RENT, ownSplit: false, shareASnapshot: 60 });
    });

    it("take a script's version as a change of every field", async () => {
        const { backend, alex, sam, draft, edit, meet } = await apart();
        await edit(alex, { note: "lamp" });
        await edit(sam, { amountCents: 100 });
        const record = {
            ...findEntry(alex.ledger, draft.id),
            amountCents: 7700,
            updatedAt: "2027-05-11T00:00:00.000Z",
        };
        await backend.put((await backend.signIn(CREDENTIALS)).token, { type: "expenses", record });
        expect(await meet()).toEqual(record);
    });
});

it("keeps a transfer's new amount and its new day", async () => {
    const { alex, sam, later, meet } = await apart();
    const transfer = { id: nextId(), fromId: "B", amountCents: 10_000, date: "2027-05-01", note: "" };
    await later(alex, saveTransfer(transfer));
    await meet();
    sam.offline = true;
    await later(alex, saveTransfer({ ...transfer, amountCents: 15_000 }));
    await later(sam, saveTransfer({ ...transfer, date: "2027-05-04" }));
    await meet();
    expect(findEntry(alex.ledger, transfer.id)).toMatchObject({ amountCents: 15_000, date: "2027-05-04" });
});

it("takes a return away with a purchase that the partner deletes later", async () => {
    const { alex, sam, draft, later, meet } = await apart({ amountCents: 10_000 });
    await later(sam, saveExpense(aDraft({ amountCents: 3000, refund: true, returnOf: draft.id })));
    await later(alex, setEntryDeleted(draft.id, true));
    await meet();
    expect(alex.cents).toBe(0);
});

it("pays a return to both as they paid in, whatever the partner adds to it meanwhile", async () => {
    const { alex, sam, draft, later, meet } = await apart({ amountCents: 10_000, ownSplit: [90, 10] });
    const back = aDraft({ amountCents: 10_000, refund: true, returnOf: draft.id });
    await later(alex, saveExpense(back));
    await meet();
    sam.offline = true;
    await later(alex, saveExpense({ ...back, payerId: "both" }));
    await later(sam, saveExpense({ ...back, note: "lamp" }));
    await meet();
    expect(alex.cents).toBe(5000);
});

it("keeps a category merged whose split the partner changes later", async () => {
    const { alex, sam, later, meet } = await apart();
    await later(alex, removeCategory(LEISURE, GROCERIES));
    await later(sam, saveCategory({ ...categoryFor(sam.ledger, LEISURE), split: [60, 40] }));
    await meet();
    expect(categoryFor(sam.ledger, LEISURE).id).toBe(GROCERIES);
});
