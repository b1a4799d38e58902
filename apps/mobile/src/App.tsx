import { StatusBar } from "expo-status-bar";
import { useEffect, useState } from "react";
import type React from "react";
import { StyleSheet, useColorScheme, View } from "react-native";
import { ThemeProvider } from "react-native-paper";
import { SafeAreaProvider } from "react-native-safe-area-context";
import { Provider } from "react-redux";
import { followDeskKeys } from "./components/ui/deskKeys";
import { TapShield } from "./components/ui/TapShield";
import { ToastHost } from "./components/ui/Toast";
import { ErrorBoundary } from "./ErrorBoundary";
import { logFailure, reportFailure } from "./failures";
import { Startup } from "./navigation/Startup";
import { followKeypad } from "./platform/keypad";
import { store } from "./store";
import { COLUMN_WIDTH, THEMES } from "./theme";
import { wordsAreReady } from "./wording/language";

export const App: React.FC = () => {
    const theme = THEMES[useColorScheme() === "dark" ? "dark" : "light"];
    const [hasWords, setHasWords] = useState(false);
    useEffect(() => void wordsAreReady.then(() => setHasWords(true), logFailure), []);
    useEffect(() => followDeskKeys(), []);
    useEffect(() => followKeypad(), []);
    return (
        <Provider store={store}>
            <ThemeProvider theme={theme}>
                <SafeAreaProvider style={{ backgroundColor: theme.colors.surfaceVariant }}>
                    <View style={[styles.column, { backgroundColor: theme.colors.background }]}>
                        <ErrorBoundary>
                            <ToastHost describe={reportFailure}>{hasWords && <Startup />}</ToastHost>
                        </ErrorBoundary>
                        <TapShield />
                    </View>
                    <StatusBar />
                </SafeAreaProvider>
            </ThemeProvider>
        </Provider>
    );
};

const styles = StyleSheet.create({
    column: { flex: 1, width: "100%", maxWidth: COLUMN_WIDTH, alignSelf: "center" },
});
