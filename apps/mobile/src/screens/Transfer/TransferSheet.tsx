import { balanceOf, debtOf, findRow, paidCentsOf, paidDayOf, partnerOf } from "@couple-expenses/core";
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
import { loanLine } from "../../wording/balance";
import { money } from "../../wording/money";
import { TransferSummary } from "./TransferSummary";
import { useTransferSaving } from "./useTransferSaving";

const schema = z.object({
    amountCents: amountField,
    fromId: personIdSchema,
    date: dayField,
    note: noteField,
    loan: z.boolean(),
});

export const TransferSheet: React.FC<ScreenProps<"TransferSheet">> = ({ route }) => {
    const { editId, copyId, repaysLoan = false } = route.params;
    const ledger = useLedger();
    const names = useNames();
    const meId = useMeId();
    const today = useToday();
    const save = useTransferSaving(copyId);
    const id = useRecordId(editId);
    const stored = findRow(ledger.transfers, editId);
    const source = stored ?? findRow(ledger.transfers, copyId);
    const { balanceCents, loanCents } = balanceOf(ledger);
    const { control, submit, failure } = useSheetForm(
        schema,
        {
            amountCents: source ? money.editable(paidCentsOf(source)) : "",
            // It is nearly always the one who owes who pays.
            fromId: source?.fromId ?? debtOf(repaysLoan ? loanCents : balanceCents)?.debtorId ?? meId,
            date: stored ? paidDayOf(stored) : today,
            note: source?.note ?? "",
            loan: source?.loan ?? repaysLoan,
        },
        stored && {
            records: [{ type: "transfers", record: stored }],
            describe: ({ amountCents, fromId, date, note, loan }) => ({
                amountCents: [t("field.amount"), typedAmountText(amountCents)],
                fromId: [t("transfer.from"), names[fromId]],
                date: [t("field.date"), typedDayText(date)],
                note: [t("field.note"), note],
                loan: [t("loan.switch"), t(loan ? "changes.yes" : "changes.no")],
            }),
        }
    );
    const typed = useWatch({ control });
    const senderId = typed.fromId ?? meId;
    const valid = schema.safeParse({ ...typed, note: "" }).data;
    const hint = (typed.loan && loanLine(names, loanCents)) || t("transfer.previewHint");

    return (
        <Sheet
            short
            title={t(editId ? "transfer.editTitle" : repaysLoan ? "loan.repay" : "transfer.newTitle")}
            summary={<TransferSummary draft={valid && { ...valid, id }} hint={hint} />}
            failure={failure}
            onSave={() => submit((values, basis) => save({ ...values, id }, basis))}
        >
            <AmountField isMain control={control} name="amountCents" autoFocus={!source} />
            <ChoiceField
                control={control}
                name="fromId"
                label={t("transfer.from")}
                options={personOptions(names)}
                remark={t("transfer.direction", { from: names[senderId], to: names[partnerOf(senderId)] })}
            />
            <EntryDateField control={control} name="date" />
            <TextField control={control} name="note" label={t("field.note")} />
            <SwitchField control={control} name="loan" title={t("loan.switch")} hint={t("loan.switchHint")} />
        </Sheet>
    );
};
