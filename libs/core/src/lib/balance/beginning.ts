import { RECENT_COUNT, recentEntries, type Ledger } from "../ledger/ledger";
import { isExpense } from "../values/effects";
import { settlementStatus } from "./currentSettlement";

/** How new the ledger is. A debt from before is asked about until Recent is full, or the two settle or import. */
export const beginningOf = (ledger: Ledger): { lacksExpenses: boolean; mayHaveEarlierDebt: boolean } => {
    const recent = recentEntries(ledger);
    const isNew = recent.length < RECENT_COUNT && settlementStatus(ledger).current === null;
    return {
        lacksExpenses: isNew && !recent.some(isExpense),
        mayHaveEarlierDebt:
            isNew && !recent.some((entry) => entry.importId !== undefined || (!isExpense(entry) && entry.opening)),
    };
};
