import type React from "react";
import { StyleSheet, View } from "react-native";
import { Path, Rect, Svg } from "react-native-svg";
import { encode } from "uqr";

const WIDTH = 232;

/** Black on white in both schemes, since not every camera reads it the other way round. */
export const QrCode: React.FC<{ text: string; label: string }> = ({ text, label }) => {
    const { size, data } = encode(text, { border: 4 });
    const squares = data.flatMap((row, y) => row.map((isDark, x) => (isDark ? `M${x} ${y}h1v1h-1z` : "")));
    return (
        <View accessible role="img" aria-label={label} style={styles.frame}>
            <Svg width={WIDTH} height={WIDTH} viewBox={`0 0 ${size} ${size}`}>
                <Rect width={size} height={size} fill="white" />
                <Path d={squares.join("")} fill="black" />
            </Svg>
        </View>
    );
};

const styles = StyleSheet.create({ frame: { alignSelf: "center", borderRadius: 12, overflow: "hidden" } });
