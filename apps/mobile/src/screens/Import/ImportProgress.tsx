import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { EmptyState } from "../../components/ui/EmptyState";
import { useColors } from "../../theme";

/** Not Paper's ProgressBar, whose animation would wait for the very work that it shows. */
export const ImportProgress: React.FC<{ part: number }> = ({ part }) => {
    const colors = useColors();
    const percent = Math.round(100 * part);
    return (
        <EmptyState icon="table" title={t("importing.progress", { percent })} hint={t("importing.progressHint")}>
            <View
                role="progressbar"
                aria-label={t("importing.progressLabel")}
                aria-valuemin={0}
                aria-valuemax={100}
                aria-valuenow={percent}
                style={[styles.track, { backgroundColor: colors.outlineVariant }]}
            >
                <View style={[styles.bar, { width: `${percent}%`, backgroundColor: colors.primary }]} />
            </View>
        </EmptyState>
    );
};

const styles = StyleSheet.create({
    track: { alignSelf: "stretch", height: 8, marginTop: 8, borderRadius: 4, overflow: "hidden" },
    bar: { flex: 1 },
});
