import { findEntry, findRow, listedTemplates, namesIn, templateDraftOf } from "@couple-expenses/core";
import { saveNames, saveTemplate, setEntryDeleted } from "@couple-expenses/redux";
import { aTemplate, couple, nextId, RENT } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const id = nextId();
const spend = (phone, fields) => phone.spend({ id, ...fields });
const transfer = (phone, fields) => phone.transfer({ id, fromId: "A", amountCents: 4000, ...fields });

/** Once Alex's phone has sent what it saved. */
const seenBy = (sam, read) => expect.poll(async () => read(await sam.sync()));

browserSuite("a form that is open while the partner changes its record", ({ withPartner }) => {
    it.each([
        ["an expense", spend, (sam, fields) => sam.editExpense(id, fields), 20_000],
        ["a transfer", transfer, transfer, 40_000],
    ])("keeps the partner's correction of %s, with the note", async (_kind, earlier, correct, owed) => {
        const { alex, sam } = await withPartner({ earlier });
        await alex.tap(alex.rows, "Edit");
        await alex.type({ Note: "lamp" });
        await correct(sam, { amountCents: 40_000 });
        await expect(alex.field("Amount")).toHaveValue("400.00");
        await alex.save();
        await expect(alex.text(/^lamp$/)).toBeVisible();
        await expect(alex.text(/^Last changed by$/).locator("../..")).toContainText("Alex");
        await seenBy(sam, ({ ledger, cents }) => [findEntry(ledger, id).note, cents]).toEqual(["lamp", owed]);
    });

    it("asks if both changed one field, and if the record was deleted", async () => {
        const { alex, sam } = await withPartner({ earlier: spend });
        await alex.tap(alex.rows, "Edit");
        await alex.fillExpense({ amount: "45", note: "lamp" });
        await sam.editExpense(id, { amountCents: 40_000, merchantName: "Lights" });
        await expect(alex.field("Merchant")).toHaveValue("Lights");
        await alex.tap("Save");
        await expect(alex.dialog).toContainText("Sam changed this meanwhileAmount: now €400.00. Yours is €45.00.");
        await alex.tap("Keep theirs");
        await seenBy(sam, ({ ledger }) => findEntry(ledger, id)).toMatchObject({ note: "lamp", amountCents: 40_000 });

        await alex.tap("Edit");
        await alex.fillExpense({ amount: "50" });
        await sam.run(() => setEntryDeleted(id, true));
        await alex.page
            .getByText("This entry has been deleted")
            .or(alex.sentence.filter({ hasText: "even" }))
            .first()
            .waitFor({ state: "attached" });
        await alex.tap("Save");
        await expect(alex.dialog).toContainText("Sam deleted this meanwhile");
        await alex.tap("Bring it back");
        await seenBy(sam, ({ cents }) => cents).toBe(2500);
    });

    it("does the same for categories, names and recurring expenses", async () => {
        const template = aTemplate({ startDate: "2027-04-01" });
        const { alex, sam } = await withPartner({ records: [...couple(), template] });
        const saveOnceItShows = async (field, value) => {
            await expect(alex.field(field)).toHaveValue(value);
            await alex.save();
        };
        await alex.tap("Settings", "Categories", /^Rent/);
        await alex.type({ Name: "Flat" });
        await sam.setSplit(RENT, 60);
        await saveOnceItShows("Alex’s percent", "60");
        await expect(alex.button(/^Flat/)).toContainText("60% / 40%");
        await seenBy(sam, ({ ledger }) => findRow(ledger.categories, RENT).name).toBe("Flat");

        await alex.tap("Back", "Recurring", /^Flat/);
        await alex.type({ Merchant: "Landlord" });
        await sam.run(() => saveTemplate({ ...templateDraftOf(sam.ledger, template.record), amountCents: 95_000 }));
        await saveOnceItShows("Amount", "950.00");
        await expect(alex.button(/^Landlord/)).toContainText("€950.00");
        await seenBy(sam, ({ ledger }) => listedTemplates(ledger)).toMatchObject([
            { amountCents: 95_000, merchantId: expect.any(String) },
        ]);

        await alex.tap("Back", "Names");
        await alex.type({ "First person’s name": "Alexa" });
        await sam.run(() => saveNames({ A: "Alex", B: "Samira" }));
        await saveOnceItShows("Second person’s name", "Samira");
        await expect(alex.text("Alexa · Samira")).toBeVisible();
        await seenBy(sam, ({ ledger }) => namesIn(ledger.persons)).toEqual({ A: "Alexa", B: "Samira" });
    });
});
