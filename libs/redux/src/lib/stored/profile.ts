import type { Day, PersonId } from "@couple-expenses/types";

/** Rises with the format of records. An open tab of an earlier release then stops, rather than miscount a record. */
export const STORAGE_VERSION = 4;
export const PROFILE_KEY = "profile";

export interface LinkedAccount {
    id: string;
    email: string;
    server: string;
    /** Everything that the server had up to here is stored. */
    cursor: number | null;
    /** The account is remembered after its session has ended, so that signing in again resumes. */
    session: "active" | "expired" | "ended";
    /** True during the first upload to an account without people. The people are sent last, so nobody joins half a ledger. */
    isFilling?: boolean;
    /** The release that was told to update, until a round gets through. It is stored so that settling stays blocked offline. */
    tooOldRelease?: string;
}

/** Two incomes, as they were typed. */
export type Incomes = Record<PersonId, string>;

/** What belongs to this phone alone. It is never synced or exported. */
export interface Profile {
    version: 1 | 2 | 3 | typeof STORAGE_VERSION;
    /** Names the ledger's keys. A replacement is written under a new id, and takes over when this one value changes. */
    ledgerId: string;
    /** How many shards are stored. None is ever removed, so finding fewer means that one is lost. */
    shardCount: number;
    /** The release that last opened this storage. */
    appVersion: string | null;
    meId: PersonId;
    /** Why the user is asked again who they are. "answered" means that two phones are the same person on purpose. */
    personDoubt: "namesMoved" | "samePerson" | "answered" | null;
    locationEnabled: boolean;
    notificationsEnabled: boolean;
    pushToken: string | null;
    lastCategoryId: string | null;
    /** Those that gave a split on this phone, the latest first. They are kept nowhere else. */
    incomes: Incomes[];
    lastFlagPass: Day | null;
    /** The order of the newest line that the Changes list has shown. */
    changesSeen: number;
    /** The imports that this phone began to store or to undo, and did not get to the end of. */
    unfinishedImportIds: string[];
    /** The ledger came from a file, and has not met an account since. */
    isRestored: boolean;
    /** What became of stored values that vanished: "lost" for good, "rescued" from memory, or still "unsaved". */
    loss: "lost" | "rescued" | "unsaved" | null;
    account: LinkedAccount | null;
}

export type StorageProblem = "newer" | "damaged" | "failed" | "outdated";

/** Nothing was written, unless the reason is "partial": then some of it was, or nobody can tell. */
export class StorageFailure extends Error {
    constructor(
        readonly reason: StorageProblem | "partial",
        options?: ErrorOptions
    ) {
        super(`Storage: ${reason}`, options);
    }
}

export const asStorageFailure = (cause: unknown): StorageFailure =>
    cause instanceof StorageFailure ? cause : new StorageFailure("failed", { cause });

export const parseStored = (text: string): Record<string, unknown> => {
    try {
        return Object(JSON.parse(text));
    } catch (cause) {
        throw new StorageFailure("damaged", { cause });
    }
};

export const FRESH_PROFILE: Omit<Profile, "ledgerId" | "meId"> = {
    version: STORAGE_VERSION,
    shardCount: 0,
    appVersion: null,
    personDoubt: null,
    locationEnabled: false,
    notificationsEnabled: false,
    pushToken: null,
    lastCategoryId: null,
    incomes: [],
    lastFlagPass: null,
    changesSeen: 0,
    unfinishedImportIds: [],
    isRestored: false,
    loss: null,
    account: null,
};

/** Null before onboarding. What an earlier version did not store is filled in. */
export const parseProfile = (text: string | undefined): Profile | null => {
    if (text === undefined) {
        return null;
    }
    const { lastSplitChange, ...stored } = parseStored(text);
    if (typeof stored.version === "number" && stored.version > STORAGE_VERSION) {
        throw new StorageFailure("newer");
    }
    if (![1, 2, 3, STORAGE_VERSION].includes(stored.version as number) || typeof stored.ledgerId !== "string") {
        throw new StorageFailure("damaged");
    }
    // Storage 3 kept one pair of incomes, in `lastSplitChange`.
    return { ...FRESH_PROFILE, incomes: [Object(lastSplitChange).incomes ?? []].flat(), ...stored } as Profile;
};

export const withAccount =
    (fields: Partial<LinkedAccount>) =>
    (stored: Profile): Profile => ({ ...stored, account: stored.account && { ...stored.account, ...fields } });
