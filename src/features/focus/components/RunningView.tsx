import { useAtomValue, useSetAtom } from "jotai";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Text, useTheme } from "react-native-paper";

import { deviceRevisionAtom, servicesAtom } from "../../../atoms/device";
import { endFocusAtom, setFocusPausedAtom } from "../../../atoms/focus";
import type { Size } from "../../../components/FitBox";
import { layout } from "../../../components/layout";
import { PillButton } from "../../../components/PillButton";
import { focusEndMs, isPaused } from "../../../core/focus/timer";
import { radius, sizes, spacing } from "../../../core/theme/tokens";
import { wallTimeIn } from "../../../core/time/days";
import { useFormats } from "../../../hooks/useFormats";
import type { RunningFocus } from "../../../models/FocusTimer";
import { useRipening } from "../hooks/useRipening";
import { FocusStage } from "./FocusStage";
import { FruitCountdown } from "./FruitCountdown";

function RipeningFruit(size: Size): ReactNode {
  return (
    <FruitCountdown testID="focus-remaining" {...useRipening()} {...size} />
  );
}

export function RunningView({ running }: { running: RunningFocus }): ReactNode {
  const { t } = useTranslation();
  const { colors, dark } = useTheme();
  const formats = useFormats();
  const { clock } = useAtomValue(servicesAtom);
  const end = useSetAtom(endFocusAtom);
  const setPaused = useSetAtom(setFocusPausedAtom);
  const paused = isPaused(running);
  // The end time is a promise about the clock on the wall, so it follows a change of zone.
  useAtomValue(deviceRevisionAtom);
  const endTime = formats.timeOfDay(
    wallTimeIn(clock, focusEndMs(running)).msOfDay,
  );
  const button = { main: true, maxFontSizeMultiplier: 1.5, style: layout.fill };

  return (
    <FocusStage
      renderHero={(size) => <RipeningFruit {...size} />}
      controls={
        <>
          <View style={layout.row}>
            {/* On the left, since Undo then appears on the right. */}
            <PillButton
              {...button}
              testID="focus-end"
              tone="ink"
              label={t("focus.end")}
              onPress={() => end()}
            />
            <PillButton
              {...button}
              testID="focus-pause"
              tone="paper"
              label={t(paused ? "focus.resume" : "focus.pause")}
              onPress={() => setPaused(!paused)}
            />
          </View>
          <View style={[layout.center, styles.status]}>
            {/* In the dark it sits on the bright horizon, and needs a ground of its own. */}
            <View
              style={[styles.tag, dark && { backgroundColor: colors.backdrop }]}
            >
              <Text
                variant="titleMedium"
                maxFontSizeMultiplier={1.5}
                style={layout.centerText}
              >
                {paused
                  ? t("focus.paused")
                  : t("focus.endsAt", { time: endTime })}
              </Text>
            </View>
          </View>
        </>
      }
    />
  );
}

const styles = StyleSheet.create({
  // It takes START's place, so that the second tap of a double tap lands on nothing.
  status: { minHeight: sizes.mainAction, paddingTop: spacing.sm },
  tag: {
    paddingVertical: spacing.xs,
    paddingHorizontal: spacing.base,
    borderRadius: radius.pill,
  },
});
