import { allRecords } from "@couple-expenses/core";
import { setEntryDeleted, settle } from "@couple-expenses/redux";
import { aTransfer, Book, nextId } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const DECEMBER = { amountCents: 10_000, merchantName: "Corner Market", date: "2026-12-20" };
const JANUARY = { now: "2027-01-06T12:00:00+01:00", expenses: [DECEMBER] };

const questionOn = ({ page }) => page.getByTestId("payment-question");

browserSuite("Home", ({ url, onboarded, signedUp, withPartner }) => {
    it("shows three entries on a small phone whatever it has to tell, and Settle up its amount at once", async () => {
        const first = { id: nextId(), date: "2027-02-01" };
        const { alex, sam } = await withPartner({
            viewport: { width: 360, height: 640 },
            expenses: [first, {}, { amountCents: 900 }],
            earlier: (phone) => phone.settle("2027-02-28"),
        });
        await sam.spend({ amountCents: 280_000, date: "2027-02-20" });
        await sam.run(() => setEntryDeleted(first.id, true));
        await expect(alex.page.getByTestId("changes-line")).toBeInViewport();
        await expect(alex.lateChanges).toHaveText("2 late changesyou owe €1,420.00");
        await expect(alex.rows.nth(2)).toBeInViewport({ ratio: 1 });
        await alex.openSettleUp();
        const ownSum = alex.page.getByTestId("own-sum");
        for (const part of [alex.text(/^Alex pays Sam/), ownSum, alex.field("Amount paid"), alex.settleButton]) {
            await expect(part).toBeInViewport({ ratio: 1 });
        }
    });

    it("starts from a debt from before, in its own words", async () => {
        const phone = await onboarded();
        await phone.tap("Does one of you already owe the other?");
        await phone.type({ Amount: "437.20", Date: "30 Nov 2026" });
        await expect(phone.text("Afterwards: Sam owes Alex €437.20")).toBeVisible();
        await phone.save();
        await expect(phone.rows).toHaveText([/^Debt from before€437.20Sam owed Alex · 30 Nov 2026/]);
        await phone.tap(phone.sentence);
        await phone.tap(/^Debt from before.*you get €437.20/, "Edit");
        await phone.choose("Alex");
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
        const { alex } = await signedUp({
            records: allRecords(book.ledger).filter(({ type }) => type !== "transfers"),
        });
        await expect(alex.page.getByTestId("settlement-waiting")).toContainText("still syncing");
        await alex.tap(/^Sync status/, "Sign out");
        await expect(alex.button("Sign in")).toBeVisible();
        await alex.tap("Back", "Part of a settlement is missing from this ledger.", "Remove");
        await alex.settle();
        await expect(alex.sentence).toHaveText("You're even");
    });

    it("asks about a debt that both entered as a debt, and knows an unknown entry from a deleted one", async () => {
        const debt = { opening: true, saw: {} };
        const phone = await onboarded({
            records: [...allRecords(new Book().ledger), aTransfer(debt), aTransfer(debt)],
        });
        await expect(questionOn(phone)).toContainText(/^One debt or two\?.*One debtTwo debts/);
        await expect(phone.rows.filter({ hasText: "Not counted for now" })).toHaveCount(1);
        await phone.page.goto(`${url()}/entry/${nextId()}`);
        await expect(phone.text("This entry is not on this phone")).toBeVisible();
    });

    it("keeps the settlement when the other phone recorded its payment as a transfer", async () => {
        const { alex, sam } = await withPartner(JANUARY);
        await alex.setOffline(true);
        await alex.addTransfer("50", "Sam");
        await sam.settle("2026-12-31");
        await alex.setOffline(false);
        await expect(questionOn(alex)).toContainText(
            /Settlement up to 31 December 2026 · recorded by Sam.*Transfer · 6 January · recorded by Alex/
        );
        await alex.tap(alex.option("One payment"), "Confirm");
        await expect(alex.rows).toHaveText([/^Settling transfer/, /^Corner Market/]);
        await expect(alex.text("Last settled 31 Dec 2026")).toBeVisible();
    });

    it("says what each answer keeps when one carried the rest over and the other waived it", async () => {
        const { alex, sam } = await withPartner(JANUARY);
        await alex.setOffline(true);
        const terms = { asOfDate: "2026-12-31", expectedCents: 5000, otherPayment: { paidCents: 4500, rest: "carry" } };
        await sam.run(() => settle({ ...terms, settlementId: nextId(), transferId: nextId() }));
        await alex.openSettleUp("31 Dec 2026");
        await alex.type({ "Amount paid": "45" });
        await alex.tap(alex.option("Call it even"), alex.settleButton);
        await expect(alex.sentence).toHaveText("You're even");
        await alex.setOffline(false);
        const question = questionOn(alex);
        await expect(question).toContainText(/€5.00 carried over · recorded by Sam.*€5.00 waived · recorded by Alex/);
        await expect(question).toContainText(
            "“One payment” keeps only the first: Sam paid Alex €45.00, €5.00 carried over. “Two payments” keeps both."
        );
        await alex.choose("One payment");
        await expect(question).toContainText("Afterwards: Sam owes Alex €5.00");
        await alex.tap("Confirm");
        await expect(alex.sentence).toHaveText("Sam owes Alex €5.00");
    });

    it("chooses nothing beforehand when both settled for different amounts", async () => {
        const { alex, sam } = await withPartner(JANUARY);
        await alex.setOffline(true);
        await sam.settle("2026-12-31");
        await alex.openSettleUp("31 Dec 2026");
        await alex.type({ "Amount paid": "45" });
        await alex.tap(alex.option("Call it even"), alex.settleButton);
        await expect(alex.sentence).toHaveText("You're even");
        await alex.setOffline(false);
        const question = questionOn(alex);
        const answer = (name, words) =>
            alex.tap(question.getByRole("radiogroup", { name }).getByRole("radio", { name: words }));
        await expect(question).toContainText("The balance is in question");
        await expect(question.getByRole("radio", { checked: true })).toHaveCount(0);
        await answer("Sam paid Alex €45.00, €5.00 waived", "It happened");
        await expect(alex.button("Confirm")).toBeDisabled();
        await answer("Sam paid Alex €50.00", "It did not");
        await alex.tap("Confirm");
        await expect(alex.rows).toHaveText([/^Settling transfer€45.00/, /^Corner Market/]);
        await expect(alex.sentence).toHaveText("You're even");
    });
});
