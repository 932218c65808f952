import type { PropsWithChildren, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import {
  type DimensionValue,
  StyleSheet,
  Text,
  useWindowDimensions,
  View,
} from "react-native";
import { useTheme } from "react-native-paper";

import { LabelDot } from "../../../components/LabelDot";
import type { Stretch } from "../../../core/focus/timeline";
import { fonts, spacing, tabularDigits } from "../../../core/theme/tokens";
import { DAY_MS, HOUR_MS, MINUTE_MS } from "../../../core/time/units";
import { clamp, range } from "../../../core/util/numbers";
import { useFormats } from "../../../hooks/useFormats";
import { useWallTime } from "../../../hooks/useNow";

const HOUR_HEIGHT = 56;
const GUTTER_WIDTH = 60;
const MAX_GUTTER_SCALE = 1.4;
const MARK_HEIGHT = 20;
const NOW_DOT_SIZE = 10;

export function heightOf(ms: number): number {
  return (ms / HOUR_MS) * HOUR_HEIGHT;
}

function positionOf(
  ms: number,
  { fromMs, toMs }: Stretch,
): { top: DimensionValue } {
  return { top: `${((ms - fromMs) / (toMs - fromMs)) * 100}%` };
}

function NowMarker({
  lineX,
  ...stretch
}: Stretch & { lineX: number }): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const formats = useFormats();
  const { msOfDay } = useWallTime(MINUTE_MS);
  if (msOfDay < stretch.fromMs || msOfDay >= stretch.toMs) {
    return null;
  }
  return (
    <View
      accessible
      role="img"
      aria-label={t("timeline.now", { time: formats.timeOfDay(msOfDay) })}
      testID="now-marker"
      style={[
        styles.mark,
        { left: lineX + 1 - NOW_DOT_SIZE / 2 },
        positionOf(msOfDay, stretch),
      ]}
    >
      <LabelDot color={colors.primary} size={NOW_DOT_SIZE} />
      <View
        style={[
          styles.rule,
          styles.nowRule,
          { backgroundColor: colors.primary },
        ]}
      />
    </View>
  );
}

/** A piece of the 24-hour line. It grows to fit its block, and its hour marks spread with it. */
export function TimelineStretch({
  isToday,
  children,
  ...stretch
}: PropsWithChildren<Stretch & { isToday: boolean }>): ReactNode {
  const { colors } = useTheme();
  const formats = useFormats();
  const { fontScale } = useWindowDimensions();
  const lineX = GUTTER_WIDTH * clamp(fontScale, 1, MAX_GUTTER_SCALE);
  const { fromMs, toMs } = stretch;
  const hours = range(
    Math.ceil(fromMs / HOUR_MS),
    Math.ceil(toMs / HOUR_MS) + (toMs === DAY_MS ? 1 : 0),
  );
  return (
    <View>
      {hours.map((hour) => (
        <View
          key={hour}
          aria-hidden
          style={[styles.mark, positionOf(hour * HOUR_MS, stretch)]}
        >
          <Text
            maxFontSizeMultiplier={MAX_GUTTER_SCALE}
            style={[
              styles.hour,
              { width: lineX - spacing.xs, color: colors.onSurfaceVariant },
            ]}
          >
            {formats.hour(hour)}
          </Text>
          <View
            style={[styles.rule, { backgroundColor: colors.outlineVariant }]}
          />
        </View>
      ))}
      <View
        style={[
          styles.line,
          { left: lineX, backgroundColor: colors.outlineVariant },
        ]}
      />
      {isToday && <NowMarker lineX={lineX} {...stretch} />}
      <View
        style={{
          marginLeft: lineX + spacing.md,
          minHeight: heightOf(toMs - fromMs),
        }}
      >
        {children}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  mark: {
    position: "absolute",
    left: 0,
    right: 0,
    height: MARK_HEIGHT,
    marginTop: -MARK_HEIGHT / 2,
    flexDirection: "row",
    alignItems: "center",
  },
  hour: {
    ...tabularDigits,
    paddingRight: spacing.xs,
    textAlign: "right",
    fontFamily: fonts.regular,
    fontSize: 11,
  },
  rule: { flex: 1, height: StyleSheet.hairlineWidth },
  line: {
    position: "absolute",
    top: 0,
    bottom: 0,
    width: 2,
  },
  nowRule: { height: 2 },
});
