import { createFakeBackend, type FakeBackend } from "@couple-expenses/api/fake";
import { explainBalance, LEDGER_FORMAT, type Ledger } from "@couple-expenses/core";
import { capitalized, memoryDevice, type MemoryDevice } from "@couple-expenses/testing";
import type { Backend, PersonId } from "@couple-expenses/types";
import {
    adoptDownload,
    createAppStore,
    enterAccount,
    openStorage,
    selectBalance,
    selectLedger,
    selectSyncStatus,
    settle,
    startLedger,
    syncNow,
    uploadLocalData,
    type AppDispatch,
    type AppState,
    type AppStore,
    type Candidate,
    type SyncStatus,
} from "../index";

export const CREDENTIALS = { email: "us@example.org", password: "correct horse" };
const SERVER = "https://ledger.example.org";

/** A real store on a device in memory. */
export class TestPhone {
    readonly device: MemoryDevice;
    store: AppStore;
    offline = false;
    /** Unless this is set, the server keeps the time of whichever phone calls it. */
    hasOwnClock = false;
    /** The highest format of record that its app can count. */
    format = LEDGER_FORMAT;

    constructor(backend: FakeBackend = createFakeBackend()) {
        const cutOff = createFakeBackend();
        cutOff.switches.fail = () => "unreachable";
        const connect = (): Backend => {
            if (!this.hasOwnClock) {
                backend.switches.now = () => this.device.clock.ms;
            }
            if (this.offline) {
                return cutOff;
            }
            return this.format === LEDGER_FORMAT ? backend : backend.forFormat(this.format);
        };
        this.device = { ...memoryDevice(backend, new Date(2027, 4, 10, 12)), connect };
        this.store = this.launch();
    }

    /** Once another has been launched, a store is dead: whatever it was doing never reaches storage. */
    private launch(): AppStore {
        const { storage } = this.device;
        const update: typeof storage.update = (...args) =>
            this.store === store ? storage.update(...args) : new Promise(() => {});
        const store = createAppStore({ ...this.device, storage: { ...storage, update } });
        return store;
    }

    get run(): AppDispatch {
        return this.store.dispatch;
    }

    get state(): AppState {
        return this.store.getState();
    }

    get ledger(): Ledger {
        return selectLedger(this.state);
    }

    get cents(): number {
        return selectBalance(this.state).balanceCents;
    }

    get status(): SyncStatus {
        return selectSyncStatus(this.state);
    }

    async onboard(): Promise<this> {
        await this.run(openStorage());
        await this.run(startLedger({ A: "Alex", B: "Sam" }, "A", capitalized));
        return this;
    }

    /** As a new phone, on which the app has never run. */
    async join(meId: PersonId): Promise<this> {
        await this.restart();
        const candidate = (await this.enter("signIn")) as Candidate;
        await this.run(adoptDownload(candidate, candidate.download, meId));
        await this.sync();
        return this;
    }

    /** Whatever was only in memory is gone. */
    async restart(): Promise<this> {
        this.store = this.launch();
        await this.run(openStorage());
        return this;
    }

    sync(): Promise<boolean> {
        return this.run(syncNow());
    }

    enter(route: "signIn" | "signUp", credentials = CREDENTIALS): Promise<Candidate | null> {
        return this.run(enterAccount(route, SERVER, credentials));
    }

    async settle(asOfDate: string): Promise<string> {
        const ids = { settlementId: this.device.newId(), transferId: this.device.newId() };
        await this.run(settle({ ...ids, asOfDate, expectedCents: explainBalance(this.ledger, asOfDate).totalCents }));
        return ids.settlementId;
    }
}

export const syncAll = async (...phones: TestPhone[]): Promise<void> => {
    for (const phone of [...phones, ...phones]) {
        await phone.sync();
    }
};

/** Counts the records that are pulled from now on. */
export const countDownloads = (backend: Backend): { count: number } => {
    const { pull } = backend;
    const received = { count: 0 };
    backend.pull = async (token, since) => {
        const page = await pull(token, since);
        received.count += page.records.length;
        return page;
    };
    return received;
};

/** Alex has created the account, and Sam has joined it. */
export const syncedCouple = async (): Promise<{ backend: FakeBackend; alex: TestPhone; sam: TestPhone }> => {
    const backend = createFakeBackend();
    const alex = await new TestPhone(backend).onboard();
    await alex.run(uploadLocalData((await alex.enter("signUp")) as Candidate));
    await alex.sync();
    const sam = await new TestPhone(backend).join("B");
    return { backend, alex, sam };
};
