import * as z from "zod";
import { LIMITS } from "../limits";
import {
    daySchema,
    idSchema,
    parts,
    percent,
    personIdSchema,
    timestampSchema,
    position,
    ratio,
    synced,
    text,
} from "./values";

export const person = z.object({ ...synced, id: personIdSchema, name: text(1, LIMITS.personName) });

export const category = z.object({
    ...synced,
    name: text(1, LIMITS.categoryName),
    color: z.string().regex(/^#[0-9a-fA-F]{6}$/, "must be a colour such as #3b7d5f"),
    icon: text(1, 40).optional(),
    shareA: percent,
    parts,
    /** The changes of split that release 0.3.0 stored. Each entry reads as a split change for this category. */
    datedSplits: z
        .array(z.object({ from: daySchema, parts: ratio }).loose())
        .refine((list) => list.every(({ from }, index) => from > (list[index - 1]?.from ?? "")), "must ascend by day")
        .optional(),
    /** The names of Splitwise's categories, folded, that an import has matched with it. They outlast a new name. */
    importedAs: z.array(z.string()).optional(),
    archived: z.boolean(),
    mergedInto: idSchema.nullable().default(null),
});

/** A split that holds from its day until the next change begins. */
export const splitChange = z.object({
    ...synced,
    from: daySchema,
    parts: ratio,
    /** The ticked categories, with those that had been merged into them. */
    categoryIds: z.array(idSchema),
    /** The unticked ones, if this is "our split". It then reaches every other category, also one that is made later. */
    exceptIds: z.array(idSchema).optional(),
    /** The day from which the two paid into the joint account in this split, if that is later than `from`. */
    paidFrom: daySchema.optional(),
    /** On a change that was taken back, the last day on which they still paid in that way. */
    paidUntil: daySchema.optional(),
    createdAt: timestampSchema,
});

export const merchant = z.object({
    ...synced,
    name: text(1, LIMITS.merchantName),
    // Lowercasing can turn one character into several.
    normalizedName: text(1, 3 * LIMITS.merchantName),
    lastCategoryId: idSchema.nullable(),
    ...position,
    useCount: z.int().min(0),
});
