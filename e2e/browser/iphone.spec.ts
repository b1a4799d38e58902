import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

// Chromium, made to answer as Safari on an iPhone does. e2e/release has the tour in WebKit itself.

const reloadWith = async ({ page }, script) => {
    await page.addInitScript(script);
    await page.reload();
};

const cutOffStorage = ({ page }) =>
    page.evaluate(() => {
        IDBDatabase.prototype.transaction = () => {
            throw new DOMException("Connection to Indexed Database server lost.", "UnknownError");
        };
    });

browserSuite("as on an iPhone", ({ onboarded, withPartner }) => {
    it("a lost connection to storage reloads the page once, with what was typed", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "40" });
        await Promise.all([phone.page.waitForEvent("load"), cutOffStorage(phone)]);
        await expect(phone.field("Amount")).toHaveValue("40");
        await cutOffStorage(phone);
        await phone.tap("Save");
        await expect(phone.page.getByRole("alert")).toContainText("Not saved");
        await phone.page.reload();
        await phone.save();
        await expect(phone.sentence).toHaveText("Sam owes Alex €20.00");
        expect(phone.complaints.splice(0).join()).toContain("Indexed Database server");
    });

    it("on the home screen, an export goes to the share sheet inside the tap, and nothing advises installing", async () => {
        const phone = await onboarded({ expenses: [{ amountCents: 4000 }] });
        await reloadWith(phone, () => {
            Object.assign(navigator, { standalone: true, canShare: () => true });
            navigator.share = async ({ files: [file] }) => {
                window.shared = { during: window.event?.type, text: await file.text() };
            };
        });
        await phone.rows.waitFor();
        await expect(phone.page.getByText(/may clear your ledger/)).toHaveCount(0);
        await phone.tap("Settings", "Export JSON");
        const { during, text } = await (await phone.page.waitForFunction(() => window.shared)).jsonValue();
        expect([during, JSON.parse(text).expenses.length]).toEqual(["click", 1]);
    });

    it("in a tab, Notifications says that it takes the home screen", async () => {
        const phone = await onboarded();
        await reloadWith(phone, () => {
            navigator.standalone = false;
            delete window.Notification;
        });
        await phone.tap("Settings", phone.switch("Notifications"));
        await expect(phone.text(/add the app to your home screen/)).toBeVisible();
        await expect(phone.button("Enable in system settings")).toHaveCount(0);
    });

    it("a notification goes through the service worker, and a tap on it brings the app forward", async () => {
        const { alex, sam } = await withPartner({ serviceWorkers: "allow" });
        const { page } = alex;
        await page.waitForFunction(() => navigator.serviceWorker.controller !== null);
        await page.evaluate(() => {
            Notification.requestPermission = async () => "granted";
            Object.defineProperty(Notification, "permission", { value: "granted" });
            ServiceWorkerRegistration.prototype.showNotification = async (title) => void (window.shown = title);
        });
        await alex.tap("Settings", alex.switch("Notifications"));
        await expect(alex.switch("Notifications")).toBeChecked();
        await sam.spend({ amountCents: 4000 });
        await expect.poll(() => page.evaluate(() => window.shown)).toBe("Sam added an expense");

        const [worker] = page.context().serviceWorkers();
        const steps = await worker.evaluate(async () => {
            const seen = [];
            WindowClient.prototype.focus = async () => seen.push("focus");
            const notification = { close: () => seen.push("close") };
            await new Promise((waitUntil) =>
                dispatchEvent(Object.assign(new Event("notificationclick"), { notification, waitUntil }))
            );
            return seen;
        });
        expect(steps).toEqual(["close", "focus"]);
    });
});
