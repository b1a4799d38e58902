import { canBeCopied, canBeRepeated, canBeReturned, isExpense, transferKindOf } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { Entry } from "@couple-expenses/types";
import { useNavigation } from "@react-navigation/native";
import type React from "react";
import { StyleSheet } from "react-native";
import { useDeleteEntry } from "../../components/ledger/useDeleteEntry";
import { Button } from "../../components/ui/Button";
import { Icon, type IconName } from "../../components/ui/Icon";
import { Row } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { shielded } from "../../components/ui/TapShield";
import { Text } from "../../components/ui/Text";
import { Touchable } from "../../components/ui/Touchable";
import { useLedger } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { useColors } from "../../theme";

const sheetFor = (entry: Entry): "ExpenseSheet" | "TransferSheet" | "OpeningDebtSheet" => {
    if (isExpense(entry)) {
        return "ExpenseSheet";
    }
    return entry.opening ? "OpeningDebtSheet" : "TransferSheet";
};

interface FollowUp {
    icon: IconName;
    label: string;
    onPress: () => void;
}

/** Its icon stands above its words, so that three fit in a row on any phone. */
const FollowUpButton: React.FC<FollowUp> = ({ icon, label, onPress }) => {
    const { primary } = useColors();
    return (
        <Touchable onPress={shielded(onPress)} style={styles.followUp}>
            <Icon name={icon} color={primary} />
            <Text kind="label" color={primary} style={styles.followUpLabel}>
                {label}
            </Text>
        </Touchable>
    );
};

/** What can be made from an entry, and then Delete and Edit. */
export const EntryActions: React.FC<{ entry: Entry }> = ({ entry }) => {
    const navigation = useNavigation();
    const ledger = useLedger();
    const deleteEntry = useDeleteEntry();
    const { run, failure } = useAction();
    const { id } = entry;
    const offers: (FollowUp | false)[] = [
        (isExpense(entry) ? canBeCopied(ledger, entry) : transferKindOf(ledger, entry) === "transfer") && {
            icon: "copy",
            label: t("detail.duplicate"),
            onPress: () => navigation.navigate(isExpense(entry) ? "ExpenseSheet" : "TransferSheet", { copyId: id }),
        },
        isExpense(entry) &&
            canBeReturned(ledger, entry) && {
                icon: "undo",
                label: t("detail.recordReturn"),
                onPress: () => navigation.navigate("ExpenseSheet", { returnId: id }),
            },
        canBeRepeated(ledger, entry) && {
            icon: "recurring",
            label: t("detail.repeat"),
            onPress: () => navigation.navigate("RecurringSheet", { repeatId: id }),
        },
    ];
    const followUps = offers.filter((offer) => offer !== false);

    return (
        <>
            <Failure message={failure} />
            {followUps.length > 0 && (
                <Row wrap>
                    {followUps.map((followUp) => (
                        <FollowUpButton key={followUp.icon} {...followUp} />
                    ))}
                </Row>
            )}
            <Row wrap>
                <Button
                    grow
                    kind="destructive"
                    icon="delete"
                    label={t("action.delete")}
                    onPress={() => run(async () => (await deleteEntry(entry)) && navigation.goBack())}
                />
                <Button
                    grow
                    icon="edit"
                    label={t("action.edit")}
                    onPress={() => navigation.navigate(sheetFor(entry), { editId: id })}
                />
            </Row>
        </>
    );
};

const styles = StyleSheet.create({
    followUp: { flexGrow: 1, alignItems: "center", gap: 2, maxWidth: "100%", paddingVertical: 4 },
    followUpLabel: { textAlign: "center" },
});
