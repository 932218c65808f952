import { useAtomValue, useStore } from "jotai";
import {
  createContext,
  memo,
  type ReactNode,
  useContext,
  useEffect,
} from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions } from "react-native";
import { useTheme } from "react-native-paper";

import { digitThemeAtom, readRun, settleRunAtom } from "../../../atoms/run";
import { activeRunAtom } from "../../../atoms/stored";
import { FitBox, type Size } from "../../../components/FitBox";
import { fontSizeToFit, HeroDigits } from "../../../components/HeroDigits";
import type { DigitColors } from "../../../core/stopwatch/digitThemes";
import {
  isAtSplitLimit,
  lastSplitMs,
  zeroEpochMs,
} from "../../../core/stopwatch/run";
import { estimateWidest } from "../../../core/theme/textWidth";
import { radius, spacing } from "../../../core/theme/tokens";
import { elapsedDigits } from "../../../core/time/digits";
import { useNow } from "../../../hooks/useNow";
import type { ActiveStopwatch } from "../../../models/ActiveStopwatch";

/** 31 updates a second: smooth to the eye, at half the work of every frame. */
const UPDATE_MS = 32;
const MIN_DETAIL_SIZE = 15;

const ElapsedContext = createContext(0);

/** A bare string, so that a tick changes text and restyles nothing. */
function Elapsed({ sinceMs }: { sinceMs: number }): ReactNode {
  return elapsedDigits(useContext(ElapsedContext) - sinceMs);
}

interface DigitsProps {
  watch: ActiveStopwatch;
  colors: DigitColors;
}

function Lines({
  watch,
  colors,
  fontSize,
  width,
}: DigitsProps & { fontSize: number; width: number }): ReactNode {
  const { t } = useTranslation();
  const { splits } = watch;
  const isRunning = watch.state === "running";
  const splitName = isAtSplitLimit(watch)
    ? t("history.detail.remainder")
    : t("stopwatch.currentSplit", { number: splits.length + 1 });
  const detailSize = Math.min(
    Math.max(
      MIN_DETAIL_SIZE * useWindowDimensions().fontScale,
      fontSize * 0.27,
    ),
    width / estimateWidest([`${splitName} · 00:00:00.00`], 1),
  );
  return (
    <>
      <HeroDigits
        testID="stopwatch-digits"
        role="timer"
        aria-label={isRunning ? t("stopwatch.running") : undefined}
        fontSize={fontSize}
        color={colors.digits}
        width={width}
      >
        <Elapsed sinceMs={0} />
      </HeroDigits>
      {splits.length > 0 && (
        <HeroDigits
          testID="current-split"
          aria-hidden={isRunning}
          fontSize={Math.floor(detailSize)}
          color={colors.detail}
          width={width}
        >
          {`${splitName} · `}
          <Elapsed sinceMs={lastSplitMs(splits)} />
        </HeroDigits>
      )}
    </>
  );
}

const SteadyLines = memo(Lines);

function RunDigits({
  watch,
  colors,
  width,
  height,
}: DigitsProps & Size): ReactNode {
  const store = useStore();
  const now = useNow(
    watch.state === "running" ? UPDATE_MS : null,
    zeroEpochMs(watch),
  );
  const { ms, needsSettling } = readRun(store.get, now);
  const fontSize = Math.min(
    fontSizeToFit(elapsedDigits(ms), width - 2 * spacing.base),
    Math.floor(height * 0.5),
  );

  useEffect(() => {
    if (needsSettling) {
      store.set(settleRunAtom);
    }
  }, [needsSettling, store]);

  return (
    <ElapsedContext value={ms}>
      <SteadyLines
        watch={watch}
        colors={colors}
        fontSize={fontSize}
        width={width}
      />
    </ElapsedContext>
  );
}

export function DigitPanel(): ReactNode {
  const watch = useAtomValue(activeRunAtom);
  const theme = useAtomValue(digitThemeAtom);
  const colors = useTheme().dark ? theme.dark : theme.light;
  return (
    <FitBox style={[styles.panel, { backgroundColor: colors.panel }]}>
      {(size) => <RunDigits watch={watch} colors={colors} {...size} />}
    </FitBox>
  );
}

const styles = StyleSheet.create({
  panel: { flex: 1, borderRadius: radius.xl },
});
