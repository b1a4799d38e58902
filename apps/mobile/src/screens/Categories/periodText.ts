import { isSameSplit, isSameValue, THE_START, type SplitPeriod, type SplitPeriods } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type { Category, Day } from "@couple-expenses/types";
import { splitText } from "../../wording/splits";

/** "From 1 April", or for what holds today "Since 1 January". */
export const startText = (from: Day, today: Day, holdsToday = false): string =>
    from === THE_START
        ? t("splitChange.fromStart")
        : t(holdsToday ? "splitPeriod.since" : "splitPeriod.from", { day: longDay(from, today) });

export const daysText = ({ from, to }: SplitPeriod, today: Day): string => {
    if (to >= today) {
        return startText(from, today, from <= today);
    }
    return t(from === THE_START ? "splitPeriod.upTo" : "period.range", {
        from: longDay(from, today),
        to: longDay(to, today),
    });
};

const comingIn = ({ coming }: SplitPeriods): unknown[] => coming.map(({ split, from }) => [split, from]);

/** What sets a category apart from our split, now or in future. */
export const differenceText = (own: SplitPeriods, ours: SplitPeriods, today: Day): string | undefined => {
    const [next] = own.coming;
    const hasSameFuture = isSameValue(comingIn(own), comingIn(ours));
    if (hasSameFuture && isSameSplit(own.present.split, ours.present.split)) {
        return undefined;
    }
    return next && !hasSameFuture
        ? `${startText(next.from, today)}: ${splitText(next.split)}`
        : t("categories.ownSplit");
};

const namesOf = (categories: readonly Category[]): string => categories.map(({ name }) => name).join(", ");

/** "All categories", "All but Hobby" or "Only Rent". */
export const reachText = (categories: readonly Category[], tickedIds: readonly string[]): string => {
    const ticked = categories.filter(({ id }) => tickedIds.includes(id));
    const others = categories.filter((category) => !ticked.includes(category));
    if (ticked.length === 0 || others.length === 0) {
        return t(ticked.length === 0 ? "splitChange.none" : "splitChange.all");
    }
    return others.length < ticked.length
        ? t("splitChange.allBut", { names: namesOf(others) })
        : t("splitChange.only", { names: namesOf(ticked) });
};
