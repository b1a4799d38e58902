import * as z from "zod";
import { LIMITS } from "./limits";

const text = (min: number, max: number): z.ZodString =>
    z
        .string()
        .min(min)
        .max(max)
        .refine((value) => !value.includes("\0"), "must not contain a NUL character");

export const idSchema = z.guid();
export const daySchema = z.iso.date("must be a day such as 2027-03-05");
/** Always UTC with milliseconds, so that comparing two as strings compares them in time. */
const timestampSchema = z.iso.datetime({
    precision: 3,
    error: "must be a time in UTC such as 2027-03-05T18:30:00.000Z",
});
export const personIdSchema = z.enum(["A", "B"]);

const amountCents = z.int().min(1).max(LIMITS.amountCents);
const percent = z.int().min(0).max(100);
const centsById = z.record(idSchema, z.int());
const note = text(0, LIMITS.note);
const position = { lat: z.number().min(-90).max(90).nullable(), lng: z.number().min(-180).max(180).nullable() };
const part = z.int().min(1).max(LIMITS.splitPart);
/** A's and B's parts of a split that is no whole percent. The percent beside it is then only the nearest one. */
const parts = z.tuple([part, part]).readonly().optional();
const personalCents = z.int().min(0).max(LIMITS.amountCents).optional();
const synced = {
    id: idSchema,
    updatedAt: timestampSchema,
    deleted: z.boolean().default(false),
    /** Holds only while `editedAt` equals `updatedAt`: an older app leaves both stale. */
    updatedBy: personIdSchema.optional(),
    editedAt: timestampSchema.optional(),
};

const person = z.object({ ...synced, id: personIdSchema, name: text(1, LIMITS.personName) });

const category = z.object({
    ...synced,
    name: text(1, LIMITS.categoryName),
    color: z.string().regex(/^#[0-9a-fA-F]{6}$/, "must be a colour such as #3b7d5f"),
    icon: text(1, 40).optional(),
    shareA: percent,
    parts,
    archived: z.boolean(),
    mergedInto: idSchema.nullable().default(null),
});

const merchant = z.object({
    ...synced,
    name: text(1, LIMITS.merchantName),
    // Lowercasing can turn one character into several.
    normalizedName: text(1, 3 * LIMITS.merchantName),
    lastCategoryId: idSchema.nullable(),
    ...position,
    useCount: z.int().min(0),
});

const expense = z.object({
    ...synced,
    amountCents,
    currency: z.literal("EUR"),
    payerId: personIdSchema,
    merchantId: idSchema.nullable(),
    categoryId: idSchema,
    date: daySchema,
    note,
    ...position,
    shareASnapshot: percent,
    parts,
    onlyACents: personalCents,
    onlyBCents: personalCents,
    /** Money back, which `payerId` received. */
    refund: z.boolean().optional(),
    /** The purchase that a refund returns. */
    returnOf: idSchema.optional(),
    ownSplit: z.boolean().default(false),
    recurringId: idSchema.nullable(),
    createdBy: personIdSchema,
    createdAt: timestampSchema,
});

const transfer = z.object({
    ...synced,
    fromId: personIdSchema,
    toId: personIdSchema,
    amountCents: z.int().min(1),
    date: daySchema,
    note,
    createdAt: timestampSchema,
    settlementId: idSchema.nullable().default(null),
    /** The effect of each nearby transfer that the writing phone knew of. */
    saw: centsById.optional(),
    /** Of one payment that was recorded twice, the record that stayed. */
    replacedBy: idSchema.optional(),
    /** Stands for a debt from before the app, and runs from the one who is owed. */
    opening: z.boolean().optional(),
    /** The day that it was really paid, if a settlement has moved `date`. */
    paidOn: daySchema.optional(),
    /** The part of a settling transfer that was not paid. Negative if more was. */
    waivedCents: z.int().optional(),
});

const settlement = z.object({
    ...synced,
    asOfDate: daySchema,
    balanceCentsBefore: z.int(),
    createdAt: timestampSchema,
    transferId: idSchema.nullable(),
    previousId: idSchema.nullable(),
    seq: z.int().min(0),
    /** The effect of each entry that this settlement settled, where it differs from the previous ones. */
    covered: centsById,
    /** The transfers that were paid after its day, and moved to it. */
    ticked: z.array(idSchema).optional(),
    /** What was neither paid nor waived, as A's position. */
    leftOverCents: z.int().optional(),
});

const recurringTemplate = z.object({
    ...synced,
    amountCents,
    payerId: personIdSchema,
    merchantId: idSchema.nullable(),
    categoryId: idSchema,
    frequency: z.enum(["weekly", "monthly", "yearly"]),
    dayOfMonth: z.int().min(1).max(31),
    startDate: daySchema,
    endDate: daySchema.nullable(),
    nextDue: daySchema,
    active: z.boolean(),
});

const duplicateFlag = z.object({ ...synced, expenseId1: idSchema, expenseId2: idSchema, dismissed: z.boolean() });

/** A calendar day as YYYY-MM-DD. It belongs to no time zone. */
export type Day = string;
export type Timestamp = string;
export type PersonId = z.infer<typeof personIdSchema>;
export type Person = z.infer<typeof person>;
export type Category = z.infer<typeof category>;
export type Merchant = z.infer<typeof merchant>;
export type Expense = z.infer<typeof expense>;
export type Transfer = z.infer<typeof transfer>;
export type Settlement = z.infer<typeof settlement>;
export type RecurringTemplate = z.infer<typeof recurringTemplate>;
export type DuplicateFlag = z.infer<typeof duplicateFlag>;
export type Entry = Expense | Transfer;

export interface RecordByType {
    persons: Person;
    categories: Category;
    merchants: Merchant;
    expenses: Expense;
    transfers: Transfer;
    settlements: Settlement;
    recurring: RecurringTemplate;
    duplicateFlags: DuplicateFlag;
}

export type RecordType = keyof RecordByType;
export type LedgerRecord = RecordByType[RecordType];
export type TypedRecord = { [T in RecordType]: { type: T; record: RecordByType[T] } }[RecordType];

/** Loose, because partners update the app on different days: fields from a newer version pass through. */
export const recordSchemas: { [T in RecordType]: z.ZodType<RecordByType[T]> } = {
    persons: person.loose(),
    categories: category.loose(),
    merchants: merchant.loose(),
    expenses: expense
        .loose()
        .refine(({ amountCents, onlyACents = 0, onlyBCents = 0 }) => onlyACents + onlyBCents <= amountCents, {
            path: ["onlyBCents"],
            message: "personal items must together be at most the amount",
        }),
    transfers: transfer
        .loose()
        .refine(({ fromId, toId }) => fromId !== toId, { path: ["toId"], message: "must be the other person" })
        // Having a split is what tells an expense from a transfer.
        .refine((record) => !("shareASnapshot" in record), { path: ["shareASnapshot"], message: "is for expenses" })
        // A settling transfer has no cap.
        .refine((record) => record.settlementId !== null || record.amountCents <= LIMITS.amountCents, {
            path: ["amountCents"],
            message: `must be at most ${LIMITS.amountCents}`,
        }),
    settlements: settlement.loose(),
    recurring: recurringTemplate.loose(),
    duplicateFlags: duplicateFlag.loose(),
};
