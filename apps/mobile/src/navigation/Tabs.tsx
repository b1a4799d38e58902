import { t } from "@couple-expenses/translations";
import { createBottomTabNavigator, type BottomTabNavigationOptions } from "@react-navigation/bottom-tabs";
import type React from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { useTheme } from "react-native-paper";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Icon, type IconName } from "../components/ui/Icon";
import { useInertWhenBehind } from "../components/ui/Screen";
import type { TabRoutes } from "../routes";
import { HomeScreen } from "../screens/Home/HomeScreen";
import { deferred } from "./deferred";

const { Navigator, Screen } = createBottomTabNavigator<TabRoutes>();
const HistoryScreen = deferred("HistoryScreen");
const StatsScreen = deferred("StatsScreen");

/** The open tab's icon lies on a pill, so that colour is not its only sign. */
const TabIcon: React.FC<{ icon: IconName; color: string; isOpen: boolean }> = ({ icon, color, isOpen }) => {
    const { colors } = useTheme();
    return (
        <View style={[styles.pill, isOpen && { backgroundColor: colors.primaryContainer }]}>
            <Icon name={icon} color={color} />
        </View>
    );
};

const tab = (title: string, icon: IconName): BottomTabNavigationOptions => ({
    title,
    tabBarAccessibilityLabel: title,
    tabBarIcon: ({ color, focused }) => <TabIcon icon={icon} color={color} isOpen={focused} />,
});

export const Tabs: React.FC = () => {
    const { colors, fonts } = useTheme();
    const height = 44 + 18 * useWindowDimensions().fontScale + useSafeAreaInsets().bottom;
    return (
        <View style={styles.fill} {...useInertWhenBehind()}>
            <Navigator
                screenOptions={{
                    headerShown: false,
                    tabBarInactiveTintColor: colors.onSurfaceVariant,
                    tabBarLabelPosition: "below-icon",
                    tabBarLabelStyle: fonts.labelMedium,
                    tabBarStyle: { height, paddingTop: 2 },
                }}
            >
                <Screen name="Home" component={HomeScreen} options={tab(t("home.title"), "home")} />
                <Screen name="History" component={HistoryScreen} options={tab(t("history.title"), "history")} />
                <Screen name="Stats" component={StatsScreen} options={tab(t("stats.title"), "stats")} />
            </Navigator>
        </View>
    );
};

const styles = StyleSheet.create({
    fill: { flex: 1 },
    pill: { width: 56, height: 28, alignItems: "center", justifyContent: "center", borderRadius: 14 },
});
