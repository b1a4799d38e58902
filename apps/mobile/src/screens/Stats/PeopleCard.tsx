import { debtOf, partnerOf, PERSON_IDS, type Names, type Spending, type Transferred } from "@couple-expenses/core";
import { inOneLine, t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { Icon } from "../../components/ui/Icon";
import { Card, Column, Row } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { useNames } from "../../hooks/store";
import { personTint, useColors } from "../../theme";
import { money } from "../../wording/money";

const transferredLine = (names: Names, { sent, waivedCents }: Transferred): string => {
    const waiver = debtOf(waivedCents);
    return inOneLine(
        ...PERSON_IDS.filter((id) => sent[id] > 0).map((id) =>
            t("stats.sent", { from: names[id], to: names[partnerOf(id)], amount: money.amount(sent[id]) })
        ),
        waiver && t("transfer.calledEven", { name: names[waiver.creditorId], amount: money.amount(waiver.cents) })
    );
};

interface Props {
    spending: Spending;
    transferred: Transferred;
    caption: string;
}

export const PeopleCard: React.FC<Props> = ({ spending, transferred, caption }) => {
    const colors = useColors();
    const names = useNames();
    const transfers = transferredLine(names, transferred);
    return (
        <Card padded testID="by-person">
            <View>
                <Text kind="hint">{t("stats.total")}</Text>
                <Text kind="sentence">{money.amount(spending.totalCents)}</Text>
                <Text kind="caption">{caption}</Text>
                {spending.totalCents < 0 && <Text kind="caption">{t("stats.moreBack")}</Text>}
            </View>
            <Row wrap style={styles.people}>
                {PERSON_IDS.map((id) => (
                    <Column key={id} gap={4} style={[styles.person, { backgroundColor: personTint(colors, id).fill }]}>
                        <Text kind="strong" numberOfLines={1} color={personTint(colors, id).text}>
                            {names[id]}
                        </Text>
                        {(["paid", "share"] as const).map((key) => (
                            <Column key={key} gap={0}>
                                <Text kind="caption">{t(`stats.${key}`)}</Text>
                                <Text kind="label" figure>
                                    {money.amount(spending.people[key][id])}
                                </Text>
                            </Column>
                        ))}
                    </Column>
                ))}
            </Row>
            {transfers !== "" && (
                <Row testID="transferred">
                    <Icon name="transfer" size={18} color={colors.onSurfaceVariant} />
                    <Text kind="hint">{transfers}</Text>
                </Row>
            )}
        </Card>
    );
};

const styles = StyleSheet.create({
    people: { alignItems: "stretch" },
    // With large text, one goes below the other.
    person: { flexGrow: 1, minWidth: "45%", maxWidth: "100%", padding: 12, borderRadius: 12 },
});
