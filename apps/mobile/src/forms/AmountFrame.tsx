import { StyleSheet, View } from "react-native";
import { Fill, Row } from "../components/ui/Layout";
import { Text } from "../components/ui/Text";
import type { TextBoxProps } from "../components/ui/TextBox";
import { GUTTER, TOUCH_TARGET, useColors, type Colors } from "../theme";
import { money } from "../wording/money";

/** It is large already, so large text enlarges it less. */
const MOST_SCALE = 1.4;

/** Not Paper's label and affix, which are placed for text of the usual size. */
const AmountFrame: NonNullable<TextBoxProps["frame"]> = ({ label, children }) => {
    const colors = useColors();
    return (
        <View style={[styles.frame, { backgroundColor: colors.background }]}>
            <Text kind="caption" aria-hidden>
                {label}
            </Text>
            <Row gap={4}>
                <Text
                    aria-hidden
                    color={colors.onSurfaceVariant}
                    maxFontSizeMultiplier={MOST_SCALE}
                    style={styles.sign}
                >
                    €
                </Text>
                <Fill>{children}</Fill>
            </Row>
        </View>
    );
};

/** The look of a form's own amount, which is its largest text. A long one is set smaller, so that all of it is seen. */
export const mainAmountLook = (colors: Colors, isLong: boolean): Partial<TextBoxProps> => ({
    frame: AmountFrame,
    mode: "flat",
    dense: true,
    placeholder: money.editable(0),
    placeholderTextColor: colors.outline,
    underlineColor: "transparent",
    underlineStyle: styles.underline,
    maxFontSizeMultiplier: MOST_SCALE,
    style: [styles.input, isLong && styles.long],
});

const styles = StyleSheet.create({
    frame: { marginBottom: 2, paddingTop: 6, paddingHorizontal: GUTTER, borderRadius: 12 },
    sign: { flexShrink: 0, fontSize: 24, lineHeight: 32, fontWeight: "600" },
    input: {
        minHeight: TOUCH_TARGET,
        justifyContent: "center",
        paddingHorizontal: 0,
        backgroundColor: "transparent",
        fontSize: 34,
        fontWeight: "600",
    },
    underline: { left: -18, bottom: 1, pointerEvents: "none" },
    long: { fontSize: 22 },
});
