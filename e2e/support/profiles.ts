import type { Browser, BrowserContext, BrowserContextOptions, Page } from "@playwright/test";

interface Profile {
    context: BrowserContext;
    options: BrowserContextOptions;
    /** Keeps the process alive between two tests. */
    keeper?: Page;
}

/** One with any other option serves a single test. */
const SHARED_OPTIONS = new Set(["viewport", "locale", "timezoneId", "permissions", "serviceWorkers"]);

const isShared = ({ options }: Profile): boolean =>
    options.serviceWorkers === "block" && Object.keys(options).every((name) => SHARED_OPTIONS.has(name));

/**
 * Lends browser profiles, emptied, to one test after another. A profile's pages share a process, which then compiles the
 * app only once: that is half of a page's start.
 */
export class Profiles {
    private readonly free: Profile[] = [];
    private readonly lent: Profile[] = [];

    constructor(
        private readonly browser: Browser,
        private readonly origin: string
    ) {}

    async newContext(options: BrowserContextOptions = {}): Promise<BrowserContext> {
        const index = this.free.findIndex((profile) => JSON.stringify(profile.options) === JSON.stringify(options));
        const [kept] = index === -1 ? [] : this.free.splice(index, 1);
        const profile = kept ?? { options, context: await this.browser.newContext(options) };
        this.lent.push(profile);
        return profile.context;
    }

    async takeBack(): Promise<void> {
        await Promise.all(
            this.lent.splice(0).map((profile) => (isShared(profile) ? this.empty(profile) : profile.context.close()))
        );
    }

    private async empty(profile: Profile): Promise<void> {
        const { context } = profile;
        context.removeAllListeners("request");
        await Promise.all([context.setOffline(false), context.clock.resume()]);
        if (profile.keeper === undefined) {
            profile.keeper = await context.newPage();
            await profile.keeper.goto(`${this.origin}/health`);
        }
        await Promise.all(context.pages().map((page) => page === profile.keeper || page.close()));
        const devtools = await context.newCDPSession(profile.keeper);
        await devtools.send("Storage.clearDataForOrigin", { origin: this.origin, storageTypes: "all" });
        await devtools.detach();
        this.free.push(profile);
    }
}
