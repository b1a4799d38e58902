import {
    balanceOf,
    debtOf,
    forecastTemplate,
    partnerOf,
    standingOrderDraft,
    type TemplateDraft,
} from "@couple-expenses/core";
import { selectLatestDueDay } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { personIdSchema } from "@couple-expenses/types";
import type React from "react";
import { useController, useWatch } from "react-hook-form";
import * as z from "zod";
import { personOptions } from "../../components/ledger/options";
import { Column } from "../../components/ui/Layout";
import { Revealed } from "../../components/ui/RevealingScroll";
import { Segmented } from "../../components/ui/Segmented";
import { Text } from "../../components/ui/Text";
import { AmountField } from "../../forms/AmountField";
import { ChoiceField } from "../../forms/ChoiceField";
import { amountField, noteField, typedAmountText } from "../../forms/schemas";
import { TextField } from "../../forms/TextField";
import { useSheetForm } from "../../forms/useSheetForm";
import { useAppSelector, useLedger, useMeId, useNames, useToday } from "../../hooks/store";
import { money } from "../../wording/money";
import { blankSchedule, describeSchedule, readSchedule, scheduleSchema, typedSchedule } from "./scheduleForm";
import { TemplateSheet, type TemplateOrigin } from "./TemplateSheet";

const PURPOSES = ["ahead", "before", "loan"] as const;

const schema = scheduleSchema.safeExtend({
    amountCents: amountField,
    payerId: personIdSchema,
    // Only the couple can know it, so no answer is chosen for them.
    paysFor: z.enum([...PURPOSES, ""]).pipe(z.enum(PURPOSES, t("recurring.paysFor.missing"))),
    note: noteField,
});

type Typed = z.input<typeof schema>;

const typedFrom = (draft: TemplateDraft): Typed => ({
    ...typedSchedule(draft),
    amountCents: money.editable(draft.amountCents),
    payerId: draft.payerId === "B" ? "B" : "A",
    paysFor: draft.paysFor ?? "",
    note: draft.note,
});

export const StandingOrderForm: React.FC<{ origin: TemplateOrigin }> = ({ origin }) => {
    const { id, stored, filledIn } = origin;
    const ledger = useLedger();
    const meId = useMeId();
    const names = useNames();
    const today = useToday();
    const dueDay = useAppSelector(selectLatestDueDay);
    // It is nearly always the one who owes who pays.
    const likelyPayerId = debtOf(balanceOf(ledger).balanceCents)?.debtorId ?? meId;
    const blank: Typed = { ...blankSchedule(today), amountCents: "", payerId: likelyPayerId, paysFor: "", note: "" };
    const form = useSheetForm(
        schema,
        filledIn ? typedFrom(filledIn) : blank,
        stored && {
            records: [{ type: "recurring", record: stored }],
            describe: (typed) => ({
                ...describeSchedule(typed),
                amountCents: [t("field.amount"), typedAmountText(typed.amountCents)],
                payerId: [t("transfer.from"), names[typed.payerId]],
                paysFor: [t("recurring.paysFor.label"), typed.paysFor && t(`recurring.paysFor.${typed.paysFor}`)],
                note: [t("field.note"), typed.note],
            }),
        }
    );
    const { control } = form;
    const typed = useWatch({ control }) as Typed;
    const paysFor = useController({ control, name: "paysFor" });

    const draftFrom = (values: z.output<typeof schema>): TemplateDraft =>
        standingOrderDraft({ ...values, ...readSchedule(values), id });
    const values = schema.safeParse(typed).data;
    const forecast = values && forecastTemplate(ledger, draftFrom(values), dueDay);

    return (
        <TemplateSheet
            kind="standingOrder"
            origin={origin}
            form={form}
            draftFrom={draftFrom}
            forecast={forecast}
            summary={!forecast && <Text kind="hint">{t("recurring.orderHint")}</Text>}
        >
            <AmountField isMain control={control} name="amountCents" autoFocus={!filledIn} />
            <ChoiceField
                control={control}
                name="payerId"
                label={t("transfer.from")}
                remark={t("transfer.direction", { from: names[typed.payerId], to: names[partnerOf(typed.payerId)] })}
                options={personOptions(names)}
            />
            <Revealed when={paysFor.fieldState.invalid && paysFor.formState.submitCount}>
                <Column gap={4}>
                    <Segmented<Typed["paysFor"]>
                        label={t("recurring.paysFor.label")}
                        options={PURPOSES.map((value) => ({ value, label: t(`recurring.paysFor.${value}`) }))}
                        value={typed.paysFor}
                        onChange={paysFor.field.onChange}
                        error={paysFor.fieldState.error?.message}
                    />
                    <Text kind="hint">{t(`recurring.paysFor.hint.${typed.paysFor || "unchosen"}`)}</Text>
                </Column>
            </Revealed>
            <TextField control={control} name="note" label={t("field.note")} />
        </TemplateSheet>
    );
};
