import type { PropsWithChildren, ReactNode } from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import { Text, useTheme } from "react-native-paper";

import { radius, spacing } from "../core/theme/tokens";
import { useIsWide } from "../hooks/useIsWide";
import { Caption } from "./Caption";
import { FruitDrawing, type FruitLook } from "./fruit/FruitDrawing";
import { layout } from "./layout";
import { PillButton, type PillButtonProps } from "./PillButton";

const DISC_SIZE = 136;

interface EmptyStateProps extends PropsWithChildren<FruitLook> {
  title: string;
  body: string;
  action: PillButtonProps;
}

/** A small drawing, a sentence and the next step. */
export function EmptyState({
  title,
  body,
  action,
  ...look
}: EmptyStateProps): ReactNode {
  const { colors } = useTheme();
  const isWide = useIsWide();
  return (
    <ScrollView
      contentContainerStyle={[
        isWide && layout.row,
        layout.center,
        styles.state,
      ]}
    >
      <View
        style={[
          layout.center,
          styles.disc,
          { backgroundColor: colors.elevation.level3 },
        ]}
      >
        <FruitDrawing {...look} size={DISC_SIZE * 0.72} />
      </View>
      <View style={[styles.words, isWide && layout.shrink]}>
        <Text role="heading" variant="titleLarge" style={layout.centerText}>
          {title}
        </Text>
        <Caption variant="bodyLarge" style={layout.centerText}>
          {body}
        </Caption>
        <PillButton main {...action} style={styles.action} />
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  state: { flexGrow: 1, gap: spacing.lg, padding: spacing.lg },
  disc: { width: DISC_SIZE, height: DISC_SIZE, borderRadius: radius.pill },
  words: {
    width: 340,
    maxWidth: "100%",
    alignItems: "center",
    gap: spacing.sm,
  },
  action: { marginTop: spacing.md, paddingHorizontal: spacing.lg },
});
