import * as z from "zod";
import {
    amountCents,
    daySchema,
    idSchema,
    note,
    parts,
    percent,
    personIdSchema,
    personalCents,
    position,
    ratio,
    synced,
    timestampSchema,
} from "./values";

export const expense = z.object({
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
    /** It counts toward the loan, and not the balance. */
    loan: z.boolean().optional(),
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

export const duplicateFlag = z.object({
    ...synced,
    expenseId1: idSchema,
    expenseId2: idSchema,
    dismissed: z.boolean(),
});
