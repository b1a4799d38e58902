import type { Category, DuplicateFlag, Entry, Expense, TypedRecord } from "@couple-expenses/types";
import { isSamePurchase, LOOKALIKE_DAYS } from "../entries/lookalikes";
import { flagIdFor } from "../ledger/ids";
import { EPOCH } from "../ledger/lastWrite";
import { findEntry, newestFirst, type Ledger, type MonthPage } from "../ledger/ledger";
import { allRows, findRow, type Table } from "../ledger/table";
import { getOrAdd } from "../values/collections";
import { dayNumber } from "../values/days";
import { isExpense } from "../values/effects";
import { memoByRef, memoByRefs } from "../values/memo";
import { doubledInstances, isStillDoubled } from "./doubledInstances";
import { areStillTooMuch, doubledReturns } from "./doubledReturns";

/** Pairs grow with the square of a run of lookalikes. Each is still flagged, against this many of the nearest. */
const MOST_FLAGS_EACH = 5;

type Pair = [Entry, Entry];

export interface FlaggedPair {
    flag: DuplicateFlag;
    /** Two expenses, or two transfers of which a standing order made at least one. */
    entries: Pair;
}

const daysApart = (first: Entry, second: Entry): number => Math.abs(dayNumber(first.date) - dayNumber(second.date));

const byAmount = memoByRef(({ entries }: MonthPage): ReadonlyMap<number, readonly Expense[]> => {
    const groups = new Map<number, Expense[]>();
    for (const entry of entries) {
        if (isExpense(entry)) {
            getOrAdd(groups, entry.amountCents, () => []).push(entry);
        }
    }
    return groups;
});

/** Two instances of one template are alike by design. They are judged by their periods instead. */
const isAlike = (ledger: Pick<Ledger, "categories">, first: Expense, second: Expense): boolean =>
    isSamePurchase(ledger, first, second) && (first.recurringId === null || first.recurringId !== second.recurringId);

/** The nearest lookalikes among the candidates after `index`, which are newest first. */
const lookalikesAfter = (categories: Table<Category>, candidates: readonly Expense[], index: number): Pair[] => {
    const expense = candidates[index] as Expense;
    const pairs: Pair[] = [];
    for (let next = index + 1; next < candidates.length && pairs.length < MOST_FLAGS_EACH; next++) {
        const other = candidates[next] as Expense;
        if (daysApart(expense, other) > LOOKALIKE_DAYS) {
            break;
        }
        if (isAlike({ categories }, expense, other)) {
            pairs.push([expense, other]);
        }
    }
    return pairs;
};

/** Pairs whose later expense is on this page. The other may be on the page before. */
const pairsFrom = memoByRefs((page: MonthPage, older: MonthPage | undefined, categories: Table<Category>): Pair[] =>
    [...byAmount(page)].flatMap(([amountCents, own]) => {
        const candidates = own.concat((older && byAmount(older).get(amountCents)) ?? []);
        // No two of them would pair, so the search for the nearest would never end early.
        const areAllImported = candidates.every(({ importId }) => importId !== undefined);
        return areAllImported ? [] : own.flatMap((_, index) => lookalikesAfter(categories, candidates, index));
    })
);

const flaggedKeys = memoByRef(
    (table: Table<DuplicateFlag>): ReadonlySet<string> =>
        new Set(allRows(table).map(({ expenseId1, expenseId2 }) => expenseId1 + expenseId2))
);

const inFlagOrder = (firstId: string, secondId: string): [string, string] =>
    firstId < secondId ? [firstId, secondId] : [secondId, firstId];

const newFlag = (expenseId1: string, expenseId2: string): DuplicateFlag => ({
    id: flagIdFor(expenseId1, expenseId2),
    expenseId1,
    expenseId2,
    dismissed: false,
    updatedAt: EPOCH,
    deleted: false,
});

const missingFlags = memoByRefs((pairs: readonly Pair[], flags: Table<DuplicateFlag>): TypedRecord[] =>
    pairs
        .map(([first, second]) => inFlagOrder(first.id, second.id))
        .filter((ids) => !flaggedKeys(flags).has(ids.join("")))
        .map((ids) => ({ type: "duplicateFlags", record: newFlag(...ids) }))
);

/** For "Save anyway": the entry is no duplicate of any of these, so neither phone lists those pairs. */
export const planDismissals = (ledger: Ledger, entryId: string, otherIds: readonly string[]): TypedRecord[] =>
    [...new Set(otherIds)].map((otherId) => {
        const flag = newFlag(...inFlagOrder(entryId, otherId));
        const stored = findRow(ledger.duplicateFlags, flag.id);
        return { type: "duplicateFlags", record: Object.assign(flag, stored, { dismissed: true, deleted: false }) };
    });

/** A flag for each suspect pair that has none. Dated at the epoch, it cannot undo the other phone's dismissal. */
export const planFlags = (ledger: Ledger): TypedRecord[] =>
    ledger.months
        .map((page, index) => pairsFrom(page, ledger.months[index + 1], ledger.categories))
        .concat([doubledInstances(ledger), doubledReturns(ledger)])
        .flatMap((pairs) => missingFlags(pairs, ledger.duplicateFlags));

const areSuspectExpenses = (ledger: Ledger, first: Expense, second: Expense): boolean =>
    (isAlike(ledger, first, second) && daysApart(first, second) <= LOOKALIKE_DAYS) ||
    areStillTooMuch(ledger, first, second);

const isStillSuspect = (ledger: Ledger, first: Entry, second: Entry): boolean =>
    !first.deleted &&
    !second.deleted &&
    ((isExpense(first) && isExpense(second) && areSuspectExpenses(ledger, first, second)) ||
        isStillDoubled(ledger, first, second));

/** Flags that are not dismissed and that still hold, newest first. */
export const flaggedPairs = memoByRef((ledger: Ledger): readonly FlaggedPair[] =>
    allRows(ledger.duplicateFlags)
        .flatMap((flag): FlaggedPair[] => {
            const first = findEntry(ledger, flag.expenseId1);
            const second = findEntry(ledger, flag.expenseId2);
            if (flag.dismissed || flag.deleted || !first || !second || !isStillSuspect(ledger, first, second)) {
                return [];
            }
            return [{ flag, entries: newestFirst(first, second) < 0 ? [first, second] : [second, first] }];
        })
        .sort((first, second) => newestFirst(first.entries[0], second.entries[0]))
);
