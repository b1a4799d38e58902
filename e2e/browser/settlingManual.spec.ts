import { readFileSync } from "node:fs";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const manual = readFileSync(new URL("../../docs/usage/settling.md", import.meta.url), "utf8");
const exampleRows = [...manual.matchAll(/^\| (\d+ \w+) +\|(.+)\| (.+?) +\|$/gm)];

browserSuite("the manual on settling", ({ onboarded }) => {
    it("has a worked example whose every figure the app gives", async () => {
        const phone = await onboarded({ now: "2027-08-31T12:00:00+02:00" });
        await phone.setSplit("Rent", 60);
        const openSeptember = async () => {
            await phone.tap("Settle up");
            await phone.type({ "Settle as of": "30 Sep" });
            await phone.tap(phone.checkbox(/^Sam paid Alex/));
        };
        // Each takes the amounts that its row names.
        const steps = [
            ([amount]) => phone.addExpense({ amount, category: "Rent" }),
            ([amount]) => phone.addExpense({ amount, category: "Groceries", payer: "Sam" }),
            ([amount]) => phone.addExpense({ amount, category: "Groceries" }),
            ([amount]) => phone.addTransfer(amount, "Sam"),
            async ([ticked, left]) => {
                await openSeptember();
                await expect(phone.checkbox(ticked)).toBeChecked();
                await expect(phone.text(`Sam pays Alex ${left}`)).toBeVisible();
                await phone.tap("Back");
            },
            async () => {
                await openSeptember();
                await phone.type({ "Amount paid": "0" });
                await phone.choose("Call it even");
                await phone.tap("Start fresh");
            },
            ([amount]) => phone.addExpense({ amount, category: "Groceries", payer: "Sam", date: "28 Sep" }),
        ];
        expect(exampleRows).toHaveLength(steps.length);
        for (const [index, [, day, event, sentence]] of exampleRows.entries()) {
            await phone.setClock(new Date(`${day} 2027 1${index}:00 UTC`).toISOString());
            await steps[index](event.match(/€[\d,]+\.\d\d/g));
            await expect(phone.sentence).toHaveText(sentence);
        }
        await expect(phone.lateChanges).toContainText("you owe €15.00");
    });
});
