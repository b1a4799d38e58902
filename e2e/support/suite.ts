import type { ExpenseDraft } from "@couple-expenses/core";
import { nextId } from "@couple-expenses/testing";
import type { TypedRecord } from "@couple-expenses/types";
import type { Browser } from "@playwright/test";
import { afterAll, afterEach, beforeAll, describe, expect } from "vitest";
import { lacksChromium, launchLeanBrowser } from "./chromium";
import { Phone, type PhoneOptions } from "./phone";
import { Profiles } from "./profiles";
import { startServer, type RunningServer } from "./server";
import { StorePhone } from "./storePhone";

export const NOON = "2027-03-10T12:00:00+01:00";

/** What Alex has done before the test begins, in this order. It goes through the store, not the screens. */
interface Past extends PhoneOptions {
    /** A whole ledger, restored in place of onboarding. */
    records?: readonly TypedRecord[];
    expenses?: Partial<ExpenseDraft>[];
    earlier?: (alex: StorePhone) => Promise<unknown>;
}

export interface World {
    url(): string;
    /** A new phone, on which the app has never run. Its clock starts at NOON, and it allows no service worker. */
    open(options?: PhoneOptions): Promise<Phone>;
    /** Alex's phone, at Home. */
    onboarded(past?: Past): Promise<Phone>;
    /** The same, with a new account. */
    signedUp(past?: Past): Promise<{ alex: Phone; email: string }>;
    /** The same, and Sam has joined without a page. */
    withPartner(past?: Past): Promise<{ alex: Phone; sam: StorePhone; email: string }>;
    /** For a test that looks at both screens. */
    couple(past?: Past): Promise<{ alex: Phone; sam: Phone; email: string }>;
}

/** Tests against the production build. Each also fails if the console is not clean, or if another host is called. */
export const browserSuite = (name: string, define: (world: World) => void): void =>
    void describe.skipIf(lacksChromium())(name, () => {
        let browser: Browser;
        let server: RunningServer;
        let profiles: Profiles;
        const phones: Phone[] = [];

        beforeAll(async () => {
            [browser, server] = await Promise.all([launchLeanBrowser(), startServer()]);
            profiles = new Profiles(browser, server.url);
        });
        afterAll(() => Promise.all([browser.close(), server.stop()]));
        afterEach(async () => {
            const used = phones.splice(0);
            await profiles.takeBack();
            expect(used.flatMap(({ complaints }) => complaints)).toEqual([]);
            expect(
                used.flatMap(({ requests }) => requests).filter((url) => new URL(url).origin !== server.url)
            ).toEqual([]);
        });

        const open: World["open"] = async (options) => {
            const phone = await Phone.open(profiles, server.url, { now: NOON, serviceWorkers: "block", ...options });
            phones.push(phone);
            return phone;
        };
        const lived = async ({ now = NOON, records, expenses = [], earlier }: Past = {}): Promise<StorePhone> => {
            const alex = new StorePhone(server.url, now);
            await alex.start(records);
            await alex.spend(...expenses);
            await earlier?.(alex);
            return alex;
        };
        const shown = async (source: StorePhone, past: Past = {}): Promise<Phone> => {
            const { records: _records, expenses: _expenses, earlier: _earlier, ...options } = past;
            const phone = await open({ ...options, stored: await source.stored() });
            await phone.sentence.waitFor();
            return phone;
        };
        const account = async (past?: Past): Promise<{ source: StorePhone; email: string }> => {
            const [source, email] = [await lived(past), `${nextId()}@example.org`];
            await source.signUp(email);
            return { source, email };
        };
        const joined = async (email: string, { now = NOON }: Past = {}): Promise<StorePhone> => {
            const sam = new StorePhone(server.url, now);
            await sam.join(email);
            return sam;
        };
        const synced = async (source: StorePhone, past?: Past): Promise<Phone> => {
            const phone = await shown(source, past);
            await phone.status("Synced").waitFor();
            return phone;
        };

        define({
            url: () => server.url,
            open,
            onboarded: async (past) => shown(await lived(past), past),
            signedUp: async (past) => {
                const { source, email } = await account(past);
                return { alex: await synced(source, past), email };
            },
            withPartner: async (past) => {
                const { source, email } = await account(past);
                const [alex, sam] = await Promise.all([synced(source, past), joined(email, past)]);
                sam.partner = alex;
                return { alex, sam, email };
            },
            couple: async (past) => {
                const { source, email } = await account(past);
                const [alex, sam] = await Promise.all([
                    synced(source, past),
                    joined(email, past).then((partner) => synced(partner, past)),
                ]);
                return { alex, sam, email };
            },
        });
    });
