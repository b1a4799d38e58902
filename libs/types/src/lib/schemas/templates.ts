import * as z from "zod";
import { amountCents, daySchema, idSchema, note, personIdSchema, ratio, synced, timestampSchema } from "./values";

/** What a standing order pays for: the time ahead, the time before, or the loan. */
const paysFor = z.enum(["ahead", "before", "loan"]);

const requiredTerms = {
    amountCents,
    /** Of a standing order, the one who sends. */
    payerId: personIdSchema,
    merchantId: idSchema.nullable(),
    /** Null only for a standing order. */
    categoryId: idSchema.nullable(),
    frequency: z.enum(["weekly", "monthly", "yearly"]),
    dayOfMonth: z.int().min(1).max(31),
    startDate: daySchema,
    endDate: daySchema.nullable(),
    active: z.boolean(),
};

/** All that a template says. What the record leaves out is null, false or empty here, so that an edit can clear it. */
const templateTerms = z.object({
    ...requiredTerms,
    joint: z.boolean(),
    paidParts: ratio.nullable(),
    ownParts: ratio.nullable(),
    refund: z.boolean(),
    loan: z.boolean(),
    paysFor: paysFor.nullable(),
    note,
    deleted: z.boolean(),
});

/** The template as it stood before its first edit. */
const templateBeginning = z.object({
    /** The `updatedAt` of that version. */
    at: timestampSchema,
    /** Equal to `nextDue`. */
    day: daySchema,
    terms: templateTerms.partial().extend(requiredTerms).loose(),
    /** The first due date that the history accounts for. */
    nextDue: daySchema,
    /** The due date before `nextDue`, or 0000-01-01 if there was none. */
    lastDue: daySchema.optional(),
});

const templateEdit = z.object({
    at: timestampSchema,
    /** The last day on which the earlier terms held. */
    day: daySchema,
    /** Only the terms that the edit changed. */
    terms: templateTerms.partial().loose(),
    /** Cancels the earlier terms' due dates after this day. */
    lastDue: daySchema.optional(),
    /** The first day on which a changed start may fall due, where the rules for a changed day would give another. */
    from: daySchema.optional(),
});

export const recurringTemplate = z
    .object({
        ...synced,
        ...requiredTerms,
        joint: z.boolean().optional(),
        /** Only if the user said who pays how much. */
        paidParts: ratio.optional(),
        /** The split that each expense gets as its own, in place of its category's. */
        ownParts: ratio.optional(),
        /** Each expense is money back. */
        refund: z.boolean().optional(),
        /** Each expense belongs to the loan. */
        loan: z.boolean().optional(),
        /** Makes the template a standing order, which repeats a transfer. */
        paysFor: paysFor.optional(),
        /** The note of a standing order's transfers. */
        note: note.optional(),
        /** The user typed `dayOfMonth`, so it does not move with the start. Stored only while the two agree. */
        ownDay: z.boolean().optional(),
        nextDue: daySchema,
        /** Oldest first. A template that was never edited has none. */
        history: z
            .array(z.union([templateBeginning.loose(), templateEdit.loose().refine((edit) => !("nextDue" in edit))]))
            .optional(),
    })
    .refine((template) => template.categoryId !== null || template.paysFor !== undefined, {
        path: ["categoryId"],
        message: "may be null only for a standing order",
    });

export type PaysFor = z.infer<typeof paysFor>;
export type TemplateTerms = z.infer<typeof templateTerms>;
export type TemplateBeginning = z.infer<typeof templateBeginning>;
export type TemplateEdit = z.infer<typeof templateEdit>;
export type TemplateHistory = (TemplateBeginning | TemplateEdit)[];
export type RecurringTemplate = Omit<z.infer<typeof recurringTemplate>, "history"> & { history?: TemplateHistory };
