import type React from "react";
import { Pressable, StyleSheet } from "react-native";
import { GUTTER, useColors } from "../../theme";
import { Icon } from "./Icon";
import { Fill, roomFor, Row } from "./Layout";
import { IS_NARROW_PHONE } from "./narrowPhone";
import { Text } from "./Text";
import { SwitchShape } from "./Toggles";
import { Touchable } from "./Touchable";

interface RowProps {
    title: string;
    hint?: string;
    leading?: React.ReactNode;
}

interface FigureProps extends RowProps, React.PropsWithChildren {
    /** An amount or a split, beside the title. */
    figure: string;
    figureColor?: string;
    /** Follows the title, quietly, for as far as there is room. */
    aside?: string;
    onPress?: () => void;
    testID?: string;
}

/** Not Paper's List.Item, whose figure would stand beside both lines and take the second one's room. */
export const ListRow: React.FC<FigureProps> = ({
    title,
    hint,
    leading,
    figure,
    figureColor,
    aside,
    onPress,
    testID,
    children,
}) => (
    <Touchable onPress={onPress} testID={testID} style={[styles.row, styles.padded]}>
        {leading}
        <Fill>
            <Row spread wrap style={styles.firstLine}>
                <Row gap={6} style={[styles.title, roomFor(120)]}>
                    <Text kind="strong" numberOfLines={2}>
                        {title}
                    </Text>
                    {aside ? (
                        <Text kind="small" numberOfLines={1} style={styles.aside}>
                            {aside}
                        </Text>
                    ) : null}
                </Row>
                <Text kind="strong" figure color={figureColor}>
                    {figure}
                </Text>
            </Row>
            {hint !== undefined && <Text kind="small">{hint}</Text>}
            {children}
        </Fill>
    </Touchable>
);

// In the two rows below, a finger may land anywhere. A screen reader finds a control with a short name, then the hint.
const FOR_FINGERS_ONLY = { accessible: false, role: "none", tabIndex: -1 } as const;

export const LinkRow: React.FC<RowProps & { onPress: () => void }> = ({ title, hint, leading, onPress }) => (
    <Touchable {...FOR_FINGERS_ONLY} onPress={onPress} style={[styles.row, styles.padded]}>
        {leading}
        <Fill>
            <Pressable role="button" onPress={onPress} style={({ pressed }) => pressed && styles.pressed}>
                <Text kind="strong">{title}</Text>
            </Pressable>
            {hint !== undefined && <Text kind="small">{hint}</Text>}
        </Fill>
        <Icon name="forward" color={useColors().outline} size={20} />
    </Touchable>
);

interface SwitchProps extends RowProps {
    value: boolean;
    onChange: (value: boolean) => void;
    padded?: boolean;
}

export const SwitchRow: React.FC<SwitchProps> = ({ title, hint, leading, value, onChange, padded }) => (
    <Touchable {...FOR_FINGERS_ONLY} onPress={() => onChange(!value)} style={[styles.row, padded && styles.padded]}>
        {leading}
        <Fill>
            <Text kind="strong">{title}</Text>
            {hint !== undefined && <Text kind="small">{hint}</Text>}
        </Fill>
        <Touchable role="switch" aria-label={title} aria-checked={value} onPress={() => onChange(!value)}>
            <SwitchShape value={value} />
        </Touchable>
    </Touchable>
);

const styles = StyleSheet.create({
    row: { flexDirection: "row", alignItems: "center", gap: IS_NARROW_PHONE ? 10 : 12 },
    padded: { paddingHorizontal: IS_NARROW_PHONE ? 12 : GUTTER, paddingVertical: 8 },
    firstLine: { rowGap: 0 },
    title: { alignItems: "baseline" },
    aside: { flex: 1 },
    pressed: { opacity: 0.6 },
});
