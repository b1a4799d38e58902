import { describe, expect, it } from "vitest";
import { isSum, readAmount } from "./typedAmounts";

describe.each([",", ".", "\u202f", "’"])("on a phone that groups with %j", (mark) => {
    it.each([
        ["7,35", 735],
        ["7.35", 735],
        ["7,3", 730],
        ["7", 700],
        ["7.", 700],
        [",5", 50],
        ["0.01", 1],
        ["19.99", 1999],
        ["1.234,50", 123_450],
        ["1,234.50", 123_450],
        ["1 234,50", 123_450],
        ["1\u202f234,50\u00a0€", 123_450],
        ["1’234.50", 123_450],
        ["1 234", 123_400],
        [" € 12 , 40 ", 1240],
        ["12 EUR", 1200],
        ["１２．４０", 1240],
        ["1,23,456.00", 12_345_600],
        ["1,000,000", 100_000_000],
        ["1.000.000,00", 100_000_000],
    ])("reads %j as %i cents", (text, cents) => {
        expect(readAmount(text, mark)).toEqual({ cents });
    });

    it.each([
        "",
        " ",
        "0",
        "0,00",
        "1e3",
        "12abc",
        "1000000.01",
        ".",
        "€",
        "1.2.3",
        "1,2345",
        "12 5",
        "1.234.50",
        "1€2",
        "9".repeat(1e6),
    ])("refuses input %#", (text) => {
        expect(readAmount(text, mark)).toEqual({ problem: "invalid" });
    });
});

it("takes a lone mark before three digits as thousands only if it is the phone's grouping mark", () => {
    expect(readAmount("1,234", ",")).toEqual({ cents: 123_400 });
    expect(readAmount("1.234", ".")).toEqual({ cents: 123_400 });
    expect(readAmount("1.234", ",")).toEqual({ problem: "unclearMark" });
    expect(readAmount("1,234", ".")).toEqual({ problem: "unclearMark" });
    expect(readAmount("0,500", ",")).toEqual({ problem: "invalid" });
});

it.each([
    ["2+3", { cents: 500 }],
    ["4,99+7,91", { cents: 1290 }],
    ["84,30-12,90", { cents: 7140 }],
    ["84.30 − €12.90 + 1", { cents: 7240 }],
    ["4+", { cents: 400 }],
    ["12,- €", { cents: 1200 }],
    ["5-9", { problem: "negative" }],
    ["-5", { problem: "negative" }],
    ["−€5.00", { problem: "negative" }],
    ["€-5", { problem: "negative" }],
    ["5-5", { problem: "invalid" }],
    ["5-", { problem: "invalid" }],
    ["2++3", { problem: "invalid" }],
    ["999999+2", { problem: "invalid" }],
    ["1+1.234", { problem: "unclearMark" }],
    ["۵", { cents: 500 }],
    ["١٢٫٥٠", { cents: 1250 }],
    ["१२.५०+১", { cents: 1350 }],
])("reads sums, signs and any script's digits: %j", (text, reading) => {
    expect(readAmount(text, ",")).toEqual(reading);
});

it.each([
    ["1+3*2,49", 847],
    ["3 x €2.49", 747],
    ["3X2,49 - 0,47", 700],
    ["640/7,46", 8579],
    ["640 : 7,4612", 8578],
    ["640,- ÷ 8", 8000],
    ["100×1.085", 10_850],
    ["100×1,085", 10_850],
    ["0,134×640", 8576],
    ["2×1.234,50", 246_900],
    ["10/3+10/3+10/3", 1000],
    ["10/3×3", 1000],
    ["12/2/3", 200],
    ["1×1.005", 101],
    ["0.05/2", 3],
    ["1-0.05/2", 98],
    ["4×", 400],
])("multiplies and divides exactly, and rounds once: %j", (text, cents) => {
    expect([readAmount(text, ","), readAmount(text, "."), isSum(text)]).toEqual([{ cents }, { cents }, true]);
});

it.each([
    ["1,250/8", { cents: 15_625 }],
    ["1,250×2", { cents: 250_000 }],
    ["1.799×40", { cents: 7196 }],
    ["1.250/8", { problem: "unclearMark" }],
    ["5/0", { problem: "zeroDivisor" }],
    ["5/0,00×0", { problem: "zeroDivisor" }],
    ["0.01/3", { problem: "invalid" }],
    ["1001×1000", { problem: "invalid" }],
    ["2**3", { problem: "invalid" }],
    ["2×-3", { problem: "invalid" }],
    ["x3", { problem: "invalid" }],
])("reads %j on a phone that groups with commas", (text, reading) => {
    expect(readAmount(text, ",")).toEqual(reading);
});
