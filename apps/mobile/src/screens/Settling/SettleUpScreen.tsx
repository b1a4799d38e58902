import {
    endOfLastMonth,
    FIRST_DAY,
    previewSettling,
    settlingDays,
    settlingOutcome,
    agreedTermsOf,
    type Period,
} from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import { zodResolver } from "@hookform/resolvers/zod";
import { useState } from "react";
import type React from "react";
import { useForm, useWatch } from "react-hook-form";
import * as z from "zod";
import { Button } from "../../components/ui/Button";
import { Chip, Chips } from "../../components/ui/Choice";
import { Card, Column } from "../../components/ui/Layout";
import { Screen } from "../../components/ui/Screen";
import { DayField } from "../../forms/DayField";
import { dayField, type TypedDay } from "../../forms/schemas";
import { useLedger, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { SettlingFigure } from "./SettlingFigure";
import { SettlingFooter } from "./SettlingFooter";
import { SettlingStatus } from "./SettlingStatus";
import { usePaymentForm } from "./usePaymentForm";
import { useSettling } from "./useSettling";

const schemaFor = ({ from, to }: Period, today: Day): z.ZodType<{ date: Day }, { date: TypedDay }> =>
    z.object({
        date: dayField
            .refine((day) => day >= from, t("settle.tooEarly", { day: longDay(from, today) }))
            .refine((day) => day <= to, t("settle.tooLate", { day: longDay(to, today) })),
    });

export const SettleUpScreen: React.FC<ScreenProps<"SettleUp">> = ({ navigation, route }) => {
    const ledger = useLedger();
    const today = useToday();
    const settling = useSettling();
    const allowed = settlingDays(ledger, today);
    const schema = schemaFor(allowed, today);
    const { control, setValue } = useForm({
        resolver: zodResolver(schema),
        mode: "onChange",
        defaultValues: { date: route.params?.asOf ?? allowed.to },
    });
    const { data: { date } = {}, error } = schema.safeParse(useWatch({ control }));
    const [ticks, setTicks] = useState<ReadonlyMap<string, boolean>>(new Map());
    const preview = settling.isReady && date !== undefined ? previewSettling(ledger, date, { today, ticks }) : null;
    const form = usePaymentForm(preview?.totalCents ?? 0);
    const outcome = preview && settlingOutcome(preview, form.otherPayment);
    const chooseDay = (day: Day): void => setValue("date", day, { shouldValidate: true });
    const shortcuts = [
        { label: t("day.today"), day: today },
        { label: t("settle.endOfLastMonth"), day: endOfLastMonth(today) },
    ];
    const range =
        allowed.from === FIRST_DAY
            ? t("settle.noFuture")
            : t("settle.range", { from: longDay(allowed.from, today), to: longDay(allowed.to, today) });

    const footer = (
        <SettlingFooter
            outcome={outcome}
            form={form}
            settling={settling}
            onRecord={() => preview && settling.record(agreedTermsOf(preview, form.otherPayment))}
            onToday={() => chooseDay(allowed.to)}
        />
    );

    return (
        <Screen
            title={t("settle.title")}
            actions={
                <Button kind="text" label={t("settlements.title")} onPress={() => navigation.navigate("Settlements")} />
            }
            footer={footer}
        >
            <Card padded>
                <Column gap={4}>
                    {/* A settlement that syncs in can rule out the date without the field being touched. */}
                    <DayField
                        control={control}
                        name="date"
                        label={t("settle.date")}
                        allowed={allowed}
                        hint={error?.issues[0]?.message ?? range}
                    />
                    <Chips role="radiogroup" aria-label={t("settle.shortcuts")}>
                        {shortcuts.map(({ label, day }) => (
                            <Chip
                                key={label}
                                role="radio"
                                label={label}
                                selected={day === date}
                                disabled={day < allowed.from}
                                onPress={() => chooseDay(day)}
                            />
                        ))}
                    </Chips>
                </Column>
            </Card>
            <SettlingStatus settling={settling} />
            {preview && outcome && (
                <SettlingFigure
                    key={date}
                    preview={preview}
                    outcome={outcome}
                    form={form}
                    onTick={(id, ticked) => setTicks(new Map(ticks).set(id, ticked))}
                />
            )}
        </Screen>
    );
};
