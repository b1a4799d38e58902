import { selectBalance } from "@couple-expenses/redux";
import { longDay, t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import type React from "react";
import { Pressable, StyleSheet, useWindowDimensions, View } from "react-native";
import { Button } from "../../components/ui/Button";
import { Icon } from "../../components/ui/Icon";
import { Row } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { Touchable } from "../../components/ui/Touchable";
import { useAppSelector, useNames, useToday } from "../../hooks/store";
import { COLUMN_WIDTH, GUTTER, useColors } from "../../theme";
import { balanceSentence } from "../../wording/balance";

/** What a character of the largest size takes on average, and what the card and its gutters take. */
const CHARACTER_WIDTH = 14.5;
const MARGINS = 4 * GUTTER;
const SENTENCE_TO_HEADLINE = 28 / 24;

/** One that would not fit a line is smaller, which leaves the entries their room. */
const sentenceKindOf = ({ length }: string, width: number): "sentence" | "headline" | "title" => {
    const lines = (length * CHARACTER_WIDTH) / (Math.min(width, COLUMN_WIDTH) - MARGINS);
    return lines > SENTENCE_TO_HEADLINE ? "title" : lines > 1 ? "headline" : "sentence";
};

/** The same calm colour whoever owes: owing your partner is no error. */
export const BalanceCard: React.FC = () => {
    const navigation = useNavigation();
    const colors = useColors();
    const { width } = useWindowDimensions();
    const names = useNames();
    const today = useToday();
    const { balanceCents, settlement } = useAppSelector(selectBalance);
    const sentence = balanceSentence(names, balanceCents);
    const neverSettled = balanceCents === 0 ? "" : t("home.neverSettled");
    const settled = settlement ? t("home.lastSettled", { day: longDay(settlement.asOfDate, today) }) : neverSettled;
    const explain = (): void => navigation.navigate("Explanation");

    return (
        <View style={[styles.card, { backgroundColor: colors.primaryContainer }]}>
            {/* A finger may land on the sentence too. A screen reader finds it as text, and the link below it. */}
            <Pressable accessible={false} tabIndex={-1} onPress={explain}>
                <Text
                    kind={sentenceKindOf(sentence, width)}
                    testID="balance-sentence"
                    aria-live="polite"
                    color={colors.onPrimaryContainer}
                >
                    {sentence}
                </Text>
            </Pressable>
            <Row wrap gap={4}>
                <Touchable onPress={explain} style={styles.link}>
                    {settled !== "" && <Text kind="small">{settled}</Text>}
                    <Row gap={2}>
                        <Text kind="label" color={colors.onPrimaryContainer}>
                            {t("home.explain")}
                        </Text>
                        <Icon name="forward" color={colors.onPrimaryContainer} size={16} />
                    </Row>
                </Touchable>
                <Button kind="onTint" label={t("settle.title")} onPress={() => navigation.navigate("SettleUp")} />
            </Row>
        </View>
    );
};

const styles = StyleSheet.create({
    card: { gap: 6, padding: GUTTER, paddingBottom: 12, borderRadius: 24 },
    link: { flexGrow: 1, flexBasis: 140 },
});
