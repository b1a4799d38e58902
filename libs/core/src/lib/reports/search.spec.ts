import { aTransfer, Book, GROCERIES, LEISURE, nextId, RENT } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { DECEMBER, january, settleAsOffered } from "../../test/settling";
import { planCategoryRemoval } from "../catalog/categories";
import { ledgerOf } from "../ledger/ledger";
import { dayOfMonthOf } from "../values/days";
import { search } from "./search";
import { timelineOf } from "./timeline";

const book = new Book();
book.spend({ amountCents: 100, merchantName: "Épicerie Müller", date: "2027-01-31" });
book.spend({ amountCents: 200, note: "Crème for Müller", categoryId: LEISURE, payerId: "B", date: "2027-02-01" });
book.spend({ amountCents: 300, categoryId: RENT, date: "2027-02-28" });
book.transfer({ amountCents: 400, note: "muller", date: "2027-03-01" });
book.remove(book.spend({ amountCents: 500, merchantName: "Épicerie Müller" }).id);

it.each([
    [{}, [400, 300, 200, 100]],
    [{ text: "epicerie" }, [100]],
    [{ text: " MULLER " }, [400, 200, 100]],
    [{ text: "(" }, []],
    [{ categoryIds: [GROCERIES, RENT] }, [300, 100]],
    [{ payerId: "B" }, [400, 200]],
    [{ leastCents: 200, mostCents: 300 }, [300, 200]],
    [{ from: "2027-02-01", to: "2027-02-28" }, [300, 200]],
    [{ kind: "transfer" }, [400]],
    [
        { text: "muller", kind: "expense", payerId: "B", categoryIds: [LEISURE], leastCents: 200, to: "2027-02-01" },
        [200],
    ],
])("finds %j", (criteria, amounts) => {
    expect(search(book.ledger, criteria).entries.map(({ amountCents }) => amountCents)).toEqual(amounts);
});

it("totals spending and transfers apart, and follows merges", () => {
    expect(search(book.ledger, {})).toMatchObject({ expenseCents: 600, transferCents: 400 });
    const merged = Object.assign(new Book(), { ledger: book.ledger });
    merged.write(planCategoryRemoval(merged.ledger, LEISURE, GROCERIES));
    expect([GROCERIES, LEISURE].map((id) => search(merged.ledger, { categoryIds: [id] }).expenseCents)).toEqual([
        300, 300,
    ]);
});

describe("with every kind of entry", () => {
    const lidl = { merchantName: "Lidl", amountCents: 2340 };
    const wording = {
        groupingMark: ",",
        kindNames: {
            expense: "Expense",
            refund: "Money back",
            transfer: "Transfer",
            settlingTransfer: "Settling transfer",
            openingDebt: "Debt from before",
        },
    };
    const mixed = new Book();
    mixed.spend({ ...lidl, note: "red wine", date: "2027-03-09" });
    mixed.spend({ ...lidl, amountCents: 2300, date: "2027-03-08" });
    mixed.spend({ ...lidl, amountCents: 3000, refund: true, date: "2027-03-07" });
    mixed.spend({ merchantName: "Landlord", amountCents: 118_000, categoryId: RENT, date: "2027-03-06" });
    const settlementId = nextId();
    mixed.write([
        { type: "settlements", record: { id: settlementId, deleted: false } },
        aTransfer({ amountCents: 2000, date: "2027-03-05" }),
        aTransfer({ amountCents: 5000, waivedCents: 500, settlementId, date: "2027-03-04" }),
        aTransfer({ amountCents: 43_720, opening: true, date: "2027-03-03" }),
    ]);
    const daysFound = (criteria) =>
        search(mixed.ledger, criteria, wording).entries.map(({ date }) => dayOfMonthOf(date));

    it.each([
        ["rent", [6]],
        ["transfer", [5, 4]],
        ["settling", [4]],
        ["money back", [7]],
        ["debt", [3]],
        ["pen", []],
        ["lidl wine", [9]],
        ["wine  LIDL groceries 23.40", [9]],
        ["lidl, wine", [9]],
        ["lidl,23,40;wine", [9]],
        ["“wine” (lidl).", [9]],
        ["lidl rent", []],
        ["23.40", [9]],
        ["€23,4", [9]],
        ["lidl 23,40 €", [9]],
        ["٢٣٫٤٠", [9]],
        ["23", [9, 8]],
        ["23.00", [8]],
        ["20+3", []],
        ["−€30.00", [7]],
        ["1,180", [6]],
        ["1 180,00 €", [6]],
        ["45", [4]],
        ["50", []],
    ])("finds by the words %j", (text, days) => {
        expect(daysFound({ text })).toEqual(days);
    });

    it("filters and totals by what changed hands", () => {
        expect(daysFound({ leastCents: 3000, mostCents: 4500 })).toEqual([7, 4]);
        const ids = search(mixed.ledger, { leastCents: 3000, mostCents: 4500 }).entries.map(({ id }) => id);
        expect(daysFound({ kind: "transfer", ids })).toEqual([4]);
        expect(search(mixed.ledger, {})).toMatchObject({ expenseCents: 119_640, transferCents: 6500 });
    });

    it("totals a payment that both phones recorded once", () => {
        const twins = ledgerOf([aTransfer({ saw: {} }), aTransfer({ saw: {} })]);
        expect(search(twins, {})).toMatchObject({ entries: [{}, {}], transferCents: 2000 });
    });
});

it("finds a ticked transfer on the day that it was paid, and lists it there", () => {
    const book = january();
    book.spend({ date: "2027-01-05" });
    const { id } = book.transfer({ date: "2027-01-04" });
    const settlement = settleAsOffered(book, DECEMBER);
    const idsOn = (day) => search(book.ledger, { from: day, to: day }).entries.map((entry) => entry.id);
    expect([idsOn("2027-01-04"), idsOn(DECEMBER)]).toEqual([[id], [settlement.transferId]]);
    expect(search(book.ledger, { from: "2027-01-01" }).transferCents).toBe(2000);
    expect(
        timelineOf(search(book.ledger, {}).entries, [settlement]).map((row) => row.paidOn ?? row.date ?? row.month)
    ).toEqual(["2027-01", "2027-01-05", "2027-01-04", "2027-01-02", "2026-12", undefined, DECEMBER, "2026-12-20"]);
});

it("finds what both paid by its words and its own filter, and under neither person", () => {
    const joint = new Book();
    joint.spend({ amountCents: 100 });
    joint.spend({ amountCents: 200, payerId: "both", date: "2027-01-02" });
    joint.spend({ amountCents: 50, payerId: "both", refund: true, date: "2027-01-01" });
    const wording = { groupingMark: ",", kindNames: { refund: "Money back", joint: "both paid joint" } };
    const found = (criteria) => search(joint.ledger, criteria, wording).entries.map(({ amountCents }) => amountCents);
    expect(["A", "B", "both"].map((payerId) => found({ payerId }))).toEqual([[100], [], [200, 50]]);
    expect(["Both paid", "joint back"].map((text) => found({ text }))).toEqual([[200, 50], [50]]);
    expect(search(joint.ledger, { payerId: "both" }).expenseCents).toBe(150);
});

it("finds umlauts that are spelled out, in a merchant, a note and a kind", () => {
    const german = new Book();
    german.spend({ amountCents: 100, merchantName: "Bäckerei" });
    german.spend({ amountCents: 200, note: "Brötchen" });
    german.transfer({ amountCents: 300 });
    const wording = { groupingMark: ".", kindNames: { transfer: "zahlungen überweisungen" } };
    const found = (text) => search(german.ledger, { text }, wording).entries.map(({ amountCents }) => amountCents);
    expect(["baeckerei", "backerei", "BÄCKEREI", "broetchen", "ueberweisung"].map(found)).toEqual([
        [100],
        [100],
        [100],
        [200],
        [300],
    ]);
});

it("finds personal items and the loan by their words, and totals the loan's entries", () => {
    const lent = new Book();
    lent.spend({ amountCents: 8430, onlyBCents: 1290 });
    lent.spend({ amountCents: 900_000, loan: true });
    lent.transfer({ amountCents: 10_000, loan: true });
    lent.transfer({ amountCents: 500 });
    const wording = { groupingMark: ",", kindNames: { personal: "personal items", loan: "loan" } };
    const totals = (criteria) => {
        const { expenseCents, transferCents } = search(lent.ledger, criteria, wording);
        return [expenseCents, transferCents];
    };
    expect([{ text: "personal" }, { text: "loan" }, { loan: false }, {}].map(totals)).toEqual([
        [8430, 0],
        [900_000, 10_000],
        [8430, 500],
        [908_430, 10_500],
    ]);
});

it("tells spending that nets to 0 from no spending", () => {
    const returned = new Book();
    returned.spend({ amountCents: 3000 });
    returned.spend({ amountCents: 3000, refund: true });
    expect([{}, { kind: "transfer" }].map((criteria) => search(returned.ledger, criteria).expenseCents)).toEqual([
        0,
        null,
    ]);
});

it("finds a standing order's transfers by the title of their rows", () => {
    const ordered = aTransfer({ recurringId: nextId() });
    const wording = { kindNames: { standingOrder: "Standing order" }, groupingMark: "," };
    expect(search(ledgerOf([ordered, aTransfer()]), { text: "standing order" }, wording).entries).toEqual([
        ordered.record,
    ]);
});
