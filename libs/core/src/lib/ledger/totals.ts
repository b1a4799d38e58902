import type { Entry, PersonId } from "@couple-expenses/types";
import { getOrAdd } from "../values/collections";
import { isExpense, paidBy, shareOf, spentOn } from "../values/effects";
import { memoByRef } from "../values/memo";
import type { MonthPage } from "./ledger";

/** Spending only. A transfer moves money between the two, and is in no total. */
export interface Totals {
    count: number;
    paid: Record<PersonId, number>;
    share: Record<PersonId, number>;
}

export type TotalsByCategory = ReadonlyMap<string, Totals>;

export const noTotals = (): Totals => ({ count: 0, paid: { A: 0, B: 0 }, share: { A: 0, B: 0 } });

export const spentIn = ({ paid }: Totals): number => paid.A + paid.B;

export const netOf = ({ paid, share }: Totals): number => paid.A - share.A;

export const addTotals = (sum: Totals, part: Totals): Totals => {
    sum.count += part.count;
    for (const id of ["A", "B"] as const) {
        sum.paid[id] += part.paid[id];
        sum.share[id] += part.share[id];
    }
    return sum;
};

/** By the category id that each expense holds, before merges are followed. */
export const totalsOf = (entries: readonly Entry[]): TotalsByCategory => {
    const byCategory = new Map<string, Totals>();
    for (const entry of entries) {
        if (isExpense(entry)) {
            const totals = getOrAdd(byCategory, entry.categoryId, noTotals);
            const shareA = shareOf("A", entry);
            const paidA = paidBy("A", entry);
            totals.count += 1;
            totals.paid.A += paidA;
            totals.paid.B += spentOn(entry) - paidA;
            totals.share.A += shareA;
            totals.share.B += spentOn(entry) - shareA;
        }
    }
    return byCategory;
};

export const pageTotals = memoByRef(({ entries }: MonthPage): TotalsByCategory => totalsOf(entries));
