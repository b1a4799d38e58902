import { describeIssue } from "@couple-expenses/types";
import envPaths from "env-paths";
import * as z from "zod";

const DEFAULT_DATA_DIR = envPaths("couple-expenses", { suffix: "" }).data;

const schema = z
    .object({
        PORT: z.coerce.number().int().min(0).max(65_535).default(8080).describe("Port to listen on (8080)"),
        HOST: z
            .string()
            .optional()
            .describe("Address to listen on (127.0.0.1, this computer only; for home 0.0.0.0, which lets phones in)"),
        DATA_DIR: z.string().default(DEFAULT_DATA_DIR).describe(`Folder of the SQLite database (${DEFAULT_DATA_DIR})`),
        DATABASE_URL: z
            .string()
            .regex(/^postgres(ql)?:\/\//, "must start with postgres://")
            .optional()
            .describe("A postgres:// address, to use PostgreSQL in place of SQLite"),
        ALLOW_SIGNUP: z
            .stringbool()
            .optional()
            .describe("true opens sign-up, false closes it (open only while there is no account)"),
        TLS_CERT: z.string().optional().describe("Certificate file (PEM), to serve HTTPS"),
        TLS_KEY: z.string().optional().describe("Private key file (PEM) of that certificate"),
        TRUST_PROXY: z.string().optional().describe("Addresses of reverse proxies, with commas between"),
    })
    .refine(({ TLS_CERT, TLS_KEY }) => (TLS_CERT === undefined) === (TLS_KEY === undefined), {
        message: "TLS_CERT and TLS_KEY must be set together",
    });

export type Settings = z.infer<typeof schema>;

/** An empty variable counts as unset. */
export const readSettings = (environment: NodeJS.ProcessEnv): Settings => {
    const given = Object.keys(schema.shape).map((name) => [name, environment[name]?.trim() || undefined]);
    const { data, error } = schema.safeParse(Object.fromEntries(given));
    if (error !== undefined) {
        throw new Error(describeIssue(error));
    }
    return data;
};

export const describeSettings = (): string =>
    Object.entries(schema.shape)
        .map(([name, { description }]) => `  ${name.padEnd(14)}${description}`)
        .join("\n");
