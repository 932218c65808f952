import { useAtomValue } from "jotai";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import {
  ScrollView,
  type StyleProp,
  StyleSheet,
  type ViewStyle,
} from "react-native";

import { todayAtom } from "../../../atoms/device";
import { labelLookupAtom } from "../../../atoms/labels";
import { Card } from "../../../components/Card";
import { Figure } from "../../../components/Figure";
import { LabelLegend } from "../../../components/LabelTotals";
import { layout } from "../../../components/layout";
import { totalsByLabel, totalSeconds } from "../../../core/focus/totals";
import { spacing } from "../../../core/theme/tokens";
import type { Day } from "../../../core/time/days";
import { useFormats } from "../../../hooks/useFormats";
import type { FocusSession } from "../../../models/FocusSession";
import { NothingYet } from "./NothingYet";

export function DayTotals({
  day,
  sessions,
  style,
}: {
  day: Day;
  sessions: FocusSession[];
  style: StyleProp<ViewStyle>;
}): ReactNode {
  const { t } = useTranslation();
  const formats = useFormats();
  const isFuture = day > useAtomValue(todayAtom);
  const labelOf = useAtomValue(labelLookupAtom);
  return (
    <ScrollView
      tabIndex={0}
      persistentScrollbar
      style={style}
      contentContainerStyle={layout.column}
    >
      {sessions.length === 0 ? (
        <NothingYet text={t(isFuture ? "timeline.future" : "timeline.empty")} />
      ) : (
        <Card style={styles.card}>
          <Figure
            testID="day-total"
            value={formats.duration(totalSeconds(sessions))}
            caption={t("focus.sessions", { count: sessions.length })}
            style={layout.baseline}
          />
          <LabelLegend totals={totalsByLabel(sessions, labelOf)} />
        </Card>
      )}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  card: { gap: spacing.xs, paddingVertical: spacing.md },
});
