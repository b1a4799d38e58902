import { entryAnchor } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import type { FieldValues } from "react-hook-form";
import { useToday } from "../hooks/store";
import { DayField } from "./DayField";
import type { TypedDay } from "./schemas";
import type { FieldProps } from "./TextField";

/** The date of an expense, a transfer or a debt from before. */
export const EntryDateField = <Form extends FieldValues>(props: FieldProps<Form, TypedDay>): React.ReactElement => (
    <DayField hasSteps label={t("field.date")} anchor={entryAnchor(useToday())} {...props} />
);
