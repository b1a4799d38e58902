import type { Locator } from "@couple-expenses/types";
import {
    Accuracy,
    getCurrentPositionAsync,
    getForegroundPermissionsAsync,
    requestForegroundPermissionsAsync,
} from "expo-location";
import { positionOfFix } from "./fix";

export const locator: Locator = {
    requestPermission: async () => (await requestForegroundPermissionsAsync()).granted,
    hasPermission: async () => (await getForegroundPermissionsAsync()).granted,
    read: async () => {
        try {
            if (!(await locator.hasPermission())) {
                return null;
            }
            // The default accuracy is 100 m, which is the whole radius of a match.
            const { coords } = await getCurrentPositionAsync({
                accuracy: Accuracy.High,
                mayShowUserSettingsDialog: false,
            });
            return positionOfFix(coords);
        } catch {
            return null;
        }
    },
};
