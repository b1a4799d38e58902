import { defaultKeyOf, percentSplit } from "@couple-expenses/core";
import axeCore from "axe-core";
import { it } from "vitest";
import { catalogue as GERMAN } from "../../libs/translations/src/lib/catalogues/de";
import { enlargeText, expect, showcase, SHOWCASE_NOW, tourEntries, tourEverywhere } from "../support";
import { browserSuite } from "../support/suite";

const LONG_NAMES = { A: "Maximiliane Wolkenstein-Roßbac", B: "W".repeat(30) };
const MILLION = {
    amountCents: 100_000_000,
    date: "2027-03-17",
    payerId: "B",
    ownSplit: percentSplit(100),
    merchantName: "Long ".repeat(20),
};

const LOAN = { merchantName: "Sofa", amountCents: 64_000, date: "2027-03-02", loan: true };

const SAME_WHEN_EMPTY =
    /^(date-picker|discard|settings|categories|category|recurring-new|standing-order|names|account|filters)$/;

const seriousViolations = async (runOnly) => {
    const { violations } = await window.axe.run({ resultTypes: ["violations"], runOnly });
    return violations
        .filter(({ impact }) => ["serious", "critical"].includes(impact))
        .map(({ id, nodes }) => `${id}: ${nodes[0].html.slice(0, 200)}`);
};

const endAnimations = () =>
    document
        .getAnimations()
        .filter(({ effect }) => Number.isFinite(effect.getComputedTiming().endTime))
        .forEach((animation) => animation.finish());

// The line of merchants scrolls sideways.
const textsOffScreen = () =>
    [...document.querySelectorAll("[dir=auto]")]
        .filter(
            (text) =>
                !text.closest(
                    "[inert], [aria-hidden=true], [aria-label='Known merchants'], [aria-label='Bekannte Geschäfte']"
                ) && text.getBoundingClientRect().right > innerWidth
        )
        .map((text) => `off screen: ${text.textContent}`);

const tinyTexts = () =>
    [...document.querySelectorAll("[dir=auto]")]
        .filter((text) => parseFloat(getComputedStyle(text).fontSize) < 12)
        .map((text) => `below 12 px: ${text.textContent}`);

const brokenWords = () =>
    [...document.querySelectorAll("[dir=auto]:not(input)")]
        .flatMap((text) => [...text.childNodes].filter(({ nodeType }) => nodeType === Node.TEXT_NODE))
        .flatMap((node) =>
            [...node.data.matchAll(/(?<!\u00ad)\p{L}+/gu)].flatMap(({ 0: word, index }) => {
                const range = new Range();
                range.setStart(node, index);
                range.setEnd(node, index + word.length);
                return new Set([...range.getClientRects()].map(({ top }) => top)).size > 1 ? [word] : [];
            })
        );

/** Collects the problems of each screen that it is given to visit, by all of axe's rules or only by those named. */
const inspector = ({ page }, rules) => {
    const problems = [];
    const visit = async (screen) => {
        // Labels, switches and dialogs are still moving at first.
        await page.clock.fastForward(1000);
        await page.evaluate(endAnimations);
        if (await page.evaluate(() => window.axe === undefined)) {
            await page.evaluate(axeCore.source);
        }
        for (const check of [seriousViolations, textsOffScreen, tinyTexts]) {
            problems.push(...(await page.evaluate(check, rules)).map((problem) => `${screen}: ${problem}`));
        }
    };
    return { problems, visit };
};

browserSuite("every screen", ({ open, onboarded, withPartner }) => {
    it.each([
        ["light", 360, undefined],
        // No other rule depends on the colours.
        ["dark", 390, ["color-contrast", "link-in-text-block"]],
    ])("passes axe and fits, %s at %i px, with long names and a million euros", async (colorScheme, width, rules) => {
        const phone = await onboarded({
            now: SHOWCASE_NOW,
            records: showcase(LONG_NAMES, [MILLION, MILLION, LOAN]),
            colorScheme,
            viewport: { width, height: 740 },
        });
        const { problems, visit } = inspector(phone, rules);
        await tourEverywhere(phone, visit);
        await tourEntries(phone, visit);
        expect(problems).toEqual([]);
    });

    it("fits at 360 px with text at 200%, and calls no API at all without an account", async () => {
        const phone = await onboarded({
            now: SHOWCASE_NOW,
            records: showcase({ A: "Alex", B: "Sam" }, [LOAN]),
            viewport: { width: 360, height: 740 },
            serviceWorkers: "allow",
        });
        const visit = async (screen) => {
            await enlargeText(phone.page);
            // The calendar measures its text before it shortens its totals.
            await expect.poll(() => phone.page.evaluate(textsOffScreen), { message: screen }).toEqual([]);
        };
        await tourEverywhere(phone, visit);
        await tourEntries(phone, visit);

        await phone.addExpense({ amount: "8" });
        await phone.settle();
        await phone.page.clock.runFor(30_000);
        const ownFiles = /^\/($|assets\/|icons\/|manifest(\.\w+)?\.webmanifest$|setup\.(css|js)$|service-worker\.js$)/;
        expect(
            phone.requests.map((request) => new URL(request).pathname).filter((path) => !ownFiles.test(path))
        ).toEqual([]);
    });

    it("passes axe and fits in German, and loads no other language", async () => {
        const records = showcase({ A: "Johanna", B: "Michael" }, [LOAN]).map(({ type, record }) => ({
            type,
            record:
                type === "categories" ? { ...record, name: GERMAN.defaultCategory[defaultKeyOf(record.id)] } : record,
        }));
        const phone = await onboarded({
            now: SHOWCASE_NOW,
            records,
            locale: "de-DE",
            viewport: { width: 360, height: 640 },
        });
        const { page } = phone;
        await expect(phone.sentence).toHaveText("Michael schuldet Johanna 296,66 €");
        // The loan takes the room of one entry.
        await expect(phone.rows.nth(1)).toBeInViewport({ ratio: 1 });
        await expect(page.locator("html")).toHaveAttribute("lang", "de");
        const manifest = await page.evaluate(async () =>
            (await fetch(document.querySelector("[rel=manifest]").href)).json()
        );
        expect(manifest).toMatchObject({ id: "/", lang: "de", short_name: "Ausgaben" });

        await phone.tap("Neue Ausgabe");
        await expect(phone.fold).toBeInViewport({ ratio: 1 });
        await phone.type({ Betrag: "1.234,5", Datum: "gestern" });
        await phone.tap("Speichern");
        await expect(phone.rows.first()).toHaveText("Lebensmittel1.234,50 €Johanna · 17. Märzdu bekommst 617,25 €");
        expect((await phone.rows.first().boundingBox()).height).toBeLessThan(64);

        const { problems, visit } = inspector(phone);
        const inspect = async (screen) => {
            await visit(screen);
            problems.push(...(await page.evaluate(brokenWords)).map((word) => `${screen}: broken: ${word}`));
        };
        await tourEverywhere(phone, inspect, GERMAN);
        await tourEntries(phone, inspect, GERMAN);
        expect(problems).toEqual([]);
        expect(phone.requests.filter((request) => request.includes("/assets/en-"))).toEqual([]);
    });

    it("has room for six entries on Home", async () => {
        const phone = await onboarded({ now: SHOWCASE_NOW, records: showcase({ A: "Alex", B: "Sam" }) });
        await phone.tap(/Keep it safe/, "Got it");
        await expect(phone.rows.nth(5)).toBeInViewport({ ratio: 0.99 });
    });

    it("passes axe and fits when empty", async () => {
        const phone = await open({ viewport: { width: 360, height: 640 } });
        const { problems, visit } = inspector(phone);
        await phone.tap("Join my partner");
        await visit("join");
        await phone.tap("Back", "Continue");
        await visit("onboarding");
        await phone.type({ "First person’s name": "Alex", "Second person’s name": "Sam" });
        await phone.tap("Continue");
        await visit("which one");
        await phone.tap("Alex");
        await tourEverywhere(phone, (screen) => SAME_WHEN_EMPTY.test(screen) || visit(screen));
        expect(problems).toEqual([]);
    });

    it("passes axe and fits when signed in, with a payment in question", async () => {
        const { alex, sam } = await withPartner({ colorScheme: "dark", viewport: { width: 360, height: 640 } });
        const { problems, visit } = inspector(alex);
        await alex.setOffline(true);
        await alex.addTransfer("20", "Sam");
        await sam.transfer({ amountCents: 2000 });
        await alex.setOffline(false);
        await expect(alex.page.getByTestId("payment-question")).toBeVisible();
        await visit("question");
        await alex.tap(/^Sync status/);
        await visit("account");
        await alex.tap("Delete account and online data");
        await visit("deletion");
        expect(problems).toEqual([]);
    });
});
