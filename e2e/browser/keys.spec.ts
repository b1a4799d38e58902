import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const press = async ({ page }, ...keys) => {
    for (const key of keys) {
        await page.keyboard.press(key);
    }
};

/** An iPhone's keypad: the visual viewport shrinks and pans, while the page keeps its size. */
const installKeypad = () => {
    const view = Object.assign(new EventTarget(), { width: innerWidth, height: innerHeight, scale: 1, pageTop: 0 });
    Object.defineProperty(window, "visualViewport", { value: view });
    window.setView = (fields) => Object.assign(view, fields).dispatchEvent(new Event("resize"));
};

/** Wholly within the visual viewport, and neither covered nor cut off by what scrolls it. */
const isInView = (element) => {
    const { top, bottom, left, width } = element.getBoundingClientRect();
    const { pageTop, height } = visualViewport;
    const isOnTop = (y) => element.parentElement.contains(document.elementFromPoint(left + width / 2, y));
    return top >= pageTop && bottom <= pageTop + height && isOnTop(top + 3) && isOnTop(bottom - 3);
};

browserSuite("keys", ({ onboarded, couple }) => {
    it("a pile of receipts needs no mouse", async () => {
        const phone = await onboarded();
        const { keyboard } = phone.page;
        await press(phone, "Control+Enter");
        await expect(phone.field("Amount")).toBeFocused();
        await expect(phone.field("Amount")).toHaveAccessibleDescription("In euros");
        await keyboard.type("40\nCorner Market\n");
        await expect(phone.field("Date")).toBeFocused();
        await press(phone, "ControlOrMeta+a");
        await keyboard.type("14\n\n");
        await expect(phone.field("Date")).toHaveValue("14 Feb 2027");
        await expect(phone.option("Alex")).toBeFocused();
        await press(phone, "ArrowRight", "Tab");
        await expect(phone.option("Sam")).toBeChecked();
        await expect(phone.page.locator("[aria-label=Category] [aria-checked=true]")).toBeFocused();

        await phone.field("Amount").focus();
        const stops = [];
        do {
            await press(phone, "Tab");
            stops.push(await phone.page.locator("[data-keys=sheet] :focus").getAttribute("aria-label"));
        } while (stops.at(-1) !== "Amount" && stops.length < 40);
        expect(stops.indexOf("Save")).toBeGreaterThan(0);
        expect(stops.length).toBeLessThanOrEqual(15);

        await press(phone, "Escape");
        // A dialog gets its role, and listens for Escape, a moment after it is drawn.
        await expect(phone.dialog.getByRole("button", { name: "Discard" })).toBeVisible();
        await press(phone, "Control+Enter", "Escape");
        await expect(phone.dialog).toHaveCount(0);
        await expect(phone.field("Amount")).toBeFocused();
        await press(phone, "Meta+Enter");
        await expect(phone.sentence).toHaveText("Alex owes Sam €20.00");

        await phone.tap("Transfer");
        await press(phone, "Escape");
        await expect(phone.button("Save")).toHaveCount(0);
    });

    it("“Save and add another” gives Amount the focus inside the press, and it stays there", async () => {
        const phone = await onboarded();
        await phone.tap("Add expense");
        for (const amount of ["1", "2", "3"]) {
            await phone.type({ Amount: amount, Merchant: "Bakery" });
            const focused = await phone.button("Save and add another").evaluate((button) => {
                button.click();
                return document.activeElement.ariaLabel;
            });
            await expect(phone.field("Amount")).toHaveValue("");
            await phone.pause();
            expect(focused).toBe("Amount");
            await expect(phone.field("Amount")).toBeFocused();
        }
    });

    it("the focused field, the summary and Save stay above a keypad that lies over the page", async () => {
        const { alex: phone } = await couple({ viewport: { width: 375, height: 667 } });
        const { page } = phone;
        await page.addInitScript(installKeypad);
        await page.reload();
        await phone.addExpense({ amount: "40", merchant: "Corner Market" });
        const setView = (fields) => page.evaluate((view) => window.setView(view), fields);

        const check = async (place, main = "Save") => {
            const summary = page.locator("[data-keys=sheet] [data-keys=footer] > :first-child [dir]");
            const scope = (await phone.dialog.count()) > 0 ? phone.dialog : page;
            const fields = scope.locator("input:not([inert] *)").filter({ visible: true });
            await fields.first().waitFor();
            for (const field of await fields.all()) {
                await setView({ height: 667, pageTop: 0 });
                await field.focus();
                await setView({ height: 370, pageTop: 120 });
                for (const part of [field, ...(main ? [phone.button(main).last()] : []), ...(await summary.all())]) {
                    await expect.poll(() => part.evaluate(isInView), { message: `${place}: ${part}` }).toBe(true);
                }
            }
            await setView({ height: 667, pageTop: 0 });
        };

        for (const sheet of ["expense", "transfer", "opening-debt", "category", "repeat", "split", "names"]) {
            await page.goto(new URL(sheet, page.url()).href);
            await check(sheet);
        }
        await phone.tap("Close", "Settle up");
        await check("settle", /^Record/);
        await phone.tap("Back", /^Sync status/, "Change password");
        await check("password", "Change");
        await phone.tap("Cancel", "Back");
        await phone.tab("History");
        await phone.tap(/^Filters/);
        await check("filters", null);

        await setView({ height: 333, scale: 2 });
        expect(await page.evaluate(() => document.body.clientHeight)).toBe(667);
    });
});
