import { aTemplate, aTransfer, couple } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const EVEN = "Even, apart from the loan";

const loanLine = (phone) => phone.page.getByTestId("loan-line");

// What Alex and Sam paid for groceries, in cents. Sam owes half of Alex's, less half of Sam's own, each rounded up, and 30
// on top: the standing order of 450 is that much short of half of the rent.
const YEAR = [
    ["January", 31_240, 12_001, "Sam pays Alex €126.19"],
    ["February", 8815, 40_260, "Alex pays Sam €127.22"],
    ["March", 45_001, 9999, "Sam pays Alex €205.01"],
    ["April", 12_000, 32_000, "Alex pays Sam €70.00"],
    ["May", 27_399, 18_840, "Sam pays Alex €72.80"],
    ["June", 9050, 51_515, "Alex pays Sam €182.33"],
    ["July", 60_010, 7000, "Sam pays Alex €295.05"],
    ["August", 15_000, 15_000, "Sam pays Alex €30.00"],
    ["September", 22_222, 41_003, "Alex pays Sam €63.91"],
    ["October", 30_000, 10_000, "Sam pays Alex €130.00"],
    ["November", 4999, 36_480, "Alex pays Sam €127.40"],
    ["December", 51_375, 20_020, "Sam pays Alex €186.78"],
];

browserSuite("a loan", ({ onboarded, withPartner }) => {
    it("stands apart on Home, in Settle up and in the summary, until it is repaid", async () => {
        const phone = await onboarded({
            permissions: ["clipboard-read", "clipboard-write"],
            expenses: [{ amountCents: 10_000, payerId: "B" }],
        });
        await phone.tap("Transfer");
        await phone.type({ Amount: "3000" });
        await phone.tap(phone.switch("Part of the loan"));
        await expect(phone.text("Loan afterwards: Sam owes Alex €3,000.00")).toBeVisible();
        await phone.save();
        await expect(phone.sentence).toHaveText("Alex owes Sam €50.00");
        await expect(loanLine(phone)).toHaveText("Loan: Sam owes Alex €3,000.00");

        await phone.tap("Settle up", "Share summary");
        await expect
            .poll(() => phone.page.evaluate(() => navigator.clipboard.readText()))
            .toMatch(/^Alex pays Sam €50.00\n.*\nLoan: Sam owes Alex €3,000.00$/s);
        await expect(phone.text(`Afterwards: ${EVEN}`)).toBeVisible();
        await phone.tap(phone.settleButton);
        await expect(phone.sentence).toHaveText(EVEN);

        await phone.tap(loanLine(phone));
        await expect(phone.rows).toHaveText([/^Transfer€3,000.00Alex → Sam.*for the loan$/]);
        await phone.tap("Repay");
        await expect(phone.option("Sam")).toBeChecked();
        await phone.type({ Amount: "3000" });
        await expect(phone.text("Loan afterwards: Nothing left to repay")).toBeVisible();
        await phone.save();
        await expect(phone.button("Repay")).toHaveCount(0);
        await phone.tap("Back");
        await expect(phone.sentence).toHaveText("You're even");
        await expect(loanLine(phone).or(phone.lateChanges)).toHaveCount(0);
    });

    it("is in no line of How it adds up, nor among that line's entries", async () => {
        const phone = await onboarded({ expenses: [{ amountCents: 900_000, loan: true }, { amountCents: 4000 }] });
        await phone.tap(phone.sentence, /^Groceries€40.00|^Groceries €40.00/);
        await expect(phone.rows).toHaveText([/€40.00/]);
        await phone.tap("Back", "Our split");
        await expect(phone.page).toHaveURL(/categories$/);
    });

    it("takes a car from the expense sheet, and what comes back of it", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "9000", merchant: "Garage" });
        await phone.unfold();
        await phone.tap(phone.switch("Part of the loan"));
        await phone.save();
        await expect(loanLine(phone)).toHaveText("Loan: Sam owes Alex €4,500.00");
        await phone.tap(/^Garage/, "Record a return");
        await phone.type({ Amount: "1000" });
        await expect(phone.text("Loan afterwards: Sam owes Alex €4,000.00")).toBeVisible();
        await phone.save();
        await expect(loanLine(phone)).toHaveText("Loan: Sam owes Alex €4,000.00");
        await expect(phone.sentence).toHaveText(EVEN);
    });

    it("counts a repayment that both recorded once, and Home asks", async () => {
        const { alex, sam } = await withPartner({
            earlier: (phone) => phone.transfer({ fromId: "A", amountCents: 300_000, loan: true }),
        });
        await alex.setOffline(true);
        await sam.transfer({ amountCents: 10_000, loan: true });
        await alex.tap(loanLine(alex), "Repay");
        await alex.type({ Amount: "100" });
        await alex.save();
        await alex.tap("Back");
        await alex.setOffline(false);
        await alex.choose("Two payments");
        await expect(loanLine(alex)).toHaveText("Loan: Sam owes Alex €2,900.00");
        await expect(alex.text("Loan afterwards: Sam owes Alex €2,800.00")).toBeVisible();
        await alex.choose("One payment");
        await expect(alex.text("Loan afterwards: Sam owes Alex €2,900.00")).toBeVisible();
        await alex.tap("Confirm");
        await expect(alex.rows).toHaveCount(2);
    });

    it("is paid off over a year beside a rent and a standing order, and each month is settled in two taps", async () => {
        const order = { payerId: "B", categoryId: null };
        const phone = await onboarded({
            now: "2027-01-01T12:00:00+01:00",
            records: [
                ...couple(),
                aTransfer({ fromId: "A", amountCents: 300_000, date: "2027-01-01", loan: true }),
                aTemplate({ amountCents: 96_000 }),
                aTemplate({ ...order, amountCents: 45_000, paysFor: "ahead" }),
                aTemplate({ ...order, amountCents: 25_000, paysFor: "loan", startDate: "2027-02-01" }),
            ],
            expenses: YEAR.flatMap(([, alex, sam], index) => {
                const date = `2027-${String(index + 1).padStart(2, "0")}-15`;
                return [
                    { amountCents: alex, date },
                    { amountCents: sam, date, payerId: "B" },
                ];
            }),
        });
        for (const [index, [month, , , figure]] of YEAR.entries()) {
            await phone.setClock(new Date(Date.UTC(2027, index + 1, 3, 12)).toISOString());
            const left = (2750 - 250 * index).toLocaleString("en-US");
            await expect(loanLine(phone)).toHaveText(index === 11 ? [] : [`Loan: Sam owes Alex €${left}.00`]);
            // Home knows that they settle by the month only once they have, so January takes a third tap.
            await phone.tap(
                ...(index === 0 ? ["Settle up", phone.option("End of last month")] : [`${month} is not settled yet`])
            );
            await expect(phone.text(figure)).toBeVisible();
            await phone.tap(phone.settleButton);
            await expect(phone.text(new RegExp(`^Last settled \\d+ ${month.slice(0, 3)}`))).toBeVisible();
        }
        await expect(phone.sentence).toHaveText("Sam owes Alex €30.00");
        await expect(phone.lateChanges).toHaveCount(0);
    });
});
