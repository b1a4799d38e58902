import type { Day, Settlement } from "@couple-expenses/types";
import { addDays, monthOf, monthPeriod } from "../values/days";

export const endOfLastMonth = (today: Day): Day => addDays(monthPeriod(monthOf(today)).from, -1);

/** For a couple who last settled as of a month's end: the end of the latest month that has ended since, if any has. */
export const unsettledMonthEnd = (current: Settlement | null, today: Day): Day | null => {
    if (current === null || current.asOfDate !== monthPeriod(monthOf(current.asOfDate)).to) {
        return null;
    }
    const monthEnd = endOfLastMonth(today);
    return monthEnd > current.asOfDate ? monthEnd : null;
};
