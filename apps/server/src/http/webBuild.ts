import { refusal } from "@couple-expenses/types";
import helmet from "@fastify/helmet";
import staticFiles from "@fastify/static";
import type { FastifyRequest } from "fastify";
import type { App } from "./types";

export interface WebOptions {
    webRoot: string;
    /** The port serves plain HTTP too, which HSTS would keep a browser from using. */
    keepsPlainHttp?: boolean;
    addPages?: (pages: App) => void;
}

const HASHED_NAME = /-[0-9a-f]{16}\./;

/** Whether a browser is opening a page. Each screen of the app has an address, and all are the same file. */
export const isNavigation = ({ method, headers }: FastifyRequest): boolean =>
    (method === "GET" || method === "HEAD") && headers.accept?.includes("text/html") === true;

export const serveWebBuild = async (pages: App, { webRoot, keepsPlainHttp, addPages }: WebOptions): Promise<void> => {
    await pages.register(helmet, {
        contentSecurityPolicy: {
            directives: {
                // The user may name another server, and a home network may have no HTTPS.
                connectSrc: ["'self'", "https:", "http:"],
                upgradeInsecureRequests: null,
                fontSrc: ["'self'"],
                styleSrc: ["'self'", "'unsafe-inline'"],
            },
        },
        strictTransportSecurity: !keepsPlainHttp && { includeSubDomains: false },
        // Browsers complain of these two over plain HTTP, and the app opens no other windows.
        crossOriginOpenerPolicy: false,
        originAgentCluster: false,
    });
    addPages?.(pages);
    await pages.register(staticFiles, {
        root: webRoot,
        preCompressed: true,
        cacheControl: false,
        setHeaders: (reply, path) => {
            void reply.header(
                "cache-control",
                HASHED_NAME.test(path) ? "public, max-age=31536000, immutable" : "no-cache"
            );
        },
    });
    pages.setNotFoundHandler((request, reply) =>
        isNavigation(request) ? reply.sendFile("index.html") : Promise.reject(refusal("not_found"))
    );
};
