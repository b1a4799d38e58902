import type React from "react";
import { ActivityIndicator, StyleSheet } from "react-native";
import { TOUCH_TARGET, useColors } from "../../theme";
import { keyTarget } from "./deskKeys";
import { Icon, type IconName } from "./Icon";
import { shielded } from "./TapShield";
import { Text } from "./Text";
import { Touchable } from "./Touchable";

interface Props {
    label: string;
    onPress: () => void;
    /** `onTint` is the tonal one for a tinted card. */
    kind?: "filled" | "tonal" | "onTint" | "text" | "destructive";
    icon?: IconName;
    busy?: boolean;
    disabled?: boolean;
    /** Shares its row equally with the other buttons in it. */
    grow?: boolean;
}

/** Not Paper's, which cuts a long label off at one line. */
export const Button: React.FC<Props> = ({ label, onPress, kind = "filled", icon, busy, disabled, grow }) => {
    const colors = useColors();
    const [color, backgroundColor] = {
        filled: [colors.onPrimary, colors.primary] as const,
        tonal: [colors.onPrimaryContainer, colors.primaryContainer] as const,
        onTint: [colors.primary, colors.surface] as const,
        text: [colors.primary, undefined] as const,
        destructive: [colors.error, undefined] as const,
    }[kind];
    return (
        <Touchable
            onPress={shielded(onPress)}
            disabled={disabled}
            aria-label={label}
            style={[styles.button, grow && styles.grow, { backgroundColor }]}
            {...(kind === "filled" && keyTarget("main"))}
        >
            {busy ? (
                <ActivityIndicator aria-hidden color={color} />
            ) : (
                icon && <Icon name={icon} color={color} size={20} />
            )}
            <Text kind="label" color={color} style={styles.label}>
                {label}
            </Text>
        </Touchable>
    );
};

export const IconButton: React.FC<Pick<Props, "label" | "onPress" | "disabled"> & { icon: IconName }> = ({
    label,
    icon,
    ...props
}) => (
    <Touchable aria-label={label} style={styles.iconButton} {...props}>
        <Icon name={icon} color={useColors().onSurfaceVariant} />
    </Touchable>
);

const styles = StyleSheet.create({
    button: {
        flexDirection: "row",
        alignItems: "center",
        gap: 8,
        maxWidth: "100%",
        paddingHorizontal: 16,
        paddingVertical: 8,
        borderRadius: TOUCH_TARGET / 2,
    },
    grow: { flexGrow: 1, minWidth: 120 },
    label: { fontSize: 15, fontWeight: "600", textAlign: "center" },
    iconButton: { width: TOUCH_TARGET, alignItems: "center" },
});
