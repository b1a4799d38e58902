import type { MonthSpending } from "@couple-expenses/core";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { LineChart } from "react-native-gifted-charts";
import { useColors } from "../../theme";
import { BARE_CHART, ChartFrame, HEADROOM } from "./ChartFrame";

/** One point in the middle of each month's column, with room below for the months' names. */
export const TrendLine: React.FC<{ trend: readonly MonthSpending[] }> = ({ trend }) => {
    const colors = useColors();
    const amounts = trend.flatMap(({ cents }) => cents ?? []);
    // The chart draws only upwards, so money back lifts the line of zero.
    const zero = -HEADROOM * Math.min(0, ...amounts);
    return (
        <View style={styles.line}>
            <ChartFrame>
                {(width) => (
                    <LineChart
                        {...BARE_CHART}
                        data={amounts.map((cents) => ({ value: zero + cents }))}
                        width={width}
                        maxValue={HEADROOM * (zero + Math.max(1, ...amounts))}
                        spacing={width / trend.length}
                        initialSpacing={(trend.length - amounts.length + 0.5) * (width / trend.length)}
                        thickness={2}
                        areaChart
                        startFillColor={colors.primary}
                        endFillColor={colors.primary}
                        startOpacity={0.2}
                        endOpacity={0}
                        color={colors.primary}
                        dataPointsColor={colors.primary}
                        xAxisThickness={0}
                        showReferenceLine1
                        referenceLine1Position={zero}
                        referenceLine1Config={{ type: "solid", color: colors.outlineVariant, width }}
                    />
                )}
            </ChartFrame>
        </View>
    );
};

const styles = StyleSheet.create({ line: { paddingBottom: 26, pointerEvents: "none" } });
