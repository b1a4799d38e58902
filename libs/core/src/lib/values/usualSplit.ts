import type { Expense } from "@couple-expenses/types";
import { setOptional } from "./collections";
import { paidSplit } from "./payers";
import { expenseSplit, isSameSplit, isWholePercent, lowestTerms, nearestPercent, type Split } from "./splits";

// An expense inherits its split unless it has its own, and who paid how much unless the user has said.

export interface Inherited {
    split: Split;
    /** The ratio in which both paid. */
    paid: Split;
    /** What it would have if no split change held on its day. */
    undated: Split;
}

export const inheritsPaid = ({ joint, ownPaid }: Expense): boolean => joint === true && !ownPaid;

/** Its snapshot of the category's split. It has none if all is its own. */
export const usualSplitIn = (expense: Expense): Split | undefined => {
    if (inheritsPaid(expense)) {
        return paidSplit(expense);
    }
    return expense.ownSplit ? undefined : expenseSplit(expense);
};

export const undatedSplitIn = (expense: Expense): Split | undefined => expense.undatedParts ?? usualSplitIn(expense);

const holds = (expense: Expense, { split, paid, undated }: Inherited): boolean => {
    const present = undatedSplitIn(expense);
    return (
        (expense.ownSplit || isSameSplit(expenseSplit(expense), split)) &&
        (inheritsPaid(expense) ? expense.paidParts !== undefined && isSameSplit(expense.paidParts, paid) : true) &&
        (present === undefined || isSameSplit(present, undated))
    );
};

/** With these in whatever it inherits. The same object, if it has them. */
export const withInherited = (expense: Expense, inherited: Inherited): Expense => {
    if (holds(expense, inherited)) {
        return expense;
    }
    const { split, paid, undated } = inherited;
    const copy = { ...expense };
    if (!copy.ownSplit) {
        copy.shareASnapshot = nearestPercent(split);
        setOptional(copy, "parts", isWholePercent(split) ? null : lowestTerms(split));
    }
    if (inheritsPaid(copy)) {
        copy.paidParts = lowestTerms(paid);
    }
    setOptional(
        copy,
        "undatedParts",
        isSameSplit(usualSplitIn(copy) ?? undated, undated) ? null : lowestTerms(undated)
    );
    return copy;
};
