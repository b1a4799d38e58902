import type { Catalogue, LanguageCode } from "@couple-expenses/translations";
import type { ExpoConfig } from "expo/config";
import { version } from "../../package.json";

const APP_ID = process.env.COUPLE_EXPENSES_APP_ID ?? "org.coupleexpenses.app";
const ACCENT = "#0b5a75";

/** expo-notifications brings these in for counts on the app's icon, which the app never shows. */
const BADGE_PERMISSIONS = [
    "android.permission.READ_APP_BADGE",
    "com.anddoes.launcher.permission.UPDATE_COUNT",
    "com.htc.launcher.permission.READ_SETTINGS",
    "com.htc.launcher.permission.UPDATE_SHORTCUT",
    "com.huawei.android.launcher.permission.CHANGE_BADGE",
    "com.huawei.android.launcher.permission.READ_SETTINGS",
    "com.huawei.android.launcher.permission.WRITE_SETTINGS",
    "com.majeur.launcher.permission.UPDATE_BADGE",
    "com.oppo.launcher.permission.READ_SETTINGS",
    "com.oppo.launcher.permission.WRITE_SETTINGS",
    "com.sec.android.provider.badge.permission.READ",
    "com.sec.android.provider.badge.permission.WRITE",
    "com.sonyericsson.home.permission.BROADCAST_BADGE",
    "com.sonymobile.home.permission.PROVIDER_INSERT_BADGE",
    "me.everything.badger.permission.BADGE_COUNT_READ",
    "me.everything.badger.permission.BADGE_COUNT_WRITE",
];

/** Home networks that the app lets use plain HTTP, and that iOS does not count as local. */
const PLAIN_HTTP_HOSTS = {
    "100.64.0.0/10": { NSExceptionAllowsInsecureHTTPLoads: true },
    "home.arpa": { NSExceptionAllowsInsecureHTTPLoads: true, NSIncludesSubdomains: true },
    internal: { NSExceptionAllowsInsecureHTTPLoads: true, NSIncludesSubdomains: true },
};

const localeFrom = ({ location, localNetwork, widgetLabel, widgetHint }: Catalogue["system"]) => ({
    ios: { NSLocationWhenInUseUsageDescription: location, NSLocalNetworkUsageDescription: localNetwork },
    android: { balance_label: widgetLabel, balance_hint: widgetHint },
});

const { systemTexts }: { systemTexts: Record<LanguageCode, Catalogue["system"]> } = require("./plugins/systemTexts");

const config: ExpoConfig = {
    name: "Couple Expenses",
    slug: "couple-expenses",
    scheme: "couple-expenses",
    version,
    icon: "./assets/icon.png",
    orientation: "portrait",
    userInterfaceStyle: "automatic",
    locales: Object.fromEntries(Object.entries(systemTexts).map(([code, texts]) => [code, localeFrom(texts)])),
    updates: { enabled: false },
    extra: { serverAddress: process.env.COUPLE_EXPENSES_SERVER ?? "" },
    android: {
        package: APP_ID,
        adaptiveIcon: { foregroundImage: "./assets/icon.png", backgroundColor: ACCENT },
        // The system's backup would copy the ledger to the cloud.
        allowBackup: false,
        blockedPermissions: [
            "android.permission.ACCESS_WIFI_STATE",
            "android.permission.READ_EXTERNAL_STORAGE",
            "android.permission.SYSTEM_ALERT_WINDOW",
            "android.permission.VIBRATE",
            "android.permission.WRITE_EXTERNAL_STORAGE",
            "com.google.android.c2dm.permission.RECEIVE",
            ...BADGE_PERMISSIONS,
        ],
    },
    ios: {
        bundleIdentifier: APP_ID,
        infoPlist: {
            RCTAsyncStorageExcludeFromBackup: true,
            NSAppTransportSecurity: { NSAllowsLocalNetworking: true, NSExceptionDomains: PLAIN_HTTP_HOSTS },
            NSLocalNetworkUsageDescription: systemTexts.en.localNetwork,
        },
    },
    plugins: [
        ["./plugins/withLedgerSettings", { strings: localeFrom(systemTexts.en).android }],
        // Built with Xcode 27, an app without scenes traps at launch.
        ["expo-build-properties", { ios: { enableSceneSupport: true } }],
        "expo-background-task",
        ["expo-secure-store", { faceIDPermission: false, configureAndroidBackup: false }],
        ["expo-notifications", { icon: "./assets/notification.png", color: ACCENT }],
        [
            "expo-location",
            {
                locationWhenInUsePermission: systemTexts.en.location,
                locationAlwaysAndWhenInUsePermission: false,
                locationAlwaysPermission: false,
                motionUsagePermission: false,
            },
        ],
        [
            "react-native-android-widget",
            {
                widgets: [
                    {
                        name: "Balance",
                        label: "@string/balance_label",
                        // The library marks its own string as not translatable, so that one only points to ours.
                        description: "@string/balance_hint",
                        minWidth: "180dp",
                        minHeight: "60dp",
                        targetCellWidth: 4,
                        targetCellHeight: 1,
                        resizeMode: "horizontal|vertical",
                    },
                ],
            },
        ],
    ],
};

export default config;
