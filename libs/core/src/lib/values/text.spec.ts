import { expect, it } from "vitest";
import { foldText, isBlank, searchableText } from "./text";

it("knows a name in which nothing can be seen", () => {
    expect(["\u200b", " \u2060\ufeff", "\u3164", "\u0301", "\u200f"].filter((name) => !isBlank(name))).toEqual([]);
    expect(["A", "👩‍🔬", "שרה", "\u200bA", "."].filter(isBlank)).toEqual([]);
});

it.each(["Bäckerei KÖHLER-Süß", "Ba\u0308ckerei KO\u0308HLER-Su\u0308ß"])("finds %s in each way to type it", (name) => {
    const isFound = (query) => searchableText(name).includes(foldText(query));
    const queries = ["bäckerei", "BACKEREI", "baeckerei", "koehler-suess", "kohler-suss"];
    expect(queries.filter(isFound)).toEqual(queries);
    expect(["beckerei", "suss baeck"].filter(isFound)).toEqual([]);
});
