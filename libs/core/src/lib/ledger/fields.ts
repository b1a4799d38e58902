import type { Expense, LedgerRecord, RecordByType, RecordType } from "@couple-expenses/types";
import { isSameValue } from "../values/collections";
import { TEMPLATE_FIELDS } from "./templateFields";

/**
 * What a person can change in each record. Keys that only make sense together are one field: it is merged, undone and
 * followed by an open form as a whole. The names are stored in `fieldsAt`, so they cannot change.
 */
export const FIELDS: { [T in RecordType]: Readonly<Record<string, readonly (keyof RecordByType[T])[]>> } = {
    persons: { name: ["name"] },
    categories: {
        name: ["name"],
        color: ["color"],
        icon: ["icon"],
        split: ["shareA", "parts"],
        datedSplits: ["datedSplits"],
        archived: ["archived", "mergedInto"],
        deleted: ["deleted", "importId", "undoneImports"],
    },
    splitChanges: {
        from: ["from", "paidFrom"],
        split: ["parts"],
        reach: ["categoryIds", "exceptIds"],
        deleted: ["deleted", "paidUntil"],
    },
    merchants: { name: ["name", "normalizedName"] },
    recurring: TEMPLATE_FIELDS,
    expenses: {
        amount: ["amountCents", "onlyACents", "onlyBCents", "refund", "returnOf"],
        payer: ["payerId", "joint", "ownPaid", "paidParts"],
        split: ["ownSplit", "shareASnapshot", "parts"],
        merchant: ["merchantId"],
        category: ["categoryId"],
        date: ["date"],
        note: ["note"],
        loan: ["loan"],
        position: ["lat", "lng"],
        deleted: ["deleted", "lapsed", "importId", "undoneImports"],
    },
    transfers: {
        payment: ["fromId", "toId", "amountCents", "date", "opening", "paidOn", "waivedCents"],
        note: ["note"],
        loan: ["loan"],
        // A settling transfer that is brought back is a plain one.
        deleted: ["deleted", "settlementId", "replacedBy", "importId", "undoneImports"],
    },
    settlements: { deleted: ["deleted"] },
    duplicateFlags: { dismissed: ["dismissed"] },
};

type Keys = Record<string, unknown>;

export const keysOfField = (type: RecordType, field: string): readonly string[] => FIELDS[type][field] ?? [];

/** The app deleted it, and no person has. */
export const isLapsed = ({ deleted, lapsed }: Expense): boolean => deleted && lapsed === true;

/** Without what it has inherited, which is nobody's edit. */
const chosenIn = (expense: Expense): Keys => ({
    ...expense,
    ...(!expense.ownSplit && { shareASnapshot: null, parts: null }),
    ...(!expense.ownPaid && { paidParts: null }),
    deleted: expense.deleted && !expense.lapsed,
    lapsed: null,
});

/** A key that is absent, 0 or false says the same. */
export const differingFields = (type: RecordType, first: LedgerRecord, second: LedgerRecord): string[] => {
    const [one, other] = [first, second].map((record) =>
        type === "expenses" ? chosenIn(record as Expense) : (record as Keys)
    ) as [Keys, Keys];
    return Object.keys(FIELDS[type]).filter((field) =>
        keysOfField(type, field).some((key) => !isSameValue(one[key] || null, other[key] || null))
    );
};

/** The target, with these fields as the source has them. */
export const withFieldsFrom = <Row extends LedgerRecord>(
    type: RecordType,
    target: Row,
    source: Row,
    fields: readonly string[]
): Row => {
    const copy: Keys = { ...target };
    for (const key of fields.flatMap((field) => keysOfField(type, field))) {
        if (key in source) {
            copy[key] = (source as Keys)[key];
        } else {
            delete copy[key];
        }
    }
    return copy as Row;
};
