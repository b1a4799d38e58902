import {
    anExpense,
    anySharing,
    aTemplate,
    Book,
    GROCERIES,
    LEISURE,
    naiveBalance,
    naiveEffect,
    nextId,
    RENT,
    seededRandom,
} from "@couple-expenses/testing";
import { LIMITS, recordSchemas } from "@couple-expenses/types";
import { describe, expect, it } from "vitest";
import { balanceOf } from "../balance/balance";
import { explainBalance } from "../balance/explanation";
import { categoryFor, commonestSplit } from "../catalog/categories";
import { THE_START } from "../catalog/splitsByDay";
import { previewSplitChange } from "../inheritance/splitPreview";
import { formatOf } from "../ledger/formats";
import { allRecords, findEntry } from "../ledger/ledger";
import { allRows } from "../ledger/table";
import { buildInstance } from "../recurring/building";
import { spendingWithin } from "../reports/stats";
import { partnerOf } from "../values/cents";
import { sumOf } from "../values/collections";
import { addDays, ALL_TIME } from "../values/days";
import { effectOf, shareOf, spentOn } from "../values/effects";
import { EVEN_SPLIT, percentSplit, ratioSplit } from "../values/splits";
import { readRatio } from "../values/typedSplits";
import { returnDraftOf } from "./expenseDrafts";
import { lookalikesOf } from "./lookalikes";
import { planUndo } from "./undoing";

const spent = (book, period = ALL_TIME) => spendingWithin(book.ledger, period).totalCents;
const stored = (book, { id }) => findEntry(book.ledger, id);
const returnWhole = (book, purchase, fields = {}) =>
    book.spend({ ...returnDraftOf(book.ledger, stored(book, purchase), nextId(), book.today), ...fields });
const raise = (book, from, split = percentSplit(60), categoryIds = [GROCERIES]) =>
    book.changeSplit({ split, categoryIds, from });
const unstamped = ({ updatedAt: _at, updatedBy: _by, editedAt: _edited, fieldsAt: _fields, ...rest }) => rest;
const GROCERY_RUN = { amountCents: 8430, ownSplit: percentSplit(60), onlyBCents: 1290 };

describe("exact splits", () => {
    it("are stored as a ratio beside the nearest percent, and counted as the ratio", () => {
        const book = new Book();
        const thirds = book.spend({ amountCents: 90_000, ownSplit: ratioSplit(2, 1) });
        expect(stored(book, thirds)).toMatchObject({ parts: [2, 1], shareASnapshot: 67 });
        expect(book.cents).toBe(30_000);
    });

    it("come from two incomes, and reach a category's recurring expenses", () => {
        const book = new Book();
        raise(book, THE_START, readRatio("3,200", "2100", ",").split);
        expect(categoryFor(book.ledger, GROCERIES)).toMatchObject({ parts: [32, 21], shareA: 60 });
        const { record } = aTemplate({ amountCents: 125_000, payerId: "B", categoryId: GROCERIES });
        expect(effectOf(buildInstance(book.ledger, record, "2027-01-01"))).toBe(-75_472);
        book.spend({ amountCents: 125_000, payerId: "B" });
        expect(book.cents).toBe(-75_472);
    });

    it("leave no trace where they are a whole percent, or are no longer used", () => {
        const book = new Book();
        const plain = Object.keys(unstamped(stored(book, book.spend()))).sort();
        const draft = book.spend({ ownSplit: ratioSplit(2, 1), onlyACents: 1, onlyBCents: 1, refund: true });
        book.spend({ ...draft, ownSplit: ratioSplit(3, 2), onlyACents: 0, onlyBCents: 0, refund: false });
        expect(stored(book, draft).shareASnapshot).toBe(60);
        expect(Object.keys(unstamped(stored(book, draft))).sort()).toEqual(plain);
        expect(plain).toEqual(Object.keys(unstamped(anExpense().record)).sort());
        expect(allRecords(book.ledger).map(formatOf)).not.toContain(2);
    });

    it("start a new category as most are", () => {
        const book = new Book();
        raise(book, THE_START, [2, 1], [GROCERIES, RENT]);
        expect(commonestSplit(book.ledger)).toEqual([50, 50]);
        raise(book, THE_START, [2, 1], [LEISURE]);
        expect(commonestSplit(book.ledger)).toEqual([2, 1]);
    });
});

it.each([
    ["personal items", [GROCERY_RUN], 4146, 8430],
    ["exact amounts", [{ amountCents: 5000, onlyACents: 3117, onlyBCents: 1883 }], 1883, 5000],
    ["money back", [{ amountCents: 10_000 }, { amountCents: 3000, refund: true }], 3500, 7000],
    ["an odd cent back", [{ amountCents: 1001 }, { amountCents: 1001, refund: true }], 0, 0],
    ["a credit to the other", [{ amountCents: 12_000, payerId: "B", refund: true, ownSplit: [60, 40] }], 7200, -12_000],
    ["only a refund", [{ amountCents: 3000, refund: true }], -1500, -3000],
])("counts %s", (_name, drafts, balance, spending) => {
    const book = new Book();
    drafts.forEach((draft) => book.spend(draft));
    expect([book.cents, spent(book)]).toEqual([balance, spending]);
});

it("refuses to store personal items past the amount", () => {
    const { record } = anExpense({ amountCents: 2000, onlyACents: 1500, onlyBCents: 600 });
    expect(recordSchemas.expenses.safeParse(record).success).toBe(false);
});

describe("a return", () => {
    it("of a purchase with personal items leaves the two even", () => {
        const book = new Book();
        returnWhole(book, book.spend(GROCERY_RUN));
        expect([book.cents, spent(book)]).toEqual([0, 0]);
    });

    it.each(["before", "after"])("keeps its purchase's split when it is entered %s a raise between the two", (when) => {
        const book = new Book();
        const purchase = book.spend({ amountCents: 10_000, date: "2026-08-20" });
        const steps = [() => returnWhole(book, purchase, { date: "2026-09-05" }), () => raise(book, "2026-09-01")];
        (when === "before" ? steps : steps.toReversed()).forEach((step) => step());
        expect(book.cents).toBe(0);
    });

    it("takes a new snapshot when its purchase does", () => {
        const book = new Book();
        const purchase = book.spend({ amountCents: 10_000, date: "2026-08-20" });
        const refund = returnWhole(book, purchase, { categoryId: LEISURE });
        raise(book, "2026-08-01");
        expect([book.cents, stored(book, refund).shareASnapshot]).toEqual([0, 60]);
        book.spend({ ...purchase, ownSplit: [2, 1] });
        expect([book.cents, stored(book, refund).parts]).toEqual([0, [2, 1]]);
    });

    it("resembles only other refunds", () => {
        const book = new Book();
        book.spend();
        expect(lookalikesOf(book.ledger, anExpense({ refund: true }).record)).toEqual([]);
        const refund = book.spend({ refund: true });
        expect(lookalikesOf(book.ledger, anExpense({ refund: true }).record)).toEqual([stored(book, refund)]);
    });
});

describe("a split changed from a date", () => {
    it("changes the later expenses without a split of their own, as its preview said", () => {
        const book = new Book();
        ["2026-08-20", "2026-09-10"].forEach((date) => book.spend({ amountCents: 10_000, date }));
        book.settle("2026-09-30");
        book.spend({ amountCents: 1000, date: "2026-10-01" });
        book.spend({ date: "2026-10-02", ownSplit: EVEN_SPLIT });
        book.spend({ date: "2026-10-03", categoryId: RENT });
        const before = book.cents;
        const preview = previewSplitChange(
            book.ledger,
            { id: nextId(), split: [60, 40], categoryIds: [GROCERIES], from: "2026-09-01" },
            book.today
        );
        expect({ ...preview, expenses: preview.expenses.length }).toEqual({
            expenses: 2,
            balanceCents: before - 1100,
            settledCount: 1,
            ownCount: 1,
            until: null,
            changesNothing: false,
        });
        raise(book, "2026-09-01");
        expect(balanceOf(book.ledger)).toMatchObject({ balanceCents: before - 1100, carriedCents: -1000 });
    });

    it("is undone as one change, which keeps what was edited since", () => {
        const book = new Book();
        const [noted, resplit, untouched] = [1, 2, 3].map(() => book.spend({ amountCents: 10_000 }));
        const before = book.ledger;
        raise(book, "2027-01-01", [2, 1]);
        const [after] = allRows(book.ledger.splitChanges);
        book.spend({ ...noted, note: "wine" });
        book.spend({ ...resplit, ownSplit: [70, 30] });
        book.edit(planUndo(book.ledger, [{ type: "splitChanges", before: undefined, after }]));
        expect(unstamped(stored(book, untouched))).toEqual(unstamped(findEntry(before, untouched.id)));
        expect([stored(book, noted).note, book.cents]).toEqual(["wine", 5000 + 3000 + 5000]);
        expect(unstamped(categoryFor(book.ledger, GROCERIES))).toEqual(unstamped(categoryFor(before, GROCERIES)));
    });
});

describe.each(Array.from({ length: 30 }, (_, seed) => seed))("any sharing, seed %i", (seed) => {
    const random = seededRandom(seed);
    const drafts = Array.from({ length: 150 }, () => {
        const amountCents = random.int(1, random.pick([10, 10_000, LIMITS.amountCents]));
        const date = addDays("2027-01-01", random.int(0, 120));
        const categoryId = random.pick([GROCERIES, RENT, LEISURE]);
        return { amountCents, date, categoryId, payerId: random.pick(["A", "B"]), ...anySharing(random, amountCents) };
    });
    const bookOf = (fields) => {
        const book = new Book();
        return { book, expenses: fields.map((draft) => stored(book, book.spend(draft))) };
    };

    it("gives shares that add up, and the oracle's effect", () => {
        const { book, expenses } = bookOf(drafts);
        expect(expenses.map(effectOf)).toEqual(expenses.map(naiveEffect));
        expect(expenses.map((expense) => shareOf("A", expense) + shareOf("B", expense))).toEqual(expenses.map(spentOn));
        expect(book.cents).toBe(naiveBalance(allRecords(book.ledger)));
    });

    it("is cancelled to the cent by returning every purchase whole", () => {
        const { book, expenses } = bookOf(drafts.filter(({ refund }) => !refund));
        expenses.forEach((purchase) => returnWhole(book, purchase));
        raise(book, "2027-02-15", [32, 21]);
        expect([book.cents, spent(book)]).toEqual([0, 0]);
    });

    it("gives the negative balance with A and B swapped", () => {
        const swapped = drafts.map((draft) => ({
            ...draft,
            payerId: partnerOf(draft.payerId),
            ownSplit: draft.ownSplit?.toReversed() ?? null,
            onlyACents: draft.onlyBCents,
            onlyBCents: draft.onlyACents,
        }));
        expect(bookOf(swapped).book.cents + bookOf(drafts).book.cents).toBe(0);
    });

    it("gives an explanation and totals that agree with their rows", () => {
        const { book, expenses } = bookOf(drafts);
        for (const { categoryId, netCents } of explainBalance(book.ledger).categories) {
            expect(netCents).toBe(
                sumOf(
                    expenses.filter((expense) => expense.categoryId === categoryId),
                    naiveEffect
                )
            );
        }
        expect(spent(book)).toBe(sumOf(drafts, ({ amountCents, refund }) => (refund ? -amountCents : amountCents)));
    });
});
