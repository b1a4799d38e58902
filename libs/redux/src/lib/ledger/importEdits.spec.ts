import {
    ALL_TIME,
    draftOf,
    entriesWithin,
    findEntry,
    gapsIn,
    listedCategories,
    paymentQuestionsIn,
    readSplitwise,
    suggestMerchants,
    sumOf,
} from "@couple-expenses/core";
import {
    aDraft,
    pickedText,
    seededFileRows,
    seededRandom,
    splitwiseText,
    totalOfRows,
    type FileRow,
} from "@couple-expenses/testing";
import type { Expense, PersonId } from "@couple-expenses/types";
import { describe, expect, it } from "vitest";
import {
    importSplitwise,
    markChangesSeen,
    saveExpense,
    selectChanges,
    selectMeId,
    selectNews,
    setEntryDeleted,
    setProfile,
    undoImport,
    type Candidate,
} from "../../index";
import { syncAll, syncedCouple, TestPhone } from "../../test/phones";

const ROWS: FileRow[] = [
    ["2027-03-01", "Lamp", "Furniture", 3000, 1500],
    ["2027-03-02", "Tea", "General", 400, -200],
    ["2027-03-03", "Sam paid Alex", "Payment", 500, -500],
    ["2027-03-03", "Sam paid Alex", "Payment", 500, -500],
];
const TOTAL = 300;
const MINUTE = 60_000;

/** Resolves to the import's id, and to its Undo of the moment. */
const importOn = async (
    phone: TestPhone,
    rows = ROWS,
    firstId: PersonId = "A",
    onProgress?: (part: number) => void
) => {
    const file = await readSplitwise(pickedText(splitwiseText(rows)));
    const terms = { file, firstId, meId: selectMeId(phone.state), importId: phone.device.newId(), colors: ["#111111"] };
    const undo = await phone.run(importSplitwise(terms, [], onProgress));
    return { id: terms.importId, undo: () => phone.run(undo) };
};

const entriesOf = (phone: TestPhone) => entriesWithin(phone.ledger, ALL_TIME);
const linesOf = (phone: TestPhone) => selectChanges(phone.state).lines;
const entryOf = (phone: TestPhone, cents: number) =>
    entriesOf(phone).find(({ amountCents }) => amountCents === cents) as Expense;

const editLamp = (phone: TestPhone) =>
    phone.run(saveExpense({ ...draftOf(phone.ledger, entryOf(phone, 3000)), amountCents: 5000 }));

/** All that a user can see of a ledger. */
const lookOf = (phone: TestPhone) => ({
    entries: entriesOf(phone),
    categories: listedCategories(phone.ledger),
    merchants: suggestMerchants(phone.ledger, "a", 99),
    questions: paymentQuestionsIn(phone.ledger.transfers).questions,
});

const expectBoth = async (phones: TestPhone[], cents: number, count: number) => {
    await syncAll(...phones);
    for (const phone of phones) {
        expect([phone.cents, entriesOf(phone).length, phone.status]).toEqual([cents, count, "synced"]);
        expect(sumOf(linesOf(phone), (line) => line.cents)).toBe(cents);
        expect(lookOf(phone)).toEqual({ ...lookOf(phones[0]!), questions: [] });
    }
};

/** Lets time pass on both. */
const later = (...phones: TestPhone[]) => phones.forEach(({ device }) => (device.clock.ms += MINUTE));

describe.each([1, 2, 3, 4, 5])("any import (%i)", (seed) => {
    const rows = seededFileRows(120, seed);
    const total = totalOfRows(rows);

    it("moves the balance by its total, and then adds only what a later export has besides", async () => {
        const phone = await new TestPhone().onboard();
        await phone.run(saveExpense(aDraft({ amountCents: 1000 })));
        await importOn(phone, rows.slice(0, 70));
        expect(phone.cents).toBe(500 + totalOfRows(rows.slice(0, 70)));
        await importOn(phone, rows);
        const { ledger } = phone;
        await importOn(phone, seededRandom(seed).shuffled(rows));
        await importOn(
            phone,
            rows.map(([day, what, category, cost, cents]) => [day, what, category, cost, 0 - cents]),
            "B"
        );
        expect(phone.ledger).toBe(ledger);
        expect([(await phone.restart()).cents, entriesOf(phone).length]).toEqual([500 + total, 121]);
    });

    it("adds nothing from the other phone while that is offline", async () => {
        const { alex, sam } = await syncedCouple();
        sam.offline = true;
        await importOn(alex, rows);
        await importOn(sam, rows.slice(0, seed % 2 ? 120 : 70));
        sam.offline = false;
        await expectBoth(seed > 2 ? [alex, sam] : [sam, alex], total, 120);
        expect(linesOf(sam).map(({ type }) => type)).toEqual(seed % 2 ? ["import"] : ["import", "import"]);
    });

    it("changes nothing once it is undone, and can then be made again", async () => {
        const { alex, sam } = await syncedCouple();
        await alex.run(saveExpense(aDraft({ amountCents: 1000, merchantName: "Bakery" })));
        await alex.sync();
        const look = lookOf(alex);
        const { id, undo } = await importOn(alex, rows);
        await syncAll(alex, sam);
        await (seed % 2 ? undo() : sam.run(undoImport(id)));
        await expectBoth([alex, sam], 500, 1);
        expect(lookOf(alex)).toEqual(look);
        await importOn(seed > 2 ? alex : sam, rows);
        await expectBoth([alex, sam], 500 + total, 121);
        expect(listedCategories(alex.ledger)).toHaveLength(8);
    });
});

describe("an import", () => {
    it("is completed by importing again, after a kill between any two writes", async () => {
        const rows = seededFileRows(25, 7);
        let isDone = false;
        for (let writes = 0; !isDone; writes++) {
            const phone = await new TestPhone().onboard();
            phone.device.storage.writesLeft = writes;
            isDone = await importOn(phone, rows).then(
                () => true,
                () => false
            );
            phone.device.storage.writesLeft = Infinity;
            await phone.restart();
            expect(gapsIn(phone.ledger).expenses).toBe(0);
            await importOn(phone, rows);
            expect([phone.cents, entriesOf(phone).length]).toEqual([totalOfRows(rows), 25]);
            expect(sumOf(linesOf(phone), ({ cents }) => cents)).toBe(phone.cents);
        }
    });

    it("is one line on both phones, in however many parts it goes, with progress and no notification", async () => {
        const { alex, sam, backend } = await syncedCouple();
        await sam.run(setProfile({ notificationsEnabled: true }));
        const [rows, parts, { push }] = [seededFileRows(6000, 8), [] as number[], backend];
        backend.push = async (...args) => (await sam.sync(), push(...args));
        const { id, undo } = await importOn(alex, rows, "A", (part) => parts.push(part));
        await expectBoth([alex, sam], totalOfRows(rows), 6000);
        const line = {
            type: "import",
            by: "A",
            importId: id,
            isUndo: false,
            entryCount: 6000,
            cents: totalOfRows(rows),
        };
        expect([linesOf(alex), linesOf(sam)]).toMatchObject([[line], [line]]);
        expect([selectNews(alex.state).count, selectNews(sam.state).count, sam.device.announced]).toEqual([0, 1, []]);
        expect(parts).toEqual([expect.closeTo(0.85, 1), 1]);

        await sam.run(markChangesSeen());
        await undo();
        await expectBoth([alex, sam], 0, 0);
        const undone = { ...line, isUndo: true, cents: -line.cents };
        expect([linesOf(alex), linesOf(sam), selectNews(sam.state).lines]).toMatchObject([
            [undone, line],
            [undone, line],
            [undone],
        ]);
    }, 60_000);

    it("says that it is half done if the disk fills up after its first part", async () => {
        const phone = await new TestPhone().onboard();
        const fill = () => (phone.device.storage.writesLeft = 0);
        await expect(importOn(phone, seededFileRows(6000, 9), "A", fill)).rejects.toMatchObject({ reason: "partial" });
    }, 60_000);

    it.each(["seen", "unseen"])("never beats an edit or a deletion that it has %s", async (knowledge) => {
        const { alex, sam } = await syncedCouple();
        sam.offline = knowledge === "unseen";
        await importOn(alex);
        await editLamp(alex);
        await alex.run(setEntryDeleted(entryOf(alex, 400).id, true));
        await syncAll(alex, sam);
        later(alex, sam);
        await importOn(sam);
        sam.offline = false;
        await expectBoth([sam, alex], TOTAL + 1000 + 200, 3);
        expect(entryOf(sam, 5000).date).toBe("2027-03-01");
    });

    it("is not undone in passing once the partner has edited a row, and keeps that edit if it is on purpose", async () => {
        const { alex, sam } = await syncedCouple();
        const { id, undo } = await importOn(alex);
        await syncAll(alex, sam);
        await editLamp(sam);
        await syncAll(sam, alex);
        await expect(undo()).rejects.toThrow("changedSinceSaved");
        await expectBoth([alex, sam], TOTAL + 1000, 4);
        await alex.run(undoImport(id));
        await expectBoth([alex, sam], 0, 0);
        await importOn(alex);
        await expectBoth([alex, sam], TOTAL + 1000, 4);
    });

    it.each([1, 2, 3])(
        "gets through %i steps of Undo and import to a partner who edited a row offline",
        async (steps) => {
            const { alex, sam } = await syncedCouple();
            let { undo } = await importOn(alex);
            await syncAll(alex, sam);
            sam.offline = true;
            for (let step = 0; step < steps; step++) {
                later(alex, sam);
                ({ undo } = step % 2 ? await importOn(alex) : await undo().then(() => ({ undo })));
            }
            later(alex, sam);
            const { id } = entryOf(sam, 3000);
            await editLamp(sam);
            await alex.sync();
            sam.offline = false;
            await (steps % 2 ? expectBoth([sam, alex], 0, 0) : expectBoth([sam, alex], TOTAL + 1000, 4));
            expect(findEntry(alex.ledger, id)?.amountCents).toBe(5000);
        }
    );

    it.each(["undone", "standing"])(
        "stands if the partner's own was undone unseen, with the %s one sent first",
        async (first) => {
            const { alex, sam } = await syncedCouple();
            alex.offline = sam.offline = true;
            await (await importOn(alex)).undo();
            later(alex, sam);
            const { id } = await importOn(sam);
            alex.offline = sam.offline = false;
            await expectBoth(first === "undone" ? [alex, sam] : [sam, alex], TOTAL, 4);
            expect(listedCategories(alex.ledger)).toHaveLength(6);
            await alex.run(undoImport(id));
            await expectBoth([alex, sam], 0, 0);
        }
    );

    it("does not make two ledgers that began with one file the same", async () => {
        const { alex, backend } = await syncedCouple();
        const rows: FileRow[] = [...ROWS, ["2027-03-04", "Taxi", "General", 2400, 0]];
        await importOn(alex, rows);
        await alex.sync();
        const other = await new TestPhone(backend).onboard();
        await importOn(other, rows, "B");
        expect(((await other.enter("signIn")) as Candidate).standing).toBe("other");
    });
});
