import type { BottomTabBarProps } from "@react-navigation/bottom-tabs";
import { useAtomValue } from "jotai";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Platform, type TouchableOpacityProps } from "react-native";
import { useTheme } from "react-native-paper";

import { isFocusActiveAtom } from "../atoms/focusState";
import { isRunActiveAtom } from "../atoms/run";
import { Icon, type IconName } from "../components/Icon";
import { Touchable } from "../components/Touchable";
import type { TabRoutes } from "./routes";

type TabName = keyof TabRoutes;

const ICONS: Record<TabName, [resting: IconName, active: IconName]> = {
  Clock: ["clock-outline", "clock"],
  Focus: ["sprout-outline", "sprout"],
  Stopwatch: ["timer-outline", "timer"],
  Settings: ["cog-outline", "cog"],
};

interface Tab {
  key: TabName;
  title: string;
  isActive: boolean;
  isRunning: boolean;
  open(): void;
}

export function useTabs({ state, navigation }: BottomTabBarProps): Tab[] {
  const { t } = useTranslation();
  const running: Partial<Record<TabName, boolean>> = {
    Focus: useAtomValue(isFocusActiveAtom),
    Stopwatch: useAtomValue(isRunActiveAtom),
  };
  return (state.routeNames as TabName[]).map((key, index) => ({
    key,
    title: t(`tabs.${key}`),
    isActive: index === state.index,
    isRunning: running[key] ?? false,
    open: () => navigation.navigate(key),
  }));
}

export function TabButton({
  tab: { key, title, isActive, isRunning },
  ...props
}: TouchableOpacityProps & { tab: Tab }): ReactNode {
  const { t } = useTranslation();
  return (
    <Touchable
      testID={`tab-${key.toLowerCase()}`}
      // VoiceOver has no tab role.
      accessibilityRole={Platform.OS === "ios" ? "button" : "tab"}
      aria-selected={isActive}
      aria-label={isRunning ? t("tabs.running", { tab: title }) : title}
      accessibilityShowsLargeContentViewer
      accessibilityLargeContentTitle={title}
      {...props}
    />
  );
}

export function TabIcon({
  name,
  isActive,
}: {
  name: TabName;
  isActive: boolean;
}): ReactNode {
  const { colors } = useTheme();
  return (
    <Icon
      name={ICONS[name][isActive ? 1 : 0]}
      color={isActive ? colors.onPrimaryContainer : undefined}
    />
  );
}
