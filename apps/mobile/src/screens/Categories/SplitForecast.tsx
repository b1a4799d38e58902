import { paidInOnSaving, previewSplitChange, type SplitChangeDraft } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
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

const MOST_SHOWN = 50;

/** What a change of split will do. It opens to the expenses that change. */
export const SplitForecast: React.FC<{ draft: SplitChangeDraft }> = ({ draft }) => {
    const colors = useColors();
    const ledger = useLedger();
    const today = useToday();
    const [isOpen, setOpen] = useState(false);
    const { expenses, balanceCents, loanCents, settledCount, ownCount, until } = previewSplitChange(
        ledger,
        draft,
        today
    );
    const dependsOnAnswer = expenses.length > 0 && paidInOnSaving(ledger, draft, today) === "ask";
    const title = t("splitChange.change", { count: expenses.length });
    const remarks = [
        until !== null && t("splitChange.until", { day: longDay(until, today) }),
        expenses.length === 0 && t("splitChange.noneChange"),
        dependsOnAnswer && t("payingIn.comesNext"),
        !dependsOnAnswer && settledCount > 0 && t("splitChange.settled", { count: settledCount }),
        ownCount > 0 && t("splitChange.own", { count: ownCount }),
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
            {expenses.length > 0 && !dependsOnAnswer && (
                <BalanceAfterwards cents={balanceCents} loanCents={loanCents} />
            )}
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
