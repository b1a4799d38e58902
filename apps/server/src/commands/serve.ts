import { readFileSync } from "node:fs";
import type { AddressInfo } from "node:net";
import { fileURLToPath } from "node:url";
import { findOpenSignUpCode } from "../application/accounts";
import { openDatabase } from "../database/connection";
import { buildApp, type AppOptions } from "../http/app";
import type { Settings } from "../settings";
import { describeAddresses, readInterfaces } from "./addresses";

const LOOPBACK = /^(localhost|127(\.\d+){3}|::1)$/i;

/** What differs between the ways of serving. */
interface ServingMode extends Omit<AppOptions, "database" | "webRoot"> {
    host: string;
    /** What the server says once it listens, and again when its last account is deleted. */
    greeting: (listening: AddressInfo, signUpCode: string | null) => string;
}

export const runServer = async (settings: Settings, { host, greeting, ...options }: ServingMode): Promise<void> => {
    const database = await openDatabase(settings);
    const findCode = async (): Promise<string | null> =>
        settings.ALLOW_SIGNUP === undefined ? findOpenSignUpCode(database) : null;
    const greet = (code: string | null): void =>
        console.log(greeting(listening, code) + (code === null ? "" : `\nSign-up code: ${code}`));

    const app = await buildApp({
        ...options,
        database,
        allowSignup: settings.ALLOW_SIGNUP,
        trustProxy: settings.TRUST_PROXY,
        // Beside the bundled script.
        webRoot: fileURLToPath(new URL("web", import.meta.url)),
        afterRemoval: async () => {
            const code = await findCode();
            if (code !== null) {
                greet(code);
            }
        },
    });
    app.addHook("onClose", () => database.destroy());
    await app.listen({ host, port: settings.PORT });
    const listening = app.server.address() as AddressInfo;
    for (const signal of ["SIGINT", "SIGTERM"]) {
        process.once(signal, () => void app.close());
    }
    greet(await findCode());
};

export const serve = (settings: Settings): Promise<void> => {
    const { HOST: host = "127.0.0.1", TLS_CERT, TLS_KEY, TRUST_PROXY } = settings;
    const tls = TLS_CERT && TLS_KEY ? { cert: readFileSync(TLS_CERT), key: readFileSync(TLS_KEY) } : undefined;
    return runServer(settings, {
        host,
        tls,
        isExposed: !LOOPBACK.test(host) || tls !== undefined || TRUST_PROXY !== undefined,
        // Behind a proxy, phones use its address and none of this computer's.
        greeting: (listening) => describeAddresses(listening, TRUST_PROXY ? {} : readInterfaces(), tls?.cert),
    });
};
