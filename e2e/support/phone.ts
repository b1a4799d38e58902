import { readFileSync } from "node:fs";
import { ledgerOf, writeExport } from "@couple-expenses/core";
import { LONG_AGO } from "@couple-expenses/testing";
import type { TypedRecord } from "@couple-expenses/types";
import { expect as baseExpect, type Browser, type BrowserContextOptions, type Locator } from "@playwright/test";
import { fillStorage, type Stored } from "./browserStorage";
import { Controls } from "./controls";
import { keepServerClockWith } from "./serverClock";

export const expect = baseExpect.configure({ timeout: 15_000 });

export const PASSWORD = "correct horse battery";

export interface PhoneOptions extends BrowserContextOptions {
    /** The phone's clock starts here, and runs on. */
    now?: string;
    /** What its storage holds when the app first starts. */
    stored?: Stored;
}

export interface TypedExpense {
    amount?: string;
    payer?: string;
    merchant?: string;
    category?: string;
    /** The name of a choice, such as "Only Alex"; or Alex's percent of a custom split. */
    split?: string | number;
    date?: string;
    note?: string;
}

/**
 * The app in its own browser profile at phone size. Its steps are what tests share of the screens, so that one which
 * changes is mended here.
 */
export class Phone extends Controls {
    static async open(
        browser: Pick<Browser, "newContext">,
        url: string,
        { now, stored, ...options }: PhoneOptions = {}
    ): Promise<Phone> {
        const context = await browser.newContext({
            viewport: { width: 390, height: 844 },
            locale: "en-US",
            timezoneId: "Europe/Berlin",
            ...options,
        });
        await keepServerClockWith(context);
        if (now !== undefined) {
            await context.clock.install({ time: now });
        }
        const phone = new Phone(await context.newPage(), now !== undefined);
        const filling = stored && (await phone.page.addInitScript(fillStorage, stored));
        await phone.page.goto(url);
        await filling?.dispose();
        return phone;
    }

    get sentence(): Locator {
        return this.page.getByTestId("balance-sentence");
    }

    /** The entry rows of the screen in front. */
    get rows(): Locator {
        return this.page.getByRole("button").and(this.page.getByTestId("entry-row"));
    }

    /** The expense sheet's line of category, split and date. */
    get facts(): Locator {
        return this.page.getByTestId("expense-facts");
    }

    /** Home's line about late changes. */
    get lateChanges(): Locator {
        return this.page.getByTestId("late-changes");
    }

    status(words: string): Locator {
        return this.button(`Sync status: ${words}`);
    }

    async tab(name: "Home" | "History" | "Stats"): Promise<void> {
        await this.tap(this.page.getByRole("tab", { name }));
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

    /** In the sheet that is open. */
    async fillExpense({ amount, payer, merchant, category, split, date, note }: TypedExpense): Promise<void> {
        await this.type({ Amount: amount, Merchant: merchant, Date: date, Note: note });
        await this.choose(...[payer, category].filter((name) => name !== undefined));
        if (split !== undefined) {
            await this.chooseSplit(split);
        }
    }

    async chooseSplit(split: string | number): Promise<void> {
        await this.unfold();
        await this.choose(typeof split === "string" ? split : "Custom");
        if (typeof split === "number") {
            await this.type({ "Alex’s percent": String(split) });
        }
    }

    /** The line behind which a sheet keeps the split, personal items, money back and the loan. */
    get fold(): Locator {
        return this.page.getByTestId("fold");
    }

    get foldSummary(): Locator {
        return this.page.getByTestId("fold-summary");
    }

    async unfold(): Promise<void> {
        if ((await this.fold.getAttribute("aria-expanded")) === "false") {
            await this.tap(this.fold);
        }
    }

    /** Opens the sheet and fills it in. */
    async typeExpense(expense: TypedExpense): Promise<void> {
        await this.tap("Add expense");
        await this.fillExpense(expense);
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
        await this.choose(from);
        await this.save();
    }

    async setSplit(category: string, percentA: number): Promise<void> {
        await this.tap("Settings", "Categories", new RegExp(`^${category}`));
        await this.page.getByRole("textbox", { name: /percent$/ }).fill(String(percentA));
        await this.save();
        await this.tap("Back", "Back");
    }

    /** Up to its figure. */
    async openSettleUp(date?: string): Promise<void> {
        await this.tap("Settle up");
        await this.type({ "Settle as of": date });
        await expect(this.text("Checking for new entries")).toHaveCount(0);
    }

    /** Settle up's main button. */
    get settleButton(): Locator {
        return this.button(/^(Record settling transfer and start fresh|Start fresh)$/);
    }

    async settle(date?: string): Promise<void> {
        await this.openSettleUp(date);
        await this.tap(this.settleButton);
        await expect(this.button("Add expense")).toBeVisible();
    }

    /** From Home, back to Home. */
    async switchOn(setting: "Location" | "Notifications"): Promise<void> {
        await this.tap("Settings", this.switch(setting));
        await expect(this.switch(setting)).toBeChecked();
        await this.tap("Back");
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
        await this.tap(/^Sync status/);
        await this.enterAccount("Sign up", email);
        // An empty ledger goes up unasked.
        const upload = this.button("Upload local data");
        await upload.or(this.button("Done")).waitFor();
        await this.tap(...((await upload.isVisible()) ? [upload] : []), "Done");
        await expect(this.status("Synced")).toBeVisible();
    }

    async join(email: string, me = "Sam"): Promise<void> {
        await this.tap("Join my partner");
        await this.enterAccount("Sign in", email);
        await this.tap(me);
        await expect(this.status("Synced")).toBeVisible();
    }

    async setOffline(offline: boolean): Promise<void> {
        if (offline) {
            // Without a service worker, the other screens would be missing.
            await expect.poll(() => this.loaded.some((url) => url.includes("/later-"))).toBe(true);
        }
        await this.page.context().setOffline(offline);
    }

    /** Starts a sync round now, where the next poll would be up to two seconds away. */
    async poll(): Promise<void> {
        await this.page.evaluate(() => window.dispatchEvent(new Event("online")));
    }
}
