import { categoryFor, type CategorySpending } from "@couple-expenses/core";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { BarChart } from "react-native-gifted-charts";
import { CategoryBadge } from "../../components/ledger/Badges";
import { Row } from "../../components/ui/Layout";
import { useLedger } from "../../hooks/store";
import { CATEGORY_COLORS } from "../../theme";
import { BARE_CHART, ChartFrame, HEADROOM } from "./ChartFrame";

/** With more, their badges would not fit. The table beneath has them all. */
const MOST_BARS = 8;
const BAR_WIDTH = 28;

/** Each bar stands on its category's badge, which fits whatever the name is. The table beneath names the badges. */
export const CategoryChart: React.FC<{ categories: readonly CategorySpending[] }> = ({ categories }) => {
    const ledger = useLedger();
    const shown = categories.filter(({ percent }) => percent !== null).slice(0, MOST_BARS);
    if (shown.length === 0) {
        return null;
    }
    const data = shown.map(({ categoryId, cents }) => ({
        value: cents,
        frontColor: categoryFor(ledger, categoryId)?.color ?? CATEGORY_COLORS.grey,
    }));
    return (
        <View testID="bars" style={styles.chart}>
            <ChartFrame>
                {(width) => {
                    const slot = width / shown.length;
                    return (
                        // Not initialSpacing, which the chart applies twice on the web.
                        <View style={{ paddingLeft: (slot - BAR_WIDTH) / 2 }}>
                            <BarChart
                                {...BARE_CHART}
                                data={data}
                                width={width}
                                maxValue={HEADROOM * (shown[0]?.cents ?? 1)}
                                barWidth={BAR_WIDTH}
                                spacing={slot - BAR_WIDTH}
                                initialSpacing={0}
                                minHeight={2}
                                barBorderTopLeftRadius={6}
                                barBorderTopRightRadius={6}
                                xAxisThickness={0}
                                disablePress
                            />
                        </View>
                    );
                }}
            </ChartFrame>
            <Row gap={0} aria-hidden style={styles.badges}>
                {shown.map(({ categoryId }) => (
                    <CategoryBadge key={categoryId} category={categoryFor(ledger, categoryId)} size={BAR_WIDTH} />
                ))}
            </Row>
        </View>
    );
};

const styles = StyleSheet.create({
    chart: { paddingHorizontal: 8, paddingBottom: 8 },
    badges: { justifyContent: "space-around" },
});
