import { useId, useState } from "react";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { TextInput, type TextInputProps } from "react-native-paper";
import { TOUCH_TARGET, useColors } from "../../theme";
import { Revealed } from "./RevealingScroll";
import { Text } from "./Text";

export interface TextBoxProps extends Omit<TextInputProps, "error" | "label"> {
    label: string;
    hint?: string;
    error?: string;
    /** A button at the end of the field. */
    trailing?: React.ReactNode;
    /** Stays in view with the field while that has the focus. */
    below?: React.ReactNode;
}

export const TextBox: React.FC<TextBoxProps> = ({
    label,
    hint,
    error,
    trailing,
    below,
    style,
    selectTextOnFocus,
    onFocus,
    onBlur,
    ...props
}) => {
    const colors = useColors();
    const messageId = useId();
    // The text is selected a moment after the focus comes, and on Android again if the prop changes. Either would swallow
    // what was just typed, so it is decided once, and never for an empty field.
    const [selectedOnFocus, setSelectedOnFocus] = useState<boolean | null>(null);
    const selects = selectedOnFocus ?? (selectTextOnFocus === true && props.value !== "");
    const isFocused = selectedOnFocus !== null;
    const message = error ?? hint;
    return (
        <Revealed when={isFocused && (message ?? true)}>
            <View>
                <TextInput
                    mode="outlined"
                    label={label}
                    aria-label={label}
                    aria-invalid={error !== undefined}
                    aria-describedby={message === undefined ? undefined : messageId}
                    error={error !== undefined}
                    autoComplete="off"
                    selectTextOnFocus={selects}
                    onFocus={(event) => {
                        setSelectedOnFocus(selects);
                        onFocus?.(event);
                    }}
                    onBlur={(event) => {
                        setSelectedOnFocus(null);
                        onBlur?.(event);
                    }}
                    outlineStyle={styles.outline}
                    style={[{ backgroundColor: colors.surface }, style]}
                    contentStyle={trailing ? styles.besideButton : undefined}
                    {...props}
                />
                {trailing && <View style={styles.trailing}>{trailing}</View>}
            </View>
            {message !== undefined && (
                <Text
                    id={messageId}
                    kind="caption"
                    role={error ? "alert" : undefined}
                    color={error && colors.error}
                    style={styles.message}
                >
                    {message}
                </Text>
            )}
            {below}
        </Revealed>
    );
};

const styles = StyleSheet.create({
    outline: { borderRadius: 12 },
    besideButton: { paddingRight: TOUCH_TARGET },
    trailing: { position: "absolute", right: 2, bottom: 1 },
    message: { paddingHorizontal: 12, paddingTop: 4 },
});
