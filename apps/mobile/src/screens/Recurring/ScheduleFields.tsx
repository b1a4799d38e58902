import { dayOfMonthOf, laterDay, scheduleAfter } from "@couple-expenses/core";
import { monthName, t, weekdayOf } from "@couple-expenses/translations";
import type { Entry } from "@couple-expenses/types";
import type React from "react";
import { useFormState, useWatch, type UseFormReturn } from "react-hook-form";
import { Segmented } from "../../components/ui/Segmented";
import { SwitchField } from "../../forms/ChoiceField";
import { DayField } from "../../forms/DayField";
import { dayField } from "../../forms/schemas";
import { TextField } from "../../forms/TextField";
import { useToday } from "../../hooks/store";
import { FREQUENCIES, typedSchedule, type TypedSchedule } from "./scheduleForm";

const startHint = ({ frequency, startDate }: TypedSchedule): string | undefined => {
    const start = dayField.safeParse(startDate).data;
    if (start === undefined || frequency === "monthly") {
        return undefined;
    }
    return frequency === "weekly"
        ? t("recurring.everyWeekday", { weekday: weekdayOf(start) })
        : t("recurring.everyYear", { month: monthName(start) });
};

const dayHint = ({ dayOfMonth, startDate }: TypedSchedule): string => {
    const start = dayField.safeParse(startDate).data;
    return start === undefined || dayOfMonth.trim() !== ""
        ? t("recurring.dayHint")
        : t("recurring.dayLikeStart", { day: dayOfMonthOf(start) });
};

export interface ScheduleFieldsProps {
    form: Pick<UseFormReturn<TypedSchedule, unknown, unknown>, "control" | "setValue">;
    /** The entry on which Repeat was tapped. */
    repeated: Entry | undefined;
}

export const ScheduleFields: React.FC<ScheduleFieldsProps> = ({ form: { control, setValue }, repeated }) => {
    const today = useToday();
    const typed = useWatch({ control }) as TypedSchedule;
    const { errors } = useFormState({ control });

    const chooseFrequency = (frequency: TypedSchedule["frequency"]): void => {
        // Until the user picks a start, a repeat starts one period after its entry, whichever period that is.
        if (repeated && typed.startDate === scheduleAfter(repeated, typed.frequency).startDate) {
            const { startDate, dayOfMonth } = typedSchedule(scheduleAfter(repeated, frequency));
            setValue("startDate", startDate, { shouldDirty: true });
            setValue("dayOfMonth", typed.dayOfMonth || dayOfMonth, { shouldDirty: true });
        }
        setValue("frequency", frequency, { shouldDirty: true });
    };

    return (
        <>
            <Segmented
                label={t("recurring.frequency")}
                options={FREQUENCIES.map((value) => ({ value, label: t(`recurring.${value}`) }))}
                value={typed.frequency}
                onChange={chooseFrequency}
            />
            <DayField control={control} name="startDate" label={t("recurring.startDate")} hint={startHint(typed)} />
            {(typed.frequency !== "weekly" || errors.dayOfMonth) && (
                <TextField
                    control={control}
                    name="dayOfMonth"
                    label={t("recurring.dayOfMonth")}
                    hint={dayHint(typed)}
                    inputMode="numeric"
                />
            )}
            <DayField
                control={control}
                name="endDate"
                label={t("recurring.endDate")}
                anchor={{ day: laterDay(dayField.safeParse(typed.startDate).data ?? today, today), side: "from" }}
            />
            <SwitchField control={control} name="active" title={t("recurring.active")} />
        </>
    );
};
