import type React from "react";
import { StyleSheet, View, type ViewProps } from "react-native";
import { TOUCH_TARGET, useColors, type Colors, type Tint } from "../../theme";
import { Icon, type IconName } from "./Icon";
import { Row } from "./Layout";
import { Text } from "./Text";
import { Touchable } from "./Touchable";

export interface Option<Value> {
    value: Value;
    label: string;
    /** A category's colour. */
    dot?: string;
    /** For a tile. */
    icon?: IconName;
    /** Its colours while it is chosen, if not the accent. */
    tint?: (colors: Colors) => Tint;
}

export interface ChipProps extends Omit<Option<unknown>, "value"> {
    role: "radio" | "checkbox" | "switch" | "button";
    selected?: boolean;
    disabled?: boolean;
    onPress: () => void;
}

const accentTint = (colors: Colors): Tint => ({ text: colors.onPrimaryContainer, fill: colors.primaryContainer });

/** Not Paper's, which is too low for a thumb on the web, and does not tell a screen reader there that it is chosen. */
export const Chip: React.FC<ChipProps> = ({
    label,
    dot,
    tint: tintIn = accentTint,
    role,
    selected = false,
    disabled,
    onPress,
}) => {
    const colors = useColors();
    const tint = tintIn(colors);
    const isOffer = role === "button";
    const lacksTick = !isOffer && !selected && dot === undefined;
    return (
        <Touchable
            role={role}
            aria-checked={isOffer ? undefined : selected}
            disabled={disabled}
            onPress={onPress}
            style={styles.target}
        >
            <Row
                gap={4}
                style={[
                    styles.chip,
                    lacksTick && styles.roomForTick,
                    selected
                        ? { backgroundColor: tint.fill, borderColor: tint.text }
                        : { borderColor: colors.outlineVariant },
                    isOffer && [styles.offer, { backgroundColor: colors.background }],
                ]}
            >
                {selected && <Icon name="check" size={14} color={tint.text} />}
                {!selected && dot !== undefined && <View style={[styles.dot, { backgroundColor: dot }]} />}
                <Text kind="label" numberOfLines={2} color={selected ? tint.text : colors.onSurfaceVariant}>
                    {label}
                </Text>
            </Row>
        </Touchable>
    );
};

export const Chips: React.FC<ViewProps> = (props) => <View style={styles.chips} {...props} />;

export interface ChoiceProps<Value> {
    label: string;
    hideLabel?: boolean;
    /** The label stands beside the options, where there is room. */
    inline?: boolean;
    error?: string;
    /** What draws an option. By default, a chip. */
    as?: React.FC<ChipProps>;
    /** What holds the options. By default, rows of chips. */
    within?: React.FC<ViewProps>;
    /** Beside the label: why this is chosen. */
    remark?: string;
    options: readonly Option<Value>[];
    /** A list, if several may be chosen. */
    value: Value | readonly Value[];
    onChange: (value: Value) => void;
    /** Drawn after the last option. */
    children?: React.ReactNode;
}

export const Choice = <Value extends string>({
    label,
    hideLabel,
    inline,
    error,
    as: Item = Chip,
    within: Group = Chips,
    remark,
    options,
    value,
    onChange,
    children,
}: ChoiceProps<Value>): React.ReactElement => {
    const colors = useColors();
    const isMultiple = typeof value !== "string";
    return (
        <View style={inline && styles.inline}>
            {!hideLabel && (
                <Row wrap style={inline && styles.inlineLabel}>
                    <Text kind="hint">{label}</Text>
                    {remark !== undefined && (
                        <Text kind="label" color={colors.primary}>
                            {remark}
                        </Text>
                    )}
                </Row>
            )}
            <Group role={isMultiple ? "group" : "radiogroup"} aria-label={label}>
                {options.map(({ value: own, ...option }) => (
                    <Item
                        key={own}
                        role={isMultiple ? "checkbox" : "radio"}
                        selected={isMultiple ? value.includes(own) : value === own}
                        onPress={() => onChange(own)}
                        {...option}
                    />
                ))}
                {children}
            </Group>
            {error !== undefined && (
                <Text kind="caption" role="alert" color={colors.error}>
                    {error}
                </Text>
            )}
        </View>
    );
};

const styles = StyleSheet.create({
    chips: { flexDirection: "row", flexWrap: "wrap", columnGap: 6, maxWidth: "100%" },
    target: { minWidth: TOUCH_TARGET, maxWidth: "100%", paddingVertical: 4 },
    chip: { minHeight: 38, justifyContent: "center", paddingHorizontal: 8, borderWidth: 1, borderRadius: 10 },
    // Quieter than a choice, which it must not be taken for.
    offer: { minHeight: 32, paddingHorizontal: 12, borderWidth: 0, borderRadius: 16 },
    // So that choosing one does not shift its neighbours.
    roomForTick: { paddingHorizontal: 17 },
    inline: { flexDirection: "row", alignItems: "center", flexWrap: "wrap" },
    inlineLabel: { minWidth: 60, paddingRight: 8 },
    dot: { width: 10, height: 10, marginHorizontal: 2, borderRadius: 5 },
});
