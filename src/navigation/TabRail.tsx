import type { BottomTabBarProps } from "@react-navigation/bottom-tabs";
import type { ReactNode } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { Badge, Text, useTheme } from "react-native-paper";

import { layout } from "../components/layout";
import { radius, spacing } from "../core/theme/tokens";
import { TabButton, TabIcon, useTabs } from "./tabParts";

/** With less, labels would squeeze the two panes beside the rail. */
const MIN_WIDTH_FOR_LABELS = 720;

/** The tabs down the side of a wide window, where height is scarce. */
export function TabRail(props: BottomTabBarProps): ReactNode {
  const { colors } = useTheme();
  const hasLabels = useWindowDimensions().width >= MIN_WIDTH_FOR_LABELS;
  const { top, left, bottom } = props.insets;
  return (
    <View
      role="tablist"
      style={[
        styles.rail,
        { paddingTop: top, paddingLeft: left, paddingBottom: bottom },
        { backgroundColor: colors.elevation.level2 },
      ]}
    >
      {useTabs(props).map((tab) => (
        <TabButton
          key={tab.key}
          tab={tab}
          onPress={tab.open}
          style={[layout.center, styles.tab]}
        >
          <View
            style={[
              layout.center,
              styles.indicator,
              tab.isActive && { backgroundColor: colors.primaryContainer },
            ]}
          >
            <TabIcon name={tab.key} isActive={tab.isActive} />
            <Badge visible={tab.isRunning} size={6} style={styles.badge} />
          </View>
          {hasLabels && (
            <Text
              variant="labelMedium"
              maxFontSizeMultiplier={1.3}
              style={!tab.isActive && { color: colors.onSurfaceVariant }}
            >
              {tab.title}
            </Text>
          )}
        </TabButton>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  rail: { justifyContent: "center" },
  tab: {
    flexBasis: 76,
    flexShrink: 1,
    gap: spacing.xs,
    paddingHorizontal: spacing.sm,
  },
  indicator: { width: 56, height: 32, borderRadius: radius.pill },
  badge: { position: "absolute", top: spacing.xs, right: spacing.md },
});
