import { describe, expect, it } from "vitest";
import { dayAndTime, longDay, longMonth, shortDay, shortMonth, weekdayOf } from "./dates";
import { LANGUAGES, loadLanguage } from "./languages";
import { speak, t } from "./translate";

const PLURAL = /_(zero|one|two|few|many|other)$/;

const flattened = (texts, prefix = "") =>
    Object.entries(texts).flatMap(([key, text]) =>
        typeof text === "string" ? [[prefix + key, text]] : flattened(text, `${prefix + key}.`)
    );

const textsOf = async (code) => new Map(flattened((await loadLanguage([code])).catalogue));

const placeholdersIn = (text) => (text.match(/{{.*?}}|[{}]/g) ?? []).sort();

it("says nothing before it knows the language", () => {
    expect(() => t("appName")).toThrow(/before the language/);
});

it.each([
    [["de-DE", "en"], "de"],
    [["en-GB", "de"], "en"],
    [["fr-FR", "nl", "DE_ch", "en"], "de"],
    [["fr-FR", "den"], "en"],
    [["C", "", "constructor"], "en"],
    [[], "en"],
])("a phone with %j speaks %s", async (tags, code) => {
    expect((await loadLanguage(tags)).code).toBe(code);
});

describe.each(Object.keys(LANGUAGES))("the catalogue %s", (code) => {
    it("has the placeholders of the English one, and no others", async () => {
        const [own, english] = [await textsOf(code), await textsOf("en")];
        const wrong = [...own].filter(([key, text]) => {
            const source = english.get(key) ?? english.get(key.replace(PLURAL, "_other"));
            return text === "" || String(placeholdersIn(text)) !== String(placeholdersIn(source));
        });
        expect(wrong).toEqual([]);
    });

    it("has each plural form of its language", async () => {
        const own = await textsOf(code);
        const { pluralCategories } = new Intl.PluralRules(code).resolvedOptions();
        const needed = [...own.keys()]
            .filter((key) => key.endsWith("_other"))
            .flatMap((key) => pluralCategories.map((form) => key.replace(PLURAL, `_${form}`)));
        expect(needed.filter((key) => !own.has(key))).toEqual([]);
    });

    it("keeps the English words for search", async () => {
        const [own, english] = [await loadLanguage([code]), await loadLanguage(["en"])];
        for (const [kind, words] of Object.entries(english.catalogue.searchWords)) {
            expect(own.catalogue.searchWords[kind]).toContain(words);
        }
    });

    it("has system texts that Expo can write out, as it escapes nothing", async () => {
        const { system, calendar } = (await loadLanguage([code])).catalogue;
        expect(Object.values(system).join()).not.toMatch(/["\\<&]/);
        expect([calendar.weekdays, calendar.initials].map((days) => days.split(" ").length)).toEqual([7, 7]);
    });
});

it("writes days and counts in German", async () => {
    speak(await loadLanguage(["de"]));
    expect([
        longDay("2027-05-03", "2027-06-01"),
        shortDay("2026-10-14", "2027-01-06"),
        weekdayOf("2027-01-06"),
        longMonth("2027-03"),
        shortMonth("2027-12"),
        dayAndTime(new Date(2027, 2, 5, 18, 30)),
        t("importing.done", { count: 1 }),
        t("importing.done", { count: 1200 }),
    ]).toEqual([
        "3. Mai",
        "14.\u00a0Okt. 2026",
        "Mittwoch",
        "März 2027",
        "Dez",
        "5.\u00a0März, 18:30",
        "1 Eintrag importiert",
        "1.200 Einträge importiert",
    ]);
});
