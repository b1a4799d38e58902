import {
    anExpense,
    anyPayer,
    anySharing,
    Book,
    couple,
    GROCERIES,
    LEISURE,
    LONG_AGO,
    nextId,
    seededRandom,
} from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { planDeleted } from "../entries/deletion";
import { returnDraftOf } from "../entries/expenseDrafts";
import { expenseFrom } from "../entries/expenses";
import { isPartOfMixed, returnableThings, returnDoubtsOf, returnedThing } from "../entries/returns";
import { planUndo } from "../entries/undoing";
import { justAfter } from "../ledger/lastWrite";
import { entriesWithin, findEntry, ledgerOf } from "../ledger/ledger";
import { flaggedPairs, planFlags } from "../reports/duplicates";
import { spendingWithin } from "../reports/stats";
import { addDays, ALL_TIME } from "../values/days";
import { ratioSplit } from "../values/splits";
import { consequenceOfEdit } from "./forecasts";
import { planInheritance } from "./pass";

const AUTHOR = { meId: "A", now: LONG_AGO };
const MIXED = { amountCents: 8430, onlyBCents: 1290 };

const bought = (fields) => {
    const book = new Book();
    const purchase = book.spend({ amountCents: 10_000, ...fields });
    const stored = ({ id }) => findEntry(book.ledger, id);
    const rest = () => returnDraftOf(book.ledger, stored(purchase), nextId(), book.today);
    return {
        book,
        purchase,
        stored,
        rest,
        giveBack: (amounts) => book.spend({ ...rest(), ...amounts }),
        doubts: (draft) => returnDoubtsOf(book.ledger, expenseFrom(book.ledger, draft, AUTHOR)),
    };
};

it("starts from what is left, and asks about more than that or an earlier day", () => {
    const { rest, giveBack, doubts } = bought();
    const first = giveBack({ amountCents: 3000 });
    expect([rest().amountCents, doubts(rest()), doubts({ ...first, note: "shoes" })]).toEqual([7000, [], []]);
    expect(doubts({ ...rest(), amountCents: 10_000, date: "2027-03-01" })).toEqual([
        { doubt: "moreThanLeft", boughtCents: 10_000, returnedCents: 3000, leftCents: 7000 },
        { doubt: "beforePurchase", boughtOn: "2027-03-05" },
    ]);
});

it("takes a shared thing back, and then the rest", () => {
    const { book, rest, giveBack } = bought(MIXED);
    const things = returnableThings(rest(), 2000);
    expect([isPartOfMixed(rest(), 2000), things.map(({ whose }) => whose)]).toEqual([true, ["shared"]]);
    giveBack(things[0]);
    expect([book.cents, rest()]).toMatchObject([3860, { amountCents: 6430, onlyBCents: 1290 }]);
    giveBack({});
    expect(book.cents).toBe(0);
});

it("leaves open whose thing came back until a fitting answer, and keeps what a return has recorded", () => {
    const left = { ...MIXED, onlyACents: 0 };
    const onlyB = (...args) => returnedThing(...args)?.onlyBCents;
    expect([onlyB(left, 2000, ""), onlyB(left, 2000, "B"), onlyB(left, 500, "B")]).toEqual([undefined, undefined, 500]);
    expect([onlyB(left, 8430, ""), onlyB(left, 8430, "shared")]).toEqual([1290, 1290]);
    expect(onlyB(left, 2000, "B", { amountCents: 2000, onlyACents: 0, onlyBCents: 2000 })).toBe(2000);
});

it("takes one's own thing back, and asks about more of it than there is", () => {
    const { book, rest, giveBack, doubts } = bought(MIXED);
    giveBack(returnableThings(rest(), 500).find(({ whose }) => whose === "B"));
    expect(book.cents).toBe(4360);
    expect(doubts({ ...rest(), amountCents: 1000, onlyBCents: 1000 })).toEqual([
        { doubt: "moreThanLeftOfItsKind", whose: "B", leftCents: 790 },
    ]);
});

it("says so before an edit leaves less than has come back, or changes the payer", () => {
    const { purchase, giveBack, doubts } = bought();
    giveBack({ amountCents: 3000 });
    expect(
        [{ amountCents: 5000 }, { amountCents: 2000 }, { payerId: "B" }].map((edit) => doubts({ ...purchase, ...edit }))
    ).toEqual([
        [],
        [{ doubt: "lessThanReturned", returnedCents: 3000 }],
        [{ doubt: "otherPayer", returnedCents: 3000 }],
    ]);
});

it("has no split to choose, but keeps one that release 0.3.0 stored", () => {
    const { book, stored, giveBack } = bought();
    const first = giveBack({ amountCents: 4000, ownSplit: [0, 100] });
    giveBack({});
    expect(book.cents).toBe(0);
    book.write([{ type: "expenses", record: { ...stored(first), ownSplit: true, shareASnapshot: 0 } }]);
    book.spend({ ...first, ownSplit: null, note: "shoes" });
    expect(book.cents).toBe(-2000);
});

it("follows its purchase into another category, to another merchant and into the loan", () => {
    const { book, purchase, stored, giveBack } = bought({ amountCents: 8000 });
    const refund = giveBack({});
    book.spend({ ...purchase, categoryId: LEISURE, merchantName: "Cinema", loan: true });
    expect(spendingWithin(book.ledger, ALL_TIME).categories).toMatchObject([{ categoryId: LEISURE, cents: 0 }]);
    expect([book.cents, stored(refund)]).toMatchObject([0, { merchantId: stored(purchase).merchantId, loan: true }]);
});

it("asks before a purchase is dated after its return", () => {
    const { purchase, giveBack, doubts } = bought();
    giveBack({ date: "2027-03-10" });
    expect(["2027-03-10", "2027-03-11"].map((date) => doubts({ ...purchase, date }))).toEqual([
        [],
        [{ doubt: "afterReturn", returnedOn: "2027-03-10" }],
    ]);
});

it("goes with its purchase and comes back with it, unless it was deleted by itself", () => {
    const { book, purchase, stored, giveBack } = bought();
    const [mistake, first] = [giveBack({ amountCents: 1000 }), giveBack({ amountCents: 3000 })];
    book.remove(mistake.id);
    giveBack({});
    expect(consequenceOfEdit(book.ledger, planDeleted(book.ledger, stored(purchase), true)).balanceCents).toBe(0);
    book.remove(purchase.id);
    expect([book.cents, book.ledger.months]).toEqual([0, []]);
    expect(() => planDeleted(book.ledger, stored(first), false)).toThrow("purchaseDeleted");
    book.edit(planDeleted(book.ledger, stored(purchase), false));
    expect([book.cents, entriesWithin(book.ledger, ALL_TIME).length]).toEqual([0, 3]);
});

it("takes its purchase's present split when it is restored", () => {
    const { book, stored, giveBack } = bought();
    const refund = giveBack({});
    book.remove(refund.id);
    book.changeSplit({ split: [70, 30], categoryIds: [GROCERIES], from: "2027-01-01" });
    book.edit(planDeleted(book.ledger, stored(refund), false));
    expect(book.cents).toBe(0);
});

it("stays gone when its purchase comes back, if adding it was undone meanwhile", () => {
    const { book, purchase, stored, giveBack } = bought();
    const after = stored(giveBack({}));
    book.remove(purchase.id);
    book.edit(planUndo(book.ledger, [{ type: "expenses", before: undefined, after }]));
    book.edit(planDeleted(book.ledger, stored(purchase), false));
    expect(book.cents).toBe(5000);
});

it("comes back to both in their category's ratio once its purchase is no longer paid by both", () => {
    const { book, purchase, giveBack } = bought({ payerId: "both", ownPaid: [90, 10] });
    giveBack({});
    book.spend({ ...purchase, payerId: "A", ownPaid: null });
    expect(book.cents).toBe(5000);
});

it("mends one that release 0.2.0 let drift, and leaves one whose purchase that deleted", () => {
    const [live, gone] = [anExpense({ shareASnapshot: 70 }), anExpense({ shareASnapshot: 70, deleted: true })];
    const returns = [live, gone].map(({ record }) => anExpense({ refund: true, returnOf: record.id }));
    expect(planInheritance(ledgerOf([...couple(), live, gone, ...returns]))).toMatchObject([
        { record: { id: returns[0].record.id, shareASnapshot: 70, updatedAt: justAfter(LONG_AGO) } },
    ]);
});

it("is a possible duplicate only if the returns together exceed their purchase", () => {
    const { book, giveBack } = bought();
    [1, 2].forEach(() => giveBack({ amountCents: 4000 }));
    expect(planFlags(book.ledger)).toEqual([]);
    const third = giveBack({ amountCents: 3500, date: "2027-09-01" });
    book.write(planFlags(book.ledger));
    expect(flaggedPairs(book.ledger)).toHaveLength(2);
    book.remove(third.id);
    expect(flaggedPairs(book.ledger)).toEqual([]);
});

it.each(Array.from({ length: 200 }, (_, seed) => seed))("what all came back costs nobody anything, seed %i", (seed) => {
    const random = seededRandom(seed);
    const amountCents = random.int(1, random.pick([20, 100_000]));
    const { book, purchase, rest, giveBack } = bought({
        amountCents,
        ...anySharing(random, amountCents),
        refund: false,
        ...anyPayer(random),
    });
    let parts = 0;
    for (; rest().amountCents > 0; parts++) {
        const things = parts < 4 ? returnableThings(rest(), random.int(1, rest().amountCents)) : [];
        giveBack(things.length > 0 ? random.pick(things) : {});
        const split = ratioSplit(random.int(0, 9), random.int(1, 9));
        book.changeSplit({
            split,
            categoryIds: [GROCERIES],
            from: addDays("2027-01-01", random.int(0, 200)),
        });
    }
    expect(Math.abs(book.cents)).toBeLessThanOrEqual((parts - 1) * (purchase.payerId === "both" ? 2 : 1));
});
