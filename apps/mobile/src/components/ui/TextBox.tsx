import { createContext, use, useEffect, useId, useImperativeHandle, useRef, useState } from "react";
import type React from "react";
import { StyleSheet, View, type TextInput as Input } from "react-native";
import { TextInput, type TextInputProps } from "react-native-paper";
import { TOUCH_TARGET, useColors } from "../../theme";
import { ENTER_MOVES_ON } from "./deskKeys";
import { Revealed } from "./RevealingScroll";
import { Text } from "./Text";

export interface TextBoxProps extends Omit<TextInputProps, "error" | "label" | "ref"> {
    ref?: React.Ref<Input>;
    label: string;
    /** Only for a screen reader. */
    description?: string;
    hint?: string;
    error?: string;
    /** A button at the start of the field. It would cover the label of an empty one. */
    leading?: React.ReactNode;
    /** A button at the end of the field. */
    trailing?: React.ReactNode;
    /** Stays in view with the field while that has the focus. */
    below?: React.ReactNode;
    /** Draws the label and the box around the input, in place of the outline. */
    frame?: React.FC<React.PropsWithChildren<{ label: string }>>;
}

/** Not in a style sheet: on the web, that would lose to the padding that Paper sets inline. */
const BESIDE_BUTTON = { paddingRight: TOUCH_TARGET };

/** Where a sheet learns which of its fields is the first. */
export const FirstFieldContext = createContext<React.RefObject<Input | null> | null>(null);

export const TextBox: React.FC<TextBoxProps> = ({
    ref,
    label,
    description,
    hint,
    error,
    leading,
    trailing,
    below,
    frame: Frame,
    style,
    contentStyle,
    selectTextOnFocus,
    onFocus,
    onBlur,
    onSubmitEditing,
    ...props
}) => {
    const colors = useColors();
    const [messageId, descriptionId] = [useId(), useId()];
    const input = useRef<Input>(null);
    useImperativeHandle(ref, () => input.current as Input);
    const firstFieldRef = use(FirstFieldContext);
    useEffect(() => {
        if (firstFieldRef?.current === null) {
            firstFieldRef.current = input.current;
        }
    }, [firstFieldRef]);
    // The text is selected a moment after the focus comes, and on Android again if the prop changes. Either would swallow
    // what was just typed, so it is decided once, and never for an empty field.
    const [selectedOnFocus, setSelectedOnFocus] = useState<boolean | null>(null);
    const selects = selectedOnFocus ?? (selectTextOnFocus === true && props.value !== "");
    const isFocused = selectedOnFocus !== null;
    const message = error ?? hint;
    const box = (
        <TextInput
            ref={input}
            mode="outlined"
            label={Frame ? undefined : label}
            aria-label={label}
            aria-invalid={error !== undefined}
            aria-describedby={
                [description && descriptionId, message && messageId].filter(Boolean).join(" ") || undefined
            }
            accessibilityHint={description}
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
            contentStyle={[styles.content, Boolean(trailing) && BESIDE_BUTTON, contentStyle]}
            {...(onSubmitEditing ? { onSubmitEditing } : ENTER_MOVES_ON)}
            {...props}
        />
    );
    return (
        <Revealed when={isFocused && (message ?? true)}>
            <View>
                {Frame ? <Frame label={label}>{box}</Frame> : box}
                {leading && <View style={styles.leading}>{leading}</View>}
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
            {description !== undefined && (
                <Text id={descriptionId} style={styles.unseen}>
                    {description}
                </Text>
            )}
            {below}
        </Revealed>
    );
};

const styles = StyleSheet.create({
    outline: { borderRadius: 12 },
    // A browser would keep a narrow input at its own width, and let its text run under the buttons.
    content: { minWidth: 0, maxWidth: "100%" },
    leading: { position: "absolute", left: 0, bottom: 1 },
    trailing: { position: "absolute", right: 2, bottom: 1 },
    unseen: { display: "none" },
    message: { paddingHorizontal: 12, paddingTop: 4 },
});
