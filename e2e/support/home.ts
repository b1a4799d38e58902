import { rmSync } from "node:fs";
import { onTestFinished } from "vitest";
import { scratchFolder } from "./programs";
import { SERVER_SCRIPT, startServer, type RunningServer } from "./server";

/** A loopback address that the server does not take for this computer's own, so it stands for one on the home network. */
export const HOME_ADDRESS = "127.0.0.2";

export const folderForTest = (): string => {
    const folder = scratchFolder();
    onTestFinished(() => rmSync(folder, { recursive: true, force: true }));
    return folder;
};

/** Runs `couple-expenses home` until the test ends. `link` is the one that it prints. */
export const startHome = async (settings: Record<string, string> = {}): Promise<RunningServer & { link: string }> => {
    const server = await startServer({ HOST: HOME_ADDRESS, ALLOW_SIGNUP: "", ...settings }, SERVER_SCRIPT, "home");
    onTestFinished(async () => void (await server.stop()));
    return { ...server, link: /Or open (\S+)/.exec(server.output())?.[1] ?? "" };
};
