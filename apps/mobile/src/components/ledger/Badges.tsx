import { defaultKeyOf, isExpense } from "@couple-expenses/core";
import type { Category, Entry, PersonId } from "@couple-expenses/types";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { CATEGORY_COLORS, ON_CATEGORY_COLOR, personTint, useColors } from "../../theme";
import { Badge, BADGE_SIZE } from "../ui/Badge";
import type { IconName } from "../ui/Icon";
import { Text } from "../ui/Text";

export const CATEGORY_ICONS = [
    "category",
    "groceries",
    "rent",
    "utilities",
    "leisure",
    "other",
    "dining",
    "car",
    "travel",
    "health",
    "pets",
    "children",
    "gifts",
    "furniture",
    "clothes",
] as const satisfies readonly IconName[];

/** A newer app may have chosen one that this one lacks. */
export const iconOf = (category: Category | undefined): (typeof CATEGORY_ICONS)[number] =>
    CATEGORY_ICONS.find((icon) => icon === category?.icon) ?? defaultKeyOf(category?.id ?? "") ?? "category";

export const CategoryBadge: React.FC<{ category: Category | undefined; size?: number }> = ({ category, size }) => (
    <Badge
        icon={iconOf(category)}
        color={ON_CATEGORY_COLOR}
        fill={category?.color ?? CATEGORY_COLORS.grey}
        size={size}
    />
);

export const EntryBadge: React.FC<{ entry: Entry; category: Category | undefined; size?: number }> = ({
    entry,
    category,
    size,
}) =>
    isExpense(entry) ? (
        <CategoryBadge category={category} size={size} />
    ) : (
        <Badge icon={entry.loan ? "loan" : entry.opening ? "owes" : "transfer"} size={size} />
    );

export const PersonBadge: React.FC<{ id: PersonId; name: string; size?: number }> = ({
    id,
    name,
    size = BADGE_SIZE,
}) => {
    const tint = personTint(useColors(), id);
    return (
        <View
            aria-hidden
            style={[styles.centred, { width: size, height: size, borderRadius: size, backgroundColor: tint.text }]}
        >
            <Text
                kind="strong"
                allowFontScaling={false}
                color={tint.fill}
                style={{ fontSize: 0.45 * size, lineHeight: size }}
            >
                {Array.from(name)[0]?.toUpperCase()}
            </Text>
        </View>
    );
};

const styles = StyleSheet.create({ centred: { alignItems: "center", justifyContent: "center" } });
