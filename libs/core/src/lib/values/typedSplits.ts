import { LIMITS } from "@couple-expenses/types";
import { isSameSplit, portionOf, ratioSplit, type Split } from "./splits";
import { plainNumerals } from "./text";
import { hasProduct, isSum, readAmount, type AmountReading } from "./typedAmounts";

export type SplitReading = { split: Split } | { problem: "percent" | "parts" | "unclearMark" | "tooFine" };

const WHOLE_IN_HUNDREDTHS = 10_000;
/** In hundredths. Any stored part can be typed back. */
const LARGEST_TYPED_PART = 100 * LIMITS.splitPart;

/** An income may be a sum. But "2:1" or "1/2" in one box is a whole split in the wrong place, and no quotient. */
const readPart = (text: string, groupingMark: string): AmountReading =>
    hasProduct(text) ? { problem: "invalid" } : readAmount(text, groupingMark, 0, LARGEST_TYPED_PART);

/** Two parts of a ratio, or two incomes. Either may be 0, or have two decimals. */
export const readRatio = (textA: string, textB: string, groupingMark: string): SplitReading => {
    const first = readPart(textA, groupingMark);
    const second = readPart(textB, groupingMark);
    if ("problem" in first || "problem" in second || first.cents + second.cents === 0) {
        const isUnclear = [first, second].some((reading) => "problem" in reading && reading.problem === "unclearMark");
        return { problem: isUnclear ? "unclearMark" : "parts" };
    }
    const split = ratioSplit(first.cents, second.cents);
    return Math.max(...split) > LIMITS.splitPart ? { problem: "tooFine" } : { split };
};

/** In hundredths, or NaN. No percent reaches a thousand, so a mark is always the decimal one. */
const percentIn = (text: string): number => {
    const reading = readAmount(text, "", 0, WHOLE_IN_HUNDREDTHS);
    return "cents" in reading && !isSum(text) ? reading.cents : NaN;
};

/** A's percent, with up to two decimals. A split as the app shows it, 60/40 or 2:1, is read too, and so is 60-40. */
export const readPercent = (input: string, groupingMark: string): SplitReading => {
    const text = plainNumerals(input.slice(0, 40)).replaceAll("%", "");
    const [partA = "", partB, surplus] = text.split(/[:/]/);
    if (partB !== undefined && surplus === undefined) {
        return readRatio(partA, partB, groupingMark);
    }
    // A dash could be a minus too, so the two have to make a whole.
    const [A = NaN, B = WHOLE_IN_HUNDREDTHS - A, ...rest] = text.split("-").map(percentIn);
    return A + B === WHOLE_IN_HUNDREDTHS && rest.length === 0 ? { split: ratioSplit(A, B) } : { problem: "percent" };
};

/** Each person's percent in hundredths, which add up to the whole. */
export const hundredthsOf = (split: Split): { A: number; B: number; isExact: boolean } => {
    const A = portionOf("A", WHOLE_IN_HUNDREDTHS, split);
    const B = WHOLE_IN_HUNDREDTHS - A;
    return { A, B, isExact: isSameSplit([A, B], split) };
};
