import { readFileSync } from "node:fs";
import { allRecords } from "@couple-expenses/core";
import { aTransfer, Book, nextId } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const RECORD = "Record settling transfer and start fresh";
const JANUARY = { now: "2027-01-06T12:00:00+01:00", permissions: ["clipboard-read", "clipboard-write"] };

const spendInDecember = (phone) => phone.addExpense({ amount: "100", merchant: "Corner Market", date: "20 Dec 2026" });

const openDecember = async (phone) => {
    await phone.tap("Settle up");
    await phone.pause();
    await phone.option("End of last month").click();
};

const choose = async (phone, name) => {
    await phone.pause();
    await phone.option(name).click();
};

const ownSum = (phone) => phone.page.getByTestId("own-sum").last();

const clipboard = (phone) => phone.page.evaluate(() => navigator.clipboard.readText());

const whileOffline = async (phones, work) => {
    await Promise.all(phones.map((phone) => phone.setOffline(true)));
    await work();
    await Promise.all(phones.map((phone) => phone.setOffline(false)));
};

browserSuite("paying a settlement", ({ url, open, onboarded, couple }) => {
    const december = async (options = JANUARY) => {
        const phone = await onboarded(options);
        await spendInDecember(phone);
        return phone;
    };
    const coupleInDecember = async () => {
        const { alex, sam } = await couple(JANUARY);
        await spendInDecember(alex);
        await expect(sam.sentence).toHaveText("Sam owes Alex €50.00");
        return { alex, sam };
    };

    it("takes in a part payment made since, whose row keeps its real day", async () => {
        const phone = await december();
        await phone.addTransfer("20", "Sam", "4 Jan 2027");
        await openDecember(phone);
        await expect(phone.page.getByRole("checkbox", { name: /^Sam paid Alex €20.00/ })).toBeChecked();
        await expect(phone.text("Sam pays Alex €30.00")).toBeVisible();
        await expect(ownSum(phone)).toHaveText("You paid€100.00Your share€50.00You received€20.00So you get€30.00");
        await expect(phone.field("Amount paid")).toHaveValue("30.00");
        await expect(phone.text("Afterwards: You're even")).toBeVisible();
        await phone.tap(RECORD);
        await expect(phone.sentence).toHaveText("You're even");
        await expect(phone.button(/^Transfer.*€20.00/)).toContainText(/4 Jan.*Settled/);

        await phone.tap(/^Transfer.*€20.00/, "Edit");
        await expect(phone.field("Date")).toHaveValue("4 Jan 2027");
        await phone.type({ Note: "cash" });
        await phone.save();
        await expect(phone.text("31 December 2026")).toBeVisible();
        await phone.tap("Back");
        await expect(phone.page.getByTestId("late-changes")).toHaveCount(0);
    });

    it("asks what a payment of more than the period is for", async () => {
        const phone = await december();
        await phone.addExpense({ amount: "300", date: "2 Jan 2027" });
        await phone.addTransfer("200", "Sam", "4 Jan 2027");
        await openDecember(phone);
        await expect(phone.page.getByTestId("transfer-question")).toContainText("Sam paid Alex €200.00");
        await expect(phone.button(RECORD)).toBeDisabled();
        await phone.tap("It is for later");
        await expect(phone.text("Afterwards: Alex owes Sam €50.00")).toBeVisible();
        await expect(phone.button(RECORD)).toBeEnabled();
        await choose(phone, "Today");
        await choose(phone, "End of last month");
        await phone.tap("It covers this too");
        await expect(phone.text("Nothing to pay")).toBeVisible();
        await phone.tap("Start fresh");
        await expect(phone.text("Last settled 6 January")).toBeVisible();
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
        await choose(phone, "Call it even");
        await expect(phone.text("Afterwards: You're even, with €5.00 waived by Alex")).toBeVisible();
        await phone.tap(RECORD);
        await expect(phone.sentence).toHaveText("You're even");
        await expect(phone.rows.first()).toContainText(/^Settling transfer€45.00.*€5.00 waived/);

        await phone.tap("Transfer");
        await phone.type({ Amount: "45" });
        await choose(phone, "Sam");
        await phone.tap("Save");
        await expect(phone.dialog).toContainText(/Already recorded\?.*Settling transfer€45.00/);
    });

    it("carries the rest over on a line of its own, and asks again when the figure changes", async () => {
        const phone = await december();
        await phone.addExpense({ amount: "300", date: "2 Jan 2027" });
        await phone.tap("Settle up");
        await phone.type({ "Amount paid": "45" });
        await choose(phone, "Call it even");
        await choose(phone, "End of last month");
        await expect(phone.field("Amount paid")).toHaveValue("45");
        await expect(phone.button(RECORD)).toBeDisabled();
        await choose(phone, "Carry it over");
        await expect(phone.text("Afterwards: Sam owes Alex €155.00")).toBeVisible();
        await phone.tap(RECORD);
        await expect(phone.sentence).toHaveText("Sam owes Alex €155.00");
        await expect(phone.page.getByTestId("late-changes")).toHaveCount(0);
        await phone.sentence.click();
        await phone.tap(/^Carried over.*you get €5.00/);
        await expect(phone.text("Sam paid Alex €45.00, €5.00 carried over")).toBeVisible();
    });

    it("forgets a typed amount once the other pays, and tells an overpayment that is called even as it was", async () => {
        const phone = await december();
        await phone.addTransfer("60", "Sam", "4 Jan 2027");
        await phone.tap("Settle up");
        await phone.type({ "Amount paid": "7", "Settle as of": "21 Dec 2026" });
        await phone.page.getByRole("checkbox", { name: /^Sam paid Alex €60.00/ }).click();
        await expect(phone.field("Amount paid")).toHaveValue("50.00");
        await choose(phone, "Today");
        await phone.type({ "Amount paid": "0" });
        await choose(phone, "Call it even");
        await phone.tap("Start fresh");
        await expect(phone.rows).toHaveText([/^Extra waived€10.00by Sam/, /^Transfer€60.00/, /^Corner Market/]);
        await phone.tab("History");
        await expect(phone.text("Sam paid Alex €60.00, €10.00 extra")).toBeVisible();
    });

    it("asks before it pays back an advance, and before an undone settlement's transfer is restored", async () => {
        const book = new Book();
        book.spend({ amountCents: 30_000, date: "2027-01-02" });
        book.transfer({ amountCents: 15_000, date: "2026-12-30" });
        const phone = await open(JANUARY);
        await phone.restore(allRecords(book.ledger));
        await openDecember(phone);
        await phone.tap(RECORD);
        await expect(phone.dialog).toContainText(/Now: You're even\s+Afterwards: Sam owes Alex €150.00/);
        await phone.tap("Settle anyway", "Undo");
        await openDecember(phone);
        await phone.tap(RECORD, "Settle anyway");
        await phone.tab("History");
        await phone.tap("Changes", "Restore");
        await expect(phone.dialog).toContainText(/Already recorded\?.*Settling transfer€150.00/);
    });

    it("has nothing to pay for a late entry that was paid since", async () => {
        const phone = await december();
        await phone.settle("31 Dec 2026");
        await phone.addExpense({ amount: "30", date: "28 Dec 2026" });
        await phone.addTransfer("15", "Sam");
        await phone.page.getByTestId("late-changes").click();
        await phone.tap("Settle these too");
        await expect(phone.field("Settle as of")).toHaveValue("31 Dec 2026");
        await expect(phone.text("Nothing to pay")).toBeVisible();
        await phone.tap("Start fresh");
        await expect(phone.sentence).toHaveText("You're even");
        await expect(phone.page.getByTestId("late-changes")).toHaveCount(0);
    });

    it("keeps a statement at its day's figures, and shares it", async () => {
        const phone = await december();
        await phone.addExpense({ amount: "2400", category: "Rent", date: "1 Dec 2026" });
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
        const phone = await onboarded({ ...JANUARY, locale: "de-DE" });
        await phone.addExpense({ amount: "2469", merchant: "=1+1" });
        await phone.tap("Settle up", "Copy amount");
        await expect.poll(() => clipboard(phone)).toBe("1234,50");
        const download = phone.page.waitForEvent("download");
        await phone.tap("Back", "Settings", "Export CSV");
        const [heading, row] = readFileSync(await (await download).path(), "utf8").split("\r\n");
        expect(heading).toContain("Amount (EUR);Alex’s share;Sam’s share");
        expect(row).toBe(`2027-01-06;"Expense";"'=1+1";"Groceries";"";"Alex";2469,00;1234,50;1234,50;;1234,50;"Open";`);
    });

    it("starts from a debt from before, in its own words", async () => {
        const phone = await onboarded();
        await phone.tap("Does one of you already owe the other?");
        await phone.type({ Amount: "437.20", Date: "30 Nov 2026" });
        await expect(phone.text("Afterwards: Sam owes Alex €437.20")).toBeVisible();
        await phone.save();
        await expect(phone.rows).toHaveText([/^Debt from before€437.20Sam owed Alex · 30 Nov 2026/]);
        await phone.sentence.click();
        await phone.tap(/^Debt from before.*you get €437.20/, "Edit");
        await choose(phone, "Alex");
        await phone.save();
        await phone.tap("Back", "Back");
        await expect(phone.sentence).toHaveText("Alex owes Sam €437.20");
        await phone.tap("Undo");
        await expect(phone.sentence).toHaveText("Sam owes Alex €437.20");
    });

    it("lets a settlement whose transfer is missing be given up, once the phone is signed out", async () => {
        const book = new Book();
        book.spend();
        book.settle("2027-03-05");
        const phone = await open();
        await phone.restore(allRecords(book.ledger).filter(({ type }) => type !== "transfers"));
        await phone.signUp(`${nextId()}@example.org`);
        await expect(phone.page.getByTestId("settlement-waiting")).toContainText("still syncing");
        await phone.tap(/^Sync status/, "Sign out");
        await expect(phone.button("Sign in")).toBeVisible();
        await phone.tap("Back", "Part of a settlement is missing from this ledger.", "Remove");
        await phone.settle();
        await expect(phone.sentence).toHaveText("You're even");
    });

    it("asks about a debt that both entered as a debt, and knows an unknown entry from a deleted one", async () => {
        const debt = { opening: true, saw: {} };
        const phone = await open();
        await phone.restore([...allRecords(new Book().ledger), aTransfer(debt), aTransfer(debt)]);
        await expect(phone.page.getByTestId("payment-question")).toContainText(/^One debt or two\?.*One debtTwo debts/);
        await expect(phone.rows.filter({ hasText: "Not counted for now" })).toHaveCount(1);
        await phone.page.goto(`${url()}/entry/${nextId()}`);
        await expect(phone.text("This entry is not on this phone")).toBeVisible();
    });

    it("shows three entries on a small Home whatever it has to tell, and Settle up's amount with its button", async () => {
        const { alex, sam } = await couple({ ...JANUARY, viewport: { width: 360, height: 640 } });
        await spendInDecember(alex);
        await alex.settle("31 Dec 2026");
        await alex.addExpense({ amount: "2800", date: "28 Dec 2026" });
        await alex.tap(/^Corner Market/, "Delete", "Delete");
        await expect(sam.page.getByTestId("changes-line")).toBeInViewport();
        await expect(sam.page.getByTestId("late-changes")).toHaveText("2 late changesyou owe €1,350.00");
        await sam.addExpense({ amount: "9" });
        await expect(sam.rows.nth(2)).toBeInViewport({ ratio: 1 });
        await sam.tap("Settle up");
        for (const part of [sam.text(/^Sam pays Alex/), ownSum(sam), sam.field("Amount paid"), sam.button(RECORD)]) {
            await expect(part).toBeInViewport({ ratio: 1 });
        }
    });

    it("says that the partner has just settled", async () => {
        const { alex, sam } = await coupleInDecember();
        await sam.tap("Settle up");
        await expect(sam.text("Sam pays Alex €50.00")).toBeVisible();
        await alex.settle("31 Dec 2026");
        await expect(sam.text("Alex has just settled up to 31 December 2026: Sam paid Alex €50.00.")).toBeVisible();
        await expect(sam.text("Nothing to pay")).toBeVisible();
    });

    it("keeps the settlement when the other phone recorded its payment as a transfer", async () => {
        const { alex, sam } = await coupleInDecember();
        await whileOffline([alex, sam], async () => {
            await alex.addTransfer("50", "Sam");
            await sam.settle("31 Dec 2026");
        });
        await expect(alex.page.getByTestId("payment-question")).toContainText(
            /Settlement up to 31 December 2026 · recorded by Sam.*Transfer of 6 January · recorded by Alex/
        );
        await choose(alex, "One payment");
        await alex.tap("Confirm");
        await expect(sam.rows).toHaveText([/^Settling transfer/, /^Corner Market/]);
        await expect(sam.text("Last settled 31 December 2026")).toBeVisible();
    });

    it("chooses nothing beforehand when both settled for different amounts", async () => {
        const { alex, sam } = await coupleInDecember();
        await whileOffline([alex, sam], async () => {
            await alex.settle("31 Dec 2026");
            await openDecember(sam);
            await sam.type({ "Amount paid": "45" });
            await choose(sam, "Call it even");
            await sam.tap(RECORD);
        });
        const question = alex.page.getByTestId("payment-question");
        const answer = (name, words) =>
            question.getByRole("radiogroup", { name }).getByRole("radio", { name: words }).click();
        await expect(question).toContainText("The balance is in question");
        await expect(question.getByRole("radio", { checked: true })).toHaveCount(0);
        await answer("Sam paid Alex €45.00, €5.00 waived", "It happened");
        await expect(alex.button("Confirm")).toBeDisabled();
        await answer("Sam paid Alex €50.00", "It did not");
        await alex.tap("Confirm");
        await expect(sam.rows).toHaveText([/^Settling transfer€45.00/, /^Corner Market/]);
        await expect(sam.sentence).toHaveText("You're even");
    });
});
