import { askedPayments } from "@couple-expenses/core";
import { anExpense, aTemplate, couple as coupleRecords, nextId } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect, PASSWORD } from "../support";
import { StorePhone } from "../support/storePhone";
import { browserSuite, NOON } from "../support/suite";

const newEmail = () => `${nextId()}@example.org`;

/** Stands in for the system's notification centre, which a headless browser lacks. */
const watchNotifications = ({ page }) =>
    page.evaluate(() => {
        window.shown = [];
        window.Notification = Object.assign(
            function (title, { body }) {
                window.shown.push(`${title}: ${body}`);
            },
            { permission: "granted", requestPermission: async () => "granted" }
        );
    });

browserSuite("two phones", ({ url, open, onboarded, withPartner, couple }) => {
    it("acceptance 8: a template two months behind gives two expenses, and the second phone adds none", async () => {
        const records = [...coupleRecords(), aTemplate({ dayOfMonth: 15, startDate: "2027-01-15" })];
        const [alex, sam, email] = [await onboarded({ records }), await open(), newEmail()];
        await expect(alex.rows).toHaveText([/15 Feb/, /15 Jan/]);
        await alex.signUp(email);
        await sam.join(email);
        await sam.page.reload();
        await expect(sam.status("Synced")).toBeVisible();
        await expect(sam.rows).toHaveCount(2);

        for (const phone of [alex, sam]) {
            await phone.setOffline(true);
            await phone.setClock("2027-03-15T08:00:00+01:00");
            await expect(phone.rows).toHaveCount(3);
        }
        for (const phone of [alex, sam]) {
            await phone.setOffline(false);
            await expect(phone.status("Synced")).toBeVisible();
            await expect(phone.sentence).toHaveText("Sam owes Alex €1,350.00");
        }
    });

    it("acceptance 9: an expense reaches the other phone, which alone is notified", async () => {
        const { alex, sam } = await couple();
        for (const phone of [alex, sam]) {
            await watchNotifications(phone);
            await phone.switchOn("Notifications");
        }
        await alex.addExpense({ amount: "24", merchant: "Bakery" });
        await expect(sam.sentence).toHaveText("Sam owes Alex €12.00", { timeout: 10_000 });
        await expect
            .poll(() => sam.page.evaluate(() => window.shown))
            .toEqual(["Alex added an expense: €24.00 · Bakery"]);
        expect(await alex.page.evaluate(() => window.shown)).toEqual([]);
    });

    it("switches notifications off when their permission has been withdrawn", async () => {
        const phone = await onboarded();
        await watchNotifications(phone);
        await phone.switchOn("Notifications");
        await phone.tap("Settings");
        await expect(phone.switch("Notifications")).toBeChecked();
        await phone.page.evaluate(() => {
            Notification.permission = "denied";
            document.dispatchEvent(new Event("visibilitychange"));
        });
        await expect(phone.switch("Notifications")).not.toBeChecked();
        await expect(phone.button("Enable in system settings")).toBeVisible();
    });

    it("acceptance 10: offline, an expense shows as pending, and syncs after reconnecting", async () => {
        const { alex, sam } = await couple();
        await alex.setOffline(true);
        await expect(alex.status("Offline")).toBeVisible();
        await alex.addExpense({ amount: "24" });
        await expect(alex.sentence).toHaveText("Sam owes Alex €12.00");
        await expect(alex.status("Pending")).toBeVisible();
        await expect(alex.page.getByRole("img", { name: "Not sent yet" })).toBeVisible();
        await alex.setOffline(false);
        await expect(alex.status("Synced")).toBeVisible();
        await expect(sam.sentence).toHaveText("Sam owes Alex €12.00");
    });

    it("acceptance 12: deleting the account leaves both phones their data", async () => {
        const { alex, sam, email } = await couple({ expenses: [{ amountCents: 2400 }] });
        await alex.tap("Settings", "Account", "Delete account and online data");
        await expect(alex.dialog).toContainText("Let your partner sync first");
        const password = alex.dialog.getByLabel("Password", { exact: true });
        await password.fill("wrong password");
        await alex.tap("Delete");
        await expect(alex.dialog).toContainText("Wrong password");
        await password.fill(PASSWORD);
        await alex.setOffline(true);
        await alex.tap("Delete");
        await expect(alex.dialog).toContainText("Deletion incomplete, try again");
        expect(alex.complaints.splice(0)).toEqual([expect.stringContaining("Caused by ApiFailure")]);
        await alex.setOffline(false);
        await alex.tap("Delete");

        await alex.enterAccount("Sign in", email);
        await expect(alex.page.getByRole("alert")).toHaveText("Wrong e-mail or password.");
        await alex.tap("Back", "Back");
        await expect(sam.text("The account has been deleted")).toBeVisible();
        await sam.tap("Go on without syncing");
        for (const phone of [alex, sam]) {
            await expect(phone.status("This phone only")).toBeVisible();
            await expect(phone.button(/Keep it safe/)).toBeVisible();
            await expect(phone.sentence).toHaveText("Sam owes Alex €12.00");
        }
        await sam.tap(/^Sync status/);
        await expect(sam.text("One creates it")).toBeVisible();
    });

    it("asks once if both settled while offline", async () => {
        const { alex, sam } = await withPartner({ expenses: [{}], viewport: { width: 360, height: 640 } });
        await alex.setOffline(true);
        await alex.openSettleUp();
        await expect(alex.text("Could not sync just now")).toBeVisible();
        await alex.tap(alex.settleButton);
        await sam.settle();
        await alex.setOffline(false);
        const question = alex.page.getByTestId("payment-question");
        await expect(question).toBeVisible();
        await expect(alex.sentence).toHaveText("You're even");
        await alex.tap("Settle up");
        await expect(alex.page.getByRole("alert")).toContainText("First answer the question");
        await expect(alex.button("Start fresh")).toBeDisabled();
        await alex.tap("Back");

        await alex.choose("Two payments");
        await expect(question).toContainText("Afterwards: Alex owes Sam €20.00");
        await alex.choose("One payment");
        await expect(question).toContainText("Afterwards: You're even");
        await expect(alex.button("Confirm")).toBeInViewport({ ratio: 0.99 });
        await alex.tap("Confirm");
        await expect(question).toHaveCount(0);
        await expect(alex.sentence).toHaveText("You're even");
        await expect(alex.rows).toHaveCount(2);
        await expect.poll(async () => askedPayments((await sam.sync()).ledger)).toEqual([]);
    });

    it("shows a figure that changes while Settle up is open", async () => {
        const { alex, sam } = await withPartner({ expenses: [{}] });
        await alex.tap("Settle up");
        await expect(alex.text("Sam pays Alex €20.00")).toBeVisible();
        await sam.spend({ amountCents: 1000 });
        await expect(alex.text("Sam pays Alex €15.00")).toBeVisible();
        await expect(alex.text("The figure has changed")).toBeVisible();
    });

    it("returns to Account on a 401, keeps the queue, and resumes without offering to replace anything", async () => {
        const { alex, sam, email } = await withPartner();
        await alex.setOffline(true);
        await alex.addExpense({ amount: "12" });
        await alex.page.evaluate(() =>
            localStorage.setItem("couple-expenses/session", `${localStorage.getItem("couple-expenses/session")}x`)
        );
        await alex.setOffline(false);
        await expect(alex.text("You have been signed out")).toBeVisible();
        await expect(alex.text("Forgot the password?")).toContainText("Whoever runs the server");
        await alex.enterAccount("Sign in", email.toUpperCase());
        await expect(alex.status("Synced")).toBeVisible();
        expect((await sam.sync()).cents).toBe(600);

        await alex.tap("Settings", "Account", "Sign out", "Back", "Back");
        await expect(alex.status("This phone only")).toBeVisible();
        await expect(alex.rows).toHaveCount(1);
    });

    it("offers an export before replacing a ledger with the account's, which comes in pages", async () => {
        const [alex, sam, email] = [new StorePhone(url(), NOON), await onboarded({ expenses: [{}] }), newEmail()];
        await alex.start([
            ...coupleRecords(),
            ...Array.from({ length: 4500 }, (_, index) => anExpense({ amountCents: index + 1 })),
        ]);
        await alex.signUp(email);

        await sam.tap(/^Sync status/);
        await sam.enterAccount("Sign in", email);
        await expect(sam.text("already has a ledger")).toBeVisible();
        expect(JSON.parse(await sam.download()).expenses).toHaveLength(1);
        await sam.tap("Replace local data with cloud data", "Sam", "Done");
        expect(JSON.parse(await sam.exported()).expenses).toHaveLength(4500);
    });

    it("checks the account form before anything is sent", async () => {
        const phone = await onboarded();
        await phone.tap("Sync with partner");
        await expect(phone.text("no reset by e-mail")).toBeVisible();
        await phone.enterAccount("Sign up", newEmail(), "short");
        await expect(phone.page.getByRole("alert")).toHaveText("Use at least 8 characters");
        await phone.unfold();
        await phone.type({ Server: "http://ledger.example.org" });
        await phone.enterAccount("Sign in", "not an address");
        await expect(phone.page.getByRole("alert")).toHaveText([/travel unprotected/, "Enter an e-mail address"]);
        expect(phone.requests.filter((url) => url.includes("/auth/"))).toEqual([]);
    });
});
