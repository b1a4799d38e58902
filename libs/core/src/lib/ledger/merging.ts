import {
    personalItemsFit,
    type Category,
    type Expense,
    type LedgerRecord,
    type RecordType,
    type RecurringTemplate,
    type TemplateHistory,
    type Timestamp,
    type Transfer,
} from "@couple-expenses/types";
import { compareText, withOptional } from "../values/collections";
import { differingFields, withFieldsFrom } from "./fields";
import { justAfter, lastEditorOf, latestTimestamp, supersedes } from "./lastWrite";
import { withSnapshotFrom } from "./snapshots";
import { hasStamps, isFromScript, stampIn, stampsBeside, stampsFor, withStamps, type Stamps } from "./stamps";
import type { Table } from "./table";
import { mergedHistory } from "./templateHistory";

/** One of the two versions that are merged. */
interface Version {
    record: LedgerRecord;
    stamps: Stamps;
}

const historyOfBoth = (base: Version, other: Version): TemplateHistory =>
    mergedHistory(base.record as RecurringTemplate, other.record as RecurringTemplate);

const addsToHistory = (base: Version, other: Version): boolean =>
    historyOfBoth(base, other).length > ((base.record as RecurringTemplate).history?.length ?? 0);

const versionOf = (type: RecordType, record: LedgerRecord, rival: LedgerRecord): Version => ({
    record,
    stamps: stampsBeside(type, record, rival),
});

const lastChangeIn = ({ stamps }: Version, fields = Object.keys(stamps)): Timestamp =>
    latestTimestamp(fields.map((field) => stampIn(stamps, field)));

const AMOUNT_AND_ITEMS = ["amountCents", "items"];

/** If one's personal items exceed the other's amount, both come from the version that changed either of them last. */
const withItemsWithinAmount = (mixed: Expense, base: Version, other: Version): Expense => {
    if (personalItemsFit(mixed)) {
        return mixed;
    }
    const last = lastChangeIn(other, AMOUNT_AND_ITEMS) > lastChangeIn(base, AMOUNT_AND_ITEMS) ? other : base;
    return withFieldsFrom("expenses", mixed, last.record as Expense, AMOUNT_AND_ITEMS);
};

/** Works out the keys that are in no field, and that depend on both versions. */
const withDerivedKeys = (
    categories: Table<Category>,
    type: RecordType,
    mixed: LedgerRecord,
    base: Version,
    other: Version
): LedgerRecord => {
    const records = [base.record, other.record];
    switch (type) {
        case "expenses": {
            const expense = withItemsWithinAmount(mixed as Expense, base, other);
            return withSnapshotFrom(categories, expense, records as Expense[]);
        }
        case "transfers": {
            const [baseSaw, otherSaw] = (records as Transfer[]).map(({ saw }) => saw);
            return withOptional(mixed as Transfer, { saw: (baseSaw ?? otherSaw) && { ...otherSaw, ...baseSaw } });
        }
        case "recurring":
            return { ...(mixed as RecurringTemplate), history: historyOfBoth(base, other) };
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
    const lastWritten = supersedes(stored, arrived) ? stored : arrived;
    if (!hasStamps(stored) && !hasStamps(arrived) && !isFromScript(lastWritten)) {
        return lastWritten;
    }
    // The base is the version with the latest edit. The other gives it the fields that are later there.
    const [own, theirs] = [versionOf(type, stored, arrived), versionOf(type, arrived, stored)];
    const order = compareText(lastChangeIn(own), lastChangeIn(theirs));
    const [base, other] = order > 0 || (order === 0 && lastWritten === stored) ? [own, theirs] : [theirs, own];
    const isLaterInOther = (field: string): boolean => stampIn(other.stamps, field) > stampIn(base.stamps, field);
    const takenFields = differingFields(type, base.record, other.record).filter(isLaterInOther);
    const otherAddsAnything =
        takenFields.length > 0 ||
        Object.keys(other.stamps).some(
            (field) => (field !== "all" || isFromScript(other.record)) && isLaterInOther(field)
        ) ||
        (type === "recurring" && addsToHistory(base, other));
    if (!otherAddsAnything && (base === theirs || lastWritten === stored)) {
        return base.record;
    }

    const mixed = withFieldsFrom(type, base.record, other.record, takenFields);
    const updatedAt = justAfter(lastWritten.updatedAt);
    // If the result brings this phone's edit to the other phone, it names this phone's editor.
    const editorId = lastEditorOf(base === own || takenFields.length > 0 ? stored : arrived);
    return withStamps(
        {
            ...withDerivedKeys(categories, type, mixed, base, other),
            updatedAt,
            ...(editorId !== null && { updatedBy: editorId, editedAt: updatedAt }),
        },
        stampsFor(Object.keys({ ...base.stamps, ...other.stamps }), (field) =>
            stampIn((isLaterInOther(field) ? other : base).stamps, field)
        )
    );
};
