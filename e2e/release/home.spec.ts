import { execFileSync } from "node:child_process";
import { mkdirSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { chromium, devices } from "@playwright/test";
import { it, onTestFinished } from "vitest";
import { findLocalName } from "../../apps/server/src/home/names";
import { CHROMIUM, expect, findProgram, isMissing, lacksChromium, PASSWORD, Phone } from "../support";
import { folderForTest, HOME_ADDRESS, startHome } from "../support/home";

const EMAIL = "alex+sam@example.org";
const NEXT_ADDRESS = "127.0.0.3";

const lacksTools = () =>
    Object.entries({ zbarimg: "zbar-tools", certutil: "libnss3-tools", faketime: "faketime" }).some(([program, from]) =>
        isMissing(findProgram([program]), `The test of a home server needs ${program}: apt-get install ${from}.`)
    );

const run = (program, ...args) => execFileSync(program, args, { encoding: "utf8", stdio: "pipe" }).trim();

const scan = (picture, type) => {
    const file = join(folderForTest(), `code.${type}`);
    writeFileSync(file, picture);
    return run("zbarimg", "--quiet", "--raw", "--nodbus", file);
};

/** Each character is two squares, one above the other. What is drawn is white, as in a terminal. */
const scanTerminal = (output) => {
    const SCALE = 4;
    const rows = output
        .match(/^[█▀▄ ]+$/gm)
        .flatMap((line) => ["█▀", "█▄"].map((drawn) => [...line].map((sign) => (drawn.includes(sign) ? "0 " : "1 "))));
    const pixels = rows.map((row) => `${row.map((square) => square.repeat(SCALE)).join("")}\n`.repeat(SCALE));
    return scan(`P1 ${rows[0].length * SCALE} ${rows.length * SCALE}\n${pixels.join("")}`, "pbm");
};

/** The environment of a program for which 60 days have passed. */
const sixtyDaysLater = () => ({
    LD_PRELOAD: run("faketime", "-m", "-f", "+0", "printenv", "LD_PRELOAD"),
    FAKETIME: "+60d",
    FAKETIME_DONT_FAKE_MONOTONIC: "1",
    FAKETIME_FORCE_MONOTONIC_FIX: "0",
});

/** Starts the browser of the phone whose profile and trusted certificates are in `folder`. It can look up one name. */
const switchOn = async (folder, nameLeadsTo = HOME_ADDRESS, environment = {}) => {
    const context = await chromium.launchPersistentContext(join(folder, "profile"), {
        executablePath: CHROMIUM,
        env: { PATH: process.env.PATH, HOME: folder, ...environment },
        args: [`--host-resolver-rules=MAP ${findLocalName()} ${nameLeadsTo}, MAP * ~NOTFOUND, EXCLUDE 127.*`],
        userAgent: devices["Pixel 7"].userAgent,
        viewport: { width: 390, height: 844 },
        locale: "en-US",
    });
    onTestFinished(() => context.close());
    return new Phone(await context.newPage());
};
const switchOff = ({ page }) => page.context().close();
const link = ({ page }, name) => page.getByRole("link", { name });

/** Follows the set-up page to the app. A desktop's Chromium notices a new certificate only after a restart. */
const setUp = async (folder, address) => {
    const untrusting = await switchOn(folder);
    await untrusting.page.goto(address);
    const download = untrusting.page.waitForEvent("download");
    await link(untrusting, "Download the certificate").click();
    const store = join(folder, ".pki/nssdb");
    mkdirSync(store, { recursive: true });
    await (await download).saveAs(join(folder, "root.crt"));
    await expect(link(untrusting, "Open the app")).toBeHidden();
    await switchOff(untrusting);
    run("certutil", "-A", "-d", `sql:${store}`, "-n", "home", "-t", "C,,", "-i", join(folder, "root.crt"));

    const phone = await switchOn(folder);
    await phone.page.goto(address);
    await link(phone, "Open the app").click();
    await phone.page.waitForFunction(() => navigator.serviceWorker?.controller);
    return phone;
};

it.skipIf(lacksChromium() || lacksTools())(
    "one command gets a ledger onto two phones, and keeps it there",
    async () => {
        const [DATA_DIR, ...folders] = [folderForTest(), folderForTest(), folderForTest()];
        const server = await startHome({ DATA_DIR });
        const PORT = new URL(server.url).port;
        const app = `https://${findLocalName()}:${PORT}/`;
        expect(scanTerminal(server.output())).toBe(server.link);

        const alex = await setUp(folders[0], server.link);
        await alex.onboard();
        await alex.tap("Sync with partner");
        await alex.enterAccount("Sign up", EMAIL);
        await alex.tap("Invite my partner");
        const invitation = scan(await alex.dialog.getByRole("img", { name: /QR code/ }).screenshot(), "png");
        expect(invitation).toBe(`${server.url}/setup?email=${encodeURIComponent(EMAIL)}`);
        await alex.tap("Close", "Done");

        const sam = await setUp(folders[1], invitation);
        await sam.page.getByLabel("Password", { exact: true }).fill(PASSWORD);
        await sam.tap("Sign in", "Sam");
        await alex.addExpense({ amount: "40" });
        await expect(sam.sentence).toHaveText("Sam owes Alex €20.00");
        expect([alex.page.url(), sam.page.url()]).toEqual([app, app]);

        const bothOpened = (...how) =>
            Promise.all(
                folders.map(async (folder) => {
                    const phone = await switchOn(folder, ...how);
                    await phone.page.goto(app);
                    return phone;
                })
            );
        const expectOffline = async (sentence, environment) => {
            for (const phone of await bothOpened("~NOTFOUND", environment)) {
                await expect(phone.sentence).toHaveText(sentence);
                await expect(phone.status("Offline")).toBeVisible();
                await switchOff(phone);
            }
        };
        await Promise.all([switchOff(alex), switchOff(sam)]);

        const withoutName = await switchOn(folders[0], "~NOTFOUND");
        await withoutName.page.goto(`${server.url}/setup`);
        await expect(link(withoutName, "Open the app")).toHaveAttribute("href", `https://${HOME_ADDRESS}:${PORT}/`);
        await expect(withoutName.text("always keep that address")).toBeVisible();
        await switchOff(withoutName);

        expect(await server.stop()).toBe(0);
        await expectOffline("Sam owes Alex €20.00");

        const later = sixtyDaysLater();
        const restarted = await startHome({ DATA_DIR, PORT, HOST: NEXT_ADDRESS, ...later });
        const phones = await bothOpened(NEXT_ADDRESS, later);
        expect(Math.round(((await phones[0].page.evaluate(() => Date.now())) - Date.now()) / 86_400_000)).toBe(60);
        await phones[1].addExpense({ amount: "10" });
        await expect(phones[0].sentence).toHaveText("Sam owes Alex €15.00");
        await Promise.all([...phones.map(switchOff), restarted.stop()]);
        await expectOffline("Sam owes Alex €15.00", later);
    }
);
