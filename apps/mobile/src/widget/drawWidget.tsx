import type React from "react";
import { FlexWidget, TextWidget, type WidgetRepresentation } from "react-native-android-widget";
import { HOME_LINK } from "../routes";
import { PALETTES } from "../theme";

export interface WidgetText {
    sentence: string;
    loan?: string | null;
    updated: string;
}

const drawIn = (scheme: keyof typeof PALETTES, { sentence, loan, updated }: WidgetText): React.JSX.Element => (
    <FlexWidget
        clickAction="OPEN_URI"
        clickActionData={{ uri: HOME_LINK }}
        accessibilityLabel={[sentence, loan, updated].filter(Boolean).join(". ")}
        style={{
            width: "match_parent",
            height: "match_parent",
            justifyContent: "center",
            paddingHorizontal: 16,
            borderRadius: 20,
            backgroundColor: PALETTES[scheme].surface,
        }}
    >
        <TextWidget
            text={sentence}
            maxLines={3}
            style={{
                fontSize: sentence.length > 40 || loan ? 13 : 18,
                fontWeight: "600",
                color: PALETTES[scheme].onSurface,
            }}
        />
        {loan ? (
            <TextWidget text={loan} maxLines={2} style={{ fontSize: 12, color: PALETTES[scheme].onSurface }} />
        ) : null}
        <TextWidget text={updated} style={{ fontSize: 12, color: PALETTES[scheme].onSurfaceVariant }} />
    </FlexWidget>
);

export const drawWidget = (text: WidgetText): WidgetRepresentation => ({
    light: drawIn("light", text),
    dark: drawIn("dark", text),
});
