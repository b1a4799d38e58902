import { dayOfMonthOf, type ScheduleDraft } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import * as z from "zod";
import { dayField, optional, optionalDayField, typedDayText, wholeNumberField } from "../../forms/schemas";
import type { FieldWords } from "../../forms/useFollowedRecord";

export const FREQUENCIES = ["monthly", "weekly", "yearly"] as const;

/** The fields that say when a template falls due. Each of the two forms extends it. */
export const scheduleSchema = z
    .object({
        frequency: z.enum(FREQUENCIES),
        dayOfMonth: optional(wholeNumberField(1, 31, t("recurring.invalidDay"))),
        startDate: dayField,
        endDate: optionalDayField,
        active: z.boolean(),
    })
    .refine(({ startDate, endDate = startDate }) => endDate >= startDate, {
        path: ["endDate"],
        message: t("invalid.endBeforeStart"),
    });

export type TypedSchedule = z.input<typeof scheduleSchema>;

/** Left empty, the day of the month moves with the start date. */
export const readSchedule = ({ dayOfMonth, endDate, ...fields }: z.output<typeof scheduleSchema>): ScheduleDraft => ({
    ...fields,
    dayOfMonth: dayOfMonth ?? dayOfMonthOf(fields.startDate),
    ownDay: dayOfMonth !== undefined,
    endDate: endDate ?? null,
});

export const blankSchedule = (today: Day): TypedSchedule => ({
    frequency: "monthly",
    dayOfMonth: "",
    startDate: today,
    endDate: "",
    active: true,
});

export const typedSchedule = (draft: ScheduleDraft): TypedSchedule => ({
    frequency: draft.frequency,
    dayOfMonth: draft.ownDay ? String(draft.dayOfMonth) : "",
    startDate: draft.startDate,
    endDate: draft.endDate ?? "",
    active: draft.active,
});

export const describeSchedule = (typed: TypedSchedule): FieldWords<TypedSchedule> => ({
    frequency: [t("recurring.frequency"), t(`recurring.${typed.frequency}`)],
    dayOfMonth: [t("recurring.dayOfMonth"), typed.dayOfMonth],
    startDate: [t("recurring.startDate"), typedDayText(typed.startDate)],
    endDate: [t("recurring.endDate"), typedDayText(typed.endDate)],
    active: [t("recurring.active"), t(typed.active ? "field.on" : "field.off")],
});
