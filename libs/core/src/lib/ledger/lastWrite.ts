import type { LedgerRecord, PersonId, Timestamp, TypedRecord } from "@couple-expenses/types";
import { LAST_DAY } from "../values/days";

/** The `updatedAt` of what the app creates by itself, so that it never beats a person's edit. */
export const EPOCH: Timestamp = "1970-01-01T00:00:00.000Z";

/** Each write that the app makes by itself adds 1 ms. An edit leaps past any number of those that it has not seen. */
export const EDIT_LEAP_MS = 1000;

/** No edit could be stamped later than the last day of 9999, so a stamp from that day counts as the earliest. */
export const comparable = (timestamp: Timestamp): Timestamp => (timestamp.startsWith(LAST_DAY) ? EPOCH : timestamp);

/** Whether it is more than the epoch and the few ms that the app has added since. */
export const isPersonsStamp = (timestamp: Timestamp): boolean => timestamp >= "1971";

/** The later write wins. On a tie the stored one stays. */
export const supersedes = (
    incoming: Pick<LedgerRecord, "updatedAt">,
    stored: Pick<LedgerRecord, "updatedAt"> | undefined
): boolean => stored === undefined || comparable(incoming.updatedAt) > comparable(stored.updatedAt);

export const justAfter = (timestamp: Timestamp, ms = 1): Timestamp =>
    new Date(Date.parse(comparable(timestamp)) + ms).toISOString();

export const latestTimestamp = (timestamps: readonly Timestamp[]): Timestamp =>
    timestamps.reduce((latest, timestamp) => (timestamp > latest ? timestamp : latest), EPOCH);

/** The `updatedAt` of a person's edit: later than the version it replaces, even on a slow clock. */
export const editTimestamp = (now: Timestamp, previous: LedgerRecord | undefined): Timestamp => {
    const earliest = previous === undefined ? now : justAfter(previous.updatedAt, EDIT_LEAP_MS);
    return now > earliest ? now : earliest;
};

/** Who last changed it. Null if that was a script, release 0.1.0, or only ever the app. */
export const lastEditorOf = ({ updatedAt, updatedBy, editedAt }: LedgerRecord): PersonId | null =>
    (editedAt === updatedAt && updatedBy) || null;

export interface Author {
    meId: PersonId;
    now: Timestamp;
}

/** A record to store. */
export type PlannedWrite = TypedRecord & {
    /** A person caused it without opening the record, as by a tick or an import. It never beats the partner's edit. */
    indirect?: true;
    /** Fields that the person has decided on, even if they stay as they are. */
    sets?: readonly string[];
    /** The split change, purchase or template that this record only follows. Changes names whoever edited that. */
    cause?: TypedRecord;
};
