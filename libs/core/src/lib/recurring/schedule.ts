import type { Day, RecurringTemplate, TemplateTerms } from "@couple-expenses/types";
import {
    addDays,
    addMonths,
    dayInMonth,
    dayNumber,
    earlierDay,
    laterDay,
    monthOf,
    monthPeriod,
    type Period,
} from "../values/days";

export type Frequency = RecurringTemplate["frequency"];
export type Schedule = Pick<RecurringTemplate, "frequency" | "dayOfMonth" | "startDate" | "endDate">;

const modulo = (value: number, divisor: number): number => ((value % divisor) + divisor) % divisor;

/** The first date of the schedule on or after `earliest`, whatever its end date. */
export const dueOnOrAfter = ({ frequency, dayOfMonth, startDate }: Schedule, earliest: Day): Day => {
    const from = laterDay(earliest, startDate);
    if (frequency === "weekly") {
        return addDays(from, modulo(dayNumber(startDate) - dayNumber(from), 7));
    }
    const month = frequency === "monthly" ? monthOf(from) : `${from.slice(0, 4)}${startDate.slice(4, 7)}`;
    const due = dayInMonth(month, dayOfMonth);
    return due >= from ? due : dayInMonth(addMonths(month, frequency === "monthly" ? 1 : 12), dayOfMonth);
};

/** Neither paused nor deleted. */
export const isRunning = ({ active, deleted }: TemplateTerms): boolean => active && !deleted;

export const endsBefore = ({ endDate }: Schedule, day: Day): boolean => endDate !== null && endDate < day;

export const isDueDate = (schedule: Schedule, day: Day): boolean =>
    !endsBefore(schedule, day) && dueOnOrAfter(schedule, day) === day;

/** The week (from Monday), month or year that holds the day. A template falls due once in each. */
export const periodAround = (frequency: Frequency, day: Day): Period => {
    if (frequency === "weekly") {
        const monday = addDays(day, -modulo(dayNumber(day) - dayNumber("2001-01-01"), 7));
        return { from: monday, to: addDays(monday, 6) };
    }
    const year = day.slice(0, 4);
    return frequency === "monthly" ? monthPeriod(monthOf(day)) : { from: `${year}-01-01`, to: `${year}-12-31` };
};

export const dayAfterPeriod = (frequency: Frequency, day: Day): Day => addDays(periodAround(frequency, day).to, 1);

export const areInSamePeriod = (frequency: Frequency, first: Day, second: Day): boolean =>
    periodAround(frequency, first).from === periodAround(frequency, second).from;

/** The schedule's dates between the two days, oldest first. */
export const dueDatesWithin = function* (schedule: Schedule, { from, to }: Period): Generator<Day> {
    const last = earlierDay(to, schedule.endDate ?? to);
    for (let due = dueOnOrAfter(schedule, from); due >= from && due <= last; due = dueOnOrAfter(schedule, from)) {
        yield due;
        if (due === last) {
            return;
        }
        from = addDays(due, 1);
    }
};

const LONGEST_GAP_DAYS: Readonly<Record<Frequency, number>> = { weekly: 7, monthly: 31, yearly: 366 };

export const lastDueWithin = (schedule: Schedule, { from, to }: Period): Day | undefined => {
    const last = earlierDay(to, schedule.endDate ?? to);
    const earliest = laterDay(from, addDays(last, -LONGEST_GAP_DAYS[schedule.frequency]));
    return [...dueDatesWithin(schedule, { from: earliest, to: last })].at(-1);
};

export const lastDueBefore = (schedule: Schedule, day: Day): Day | undefined =>
    lastDueWithin(schedule, { from: schedule.startDate, to: addDays(day, -1) });
