import { DateTime } from "luxon";

// In the language of the text around them. A month's name, unlike its number, reads the same in every country.
const LOCALE = "en-US";

/** Takes a day or a month. In UTC, so that no time zone can shift it. */
const startOf = (day: string): DateTime => {
    const [year = 0, month = 1, dayOfMonth = 1] = day.split("-").map(Number);
    return DateTime.utc(year, month, dayOfMonth, { locale: LOCALE });
};

const formatted = (day: string, pattern: string): string => startOf(day).toFormat(pattern);

/** Two months or more: without its year, a reader would take such a day for the last one of that name. */
export const isFarAhead = (day: string, today: string): boolean =>
    day > today && startOf(day) >= startOf(today).plus({ months: 2 });

const yearUnless = (day: string, today: string | undefined): string =>
    today?.startsWith(day.slice(0, 4)) && !isFarAhead(day, today) ? "" : " yyyy";

/** "10 March", with the year if it is not that of `today`, or the day is far ahead. */
export const longDay = (day: string, today?: string): string => formatted(day, `d MMMM${yearUnless(day, today)}`);

export const shortDay = (day: string, today?: string): string => formatted(day, `d MMM${yearUnless(day, today)}`);

export const weekdayOf = (day: string): string => formatted(day, "cccc");

export const longMonth = (month: string): string => formatted(month, "MMMM yyyy");

export const shortMonth = (month: string): string => formatted(month, "MMM");

export const monthName = (month: string): string => formatted(month, "MMMM");

/** On the phone's clock. */
export const dayAndTime = (moment: Date): string =>
    DateTime.fromJSDate(moment).toFormat("d MMM, HH:mm", { locale: LOCALE });
