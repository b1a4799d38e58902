import type { Transfer } from "@couple-expenses/types";
import { allRows, findRow, type Table } from "../ledger/table";
import { memoByRef } from "../values/memo";
import { paymentQuestionsIn } from "./doubledPayments";

/** For each spare copy of a payment that was recorded twice, the record that stands for it. */
export const replacementsIn = memoByRef((transfers: Table<Transfer>): ReadonlyMap<string, string> => {
    const next = new Map(paymentQuestionsIn(transfers).countedTwinOf);
    for (const { id, deleted, replacedBy } of allRows(transfers)) {
        // A live copy that 0.1.0 brought back still has its pointer.
        if (deleted && replacedBy !== undefined && findRow(transfers, replacedBy) !== undefined) {
            next.set(id, replacedBy);
        }
    }
    const replacements = new Map<string, string>();
    for (const id of next.keys()) {
        const path = new Set<string>();
        let last = id;
        while (next.has(last) && !path.has(last)) {
            path.add(last);
            last = next.get(last) as string;
        }
        const isCycle = path.has(last);
        if (!isCycle) {
            replacements.set(id, last);
        }
    }
    return replacements;
});

/** Figures by entry, with that of each spare copy handed to the record that stands for it. Their sum stays. */
export const followReplacements = (
    transfers: Table<Transfer>,
    figures: ReadonlyMap<string, number>
): ReadonlyMap<string, number> => {
    const replaced = [...replacementsIn(transfers)].filter(([id]) => figures.has(id));
    if (replaced.length === 0) {
        return figures;
    }
    const followed = new Map(figures);
    for (const [id, keptId] of replaced) {
        followed.set(keptId, (followed.get(keptId) ?? 0) + (figures.get(id) ?? 0));
        followed.delete(id);
    }
    return followed;
};
