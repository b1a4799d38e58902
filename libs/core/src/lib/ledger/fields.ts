import {
    RECORD_TYPES,
    type Entry,
    type Expense,
    type LedgerRecord,
    type RecordByType,
    type RecordType,
} from "@couple-expenses/types";
import { isSameValue } from "../values/collections";
import { IMPORT_KEYS } from "./importedKeys";
import { TEMPLATE_FIELDS, TEMPLATE_KEYS_IN_NO_FIELD } from "./templateFields";

type KeysOf<Type extends RecordType> = readonly (keyof RecordByType[Type])[];

/**
 * What a person can change in each record. A field is one box of a form, and lists the keys that store it. It is merged,
 * undone and followed by an open form as a whole. The names are stored in `fieldsAt`, so they cannot change.
 */
export const FIELDS = {
    persons: { name: ["name"] },
    categories: {
        name: ["name"],
        color: ["color"],
        icon: ["icon"],
        split: ["shareA", "parts"],
        datedSplits: ["datedSplits"],
        importedAs: ["importedAs"],
        archived: ["archived", "mergedInto"],
        deleted: ["deleted", ...IMPORT_KEYS],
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
        amountCents: ["amountCents"],
        items: ["onlyACents", "onlyBCents"],
        refund: ["refund", "returnOf"],
        payer: ["payerId", "joint", "ownPaid", "paidParts"],
        split: ["ownSplit", "shareASnapshot", "parts"],
        merchant: ["merchantId"],
        category: ["categoryId"],
        date: ["date"],
        note: ["note"],
        loan: ["loan"],
        position: ["lat", "lng"],
        deleted: ["deleted", "lapsed", ...IMPORT_KEYS],
    },
    transfers: {
        amountCents: ["amountCents", "fromId", "toId", "opening", "waivedCents"],
        date: ["date", "paidOn"],
        note: ["note"],
        loan: ["loan"],
        // `settlementId` is here because restoring a settling transfer makes it a plain one.
        deleted: ["deleted", "lapsed", "settlementId", "replacedBy", ...IMPORT_KEYS],
    },
    settlements: { deleted: ["deleted"] },
    duplicateFlags: { dismissed: ["dismissed"] },
} as const satisfies { [Type in RecordType]: Record<string, KeysOf<Type>> };

const KEYS_OF_EVERY_RECORD = [
    "id",
    "deleted",
    "updatedAt",
    "updatedBy",
    "editedAt",
    "fieldsAt",
    ...IMPORT_KEYS,
] as const;

/** Keys that never change, or that the app works out. A merge takes them from the version that was edited last. */
const KEYS_IN_NO_FIELD = {
    persons: [],
    categories: [],
    splitChanges: ["createdAt"],
    merchants: ["lastCategoryId", "useCount", "lat", "lng"],
    recurring: TEMPLATE_KEYS_IN_NO_FIELD,
    expenses: ["currency", "undatedParts", "recurringId", "createdBy", "createdAt"],
    transfers: ["saw", "recurringId", "createdAt"],
    settlements: [
        "asOfDate",
        "balanceCentsBefore",
        "createdAt",
        "transferId",
        "previousId",
        "seq",
        "covered",
        "coversPeriod",
        "lateIndexes",
        "ticked",
        "leftOverCents",
    ],
    duplicateFlags: ["expenseId1", "expenseId2"],
} as const satisfies { [Type in RecordType]: KeysOf<Type> };

type ValueOf<Table> = Table[keyof Table];
type ItemOf<List> = List extends readonly (infer Item)[] ? Item : never;
type UnlistedKey = ValueOf<{
    [Type in RecordType]: Exclude<
        keyof RecordByType[Type],
        ItemOf<ValueOf<(typeof FIELDS)[Type]> | (typeof KEYS_IN_NO_FIELD)[Type] | typeof KEYS_OF_EVERY_RECORD>
    >;
}>;
type MustBeNone<Key extends never> = Key;

/** If this does not compile, a schema has gained a key: add it to FIELDS, or to KEYS_IN_NO_FIELD. */
export type EveryKeyIsListed = MustBeNone<UnlistedKey>;

type Values = Record<string, unknown>;

const knownFieldsOf = (type: RecordType): Readonly<Record<string, readonly string[]>> => FIELDS[type];

const KNOWN_KEYS = new Map(
    RECORD_TYPES.map((type) => [
        type,
        new Set([KEYS_OF_EVERY_RECORD, KEYS_IN_NO_FIELD[type], ...Object.values(knownFieldsOf(type))].flat()),
    ])
);

/** The keys that a later release has added. Each is a field of its own, under its own name. */
const unknownKeysIn = (type: RecordType, values: Values): string[] =>
    Object.keys(values).filter((key) => !KNOWN_KEYS.get(type)?.has(key));

export const hasSeveralFields = (type: RecordType, record: LedgerRecord): boolean =>
    Object.keys(FIELDS[type]).length > 1 || unknownKeysIn(type, record).length > 0;

export const keysOfField = (type: RecordType, field: string): readonly string[] => {
    const keys = knownFieldsOf(type)[field];
    return Array.isArray(keys) ? keys : [field];
};

/** Whether the app deleted the entry, because its purchase or its due date is gone, and no person has. */
export const isLapsed = ({ deleted, lapsed }: Entry): boolean => deleted && lapsed === true;

/** A record's values, without an inherited split and without a lapse: those are nobody's edit. */
const valuesSetByPeople = (type: RecordType, record: LedgerRecord): Values => {
    if (type !== "expenses" && type !== "transfers") {
        return record;
    }
    const { ownSplit, ownPaid, deleted, lapsed } = record as Partial<Expense>;
    return {
        ...record,
        ...(type === "expenses" && !ownSplit && { shareASnapshot: null, parts: null }),
        ...(type === "expenses" && !ownPaid && { paidParts: null }),
        deleted: deleted && !lapsed,
        lapsed: null,
    };
};

/** The fields in which two versions differ. In a known field, a key that is absent, 0 or false says the same. */
export const differingFields = (type: RecordType, first: LedgerRecord, second: LedgerRecord): string[] => {
    const [one, other] = [valuesSetByPeople(type, first), valuesSetByPeople(type, second)];
    return [
        ...Object.keys(FIELDS[type]).filter((field) =>
            keysOfField(type, field).some((key) => !isSameValue(one[key] || null, other[key] || null))
        ),
        ...unknownKeysIn(type, { ...one, ...other }).filter((key) => !isSameValue(one[key], other[key])),
    ];
};

/** The target, with these fields as the source has them. */
export const withFieldsFrom = <Row extends LedgerRecord>(
    type: RecordType,
    target: Row,
    source: Row,
    fields: readonly string[]
): Row => {
    const copy: Values = { ...target };
    for (const key of fields.flatMap((field) => keysOfField(type, field))) {
        if (key in source) {
            copy[key] = (source as Values)[key];
        } else {
            delete copy[key];
        }
    }
    return copy as Row;
};
