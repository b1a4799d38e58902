import { loadLanguage } from "@couple-expenses/translations";

export const phoneLanguage = loadLanguage(navigator.languages).then((language) => {
    const { code } = language;
    if (code !== document.documentElement.lang) {
        document.documentElement.lang = code;
        document.querySelector("link[rel=manifest]")?.setAttribute("href", `/manifest.${code}.webmanifest`);
    }
    return language;
});
