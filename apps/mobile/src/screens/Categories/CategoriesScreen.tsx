import { listedCategories, splitOn } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { CategoryBadge } from "../../components/ledger/Badges";
import { SplitBar } from "../../components/ledger/Shares";
import { Button } from "../../components/ui/Button";
import { Card, Row, Section } from "../../components/ui/Layout";
import { ListRow } from "../../components/ui/ListRow";
import { Screen } from "../../components/ui/Screen";
import { useLedger, useNames, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { splitText } from "../../wording/splits";
import { recentPeriodsText } from "./periodText";

export const CategoriesScreen: React.FC<ScreenProps<"Categories">> = ({ navigation }) => {
    const names = useNames();
    const today = useToday();
    const ledger = useLedger();
    const categories = listedCategories(ledger);
    const groups = [
        {
            title: t("categories.order", { nameA: names.A, nameB: names.B }),
            members: categories.filter(({ archived }) => !archived),
        },
        { title: t("categories.archived"), members: categories.filter(({ archived }) => archived) },
    ];
    return (
        <Screen
            title={t("categories.title")}
            footer={
                <Row wrap>
                    <Button
                        grow
                        kind="tonal"
                        label={t("categories.add")}
                        onPress={() => navigation.navigate("CategorySheet", {})}
                    />
                    <Button
                        grow
                        label={t("splitChange.title")}
                        onPress={() => navigation.navigate("SplitChangeSheet")}
                    />
                </Row>
            }
        >
            {groups
                .filter(({ members }) => members.length > 0)
                .map(({ title, members }) => (
                    <Section key={title} title={title}>
                        <Card>
                            {members.map((category) => (
                                <ListRow
                                    key={category.id}
                                    title={category.name}
                                    figure={splitText(splitOn(ledger, category.id, today), undefined, "labelled")}
                                    hint={recentPeriodsText(category, today)}
                                    leading={<CategoryBadge category={category} />}
                                    onPress={() => navigation.navigate("CategorySheet", { editId: category.id })}
                                >
                                    <View style={styles.bar}>
                                        <SplitBar split={splitOn(ledger, category.id, today)} />
                                    </View>
                                </ListRow>
                            ))}
                        </Card>
                    </Section>
                ))}
        </Screen>
    );
};

const styles = StyleSheet.create({ bar: { paddingTop: 6 } });
