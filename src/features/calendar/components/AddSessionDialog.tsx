import { useStore } from "jotai";
import { type ReactNode, useState } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";

import { addSessionAtom } from "../../../atoms/corrections";
import { servicesAtom } from "../../../atoms/device";
import { labelLookupAtom, selectedLabelAtom } from "../../../atoms/labels";
import { focusPrefsAtom } from "../../../atoms/stored";
import { Caption } from "../../../components/Caption";
import { Dialog } from "../../../components/Dialog";
import { Message } from "../../../components/Message";
import { PillButton } from "../../../components/PillButton";
import { ChoiceRow } from "../../../components/rows";
import type { SessionProblem } from "../../../core/focus/corrections";
import { type Day, wallTimeIn } from "../../../core/time/days";
import { twoDigits } from "../../../core/time/digits";
import { DAY_MS, MINUTE_MS } from "../../../core/time/units";
import { range } from "../../../core/util/numbers";
import { useDurationOptions } from "../../../hooks/useDurationOptions";
import { useFormats } from "../../../hooks/useFormats";
import { useSessionText } from "../hooks/useSessionText";
import { LabelChoiceRow } from "./LabelChoiceRow";

const USUAL_START_MINUTE = 9 * 60;

export function AddSessionDialog({
  day,
  onClose,
}: {
  day: Day;
  onClose(): void;
}): ReactNode {
  const { t } = useTranslation();
  const store = useStore();
  const formats = useFormats();
  const textOf = useSessionText();
  const durationOptions = useDurationOptions();
  const [problem, setProblem] = useState<SessionProblem | null>(null);
  const [form, setForm] = useState(() => {
    const { clock } = store.get(servicesAtom);
    const minutes = store.get(focusPrefsAtom).lastDurationMinutes;
    // Today, the likeliest session to add is one that has just ended.
    const recent = wallTimeIn(clock, clock.now() - minutes * MINUTE_MS);
    const start =
      recent.day === day
        ? Math.floor(recent.msOfDay / MINUTE_MS)
        : USUAL_START_MINUTE;
    return {
      labelId: store.get(selectedLabelAtom)?.id ?? "",
      hour: Math.floor(start / 60),
      minute: start % 60,
      minutes,
    };
  });
  const msOfDay = (form.hour * 60 + form.minute) * MINUTE_MS;

  function edit(change: Partial<typeof form>): void {
    setForm({ ...form, ...change });
    setProblem(null);
  }

  function explain(found: SessionProblem): string {
    switch (found.kind) {
      case "overlaps":
        return t("timeline.add.problems.overlaps", {
          ...textOf(found.session),
        });
      case "overlapsRunning":
        return t("timeline.add.problems.overlapsRunning", {
          name: store.get(labelLookupAtom)(found.labelId).name,
        });
      default:
        return t(`timeline.add.problems.${found.kind}`);
    }
  }

  async function save(): Promise<void> {
    const result = await store.set(addSessionAtom, {
      labelId: form.labelId,
      start: { day, msOfDay },
      minutes: form.minutes,
    });
    if (result === "saved") {
      onClose();
    } else if (result !== "failed") {
      setProblem(result);
    }
  }

  return (
    <Dialog
      isForm
      title={t("timeline.add.title")}
      onClose={onClose}
      actions={<PillButton label={t("common.save")} onPress={save} />}
    >
      <Caption variant="bodyLarge">{`${formats.date(day, "short")} · ${formats.timeOfDay(msOfDay)}–${formats.timeOfDay((msOfDay + form.minutes * MINUTE_MS) % DAY_MS)}`}</Caption>
      {problem && <Message tone="error" text={explain(problem)} />}
      <View>
        <LabelChoiceRow
          value={form.labelId}
          onChange={(labelId) => edit({ labelId })}
        />
        <ChoiceRow
          icon="clock-outline"
          label={t("timeline.add.hour")}
          value={form.hour}
          options={range(0, 24).map((value) => ({
            value,
            label: formats.hour(value).replace(":00", ""),
          }))}
          onChange={(hour) => edit({ hour })}
        />
        <ChoiceRow
          icon="clock-fast"
          label={t("timeline.add.minute")}
          value={form.minute}
          options={range(0, 60).map((value) => ({
            value,
            label: twoDigits(value),
          }))}
          onChange={(minute) => edit({ minute })}
        />
        <ChoiceRow
          icon="timer-sand"
          label={t("focus.duration")}
          value={form.minutes}
          options={durationOptions}
          onChange={(minutes) => edit({ minutes })}
        />
      </View>
    </Dialog>
  );
}
