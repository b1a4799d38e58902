import { consequenceOfEdit, followersOf, isExpense, planDeleted } from "@couple-expenses/core";
import { setEntryDeleted } from "@couple-expenses/redux";
import { inOneLine, t } from "@couple-expenses/translations";
import type { Entry } from "@couple-expenses/types";
import { View } from "react-native";
import { useAppDispatch, useLedger, useNames, useToday } from "../../hooks/store";
import { entryAmount, entryLine, entryTitle } from "../../wording/entries";
import { useAsk } from "../ui/Dialog";
import { Text } from "../ui/Text";
import { useToast } from "../ui/Toast";
import { ConsequenceNote } from "./ConsequenceNote";

type EntryAction = (entry: Entry) => Promise<boolean>;

const wordsFor = (entry: Entry, deleted: boolean): { question: string; done: string } => {
    const kind = isExpense(entry) ? "expense" : entry.opening ? "opening" : "transfer";
    if (!deleted) {
        return { question: t(`changes.${kind}Question`), done: t(`changes.${kind}Restored`) };
    }
    return kind === "opening"
        ? { question: t("opening.deleteTitle"), done: t("opening.deleted") }
        : { question: t(`deletion.${kind}Title`), done: t(`deletion.${kind}Done`) };
};

/** Asks first, showing the entry and what it does to the balance, and offers Undo after. Resolves to whether it was done. */
const useSetDeleted = (deleted: boolean): EntryAction => {
    const dispatch = useAppDispatch();
    const ledger = useLedger();
    const names = useNames();
    const today = useToday();
    const ask = useAsk();
    const toast = useToast();

    return async (entry) => {
        const { question, done } = wordsFor(entry, deleted);
        const writes = planDeleted(ledger, entry, deleted);
        const count = followersOf(ledger, writes).filter(([stored, right]) => stored.deleted !== right.deleted).length;
        const confirmed = await ask({
            title: question,
            body: (
                <>
                    <View>
                        <Text kind="strong">{inOneLine(entryTitle(ledger, entry), entryAmount(entry))}</Text>
                        <Text kind="hint" numberOfLines={2}>
                            {inOneLine(entryLine(names, entry, today), entry.note)}
                        </Text>
                    </View>
                    {count > 0 && (
                        <Text>{t(deleted ? "deletion.returnsGo" : "deletion.returnsComeBack", { count })}</Text>
                    )}
                    <ConsequenceNote consequence={consequenceOfEdit(ledger, writes)} />
                </>
            ),
            answers: [{ label: t(deleted ? "action.delete" : "changes.restore"), value: true, destructive: deleted }],
        });
        if (confirmed) {
            const undo = await dispatch(setEntryDeleted(entry.id, deleted));
            toast(done, () => dispatch(undo));
        }
        return confirmed === true;
    };
};

export const useDeleteEntry = (): EntryAction => useSetDeleted(true);

export const useRestoreEntry = (): EntryAction => useSetDeleted(false);
