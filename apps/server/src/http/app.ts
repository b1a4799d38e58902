import { constants } from "node:zlib";
import { LIMITS } from "@couple-expenses/types";
import compress from "@fastify/compress";
import cors from "@fastify/cors";
import rateLimit from "@fastify/rate-limit";
import fastify from "fastify";
import { serializerCompiler, validatorCompiler } from "fastify-type-provider-zod";
import * as z from "zod";
import type { Database } from "../database/tables";
import { addAccountRoutes, type AccountOptions } from "./accountRoutes";
import { sendError } from "./errors";
import { addRecordRoutes } from "./recordRoutes";
import type { App } from "./types";
import { serveWebBuild, type WebOptions } from "./webBuild";

export interface AppOptions extends AccountOptions, WebOptions {
    database: Database;
    trustProxy?: string;
    tls?: { cert: Buffer; key: Buffer };
    beforeRoutes?: (app: App) => Promise<void>;
}

export const buildApp = async (options: AppOptions): Promise<App> => {
    const { database } = options;
    const app = fastify({
        bodyLimit: LIMITS.requestBytes,
        requestTimeout: 120_000,
        trustProxy: options.trustProxy ?? false,
        frameworkErrors: sendError,
        https: options.tls ?? null,
    }) as unknown as App;
    app.setValidatorCompiler(validatorCompiler);
    app.setSerializerCompiler(serializerCompiler);
    app.setErrorHandler(sendError);
    app.decorateRequest("accountId", "");

    // Any origin: calls carry a token and no cookie, so another site's page gains nothing.
    await app.register(cors, { methods: ["GET", "POST", "PUT", "DELETE"], maxAge: 7200 });
    await app.register(rateLimit, { global: false });
    await options.beforeRoutes?.(app);

    await app.register(async (api: App) => {
        await api.register(compress, {
            encodings: ["gzip"],
            globalDecompression: false,
            zlibOptions: { level: constants.Z_BEST_SPEED },
        });
        // A phone polls every two seconds, so an answer in JSON gets none of the headers that only protect a page.
        api.addHook("onRequest", async ({ headers }, reply) => {
            void reply.headers({ "cache-control": "no-store", "x-content-type-options": "nosniff" });
            if (headers.origin === undefined) {
                void reply.removeHeader("access-control-allow-origin");
            }
        });
        api.get(
            "/health",
            {
                schema: {
                    summary: "Whether the database answers",
                    response: { 200: z.object({ status: z.literal("ok") }) },
                },
            },
            async () => {
                await database.selectFrom("revisions").select("number").execute();
                return { status: "ok" as const };
            }
        );
        addAccountRoutes(api, database, options);
        addRecordRoutes(api, database);
    });
    await app.register((pages: App) => serveWebBuild(pages, options));
    return app;
};
