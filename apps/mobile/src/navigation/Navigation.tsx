import { selectProfile, selectSyncStatus } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { NavigationContainer, StackActions, useNavigationContainerRef } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { useEffect, useState } from "react";
import type React from "react";
import { Linking } from "react-native";
import { useTheme } from "react-native-paper";
import { standingDraft } from "../forms/drafts";
import { useAppSelector, useAppStore } from "../hooks/store";
import { loadLater } from "../later/load";
import { keepAvailableOffline } from "../platform/installation";
import { HOME_LINK, type Routes } from "../routes";
import { navigationTheme, type AppTheme } from "../theme";
import type { Place } from "./addresses";
import { followInHistory, stateAtStart } from "./browserHistory";
import { deferred } from "./deferred";
import { ScreenFrame } from "./ScreenFrame";
import { Tabs } from "./Tabs";

const { Navigator, Group, Screen } = createNativeStackNavigator<Routes>();

/** In both lists, so that it stays open when an import has started the ledger. */
const Import = deferred("ImportScreen");

const FIRST_RUN = { Onboarding: deferred("OnboardingScreen"), Join: deferred("AccountScreen"), Import };

const PAGES = {
    Tabs,
    Explanation: deferred("ExplanationScreen"),
    Loan: deferred("LoanScreen"),
    Entries: deferred("EntriesScreen"),
    EntryDetail: deferred("EntryDetailScreen"),
    SettleUp: deferred("SettleUpScreen"),
    Settlements: deferred("SettlementsScreen"),
    Statement: deferred("StatementScreen"),
    LateChanges: deferred("LateChangesScreen"),
    Categories: deferred("CategoriesScreen"),
    Recurring: deferred("RecurringScreen"),
    Settings: deferred("SettingsScreen"),
    Account: deferred("AccountScreen"),
    Changes: deferred("ChangesScreen"),
    Restore: deferred("RestoreScreen"),
    Import,
};

const SHEETS = {
    ExpenseSheet: deferred("ExpenseSheet"),
    TransferSheet: deferred("TransferSheet"),
    CategorySheet: deferred("CategorySheet"),
    RecurringSheet: deferred("RecurringSheet"),
    SplitChangeSheet: deferred("SplitChangeSheet"),
    OpeningDebtSheet: deferred("OpeningDebtSheet"),
    NamesSheet: deferred("NamesSheet"),
};

const screensOf = (components: { [Name in keyof Routes]?: unknown }): React.ReactNode =>
    Object.entries(components).map(([name, component]) => (
        <Screen key={name} name={name as keyof Routes} component={component as React.FC} />
    ));

const framed = ({ children }: { children: React.ReactElement }): React.ReactElement => (
    <ScreenFrame>{children}</ScreenFrame>
);

const PRELOAD_DELAY_MS = 100;

export const Navigation: React.FC = () => {
    const navigation = useNavigationContainerRef<Routes>();
    const theme = useTheme<AppTheme>();
    const [isReady, setReady] = useState(false);
    const hasLedger = useAppSelector((state) => selectProfile(state) !== null);
    const isExpired = useAppSelector((state) => selectSyncStatus(state) === "expired");
    const store = useAppStore();
    const [initialState] = useState(() => {
        const drafted = standingDraft(store.getState())?.place as Place | undefined;
        return stateAtStart(hasLedger, hasLedger ? drafted : undefined);
    });

    useEffect(() => (isReady ? followInHistory(navigation) : undefined), [navigation, isReady]);

    // After Home is drawn, and before the connection can be lost. A screen that needs it tries again.
    useEffect(() => {
        const timer = setTimeout(() => void loadLater().then(keepAvailableOffline, () => {}), PRELOAD_DELAY_MS);
        return () => clearTimeout(timer);
    }, []);

    useEffect(() => {
        if (isReady && isExpired) {
            navigation.navigate("Account");
        }
    }, [navigation, isReady, isExpired]);

    useEffect(() => {
        const subscription = Linking.addEventListener("url", ({ url }) => {
            if (url === HOME_LINK && hasLedger) {
                navigation.dispatch(StackActions.popTo("Tabs", { screen: "Home" }));
            }
        });
        return () => subscription.remove();
    }, [navigation, hasLedger]);

    return (
        <NavigationContainer
            ref={navigation}
            initialState={initialState}
            theme={navigationTheme(theme)}
            documentTitle={{ formatter: () => t("appName") }}
            onReady={() => setReady(true)}
        >
            <Navigator screenOptions={{ headerShown: false }} screenLayout={framed}>
                {screensOf(hasLedger ? PAGES : FIRST_RUN)}
                {hasLedger && (
                    <Group screenOptions={{ presentation: "transparentModal", animation: "fade" }}>
                        {screensOf(SHEETS)}
                    </Group>
                )}
            </Navigator>
        </NavigationContainer>
    );
};
