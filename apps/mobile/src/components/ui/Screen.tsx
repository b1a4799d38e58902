import { t } from "@couple-expenses/translations";
import { useIsFocused, useNavigation } from "@react-navigation/native";
import type React from "react";
import { KeyboardAvoidingView, StyleSheet, View } from "react-native";
import { Appbar } from "react-native-paper";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { GUTTER, useColors } from "../../theme";
import { IconButton } from "./Button";
import { keyTarget } from "./deskKeys";
import { Column, Row } from "./Layout";
import { RevealingScroll } from "./RevealingScroll";
import { Text } from "./Text";

interface Props extends React.PropsWithChildren {
    title?: string;
    /** A tab has the tab bar below it, and no way back. */
    tab?: boolean;
    actions?: React.ReactNode;
    /** Stays in view below the content, and above the keyboard. Ctrl with Enter presses its last filled button. */
    footer?: React.ReactNode;
    /** The content is a list that scrolls by itself. */
    list?: boolean;
}

/** On the web, a screen behind another stays in the page. This keeps the keyboard's focus out of it. */
export const useInertWhenBehind = (): object => ({ inert: !useIsFocused() });

export const Screen: React.FC<Props> = ({ title, tab, actions, footer, list, children }) => {
    const navigation = useNavigation();
    const insets = useSafeAreaInsets();
    const hasBack = !tab && navigation.canGoBack();
    return (
        <KeyboardAvoidingView
            behavior="padding"
            style={[styles.fill, { paddingTop: insets.top, backgroundColor: useColors().background }]}
            {...useInertWhenBehind()}
            {...keyTarget("screen")}
        >
            {title !== undefined && (
                <Appbar style={[styles.header, !hasBack && styles.headerIndent]}>
                    {hasBack && <IconButton icon="back" label={t("action.back")} onPress={() => navigation.goBack()} />}
                    <Text kind="title" role="heading" aria-level={1} numberOfLines={2} style={styles.title}>
                        {title}
                    </Text>
                    {actions && (
                        <Row wrap gap={0} style={styles.actions}>
                            {actions}
                        </Row>
                    )}
                </Appbar>
            )}
            {list ? (
                children
            ) : (
                <RevealingScroll tabIndex={0} contentContainerStyle={styles.content}>
                    {children}
                </RevealingScroll>
            )}
            {footer && (
                <Column gap={8} style={styles.footer} {...keyTarget("footer")}>
                    {footer}
                </Column>
            )}
            {!tab && <View style={{ height: insets.bottom }} />}
        </KeyboardAvoidingView>
    );
};

const styles = StyleSheet.create({
    fill: { flex: 1 },
    // It grows with large text.
    header: {
        height: "auto",
        minHeight: 56,
        flexWrap: "wrap",
        alignContent: "center",
        backgroundColor: "transparent",
    },
    headerIndent: { paddingLeft: GUTTER + 4 },
    title: { flexGrow: 1, maxWidth: "84%", paddingVertical: 6, fontSize: 20 },
    actions: { flexShrink: 1, marginLeft: "auto" },
    content: { flexGrow: 1, padding: GUTTER, paddingTop: 4, gap: GUTTER },
    footer: { paddingHorizontal: GUTTER, paddingTop: 8, paddingBottom: 12 },
});
