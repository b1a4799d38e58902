import type { Expense, LedgerRecord, Transfer, TypedRecord } from "@couple-expenses/types";
import { differingFields, withFieldsFrom } from "../ledger/fields";
import { withSnapshotFrom } from "../ledger/snapshots";
import type { PlannedWrite } from "../ledger/lastWrite";
import { findRecord, typed, withRecords, type Ledger, type Revision } from "../ledger/ledger";
import { isSameValue, withOptional } from "../values/collections";
import { RuleBroken } from "../values/ruleBroken";
import { undatedSplitIn } from "../values/usualSplit";
import { planExpenseWrite } from "./expenses";
import { returnsAmong } from "./returns";
import { planTransferWrite } from "./transfers";

/** The record as a person deletes it. Clearing `lapsed` keeps the app from bringing it back by itself. */
const deletedByHand = (record: LedgerRecord): LedgerRecord =>
    withOptional({ ...record, deleted: true } as Expense, { lapsed: null });

/** The record as it is now, without what the revision did to it. Null if that was nothing that a person would notice. */
const withRevisionUndone = (ledger: Ledger, { type, before, after }: Revision): LedgerRecord | null => {
    const present = findRecord(ledger, type, after.id);
    // A merchant that nothing uses is not offered, so a new one can stay.
    if (type === "merchants" && (before === undefined || differingFields(type, before, after).length === 0)) {
        return null;
    }
    const fields = before && differingFields(type, before, after);
    if (
        present === undefined ||
        differingFields(type, after, present).some((field) => fields?.includes(field) ?? true)
    ) {
        throw new RuleBroken("changedSinceSaved");
    }
    if (before === undefined || fields === undefined) {
        return deletedByHand(present);
    }
    // A lapse is nobody's edit, so restoring a lapsed expense changed no field.
    const isRestored = before.deleted && !after.deleted;
    const record = withFieldsFrom(type, isRestored ? deletedByHand(present) : present, before, fields);
    if (type !== "expenses") {
        return record;
    }
    const [former, saved, latest] = [before, after, present] as [Expense, Expense, Expense];
    const hasNewSnapshot = !isSameValue(undatedSplitIn(saved), undatedSplitIn(latest));
    return withSnapshotFrom(ledger.categories, record as Expense, hasNewSnapshot ? [latest, former] : [former, latest]);
};

/** Plans the writing of records of any type. An entry gets what its own kind of write adds, such as its merchant. */
export const planWrites = (ledger: Ledger, writes: readonly TypedRecord[]): PlannedWrite[] => {
    const others = writes.filter(({ type }) => type !== "expenses" && type !== "transfers");
    const withOthers = withRecords(ledger, others);
    return [
        ...others,
        ...writes.flatMap(({ type, record }) => {
            if (type === "expenses") {
                return planExpenseWrite(withOthers, record);
            }
            return type === "transfers" ? planTransferWrite(withOthers, record as Transfer) : [];
        }),
    ];
};

/**
 * Takes back what one edit wrote, field by field. It is refused if that would lose a later change. What was inherited
 * from the edit is worked out again afterwards.
 */
export const planUndo = (ledger: Ledger, revisions: readonly Revision[]): PlannedWrite[] => {
    const addedIds = new Set(revisions.flatMap(({ before, after }) => (before ? [] : after.id)));
    if (returnsAmong(ledger, addedIds).some(({ id, deleted }) => !deleted && !addedIds.has(id))) {
        throw new RuleBroken("changedSinceSaved");
    }
    const writes = revisions.flatMap((revision) => {
        const record = withRevisionUndone(ledger, revision);
        return record === null ? [] : typed(revision.type, record);
    });
    return planWrites(ledger, writes);
};
