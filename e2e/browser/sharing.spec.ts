import { anExpense, couple, GROCERIES, RENT } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

browserSuite("who bears what", ({ onboarded }) => {
    it("sets a split by income from an empty Home, and shows it the same way everywhere", async () => {
        const phone = await onboarded();
        await phone.tap("Set how you split");
        await phone.choose("Incomes");
        await phone.type({ "Alex’s income": "3,200", "Sam’s income": "2100" });
        await expect(phone.text("Alex ≈60.38% · Sam ≈39.62%")).toBeVisible();
        await phone.save();
        await phone.typeExpense({ amount: "1250", payer: "Sam", category: "Rent" });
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
        await phone.openPersonalItems();
        await phone.type({ "Of which only for Alex": "80", "Of which only for Sam": "4,99" });
        await phone.tap("Plus");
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
            /^Enter an amount between 0.01 and 1,000,000.*Money back/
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
        await phone.tap(/^Rent/, "Edit");
        await expect(phone.option("As entered 60/40")).toBeChecked();
        await expect(phone.text("Afterwards: Alex owes Sam €600.00")).toBeVisible();
    });
});
