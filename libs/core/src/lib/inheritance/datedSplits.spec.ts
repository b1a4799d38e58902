import {
    anExpense,
    anyPayer,
    anySharing,
    aTemplate,
    Book,
    GROCERIES,
    LEISURE,
    LONG_AGO,
    naiveEffect,
    nextId,
    RENT,
    seededRandom,
} from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { explainBalance } from "../balance/explanation";
import {
    activeCategories,
    categoryFor,
    commonestSplit,
    listedCategories,
    planCategory,
    planCategoryRemoval,
} from "../catalog/categories";
import { splitPeriodsOf } from "../catalog/datedSplits";
import { planDeleted } from "../entries/deletion";
import { returnDraftOf } from "../entries/expenseDrafts";
import { keepingSplit, splitAtRisk } from "../entries/expenses";
import { formatOf, highestFormatAmong } from "../ledger/formats";
import { allRecords, findEntry } from "../ledger/ledger";
import { planCatchUp } from "../recurring/catchUp";
import { spendingWithin } from "../reports/stats";
import { sumOf } from "../values/collections";
import { addDays, ALL_TIME } from "../values/days";
import { EVEN_SPLIT, onlyFor, percentSplit, ratioSplit } from "../values/splits";
import { forecastExpense } from "./forecasts";
import { planInheritance } from "./pass";
import { planSplitChange, previewSplitChange, startingSplitChange, THE_START } from "./splitChange";

const startBook = () => Object.assign(new Book(), { today: "2027-01-06" });
const changeOf = (from, percent, categoryIds = [GROCERIES]) => ({
    from,
    split: percent && percentSplit(percent),
    categoryIds,
});
const set = (book, ...change) => book.edit(planSplitChange(book.ledger, changeOf(...change)));
const spend = (book, euros, date, fields) => book.spend({ amountCents: 100 * euros, date, ...fields });
const stored = (book, { id }) => findEntry(book.ledger, id);
const AUTHOR = { meId: "A", now: LONG_AGO };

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
    expect(formatOf({ type: "categories", record: categoryFor(book.ledger, GROCERIES) })).toBe(3);
});

it("lets an earlier day replace a later one, and says so", () => {
    const book = startBook();
    set(book, "2027-01-01", 70);
    expect(previewSplitChange(book.ledger, changeOf("2026-12-01", 60)).replaced).toEqual([
        { from: "2027-01-01", split: [70, 30] },
    ]);
    set(book, "2026-12-01", 60);
    expect(categoryFor(book.ledger, GROCERIES).datedSplits).toEqual([{ from: "2026-12-01", parts: [3, 2] }]);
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
    set(book, "2027-01-01", 70);
    spend(book, 1000, "2027-01-02");
    expect(book.cents).toBe(33_000);
    set(book, "2027-01-01", null);
    expect([book.cents, highestFormatAmong(allRecords(book.ledger))]).toEqual([51_000, 1]);
});

it("starts a new category with the dated splits that most have", () => {
    const book = startBook();
    set(
        book,
        "2027-02-01",
        70,
        activeCategories(book.ledger).map(({ id }) => id)
    );
    const pets = { id: nextId(), name: "Pets", color: "#000000", archived: false, split: commonestSplit(book.ledger) };
    book.edit(planCategory(book.ledger, pets, book.now));
    spend(book, 100, "2027-02-02", { categoryId: pets.id });
    expect(book.cents).toBe(3000);
});

it("leaves an own split, and counts it in the preview", () => {
    const book = startBook();
    spend(book, 100, book.today, { ownSplit: percentSplit(60) });
    expect(previewSplitChange(book.ledger, changeOf(THE_START, 70))).toMatchObject({ expenses: [], ownCount: 1 });
    set(book, THE_START, 70);
    expect(book.cents).toBe(4000);
});

it("opens with the categories of last time and those begun like them, and writes nothing for the same split", () => {
    const book = startBook();
    expect(startingSplitChange(book.ledger, book.today)).toMatchObject({ from: THE_START, categoryIds: { length: 5 } });
    spend(book, 1, book.today);
    set(book, "2027-02-01", 70, [GROCERIES, RENT, LEISURE]);
    const change = startingSplitChange(book.ledger, book.today, { [GROCERIES]: true, [RENT]: false });
    expect(change).toEqual({ from: book.today, split: [70, 30], categoryIds: [GROCERIES, LEISURE] });
    expect(planSplitChange(book.ledger, { ...change, from: "2027-03-01" })).toEqual([]);
});

it("sets only the plain split from the start, while there is no expense", () => {
    const book = startBook();
    set(book, "2027-02-01", 70);
    set(book, THE_START, 60);
    expect(splitPeriodsOf(categoryFor(book.ledger, GROCERIES))).toEqual([{ from: null, split: [60, 40] }]);
});

it("re-splits a merged category's expenses only by a later change, which names them", () => {
    const book = startBook();
    set(book, "2027-01-01", 70);
    const [covered, earlier] = ["2027-01-02", "2026-12-02"].map((date) =>
        spend(book, 100, date, { categoryId: LEISURE })
    );
    book.edit(planCategoryRemoval(book.ledger, LEISURE, GROCERIES));
    expect([book.cents, stored(book, covered).ownSplit]).toEqual([10_000, true]);
    book.today = "2027-01-07";
    expect(previewSplitChange(book.ledger, changeOf("2026-12-01", 60))).toMatchObject({
        expenses: [{ id: earlier.id }],
        mergedNames: ["Leisure"],
        ownCount: 1,
    });
    set(book, "2026-12-01", 60);
    expect(book.cents).toBe(9000);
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
    expect(planSplitChange(book.ledger, changeOf("2026-12-01", 60))).toHaveLength(1);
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

describe.each(Array.from({ length: 40 }, (_, seed) => seed))("a split belongs to its days, seed %i", (seed) => {
    const random = seededRandom(seed);
    const someDay = () => addDays("2026-10-01", random.int(0, 150));
    const someFields = () => {
        const amountCents = random.int(1, 99_999);
        const sharing = {
            ...anySharing(random, amountCents),
            ...(random.chance(0.6) && { ownSplit: null }),
            refund: false,
        };
        return {
            amountCents,
            date: someDay(),
            categoryId: random.pick([GROCERIES, RENT]),
            ...sharing,
            ...anyPayer(random),
        };
    };
    const changes = Array.from({ length: 5 }, () => ({
        from: someDay(),
        split: ratioSplit(random.int(0, 9), random.int(1, 9)),
        categoryIds: random.pick([[GROCERIES], [RENT], [GROCERIES, RENT]]),
    }));
    const lives = Array.from({ length: 20 }, () => ({
        id: random.id(),
        versions: Array.from({ length: random.int(1, 3) }, someFields),
        returned: random.chance(0.4) && { id: random.id(), amountCents: random.int(1, 500), date: someDay() },
    }));

    /** Knows only the days: of the splits that have begun, the one that was set last. */
    const expected = sumOf(lives, ({ versions, returned }) => {
        const { categoryId, date, ownSplit, ownPaid, payerId, ...amounts } = versions.at(-1);
        const usual = changes.findLast((change) => change.categoryIds.includes(categoryId) && change.from <= date)
            ?.split ?? [1, 1];
        const joint = payerId === "both";
        const terms = { parts: ownSplit ?? usual, paidParts: ownPaid ?? usual, joint, payerId: joint ? "A" : payerId };
        return (
            naiveEffect({ ...terms, ...amounts }) +
            (returned ? naiveEffect({ ...terms, amountCents: returned.amountCents, refund: true }) : 0)
        );
    });

    it.each([1, 2, 3])("in order %i of entering", () => {
        const book = startBook();
        const queues = [
            changes.map((change) => () => {
                const [before, { cents }] = [book.cents, previewSplitChange(book.ledger, change)];
                book.edit(planSplitChange(book.ledger, change));
                expect(book.cents - before).toBe(cents);
            }),
            ...lives.map(({ id, versions, returned }) => {
                const steps = versions.map((fields) => () => book.spend({ id, ...fields }));
                const giveBack = () =>
                    book.spend({ ...returned, payerId: versions.at(-1).payerId, refund: true, returnOf: id });
                // A return keeps its own payer, so it may come before the last edit only if that keeps the payer too.
                const place = versions.every(({ payerId }) => payerId === versions[0].payerId) ? 1 : versions.length;
                return returned ? steps.toSpliced(place, 0, giveBack) : steps;
            }),
        ];
        for (const queue of random.shuffled(queues.flatMap((steps) => steps.map(() => steps)))) {
            queue.shift()();
        }
        expect([book.cents, planInheritance(book.ledger)]).toEqual([expected, []]);
    });
});
