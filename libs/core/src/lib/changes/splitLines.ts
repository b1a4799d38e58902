import type { Category, Day } from "@couple-expenses/types";
import { compareText, isSameValue } from "../values/collections";
import { FIRST_DAY } from "../values/days";
import { categorySplit, isSameSplit, ratioSplit, type Split } from "../values/splits";
import { differingFacts } from "./facts";
import type { RecordLine, SplitLine } from "./lines";

type SplitStep = Pick<SplitLine, "categoryIds" | "categoryNames" | "from" | "expenseCount" | "before" | "after">;

const splitPeriodsOf = (category: Category): { from: Day | null; split: Split }[] => [
    { from: null, split: categorySplit(category) },
    ...(category.datedSplits ?? []).map(({ from, parts }) => ({ from, split: ratioSplit(...parts) })),
];

const listedSplitOn = (category: Category, day: Day): Split =>
    splitPeriodsOf(category).findLast(({ from }) => from !== null && from <= day)?.split ?? categorySplit(category);

/** The first day on which a category's splits differ, with what held then and what does now. */
export const splitStepOf = (before: Category, after: Category): SplitStep | null => {
    const [old, present] = [splitPeriodsOf(before), splitPeriodsOf(after)];
    const days = [...old, ...present]
        .filter((period) => ![old, present].every((list) => list.some((other) => isSameValue(other, period))))
        .map(({ from }) => from ?? FIRST_DAY)
        .sort(compareText);
    const [day] = days;
    if (day === undefined) {
        return null;
    }
    const split = listedSplitOn(after, day);
    // Several changes can arrive as one version.
    const isOneSplit = present.every(
        ({ from, split: later }) => !from || !days.includes(from) || isSameSplit(later, split)
    );
    return {
        categoryIds: [after.id],
        categoryNames: [after.name],
        ...(day !== FIRST_DAY && { from: day }),
        expenseCount: 0,
        before: listedSplitOn(before, day),
        after: isOneSplit ? split : null,
    };
};

export const isOnlySplit = ({ type, before, after }: RecordLine): boolean =>
    type === "expenses" &&
    before !== null &&
    !after.deleted &&
    differingFacts(before, after).every((key) => key === "split" || key === "paid");

/** The expense's line, as one of several that are only counted. */
export const asSplitLine = ({ order, at, by, cents, before, after }: RecordLine): SplitLine => ({
    type: "split",
    order,
    at,
    by,
    cents,
    categoryIds: [],
    expenseCount: 1,
    before: before?.split ?? null,
    after: after.split ?? null,
});
