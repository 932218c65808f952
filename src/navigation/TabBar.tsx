import type { BottomTabBarProps } from "@react-navigation/bottom-tabs";
import type { ReactNode } from "react";
import { StyleSheet, useWindowDimensions } from "react-native";
import { BottomNavigation, Text, useTheme } from "react-native-paper";

import { layout } from "../components/layout";
import { TabButton, TabIcon, useTabs } from "./tabParts";

/** The narrowest bar that holds every label at its usual size. */
const SNUG_WIDTH = 310;

export function TabBar(props: BottomTabBarProps): ReactNode {
  const { colors } = useTheme();
  const { width } = useWindowDimensions();

  return (
    <BottomNavigation.Bar
      navigationState={{ index: props.state.index, routes: useTabs(props) }}
      safeAreaInsets={props.insets}
      keyboardHidesNavigationBar={false}
      activeIndicatorStyle={{ backgroundColor: colors.primaryContainer }}
      onTabPress={({ route }) => route.open()}
      getBadge={({ route }) => route.isRunning}
      renderTouchable={({ key, route, onPress, children }) => (
        <TabButton key={key} tab={route} onPress={onPress} style={layout.fill}>
          {children}
        </TabButton>
      )}
      renderIcon={({ route, focused }) => (
        <TabIcon name={route.key} isActive={focused} />
      )}
      // Paper asks for both states of a label, to cross-fade them. Only one is needed.
      renderLabel={({ route, focused, color }) =>
        focused === route.isActive && (
          <Text
            variant="labelMedium"
            numberOfLines={1}
            maxFontSizeMultiplier={Math.max(1, width / SNUG_WIDTH)}
            style={[styles.label, { color }]}
          >
            {route.title}
          </Text>
        )
      }
    />
  );
}

const styles = StyleSheet.create({
  // Wider than its tab: the Japanese for Stopwatch needs the room beside its short neighbours.
  label: {
    position: "absolute",
    width: "140%",
    maxWidth: "140%",
    alignSelf: "center",
    textAlign: "center",
  },
});
