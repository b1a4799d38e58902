import { periodAnchors } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { useWatch, type FieldValues } from "react-hook-form";
import { useToday } from "../hooks/store";
import { DayField } from "./DayField";
import { dayField, type TypedDay } from "./schemas";
import type { FieldProps } from "./TextField";

type Name<Form extends FieldValues> = FieldProps<Form, TypedDay>["name"];

interface Props<Form extends FieldValues> extends Pick<FieldProps<Form, TypedDay>, "control"> {
    from: Name<Form>;
    to: Name<Form>;
}

/** The two ends of a period to look at. The start gives the end its year, if that is left out. */
export const PeriodFields = <Form extends FieldValues>({ control, from, to }: Props<Form>): React.ReactElement => {
    const anchors = periodAnchors(dayField.safeParse(useWatch({ control, name: from })).data, useToday());
    return (
        <>
            <DayField control={control} name={from} label={t("history.from")} anchor={anchors.from} />
            <DayField control={control} name={to} label={t("history.to")} anchor={anchors.to} />
        </>
    );
};
