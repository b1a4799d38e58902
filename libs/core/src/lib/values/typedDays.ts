import type { Day } from "@couple-expenses/types";
import { addDays, addMonths, dayInMonth, dayNumber, dayOfMonthOf, monthOf, type Period } from "./days";
import { foldText, plainNumerals } from "./text";

export type DayReading = { day: Day } | { problem: "invalid" | "unclearOrder" | "outOfRange" };

/** Catches a mistyped year, which in a recurring template would create centuries of expenses. */
export const TYPABLE_DAYS: Period = { from: "1990-01-01", to: "2099-12-31" };

/** The words of the phone's language. The English ones are read in every language. */
export interface DayWords {
    /** For each month, how its name may begin. */
    months: readonly (readonly string[])[];
    /** From two days ago up to tomorrow. */
    nearDays: readonly string[];
    /** From Sunday. */
    weekdays: readonly string[];
    /** How the phone writes 01/07. Without it, such a date is unclear. */
    order?: "dayFirst" | "monthFirst";
}

const ENGLISH: DayWords = {
    months: ["jan", "feb", "mar", "apr", "may", "jun", "jul", "aug", "sep", "oct", "nov", "dec"].map((start) => [
        start,
    ]),
    nearDays: ["day before yesterday", "yesterday", "today", "tomorrow"],
    weekdays: ["sunday", "monday", "tuesday", "wednesday", "thursday", "friday", "saturday"],
};

/** 0 for a name that is none. */
const monthNamed = (name: string, { months }: DayWords): number =>
    months.findIndex((starts) => starts.some((start) => name.startsWith(foldText(start)))) + 1;

const dayInYear = (year: string, month: string | number, day: string): DayReading => {
    const yearAndMonth = `${year}-${String(month).padStart(2, "0")}`;
    const typed = `${yearAndMonth}-${day.padStart(2, "0")}`;
    if (Number(month) < 1 || Number(month) > 12 || Number(day) < 1 || dayInMonth(yearAndMonth, Number(day)) !== typed) {
        return { problem: "invalid" };
    }
    return typed < TYPABLE_DAYS.from || typed > TYPABLE_DAYS.to ? { problem: "outOfRange" } : { day: typed };
};

/** Which day one without a year is: the nearest to `day`, or the nearest on one side of it. */
export interface DayAnchor {
    day: Day;
    side?: "upTo" | "from";
}

/** With no year, or only its last two digits, it is the one that brings the day nearest to the anchor. */
const dayFrom = (year: string, month: string | number, day: string, anchor: DayAnchor): DayReading => {
    if (year.length === 4) {
        return dayInYear(year, month, day);
    }
    // Four either way, for 29 February.
    const years =
        year === ""
            ? Array.from({ length: 9 }, (_, index) => String(Number(anchor.day.slice(0, 4)) + index - 4))
            : [`19${year}`, `20${year}`];
    const distance = (reading: DayReading): number => {
        const daysAfter = "day" in reading ? dayNumber(reading.day) - dayNumber(anchor.day) : Infinity;
        const isOnWrongSide = anchor.side === "upTo" ? daysAfter > 0 : anchor.side === "from" && daysAfter < 0;
        return year === "" && isOnWrongSide ? Infinity : Math.abs(daysAfter);
    };
    return years
        .map((candidate) => dayInYear(candidate, month, day))
        .reduce((best, next) => (distance(next) < distance(best) ? next : best));
};

const shapeOf = (part: string): string => {
    if (/^\d\d?$/.test(part)) {
        return "number";
    }
    return /^\d{4}$/.test(part) ? "year" : /^\p{L}{3,}$/u.test(part) ? "month" : "other";
};

/**
 * Reads 2027-03-05, 5 March 2027, March 5, 2027 and 5.3.2027, the last three also with a short year or none. With
 * slashes, in the phone's order where day and month could be mixed up.
 */
export const readDay = (input: string, anchor: DayAnchor, words = ENGLISH): DayReading => {
    const text = foldText(plainNumerals(input.slice(0, 40)));
    const parts: readonly string[] = text.match(/\d+|[^\d\s,./-]+/g) ?? [];
    const [first = "", second = "", third = ""] = parts;
    const shapes = parts.map(shapeOf);
    if (shapes.join(" ") === "year number number") {
        return dayFrom(first, second, third, anchor);
    }
    if (parts.length > 3 || !/^(\d\d|\d{4})?$/.test(third)) {
        return { problem: "invalid" };
    }
    const month = (name: string): number => monthNamed(name, words) || monthNamed(name, ENGLISH);
    switch (shapes.slice(0, 2).join(" ")) {
        case "number month":
            return dayFrom(third, month(second), first, anchor);
        case "month number":
            return dayFrom(third, month(first), second, anchor);
        case "number number":
            // 27-03-05 could begin with its year.
            if (third.length === 2 && text.includes("-")) {
                return { problem: "unclearOrder" };
            }
            if (text.includes(".") || Number(first) > 12 || Number(first) === Number(second)) {
                return dayFrom(third, second, first, anchor);
            }
            if (Number(second) > 12 || words.order === "monthFirst") {
                return dayFrom(third, first, second, anchor);
            }
            return words.order === "dayFirst" ? dayFrom(third, second, first, anchor) : { problem: "unclearOrder" };
        default:
            return { problem: "invalid" };
    }
};

/** The 31st comes again within this many days. */
const LONGEST_GAP_DAYS = 62;

/** For "14" or "Monday": tells whether a day is such a one. Undefined for any other text. */
const recurringDayTest = (text: string, words: DayWords): ((day: Day) => boolean) | undefined => {
    if (/^\d\d?$/.test(text)) {
        return (day) => dayOfMonthOf(day) === Number(text);
    }
    const place = [...words.weekdays, ...ENGLISH.weekdays].findIndex((name) => foldText(name).startsWith(text));
    return text.length < 2 || place < 0 ? undefined : (day) => new Date(day).getUTCDay() === place % 7;
};

/**
 * Reads a date field: all that `readDay` does, and also "28th Dec", "yesterday", "14" and "Monday". The last two are
 * the latest such day up to today, or the next one if the anchor looks ahead.
 */
export const readTypedDay = (input: string, today: Day, anchor: DayAnchor, words = ENGLISH): DayReading => {
    const text = foldText(plainNumerals(input.slice(0, 40))).replace(/(\d)(?:st|nd|rd|th)\b(?: of\b)?/, "$1");
    const nearPlace = [...words.nearDays, ...ENGLISH.nearDays].map(foldText).indexOf(text);
    if (nearPlace >= 0) {
        return { day: addDays(today, (nearPlace % ENGLISH.nearDays.length) - 2) };
    }
    const isSuchDay = recurringDayTest(text.replace(/\.$/, ""), words);
    if (isSuchDay === undefined) {
        return readDay(text, anchor, words);
    }
    const day = Array.from({ length: LONGEST_GAP_DAYS }, (_, distance) =>
        anchor.side === "from" ? addDays(anchor.day, distance) : addDays(today, -distance)
    ).find(isSuchDay);
    if (day === undefined) {
        return { problem: "invalid" };
    }
    return day > TYPABLE_DAYS.to ? { problem: "outOfRange" } : { day };
};

/** An entry lies in the past as a rule, and at most a month ahead. */
export const entryAnchor = (today: Day): DayAnchor => ({
    day: dayInMonth(addMonths(monthOf(today), 1), dayOfMonthOf(today)),
    side: "upTo",
});

/**
 * A period that is looked at begins in the past, and ends after it begins: "1 Mar" to "31 Dec" is one year. Its start
 * does not go by its end, which is as a rule still that of the period before.
 */
export const periodAnchors = (from: Day | undefined, today: Day): Record<keyof Period, DayAnchor> => ({
    from: { day: today, side: "upTo" },
    to: from === undefined ? entryAnchor(today) : { day: from, side: "from" },
});
