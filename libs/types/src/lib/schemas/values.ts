import * as z from "zod";
import { LIMITS } from "../limits";

export const text = (min: number, max: number): z.ZodString =>
    z
        .string()
        .min(min)
        .max(max)
        .refine((value) => !value.includes("\0"), "must not contain a NUL character");

export const idSchema = z.guid();
export const daySchema = z.iso.date("must be a day such as 2027-03-05");
/** Always UTC with milliseconds, so that comparing two as strings compares them in time. */
export const timestampSchema = z.iso.datetime({
    precision: 3,
    error: "must be a time in UTC such as 2027-03-05T18:30:00.000Z",
});
export const personIdSchema = z.enum(["A", "B"]);

export const amountCents = z.int().min(1).max(LIMITS.amountCents);
export const percent = z.int().min(0).max(100);
export const centsById = z.record(idSchema, z.int());
export const note = text(0, LIMITS.note);
export const position = { lat: z.number().min(-90).max(90).nullable(), lng: z.number().min(-180).max(180).nullable() };
const part = z.int().min(1).max(LIMITS.splitPart);
/** A's and B's parts of a split that is no whole percent. The percent beside it is then only the nearest one. */
export const parts = z.tuple([part, part]).readonly().optional();
const anyPart = z.int().min(0).max(LIMITS.splitPart);
/** A's and B's parts, in lowest terms. */
export const ratio = z
    .tuple([anyPart, anyPart])
    .readonly()
    .refine(([partA, partB]) => partA + partB > 0, "must not both be 0");
export const personalCents = z.int().min(0).max(LIMITS.amountCents).optional();
export const synced = {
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
    /** Present once an import that added it has been undone. It begins with the first such import. */
    undoneImports: z.array(idSchema).optional(),
    /** The imports that deleted it or brought it back, oldest first. Each can be undone on its own. */
    laterImports: z
        .array(z.object({ importId: idSchema, deleted: z.boolean(), undone: z.boolean() }).loose())
        .optional(),
};
