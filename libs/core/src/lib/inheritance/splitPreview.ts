import type { Day, Expense } from "@couple-expenses/types";
import { balanceOf } from "../balance/balance";
import { isInSettledPeriod } from "../balance/lateChanges";
import { changeOn, changesReaching } from "../catalog/splitsByDay";
import { purchaseOf } from "../entries/returns";
import type { PlannedWrite } from "../ledger/lastWrite";
import { entriesWithin, newestFirst, withRecords, type Ledger } from "../ledger/ledger";
import { sumOf } from "../values/collections";
import { addDays, LAST_DAY } from "../values/days";
import { effectOf, isExpense, loanEffectOf } from "../values/effects";
import { expenseSplit, isSameSplit } from "../values/splits";
import { followersOf, LATEST } from "./forecasts";
import { haveSameSplits, splitChangeWrites, takingBackWrites, type SplitChangeDraft } from "./splitChange";

/** What saving a split change, or taking one back, would do. */
export interface SplitOutcome {
    /** The expenses that change, as they are now, newest first. */
    expenses: Expense[];
    /** How many of them become late changes. */
    settledCount: number;
    balanceCents: number;
    /** What the loan becomes, if it moves. */
    loanCents?: number;
}

export interface SplitChangePreview extends SplitOutcome {
    /** How many expenses of its days stay at another split, because that is their own. */
    ownCount: number;
    /** Its last day, if a later change takes over in most of its categories. */
    until: Day | null;
    changesNothing: boolean;
}

const outcomeOf = (ledger: Ledger, writes: readonly PlannedWrite[]): SplitOutcome => {
    const followers = followersOf(ledger, writes);
    const { balanceCents, loanCents } = balanceOf(ledger);
    const shiftIn = (centsOf: typeof effectOf): number =>
        sumOf(followers, ([stored, right]) => centsOf(right) - centsOf(stored));
    const loanShift = shiftIn(loanEffectOf);
    return {
        expenses: followers.map(([stored]) => stored).sort(newestFirst),
        settledCount: followers.filter(
            ([stored, right]) => isInSettledPeriod(ledger, stored.date) && effectOf(stored) !== effectOf(right)
        ).length,
        balanceCents: balanceCents + shiftIn(effectOf),
        loanCents: loanShift === 0 ? undefined : loanCents + loanShift,
    };
};

export const previewSplitTakeBack = (ledger: Ledger, id: string, keepsPaidIn: boolean, today: Day): SplitOutcome =>
    outcomeOf(ledger, takingBackWrites(ledger, id, keepsPaidIn, today));

export const previewSplitChange = (ledger: Ledger, draft: SplitChangeDraft, today: Day): SplitChangePreview => {
    const { id, from, split, categoryIds } = draft;
    const writes = splitChangeWrites(ledger, draft, LATEST.now, today);
    const after = withRecords(ledger, writes);
    const holds = (categoryId: string, day: Day): boolean => changeOn(after, categoryId, day)?.id === id;
    const outcome = outcomeOf(ledger, writes);
    const changing = new Set(outcome.expenses);
    const staying = entriesWithin(ledger, { from, to: LAST_DAY }).filter(
        (entry) =>
            isExpense(entry) &&
            entry.ownSplit &&
            !changing.has(entry) &&
            !isSameSplit(expenseSplit(entry), split) &&
            holds(entry.categoryId, entry.date) &&
            purchaseOf(ledger, entry) === undefined
    );
    const end = categoryIds
        .flatMap((categoryId) => changesReaching(after, categoryId).map((change) => change.from))
        .sort()
        .find(
            (day) =>
                day > from && 2 * categoryIds.filter((categoryId) => holds(categoryId, day)).length < categoryIds.length
        );
    return {
        ...outcome,
        changesNothing: changing.size === 0 && haveSameSplits(ledger, after),
        ownCount: staying.length,
        until: end === undefined || after.splitChanges === ledger.splitChanges ? null : addDays(end, -1),
    };
};
