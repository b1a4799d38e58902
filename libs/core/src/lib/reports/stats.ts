import type { Day, Entry, PersonId, Transfer } from "@couple-expenses/types";
import { isUncountedTwin } from "../balance/doubledPayments";
import { categoryLines, countedTransfers, type CategoryLine } from "../balance/explanation";
import { loanEntries } from "../balance/loan";
import { sentBy, waivedIn } from "../balance/paid";
import { entriesWithin, pagesWithin, type Ledger } from "../ledger/ledger";
import {
    addTotals,
    noTotals,
    pageTotals,
    spentIn,
    totalsOf,
    type Totals,
    type TotalsByCategory,
} from "../ledger/totals";
import { wholePercentages } from "../values/cents";
import { sumOf } from "../values/collections";
import { addMonths, monthPeriod, type Month, type Period } from "../values/days";
import { isExpense, spentOn } from "../values/effects";

const TREND_MONTHS = 12;

export interface CategorySpending {
    categoryId: string;
    cents: number;
    /** Of all that was spent in such categories. Null if as much came back as was spent, or more. */
    percent: number | null;
}

export interface Spending {
    totalCents: number;
    people: Totals;
    categories: CategorySpending[];
}

const spendingIn = (ledger: Ledger, parts: readonly TotalsByCategory[]): Spending => {
    const lines: CategoryLine[] = categoryLines(ledger, parts);
    const people = lines.reduce(addTotals, noTotals());
    const percents = wholePercentages(lines.map((line) => Math.max(spentIn(line), 0)));
    return {
        totalCents: spentIn(people),
        people,
        categories: lines.map((line, index) => ({
            categoryId: line.categoryId,
            cents: spentIn(line),
            percent: spentIn(line) > 0 ? (percents[index] ?? 0) : null,
        })),
    };
};

export const spendingWithin = (ledger: Ledger, period: Period): Spending =>
    spendingIn(ledger, pagesWithin(ledger, period).map(pageTotals));

export const spendingAmong = (ledger: Ledger, entries: readonly Entry[]): Spending =>
    spendingIn(ledger, [totalsOf(entries)]);

const sentByEach = (transfers: readonly Transfer[]): Record<PersonId, number> => ({
    A: sentBy("A", transfers),
    B: sentBy("B", transfers),
});

/** What evens out the difference between who paid and whose share it was. */
export interface Transferred {
    sent: Record<PersonId, number>;
    /** What was given up by calling it even, as A's position. */
    waivedCents: number;
}

/** A ticked transfer counts in the period that it paid for. */
export const transferredWithin = (ledger: Ledger, period: Period): Transferred => {
    const transfers = countedTransfers(ledger, pagesWithin(ledger, period)).filter(
        ({ opening, loan }) => !opening && !loan
    );
    return { sent: sentByEach(transfers), waivedCents: waivedIn(transfers) };
};

/** The part of a period that the balance leaves out. */
export interface LoanActivity {
    spentCents: number;
    sent: Record<PersonId, number>;
}

export const loanActivityWithin = (ledger: Ledger, { from, to }: Period): LoanActivity => {
    const entries = loanEntries(ledger).filter(
        (entry) => entry.date >= from && entry.date <= to && !isUncountedTwin(ledger, entry)
    );
    return {
        spentCents: sumOf(entries.filter(isExpense), spentOn),
        sent: sentByEach(entries.filter((entry): entry is Transfer => !isExpense(entry) && !entry.opening)),
    };
};

export interface MonthSpending {
    month: Month;
    /** Null before the first expense. */
    cents: number | null;
}

/** The twelve months up to `last`, oldest first. */
export const trendUpTo = (ledger: Ledger, last: Month): MonthSpending[] => {
    const first = ledger.months.findLast((page) => pageTotals(page).size > 0)?.month;
    return Array.from({ length: TREND_MONTHS }, (_, index) => {
        const month = addMonths(last, index + 1 - TREND_MONTHS);
        const cents = sumOf(pagesWithin(ledger, monthPeriod(month)), (page) =>
            sumOf(pageTotals(page).values(), spentIn)
        );
        return { month, cents: first !== undefined && month >= first ? cents : null };
    });
};

export const spendingByDay = (ledger: Ledger, month: Month): ReadonlyMap<Day, number> => {
    const days = new Map<Day, number>();
    for (const entry of entriesWithin(ledger, monthPeriod(month))) {
        if (isExpense(entry)) {
            days.set(entry.date, (days.get(entry.date) ?? 0) + spentOn(entry));
        }
    }
    return days;
};
