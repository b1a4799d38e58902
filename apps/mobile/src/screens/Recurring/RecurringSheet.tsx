import { findEntry, findRow, repeatDraftOf, templateDraftOf } from "@couple-expenses/core";
import type React from "react";
import { useRecordId } from "../../forms/useSheetForm";
import { useLedger } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { RecurringExpenseForm } from "./RecurringExpenseForm";
import { StandingOrderForm } from "./StandingOrderForm";

export const RecurringSheet: React.FC<ScreenProps<"RecurringSheet">> = ({ route }) => {
    const { editId, repeatId, kind } = route.params;
    const ledger = useLedger();
    const id = useRecordId(editId);
    const stored = findRow(ledger.recurring, editId);
    const repeated = findEntry(ledger, repeatId);
    const filledIn = stored ? templateDraftOf(ledger, stored) : repeated && repeatDraftOf(ledger, repeated, id);
    const Form = (filledIn?.kind ?? kind) === "standingOrder" ? StandingOrderForm : RecurringExpenseForm;
    return <Form origin={{ id, stored, repeated, filledIn }} />;
};
