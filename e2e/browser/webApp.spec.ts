import { it } from "vitest";
import { LANGUAGES } from "../../libs/translations/src";
import { expect, ROOT } from "../support";
import { browserSuite } from "../support/suite";
import { kilobytesOf, scriptsIn } from "../support/webBuild";

const back = ({ page }) => page.evaluate(() => history.back());
const isAt = ({ page }, path) => expect(page).toHaveURL((url) => url.pathname + url.search === path);
const heading = ({ page }, name) => page.getByRole("heading", { name, exact: true });
const keptOffline = ({ page }) => page.waitForFunction(() => navigator.serviceWorker.controller !== null);
const WITH_WORKER = { serviceWorkers: "allow" };
const WITH_ENTRY = { expenses: [{ amountCents: 1234 }] };
const ADVICE = /may clear your ledger/;

it("the first script has no React, Home needs at most 450 KB gzipped, and all the rest is in one script", () => {
    const scripts = scriptsIn(ROOT);
    const holding = (mark) => scripts.filter(({ text }) => text.includes(mark)).map(({ name }) => name);
    expect(scripts.map(({ name }) => name).sort()).toEqual(
        [...Object.keys(LANGUAGES), "index", "home", "later"].sort()
    );
    expect(kilobytesOf(scripts.filter(({ name }) => name === "index"))).toBeLessThanOrEqual(110);
    expect(kilobytesOf(scripts.filter(({ isForHome }) => isForHome))).toBeLessThanOrEqual(450);
    expect(holding("You're even")).toEqual(["en"]);
    expect(holding("useLayoutEffect")).toContain("home");
    expect(holding("useLayoutEffect")).not.toContain("index");
    // Words that only zod's schemas, axios, papaparse, react-hook-form and the charts hold.
    for (const mark of ["ZodObject", "isAxiosError", "BAD_DELIMITERS", "shouldUnregister", "dataPointsRadius"]) {
        expect(holding(mark), mark).toEqual(["later"]);
    }
    expect(holding("Ungültige Eingabe")).toEqual([]);
});

browserSuite("the web app", ({ url, open, onboarded }) => {
    it("can be installed, with icons of the sizes that it states", async () => {
        const { page } = await open(WITH_WORKER);
        const devtools = await page.context().newCDPSession(page);
        const { errors, data } = await devtools.send("Page.getAppManifest");
        const { installabilityErrors } = await devtools.send("Page.getInstallabilityErrors");
        // Every test's profile is a private one.
        expect([...errors, ...installabilityErrors.filter(({ errorId }) => errorId !== "in-incognito")]).toEqual([]);

        const apple = { src: await page.locator("[rel=apple-touch-icon]").getAttribute("href"), sizes: "180x180" };
        const { icons } = JSON.parse(data);
        expect(icons.map(({ purpose }) => purpose)).toContain("maskable");
        for (const { src, sizes } of [...icons, apple]) {
            const png = await (await page.request.get(url() + src)).body();
            expect(`${png.readUInt32BE(16)}x${png.readUInt32BE(20)}`).toBe(sizes);
        }
    });

    it.each([
        ["en-US", "Add expense", "Amount", "Close"],
        ["de-DE", "Neue Ausgabe", "Betrag", "Schließen"],
    ])("in %s, the icon's shortcut opens the sheet above Home, offline too", async (locale, name, amount, close) => {
        const phone = await onboarded({ ...WITH_WORKER, locale });
        const devtools = await phone.page.context().newCDPSession(phone.page);
        const { errors, manifest } = await devtools.send("Page.getAppManifest");
        expect([errors, manifest.shortcuts]).toEqual([[], [{ name, url: `${url()}/expense` }]]);
        await keptOffline(phone);
        await phone.setOffline(true);
        await phone.page.goto(manifest.shortcuts[0].url);
        await expect(phone.field(amount)).toBeFocused();
        await phone.tap(close);
        await isAt(phone, "/");
        await expect(phone.button(name)).toBeVisible();
    });

    it("Back closes the top screen or tab, Forward opens it again, and at Home Back leaves", async () => {
        const phone = await onboarded();
        await phone.tap("Settings", "Categories");
        await isAt(phone, "/categories");
        await back(phone);
        await expect(heading(phone, "Settings")).toBeVisible();
        await phone.page.goForward();
        await expect(heading(phone, "Categories")).toBeVisible();
        await phone.page.evaluate(() => history.go(-2));
        await phone.tab("History");
        await phone.tab("Stats");
        await isAt(phone, "/stats");
        await back(phone);
        await expect(phone.button("Add expense")).toBeVisible();

        await phone.addExpense({ amount: "40" });
        await phone.tap("Settings", "Back");
        await phone.page.waitForFunction(() => history.state.depth === 0);
        await phone.page.goBack();
        await expect(phone.page).toHaveURL("about:blank");
    });

    it("Back closes a dialog before its sheet, and asks before it discards what was typed", async () => {
        const phone = await onboarded();
        const backInSheet = async () => {
            await isAt(phone, "/transfer");
            await back(phone);
        };
        await phone.tap("Transfer");
        await phone.type({ Amount: "12" });
        await phone.tap("Open calendar");
        await backInSheet();
        await expect(phone.dialog).toHaveCount(0);
        await backInSheet();
        await expect(phone.button("Discard")).toBeVisible();
        await backInSheet();
        await expect(phone.dialog).toHaveCount(0);
        await expect(phone.field("Amount")).toHaveValue("12");

        await backInSheet();
        await phone.tap("Discard");
        await isAt(phone, "/");
        await expect(phone.sentence).toHaveText("You're even");
    });

    it("a reload keeps the screen and those beneath it, offline too, and no address holds spending", async () => {
        const phone = await onboarded(WITH_WORKER);
        const visited = [];
        phone.page.on("framenavigated", (frame) => visited.push(frame.url().replace(url(), "")));
        await phone.addExpense({ amount: "40", merchant: "Corner Market" });
        await keptOffline(phone);
        await phone.setOffline(true);
        await phone.tab("History");
        await phone.tap(/^Corner Market/, "Edit");
        await isAt(phone, "/expense");
        await phone.page.reload();
        await expect(phone.field("Merchant")).toHaveValue("Corner Market");
        await back(phone);
        await expect(phone.button("Duplicate for today")).toBeVisible();
        const entry = phone.page.url();
        await back(phone);
        await expect(heading(phone, "History")).toBeVisible();

        await phone.page.goto(entry);
        await expect(phone.button("Duplicate for today")).toBeVisible();
        await back(phone);
        await expect(phone.sentence).toHaveText("Sam owes Alex €20.00");
        expect(visited.filter((path) => !/^\/(expense|history|entry\/[\da-f-]{36})?$/.test(path))).toEqual([]);
    });

    it("every address opens by itself, and one that leads nowhere opens Home", async () => {
        const phone = await onboarded(WITH_WORKER);
        await keptOffline(phone);
        const pages =
            "history stats balance loan settle settlements late-changes categories repeats settings sync changes";
        const sheets = "expense transfer category repeat split opening-debt names";
        for (const path of `${pages} ${sheets} entry/gone settlements/gone`.split(" ")) {
            await phone.page.goto(`${url()}/${path}`);
            await expect(phone.page.getByRole("heading").last()).not.toHaveText(/^(Home|Recent)/);
            await isAt(phone, `/${path}`);
        }
        for (const path of ["entries", "no/such/screen"]) {
            await phone.page.goto(`${url()}/${path}`);
            await expect(phone.button("Add expense")).toBeVisible();
            await isAt(phone, "/");
        }
    });

    it("an invitation opens Join on a new phone, and Account on one with a ledger", async () => {
        const link = `${url()}/join?${new URLSearchParams({ server: url(), email: "us+two@example.org" })}`;
        for (const [phone, path] of [
            [await open(), "/join"],
            [await onboarded(), "/sync"],
        ]) {
            await phone.page.goto(link);
            await isAt(phone, path);
            await phone.page.reload();
            await expect(phone.field("E-mail")).toHaveValue("us+two@example.org");
            await back(phone);
            await expect(phone.field("E-mail")).toHaveCount(0);
        }
    });

    it("takes a position that is worse than 100 m for none", async () => {
        const phone = await onboarded({ permissions: ["geolocation"], geolocation: { latitude: 48, longitude: 11 } });
        await phone.switchOn("Location");
        for (const accuracy of [101, 100]) {
            await phone.page.context().setGeolocation({ latitude: 48, longitude: 11, accuracy });
            await phone.addExpense({ amount: String(accuracy), merchant: `Shop ${accuracy}` });
        }
        const { expenses } = JSON.parse(await phone.exported());
        expect(Object.fromEntries(expenses.map(({ amountCents, lat }) => [amountCents, lat]))).toEqual({
            10_100: null,
            10_000: 48,
        });
    });

    it("Home says once how to keep the ledger safe, and Back closes that dialog", async () => {
        const phone = await onboarded(WITH_ENTRY);
        await phone.tap(ADVICE);
        await expect(phone.dialog).toContainText("home screen");
        await back(phone);
        await expect(phone.dialog).toHaveCount(0);
        await phone.page.reload();
        await phone.addExpense({ amount: "40" });
        await expect(phone.button(ADVICE)).toHaveCount(0);
    });

    it("gives no such advice with an account, or where storage is persistent", async () => {
        const [synced, persistent] = [await onboarded(WITH_ENTRY), await onboarded(WITH_ENTRY)];
        await expect(synced.button(ADVICE)).toBeVisible();
        await synced.signUp("advice@example.org");
        await persistent.page.addInitScript(() => (navigator.storage.persisted = async () => true));
        await persistent.page.reload();
        await persistent.addExpense({ amount: "40" });
        await expect(synced.button(ADVICE)).toHaveCount(0);
        await expect(persistent.button(ADVICE)).toHaveCount(0);
    });
});
