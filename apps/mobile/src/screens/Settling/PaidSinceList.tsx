import { paidDayOf, type PaidSince } from "@couple-expenses/core";
import { inOneLine, longDay, t } from "@couple-expenses/translations";
import type { Transfer } from "@couple-expenses/types";
import type React from "react";
import { StyleSheet } from "react-native";
import { Card, Section } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { CheckRow } from "../../components/ui/Toggles";
import { useNames, useToday } from "../../hooks/store";
import { GUTTER } from "../../theme";
import { transferSentence } from "../../wording/transfers";

export const TransferWords: React.FC<{ transfer: Transfer }> = ({ transfer }) => (
    <>
        <Text kind="label">{transferSentence(useNames(), transfer)}</Text>
        <Text kind="small" numberOfLines={1}>
            {inOneLine(longDay(paidDayOf(transfer), useToday()), transfer.note)}
        </Text>
    </>
);

interface Props {
    rows: readonly PaidSince[];
    onTick: (id: string, ticked: boolean) => void;
}

export const PaidSinceList: React.FC<Props> = ({ rows, onTick }) => (
    <Section title={t("settle.laterTransfers")}>
        <Card style={styles.card}>
            {rows.map(({ transfer, ticked }) => (
                <CheckRow key={transfer.id} value={ticked} onChange={(value) => onTick(transfer.id, value)}>
                    <TransferWords transfer={transfer} />
                </CheckRow>
            ))}
        </Card>
    </Section>
);

const styles = StyleSheet.create({ card: { paddingHorizontal: GUTTER, paddingVertical: 4 } });
