import { LIMITS, type Expense, type PersonId } from "@couple-expenses/types";
import { expenseSplit, portionOf, ratioSplit, type Split } from "./splits";

/** "both" is a joint account, or each a part. */
export type Payer = PersonId | "both";

export const payerOf = ({ payerId, joint }: { payerId: PersonId; joint?: boolean }): Payer =>
    joint ? "both" : payerId;

/** As a record holds it. */
export const payerFields = (payer: Payer): { payerId: PersonId; joint: boolean } =>
    payer === "both" ? { payerId: "A", joint: true } : { payerId: payer, joint: false };

/** The ratio in which both paid. A script may have left it out. */
export const paidSplit = (expense: Expense): Split => expense.paidParts ?? expenseSplit(expense);

/** What one of the two paid of an amount. B's part is the one that is rounded. */
export const paidPartOf = (id: PersonId, amountCents: number, paid: Split): number => {
    const centsOfB = portionOf("B", amountCents, paid);
    return id === "B" ? centsOfB : amountCents - centsOfB;
};

/** The ratio in which one paid these cents, and the other the rest. */
export const paidSplitWhere = (
    id: PersonId,
    cents: number,
    amountCents: number
): { split: Split } | { problem: "tooMuch" | "tooFine" } => {
    if (cents > amountCents) {
        return { problem: "tooMuch" };
    }
    const centsOfA = id === "A" ? cents : amountCents - cents;
    const split = ratioSplit(centsOfA, amountCents - centsOfA);
    return Math.max(...split) > LIMITS.splitPart ? { problem: "tooFine" } : { split };
};
