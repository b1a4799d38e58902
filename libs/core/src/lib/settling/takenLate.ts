import type { Settlement } from "@couple-expenses/types";
import { memoByRef } from "../values/memo";

// A settlement notes which of its entries were late changes, as their dates can be edited afterwards.

export const lateIndexesIn = (covered: Settlement["covered"], isLate: (id: string) => boolean): number[] =>
    Object.keys(covered)
        .sort()
        .flatMap((id, index) => (isLate(id) ? index : []));

/** The entries that a settlement took in only as late changes. Null for one from before 0.4.0, which does not say. */
export const idsTakenLate = memoByRef(({ covered, lateIndexes }: Settlement): ReadonlySet<string> | null => {
    if (lateIndexes === undefined) {
        return null;
    }
    const ids = Object.keys(covered).sort();
    return new Set(lateIndexes.flatMap((index) => ids[index] ?? []));
});
