import { previewSettling, tickAll, type SettlingPreview, type Ticks } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "../../components/ui/Button";
import { Card, Column } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { useLedger, useNames, useToday } from "../../hooks/store";
import { useColors } from "../../theme";
import { paymentSentence } from "../../wording/balance";
import { TransferWords } from "./PaidSinceList";

interface Props {
    preview: SettlingPreview;
    /** The last day that can be settled. */
    lastDay: Day;
    onAnswer: (day: Day, ticks: Ticks) => void;
}

/** A payment for everything, or an advance? It stands in the figure's place, as each answer has its own. */
export const PaidSinceQuestion: React.FC<Props> = ({ preview: { period, paidSince }, lastDay, onAnswer }) => {
    const colors = useColors();
    const ledger = useLedger();
    const names = useNames();
    const today = useToday();
    const count = paidSince.length;
    const answers = [
        { label: t("settle.question.forLater"), day: period.to, ticks: tickAll(paidSince, false) },
        { label: t("settle.question.coversThis"), day: lastDay, ticks: tickAll(paidSince, true) },
    ];
    return (
        <Card padded testID="transfer-question" style={{ borderWidth: 2, borderColor: colors.pending }}>
            <Text kind="title" role="heading" aria-level={2}>
                {t("settle.question.title", { count })}
            </Text>
            {paidSince.map(({ transfer }) => (
                <View key={transfer.id}>
                    <TransferWords transfer={transfer} />
                </View>
            ))}
            {answers.map(({ label, day, ticks }) => (
                <Column key={label} gap={4}>
                    <Button kind="tonal" label={label} onPress={() => onAnswer(day, ticks)} />
                    <Text kind="small" style={styles.outcome}>
                        {t("settle.question.outcome", {
                            day: longDay(day, today),
                            sentence: paymentSentence(names, previewSettling(ledger, day, { ticks }).totalCents),
                        })}
                    </Text>
                </Column>
            ))}
        </Card>
    );
};

const styles = StyleSheet.create({ outcome: { textAlign: "center" } });
