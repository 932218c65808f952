import { useAtomValue } from "jotai";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useTheme } from "react-native-paper";
import Svg, { Circle, G, Path, Text } from "react-native-svg";

import { labelLookupAtom } from "../../../atoms/labels";
import { handDegrees } from "../../../core/faces/handDegrees";
import {
  ALL_HOURS,
  around,
  QUARTER_HOURS,
  spoke,
  toSvgPath,
  turned,
} from "../../../core/faces/paths";
import {
  type DialArc,
  dialArcs,
  findFreeDegrees,
} from "../../../core/focus/dialArcs";
import { totalSeconds } from "../../../core/focus/totals";
import { fonts } from "../../../core/theme/tokens";
import { DAY_MS, MINUTE_MS } from "../../../core/time/units";
import { polar } from "../../../core/util/polar";
import { useFormats } from "../../../hooks/useFormats";
import { useWallTime } from "../../../hooks/useNow";
import type { FocusSession } from "../../../models/FocusSession";

const RING_RADIUS = { morning: 79.5, afternoon: 93.5 };
const RING_WIDTH = 12;
const FACE_RADIUS = 71.5;
/** A one-minute session is half a degree, which would not show. */
const MIN_ARC_DEGREES = 1;
/** Below this, the rings' names and twelve numerals would be too small to read. */
const SMALL_SIZE = 240;
const NUMERALS = {
  usual: { hours: ALL_HOURS, reach: 54, size: 11 },
  small: { hours: QUARTER_HOURS, reach: 51, size: 17 },
};

function arcPath({ half, fromDegrees, toDegrees }: DialArc): string {
  const r = RING_RADIUS[half];
  const end = Math.max(toDegrees, fromDegrees + MIN_ARC_DEGREES);
  // In two halves, since one SVG arc cannot close a circle.
  return `M${polar(r, fromDegrees)}A${r} ${r} 0 0 1 ${polar(r, (fromDegrees + end) / 2)}A${r} ${r} 0 0 1 ${polar(r, end)}`;
}

const TICKS = toSvgPath([
  ...around(spoke(66, 68), 60),
  ...around(spoke(63.5, 68), 12),
]);

function Hands(): ReactNode {
  const { colors } = useTheme();
  const { msOfDay } = useWallTime(MINUTE_MS);
  const { hour, minute } = handDegrees(msOfDay);
  const ring = RING_RADIUS[msOfDay < DAY_MS / 2 ? "morning" : "afternoon"];
  const nowMark = spoke(ring - RING_WIDTH / 2, ring + RING_WIDTH / 2 - 0.5);
  return (
    <G stroke={colors.onSurface} strokeLinecap="round">
      <Path d={toSvgPath(turned(nowMark, hour))} strokeWidth={1.2} />
      <Path d={toSvgPath(turned(spoke(0, 31), hour))} strokeWidth={4.4} />
      <Path d={toSvgPath(turned(spoke(0, 46), minute))} strokeWidth={3} />
      <Circle r={3.4} fill={colors.primary} strokeWidth={1.6} />
    </G>
  );
}

/** Today's sessions round a clock face: the morning on the inner ring, the afternoon on the outer. */
export function DayDial({
  size,
  sessions = [],
}: {
  size: number;
  sessions?: FocusSession[];
}): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const formats = useFormats();
  const labelOf = useAtomValue(labelLookupAtom);
  const isSmall = size < SMALL_SIZE;
  const freeDegrees = isSmall
    ? undefined
    : findFreeDegrees(sessions.flatMap(dialArcs));
  const numerals = NUMERALS[isSmall ? "small" : "usual"];

  return (
    <View
      accessible
      role="img"
      aria-label={t("focus.dial", {
        total: formats.duration(totalSeconds(sessions)),
      })}
    >
      <Svg width={size} height={size} viewBox="-100 -100 200 200">
        <Circle r={FACE_RADIUS} fill={colors.elevation.level1} />
        <Path d={TICKS} stroke={colors.outline} strokeWidth={0.7} />
        <G
          fill="none"
          strokeWidth={RING_WIDTH}
          stroke={colors.elevation.level4}
        >
          <Circle r={RING_RADIUS.morning} />
          <Circle r={RING_RADIUS.afternoon} />
        </G>
        <G
          fill={colors.onSurfaceVariant}
          fontFamily={fonts.semiBold}
          textAnchor="middle"
        >
          {freeDegrees !== undefined &&
            [RING_RADIUS.morning, RING_RADIUS.afternoon].map((ring, half) => {
              const [x, y] = polar(ring, freeDegrees);
              return (
                <Text key={ring} x={x} y={y + 2.2} fontSize={6.2}>
                  {formats.dayPeriod((half * DAY_MS) / 2)}
                </Text>
              );
            })}
          {numerals.hours.map((hour) => {
            const [x, y] = polar(numerals.reach, hour * 30);
            return (
              <Text
                key={hour}
                x={x}
                y={y + numerals.size * 0.355}
                fontSize={numerals.size}
              >
                {String(hour)}
              </Text>
            );
          })}
        </G>
        {sessions.map((session) => (
          <Path
            key={session.id}
            testID="dial-arc"
            d={dialArcs(session).map(arcPath).join("")}
            fill="none"
            stroke={labelOf(session.labelId).color}
            strokeWidth={RING_WIDTH}
          />
        ))}
        <Hands />
      </Svg>
    </View>
  );
}
