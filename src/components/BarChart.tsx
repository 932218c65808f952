import type { ReactNode } from "react";
import { useWindowDimensions, View } from "react-native";
import { useTheme } from "react-native-paper";
import Svg, { G, Line, Path, Text } from "react-native-svg";

import { mixColors } from "../core/theme/color";
import { estimateWidest } from "../core/theme/textWidth";
import { fonts } from "../core/theme/tokens";
import { durationTicks } from "../core/time/axis";
import { groupBy } from "../core/util/collections";
import { clamp, sumBy } from "../core/util/numbers";
import { FitBox } from "./FitBox";

const MAX_SCALE = 1.5;
const HEIGHT = 180;
const PLOT_TOP = 22;
const PLOT_BOTTOM = HEIGHT - 20;
const FONT_SIZE = 11;
const MAX_BAR_WIDTH = 36;
const CORNER = 6;
const NAME_STEPS = [1, 2, 3, 5, 6, 10, 20, 50, 100];

export interface Bar {
  name: string;
  /** Stacked from the bottom up. One without a colour gets a quiet one. */
  parts: { ms: number; color?: string }[];
}

interface BarChartProps {
  spokenLabel: string;
  bars: Bar[];
  formatTick(ms: number): string;
  minTickMs?: number;
  /** Names every so many bars from the first. By default, as many are named as fit. */
  nameEvery?: number;
  /** A dashed line across the bars. */
  guide?: { ms: number; name: string };
}

function columnPath(
  x: number,
  width: number,
  top: number,
  bottom: number,
  isTopmost: boolean,
): string {
  const r = isTopmost ? Math.min(CORNER, width / 2, bottom - top) : 0;
  return `M${x} ${bottom}V${top + r}Q${x} ${top} ${x + r} ${top}H${x + width - r}Q${x + width} ${top} ${x + width} ${top + r}V${bottom}Z`;
}

function Plot({
  bars,
  formatTick,
  minTickMs,
  nameEvery,
  guide,
  width,
}: BarChartProps & { width: number }): ReactNode {
  const { colors } = useTheme();
  const ticks = durationTicks(
    Math.max(
      guide?.ms ?? 0,
      ...bars.map(({ parts }) => sumBy(parts, ({ ms }) => ms)),
    ),
    minTickMs,
  );
  const left = estimateWidest(ticks.map(formatTick), FONT_SIZE) + 6;
  const slot = (width - left) / bars.length;
  const barWidth = Math.min(MAX_BAR_WIDTH, slot > 3 ? slot * 0.7 : slot);
  const yOf = (ms: number): number =>
    PLOT_BOTTOM - (ms / ticks[ticks.length - 1]) * (PLOT_BOTTOM - PLOT_TOP);
  const centerOf = (index: number): number => left + slot * (index + 0.5);
  const nameWidth = estimateWidest(
    bars.map(({ name }) => name),
    FONT_SIZE,
  );
  const nameStep =
    NAME_STEPS.find((step) => step * slot >= nameWidth + (step > 1 ? 16 : 2)) ??
    bars.length;
  const isNamed = (index: number): boolean =>
    nameEvery ? index % nameEvery === 0 : (index + 1) % nameStep === 0;

  const quietColor = mixColors([colors.surfaceVariant, colors.primary], 0.45);
  const columns = bars.flatMap(({ parts }, index) =>
    parts.map(({ ms, color = quietColor }, level) => {
      const below = sumBy(parts.slice(0, level), (part) => part.ms);
      return {
        color,
        path: columnPath(
          centerOf(index) - barWidth / 2,
          barWidth,
          yOf(below + ms),
          yOf(below),
          level === parts.length - 1,
        ),
      };
    }),
  );
  const dashes = {
    stroke: colors.onSurface,
    strokeWidth: 1.5,
    strokeDasharray: "5 4",
  };

  return (
    <Svg width="100%" height="100%" viewBox={`0 0 ${width} ${HEIGHT}`}>
      <Path
        d={ticks.map((ms) => `M${left} ${yOf(ms)}H${width}`).join("")}
        stroke={colors.outlineVariant}
      />
      {[...groupBy(columns, ({ color }) => color)].map(([color, group]) => (
        <Path
          key={color}
          testID="chart-bars"
          d={group.map(({ path }) => path).join("")}
          fill={color}
        />
      ))}
      <G
        fill={colors.onSurfaceVariant}
        fontFamily={fonts.regular}
        fontSize={FONT_SIZE}
        textAnchor="end"
      >
        {ticks.slice(1).map((ms) => (
          <Text key={ms} x={left - 6} y={yOf(ms) + 4}>
            {formatTick(ms)}
          </Text>
        ))}
        {bars.map(
          ({ name }, index) =>
            isNamed(index) && (
              <Text
                key={index}
                x={Math.min(centerOf(index), width - nameWidth / 2)}
                y={HEIGHT - 4}
                textAnchor="middle"
              >
                {name}
              </Text>
            ),
        )}
        {guide && (
          <G>
            <Line
              testID="chart-guide"
              x1={left}
              x2={width}
              y1={yOf(guide.ms)}
              y2={yOf(guide.ms)}
              {...dashes}
            />
            <Path d={`M${width - 23} 7H${width}`} {...dashes} />
            <Text x={width - 29} y={11}>
              {guide.name}
            </Text>
          </G>
        )}
      </G>
    </Svg>
  );
}

/** Durations as bars. One path a colour, so that 350 bars cost little more than one. */
export function BarChart(props: BarChartProps): ReactNode {
  // SVG text ignores the system's text size, so the whole drawing is enlarged.
  const scale = clamp(useWindowDimensions().fontScale, 1, MAX_SCALE);
  return (
    <View accessible role="img" aria-label={props.spokenLabel}>
      <FitBox style={{ height: HEIGHT * scale }}>
        {({ width }) => <Plot {...props} width={width / scale} />}
      </FitBox>
    </View>
  );
}
