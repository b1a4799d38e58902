import { Children, createContext, use } from "react";
import type React from "react";
import { StyleSheet, View, type ViewProps } from "react-native";
import { TOUCH_TARGET, useColors } from "../../theme";
import { Choice, type ChipProps, type ChoiceProps } from "./Choice";
import { Text } from "./Text";
import { Touchable } from "./Touchable";

/** Four segments are held as two pairs, so that they wrap two and two, and leave none alone in a row. */
const Track: React.FC<ViewProps> = ({ children, ...props }) => {
    const segments = Children.toArray(children);
    return (
        <View style={[styles.run, styles.track]} {...props}>
            <View style={[styles.groove, { backgroundColor: useColors().surfaceVariant }]} />
            {segments.length === 4 ? (
                <>
                    <View style={styles.run}>{segments.slice(0, 2)}</View>
                    <View style={styles.run}>{segments.slice(2)}</View>
                </>
            ) : (
                segments
            )}
        </View>
    );
};

/** While no segment is chosen, each is drawn as a key. A bare groove would not look like something to tap. */
const UnansweredContext = createContext(false);

const Segment: React.FC<ChipProps> = ({ label, tint: tintIn, role, selected = false, onPress }) => {
    const colors = useColors();
    const isUnanswered = use(UnansweredContext);
    const tint = tintIn?.(colors);
    const raised = { backgroundColor: tint?.fill ?? colors.raised, borderColor: tint?.text ?? colors.outline };
    return (
        <Touchable role={role} aria-checked={selected} onPress={onPress} style={styles.target}>
            <View
                style={[
                    styles.segment,
                    selected && raised,
                    isUnanswered && { backgroundColor: colors.surface, borderColor: colors.surfaceVariant },
                ]}
            >
                <Text
                    kind="label"
                    numberOfLines={2}
                    color={selected ? (tint?.text ?? colors.onSurface) : colors.onSurfaceVariant}
                    style={styles.label}
                >
                    {label}
                </Text>
            </View>
        </Touchable>
    );
};

export type SegmentedProps<Value> = Omit<ChoiceProps<Value>, "as" | "within" | "children" | "value"> & { value: Value };

/**
 * A choice of one among a few, drawn as one control. Options that do not fit side by side go on to a further row.
 * Not Paper's SegmentedButtons, which cuts long labels off, and is no radio group to a screen reader.
 */
export const Segmented = <Value extends string>(props: SegmentedProps<Value>): React.ReactElement => {
    const isAnswered = props.options.some(({ value }) => value === props.value);
    return (
        <UnansweredContext value={!isAnswered}>
            <Choice as={Segment} within={Track} {...props} />
        </UnansweredContext>
    );
};

const styles = StyleSheet.create({
    run: { flexDirection: "row", flexWrap: "wrap", flexGrow: 1, maxWidth: "100%" },
    track: { paddingHorizontal: 3 },
    // The groove is lower than the touch targets, so that the control looks lighter than a button.
    groove: { position: "absolute", top: 2, bottom: 2, left: 0, right: 0, borderRadius: 12 },
    target: { flexGrow: 1, minWidth: TOUCH_TARGET, maxWidth: "100%", paddingVertical: 5 },
    segment: {
        flexGrow: 1,
        justifyContent: "center",
        paddingHorizontal: 6,
        borderWidth: 1,
        borderColor: "transparent",
        borderRadius: 9,
    },
    label: { textAlign: "center" },
});
