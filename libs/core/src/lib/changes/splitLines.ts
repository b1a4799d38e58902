import type { Category, Day, SplitChange } from "@couple-expenses/types";
import { listedCategories } from "../catalog/categories";
import { isFromLists } from "../catalog/splitLists";
import { splitOn } from "../catalog/splitsByDay";
import { differingFields } from "../ledger/fields";
import type { Catalog, Ledger } from "../ledger/ledger";
import { allRows, withRows } from "../ledger/table";
import { compareText, isSameValue } from "../values/collections";
import { categorySplit, isSameSplit, ratioSplit, type Split } from "../values/splits";
import { differingFacts } from "./facts";
import { commonSplit } from "./joining";
import { verbOf, type LineBase, type RecordLine, type SplitLine } from "./lines";

/** What a split line says of the change itself. */
export type SplitHeading = Omit<SplitLine, keyof LineBase>;

/** The heading for a split change that was made, corrected, taken back or restored. Null if nothing of that happened. */
export const splitChangeHeading = (
    ledger: Ledger,
    before: SplitChange | undefined,
    after: SplitChange
): SplitHeading | null => {
    // Taking back an entry of a list that release 0.3.0 kept stores a new change, which is deleted from the start.
    const staysDeleted = after.deleted && (before?.deleted ?? !isFromLists(after));
    if (staysDeleted || (before && differingFields("splitChanges", before, after).length === 0)) {
        return null;
    }
    const { id, from, exceptIds } = after;
    const verb = verbOf({ before: before ?? null, after });
    const listedAmong = (ids: readonly string[]): Category[] =>
        listedCategories(ledger).filter((category) => ids.includes(category.id));
    const ticked = listedAmong(after.categoryIds);
    const without: Catalog = { ...ledger, splitChanges: withRows(ledger.splitChanges, [{ ...after, deleted: true }]) };
    const splitWithout = commonSplit(ticked.map((category) => splitOn(without, category.id, from)));
    const split = ratioSplit(...after.parts);
    const corrected = verb === "changed" ? before : undefined;
    return {
        type: "split",
        change: {
            id,
            verb,
            ...(exceptIds && { exceptNames: listedAmong(exceptIds).map(({ name }) => name) }),
            ...(corrected && corrected.from !== from && { formerFrom: corrected.from }),
        },
        categoryIds: ticked.map((category) => category.id),
        categoryNames: ticked.map(({ name }) => name),
        from,
        expenseCount: 0,
        ...(after.deleted
            ? { before: split, after: splitWithout }
            : { before: corrected ? ratioSplit(...corrected.parts) : splitWithout, after: split }),
    };
};

/** A category's split by its own record alone: its slider, or the list of dated splits that release 0.3.0 kept. */
const ownSplitOn = (category: Category, day: Day | undefined): Split => {
    const dated = day === undefined ? undefined : category.datedSplits?.findLast(({ from }) => from <= day);
    return dated ? ratioSplit(...dated.parts) : categorySplit(category);
};

const daysOnlyIn = ({ datedSplits = [] }: Category, other: Category): Day[] =>
    datedSplits.filter((dated) => !other.datedSplits?.some((one) => isSameValue(one, dated))).map(({ from }) => from);

/** The heading for a category whose slider or list has changed, from the first day that differs. Null if neither has. */
export const categoryHeading = (ledger: Ledger, before: Category, after: Category): SplitHeading | null => {
    const hasOwnLine = (day: Day): boolean =>
        allRows(ledger.splitChanges).some((change) => isFromLists(change) && change.from === day);
    const hasSliderMoved = !isSameSplit(categorySplit(before), categorySplit(after));
    const listedDays = [...daysOnlyIn(before, after), ...daysOnlyIn(after, before)]
        .filter((day) => !hasOwnLine(day))
        .sort(compareText);
    const days = hasSliderMoved ? [undefined, ...listedDays] : listedDays;
    const [from] = days;
    return days.length === 0
        ? null
        : {
              type: "split",
              categoryIds: [after.id],
              categoryNames: [after.name],
              ...(from && { from }),
              expenseCount: 0,
              before: ownSplitOn(before, from),
              after: commonSplit(days.map((day) => ownSplitOn(after, day))),
          };
};

/** Whether nothing of an expense has changed but its split, or the ratio in which both paid. */
export const changesOnlySplit = ({ type, before, after }: RecordLine): boolean =>
    type === "expenses" &&
    before !== null &&
    !after.deleted &&
    differingFacts(before, after).every((key) => key === "split" || key === "paid");

/** An expense's line, turned into a part of a split line. It has no names, as each of 256 shards may store one. */
export const asSplitPart = ({ id: _id, names: _names, before, after, ...base }: RecordLine): SplitLine => ({
    ...base,
    type: "split",
    categoryIds: [],
    expenseCount: 1,
    before: before?.split ?? null,
    after: after.split ?? null,
});
