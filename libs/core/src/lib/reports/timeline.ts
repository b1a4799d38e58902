import type { Day, Entry, Settlement } from "@couple-expenses/types";
import { paidDayOf } from "../balance/paid";
import { FIRST_DAY, monthOf, type Month } from "../values/days";

export type Divider = { divides: "month"; month: Month } | { divides: "settlement"; settlement: Settlement };

export type TimelineRow = Entry | Divider;

export const isDivider = (row: TimelineRow): row is Divider => "divides" in row;

/** The entries under a heading for each month, with each settlement above those that it closed. Both are newest first. */
export const timelineOf = (entries: readonly Entry[], settlements: readonly Settlement[] = []): TimelineRow[] => {
    const rows: TimelineRow[] = [];
    const upcoming = [...settlements];
    let month: Month | null = null;

    const add = (row: TimelineRow, day: Day): void => {
        if (month === null || !day.startsWith(month)) {
            month = monthOf(day);
            rows.push({ divides: "month", month });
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
