import { t } from "@couple-expenses/translations";
import { createContext, use, useCallback, useState } from "react";
import type React from "react";
import { KeyboardAvoidingView, Modal, Platform, Pressable, StyleSheet } from "react-native";
import { GUTTER, useColors } from "../../theme";
import { Button } from "./Button";
import { Column, Row } from "./Layout";
import { useListedAsOpen } from "./openDialogs";
import { RevealingScroll } from "./RevealingScroll";
import { shielded, TapShield } from "./TapShield";
import { Text } from "./Text";
import { Touchable } from "./Touchable";

interface Answer {
    label: string;
    destructive?: boolean;
    /** What choosing it will do. Such an answer is a card in the dialog's body, and not a button below it. */
    outcome?: React.ReactNode;
}

interface Props extends React.PropsWithChildren {
    title: string;
    cancelLabel?: string;
    /** Null while it is too late to cancel. */
    onCancel: (() => void) | null;
    /** Each ends the dialog, and may go on to close the sheet beneath it. */
    answers?: (Answer & { disabled?: boolean; onPress: () => void })[];
    /** For work during which the dialog stays open. */
    buttons?: React.ReactNode;
}

/**
 * iOS dismisses a dialog and a sheet in the same way, and may drop the second of two dismissals that overlap. So there
 * the next step waits until the dialog has gone.
 */
const useLeaving = (): { leave: (next: () => void) => void; visible: boolean; onDismiss: () => void } => {
    const [waiting, setWaiting] = useState<{ next: () => void } | null>(null);
    return {
        leave: (next) => (Platform.OS === "ios" ? setWaiting({ next }) : next()),
        visible: waiting === null,
        onDismiss: () => {
            setWaiting(null);
            waiting?.next();
        },
    };
};

/** On the system's Modal: Paper's would lie under a sheet on iOS, and would not hold the keyboard's focus on the web. */
export const Dialog: React.FC<Props> = ({ title, cancelLabel, onCancel, answers, buttons, children }) => {
    const colors = useColors();
    const { leave, ...presence } = useLeaving();
    const cancel = (): void => void (onCancel && leave(onCancel));
    useListedAsOpen(cancel);
    return (
        <Modal
            transparent
            statusBarTranslucent
            navigationBarTranslucent
            aria-label={title}
            onRequestClose={cancel}
            {...presence}
        >
            <KeyboardAvoidingView behavior="padding" style={[styles.backdrop, { backgroundColor: colors.scrim }]}>
                <Pressable aria-hidden tabIndex={-1} onPress={cancel} style={StyleSheet.absoluteFill} />
                <Column style={[styles.panel, { backgroundColor: colors.surface }]}>
                    <Text kind="title" role="heading" aria-level={2} style={styles.title}>
                        {title}
                    </Text>
                    <RevealingScroll tabIndex={0} contentContainerStyle={styles.content}>
                        {children}
                        {answers?.map(
                            ({ label, outcome, onPress }) =>
                                outcome && (
                                    <Touchable
                                        key={label}
                                        onPress={shielded(() => leave(onPress))}
                                        style={[styles.card, { borderColor: colors.outline }]}
                                    >
                                        <Text kind="strong" color={colors.primary}>
                                            {label}
                                        </Text>
                                        {outcome}
                                    </Touchable>
                                )
                        )}
                    </RevealingScroll>
                    <Row wrap gap={0} style={styles.buttons}>
                        <Button
                            kind="text"
                            label={cancelLabel ?? t("action.cancel")}
                            disabled={onCancel === null}
                            onPress={cancel}
                        />
                        {answers?.map(
                            ({ label, destructive, disabled, outcome, onPress }) =>
                                !outcome && (
                                    <Button
                                        key={label}
                                        kind={destructive ? "destructive" : "text"}
                                        label={label}
                                        disabled={disabled}
                                        onPress={() => leave(onPress)}
                                    />
                                )
                        )}
                        {buttons}
                    </Row>
                </Column>
                <TapShield />
            </KeyboardAvoidingView>
        </Modal>
    );
};

interface Question<Value> {
    title: string;
    body: React.ReactNode;
    cancelLabel?: string;
    answers: (Answer & { value: Value })[];
}

/** Resolves to the chosen answer's value, or to null on Cancel. */
export type Ask = <Value>(question: Question<Value>) => Promise<Value | null>;

const AskContext = createContext<Ask>(async () => null);

export const useAsk = (): Ask => use(AskContext);

export const DialogHost: React.FC<React.PropsWithChildren> = ({ children }) => {
    const [dialog, setDialog] = useState<React.ReactNode>(null);
    const ask: Ask = useCallback(
        ({ body, answers, ...props }) =>
            new Promise((resolve) => {
                const answer: typeof resolve = (value) => {
                    setDialog(null);
                    resolve(value);
                };
                const choices = answers.map(({ label, value, destructive, outcome }) => ({
                    label,
                    outcome,
                    destructive,
                    onPress: () => answer(value),
                }));
                setDialog(
                    <Dialog {...props} answers={choices} onCancel={() => answer(null)}>
                        {typeof body === "string" ? <Text>{body}</Text> : body}
                    </Dialog>
                );
            }),
        []
    );
    return (
        <AskContext value={ask}>
            {children}
            {dialog}
        </AskContext>
    );
};

const styles = StyleSheet.create({
    backdrop: { flex: 1, alignItems: "center", justifyContent: "center", paddingHorizontal: 12 },
    panel: { width: "100%", maxWidth: 400, maxHeight: "88%", paddingTop: 20, paddingBottom: 8, borderRadius: 24 },
    title: { flexShrink: 0, paddingHorizontal: GUTTER },
    content: { paddingHorizontal: GUTTER, gap: 12 },
    card: { padding: 12, gap: 2, borderWidth: 1, borderRadius: 12 },
    buttons: { justifyContent: "flex-end", paddingHorizontal: 8 },
});
