import { nextId, RENT } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const changeRows = ({ page }) => page.getByTestId("change-row");
const newsLine = ({ page }) => page.getByTestId("changes-line");

browserSuite("Changes", ({ onboarded, withPartner }) => {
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
            /Sam changed Furniture shop: €129.00 → €29.00New · 10 Mar, 12:\d\d · you owe €50.00/,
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

    it("has a line for a category's split", async () => {
        const { alex, sam } = await withPartner();
        await sam.setSplit(RENT, 60);
        await expect(newsLine(alex)).toContainText(/^Sam changed the split: 50\/50 → 60\/40 · Rent$/);
        await alex.tap(newsLine(alex));
        await expect(changeRows(alex)).toHaveText([/Sam changed the split: 50\/50 → 60\/40 · Rent/]);
    });
});
