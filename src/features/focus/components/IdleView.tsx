import { useAtomValue, useSetAtom } from "jotai";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";

import { todayAtom } from "../../../atoms/device";
import { startFocusAtom } from "../../../atoms/focus";
import {
  durationMinutesAtom,
  pickedMinutesAtom,
} from "../../../atoms/focusState";
import { labelLookupAtom } from "../../../atoms/labels";
import { Caption } from "../../../components/Caption";
import { LabelLegend } from "../../../components/LabelTotals";
import { layout } from "../../../components/layout";
import { Loaded } from "../../../components/Loaded";
import { PillButton } from "../../../components/PillButton";
import { PillPicker } from "../../../components/PillPicker";
import { totalsByLabel } from "../../../core/focus/totals";
import { useCountedSessions } from "../../../hooks/useCountedSessions";
import { useDurationOptions } from "../../../hooks/useDurationOptions";
import { DayDial } from "./DayDial";
import { FocusStage } from "./FocusStage";
import { GoalProgress } from "./GoalProgress";

function StartControls(): ReactNode {
  const { t } = useTranslation();
  const minutes = useAtomValue(durationMinutesAtom);
  const pickMinutes = useSetAtom(pickedMinutesAtom);
  const start = useSetAtom(startFocusAtom);
  const options = useDurationOptions();
  return (
    <View style={layout.row}>
      <PillPicker
        label={t("focus.duration")}
        value={minutes}
        options={options}
        onChange={pickMinutes}
      />
      <PillButton
        main
        testID="focus-start"
        label={t("focus.start")}
        maxFontSizeMultiplier={1.5}
        onPress={() => start()}
        style={layout.fill}
      />
    </View>
  );
}

export function IdleView(): ReactNode {
  const { t } = useTranslation();
  const today = useAtomValue(todayAtom);
  const labelOf = useAtomValue(labelLookupAtom);
  const query = useCountedSessions({ first: today, last: today });

  return (
    <FocusStage
      renderHero={({ width, height }) => (
        <DayDial size={Math.min(width, height)} sessions={query.value} />
      )}
      details={
        <Loaded inline query={query}>
          {(sessions) => (
            <>
              {sessions.length > 0 ? (
                <LabelLegend
                  isCentered
                  totals={totalsByLabel(sessions, labelOf)}
                />
              ) : (
                <Caption style={layout.centerText}>
                  {t("focus.nothingToday")}
                </Caption>
              )}
              <GoalProgress day={today} sessions={sessions} />
            </>
          )}
        </Loaded>
      }
      controls={<StartControls />}
    />
  );
}
