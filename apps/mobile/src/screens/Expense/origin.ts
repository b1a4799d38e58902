import {
    canBeCopied,
    copyDraftOf,
    draftOf,
    findRow,
    leftOf,
    purchaseOf,
    returnDraftOf,
    type ExpenseDraft,
    type Ledger,
} from "@couple-expenses/core";
import type { Day } from "@couple-expenses/types";
import type { Routes } from "../../routes";
import type { Returning } from "./expenseForm";

/** The draft that the sheet starts from, if it does not start blank. */
export const originOf = (
    ledger: Ledger,
    { editId, copyId, returnId }: Routes["ExpenseSheet"],
    id: string,
    today: Day
): ExpenseDraft | undefined => {
    const source = findRow(ledger.expenses, editId ?? copyId ?? returnId);
    if (source === undefined || editId !== undefined) {
        return source && draftOf(ledger, source);
    }
    if (copyId !== undefined) {
        return canBeCopied(ledger, source) ? copyDraftOf(ledger, source, id, today) : undefined;
    }
    return source.refund ? undefined : returnDraftOf(ledger, source, id, today);
};

export const returningOf = (ledger: Ledger, origin: ExpenseDraft): Returning | undefined => {
    const purchase = purchaseOf(ledger, origin);
    const recorded = findRow(ledger.expenses, origin.id) && origin;
    return purchase && { purchase, left: leftOf(ledger, purchase, origin.id), recorded };
};
