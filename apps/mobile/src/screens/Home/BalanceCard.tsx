import { endOfLastMonth } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import type React from "react";
import { Pressable, StyleSheet, useWindowDimensions, View } from "react-native";
import { shallowEqual } from "react-redux";
import { Button } from "../../components/ui/Button";
import { Icon } from "../../components/ui/Icon";
import { Row } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { Touchable } from "../../components/ui/Touchable";
import { useAppSelector, useToday } from "../../hooks/store";
import { COLUMN_WIDTH, GUTTER, useColors } from "../../theme";
import { balanceCardTexts, sentenceKindOf } from "../../wording/balanceCard";

const LinkText: React.FC<{ text: string }> = ({ text }) => {
    const color = useColors().onPrimaryContainer;
    return (
        <Row gap={2} style={styles.linkText}>
            <Text kind="label" color={color}>
                {text}
            </Text>
            <Icon name="forward" color={color} size={16} />
        </Row>
    );
};

/** The same calm colour whoever owes: owing your partner is no error. */
export const BalanceCard: React.FC = () => {
    const navigation = useNavigation();
    const colors = useColors();
    const today = useToday();
    const roomWidth = Math.min(useWindowDimensions().width, COLUMN_WIDTH) - 4 * GUTTER;
    const { sentence, loan, lastSettled, unsettledMonth } = useAppSelector(balanceCardTexts, shallowEqual);
    const explain = (): void => navigation.navigate("Explanation");

    return (
        <View style={[styles.card, { backgroundColor: colors.primaryContainer }]}>
            {/* A finger may land on the sentence too. A screen reader finds it as text, and the link below it. */}
            <Pressable accessible={false} tabIndex={-1} onPress={explain}>
                <Text
                    kind={sentenceKindOf(sentence, roomWidth)}
                    testID="balance-sentence"
                    aria-live="polite"
                    color={colors.onPrimaryContainer}
                >
                    {sentence}
                </Text>
            </Pressable>
            {loan !== null && (
                <Touchable testID="loan-line" onPress={() => navigation.navigate("Loan")} style={styles.loan}>
                    <LinkText text={loan} />
                </Touchable>
            )}
            <Row wrap gap={0}>
                <Touchable onPress={explain} style={styles.explain}>
                    {lastSettled !== null && <Text kind="small">{lastSettled}</Text>}
                    <LinkText text={t("home.explain")} />
                </Touchable>
                <Button kind="onTint" label={t("settle.title")} onPress={() => navigation.navigate("SettleUp")} />
            </Row>
            {unsettledMonth !== null && (
                <Touchable
                    onPress={() => navigation.navigate("SettleUp", { asOf: endOfLastMonth(today) })}
                    style={[styles.month, { borderColor: colors.background }]}
                >
                    <LinkText text={unsettledMonth} />
                </Touchable>
            )}
        </View>
    );
};

// The outline in index.html has the same measures.
const styles = StyleSheet.create({
    card: { gap: 6, padding: GUTTER, paddingBottom: 12, borderRadius: 24 },
    // Its touch target reaches over the foot of the sentence, so that the two lines stand close.
    loan: { marginTop: -16, marginBottom: -6, paddingVertical: 14 },
    // The chevron's blank edge may overhang, which keeps the German link on one line at 360 dp.
    linkText: { marginRight: -4 },
    explain: { flexGrow: 1, flexBasis: 140 },
    month: { marginTop: 6, marginBottom: -12, marginHorizontal: -GUTTER, paddingHorizontal: GUTTER, borderTopWidth: 1 },
});
