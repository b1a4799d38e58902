import { inBatches } from "@couple-expenses/api";
import { addDays, allRecords, allRows, sumOf } from "@couple-expenses/core";
import { aDraft, anExpense, couple, GROCERIES, LEISURE, nextId } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { CREDENTIALS, syncAll, syncedCouple, TestPhone } from "../../test/phones";
import { openStorage } from "../running";
import { selectChanges } from "../state/selectors";
import { createAppStore } from "../store";
import { changeSplit, removeCategory, saveNames } from "./catalogEdits";
import { markChangesSeen, selectLostEntry, selectNews } from "./changes";
import { saveExpense, setEntryDeleted } from "./expenseEdits";
import { answerPaymentQuestion, saveTransfer } from "./settlingEdits";
import { restoreLedger } from "./setup";

const linesOf = (phone) => selectChanges(phone.state).lines;

const centsOfLines = (lines) => sumOf(lines, ({ cents }) => cents);

const sharedExpense = async (fields) => {
    const phones = await syncedCouple();
    const draft = aDraft({ date: "2027-05-10", ...fields });
    await phones.alex.run(saveExpense(draft));
    await syncAll(phones.alex, phones.sam);
    return { ...phones, draft };
};

describe("the partner's change", () => {
    it("has a line with who, the values and the effect, and is news until the list is opened", async () => {
        const { alex, sam, draft } = await sharedExpense({ amountCents: 12_900 });
        expect(selectNews(sam.state).lines).toEqual([]);
        await sam.run(saveExpense({ ...draft, amountCents: 2900 }));
        await syncAll(sam, alex);
        const line = {
            id: draft.id,
            by: "B",
            cents: -5000,
            before: { amountCents: 12_900 },
            after: { amountCents: 2900 },
        };
        expect(linesOf(sam)).toMatchObject([line, { by: "A", before: null, cents: 6450 }]);
        expect([selectNews((await alex.restart()).state).lines, selectNews(sam.state).lines]).toMatchObject([
            [line],
            [],
        ]);
        await alex.run(markChangesSeen());
        expect(selectNews((await alex.restart()).state).lines).toEqual([]);
    });

    it("shows on the phone whose edit lost, from its value to theirs", async () => {
        const { alex, sam, draft } = await sharedExpense();
        alex.offline = true;
        await alex.run(saveExpense({ ...draft, amountCents: 5000 }));
        sam.device.clock.ms += 60_000;
        await sam.run(saveExpense({ ...draft, amountCents: 6000 }));
        await sam.sync();
        alex.offline = false;
        await syncAll(alex, sam);
        expect(selectNews(alex.state).lines).toMatchObject([
            { by: "B", before: { amountCents: 5000 }, after: { amountCents: 6000 } },
        ]);
    });

    it("shows on both phones if each deleted one half of a duplicate pair", async () => {
        const { alex, sam, draft } = await sharedExpense();
        const twin = aDraft({ date: draft.date });
        await sam.run(saveExpense(twin));
        await syncAll(sam, alex);
        await Promise.all([alex.run(setEntryDeleted(draft.id, true)), sam.run(setEntryDeleted(twin.id, true))]);
        await syncAll(alex, sam);
        expect([alex, sam].map(({ state }) => selectNews(state).lines)).toMatchObject([
            [{ id: twin.id, cents: -2000, after: { deleted: true } }],
            [{ id: draft.id, cents: -2000, after: { deleted: true } }],
        ]);

        const lost = [alex, sam].map(({ state }) => selectLostEntry(state));
        await Promise.all([alex, sam].map((phone, index) => phone.run(setEntryDeleted(lost[index].id, false))));
        await syncAll(alex, sam);
        expect([alex.cents, sam.cents, selectLostEntry(alex.state)]).toEqual([2000, 2000, null]);
    });

    it("counts every entry that is backdated, also those that Recent shows", async () => {
        const { alex, sam } = await syncedCouple();
        for (let day = 1; day <= 7; day++) {
            await sam.run(saveExpense(aDraft({ date: `2027-04-0${day}`, amountCents: 200 * day })));
        }
        await syncAll(sam, alex);
        expect(selectNews(alex.state)).toMatchObject({ count: 7 });
    });

    it("names a merge and a new name, and older lines keep the names that they had", async () => {
        const { alex, sam } = await sharedExpense({ categoryId: LEISURE });
        await alex.run(removeCategory(LEISURE, GROCERIES));
        await syncAll(alex, sam);
        await alex.run(saveNames({ A: "Alexandra", B: "Sam" }));
        await syncAll(alex, sam);
        expect(linesOf(sam)).toMatchObject([
            { type: "persons", by: "A", before: { name: "Alex" }, after: { name: "Alexandra" }, isNews: true },
            { type: "categories", after: { name: "Leisure", categoryName: "Groceries" }, isNews: true },
            { type: "expenses", names: { A: "Alex" }, after: { categoryName: "Leisure" } },
        ]);
    });

    it("is one line for a dated split, with its day and what the partner had entered meanwhile", async () => {
        const { alex, sam } = await sharedExpense({ amountCents: 10_000 });
        sam.offline = true;
        sam.device.clock.ms += 60_000;
        const purchase = aDraft({ amountCents: 25_000, date: "2027-05-10" });
        await sam.run(saveExpense(purchase));
        await sam.run(
            saveExpense({ ...purchase, id: nextId(), amountCents: 5000, refund: true, returnOf: purchase.id })
        );
        await alex.run(changeSplit({ split: [70, 30], categoryIds: [GROCERIES], from: "2027-05-01" }));
        await alex.sync();
        sam.offline = false;
        await sam.sync();
        expect(selectNews(sam.state).lines).toMatchObject([
            {
                type: "split",
                by: "A",
                from: "2027-05-01",
                before: [50, 50],
                after: [70, 30],
                expenseCount: 3,
                cents: -6000,
            },
        ]);
    });

    it("is news if it adds an entry that Recent does not show", async () => {
        const { alex, sam } = await syncedCouple();
        for (let count = 0; count < 11; count++) {
            await alex.run(saveExpense(aDraft({ date: addDays("2027-05-08", count) })));
            await syncAll(alex, sam);
        }
        const old = aDraft({ date: "2027-05-07" });
        await alex.run(saveExpense(old));
        await syncAll(alex, sam);
        expect(selectNews(sam.state).lines).toMatchObject([{ id: old.id }]);
    });
});

it("writes no line for a first download, a restore, or an answer that changes nothing", async () => {
    const { backend, alex } = await sharedExpense();
    const third = await new TestPhone(backend).join("B");
    expect([linesOf(alex).length, linesOf(third), third.cents]).toEqual([1, [], 2000]);
    await alex.run(restoreLedger(allRecords(alex.ledger), "A"));
    expect(linesOf(alex)).toEqual([]);
});

it("counts a payment that both recorded once, and again when they say that it was two", async () => {
    const { alex, sam } = await syncedCouple();
    const transfer = { fromId: "B", amountCents: 2000, date: "2027-05-01", note: "" };
    await Promise.all([alex, sam].map((phone) => phone.run(saveTransfer({ ...transfer, id: nextId() }))));
    await syncAll(alex, sam);
    expect(linesOf(alex).map(({ cents }) => cents)).toEqual([0, -2000]);
    await sam.run(answerPaymentQuestion(new Map(allRows(sam.ledger.transfers).map(({ id }) => [id, true]))));
    await syncAll(sam, alex);
    expect([alex.cents, centsOfLines(selectNews(alex.state).lines)]).toEqual([-4000, -2000]);
});

it("keeps no position", async () => {
    const { alex, sam, draft } = await sharedExpense({
        merchantName: "Shop",
        position: { lat: 52.51234, lng: 13.40123 },
    });
    await alex.run(saveExpense({ ...draft, amountCents: 2, position: null }));
    await syncAll(alex, sam);
    expect([alex, sam].flatMap(({ device }) => [...device.storage.values.values()]).join()).not.toContain("52.51234");
});

it("has one small line for 10,000 expenses that take a new split", async () => {
    const phone = await new TestPhone().restart();
    await phone.run(restoreLedger([...couple(), ...Array.from({ length: 10_000 }, () => anExpense())], "A"));
    await phone.run(changeSplit({ split: [60, 40], categoryIds: [GROCERIES], from: "2027-01-01" }));
    expect(linesOf(await phone.restart())).toMatchObject([
        {
            type: "split",
            by: "A",
            expenseCount: 10_000,
            categoryIds: [GROCERIES],
            before: [50, 50],
            after: [60, 40],
            cents: -4_000_000,
        },
    ]);
    expect(JSON.stringify([...phone.state.ledger.logs.values()]).length).toBeLessThan(60_000);
}, 30_000);

it("keeps the last 1,000 lines, and folds older ones into a total", async () => {
    const { backend, alex } = await sharedExpense();
    const { token } = await backend.signIn(CREDENTIALS);
    for (const count of [700, 2500]) {
        for (const batch of inBatches(Array.from({ length: count }, () => anExpense({ amountCents: 2 })))) {
            await backend.push(token, batch);
        }
        await alex.sync();
    }
    const { lines, folded } = selectChanges((await alex.restart()).state);
    expect([lines.length, centsOfLines(lines), folded]).toEqual([1000, 1000, { count: 2201, cents: 4200 }]);
    // All but those that Recent showed when they came.
    expect(selectNews(alex.state).count).toBeGreaterThanOrEqual(3180);
    await alex.run(markChangesSeen());
    expect(selectNews(alex.state)).toEqual({ lines: [], count: 0 });
    expect(sumOf(alex.state.ledger.logs.values(), (log) => log.lines.length)).toBeLessThan(1010);
});

it.each([1, 7, 40])("has the lines of just the records that were stored, if killed after %i writes", async (writes) => {
    const phone = await new TestPhone().restart();
    await phone.run(restoreLedger([...couple(), ...Array.from({ length: 200 }, () => anExpense())], "A"));
    const before = phone.cents;
    phone.device.storage.writesLeft = writes;
    await expect(
        phone.run(changeSplit({ split: [60, 40], categoryIds: [GROCERIES], from: "2027-01-01" }))
    ).rejects.toMatchObject({ reason: "partial" });
    await phone.restart();
    expect(centsOfLines(linesOf(phone))).toBe(phone.cents - before);
    phone.device.storage.writesLeft = Infinity;
    await phone.restart();
    expect(linesOf(phone)).toMatchObject([{ expenseCount: 200, cents: -80_000 }]);
    expect(phone.cents).toBe(before - 80_000);
});

it("loses no line between two tabs", async () => {
    const phone = await new TestPhone().onboard();
    const tab = createAppStore(phone.device);
    await tab.dispatch(openStorage());
    await Promise.all(
        Array.from({ length: 100 }, (_, index) => (index % 2 ? tab : phone.store).dispatch(saveExpense(aDraft())))
    );
    expect(linesOf(await phone.restart())).toHaveLength(100);
});

it("has one line for a record that a pull brings in two versions", async () => {
    const { backend, alex } = await syncedCouple();
    await alex.run(changeSplit({ split: [60, 40], categoryIds: [GROCERIES], from: "2027-01-01" }));
    await alex.sync();
    const first = anExpense({ amountCents: 4000, date: "2027-05-10", updatedAt: "2027-05-10T08:00:00.000Z" });
    const record = { ...first.record, shareASnapshot: 60, undatedParts: [1, 1], updatedAt: "2027-05-10T08:00:00.001Z" };
    await backend.put((await backend.signIn(CREDENTIALS)).token, { type: "expenses", record });
    const { pull } = backend;
    backend.pull = async (token, since) => {
        backend.pull = pull;
        const page = await pull(token, since);
        return { ...page, records: [first, ...page.records] };
    };
    await alex.sync();
    expect([alex.cents, linesOf(alex).map(({ cents }) => cents)]).toEqual([1600, [1600, 0]]);
});
