import { PERSON_IDS, type Spending } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { Card, Column, Row } from "../ui/Layout";
import { Text } from "../ui/Text";
import { useNames } from "../../hooks/store";
import { personTint, useColors } from "../../theme";
import { money } from "../../wording/money";

interface Props extends React.PropsWithChildren {
    spending: Spending;
    /** Which period this is. */
    caption: string;
    testID: string;
}

/** A total of spending, with what each person paid of it and what their share was. */
export const SpendingCard: React.FC<Props> = ({ spending, caption, testID, children }) => {
    const colors = useColors();
    const names = useNames();
    return (
        <Card padded testID={testID}>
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
                            <Row key={key} spread wrap gap={4} style={styles.line}>
                                <Text kind="caption">{t(`stats.${key}`)}</Text>
                                <Text kind="label" figure>
                                    {money.amount(spending.people[key][id])}
                                </Text>
                            </Row>
                        ))}
                    </Column>
                ))}
            </Row>
            {children}
        </Card>
    );
};

const styles = StyleSheet.create({
    people: { alignItems: "stretch" },
    // With large text, one goes below the other.
    person: { flexGrow: 1, minWidth: "48%", maxWidth: "100%", padding: 10, borderRadius: 12 },
    line: { rowGap: 0 },
});
