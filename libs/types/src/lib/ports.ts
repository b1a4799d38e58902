export type Unsubscribe = () => void;

/** Text under keys, kept on the device. */
export interface KeyValueStore {
    /** A browser can clear it under the open app, and tells it nothing. */
    mayBeCleared?: boolean;
    keys(): Promise<string[]>;
    read(keys: readonly string[]): Promise<(string | undefined)[]>;
    /**
     * Reads `keys` and stores what `change` returns, with no other update in between, from this or any other tab or
     * task. Resolves once it is on disk. Values are written in the map's order; a crash may keep only the first ones.
     * If `change` throws, nothing is written.
     */
    update(
        keys: readonly string[],
        change: (stored: (string | undefined)[]) => ReadonlyMap<string, string>
    ): Promise<void>;
    remove(keys: readonly string[]): Promise<void>;
    /** Reports the keys that another tab wrote. */
    watch(listener: (keys: string[]) => void): Unsubscribe;
}

/** Holds the sign-in token, apart from the ledger. */
export interface SecretStore {
    read(): Promise<string | null>;
    write(secret: string): Promise<void>;
    clear(): Promise<void>;
}

export interface PushGateway {
    /** Asks for the system's permission. Null if it is denied. */
    register(): Promise<string | null>;
    notifyPartner(expenseId: string): Promise<void>;
}

interface NeedsPermission {
    requestPermission(): Promise<boolean>;
    /** Asks the user nothing. False once they have withdrawn it in the system's settings. */
    hasPermission(): Promise<boolean>;
}

export interface Notifier extends NeedsPermission {
    show(notification: { title: string; body: string }): Promise<void>;
}

export interface Position {
    lat: number;
    lng: number;
}

export interface Locator extends NeedsPermission {
    /** One read, in the foreground. Null for any failure. */
    read(): Promise<Position | null>;
}

export interface PickedFile {
    bytes: number;
    text(): Promise<string>;
}

export interface FileExchange {
    share(name: string, content: string, kind: "json" | "csv"): Promise<void>;
    /** Null if the user picks nothing. */
    pick(): Promise<PickedFile | null>;
}

export interface Lifecycle {
    isForeground(): boolean;
    onResume(listener: () => void): Unsubscribe;
    onReconnect(listener: () => void): Unsubscribe;
}

export interface TextExchange {
    copy(text: string): Promise<void>;
    /** Where there is no share sheet, it copies instead. */
    share(text: string): Promise<"shared" | "copied" | "cancelled">;
}
