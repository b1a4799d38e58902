import { findRow, openingDebtDay, openingDebtDraft, partnerOf } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { personIdSchema } from "@couple-expenses/types";
import type React from "react";
import { useWatch } from "react-hook-form";
import * as z from "zod";
import { personOptions } from "../../components/ledger/options";
import { Sheet } from "../../components/ui/Sheet";
import { AmountField } from "../../forms/AmountField";
import { ChoiceField, SwitchField } from "../../forms/ChoiceField";
import { EntryDateField } from "../../forms/EntryDateField";
import { amountField, dayField, noteField, typedAmountText, typedDayText } from "../../forms/schemas";
import { TextField } from "../../forms/TextField";
import { useRecordId, useSheetForm } from "../../forms/useSheetForm";
import { useLedger, useMeId, useNames, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { money } from "../../wording/money";
import { TransferSummary } from "./TransferSummary";
import { useTransferSaving } from "./useTransferSaving";

const schema = z.object({
    amountCents: amountField,
    debtorId: personIdSchema,
    date: dayField,
    note: noteField,
    loan: z.boolean(),
});

export const OpeningDebtSheet: React.FC<ScreenProps<"OpeningDebtSheet">> = ({ route: { params } }) => {
    const ledger = useLedger();
    const names = useNames();
    const meId = useMeId();
    const today = useToday();
    const save = useTransferSaving();
    const id = useRecordId(params.editId);
    const stored = findRow(ledger.transfers, params.editId);
    const { control, submit, failure } = useSheetForm(
        schema,
        {
            amountCents: stored ? money.editable(stored.amountCents) : "",
            debtorId: stored?.toId ?? partnerOf(meId),
            date: stored?.date ?? openingDebtDay(ledger, today),
            note: stored?.note ?? "",
            loan: stored?.loan ?? false,
        },
        stored && {
            records: [{ type: "transfers", record: stored }],
            describe: ({ amountCents, debtorId, date, note, loan }) => ({
                amountCents: [t("field.amount"), typedAmountText(amountCents)],
                debtorId: [t("opening.debtor"), names[debtorId]],
                date: [t("field.date"), typedDayText(date)],
                note: [t("field.note"), note],
                loan: [t("loan.switch"), t(loan ? "changes.yes" : "changes.no")],
            }),
        }
    );
    const valid = schema.safeParse({ ...useWatch({ control }), note: "" }).data;

    return (
        <Sheet
            short
            title={t("opening.title")}
            summary={
                <TransferSummary draft={valid && openingDebtDraft({ ...valid, id })} hint={t("opening.previewHint")} />
            }
            failure={failure}
            onSave={() => submit((values, basis) => save(openingDebtDraft({ ...values, id }), basis))}
        >
            <AmountField isMain control={control} name="amountCents" autoFocus={!stored} />
            <ChoiceField control={control} name="debtorId" label={t("opening.debtor")} options={personOptions(names)} />
            <EntryDateField control={control} name="date" />
            <TextField control={control} name="note" label={t("field.note")} />
            <SwitchField control={control} name="loan" title={t("loan.switch")} hint={t("loan.switchHint")} />
        </Sheet>
    );
};
