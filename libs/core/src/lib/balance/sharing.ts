import { categoryIdFor } from "../catalog/categories";
import { shownSplitOf } from "../catalog/shownSplit";
import type { Ledger, MonthPage } from "../ledger/ledger";
import { getOrAdd } from "../values/collections";
import { hasPersonalItems, isExpense } from "../values/effects";
import { memoByRefs } from "../values/memo";
import { isSameSplit, type Split } from "../values/splits";

/** How some expenses were split. */
export interface Sharing {
    /** Null if they were not all split alike. */
    split: Split | null;
    hasPersonalItems: boolean;
}

const addSharing = (sharings: Map<string, Sharing>, categoryId: string, added: Sharing): void => {
    const sharing = getOrAdd(sharings, categoryId, () => ({ ...added }));
    sharing.hasPersonalItems ||= added.hasPersonalItems;
    if (added.split === null || (sharing.split !== null && !isSameSplit(sharing.split, added.split))) {
        sharing.split = null;
    }
};

const pageSharings = memoByRefs(
    (
        { entries }: MonthPage,
        categories: Ledger["categories"],
        splitChanges: Ledger["splitChanges"]
    ): ReadonlyMap<string, Sharing> => {
        const sharings = new Map<string, Sharing>();
        for (const entry of entries) {
            if (isExpense(entry)) {
                addSharing(sharings, entry.categoryId, {
                    split: shownSplitOf({ categories, splitChanges }, entry),
                    hasPersonalItems: hasPersonalItems(entry),
                });
            }
        }
        return sharings;
    }
);

/** By category, after merges. */
export const sharingByCategory = (ledger: Ledger, pages: readonly MonthPage[]): ReadonlyMap<string, Sharing> => {
    const sharings = new Map<string, Sharing>();
    for (const page of pages) {
        pageSharings(page, ledger.categories, ledger.splitChanges).forEach((sharing, id) =>
            addSharing(sharings, categoryIdFor(ledger, id), sharing)
        );
    }
    return sharings;
};
