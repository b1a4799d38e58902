import { balanceOf, categoriesSharing, previewSplitChange, type SplitChange } from "@couple-expenses/core";
import { changeSplit } from "@couple-expenses/redux";
import { inOneLine, t } from "@couple-expenses/translations";
import type { Category, Day } from "@couple-expenses/types";
import { useNavigation } from "@react-navigation/native";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "../../components/ui/Button";
import { useAsk } from "../../components/ui/Dialog";
import { Column, roomFor, Row } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { useAppDispatch, useLedger, useNames } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { TOUCH_TARGET } from "../../theme";
import { afterwardsSentence } from "../../wording/balance";
import type { WordedPeriod } from "./periodText";

interface Props {
    periods: readonly WordedPeriod[];
    /** Undefined for one that is not stored yet, which only shows what it will start with. */
    category: Category | undefined;
}

/** What held when, in the slider's place. */
export const DatedSplits: React.FC<Props> = ({ periods, category }) => {
    const navigation = useNavigation();
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const ledger = useLedger();
    const names = useNames();
    const { run, failure } = useAction();

    const takeBack = async ({ id, name }: Category, { split, text }: WordedPeriod, from: Day): Promise<void> => {
        const everywhere = categoriesSharing(ledger, { from, split }).map((other) => other.id);
        const answer = (label: string, categoryIds: string[]): { label: string; value: SplitChange } => ({
            label,
            value: { split: null, categoryIds, from },
        });
        const answers =
            everywhere.length > 1
                ? [
                      answer(t("splitChange.takeBackHere", { name }), [id]),
                      answer(t("splitChange.takeBackEverywhere", { count: everywhere.length }), everywhere),
                  ]
                : [answer(t("splitChange.takeBack"), [id])];
        const outcomes = answers.map(({ label, value }) => {
            const { expenses, cents, settledCount } = previewSplitChange(ledger, value);
            return (
                <Column key={label} gap={2}>
                    <Text kind="label">
                        {inOneLine(answers.length > 1 && label, t("splitChange.change", { count: expenses.length }))}
                    </Text>
                    {settledCount > 0 && <Text kind="hint">{t("splitChange.settled", { count: settledCount })}</Text>}
                    <Text kind="hint">{afterwardsSentence(names, balanceOf(ledger).balanceCents + cents)}</Text>
                </Column>
            );
        });
        const body = [<Text key="body">{t("splitChange.takeBackBody")}</Text>, ...outcomes];
        const change = await ask({ title: t("splitChange.takeBackTitle", { period: text }), body, answers });
        if (change !== null) {
            await dispatch(changeSplit(change));
        }
    };

    return (
        <Column gap={0} testID="dated-splits">
            <Text kind="hint">{t("categories.order", { nameA: names.A, nameB: names.B })}</Text>
            {periods.map((period) => {
                const { from, text, holdsToday } = period;
                return (
                    <Row key={from} wrap style={styles.period}>
                        <View style={roomFor(140)}>
                            <Text kind={holdsToday ? "strong" : "body"}>{text}</Text>
                        </View>
                        {category && from !== null && (
                            <Button
                                kind="text"
                                label={t("splitChange.takeBack")}
                                onPress={() => run(() => takeBack(category, period, from))}
                            />
                        )}
                    </Row>
                );
            })}
            <Failure message={failure} />
            {category && (
                <Button
                    kind="tonal"
                    label={t("splitChange.title")}
                    onPress={() => navigation.navigate("SplitChangeSheet", { categoryId: category.id })}
                />
            )}
        </Column>
    );
};

const styles = StyleSheet.create({ period: { minHeight: TOUCH_TARGET } });
