import type { Expense, PersonId } from "@couple-expenses/types";
import { expenseSplit, type Split } from "./splits";

/** "both" is a joint account, or each a part. */
export type Payer = PersonId | "both";

export const payerOf = ({ payerId, joint }: { payerId: PersonId; joint?: boolean }): Payer =>
    joint ? "both" : payerId;

/** As a record holds it. */
export const payerFields = (payer: Payer): { payerId: PersonId; joint: boolean } =>
    payer === "both" ? { payerId: "A", joint: true } : { payerId: payer, joint: false };

/** The ratio in which both paid. A script may have left it out. */
export const paidSplit = (expense: Expense): Split => expense.paidParts ?? expenseSplit(expense);
