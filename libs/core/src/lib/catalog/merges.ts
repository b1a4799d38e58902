import type { Category } from "@couple-expenses/types";
import { allRows, findRow, type Table } from "../ledger/table";
import { memoByRef } from "../values/memo";

/** Two phones can merge two categories into each other; such a cycle ends at its smallest id. */
const pathFrom = (table: Table<Category>, start: Category): Category[] => {
    const path: Category[] = [];
    for (let category: Category | undefined = start; category !== undefined;) {
        if (path.includes(category)) {
            const last = path.slice(path.indexOf(category)).reduce((best, next) => (next.id < best.id ? next : best));
            return path.slice(0, path.indexOf(last) + 1);
        }
        path.push(category);
        category = category.mergedInto === null ? undefined : findRow(table, category.mergedInto);
    }
    return path;
};

/** By id, a category and those that it was merged into. The last stands for them all. */
export const mergePaths = memoByRef(
    (table: Table<Category>): ReadonlyMap<string, readonly Category[]> =>
        new Map(allRows(table).map((category) => [category.id, pathFrom(table, category)]))
);
