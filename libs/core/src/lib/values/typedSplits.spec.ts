import { expect, it } from "vitest";
import { readPercent, readRatio } from "./typedSplits";

it.each([
    ["60", [60, 40]],
    [" 60 % ", [60, 40]],
    ["0", [0, 100]],
    ["62,5", [5, 3]],
    ["33.33", [3333, 6667]],
    ["2:1", [2, 1]],
    ["60% / 40%", [60, 40]],
    ["70-30", [70, 30]],
    ["62,5 % – 37,5 %", [5, 3]],
    ["۶۰٪", [60, 40]],
])("reads the percent %j", (text, split) => {
    expect(readPercent(text, ",")).toEqual({ split });
});

it.each(["", "101", "-1", "33.333", "half", "1:2:3", "100-40", "70+30", "70-30-0"])(
    "refuses the percent %j",
    (text) => {
        expect(readPercent(text, ",")).toEqual({ problem: "percent" });
    }
);

it.each([
    ["3", "2", { split: [60, 40] }],
    ["1,5", "1", { split: [60, 40] }],
    ["3.200", "2.100,00 €", { split: [32, 21] }],
    ["2000", "0", { split: [100, 0] }],
    ["10000000", "9999999", { split: [10_000_000, 9_999_999] }],
    ["0", "0", { problem: "parts" }],
    ["2", "", { problem: "parts" }],
    ["3,200", "2100", { problem: "unclearMark" }],
    ["123456,79", "100000", { problem: "tooFine" }],
])("reads the ratio of %j and %j on a German phone", (first, second, reading) => {
    expect(readRatio(first, second, ".")).toEqual(reading);
});

it("adds up an income, but takes no part for a quotient", () => {
    expect(readRatio("1500+500", "1000", ",")).toEqual({ split: [2, 1] });
    expect(["2:1", "1/2"].map((text) => readRatio(text, "1", ",").problem)).toEqual(["parts", "parts"]);
    expect(["2x30", "120/2/1"].map((text) => readPercent(text, ",").problem)).toEqual(["percent", "percent"]);
});
