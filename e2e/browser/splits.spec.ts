import { addDays, listedCategories } from "@couple-expenses/core";
import { changeSplit, setEntryDeleted } from "@couple-expenses/redux";
import { anExpense, couple, nextId } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const raise = (phone, from, split) =>
    phone.run(() => changeSplit({ from, split, categoryIds: listedCategories(phone.ledger).map(({ id }) => id) }));

browserSuite("dated splits", ({ onboarded, withPartner }) => {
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
        await expect(phone.button(/^Rent/)).toContainText("60% / 40%60/40 since 20 January; 50/50 before");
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
        await expect(phone.button(/^Rent/)).toContainText("50/50 since 10 March; 60/40 before");
    });

    it("shows what held when and what is to come, takes one back, and names that in Changes", async () => {
        const phone = await onboarded({
            expenses: [{ amountCents: 100_000, date: "2027-01-02" }],
            earlier: async (alex) => {
                await raise(alex, "2027-01-01", [70, 30]);
                await raise(alex, "2027-04-01", [57, 43]);
            },
        });
        await phone.tap("Settings", "Categories");
        await expect(phone.button(/^Groceries/)).toContainText(
            "57/43 from 1 April; 70/30 since 1 January; 50/50 before"
        );
        await phone.tap(/^Groceries/);
        await phone.tap(phone.button("Take back").last());
        await expect(phone.dialog).toContainText("1 expense changesAfterwards: Sam owes Alex €500.00");
        await phone.tap("In all 5 categories");
        await expect(phone.page.getByTestId("dated-splits")).toContainText("57/43 from 1 AprilTake back50/50 before");
        await phone.tap(phone.page.getByTestId("dated-splits").getByRole("button", { name: "Change our split" }));
        await phone.tap(phone.checkbox("From the start"));
        await phone.type({ "Alex’s percent": "60" });
        await expect(phone.page.getByTestId("split-change-forecast")).toContainText("It replaces 57/43 from 1 April.");
        await phone.tap(phone.button("Close").last(), "Discard", "Close", "Back", "Back");
        await phone.tab("History");
        await phone.tap("Changes");
        await expect(phone.page.getByTestId("change-row").first()).toContainText(
            /from 1 Jan on: 70\/30 → 50\/50 · Groceries, Rent, Utilities, Leisure, Other · 1 expense.*you get €200.00/
        );
    });

    it("offers to restore a purchase of which each deleted one copy", async () => {
        const [first, second] = [nextId(), nextId()];
        const { alex, sam } = await withPartner({
            expenses: [{ id: first }, { id: second }],
            earlier: (phone) => phone.run(() => setEntryDeleted(first, true)),
        });
        await sam.run(() => setEntryDeleted(second, true));
        await alex.page.getByTestId("lost-purchase").waitFor();
        await alex.tap(alex.page.getByTestId("lost-purchase"), "Restore");
        await expect(alex.sentence).toHaveText("Sam owes Alex €20.00");
    });
});
