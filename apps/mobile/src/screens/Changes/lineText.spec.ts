import { ledgerOf } from "@couple-expenses/core";
import { couple, GROCERIES, LEISURE, RENT } from "@couple-expenses/testing";
import { loadLanguage, speak } from "@couple-expenses/translations";
import { lineText } from "./lineText";

// Money follows the locale of the machine, and not the language.
jest.mock("../../wording/money", () => ({ money: require("@couple-expenses/translations").moneyFormat("en-US") }));

beforeAll(async () => speak(await loadLanguage(["en"])));

const textOf = (line) =>
    lineText(
        ledgerOf(couple()),
        { order: 1, at: "2027-03-10T12:00:00.000Z", by: "B", cents: 0, ...line },
        "2027-03-10"
    );

const split = { type: "split", categoryIds: [GROCERIES, RENT], expenseCount: 3, before: [50, 50], after: [70, 30] };
const rent = { deleted: false, amountCents: 90_000, payerId: "A", merchantId: null, categoryId: RENT };
const expense = { type: "expenses", id: "1", before: null, after: { ...rent, date: "2027-03-01" } };
const transfer = { deleted: false, amountCents: 10_000, payerId: "B" };

it.each([
    [expense, "Sam added Rent: €900.00 · 1 Mar"],
    [split, "Sam changed the split: 50/50 → 70/30 · Groceries, Rent · 3 expenses"],
    [{ ...split, categoryIds: [], before: null }, "Sam changed the split of 3 expenses: various → 70/30"],
    [
        { ...split, from: "2027-03-01", categoryNames: ["Food", "Flat"], names: { A: "Al", B: "Sammy" } },
        "Sammy changed the split from 1 Mar on: 50/50 → 70/30 · Food, Flat · 3 expenses",
    ],
    [
        { type: "categories", id: LEISURE, before: {}, after: { name: "Fun", categoryId: RENT, categoryName: "Flat" } },
        "Sam merged Fun into Flat",
    ],
])("reads line %# as releases 0.2.0 and 0.3.0 stored it", (line, text) => {
    expect(textOf(line)).toBe(text);
});

it.each([
    [
        { ...split, from: "2027-07-01", change: { verb: "changed", formerFrom: "2027-06-01", exceptNames: ["Hobby"] } },
        "Sam corrected the split from 1 Jul 2027 on: 50/50 → 70/30 · was from 1 Jun 2027 · all but Hobby · 3 expenses",
    ],
    [{ ...expense, before: rent, after: { ...rent, loan: true } }, "Sam changed Rent: moved into the loan"],
    [{ ...expense, by: null }, "Rent fell due: €900.00 · 1 Mar"],
    [{ ...expense, by: "unknown" }, "Another program added Rent: €900.00 · 1 Mar"],
    [{ ...expense, type: "transfers", by: null, after: transfer }, "Sam’s standing order fell due: €100.00"],
    [
        { ...expense, type: "recurring", by: "A", after: { ...transfer, paysFor: "loan" } },
        "Alex added Sam’s standing order: €100.00",
    ],
    [
        { type: "due", by: null, entryCount: 4, titles: ["", "Rent"] },
        "4 recurring entries fell due: Standing order, Rent",
    ],
])("words line %# of a split change, the loan or a repeat", (line, text) => {
    expect(textOf(line)).toBe(text);
});
