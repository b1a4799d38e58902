import { changeSplit, deleteTemplate, setEntryDeleted, takeBackSplit } from "@couple-expenses/redux";
import { aTemplate, couple, GROCERIES, nextId, RENT } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const changeRows = ({ page }) => page.getByTestId("change-row");
const newsLine = ({ page }) => page.getByTestId("changes-line");

browserSuite("Changes", ({ onboarded, withPartner }) => {
    it("no longer says what a change adds, once the two have settled", async () => {
        const { alex, sam } = await withPartner();
        await sam.spend({ merchantName: "Kiosk", date: "2027-02-01" });
        await expect(newsLine(alex)).toContainText("you owe €20.00");
        await alex.settle();
        await expect(newsLine(alex)).toHaveText(/^Sam added Kiosk.*1\sFeb$/);
    });

    it("tells of the partner's correction on Home until the list is opened, and opens its entry", async () => {
        const id = nextId();
        const { alex, sam } = await withPartner({
            expenses: [{ id, amountCents: 12_900, merchantName: "Furniture shop" }],
        });
        await sam.spend({ amountCents: 200, merchantName: "Kiosk" });
        await expect(alex.rows).toHaveCount(2);
        await expect(newsLine(alex)).toHaveCount(0);
        await sam.editExpense(id, { amountCents: 2900 });

        await expect(newsLine(alex)).toContainText(/^Sam changed .*you owe €50.00$/);
        await alex.page.reload();
        await alex.tap(newsLine(alex));
        await expect(changeRows(alex)).toHaveText([
            /Sam changed Furniture shop: €129.00 → €29.00New · 10 Mar, 12:\d\dyou owe €50.00/,
            /Sam added Kiosk/,
            /Alex added Furniture shop: €129.00 · 10 Mar.*you get €64.50/,
        ]);
        await alex.tap(changeRows(alex).first());
        await expect(alex.text("Last changed by")).toBeVisible();
        await alex.tap("Back", "Back");
        await alex.page.reload();
        await expect(alex.rows).toHaveCount(2);
        await expect(newsLine(alex)).toHaveCount(0);
    });

    it("restores a deleted entry from its line, after a preview", async () => {
        const phone = await onboarded({ expenses: [{ merchantName: "Bakery" }] });
        await phone.tap(phone.rows.first());
        await phone.tap("Delete", "Delete");
        await expect(phone.sentence).toHaveText("You're even");
        await phone.page.reload();
        await phone.tab("History");
        await phone.tap("Changes", "Restore");
        await expect(phone.dialog).toContainText("Afterwards: Sam owes Alex €20.00");
        await phone.tap("Restore");
        await expect(changeRows(phone)).toHaveText([
            /Alex restored Bakery/,
            /Alex deleted Bakery/,
            /Alex added Bakery/,
        ]);
        await expect(phone.button("Restore")).toHaveCount(0);
    });

    it("only counts several changes on Home", async () => {
        const [first, second] = [nextId(), nextId()];
        const { alex, sam } = await withPartner({ expenses: [{ id: first }, { id: second, amountCents: 900 }] });
        await sam.editExpense(first, { amountCents: 100 });
        await sam.editExpense(second, { amountCents: 200 });
        await expect(newsLine(alex)).toHaveText("Sam made 2 changes");
    });

    it("says what Restore gives, if the entry was changed before it was deleted", async () => {
        const id = nextId();
        const { alex, sam } = await withPartner({ expenses: [{ id, amountCents: 7000, merchantName: "Garage" }] });
        await alex.setOffline(true);
        sam.partner = undefined;
        await sam.editExpense(id, { amountCents: 70_000 });
        await sam.run(() => setEntryDeleted(id, true));
        await alex.setOffline(false);
        await alex.tap(newsLine(alex));
        await expect(changeRows(alex).first()).toContainText(
            /Sam deleted Garage: €700.00 \(was €70.00\).*you owe €35.00/
        );
        await alex.tap("Restore", "Restore", "Back");
        await expect(alex.sentence).toHaveText("Sam owes Alex €350.00");
    });

    it("restores a repeat that the partner deleted", async () => {
        const template = aTemplate({ startDate: "2027-04-01", nextDue: "2027-04-01", amountCents: 90_000 });
        const { alex, sam } = await withPartner({ records: [...couple(), template] });
        await sam.run(() => deleteTemplate(template.record.id));
        await alex.tap(newsLine(alex), "Restore", "Restore");
        await expect(changeRows(alex)).toHaveText([
            /Alex restored the recurring Rent: €900.00/,
            /Sam deleted the recurring Rent: €900.00/,
        ]);
        await alex.tap(changeRows(alex).first());
        await expect(alex.field("Amount")).toHaveValue("900.00");
    });

    it("restores a split that the partner took back, after a preview", async () => {
        const id = nextId();
        const { alex, sam } = await withPartner({
            expenses: [{ amountCents: 10_000, date: "2027-03-05" }],
            earlier: (phone) =>
                phone.run(() => changeSplit({ id, split: [70, 30], categoryIds: [GROCERIES], from: "2027-03-01" })),
        });
        await sam.run(() => takeBackSplit(id));
        await alex.tap(newsLine(alex));
        await expect(changeRows(alex).first()).toContainText(
            /Sam took back the split from 1 Mar on: 70\/30 → 50\/50 · Groceries · 1 expense.*you get €20.00/
        );
        await alex.tap("Restore");
        await expect(alex.dialog).toContainText("Afterwards: Sam owes Alex €30.00");
        await alex.tap("Restore");
        await expect(changeRows(alex).first()).toContainText(/Alex restored the split from 1 Mar on.*you owe €20.00/);
    });

    it("offers to restore a purchase of which each deleted one copy", async () => {
        const [first, second] = [nextId(), nextId()];
        const { alex, sam } = await withPartner({
            expenses: [{ id: first }, { id: second }],
            earlier: (phone) => phone.run(() => setEntryDeleted(first, true)),
        });
        await sam.run(() => setEntryDeleted(second, true));
        await alex.tap(alex.page.getByTestId("lost-purchase"), "Restore");
        await expect(alex.sentence).toHaveText("Sam owes Alex €20.00");
    });

    it("has a line for a category's split", async () => {
        const { alex, sam } = await withPartner();
        await sam.setSplit(RENT, 60);
        await expect(newsLine(alex)).toContainText(/^Sam changed the split: 50\/50 → 60\/40 · Rent$/);
        await alex.tap(newsLine(alex));
        await expect(changeRows(alex)).toHaveText([/Sam changed the split: 50\/50 → 60\/40 · Rent/]);
    });
});
