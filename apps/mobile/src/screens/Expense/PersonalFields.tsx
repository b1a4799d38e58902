import { PERSON_IDS } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import type { Control } from "react-hook-form";
import { AmountField } from "../../forms/AmountField";
import { useNames } from "../../hooks/store";
import type { TypedExpense } from "./expenseForm";

export const PersonalFields: React.FC<{ control: Control<TypedExpense, unknown, unknown> }> = ({ control }) => {
    const names = useNames();
    return PERSON_IDS.map((id) => (
        <AmountField
            key={id}
            control={control}
            name={`only${id}Cents`}
            label={t("expense.personalFor", { name: names[id] })}
        />
    ));
};
