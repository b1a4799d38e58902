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

/** The two ends of a period to look at. Each gives the other its year, if that is left out. */
export const PeriodFields = <Form extends FieldValues>({ control, from, to }: Props<Form>): React.ReactElement => {
    const period = {
        from: dayField.safeParse(useWatch({ control, name: from })).data,
        to: dayField.safeParse(useWatch({ control, name: to })).data,
    };
    const anchors = periodAnchors(period, useToday());
    return (
        <>
            <DayField control={control} name={from} label={t("history.from")} anchor={anchors.from} />
            <DayField control={control} name={to} label={t("history.to")} anchor={anchors.to} />
        </>
    );
};
