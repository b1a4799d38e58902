import type React from "react";
import { PixelRatio, StyleSheet, View, type ViewProps, type ViewStyle } from "react-native";
import { CARD_RADIUS, GUTTER, useColors } from "../../theme";
import { Text } from "./Text";

interface GapProps extends ViewProps {
    gap?: number;
}

export const Column: React.FC<GapProps> = ({ gap = 12, style, ...props }) => (
    <View style={[{ gap }, style]} {...props} />
);

/** Its two gaps are set apart: on the web, a style's `rowGap` would not win over `gap`. */
export const Row: React.FC<GapProps & { spread?: boolean; wrap?: boolean }> = ({
    gap = 8,
    spread,
    wrap,
    style,
    ...props
}) => (
    <View
        style={[styles.row, { columnGap: gap, rowGap: gap }, spread && styles.spread, wrap && styles.wrap, style]}
        {...props}
    />
);

/** Takes the rest of a wrapping row, or a line of its own if that is less than `width`, which grows with the text. */
export const roomFor = (width: number): ViewStyle => ({
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: width * PixelRatio.getFontScale(),
});

/** Takes the rest of a row. */
export const Fill: React.FC<GapProps> = ({ gap = 0, style, ...props }) => (
    <View style={[styles.fill, { gap }, style]} {...props} />
);

export const Card: React.FC<ViewProps & { padded?: boolean; ref?: React.Ref<View> }> = ({
    padded,
    style,
    ...props
}) => (
    <View style={[styles.card, { backgroundColor: useColors().surface }, padded && styles.padded, style]} {...props} />
);

export interface Heading {
    title: string;
    /** A total, at the far end of the line. */
    figure?: string;
}

export const SectionHeading: React.FC<Heading> = ({ title, figure }) => (
    <Row spread wrap style={styles.heading}>
        <Text kind="label" role="heading" aria-level={2} color={useColors().onSurfaceVariant}>
            {title}
        </Text>
        {figure !== undefined && <Text kind="hint">{figure}</Text>}
    </Row>
);

export const Section: React.FC<React.PropsWithChildren<Heading>> = ({ children, ...heading }) => (
    <Column gap={8}>
        <SectionHeading {...heading} />
        {children}
    </Column>
);

const styles = StyleSheet.create({
    row: { flexDirection: "row", alignItems: "center" },
    spread: { justifyContent: "space-between" },
    wrap: { flexWrap: "wrap" },
    fill: { flex: 1, minWidth: 0 },
    card: { borderRadius: CARD_RADIUS, overflow: "hidden" },
    padded: { padding: GUTTER, gap: 12 },
    heading: { marginHorizontal: 4, rowGap: 0 },
});
