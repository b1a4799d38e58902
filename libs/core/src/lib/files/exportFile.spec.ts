import { anExpense, aTemplate, Book, couple, LONG_AGO, nextId } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { ledgerOf } from "../ledger/ledger";
import { writeExport } from "./exportFile";
import { readExport } from "./exportReading";
import { gapsIn, overviewOf } from "./overview";

const book = new Book();
book.spend({ merchantName: 'Épicerie "Müller"', note: "</script>\n😀" });
book.remove(book.spend().id);
book.settle();
book.write([aTemplate({ fromNewerVersion: [1] })]);
const text = writeExport(book.ledger, LONG_AGO);

const read = (content, bytes = content.length) => readExport({ bytes, text: async () => content });
const altered = (alter) => {
    const file = JSON.parse(text);
    alter(file);
    return JSON.stringify(file);
};

it("has exactly the documented keys, and deleted records with their flag", () => {
    const file = JSON.parse(text);
    expect(Object.keys(file).join(" ")).toBe(
        "version exportedAt persons categories merchants expenses transfers settlements recurring"
    );
    expect(file.expenses.map(({ deleted }) => deleted).sort()).toEqual([false, true]);
});

it("gives the same records after a restore, unknown fields included", async () => {
    const { records, names } = await read(text);
    expect(names).toEqual({ A: "Alex", B: "Sam" });
    expect(JSON.parse(writeExport(ledgerOf(records), LONG_AGO))).toEqual(JSON.parse(text));
});

it.each([
    [{ shareASnapshot: 60 }, 1],
    [{ shareASnapshot: 67, parts: [2, 1] }, 2],
    [{ onlyBCents: 1 }, 2],
    [{ refund: true, deleted: true }, 2],
])("gives a ledger with %j the version %i, and reads that", async (fields, version) => {
    const expense = anExpense(fields);
    const file = writeExport(ledgerOf([...couple(), expense]), LONG_AGO);
    expect(JSON.parse(file).version).toBe(version);
    expect((await read(file)).records).toContainEqual(expense);
});

const RAISE = {
    id: nextId(),
    from: "2027-02-01",
    parts: [7, 3],
    categoryIds: [],
    exceptIds: [],
    createdAt: LONG_AGO,
    updatedAt: LONG_AGO,
    deleted: false,
};

it("restores split changes, and writes them again as version 4", async () => {
    const { records } = await read(altered((file) => Object.assign(file, { version: 4, splitChanges: [RAISE] })));
    expect(JSON.parse(writeExport(ledgerOf(records), LONG_AGO))).toMatchObject({ version: 4, splitChanges: [RAISE] });
});

it("has the loan in a ledger's overview, apart from the balance", () => {
    const lender = new Book();
    lender.transfer({ fromId: "A", amountCents: 300_000, loan: true });
    expect(overviewOf(lender.ledger)).toMatchObject({ balanceCents: 0, loanCents: 300_000 });
});

it("counts what refers to records that a file lacks", async () => {
    const gapsAfter = async (alter) => gapsIn(ledgerOf((await read(altered(alter))).records));
    const none = { settledEntries: 0, settlements: 0, expenses: 0 };
    expect(await gapsAfter(() => {})).toEqual(none);
    expect(await gapsAfter((file) => (file.expenses = []))).toEqual({ ...none, settledEntries: 1 });
    expect(await gapsAfter((file) => (file.transfers = []))).toEqual({ ...none, settlements: 1 });
    expect(await gapsAfter((file) => (file.merchants = []))).toEqual({ ...none, expenses: 1 });
});

it("fills in the fields that may be absent", async () => {
    const optional = new Set(["deleted", "mergedInto", "ownSplit", "settlementId", "saw"]);
    const { records } = await read(
        JSON.stringify(JSON.parse(text), (key, value) => (optional.has(key) ? undefined : value))
    );
    expect(records.find(({ type }) => type === "expenses").record).toMatchObject({ deleted: false, ownSplit: false });
    expect(records.find(({ type }) => type === "transfers").record).not.toHaveProperty("saw");
});

it.each([
    ["", { cause: "notJson" }],
    [text.slice(0, -20), { cause: "notJson" }],
    ["null", { cause: "foreign" }],
    ["[]", { cause: "foreign" }],
    ['{"version":3,"name":"another app"}', { cause: "foreign" }],
    [altered((file) => (file.version = 5)), { cause: "newer", version: 5 }],
    [altered((file) => (file.version = 1.5)), { cause: "foreign" }],
    [altered((file) => delete file.transfers), { cause: "listMissing", list: "transfers" }],
    [altered((file) => file.persons.pop()), { cause: "noPeople" }],
    [altered((file) => (file.persons[1].name = "ALEX")), { cause: "sameNames" }],
    [altered((file) => (file.categories = [])), { cause: "noCategory" }],
    [altered((file) => file.expenses.push(file.expenses[0])), { cause: "idTwice", place: 3 }],
    [
        altered((file) => (file.expenses[1].amountCents = 1.5)),
        { cause: "badField", list: "expenses", place: 2, field: "amountCents" },
    ],
    [altered((file) => (file.expenses[0].date = "2027-02-30")), { field: "date", fault: "date" }],
    [altered((file) => (file.expenses[0].amountCents = 0)), { field: "amountCents", fault: "range" }],
    [altered((file) => (file.persons[0].updatedAt = "2027-03-05 18:30")), { field: "updatedAt", fault: "datetime" }],
    [altered((file) => (file.expenses[0].categoryId = "food")), { field: "categoryId", fault: "guid" }],
    [altered((file) => delete file.expenses[0].note), { field: "note", fault: "missing" }],
    [altered((file) => (file.expenses[0] = null)), { field: "id", fault: "missing" }],
    [altered((file) => (file.expenses[0].note = "\0")), { field: "note" }],
    [altered((file) => (file.transfers[0].toId = file.transfers[0].fromId)), { field: "toId" }],
    [altered((file) => (file.persons[1].name = " ")), { list: "persons", place: 2, field: "name", fault: "blank" }],
    [altered((file) => (file.persons[0].name = "")), { list: "persons", field: "name", fault: "blank" }],
    [altered((file) => (file.categories[0].name = "\u00a0\t")), { list: "categories", fault: "blank" }],
    [
        altered((file) => Object.assign(file.expenses[0], { amountCents: 2000, onlyACents: 2001 })),
        { field: "onlyACents", fault: "itemsPastAmount" },
    ],
    [
        altered((file) => Object.assign(file.expenses[0], { amountCents: 2000, onlyACents: 1500, onlyBCents: 600 })),
        { field: "onlyBCents", fault: "itemsPastAmount" },
    ],
    [altered((file) => (file.splitChanges = {})), { cause: "notAList", list: "splitChanges" }],
    [
        altered((file) => (file.splitChanges = [{ ...RAISE, from: "February" }])),
        { list: "splitChanges", place: 1, field: "from", fault: "date" },
    ],
    [
        altered((file) => (file.categories[0].datedSplits = [{ from: "1.2.2027", parts: [2, 1] }])),
        { field: "datedSplits.0.from", fault: "date" },
    ],
])("names what is wrong with file %#", async (content, problem) => {
    await expect(read(content)).rejects.toMatchObject({ problem });
});

it("refuses a file over 100 MB without reading it", async () => {
    await expect(readExport({ bytes: 100 * 1024 * 1024 + 1 })).rejects.toMatchObject({
        problem: { cause: "tooLarge" },
    });
});
