import type { Entry } from "@couple-expenses/types";
import { withoutOverruledImport } from "../ledger/imported";
import type { PlannedWrite } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { withOptional } from "../values/collections";
import { isExpense } from "../values/effects";
import { planExpenseWrite } from "./expenses";
import { planTransferWrite } from "./transfers";

/** Deletes an entry, or brings it back. */
export const planDeleted = (ledger: Ledger, entry: Entry, deleted: boolean): PlannedWrite[] => {
    const record = withOptional({ ...withoutOverruledImport(entry), deleted }, { lapsed: null });
    return isExpense(record) ? planExpenseWrite(ledger, record) : planTransferWrite(ledger, record);
};
