import { useNavigation } from "@react-navigation/native";
import { useAtomValue } from "jotai";
import { memo, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, useWindowDimensions, View } from "react-native";
import { useTheme } from "react-native-paper";
import Svg, { Rect } from "react-native-svg";

import { todayAtom } from "../../../atoms/device";
import { labelLookupAtom } from "../../../atoms/labels";
import { focusPrefsAtom } from "../../../atoms/stored";
import { Icon } from "../../../components/Icon";
import { Touchable } from "../../../components/Touchable";
import {
  meetsGoal,
  stackShares,
  totalsByLabel,
  totalSeconds,
} from "../../../core/focus/totals";
import { fonts, radius, tabularDigits } from "../../../core/theme/tokens";
import { dateOfMonth, type Day, toIsoDate } from "../../../core/time/days";
import { useFormats } from "../../../hooks/useFormats";
import type { FocusSession } from "../../../models/FocusSession";

const BAR_WIDTH = 26;
const BAR_HEIGHT = 42;
/** On a phone in landscape a day lies flat, so that most of the month shows. */
const FLAT_ASPECT = 1.7;

function Cell({
  day,
  sessions = [],
}: {
  day: Day;
  sessions?: FocusSession[];
}): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const navigation = useNavigation();
  const formats = useFormats();
  const room = useWindowDimensions();
  const isFlat = room.width > room.height * FLAT_ASPECT;
  const isToday = useAtomValue(todayAtom) === day;
  const totals = totalsByLabel(sessions, useAtomValue(labelLookupAtom));
  const seconds = totalSeconds(sessions);
  const isGoalMet = meetsGoal(
    seconds,
    useAtomValue(focusPrefsAtom).dailyGoalMinutes,
  );
  const spoken = [
    isToday && t("focus.today"),
    formats.date(day, "full"),
    seconds > 0 ? formats.duration(seconds) : t("calendar.noFocus"),
    ...totals.map(
      ({ label, share }) => `${label.name} ${Math.round(share * 100)}%`,
    ),
    isGoalMet && t("calendar.goalMet"),
  ];

  return (
    <Touchable
      testID={`day-${toIsoDate(day)}`}
      aria-label={spoken.filter(Boolean).join(", ")}
      onPress={() => navigation.navigate("Day", { date: toIsoDate(day) })}
      style={styles.target}
    >
      <View
        style={[
          styles.cell,
          { backgroundColor: colors.elevation.level1 },
          isToday && { borderColor: colors.primary },
          isFlat && styles.flat,
        ]}
      >
        <Text
          maxFontSizeMultiplier={1.5}
          style={[
            styles.date,
            { color: isToday ? colors.primary : colors.onSurface },
          ]}
        >
          {dateOfMonth(day)}
        </Text>
        <View>
          <View style={styles.bar}>
            {seconds > 0 && (
              <Svg testID="day-bar" width={BAR_WIDTH} height={BAR_HEIGHT}>
                {stackShares(totals, BAR_HEIGHT).map(
                  ({ label, top, height }) => (
                    <Rect
                      key={label.rank}
                      y={top}
                      width={BAR_WIDTH}
                      height={height}
                      fill={label.color}
                    />
                  ),
                )}
              </Svg>
            )}
          </View>
          {isGoalMet && (
            <View
              testID="goal-mark"
              style={[
                styles.goal,
                { backgroundColor: colors.elevation.level1 },
              ]}
            >
              <Icon name="check-circle" size={14} color={colors.secondary} />
            </View>
          )}
        </View>
        <Text
          maxFontSizeMultiplier={1.2}
          style={[styles.total, { color: colors.onSurfaceVariant }]}
        >
          {seconds > 0 ? formats.shortDuration(seconds) : " "}
        </Text>
      </View>
    </Touchable>
  );
}

export const DayCell = memo(Cell);

const styles = StyleSheet.create({
  target: { minWidth: 0, paddingHorizontal: 1.5 },
  cell: {
    alignItems: "center",
    gap: 2,
    paddingVertical: 2,
    borderWidth: 2,
    borderColor: "transparent",
    borderRadius: radius.md,
  },
  flat: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "space-evenly",
    gap: 0,
  },
  date: {
    minWidth: 18,
    textAlign: "center",
    fontFamily: fonts.semiBold,
    fontSize: 13,
    lineHeight: 16,
  },
  bar: {
    width: BAR_WIDTH,
    height: BAR_HEIGHT,
    borderRadius: radius.sm - 1,
    overflow: "hidden",
  },
  total: {
    ...tabularDigits,
    fontFamily: fonts.regular,
    minWidth: 24,
    textAlign: "center",
    fontSize: 11,
    lineHeight: 14,
  },
  goal: {
    position: "absolute",
    top: -2,
    right: -6,
    borderRadius: radius.pill,
  },
});
