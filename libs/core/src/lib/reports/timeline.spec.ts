import { anExpense, aTransfer } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { timelineOf } from "./timeline";

it("heads each month, and puts each settlement above the entries that it closed", () => {
    const entries = ["2027-04-02", "2027-04-01", "2027-02-20", "2027-02-10"].map((date) => anExpense({ date }).record);
    const settlements = ["2027-03-31", "2027-02-10", "2027-01-31"].map((asOfDate) => ({ asOfDate }));
    expect(
        timelineOf(entries, settlements).map((row) => row.date ?? row.month ?? `settled ${row.settlement.asOfDate}`)
    ).toEqual([
        "2027-04",
        "2027-04-02",
        "2027-04-01",
        "2027-03",
        "settled 2027-03-31",
        "2027-02",
        "2027-02-20",
        "settled 2027-02-10",
        "2027-02-10",
        "2027-01",
        "settled 2027-01-31",
    ]);
});

it("gives each heading its month's spending: less money back, with the loan's expenses, and without transfers", () => {
    const entries = [
        aTransfer({ date: "2027-04-02" }),
        anExpense({ date: "2027-03-09", amountCents: 300, refund: true }),
        aTransfer({ date: "2027-03-08" }),
        anExpense({ date: "2027-03-07", amountCents: 5000, loan: true }),
        anExpense({ date: "2027-02-01", amountCents: 700 }),
    ].map(({ record }) => record);
    expect(
        timelineOf(entries)
            .filter((row) => row.month)
            .map((row) => row.spentCents)
    ).toEqual([null, 4700, 700]);
});
