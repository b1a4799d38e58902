import { addDays, listedCategories } from "@couple-expenses/core";
import { changeSplit } from "@couple-expenses/redux";
import { anExpense, couple } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const raise = (phone, from, split) =>
    phone.run(() => changeSplit({ from, split, categoryIds: listedCategories(phone.ledger).map(({ id }) => id) }));

const present = ({ page }) => page.getByTestId("present-split");
const periods = ({ page }) => page.getByTestId("split-period");

browserSuite("our split", ({ onboarded }) => {
    it("backdates a split over 40 expenses, undoes it in one tap, and takes a later raise in six actions", async () => {
        const expenses = Array.from({ length: 41 }, (_, index) =>
            anExpense({ amountCents: 1000 + 100 * index, date: addDays("2027-01-19", index) })
        );
        const own = anExpense({ date: "2027-03-01", ownSplit: true, shareASnapshot: 100 });
        const phone = await onboarded({ records: [...couple(), ...expenses, own] });
        const backdate = async () => {
            await phone.tap("Change our split");
            await phone.choose("Incomes");
            await phone.type({ "Alex’s income": "3000", "Sam’s income": "2000", From: "20 Jan" });
        };
        await phone.tap("Settings", "Categories");
        await backdate();
        await expect(phone.page.getByTestId("split-change-forecast")).toHaveText(
            "40 expenses change1 stays, as it has its own split.Afterwards: Sam owes Alex €493.00"
        );
        await phone.tap("40 expenses change");
        await expect(phone.dialog.getByTestId("entry-row")).toHaveCount(40);
        await phone.tap(phone.dialog.getByRole("button", { name: "Close" }));
        await phone.save();
        await expect(present(phone)).toContainText("60/40Since 20 January");
        await phone.tap("Undo");
        await expect(phone.button(/^Rent/)).toHaveText("Rent50% / 50%");

        await backdate();
        await phone.save();
        await phone.tap("Back", "Back");
        const taps = await phone.countTaps(async () => {
            await phone.tap("Settings", "Categories", "Change our split", phone.field("Sam’s income"));
            await phone.type({ "Sam’s income": "3000" });
            await phone.save();
        });
        expect(taps).toBe(5);
        await expect(present(phone)).toContainText("50/50Since 10 March");
        await phone.tap("Undo");
        await expect(present(phone)).toContainText("60/40");
        await phone.tap("Change our split");
        await expect(phone.field("Sam’s income")).toHaveValue("2000");
    });

    it("shows what held when and what is to come, corrects one, takes one back, and names that in Changes", async () => {
        const phone = await onboarded({
            expenses: [{ amountCents: 100_000, date: "2027-01-02" }],
            earlier: async (alex) => {
                await raise(alex, "2027-01-01", [70, 30]);
                await raise(alex, "2027-04-01", [57, 43]);
            },
        });
        await phone.tap("Settings", "Categories");
        await expect(present(phone)).toContainText("70/30Since 1 January");
        await expect(periods(phone)).toHaveText(["57/43From 1 AprilTake back", "50/50Up to 31 December 2026"]);
        await expect(phone.button(/^Groceries/)).toHaveText("Groceries70% / 30%");
        await phone.tap("Correct this split");
        await phone.type({ "Alex’s percent": "55", From: "1 May" });
        await phone.save();
        await phone.tap(phone.button("Take back").first());
        await expect(phone.dialog).toContainText("Afterwards: Sam owes Alex €500.00");
        await phone.tap("Take back");
        await expect(periods(phone)).toHaveText(["55/45From 1 MayTake back"]);

        await phone.tap("Change our split", phone.checkbox("From the start"));
        await phone.type({ "Alex’s percent": "60" });
        await expect(phone.page.getByTestId("split-change-forecast")).toContainText("It holds up to 30 April");
        await phone.tap("Close", "Discard", /^Groceries/, "Change our split");
        await expect(phone.button("Only Groceries")).toBeVisible();
        await phone.tap("Close", "Close", "Back", "Back");
        await phone.tab("History");
        await phone.tap("Changes");
        await expect(phone.page.getByTestId("change-row").first()).toContainText(/70\/30.*1 expense.*you get €200.00/);
    });

    it("fits a small phone with seven categories, and leaves out one that began with its own split", async () => {
        const phone = await onboarded({
            viewport: { width: 360, height: 640 },
            expenses: [{}],
            earlier: (alex) => raise(alex, "2027-01-01", [60, 40]),
        });
        await phone.tap("Settings", "Categories", "Add category");
        await phone.type({ Name: "Pets" });
        await phone.save();
        await phone.tap("Add category");
        await phone.type({ Name: "Hobby", "Alex’s percent": "100" });
        await phone.save();
        await phone.tap("Change our split");
        await phone.type({ "Alex’s percent": "70" });
        for (const part of [phone.option("Incomes"), phone.field("From"), phone.button("All but Hobby")]) {
            await expect(part).toBeInViewport({ ratio: 0.99 });
        }
        await phone.save();
        await expect(phone.button(/^Pets/)).toHaveText("Pets70% / 30%");
        await expect(phone.button(/^Hobby/)).toHaveText("Hobby100% / 0%Has its own split");
    });

    it("asks how the two paid into the joint account, with the balance of each answer", async () => {
        const phone = await onboarded({ expenses: [{ amountCents: 150_000, payerId: "both", date: "2027-03-01" }] });
        await phone.tap("Settings", "Categories", "Change our split");
        await phone.type({ "Alex’s percent": "30", From: "1 Feb" });
        await expect(phone.page.getByTestId("split-change-forecast")).toHaveText(/Save asks about that first.$/);
        await phone.tap("Save");
        await expect(phone.button(/^No, we paid in as before/)).toContainText("Sam owes Alex €300.00");
        await expect(phone.button(/^Yes, we paid in 30/)).toContainText("You're even");
        await phone.tap(/^Yes, we paid in 30/, "Take back");
        await expect(phone.button(/^No, we paid in as before/)).toContainText("You're even");
        await phone.tap(/^Yes, we paid in 30.*Alex owes Sam €300.00/, "Back", "Back");
        await expect(phone.sentence).toHaveText("Alex owes Sam €300.00");
    });
});
