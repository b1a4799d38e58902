import type {
    Category,
    Expense,
    LedgerRecord,
    RecordType,
    RecurringTemplate,
    TemplateEdit,
    Transfer,
} from "@couple-expenses/types";
import { compareText, withOptional } from "../values/collections";
import { differingFields, withFieldsFrom } from "./fields";
import { withSnapshotFrom } from "./snapshots";
import { pastUndo } from "./imported";
import { justAfter, lastEditorOf, supersedes } from "./lastWrite";
import { hasStamps, lastChangedAt, stampIn, stampsOf, type Stamps } from "./stamps";
import type { Table } from "./table";

const latestOf = (first: Stamps, second: Stamps): Stamps =>
    Object.fromEntries(
        Object.keys({ ...first, ...second }).map((field) => [
            field,
            [stampIn(first, field), stampIn(second, field)].sort(compareText)[1] as string,
        ])
    );

const historyOf = (record: LedgerRecord): readonly TemplateEdit[] => (record as RecurringTemplate).history ?? [];

const keyOf = ({ at, nextDue = "", day }: TemplateEdit): string => `${at} ${nextDue} ${day}`;

/** An edit that lost still had its days, so a template keeps those of both. */
const bothHistories = (first: LedgerRecord, second: LedgerRecord): TemplateEdit[] =>
    [...new Map([...historyOf(second), ...historyOf(first)].map((edit) => [keyOf(edit), edit])).values()].sort(
        (one, other) => compareText(keyOf(one), keyOf(other))
    );

/** What is in no field follows from the two versions. */
const completed = (
    categories: Table<Category>,
    type: RecordType,
    mixed: LedgerRecord,
    versions: readonly [base: LedgerRecord, other: LedgerRecord]
): LedgerRecord => {
    switch (type) {
        case "expenses":
            return withSnapshotFrom(categories, mixed as Expense, versions as readonly Expense[]);
        case "transfers": {
            const [base, other] = versions as readonly Transfer[];
            return withOptional(mixed as Transfer, {
                saw: (base?.saw ?? other?.saw) && { ...other?.saw, ...base?.saw },
            });
        }
        case "recurring":
            return { ...(mixed as RecurringTemplate), history: bothHistories(...versions) };
        default:
            return mixed;
    }
};

/**
 * Each field takes its later value. The result is the server's version if this phone's adds nothing; the stored one if
 * the server would take that as it is; and otherwise a new version, stamped after both.
 */
export const mergedVersion = (
    categories: Table<Category>,
    type: RecordType,
    stored: LedgerRecord,
    arrived: LedgerRecord
): LedgerRecord => {
    const [own, theirs] = [pastUndo(stored, arrived), pastUndo(arrived, stored)];
    const later = supersedes(own, theirs) ? own : theirs;
    if (!hasStamps(own) && !hasStamps(theirs)) {
        return later;
    }
    const order = compareText(lastChangedAt(own), lastChangedAt(theirs));
    const [base, other] = order > 0 || (order === 0 && later === own) ? [own, theirs] : [theirs, own];
    const [baseStamps, otherStamps] = [stampsOf(base), stampsOf(other)];
    const isLaterInOther = (field: string): boolean => stampIn(otherStamps, field) > stampIn(baseStamps, field);
    const taken = differingFields(type, base, other).filter(isLaterInOther);
    const addsAnything =
        taken.length > 0 ||
        Object.keys(otherStamps).some((field) => field !== "all" && isLaterInOther(field)) ||
        bothHistories(base, other).length > historyOf(base).length;
    if (!addsAnything && (base === theirs || later === own)) {
        return base;
    }

    const updatedAt = justAfter(later.updatedAt);
    const editorId = lastEditorOf(own);
    return {
        ...completed(categories, type, withFieldsFrom(type, base, other, taken), [base, other]),
        updatedAt,
        // To the other phone, this is the edit that it has not seen.
        ...(editorId !== null && { updatedBy: editorId, editedAt: updatedAt }),
        fieldsAt: { ...latestOf(baseStamps, otherStamps), version: updatedAt },
    };
};
