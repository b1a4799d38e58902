import { selectSyncStatus, type SyncStatus } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { useAppSelector } from "../../hooks/store";
import { useColors } from "../../theme";
import { Text } from "../ui/Text";
import { Touchable } from "../ui/Touchable";

const DOT_COLORS = {
    local: "outline",
    checking: "outline",
    offline: "outline",
    pending: "pending",
    expired: "error",
    refused: "error",
    updateApp: "error",
    updateServer: "error",
    cannotStore: "error",
    differs: "error",
    synced: "synced",
} as const satisfies Record<SyncStatus, string>;

export const SyncDot: React.FC<{ onPress?: () => void }> = ({ onPress }) => {
    const status = useAppSelector(selectSyncStatus);
    const words = t(`sync.${status}`);
    return (
        <Touchable
            onPress={onPress}
            aria-label={onPress && t("sync.label", { status: words })}
            style={[styles.status, onPress && styles.button]}
        >
            <View style={[styles.dot, { backgroundColor: useColors()[DOT_COLORS[status]] }]} />
            <Text kind="hint">{words}</Text>
        </Touchable>
    );
};

const styles = StyleSheet.create({
    status: { flexDirection: "row", alignItems: "center", justifyContent: "flex-start", gap: 6 },
    button: { paddingHorizontal: 8 },
    dot: { width: 10, height: 10, borderRadius: 5 },
});
