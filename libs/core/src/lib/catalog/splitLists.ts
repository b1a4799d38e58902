import type { Category, SplitChange, TypedRecord } from "@couple-expenses/types";
import { splitChangeIdFor } from "../ledger/ids";
import { EPOCH } from "../ledger/lastWrite";
import { typed } from "../ledger/ledger";
import { allRows, type Table } from "../ledger/table";
import { getOrAdd, withOptional } from "../values/collections";
import { memoByRef } from "../values/memo";

// Release 0.3.0 stored a change of split as an entry in each category's list, `datedSplits`. The lists are read as
// changes, and nothing is added to them.

/** Equal entries of several categories are one change. */
export const listedChanges = memoByRef((categories: Table<Category>): readonly SplitChange[] => {
    const changes = new Map<string, SplitChange>();
    for (const category of allRows(categories)) {
        for (const { from, parts } of category.datedSplits ?? []) {
            const key = `${from}/${parts}`;
            getOrAdd(changes, key, () => ({
                id: splitChangeIdFor(key),
                from,
                parts,
                categoryIds: [],
                createdAt: EPOCH,
                updatedAt: EPOCH,
                deleted: false,
            })).categoryIds.push(category.id);
        }
    }
    return [...changes.values()];
});

export const isFromLists = ({ createdAt }: SplitChange): boolean => createdAt === EPOCH;

/** Takes a change's entry out of every list that has it. Nothing, for a change that is in no list. */
export const planUnlisting = (categories: Table<Category>, changeId: string): TypedRecord[] => {
    const change = listedChanges(categories).find(({ id }) => id === changeId);
    return allRows(categories)
        .filter(({ id }) => change?.categoryIds.includes(id))
        .map((category) => {
            const kept = category.datedSplits?.filter(({ from }) => from !== change?.from);
            return typed("categories", withOptional(category, { datedSplits: kept?.length ? kept : null }));
        });
};
