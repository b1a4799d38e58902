import { nextId } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const id = nextId();
const SHOES = { id, merchantName: "Shoes", amountCents: 10_000, date: "2027-03-05" };
const MIXED = { ...SHOES, amountCents: 8430, onlyBCents: 1290 };
const back = (amountCents) => ({ merchantName: "Shoes", refund: true, returnOf: id, amountCents });

const openPurchase = (phone) => phone.tap(phone.rows.last());
const answers = ({ page }) => page.getByRole("radiogroup", { name: "Whose thing came back?" }).getByRole("radio");

browserSuite("returns", ({ onboarded }) => {
    it("start from what is left, are asked about, and go with their purchase", async () => {
        const phone = await onboarded({ expenses: [SHOES, back(3000)] });
        await openPurchase(phone);
        await expect(phone.text("€30.00 came back, €70.00 is left")).toBeVisible();
        await phone.tap("Record a return");
        await expect(phone.field("Amount")).toHaveValue("70.00");
        await expect(answers(phone)).toHaveCount(0);
        await phone.fillExpense({ amount: "100", date: "1 Mar" });
        await phone.tap("Save");
        await expect(phone.dialog).toContainText("€30.00 of the €100.00 has already come back, so €70.00 is left.");
        await expect(phone.dialog).toContainText("before its purchase, which was on 5 March 2027");
        await phone.tap("Cancel");
        await phone.fillExpense({ amount: "70", date: "10 Mar" });
        await phone.save();
        await expect(phone.sentence).toHaveText("You're even");

        await phone.tap(phone.rows.first());
        await expect(phone.text("The purchase")).toBeVisible();
        await expect(phone.button("Duplicate for today")).toHaveCount(0);
        await openPurchase(phone);
        await expect(phone.text("All of it came back")).toBeVisible();
        await expect(phone.button("Record a return")).toHaveCount(0);
        await phone.tap("Edit");
        await phone.fillExpense({ amount: "90", payer: "Sam" });
        await phone.tap("Save");
        await expect(phone.dialog).toContainText(/would no longer hold all of that.*Who received that stays/);
        await phone.tap("Cancel", "Close", "Discard", "Back", "Back");

        await openPurchase(phone);
        await phone.tap("Delete");
        await expect(phone.dialog).toContainText("Its 2 returns are deleted with it.Afterwards: You're even");
        await phone.tap("Delete");
        await expect(phone.rows).toHaveCount(0);
        await phone.tap("Undo");
        await expect(phone.rows).toHaveCount(3);
    });

    it("ask in view whose thing came back, and then take the rest", async () => {
        const phone = await onboarded({ expenses: [MIXED], viewport: { width: 360, height: 640 } });
        await openPurchase(phone);
        await phone.tap("Record a return");
        await phone.page.setViewportSize({ width: 360, height: 380 });
        await phone.type({ Amount: "5" });
        await expect(answers(phone)).toHaveText(["Shared", "Only Sam’s", "A mix"]);
        await expect(answers(phone).last()).toBeInViewport({ ratio: 0.99 });
        await phone.page.setViewportSize({ width: 360, height: 640 });
        await phone.choose("Only Sam’s");
        await expect(phone.text("Afterwards: Sam owes Alex €43.60")).toBeVisible();
        await phone.type({ Amount: "20" });
        await expect(answers(phone)).toHaveText(["Shared", "A mix"]);
        await phone.tap("Save");
        await expect(phone.page.getByRole("alert")).toHaveText("Say whose thing came back");
        await phone.choose("A mix");
        await phone.type({ "Of which only for Sam": "10" });
        await expect(phone.text("Afterwards: Sam owes Alex €33.60")).toBeVisible();
        await phone.choose("Shared");
        await phone.save();
        await expect(phone.sentence).toHaveText("Sam owes Alex €38.60");

        await openPurchase(phone);
        await phone.tap("Record a return");
        await expect(phone.field("Amount")).toHaveValue("64.30");
        await expect(phone.field("Amount")).toHaveAccessibleDescription(/€12.90 only for Sam/);
        await phone.save();
        await expect(phone.sentence).toHaveText("You're even");
    });
});
