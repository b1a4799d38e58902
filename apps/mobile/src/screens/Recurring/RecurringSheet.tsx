import { backlogOf, categoryFor, dayOfMonthOf, findRow, forecastTemplate, splitOn } from "@couple-expenses/core";
import { deleteTemplate, saveTemplate, selectLatestDueDay } from "@couple-expenses/redux";
import { monthName, t, weekdayOf } from "@couple-expenses/translations";
import type React from "react";
import { useWatch } from "react-hook-form";
import { Button } from "../../components/ui/Button";
import { useAsk } from "../../components/ui/Dialog";
import { Fold } from "../../components/ui/Fold";
import { Sheet } from "../../components/ui/Sheet";
import { Text } from "../../components/ui/Text";
import { ChoiceField, SwitchField } from "../../forms/ChoiceField";
import { DayField } from "../../forms/DayField";
import { PaidField } from "../../forms/PaidField";
import { PurchaseFields } from "../../forms/PurchaseFields";
import { useCategoryChooser } from "../../forms/purchaseForm";
import { dayField } from "../../forms/schemas";
import { TextField } from "../../forms/TextField";
import { useRecordId, useSheetForm } from "../../forms/useSheetForm";
import { useAppDispatch, useAppSelector, useLedger, useMeId, useNames, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { splitText } from "../../wording/splits";
import {
    blankTemplate,
    describeTemplate,
    FREQUENCIES,
    templateSchema,
    typedTemplate,
    type TypedTemplate,
} from "./templateForm";
import { TemplatePreview } from "./TemplatePreview";

const startHint = ({ frequency, startDate }: TypedTemplate): string | undefined => {
    const start = dayField.safeParse(startDate).data;
    if (start === undefined || frequency === "monthly") {
        return undefined;
    }
    return frequency === "weekly"
        ? t("recurring.everyWeekday", { weekday: weekdayOf(start) })
        : t("recurring.everyYear", { month: monthName(start) });
};

const dayHint = ({ dayOfMonth, startDate }: TypedTemplate): string => {
    const start = dayField.safeParse(startDate).data;
    return start === undefined || dayOfMonth.trim() !== ""
        ? t("recurring.dayHint")
        : t("recurring.dayLikeStart", { day: dayOfMonthOf(start) });
};

export const RecurringSheet: React.FC<ScreenProps<"RecurringSheet">> = ({ route }) => {
    const { editId } = route.params;
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const ledger = useLedger();
    const meId = useMeId();
    const today = useToday();
    const dueDay = useAppSelector(selectLatestDueDay);
    const names = useNames();
    const id = useRecordId(editId);
    const stored = findRow(ledger.recurring, editId);
    const { control, submit, finish, failure, formState } = useSheetForm(
        templateSchema,
        stored ? typedTemplate(ledger, stored) : blankTemplate(meId, today),
        stored && {
            records: [{ type: "recurring", record: stored }],
            describe: (typed) => describeTemplate(ledger, typed),
        }
    );
    const typed = useWatch({ control }) as TypedTemplate;
    const chooseCategory = useCategoryChooser();
    const category = chooseCategory(typed);
    const chosen = categoryFor(ledger, category.categoryId);
    const values = templateSchema.safeParse({ ...typed, merchantName: "" }).data;
    const draft = values && { ...values, id, categoryId: category.categoryId };
    const forecast = draft && forecastTemplate(ledger, draft, dueDay);
    const split =
        chosen &&
        splitOn(
            ledger,
            chosen.id,
            forecast?.nextDue ?? stored?.nextDue ?? dayField.safeParse(typed.startDate).data ?? today
        );
    const isJoint = typed.payerId === "both";

    const remove = async (): Promise<boolean> => {
        const answers = [{ label: t("action.delete"), value: true, destructive: true }];
        const count = backlogOf(ledger, id, dueDay).length;
        const body = [t("recurring.deleteBody"), ...(count > 0 ? [t("recurring.backlog", { count })] : [])].join(" ");
        const confirmed = await ask({ title: t("recurring.deleteTitle"), body, answers });
        if (confirmed) {
            await dispatch(deleteTemplate(id));
        }
        return confirmed === true;
    };

    return (
        <Sheet
            title={t(stored ? "recurring.editTitle" : "recurring.newTitle")}
            summary={
                <>
                    {chosen && split && (
                        <Text kind="small" testID="recurring-split">
                            {t("recurring.split", {
                                category: chosen.name,
                                split: splitText(split, names),
                            })}
                        </Text>
                    )}
                    {draft && isJoint && draft.paidParts === null && <Text kind="label">{t("payer.nothingOwed")}</Text>}
                    {draft && forecast && <TemplatePreview draft={draft} forecast={forecast} />}
                </>
            }
            failure={failure}
            onSave={() =>
                submit((values, basis) =>
                    dispatch(saveTemplate({ ...values, id, categoryId: chooseCategory(values).categoryId }, basis))
                )
            }
        >
            {stored && <Text kind="hint">{t("recurring.pastStays")}</Text>}
            <PurchaseFields
                control={control}
                category={category}
                ownCategoryId={stored?.categoryId}
                autoFocus={!stored}
            />
            {isJoint && split && (
                <Fold
                    summary={t("recurring.paid", { split: splitText(draft?.paidParts ?? split) })}
                    isUsed={typed.paidParts !== "usual"}
                    hasError={formState.errors.paidParts !== undefined}
                >
                    <PaidField
                        control={control}
                        name="paidParts"
                        verb="pays"
                        preset={{ split, source: "category" }}
                        amount={typed.amountCents}
                    />
                </Fold>
            )}
            <ChoiceField
                control={control}
                name="frequency"
                label={t("recurring.frequency")}
                options={FREQUENCIES.map((value) => ({ value, label: t(`recurring.${value}`) }))}
            />
            <DayField control={control} name="startDate" label={t("recurring.startDate")} hint={startHint(typed)} />
            {(typed.frequency !== "weekly" || formState.errors.dayOfMonth) && (
                <TextField
                    control={control}
                    name="dayOfMonth"
                    label={t("recurring.dayOfMonth")}
                    hint={dayHint(typed)}
                    inputMode="numeric"
                />
            )}
            <DayField control={control} name="endDate" label={t("recurring.endDate")} />
            <SwitchField control={control} name="active" title={t("recurring.active")} />
            {stored && (
                <Button kind="destructive" icon="delete" label={t("action.delete")} onPress={() => finish(remove)} />
            )}
        </Sheet>
    );
};
