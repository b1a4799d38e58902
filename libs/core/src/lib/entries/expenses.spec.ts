import { Book, GROCERIES, LEISURE, LONG_AGO, RENT } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { explainBalance } from "../balance/explanation";
import {
    activeCategories,
    categoryFor,
    listedCategories,
    planCategory,
    planCategoryRemoval,
    startingCategory,
} from "../catalog/categories";
import { forecastExpense } from "../inheritance/forecasts";
import { findEntry } from "../ledger/ledger";
import { EVEN_SPLIT, nearestPercent, percentSplit } from "../values/splits";
import { copyDraftOf, draftOf } from "./expenseDrafts";
import { splitAtRisk } from "./expenses";
import { lookalikesOf } from "./lookalikes";
import { presetsFor } from "./presets";

const AUTHOR = { meId: "A", now: LONG_AGO };

const setSplit = (book, id, shareA) =>
    book.write(planCategory(book.ledger, { ...categoryFor(book.ledger, id), split: percentSplit(shareA) }, book.now));

describe("splits", () => {
    it("keep history as it was, and an edit that would move money is noticed", () => {
        const book = new Book();
        setSplit(book, RENT, 60);
        const draft = book.spend({ amountCents: 100_000, payerId: "B", categoryId: RENT });
        expect(splitAtRisk(book.ledger, { ...draft, note: "May" }, AUTHOR)).toBeNull();
        setSplit(book, RENT, 50);
        expect(book.cents).toBe(-60_000);
        expect(splitAtRisk(book.ledger, { ...draft, note: "May" }, AUTHOR)).toEqual([60, 40]);
        expect(splitAtRisk(book.ledger, { ...draft, categoryId: GROCERIES }, AUTHOR)).toBeNull();
        expect(splitAtRisk(book.ledger, { ...draft, ownSplit: percentSplit(70) }, AUTHOR)).toBeNull();
        book.spend(draft);
        expect(book.cents).toBe(-50_000);
    });

    it("can be one expense's own, which outlasts edits", () => {
        const book = new Book();
        const { id } = book.spend({ amountCents: 4500, ownSplit: percentSplit(0) });
        expect([book.cents, categoryFor(book.ledger, GROCERIES).shareA]).toEqual([4500, 50]);
        setSplit(book, GROCERIES, 80);
        book.spend(draftOf(book.ledger, findEntry(book.ledger, id)));
        expect(book.cents).toBe(4500);
    });
});

it("keeps fields that it does not know through an edit", () => {
    const book = new Book();
    const draft = book.spend();
    book.write([{ type: "expenses", record: { ...findEntry(book.ledger, draft.id), receipt: "photo" } }]);
    book.spend({ ...draft, amountCents: 1 });
    expect(findEntry(book.ledger, draft.id)).toMatchObject({ amountCents: 1, receipt: "photo" });
});

describe("categories", () => {
    it("start with the one last used, else the first", () => {
        const { ledger } = new Book();
        expect([startingCategory(ledger, LEISURE).id, startingCategory(ledger, null).id]).toEqual([LEISURE, GROCERIES]);
    });

    it("in use can be merged but not deleted, and a merge touches no expense", () => {
        const book = new Book();
        book.spend({ categoryId: LEISURE, ownSplit: percentSplit(0) });
        book.spend();
        const { expenses } = book.ledger;
        expect(() => planCategoryRemoval(book.ledger, LEISURE, null)).toThrow("categoryInUse");
        book.write(planCategoryRemoval(book.ledger, LEISURE, GROCERIES));
        expect(book.ledger.expenses).toBe(expenses);
        expect(explainBalance(book.ledger).categories).toMatchObject([
            { categoryId: GROCERIES, count: 2, netCents: 6000 },
        ]);
        expect(listedCategories(book.ledger).map(({ id }) => id)).not.toContain(LEISURE);
    });

    it("merged into each other end at the smaller id", () => {
        const book = new Book();
        book.write([
            ...planCategoryRemoval(book.ledger, LEISURE, RENT),
            ...planCategoryRemoval(book.ledger, RENT, LEISURE),
        ]);
        const [smaller] = [LEISURE, RENT].sort();
        expect([categoryFor(book.ledger, LEISURE).id, categoryFor(book.ledger, RENT).id]).toEqual([smaller, smaller]);
    });

    it("come back if the other phone has used a deleted one", () => {
        const book = new Book();
        book.write(planCategoryRemoval(book.ledger, LEISURE, null));
        expect(listedCategories(book.ledger)).toHaveLength(4);
        book.spend({ categoryId: LEISURE });
        expect(listedCategories(book.ledger)).toHaveLength(5);
    });

    it("never run out", () => {
        const book = new Book();
        const [last, ...others] = activeCategories(book.ledger);
        others.forEach(({ id }) => book.write(planCategoryRemoval(book.ledger, id, null)));
        expect(() => planCategory(book.ledger, { ...last, split: EVEN_SPLIT, archived: true }, book.now)).toThrow(
            "lastCategory"
        );
    });
});

it("warns an edit only of what it newly resembles", () => {
    const book = new Book();
    const [, other] = [book.spend(), book.spend({ amountCents: 900 })];
    const { id } = book.spend();
    const twin = findEntry(book.ledger, id);
    expect(lookalikesOf(book.ledger, { ...twin, note: "twice" })).toEqual([]);
    expect(lookalikesOf(book.ledger, { ...twin, amountCents: 900 })).toMatchObject([{ id: other.id }]);
});

it("forecasts an edit at the split that the expense has", () => {
    const book = new Book();
    setSplit(book, RENT, 60);
    const draft = book.spend({ amountCents: 100_000, payerId: "B", categoryId: RENT });
    setSplit(book, RENT, 50);
    expect(presetsFor(book.ledger, draft).split).toEqual({ split: [60, 40], source: "standing" });
    expect(forecastExpense(book.ledger, draft, AUTHOR).consequence.balanceCents).toBe(-60_000);
    expect(forecastExpense(book.ledger, { ...draft, categoryId: GROCERIES }, AUTHOR).consequence.balanceCents).toBe(
        -50_000
    );
});

it("copies personal items and an own split, but no archived category or position", () => {
    const book = new Book();
    const { id } = book.spend({ categoryId: LEISURE, ownSplit: [2, 1], onlyACents: 5, position: { lat: 1, lng: 1 } });
    book.write(
        planCategory(book.ledger, { ...categoryFor(book.ledger, LEISURE), split: EVEN_SPLIT, archived: true }, book.now)
    );
    expect(copyDraftOf(book.ledger, findEntry(book.ledger, id), "copy", "2027-06-05")).toMatchObject({
        categoryId: "",
        ownSplit: [2, 1],
        onlyACents: 5,
        position: null,
        date: "2027-06-05",
    });
});

it("presets in a form the splits that saving would store", () => {
    const book = new Book();
    setSplit(book, RENT, 60);
    const joint = book.spend({ payerId: "both", categoryId: RENT });
    const uneven = book.spend({ payerId: "both", categoryId: RENT, ownSplit: percentSplit(0) });
    setSplit(book, RENT, 50);
    const presets = (draft) =>
        Object.values(presetsFor(book.ledger, draft)).map(({ split, source }) => [nearestPercent(split), source]);

    // No money hangs on the first one's old split, so Save asks nothing and takes the new.
    expect(presets(joint)).toEqual([
        [50, "category"],
        [50, "category"],
    ]);
    expect(presets(uneven)).toEqual([
        [50, "category"],
        [60, "standing"],
    ]);
    expect(presets({ ...joint, id: "return", refund: true, returnOf: uneven.id })).toEqual([
        [0, "purchase"],
        [60, "purchase"],
    ]);
});
