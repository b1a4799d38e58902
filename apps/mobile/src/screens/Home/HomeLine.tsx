import type React from "react";
import { StyleSheet, View } from "react-native";
import { Meaning } from "../../components/ledger/Meaning";
import { Icon, type IconName } from "../../components/ui/Icon";
import { roomFor, Row } from "../../components/ui/Layout";
import { shielded } from "../../components/ui/TapShield";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { Touchable } from "../../components/ui/Touchable";
import { reportFailure } from "../../failures";
import { useAction } from "../../hooks/useAction";
import { useColors } from "../../theme";

/** Something that Home tells of, in the room of one row. The rest is a tap away. */
export interface Line {
    testID: string;
    /** Without it, it is quiet news. */
    needs?: "answer" | "mending";
    icon: IconName;
    message: string;
    /** What it did to the balance, in the words of an entry's row. */
    meaning?: string | null;
    /** The cents that `meaning` speaks of, positive if the reader gets them. */
    ownCents?: number;
    /** If it fails, a toast says so. */
    onPress?: () => unknown;
}

export const HomeLine: React.FC<{ line: Line }> = ({ line }) => {
    const { testID, needs, icon, message, meaning, ownCents, onPress } = line;
    const colors = useColors();
    const [color, backgroundColor] = {
        news: [colors.onSurfaceVariant, undefined] as const,
        answer: [colors.onNotice, colors.noticeContainer] as const,
        mending: [colors.error, colors.errorContainer] as const,
    }[needs ?? "news"];
    const toast = useToast();
    const { run } = useAction();
    const act = async (): Promise<void> => {
        try {
            await onPress?.();
        } catch (error) {
            toast(reportFailure(error));
        }
    };
    return (
        <Touchable
            testID={testID}
            onPress={onPress && shielded(() => run(act))}
            style={[styles.line, { backgroundColor }]}
        >
            <Icon name={icon} color={color} size={18} />
            <Row wrap style={styles.words}>
                <View style={roomFor(96)}>
                    <Text
                        kind="small"
                        color={color}
                        numberOfLines={needs ? undefined : 2}
                        role={needs === "mending" ? "alert" : undefined}
                    >
                        {message}
                    </Text>
                </View>
                {meaning ? <Meaning text={meaning} ownCents={ownCents} /> : null}
            </Row>
            {onPress && <Icon name="forward" color={color} size={16} />}
        </Touchable>
    );
};

const styles = StyleSheet.create({
    words: { flex: 1, rowGap: 0 },
    line: { flexDirection: "row", alignItems: "center", gap: 8, paddingLeft: 12, paddingRight: 8, borderRadius: 12 },
});
