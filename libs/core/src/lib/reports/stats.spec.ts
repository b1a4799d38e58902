import { Book, GROCERIES, RENT } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { DECEMBER, january, settleAsOffered } from "../../test/settling";
import { monthPeriod } from "../values/days";
import { percentSplit } from "../values/splits";
import { loanActivityWithin, spendingByDay, spendingWithin, transferredWithin, trendUpTo } from "./stats";

it("counts no transfer as spending", () => {
    const book = new Book();
    book.spend({ amountCents: 8000, date: "2027-03-05" });
    book.transfer({ amountCents: 4000, date: "2027-03-05" });
    expect(spendingWithin(book.ledger, monthPeriod("2027-03")).totalCents).toBe(8000);
    expect([...spendingByDay(book.ledger, "2027-03")]).toEqual([["2027-03-05", 8000]]);
    expect(trendUpTo(book.ledger, "2027-03").at(-1)).toEqual({ month: "2027-03", cents: 8000 });
});

it("totals a period by person and by category, settled or not", () => {
    const book = new Book();
    book.spend({ amountCents: 1001, date: "2027-02-10" });
    book.spend({ amountCents: 2000, date: "2027-03-10", categoryId: RENT, payerId: "B", ownSplit: percentSplit(60) });
    ["2027-02-09", "2027-03-11"].forEach((date) => book.spend({ date }));
    book.settle("2027-02-28");
    expect(spendingWithin(book.ledger, { from: "2027-02-10", to: "2027-03-10" })).toEqual({
        totalCents: 3001,
        people: { count: 2, paid: { A: 1001, B: 2000 }, share: { A: 1700, B: 1301 } },
        categories: [
            { categoryId: RENT, cents: 2000, percent: 67 },
            { categoryId: GROCERIES, cents: 1001, percent: 33 },
        ],
    });
});

it("gives twelve months of trend across the turn of the year", () => {
    const book = new Book();
    book.spend({ date: "2025-01-01" });
    const trend = trendUpTo(book.ledger, "2027-03");
    expect([trend.length, trend[0]]).toEqual([12, { month: "2026-04", cents: 0 }]);
});

it("begins the trend with the first expense", () => {
    const book = new Book();
    book.transfer({ date: "2026-11-30" });
    expect(trendUpTo(book.ledger, "2027-03").map(({ cents }) => cents)).toEqual(Array(12).fill(null));
    book.spend({ date: "2027-02-01" });
    expect(trendUpTo(book.ledger, "2027-03").slice(-3)).toEqual([
        { month: "2027-01", cents: null },
        { month: "2027-02", cents: 4000 },
        { month: "2027-03", cents: 0 },
    ]);
});

it("lowers every total by money back, and gives a negative category no percent", () => {
    const book = new Book();
    book.spend({ amountCents: 10_000, date: "2027-05-05" });
    book.spend({ amountCents: 13_000, date: "2027-05-05", categoryId: RENT, refund: true });
    expect(spendingWithin(book.ledger, monthPeriod("2027-05"))).toMatchObject({
        totalCents: -3000,
        categories: [
            { categoryId: GROCERIES, cents: 10_000, percent: 100 },
            { categoryId: RENT, cents: -13_000, percent: null },
        ],
    });
    expect([...spendingByDay(book.ledger, "2027-05")]).toEqual([["2027-05-05", -3000]]);
    expect(trendUpTo(book.ledger, "2027-05").at(-1)).toEqual({ month: "2027-05", cents: -3000 });
});

it("says what was transferred for a period, so that a settled one comes out even", () => {
    const book = january();
    book.transfer({ fromId: "A", amountCents: 700, date: "2026-12-21" });
    book.transfer({ amountCents: 2000, date: "2027-01-04" });
    settleAsOffered(book, DECEMBER, { otherPayment: { paidCents: 3500, rest: "waive" } });
    book.transfer({ fromId: "A", opening: true, date: "2026-01-01" });
    expect(transferredWithin(book.ledger, { from: "2026-01-01", to: DECEMBER })).toEqual({
        sent: { A: 700, B: 5500 },
        waivedCents: 200,
    });
});

it("counts a loan's expense as spending, and keeps its transfers apart from those that even out the balance", () => {
    const book = new Book();
    const [date, march] = ["2027-03-05", monthPeriod("2027-03")];
    book.spend({ amountCents: 900_000, loan: true, date });
    book.spend({ amountCents: 8000, date });
    book.transfer({ amountCents: 4000, date });
    book.transfer({ amountCents: 10_000, loan: true, date });
    book.transfer({ amountCents: 10_000, loan: true, date: "2027-04-01" });
    book.transfer({ amountCents: 50_000, loan: true, opening: true, fromId: "A", date });
    expect(spendingWithin(book.ledger, march).totalCents).toBe(908_000);
    expect(transferredWithin(book.ledger, march).sent).toEqual({ A: 0, B: 4000 });
    expect(loanActivityWithin(book.ledger, march)).toEqual({ spentCents: 900_000, sent: { A: 0, B: 10_000 } });
});
