import {
    findRow,
    findSplitChange,
    listedCategories,
    paidInOnSaving,
    previewSplitChange,
    splitOn,
    startingSplitChange,
    termsOfSplitChange,
    THE_START,
    toggled,
    type SplitChangePreview,
} from "@couple-expenses/core";
import { changeSplit, selectProfile } from "@couple-expenses/redux";
import { inOneLine, t } from "@couple-expenses/translations";
import type React from "react";
import { useWatch } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { Chip, Choice } from "../../components/ui/Choice";
import { useAsk } from "../../components/ui/Dialog";
import { Fold } from "../../components/ui/Fold";
import { Column, Row } from "../../components/ui/Layout";
import { Sheet } from "../../components/ui/Sheet";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { DayField } from "../../forms/DayField";
import { SplitField } from "../../forms/SplitField";
import { useRecordId, useSheetForm } from "../../forms/useSheetForm";
import { useAppDispatch, useAppSelector, useLedger, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { splitText } from "../../wording/splits";
import { askAboutPayingIn } from "./askAboutPayingIn";
import { reachText, startText } from "./periodText";
import { describeSplitChange, splitChangeSchema, typedSplitChange, type TypedSplitChange } from "./splitChangeForm";
import { SplitForecast } from "./SplitForecast";

/** One split for several categories, from one day on. */
export const SplitChangeSheet: React.FC<ScreenProps<"SplitChangeSheet">> = ({ route }) => {
    const dispatch = useAppDispatch();
    const toast = useToast();
    const ledger = useLedger();
    const today = useToday();
    const ask = useAsk();
    const incomes = useAppSelector((state) => selectProfile(state)?.incomes);
    const categories = listedCategories(ledger);
    const { editId, categoryId } = route.params ?? {};
    const id = useRecordId(editId);
    const stored = findSplitChange(ledger, editId);

    const { control, setValue, submit, failure, formState } = useSheetForm(
        splitChangeSchema,
        typedSplitChange(
            stored ? termsOfSplitChange(ledger, stored) : startingSplitChange(ledger, today, categoryId),
            incomes ?? []
        ),
        stored && {
            // An entry of a category's list is no record yet.
            records: stored === findRow(ledger.splitChanges, id) ? [{ type: "splitChanges", record: stored }] : [],
            describe: (fields) => describeSplitChange(categories, fields),
        }
    );
    const typed = useWatch({ control }) as TypedSplitChange;
    const terms = splitChangeSchema.safeParse(typed).data;
    const isFromStart = typed.from === THE_START;
    const asEdit = { shouldDirty: true, shouldValidate: formState.isSubmitted };

    const save = (): void =>
        submit(async (values, basis) => {
            const previewIf = (keepsPaidIn: boolean): SplitChangePreview =>
                previewSplitChange(ledger, { ...values, id, keepsPaidIn }, today);
            const words = { split: splitText(values.split), start: startText(values.from, today) };
            const known = !previewIf(false).changesNothing && paidInOnSaving(ledger, { ...values, id }, today);
            const keepsPaidIn = known === "ask" ? await askAboutPayingIn(ask, "saving", words, previewIf) : known;
            if (keepsPaidIn === null) {
                return false;
            }
            const { way, A, B } = typed.split;
            const undo = await dispatch(
                changeSplit(
                    { ...values, id, keepsPaidIn },
                    { basis, incomes: way === "incomes" ? { A, B } : undefined }
                )
            );
            return undo
                ? toast(t("splitChange.done", words), () => dispatch(undo))
                : toast(t("splitChange.same", words));
        });

    return (
        <Sheet
            title={t(stored ? "splitChange.correct" : "splitChange.title")}
            summary={<Column style={styles.forecast}>{terms && <SplitForecast draft={{ ...terms, id }} />}</Column>}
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
            <Fold
                summary={reachText(categories, typed.categoryIds)}
                isUsed={false}
                hasError={formState.errors.categoryIds !== undefined}
            >
                <Choice
                    hideLabel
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
            </Fold>
        </Sheet>
    );
};

const styles = StyleSheet.create({
    when: { rowGap: 0 },
    day: { flexGrow: 1, flexBasis: 180, minHeight: 62, justifyContent: "center" },
    // The forecast has its room before it appears.
    forecast: { minHeight: 68, justifyContent: "center" },
});
