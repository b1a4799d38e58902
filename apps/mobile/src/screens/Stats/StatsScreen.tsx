import { addMonths, monthOf, monthPeriod, spendingWithin, transferredWithin } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { zodResolver } from "@hookform/resolvers/zod";
import { useState } from "react";
import type React from "react";
import { useForm, useWatch } from "react-hook-form";
import * as z from "zod";
import { EmptyState } from "../../components/ui/EmptyState";
import { Card, Section } from "../../components/ui/Layout";
import { Screen } from "../../components/ui/Screen";
import { Segmented } from "../../components/ui/Segmented";
import { PeriodFields } from "../../forms/PeriodFields";
import { dayField } from "../../forms/schemas";
import { useLiveValidation } from "../../forms/useLiveValidation";
import { useLedger, useToday } from "../../hooks/store";
import { periodText } from "../../wording/periods";
import { CategoryChart } from "./CategoryChart";
import { CategoryTable } from "./CategoryTable";
import { PeopleCard } from "./PeopleCard";
import { Trend } from "./Trend";

const PERIODS = ["thisMonth", "lastMonth", "custom"] as const;

const rangeSchema = z
    .object({ from: dayField, to: dayField })
    .refine(({ from, to }) => from <= to, { path: ["to"], message: t("invalid.endBeforeStart") });

export const StatsScreen: React.FC = () => {
    const ledger = useLedger();
    const today = useToday();
    const [choice, setChoice] = useState<(typeof PERIODS)[number]>("thisMonth");
    const form = useForm({
        resolver: zodResolver(rangeSchema),
        defaultValues: { from: `${today.slice(0, 4)}-01-01`, to: today },
    });
    const { control } = form;
    useLiveValidation(form);
    const range = rangeSchema.safeParse(useWatch({ control })).data;
    const period =
        choice === "custom" ? range : monthPeriod(addMonths(monthOf(today), choice === "lastMonth" ? -1 : 0));
    const spending = period && spendingWithin(ledger, period);

    return (
        <Screen tab title={t("stats.title")}>
            <Segmented
                hideLabel
                label={t("stats.period")}
                options={PERIODS.map((value) => ({ value, label: t(`stats.${value}`) }))}
                value={choice}
                onChange={setChoice}
            />
            {choice === "custom" && (
                <Card padded>
                    <PeriodFields control={control} from="from" to="to" />
                </Card>
            )}
            {spending?.people.count === 0 && (
                <Card>
                    <EmptyState icon="stats" title={t("stats.empty")} hint={t("stats.emptyHint")} />
                </Card>
            )}
            {period && spending && spending.people.count > 0 && (
                <>
                    <PeopleCard
                        spending={spending}
                        transferred={transferredWithin(ledger, period)}
                        caption={periodText(period, today)}
                    />
                    <Section title={t("stats.byCategory")}>
                        <Card testID="by-category">
                            <CategoryChart categories={spending.categories} />
                            <CategoryTable categories={spending.categories} period={period} />
                        </Card>
                    </Section>
                </>
            )}
            <Trend />
        </Screen>
    );
};
