import { useState } from "react";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { SMALLEST_TEXT } from "../../theme";
import { Text } from "./Text";

const DIGITS = "0000000000";

/** For labels in narrow columns. Larger text would leave too few characters to a column. */
export const TinyText: React.FC<{ color?: string; children: string }> = (props) => (
    <Text kind="caption" maxFontSizeMultiplier={1.5} style={styles.tiny} {...props} />
);

interface Props {
    columns: number;
    /** What each column keeps free. */
    inset?: number;
    children: (room: number) => React.ReactNode;
}

/** Tells how many digits of TinyText fit in a column. It measures, as that depends on the font and the user's size of text. */
export const ColumnGauge: React.FC<Props> = ({ columns, inset = 0, children }) => {
    const [width, setWidth] = useState(0);
    const [digitWidth, setDigitWidth] = useState(0);
    return (
        <View onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}>
            <View
                aria-hidden
                style={styles.ruler}
                onLayout={({ nativeEvent }) => setDigitWidth(nativeEvent.layout.width / DIGITS.length)}
            >
                <TinyText>{DIGITS}</TinyText>
            </View>
            {children(width > 0 && digitWidth > 0 ? (width / columns - inset) / digitWidth : Infinity)}
        </View>
    );
};

const styles = StyleSheet.create({
    tiny: { fontSize: SMALLEST_TEXT, fontWeight: "500", textAlign: "center" },
    ruler: { position: "absolute", opacity: 0, pointerEvents: "none" },
});
