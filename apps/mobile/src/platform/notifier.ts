import { t } from "@couple-expenses/translations";
import type { Notifier } from "@couple-expenses/types";
import {
    AndroidImportance,
    getPermissionsAsync,
    requestPermissionsAsync,
    scheduleNotificationAsync,
    setNotificationChannelAsync,
    setNotificationHandler,
} from "expo-notifications";
import { Platform } from "react-native";

const CHANNEL = "expenses";

const prepare = async (): Promise<void> => {
    // Without a handler, a notification is dropped while the app is open.
    setNotificationHandler({
        handleNotification: async () => ({
            shouldShowBanner: true,
            shouldShowList: true,
            // Android shows no banner for a silent one.
            shouldPlaySound: Platform.OS === "android",
            shouldSetBadge: false,
        }),
    });
    // Android asks for the permission only once there is a channel.
    if (Platform.OS === "android") {
        await setNotificationChannelAsync(CHANNEL, {
            name: t("notification.channel"),
            importance: AndroidImportance.DEFAULT,
        });
    }
};

export const notifier: Notifier = {
    requestPermission: async () => {
        await prepare();
        return (await requestPermissionsAsync()).granted;
    },
    hasPermission: async () => (await getPermissionsAsync()).granted,
    show: async (content) => {
        await prepare();
        await scheduleNotificationAsync({
            content,
            trigger: Platform.OS === "android" ? { channelId: CHANNEL } : null,
        });
    },
};
