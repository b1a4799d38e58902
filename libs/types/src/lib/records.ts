import * as z from "zod";
import { LIMITS, personalItemsFit } from "./limits";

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
const anyPart = z.int().min(0).max(LIMITS.splitPart);
/** A's and B's parts, in lowest terms. */
const ratio = z
    .tuple([anyPart, anyPart])
    .readonly()
    .refine(([partA, partB]) => partA + partB > 0, "must not both be 0");
const personalCents = z.int().min(0).max(LIMITS.amountCents).optional();
const synced = {
    id: idSchema,
    updatedAt: timestampSchema,
    deleted: z.boolean().default(false),
    /** Holds only while `editedAt` equals `updatedAt`: a script's write leaves both stale. */
    updatedBy: personIdSchema.optional(),
    editedAt: timestampSchema.optional(),
    /** When each field was last changed. It holds only while its `version` equals `updatedAt`. */
    fieldsAt: z.record(z.string(), timestampSchema).optional(),
    /** The import that added it. */
    importId: idSchema.optional(),
    /** The imports that added it and were undone. */
    undoneImports: z.array(idSchema).optional(),
};

const person = z.object({ ...synced, id: personIdSchema, name: text(1, LIMITS.personName) });

const category = z.object({
    ...synced,
    name: text(1, LIMITS.categoryName),
    color: z.string().regex(/^#[0-9a-fA-F]{6}$/, "must be a colour such as #3b7d5f"),
    icon: text(1, 40).optional(),
    shareA: percent,
    parts,
    /** Each holds from its day until the next. The split above is what held before the first. */
    datedSplits: z
        .array(z.object({ from: daySchema, parts: ratio }).loose())
        .refine((list) => list.every(({ from }, index) => from > (list[index - 1]?.from ?? "")), "must ascend by day")
        .optional(),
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
    /** Both paid, in the ratio of `paidParts`. `payerId` is then A, and is not shown. */
    joint: z.boolean().optional(),
    paidParts: ratio.optional(),
    /** The user said who paid how much. Otherwise `paidParts` is inherited like the split. */
    ownPaid: z.boolean().optional(),
    /** The snapshot that a dated split has taken the place of. It comes back if that split is taken back. */
    undatedParts: ratio.optional(),
    /** Deleted by the app, as its purchase or its due date is gone. It comes back with that. */
    lapsed: z.boolean().optional(),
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
    /** The effect of each entry of its period, and of any earlier one where it differs from the previous settlements. */
    covered: centsById,
    /** Without it, `covered` lacks the entries of the period whose effect was 0, or had been settled before. */
    coversPeriod: z.boolean().optional(),
    /** The transfers that were paid after its day, and moved to it. */
    ticked: z.array(idSchema).optional(),
    /** What was neither paid nor waived, as A's position. */
    leftOverCents: z.int().optional(),
});

const scheduledPurchase = z.object({
    amountCents,
    payerId: personIdSchema,
    merchantId: idSchema.nullable(),
    categoryId: idSchema,
    frequency: z.enum(["weekly", "monthly", "yearly"]),
    dayOfMonth: z.int().min(1).max(31),
    startDate: daySchema,
    endDate: daySchema.nullable(),
    active: z.boolean(),
});

const templateTerms = scheduledPurchase.extend({
    joint: z.boolean(),
    paidParts: ratio.nullable(),
    deleted: z.boolean(),
});

const templateEdit = z.object({
    at: timestampSchema,
    /** The last day of the earlier terms. */
    day: daySchema,
    /** Those that it changed. */
    terms: templateTerms.partial().loose(),
    /** The last due date before it, where the earlier edits do not give that. */
    lastDue: daySchema.optional(),
    /** Marks the template as it was before its edits: `terms` are all of them, and hold from this date. */
    nextDue: daySchema.optional(),
});

const recurringTemplate = z.object({
    ...synced,
    ...scheduledPurchase.shape,
    joint: z.boolean().optional(),
    /** Only if the user said who pays how much. */
    paidParts: ratio.optional(),
    nextDue: daySchema,
    /** Oldest first. A template that was never edited has none. */
    history: z.array(templateEdit.loose()).optional(),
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
export type TemplateTerms = z.infer<typeof templateTerms>;
export type TemplateEdit = Omit<z.infer<typeof templateEdit>, "terms"> & { terms: Partial<TemplateTerms> };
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
        .refine(personalItemsFit, {
            path: ["onlyBCents"],
            message: "personal items must together be at most the amount",
        })
        .refine(({ joint, payerId }) => !joint || payerId === "A", {
            path: ["payerId"],
            message: "must be A if joint",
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
