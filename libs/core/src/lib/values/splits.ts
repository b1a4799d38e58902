import type { Category, Expense, PersonId } from "@couple-expenses/types";

/** A's and B's parts. A whole percent is out of 100; any other split is in lowest terms. */
export type Split = readonly [partA: number, partB: number];

// Made once, as the balance reads a split for every expense.
const WHOLE_PERCENTS = Array.from({ length: 101 }, (_, percentA): Split => [percentA, 100 - percentA]);

export const percentSplit = (percentA: number): Split => WHOLE_PERCENTS[percentA] as Split;

export const EVEN_SPLIT = percentSplit(50);

export const onlyFor = (id: PersonId): Split => percentSplit(id === "A" ? 100 : 0);

/** The person who bears all of it, if one does. */
export const soleBearerOf = ([partA, partB]: Split): PersonId | null => {
    if (partA > 0 && partB > 0) {
        return null;
    }
    return partA > 0 ? "A" : "B";
};

export const partOf = (id: PersonId, split: Split): number => split[id === "A" ? 0 : 1];

/** That person's portion of a whole number, rounded half up. The remainder is taken first, so nothing is inexact. */
export const portionOf = (id: PersonId, whole: number, split: Split): number => {
    const bothParts = split[0] + split[1];
    const product = whole * partOf(id, split);
    const remainder = product % bothParts;
    return (product - remainder) / bothParts + (2 * remainder >= bothParts ? 1 : 0);
};

export const nearestPercent = (split: Split): number => portionOf("A", 100, split);

export const isSameSplit = (first: Split, second: Split): boolean => first[0] * second[1] === first[1] * second[0];

export const isWholePercent = ([partA, partB]: Split): boolean => (100 * partA) % (partA + partB) === 0;

const commonDivisor = (first: number, second: number): number =>
    second === 0 ? first : commonDivisor(second, first % second);

export const lowestTerms = ([partA, partB]: Split): Split => {
    const divisor = commonDivisor(partA, partB);
    return [partA / divisor, partB / divisor];
};

/** The split in the ratio of two whole numbers, which are not both 0. */
export const ratioSplit = (partA: number, partB: number): Split => {
    const split = lowestTerms([partA, partB]);
    return isWholePercent(split) ? percentSplit(nearestPercent(split)) : split;
};

export const categorySplit = ({ parts, shareA }: Category): Split => parts ?? percentSplit(shareA);

export const expenseSplit = ({ parts, shareASnapshot }: Pick<Expense, "parts" | "shareASnapshot">): Split =>
    parts ?? percentSplit(shareASnapshot);

/** `parts` is stored only where it matters, as it raises the record's format. */
const withParts = <Row extends { parts?: Split }>(row: Row, split: Split): Row => {
    const copy: Row = { ...row, parts: split };
    if (isWholePercent(split)) {
        delete copy.parts;
    }
    return copy;
};

export const withCategorySplit = (category: Omit<Category, "shareA">, split: Split): Category =>
    withParts({ ...category, shareA: nearestPercent(split) }, split);

export const withExpenseSplit = (expense: Omit<Expense, "shareASnapshot">, split: Split): Expense =>
    withParts({ ...expense, shareASnapshot: nearestPercent(split) }, split);
