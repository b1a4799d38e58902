import { execFile, spawn } from "node:child_process";
import { once } from "node:events";
import { rmSync } from "node:fs";
import { join } from "node:path";
import type { Backend, RecordPage } from "@couple-expenses/types";
import { ROOT, scratchFolder } from "./programs";

export const SERVER_SCRIPT = join(ROOT, "dist/server.js");

export interface RunningServer {
    url: string;
    pid: number;
    output(): string;
    /** Resolves to the exit code. */
    stop(signal?: NodeJS.Signals): Promise<number | null>;
}

/** Starts the built server on a free port, open to sign-ups. Unless it is given a DATA_DIR, its data goes when it stops. */
export const startServer = async (
    settings: Record<string, string> = {},
    script = SERVER_SCRIPT,
    ...args: string[]
): Promise<RunningServer> => {
    const scratch = scratchFolder();
    const child = spawn(process.execPath, [script, ...args], {
        cwd: scratch,
        env: { PORT: "0", DATA_DIR: scratch, ALLOW_SIGNUP: "true", ...settings },
    });
    const closed = once(child, "close").finally(() => rmSync(scratch, { recursive: true, force: true }));
    let output = "";
    const url = await new Promise<string>((resolve, reject) => {
        for (const stream of [child.stdout, child.stderr]) {
            stream.on("data", (chunk) => {
                output += chunk;
                const address = /is at (\S+)\n/.exec(output)?.[1];
                if (address !== undefined) {
                    resolve(address);
                }
            });
        }
        void closed.then(() => reject(new Error(output)));
    });
    return {
        url,
        pid: child.pid ?? 0,
        output: () => output,
        stop: async (signal = "SIGTERM") => {
            child.kill(signal);
            await closed;
            return child.exitCode;
        },
    };
};

/** Runs one of the server's commands to its end. */
export const runCommand = (
    settings: Record<string, string>,
    ...args: string[]
): Promise<{ code: number | null; output: string }> =>
    new Promise((resolve) => {
        const child = execFile(
            process.execPath,
            [SERVER_SCRIPT, ...args],
            { env: settings },
            (_error, stdout, stderr) => resolve({ code: child.exitCode, output: stdout + stderr })
        );
    });

export const pullAll = async (backend: Backend, token: string, since: number | null = null): Promise<RecordPage> => {
    const page = await backend.pull(token, since);
    const rest = page.more ? await pullAll(backend, token, page.cursor) : { ...page, records: [] };
    return { ...rest, records: [...page.records, ...rest.records] };
};
