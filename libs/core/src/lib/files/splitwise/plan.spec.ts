import {
    Book,
    GROCERIES,
    nextId,
    pickedText,
    seededFileRows,
    splitwiseText,
    type FileRow,
} from "@couple-expenses/testing";
import { checkRecords, type Expense, type PersonId } from "@couple-expenses/types";
import { describe, expect, it } from "vitest";
import { explainBalance } from "../../balance/explanation";
import { categoryFor, listedCategories, planCategory, planCategoryRemoval } from "../../catalog/categories";
import { findMerchant, inferCategory, merchantNameOf, suggestMerchants } from "../../catalog/merchants";
import { splitOn, THE_START } from "../../catalog/splitsByDay";
import { defaultCategoryIdFor } from "../../ledger/ids";
import { EPOCH } from "../../ledger/lastWrite";
import { entriesWithin, findEntry } from "../../ledger/ledger";
import { planFlags } from "../../reports/duplicates";
import { ALL_TIME } from "../../values/days";
import { effectOf, spentOn, isExpense } from "../../values/effects";
import { likelyFirstId } from "./people";
import { planImport, planImportUndo, type ImportTerms } from "./plan";
import { consequenceOfImport, previewImport } from "./preview";
import { readSplitwise } from "./reading";
import { rowIdsOf } from "./rowIds";

const OTHER = defaultCategoryIdFor("other");
const DAY = "2027-03-05";

const termsFor = async (rows: readonly FileRow[], firstId: PersonId = "A", names?: string): Promise<ImportTerms> => ({
    file: await readSplitwise(pickedText(splitwiseText(rows, names))),
    firstId,
    meId: "B",
    importId: nextId(),
    colors: ["#3b7d4f", "#111111", "#222222"],
});

/** Resolves to each row's entry. */
const importInto = async (book: Book, rows: readonly FileRow[], firstId: PersonId = "A") => {
    const terms = await termsFor(rows, firstId);
    const writes = planImport(book.ledger, terms);
    checkRecords(writes);
    book.edit(writes);
    return rowIdsOf(terms.file.rows, firstId).map((id) => findEntry(book.ledger, id) as Expense);
};

const tea = (category: string, day = DAY): FileRow => [day, "Tea", category, 400, 200];

describe("what a row becomes", () => {
    it.each<[string, FileRow, object]>([
        [
            "a payment",
            [DAY, "Sam paid Alex", "Payment", 900, -900],
            { fromId: "B", amountCents: 900, note: "Sam paid Alex" },
        ],
        ["60/40", [DAY, "Flat", "Rent", 90_000, 36_000], { payerId: "A", shareASnapshot: 60, ownSplit: true }],
        ["an odd cent that fits", [DAY, "Bread", "General", 1001, -501], { payerId: "B", shareASnapshot: 50 }],
        ["the other odd cent", [DAY, "Bread", "General", 1001, -500], { payerId: "B", parts: [500, 501] }],
        ["one for the other", [DAY, "Gift", "General", 4500, 4500], { payerId: "A", shareASnapshot: 0 }],
        ["money back", [DAY, "Power", "General", -6000, 3000], { payerId: "B", refund: true, amountCents: 6000 }],
        [
            "cells of 0",
            [DAY, "Taxi", "General", 2401, 0],
            { joint: true, ownPaid: true, paidParts: [1, 1], shareASnapshot: 50 },
        ],
        ["money back to both", [DAY, "Taxi", "General", -2401, 0], { joint: true, refund: true }],
        ["a house", [DAY, "House", "General", 99_999_999, -33_333_331], { payerId: "B", onlyACents: 33_333_331 }],
    ])("%s", async (_, row, fields) => {
        const [entry] = await importInto(new Book(), [row]);
        expect(entry).toMatchObject({ ...fields, date: DAY, createdAt: `${DAY}T00:00:00.000Z`, updatedAt: EPOCH });
        expect(entry).not.toHaveProperty("saw");
        expect(effectOf(entry as Expense)).toBe(row[4]);
    });

    it.each([1, 2, 3, 4, 5, 6])(
        "has exactly its cell and cost, whatever split is set before or after (%i)",
        async (seed) => {
            const [book, rows, firstId] = [new Book(), seededFileRows(400, seed), seed % 2 ? "A" : "B"] as const;
            const setSplit = (split: [number, number], from: string) =>
                book.changeSplit({ split, from, categoryIds: listedCategories(book.ledger).map(({ id }) => id) });
            setSplit([2, 1], "2020-01-01");
            const ids = (await importInto(book, rows, firstId)).map(({ id }) => id);
            setSplit([10, 90], THE_START);
            const entries = ids.map((id) => findEntry(book.ledger, id) as Expense);
            expect(entries.map(effectOf)).toEqual(rows.map((row) => (firstId === "A" ? row[4] : 0 - row[4])));
            expect(
                entries.map((entry) => (isExpense(entry) ? spentOn(entry) : (entry as Expense).amountCents))
            ).toEqual(rows.map((row) => row[3]));
            expect(planFlags(book.ledger)).toEqual([]);
        }
    );

    it("keeps the ids that phones have stored", async () => {
        const [entry] = await importInto(new Book(), [tea("Dining out")]);
        expect([entry?.id, entry?.categoryId]).toMatchInlineSnapshot(`
          [
            "fc45acd5-8df2-5c65-abe3-a460a74b20a0",
            "499b5467-ce87-5cff-8613-c4a66b97eec9",
          ]
        `);
    });

    it("comes back after Undos that release 0.3.0 stored, and not after a deletion", async () => {
        const book = new Book();
        const [undone, deleted] = await importInto(book, [tea("Rent"), tea("Rent")]);
        const { importId, ...withoutImport } = undone!;
        book.edit([
            { type: "expenses", record: { ...withoutImport, deleted: true, undoneImports: [nextId(), importId!] } },
            { type: "expenses", record: { ...deleted!, deleted: true } },
        ]);
        expect(await importInto(book, [tea("Rent"), tea("Rent")])).toMatchObject([
            { deleted: false },
            { deleted: true },
        ]);
    });

    it("reads as its category's split if only the odd cent differs", async () => {
        const book = new Book();
        await importInto(book, [
            [DAY, "Bread", "Groceries", 1001, -500],
            tea("Groceries"),
            [DAY, "Flat", "Rent", 1000, 498],
        ]);
        expect(explainBalance(book.ledger).categories.map(({ split }) => split)).toEqual([
            [50, 50],
            [251, 249],
        ]);
    });

    it("has its description as the merchant, with what does not fit in the note", async () => {
        const book = new Book();
        book.spend({ merchantName: "Café Nord" });
        const long = `${"word ".repeat(19)}and then some more`;
        const names = ["cafe  nord", long, `x${"🍜".repeat(60)}`, ""];
        const entries = await importInto(
            book,
            names.map((name) => [DAY, name, "General", 400, 200])
        );
        expect(entries.map(({ merchantId, note }) => [merchantNameOf(book.ledger, merchantId), note])).toEqual([
            ["Café Nord", ""],
            [`${"word ".repeat(19)}and`, "then some more"],
            [`x${"🍜".repeat(49)}`, "🍜".repeat(11)],
            ["", ""],
        ]);
    });

    it("makes its merchant and that one's category a suggestion", async () => {
        const book = new Book();
        await importInto(book, [[DAY, "Teapot", "Rent", 1, 1], tea("Groceries"), tea("Groceries")]);
        expect(suggestMerchants(book.ledger, "te", 4).map(({ name }) => name)).toEqual(["Tea", "Teapot"]);
        expect(inferCategory(book.ledger, findMerchant(book.ledger, "tea")!)).toEqual({
            categoryId: GROCERIES,
            strength: "suggested",
        });
    });
});

describe("a row's category", () => {
    const renamed = (book: Book, id: string, name: string) =>
        book.edit(
            planCategory(book.ledger, { id, name, color: "#000000", archived: false, split: [50, 50] }, book.now)
        );

    it("is found by name, and the general one by its id in any language", async () => {
        const book = new Book();
        renamed(book, OTHER, "Sonstiges");
        const entries = await importInto(
            book,
            ["GROCERIES", "General", "Allgemein", "Général", ""].map((name) => tea(name))
        );
        expect(entries.map(({ categoryId }) => categoryId)).toEqual([GROCERIES, OTHER, OTHER, OTHER, OTHER]);
    });

    it("is created with the usual splits, and archived if the last twelve months lack it", async () => {
        const book = new Book();
        const categoryIds = listedCategories(book.ledger).map(({ id }) => id);
        book.changeSplit({ split: [2, 1], from: "2026-01-01", categoryIds });
        await importInto(book, [tea("Taxi", "2026-03-05"), tea("Pets", "2026-03-06"), tea("pets")]);
        expect(splitOn(book.ledger, listedCategories(book.ledger)[5]!.id, DAY)).toEqual([2, 1]);
        expect(listedCategories(book.ledger).slice(5)).toMatchObject([
            { name: "Pets", archived: false, color: "#222222" },
            { name: "Taxi", archived: true, color: "#111111" },
        ]);
    });

    it("stays the one that was matched by name, also for another file and if a new one takes that name", async () => {
        const book = new Book();
        await importInto(book, [tea("Groceries")]);
        renamed(book, GROCERIES, "Food");
        expect((await importInto(book, [tea("groceries", "2027-04-01")]))[0]?.categoryId).toBe(GROCERIES);
        expect(listedCategories(book.ledger)).toHaveLength(5);
        renamed(book, nextId(), "Groceries");
        expect((await importInto(book, [tea("Groceries", "2027-04-02")]))[0]?.categoryId).toBe(GROCERIES);
    });

    it("is found again after it was renamed or merged", async () => {
        const book = new Book();
        const [taxi, pets] = (await importInto(book, [tea("Taxi"), tea("Pets")])).map(({ categoryId }) => categoryId);
        renamed(book, taxi!, "Rides");
        book.edit(planCategoryRemoval(book.ledger, pets!, OTHER));
        const later = await importInto(book, [tea("Taxi", "2027-04-01"), tea("Pets", "2027-04-02")]);
        expect(later.map(({ categoryId }) => categoryFor(book.ledger, categoryId)?.name)).toEqual(["Rides", "Other"]);
    });
});

describe("the preview of an import", () => {
    it("knows who is who by an earlier import, or else by the names", async () => {
        const book = new Book();
        const guess = async (names: string) =>
            likelyFirstId(book.ledger, (await termsFor([tea("Rent")], "A", names)).file);
        expect([await guess("SAM Okafor,Alex Rivera"), await guess("Lexi,Sam O."), await guess("Mausi,Bär")]).toEqual([
            "B",
            "A",
            null,
        ]);
        await importInto(book, [tea("Rent")], "B");
        expect(await guess("Mausi,Bär")).toBe("B");
    });

    it("counts what is new, known and like a typed entry, and offers what the file has lost", async () => {
        const book = new Book();
        const kept: FileRow[] = [tea("Rent", "2027-03-01"), tea("Rent"), tea("Rent", "2027-03-09")];
        const before = await importInto(book, [
            tea("Rent", "2027-02-28"),
            ...kept,
            [DAY, "Lamp", "General", 3000, 1500],
        ]);
        book.remove(before[2]!.id);
        book.spend({ amountCents: 3400, merchantName: "Lamp", date: "2027-03-08" });
        book.transfer({ fromId: "B", amountCents: 900, date: "2027-03-06" });
        const terms = await termsFor([
            ...kept,
            tea("Rent"),
            [DAY, "Lamp", "General", 3400, 1700],
            [DAY, "", "Payment", 900, -900],
        ]);
        expect(previewImport(book.ledger, terms)).toEqual({
            expenseCount: 2,
            paymentCount: 1,
            knownCount: 3,
            deletedCount: 1,
            lookalikeCount: 2,
            settledCount: 0,
            replaceable: [
                { id: before[0]!.importId, kind: "missingRows", entries: [before[4], before[0]], returns: [] },
            ],
        });
        const start = book.cents;
        expect(consequenceOfImport(book.ledger, terms, [])?.balanceCents).toBe(start + 1000);
        expect(consequenceOfImport(book.ledger, terms, [before[4]!.id])?.balanceCents).toBe(start - 500);
        book.edit(planImport(book.ledger, terms, [before[4]!.id]));
        expect(book.cents).toBe(start - 500);
    });

    it.each([
        [0, "2027-03-02"],
        [2, "2027-03-08"],
    ])("asks about row %i once its day is corrected, and then gives Splitwise's total", async (index, day) => {
        const book = new Book();
        const rows = [tea("Rent", "2027-03-01"), tea("Rent"), tea("Rent", "2027-03-09")];
        const old = (await importInto(book, rows))[index]!;
        const terms = await termsFor(rows.with(index, tea("Rent", day)));
        expect(previewImport(book.ledger, terms).replaceable).toMatchObject([{ entries: [old] }]);
        book.edit(planImport(book.ledger, terms, [old.id]));
        expect(book.cents).toBe(600);
    });

    it("asks about each earlier import on its own", async () => {
        const book = new Book();
        const flat = await importInto(book, [tea("Rent", "2027-03-01"), tea("Rent")]);
        const trip = await importInto(book, [tea("Taxi", "2025-08-02"), tea("Taxi", "2025-08-01")]);
        const { replaceable } = previewImport(book.ledger, await termsFor([tea("Rent")]));
        expect(replaceable.map(({ entries }) => entries)).toEqual([[flat[0]], trip]);
    });

    it("tells what becomes of the loan if a debt from before is part of it", async () => {
        const book = new Book();
        const { id } = book.transfer({ fromId: "A", amountCents: 200, opening: true, loan: true });
        expect(consequenceOfImport(book.ledger, await termsFor([tea("Rent")]), [id])).toMatchObject({
            balanceCents: 200,
            loanCents: 0,
        });
    });

    it("counts the returns that go with a purchase, and that come back with it", async () => {
        const book = new Book();
        const [lamp] = await importInto(book, [[DAY, "Lamp", "General", 3000, 1500]]);
        book.spend({ amountCents: 1000, refund: true, returnOf: lamp!.id, payerId: "A" });
        const other = await termsFor([tea("Rent")]);
        expect(previewImport(book.ledger, other).replaceable).toMatchObject([
            { entries: [lamp], returns: [{ amountCents: 1000 }] },
        ]);
        expect(consequenceOfImport(book.ledger, other, [lamp!.id])?.balanceCents).toBe(200);
        book.edit(planImportUndo(book.ledger, lamp!.importId!));
        const again = await termsFor([[DAY, "Lamp", "General", 3000, 1500]]);
        expect([book.cents, consequenceOfImport(book.ledger, again, [])?.balanceCents]).toEqual([0, 1000]);
        book.edit(planImport(book.ledger, again));
        expect(book.cents).toBe(1000);
    });

    it("tells what becomes of a debt from before that has been settled", async () => {
        const book = new Book();
        const { id } = book.transfer({ fromId: "A", amountCents: 200, date: "2027-04-01", opening: true });
        book.settle("2027-05-01");
        const terms = await termsFor([tea("Rent"), [book.today, "Jam", "General", 600, 300]]);
        expect(previewImport(book.ledger, terms)).toMatchObject({
            settledCount: 1,
            replaceable: [{ id, kind: "openingDebt" }],
        });
        expect(consequenceOfImport(book.ledger, terms, [])).toEqual({ balanceCents: 500, carriedCents: 200 });
        expect(consequenceOfImport(book.ledger, terms, [id])).toEqual({ balanceCents: 300, carriedCents: 0 });
    });

    it("refuses more late changes than one settlement can take in, also by its Undo", async () => {
        const rows = Array.from({ length: 30_001 }, (_, index) => tea("Rent", index === 0 ? "2027-03-01" : DAY));
        const [late, terms] = [new Book(), await termsFor(rows)];
        late.spend({ date: DAY });
        late.settle();
        expect(consequenceOfImport(late.ledger, terms, [])).toBeNull();
        expect(() => planImport(late.ledger, terms)).toThrow("importTooLate");
        expect(planImport(late.ledger, await termsFor(rows.slice(1)))).toHaveLength(30_002);

        const settled = new Book();
        settled.edit(planImport(settled.ledger, terms));
        expect(entriesWithin(settled.ledger, ALL_TIME)).toHaveLength(30_001);
        settled.settle("2027-03-01");
        settled.settle(DAY);
        expect(() => planImportUndo(settled.ledger, terms.importId)).toThrow("importTooLate");
    }, 60_000);
});
