import { readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { LANGUAGES, loadLanguage } from "../../libs/translations/src";

/** Puts in the words that a browser shows without running the app: a manifest for each language, and three warnings in all. */
export const writePageTexts = async (folder: string): Promise<void> => {
    const languages = await Promise.all(Object.keys(LANGUAGES).map((code) => loadLanguage([code])));

    const manifest: { icons: object[] } = JSON.parse(readFileSync(join(folder, "manifest.webmanifest"), "utf8"));
    for (const { code, catalogue } of languages) {
        const { shortName, description } = catalogue.system;
        const shortcuts = [{ name: catalogue.expense.add, url: "/expense", icons: manifest.icons }];
        writeFileSync(
            join(folder, code === "en" ? "manifest.webmanifest" : `manifest.${code}.webmanifest`),
            JSON.stringify({ ...manifest, lang: code, short_name: shortName, description, shortcuts })
        );
    }

    const inEach = (key: "noScript" | "oldBrowser" | "notLoaded"): string =>
        languages.map(({ code, catalogue }) => `<p lang="${code}">${catalogue.system[key]}</p>`).join("");
    const page = join(folder, "index.html");
    const html = readFileSync(page, "utf8")
        .replace("</noscript>", (tag) => inEach("noScript") + tag)
        .replace("</button>", (tag) => inEach("notLoaded") + tag)
        .replace('<div id="old-browser">', (tag) => tag + inEach("oldBrowser"));
    writeFileSync(page, html);
};
