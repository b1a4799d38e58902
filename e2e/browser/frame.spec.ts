import { it } from "vitest";
import { expect, ROOT } from "../support";
import { browserSuite } from "../support/suite";
import { scriptsIn } from "../support/webBuild";

/** The colours on the card, the ground, both buttons, the tab bar, and beside the column. */
const coloursOn = ({ page }) =>
    page.evaluate(() =>
        [
            [60, 66],
            [60, 400],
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

it("Home's script asks to be compiled as it arrives", () => {
    const { text } = scriptsIn(ROOT).find(({ isForHome }) => isForHome);
    expect(text).toMatch(/^\/\/# allFunctionsCalledOnLoad\n[^]*defineScript\(\(function\(/);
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
