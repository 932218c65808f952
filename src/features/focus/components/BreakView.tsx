import { useAtomValue, useSetAtom } from "jotai";
import { type ReactNode, useMemo } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Text, useTheme } from "react-native-paper";

import { skipBreakAtom, startFocusAtom } from "../../../atoms/focus";
import { labelLookupAtom, selectedLabelAtom } from "../../../atoms/labels";
import { Card } from "../../../components/Card";
import type { Size } from "../../../components/FitBox";
import { LabelTotals } from "../../../components/LabelTotals";
import { layout } from "../../../components/layout";
import { Loaded } from "../../../components/Loaded";
import { PillButton } from "../../../components/PillButton";
import { useTapGuard } from "../../../components/TapGuard";
import { fruitFor } from "../../../core/focus/fruits";
import { sessionDay, sessionEnd } from "../../../core/focus/sessions";
import { breakEndMs, breakRemainingMs } from "../../../core/focus/timer";
import { endedOn, totalsByLabel } from "../../../core/focus/totals";
import { SECOND_MS } from "../../../core/time/units";
import { useCountedSessions } from "../../../hooks/useCountedSessions";
import { useFormats } from "../../../hooks/useFormats";
import { useNow } from "../../../hooks/useNow";
import type { CompletedFocus } from "../../../models/FocusTimer";
import { FocusStage } from "./FocusStage";
import { FruitCountdown } from "./FruitCountdown";
import { GoalProgress } from "./GoalProgress";

const TITLE_HEIGHT = 32;

interface BreakProps {
  completed: CompletedFocus;
}

function BreakCountdown({ completed, ...size }: BreakProps & Size): ReactNode {
  const now = useNow(SECOND_MS, breakEndMs(completed));
  const { color } = useAtomValue(labelLookupAtom)(completed.session.labelId);
  const fruit = useMemo(() => fruitFor(color), [color]);
  return (
    <FruitCountdown
      testID="break-remaining"
      fruit={fruit}
      ripeness={1}
      remainingMs={breakRemainingMs(completed, now)}
      {...size}
    />
  );
}

function CompletedToday({ completed: { session } }: BreakProps): ReactNode {
  const { t } = useTranslation();
  const formats = useFormats();
  const labelOf = useAtomValue(labelLookupAtom);
  const endDay = sessionEnd(session).day;
  // A session that ended on that day may have begun before it.
  const query = useCountedSessions({
    first: Math.min(sessionDay(session), endDay - 1),
    last: endDay,
  });
  return (
    <Loaded inline query={query}>
      {(sessions) => (
        <Card testID="break-list" title={t("focus.break.list")}>
          <LabelTotals
            totals={totalsByLabel(endedOn(sessions, endDay), labelOf)}
            note={({ count }) => t("focus.sessions", { count })}
            formatTime={formats.minutes}
          />
          <GoalProgress day={sessionDay(session)} sessions={sessions} />
        </Card>
      )}
    </Loaded>
  );
}

export function BreakView({ completed }: BreakProps): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const hasLabel = useAtomValue(selectedLabelAtom) !== undefined;
  const skip = useSetAtom(skipBreakAtom);
  const start = useSetAtom(startFocusAtom);
  const button = { main: true, maxFontSizeMultiplier: 1.2, style: layout.fill };
  useTapGuard();

  return (
    <FocusStage
      renderHero={({ width, height }) => (
        <>
          <BreakCountdown
            completed={completed}
            width={width}
            height={height - TITLE_HEIGHT}
          />
          <Text
            variant="titleMedium"
            maxFontSizeMultiplier={1.3}
            style={{ color: colors.secondary }}
          >
            {t(
              completed.isLongBreak ? "focus.break.long" : "focus.break.short",
            )}
          </Text>
        </>
      )}
      details={<CompletedToday completed={completed} />}
      controls={
        <View style={layout.row}>
          <PillButton
            {...button}
            tone="tonal"
            label={t("focus.break.skip")}
            onPress={() => skip()}
          />
          <PillButton
            {...button}
            testID="break-next"
            disabled={!hasLabel}
            label={t("focus.break.next")}
            onPress={() => start()}
          />
        </View>
      }
    />
  );
}
