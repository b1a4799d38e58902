import type { Catalogue } from "./catalogue";

/** By the language's two-letter code. On the web, each is a script of its own. */
export const LANGUAGES = {
    en: () => import("./catalogues/en"),
    de: () => import("./catalogues/de"),
} satisfies Record<string, () => Promise<{ catalogue: Catalogue }>>;

export type LanguageCode = keyof typeof LANGUAGES;

export interface Language {
    code: LanguageCode;
    catalogue: Catalogue;
}

const isKnown = (code: string): code is LanguageCode => Object.hasOwn(LANGUAGES, code);

/** The first of the phone's languages that there is a catalogue for, or else English. Takes tags such as de-AT. */
export const loadLanguage = async (preferred: readonly string[]): Promise<Language> => {
    const code = preferred.map((tag) => tag.toLowerCase().replace(/[-_].*/, "")).find(isKnown) ?? "en";
    return { code, catalogue: (await LANGUAGES[code]()).catalogue };
};
