import { ledgerOf } from "@couple-expenses/core";
import { anExpense, couple } from "@couple-expenses/testing";
import { announcementOf } from "./announce";

const state = { ledger: { records: ledgerOf(couple()) }, device: { profile: { meId: "A" } } };
const refund = anExpense({ amountCents: 3000, refund: true, payerId: "B" }).record;

it("tells of money back in its own words, and takes it off a total", () => {
    expect(announcementOf(state, [refund])).toEqual({ title: "Sam recorded money back", body: "€30.00 · Groceries" });
    expect(announcementOf(state, [refund, anExpense().record]).body).toBe("€10.00");
});

it.each([
    [{ payerId: "B" }, "€40.00 · Groceries"],
    [{ payerId: "A" }, "€40.00 · Groceries · Alex paid"],
    [{ joint: true }, "€40.00 · Groceries · Both paid"],
    [{ joint: true, refund: true }, "€40.00 · Groceries · Both got back"],
])("names the payer, unless that is the partner: %j", (fields, body) => {
    expect(announcementOf(state, [anExpense(fields).record]).body).toBe(body);
});
