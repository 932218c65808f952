import { useAtomValue } from "jotai";
import { type ReactNode, useLayoutEffect, useRef, useState } from "react";
import { ScrollView, StyleSheet } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";

import { servicesAtom, todayAtom } from "../../../atoms/device";
import { layout } from "../../../components/layout";
import { cutDay } from "../../../core/focus/timeline";
import { spacing } from "../../../core/theme/tokens";
import { type Day, wallTimeIn } from "../../../core/time/days";
import { HOUR_MS } from "../../../core/time/units";
import type { FocusSession } from "../../../models/FocusSession";
import { SessionBlock } from "./SessionBlock";
import { SessionDialog, type SessionEditing } from "./SessionDialog";
import { heightOf, TimelineStretch } from "./TimelineStretch";

const MORNING_MS = 8 * HOUR_MS;

export function Timeline({
  day,
  sessions,
}: {
  day: Day;
  sessions: FocusSession[];
}): ReactNode {
  const { clock } = useAtomValue(servicesAtom);
  const isToday = useAtomValue(todayAtom) === day;
  const [editing, setEditing] = useState<SessionEditing | null>(null);
  const scroller = useRef<ScrollView>(null);
  const [isMeasured, setIsMeasured] = useState(false);
  const stretches = cutDay(sessions);
  const [opensAt] = useState(() => {
    const emptyDayMs = isToday
      ? wallTimeIn(clock, clock.now()).msOfDay - 2 * HOUR_MS
      : MORNING_MS;
    const firstMs =
      stretches.find(({ session }) => session)?.fromMs ?? emptyDayMs;
    return Math.max(0, heightOf(firstMs));
  });

  // Before the first paint, so that midnight never flashes by, and again once there is a height to scroll.
  useLayoutEffect(() => {
    scroller.current?.scrollTo({ y: opensAt, animated: false });
  }, [opensAt, isMeasured]);

  return (
    <GestureHandlerRootView style={styles.timeline}>
      <ScrollView
        ref={scroller}
        tabIndex={0}
        onContentSizeChange={(_width, height) => setIsMeasured(height > 0)}
        contentContainerStyle={[layout.column, styles.content]}
      >
        {stretches.map(({ session, ...stretch }) => (
          <TimelineStretch
            key={session?.id ?? stretch.fromMs}
            {...stretch}
            isToday={isToday}
          >
            {session && <SessionBlock session={session} onEdit={setEditing} />}
          </TimelineStretch>
        ))}
      </ScrollView>
      {editing && <SessionDialog {...editing} onChange={setEditing} />}
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  timeline: { flex: 1, paddingTop: spacing.sm },
  content: { paddingVertical: spacing.lg },
});
