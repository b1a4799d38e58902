import { execFileSync, spawn } from "node:child_process";
import { once } from "node:events";
import { createServer, type AddressInfo } from "node:net";
import { setTimeout as sleep } from "node:timers/promises";
import { findProgram, isMissing } from "../support";

// Playwright drives only its own build of WebKit. This is the system's, through WebDriver.

const PATIENCE_MS = 60_000;
const ELEMENT = "element-6066-11e4-a52e-4f735466cecf";

export const lacksWebKit = (): boolean =>
    isMissing(
        findProgram(["xvfb-run"]) && findProgram(["WebKitWebDriver"]),
        "The WebKit tour needs Linux with WebKitGTK: apt-get install webkit2gtk-driver xvfb xauth."
    );

const retried = async <Result>(attempt: () => Promise<Result>, until = Date.now() + PATIENCE_MS): Promise<Result> => {
    try {
        return await attempt();
    } catch (error) {
        if (Date.now() > until) {
            throw error;
        }
        await sleep(100);
        return retried(attempt, until);
    }
};

const freePort = async (): Promise<number> => {
    const server = createServer().listen(0, "127.0.0.1");
    await once(server, "listening");
    const { port } = server.address() as AddressInfo;
    await once(server.close(), "close");
    return port;
};

const call = async <Value>(url: string, body: object): Promise<Value> => {
    const response = await fetch(url, {
        method: "POST",
        body: JSON.stringify(body),
        signal: AbortSignal.timeout(PATIENCE_MS),
    });
    const { value } = (await response.json()) as { value: Value };
    if (!response.ok) {
        throw new Error(`${JSON.stringify(body)}: ${JSON.stringify(value)}`);
    }
    return value;
};

/** Runs in the page: the last control in front whose name starts so, once it holds still and takes taps. */
const FIND_CONTROL = `
    const [selector, name] = arguments;
    const control = [...document.querySelectorAll(selector)].findLast((element) =>
        (element.ariaLabel ?? element.textContent).startsWith(name) && element.getClientRects().length > 0 &&
        !element.closest("[inert], [aria-disabled=true]"));
    if (!control || document.querySelector("[data-testid=tap-shield]")) throw new Error("Not on screen: " + name);
    const lastSeenAt = control.seenAt;
    control.seenAt = JSON.stringify(control.getBoundingClientRect());
    if (control.seenAt !== lastSeenAt) throw new Error("Still moving: " + name);
    return control;`;

export interface WebKitPhone {
    open(url: string): Promise<void>;
    run<Value>(script: string): Promise<Value>;
    /** All that is on screen. */
    text(): Promise<string>;
    tap(...names: string[]): Promise<void>;
    type(values: Record<string, string>): Promise<void>;
    /** Ends the process that serves this browser's IndexedDB, as iOS may while a page is suspended. */
    cutOffStorage(): void;
    close(): Promise<void>;
}

export const launchWebKit = async (): Promise<WebKitPhone> => {
    const port = await freePort();
    // In the C locale, whose language is no valid tag.
    const driver = spawn("xvfb-run", ["--auto-servernum", "WebKitWebDriver", `--port=${port}`], {
        env: { ...process.env, LC_ALL: "C" },
        detached: true,
        stdio: "ignore",
    });
    await once(driver, "spawn");
    const group = Number(driver.pid);
    const close = async (): Promise<void> => {
        process.kill(-group);
        await once(driver, "exit");
    };
    const { sessionId } = await retried(() =>
        call<{ sessionId: string }>(`http://127.0.0.1:${port}/session`, { capabilities: {} })
    ).catch((error: unknown) => close().then(() => Promise.reject(error)));

    const send = <Value>(path: string, body: object = {}): Promise<Value> =>
        call(`http://127.0.0.1:${port}/session/${sessionId}/${path}`, body);
    const run = <Value>(script: string, ...args: string[]): Promise<Value> => send("execute/sync", { script, args });
    const actOn = (selector: string, name: string, action: string, body?: object): Promise<unknown> =>
        retried(async () => {
            const control = await run<Record<string, string>>(FIND_CONTROL, selector, name);
            return send(`element/${control[ELEMENT]}/${action}`, body);
        });

    await send("window/rect", { width: 450, height: 900 });
    return {
        open: (url) => send("url", { url }),
        run,
        text: () => run("return document.body.innerText"),
        tap: async (...names) => {
            for (const name of names) {
                await actOn("[role=button], [role=radio], [role=tab]", name, "click");
            }
        },
        type: async (values) => {
            for (const [name, text] of Object.entries(values)) {
                await actOn("input", name, "value", { text });
            }
        },
        cutOffStorage: () => {
            const own = execFileSync("ps", ["-o", "pid=,args=", "--sid", String(group)], { encoding: "utf8" });
            process.kill(Number(/^ *(\d+) .*WebKitNetworkProcess/m.exec(own)?.[1]), "SIGKILL");
        },
        close,
    };
};
