import type { Day } from "@couple-expenses/types";
import type { TemplateBoxes } from "./deeds";

// The judge's own arithmetic of days, so that a fault in the product's cannot hide.

type Schedule = Pick<TemplateBoxes, "frequency" | "dayOfMonth" | "startDate">;

export const plusDays = (day: Day, days: number): Day =>
    new Date(Date.parse(day) + days * 86_400_000).toISOString().slice(0, 10);

export const latestOf = (...days: Day[]): Day => days.reduce((latest, day) => (day > latest ? day : latest));

const daysSinceMonday = (day: Day): number => (new Date(day).getUTCDay() + 6) % 7;

/** The first day of the week, month or year that holds the day. */
export const periodOf = ({ frequency }: Schedule, day: Day): Day =>
    ({
        weekly: plusDays(day, -daysSinceMonday(day)),
        monthly: `${day.slice(0, 7)}-01`,
        yearly: `${day.slice(0, 4)}-01-01`,
    })[frequency];

export const isOnSchedule = ({ frequency, dayOfMonth, startDate }: Schedule, day: Day): boolean => {
    if (frequency === "weekly") {
        return daysSinceMonday(day) === daysSinceMonday(startDate);
    }
    const number = Number(day.slice(8));
    const endsShorterMonth = number < dayOfMonth && plusDays(day, 1).endsWith("-01");
    const isRightMonth = frequency === "monthly" || day.slice(5, 7) === startDate.slice(5, 7);
    return isRightMonth && (number === dayOfMonth || endsShorterMonth);
};

/** The schedule's first date on or after a day. */
export const firstDateFrom = (schedule: Schedule, earliest: Day): Day => {
    let day = latestOf(earliest, schedule.startDate);
    while (!isOnSchedule(schedule, day)) {
        day = plusDays(day, 1);
    }
    return day;
};
