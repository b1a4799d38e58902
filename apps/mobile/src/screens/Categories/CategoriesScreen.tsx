import { listedCategories, ourSplitPeriods, splitOn, splitPeriodsOf } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet } from "react-native";
import { CategoryBadge } from "../../components/ledger/Badges";
import { Button } from "../../components/ui/Button";
import { Card, Row, Section } from "../../components/ui/Layout";
import { ListRow } from "../../components/ui/ListRow";
import { Screen } from "../../components/ui/Screen";
import { useLedger, useNames, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { splitText } from "../../wording/splits";
import { differenceText } from "./periodText";
import { SplitTimeline } from "./SplitTimeline";

export const CategoriesScreen: React.FC<ScreenProps<"Categories">> = ({ navigation }) => {
    const names = useNames();
    const today = useToday();
    const ledger = useLedger();
    const categories = listedCategories(ledger);
    const ours = ourSplitPeriods(ledger, today);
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
            <Section title={t("categories.ourSplit")}>
                <Card padded style={styles.ours}>
                    <SplitTimeline periods={ours} />
                </Card>
            </Section>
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
                                    hint={differenceText(splitPeriodsOf(ledger, category, today), ours, today)}
                                    leading={<CategoryBadge category={category} />}
                                    onPress={() => navigation.navigate("CategorySheet", { editId: category.id })}
                                />
                            ))}
                        </Card>
                    </Section>
                ))}
        </Screen>
    );
};

const styles = StyleSheet.create({ ours: { paddingBottom: 8 } });
