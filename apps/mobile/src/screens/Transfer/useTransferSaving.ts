import { findRow, paidDayOf, transferFrom, transferLookalikesOf, type TransferDraft } from "@couple-expenses/core";
import { saveTransfer, type Basis } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useAsk } from "../../components/ui/Dialog";
import { useToast } from "../../components/ui/Toast";
import { askAboutFarDay } from "../../forms/askAboutFarDay";
import { askAboutLookalikes } from "../../forms/askAboutLookalikes";
import { useAppDispatch, useLedger, useToday } from "../../hooks/store";
import { entryAmount } from "../../wording/entries";
import { transferTitle } from "../../wording/transfers";

/** Asks whatever has to be asked, saves, and offers Undo. Resolves to false if the user backs out. */
export const useTransferSaving = (originalId?: string): ((draft: TransferDraft, basis?: Basis) => Promise<boolean>) => {
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const toast = useToast();
    const ledger = useLedger();
    const today = useToday();

    return async (draft, basis) => {
        const transfer = transferFrom(ledger, draft, new Date().toISOString());
        const stored = findRow(ledger.transfers, draft.id);
        const lookalikes = transferLookalikesOf(ledger, transfer, originalId);
        if (
            !(await askAboutFarDay(ask, draft.date, today, stored && paidDayOf(stored))) ||
            !(await askAboutLookalikes(ask, lookalikes))
        ) {
            return false;
        }
        // History asks about two transfers only if a standing order made one of them.
        const distinctIds = lookalikes.flatMap((other) => (other.recurringId || transfer.recurringId ? other.id : []));
        const undo = await dispatch(saveTransfer(draft, basis, distinctIds));
        const saved = { amount: entryAmount(transfer), title: transferTitle(ledger, transfer) };
        toast(t("expense.saved", saved), () => dispatch(undo));
        return true;
    };
};
