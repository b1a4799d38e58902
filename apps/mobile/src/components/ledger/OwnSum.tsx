import { ownSumOf, type Explanation } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet } from "react-native";
import { Divider } from "react-native-paper";
import { useMeId } from "../../hooks/store";
import { ownSumSteps } from "../../wording/explanations";
import { money } from "../../wording/money";
import { Column, Fill, Row } from "../ui/Layout";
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

interface SignedProps extends React.PropsWithChildren {
    sign: string;
    kind: "label" | "strong";
}

const Signed: React.FC<SignedProps> = ({ sign, kind, children }) => (
    <Row gap={4} style={styles.signed}>
        <Text kind={kind} figure style={styles.sign}>
            {sign}
        </Text>
        <Fill>{children}</Fill>
    </Row>
);

/** The reader's own way to the figure, as a sum on paper. */
export const OwnSum: React.FC<Props> = ({ explanation, tense = "now" }) => {
    const sum = ownSumOf(explanation, useMeId());
    const steps = ownSumSteps(sum);
    if (steps.length === 0) {
        return <Text kind="hint">{t("ownSum.empty")}</Text>;
    }
    const outcome = sum.total === 0 ? "even" : sum.total > 0 ? "get" : "owe";
    return (
        <Column gap={4} testID="own-sum">
            {steps.map(({ label, sign, cents }, index) => (
                <Signed key={label} kind="label" sign={index === 0 && sign === "+" ? "" : sign}>
                    <SumLine label={label} value={money.amount(cents)} />
                </Signed>
            ))}
            <Divider style={styles.divider} />
            <Signed kind="strong" sign="=">
                <Row spread wrap style={styles.line} testID="explanation-total">
                    <Text kind="strong">{t(`ownSum.${tense}.${outcome}`)}</Text>
                    {sum.total !== 0 && (
                        <Text kind="strong" style={styles.value}>
                            {money.amount(Math.abs(sum.total))}
                        </Text>
                    )}
                </Row>
            </Signed>
        </Column>
    );
};

const styles = StyleSheet.create({
    line: { rowGap: 0 },
    value: { marginLeft: "auto", fontVariant: ["tabular-nums"] },
    signed: { alignItems: "flex-start" },
    sign: { minWidth: 12 },
    divider: { marginVertical: 2 },
});
