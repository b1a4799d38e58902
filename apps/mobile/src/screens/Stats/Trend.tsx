import { monthOf, monthPeriod, spendingWithin, trendUpTo, type Month, type MonthSpending } from "@couple-expenses/core";
import { longMonth, shortMonth, t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { ColumnGauge, TinyText } from "../../components/ui/ColumnGauge";
import { Card, Row, Section } from "../../components/ui/Layout";
import { ListRow } from "../../components/ui/ListRow";
import { Revealed } from "../../components/ui/RevealingScroll";
import { shielded } from "../../components/ui/TapShield";
import { Text } from "../../components/ui/Text";
import { Touchable } from "../../components/ui/Touchable";
import { useLedger, useToday } from "../../hooks/store";
import { GUTTER, useColors } from "../../theme";
import { money } from "../../wording/money";
import { CategoryTable } from "./CategoryTable";
import { TrendLine } from "./TrendLine";

const MonthFigures: React.FC<{ month: Month }> = ({ month }) => {
    const period = monthPeriod(month);
    const { totalCents, categories } = spendingWithin(useLedger(), period);
    return (
        <View testID="month-figures">
            <ListRow
                title={longMonth(month)}
                figure={money.amount(totalCents)}
                hint={categories.length === 0 ? t("stats.emptyMonth") : undefined}
            />
            <CategoryTable categories={categories} period={period} />
        </View>
    );
};

/** In digits. With less room, months are only their initials. */
const MONTH_WIDTH = 3.6;

interface ColumnProps extends MonthSpending {
    isNarrow: boolean;
    isSelected: boolean;
    onPress: () => void;
}

const MonthColumn: React.FC<ColumnProps> = ({ month, cents, isNarrow, isSelected, onPress }) => {
    const colors = useColors();
    const name = shortMonth(month);
    const label = <TinyText>{isNarrow ? name.charAt(0) : name}</TinyText>;
    return cents === null ? (
        <View aria-hidden style={styles.column}>
            {label}
        </View>
    ) : (
        <Touchable
            aria-label={t("stats.monthTotal", { month: name, year: month.slice(0, 4), amount: money.amount(cents) })}
            onPress={shielded(onPress)}
            style={[styles.column, isSelected && { backgroundColor: colors.primaryContainer }]}
        >
            {label}
        </Touchable>
    );
};

export const Trend: React.FC = () => {
    const trend = trendUpTo(useLedger(), monthOf(useToday()));
    const [selected, setSelected] = useState<Month | null>(null);
    const highest = Math.max(0, ...trend.map(({ cents }) => cents ?? 0));
    if (trend.every(({ cents }) => cents === null)) {
        return null;
    }

    return (
        <Revealed when={selected}>
            <Section title={t("stats.trend")}>
                <Card>
                    <Row spread wrap style={styles.captions}>
                        <Text kind="caption">{t("stats.trendHint")}</Text>
                        {highest > 0 && (
                            <Text kind="caption">{t("stats.highest", { amount: money.amount(highest) })}</Text>
                        )}
                    </Row>
                    <View style={styles.chart}>
                        <ColumnGauge columns={trend.length}>
                            {(room) => (
                                <>
                                    <Row gap={0} style={[StyleSheet.absoluteFill, styles.columns]}>
                                        {trend.map((point) => (
                                            <MonthColumn
                                                key={point.month}
                                                {...point}
                                                isNarrow={room < MONTH_WIDTH}
                                                isSelected={point.month === selected}
                                                onPress={() => setSelected(point.month)}
                                            />
                                        ))}
                                    </Row>
                                    <TrendLine trend={trend} />
                                </>
                            )}
                        </ColumnGauge>
                    </View>
                    {selected !== null && <MonthFigures month={selected} />}
                </Card>
            </Section>
        </Revealed>
    );
};

const styles = StyleSheet.create({
    captions: { padding: GUTTER, paddingBottom: 4 },
    chart: { marginHorizontal: 8, marginBottom: 8 },
    columns: { alignItems: "stretch" },
    column: { flex: 1, alignItems: "center", justifyContent: "flex-end", paddingBottom: 4, borderRadius: 8 },
});
