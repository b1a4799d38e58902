import { consequenceOfEdit, planSplitRestore, transferLookalikesOf } from "@couple-expenses/core";
import { restoreSplitChange, restoreTemplate } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { ConsequenceNote } from "../../components/ledger/ConsequenceNote";
import { useRestoreEntry } from "../../components/ledger/useDeleteEntry";
import { useAsk } from "../../components/ui/Dialog";
import { useToast } from "../../components/ui/Toast";
import { askAboutLookalikes } from "../../forms/askAboutLookalikes";
import { useAppDispatch, useLedger } from "../../hooks/store";
import type { Restorable } from "./restoring";

/** Brings a deleted record back, after showing what that does. */
export const useRestore = (): ((restorable: Restorable) => Promise<void>) => {
    const dispatch = useAppDispatch();
    const ledger = useLedger();
    const ask = useAsk();
    const toast = useToast();
    const restoreEntry = useRestoreEntry();

    return async ({ type, record }) => {
        const answers = [{ label: t("changes.restore"), value: true }];
        if (type === "recurring") {
            if (await ask({ title: t("changes.templateQuestion"), body: t("changes.templateHint"), answers })) {
                await dispatch(restoreTemplate(record.id));
                toast(t("changes.templateRestored"));
            }
        } else if (type === "splitChanges") {
            const body = (
                <ConsequenceNote consequence={consequenceOfEdit(ledger, planSplitRestore(ledger, record.id))} />
            );
            if (await ask({ title: t("changes.splitQuestion"), body, answers })) {
                const undo = await dispatch(restoreSplitChange(record.id));
                toast(t("changes.splitRestored"), () => dispatch(undo));
            }
        } else if (type === "expenses" || (await askAboutLookalikes(ask, transferLookalikesOf(ledger, record)))) {
            await restoreEntry(record);
        }
    };
};
