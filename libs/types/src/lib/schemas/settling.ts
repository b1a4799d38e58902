import * as z from "zod";
import { centsById, daySchema, idSchema, note, personIdSchema, synced, timestampSchema } from "./values";

export const transfer = z.object({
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
    /** It counts toward the loan, and not the balance. */
    loan: z.boolean().optional(),
    /** The standing order that made it. */
    recurringId: idSchema.optional(),
    /** Deleted by the app, as its due date is gone. It comes back with that. */
    lapsed: z.boolean().optional(),
    /** The day that it was really paid, if a settlement has moved `date`. */
    paidOn: daySchema.optional(),
    /** The part of a settling transfer that was not paid. Negative if more was. */
    waivedCents: z.int().optional(),
});

export const settlement = z.object({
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
    /**
     * Which of `covered` were late changes, by their places among its ids in ascending order: a second list of ids could
     * take the record past what a request holds. Settlements from before 0.4.0 lack it.
     */
    lateIndexes: z.array(z.int().min(0)).optional(),
    /** The transfers that were paid after its day, and moved to it. */
    ticked: z.array(idSchema).optional(),
    /** What was neither paid nor waived, as A's position. */
    leftOverCents: z.int().optional(),
});
