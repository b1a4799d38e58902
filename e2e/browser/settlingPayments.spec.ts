import { readFileSync } from "node:fs";
import { RENT } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const RECORD = "Record settling transfer and start fresh";
const JANUARY = { now: "2027-01-06T12:00:00+01:00", permissions: ["clipboard-read", "clipboard-write"] };

const DECEMBER = { amountCents: 10_000, merchantName: "Corner Market", date: "2026-12-20" };
const SINCE = { amountCents: 30_000, date: "2027-01-02" };

const openDecember = (phone) => phone.tap("Settle up", phone.option("End of last month"));

const ownSum = (phone) => phone.page.getByTestId("own-sum").last();

const clipboard = (phone) => phone.page.evaluate(() => navigator.clipboard.readText());

const sent =
    (amountCents, date = "2027-01-04") =>
    (alex) =>
        alex.transfer({ amountCents, date });

browserSuite("paying a settlement", ({ onboarded, withPartner, couple }) => {
    const december = (past = {}) => onboarded({ ...JANUARY, expenses: [DECEMBER], ...past });

    it("takes in a part payment made since, whose row keeps its real day", async () => {
        const phone = await december({ earlier: sent(2000) });
        await openDecember(phone);
        const payment = phone.checkbox(/^Sam paid Alex €20.00/);
        const place = await payment.boundingBox();
        await phone.tap(payment);
        await expect(phone.text("Sam pays Alex €30.00")).toBeVisible();
        expect(await payment.boundingBox()).toEqual(place);
        await expect(ownSum(phone)).toHaveText("You paid€100.00−Your share€50.00−You received€20.00=So you get€30.00");
        await expect(phone.field("Amount paid")).toHaveValue("30.00");
        await expect(phone.text("Afterwards: You're even")).toBeVisible();
        await phone.tap(RECORD);
        await expect(phone.sentence).toHaveText("You're even");
        await expect(phone.button(/^Transfer.*€20.00/)).toContainText(/4 Jan.*Settled/);

        await phone.tap(/^Transfer.*€20.00/, "Edit");
        await expect(phone.field("Date")).toHaveValue("4 Jan 2027");
        await phone.type({ Date: "3 Jan 2027" });
        await phone.save();
        await expect(phone.text("31 December 2026")).toBeVisible();
        await phone.tap("Back");
        await expect(phone.lateChanges).toHaveCount(0);
    });

    it("has no figure until it knows what a later transfer was for, and pays nothing back by default", async () => {
        const phone = await december({ expenses: [DECEMBER, SINCE], earlier: sent(20_000) });
        await openDecember(phone);
        await expect(phone.text("Which later transfers were for this period?")).toBeVisible();
        await expect(ownSum(phone)).toHaveCount(0);
        await expect(phone.button(RECORD)).toBeDisabled();
        await phone.tap("None of these");
        await expect(phone.text("Sam pays Alex €50.00")).toBeVisible();
        await expect(phone.text("Afterwards: Alex owes Sam €50.00")).toBeVisible();

        await phone.tap(phone.checkbox(/^Sam paid Alex €200.00/));
        await expect(phone.text("Sam has paid €150.00 more than was due")).toBeVisible();
        await expect(phone.field("Amount paid")).toHaveValue("0.00");
        await expect(phone.option("Carry it over")).toBeChecked();
        await phone.type({ "Amount paid": "150" });
        await expect(phone.text("Afterwards: Sam owes Alex €150.00")).toBeVisible();
        await phone.type({ "Amount paid": "0" });
        await phone.tap("Start fresh");
        await expect(phone.sentence).toHaveText("You're even");

        await phone.tap("Settle up", "Past settlements", /^Settled up to 31 December/);
        await expect(phone.text("Sam paid Alex €200.00, €150.00 too much, carried over").last()).toBeVisible();
        await expect(phone.button("Copy amount")).toBeDisabled();
    });

    it("asks before a large sum is waived, and names it on the partner's Home", async () => {
        const { alex, sam } = await couple({ ...JANUARY, expenses: [{ amountCents: 511_018 }] });
        await sam.openSettleUp();
        await sam.type({ "Amount paid": "0" });
        await sam.tap(sam.option("Call it even"), "Start fresh");
        await expect(sam.dialog).toContainText("Waive €2,555.09?Alex gives up €2,555.09 for good.");
        await sam.tap("Cancel", "Start fresh", "Waive it");
        await expect(alex.page.getByTestId("changes-line")).toHaveText("Sam settled up, with €2,555.09 waived by Alex");
    });

    it("calls a round amount even, and warns when it is recorded again", async () => {
        const phone = await december();
        await openDecember(phone);
        await phone.type({ "Amount paid": "lots" });
        await expect(phone.page.getByRole("alert")).toHaveText("Enter an amount between 0 and 1,000,000");
        await expect(phone.button("Copy amount")).toBeDisabled();
        await phone.type({ "Amount paid": "45" });
        await expect(phone.button(RECORD)).toBeDisabled();
        await phone.tap("Copy amount");
        await expect.poll(() => clipboard(phone)).toBe("45.00");
        await phone.tap("Share summary");
        await expect.poll(() => clipboard(phone)).toMatch(/^Sam pays Alex €45.00, instead of €50.00\n/);
        await phone.choose("Call it even");
        await expect(phone.text("Afterwards: You're even, with €5.00 waived by Alex")).toBeVisible();
        await phone.tap(RECORD);
        await expect(phone.sentence).toHaveText("You're even");
        await expect(phone.rows.first()).toContainText(/^Settling transfer€45.00.*€5.00 waived/);

        await phone.tap("Transfer");
        await phone.type({ Amount: "45" });
        await phone.choose("Sam");
        await phone.tap("Save");
        await expect(phone.dialog).toContainText(/Already recorded\?.*Settling transfer€45.00/);
    });

    it("carries the rest over on a line of its own, and asks again when the figure changes", async () => {
        const phone = await december({ expenses: [DECEMBER, SINCE] });
        await phone.tap("Settle up");
        await phone.type({ "Amount paid": "45" });
        await phone.choose("Call it even");
        await phone.choose("End of last month");
        await expect(phone.field("Amount paid")).toHaveValue("45");
        await expect(phone.button(RECORD)).toBeDisabled();
        await phone.choose("Carry it over");
        await expect(phone.text("Afterwards: Sam owes Alex €155.00")).toBeVisible();
        await phone.tap(RECORD);
        await expect(phone.sentence).toHaveText("Sam owes Alex €155.00");
        await expect(phone.lateChanges).toHaveCount(0);
        await phone.tap(phone.sentence);
        await phone.tap(/^Carried over.*you get €5.00/);
        await expect(phone.text("Sam paid Alex €45.00, €5.00 carried over")).toBeVisible();
    });

    it("forgets a typed amount once the other pays, and tells an overpayment that is called even as it was", async () => {
        const phone = await december({ earlier: sent(6000) });
        await phone.tap("Settle up");
        await phone.type({ "Amount paid": "7", "Settle as of": "21 Dec 2026" });
        await phone.tap("None of these");
        await expect(phone.field("Amount paid")).toHaveValue("50.00");
        await phone.choose("Today");
        await phone.type({ "Amount paid": "0" });
        await phone.choose("Call it even");
        await phone.tap("Start fresh");
        await expect(phone.rows).toHaveText([/^Extra waived€10.00by Sam/, /^Transfer€60.00/, /^Corner Market/]);
        await phone.tab("History");
        await expect(phone.text("Sam paid Alex €60.00, €10.00 extra")).toBeVisible();
    });

    it("asks before it pays back an advance", async () => {
        const phone = await december({ expenses: [SINCE], earlier: sent(15_000, "2026-12-30") });
        await openDecember(phone);
        await phone.tap(RECORD);
        await expect(phone.dialog).toContainText(/Now: You're even\s+Afterwards: Sam owes Alex €150.00/);
        await phone.tap("Settle anyway");
        await expect(phone.sentence).toHaveText("Sam owes Alex €150.00");
    });

    it("has nothing to pay for a late entry that was paid since", async () => {
        const phone = await december({
            earlier: async (alex) => {
                await alex.settle("2026-12-31");
                await alex.spend({ amountCents: 3000, date: "2026-12-28" });
                await alex.transfer({ amountCents: 1500 });
            },
        });
        await phone.tap(phone.lateChanges, "Settle these too");
        await expect(phone.field("Settle as of")).toHaveValue("31 Dec 2026");
        await expect(phone.text("Nothing to pay")).toBeVisible();
        await phone.tap("Start fresh");
        await expect(phone.sentence).toHaveText("You're even");
        await expect(phone.lateChanges).toHaveCount(0);
    });

    it("keeps a statement at its day's figures, and shares it", async () => {
        const phone = await december({
            expenses: [DECEMBER, { amountCents: 240_000, categoryId: RENT, date: "2026-12-01" }],
        });
        await openDecember(phone);
        await phone.tap("Copy amount");
        await expect.poll(() => clipboard(phone)).toBe("1250.00");
        await phone.tap("Share summary");
        await expect
            .poll(async () => (await clipboard(phone)).split("\n"))
            .toEqual([
                "Sam pays Alex €1,250.00",
                "Everything up to 31 December 2026",
                "Rent (€2,400.00 · 50/50): Sam owes €1,200.00",
                "Groceries (€100.00 · 50/50): Sam owes €50.00",
            ]);
        await phone.tap(RECORD, /^Corner Market/, "Edit");
        await phone.type({ Amount: "80" });
        await phone.save();
        await phone.tap("Back");
        await phone.addExpense({ amount: "7", date: "2 Dec 2026" });

        await phone.tap("Settle up", "Past settlements", /^Settled up to 31 December/);
        await expect(phone.rows).toHaveText([
            /^Corner Market.*you get €50.00Changed since: you get €50.00 → €40.00/,
            /^Rent.*you get €1,200.00/,
        ]);
        await phone.tap("Share summary");
        await expect.poll(() => clipboard(phone)).toMatch(/^Sam paid Alex €1,250.00\n/);
    });

    it("exports CSV, and copies an amount, in the phone's locale", async () => {
        const phone = await december({ locale: "el-GR", expenses: [{ amountCents: 246_900, merchantName: "=1+1" }] });
        await phone.tap("Settle up", "Copy amount");
        await expect.poll(() => clipboard(phone)).toBe("1234,50");
        const download = phone.page.waitForEvent("download");
        await phone.tap("Back", "Settings", "Export CSV");
        const [heading, row] = readFileSync(await (await download).path(), "utf8").split("\r\n");
        expect(heading).toContain("Amount (EUR);Alex’s share;Sam’s share");
        expect(row).toBe(
            `2027-01-06;"Expense";"'=1+1";"Groceries";"";"Alex";2469,00;1234,50;1234,50;;1234,50;"Open";;`
        );
    });

    it("says that the partner has just settled", async () => {
        const { alex, sam } = await withPartner({ ...JANUARY, expenses: [DECEMBER] });
        await alex.tap("Settle up");
        await expect(alex.text("Sam pays Alex €50.00")).toBeVisible();
        await sam.settle("2026-12-31");
        await expect(alex.text("Sam has just settled up to 31 December 2026: Sam paid Alex €50.00.")).toBeVisible();
        await expect(alex.text("Nothing to pay")).toBeVisible();
    });
});
