import { chromium, type Browser } from "@playwright/test";
import { findProgram, isMissing } from "./programs";

const executablePath =
    process.env.CHROMIUM_PATH ??
    findProgram(
        ["chromium", "chromium-browser", "google-chrome", "Google Chrome"],
        ["/Applications/Google Chrome.app/Contents/MacOS"]
    );

export { executablePath as CHROMIUM };

export const lacksChromium = (): boolean =>
    isMissing(
        executablePath,
        "Browser tests need Chromium: install it (apt-get install chromium), or set CHROMIUM_PATH."
    );

/** As people run it: for measuring. */
export const launchBrowser = (): Promise<Browser> =>
    chromium.launch({ executablePath, args: ["--disable-quic", "--enable-precise-memory-info"] });

/** Each new window would start processes for these, which cost more than the app's own start. */
const UNUSED_FEATURES = ["WebUIOmniboxPopup", "WebUIOmniboxAimPopup", "SpareRendererForSitePerProcess"];

/** Chromium heeds only the last such switch, and Playwright tells its own list only through a running browser. */
const featureSwitch = async (): Promise<string> => {
    const probe = await chromium.launchServer({ executablePath, host: "127.0.0.1" });
    const own = probe.process().spawnargs.find((argument) => argument.startsWith("--disable-features="));
    await probe.kill();
    return [own, ...UNUSED_FEATURES].join(",");
};

let knownSwitch: Promise<string> | undefined;

/** For tests, whose pages live too briefly for V8's optimising compilers to pay off, and share a process: see `Profiles`. */
export const launchLeanBrowser = async (): Promise<Browser> =>
    chromium.launch({
        executablePath,
        args: [
            "--disable-quic",
            await (knownSwitch ??= featureSwitch()),
            "--process-per-site",
            "--js-flags=--no-turbofan --no-maglev",
        ],
    });
