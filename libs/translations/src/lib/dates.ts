import { DateTime } from "luxon";
import { spokenCode, t } from "./translate";

/** Takes a day or a month. In UTC, so that no time zone can shift it; in the language of the text around it. */
const startOf = (day: string): DateTime => {
    const [year = 0, month = 1, dayOfMonth = 1] = day.split("-").map(Number);
    return DateTime.utc(year, month, dayOfMonth, { locale: spokenCode() });
};

const formatted = (day: string, pattern: string): string => startOf(day).toFormat(pattern);

/** Two months or more: without its year, a reader would take such a day for the last one of that name. */
export const isFarAhead = (day: string, today: string): boolean =>
    day > today && startOf(day) >= startOf(today).plus({ months: 2 });

const dayText = (length: "long" | "short", day: string, today: string | undefined): string => {
    const isYearPlain = today?.startsWith(day.slice(0, 4)) && !isFarAhead(day, today);
    return formatted(day, t(isYearPlain ? `dates.${length}` : `dates.${length}WithYear`));
};

/** "10 March", with the year if it is not that of `today`, or the day is far ahead. */
export const longDay = (day: string, today?: string): string => dayText("long", day, today);

export const shortDay = (day: string, today?: string): string => dayText("short", day, today);

/** For a name without a day. Luxon's tokens for those (L and c) read "null" in Hermes on iOS, outside English. */
const nameOf = (day: string, parts: Intl.DateTimeFormatOptions): string => startOf(day).toLocaleString(parts);

export const weekdayOf = (day: string): string => nameOf(day, { weekday: "long" });

export const longMonth = (month: string): string => nameOf(month, { month: "long", year: "numeric" });

export const shortMonth = (month: string): string => nameOf(month, { month: "short" });

export const monthName = (month: string): string => nameOf(month, { month: "long" });

/** On the phone's clock. */
export const dayAndTime = (moment: Date): string =>
    DateTime.fromJSDate(moment).toFormat(t("dates.moment"), { locale: spokenCode() });

/** The words that a typed day may hold. */
export const dayWords = (): { months: string[][]; nearDays: string[]; weekdays: string[] } => ({
    months: t("dates.typedMonths")
        .split(", ")
        .map((spellings) => spellings.split(" ")),
    nearDays: t("dates.typedDays").split(", "),
    weekdays: t("dates.typedWeekdays").split(", "),
});
