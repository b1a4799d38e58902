import { cpSync, readdirSync, readFileSync, rmSync, symlinkSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { afterEach, beforeEach, describe, it } from "vitest";
import { expect, lacksChromium, launchLeanBrowser, Phone, ROOT, scratchFolder, startServer } from "../support";

const READY = /A new version is ready/;

/** Turns a web build into the next one: every script has a new name, and the old ones are gone. */
const release = (web) => {
    const scripts = readdirSync(web, { recursive: true }).filter((name) => /\.(js|html)(\.gz|\.br)?$/.test(name));
    const renamed = (text) =>
        text.replaceAll(/(?<=index-|home-|later-)[\da-f]{8}|(?<=version: ")[\da-f]{8}/g, "00000000");
    for (const name of scripts) {
        const content = readFileSync(join(web, name), "utf8");
        rmSync(join(web, name));
        if (/\.(js|html)$/.test(name)) {
            writeFileSync(join(web, renamed(name)), renamed(content));
        }
    }
};

const scriptsOf = ({ page }) => page.evaluate(() => Array.from(document.scripts, ({ src }) => src));
const resume = ({ page }) => page.evaluate(() => document.dispatchEvent(new Event("visibilitychange")));
const cacheCount = (page) => page.evaluate(async () => (await caches.keys()).length);

describe.skipIf(lacksChromium())("a new release", () => {
    let folder, browser, server;
    const serve = async (PORT) => (server = await startServer({ PORT }, join(folder, "dist/server.js")));
    const upgrade = async () => {
        await server.stop();
        release(join(folder, "dist/web"));
        await serve(new URL(server.url).port);
    };

    beforeEach(async () => {
        folder = scratchFolder();
        for (const name of ["dist", "package.json"]) {
            cpSync(join(ROOT, name), join(folder, name), { recursive: true });
        }
        symlinkSync(join(ROOT, "node_modules"), join(folder, "node_modules"));
        [browser] = await Promise.all([launchLeanBrowser(), serve("0")]);
    });
    afterEach(async () => {
        await Promise.all([browser.close(), server.stop()]);
        rmSync(folder, { recursive: true });
    });

    it("leaves an open tab its files and its typing, says that it is ready, and clears up once no tab is open", async () => {
        const phone = await Phone.open(browser, server.url);
        await phone.onboard();
        await phone.page.waitForFunction(() => navigator.serviceWorker.controller !== null);
        await phone.typeExpense({ amount: "40" });
        await expect(phone.page.getByText(READY)).toHaveCount(0);
        const oldScripts = await scriptsOf(phone);
        await upgrade();
        await resume(phone);
        await expect(phone.page.getByText(READY)).toHaveCount(1);

        const tab = new Phone(await phone.page.context().newPage());
        await tab.page.goto(server.url);
        expect(await scriptsOf(tab)).toContainEqual(expect.stringContaining("index-00000000"));
        for (const src of oldScripts) {
            expect(await phone.page.evaluate(async (file) => (await fetch(file)).status, src)).toBe(200);
        }
        await phone.save();
        await phone.setOffline(true);
        await Promise.all([phone.page.waitForEvent("load"), phone.tap(READY)]);
        await expect(phone.sentence).toHaveText("Sam owes Alex €20.00");
        expect(await scriptsOf(phone)).toContainEqual(expect.stringContaining("index-00000000"));
        await expect(phone.page.getByText(READY)).toHaveCount(0);
        expect(await cacheCount(tab.page)).toBe(2);

        await Promise.all([phone.page.close(), tab.page.close()]);
        const later = await tab.page.context().newPage();
        await later.goto(server.url);
        await expect.poll(() => cacheCount(later)).toBe(1);
        expect([...phone.complaints, ...tab.complaints]).toEqual([]);
    });

    it("is announced without a service worker too, as over plain HTTP", async () => {
        const phone = await Phone.open(browser, server.url, { serviceWorkers: "block" });
        await phone.onboard();
        await phone.button("Transfer").waitFor();
        await upgrade();
        await resume(phone);
        await Promise.all([phone.page.waitForEvent("load"), phone.tap(READY)]);
        expect(await scriptsOf(phone)).toContainEqual(expect.stringContaining("index-00000000"));
    });
});
