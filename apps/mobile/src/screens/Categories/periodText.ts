import { splitPeriodsOf, THE_START, type SplitPeriod } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type { Category, Day } from "@couple-expenses/types";
import { splitText } from "../../wording/splits";

/** `holdsToday` makes it "since". */
export const periodText = ({ from, split }: SplitPeriod, today: Day, holdsToday = false): string => {
    if (from === null || from === THE_START) {
        return t(from === null ? "splitPeriod.before" : "splitPeriod.fromStart", { split: splitText(split) });
    }
    return t(holdsToday ? "splitPeriod.since" : "splitPeriod.from", {
        split: splitText(split),
        day: longDay(from, today),
    });
};

export interface WordedPeriod extends SplitPeriod {
    text: string;
    holdsToday: boolean;
}

/** Newest first. None for a category without dated splits. */
export const wordedPeriodsOf = (category: Category | undefined, today: Day): WordedPeriod[] => {
    const periods = category?.datedSplits?.length ? splitPeriodsOf(category).reverse() : [];
    const present = periods.find(({ from }) => (from ?? "") <= today);
    return periods
        .filter(({ from }, index) => from !== null || periods[index - 1]?.from !== THE_START)
        .map((period) => ({
            from: period.from,
            split: period.split,
            holdsToday: period === present,
            text: periodText(period, today, period === present),
        }));
};

/** What is still to come, what holds, and what held just before: "57/43 since 1 January; 60/40 before". */
export const recentPeriodsText = (category: Category, today: Day): string | undefined => {
    const periods = wordedPeriodsOf(category, today);
    const present = periods.findIndex(({ holdsToday }) => holdsToday);
    const texts = periods
        .slice(0, present + 2)
        .map((period, index) =>
            index > present ? periodText({ from: null, split: period.split }, today) : period.text
        );
    return texts.join("; ") || undefined;
};
