import { beforeAll, expect, it } from "vitest";
import { isFarAhead, longDay, shortDay } from "./dates";
import { loadLanguage } from "./languages";
import { moneyFormat } from "./money";
import { inOneLine, speak, t } from "./translate";

beforeAll(async () => speak(await loadLanguage(["en"])));

it.each([
    ["en-US", "€1,498.50", ",", "1498.50"],
    ["de-DE", "1.498,50\u00a0€", ".", "1498,50"],
    ["fr-FR", "1\u202f498,50\u00a0€", "\u202f", "1498,50"],
])("writes money as %s does", (locale, amount, groupingMark, editable) => {
    const money = moneyFormat(locale);
    expect([money.amount(149_850), money.groupingMark, money.editable(149_850)]).toEqual([
        amount,
        groupingMark,
        editable,
    ]);
});

it("shortens only what would not fit a calendar cell", () => {
    expect([99_999, 118_049, 100_000_000].map(moneyFormat("en-US").brief)).toEqual(["€999.99", "€1,180", "€1,000k"]);
});

it("leaves out the year only if it is this one", () => {
    expect([longDay("2027-03-10", "2027-12-31"), longDay("2026-03-10", "2027-01-01"), shortDay("2027-09-01")]).toEqual([
        "10 March",
        "10 March 2026",
        "1 Sep 2027",
    ]);
});

it("shows the year of a day from two months ahead", () => {
    expect(["2027-03-05", "2027-03-06", "2027-12-28"].map((day) => shortDay(day, "2027-01-06"))).toEqual([
        "5 Mar",
        "6 Mar 2027",
        "28 Dec 2027",
    ]);
    expect(["2026-02-28", "2027-02-27", "2027-02-28"].map((day) => isFarAhead(day, "2026-12-31"))).toEqual([
        false,
        false,
        true,
    ]);
});

it.each(["<b>Tom & Jo</b>", "$t(appName)", "$& $1", "{{amount}}", "{{creditor}}"])(
    "keeps the name %j as text",
    (debtor) => {
        expect(t("balance.owes", { debtor, creditor: "Sam", amount: "€1.00" })).toBe(`${debtor} owes Sam €1.00`);
    }
);

it("isolates a right-to-left name, and only that", () => {
    expect(t("entry.fromTo", { from: "שרה", to: "Sam & Co" })).toBe("\u2068שרה\u2069 → Sam & Co");
    expect(inOneLine("علي", false, "5 Mar")).toBe("\u2068علي\u2069 · 5 Mar");
});

it("shows money back with a minus, and a percent with no needless decimals", () => {
    const { amount, brief, decimal } = moneyFormat("en-US");
    expect([amount(-3000), brief(-123_456), brief(-1_200_000)]).toEqual(["−€30.00", "−€1,235", "−€12k"]);
    expect([0, 6000, 6250, 3333, 10_000].map(decimal)).toEqual(["0", "60", "62.5", "33.33", "100"]);
});
