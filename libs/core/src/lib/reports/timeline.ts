import type { Day, Entry, Settlement } from "@couple-expenses/types";
import { paidDayOf } from "../balance/paid";
import { FIRST_DAY, monthOf, type Month } from "../values/days";
import { isExpense, spentOn } from "../values/effects";

interface MonthHeading {
    divides: "month";
    month: Month;
    /** The total of the expenses under this heading. Null if it has none. */
    spentCents: number | null;
}

export type Divider = MonthHeading | { divides: "settlement"; settlement: Settlement };

export type TimelineRow = Entry | Divider;

export const isDivider = (row: TimelineRow): row is Divider => "divides" in row;

/** The entries under a heading for each month, with each settlement above those that it closed. Both are newest first. */
export const timelineOf = (entries: readonly Entry[], settlements: readonly Settlement[] = []): TimelineRow[] => {
    const rows: TimelineRow[] = [];
    const upcoming = [...settlements];
    let heading: MonthHeading | null = null;

    const add = (row: TimelineRow, day: Day): void => {
        if (heading === null || !day.startsWith(heading.month)) {
            heading = { divides: "month", month: monthOf(day), spentCents: null };
            rows.push(heading);
        }
        if (!isDivider(row) && isExpense(row)) {
            heading.spentCents = (heading.spentCents ?? 0) + spentOn(row);
        }
        rows.push(row);
    };
    const addSettlementsFrom = (day: Day): void => {
        while (upcoming[0] !== undefined && upcoming[0].asOfDate >= day) {
            add({ divides: "settlement", settlement: upcoming[0] }, upcoming[0].asOfDate);
            upcoming.shift();
        }
    };

    for (const entry of entries) {
        const day = paidDayOf(entry);
        addSettlementsFrom(day);
        add(entry, day);
    }
    addSettlementsFrom(FIRST_DAY);
    return rows;
};
