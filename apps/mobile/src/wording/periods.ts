import { addDays, FIRST_DAY, LAST_DAY, type Period } from "@couple-expenses/core";
import { longDay, shortDay, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";

export const periodText = ({ from, to }: Period, today: Day): string => {
    if (to === LAST_DAY) {
        return from === FIRST_DAY ? t("stats.allTime") : t("history.since", { day: longDay(from, today) });
    }
    if (from === FIRST_DAY || from > to) {
        return t(from > to ? "period.only" : "period.upTo", { to: longDay(to, today) });
    }
    return from === to ? longDay(to, today) : t("period.range", { from: longDay(from, today), to: longDay(to, today) });
};

/** "Today" and "Yesterday" by name. */
export const nearDayText = (day: Day, today: Day): string => {
    if (day === today) {
        return t("day.today");
    }
    return day === addDays(today, -1) ? t("day.yesterday") : shortDay(day, today);
};
