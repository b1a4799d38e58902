import type { Entry, Expense, PersonId } from "@couple-expenses/types";
import { partnerOf, signedFor } from "./cents";
import { paidPartOf, paidSplit } from "./payers";
import { expenseSplit, portionOf, type Split } from "./splits";

export const isExpense = (entry: Entry): entry is Expense => "shareASnapshot" in entry;

const signed = ({ refund }: Expense, cents: number): number => (refund ? 0 - cents : cents);

/** What it adds to spending: less than nothing, for money back. */
export const spentOn = (expense: Expense): number => signed(expense, expense.amountCents);

export const personalCentsOf = (id: PersonId, expense: Expense): number =>
    (id === "A" ? expense.onlyACents : expense.onlyBCents) ?? 0;

/** What is left to split, after personal items. */
export const sharedCentsOf = (expense: Expense): number =>
    expense.amountCents - personalCentsOf("A", expense) - personalCentsOf("B", expense);

export const hasPersonalItems = (expense: Expense): boolean => sharedCentsOf(expense) !== expense.amountCents;

/** The share of the partner who did not pay. It is rounded before it is signed, so a return cancels to the cent. */
const otherShare = (expense: Expense, split = expenseSplit(expense)): number => {
    const id = partnerOf(expense.payerId);
    return signed(expense, personalCentsOf(id, expense) + portionOf(id, sharedCentsOf(expense), split));
};

/** The payer's share is the rest, so the two always add up to the amount. */
export const shareOf = (id: PersonId, expense: Expense): number =>
    id === expense.payerId ? spentOn(expense) - otherShare(expense) : otherShare(expense);

/** What the one who is not `payerId` paid: nothing, unless both did. */
const otherPaid = (expense: Expense): number =>
    expense.joint ? signed(expense, paidPartOf("B", expense.amountCents, paidSplit(expense))) : 0;

/** What that person paid of it. The two add up to the amount. */
export const paidBy = (id: PersonId, expense: Expense): number =>
    id === expense.payerId ? spentOn(expense) - otherPaid(expense) : otherPaid(expense);

/** What an expense would add to the balance at that split. */
export const effectAt = (expense: Expense, split: Split): number =>
    signedFor(expense.payerId, otherShare(expense, split) - otherPaid(expense));

/** What an entry moves between the two, be that in the balance or in the loan. */
export const fullEffectOf = (entry: Entry): number => {
    if (entry.deleted) {
        return 0;
    }
    return isExpense(entry) ? effectAt(entry, expenseSplit(entry)) : signedFor(entry.fromId, entry.amountCents);
};

/** What an entry adds to the balance. */
export const effectOf = (entry: Entry): number => (entry.loan ? 0 : fullEffectOf(entry));

/** What an entry adds to the loan. */
export const loanEffectOf = (entry: Entry): number => (entry.loan ? fullEffectOf(entry) : 0);
