import { isRecordLine, type ChangeLine } from "@couple-expenses/core";
import { markChangesSeen, selectChanges, selectChangesSeen } from "@couple-expenses/redux";
import { inOneLine, t } from "@couple-expenses/translations";
import { useIsFocused } from "@react-navigation/native";
import { useEffect, useState } from "react";
import type React from "react";
import { StyleSheet } from "react-native";
import { EmptyState } from "../../components/ui/EmptyState";
import { LongList } from "../../components/ui/LongList";
import { Failure } from "../../components/ui/Notice";
import { Screen } from "../../components/ui/Screen";
import { Text } from "../../components/ui/Text";
import { logFailure } from "../../failures";
import { useAppDispatch, useAppSelector, useLedger, useMeId } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { GUTTER } from "../../theme";
import { effectPhrase, loanEffectPhrase } from "../../wording/balance";
import { ChangeRow } from "./ChangeRow";
import { useRestore } from "./useRestore";
import { useUndoImport } from "./useUndoImport";

export const ChangesScreen: React.FC = () => {
    const dispatch = useAppDispatch();
    const ledger = useLedger();
    const meId = useMeId();
    const isFocused = useIsFocused();
    const restore = useRestore();
    const undoImport = useUndoImport();
    const { run, failure } = useAction();
    const { lines, folded } = useAppSelector(selectChanges);
    const [seenBefore] = useState(useAppSelector(selectChangesSeen));
    const newest = lines[0]?.order;

    useEffect(() => {
        if (isFocused && newest !== undefined) {
            dispatch(markChangesSeen()).catch(logFailure);
        }
    }, [dispatch, isFocused, newest]);

    const foldedEffect = inOneLine(
        effectPhrase(meId, folded.cents) ?? t("changes.noEffect"),
        loanEffectPhrase(meId, folded.loanCents ?? 0)
    );

    /** Null stands for the lines that are folded. */
    const draw = (line: ChangeLine | null): React.ReactElement =>
        line === null ? (
            <Text kind="hint" style={styles.folded}>
                {t("changes.folded", { effect: foldedEffect })}
            </Text>
        ) : (
            <ChangeRow
                ledger={ledger}
                line={line}
                isUnread={line.isNews === true && line.order > seenBefore}
                onUndoImport={(importId) => run(() => undoImport(importId))}
                onRestore={(entry) => run(() => restore(entry))}
            />
        );

    return (
        <Screen list title={t("changes.title")} footer={failure !== null && <Failure message={failure} />}>
            <LongList<ChangeLine | null>
                items={folded.count > 0 ? [...lines, null] : lines}
                keyOf={(line) => (line === null ? "folded" : `${line.order} ${isRecordLine(line) && line.id}`)}
                draw={draw}
                empty={<EmptyState icon="changes" title={t("changes.empty")} hint={t("changes.emptyHint")} />}
            />
        </Screen>
    );
};

const styles = StyleSheet.create({ folded: { padding: GUTTER } });
