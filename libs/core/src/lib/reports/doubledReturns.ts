import type { Expense } from "@couple-expenses/types";
import { amountsIn, liveReturns, purchaseOf, returnsOf } from "../entries/returns";
import { newestFirst, type Ledger } from "../ledger/ledger";
import { getOrAdd } from "../values/collections";

const exceedPurchase = (ledger: Ledger, returns: readonly Expense[]): boolean =>
    amountsIn(returns).amountCents > (purchaseOf(ledger, returns[0] ?? {})?.amountCents ?? Infinity);

/** Each two that follow each other, among the returns that together exceed their purchase. */
export const doubledReturns = (ledger: Ledger): [Expense, Expense][] => {
    const byPurchase = new Map<string | undefined, Expense[]>();
    liveReturns(ledger).forEach((refund) => getOrAdd(byPurchase, refund.returnOf, () => []).push(refund));
    return [...byPurchase.values()]
        .filter((returns) => returns.length > 1 && exceedPurchase(ledger, returns))
        .flatMap((returns) =>
            returns
                .sort(newestFirst)
                .slice(1)
                .map((refund, index): [Expense, Expense] => [returns[index] as Expense, refund])
        );
};

export const areStillTooMuch = (ledger: Ledger, { returnOf }: Expense, second: Expense): boolean =>
    returnOf !== undefined && returnOf === second.returnOf && exceedPurchase(ledger, returnsOf(ledger, returnOf));
