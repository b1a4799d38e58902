import {
    endOfLastMonth,
    previewSettling,
    settlingDays,
    settlingOutcome,
    type Period,
    type Ticks,
} from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import { zodResolver } from "@hookform/resolvers/zod";
import { useState } from "react";
import type React from "react";
import { useForm, useWatch } from "react-hook-form";
import * as z from "zod";
import { ExplanationTable } from "../../components/ledger/ExplanationTable";
import { Button } from "../../components/ui/Button";
import { Column } from "../../components/ui/Layout";
import { Screen } from "../../components/ui/Screen";
import { Segmented } from "../../components/ui/Segmented";
import { DayField } from "../../forms/DayField";
import { dayField, type TypedDay } from "../../forms/schemas";
import { useLedger, useToday } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { PaidSinceList } from "./PaidSinceList";
import { SettlingFigure } from "./SettlingFigure";
import { SettlingFooter } from "./SettlingFooter";
import { SettlingStatus } from "./SettlingStatus";
import { usePaymentForm } from "./usePaymentForm";
import { useSettling } from "./useSettling";

const NO_TICKS: Ticks = new Map();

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
    // What a transfer is for is said of one period. For another, it starts from that one's own ticks.
    const [said, setSaid] = useState<{ date: Day; ticks: Ticks }>();
    const ticks = said !== undefined && said.date === date ? said.ticks : NO_TICKS;
    const preview = settling.isReady && date !== undefined ? previewSettling(ledger, date, { ticks }) : null;
    const shown = preview?.awaitsTicks ? null : preview;
    const form = usePaymentForm(shown);
    const figure = shown && { preview: shown, outcome: settlingOutcome(shown, form.otherPayment) };
    // As a question, the list stands above the figure, and so stays in its place when the figure appears.
    const isAsked = preview?.paidSince.some((row) => row.isAsked) ?? false;
    const laterTransfers = preview !== null && preview.paidSince.length > 0 && (
        <PaidSinceList
            preview={preview}
            title={t(isAsked ? "settle.later.question" : "settle.later.title")}
            onChange={(ownTicks) => setSaid({ date: preview.period.to, ticks: ownTicks })}
        />
    );
    const shortcuts = [
        { label: t("day.today"), value: today },
        { label: t("settle.endOfLastMonth"), value: endOfLastMonth(today) },
    ];

    return (
        <Screen
            title={t("settle.title")}
            actions={
                <Button kind="text" label={t("settlements.title")} onPress={() => navigation.navigate("Settlements")} />
            }
            footer={
                <SettlingFooter
                    awaitsTicks={preview?.awaitsTicks ?? false}
                    figure={figure}
                    form={form}
                    settling={settling}
                />
            }
        >
            <Column gap={8}>
                <Column gap={4}>
                    {/* A settlement that syncs in can rule out the date without the field being touched. */}
                    <DayField
                        control={control}
                        name="date"
                        label={t("settle.date")}
                        allowed={allowed}
                        anchor={{ day: allowed.to, side: "upTo" }}
                        hint={error?.issues[0]?.message}
                    />
                    <Segmented
                        hideLabel
                        label={t("settle.shortcuts")}
                        options={shortcuts}
                        value={date ?? ""}
                        onChange={(day) => setValue("date", day, { shouldValidate: true })}
                    />
                </Column>
                <SettlingStatus settling={settling} />
                {isAsked && laterTransfers}
                {figure && (
                    <SettlingFigure key={date} preview={figure.preview} payment={figure.outcome.payment} form={form} />
                )}
                {!isAsked && laterTransfers}
                {figure && <ExplanationTable explanation={figure.preview} />}
            </Column>
        </Screen>
    );
};
