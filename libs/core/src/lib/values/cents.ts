import type { PersonId } from "@couple-expenses/types";

// Signed cents are always A's position: positive means that B owes A.

export interface Debt {
    debtorId: PersonId;
    creditorId: PersonId;
    cents: number;
}

export const partnerOf = (id: PersonId): PersonId => (id === "A" ? "B" : "A");

/** Turns A's position into that person's, and back. Subtracting, unlike negating, never gives -0. */
export const signedFor = (id: PersonId, cents: number): number => (id === "A" ? cents : 0 - cents);

/** Null when the two are even. */
export const debtOf = (cents: number): Debt | null => {
    if (cents === 0) {
        return null;
    }
    const creditorId = cents > 0 ? "A" : "B";
    return { debtorId: partnerOf(creditorId), creditorId, cents: Math.abs(cents) };
};

/** Whole percentages that add up to 100: the largest remainders are rounded up. All 0 if there is nothing to share. */
export const wholePercentages = (parts: readonly number[]): number[] => {
    const total = parts.reduce((sum, part) => sum + part, 0);
    if (total === 0) {
        return parts.map(() => 0);
    }
    const shares = parts.map((part) => ({ percent: Math.floor((part * 100) / total), rest: (part * 100) % total }));
    const spare = shares.reduce((left, { percent }) => left - percent, 100);
    for (const share of [...shares].sort((first, second) => second.rest - first.rest).slice(0, spare)) {
        share.percent += 1;
    }
    return shares.map(({ percent }) => percent);
};
