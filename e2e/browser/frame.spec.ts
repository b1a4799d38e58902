import { allRecords } from "@couple-expenses/core";
import { seededLedger } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect, Phone, ROOT } from "../support";
import { browserSuite } from "../support/suite";
import { scriptsIn } from "../support/webBuild";

/** The colours on the card, the ground, both buttons, the tab bar, and beside the column. */
const coloursOn = ({ page }) =>
    page.evaluate(() =>
        [
            [60, 66],
            [18, 400],
            [80, 726],
            [400, 726],
            [30, 790],
            [5, 400],
        ].map(([x, y]) => {
            const frame = document.querySelector("#frame");
            const painted = document
                .elementsFromPoint(x, y)
                .map((element) => getComputedStyle(element).backgroundColor)
                .find((colour) => colour !== "rgba(0, 0, 0, 0)");
            return frame && x < frame.offsetLeft ? getComputedStyle(frame).outlineColor : painted;
        })
    );

it("no script has a pattern that Safari 15.4 cannot parse", () => {
    expect(scriptsIn(ROOT).filter(({ text }) => /\(\?<[=!]/.test(text))).toHaveLength(0);
});

it("the page's two scripts ask to be compiled as they arrive", () => {
    const eager = scriptsIn(ROOT).filter(({ text }) =>
        /^\/\/# allFunctionsCalledOnLoad\n[^]*defineScript\([^,]+,\(function\(/.test(text)
    );
    expect(eager.map(({ name }) => name).sort()).toEqual(["home", "index"]);
});

browserSuite("before any script runs", ({ onboarded }) => {
    it.each(["light", "dark"])("the page has Home's outline in %s, and no figure", async (colorScheme) => {
        const phone = await onboarded({ colorScheme, viewport: { width: 500, height: 844 } });
        const drawn = await coloursOn(phone);
        await expect(phone.page.locator("#frame")).toHaveCount(0);
        await phone.page.route("**/assets/*", (route) => route.abort());
        await phone.page.reload();
        expect(await coloursOn(phone)).toEqual(drawn);
        expect(await phone.page.locator("body").innerText()).toBe("");
    });

    it("a browser that is too old says which it takes", async () => {
        const { page } = await onboarded();
        await page.route("**/assets/*", (route) => route.abort());
        await page.reload();
        await page.evaluate(() => {
            const style = document.querySelector("style");
            style.textContent = style.textContent.replace("@layer", "@unknown");
        });
        await expect(page.getByText("It needs Safari 15.4")).toBeInViewport();
        await expect(page.getByText("mindestens Safari 15.4")).toBeInViewport();
        await expect(page.locator("#frame")).toBeHidden();
    });
});

const outlineTexts = ({ page }) => page.locator("#frame-texts > p");

/** Starts the app up to where the first script asks for Home's. Resolves to a function that lets that one arrive. */
const startWithoutHome = async ({ page }, address) => {
    let arrive;
    const arrival = new Promise((resolve) => (arrive = resolve));
    await page.route("**/assets/home-*", (route) => arrival.then(() => route.continue()));
    await page.goto(address, { waitUntil: "commit" });
    await expect(page.locator("script[src*='/home-']")).toHaveCount(1);
    return async () => {
        arrive();
        await expect(page.locator("#frame")).toHaveCount(0);
    };
};

/** Where each line of a text is, how it is set, and the box of the card that it stands on. */
const appearanceOf = (text) =>
    text.evaluate((element) => {
        const range = document.createRange();
        range.selectNodeContents(element);
        let card = element;
        while (getComputedStyle(card).backgroundColor === "rgba(0, 0, 0, 0)") {
            card = card.parentElement;
        }
        const { font, color } = getComputedStyle(element);
        const boxes = [...range.getClientRects(), card.getBoundingClientRect()];
        return { text: element.textContent, font, color, boxes: boxes.map((box) => box.toJSON()) };
    });

const NARROW_GERMAN = { locale: "de-DE", viewport: { width: 360, height: 640 } };
const LOAN = { amountCents: 98_765_432, loan: true };

browserSuite("before React", ({ url, open, onboarded }) => {
    it.each([
        ["a balance", 1, { expenses: [{}] }],
        ["a loan, in the dark", 2, { expenses: [{}, LOAN], colorScheme: "dark" }],
        ["a narrow German phone", 2, { expenses: [{ amountCents: 98_765_432 }, LOAN], ...NARROW_GERMAN }],
        ["a month to settle", 1, { records: allRecords(seededLedger(300, 1, "2027-02-10")), ...NARROW_GERMAN }],
        ["a settlement of last year", 1, { records: allRecords(seededLedger(300, 1, "2026-10-10")), ...NARROW_GERMAN }],
    ])("the balance shows, and nothing moves when Home takes over: %s", async (_name, count, past) => {
        const phone = await onboarded(past);
        const letHomeArrive = await startWithoutHome(phone, url());
        await expect(outlineTexts(phone)).toHaveCount(count);
        const early = await Promise.all((await outlineTexts(phone).all()).map(appearanceOf));
        await letHomeArrive();
        const drawn = [phone.sentence, phone.page.getByTestId("loan-line").getByText("€")].slice(0, count);
        expect(early).toEqual(await Promise.all(drawn.map(appearanceOf)));
    });

    it("no balance shows at another screen's address", async () => {
        const phone = await onboarded({ expenses: [{}] });
        const letHomeArrive = await startWithoutHome(phone, `${url()}/history`);
        await expect(outlineTexts(phone)).toHaveCount(0);
        await letHomeArrive();
    });

    it("no balance shows on a new phone", async () => {
        const phone = await open();
        const letHomeArrive = await startWithoutHome(phone, url());
        await expect(outlineTexts(phone)).toHaveCount(0);
        await letHomeArrive();
    });

    it.each(["unreadable", "lost"])("no balance shows if a part of the ledger is %s", async (damage) => {
        const phone = await onboarded({ expenses: [{}] });
        await phone.page.goto(`${url()}/health`);
        await phone.page.evaluate(async (isLost) => {
            const opening = indexedDB.open("couple-expenses");
            await new Promise((resolve) => opening.addEventListener("success", resolve));
            const values = opening.result.transaction("values", "readwrite").objectStore("values");
            values.getAllKeys().addEventListener("success", ({ target }) => {
                const key = target.result.find((name) => name.includes("expenses"));
                return isLost ? values.delete(key) : values.put("{", key);
            });
            await new Promise((resolve) => values.transaction.addEventListener("complete", resolve));
        }, damage === "lost");
        const letHomeArrive = await startWithoutHome(phone, url());
        await expect(outlineTexts(phone)).toHaveCount(0);
        await letHomeArrive();
        await expect(phone.page.getByTestId(damage === "lost" ? "loss" : "damage")).toBeVisible();
        expect(phone.complaints.splice(0)).toHaveLength(damage === "lost" ? 0 : 1);
    });

    it("what another tab saves meanwhile is on Home", async () => {
        const phone = await onboarded();
        const tab = new Phone(await phone.page.context().newPage());
        const letHomeArrive = await startWithoutHome(tab, url());
        await phone.addExpense({ amount: "40" });
        await letHomeArrive();
        await expect(tab.sentence).toHaveText("Sam owes Alex €20.00");
    });

    it.each([
        ["en", "a tap", (phone) => phone.button(/could not be loaded/).click()],
        ["home", "the connection's return", ({ page }) => page.evaluate(() => dispatchEvent(new Event("online")))],
    ])("if the script %s does not arrive, the page says so, and %s tries again", async (script, _cause, retry) => {
        const phone = await onboarded();
        await phone.page.route(`**/assets/${script}-*`, (route) => route.abort());
        await phone.page.reload();
        await expect(phone.button(/could not be loaded.*lässt sich nicht laden/)).toBeInViewport();
        await phone.page.unrouteAll();
        await retry(phone);
        await expect(phone.sentence).toHaveText("You're even");
        expect(phone.complaints.splice(0).join()).toContain(`No /assets/${script}-`);
    });

    it("Firefox 103, which has layers but no findLast, is told that it is too old", async () => {
        const { page } = await onboarded({ expenses: [{}] });
        await page.addInitScript(() => delete Array.prototype.findLast);
        await page.reload();
        await expect(page.getByText("Firefox 104, or a later one")).toBeInViewport();
        await expect(page.locator("#frame")).toBeHidden();
    });
});
