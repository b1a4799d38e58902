import { ownSumOf, type Explanation } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet } from "react-native";
import { Divider } from "react-native-paper";
import { useMeId } from "../../hooks/store";
import { ownSumLines } from "../../wording/explanations";
import { money } from "../../wording/money";
import { Column, Row } from "../ui/Layout";
import { Text } from "../ui/Text";

interface Props {
    explanation: Explanation;
    /** A statement tells of what was owed then. */
    tense?: "now" | "past";
}

export const SumLine: React.FC<{ label: string; value: string }> = ({ label, value }) => (
    <Row spread wrap style={styles.line}>
        <Text kind="hint">{label}</Text>
        <Text kind="label" style={styles.value}>
            {value}
        </Text>
    </Row>
);

/** The reader's own way to the figure, as on a bill. */
export const OwnSum: React.FC<Props> = ({ explanation, tense = "now" }) => {
    const sum = ownSumOf(explanation, useMeId());
    const lines = ownSumLines(sum);
    if (lines.length === 0) {
        return <Text kind="hint">{t("ownSum.empty")}</Text>;
    }
    const outcome = sum.total === 0 ? "even" : sum.total > 0 ? "get" : "owe";
    return (
        <Column gap={4} testID="own-sum">
            {lines.map(([label, value]) => (
                <SumLine key={label} label={label} value={value} />
            ))}
            <Divider style={styles.divider} />
            <Row spread wrap style={styles.line} testID="explanation-total">
                <Text kind="strong">{t(`ownSum.${tense}.${outcome}`)}</Text>
                {sum.total !== 0 && (
                    <Text kind="strong" style={styles.value}>
                        {money.amount(Math.abs(sum.total))}
                    </Text>
                )}
            </Row>
        </Column>
    );
};

const styles = StyleSheet.create({
    line: { rowGap: 0 },
    value: { marginLeft: "auto", fontVariant: ["tabular-nums"] },
    divider: { marginVertical: 2 },
});
