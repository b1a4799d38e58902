import { Children, createContext, use } from "react";
import type React from "react";
import { PixelRatio, StyleSheet, View, type ViewProps } from "react-native";
import { ON_CATEGORY_COLOR, useColors } from "../../theme";
import { Badge } from "./Badge";
import type { ChipProps } from "./Choice";
import { Icon } from "./Icon";
import { Text } from "./Text";
import { Touchable } from "./Touchable";

const MOST_IN_ONE_ROW = 6;
const GRID_COLUMNS = Math.max(2, Math.round(4 / PixelRatio.getFontScale()));
const BADGE_SIZE = 38;

const IsGridContext = createContext(false);

/** A few tiles share their row by the width of their names. More stand in columns. */
export const Tiles: React.FC<ViewProps> = (props) => {
    const tiles = <View style={styles.tiles} {...props} />;
    return Children.count(props.children) > MOST_IN_ONE_ROW ? <IsGridContext value>{tiles}</IsGridContext> : tiles;
};

/** An option as an icon above its name. Only the chosen one is filled. A single word is cut short, never broken. */
export const Tile: React.FC<ChipProps> = ({ label, icon = "category", dot, role, selected, onPress }) => {
    const colors = useColors();
    const isInGrid = use(IsGridContext);
    return (
        <Touchable
            role={role}
            aria-checked={selected}
            onPress={onPress}
            style={[styles.tile, isInGrid && styles.inGrid]}
        >
            <Badge
                icon={icon}
                size={BADGE_SIZE}
                color={selected ? ON_CATEGORY_COLOR : colors.onSurfaceVariant}
                fill={selected ? dot : colors.surfaceVariant}
            />
            <Text
                kind="caption"
                numberOfLines={label.includes(" ") ? 2 : 1}
                color={selected ? colors.onSurface : undefined}
                style={styles.name}
            >
                {label}
            </Text>
        </Touchable>
    );
};

/** Stands after the options, and adds one. A screen reader gets the whole `label`. */
export const AddTile: React.FC<{ label: string; shortLabel: string; onPress: () => void }> = ({
    label,
    shortLabel,
    onPress,
}) => {
    const colors = useColors();
    const isInGrid = use(IsGridContext);
    return (
        <Touchable aria-label={label} onPress={onPress} style={[styles.tile, isInGrid && styles.inGrid]}>
            <View style={[styles.emptyBadge, { borderColor: colors.outline }]}>
                <Icon name="add" size={20} color={colors.primary} />
            </View>
            <Text kind="caption" color={colors.primary}>
                {shortLabel}
            </Text>
        </Touchable>
    );
};

const styles = StyleSheet.create({
    // The outer tiles' empty edges reach into the gutter, so that six fit with German names.
    tiles: { flexDirection: "row", flexWrap: "wrap", marginHorizontal: -12 },
    tile: {
        flexGrow: 1,
        minWidth: 44,
        maxWidth: "50%",
        alignItems: "center",
        justifyContent: "flex-start",
        gap: 2,
        paddingHorizontal: 2,
        paddingTop: 4,
        paddingBottom: 2,
    },
    inGrid: { flexGrow: 0, width: `${100 / GRID_COLUMNS}%` },
    emptyBadge: {
        width: BADGE_SIZE,
        height: BADGE_SIZE,
        alignItems: "center",
        justifyContent: "center",
        borderWidth: 1,
        borderStyle: "dashed",
        borderRadius: 12,
    },
    name: { textAlign: "center" },
});
