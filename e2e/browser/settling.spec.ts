import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const RECORD = "Record settling transfer and start fresh";

browserSuite("settling up", ({ onboarded }) => {
    it("acceptance 4: restarts the balance once, however often it is tapped, and History keeps everything", async () => {
        const phone = await onboarded({ expenses: [{ amountCents: 7777, merchantName: "Corner Market" }] });
        await phone.tap("Settle up");
        await expect(phone.text("Sam pays Alex €38.89")).toBeVisible();
        await phone.button(RECORD).evaluate((button) => [button.click(), button.click()]);
        await expect(phone.sentence).toHaveText("You're even");
        await expect(phone.text("Last settled 10 March")).toBeVisible();
        await phone.tab("History");
        await expect(phone.rows).toHaveText([/^Settling transfer€38.89.*Settled/, /^Corner Market.*Settled/]);
        await expect(phone.button("Settled up to 10 March")).toHaveCount(1);
        await phone.tap(phone.rows.first());
        await expect(phone.button("Open its settlement")).toBeVisible();
        await expect(phone.button("Edit")).toHaveCount(0);
        await phone.tap("Back");

        await phone.tab("Home");
        await phone.tap("Settle up");
        await expect(phone.text("This is already settled")).toBeVisible();
        await expect(phone.button("Start fresh")).toBeDisabled();
        await phone.tap("Back");
        expect(JSON.parse(await phone.exported())).toMatchObject({ transfers: [{}], settlements: [{}] });
    });

    it("counts the dinner after a noon settlement, and settles it too", async () => {
        const phone = await onboarded({ expenses: [{}], earlier: (alex) => alex.settle() });
        await phone.typeExpense({ amount: "30", payer: "Sam", merchant: "Pizzeria" });
        await expect(phone.text("A late change, as you have settled up to 10 March: you owe €15.00.")).toBeVisible();
        await phone.save();
        await expect(phone.sentence).toHaveText("Alex owes Sam €15.00");
        await expect(phone.lateChanges).toHaveText("1 late changeyou owe €15.00");
        await phone.tap(phone.lateChanges);
        await expect(phone.button(/^Pizzeria/)).toContainText("you owe €15.00Added late");
        await phone.tap("Settle these too");
        await expect(phone.text("Alex pays Sam €15.00")).toBeVisible();
        await phone.tap(RECORD);
        await expect(phone.sentence).toHaveText("You're even");
        await expect(phone.lateChanges).toHaveCount(0);
    });

    it("settles as of an earlier day, and says what stays open and which days are barred", async () => {
        const phone = await onboarded({
            now: "2027-06-05T12:00:00+02:00",
            expenses: [
                { amountCents: 10_000, date: "2027-05-20" },
                { amountCents: 3000, date: "2027-06-02" },
            ],
            earlier: (alex) => alex.transfer({ amountCents: 500, date: "2027-06-03" }),
        });
        await phone.tap("Settle up", phone.option("End of last month"), phone.checkbox(/^Sam paid Alex €5.00/));
        await expect(phone.text("Sam pays Alex €45.00")).toBeVisible();
        await phone.tap(phone.checkbox(/^Sam paid Alex €5.00/));
        await expect(phone.text("Sam pays Alex €50.00")).toBeVisible();
        await expect(phone.text("Afterwards: Sam owes Alex €10.002 later entries stay open")).toBeVisible();
        await phone.tap(RECORD);
        await expect(phone.sentence).toHaveText("Sam owes Alex €10.00");
        await expect(phone.button(/^Settling transfer/)).toContainText(/€50.00.*31 May/);

        await phone.tap("Settle up", "Open calendar");
        await expect(phone.button("6 June 2027")).toBeDisabled();
        await phone.tap("Previous month");
        await expect(phone.button("30 May 2027")).toBeDisabled();
        await phone.tap("31 May 2027", "None of these");
        await expect(phone.text("Nothing to pay")).toBeVisible();
        await phone.type({ "Settle as of": "30 May 2027" });
        await expect(phone.page.getByRole("alert")).toContainText("already settled up to 31 May");
        await expect(phone.button(RECORD)).toBeDisabled();
    });

    it("can be undone, at once or from its statement, and warns before an undone transfer is restored", async () => {
        const phone = await onboarded({ expenses: [{ amountCents: 11_000 }] });
        await phone.settle();
        await phone.tap("Undo");
        await expect(phone.sentence).toHaveText("Sam owes Alex €55.00");

        await phone.settle();
        await phone.tab("History");
        await phone.tap("Changes", "Restore");
        await expect(phone.dialog).toContainText(/Already recorded\?.*Settling transfer€55.00/);
        await phone.tap("Cancel", "Back", "Settled up to 10 March");
        await expect(phone.page.getByTestId("own-sum")).toHaveText(/So you were owed€55.00$/);
        await expect(phone.text("Sam paid Alex €55.00")).toBeVisible();
        await expect(phone.page.getByTestId("entry-row").last()).toHaveText(/€110.00.*you get €55.00/);
        await phone.tap("Undo settlement");
        await expect(phone.dialog).toContainText("Afterwards: Sam owes Alex €55.00");
        await phone.tap(phone.dialog.getByRole("button", { name: "Undo" }));
        await expect(phone.sentence).toHaveText("Sam owes Alex €55.00");
        await expect(phone.rows).toHaveCount(1);
        await expect(phone.text("Not settled yet")).toBeVisible();
    });

    it("is not started by a part payment, which can be duplicated for today and shows in Stats", async () => {
        const phone = await onboarded({
            expenses: [{ amountCents: 62_480, date: "2027-02-01" }],
            earlier: (alex) => alex.transfer({ amountCents: 30_000, date: "2027-02-10" }),
        });
        await expect(phone.sentence).toHaveText("Sam owes Alex €12.40");
        await expect(phone.text("Not settled yet")).toBeVisible();
        await phone.tap(/^Transfer.*€300.00/, "Duplicate for today");
        await phone.save();
        await expect(phone.rows.first()).toHaveText("Transfer€300.00Sam → Alex · 10 Mar");
        await phone.tab("Stats");
        await phone.choose("Last month");
        await expect(phone.page.getByTestId("transferred")).toHaveText("Sam sent Alex €300.00");
    });

    it("warns before a settled entry is re-dated or deleted, and counts a copy of it today", async () => {
        const phone = await onboarded({
            expenses: [{ amountCents: 6000, merchantName: "Garage", date: "2027-03-01" }],
            earlier: (alex) => alex.settle("2027-03-05"),
        });
        await phone.tap(/^Garage/, "Edit");
        await expect(phone.text("What was settled stays the same")).toBeVisible();
        await phone.type({ Date: "6 Mar 2027" });
        await expect(phone.text(/^A late change.*: you owe €30.00/)).toBeVisible();
        await phone.tap("Close", "Discard", "Duplicate for today");
        await phone.save();
        await expect(phone.sentence).toHaveText("Sam owes Alex €30.00");

        await phone.tap(/^Garage.*1 Mar/, "Delete");
        await expect(phone.dialog).toContainText(/A late change.*: you owe €30.00/);
        await phone.tap("Delete");
        await expect(phone.sentence).toHaveText("You're even");
        await expect(phone.lateChanges).not.toContainText("€");
        await phone.tap(phone.lateChanges);
        await expect(phone.text(/^Deleted since$/)).toBeVisible();
    });
});
