import { aTemplate, couple } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

browserSuite("an entry's page", ({ onboarded, couple: bothPhones }) => {
    it("says that a purchase and its return belong to the loan, and not to the balance", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "9000", merchant: "Car dealer" });
        await expect(phone.foldSummary).toHaveText("Split 50/50");
        await phone.tap(phone.fold, phone.switch("Part of the loan"));
        await expect(phone.foldSummary).toHaveText("Split 50/50 · for the loan");
        await phone.save();
        await phone.tap(/^Car dealer/);
        await expect(phone.text("loan: you get €4,500.00")).toBeVisible();
        await phone.tap("Record a return");
        await phone.type({ Amount: "1000" });
        await phone.save();
        await expect(phone.text("Loan: Sam owes Alex €4,000.00")).toBeVisible();
        await phone.tap(phone.rows.first());
        await expect(phone.text("loan: you owe €500.00")).toBeVisible();
        await expect(phone.button("Edit")).toBeVisible();
        await expect(phone.button("Repeat")).toHaveCount(0);
    });

    it("previews a return in the category that the partner has given its purchase meanwhile", async () => {
        const { alex, sam } = await bothPhones({ expenses: [{ merchantName: "Lidl", amountCents: 4000 }] });
        await alex.tap(/^Lidl/, "Record a return");
        await sam.tap(/^Lidl/, "Edit");
        await sam.fillExpense({ category: "Leisure" });
        await sam.save();
        await expect(alex.facts).toContainText("Leisure");
    });

    it("shows the loan under each split, when an edit of its expense would take a new one", async () => {
        const phone = await onboarded({ expenses: [{ merchantName: "Car", amountCents: 100_000, loan: true }] });
        await phone.setSplit("Groceries", 60);
        await phone.tap(/^Car/, "Edit", "Save");
        await expect(phone.dialog).toContainText("At 50/50: Loan: Sam owes Alex €500.00");
        await expect(phone.dialog).toContainText("At 60/40: Loan: Sam owes Alex €400.00");
    });

    it("opens a repeat of the entry, which starts a month later", async () => {
        const phone = await onboarded({ expenses: [{ merchantName: "Gym", amountCents: 2900, date: "2027-03-05" }] });
        await phone.tap(/^Gym/, "Repeat");
        await expect(phone.field("Amount")).toHaveValue("29.00");
        await expect(phone.field("Start date")).toHaveValue("5 Apr 2027");
    });

    it("names the standing order that made a transfer, which cannot be repeated", async () => {
        const schedule = { startDate: "2027-03-01", nextDue: "2027-03-01", dayOfMonth: 1 };
        const order = aTemplate({ paysFor: "ahead", payerId: "B", categoryId: null, ...schedule });
        const phone = await onboarded({ records: [...couple(), order] });
        await phone.tap(phone.rows.first());
        await expect(phone.text("Standing orderMonthly")).toBeVisible();
        await expect(phone.button("Repeat")).toHaveCount(0);
    });
});
