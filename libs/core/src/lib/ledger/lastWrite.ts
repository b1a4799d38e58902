import type { LedgerRecord, PersonId, RecordType, Timestamp, TypedRecord } from "@couple-expenses/types";
import { LAST_DAY } from "../values/days";

/** The `updatedAt` of what the app creates by itself, so that it never beats a person's edit. */
export const EPOCH: Timestamp = "1970-01-01T00:00:00.000Z";

/** No edit could be stamped later than the last day of 9999, so a stamp from that day counts as the earliest. */
const comparable = (timestamp: Timestamp): Timestamp => (timestamp.startsWith(LAST_DAY) ? EPOCH : timestamp);

/** The later write wins. On a tie the stored one stays. */
export const supersedes = (
    incoming: Pick<LedgerRecord, "updatedAt">,
    stored: Pick<LedgerRecord, "updatedAt"> | undefined
): boolean => stored === undefined || comparable(incoming.updatedAt) > comparable(stored.updatedAt);

export const justAfter = (timestamp: Timestamp, ms = 1): Timestamp =>
    new Date(Date.parse(comparable(timestamp)) + ms).toISOString();

/**
 * The `updatedAt` of a person's edit: later than the version it replaces, even on a slow clock. A template gains 1 ms
 * each time it falls due, so an edit to one leaps further, or the partner's catch-up could undo it.
 */
export const editTimestamp = (type: RecordType, now: Timestamp, previous: LedgerRecord | undefined): Timestamp => {
    const earliest = previous === undefined ? now : justAfter(previous.updatedAt, type === "recurring" ? 1000 : 1);
    return now > earliest ? now : earliest;
};

/**
 * A record to store. An indirect one was changed by a person who did not open it, as by a split applied from a date.
 * It gains only 1 ms, so that it never beats the partner's edit of that record.
 */
export type PlannedWrite = TypedRecord & { indirect?: true };

/** The version that a person's write stores, over the one that is stored now. */
export const stamped = (
    { type, record, indirect }: PlannedWrite,
    stored: LedgerRecord | undefined,
    { meId, now }: Author
): LedgerRecord => {
    const updatedAt = indirect && stored ? justAfter(stored.updatedAt) : editTimestamp(type, now, stored);
    return { ...record, updatedAt, updatedBy: meId, editedAt: updatedAt };
};

/** Who last changed it. Null if that was an older app, or the app by itself. */
export const lastEditorOf = ({ updatedAt, updatedBy, editedAt }: LedgerRecord): PersonId | null =>
    (editedAt === updatedAt && updatedBy) || null;

export interface Author {
    meId: PersonId;
    now: Timestamp;
}
