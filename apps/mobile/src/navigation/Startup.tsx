import { keepRunning, openStorage, refusalChanged } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { ApiFailure } from "@couple-expenses/types";
import { useEffect, useLayoutEffect } from "react";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "../components/ui/Button";
import { EmptyState } from "../components/ui/EmptyState";
import { useToast } from "../components/ui/Toast";
import { logFailure, refusalText, reportFailure } from "../failures";
import { useAppDispatch, useAppSelector } from "../hooks/store";
import { dropStartFrame } from "../platform/installation";
import { Navigation } from "./Navigation";

/** Opens the ledger and keeps it running; shows the screens once it is open. */
export const Startup: React.FC = () => {
    const dispatch = useAppDispatch();
    const toast = useToast();
    const storage = useAppSelector((state) => state.device.storage);
    const refusal = useAppSelector((state) => state.sync.refusal);

    useEffect(() => dispatch(keepRunning((error) => toast(reportFailure(error)))), [dispatch, toast]);

    useLayoutEffect(() => {
        if (storage !== "opening") {
            dropStartFrame();
        }
    }, [storage]);

    useEffect(() => {
        if (refusal !== null) {
            toast(t("sync.refusal", { reason: refusalText(refusal) }));
            // Only the server's own words name the field.
            logFailure(new ApiFailure(null, refusal.code, refusal.message));
            dispatch(refusalChanged(null));
        }
    }, [dispatch, toast, refusal]);

    if (storage === "opening" || storage === "open") {
        return storage === "open" && <Navigation />;
    }
    return (
        <View style={styles.centred}>
            <EmptyState
                icon="warning"
                title={t("startup.title")}
                hint={t(`startup.${storage === "outdated" ? "failed" : storage}`)}
            >
                <Button label={t("action.retry")} onPress={() => void dispatch(openStorage())} />
            </EmptyState>
        </View>
    );
};

const styles = StyleSheet.create({ centred: { flex: 1, justifyContent: "center" } });
