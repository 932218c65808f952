import { useIsFocused } from "@react-navigation/native";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { sizes, spacing } from "../core/theme/tokens";
import { useIsWide } from "../hooks/useIsWide";
import { useLeave } from "../hooks/useLeave";
import { IconAction } from "./IconAction";
import { layout } from "./layout";
import { NoticeBar } from "./NoticeBar";

interface ScreenProps {
  title: string;
  /** How the user leaves. A tab has no button for it. */
  exit?: "back" | "close";
  actions?: ReactNode;
  /** Drawn behind everything, the status bar included. */
  backdrop?: ReactNode;
  /** The main action, kept in thumb reach. */
  footer?: ReactNode;
  children: ReactNode;
}

function FocusedNoticeBar(): ReactNode {
  return useIsFocused() && <NoticeBar place="screen" />;
}

export function Screen({
  title,
  exit,
  actions,
  backdrop,
  footer,
  children,
}: ScreenProps): ReactNode {
  const { t } = useTranslation();
  const leave = useLeave();
  const { top, left, right, bottom } = useSafeAreaInsets();
  const edgeOfTabs = useIsWide() ? "paddingLeft" : "paddingBottom";
  const insets = {
    paddingTop: top,
    paddingLeft: left,
    paddingRight: right,
    paddingBottom: bottom,
    ...(!exit && { [edgeOfTabs]: 0 }),
  };

  return (
    <View style={[layout.fill, insets]}>
      {backdrop}
      <View style={[styles.header, !exit && styles.tabHeader]}>
        {exit && (
          <IconAction
            icon={exit === "back" ? "arrow-left" : "close"}
            label={t(`common.${exit}`)}
            onPress={leave}
          />
        )}
        <Text
          role="heading"
          variant={exit ? "titleLarge" : "headlineSmall"}
          maxFontSizeMultiplier={1.3}
          style={layout.fill}
        >
          {title}
        </Text>
        {actions}
      </View>
      <View style={layout.fill}>
        {children}
        <FocusedNoticeBar />
      </View>
      {footer && <View style={[layout.column, styles.footer]}>{footer}</View>}
    </View>
  );
}

/** A screen's body as one scrolling column. */
export function ScrollColumn({ children }: { children: ReactNode }): ReactNode {
  return (
    <ScrollView
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[layout.column, styles.scrollColumn]}
    >
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  header: {
    flexDirection: "row",
    alignItems: "center",
    minHeight: sizes.mainAction,
    paddingHorizontal: spacing.xs,
  },
  tabHeader: { paddingLeft: spacing.base },
  footer: { paddingVertical: spacing.md, gap: spacing.xs },
  scrollColumn: {
    flexGrow: 1,
    gap: spacing.md,
    paddingTop: spacing.xs,
    paddingBottom: spacing.lg,
  },
});
