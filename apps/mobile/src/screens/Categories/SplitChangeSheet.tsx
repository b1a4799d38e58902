import {
    balanceOf,
    categorySplit,
    commonestSplit,
    isSameSplit,
    listedCategories,
    monthOf,
    monthPeriod,
    planSplitChange,
    previewSplitChange,
    toggled,
    type Split,
    type SplitChange,
} from "@couple-expenses/core";
import { changeSplit } from "@couple-expenses/redux";
import { inOneLine, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import type React from "react";
import { useWatch } from "react-hook-form";
import { StyleSheet } from "react-native";
import * as z from "zod";
import { BalanceAfterwards } from "../../components/ledger/ConsequenceNote";
import { Choice } from "../../components/ui/Choice";
import { Column } from "../../components/ui/Layout";
import { Revealed } from "../../components/ui/RevealingScroll";
import { Sheet } from "../../components/ui/Sheet";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { ChoiceField } from "../../forms/ChoiceField";
import { DayField } from "../../forms/DayField";
import { dayField, type TypedDay } from "../../forms/schemas";
import { SplitField } from "../../forms/SplitField";
import { splitField, typedSplit } from "../../forms/typedSplit";
import { useSheetForm } from "../../forms/useSheetForm";
import { useAppDispatch, useLedger, useNames, useToday } from "../../hooks/store";
import { favourPhrase } from "../../wording/balance";
import { splitText } from "../../wording/splits";

const schemaOn = (today: Day) =>
    z
        .object({
            split: splitField,
            categoryIds: z.array(z.string()).min(1, t("splitChange.noCategory")),
            when: z.enum(["fromNow", "fromDate"]),
            from: z.custom<TypedDay>(),
        })
        .transform(({ when, from, ...fields }, context): SplitChange & { split: Split } => {
            const { data = today, error } = when === "fromDate" ? dayField.safeParse(from) : {};
            if (error !== undefined) {
                context.addIssue({ code: "custom", path: ["from"], message: error.issues[0]?.message });
            }
            return { ...fields, from: data };
        });

const Forecast: React.FC<{ change: SplitChange }> = ({ change }) => {
    const ledger = useLedger();
    const names = useNames();
    const {
        expenses: { length: count },
        cents,
        settledCount,
        settledCents,
    } = previewSplitChange(ledger, change);
    const favour = (shift: number): string => favourPhrase(names, shift) ?? t("splitChange.cancelsOut");
    if (count === 0) {
        return <Text kind="hint">{t("splitChange.noneChange")}</Text>;
    }
    return (
        <>
            <Text kind="hint" testID="split-change-forecast">
                {t("splitChange.change", { count, favour: favour(cents) })}{" "}
                {settledCount === 0
                    ? t("splitChange.noneSettled")
                    : t("splitChange.settled", { count: settledCount, favour: favour(settledCents) })}
            </Text>
            <BalanceAfterwards cents={balanceOf(ledger).balanceCents + cents} />
        </>
    );
};

/** One split for several categories, from now on or from a date. Those that have the commonest split start ticked. */
export const SplitChangeSheet: React.FC = () => {
    const dispatch = useAppDispatch();
    const toast = useToast();
    const ledger = useLedger();
    const today = useToday();
    const schema = schemaOn(today);
    const usual = commonestSplit(ledger);
    const categories = listedCategories(ledger);
    const { control, setValue, submit, failure, formState } = useSheetForm(schema, {
        split: typedSplit(usual),
        categoryIds: categories
            .filter((category) => !category.archived && isSameSplit(categorySplit(category), usual))
            .map(({ id }) => id),
        when: "fromNow",
        from: monthPeriod(monthOf(today)).from,
    });
    const typed = useWatch({ control }) as z.input<typeof schema>;
    const change = schema.safeParse(typed).data;
    const tick = (id: string): void =>
        setValue("categoryIds", toggled(typed.categoryIds, id), {
            shouldDirty: true,
            shouldValidate: formState.isSubmitted,
        });

    const save = async (values: SplitChange & { split: Split }): Promise<void> => {
        if (planSplitChange(ledger, values).length === 0) {
            return toast(t("splitChange.same", { split: splitText(values.split) }));
        }
        const undo = await dispatch(changeSplit(values));
        toast(t("splitChange.done", { split: splitText(values.split) }), () => dispatch(undo));
    };

    return (
        <Sheet
            title={t("splitChange.title")}
            summary={
                <Column gap={4} style={styles.forecast}>
                    {change && <Forecast change={change} />}
                </Column>
            }
            failure={failure}
            onSave={() => submit(save)}
        >
            <SplitField control={control} name="split" />
            <Choice
                label={t("splitChange.categories")}
                error={formState.errors.categoryIds?.message}
                options={categories.map((category) => ({
                    value: category.id,
                    dot: category.color,
                    label: inOneLine(category.name, splitText(categorySplit(category))),
                }))}
                value={typed.categoryIds}
                onChange={tick}
            />
            <ChoiceField
                inline
                control={control}
                name="when"
                label={t("splitChange.when")}
                options={(["fromNow", "fromDate"] as const).map((value) => ({
                    value,
                    label: t(`splitChange.${value}`),
                }))}
            />
            {typed.when === "fromDate" && (
                <Revealed when>
                    <DayField control={control} name="from" label={t("splitChange.from")} />
                </Revealed>
            )}
        </Sheet>
    );
};

// The forecast has its room before it appears.
const styles = StyleSheet.create({ forecast: { minHeight: 84, justifyContent: "center" } });
