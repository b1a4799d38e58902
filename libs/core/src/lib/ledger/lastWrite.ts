import type { LedgerRecord, PersonId, Timestamp, TypedRecord } from "@couple-expenses/types";
import { LAST_DAY } from "../values/days";

/** The `updatedAt` of what the app creates by itself, so that it never beats a person's edit. */
export const EPOCH: Timestamp = "1970-01-01T00:00:00.000Z";

/** A write that the app makes by itself adds 1 ms. An edit adds at least this, to beat such writes on the other phone. */
const EDIT_LEAP_MS = 1000;

/** A record stamped on the last day of 9999 could never be edited again. Such a timestamp is compared as the epoch. */
export const comparable = (timestamp: Timestamp): Timestamp => (timestamp.startsWith(LAST_DAY) ? EPOCH : timestamp);

/** Whether a timestamp is a real time. Records that the app creates, or that are imported, start at the epoch. */
export const isPersonsStamp = (timestamp: Timestamp): boolean => timestamp >= "1971";

/** Whether the incoming version wins: the later `updatedAt` does, and on a tie the stored version stays. */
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

/** Who last changed the record. Null if that was a script, release 0.1.0, or only ever the app. */
export const lastEditorOf = ({ updatedAt, updatedBy, editedAt }: LedgerRecord): PersonId | null =>
    (editedAt === updatedAt && updatedBy) || null;

/** Who is on this phone, and its time. */
export interface Author {
    meId: PersonId;
    now: Timestamp;
}

/** A record to store. */
export type PlannedWrite = TypedRecord & {
    /** A person caused the write without opening the record, as by a tick or an import. It never beats the partner's edit. */
    indirect?: true;
    /** Fields that are stamped as changed although their value stays, because the person has decided on them. */
    sets?: readonly string[];
    /** The split change, purchase or template that this record only follows. Changes names whoever edited that. */
    cause?: TypedRecord;
};
