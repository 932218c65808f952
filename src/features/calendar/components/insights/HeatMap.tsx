import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { useTheme } from "react-native-paper";
import Svg, { Path, Text } from "react-native-svg";

import { Caption } from "../../../../components/Caption";
import { Card } from "../../../../components/Card";
import { LabelDot } from "../../../../components/LabelDot";
import { layout } from "../../../../components/layout";
import { sessionDay } from "../../../../core/focus/sessions";
import { totalSeconds } from "../../../../core/focus/totals";
import { mixColors } from "../../../../core/theme/color";
import { fonts, sizes, spacing } from "../../../../core/theme/tokens";
import {
  dateOfMonth,
  type Day,
  daysIn,
  type DaySpan,
  monthOf,
  monthsIn,
  monthSpan,
} from "../../../../core/time/days";
import { groupBy } from "../../../../core/util/collections";
import { range } from "../../../../core/util/numbers";
import { useFormats } from "../../../../hooks/useFormats";
import type { FocusSession } from "../../../../models/FocusSession";

const LEVELS = 4;
const GUTTER = 30;
const CELL_WIDTH = 10;
const CELL_HEIGHT = 14;
const WIDTH = GUTTER + 31 * CELL_WIDTH;
const HEIGHT = 12 * CELL_HEIGHT;
/** A round-joined stroke gives each cell its corners. */
const STROKE = 4;

function cellPath(day: Day): string {
  const x = GUTTER + (dateOfMonth(day) - 1) * CELL_WIDTH + 3;
  const y = (monthOf(day) % 12) * CELL_HEIGHT + 3;
  return `M${x} ${y}h${CELL_WIDTH - 6}v${CELL_HEIGHT - 6}h${6 - CELL_WIDTH}Z`;
}

/** A row a month and a cell a day, which fits a phone without scrolling. */
export function HeatMap({
  span,
  sessions,
}: {
  span: DaySpan;
  sessions: FocusSession[];
}): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const formats = useFormats();
  // The map's text grows with the map, which is nearly twice as wide in a full column.
  const fontSize = useWindowDimensions().width < sizes.column ? 11 : 7.5;
  const secondsByDay = new Map(
    [...groupBy(sessions, sessionDay)].map(([day, group]) => [
      day,
      totalSeconds(group),
    ]),
  );
  const most = Math.max(1, ...secondsByDay.values());
  const daysByLevel = groupBy(daysIn(span), (day) =>
    Math.ceil(((secondsByDay.get(day) ?? 0) / most) * LEVELS),
  );
  const shades = range(0, LEVELS + 1).map((level) =>
    mixColors([colors.surfaceVariant, colors.primary], level / LEVELS),
  );

  return (
    <Card title={t("insights.heatMap.title")}>
      <View
        accessible
        role="img"
        aria-label={t("insights.heatMap.spoken", {
          count: secondsByDay.size,
          most: formats.duration(most),
        })}
        style={styles.map}
      >
        <Svg width="100%" height="100%" viewBox={`0 0 ${WIDTH} ${HEIGHT}`}>
          {monthsIn(span).map((month, row) => (
            <Text
              key={month}
              y={row * CELL_HEIGHT + 11}
              fontSize={fontSize}
              fontFamily={fonts.regular}
              fill={colors.onSurfaceVariant}
            >
              {formats.date(monthSpan(month).first, "shortMonth")}
            </Text>
          ))}
          {[...daysByLevel].map(([level, days]) => (
            <Path
              key={level}
              d={days.map(cellPath).join("")}
              fill={shades[level]}
              stroke={shades[level]}
              strokeWidth={STROKE}
              strokeLinejoin="round"
            />
          ))}
        </Svg>
      </View>
      <View aria-hidden style={[layout.wrap, styles.legend]}>
        <Caption variant="bodySmall">{formats.duration(0)}</Caption>
        {shades.map((shade) => (
          <LabelDot key={shade} color={shade} />
        ))}
        <Caption variant="bodySmall">{formats.duration(most)}</Caption>
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  map: { width: "100%", aspectRatio: WIDTH / HEIGHT },
  legend: { justifyContent: "flex-end", gap: spacing.xs },
});
