import { X509Certificate } from "node:crypto";
import { loadLanguage } from "@couple-expenses/translations";
import type { FastifyRequest } from "fastify";
import type { App } from "../http/types";
import { isNavigation } from "../http/webBuild";
import type { Authority } from "./certificates";
import { addressReachedBy, asHost, findLocalName } from "./names";
import { CERTIFICATE_FILE, setupPage } from "./setupPage";

/** Browsers give these all that HTTPS would. */
const THIS_COMPUTER = new Set(["localhost", "127.0.0.1", "[::1]"]);
/** The page's script, apps/mobile/public/setup.js, sets this cookie in a browser that goes on over plain HTTP. */
const PLAIN_HTTP_COOKIE = "plain-http=1";

/** Over plain HTTP at a numeric address, which every phone can open before it trusts anything. */
export const setupAddress = (address: string, port: number | undefined): string =>
    `http://${asHost(address)}:${port}/setup`;

const needsSetup = (request: FastifyRequest): boolean =>
    isNavigation(request) &&
    request.protocol === "http" &&
    !THIS_COMPUTER.has(request.hostname) &&
    !request.routeOptions.url?.startsWith("/setup") &&
    !request.headers.cookie?.includes(PLAIN_HTTP_COOKIE);

export const addSetupRoutes = (pages: App, { root }: Authority): void => {
    const rootName = new X509Certificate(root).subject.replace("CN=", "");

    pages.addHook("onRequest", async (request, reply) => {
        if (needsSetup(request)) {
            const [path = "/", search] = request.url.split("?");
            const query = new URLSearchParams(search);
            query.set("from", path);
            await reply.header("cache-control", "no-store").redirect(`/setup?${query}`);
        }
    });

    pages.get("/setup", async ({ headers, socket }, reply) => {
        // Browsers list their languages in the order of preference.
        const language = await loadLanguage(headers["accept-language"]?.split(/[,;\s]+/) ?? []);
        const page = setupPage(language, {
            rootName,
            localName: findLocalName(),
            address: asHost(addressReachedBy(socket)),
        });
        return reply.type("text/html; charset=utf-8").header("cache-control", "no-store").send(page);
    });

    pages.get(`/setup/${CERTIFICATE_FILE}`, (_request, reply) =>
        reply
            .type("application/x-x509-ca-cert")
            // Inline, or Safari would save it as a file in place of offering to install it.
            .headers({ "content-disposition": `inline; filename=${CERTIFICATE_FILE}`, "cache-control": "no-store" })
            .send(root)
    );
};
