import type { Locator, Page } from "@playwright/test";

// Chromium and the app each log a failed request, which some tests cause on purpose; Paper asks for the native animation
// driver on the web too; and Playwright tells of each service worker that it blocks.
const HARMLESS =
    /^(Failed to load resource|ApiFailure|Animated: `useNativeDriver`|Service Worker registration blocked)/;

const DOUBLE_TAP_MS = 300;

type Name = string | RegExp;

const isUnshielded = (): boolean => document.querySelector("[data-testid=tap-shield]") === null;

/** A page, driven as a person would: by role and by the words on screen. */
export class Controls {
    /** Whatever the page wrote to the console as a warning or an error. */
    readonly complaints: string[] = [];
    readonly requests: string[] = [];
    protected readonly loaded: string[] = [];

    constructor(
        readonly page: Page,
        private readonly hasSetClock = false
    ) {
        page.setDefaultTimeout(20_000);
        page.on("pageerror", (error) => this.complaints.push(String(error.stack)));
        page.on("console", (message) => {
            if (["warning", "error"].includes(message.type()) && !HARMLESS.test(message.text())) {
                this.complaints.push(message.text());
            }
        });
        page.on("requestfinished", (request) => this.loaded.push(request.url()));
        page.context().on("request", (request) => this.requests.push(request.url()));
    }

    get dialog(): Locator {
        return this.page.getByRole("dialog");
    }

    button(name: Name): Locator {
        return this.page.getByRole("button", { name, exact: true });
    }

    field(name: string): Locator {
        return this.page
            .getByRole("textbox", { name, exact: true })
            .or(this.page.getByRole("searchbox", { name, exact: true }));
    }

    option(name: Name): Locator {
        return this.page.getByRole("radio", { name, exact: true });
    }

    checkbox(name: Name): Locator {
        return this.page.getByRole("checkbox", { name });
    }

    switch(name: Name): Locator {
        return this.page.getByRole("switch", { name });
    }

    text(text: Name): Locator {
        return this.page.getByText(text).filter({ visible: true }).last();
    }

    /** Until the next tap would not count as the second of a double one. A set clock skips that time. */
    async pause(): Promise<void> {
        if (!(await this.page.evaluate(isUnshielded))) {
            if (this.hasSetClock) {
                await this.page.clock.fastForward(DOUBLE_TAP_MS);
            }
            await this.page.waitForFunction(isUnshielded);
        }
    }

    /** A name stands for the button that has it. */
    async tap(...targets: (Name | Locator)[]): Promise<void> {
        for (const target of targets) {
            await this.pause();
            await (
                typeof target === "string" || target instanceof RegExp ? this.button(target).last() : target
            ).click();
        }
    }

    choose(...names: Name[]): Promise<void> {
        return this.tap(...names.map((name) => this.option(name)));
    }

    async countTaps(steps: () => Promise<void>): Promise<number> {
        const counter = await this.page.evaluateHandle(() => {
            const seen = { taps: 0 };
            document.addEventListener("pointerdown", () => seen.taps++, true);
            return seen;
        });
        await steps();
        return counter.evaluate(({ taps }) => taps);
    }

    async type(values: Record<string, string | undefined>): Promise<void> {
        for (const [name, value] of Object.entries(values)) {
            if (value !== undefined) {
                await this.field(name).fill(value);
            }
        }
    }

    async setClock(time: string): Promise<void> {
        await this.page.clock.setSystemTime(time);
        // The app looks at the clock once a second.
        await this.page.clock.runFor(1000);
    }
}
