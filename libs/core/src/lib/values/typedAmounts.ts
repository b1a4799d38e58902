import { LIMITS } from "@couple-expenses/types";
import { plainNumerals } from "./text";

interface Problem {
    problem: "invalid" | "negative" | "unclearMark" | "zeroDivisor";
}

export type AmountReading = { cents: number } | Problem;

/** An exact number of euros, or a factor. Only the result of a whole sum is rounded. */
interface Fraction {
    numerator: bigint;
    denominator: bigint;
}

const INVALID: Problem = { problem: "invalid" };
const LONGEST_INPUT = 200;
const PLAIN = /^(\d*)(?:[.,](\d{0,2}))?$/;
const WITH_ANY_DECIMALS = /^(\d*)[.,](\d+)$/;
// Thousands in threes, or the Indian way in twos; a decimal mark must differ from the grouping mark.
const GROUPED = /^([1-9]\d{0,2}([.,' ])(?:\d{2,3}\2)*\d{3})(?:(?!\2)[.,](\d{0,2}))?$/;
const LONE_MARK_BEFORE_THREE_DIGITS = /^\d*([.,])\d{3}$/;
const TIMES_OR_DIVIDED = /([*xX×/:÷])/;
const DIVIDED = /[/:÷]/;

const fractionOf = (whole: string, decimals: string): Fraction => ({
    numerator: BigInt(whole.replace(/\D/g, "") + decimals),
    denominator: BigInt(`1${"0".repeat(decimals.length)}`),
});

const withoutCurrency = (text: string): string =>
    text
        .trim()
        .replace(/^(?:€|eur)|(?:€|euros?|eur)$/i, "")
        .trim()
        .replace(/\s*([.,])\s*/g, "$1")
        .replace(/\s+/g, " ");

const readEuros = (input: string, groupingMark: string): Fraction | Problem => {
    const text = withoutCurrency(input);
    const loneMark = LONE_MARK_BEFORE_THREE_DIGITS.exec(text)?.[1];
    if (loneMark !== undefined && loneMark !== groupingMark) {
        return { problem: "unclearMark" };
    }
    const grouped = GROUPED.exec(text);
    const [whole, decimals = ""] = grouped ? [grouped[1], grouped[3]] : (PLAIN.exec(text)?.slice(1) ?? []);
    return whole === undefined || whole + decimals === "" ? INVALID : fractionOf(whole, decimals);
};

/** A factor or divisor, such as a rate of exchange. It has any number of decimals, so a lone mark is the decimal one. */
const readFactor = (input: string, groupingMark: string): Fraction | Problem => {
    const [, whole = "", decimals] = WITH_ANY_DECIMALS.exec(withoutCurrency(input)) ?? [];
    return decimals === undefined ? readEuros(input, groupingMark) : fractionOf(whole, decimals);
};

/** A product's first number is an amount if it reads as one, so that "1,250×2" is twice "1,250". Else it is a factor. */
const readProduct = (text: string, groupingMark: string): Fraction | Problem => {
    const [first = "", ...signsAndFactors] = text.split(TIMES_OR_DIVIDED);
    const euros = readEuros(first, groupingMark);
    const isMultiplied = signsAndFactors[0] !== undefined && !DIVIDED.test(signsAndFactors[0]);
    const start = "problem" in euros && isMultiplied ? readFactor(first, groupingMark) : euros;
    if ("problem" in start) {
        return start;
    }
    let { numerator, denominator } = start;
    while (signsAndFactors.length > 0) {
        const [sign = "", typedFactor = ""] = signsAndFactors.splice(0, 2);
        const factor = readFactor(typedFactor, groupingMark);
        if ("problem" in factor) {
            return factor;
        }
        numerator *= DIVIDED.test(sign) ? factor.denominator : factor.numerator;
        denominator *= DIVIDED.test(sign) ? factor.numerator : factor.denominator;
    }
    return denominator === 0n ? { problem: "zeroDivisor" } : { numerator, denominator };
};

/**
 * Each with its sign. A last sign is a sum still being typed, except a minus, which banks put after a negative amount.
 * "12,-" is a way to write whole euros.
 */
const addendsOf = (input: string): string[] =>
    plainNumerals(input)
        .replace(/^€\s*(?=[+-])|[+*xX×/:÷]$/g, "")
        .replace(/([.,])-(?=\s*(?:[€+*xX×/:÷]|$))/g, "$1")
        .split(/(?=[+-])/);

export const hasProduct = (input: string): boolean =>
    input.length <= LONGEST_INPUT && TIMES_OR_DIVIDED.test(plainNumerals(input));

/** Whether it holds arithmetic of any kind, and not one figure alone. */
export const isSum = (input: string): boolean =>
    hasProduct(input) || (input.length <= LONGEST_INPUT && addendsOf(input).length > 1);

/**
 * Reads a typed amount, or a sum with plus, minus, times and divided by, which is rounded half up. A comma or a dot is
 * the decimal mark in every locale. "1.234" could mean either, so it is taken as thousands only if its mark is
 * `groupingMark`, the phone's.
 */
export const readAmount = (
    input: string,
    groupingMark: string,
    leastCents = 1,
    mostCents: number = LIMITS.amountCents
): AmountReading => {
    if (input.length > LONGEST_INPUT) {
        return INVALID;
    }
    let [numerator, denominator] = [0n, 1n];
    for (const text of addendsOf(input)) {
        const addend = readProduct(text.replace(/^[+-]/, ""), groupingMark);
        if ("problem" in addend) {
            return addend;
        }
        const sign = text.startsWith("-") ? -1n : 1n;
        numerator = numerator * addend.denominator + sign * addend.numerator * denominator;
        denominator *= addend.denominator;
    }
    if (numerator < 0n) {
        return { problem: "negative" };
    }
    const cents = Number((200n * numerator + denominator) / (2n * denominator));
    return Number.isSafeInteger(cents) && cents >= leastCents && cents <= mostCents ? { cents } : INVALID;
};
