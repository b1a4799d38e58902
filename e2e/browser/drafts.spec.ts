import { it } from "vitest";
import { expect, Phone } from "../support";
import { browserSuite } from "../support/suite";

const KEY = "couple-expenses/draft";
const draftOf = ({ page }) => page.evaluate((key) => localStorage.getItem(key), KEY);
const putDraft = ({ page }, text) => page.evaluate(([key, value]) => localStorage.setItem(key, value), [KEY, text]);

browserSuite("what was typed", ({ url, open, onboarded, couple }) => {
    /** At the app's first address, with no history. */
    const startAnew = async ({ page }) => {
        await page.goto("about:blank");
        await page.goto(url());
    };

    it("comes back after a reload and a new start, uncounted, until it is saved, and then only once", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "40", merchant: "Corner Market", payer: "Sam" });
        await phone.page.reload();
        await expect(phone.field("Merchant")).toHaveValue("Corner Market");
        await phone.type({ Note: "Milk" });
        await startAnew(phone);
        await expect(phone.field("Note")).toHaveValue("Milk");
        await expect(phone.sentence).toHaveText("You're even");

        const draft = await draftOf(phone);
        await phone.save();
        expect(await draftOf(phone)).toBeNull();
        // As if the app had been ended between the save and the clearing of its draft.
        await putDraft(phone, draft);
        await startAnew(phone);
        await expect(phone.rows).toHaveCount(1);
        await expect(phone.sentence).toHaveText("Alex owes Sam €20.00");
        expect(await draftOf(phone)).toBeNull();
    });

    it("goes when it is discarded, is of another ledger, or does not fit its form", async () => {
        const phone = await onboarded();
        await phone.tap("Transfer");
        await phone.type({ Amount: "12" });
        const [draft] = JSON.parse(await draftOf(phone));
        await phone.page.reload();
        await phone.tap("Close", "Discard");
        expect(await draftOf(phone)).toBeNull();

        const typed = (fields) => JSON.stringify({ ...draft, typed: { ...draft.typed, ...fields } });
        const other = JSON.stringify({ ...draft, ledgerId: "another" });
        for (const text of [other, "{", typed({ tip: "1" }), typed({ amountCents: 12 }), typed({ fromId: "C" })]) {
            await phone.page.goto(`${url()}/health`);
            await putDraft(phone, text);
            await phone.page.goto(`${url()}/transfer`);
            await expect(phone.field("Amount")).toHaveValue("");
            await expect.poll(() => draftOf(phone)).toBeNull();
        }
        phone.complaints.length = 0;
    });

    it("makes an entry of its own in each tab that was given it", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "40" });
        const tab = new Phone(await phone.page.context().newPage());
        await tab.page.goto(url());
        await tab.type({ Amount: "10" });
        // Before either has heard of the other.
        await tab.page.evaluate(() => (BroadcastChannel.prototype.postMessage = () => {}));
        await tab.save();
        await phone.save();
        await phone.page.reload();
        await expect(phone.sentence).toHaveText("Sam owes Alex €25.00");
    });

    it.each([[["Save"]], [["Close", "Discard"]]])("stays in its tab after %j in another", async (ending) => {
        const phone = await onboarded();
        const tab = new Phone(await phone.page.context().newPage());
        await tab.page.goto(`${url()}/expense`);
        await tab.field("Amount").waitFor();
        await phone.typeExpense({ amount: "40" });
        await tab.type({ Amount: "10" });
        await tab.tap(...ending);
        await expect(tab.button("Save")).toHaveCount(0);
        await phone.page.reload();
        await expect(phone.field("Amount")).toHaveValue("40");
    });

    it("keeps a pile's date and payer over a reload, but not for a new start", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "40", payer: "Sam", date: "3 Feb" });
        await phone.tap("Save and add another");
        await expect(phone.field("Amount")).toHaveValue("");
        await phone.page.reload();
        await expect(phone.facts).toHaveText("Sam paid · Groceries · 50/50 · 3 Feb");
        await phone.type({ Amount: "10" });
        await startAnew(phone);
        await expect(phone.facts).toHaveText("Sam paid · Groceries · 50/50 · 3 Feb");
        await phone.tap("Day after", "Save and add another");
        await expect(phone.field("Amount")).toHaveValue("");
        await startAnew(phone);
        await expect(phone.sentence).toHaveText("Alex owes Sam €25.00");
        await phone.tap("Add expense");
        await expect(phone.facts).toHaveText("Groceries · 50/50 · Today");
    });

    it("comes back as 0.3.0 stored it: alone, and without a loan", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "40" });
        const [draft] = JSON.parse(await draftOf(phone), (key, value) => (key === "loan" ? undefined : value));
        await phone.tap("Close", "Discard");
        await putDraft(phone, JSON.stringify(draft));
        await startAnew(phone);
        await phone.save();
        await expect(phone.sentence).toHaveText("Sam owes Alex €20.00");
    });

    it("keeps what the partner has corrected while the app was closed", async () => {
        const { alex, sam } = await couple();
        await alex.addExpense({ amount: "40", merchant: "Corner Market" });
        await alex.tap(/^Corner Market/, "Edit");
        await alex.type({ Note: "Milk" });
        await sam.tap(/^Corner Market/, "Edit");
        await alex.page.goto("about:blank");
        await sam.type({ Amount: "44" });
        await sam.save();
        await alex.page.goto(url());
        await expect(alex.field("Amount")).toHaveValue("44.00");
        await alex.page.reload();
        await expect(alex.field("Note")).toHaveValue("Milk");
        await alex.save();
        await expect(alex.sentence).toHaveText("Sam owes Alex €22.00");
    });

    it("is there in the names too, to which Back returns", async () => {
        const phone = await open();
        await phone.type({ "First person’s name": "Alex", "Second person’s name": "Sam" });
        await startAnew(phone);
        await phone.tap("Continue");
        await expect(phone.button("Sam")).toBeVisible();
        await phone.page.evaluate(() => history.back());
        await expect(phone.field("Second person’s name")).toHaveValue("Sam");
        await phone.tap("Continue", "Alex");
        await expect(phone.sentence).toHaveText("You're even");
        expect(await draftOf(phone)).toBeNull();
    });
});
