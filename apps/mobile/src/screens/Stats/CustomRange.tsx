import type { Period } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import { zodResolver } from "@hookform/resolvers/zod";
import { useEffect, useRef } from "react";
import type React from "react";
import { useForm, useWatch, type UseFormReturn } from "react-hook-form";
import * as z from "zod";
import { Chip, Chips } from "../../components/ui/Choice";
import { Card } from "../../components/ui/Layout";
import { PeriodFields } from "../../forms/PeriodFields";
import { dayField } from "../../forms/schemas";
import { useLiveValidation } from "../../forms/useLiveValidation";
import { useToday } from "../../hooks/store";

const rangeSchema = z
    .object({ from: dayField, to: dayField })
    .refine(({ from, to }) => from <= to, { path: ["to"], message: t("invalid.endBeforeStart") });

type RangeForm = UseFormReturn<z.input<typeof rangeSchema>, unknown, Period>;

const thisYear = (today: Day): Period => ({ from: `${today.slice(0, 4)}-01-01`, to: today });

const lastYear = (today: Day): Period => {
    const year = Number(today.slice(0, 4)) - 1;
    return { from: `${year}-01-01`, to: `${year}-12-31` };
};

/** The range starts as this year so far. It is undefined while a date cannot be read. */
export const useCustomRange = (): { form: RangeForm; range: Period | undefined } => {
    const today = useToday();
    const form = useForm({ resolver: zodResolver(rangeSchema), defaultValues: thisYear(today) });
    useLiveValidation(form);

    // The tab stays mounted for weeks, so a range that ended today moves on with the day.
    const { getValues, reset } = form;
    const previousToday = useRef(today);
    useEffect(() => {
        const before = thisYear(previousToday.current);
        const { from, to } = getValues();
        previousToday.current = today;
        if (to === before.to && before.to !== today) {
            reset(from === before.from ? thisYear(today) : { from, to: today });
        }
    }, [today, getValues, reset]);

    return { form, range: rangeSchema.safeParse(useWatch({ control: form.control })).data };
};

export const CustomRange: React.FC<{ form: RangeForm }> = ({ form: { control, reset } }) => {
    const today = useToday();
    return (
        <Card padded>
            <Chips>
                <Chip role="button" label={t("stats.thisYear")} onPress={() => reset(thisYear(today))} />
                <Chip role="button" label={t("stats.lastYear")} onPress={() => reset(lastYear(today))} />
            </Chips>
            <PeriodFields control={control} from="from" to="to" />
        </Card>
    );
};
