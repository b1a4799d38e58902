import type { PersonId } from "@couple-expenses/types";
import { DarkTheme, DefaultTheme, type Theme } from "@react-navigation/native";
import { MD3DarkTheme, MD3LightTheme, useTheme, type MD3Theme } from "react-native-paper";

export const PALETTES = {
    light: {
        primary: "#0b5a75",
        onPrimary: "#ffffff",
        primaryContainer: "#d2e9f3",
        onPrimaryContainer: "#06303f",
        background: "#f2f5f7",
        surface: "#ffffff",
        surfaceVariant: "#e4eaee",
        raised: "#ffffff",
        onSurface: "#15212a",
        onSurfaceVariant: "#4a5964",
        outline: "#73828c",
        outlineVariant: "#d5dde2",
        inverseSurface: "#22303a",
        inverseOnSurface: "#f2f5f7",
        inversePrimary: "#8fd0ea",
        error: "#b3261e",
        onError: "#ffffff",
        synced: "#14683a",
        incoming: "#0b6e38",
        errorContainer: "#fbe6e2",
        noticeContainer: "#fcf0d2",
        onNotice: "#574000",
        pending: "#9a6a00",
        personA: "#8f4a00",
        personAContainer: "#ffe3c4",
        personB: "#5a44b0",
        personBContainer: "#e6e0ff",
        scrim: "#0a141b99",
    },
    dark: {
        primary: "#8fd0ea",
        onPrimary: "#04303f",
        primaryContainer: "#164557",
        onPrimaryContainer: "#d2e9f3",
        background: "#0d151a",
        surface: "#18232a",
        surfaceVariant: "#26343d",
        raised: "#41545f",
        onSurface: "#e6edf1",
        onSurfaceVariant: "#aebcc6",
        outline: "#7f909b",
        outlineVariant: "#2e3d47",
        inverseSurface: "#e6edf1",
        inverseOnSurface: "#15212a",
        inversePrimary: "#0b5a75",
        error: "#ffb4a9",
        onError: "#5f130c",
        synced: "#8fdca9",
        incoming: "#7fdfa2",
        errorContainer: "#3b1c19",
        noticeContainer: "#382e12",
        onNotice: "#f5dd9f",
        pending: "#f0c14b",
        personA: "#ffbf80",
        personAContainer: "#42301c",
        personB: "#c8bcff",
        personBContainer: "#322a5e",
        scrim: "#000000b3",
    },
} as const;

/** Each keeps a white icon readable, in both schemes. */
export const CATEGORY_COLORS = {
    green: "#3b7d4f",
    teal: "#1f7a80",
    blue: "#3f63b5",
    purple: "#7b52ab",
    pink: "#b0457d",
    red: "#b8463c",
    amber: "#b26a00",
    brown: "#85603f",
    olive: "#6f7526",
    grey: "#66707a",
} as const;

export const ON_CATEGORY_COLOR = "#ffffff";
export const TOUCH_TARGET = 48;
export const SMALLEST_TEXT = 12;
export const GUTTER = 16;
export const CARD_RADIUS = 16;
export const COLUMN_WIDTH = 480;

export type Colors = MD3Theme["colors"] & Record<keyof typeof PALETTES.light, string>;
export type AppTheme = MD3Theme & { colors: Colors };

const paperTheme = (base: MD3Theme, palette: (typeof PALETTES)[keyof typeof PALETTES]): AppTheme => ({
    ...base,
    roundness: 5,
    fonts: { ...base.fonts, labelSmall: { ...base.fonts.labelSmall, fontSize: SMALLEST_TEXT } },
    colors: {
        ...base.colors,
        ...palette,
        onBackground: palette.onSurface,
        secondaryContainer: palette.primaryContainer,
        onSecondaryContainer: palette.onPrimaryContainer,
    },
});

export const THEMES = {
    light: paperTheme(MD3LightTheme, PALETTES.light),
    dark: paperTheme(MD3DarkTheme, PALETTES.dark),
};

export const navigationTheme = ({ dark, colors }: AppTheme): Theme => ({
    ...(dark ? DarkTheme : DefaultTheme),
    colors: {
        primary: colors.primary,
        background: colors.background,
        card: colors.surface,
        text: colors.onSurface,
        border: colors.outlineVariant,
        notification: colors.error,
    },
});

export const useColors = (): Colors => useTheme<AppTheme>().colors;

export interface Tint {
    text: string;
    fill: string;
}

export const personTint = (colors: Colors, id: PersonId): Tint => ({
    text: colors[`person${id}`],
    fill: colors[`person${id}Container`],
});
