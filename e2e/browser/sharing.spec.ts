import { anExpense, couple, GROCERIES, RENT } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const withSplitFrom = (id, from) =>
    couple().map(({ type, record }) => ({
        type,
        record: record.id === id ? { ...record, datedSplits: [{ from, parts: [7, 3] }] } : record,
    }));

browserSuite("who bears what", ({ onboarded }) => {
    it("sets a split by income from an empty Home, and shows it the same way everywhere", async () => {
        const phone = await onboarded();
        await phone.tap("Set how you split");
        await phone.choose("Incomes");
        await phone.type({ "Alex’s income": "3,200", "Sam’s income": "2100" });
        await expect(phone.text("Alex ≈60.38% · Sam ≈39.62%")).toBeVisible();
        await phone.save();
        await phone.typeExpense({ amount: "1250", payer: "Sam", category: "Rent" });
        await phone.unfold();
        await expect(phone.option("Usual ≈60.38/39.62")).toBeChecked();
        await phone.chooseSplit("Custom");
        await expect(phone.field("Alex’s percent")).toHaveValue("60.38");
        await phone.save();
        await expect(phone.sentence).toHaveText("Alex owes Sam €754.72");
        await phone.tap("Settings", "Categories");
        await expect(phone.button(/^Leisure/)).toContainText("≈60.38% / 39.62%");
        await phone.tap("Add category");
        await expect(phone.field("Alex’s percent")).toHaveValue("60.38");
        await phone.tap("Close", "Back", "Back");
        expect(await phone.exported()).not.toMatch(/\b(3200|2100)(00)?[,\]]/);
    });

    it("takes personal items as a sum, refuses too many, and returns the purchase whole", async () => {
        const phone = await onboarded({ earlier: (alex) => alex.setSplit(GROCERIES, 60) });
        await phone.typeExpense({ amount: "84.30", merchant: "Lidl" });
        await phone.unfold();
        await phone.type({ "Of which only for Alex": "80", "Of which only for Sam": "4,99" });
        await phone.tap("Calculate", "Plus");
        await expect(phone.field("Of which only for Sam")).toBeFocused();
        await phone.page.keyboard.type("7,91");
        await expect(phone.text("= €12.90")).toBeVisible();
        await phone.tap("Save");
        await expect(phone.field("Of which only for Sam")).toHaveAccessibleDescription(/at most €84.30/);
        await phone.type({ "Of which only for Alex": "" });
        await phone.save();
        await expect(phone.sentence).toHaveText("Sam owes Alex €41.46");
        await expect(phone.rows).toHaveText([/^Lidlpersonal items€84.30/]);

        await phone.tap(/^Lidl/, "Record a return");
        await expect(phone.page.getByRole("radiogroup", { name: "Received by" })).toBeVisible();
        await phone.save();
        await expect(phone.sentence).toHaveText("You're even");
        await expect(phone.rows.first()).toHaveText(/−€84.30Alex got back · 10 Maryou owe €41.46$/);
        await phone.tap(phone.rows.last());
        await expect(phone.text(/^Returns$/)).toBeVisible();
    });

    it("points a negative amount to the switch for money back", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "-30" });
        await phone.tap("Save");
        await expect(phone.field("Amount")).toHaveAccessibleDescription(
            /Enter an amount between 0.01 and 1,000,000.*Money back/
        );
        await phone.type({ Amount: "30" });
        await phone.tap(phone.switch("Money back"));
        await expect(phone.facts).toHaveText("Money back · Groceries · 50/50 · Today");
        await phone.save();
        await expect(phone.sentence).toHaveText("Alex owes Sam €15.00");
    });

    it("keeps the stepper under a finger that taps it ten times", async () => {
        const phone = await onboarded({ viewport: { width: 360, height: 640 } });
        await phone.tap("Settings", "Categories", /^Rent/);
        const { x, y } = await phone.button("More for Alex").boundingBox();
        for (let tap = 0; tap < 10; tap++) {
            await phone.page.mouse.click(x + 24, y + 24);
        }
        await expect(phone.field("Alex’s percent")).toHaveValue("60");
        await expect(phone.option("Blue")).toBeChecked();
    });

    it("shows an old expense at the split that it has", async () => {
        const phone = await onboarded({
            records: [
                ...couple(),
                anExpense({ amountCents: 100_000, payerId: "B", categoryId: RENT, shareASnapshot: 60 }),
            ],
        });
        await phone.tap(/^Rent/, "Edit", phone.fold);
        await expect(phone.option("As entered 60/40")).toBeChecked();
        await expect(phone.text("Afterwards: Alex owes Sam €600.00")).toBeVisible();
        await phone.tap("Save");
        await expect(phone.dialog).toContainText("Keeping makes 60/40 this expense’s own. No change of the category’s");
    });

    it("shows the split of the expense's own day", async () => {
        const phone = await onboarded({ records: withSplitFrom(GROCERIES, "2027-03-01") });
        await phone.typeExpense({ amount: "600" });
        await expect(phone.foldSummary).toHaveText("Split 70/30");
        await phone.fillExpense({ date: "12 Feb" });
        await expect(phone.facts).toHaveText("Groceries · 50/50 · 12 Feb");
        await phone.save();
        await expect(phone.rows).toHaveText([/^Groceries€600.00.*you get €300.00$/]);
    });

    it("shows a recurring expense at the split of its next due day, which both may pay", async () => {
        const phone = await onboarded({ records: withSplitFrom(RENT, "2027-04-01") });
        const split = phone.page.getByTestId("recurring-split");
        await phone.tap("Settings", "Recurring", "Add recurring expense");
        await phone.type({ Amount: "1000", "Start date": "31 Mar" });
        await phone.choose("Rent", "Both");
        await expect(split).toContainText("50/50");
        await phone.type({ "Start date": "1 Apr" });
        await expect(split).toContainText("70/30");
        await expect(phone.text("Nobody owes anything for this.")).toBeVisible();
        await phone.tap(phone.fold, phone.option("Half each"));
        await phone.save();
        await expect(phone.button(/^Rent/)).toContainText("Both pay");
        await phone.tap("Back", "Back");
        await phone.setClock("2027-04-01T08:00:00+02:00");
        await expect(phone.sentence).toHaveText("Alex owes Sam €200.00");
    });

    it("names what keeps an expense from being saved, and loses nothing by folding", async () => {
        const phone = await onboarded({ viewport: { width: 360, height: 640 } });
        await phone.typeExpense({ amount: "84.30", split: 160 });
        await phone.type({ "Of which only for Sam": "12.90" });
        await expect(phone.page.getByTestId("expense-problem")).toHaveText(/^Enter a percent from 0 to 100/);
        await phone.tap(phone.fold, "Save");
        await expect(phone.page.getByRole("alert")).toBeInViewport();
        await phone.type({ "Alex’s percent": "60" });
        await phone.tap(phone.fold);
        await expect(phone.foldSummary).toHaveText("Split 60/40 · personal items");
        await phone.save();
        await expect(phone.sentence).toHaveText("Sam owes Alex €41.46");
        await phone.tap(phone.rows, "Duplicate for today");
        await expect(phone.field("Of which only for Sam")).toHaveValue("12.90");
    });

    it("takes a joint-card purchase in five taps, and an uneven one by its amounts", async () => {
        const phone = await onboarded({
            earlier: async (alex) => {
                await alex.setSplit(GROCERIES, 60);
                await alex.spend({ merchantName: "Lidl", payerId: "both", date: "2027-01-05" });
            },
        });
        const taps = await phone.countTaps(async () => {
            await phone.tap("Add expense");
            await expect(phone.field("Amount")).toBeFocused();
            await phone.page.keyboard.type("1500");
            await phone.tap("Lidl", phone.option("Both"));
            await expect(phone.text("Nobody owes anything for this.")).toBeVisible();
            await phone.save();
        });
        expect(taps).toBeLessThanOrEqual(5);
        await expect(phone.rows.first()).toHaveText("Lidl€1,500.00Both paid · 10 Marnothing owed");
        await phone.tap(phone.rows.first());
        await expect(phone.text(/^Paid by$/).locator("../..")).toContainText("BothAlex paid€900.00Sam paid€600.00");

        await phone.tap("Edit", phone.fold, phone.option("Amounts"));
        await phone.type({ "Sam paid": "1600" });
        await phone.tap("Save");
        await expect(phone.page.getByRole("alert")).toHaveText("This can be at most the whole €1,500.00");
        await phone.type({ "Sam paid": "1000" });
        await expect(phone.field("Alex paid")).toHaveValue("500.00");
        await phone.save();
        await phone.tap("Duplicate for today");
        await phone.type({ Amount: "30" });
        await expect(phone.field("Sam paid")).toHaveValue("20.00");
        await phone.choose("Half each");
        await phone.save();
        await expect(phone.sentence).toHaveText("Alex owes Sam €403.00");
    });
});
