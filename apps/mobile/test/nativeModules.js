// Stand-ins for native code. They show that the app handles each answer, not that a real phone gives it.
jest.mock("@react-native-async-storage/async-storage", () =>
    require("@react-native-async-storage/async-storage/jest/async-storage-mock")
);
jest.mock("@react-native-community/netinfo", () => require("@react-native-community/netinfo/jest/netinfo-mock"));
jest.mock("react-native-safe-area-context", () => require("react-native-safe-area-context/jest/mock").default);
jest.mock("expo-crypto", () => ({ randomUUID: () => require("node:crypto").randomUUID() }));
jest.mock("expo-sharing", () => ({ shareAsync: jest.fn() }));
jest.mock("expo-task-manager", () => ({ defineTask: jest.fn() }));
jest.mock("expo-background-task", () => ({
    BackgroundTaskResult: { Success: 1, Failed: 2 },
    registerTaskAsync: jest.fn(async () => {}),
    unregisterTaskAsync: jest.fn(async () => {}),
}));
jest.mock("expo-secure-store", () => {
    const items = new Map();
    return {
        getItemAsync: async (key) => items.get(key) ?? null,
        setItemAsync: async (key, value) => void items.set(key, value),
        deleteItemAsync: async (key) => void items.delete(key),
    };
});
jest.mock("expo-notifications", () => ({
    AndroidImportance: { DEFAULT: 5 },
    getPermissionsAsync: jest.fn(async () => ({ granted: true })),
    requestPermissionsAsync: jest.fn(),
    scheduleNotificationAsync: jest.fn(),
    setNotificationChannelAsync: jest.fn(),
    setNotificationHandler: jest.fn(),
}));
jest.mock("expo-location", () => ({
    Accuracy: { High: 4 },
    getCurrentPositionAsync: jest.fn(),
    getForegroundPermissionsAsync: jest.fn(async () => ({ granted: true })),
    requestForegroundPermissionsAsync: jest.fn(),
}));
jest.mock("react-native-android-widget", () => ({
    ...jest.requireActual("react-native-android-widget"),
    registerWidgetTaskHandler: jest.fn(),
    requestWidgetUpdate: jest.fn(),
}));
jest.mock("expo-localization", () => ({
    Weekday: { SUNDAY: 1, MONDAY: 2 },
    getLocales: jest.fn(() => [{ languageTag: "en-US" }]),
    getCalendars: () => [{ firstWeekday: 2 }],
}));
// React Native's own stand-in never reports that a modal has gone, as iOS does a moment after it is hidden.
jest.mock("react-native/Libraries/Modal/Modal", () => {
    const { createElement, useEffect } = require("react");
    const Modal = ({ visible = true, onDismiss, ...props }) => {
        useEffect(() => void (visible || Promise.resolve().then(onDismiss)), [visible, onDismiss]);
        return visible ? createElement("Modal", props) : null;
    };
    return { __esModule: true, default: Modal };
});
