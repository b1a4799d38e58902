import { findRecord, signedFor, standingImports, type ChangeLine, type Ledger } from "@couple-expenses/core";
import { dayAndTime, inOneLine, t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { PersonBadge } from "../../components/ledger/Badges";
import { SecondLine } from "../../components/ledger/EntryRow";
import { Badge } from "../../components/ui/Badge";
import { Button } from "../../components/ui/Button";
import { Fill, Row } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { Touchable } from "../../components/ui/Touchable";
import { useMeId, useNames, useToday } from "../../hooks/store";
import { GUTTER, useColors } from "../../theme";
import { effectPhrase, loanEffectPhrase } from "../../wording/balance";
import { lineWords } from "./lineText";
import { asRestoreGives, restorableIn, type Restorable } from "./restoring";

interface Props {
    ledger: Ledger;
    line: ChangeLine;
    isUnread: boolean;
    onRestore: (restorable: Restorable) => void;
    onUndoImport: (importId: string) => void;
}

export const ChangeRow: React.FC<Props> = ({ ledger, line, isUnread, onRestore, onUndoImport }) => {
    const navigation = useNavigation();
    const colors = useColors();
    const names = useNames();
    const meId = useMeId();
    const today = useToday();
    const { by, cents, loanCents = 0 } = line;
    const restorable = restorableIn(ledger, line);
    const { sentence, detail } = lineWords(ledger, restorable ? asRestoreGives(ledger, line, restorable) : line, today);
    const effects = [
        { meaning: effectPhrase(meId, cents), ownCents: signedFor(meId, cents) },
        { meaning: loanEffectPhrase(meId, loanCents), ownCents: signedFor(meId, loanCents) },
    ].flatMap(({ meaning, ownCents }) => (meaning === null ? [] : { meaning, ownCents }));
    const [effect = { meaning: t("changes.noEffect") }, secondEffect] = effects;

    const opener = (): (() => void) | undefined => {
        switch (line.type) {
            case "split":
            case "categories":
                return () => navigation.navigate("Categories");
            case "due":
                return () => navigation.navigate("Recurring");
            case "import":
            case "persons":
                return undefined;
        }
        const { type, id } = line;
        if (findRecord(ledger, type, id)?.deleted !== false) {
            return undefined;
        }
        return type === "recurring"
            ? () => navigation.navigate("RecurringSheet", { editId: id })
            : () => navigation.navigate(type === "settlements" ? "Statement" : "EntryDetail", { id });
    };
    const open = opener();
    const Container = open ? Touchable : View;

    return (
        <Container
            testID="change-row"
            onPress={open}
            style={[styles.row, isUnread && { backgroundColor: colors.primaryContainer }]}
        >
            {by === "A" || by === "B" ? (
                <PersonBadge id={by} name={(line.names ?? names)[by]} size={32} />
            ) : (
                <Badge icon={by === null ? "recurring" : "changes"} size={32} />
            )}
            <Fill>
                <Text>{detail ? t("changes.withDetail", { sentence, detail: "" }) : sentence}</Text>
                {detail ? (
                    <Text kind="hint" color={colors.onSurface}>
                        {detail}
                    </Text>
                ) : null}
                <SecondLine
                    text={inOneLine(isUnread && t("changes.unread"), dayAndTime(new Date(line.at)))}
                    {...effect}
                />
                {secondEffect && <SecondLine text="" {...secondEffect} />}
                {restorable && (
                    <Row style={styles.restore}>
                        <Button
                            kind="text"
                            icon="undo"
                            label={t("changes.restore")}
                            onPress={() => onRestore(restorable)}
                        />
                    </Row>
                )}
                {line.type === "import" && !line.isUndo && standingImports(ledger).has(line.importId) && (
                    <Row style={styles.restore}>
                        <Button
                            kind="text"
                            icon="undo"
                            label={t("importing.undoConfirm")}
                            onPress={() => onUndoImport(line.importId)}
                        />
                    </Row>
                )}
            </Fill>
        </Container>
    );
};

const styles = StyleSheet.create({
    row: { flexDirection: "row", alignItems: "flex-start", gap: 12, paddingHorizontal: GUTTER, paddingVertical: 10 },
    // In line with the text, past the button's own padding.
    restore: { marginLeft: -GUTTER, marginBottom: -10 },
});
