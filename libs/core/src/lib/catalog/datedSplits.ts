import type { Category, Day } from "@couple-expenses/types";
import { withOptional } from "../values/collections";
import { categorySplit, lowestTerms, ratioSplit, type Split } from "../values/splits";

/** The last dated split that has begun by that day, as it is stored. */
export const datedPartsOn = ({ datedSplits }: Category, day: Day): Split | undefined =>
    datedSplits?.findLast(({ from }) => from <= day)?.parts;

export const listedSplitOn = (category: Category, day: Day): Split => {
    const parts = datedPartsOn(category, day);
    return parts ? ratioSplit(...parts) : categorySplit(category);
};

export interface SplitPeriod {
    /** Null for what held before the first dated split. */
    from: Day | null;
    split: Split;
}

/** What held when, and what is still to come. Oldest first. */
export const splitPeriodsOf = (category: Category): SplitPeriod[] => [
    { from: null, split: categorySplit(category) },
    ...(category.datedSplits ?? []).map(({ from, parts }) => ({ from, split: ratioSplit(...parts) })),
];

/** With only the dated splits whose day passes the test. */
export const keepingDatedSplits = (category: Category, keeps: (from: Day) => boolean): Category => {
    const kept = category.datedSplits?.filter(({ from }) => keeps(from));
    return withOptional(category, { datedSplits: kept?.length ? kept : null });
};

/** It replaces those from its day on. */
export const withDatedSplit = (category: Category, from: Day, split: Split): Category => ({
    ...category,
    datedSplits: [
        ...(category.datedSplits ?? []).filter((dated) => dated.from < from),
        { from, parts: lowestTerms(split) },
    ],
});
