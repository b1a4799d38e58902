import { anExpense, aTemplate, couple as coupleRecords, nextId } from "@couple-expenses/testing";
import { it } from "vitest";
import { bareSession, expect, PASSWORD } from "../support";
import { StorePhone } from "../support/storePhone";
import { browserSuite, NOON } from "../support/suite";

const newEmail = () => `${nextId()}+us@example.org`;
const passwordBox = (phone, name = "Password") => phone.page.getByLabel(name, { exact: true });
const isWrite = (route) => route.request().method() !== "GET";

browserSuite("the account", ({ url, open, onboarded, signedUp, withPartner }) => {
    it("is made with Enter at a typed address, and its invitation brings the partner in", async () => {
        const email = newEmail();
        const [alex, sam] = await Promise.all([
            onboarded({ permissions: ["clipboard-read", "clipboard-write"] }),
            open(),
        ]);
        await alex.tap("Sync with partner");
        await expect(alex.field("E-mail")).toBeVisible();
        await expect(alex.field("Server")).toHaveCount(0);
        await alex.unfold();
        await alex.type({ Server: new URL(url()).host, "E-mail": email });
        await passwordBox(alex).fill(PASSWORD);
        await passwordBox(alex).press("Enter");
        await expect(alex.text(/^Synced$/)).toBeVisible();
        await alex.tap("Invite my partner", "Send link");
        await expect(alex.text("Link copied")).toBeVisible();
        const link = await alex.page.evaluate(() => navigator.clipboard.readText());
        expect(Object.fromEntries(new URL(link).searchParams)).toEqual({ server: url(), email });

        await sam.page.goto(link);
        await expect(sam.field("E-mail")).toHaveValue(email);
        await passwordBox(sam).fill(PASSWORD);
        await passwordBox(sam).press("Enter");
        await sam.tap("Alex");
        await expect(sam.dialog).toContainText("The other phone is Alex too");
        await sam.tap("I’m Sam");
        await expect(sam.status("Synced")).toBeVisible();
        await sam.addExpense({ amount: "10" });
        await expect(sam.sentence).toHaveText("Alex owes Sam €5.00");
    });

    it("takes the real ledger if the partner without entries signed up first, and asks them who they are", async () => {
        const [alex, sam, email] = [await onboarded({ expenses: [{}] }), await open(), newEmail()];
        await sam.onboard("Sam", ["Sam", "Alex"]);
        await sam.signUp(email);
        await alex.tap(/^Sync status/);
        await alex.enterAccount("Sign in", email);
        await alex.tap("Upload local data", "Done");
        await expect(sam.sentence).toHaveText("Sam owes Alex €20.00");
        await sam.tap(sam.page.getByTestId("person-question"));
        await expect(sam.dialog).toContainText("now set to Alex");
        await sam.tap("I’m Sam");
        await expect(sam.rows).toHaveText([/you owe €20.00/]);
    });

    it("asks before the two names are swapped, with the balance afterwards", async () => {
        const phone = await onboarded({ expenses: [{ amountCents: 1000 }] });
        await phone.tap("Settings", "Names");
        await phone.type({ "First person’s name": "Sam", "Second person’s name": "Alex" });
        await phone.tap("Save");
        await expect(phone.dialog).toContainText("Now: Sam owes Alex €5.00Afterwards: Alex owes Sam €5.00");
        await phone.tap("Cancel", "Save", "Swap", "Back");
        await expect(phone.sentence).toHaveText("Alex owes Sam €5.00");
    });

    it("says that a ledger is still arriving, and keeps Done under the finger when it has", async () => {
        const [alex, sam, email] = [await onboarded({ expenses: [{}] }), await open(), newEmail()];
        await alex.page.route("**/records/expenses/*", (route) => route.abort());
        await alex.tap(/^Sync status/);
        await alex.enterAccount("Sign up", email);
        await alex.tap("Upload local data");
        await expect(alex.text("3 records to send")).toBeVisible();
        const whileSending = await alex.button("Done").boundingBox();
        await sam.tap("Join my partner");
        await sam.enterAccount("Sign in", email);
        await expect(sam.text("The ledger is still arriving")).toBeVisible();
        await alex.page.unrouteAll();
        await alex.poll();
        await expect(alex.text(/^Synced$/)).toBeVisible();
        expect(await alex.button("Done").boundingBox()).toEqual(whileSending);
        await sam.tap("Check again", "Sam");
        await expect(sam.sentence).toHaveText("Sam owes Alex €20.00");
    });

    it("warns of losing a ledger only once it has an entry", async () => {
        const [{ email }, sam] = await Promise.all([signedUp({ expenses: [{}] }), onboarded()]);
        const advice = sam.page.getByTestId("storage-advice");
        await sam.tap(/^Sync status/);
        await sam.enterAccount("Sign in", email);
        await expect(sam.text("This phone has no entries yet")).toBeVisible();
        await expect(sam.button("Export JSON")).toHaveCount(0);
        await sam.tap("Cancel", "Back");
        await expect(advice).toHaveCount(0);
        await sam.addExpense({ amount: "10" });
        await expect(advice).toBeVisible();
    });

    it("shows both balances before it sends an account what that has left behind", async () => {
        const [records, email] = [[...coupleRecords(), anExpense({ amountCents: 4000 })], newEmail()];
        const { alex } = await signedUp({ records, expenses: [{ amountCents: 1000 }] });
        const goneBack = new StorePhone(url(), NOON);
        await goneBack.start(records);
        await goneBack.signUp(email);
        await alex.tap(/^Sync status/, "Sign out");
        await alex.enterAccount("Sign in", email);
        await expect(alex.page.getByTestId("ledger-overview")).toHaveText([/€25.00/, /€20.00/]);
        await alex.tap("Replace local data with cloud data", "Sam", "Done");
        await expect(alex.sentence).toHaveText("Sam owes Alex €20.00");
    });

    it("changes its password, given the present one", async () => {
        const { alex, email } = await signedUp();
        await alex.tap(/^Sync status/, "Change password");
        await passwordBox(alex, "Current password").fill("wrong");
        await passwordBox(alex, "New password").fill("a new password");
        await alex.tap("Change");
        await expect(alex.dialog).toContainText("Wrong password");
        await passwordBox(alex, "Current password").fill(PASSWORD);
        await alex.tap("Change", "Done");
        await expect(alex.status("Synced")).toBeVisible();
        await expect(bareSession(url(), "signin", email, "a new password")).resolves.toMatchObject({ email });
    });

    it("says how many entries are unsent before signing out, and sends them once the proxy lets them through", async () => {
        const { alex, sam } = await withPartner();
        await alex.page.route(/\/records/, (route) =>
            isWrite(route) ? route.fulfill({ status: 404, body: "<h1>Not Found</h1>" }) : route.continue()
        );
        await alex.addExpense({ amount: "10", merchant: "Bakery" });
        await alex.addExpense({ amount: "20" });
        await alex.tap(/^Sync status/, "Sign out");
        await expect(alex.dialog).toContainText("2 entries have not been sent");
        await alex.tap("Cancel");
        await alex.page.unrouteAll();
        await expect.poll(async () => (await sam.sync()).cents).toBe(1500);
    });

    it("cannot seem to cancel a slow deletion", async () => {
        const { alex } = await signedUp();
        const held = [];
        await alex.page.route("**/account", (route) => held.push(route));
        await alex.tap(/^Sync status/, "Delete account and online data");
        await passwordBox(alex).fill(PASSWORD);
        await alex.tap("Delete");
        await expect(alex.button("Cancel")).toBeDisabled();
        await alex.page.keyboard.press("Escape");
        await expect(alex.dialog).toContainText("can no longer be cancelled");
        await expect.poll(() => held.length).toBe(1);
        await held[0].continue();
        await expect(alex.text("Account deleted")).toBeVisible();
    });

    it("is not Synced while a poll hangs, and recovers by itself", async () => {
        const { alex, sam } = await withPartner();
        const hanging = [];
        let isHanging = true;
        await alex.page.route("**/records?*", (route) => (isHanging ? hanging.push(route) : route.continue()));
        await sam.spend({ amountCents: 1000 });
        await expect.poll(() => hanging.length).toBe(1);
        await alex.page.clock.fastForward(7000);
        await expect(alex.status("Offline")).toBeVisible();
        isHanging = false;
        await alex.page.clock.fastForward(7000);
        await expect(alex.status("Synced")).toBeVisible();
        await expect(alex.sentence).toHaveText("Alex owes Sam €5.00");
    });

    it("says that the clock is a year ahead, and adds no rent for it", async () => {
        const records = [...coupleRecords(), anExpense(), aTemplate({ startDate: "2027-04-01" })];
        const { alex } = await signedUp({ records });
        await alex.page.evaluate(() => (globalThis.serverClockMs = Date.now()));
        await alex.setClock("2028-03-10T12:00:00+01:00");
        await expect(alex.page.getByRole("alert")).toContainText(
            "says 10 March 2028, and the server’s says 10 March 2027"
        );
        await alex.setClock("2027-03-10T12:05:00+01:00");
        await expect(alex.page.getByRole("alert")).toHaveCount(0);
        await expect(alex.rows).toHaveCount(1);
    });
});
