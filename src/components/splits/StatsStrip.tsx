import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { useTheme } from "react-native-paper";

import { type SplitStats, STAT_NAMES } from "../../core/stopwatch/stats";
import { spacing } from "../../core/theme/tokens";
import { elapsedDigits } from "../../core/time/digits";
import { chunk } from "../../core/util/collections";
import { Figure } from "../Figure";
import { emsOf } from "../HeroDigits";

const NARROW_WIDTH = 375;

export function StatsStrip({ stats }: { stats: SplitStats | null }): ReactNode {
  const { t } = useTranslation();
  const { fontScale, width } = useWindowDimensions();
  const variant = width < NARROW_WIDTH ? "titleSmall" : "titleMedium";
  const { fontSize } = useTheme().fonts[variant];
  const figureWidth =
    emsOf(elapsedDigits(stats?.total ?? 0)) * fontSize * fontScale;
  const flexBasis = 2 * (figureWidth + spacing.sm);
  return (
    <View style={styles.strip}>
      {/* In pairs, which go on two rows where one is too narrow. */}
      {chunk(STAT_NAMES, 2).map((pair) => (
        <View key={pair[0]} style={[styles.pair, { flexBasis }]}>
          {pair.map((name) => (
            <Figure
              key={name}
              testID={`stat-${name}`}
              variant={variant}
              value={stats ? elapsedDigits(stats[name]) : "—"}
              caption={t(`stopwatch.stats.${name}`)}
              style={styles.stat}
            />
          ))}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  strip: {
    flexDirection: "row",
    flexWrap: "wrap",
    rowGap: spacing.sm,
    marginHorizontal: -spacing.sm,
    paddingVertical: spacing.md,
  },
  pair: { flexGrow: 1, flexShrink: 1, flexDirection: "row" },
  stat: { flex: 1, alignItems: "center" },
});
