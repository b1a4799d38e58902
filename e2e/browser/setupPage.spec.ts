import { readFileSync } from "node:fs";
import { join } from "node:path";
import { chromium, devices } from "@playwright/test";
import axe from "axe-core";
import { afterAll, beforeAll, describe, it, onTestFinished } from "vitest";
import { CHROMIUM, expect, lacksChromium, PASSWORD, Phone, ROOT, startServer } from "../support";
import { folderForTest, HOME_ADDRESS, startHome } from "../support/home";

// e2e/release has the way through the page with a certificate.

const link = ({ page }, name) => page.getByRole("link", { name });
const source = (path) => readFileSync(join(ROOT, "apps/mobile", path), "utf8");

it("the set-up page has the app's colours", () => {
    const colors = [...source("public/setup.css").matchAll(/--(\w+): (#\w+)/g)].map(
        ([, name, value]) => `${name}: "${value}"`
    );
    expect(colors.length).toBeGreaterThan(0);
    expect(colors.filter((line) => !source("src/theme.ts").includes(line))).toEqual([]);
});

describe.skipIf(lacksChromium())("the set-up page", () => {
    let browser;
    beforeAll(async () => {
        // The page looks up the computer's name, which could lead off loopback.
        const args = ["--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE 127.*"];
        browser = await chromium.launch({ executablePath: CHROMIUM, args });
    });
    afterAll(() => browser.close());
    const open = async (address, options) => {
        const phone = await Phone.open(browser, address, { serviceWorkers: "block", ...options });
        onTestFinished(() => phone.page.context().close());
        return phone;
    };

    it.each([
        ["iPhone 14", "en-GB", [/In Safari/, /Profile Downloaded/, /switch on Couple Expenses \w{6}/]],
        ["Pixel 7", "de-AT", [/Zertifikat laden/, /CA-Zertifikat/, /couple-expenses.crt/]],
        ["Desktop Firefox", "fr-FR", [/Save the file/, /browser’s settings/, /restart the browser/]],
    ])("shows %s in %s only its own steps, accessibly", async (device, locale, steps) => {
        const { page } = await open((await startHome()).link, { locale, userAgent: devices[device].userAgent });
        await expect(page.getByRole("listitem")).toHaveText(steps);
        await page.evaluate(axe.source);
        expect((await page.evaluate(() => window.axe.run())).violations).toEqual([]);
    });

    it("goes on by itself once HTTPS answers, and shows what its link carried as text", async () => {
        const carried = "code=3F9A-1C07&email=%3Cb%3E%40example.org";
        const { url } = await startHome();
        const phone = await open(`${url}/setup?${carried}&from=//127.0.0.9`);
        await expect(phone.text("3F9A-1C07")).toBeVisible();
        await phone.page.route("https://*/health", (route) =>
            route.fulfill({ headers: { "access-control-allow-origin": "*" } })
        );
        await expect(phone.page.getByRole("listitem")).toHaveText([/bookmark/, /3F9A-1C07/, /<b>@example.org/]);
        await expect(link(phone, "Open the app")).toHaveAttribute(
            "href",
            new RegExp(`^https://[\\w-]+\\.local:.*${carried}$`)
        );
    });

    it("lets a browser go on without the certificate, where the code is typed once, even across a deletion", async () => {
        const server = await startHome();
        const phone = await open(server.url);
        await phone.text("I cannot install a certificate").click();
        await expect(phone.text("It cannot be installed")).toBeVisible();
        await link(phone, "Go on without the certificate").click();
        await phone.onboard();
        await phone.tap("Sync with partner");
        await phone.enterAccount("Sign up", "us@example.org");
        await expect(phone.page.getByRole("alert")).toContainText("Enter the sign-up code");
        await phone.type({ "Sign-up code": "1234" });
        await phone.tap("Sign up");
        await expect(phone.page.getByRole("alert")).toContainText("That is not the code");
        await phone.type({ "Sign-up code": new URL(server.link).searchParams.get("code").toLowerCase() });
        await phone.tap("Sign up", "Delete account and online data");
        await phone.dialog.getByLabel("Password", { exact: true }).fill(PASSWORD);
        await phone.tap("Delete");
        await expect(phone.text("Account deleted")).toBeVisible();

        await phone.page.reload();
        await phone.enterAccount("Sign up", "again@example.org");
        await expect(phone.button("Invite my partner")).toBeVisible();
    });

    it("leaves a browser the ledger that it had at that address before", async () => {
        const DATA_DIR = folderForTest();
        const plain = await startServer({ DATA_DIR, HOST: HOME_ADDRESS });
        const phone = await open(plain.url);
        await phone.onboard();
        await phone.addExpense({ amount: "40" });
        await phone.signUp("us@example.org");
        await phone.page.goto("about:blank");
        await plain.stop("SIGKILL");

        const home = await startHome({ DATA_DIR, PORT: new URL(plain.url).port });
        await phone.page.goto(home.link);
        await expect(phone.text("already has a ledger at this address")).toBeVisible();
        await phone.page.goto(plain.url);
        await expect(phone.sentence).toHaveText("Sam owes Alex €20.00");
        await expect(phone.status("Synced")).toBeVisible();
    });
});
