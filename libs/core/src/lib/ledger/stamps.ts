import type { LedgerRecord, RecordType, Timestamp } from "@couple-expenses/types";
import { withOptional } from "../values/collections";
import { differingFields, FIELDS, hasSeveralFields, keysOfField } from "./fields";
import { withFormerFieldCutUp, withFormerFieldStamped, type Stamps } from "./formerFields";
import {
    comparable,
    editTimestamp,
    EPOCH,
    isPersonsStamp,
    justAfter,
    lastEditorOf,
    type Author,
    type PlannedWrite,
} from "./lastWrite";

export type { Stamps };

/** A script that changes a record leaves `fieldsAt` as it was, and `version` then gives that away. */
export const hasStamps = ({ fieldsAt, updatedAt }: LedgerRecord): boolean => fieldsAt?.version === updatedAt;

/** A version without stamps, such as a new record or a script's write, changed every field at its `updatedAt`. */
export const stampsOf = (record: LedgerRecord): Stamps => {
    if (!hasStamps(record)) {
        return { all: comparable(record.updatedAt) };
    }
    const { version: _, ...stamps } = record.fieldsAt ?? {};
    return withFormerFieldCutUp(record, stamps);
};

/** The record with these stamps, tied to its present `updatedAt`. */
export const withStamps = <Row extends LedgerRecord>(record: Row, stamps: Stamps): Row => ({
    ...record,
    fieldsAt: { ...withFormerFieldStamped(record, stamps), version: record.updatedAt },
});

export const stampIn = (stamps: Stamps, field: string): Timestamp => stamps[field] ?? stamps.all ?? EPOCH;

export const changedAt = (record: LedgerRecord, field: string): Timestamp => stampIn(stampsOf(record), field);

export const stampsFor = (fields: readonly string[], stampOf: (field: string) => Timestamp): Stamps =>
    Object.fromEntries(fields.map((field) => [field, stampOf(field)]));

export const isFromScript = (record: LedgerRecord): boolean =>
    !hasStamps(record) && lastEditorOf(record) === null && isPersonsStamp(record.updatedAt);

/** A script may know only some fields. Its version has not changed those that it has no key of. */
export const stampsBeside = (type: RecordType, record: LedgerRecord, rival: LedgerRecord): Stamps => {
    if (!isFromScript(record)) {
        return stampsOf(record);
    }
    // The rival version may have fields of a later release.
    const fields = [...Object.keys(FIELDS[type]), ...differingFields(type, record, rival)];
    const isLeftOut = (field: string): boolean => keysOfField(type, field).every((key) => !(key in record));
    // If a person removed the key before the script read the record, the stamps that the script sent back say when.
    const removedAt = (field: string): Timestamp => withFormerFieldCutUp(record, record.fieldsAt ?? {})[field] ?? EPOCH;
    return { ...stampsOf(record), ...stampsFor(fields.filter(isLeftOut), removedAt) };
};

/**
 * The version that the app stores when it changes a record by itself. The record and each changed field gain only 1 ms,
 * so that any edit by a person wins against it, and the last editor stays.
 */
export const nudged = <Row extends LedgerRecord>(type: RecordType, stored: Row, record: Row): Row => {
    const updatedAt = justAfter(stored.updatedAt);
    const next: Row = { ...record, updatedAt, ...(lastEditorOf(stored) !== null && { editedAt: updatedAt }) };
    if (!hasStamps(stored)) {
        return next;
    }
    const stamps = stampsOf(stored);
    const changed = stampsFor(differingFields(type, stored, record), (field) => justAfter(stampIn(stamps, field)));
    return withStamps(next, { ...stamps, ...changed });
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
    if (stored === undefined || !hasSeveralFields(type, record)) {
        return withOptional(next, { fieldsAt: null });
    }
    const changed = stampsFor([...differingFields(type, stored, record), ...sets], () => updatedAt);
    return withStamps(next, { ...stampsBeside(type, stored, record), ...changed });
};
