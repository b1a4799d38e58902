import { useEffect } from "react";
import type React from "react";
import { BackHandler, Platform } from "react-native";
import { useListedAsOpen } from "../../components/ui/openDialogs";

/** For a step within the first screen, from which the browser's or Android's Back would otherwise leave the app. */
export const BackCancels: React.FC<{ onCancel: () => void }> = ({ onCancel }) => {
    useListedAsOpen(onCancel);
    useEffect(() => {
        const onBack = (): boolean => {
            onCancel();
            return true;
        };
        return Platform.OS === "android" ? BackHandler.addEventListener("hardwareBackPress", onBack).remove : undefined;
    }, [onCancel]);
    return null;
};
