import { paidDayOf, withNoneOfThese, withTick, type SettlingPreview, type Ticks } from "@couple-expenses/core";
import { inOneLine, longDay, t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet } from "react-native";
import { Button } from "../../components/ui/Button";
import { Card, Section } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { CheckRow } from "../../components/ui/Toggles";
import { useNames, useToday } from "../../hooks/store";
import { GUTTER, useColors } from "../../theme";
import { transferSentence } from "../../wording/transfers";

interface Props {
    preview: SettlingPreview;
    title: string;
    onChange: (ticks: Ticks) => void;
}

export const PaidSinceList: React.FC<Props> = ({ preview: { paidSince, awaitsTicks }, title, onChange }) => {
    const colors = useColors();
    const names = useNames();
    const today = useToday();
    return (
        <Section title={title}>
            <Card
                testID="later-transfers"
                style={[styles.card, awaitsTicks && { backgroundColor: colors.noticeContainer }]}
            >
                {paidSince.map(({ transfer, paysFor, ticked }) => (
                    <CheckRow
                        key={transfer.id}
                        value={ticked === true}
                        onChange={(value) => onChange(withTick(paidSince, transfer.id, value))}
                    >
                        <Text kind="label">{transferSentence(names, transfer)}</Text>
                        <Text kind="small" numberOfLines={2}>
                            {inOneLine(
                                longDay(paidDayOf(transfer), today),
                                (paysFor === "ahead" || paysFor === "before") && t(`settle.later.${paysFor}`),
                                transfer.note
                            )}
                        </Text>
                    </CheckRow>
                ))}
                {awaitsTicks && (
                    <Button
                        kind="text"
                        label={t(
                            paidSince.some(({ ticked }) => ticked) ? "settle.later.noOthers" : "settle.later.none"
                        )}
                        onPress={() => onChange(withNoneOfThese(paidSince))}
                    />
                )}
            </Card>
        </Section>
    );
};

const styles = StyleSheet.create({ card: { paddingHorizontal: GUTTER, paddingVertical: 4 } });
