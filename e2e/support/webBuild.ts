import { readdirSync, readFileSync, statSync } from "node:fs";
import { basename, join } from "node:path";

interface Script {
    /** Without its hash. */
    name: string;
    text: string;
    gzippedKilobytes: number;
    /** Home needs it, beside one catalogue. */
    isForHome: boolean;
}

/** The scripts of the web app in a built copy of the project. */
export const scriptsIn = (root: string): Script[] => {
    const web = join(root, "dist/web");
    return readdirSync(web, { recursive: true, encoding: "utf8" })
        .filter((name) => name.startsWith("assets") && name.endsWith(".js"))
        .map((name) => ({
            name: basename(name).replace(/-.*/, ""),
            text: readFileSync(join(web, name), "utf8"),
            gzippedKilobytes: statSync(join(web, `${name}.gz`)).size / 1000,
            isForHome: /^(index|home)-/.test(basename(name)),
        }));
};

export const kilobytesOf = (scripts: readonly Script[]): number =>
    scripts.reduce((sum, { gzippedKilobytes }) => sum + gzippedKilobytes, 0);
