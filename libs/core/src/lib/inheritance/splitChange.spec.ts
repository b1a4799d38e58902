import { anExpense, aTemplate, Book, GROCERIES, LEISURE, LONG_AGO, nextId, RENT } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { explainBalance } from "../balance/explanation";
import {
    categoryFor,
    listedCategories,
    newCategorySplitOn,
    planCategory,
    planCategoryRemoval,
} from "../catalog/categories";
import { listedChanges } from "../catalog/splitLists";
import { ourSplitPeriods } from "../catalog/splitPeriods";
import { splitOn, THE_START } from "../catalog/splitsByDay";
import { planDeleted } from "../entries/deletion";
import { draftOf, returnDraftOf } from "../entries/expenseDrafts";
import { keepingSplit, splitAtRisk } from "../entries/expenses";
import { writeExport } from "../files/exportFile";
import { defaultCategoryIdFor } from "../ledger/ids";
import { findEntry, typed } from "../ledger/ledger";
import { allRows } from "../ledger/table";
import { planCatchUp } from "../recurring/catchUp";
import { spendingWithin } from "../reports/stats";
import { ALL_TIME } from "../values/days";
import { EVEN_SPLIT, onlyFor, percentSplit } from "../values/splits";
import { forecastExpense } from "./forecasts";
import { paidInOnSaving } from "./payingIn";
import {
    findSplitChange,
    planSplitRestore,
    planSplitTakeBack,
    startingSplitChange,
    termsOfSplitChange,
} from "./splitChange";
import { previewSplitChange, previewSplitTakeBack } from "./splitPreview";

const OTHER = defaultCategoryIdFor("other");
const ALL = listedCategories(new Book().ledger).map(({ id }) => id);
const AUTHOR = { meId: "A", now: LONG_AGO };

const startBook = () => Object.assign(new Book(), { today: "2027-01-06" });
const changeOf = (from, percent, categoryIds = [GROCERIES]) => ({ from, split: percentSplit(percent), categoryIds });
const set = (book, ...change) => book.changeSplit(changeOf(...change));
const preview = (book, ...change) =>
    previewSplitChange(book.ledger, { id: nextId(), ...changeOf(...change) }, book.today);
const offered = (book) => startingSplitChange(book.ledger, book.today);
const takeBack = (book, id, keepsPaidIn = false) =>
    book.edit(planSplitTakeBack(book.ledger, id, keepsPaidIn, book.today));
const merge = (book, id, intoId) => book.edit(planCategoryRemoval(book.ledger, id, intoId));
const spend = (book, euros, date, fields) => book.spend({ amountCents: 100 * euros, date, ...fields });
const stored = (book, { id }) => findEntry(book.ledger, id);
const exported = (book) => JSON.parse(writeExport(book.ledger, LONG_AGO));
const addCategory = (book, name, split = null) => {
    const id = nextId();
    book.edit(planCategory(book.ledger, { id, name, color: "#000000", archived: false, split }, book.now));
    return id;
};

it("charges a raise of next month from then on", () => {
    const book = startBook();
    set(book, "2027-02-01", 70);
    spend(book, 1000, book.today);
    expect(book.cents).toBe(50_000);
    book.write([aTemplate({ amountCents: 100_000, categoryId: GROCERIES, startDate: "2027-02-15", dayOfMonth: 15 })]);
    book.write(planCatchUp(book.ledger, "2027-02-15"));
    expect(book.cents).toBe(80_000);
});

it("gives a late receipt the split of its day, and shows the other when it is moved", () => {
    const book = startBook();
    set(book, "2027-01-01", 70);
    const moved = { ...spend(book, 600, "2026-12-12"), date: "2027-01-02" };
    expect([book.cents, splitAtRisk(book.ledger, moved, AUTHOR)]).toEqual([30_000, null]);
    expect(forecastExpense(book.ledger, moved, AUTHOR).consequence.balanceCents).toBe(18_000);
    book.spend(moved);
    expect(book.cents).toBe(18_000);
});

it("keeps two raises apart", () => {
    const book = startBook();
    set(book, "2026-11-01", 60);
    set(book, "2027-01-01", 70);
    ["2026-10-05", "2026-12-05", "2027-01-05"].forEach((date) => spend(book, 100, date));
    expect(book.cents).toBe(12_000);
    expect(exported(book)).toMatchObject({ version: 4, splitChanges: { length: 2 } });
});

it("gives each expense its own snapshot again when a split is taken back", () => {
    const book = startBook();
    const slide = (percent) =>
        book.edit(
            planCategory(
                book.ledger,
                { ...categoryFor(book.ledger, GROCERIES), split: percentSplit(percent) },
                book.now
            )
        );
    slide(90);
    spend(book, 100, "2027-01-03");
    slide(50);
    const id = set(book, "2027-01-01", 70);
    spend(book, 1000, "2027-01-02");
    expect(book.cents).toBe(33_000);
    expect(previewSplitTakeBack(book.ledger, id, false, book.today).balanceCents).toBe(51_000);
    takeBack(book, id);
    expect(book.cents).toBe(51_000);
    book.edit(planSplitRestore(book.ledger, id));
    expect(book.cents).toBe(33_000);
});

it("leaves an own split, and counts it in the preview", () => {
    const book = startBook();
    spend(book, 100, book.today, { ownSplit: percentSplit(60) });
    expect(preview(book, THE_START, 70)).toMatchObject({ expenses: [], ownCount: 1 });
    set(book, THE_START, 70);
    expect(book.cents).toBe(4000);
});

it("has one category of a name when an expense of a deleted one is restored", () => {
    const book = startBook();
    const expense = spend(book, 100, book.today, { categoryId: LEISURE });
    book.remove(expense.id);
    book.edit(planCategoryRemoval(book.ledger, LEISURE, null));
    const again = { id: nextId(), name: "leisure", color: "#000000", archived: false, split: EVEN_SPLIT };
    book.edit(planCategory(book.ledger, again, book.now));
    book.edit(planDeleted(book.ledger, stored(book, expense), false));
    expect(explainBalance(book.ledger).categories).toMatchObject([{ categoryId: again.id }]);
    expect(listedCategories(book.ledger)).toHaveLength(5);
});

it("refuses a split that would leave more late changes than one settlement holds", () => {
    const book = startBook();
    for (const date of ["2026-11-30", "2026-12-31"]) {
        book.write(Array.from({ length: 15_001 }, () => anExpense({ date })));
        book.settle(date);
    }
    expect(() => set(book, THE_START, 60)).toThrow("tooManyLateChanges");
    set(book, "2026-12-01", 60);
    expect(allRows(book.ledger.splitChanges)).toHaveLength(1);
});

it("holds an earlier day only until the later one, and says so", () => {
    const book = startBook();
    set(book, "2027-01-01", 70);
    expect([preview(book, "2026-12-01", 60).until, preview(book, "2027-01-02", 60).until]).toEqual([
        "2026-12-31",
        null,
    ]);
    set(book, "2026-12-01", 60);
    ["2026-11-30", "2026-12-01", "2026-12-31", "2027-01-01"].forEach((date) => spend(book, 100, date));
    expect(book.cents).toBe(5000 + 4000 + 4000 + 3000);
});

it("lets a change hold over one of the same day from a clock that was ahead", () => {
    const book = Object.assign(startBook(), { today: "2027-01-20" });
    set(book, "2027-01-01", 70);
    set(Object.assign(book, { today: "2027-01-06" }), "2027-01-01", 60);
    expect(splitOn(book.ledger, GROCERIES, book.today)).toEqual([60, 40]);
});

it("reaches a new category, unless that begins with a split of its own", () => {
    const book = startBook();
    set(book, "2027-02-01", 70, ALL);
    expect(newCategorySplitOn(book.ledger, nextId(), "2027-02-01")).toEqual([70, 30]);
    spend(book, 100, "2027-02-02", { categoryId: addCategory(book, "Pets") });
    expect(book.cents).toBe(3000);
    spend(book, 100, "2027-02-02", { categoryId: addCategory(book, "Hobby", percentSplit(90)) });
    expect(book.cents).toBe(4000);
});

it("leaves one category's own split when ours changes with the ticks as offered, until it is ticked", () => {
    const book = startBook();
    set(book, THE_START, 60, ALL);
    spend(book, 1, book.today);
    set(book, book.today, 100, [LEISURE]);
    book.today = "2028-01-06";
    book.changeSplit({ ...offered(book), split: [70, 30] });
    const percents = (day) => ALL.map((id) => splitOn(book.ledger, id, day)[0]);
    expect(percents(book.today)).toEqual([70, 70, 70, 100, 70]);
    set(book, "2028-02-01", 55, ALL);
    expect(percents("2028-02-01")).toEqual([55, 55, 55, 55, 55]);
    expect(ourSplitPeriods(book.ledger, book.today)).toMatchObject({
        present: { split: [70, 30] },
        coming: [{ split: [55, 45] }],
        earlier: [{ split: [60, 40], change: null }],
    });
});

it("shields a category from a change of ours that was scheduled before its own", () => {
    const book = startBook();
    set(book, "2027-04-01", 75, ALL);
    set(book, book.today, 100, [LEISURE]);
    expect(splitOn(book.ledger, LEISURE, "2027-04-02")).toEqual([100, 0]);
});

it("stores nothing when it is reopened and saved", () => {
    const book = startBook();
    set(book, "2027-04-01", 75, ALL);
    const before = book.ledger;
    expect(offered(book)).toEqual({ from: book.today, split: [50, 50], categoryIds: ALL });
    book.changeSplit(offered(book));
    expect(book.ledger).toBe(before);
});

it("offers an archived category ticked", () => {
    const book = startBook();
    spend(book, 100, "2027-01-02");
    book.edit(
        planCategory(book.ledger, { ...categoryFor(book.ledger, GROCERIES), split: null, archived: true }, book.now)
    );
    book.changeSplit({ ...offered(book), split: [70, 30], from: THE_START });
    expect(book.cents).toBe(3000);
});

it("sets only the plain split from the start, while there is no expense", () => {
    const book = startBook();
    book.changeSplit({ ...offered(book), split: [60, 40] });
    const { version, splitChanges, categories } = exported(book);
    expect([version, splitChanges, categories.map(({ shareA }) => shareA)]).toEqual([
        1,
        undefined,
        [60, 60, 60, 60, 60],
    ]);
});

it("is taken back after a merge", () => {
    const book = startBook();
    spend(book, 1000, "2027-01-02", { categoryId: LEISURE });
    const id = set(book, "2027-01-01", 75, ALL);
    merge(book, LEISURE, OTHER);
    takeBack(book, id);
    expect(book.cents).toBe(50_000);
});

it("keeps whom it reaches when only its day is corrected after a merge", () => {
    const book = startBook();
    spend(book, 100, "2027-06-10", { categoryId: LEISURE });
    const id = set(book, "2027-05-30", 30, ALL.slice(1));
    merge(book, LEISURE, GROCERIES);
    book.changeSplit({ ...termsOfSplitChange(book.ledger, findSplitChange(book.ledger, id)), from: "2027-06-05" }, id);
    expect(book.cents).toBe(7000);
});

it("moves no money by a merge or an edit after it, but by a later change", () => {
    const book = startBook();
    set(book, "2027-01-01", 70);
    const expense = spend(book, 100, "2027-01-02", { categoryId: LEISURE });
    merge(book, LEISURE, GROCERIES);
    book.spend({ ...draftOf(book.ledger, stored(book, expense)), note: "cinema" });
    expect([book.cents, stored(book, expense)]).toMatchObject([5000, { ownSplit: false, categoryId: LEISURE }]);
    set(book, "2027-01-01", 60);
    expect(book.cents).toBe(4000);
});

describe("with the lists of release 0.3.0", () => {
    const withLists = (ids = ALL, from = "2027-01-01") => {
        const book = startBook();
        const datedSplits = [{ from, parts: [7, 3] }];
        book.write(ids.map((id) => typed("categories", { ...categoryFor(book.ledger, id), datedSplits })));
        return { book, id: listedChanges(book.ledger.categories)[0].id };
    };

    it("shows equal entries as one change, and takes it back from every list", () => {
        const { book, id } = withLists();
        spend(book, 1000, "2027-01-02", { categoryId: LEISURE });
        spend(book, 100, "2027-01-02", { payerId: "both" });
        merge(book, LEISURE, OTHER);
        expect([book.cents, ourSplitPeriods(book.ledger, book.today).present.change.id]).toEqual([30_000, id]);
        takeBack(book, id, true);
        expect([book.cents, listedChanges(book.ledger.categories)]).toEqual([52_000, []]);
    });

    it("gives a new category the list, and the changes of ours since", () => {
        const { book } = withLists();
        set(book, "2027-01-04", 60, ALL);
        const pets = addCategory(book, "Pets");
        expect(["2026-12-31", "2027-01-03", "2027-01-04"].map((day) => splitOn(book.ledger, pets, day)[0])).toEqual([
            50, 70, 60,
        ]);
        const hobby = addCategory(book, "Hobby", onlyFor("A"));
        expect(["2027-01-03", "2027-01-04"].map((day) => splitOn(book.ledger, hobby, day)[0])).toEqual([100, 100]);
    });

    it("moves no money by a merge into a category with a list", () => {
        const { book } = withLists([RENT]);
        spend(book, 100, "2027-01-02");
        merge(book, GROCERIES, RENT);
        expect(book.cents).toBe(5000);
    });

    it("corrects an entry that has not begun", () => {
        const { book, id } = withLists(ALL, "2027-04-01");
        book.changeSplit(changeOf("2027-05-01", 65, ALL), id);
        expect(ourSplitPeriods(book.ledger, book.today).coming).toMatchObject([
            { split: [65, 35], change: { from: "2027-05-01" } },
        ]);
        book.today = "2027-05-01";
        expect(() => book.changeSplit(changeOf("2027-06-01", 65, ALL), id)).toThrow("splitHasBegun");
    });
});

describe("when both pay, in a category of 60/40", () => {
    const paidByBoth = (fields) => {
        const book = startBook();
        set(book, THE_START, 60);
        return { book, draft: book.spend({ payerId: "both", ...fields }) };
    };
    const ONLY_B = { amountCents: 5000, ownSplit: onlyFor("B") };
    const CASES = [
        [{ amountCents: 150_000 }, 0, 0],
        [{ amountCents: 1001 }, 0, 0],
        [{ amountCents: 100_000, ownPaid: EVEN_SPLIT }, -10_000, -7000],
        [ONLY_B, 3000, 2850],
        [{ amountCents: 8430, onlyBCents: 1290 }, 774, 735],
    ];

    it.each(CASES)("%j gives %i, and %i at 57/43 from the start", (fields, cents, raised) => {
        const { book, draft } = paidByBoth(fields);
        expect(book.cents).toBe(cents);
        set(book, THE_START, 57);
        expect(book.cents).toBe(raised);
        book.spend({ ...draft, id: nextId() });
        expect(book.cents).toBe(2 * raised);
    });

    it.each(CASES)("%j returned whole leaves them even", (fields) => {
        const { book, draft } = paidByBoth(fields);
        book.spend(returnDraftOf(book.ledger, stored(book, draft), nextId(), book.today));
        expect(book.cents).toBe(0);
        set(book, THE_START, 57);
        expect(book.cents).toBe(0);
    });

    it("catches a raise up, if they had paid in as before", () => {
        const { book, draft } = paidByBoth({ amountCents: 150_000, date: "2027-01-06" });
        const answer = (...change) => paidInOnSaving(book.ledger, { id: nextId(), ...changeOf(...change) }, book.today);
        expect([answer(THE_START, 40), answer(book.today, 40)]).toEqual(["ask", false]);
        book.changeSplit({ ...changeOf(THE_START, 40), keepsPaidIn: true });
        expect([book.cents, splitAtRisk(book.ledger, draft, AUTHOR)]).toEqual([30_000, null]);
        // Going back to the split in which they have paid in all along needs no question.
        expect(answer("2027-01-01", 60)).toBe(true);
        book.spend({ ...draft, note: "rent" });
        book.spend({ ...draft, id: nextId(), date: "2027-01-07" });
        expect(book.cents).toBe(30_000);
    });

    it("keeps what was paid in when a raise is taken back", () => {
        const { book, draft } = paidByBoth({ amountCents: 150_000, date: "2027-01-06" });
        takeBack(book, set(book, "2027-01-01", 40), true);
        book.spend({ ...draft, id: nextId(), date: "2027-01-07" });
        expect(book.cents).toBe(-30_000);
    });

    it("counts one with its own split once in the preview", () => {
        expect(preview(paidByBoth(ONLY_B).book, THE_START, 57)).toMatchObject({
            expenses: { length: 1 },
            ownCount: 0,
            balanceCents: 2850,
        });
    });

    it("is spending, of which each paid their part", () => {
        const { book } = paidByBoth({ amountCents: 150_000 });
        expect(spendingWithin(book.ledger, ALL_TIME)).toMatchObject({
            totalCents: 150_000,
            people: { paid: { A: 90_000 } },
        });
    });

    it("asks before a new snapshot moves money", () => {
        const { book, draft } = paidByBoth(ONLY_B);
        book.edit(planCategory(book.ledger, { ...categoryFor(book.ledger, GROCERIES), split: EVEN_SPLIT }, book.now));
        book.spend(keepingSplit(draft, splitAtRisk(book.ledger, draft, AUTHOR)));
        expect(book.cents).toBe(3000);
    });
});
