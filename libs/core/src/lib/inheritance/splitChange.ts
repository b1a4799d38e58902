import type { Category, Day, Expense } from "@couple-expenses/types";
import { isInSettledPeriod, wouldBeTooManyLate } from "../balance/lateChanges";
import { categoryFor, categoryIdFor, commonestCategory, haveSameSplits, listedCategories } from "../catalog/categories";
import {
    keepingDatedSplits,
    listedSplitOn,
    splitPeriodsOf,
    withDatedSplit,
    type SplitPeriod,
} from "../catalog/datedSplits";
import { purchaseOf } from "../entries/returns";
import { differingFields } from "../ledger/fields";
import type { PlannedWrite } from "../ledger/lastWrite";
import { entriesWithin, newestFirst, type Ledger } from "../ledger/ledger";
import { allRows } from "../ledger/table";
import { pageTotals } from "../ledger/totals";
import { isSameValue, sumOf } from "../values/collections";
import { LAST_DAY } from "../values/days";
import { effectOf, isExpense } from "../values/effects";
import { RuleBroken } from "../values/ruleBroken";
import { EVEN_SPLIT, expenseSplit, isSameSplit, withCategorySplit, type Split } from "../values/splits";
import { TYPABLE_DAYS } from "../values/typedDays";
import { followersOf } from "./forecasts";

/** "From the start": no expense can be dated earlier. */
export const THE_START: Day = TYPABLE_DAYS.from;

export interface SplitChange {
    /** Null takes back the split that holds from that day. The one before it then goes on. */
    split: Split | null;
    categoryIds: readonly string[];
    from: Day;
}

export interface SplitChangePreview {
    /** The expenses that take another split, as they are now, newest first. */
    expenses: Expense[];
    /** What that adds to the balance. */
    cents: number;
    /** Those of them in the settled period, which become late changes. */
    settledCount: number;
    settledCents: number;
    /** How many from that day on stay at another split, because it is their own. */
    ownCount: number;
    /** The names of the merged categories that some of those expenses were entered in. */
    mergedNames: string[];
    /** The dated splits that the new one replaces, oldest first and each once. */
    replaced: SplitPeriod[];
}

const hasExpenses = (ledger: Ledger): boolean => ledger.months.some((page) => pageTotals(page).size > 0);

/** Whether each category that was listed at the time was ticked. */
export type CategoryTicks = Readonly<Record<string, boolean>>;

/**
 * What Change our split opens with: the categories of last time and those that have begun like them since, or else the
 * ones that are split as most are; the split that they have last; and today, once there is an expense.
 */
export const startingSplitChange = (
    ledger: Ledger,
    today: Day,
    ticks: CategoryTicks = {}
): SplitChange & { split: Split } => {
    const listed = listedCategories(ledger);
    const model = listed.find(({ id }) => ticks[id]) ?? commonestCategory(ledger);
    const isTicked = (category: Category): boolean =>
        category === model ||
        (ticks[category.id] ?? (!category.archived && model !== undefined && haveSameSplits(category, model)));
    return {
        split: model ? listedSplitOn(model, LAST_DAY) : EVEN_SPLIT,
        categoryIds: listed.filter(isTicked).map(({ id }) => id),
        from: hasExpenses(ledger) ? today : THE_START,
    };
};

/** The categories that have this very split from this very day, as one change gives it to several. */
export const categoriesSharing = (ledger: Ledger, period: SplitPeriod): Category[] =>
    listedCategories(ledger).filter((category) => splitPeriodsOf(category).some((own) => isSameValue(own, period)));

const categoriesIn = (ledger: Ledger, { categoryIds }: SplitChange): Category[] => [
    ...new Set(categoryIds.flatMap((id) => categoryFor(ledger, id) ?? [])),
];

const changed = (ledger: Ledger, category: Category, { split, from }: SplitChange): Category => {
    if (split === null) {
        return keepingDatedSplits(category, (day) => day !== from);
    }
    // A couple who are only setting up need no history.
    return from === THE_START && !hasExpenses(ledger)
        ? withCategorySplit(
              keepingDatedSplits(category, () => false),
              split
          )
        : withDatedSplit(category, from, split);
};

const writesFor = (ledger: Ledger, change: SplitChange): PlannedWrite[] =>
    categoriesIn(ledger, change).flatMap((category) => {
        const record = changed(ledger, category, change);
        return differingFields("categories", category, record).length === 0 ? [] : { type: "categories", record };
    });

const shiftOf = ([stored, right]: [Expense, Expense]): number => effectOf(right) - effectOf(stored);

const ownCountFor = (ledger: Ledger, change: SplitChange, split: Split): number => {
    const ids = new Set(categoriesIn(ledger, change).map(({ id }) => id));
    return entriesWithin(ledger, { from: change.from, to: LAST_DAY }).filter(
        (entry) =>
            isExpense(entry) &&
            entry.ownSplit &&
            !isSameSplit(expenseSplit(entry), split) &&
            ids.has(categoryIdFor(ledger, entry.categoryId)) &&
            purchaseOf(ledger, entry) === undefined
    ).length;
};

const replacedBy = (ledger: Ledger, change: SplitChange, split: Split): SplitPeriod[] => {
    const periods = categoriesIn(ledger, change)
        .flatMap(splitPeriodsOf)
        .filter((period) => period.from !== null && period.from >= change.from && !isSameSplit(period.split, split));
    return [...new Map(periods.map((period) => [`${period.from} ${period.split}`, period]))]
        .sort(([first], [second]) => (first < second ? -1 : 1))
        .map(([, period]) => period);
};

export const previewSplitChange = (ledger: Ledger, change: SplitChange): SplitChangePreview => {
    const followers = followersOf(ledger, writesFor(ledger, change));
    const settled = followers.filter(([{ date }]) => isInSettledPeriod(ledger, date));
    const enteredIn = new Set(followers.map(([{ categoryId }]) => categoryId));
    return {
        expenses: followers.map(([stored]) => stored).sort(newestFirst),
        cents: sumOf(followers, shiftOf),
        settledCount: settled.length,
        settledCents: sumOf(settled, shiftOf),
        ownCount: change.split ? ownCountFor(ledger, change, change.split) : 0,
        mergedNames: allRows(ledger.categories).flatMap(({ id, name }) =>
            enteredIn.has(id) && categoryIdFor(ledger, id) !== id ? name : []
        ),
        replaced: change.split ? replacedBy(ledger, change, change.split) : [],
    };
};

/** Whether the split holds from that day on already, in the categories and in all their expenses. */
const holdsAlready = (ledger: Ledger, change: SplitChange, writes: readonly PlannedWrite[]): boolean => {
    const { split, from } = change;
    const holdsIn = (category: Category): boolean =>
        split !== null &&
        isSameSplit(listedSplitOn(category, from), split) &&
        splitPeriodsOf(category).every((period) => (period.from ?? "") <= from || isSameSplit(period.split, split));
    return categoriesIn(ledger, change).every(holdsIn) && followersOf(ledger, writes).length === 0;
};

/** Only the categories are written, and the expenses follow. Nothing, if it would change nothing. */
export const planSplitChange = (ledger: Ledger, change: SplitChange): PlannedWrite[] => {
    const writes = writesFor(ledger, change);
    if (holdsAlready(ledger, change, writes)) {
        return [];
    }
    const settled = isInSettledPeriod(ledger, change.from)
        ? followersOf(ledger, writes).filter((pair) => shiftOf(pair) !== 0 && isInSettledPeriod(ledger, pair[0].date))
        : [];
    if (
        wouldBeTooManyLate(
            ledger,
            settled.map(([stored]) => stored)
        )
    ) {
        throw new RuleBroken("tooManyLateChanges");
    }
    return writes;
};
