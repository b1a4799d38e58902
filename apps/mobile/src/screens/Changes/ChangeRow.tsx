import {
    findEntry,
    findRecord,
    isExpense,
    isRecordLine,
    purchaseOf,
    standingImports,
    type ChangeLine,
    type Ledger,
} from "@couple-expenses/core";
import { dayAndTime, inOneLine, t } from "@couple-expenses/translations";
import type { Entry } from "@couple-expenses/types";
import { useNavigation } from "@react-navigation/native";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { PersonBadge } from "../../components/ledger/Badges";
import { Badge } from "../../components/ui/Badge";
import { Button } from "../../components/ui/Button";
import { Fill, Row } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { Touchable } from "../../components/ui/Touchable";
import { useMeId, useNames, useToday } from "../../hooks/store";
import { GUTTER, useColors } from "../../theme";
import { effectText, lineText } from "./lineText";

interface Props {
    ledger: Ledger;
    line: ChangeLine;
    isUnread: boolean;
    onRestore: (entry: Entry) => void;
    onUndoImport: (importId: string) => void;
}

export const ChangeRow: React.FC<Props> = ({ ledger, line, isUnread, onRestore, onUndoImport }) => {
    const navigation = useNavigation();
    const colors = useColors();
    const names = useNames();
    const meId = useMeId();
    const today = useToday();
    const record = isRecordLine(line) ? findRecord(ledger, line.type, line.id) : undefined;
    const entry = record && findEntry(ledger, record.id);

    const opener = (): (() => void) | undefined => {
        if (line.type === "split" || line.type === "categories") {
            return () => navigation.navigate("Categories");
        }
        if (record === undefined || record.deleted || line.type === "persons") {
            return undefined;
        }
        const { id } = record;
        return line.type === "recurring"
            ? () => navigation.navigate("RecurringSheet", { editId: id })
            : () => navigation.navigate(entry ? "EntryDetail" : "Statement", { id });
    };
    const open = opener();
    const goesWithPurchase = entry && isExpense(entry) && purchaseOf(ledger, entry)?.deleted;
    const Container = open ? Touchable : View;

    return (
        <Container
            testID="change-row"
            onPress={open}
            style={[styles.row, isUnread && { backgroundColor: colors.primaryContainer }]}
        >
            {line.by === null ? (
                <Badge icon="recurring" size={32} />
            ) : (
                <PersonBadge id={line.by} name={(line.names ?? names)[line.by]} size={32} />
            )}
            <Fill>
                <Text>{lineText(ledger, line, today)}</Text>
                <Text kind="small">
                    {inOneLine(
                        isUnread && t("changes.unread"),
                        dayAndTime(new Date(line.at)),
                        effectText(meId, line.cents)
                    )}
                </Text>
                {entry?.deleted && isRecordLine(line) && line.after.deleted && !goesWithPurchase && (
                    <Row style={styles.restore}>
                        <Button kind="text" icon="undo" label={t("changes.restore")} onPress={() => onRestore(entry)} />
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
    row: { flexDirection: "row", alignItems: "center", gap: 12, paddingHorizontal: GUTTER, paddingVertical: 10 },
    // In line with the text, past the button's own padding.
    restore: { marginLeft: -GUTTER },
});
