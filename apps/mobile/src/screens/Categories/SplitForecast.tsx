import { balanceOf, previewSplitChange, type SplitChange } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { useState } from "react";
import { StyleSheet, View } from "react-native";
import { BalanceAfterwards } from "../../components/ledger/ConsequenceNote";
import { EntryExcerpt } from "../../components/ledger/EntryExcerpt";
import { Dialog } from "../../components/ui/Dialog";
import { Icon } from "../../components/ui/Icon";
import { Text } from "../../components/ui/Text";
import { Touchable } from "../../components/ui/Touchable";
import { useLedger, useToday } from "../../hooks/store";
import { useColors } from "../../theme";
import { periodText } from "./periodText";

const MOST_SHOWN = 50;

/** What a change of split will do. It opens to the expenses that change. */
export const SplitForecast: React.FC<{ change: SplitChange }> = ({ change }) => {
    const colors = useColors();
    const ledger = useLedger();
    const today = useToday();
    const [isOpen, setOpen] = useState(false);
    const { expenses, cents, settledCount, ownCount, mergedNames, replaced } = previewSplitChange(ledger, change);
    const title = t("splitChange.change", { count: expenses.length });
    const remarks = [
        expenses.length === 0 && t("splitChange.noneChange"),
        mergedNames.length > 0 && t("splitChange.merged", { names: mergedNames.join(", ") }),
        settledCount > 0 && t("splitChange.settled", { count: settledCount }),
        ownCount > 0 && t("splitChange.own", { count: ownCount }),
        replaced.length > 0 &&
            t("splitChange.replaces", { periods: replaced.map((period) => periodText(period, today)).join("; ") }),
    ].filter(Boolean);

    return (
        <View testID="split-change-forecast">
            {expenses.length > 0 && (
                <Touchable onPress={() => setOpen(true)} style={styles.opener}>
                    <Text kind="label" color={colors.primary}>
                        {title}
                    </Text>
                    <Icon name="forward" color={colors.primary} size={18} />
                </Touchable>
            )}
            {remarks.length > 0 && <Text kind="hint">{remarks.join(" ")}</Text>}
            {expenses.length > 0 && <BalanceAfterwards cents={balanceOf(ledger).balanceCents + cents} />}
            {isOpen && (
                <Dialog title={title} cancelLabel={t("action.close")} onCancel={() => setOpen(false)}>
                    <EntryExcerpt entries={expenses} most={MOST_SHOWN} />
                </Dialog>
            )}
        </View>
    );
};

const styles = StyleSheet.create({
    opener: { flexDirection: "row", alignItems: "center", justifyContent: "flex-start", gap: 2 },
});
