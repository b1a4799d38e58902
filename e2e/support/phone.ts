import { readFileSync } from "node:fs";
import { ledgerOf, writeExport } from "@couple-expenses/core";
import { LONG_AGO } from "@couple-expenses/testing";
import type { TypedRecord } from "@couple-expenses/types";
import {
    expect as baseExpect,
    type Browser,
    type BrowserContextOptions,
    type Locator,
    type Page,
} from "@playwright/test";
import { keepServerClockWith } from "./serverClock";

export const expect = baseExpect.configure({ timeout: 15_000 });

export const PASSWORD = "correct horse battery";

// Chromium and the app each log a failed request, which some tests cause on purpose; and Paper asks for the native
// animation driver on the web too.
const HARMLESS = /^(Failed to load resource|ApiFailure|Animated: `useNativeDriver`)/;

export interface PhoneOptions extends BrowserContextOptions {
    /** The phone's clock starts here, and runs on. */
    now?: string;
}

export interface TypedExpense {
    amount: string;
    payer?: string;
    merchant?: string;
    category?: string;
    split?: string;
    date?: string;
    note?: string;
}

/** The app in its own browser profile at phone size, driven as a person would: by role and by the words on screen. */
export class Phone {
    /** Whatever the page wrote to the console as a warning or an error. */
    readonly complaints: string[] = [];
    readonly requests: string[] = [];

    constructor(readonly page: Page) {
        page.setDefaultTimeout(20_000);
        page.on("pageerror", (error) => this.complaints.push(String(error.stack)));
        page.on("console", (message) => {
            if (["warning", "error"].includes(message.type()) && !HARMLESS.test(message.text())) {
                this.complaints.push(message.text());
            }
        });
        page.context().on("request", (request) => this.requests.push(request.url()));
    }

    static async open(browser: Browser, url: string, { now, ...options }: PhoneOptions = {}): Promise<Phone> {
        const context = await browser.newContext({
            viewport: { width: 390, height: 844 },
            locale: "en-US",
            timezoneId: "Europe/Berlin",
            ...options,
        });
        await keepServerClockWith(context);
        const phone = new Phone(await context.newPage());
        if (now !== undefined) {
            await context.clock.install({ time: now });
        }
        await phone.page.goto(url);
        return phone;
    }

    get sentence(): Locator {
        return this.page.getByTestId("balance-sentence");
    }

    get dialog(): Locator {
        return this.page.getByRole("dialog");
    }

    /** The entry rows of the screen in front. */
    get rows(): Locator {
        return this.page.getByRole("button").and(this.page.getByTestId("entry-row"));
    }

    button(name: string | RegExp): Locator {
        return this.page.getByRole("button", { name, exact: true });
    }

    field(name: string): Locator {
        return this.page
            .getByRole("textbox", { name, exact: true })
            .or(this.page.getByRole("searchbox", { name, exact: true }));
    }

    option(name: string | RegExp): Locator {
        return this.page.getByRole("radio", { name, exact: true });
    }

    text(text: string | RegExp): Locator {
        return this.page.getByText(text).filter({ visible: true }).last();
    }

    status(words: string): Locator {
        return this.button(`Sync status: ${words}`);
    }

    /** Until the next tap would not count as the second of a double one. */
    async pause(): Promise<void> {
        await this.page.waitForFunction(() => document.querySelector("[data-testid=tap-shield]") === null);
    }

    async tap(...names: (string | RegExp)[]): Promise<void> {
        for (const name of names) {
            await this.pause();
            await this.button(name).last().click();
        }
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

    async tab(name: "Home" | "History" | "Stats"): Promise<void> {
        await this.page.getByRole("tab", { name }).click();
    }

    async onboard(me = "Alex", names = ["Alex", "Sam"]): Promise<void> {
        await this.type({ "First person’s name": names[0], "Second person’s name": names[1] });
        await this.tap("Continue", me);
        await expect(this.sentence).toHaveText("You're even");
    }

    async pickFile(content: string | Buffer): Promise<void> {
        const chooser = this.page.waitForEvent("filechooser");
        await this.tap("Restore from export");
        await (
            await chooser
        ).setFiles({ name: "export.json", mimeType: "application/json", buffer: Buffer.from(content) });
    }

    async restore(records: readonly TypedRecord[], me = "Alex"): Promise<void> {
        await this.pickFile(writeExport(ledgerOf(records), LONG_AGO));
        await this.tap(me);
        await expect(this.sentence).toBeVisible();
    }

    /** Opens the sheet and fills it in. */
    async typeExpense({ amount, payer, merchant, category, split, date, note }: TypedExpense): Promise<void> {
        await this.tap("Add expense");
        await this.type({ Amount: amount, Merchant: merchant, Date: date, Note: note });
        for (const choice of [payer, category, split]) {
            if (choice !== undefined) {
                await this.pause();
                await this.option(choice).click();
            }
        }
    }

    async save(): Promise<void> {
        await this.tap("Save");
        await expect(this.button("Save")).toHaveCount(0);
    }

    async addExpense(expense: TypedExpense): Promise<void> {
        await this.typeExpense(expense);
        await this.save();
    }

    async addTransfer(amount: string, from: string, date?: string): Promise<void> {
        await this.tap("Transfer");
        await this.type({ Amount: amount, Date: date });
        await this.option(from).click();
        await this.save();
    }

    async setSplit(category: string, percentA: number): Promise<void> {
        await this.tap("Settings", "Categories", new RegExp(`^${category}`));
        await this.page.getByRole("textbox", { name: /percent$/ }).fill(String(percentA));
        await this.save();
        await this.tap("Back", "Back");
    }

    async settle(date?: string): Promise<void> {
        await this.tap("Settle up");
        await this.type({ "Settle as of": date });
        await expect(this.text("Checking for new entries")).toHaveCount(0);
        await this.tap(/^(Record settling transfer and start fresh|Start fresh)$/);
        await expect(this.button("Add expense")).toBeVisible();
    }

    async download(): Promise<string> {
        const download = this.page.waitForEvent("download");
        await this.tap("Export JSON");
        return readFileSync(await (await download).path(), "utf8");
    }

    async exported(): Promise<string> {
        await this.tap("Settings");
        const text = await this.download();
        await this.tap("Back");
        return text;
    }

    async enterAccount(action: "Sign in" | "Sign up", email: string, password = PASSWORD): Promise<void> {
        await this.type({ "E-mail": email });
        await this.page.getByLabel("Password", { exact: true }).fill(password);
        await this.tap(action);
    }

    /** From Home, with a ledger, back to Home. */
    async signUp(email: string): Promise<void> {
        await this.button("Transfer").waitFor();
        const hasEntries = (await this.rows.count()) > 0;
        await this.tap(/^Sync status/);
        await this.enterAccount("Sign up", email);
        await this.tap(...(hasEntries ? ["Upload local data"] : []), "Done");
        await expect(this.status("Synced")).toBeVisible();
    }

    async join(email: string, me = "Sam"): Promise<void> {
        await this.tap("Join my partner");
        await this.enterAccount("Sign in", email);
        await this.tap(me);
        await expect(this.status("Synced")).toBeVisible();
    }

    async setOffline(offline: boolean): Promise<void> {
        await this.page.context().setOffline(offline);
    }

    async setClock(time: string): Promise<void> {
        await this.page.clock.setSystemTime(time);
        // The app looks at the clock once a second.
        await this.page.clock.runFor(1000);
    }
}
