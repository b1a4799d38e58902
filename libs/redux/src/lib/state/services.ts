import type {
    Backend,
    Expense,
    KeyValueStore,
    Lifecycle,
    Locator,
    PushGateway,
    SecretStore,
    TypedRecord,
} from "@couple-expenses/types";

/** Everything outside the store. The app injects the device's, and tests their own. */
export interface Services {
    storage: KeyValueStore;
    secrets: SecretStore;
    lifecycle: Lifecycle;
    locator: Locator;
    push: PushGateway;
    /** The release that is running. */
    appVersion: string;
    connect(address: string): Backend;
    /** Rejects what the server or a restore would refuse. It takes zod, which a start does not wait for. */
    checkRecords(changes: readonly TypedRecord[]): Promise<void>;
    now(): Date;
    newId(): string;
    /** Notes the cause of a failure that no screen is waiting for. */
    report(error: unknown): void;
    /** Tells the user of expenses that the partner has just added. */
    announce(expenses: readonly Expense[]): Promise<void>;
}
