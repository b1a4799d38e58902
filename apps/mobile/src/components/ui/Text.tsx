import type React from "react";
import { StyleSheet, type TextProps } from "react-native";
import { Text as PaperText } from "react-native-paper";
import { SMALLEST_TEXT, useColors } from "../../theme";
import { IS_NARROW_PHONE } from "./narrowPhone";

const VARIANTS = {
    sentence: "headlineMedium",
    headline: "headlineSmall",
    title: "titleLarge",
    strong: "titleMedium",
    body: "bodyLarge",
    label: "labelLarge",
    hint: "bodyMedium",
    small: "bodySmall",
    caption: "bodySmall",
} as const;

interface Props extends TextProps {
    kind?: keyof typeof VARIANTS;
    color?: string;
    /** Keeps its width in a row, and lines its digits up. */
    figure?: boolean;
    children: React.ReactNode;
}

export const Text: React.FC<Props> = ({ kind = "body", color, figure, style, ...props }) => {
    const colors = useColors();
    const usual =
        kind === "hint" || kind === "small" || kind === "caption" ? colors.onSurfaceVariant : colors.onSurface;
    const isHeading = kind === "sentence" || kind === "headline" || kind === "title";
    return (
        <PaperText
            variant={VARIANTS[kind]}
            style={[
                styles.text,
                { color: color ?? usual },
                isHeading && styles.heading,
                kind === "small" && styles.small,
                figure && styles.figure,
                style,
            ]}
            {...props}
        />
    );
};

const styles = StyleSheet.create({
    // Every catalogue reads from the left, whatever script a name in it has.
    text: { writingDirection: "ltr", letterSpacing: 0, flexShrink: 1, minWidth: 0 },
    small: { fontSize: IS_NARROW_PHONE ? SMALLEST_TEXT : 13, lineHeight: 18 },
    heading: { fontWeight: "700" },
    figure: { flexShrink: 0, fontVariant: ["tabular-nums"] },
});
