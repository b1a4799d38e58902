import {
    passwordChangeSchema,
    refusal,
    refusalSchema,
    signedInSchema,
    signInSchema,
    signUpSchema,
} from "@couple-expenses/types";
import type { FastifyReply, FastifyRequest } from "fastify";
import * as z from "zod";
import { changePassword, removeAccount, signIn, signOut, signUp } from "../application/accounts";
import type { Database } from "../database/tables";
import { NEEDS_TOKEN, requireToken, tokenOf } from "./bearer";
import type { App } from "./types";

const ATTEMPTS_PER_ACCOUNT = 10;
const ATTEMPTS_PER_ADDRESS = 60;

const signedIn = { 200: signedInSchema, "4xx": refusalSchema };
const noContent = { 204: z.undefined().describe("Done"), "4xx": refusalSchema };

const accountNamedBy = (request: FastifyRequest): string =>
    request.accountId || (request.body as { email: string }).email;

/** Counts attempts in each minute: by caller, and by account so that guessing from many addresses is no faster. */
const limitAttempts = (app: App): ((request: FastifyRequest, reply: FastifyReply) => Promise<void>) => {
    const limits = [
        app.createRateLimit({ timeWindow: "1 minute", max: ATTEMPTS_PER_ADDRESS }),
        app.createRateLimit({ timeWindow: "1 minute", max: ATTEMPTS_PER_ACCOUNT, keyGenerator: accountNamedBy }),
    ];
    return async (request, reply) => {
        for (const limit of limits) {
            const verdict = await limit(request);
            if (!verdict.isAllowed && verdict.isExceeded) {
                void reply.header("retry-after", verdict.ttlInSeconds);
                throw refusal("too_many_attempts");
            }
        }
    };
};

export const addAccountRoutes = (app: App, database: Database, allowSignup: boolean | undefined): void => {
    const preHandler = limitAttempts(app);
    const onRequest = requireToken(database);

    app.post(
        "/auth/signup",
        { preHandler, schema: { summary: "Create the couple's account", body: signUpSchema, response: signedIn } },
        (request) =>
            allowSignup === false
                ? Promise.reject(refusal("signup_closed"))
                : signUp(database, request.body, allowSignup === undefined)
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
                body: signInSchema.pick({ password: true }),
                response: noContent,
            },
        },
        async ({ accountId, body }, reply) => {
            await removeAccount(database, accountId, body.password);
            return reply.code(204).send();
        }
    );
};
