import { useAtomValue } from "jotai";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useTheme } from "react-native-paper";

import { focusPrefsAtom } from "../../../atoms/stored";
import { Meter } from "../../../components/Meter";
import {
  countedSessions,
  meetsGoal,
  totalSeconds,
} from "../../../core/focus/totals";
import type { Day } from "../../../core/time/days";
import { useFormats } from "../../../hooks/useFormats";
import type { FocusSession } from "../../../models/FocusSession";

export function GoalProgress({
  day,
  sessions,
}: {
  day: Day;
  sessions: FocusSession[];
}): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const formats = useFormats();
  const { dailyGoalMinutes } = useAtomValue(focusPrefsAtom);
  const seconds = totalSeconds(
    countedSessions(sessions, { first: day, last: day }),
  );
  const isMet = meetsGoal(seconds, dailyGoalMinutes);
  return (
    dailyGoalMinutes > 0 && (
      <Meter
        label={t(isMet ? "focus.goal.met" : "focus.goal.progress", {
          done: formats.duration(seconds),
          goal: formats.duration(dailyGoalMinutes * 60),
        })}
        share={seconds / 60 / dailyGoalMinutes}
        color={isMet ? colors.secondary : colors.primary}
      />
    )
  );
}
