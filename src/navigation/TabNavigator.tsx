import {
  type BottomTabBarProps,
  createBottomTabNavigator,
} from "@react-navigation/bottom-tabs";
import type { ReactNode } from "react";

import { ClockScreen } from "../features/clock/screens/ClockScreen";
import { FocusScreen } from "../features/focus/screens/FocusScreen";
import { SettingsScreen } from "../features/settings/screens/SettingsScreen";
import { StopwatchScreen } from "../features/stopwatch/screens/StopwatchScreen";
import { useIsWide } from "../hooks/useIsWide";
import type { TabRoutes } from "./routes";
import { TabBar } from "./TabBar";
import { TabRail } from "./TabRail";

const Tabs = createBottomTabNavigator<TabRoutes>();

const renderTabBar = (props: BottomTabBarProps): ReactNode => (
  <TabBar {...props} />
);

const renderTabRail = (props: BottomTabBarProps): ReactNode => (
  <TabRail {...props} />
);

export function TabNavigator(): ReactNode {
  const isWide = useIsWide();
  return (
    <Tabs.Navigator
      tabBar={isWide ? renderTabRail : renderTabBar}
      screenOptions={{
        headerShown: false,
        tabBarPosition: isWide ? "left" : "bottom",
      }}
    >
      <Tabs.Screen name="Clock" component={ClockScreen} />
      <Tabs.Screen name="Focus" component={FocusScreen} />
      <Tabs.Screen name="Stopwatch" component={StopwatchScreen} />
      <Tabs.Screen name="Settings" component={SettingsScreen} />
    </Tabs.Navigator>
  );
}
