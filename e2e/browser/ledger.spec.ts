import { LEISURE } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

browserSuite("the ledger on one phone", ({ open, onboarded }) => {
    it("acceptance 1 and 3: an even split, then a transfer", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "40" });
        await expect(phone.option("Groceries")).toBeChecked();
        await expect(phone.page.getByTestId("share-B")).toHaveText("Sam’s share €20.00");
        await expect(phone.text("Afterwards: Sam owes Alex €20.00")).toBeVisible();
        await phone.save();
        await expect(phone.sentence).toHaveText("Sam owes Alex €20.00");
        await phone.addTransfer("20,00", "Sam");
        await expect(phone.sentence).toHaveText("You're even");
        await phone.page.reload();
        await expect(phone.rows).toHaveCount(2);
    });

    it("acceptance 2: an uneven split, which a later change does not rewrite unasked", async () => {
        const phone = await onboarded();
        await phone.setSplit("Rent", 60);
        await phone.addExpense({ amount: "1,000", payer: "Sam", category: "Rent" });
        await expect(phone.sentence).toHaveText("Alex owes Sam €600.00");

        await phone.tap("Settings", "Categories", /^Rent/);
        await phone.tap(phone.page.getByRole("slider"));
        await expect(phone.field("Alex’s percent")).toHaveValue("50");
        await phone.tap("More for Alex");
        await expect(phone.text("Alex 51% · Sam 49%")).toBeVisible();
        await phone.tap("Less for Alex");
        await expect(phone.text("you save from now on")).toBeVisible();
        await phone.save();
        await phone.tap("Back", "Back");
        await expect(phone.sentence).toHaveText("Alex owes Sam €600.00");

        await phone.tap(/^Rent/, "Edit");
        await phone.type({ Note: "March" });
        await phone.tap("Save");
        await expect(phone.dialog).toContainText("At 60/40: Alex owes Sam €600.00At 50/50: Alex owes Sam €500.00");
        await phone.tap("Keep 60/40");
        await expect(phone.text("Alex 60% · Sam 40% (its own)")).toBeVisible();
        await phone.tap("Edit");
        await phone.chooseSplit("Usual 50/50");
        await phone.save();
        await phone.tap("Back");
        await expect(phone.sentence).toHaveText("Alex owes Sam €500.00");
    });

    it("acceptance 5: a known merchant brings its category, in four taps", async () => {
        const phone = await onboarded({ expenses: [{ amountCents: 1000, merchantName: "Corner Market" }] });
        await phone.typeExpense({ amount: "11", merchant: "corner  market " });
        await expect(phone.text("weak suggestion")).toBeVisible();
        await phone.save();
        await phone.addExpense({ amount: "12", category: "Leisure" });

        await phone.tap("Add expense");
        await expect(phone.field("Amount")).toBeFocused();
        await expect(phone.option("Leisure")).toBeChecked();
        await phone.page.keyboard.type("13");
        await phone.tap(phone.field("Merchant"));
        await phone.page.keyboard.type("co");
        await phone.tap("Corner Market");
        await expect(phone.option("Groceries")).toBeChecked();
        await expect(phone.text(/^suggested$/)).toBeVisible();
        await phone.save();
        await expect(phone.rows.first()).toContainText("Corner Market€13.00");
    });

    it("keeps the suggestions and Save in view in the room that a keyboard leaves", async () => {
        const phone = await onboarded({ expenses: [{ amountCents: 1000, merchantName: "Corner Market" }] });
        await phone.page.setViewportSize({ width: 360, height: 380 });
        await phone.typeExpense({ amount: "11", merchant: "co" });
        for (const control of [phone.field("Merchant"), phone.button("Corner Market"), phone.button("Save")]) {
            await expect(control).toBeInViewport({ ratio: 0.95 });
        }
    });

    it("acceptance 6: a similar expense is warned of, and cancelling stores nothing", async () => {
        const phone = await onboarded({ expenses: [{ amountCents: 1500, categoryId: LEISURE, date: "2027-03-09" }] });
        await phone.typeExpense({ amount: "15", merchant: "New Cinema" });
        await phone.tap("Save");
        await expect(phone.dialog).toContainText(/Leisure€15.00.*9 Mar/);
        await phone.tap("Cancel");
        await expect(phone.field("Merchant")).toHaveValue("New Cinema");
        await phone.tap("Close", "Discard");
        expect(JSON.parse(await phone.exported())).toMatchObject({ expenses: [{}], merchants: [] });

        await phone.typeExpense({ amount: "15" });
        await phone.tap("Save", "Save anyway");
        await expect(phone.sentence).toHaveText("Sam owes Alex €15.00");
    });

    it("acceptance 7: an expense is copied to today in two steps", async () => {
        const phone = await onboarded();
        await phone.addExpense({
            amount: "45",
            merchant: "Florist",
            payer: "Sam",
            category: "Leisure",
            split: "Only Alex",
            note: "tulips",
            date: "2027-03-03",
        });
        await phone.tap(/^Florist/, "Duplicate for today");
        await phone.save();
        await expect(phone.sentence).toHaveText("Alex owes Sam €90.00");
        const [original, copy] = JSON.parse(await phone.exported()).expenses.sort((first, second) =>
            first.date.localeCompare(second.date)
        );
        expect(copy).toEqual({
            ...original,
            date: "2027-03-10",
            id: copy.id,
            createdAt: copy.createdAt,
            updatedAt: copy.updatedAt,
            editedAt: copy.updatedAt,
        });
    });

    it("explains the balance, and a line opens its entries", async () => {
        const phone = await onboarded({
            expenses: [{ amountCents: 1001 }],
            earlier: (alex) => alex.transfer({ amountCents: 400, fromId: "A" }),
        });
        await phone.addExpense({ amount: "100", payer: "Sam", category: "Rent", split: 70 });
        await expect(phone.sentence).toHaveText("Alex owes Sam €60.99");
        await phone.tap(phone.sentence);
        await expect(phone.page.getByTestId("own-sum")).toHaveText(
            "You paid€10.01−Your share€75.00+You sent€4.00=So you owe€60.99"
        );
        await expect(phone.page.getByTestId("explanation-line")).toHaveText([
            "Rent€100.0070/30you owe €70.00",
            "Groceries€10.0150/50you get €5.01",
            "Transfer€4.00Alex → Samyou sent",
        ]);
        await phone.tap(/^Groceries/);
        await expect(phone.rows).toHaveText([/€10.01/]);
    });

    it("edits and deletes a transfer, with Undo, and warns of a similar one", async () => {
        const phone = await onboarded({ earlier: (alex) => alex.transfer({ amountCents: 2000, fromId: "A" }) });
        await phone.tap(phone.rows);
        await phone.tap("Edit");
        await phone.type({ Amount: "25" });
        await phone.save();
        await phone.tap("Delete");
        await expect(phone.dialog).toContainText("Afterwards: You're even");
        await phone.tap("Delete");
        await expect(phone.sentence).toHaveText("You're even");
        await phone.tap("Undo");
        await expect(phone.sentence).toHaveText("Sam owes Alex €25.00");

        await phone.tap("Transfer");
        await phone.type({ Amount: "25" });
        await phone.choose("Alex");
        await phone.tap("Save");
        await expect(phone.dialog).toContainText("Already recorded?");
    });

    it("adds, archives, deletes and merges categories", async () => {
        const phone = await onboarded({ expenses: [{ amountCents: 3000, categoryId: LEISURE }] });
        await phone.tap("Settings", "Categories", "Add category");
        await phone.type({ Name: " rént " });
        await phone.tap("Save");
        await expect(phone.text("already a category")).toBeVisible();
        await phone.type({ Name: "Pets" });
        await phone.choose("Brown");
        await phone.save();
        await phone.tap(/^Utilities/);
        await phone.tap(phone.switch("Archived"));
        await phone.save();
        await phone.tap(/^Other/, "Delete or merge", "Delete", /^Leisure/, "Delete or merge");
        await expect(phone.dialog).toContainText("Leisure is in use");
        await phone.tap(phone.dialog.getByRole("radio", { name: "Pets" }));
        await phone.tap("Merge", "Back", "Back");
        await expect(phone.rows).toHaveText([/^Pets€30.00/]);
        await phone.tap("Add expense");
        await expect(phone.page.getByRole("radiogroup", { name: "Category" }).getByRole("radio")).toHaveText([
            "Groceries",
            "Rent",
            "Pets",
        ]);
    });

    it("puts each message beside its field, and keeps what was typed", async () => {
        const phone = await open();
        await phone.type({ "First person’s name": "x".repeat(31), "Second person’s name": " " });
        await phone.tap("Continue");
        await expect(phone.page.getByRole("alert")).toHaveText(["Use at most 30 characters", "Enter a name"]);
        await phone.onboard("<b>Al</b>", ["<b>Al</b>", "Sam & Co"]);

        await phone.typeExpense({ amount: "1.234", merchant: "m".repeat(101), date: "31 Feb" });
        await phone.tap("Save");
        await expect(phone.page.getByRole("alert")).toHaveText([
            /thousands or cents/,
            /100 characters/,
            /Enter a date such as/,
        ]);
        await expect(phone.field("Amount")).toHaveValue("1.234");
        await phone.type({ Amount: "1000000.01", Merchant: "", Date: "5 Mar 2027" });
        await expect(phone.field("Amount")).toHaveAccessibleDescription(/Enter an amount between 0.01 and 1,000,000$/);
        await phone.type({ Amount: "7,36" });
        await phone.save();
        await expect(phone.sentence).toHaveText("Sam & Co owes <b>Al</b> €3.68");
    });

    it("makes one entry of a double tap", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "50" });
        await phone.button("Save").evaluate((button) => [button.click(), button.click()]);
        await expect(phone.sentence).toHaveText("Sam owes Alex €25.00");
        await phone.page.reload();
        await expect(phone.rows).toHaveCount(1);
    });

    it("takes today from the phone's clock, moves on at midnight, and shows money in its locale", async () => {
        const phone = await onboarded({
            now: "2027-03-31T19:00:00-07:00",
            timezoneId: "America/Los_Angeles",
            locale: "el-GR",
        });
        await phone.addExpense({ amount: "1.234" });
        await expect(phone.sentence).toHaveText("Sam owes Alex 617,00\u00a0€");
        await phone.setClock("2027-04-01T00:00:01-07:00");
        await phone.addExpense({ amount: "1" });
        await expect(phone.rows).toHaveText([/1 Apr/, /31 Mar/]);
    });

    it("renames the two, and changes whose phone this is", async () => {
        const phone = await onboarded({ expenses: [{ amountCents: 1000 }] });
        await phone.tap("Settings", "Names");
        await phone.type({ "Second person’s name": "Samira" });
        await phone.save();
        await phone.choose("Samira");
        await expect(phone.option("Samira")).toBeChecked();
        await phone.tap("Back");
        await expect(phone.sentence).toHaveText("Samira owes Alex €5.00");
        await expect(phone.rows).toContainText("you owe €5.00");
    });
});
