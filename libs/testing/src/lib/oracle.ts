import type { Expense, Transfer, TypedRecord } from "@couple-expenses/types";

// The rules of money in their plainest form, in BigInt, sharing no code with the product.

/** A's position from one entry, as if it were live, be that in the balance or in the loan. */
export const naiveEffect = (entry: Expense | Transfer): number => {
    if ("fromId" in entry) {
        return entry.fromId === "A" ? entry.amountCents : -entry.amountCents;
    }
    const [partA = 0n, partB = 0n] = (entry.parts ?? [entry.shareASnapshot, 100 - entry.shareASnapshot]).map(BigInt);
    const [onlyA, onlyB] = [BigInt(entry.onlyACents ?? 0), BigInt(entry.onlyBCents ?? 0)];
    const shared = BigInt(entry.amountCents) - onlyA - onlyB;
    const halfUp = (part: bigint): bigint => (2n * shared * part + partA + partB) / (2n * (partA + partB));
    const [paidA = 1n, paidB = 0n] = (entry.joint ? (entry.paidParts ?? []) : []).map(BigInt);
    const paidByB = (2n * BigInt(entry.amountCents) * paidB + paidA + paidB) / (2n * (paidA + paidB));
    const effect = entry.payerId === "A" ? onlyB + halfUp(partB) - paidByB : -(onlyA + halfUp(partA));
    return Number(entry.refund ? -effect : effect);
};

type EntryTest = (entry: Expense | Transfer) => boolean;

const naiveSum = (records: readonly TypedRecord[], counts: EntryTest): number => {
    let sum = 0;
    for (const { type, record } of records) {
        if ((type === "expenses" || type === "transfers") && !record.deleted && counts(record)) {
            sum += naiveEffect(record);
        }
    }
    return sum;
};

/** The sum over the live entries that pass `counts`, without those of the loan. */
export const naiveBalance = (records: readonly TypedRecord[], counts: EntryTest = () => true): number =>
    naiveSum(records, (entry) => !entry.loan && counts(entry));

/** The sum over the live entries of the loan that pass `counts`. */
export const naiveLoan = (records: readonly TypedRecord[], counts: EntryTest = () => true): number =>
    naiveSum(records, (entry) => entry.loan === true && counts(entry));
