import { t } from "@couple-expenses/translations";
import type React from "react";
import { EntryExcerpt } from "../../components/ledger/EntryExcerpt";
import { Column } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { PayerField } from "../../forms/PurchaseFields";
import { DateAndNote } from "./DateAndNote";
import type { Returning } from "./expenseForm";
import { PaidByBoth } from "./FoldedFields";
import { ReturnedAmount } from "./ReturnedAmount";
import type { ExpenseForm } from "./useExpenseForm";

/** A return takes its merchant, category, split and loan from its purchase, which is shown in place of those fields. */
export const ReturnFields: React.FC<{ expense: ExpenseForm; returning: Returning }> = ({ expense, returning }) => {
    const { control } = expense.form;
    return (
        <>
            <ReturnedAmount control={control} typed={expense.typed} returning={returning} />
            <DateAndNote control={control} />
            <PayerField control={control} isRefund />
            <PaidByBoth expense={expense} />
            <Column gap={0}>
                <Text kind="hint">{t("detail.purchase")}</Text>
                <EntryExcerpt entries={[returning.purchase]} most={1} />
            </Column>
        </>
    );
};
