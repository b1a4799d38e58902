import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { Row } from "../components/ui/Layout";
import { KEEPS_FOCUS } from "../components/ui/TapShield";
import { Text } from "../components/ui/Text";
import { Touchable } from "../components/ui/Touchable";
import { TOUCH_TARGET, useColors } from "../theme";

const SIGNS = [
    ["plus", "+"],
    ["minus", "−"],
    ["times", "×"],
    ["dividedBy", "÷"],
] as const;

/** The signs that a decimal keypad lacks. */
export const SignKeys: React.FC<{ onPress: (sign: string) => void }> = ({ onPress }) => {
    const colors = useColors();
    return (
        <Row gap={6} role="group" aria-label={t("field.calculate")} {...KEEPS_FOCUS}>
            {SIGNS.map(([name, sign]) => (
                <Touchable
                    key={name}
                    aria-label={t(`field.${name}`)}
                    onPress={() => onPress(sign)}
                    style={styles.target}
                >
                    <View style={[styles.key, { backgroundColor: colors.primaryContainer }]}>
                        <Text aria-hidden color={colors.onPrimaryContainer} style={styles.sign}>
                            {sign}
                        </Text>
                    </View>
                </Touchable>
            ))}
        </Row>
    );
};

/** Shows and hides `SignKeys`. Its picture is the four signs. */
export const SignKeysToggle: React.FC<{ isOpen: boolean; onPress: () => void }> = ({ isOpen, onPress }) => {
    const colors = useColors();
    return (
        <View {...KEEPS_FOCUS}>
            <Touchable aria-label={t("field.calculate")} aria-expanded={isOpen} onPress={onPress} style={styles.toggle}>
                <Row aria-hidden wrap gap={0} style={styles.picture}>
                    {SIGNS.map(([name, sign]) => (
                        <Text
                            key={name}
                            allowFontScaling={false}
                            color={isOpen ? colors.primary : colors.onSurfaceVariant}
                            style={styles.smallSign}
                        >
                            {sign}
                        </Text>
                    ))}
                </Row>
            </Touchable>
        </View>
    );
};

const styles = StyleSheet.create({
    target: { flex: 1 },
    key: { minHeight: 38, alignItems: "center", justifyContent: "center", borderRadius: 10 },
    sign: { fontSize: 22, lineHeight: 28 },
    toggle: { width: TOUCH_TARGET, alignItems: "center" },
    picture: { width: 28 },
    smallSign: { width: 14, fontSize: 16, lineHeight: 14, fontWeight: "600", textAlign: "center" },
});
