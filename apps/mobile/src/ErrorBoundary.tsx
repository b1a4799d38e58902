import { selectProfile } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { Component } from "react";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "./components/ui/Button";
import { EmptyState } from "./components/ui/EmptyState";
import { Failure } from "./components/ui/Notice";
import { logFailure } from "./failures";
import { dropDraftOnTrial } from "./forms/drafts";
import { useAppSelector } from "./hooks/store";
import { useAction } from "./hooks/useAction";
import { useExport } from "./hooks/useExport";
import { dropStartFrame } from "./platform/installation";

const Crashed: React.FC<{ onRetry: () => void }> = ({ onRetry }) => {
    const exportLedger = useExport();
    const hasLedger = useAppSelector((state) => selectProfile(state) !== null);
    const { run, failure } = useAction();
    return (
        <View role="alert" style={styles.centred}>
            <EmptyState icon="warning" title={t("failure.crashTitle")} hint={t("failure.crashHint")}>
                <Button label={t("action.retry")} onPress={onRetry} />
                {hasLedger && (
                    <Button
                        kind="tonal"
                        icon="download"
                        label={t("settings.export")}
                        onPress={() => run(exportLedger)}
                    />
                )}
                <Failure message={failure} />
            </EmptyState>
        </View>
    );
};

/** A screen that fails to draw leaves a way back, and a way to take the ledger along. */
export class ErrorBoundary extends Component<React.PropsWithChildren, { hasCrashed: boolean }> {
    override state = { hasCrashed: false };

    static getDerivedStateFromError(): { hasCrashed: boolean } {
        return { hasCrashed: true };
    }

    override componentDidCatch(error: unknown): void {
        logFailure(error);
        dropStartFrame();
        if (dropDraftOnTrial()) {
            this.setState({ hasCrashed: false });
        }
    }

    override render(): React.ReactNode {
        return this.state.hasCrashed ? (
            <Crashed onRetry={() => this.setState({ hasCrashed: false })} />
        ) : (
            this.props.children
        );
    }
}

const styles = StyleSheet.create({ centred: { flex: 1, justifyContent: "center" } });
