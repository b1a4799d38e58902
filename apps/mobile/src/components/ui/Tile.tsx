import type React from "react";
import { StyleSheet } from "react-native";
import { ON_CATEGORY_COLOR, TOUCH_TARGET, useColors } from "../../theme";
import { Badge } from "./Badge";
import type { ChipProps } from "./Choice";
import { Text } from "./Text";
import { Touchable } from "./Touchable";

/** An option as an icon above its name, so that five fit in a row. Only the chosen one is filled. */
const Tile: React.FC<ChipProps & { isInGrid?: boolean }> = ({
    isInGrid,
    label,
    icon = "category",
    dot,
    role,
    selected,
    onPress,
}) => {
    const colors = useColors();
    return (
        <Touchable
            role={role}
            aria-checked={selected}
            onPress={onPress}
            style={[styles.tile, isInGrid && styles.inGrid]}
        >
            <Badge
                icon={icon}
                size={38}
                color={selected ? ON_CATEGORY_COLOR : colors.onSurfaceVariant}
                fill={selected ? dot : colors.surfaceVariant}
            />
            <Text kind="caption" numberOfLines={2} color={selected ? colors.onSurface : undefined} style={styles.name}>
                {label}
            </Text>
        </Touchable>
    );
};

const GridTile: React.FC<ChipProps> = (props) => <Tile isInGrid {...props} />;

/** Up to five share their row by the width of their names. More stand in columns. */
export const tileFor = (count: number): React.FC<ChipProps> => (count > 5 ? GridTile : Tile);

const styles = StyleSheet.create({
    tile: {
        flexGrow: 1,
        minWidth: TOUCH_TARGET,
        maxWidth: "50%",
        alignItems: "center",
        justifyContent: "flex-start",
        gap: 2,
        paddingTop: 4,
        paddingBottom: 2,
    },
    inGrid: { flexGrow: 0, minWidth: "18%" },
    name: { textAlign: "center" },
});
