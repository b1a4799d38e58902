import { createHttpBackend } from "@couple-expenses/api";
import {
    draftOf,
    explainBalance,
    findRow,
    percentSplit,
    type ExpenseDraft,
    type Ledger,
    type TransferDraft,
} from "@couple-expenses/core";
import {
    adoptDownload,
    createAppStore,
    enterAccount,
    openStorage,
    restoreLedger,
    saveCategory,
    saveExpense,
    saveTransfer,
    selectBalance,
    selectLedger,
    selectMeId,
    settle,
    startLedger,
    syncNow,
    uploadLocalData,
    type AppStore,
    type Candidate,
    type Thunk,
} from "@couple-expenses/redux";
import { aDraft, capitalized, memoryDevice, nextId, type MemoryDevice } from "@couple-expenses/testing";
import type { Backend, Category, Day, Expense, TypedRecord } from "@couple-expenses/types";
import manifest from "../../package.json" with { type: "json" };
import type { Stored } from "./browserStorage";
import { PASSWORD, type Phone } from "./phone";

/**
 * The app's store without its screens, on the real server. It writes a phone's past, or plays the partner, at a small
 * part of what a page costs.
 */
export class StorePhone {
    /** The partner's page: this phone keeps its time, and has it fetch each change at once. */
    partner: Phone | undefined;
    private readonly device: MemoryDevice;
    private readonly store: AppStore;

    constructor(
        private readonly url: string,
        now: string
    ) {
        const http = createHttpBackend(url);
        // As in serverClock.ts.
        const pull: Backend["pull"] = async (...call) => ({ ...(await http.pull(...call)), now: this.device.clock.ms });
        // As the built app, which would otherwise begin with a write to note its release.
        this.device = { ...memoryDevice({ ...http, pull }, new Date(now)), appVersion: manifest.version };
        this.store = createAppStore(this.device);
    }

    get ledger(): Ledger {
        return selectLedger(this.store.getState());
    }

    get cents(): number {
        return selectBalance(this.store.getState()).balanceCents;
    }

    private get today(): Day {
        return this.device.now().toISOString().slice(0, 10);
    }

    async stored(): Promise<Stored> {
        return { values: [...this.device.storage.values], secret: await this.device.secrets.read() };
    }

    /** Does nothing without an account. */
    async sync(): Promise<this> {
        this.device.clock.ms = (await this.partner?.page.evaluate(() => Date.now())) ?? this.device.clock.ms;
        await this.store.dispatch(syncNow());
        return this;
    }

    /** Catches up, does what `work` then gives, and sends it. */
    async run(work: () => Thunk<Promise<unknown>>): Promise<void> {
        await this.sync();
        await this.store.dispatch(work());
        await this.sync();
        await this.partner?.poll();
    }

    /** As Alex: after onboarding, or after restoring those records. */
    async start(records?: readonly TypedRecord[]): Promise<void> {
        await this.store.dispatch(openStorage());
        await this.run(() =>
            records ? restoreLedger(records, "A") : startLedger({ A: "Alex", B: "Sam" }, "A", capitalized)
        );
    }

    private async enter(route: "signUp" | "signIn", email: string): Promise<Candidate> {
        return (await this.store.dispatch(enterAccount(route, this.url, { email, password: PASSWORD }))) as Candidate;
    }

    async signUp(email: string): Promise<void> {
        const candidate = await this.enter("signUp", email);
        await this.run(() => uploadLocalData(candidate));
    }

    /** As Sam. */
    async join(email: string): Promise<void> {
        await this.store.dispatch(openStorage());
        const candidate = await this.enter("signIn", email);
        await this.run(() => adoptDownload(candidate, candidate.download, "B"));
    }

    /** Unless they say otherwise: €40 for groceries, paid today by whoever has this phone. */
    async spend(...expenses: Partial<ExpenseDraft>[]): Promise<void> {
        for (const fields of expenses) {
            await this.run(() =>
                saveExpense(aDraft({ payerId: selectMeId(this.store.getState()), date: this.today, ...fields }))
            );
        }
    }

    editExpense(id: string, fields: Partial<ExpenseDraft>): Promise<void> {
        const present = (): ExpenseDraft => draftOf(this.ledger, findRow(this.ledger.expenses, id) as Expense);
        return this.run(() => saveExpense({ ...present(), ...fields }));
    }

    /** Unless it says otherwise: from Sam, today. */
    transfer(fields: Partial<TransferDraft> & { amountCents: number }): Promise<void> {
        return this.run(() => saveTransfer({ id: nextId(), fromId: "B", date: this.today, note: "", ...fields }));
    }

    setSplit(id: string, percentA: number): Promise<void> {
        return this.run(() => {
            const { name, color, icon, archived } = findRow(this.ledger.categories, id) as Category;
            return saveCategory({ id, name, color, icon, archived, split: percentSplit(percentA) });
        });
    }

    settle(date?: Day): Promise<void> {
        return this.run(() => {
            const asOfDate = date ?? this.today;
            const expectedCents = explainBalance(this.ledger, asOfDate).totalCents;
            return settle({ settlementId: nextId(), transferId: nextId(), asOfDate, expectedCents });
        });
    }
}
