import { constants } from "node:zlib";
import { LIMITS, refusal } from "@couple-expenses/types";
import compress from "@fastify/compress";
import cors from "@fastify/cors";
import helmet from "@fastify/helmet";
import rateLimit from "@fastify/rate-limit";
import fastify from "fastify";
import { serializerCompiler, validatorCompiler } from "fastify-type-provider-zod";
import * as z from "zod";
import type { Database } from "../database/tables";
import { addAccountRoutes, type AccountOptions } from "./accountRoutes";
import { sendError } from "./errors";
import { addRecordRoutes } from "./recordRoutes";
import type { App } from "./types";
import { isNavigation, serveWebBuild } from "./webBuild";

export interface AppOptions extends AccountOptions {
    database: Database;
    trustProxy?: string;
    tls?: { cert: Buffer; key: Buffer };
    webRoot?: string;
    beforeRoutes?: (app: App) => Promise<void>;
}

export const buildApp = async (options: AppOptions): Promise<App> => {
    const { database, webRoot } = options;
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
    app.setNotFoundHandler((request, reply) =>
        webRoot !== undefined && isNavigation(request)
            ? reply.sendFile("index.html")
            : Promise.reject(refusal("not_found"))
    );
    app.decorateRequest("accountId", "");

    await app.register(helmet, {
        contentSecurityPolicy: {
            directives: {
                // The user may name another server, and a home network may have no HTTPS.
                connectSrc: ["'self'", "https:", "http:"],
                upgradeInsecureRequests: null,
                fontSrc: ["'self'"],
                styleSrc: ["'self'", "'unsafe-inline'"],
            },
        },
        strictTransportSecurity: { includeSubDomains: false },
        // Browsers complain of these two over plain HTTP, and the app opens no other windows.
        crossOriginOpenerPolicy: false,
        originAgentCluster: false,
    });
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
        api.addHook("onRequest", async (_request, reply) => {
            void reply.header("cache-control", "no-store");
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
    if (webRoot !== undefined) {
        await serveWebBuild(app, webRoot);
    }
    return app;
};
