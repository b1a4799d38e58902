import { overviewOf, type Ledger, type Overview } from "@couple-expenses/core";
import { inOneLine, shortDay, t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet } from "react-native";
import { useToday } from "../../hooks/store";
import { useColors } from "../../theme";
import { balanceHeadline, loanLine } from "../../wording/balance";
import { Column } from "../ui/Layout";
import { Text } from "../ui/Text";

const Side: React.FC<{ label: string; overview: Overview }> = ({ label, overview }) => {
    const { names, entryCount, lastDate, loanCents } = overview;
    const today = useToday();
    return (
        <Column gap={0} testID="ledger-overview" style={[styles.side, { borderColor: useColors().outlineVariant }]}>
            <Text kind="hint">{label}</Text>
            <Text kind="strong">{balanceHeadline(names, overview)}</Text>
            {loanCents !== 0 && <Text kind="label">{loanLine(names, loanCents)}</Text>}
            <Text kind="hint">
                {inOneLine(
                    t("entry.count", { count: entryCount }),
                    lastDate !== null && t("comparison.last", { day: shortDay(lastDate, today) })
                )}
            </Text>
        </Column>
    );
};

interface Props {
    ledger: Ledger;
    other: Overview;
    otherLabel: string;
}

/** This phone's ledger, above the one that would take its place. */
export const LedgerComparison: React.FC<Props> = ({ ledger, other, otherLabel }) => (
    <Column gap={8}>
        <Side label={t("comparison.phone")} overview={overviewOf(ledger)} />
        <Side label={otherLabel} overview={other} />
    </Column>
);

const styles = StyleSheet.create({ side: { padding: 12, borderWidth: 1, borderRadius: 12 } });
