import { listedCategories, splitOn, THE_START, toggled } from "@couple-expenses/core";
import { changeSplit, selectProfile } from "@couple-expenses/redux";
import { inOneLine, t } from "@couple-expenses/translations";
import type React from "react";
import { useWatch } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { Chip, Choice } from "../../components/ui/Choice";
import { Column, Row } from "../../components/ui/Layout";
import { Sheet } from "../../components/ui/Sheet";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { DayField } from "../../forms/DayField";
import { SplitField } from "../../forms/SplitField";
import { useSheetForm } from "../../forms/useSheetForm";
import { useAppDispatch, useAppSelector, useLedger, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { splitText } from "../../wording/splits";
import { splitChangeSchema, typedSplitChange, type TypedSplitChange } from "./splitChangeForm";
import { SplitForecast } from "./SplitForecast";

/** One split for several categories, from one day on. */
export const SplitChangeSheet: React.FC<ScreenProps<"SplitChangeSheet">> = ({ route }) => {
    const dispatch = useAppDispatch();
    const toast = useToast();
    const ledger = useLedger();
    const today = useToday();
    const last = useAppSelector((state) => selectProfile(state)?.lastSplitChange ?? null);
    const categories = listedCategories(ledger);

    const { control, setValue, submit, failure, formState } = useSheetForm(
        splitChangeSchema,
        typedSplitChange(ledger, today, last, route.params?.categoryId)
    );
    const typed = useWatch({ control }) as TypedSplitChange;
    const change = splitChangeSchema.safeParse(typed).data;
    const isFromStart = typed.from === THE_START;
    const asEdit = { shouldDirty: true, shouldValidate: formState.isSubmitted };

    const save = (): void =>
        submit(async (values) => {
            const { way, A, B } = typed.split;
            const ticks = Object.fromEntries(categories.map(({ id }) => [id, values.categoryIds.includes(id)]));
            const undo = await dispatch(changeSplit(values, { ticks, incomes: way === "incomes" ? { A, B } : null }));
            const split = splitText(values.split);
            return undo
                ? toast(t("splitChange.done", { split }), () => dispatch(undo))
                : toast(t("splitChange.same", { split }));
        });

    return (
        <Sheet
            title={t("splitChange.title")}
            summary={<Column style={styles.forecast}>{change && <SplitForecast change={change} />}</Column>}
            failure={failure}
            onSave={save}
        >
            <SplitField control={control} name="split" />
            <Row wrap style={styles.when}>
                <View style={styles.day}>
                    {isFromStart ? (
                        <Text kind="hint">{t("splitChange.everyExpense")}</Text>
                    ) : (
                        <DayField control={control} name="from" label={t("splitChange.from")} />
                    )}
                </View>
                <Chip
                    role="checkbox"
                    label={t("splitChange.fromStart")}
                    selected={isFromStart}
                    onPress={() => setValue("from", isFromStart ? today : THE_START, asEdit)}
                />
            </Row>
            <Choice
                label={t("splitChange.categories")}
                error={formState.errors.categoryIds?.message}
                options={categories.map((category) => ({
                    value: category.id,
                    dot: category.color,
                    label: inOneLine(
                        category.archived ? t("splitChange.archived", { name: category.name }) : category.name,
                        splitText(splitOn(ledger, category.id, today))
                    ),
                }))}
                value={typed.categoryIds}
                onChange={(id) => setValue("categoryIds", toggled(typed.categoryIds, id), asEdit)}
            />
        </Sheet>
    );
};

const styles = StyleSheet.create({
    when: { rowGap: 0 },
    day: { flexGrow: 1, flexBasis: 180, minHeight: 62, justifyContent: "center" },
    // The forecast has its room before it appears.
    forecast: { minHeight: 68, justifyContent: "center" },
});
