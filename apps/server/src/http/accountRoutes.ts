import {
    accountPresenceSchema,
    accountRemovalSchema,
    idSchema,
    invitationSchema,
    passwordChangeSchema,
    refusal,
    refusalSchema,
    signedInSchema,
    signInSchema,
    signUpSchema,
} from "@couple-expenses/types";
import type { FastifyRequest } from "fastify";
import * as z from "zod";
import {
    accountExists,
    changePassword,
    removeAccount,
    signIn,
    signOut,
    signUp,
    type Admission,
} from "../application/accounts";
import type { Database } from "../database/tables";
import { limitAttempts, PASSWORD_LIMITS, SIGN_UP_CODE_LIMITS } from "./attempts";
import { NEEDS_TOKEN, requireToken, tokenOf } from "./bearer";
import type { App } from "./types";

export interface AccountOptions {
    /** If unset, sign-up is open only while there is no account. */
    allowSignup?: boolean;
    /** The server is set up to be reached from other devices, so its first account needs the sign-up code. */
    isExposed?: boolean;
    setupPageFor?: (request: FastifyRequest) => string;
    afterRemoval?: () => Promise<void>;
}

const PROXY_HEADER = /^(forwarded|via|x-real-ip|x-forwarded-.+)$/;

const signedIn = { 200: signedInSchema, "4xx": refusalSchema };
const noContent = { 204: z.undefined().describe("Done"), "4xx": refusalSchema };

const admissionFor = ({ headers }: FastifyRequest, { allowSignup, isExposed }: AccountOptions): Admission => {
    if (allowSignup) {
        return "anyone";
    }
    return isExposed || Object.keys(headers).some((name) => PROXY_HEADER.test(name)) ? "firstWithCode" : "first";
};

export const addAccountRoutes = (app: App, database: Database, options: AccountOptions): void => {
    const preHandler = limitAttempts(app, PASSWORD_LIMITS);
    const limitCodeGuesses = limitAttempts(app, SIGN_UP_CODE_LIMITS);
    const onRequest = requireToken(database);

    app.post(
        "/auth/signup",
        { preHandler, schema: { summary: "Create the couple's account", body: signUpSchema, response: signedIn } },
        async (request, reply) => {
            if (options.allowSignup === false) {
                throw refusal("signup_closed");
            }
            if (request.body.code) {
                await limitCodeGuesses(request, reply);
            }
            return signUp(database, request.body, admissionFor(request, options));
        }
    );

    app.post(
        "/auth/signin",
        { preHandler, schema: { summary: "Get a token", body: signInSchema, response: signedIn } },
        ({ body }) => signIn(database, body)
    );

    app.post(
        "/auth/signout",
        { onRequest, schema: { ...NEEDS_TOKEN, summary: "End this token", response: noContent } },
        async (request, reply) => {
            await signOut(database, tokenOf(request));
            return reply.code(204).send();
        }
    );

    app.post(
        "/auth/password",
        {
            onRequest,
            preHandler,
            schema: {
                ...NEEDS_TOKEN,
                summary: "Change the password, and end every other token",
                body: passwordChangeSchema,
                response: noContent,
            },
        },
        async (request, reply) => {
            await changePassword(database, { accountId: request.accountId, token: tokenOf(request) }, request.body);
            return reply.code(204).send();
        }
    );

    app.delete(
        "/account",
        {
            onRequest,
            preHandler,
            schema: {
                ...NEEDS_TOKEN,
                summary: "Delete the account with its records and tokens",
                body: accountRemovalSchema,
                response: noContent,
            },
        },
        async ({ accountId, body }, reply) => {
            await removeAccount(database, accountId, body);
            await options.afterRemoval?.();
            return reply.code(204).send();
        }
    );

    app.get(
        "/account/:id",
        {
            schema: {
                summary: "Whether the account still exists, for a phone whose token has ended",
                params: z.object({ id: idSchema }),
                response: { 200: accountPresenceSchema, "4xx": refusalSchema },
            },
        },
        async ({ params }) => ({ exists: await accountExists(database, params.id) })
    );

    app.get(
        "/auth/invitation",
        {
            onRequest,
            schema: {
                ...NEEDS_TOKEN,
                summary: "Where the partner's phone has to start",
                response: { 200: invitationSchema, "4xx": refusalSchema },
            },
        },
        (request) => ({ setupPage: options.setupPageFor?.(request) ?? null })
    );
};
