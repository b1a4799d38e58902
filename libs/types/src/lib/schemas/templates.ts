import * as z from "zod";
import { amountCents, daySchema, idSchema, personIdSchema, ratio, synced, timestampSchema } from "./values";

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

export const recurringTemplate = z.object({
    ...synced,
    ...scheduledPurchase.shape,
    joint: z.boolean().optional(),
    /** Only if the user said who pays how much. */
    paidParts: ratio.optional(),
    nextDue: daySchema,
    /** Oldest first. A template that was never edited has none. */
    history: z.array(templateEdit.loose()).optional(),
});

export type RecurringTemplate = z.infer<typeof recurringTemplate>;
export type TemplateTerms = z.infer<typeof templateTerms>;
export type TemplateEdit = Omit<z.infer<typeof templateEdit>, "terms"> & { terms: Partial<TemplateTerms> };
