import { anExpense, aTemplate, couple, RENT } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const WEEKLY = { frequency: "weekly", amountCents: 200, startDate: "2026-03-11" };

browserSuite("recurring expenses", ({ onboarded }) => {
    const withTemplate = (fields, options) => onboarded({ records: [...couple(), aTemplate(fields)], ...options });

    it("creates, changes, pauses and deletes a recurring expense", async () => {
        const phone = await onboarded();
        await phone.tap("Settings", "Recurring", "Add recurring expense");
        await phone.type({ Amount: "900", Merchant: "Landlord", "Start date": "31 Jan 2027" });
        await phone.choose("Rent");
        await expect(phone.text("Saving adds 2 expenses")).toBeVisible();
        await phone.save();
        await expect(phone.button(/^Landlord/)).toContainText("Next due 31 March");
        await phone.tap(/^Landlord/);
        await phone.type({ Amount: "950" });
        await phone.save();
        await phone.setClock("2027-03-31T08:00:00+02:00");
        await expect(phone.button(/^Landlord/)).toContainText("Next due 30 April");
        await phone.tap(/^Landlord/);
        await phone.tap(phone.switch("Active"));
        await phone.save();
        await expect(phone.button(/^Landlord/)).toContainText("Paused");
        await phone.tap(/^Landlord/, "Delete", "Delete", "Back", "Back");
        await expect(phone.rows).toHaveText([/€950.00.*31 Mar/, /€900.00.*28 Feb/, /€900.00.*31 Jan/]);
        await phone.tap(phone.rows.first());
        await expect(phone.text("Monthly: Landlord (deleted)")).toBeVisible();
    });

    it("catches up 24 at a time, but fully before Settle up shows its figure", async () => {
        const phone = await withTemplate({ amountCents: 200, startDate: "2022-04-01" });
        await expect(phone.sentence).toHaveText("Sam owes Alex €24.00");
        await phone.tap("Settle up");
        await expect(phone.text(/Sam pays Alex/)).toHaveText("Sam pays Alex €60.00");
    });

    it("says on Home that more are due, and adds them at a tap", async () => {
        const phone = await withTemplate(WEEKLY);
        await expect(phone.sentence).toHaveText("Sam owes Alex €24.00");
        await phone.tap(/^29 more recurring entries are due/);
        await expect(phone.sentence).toHaveText("Sam owes Alex €53.00");
        await expect(phone.page.getByTestId("more-due")).toHaveCount(0);
    });

    it("adds what is due at the old price before a new one applies, and says so", async () => {
        const phone = await withTemplate(WEEKLY);
        await expect(phone.sentence).toHaveText("Sam owes Alex €24.00");
        await phone.tap("Settings", "Recurring", /^Rent/);
        await phone.type({ Amount: "10" });
        await expect(phone.text("29 expenses were already due")).toBeVisible();
        await phone.save();
        await phone.tap("Back", "Back");
        await expect(phone.sentence).toHaveText("Sam owes Alex €53.00");
    });

    it("offers a way back from a clock that was a year ahead", async () => {
        const phone = await withTemplate({ startDate: "2027-03-01" });
        await phone.setClock("2028-03-10T12:00:00+01:00");
        await expect(phone.sentence).toHaveText("Sam owes Alex €5,850.00");
        await phone.setClock("2027-03-10T12:05:00+01:00");
        await phone.tap(/^12 recurring entries were added ahead of time, up to 1 March 2028/, "Take back");
        await expect(phone.sentence).toHaveText("Sam owes Alex €450.00");
        await expect(phone.page.getByTestId("added-early")).toHaveCount(0);
        await phone.setClock("2027-04-01T12:00:00+02:00");
        await expect(phone.sentence).toHaveText("Sam owes Alex €900.00");
    });

    it("moves a yearly one's day with its start", async () => {
        const phone = await withTemplate(
            { frequency: "yearly", dayOfMonth: 10, startDate: "2027-03-10" },
            { now: "2027-01-06T12:00:00+01:00" }
        );
        await phone.tap("Settings", "Recurring", /^Rent/);
        await phone.type({ "Start date": "20 June 2027" });
        await phone.save();
        await expect(phone.button(/^Rent/)).toHaveText(/Next due 20 June 2027$/);
    });

    it("keeps a day that was typed when the start changes", async () => {
        const phone = await onboarded();
        await phone.tap("Settings", "Recurring", "Add recurring expense");
        await phone.type({
            Amount: "900",
            Merchant: "Landlord",
            "Start date": "31 Oct 2027",
            "Day of the month": "31",
        });
        await phone.save();
        await phone.tap(/^Landlord/);
        await phone.type({ "Start date": "1 Oct 2027" });
        await phone.save();
        await expect(phone.button(/^Landlord/)).toContainText("Next due 31 October");
    });

    it("lists the months of a corrected start, and adds those that are ticked", async () => {
        const phone = await withTemplate({ startDate: "2027-03-01" });
        await phone.tap("Settings", "Recurring", /^Rent/);
        await phone.type({ "Start date": "1 Dec 2026" });
        await phone.tap("Save");
        await expect(phone.page.getByRole("checkbox", { checked: true })).toHaveText([
            /December.*€900.00/,
            /January/,
            /February/,
        ]);
        await phone.tap(phone.page.getByRole("checkbox", { name: /January/ }));
        await expect(phone.text(/Sam owes Alex €1,350.00/)).toBeVisible();
        await phone.save();
        await phone.tap("Back", "Back");
        await expect(phone.sentence).toHaveText("Sam owes Alex €1,350.00");
    });

    it("warns of an equal repeat, and of a rent that was typed", async () => {
        const typedRent = anExpense({ amountCents: 90_000, categoryId: RENT, date: "2027-03-09" });
        const phone = await onboarded({ records: [...couple(), aTemplate({ startDate: "2027-04-01" }), typedRent] });
        await phone.tap("Settings", "Recurring", "Add recurring expense");
        await phone.type({ Amount: "900" });
        await phone.choose("Rent");
        await phone.tap("Save");
        await expect(phone.text("something that repeats already")).toBeVisible();
        await phone.tap("Save anyway");
        await expect(phone.text("something you have entered before")).toBeVisible();
        await phone.tap("Save anyway");
        await expect(phone.page.getByText(/Monthly · Next due/)).toHaveCount(2);
    });

    it("asks what a standing order pays for, and then makes its transfers", async () => {
        const phone = await onboarded();
        await phone.tap("Settings", "Recurring", "Add standing order");
        await phone.type({ Amount: "450", Note: "Rent share", "Start date": "1 Feb 2027" });
        await phone.choose("Sam");
        await phone.tap("Save");
        await expect(phone.text("Choose what it pays for")).toBeInViewport();
        await phone.choose("Time ahead");
        await expect(phone.text("Saving adds 2 transfers")).toBeVisible();
        await phone.save();
        await expect(phone.button(/^Rent share/)).toContainText("Sam to Alex · in advance");
        await phone.tap("Back", "Back");
        await expect(phone.sentence).toHaveText("Alex owes Sam €900.00");
    });

    it("repeats an entry with its own split, from one period later", async () => {
        const gym = anExpense({ date: "2027-03-05", shareASnapshot: 0, ownSplit: true });
        const phone = await onboarded({ records: [...couple(), gym] });
        await phone.tap(phone.rows.first(), "Repeat");
        await expect(phone.text("Next due 5 April")).toBeVisible();
        await phone.choose("Weekly");
        await expect(phone.text("Next due 12 March")).toBeVisible();
        await phone.save();
        await phone.tap("Back");
        await phone.setClock("2027-03-12T12:00:00+01:00");
        await expect(phone.sentence).toHaveText("Sam owes Alex €80.00");
    });

    it("shows the split that its expenses will take", async () => {
        const phone = await onboarded({
            records: couple().map(({ type, record }) => ({
                type,
                record: record.id === RENT ? { ...record, shareA: 67, parts: [2, 1] } : record,
            })),
        });
        await phone.tap("Settings", "Recurring", "Add recurring expense");
        await phone.type({ Amount: "900" });
        await phone.choose("Rent");
        await expect(phone.page.getByTestId("recurring-split")).toContainText("2:1");
        await phone.save();
        await phone.tap("Back", "Back");
        await expect(phone.sentence).toHaveText("Sam owes Alex €300.00");
    });
});
