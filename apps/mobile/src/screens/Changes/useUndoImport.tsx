import { consequenceOfEdit, planImportUndo } from "@couple-expenses/core";
import { undoImport } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { ConsequenceNote } from "../../components/ledger/ConsequenceNote";
import { useAsk } from "../../components/ui/Dialog";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { useAppDispatch, useLedger } from "../../hooks/store";

/** Asks first, showing what it does to the balance. */
export const useUndoImport = (): ((importId: string) => Promise<void>) => {
    const dispatch = useAppDispatch();
    const ledger = useLedger();
    const ask = useAsk();
    const toast = useToast();

    return async (importId) => {
        const confirmed = await ask({
            title: t("importing.undoTitle"),
            body: (
                <>
                    <Text kind="hint">{t("importing.undoBody")}</Text>
                    <ConsequenceNote consequence={consequenceOfEdit(ledger, planImportUndo(ledger, importId))} />
                </>
            ),
            answers: [{ label: t("importing.undoConfirm"), value: true, destructive: true }],
        });
        if (confirmed) {
            await dispatch(undoImport(importId));
            toast(t("importing.undone"));
        }
    };
};
