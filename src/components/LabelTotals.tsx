import type { ReactNode } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { Text, useTheme } from "react-native-paper";

import type { LabelTotal } from "../core/focus/totals";
import { estimateWidest } from "../core/theme/textWidth";
import { spacing, tabularDigits } from "../core/theme/tokens";
import { useFormats } from "../hooks/useFormats";
import { Caption } from "./Caption";
import { LabelDot } from "./LabelDot";
import { layout } from "./layout";

/** With less room than this, the figures go on a line of their own. */
const MIN_NAME_WIDTH = 96;

interface LabelTotalsProps {
  totals: LabelTotal[];
  /** Said of each label before its time. */
  note?(total: LabelTotal): string;
  formatTime?(seconds: number): string;
}

/** One line a label. */
export function LabelTotals({
  totals,
  note,
  formatTime,
}: LabelTotalsProps): ReactNode {
  const formats = useFormats();
  const { fontScale } = useWindowDimensions();
  const times = totals.map(({ seconds }) =>
    (formatTime ?? formats.duration)(seconds),
  );
  // One width for all, so that the notes line up.
  const fontSize = useTheme().fonts.titleSmall.fontSize * fontScale;
  const timeWidth = estimateWidest(times, fontSize);

  return totals.map((total, index) => (
    <View
      key={total.label.rank}
      accessible
      testID="label-total"
      style={styles.line}
    >
      <View
        style={[
          layout.row,
          layout.grow,
          { flexBasis: MIN_NAME_WIDTH * fontScale },
        ]}
      >
        <LabelDot color={total.label.color} />
        <Text variant="bodyLarge" style={layout.shrink}>
          {total.label.name}
        </Text>
      </View>
      <View style={layout.row}>
        {note && <Caption style={tabularDigits}>{note(total)}</Caption>}
        <Text
          variant="titleSmall"
          style={[styles.time, { minWidth: timeWidth }]}
        >
          {times[index]}
        </Text>
      </View>
    </View>
  ));
}

/** A day's minutes per label, packed into as few lines as they need. */
export function LabelLegend({
  totals,
  isCentered,
}: {
  totals: LabelTotal[];
  isCentered?: boolean;
}): ReactNode {
  const formats = useFormats();
  return (
    <View style={[styles.legend, isCentered && layout.center]}>
      {totals.map(({ label, seconds }) => (
        <View
          key={label.rank}
          accessible
          testID="label-total"
          style={styles.entry}
        >
          <LabelDot color={label.color} size={10} />
          <Text variant="titleSmall" style={layout.shrink}>
            {label.name}
          </Text>
          <Caption style={styles.minutes}>{formats.minutes(seconds)}</Caption>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
    columnGap: spacing.md,
  },
  time: { ...tabularDigits, textAlign: "right" },
  legend: {
    flexDirection: "row",
    flexWrap: "wrap",
    columnGap: spacing.base,
    rowGap: spacing.xs,
  },
  entry: {
    flexDirection: "row",
    alignItems: "center",
    gap: 6,
    maxWidth: "100%",
  },
  minutes: { flexShrink: 0 },
});
