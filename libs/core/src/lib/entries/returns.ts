import type { Day, Expense, PersonId } from "@couple-expenses/types";
import { isLapsed } from "../ledger/fields";
import { newestFirst, type Ledger } from "../ledger/ledger";
import { stampsOf } from "../ledger/stamps";
import { findRow, type Shard } from "../ledger/table";
import { getOrAdd, sumOf } from "../values/collections";
import { personalCentsOf } from "../values/effects";
import { memoByRef } from "../values/memo";
import { payerOf } from "../values/payers";

export interface Amounts {
    amountCents: number;
    onlyACents: number;
    onlyBCents: number;
}

const shardReturns = memoByRef((shard: Shard<Expense>): ReadonlyMap<string, readonly Expense[]> => {
    const returns = new Map<string, Expense[]>();
    shard.forEach((expense) => {
        if (expense.refund && expense.returnOf !== undefined) {
            getOrAdd(returns, expense.returnOf, () => []).push(expense);
        }
    });
    return returns;
});

/** Every return of one of these purchases, deleted ones too. */
export const returnsAmong = ({ expenses }: Ledger, purchaseIds: ReadonlySet<string>): Expense[] => {
    const found: Expense[] = [];
    for (const shard of expenses) {
        const returns = shardReturns(shard);
        for (const id of returns.size < purchaseIds.size ? returns.keys() : purchaseIds) {
            found.push(...((purchaseIds.has(id) && returns.get(id)) || []));
        }
    }
    return found;
};

export const liveReturns = ({ expenses }: Ledger): Expense[] =>
    expenses.flatMap((shard) => [...shardReturns(shard).values()].flat()).filter(({ deleted }) => !deleted);

/** The live ones, newest first. */
export const returnsOf = (ledger: Ledger, purchaseId: string): Expense[] =>
    returnsAmong(ledger, new Set([purchaseId]))
        .filter(({ deleted }) => !deleted)
        .sort(newestFirst);

/** Release 0.2.0 deleted a purchase without its returns, and without a stamp. Those stay, as plain money back. */
export const hasTiedReturns = (purchase: Expense): boolean =>
    !purchase.refund && (!purchase.deleted || isLapsed(purchase) || "deleted" in stampsOf(purchase));

/** The purchase that a return goes with, deleted or not. */
export const purchaseOf = (
    ledger: Ledger,
    { refund, returnOf }: { refund?: boolean; returnOf?: string | null }
): Expense | undefined => {
    const purchase = refund && returnOf ? findRow(ledger.expenses, returnOf) : undefined;
    return purchase && hasTiedReturns(purchase) ? purchase : undefined;
};

export const amountsIn = (expenses: readonly Expense[]): Amounts => ({
    amountCents: sumOf(expenses, ({ amountCents }) => amountCents),
    onlyACents: sumOf(expenses, (expense) => personalCentsOf("A", expense)),
    onlyBCents: sumOf(expenses, (expense) => personalCentsOf("B", expense)),
});

const returnedBeside = (ledger: Ledger, purchaseId: string, returnId?: string): Amounts =>
    amountsIn(returnsOf(ledger, purchaseId).filter(({ id }) => id !== returnId));

/** What has not come back yet, leaving out the return that is being edited. */
export const leftOf = (ledger: Ledger, purchase: Expense, returnId?: string): Amounts => {
    const [bought, returned] = [amountsIn([purchase]), returnedBeside(ledger, purchase.id, returnId)];
    const left = (key: keyof Amounts, most: number): number => Math.max(0, Math.min(bought[key] - returned[key], most));
    const amountCents = left("amountCents", Infinity);
    const onlyACents = left("onlyACents", amountCents);
    return { amountCents, onlyACents, onlyBCents: left("onlyBCents", amountCents - onlyACents) };
};

/** Whose thing came back, or all that was left. */
export interface ReturnedThing extends Amounts {
    whose: PersonId | "shared" | "all";
}

const sharedIn = ({ amountCents, onlyACents, onlyBCents }: Amounts): number => amountCents - onlyACents - onlyBCents;

type Kind = PersonId | "shared";

const KINDS: readonly [whose: Kind, centsIn: (amounts: Amounts) => number][] = [
    ["shared", sharedIn],
    ["A", ({ onlyACents }) => onlyACents],
    ["B", ({ onlyBCents }) => onlyBCents],
];

/** Whose all of it is, or "mix". */
export const whoseIs = (amounts: Amounts): Kind | "mix" =>
    KINDS.find(([, centsIn]) => centsIn(amounts) === amounts.amountCents)?.[0] ?? "mix";

/** Whether to ask whose thing came back: only a part does, and personal items are left. */
export const isPartOfMixed = (left: Amounts, amountCents: number): boolean =>
    amountCents < left.amountCents && sharedIn(left) < left.amountCents;

/**
 * The answers to that question. Each is offered only if that much of it is left, or if the return that is being edited
 * has `recorded` just that.
 */
export const returnableThings = (left: Amounts, amountCents: number, recorded?: Amounts): ReturnedThing[] =>
    KINDS.filter(
        ([whose, centsIn]) =>
            amountCents <= centsIn(left) || (recorded?.amountCents === amountCents && whoseIs(recorded) === whose)
    ).map(([whose]) => ({
        whose,
        amountCents,
        onlyACents: whose === "A" ? amountCents : 0,
        onlyBCents: whose === "B" ? amountCents : 0,
    }));

/** What comes back after that answer. Undefined while the question is open. */
export const returnedThing = (
    left: Amounts,
    amountCents: number,
    answer: string,
    recorded?: Amounts
): ReturnedThing | undefined =>
    returnableThings(left, amountCents, recorded).find(({ whose }) => whose === answer) ??
    (isPartOfMixed(left, amountCents) ? undefined : { ...left, amountCents, whose: "all" });

/** What Save asks about, for a return or for a purchase that has some. */
export type ReturnDoubt =
    | { doubt: "moreThanLeft"; boughtCents: number; returnedCents: number; leftCents: number }
    | { doubt: "moreThanLeftOfItsKind"; whose: Kind; leftCents: number }
    | { doubt: "beforePurchase"; boughtOn: Day }
    | { doubt: "afterReturn"; returnedOn: Day }
    | { doubt: "lessThanReturned"; returnedCents: number }
    | { doubt: "otherPayer"; returnedCents: number };

const doubtsAboutReturn = (ledger: Ledger, refund: Expense, purchase: Expense): ReturnDoubt[] => {
    const [own, left] = [amountsIn([refund]), leftOf(ledger, purchase, refund.id)];
    const early: ReturnDoubt[] =
        refund.date < purchase.date ? [{ doubt: "beforePurchase", boughtOn: purchase.date }] : [];
    if (own.amountCents > left.amountCents) {
        const returnedCents = returnedBeside(ledger, purchase.id, refund.id).amountCents;
        const boughtCents = purchase.amountCents;
        return [{ doubt: "moreThanLeft", boughtCents, returnedCents, leftCents: left.amountCents }, ...early];
    }
    const [whose, centsIn] = KINDS.find(([, of]) => of(own) > of(left)) ?? [];
    return whose && centsIn ? [{ doubt: "moreThanLeftOfItsKind", whose, leftCents: centsIn(left) }, ...early] : early;
};

const doubtsAbout = (ledger: Ledger, expense: Expense): ReturnDoubt[] => {
    const purchase = purchaseOf(ledger, expense);
    if (purchase !== undefined) {
        return doubtsAboutReturn(ledger, expense, purchase);
    }
    const [bought, returned] = [amountsIn([expense]), returnedBeside(ledger, expense.id)];
    const returnedCents = returned.amountCents;
    const stored = findRow(ledger.expenses, expense.id) ?? expense;
    const isLess = KINDS.some(([, of]) => of(bought) < of(returned)) || (returnedCents > 0 && expense.refund === true);
    const returnedOn = returnsOf(ledger, expense.id).at(-1)?.date ?? expense.date;
    return [
        ...(returnedOn < expense.date ? [{ doubt: "afterReturn" as const, returnedOn }] : []),
        ...(isLess ? [{ doubt: "lessThanReturned" as const, returnedCents }] : []),
        ...(returnedCents > 0 && payerOf(stored) !== payerOf(expense)
            ? [{ doubt: "otherPayer" as const, returnedCents }]
            : []),
    ];
};

/** An edit is asked only about what it makes doubtful, or makes worse. */
export const returnDoubtsOf = (ledger: Ledger, expense: Expense): ReturnDoubt[] => {
    const stored = findRow(ledger.expenses, expense.id);
    const isKnown = ({ doubt }: ReturnDoubt): boolean =>
        stored?.deleted === false &&
        (doubt === "beforePurchase" || doubt === "afterReturn" || stored.amountCents === expense.amountCents) &&
        doubtsAbout(ledger, stored).some((known) => known.doubt === doubt);
    return doubtsAbout(ledger, expense).filter((doubt) => !isKnown(doubt));
};
