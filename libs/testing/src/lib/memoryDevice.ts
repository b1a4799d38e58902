import {
    checkRecords,
    type Backend,
    type Expense,
    type KeyValueStore,
    type Lifecycle,
    type Locator,
    type PushGateway,
    type SecretStore,
    type TypedRecord,
} from "@couple-expenses/types";
import { nextId } from "./records";

export interface MemoryStorage extends KeyValueStore {
    values: Map<string, string>;
    /** Writing fails after this many more values, as if the app were killed or the disk full. */
    writesLeft: number;
    charactersWritten: number;
}

export const memoryStorage = (values = new Map<string, string>()): MemoryStorage => {
    const storage: MemoryStorage = {
        values,
        writesLeft: Infinity,
        charactersWritten: 0,
        keys: async () => [...values.keys()],
        read: async (keys) => keys.map((key) => values.get(key)),
        update: async (keys, change) => {
            for (const [key, value] of change(keys.map((name) => values.get(name)))) {
                if (storage.writesLeft-- <= 0) {
                    throw new Error("The disk is full");
                }
                storage.charactersWritten += value.length;
                values.set(key, value);
            }
        },
        remove: async (keys) => keys.forEach((key) => values.delete(key)),
        watch: () => () => {},
    };
    return storage;
};

/** A phone without hardware. It outlives the stores that run on it, as a real one outlives a restart of the app. */
export interface MemoryDevice {
    storage: MemoryStorage;
    secrets: SecretStore;
    lifecycle: Lifecycle;
    locator: Locator;
    push: PushGateway;
    appVersion: string;
    clock: { ms: number };
    announced: Expense[];
    reported: unknown[];
    connect(): Backend;
    checkRecords(changes: readonly TypedRecord[]): Promise<void>;
    now(): Date;
    newId(): string;
    report(error: unknown): void;
    announce(expenses: readonly Expense[]): Promise<void>;
}

export const memoryDevice = (backend: Backend, start: Date): MemoryDevice => {
    let secret: string | null = null;
    const clock = { ms: start.getTime() };
    const announced: Expense[] = [];
    const reported: unknown[] = [];
    return {
        appVersion: "1.0.0",
        clock,
        reported,
        report: (error) => void reported.push(error),
        announced,
        storage: memoryStorage(),
        secrets: {
            read: async () => secret,
            write: async (value) => void (secret = value),
            clear: async () => void (secret = null),
        },
        lifecycle: { isForeground: () => true, onResume: () => () => {}, onReconnect: () => () => {} },
        locator: { requestPermission: async () => true, hasPermission: async () => true, read: async () => null },
        push: { register: async () => "token", notifyPartner: async () => {} },
        connect: () => backend,
        checkRecords: async (changes) => checkRecords(changes),
        now: () => new Date(clock.ms++),
        newId: nextId,
        announce: async (expenses) => void announced.push(...expenses),
    };
};
