import { atom, useAtomValue, useSetAtom } from "jotai";
import { type ReactNode, useEffect, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import { servicesAtom } from "../../../atoms/device";
import {
  changeRunAtom,
  isRunActiveAtom,
  isRunAtTimeLimitAtom,
} from "../../../atoms/run";
import { activeRunAtom } from "../../../atoms/stored";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { IconAction } from "../../../components/IconAction";
import { layout } from "../../../components/layout";
import { PillButton } from "../../../components/PillButton";
import { runTotalMs } from "../../../core/stopwatch/records";
import {
  isAtSplitLimit,
  pauseRun,
  startRun,
  takeBackSplit,
  takeSplit,
} from "../../../core/stopwatch/run";
import { spacing } from "../../../core/theme/tokens";
import { IDLE_STOPWATCH } from "../../../models/ActiveStopwatch";
import { InstantButton } from "./InstantButton";

// Narrow, so that one more split does not redraw the controls.
const isIdleAtom = atom((get) => get(activeRunAtom).state === "idle");
const hasSplitsAtom = atom((get) => get(activeRunAtom).splits.length > 0);
const canSplitAtom = atom(
  (get) => get(isRunActiveAtom) && !isAtSplitLimit(get(activeRunAtom)),
);
const canSaveAtom = atom(
  (get) => get(isRunActiveAtom) || runTotalMs(get(activeRunAtom)) > 0,
);

export function RunControls({ onSave }: { onSave(): void }): ReactNode {
  const { t } = useTranslation();
  const { system } = useAtomValue(servicesAtom);
  const isIdle = useAtomValue(isIdleAtom);
  const isRunning = useAtomValue(isRunActiveAtom);
  const isAtTimeLimit = useAtomValue(isRunAtTimeLimitAtom);
  const hasSplits = useAtomValue(hasSplitsAtom);
  const canSplit = useAtomValue(canSplitAtom);
  const canSave = useAtomValue(canSaveAtom);
  const changeRun = useSetAtom(changeRunAtom);
  const [isResetting, setIsResetting] = useState(false);
  const minor = {
    tone: "text",
    maxFontSizeMultiplier: 1.4,
    style: layout.fill,
  } as const;

  // The offer to save at 24 hours takes the question's place.
  useEffect(() => setIsResetting(false), [isAtTimeLimit]);

  function split(): void {
    changeRun(takeSplit);
    system.haptic("light");
  }

  function toggle(): void {
    changeRun(isRunning ? pauseRun : startRun);
    system.haptic("firm");
  }

  return (
    <View style={[layout.column, styles.controls]}>
      <View style={layout.row}>
        <PillButton
          {...minor}
          label={t("stopwatch.reset")}
          disabled={isIdle}
          onPress={() => setIsResetting(true)}
        />
        <IconAction
          icon="undo-variant"
          label={t("stopwatch.undoSplit")}
          disabled={!hasSplits}
          onPress={() => changeRun(takeBackSplit)}
        />
        <PillButton
          {...minor}
          testID="stopwatch-save"
          label={t("common.save")}
          disabled={!canSave}
          onPress={onSave}
        />
      </View>
      <View style={layout.row}>
        <InstantButton
          testID="stopwatch-split"
          tone="leaf"
          label={t("stopwatch.split")}
          disabled={!canSplit}
          onHit={split}
        />
        <InstantButton
          testID="stopwatch-toggle"
          tone={isRunning ? "ink" : "filled"}
          label={t(isRunning ? "stopwatch.pause" : "stopwatch.start")}
          disabled={isAtTimeLimit}
          onHit={toggle}
        />
      </View>
      {isResetting && (
        <ConfirmDialog
          title={t("stopwatch.confirmReset.title")}
          body={t("stopwatch.confirmReset.body")}
          confirmLabel={t("stopwatch.reset")}
          onConfirm={() => changeRun(() => IDLE_STOPWATCH)}
          onClose={() => setIsResetting(false)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  controls: { paddingBottom: spacing.md },
});
