import {
    askedPayments,
    consequenceOfImport,
    draftOf,
    findEntry,
    gapsIn,
    importFinishedBy,
    listedCategories,
    previewImport,
    readSplitwise,
    standingImports,
    suggestMerchants,
    sumOf,
} from "@couple-expenses/core";
import {
    aDraft,
    GROCERIES,
    liveEntries,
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
    saveCategory,
    saveExpense,
    saveTransfer,
    selectChanges,
    selectMeId,
    selectNews,
    selectUnfinishedImportIds,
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

const termsOn = async (phone: TestPhone, rows: FileRow[], firstId: PersonId = "A") => {
    const file = await readSplitwise(pickedText(splitwiseText(rows)));
    const importId =
        importFinishedBy(phone.ledger, { file, firstId }, selectUnfinishedImportIds(phone.state)) ??
        phone.device.newId();
    return { file, firstId, meId: selectMeId(phone.state), importId, colors: ["#111111"] };
};

/** Resolves to the import's id, and to its Undo on that phone. */
const importOn = async (
    phone: TestPhone,
    rows = ROWS,
    firstId: PersonId = "A",
    onProgress?: (part: number) => void
) => {
    const terms = await termsOn(phone, rows, firstId);
    await phone.run(importSplitwise(terms, [], onProgress));
    return { id: terms.importId, undo: () => phone.run(undoImport(terms.importId)) };
};

/** Imports the rows, and answers that all that they may replace goes. Resolves to the import's id. */
const replaceOn = async (phone: TestPhone, rows: FileRow[]) => {
    phone.device.clock.ms += MINUTE;
    const terms = await termsOn(phone, rows);
    const ids = previewImport(phone.ledger, terms).replaceable.flatMap(({ entries }) => entries.map(({ id }) => id));
    const promised = consequenceOfImport(phone.ledger, terms, ids)?.balanceCents;
    await phone.run(importSplitwise(terms, ids));
    expect(phone.cents).toBe(promised);
    return terms.importId;
};

const entriesOf = (phone: TestPhone) => liveEntries(phone.ledger);
const linesOf = (phone: TestPhone) => selectChanges(phone.state).lines;
const entryOf = (phone: TestPhone, cents: number) =>
    entriesOf(phone).find(({ amountCents }) => amountCents === cents) as Expense;

const editLamp = (phone: TestPhone) =>
    phone.run(saveExpense({ ...draftOf(phone.ledger, entryOf(phone, 3000)), amountCents: 5000 }));

/** All that a user can see of a ledger. */
const lookOf = (phone: TestPhone) => ({
    entries: entriesOf(phone),
    categories: listedCategories(phone.ledger).map(({ name, color, archived }) => ({ name, color, archived })),
    merchants: suggestMerchants(phone.ledger, "a", 99),
    questions: askedPayments(phone.ledger),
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
    it("is unfinished until it is imported again, after a kill between any two writes", async () => {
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
            const count = entriesOf(phone).length;
            expect(count === 25 || selectUnfinishedImportIds(phone.state).length === Math.sign(count)).toBe(true);
            await importOn(phone, rows);
            expect(selectUnfinishedImportIds(phone.state)).toEqual([]);
            expect(linesOf(phone)).toMatchObject([{ type: "import", entryCount: 25 }]);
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

    it("says that it is half done if the disk fills up after its first part, also after another file, until it is undone", async () => {
        const phone = await new TestPhone().onboard();
        const fill = () => (phone.device.storage.writesLeft = 0);
        await expect(importOn(phone, seededFileRows(6000, 9), "A", fill)).rejects.toMatchObject({ reason: "partial" });
        phone.device.storage.writesLeft = Infinity;
        await importOn(await phone.restart());
        const unfinishedIds = selectUnfinishedImportIds(phone.state);
        expect(unfinishedIds).toHaveLength(1);
        await phone.run(undoImport(unfinishedIds[0]!));
        expect([phone.cents, selectUnfinishedImportIds(phone.state)]).toEqual([TOTAL, []]);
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

    it("keeps the partner's edit of a row through its Undo and a new import", async () => {
        const { alex, sam } = await syncedCouple();
        const { id } = await importOn(alex);
        await syncAll(alex, sam);
        await editLamp(sam);
        await syncAll(sam, alex);
        await alex.run(undoImport(id));
        await expectBoth([alex, sam], 0, 0);
        await importOn(alex);
        await expectBoth([alex, sam], TOTAL + 1000, 4);
        expect(entryOf(alex, 5000).date).toBe("2027-03-01");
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
        "is mended by importing again if the partner's own was undone unseen, with the %s one sent first",
        async (first) => {
            const { alex, sam } = await syncedCouple();
            alex.offline = sam.offline = true;
            await (await importOn(alex)).undo();
            later(alex, sam);
            await importOn(sam);
            alex.offline = sam.offline = false;
            await expectBoth(first === "undone" ? [alex, sam] : [sam, alex], 0, 0);
            const { id } = await importOn(sam);
            await expectBoth([alex, sam], TOTAL, 4);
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

describe("an import that replaces entries", () => {
    const DEARER_LAMP = ROWS.with(0, ["2027-03-01", "Lamp", "Furniture", 4000, 2000]);
    const amountsOf = (phone: TestPhone) => entriesOf(phone).map(({ amountCents }) => amountCents);

    it("is one change with the row, its return and the debt that it deletes, and the partner undoes it days later", async () => {
        const { alex, sam } = await syncedCouple();
        await importOn(alex);
        await alex.run(saveExpense(aDraft({ amountCents: 1000, refund: true, returnOf: entryOf(alex, 3000).id })));
        const debt = { id: alex.device.newId(), amountCents: 7000, date: "2027-01-01", note: "", opening: true };
        await alex.run(saveTransfer({ ...debt, fromId: "A" }));
        await expectBoth([alex, sam], 6800, 6);

        const importId = await replaceOn(alex, DEARER_LAMP);
        await expectBoth([alex, sam], 800, 4);
        const line = { type: "import", importId, by: "A", isUndo: false, entryCount: 1, deletedCount: 3, cents: -6000 };
        expect([alex, sam].map((phone) => linesOf(phone).slice(0, -3))).toMatchObject([[line], [line]]);

        [alex, sam].forEach(({ device }) => (device.clock.ms += 3 * 24 * 60 * MINUTE));
        await (await sam.restart()).run(undoImport(importId));
        await expectBoth([sam, alex], 6800, 6);
        const undone = { ...line, by: "B", isUndo: true, cents: 6000 };
        expect([alex, sam].map((phone) => linesOf(phone).slice(0, -3))).toMatchObject([
            [undone, line],
            [undone, line],
        ]);
        expect(standingImports(alex.ledger).has(importId)).toBe(false);
    });

    it("can be undone if it only deleted", async () => {
        const phone = await new TestPhone().onboard();
        await importOn(phone);
        const id = await replaceOn(phone, ROWS.slice(1));
        expect([phone.cents, standingImports(phone.ledger).has(id)]).toEqual([TOTAL - 1500, true]);
        await phone.run(undoImport(id));
        expect(phone.cents).toBe(TOTAL);
    });

    it.each([
        [
            [2, 1, 0],
            [[4000], [3000], []],
        ],
        [
            [1, 2, 0],
            [[3000], [3000], []],
        ],
        [
            [0, 2, 1],
            [[3000], [4000], []],
        ],
        [
            [0, 1, 2],
            [[3000], [3000], []],
        ],
        [
            [2, 0, 1],
            [[4000], [4000], []],
        ],
        [
            [1, 0, 2],
            [[3000], [3000], []],
        ],
    ])("brings back a row that was changed and changed back, and is undone in the order %j", async (order, lamps) => {
        const { alex, sam } = await syncedCouple();
        const ids: string[] = [];
        for (const rows of [ROWS, DEARER_LAMP, ROWS]) {
            ids.push(await replaceOn(ids.length === 1 ? sam : alex, rows));
            await expectBoth([alex, sam], totalOfRows(rows), 4);
        }
        for (const [step, index] of order.entries()) {
            later(alex, sam);
            await (step === 1 ? alex : sam).run(undoImport(ids[index]!));
            await syncAll(sam, alex);
            expect(amountsOf(alex).filter((cents) => cents > 500)).toEqual(lamps[step]);
        }
        await expectBoth([alex, sam], 0, 0);
        expect([...linesOf(alex), ...linesOf(sam)].filter(({ type }) => type !== "import")).toEqual([]);
        await importOn(sam);
        await expectBoth([alex, sam], TOTAL, 4);
    });

    it("gives back a row that a person had restored since an earlier import deleted it", async () => {
        const phone = await new TestPhone().onboard();
        await importOn(phone);
        const lamp = entryOf(phone, 3000);
        await replaceOn(phone, DEARER_LAMP);
        await phone.run(setEntryDeleted(lamp.id, false));
        expect(linesOf(phone)[0]).toMatchObject({ type: "expenses", id: lamp.id });
        await phone.run(undoImport(await replaceOn(phone, DEARER_LAMP)));
        expect(phone.cents).toBe(TOTAL + 2000);
    });

    it("leaves deleted what a person restored and then deleted again", async () => {
        const phone = await new TestPhone().onboard();
        await importOn(phone);
        const lamp = entryOf(phone, 3000);
        const second = await replaceOn(phone, DEARER_LAMP);
        await phone.run(setEntryDeleted(lamp.id, false));
        await phone.run(setEntryDeleted(lamp.id, true));
        await phone.run(undoImport(second));
        await importOn(phone);
        expect(phone.cents).toBe(TOTAL - 1500);
    });

    it("also if it was an Undo that had deleted it first", async () => {
        const phone = await new TestPhone().onboard();
        const { id } = await importOn(phone);
        const lamp = entryOf(phone, 3000);
        await phone.run(undoImport(id));
        await phone.run(setEntryDeleted(lamp.id, false));
        await phone.run(setEntryDeleted(lamp.id, true));
        await importOn(phone);
        expect(phone.cents).toBe(TOTAL - 1500);
    });

    it("leaves deleted what a person deleted after it came back", async () => {
        const phone = await new TestPhone().onboard();
        await importOn(phone);
        const second = await replaceOn(phone, DEARER_LAMP);
        await replaceOn(phone, ROWS);
        await phone.run(setEntryDeleted(entryOf(phone, 3000).id, true));
        await phone.run(undoImport(second));
        await importOn(phone);
        expect(phone.cents).toBe(TOTAL - 1500);
    });
});

it("keeps both the match of a category and the name that the partner gave it meanwhile", async () => {
    const { alex, sam } = await syncedCouple();
    sam.offline = true;
    later(alex, sam);
    await sam.run(saveCategory({ id: GROCERIES, name: "Food", color: "#3b7d4f", archived: false, split: [50, 50] }));
    later(alex, sam);
    await importOn(alex, [["2027-03-01", "Tea", "Groceries", 400, 200]]);
    sam.offline = false;
    await syncAll(alex, sam);
    await importOn(sam, [["2027-03-02", "Jam", "Groceries", 600, 300]]);
    await expectBoth([alex, sam], 500, 2);
    expect(listedCategories(alex.ledger).map(({ name }) => name.toLowerCase())).toEqual([
        "food",
        "rent",
        "utilities",
        "leisure",
        "other",
    ]);
});
