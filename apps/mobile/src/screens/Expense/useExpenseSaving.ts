import { expenseFrom, findRow, lookalikesOf, returnDoubtsOf, type ExpenseDraft } from "@couple-expenses/core";
import { saveExpense, type Basis } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useAsk } from "../../components/ui/Dialog";
import { askAboutFarDay } from "../../forms/askAboutFarDay";
import { askAboutLookalikes } from "../../forms/askAboutLookalikes";
import { useAppDispatch, useLedger, useMeId, useNames, useToday } from "../../hooks/store";
import { categoryName, entryAmount } from "../../wording/entries";
import { askAboutReturns } from "./askAboutReturns";
import { askAboutSplit } from "./askAboutSplit";

export interface SavedExpense {
    message: string;
    undo(): Promise<void>;
}

/** Asks whatever has to be asked, then saves. Resolves to null if the user backs out. */
export const useExpenseSaving = (
    copiedFromId: string | undefined
): ((draft: ExpenseDraft, basis?: Basis) => Promise<SavedExpense | null>) => {
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const ledger = useLedger();
    const meId = useMeId();
    const names = useNames();
    const today = useToday();

    return async (typedDraft, basis) => {
        const author = { meId, now: new Date().toISOString() };
        const storedDay = findRow(ledger.expenses, typedDraft.id)?.date;
        const draft =
            (await askAboutFarDay(ask, typedDraft.date, today, storedDay)) &&
            (await askAboutSplit(ask, ledger, typedDraft, author));
        if (!draft) {
            return null;
        }
        const expense = expenseFrom(ledger, draft, author);
        const lookalikes = lookalikesOf(ledger, expense, copiedFromId);
        if (
            !(await askAboutReturns(ask, names, returnDoubtsOf(ledger, expense))) ||
            !(await askAboutLookalikes(ask, lookalikes))
        ) {
            return null;
        }
        // The warning leaves out a copy's original, but "Save anyway" answers for that too.
        const original = lookalikes.length > 0 && copiedFromId !== undefined ? [copiedFromId] : [];
        const distinctFromIds = [...lookalikes.map(({ id }) => id), ...original];
        const undo = await dispatch(saveExpense(draft, basis, distinctFromIds));
        const title = draft.merchantName || categoryName(ledger, draft.categoryId);
        return { message: t("expense.saved", { amount: entryAmount(expense), title }), undo: () => dispatch(undo) };
    };
};
