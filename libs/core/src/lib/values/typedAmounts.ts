import { LIMITS } from "@couple-expenses/types";
import { plainNumerals } from "./text";

export type AmountReading = { cents: number } | { problem: "invalid" | "negative" | "unclearMark" };

const INVALID: AmountReading = { problem: "invalid" };
const LONGEST_INPUT = 200;
const PLAIN = /^(\d*)(?:[.,](\d{0,2}))?$/;
// Thousands in threes, or the Indian way in twos; a decimal mark must differ from the grouping mark.
const GROUPED = /^([1-9]\d{0,2}([.,' ])(?:\d{2,3}\2)*\d{3})(?:(?!\2)[.,](\d{0,2}))?$/;
const LONE_MARK_BEFORE_THREE_DIGITS = /^\d*([.,])\d{3}$/;

const readTerm = (term: string, groupingMark: string): AmountReading => {
    const text = term
        .trim()
        .replace(/^(?:€|eur)|(?:€|euros?|eur)$/i, "")
        .trim()
        .replace(/\s*([.,])\s*/g, "$1")
        .replace(/\s+/g, " ");
    const loneMark = LONE_MARK_BEFORE_THREE_DIGITS.exec(text)?.[1];
    if (loneMark !== undefined && loneMark !== groupingMark) {
        return { problem: "unclearMark" };
    }
    const grouped = GROUPED.exec(text);
    const [whole, fraction = ""] = grouped ? [grouped[1], grouped[3]] : (PLAIN.exec(text)?.slice(1) ?? []);
    if (whole === undefined || whole + fraction === "") {
        return INVALID;
    }
    const cents = Number(whole.replace(/\D/g, "") + fraction.padEnd(2, "0"));
    return Number.isSafeInteger(cents) ? { cents } : INVALID;
};

/** Each with its sign. A last plus is a sum still being typed, and "12,-" is a way to write whole euros. */
const addendsOf = (input: string): string[] =>
    plainNumerals(input)
        .replace(/^€\s*(?=[+-])|\+$/g, "")
        .replace(/([.,])-(?=\s*(?:€|$))/, "$1")
        .split(/(?=[+-])/);

export const isSum = (input: string): boolean => input.length <= LONGEST_INPUT && addendsOf(input).length > 1;

/**
 * Reads a typed amount, or several with plus and minus between them. A comma or a dot is the decimal mark in every
 * locale. "1.234" could mean either, so it is taken as thousands only if its mark is `groupingMark`, the phone's.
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
    let cents = 0;
    for (const term of addendsOf(input)) {
        const reading = readTerm(term.replace(/^[+-]/, ""), groupingMark);
        if ("problem" in reading) {
            return reading;
        }
        cents += term.startsWith("-") ? -reading.cents : reading.cents;
    }
    if (cents < 0) {
        return { problem: "negative" };
    }
    return cents >= leastCents && cents <= mostCents ? { cents } : INVALID;
};
