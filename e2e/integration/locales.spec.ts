import { readAmount, readTypedDay } from "@couple-expenses/core";
import { expect, it } from "vitest";
import {
    dayWords,
    LANGUAGES,
    loadLanguage,
    longDay,
    moneyFormat,
    shortDay,
    speak,
    t,
} from "../../libs/translations/src";

it.each([
    "en-US",
    "de-DE",
    "de-AT",
    "de-CH",
    "fr-FR",
    "nl-NL",
    "es-ES",
    "en-IN",
    "fa-IR",
    "ar-EG",
    "ar-MA",
    "he-IL",
    "bn-BD",
    "my-MM",
    "mr-IN",
])("whatever is shown on a %s phone can be typed back", (locale) => {
    const { amount, editable, groupingMark } = moneyFormat(locale);
    for (const cents of [1, 500, 1250, 123_400, 12_345_678, 100_000_000]) {
        expect([amount(cents), editable(cents)].map((text) => readAmount(text, groupingMark))).toEqual([
            { cents },
            { cents },
        ]);
    }
});

const TODAY = "2027-01-06";

/** As a date field does. */
const typedDay = (text) => readTypedDay(text, TODAY, { day: TODAY }, dayWords()).day;

it.each(Object.keys(LANGUAGES))("whatever day is shown in %s can be typed back", async (code) => {
    speak(await loadLanguage([code]));
    for (let month = 1; month <= 12; month++) {
        const day = `2025-${String(month).padStart(2, "0")}-03`;
        expect([longDay(day), shortDay(day)].map(typedDay)).toEqual([day, day]);
    }
    expect([t("day.today"), t("day.yesterday")].map(typedDay)).toEqual([TODAY, "2027-01-05"]);
});

it.each([
    ["3. Mai", "2027-05-03"],
    ["14. Okt", "2026-10-14"],
    ["14.okt.25", "2025-10-14"],
    ["24 DEZEMBER", "2026-12-24"],
    ["1. Mrz", "2027-03-01"],
    ["1. Maerz", "2027-03-01"],
    ["1. Ma\u0308rz", "2027-03-01"],
    ["2. Jänner", "2027-01-02"],
    [" Gestern ", "2027-01-05"],
    ["vorgestern", "2027-01-04"],
    ["morgen", "2027-01-07"],
    ["Montag", "2027-01-04"],
    ["Do.", "2026-12-31"],
    ["14.", "2026-12-14"],
    ["May 3", "2027-05-03"],
    ["14 Oct", "2026-10-14"],
    ["yesterday", "2027-01-05"],
    ["3. Mau", undefined],
    ["gestern 3", undefined],
])("a German phone reads %j", async (text, day) => {
    speak(await loadLanguage(["de-DE"]));
    expect(typedDay(text)).toBe(day);
});
