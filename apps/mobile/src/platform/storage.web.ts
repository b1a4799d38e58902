import type { KeyValueStore } from "@couple-expenses/types";
import { openDB, type IDBPDatabase } from "idb";

// IndexedDB, because localStorage is full at about 12,000 entries.
const NAME = "couple-expenses";
const STORE = "values";
/** From here on, as when a ledger is opened, one request for their whole range is faster than one for each. */
const MANY_KEYS = 100;

type Database = IDBPDatabase<{ [STORE]: { key: string; value: string } }>;

const RELOADED_KEY = "couple-expenses/reloaded";
const RELOAD_PAUSE_MS = 60_000;

/**
 * iOS can end the process that serves IndexedDB while a page is suspended, and then only a reload reaches it again. The
 * draft brings back what was typed. If that has just been tried, the failure stands.
 */
const reloadIfCutOff = (error: unknown): Promise<never> => {
    const isCutOff = error instanceof DOMException && error.message.includes("Indexed Database server");
    if (!isCutOff || Date.now() - Number(sessionStorage.getItem(RELOADED_KEY)) < RELOAD_PAUSE_MS) {
        throw error;
    }
    sessionStorage.setItem(RELOADED_KEY, String(Date.now()));
    location.reload();
    return new Promise(() => {});
};

const otherTabs = new BroadcastChannel(NAME);
/** What other tabs write between this one's reading of the ledger and its first watching. */
const missedKeys: string[] = [];
const noteMissed = ({ data }: MessageEvent<string[]>): void => void missedKeys.push(...data);
otherTabs.addEventListener("message", noteMissed);

let connection: Promise<Database> | undefined;
let askedToPersist = false;

const forget = (): void => {
    connection = undefined;
};

const open = (): Promise<Database> => {
    connection ??= openDB(NAME, 1, {
        upgrade: (created) => created.createObjectStore(STORE),
        terminated: forget,
        // The database is being deleted, which would otherwise wait for this tab.
        blocking: (_from, _to, { target }) => {
            (target as IDBDatabase).close();
            forget();
        },
    });
    connection.catch(forget);
    return connection;
};

// At once, so that the browser opens it while the rest of the script runs.
void open();

const database: Omit<KeyValueStore, "watch"> = {
    keys: async () => (await open()).getAllKeys(STORE),
    read: async (keys) => {
        const { store, done } = (await open()).transaction(STORE);
        // If the read is broken off, its requests fail too, and say so.
        done.catch(() => {});
        if (keys.length < MANY_KEYS) {
            return Promise.all(keys.map((key) => store.get(key)));
        }
        const sorted = [...keys].sort();
        const range = IDBKeyRange.bound(sorted[0], sorted.at(-1));
        const [found, values] = await Promise.all([store.getAllKeys(range), store.getAll(range)]);
        const byKey = new Map(found.map((key, index) => [key, values[index]]));
        return keys.map((key) => byKey.get(key));
    },
    update: async (keys, change) => {
        const { store, done } = (await open()).transaction(STORE, "readwrite", { durability: "strict" });
        const write = async (): Promise<string[]> => {
            const values = change(await Promise.all(keys.map((key) => store.get(key))));
            await Promise.all(Array.from(values, ([key, value]) => store.put(value, key)));
            return [...values.keys()];
        };
        const [written] = await Promise.all([write(), done]);
        if (written.length > 0) {
            // oxlint-disable-next-line unicorn/require-post-message-target-origin -- a channel takes none
            otherTabs.postMessage(written);
        }
        if (!askedToPersist) {
            askedToPersist = true;
            // Asks the browser not to clear the ledger when the disk runs low. Only secure pages can.
            void navigator.storage?.persist();
        }
    },
    remove: async (keys) => {
        const { store, done } = (await open()).transaction(STORE, "readwrite");
        await Promise.all([...keys.map((key) => store.delete(key)), done]);
    },
};

export const storage: KeyValueStore = {
    mayBeCleared: true,
    keys: () => database.keys().catch(reloadIfCutOff),
    read: (keys) => database.read(keys).catch(reloadIfCutOff),
    update: (keys, change) => database.update(keys, change).catch(reloadIfCutOff),
    remove: (keys) => database.remove(keys).catch(reloadIfCutOff),
    watch: (listener) => {
        const onMessage = ({ data }: MessageEvent<string[]>): void => listener(data);
        otherTabs.addEventListener("message", onMessage);
        otherTabs.removeEventListener("message", noteMissed);
        if (missedKeys.length > 0) {
            listener([...new Set(missedKeys.splice(0))]);
        }
        return () => otherTabs.removeEventListener("message", onMessage);
    },
};
