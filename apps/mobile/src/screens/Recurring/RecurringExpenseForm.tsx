import { categoryFor, EVEN_SPLIT, forecastTemplate, splitOn, type TemplateDraft } from "@couple-expenses/core";
import { selectLatestDueDay } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { useWatch } from "react-hook-form";
import * as z from "zod";
import { Text } from "../../components/ui/Text";
import { PaidField } from "../../forms/PaidField";
import { PurchaseFields } from "../../forms/PurchaseFields";
import {
    blankPurchase,
    describePurchase,
    purchaseShape,
    typedPurchase,
    useCategoryChooser,
} from "../../forms/purchaseForm";
import { amountField, dayField, refundableAmountField, refuse } from "../../forms/schemas";
import { SharingFields } from "../../forms/SharingFields";
import { BLANK_SHARING, describeSharing, ownSplitField, sharingShape, typedSharing } from "../../forms/sharingForm";
import { paidShape, readPaid, typedPaid, typedPaidText } from "../../forms/typedPaid";
import { useSheetForm } from "../../forms/useSheetForm";
import { useAppSelector, useLedger, useMeId, useNames, useToday } from "../../hooks/store";
import { paidRatioText, paidVerb } from "../../wording/payers";
import { splitText } from "../../wording/splits";
import { blankSchedule, describeSchedule, readSchedule, scheduleSchema, typedSchedule } from "./scheduleForm";
import { TemplateSheet, type TemplateOrigin } from "./TemplateSheet";

const schema = scheduleSchema
    .safeExtend({ ...purchaseShape, ...sharingShape, amountCents: refundableAmountField, paidParts: paidShape })
    .transform((fields, context) => {
        const paidParts = readPaid(fields.paidParts, fields.payerId, fields.amountCents);
        return typeof paidParts === "string" ? refuse(context, "paidParts", paidParts) : { ...fields, paidParts };
    });

type Typed = z.input<typeof schema>;

const typedFrom = (draft: TemplateDraft): Typed => ({
    ...typedPurchase(draft),
    ...typedSharing(draft),
    ...typedSchedule(draft),
    paidParts: typedPaid(draft.paidParts),
});

export const RecurringExpenseForm: React.FC<{ origin: TemplateOrigin }> = ({ origin }) => {
    const { id, stored, filledIn } = origin;
    const ledger = useLedger();
    const meId = useMeId();
    const names = useNames();
    const today = useToday();
    const dueDay = useAppSelector(selectLatestDueDay);
    const chooseCategory = useCategoryChooser();
    const blank: Typed = { ...blankPurchase(meId), ...BLANK_SHARING, ...blankSchedule(today), paidParts: "usual" };
    const form = useSheetForm(
        schema,
        filledIn ? typedFrom(filledIn) : blank,
        stored && {
            records: [{ type: "recurring", record: stored }],
            describe: (typed) => ({
                ...describePurchase(ledger, typed),
                ...describeSharing(names, typed),
                ...describeSchedule(typed),
                paidParts: [
                    t("payer.howMuch.pays"),
                    typedPaidText(typed.paidParts, amountField.safeParse(typed.amountCents).data),
                ],
            }),
        }
    );
    const { control } = form;
    const typed = useWatch({ control }) as Typed;
    const chosen = chooseCategory(typed);

    const draftFrom = (values: z.output<typeof schema>): TemplateDraft => ({
        ...values,
        ...readSchedule(values),
        id,
        kind: "expense",
        categoryId: chosen.categoryId,
        paysFor: null,
        note: "",
    });
    const values = schema.safeParse(typed).data;
    const forecast = values && forecastTemplate(ledger, draftFrom(values), dueDay);
    const category = categoryFor(ledger, chosen.categoryId);
    const nextDue = forecast?.nextDue ?? stored?.nextDue ?? dayField.safeParse(typed.startDate).data ?? today;
    const usual = { split: category ? splitOn(ledger, category.id, nextDue) : EVEN_SPLIT, source: "category" } as const;
    const isJoint = typed.payerId === "both";

    const summary = (
        <>
            {category && (
                <Text kind="small" testID="recurring-split">
                    {t(typed.ownSplit === "usual" ? "recurring.split" : "recurring.ownSplit", {
                        category: category.name,
                        split: splitText(ownSplitField.safeParse(typed.ownSplit).data ?? usual.split, names),
                    })}
                </Text>
            )}
            {isJoint && values?.paidParts === null && values.ownSplit === null && (
                <Text kind="label">{t("payer.nothingOwed")}</Text>
            )}
        </>
    );
    const paidState = {
        summary: paidRatioText(values?.paidParts ?? usual.split, typed.refund),
        isUsed: typed.paidParts !== "usual",
        hasError: form.formState.errors.paidParts !== undefined,
    };

    return (
        <TemplateSheet
            kind="expense"
            origin={origin}
            form={form}
            draftFrom={draftFrom}
            forecast={forecast}
            summary={summary}
        >
            <PurchaseFields
                control={control}
                category={chosen}
                ownCategoryId={stored?.categoryId ?? undefined}
                autoFocus={!filledIn}
                isRefund={typed.refund}
            />
            <SharingFields control={control} usual={usual} childState={isJoint ? paidState : undefined}>
                {isJoint && (
                    <PaidField
                        control={control}
                        name="paidParts"
                        verb={typed.refund ? paidVerb(true) : "pays"}
                        preset={usual}
                        amount={typed.amountCents}
                    />
                )}
            </SharingFields>
        </TemplateSheet>
    );
};
