import * as z from "zod";
import { LIMITS } from "./limits";
import { recordSchemas, type TypedRecord } from "./records";
import { RECORD_TYPES } from "./recordTypes";

/** Names the highest format of record that the phone can count. None means 1. */
export const FORMAT_HEADER = "Ledger-Format";

export const emailSchema = z
    .string()
    .trim()
    .normalize()
    .toLowerCase()
    .max(LIMITS.email)
    .regex(/^[^\s@\p{Cc}]+@[^\s@\p{Cc}]+$/u, "must be an e-mail address");
export const passwordSchema = z.string().max(LIMITS.passwordMax);
export const newPasswordSchema = passwordSchema.min(LIMITS.passwordMin);

/** Gives the form that the server prints, such as 3F9A-1C07. Letter case, spaces and dashes do not matter. */
export const signUpCodeSchema = z
    .string()
    .max(40)
    .toUpperCase()
    .overwrite((typed) =>
        typed
            .replace(/[\s\u2010-\u2015-]/g, "")
            .replaceAll("O", "0")
            .replace(/[IL]/g, "1")
    )
    .overwrite((digits) => `${digits.slice(0, 4)}-${digits.slice(4)}`)
    .refine((code) => /^[\dA-F]{4}-[\dA-F]{4}$/.test(code), "must be eight hexadecimal digits");

export const signInSchema = z.object({ email: emailSchema, password: passwordSchema });
export const signUpSchema = z.object({
    email: emailSchema,
    password: newPasswordSchema,
    code: z.string().optional().describe("The sign-up code that the server prints while it has no account"),
});
export const accountRemovalSchema = z.object({
    password: passwordSchema,
    nextCode: signUpCodeSchema.optional().describe("Eight random hexadecimal digits, to be the next sign-up code"),
});
export const accountPresenceSchema = z.object({ exists: z.boolean() });
export const invitationSchema = z.object({
    setupPage: z.string().nullable().describe("Where a new phone gets the certificate of a server at home"),
});
export const passwordChangeSchema = z.object({ password: passwordSchema, newPassword: newPasswordSchema });
export const signedInSchema = z.object({ token: z.string(), accountId: z.string() });
export const refusalSchema = z.object({ code: z.string(), message: z.string() });
export const recordTypeSchema = z.enum(RECORD_TYPES);

/** The record is checked apart, by `readChange`, so that one bad record does not fail its whole batch. */
export const changeSchema = z.object({ type: z.string(), record: z.unknown() });
export const batchSchema = z.object({ records: z.array(changeSchema).max(LIMITS.recordsPerBatch) });
export const batchAnswerSchema = z.object({
    records: z.array(z.union([z.object({ error: refusalSchema }), changeSchema])),
});
export const pageSchema = z.object({
    records: z.array(changeSchema),
    cursor: z.int().describe("The server's own timestamp in ms, to send back as `since`"),
    more: z.boolean(),
    format: z.int().describe("The highest format of record that the server knows"),
    digest: z.int().describe("The sum of a hash of each record in the account"),
    now: z.int().describe("The server's clock in ms"),
});

export type Credentials = z.infer<typeof signInSchema>;
export type SignUpRequest = z.infer<typeof signUpSchema>;
export type SignedIn = z.infer<typeof signedInSchema>;
export type Refusal = z.infer<typeof refusalSchema>;
export type UncheckedChange = z.infer<typeof changeSchema>;
export type WriteResult = TypedRecord | { error: Refusal };

export type RecordPage = Omit<z.infer<typeof pageSchema>, "records"> & { records: TypedRecord[] };

export const describeIssue = ({ issues: [issue] }: z.ZodError): string =>
    [issue?.path.join("."), issue?.message].filter(Boolean).join(": ");

/** Throws for a record that the server or a restore would refuse. */
export const checkRecords = (changes: readonly TypedRecord[]): void =>
    changes.forEach(({ type, record }) => recordSchemas[type].parse(record));

export const readChange = ({ type, record }: UncheckedChange): WriteResult => {
    const known = RECORD_TYPES.find((candidate) => candidate === type);
    if (known === undefined) {
        return { error: { code: "unknown_type", message: `type: must be one of ${RECORD_TYPES.join(", ")}` } };
    }
    const { data, error } = recordSchemas[known].safeParse(record);
    return error === undefined
        ? ({ type: known, record: data } as TypedRecord)
        : { error: { code: "invalid_record", message: describeIssue(error) } };
};
