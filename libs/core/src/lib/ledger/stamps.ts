import type { LedgerRecord, RecordType, Timestamp } from "@couple-expenses/types";
import { setOptional } from "../values/collections";
import { differingFields, FIELDS } from "./fields";
import {
    comparable,
    EDIT_LEAP_MS,
    editTimestamp,
    EPOCH,
    justAfter,
    lastEditorOf,
    type Author,
    type PlannedWrite,
} from "./lastWrite";

/** When each field was last changed. `all` stands for those that are not named. */
export type Stamps = Readonly<Record<string, Timestamp>>;

export const hasStamps = ({ fieldsAt, updatedAt }: LedgerRecord): boolean => fieldsAt?.version === updatedAt;

/** A version that was written without stamps, as a new one is or a script's, changed every field at its `updatedAt`. */
export const stampsOf = (record: LedgerRecord): Stamps => {
    if (!hasStamps(record)) {
        return { all: comparable(record.updatedAt) };
    }
    const { version: _, ...stamps } = record.fieldsAt ?? {};
    return stamps;
};

export const stampIn = (stamps: Stamps, field: string): Timestamp => stamps[field] ?? stamps.all ?? EPOCH;

export const changedAt = (record: LedgerRecord, field: string): Timestamp => stampIn(stampsOf(record), field);

export const lastChangedAt = (record: LedgerRecord): Timestamp =>
    Object.values(stampsOf(record)).reduce((latest, stamp) => (stamp > latest ? stamp : latest), EPOCH);

const hasLeapt = (from: Timestamp, to: Timestamp): boolean => Date.parse(to) - Date.parse(from) > EDIT_LEAP_MS / 2;

/** Whether a person has opened and saved it between the two versions. The app's own writes gain only a few ms. */
export const wasEditedBetween = (before: LedgerRecord, after: LedgerRecord): boolean =>
    hasLeapt(comparable(before.updatedAt), after.updatedAt) ||
    Object.entries(stampsOf(after)).some(([field, stamp]) => hasLeapt(changedAt(before, field), stamp));

/** The app's own write over a stored version. It gains only 1 ms, and keeps the last editor. */
export const nudged = <Row extends LedgerRecord>(type: RecordType, stored: Row, record: Row): Row => {
    const updatedAt = justAfter(stored.updatedAt);
    const next: LedgerRecord = { ...record, updatedAt };
    if (lastEditorOf(stored) !== null) {
        next.editedAt = updatedAt;
    }
    if (hasStamps(stored)) {
        const changed = differingFields(type, stored, record).map((field) => [
            field,
            justAfter(changedAt(stored, field)),
        ]);
        next.fieldsAt = { ...stored.fieldsAt, ...Object.fromEntries(changed), version: updatedAt };
    }
    return next as Row;
};

/** The version that a person's write stores, over the one that is stored now. */
export const stamped = (
    { type, record, indirect, sets = [] }: PlannedWrite,
    stored: LedgerRecord | undefined,
    { meId, now }: Author
): LedgerRecord => {
    if (indirect) {
        const next = stored ? nudged(type, stored, record) : record;
        const updatedAt = stored ? next.updatedAt : EPOCH;
        return { ...next, updatedAt, updatedBy: meId, editedAt: updatedAt };
    }
    const updatedAt = editTimestamp(now, stored);
    const next: LedgerRecord = { ...record, updatedAt, updatedBy: meId, editedAt: updatedAt };
    const stamps = stored &&
        Object.keys(FIELDS[type]).length > 1 && {
            ...stampsOf(stored),
            ...Object.fromEntries(
                [...differingFields(type, stored, record), ...sets].map((field) => [field, updatedAt])
            ),
            version: updatedAt,
        };
    setOptional(next, "fieldsAt", stamps || null);
    return next;
};
