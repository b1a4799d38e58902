import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import { useLayoutEffect, useRef, useState } from "react";
import type React from "react";
import {
    Animated,
    KeyboardAvoidingView,
    Pressable,
    ScrollView,
    StyleSheet,
    useWindowDimensions,
    View,
    type TextInput,
} from "react-native";
import { Gesture, GestureDetector, GestureHandlerRootView } from "react-native-gesture-handler";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { GUTTER, useColors } from "../../theme";
import { Button, IconButton } from "./Button";
import { keyTarget } from "./deskKeys";
import { Column, Row } from "./Layout";
import { Failure } from "./Notice";
import { RevealingScroll } from "./RevealingScroll";
import { TapShield } from "./TapShield";
import { Text } from "./Text";
import { FirstFieldContext } from "./TextBox";

const DISMISS_DISTANCE = 100;
const HEIGHTS = { short: 520, tall: 800 };

interface Props extends React.PropsWithChildren {
    title: string;
    /** For a form of a few fields. */
    short?: boolean;
    /** Beside the title. */
    accessory?: React.ReactNode;
    /** Stays in view with Save, above the keyboard. */
    summary?: React.ReactNode;
    failure: string | null;
    onSave: () => void;
    /** For a form that can stay open for the next record. Its first field takes the focus. */
    onSaveAndAdd?: () => void;
}

/**
 * A form in a panel at the bottom. Closing it is going back, so the form can ask before it is lost. Its height does not
 * follow its content, so that nothing moves under a finger when a notice or a field appears.
 */
export const Sheet: React.FC<Props> = ({
    title,
    short,
    accessory,
    summary,
    failure,
    onSave,
    onSaveAndAdd,
    children,
}) => {
    const navigation = useNavigation();
    const colors = useColors();
    const insets = useSafeAreaInsets();
    const { fontScale } = useWindowDimensions();
    const close = (): void => navigation.goBack();
    const firstField = useRef<TextInput>(null);
    const saveAndAdd = (): void => {
        // Inside the press, since Safari raises the keypad at no other time.
        firstField.current?.focus();
        onSaveAndAdd?.();
    };
    const [drag] = useState(() => new Animated.Value(0));
    // oxlint-disable-next-line react/capitalized-calls -- a builder, not a component
    const pullDown = Gesture.Pan()
        .runOnJS(true)
        .activeOffsetY(10)
        .onUpdate(({ translationY }) => drag.setValue(Math.max(0, translationY)))
        .onEnd(({ translationY }) => {
            Animated.spring(drag, { toValue: 0, bounciness: 0, useNativeDriver: true }).start();
            if (translationY > DISMISS_DISTANCE) {
                close();
            }
        });

    // react-hook-form renders a form again once it has mounted, before any paint. Waiting for that draws the fields once.
    const [isMounted, setMounted] = useState(false);
    // oxlint-disable-next-line react/set-state-in-effect -- it joins that render, and adds none
    useLayoutEffect(() => setMounted(true), []);
    if (!isMounted) {
        return null;
    }
    return (
        <GestureHandlerRootView style={[styles.fill, { backgroundColor: colors.scrim }]}>
            <KeyboardAvoidingView behavior="padding" style={styles.fill}>
                <Pressable
                    aria-hidden
                    tabIndex={-1}
                    onPress={close}
                    style={[styles.backdrop, { minHeight: insets.top + 12 }]}
                />
                <Animated.View
                    accessibilityViewIsModal
                    {...keyTarget("sheet")}
                    style={[
                        styles.panel,
                        {
                            backgroundColor: colors.surface,
                            height: HEIGHTS[short ? "short" : "tall"] * fontScale + insets.bottom,
                            paddingBottom: insets.bottom,
                            transform: [{ translateY: drag }],
                        },
                    ]}
                >
                    <GestureDetector gesture={pullDown}>
                        <View collapsable={false}>
                            <View style={[styles.handle, { backgroundColor: colors.outlineVariant }]} />
                            <Row gap={4} style={styles.header}>
                                <Row spread wrap style={styles.fill}>
                                    <Text kind="title" role="heading" aria-level={1} style={styles.title}>
                                        {title}
                                    </Text>
                                    {accessory}
                                </Row>
                                <IconButton
                                    icon="close"
                                    label={t("action.close")}
                                    onPress={close}
                                    {...keyTarget("close")}
                                />
                            </Row>
                        </View>
                    </GestureDetector>
                    <RevealingScroll style={styles.frame} contentContainerStyle={styles.fields}>
                        <FirstFieldContext value={firstField}>{children}</FirstFieldContext>
                    </RevealingScroll>
                    <Column
                        gap={8}
                        style={[styles.footer, { borderColor: colors.outlineVariant }]}
                        {...keyTarget("footer")}
                    >
                        <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.summary}>
                            <Failure message={failure} />
                            {summary}
                        </ScrollView>
                        <Row wrap style={styles.buttons}>
                            {onSaveAndAdd && (
                                <View style={styles.second}>
                                    <Button kind="tonal" label={t("expense.saveAndAdd")} onPress={saveAndAdd} />
                                </View>
                            )}
                            <View style={styles.save}>
                                <Button label={t("action.save")} onPress={onSave} />
                            </View>
                        </Row>
                    </Column>
                </Animated.View>
            </KeyboardAvoidingView>
            <TapShield />
        </GestureHandlerRootView>
    );
};

const styles = StyleSheet.create({
    fill: { flex: 1 },
    backdrop: { flexGrow: 1 },
    panel: { flexShrink: 1, borderTopLeftRadius: 24, borderTopRightRadius: 24 },
    handle: { alignSelf: "center", width: 36, height: 4, marginTop: 6, borderRadius: 2 },
    header: { paddingLeft: GUTTER, paddingRight: 4 },
    title: { fontSize: 20 },
    frame: { flex: 1, minHeight: 72 },
    fields: { paddingHorizontal: GUTTER, paddingBottom: GUTTER, gap: 6 },
    summary: { gap: 8 },
    // One row on any phone, unless the text is large: the longer label wraps first.
    buttons: { alignItems: "flex-end" },
    second: { flexGrow: 3, flexBasis: 160 },
    save: { flexGrow: 1, minWidth: 96 },
    // With large text and the keyboard up, the summary gives way, so that a field and Save stay in view.
    footer: { maxHeight: "55%", flexShrink: 1, paddingHorizontal: GUTTER, paddingVertical: 8, borderTopWidth: 1 },
});
