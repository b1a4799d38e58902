import type { Day, Transfer } from "@couple-expenses/types";
import { categoryIdFor } from "../catalog/categories";
import { pagesWithin, type Ledger, type MonthPage } from "../ledger/ledger";
import { addTotals, netOf, noTotals, pageTotals, spentIn, type Totals, type TotalsByCategory } from "../ledger/totals";
import { compareText, getOrAdd } from "../values/collections";
import type { Period } from "../values/days";
import { isExpense } from "../values/effects";
import { memoByRef } from "../values/memo";
import { balanceOf, centsWithin, periodAfter } from "./balance";
import { leftOverBy } from "./currentSettlement";
import { isUncountedTwin } from "./doubledPayments";
import { lateCentsOf } from "./lateChanges";
import { withoutLoan } from "./loan";
import { sharingByCategory, type Sharing } from "./sharing";

export interface CategoryLine extends Totals {
    categoryId: string;
    netCents: number;
}

export interface ExplainedCategory extends CategoryLine, Sharing {}

/** The lines that a set of entries gives. The loan is in none of them. */
export interface EntryLines {
    categories: ExplainedCategory[];
    /** Those that count. */
    transfers: Transfer[];
    openingDebts: Transfer[];
}

/** The lines add up to `totalCents`. */
export interface Explanation extends EntryLines {
    period: Period;
    /** What the settlement before neither paid nor waived. */
    leftOverCents: number;
    lateCents: number;
    /** In a statement, what was settled for those of its entries that have been changed or deleted since. */
    changedSinceCents: number;
    totalCents: number;
}

/** One line for each category after merges, the one with the most spending first. */
export const categoryLines = (ledger: Ledger, parts: readonly TotalsByCategory[]): CategoryLine[] => {
    const merged = new Map<string, Totals>();
    for (const part of parts) {
        part.forEach((totals, id) => addTotals(getOrAdd(merged, categoryIdFor(ledger, id), noTotals), totals));
    }
    return Array.from(merged, ([categoryId, totals]) => ({ ...totals, categoryId, netCents: netOf(totals) })).sort(
        (first, second) => spentIn(second) - spentIn(first) || compareText(first.categoryId, second.categoryId)
    );
};

const pageTransfers = memoByRef(({ entries }: MonthPage): readonly Transfer[] =>
    entries.filter((entry): entry is Transfer => !isExpense(entry))
);

/** Those of the loan too. */
export const countedTransfers = (ledger: Ledger, pages: readonly MonthPage[]): Transfer[] =>
    pages.flatMap(pageTransfers).filter((transfer) => !isUncountedTwin(ledger, transfer));

export const entryLinesOf = (ledger: Ledger, allPages: readonly MonthPage[]): EntryLines => {
    const pages = allPages.map(withoutLoan);
    const sharings = sharingByCategory(ledger, pages);
    const counted = countedTransfers(ledger, pages);
    return {
        categories: categoryLines(ledger, pages.map(pageTotals)).map((line) =>
            Object.assign(line, sharings.get(line.categoryId) as Sharing)
        ),
        transfers: counted.filter(({ opening }) => !opening),
        openingDebts: counted.filter(({ opening }) => opening),
    };
};

/** How the balance comes about, or the part of it that is dated up to `asOfDate`. */
export const explainBalance = (ledger: Ledger, asOfDate?: Day): Explanation => {
    const { settlement, carriedCents } = balanceOf(ledger);
    const period = periodAfter(settlement, asOfDate);
    return {
        ...entryLinesOf(ledger, pagesWithin(ledger, period)),
        period,
        leftOverCents: leftOverBy(settlement),
        lateCents: lateCentsOf(ledger),
        changedSinceCents: 0,
        totalCents: centsWithin(ledger, period) + carriedCents,
    };
};
