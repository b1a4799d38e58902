import type { Day, SplitChange, Timestamp } from "@couple-expenses/types";
import { isInSettledPeriod, wouldBeTooManyLate } from "../balance/lateChanges";
import { activeCategories, categoryIdFor, listedCategories } from "../catalog/categories";
import { listedChanges, planUnlisting } from "../catalog/splitLists";
import { ourSplitPeriods } from "../catalog/splitPeriods";
import { changesReaching, splitOn, THE_START } from "../catalog/splitsByDay";
import { justAfter, type PlannedWrite } from "../ledger/lastWrite";
import { typed, withRecords, type Ledger } from "../ledger/ledger";
import { allRows, findRow } from "../ledger/table";
import { isSameValue, withOptional } from "../values/collections";
import { addDays } from "../values/days";
import { effectOf, isExpense } from "../values/effects";
import { RuleBroken } from "../values/ruleBroken";
import { categorySplit, isSameSplit, lowestTerms, ratioSplit, withCategorySplit, type Split } from "../values/splits";
import { followersOf } from "./forecasts";

export interface SplitChangeTerms {
    split: Split;
    /** The ticked categories. */
    categoryIds: readonly string[];
    from: Day;
}

export interface SplitChangeDraft extends SplitChangeTerms {
    /** A stored change's id corrects that change. */
    id: string;
    /** Up to today, the couple have paid into the joint account as they did before. */
    keepsPaidIn?: boolean;
}

/** A couple who have no expense and no change yet are only setting up, and need no history. */
const isSettingUp = (ledger: Ledger): boolean =>
    !ledger.months.some(({ entries }) => entries.some(isExpense)) &&
    [...listedChanges(ledger.categories), ...allRows(ledger.splitChanges)].every(({ deleted }) => deleted);

/** What Change our split opens with: today's split, for the one category given, or else for all that have it. */
export const startingSplitChange = (ledger: Ledger, today: Day, categoryId?: string): SplitChangeTerms => {
    const split = categoryId ? splitOn(ledger, categoryId, today) : ourSplitPeriods(ledger, today).present.split;
    const alike = listedCategories(ledger).filter(({ id }) => isSameSplit(splitOn(ledger, id, today), split));
    return {
        split,
        categoryIds: categoryId ? [categoryId] : alike.map(({ id }) => id),
        from: isSettingUp(ledger) ? THE_START : today,
    };
};

export const findSplitChange = (ledger: Ledger, id: string | undefined): SplitChange | undefined =>
    listedChanges(ledger.categories).find((listed) => listed.id === id) ?? findRow(ledger.splitChanges, id);

/** What the form for correcting a change opens with. */
export const termsOfSplitChange = (ledger: Ledger, change: SplitChange): SplitChangeTerms => ({
    split: ratioSplit(...change.parts),
    categoryIds: listedCategories(ledger).flatMap(({ id }) => (changesReaching(ledger, id).includes(change) ? id : [])),
    from: change.from,
});

const changeFrom = (ledger: Ledger, draft: SplitChangeDraft, now: Timestamp, today: Day): SplitChange => {
    const { id, from } = draft;
    const isTicked = (categoryId: string): boolean => draft.categoryIds.includes(categoryId);
    // A merged category has no tick of its own, and goes with the one that stands for it.
    const known = allRows(ledger.categories)
        .map((category) => category.id)
        .sort();
    const categoryIds = known.filter((one) => isTicked(one) || isTicked(categoryIdFor(ledger, one)));
    const listedIds = new Set(listedCategories(ledger).map((category) => category.id));
    const exceptIds = known.filter((one) => !categoryIds.includes(one) && listedIds.has(categoryIdFor(ledger, one)));
    const active = activeCategories(ledger);
    const isOurSplit = 2 * active.filter((category) => isTicked(category.id)).length > active.length;
    // A correction that leaves the ticks alone keeps whom the change reaches, whatever was merged or added since.
    const stored = findRow(ledger.splitChanges, id);
    const keepsTicks =
        stored &&
        isSameValue([...termsOfSplitChange(ledger, stored).categoryIds].sort(), [...draft.categoryIds].sort());
    const reach = keepsTicks ? stored : { categoryIds, exceptIds: isOurSplit ? exceptIds : null };
    // A change comes after all that its author saw, even if the partner's clock is ahead.
    const createdAt = allRows(ledger.splitChanges).reduce(
        (latest, other) => (other.createdAt < latest ? latest : justAfter(other.createdAt)),
        now
    );
    return withOptional<SplitChange>(
        {
            createdAt,
            ...stored,
            id,
            from,
            parts: lowestTerms(draft.split),
            categoryIds: reach.categoryIds,
            updatedAt: now,
            deleted: false,
        },
        {
            exceptIds: reach.exceptIds,
            paidFrom: draft.keepsPaidIn && from <= today ? addDays(today, 1) : null,
        }
    );
};

/** What saving the draft writes, whether or not that changes anything. The expenses follow in the pass. */
export const splitChangeWrites = (
    ledger: Ledger,
    draft: SplitChangeDraft,
    now: Timestamp,
    today: Day
): PlannedWrite[] =>
    draft.from === THE_START && !draft.keepsPaidIn && isSettingUp(ledger)
        ? listedCategories(ledger)
              .filter(
                  (category) =>
                      draft.categoryIds.includes(category.id) && !isSameSplit(categorySplit(category), draft.split)
              )
              .map((category) => typed("categories", withCategorySplit(category, draft.split)))
        : [
              { type: "splitChanges", record: changeFrom(ledger, draft, now, today) },
              ...planUnlisting(ledger.categories, draft.id),
          ];

/** Whether every listed category has the same split on every day in both. */
export const haveSameSplits = (ledger: Ledger, after: Ledger): boolean =>
    listedCategories(ledger).every(({ id }) => {
        const changes = [...changesReaching(ledger, id), ...changesReaching(after, id)];
        return [THE_START, ...changes.map(({ from }) => from)].every((day) =>
            isSameSplit(splitOn(ledger, id, day), splitOn(after, id, day))
        );
    });

/** One settlement has to take in all late changes, so writes that would leave more than it can hold are refused. */
const withinLateLimit = (ledger: Ledger, from: Day, writes: PlannedWrite[]): PlannedWrite[] => {
    const late = (isInSettledPeriod(ledger, from) ? followersOf(ledger, writes) : []).flatMap(([stored, right]) =>
        effectOf(stored) !== effectOf(right) && isInSettledPeriod(ledger, stored.date) ? stored : []
    );
    if (late.length > 0 && wouldBeTooManyLate(ledger, late)) {
        throw new RuleBroken("tooManyLateChanges");
    }
    return writes;
};

/** Nothing, if it would change nothing. */
export const planSplitChange = (
    ledger: Ledger,
    draft: SplitChangeDraft,
    now: Timestamp,
    today: Day
): PlannedWrite[] => {
    const stored = findSplitChange(ledger, draft.id);
    const writes = splitChangeWrites(ledger, draft, now, today);
    if (haveSameSplits(ledger, withRecords(ledger, writes)) && followersOf(ledger, writes).length === 0) {
        return [];
    }
    if (stored?.deleted === false && stored.from <= today) {
        throw new RuleBroken("splitHasBegun");
    }
    return withinLateLimit(ledger, draft.from, writes);
};

/** `keepsPaidIn` says that the couple have really paid into the joint account by this change, up to today. */
export const takingBackWrites = (ledger: Ledger, id: string, keepsPaidIn: boolean, today: Day): PlannedWrite[] => {
    const change = findSplitChange(ledger, id);
    if (change === undefined || change.deleted) {
        return [];
    }
    return [
        typed("splitChanges", withOptional({ ...change, deleted: true }, { paidUntil: keepsPaidIn ? today : null })),
        ...planUnlisting(ledger.categories, id),
    ];
};

export const planSplitTakeBack = (ledger: Ledger, id: string, keepsPaidIn: boolean, today: Day): PlannedWrite[] =>
    withinLateLimit(ledger, THE_START, takingBackWrites(ledger, id, keepsPaidIn, today));

/** As if the change had never been taken back. */
export const planSplitRestore = (ledger: Ledger, id: string): PlannedWrite[] => {
    const change = findRow(ledger.splitChanges, id);
    return change?.deleted
        ? withinLateLimit(ledger, change.from, [
              typed("splitChanges", withOptional({ ...change, deleted: false }, { paidUntil: null })),
          ])
        : [];
};
