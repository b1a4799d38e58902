import { execFileSync } from "node:child_process";
import { readdirSync, rmSync } from "node:fs";
import { join } from "node:path";
import { pathToFileURL } from "node:url";
import { describe, it, onTestFinished } from "vitest";
import { expect, lacksChromium, launchBrowser, Phone, ROOT, scratchFolder, startServer } from "../support";

/** As the manual gives them. npm 12 refuses install scripts and git sources unless told. */
const OPTIONS = ["--allow-scripts=better-sqlite3", "--allow-git=root", "--install-links"];

const npm = (cwd, ...args) => {
    // Without what `npm run` has set, as in a user's shell.
    const env = Object.fromEntries(
        Object.entries(process.env).filter(
            ([name]) => !/^npm_(package|lifecycle|config_local_prefix)|^NODE_ENV$/.test(name)
        )
    );
    execFileSync("npm", args, { cwd, env, stdio: ["ignore", "ignore", "inherit"] });
};

/** Resolves to the second phone's sentence. */
const syncThroughInstalled = async (packageFor) => {
    const folder = scratchFolder();
    onTestFinished(() => rmSync(folder, { recursive: true }));
    npm(folder, "install", "--global", ...OPTIONS, "--prefix", folder, packageFor(folder));
    const command = join(folder, "bin/couple-expenses");
    expect(execFileSync(command, ["--help"], { encoding: "utf8" })).toContain("Usage: couple-expenses");

    const [server, browser] = await Promise.all([startServer({}, command), launchBrowser()]);
    onTestFinished(() => Promise.all([browser.close(), server.stop()]));
    const [alex, sam] = await Promise.all([1, 2].map(() => Phone.open(browser, server.url)));
    await alex.onboard();
    await alex.signUp("us@example.org");
    await sam.join("us@example.org");
    await alex.addExpense({ amount: "40" });
    await expect(sam.rows).toHaveCount(1);
    return sam.sentence.textContent();
};

const packed = (folder) => {
    npm(ROOT, "pack", "--pack-destination", folder);
    return join(folder, readdirSync(folder)[0]);
};

describe.skipIf(lacksChromium())("installed outside the checkout, it serves the app and syncs two browsers", () => {
    it("from a tarball", async () => {
        expect(await syncThroughInstalled(packed)).toBe("Sam owes Alex €20.00");
    });

    // It builds the last commit from nothing, which takes several minutes more.
    it.runIf(process.env.TEST_GIT_INSTALL)("from a git URL", async () => {
        expect(await syncThroughInstalled(() => `git+${pathToFileURL(ROOT)}`)).toBe("Sam owes Alex €20.00");
    });
});
