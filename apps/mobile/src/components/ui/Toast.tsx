import { t } from "@couple-expenses/translations";
import { createContext, use, useCallback, useState } from "react";
import type React from "react";
import { StyleSheet } from "react-native";
import { Snackbar } from "react-native-paper";
import { GUTTER, TOUCH_TARGET, useColors } from "../../theme";
import { shielded } from "./TapShield";
import { Text } from "./Text";

const SHOWN_MS = 8000;
/** Above the tab bar and Home's main button. */
const CLEARANCE = 128;

type Undo = () => Promise<unknown>;
type Toast = (message: string, undo?: Undo) => void;

const ToastContext = createContext<Toast>(() => {});
const HideContext = createContext<() => void>(() => {});

export const useToast = (): Toast => use(ToastContext);

/** For a form that is about to open, whose fields the toast would cover. */
export const useHideToast = (): (() => void) => use(HideContext);

interface Props extends React.PropsWithChildren {
    /** The words for an undo that fails. */
    describe: (error: unknown) => string;
}

export const ToastHost: React.FC<Props> = ({ describe, children }) => {
    const colors = useColors();
    const [shown, setShown] = useState<{ serial: number; message: string; undo?: Undo } | null>(null);
    const toast: Toast = useCallback(
        (message, undo) => setShown((last) => ({ serial: (last?.serial ?? 0) + 1, message, undo })),
        []
    );
    const hide = useCallback(() => setShown(null), []);
    const action = shown?.undo && {
        label: t("action.undo"),
        contentStyle: styles.undo,
        onPress: shielded(() => void shown.undo?.().catch((error: unknown) => toast(describe(error)))),
    };

    return (
        <ToastContext value={toast}>
            <HideContext value={hide}>{children}</HideContext>
            {shown && (
                <Snackbar
                    key={shown.serial}
                    visible
                    role="status"
                    duration={SHOWN_MS}
                    action={action}
                    onDismiss={hide}
                    wrapperStyle={styles.place}
                    style={styles.toast}
                    contentStyle={styles.message}
                >
                    <Text kind="hint" color={colors.inverseOnSurface}>
                        {shown.message}
                    </Text>
                </Snackbar>
            )}
        </ToastContext>
    );
};

const styles = StyleSheet.create({
    place: { bottom: CLEARANCE },
    // With large text, Undo goes below the message.
    toast: { flexWrap: "wrap", justifyContent: "flex-end", marginHorizontal: GUTTER, borderRadius: 12 },
    message: { minWidth: 130 },
    undo: { minHeight: TOUCH_TARGET },
});
