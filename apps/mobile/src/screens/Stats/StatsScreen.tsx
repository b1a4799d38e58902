import { addMonths, monthOf, monthPeriod, spendingWithin } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { SpendingCard } from "../../components/ledger/SpendingCard";
import { EmptyState } from "../../components/ui/EmptyState";
import { Card, Section } from "../../components/ui/Layout";
import { Screen } from "../../components/ui/Screen";
import { Segmented } from "../../components/ui/Segmented";
import { useLedger, useToday } from "../../hooks/store";
import { periodText } from "../../wording/periods";
import { CategoryChart } from "./CategoryChart";
import { CategoryTable } from "./CategoryTable";
import { CustomRange, useCustomRange } from "./CustomRange";
import { Movements } from "./Movements";
import { Trend } from "./Trend";

const PERIODS = ["thisMonth", "lastMonth", "custom"] as const;

export const StatsScreen: React.FC = () => {
    const ledger = useLedger();
    const today = useToday();
    const [choice, setChoice] = useState<(typeof PERIODS)[number]>("thisMonth");
    const { form, range } = useCustomRange();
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
            {choice === "custom" && <CustomRange form={form} />}
            {period && spending?.people.count === 0 && (
                <Card padded>
                    <EmptyState icon="stats" title={t("stats.empty")} hint={t("stats.emptyHint")} />
                    <Movements period={period} />
                </Card>
            )}
            {period && spending && spending.people.count > 0 && (
                <>
                    <SpendingCard testID="by-person" spending={spending} caption={periodText(period, today)}>
                        <Movements period={period} />
                    </SpendingCard>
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
