import type { Expense } from "@couple-expenses/types";
import { lookalikesOf, resemble } from "../entries/lookalikes";
import { isLapsed } from "../ledger/fields";
import { lastEditorOf } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { verbOf, type ChangeLine } from "./lines";

const stillDeleted = (ledger: Ledger, lines: readonly ChangeLine[]): Expense[] =>
    lines
        .flatMap(
            (line) =>
                (line.type === "expenses" && verbOf(line) === "deleted" && findRow(ledger.expenses, line.id)) || []
        )
        .filter((expense) => expense.deleted && !isLapsed(expense));

/**
 * A purchase that was entered twice, and is gone because each partner deleted one half. `news` are the lines that the
 * user has not seen. Both phones name the same half, so that it comes back once even if both restore it.
 */
export const lostPurchaseIn = (
    ledger: Ledger,
    news: readonly ChangeLine[],
    lines: () => readonly ChangeLine[]
): Expense | null => {
    for (const theirs of stillDeleted(ledger, news)) {
        const own = stillDeleted(ledger, lines()).find(
            (other) => lastEditorOf(other) !== lastEditorOf(theirs) && resemble(ledger, other, theirs)
        );
        if (own !== undefined && lookalikesOf(ledger, theirs).length === 0) {
            return own.id < theirs.id ? own : theirs;
        }
    }
    return null;
};
