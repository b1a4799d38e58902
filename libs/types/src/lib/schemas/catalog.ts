import * as z from "zod";
import { LIMITS } from "../limits";
import { daySchema, idSchema, parts, percent, personIdSchema, position, ratio, synced, text } from "./values";

export const person = z.object({ ...synced, id: personIdSchema, name: text(1, LIMITS.personName) });

export const category = z.object({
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

export const merchant = z.object({
    ...synced,
    name: text(1, LIMITS.merchantName),
    // Lowercasing can turn one character into several.
    normalizedName: text(1, 3 * LIMITS.merchantName),
    lastCategoryId: idSchema.nullable(),
    ...position,
    useCount: z.int().min(0),
});
