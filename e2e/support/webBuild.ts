import { readdirSync, readFileSync, statSync } from "node:fs";
import { basename, join } from "node:path";

interface Script {
    /** Without its hash. */
    name: string;
    text: string;
    gzippedKilobytes: number;
    /** The page itself names it. One catalogue follows before Home is drawn. */
    isForHome: boolean;
}

/** The scripts of the web app in a built copy of the project. */
export const scriptsIn = (root: string): Script[] => {
    const web = join(root, "dist/web");
    const page = readFileSync(join(web, "index.html"), "utf8");
    return readdirSync(web, { recursive: true, encoding: "utf8" })
        .filter((name) => name.startsWith("assets") && name.endsWith(".js"))
        .map((name) => ({
            name: basename(name).replace(/-.*/, ""),
            text: readFileSync(join(web, name), "utf8"),
            gzippedKilobytes: statSync(join(web, `${name}.gz`)).size / 1000,
            isForHome: page.includes(basename(name)),
        }));
};

export const kilobytesOf = (scripts: readonly Script[]): number =>
    scripts.reduce((sum, { gzippedKilobytes }) => sum + gzippedKilobytes, 0);
