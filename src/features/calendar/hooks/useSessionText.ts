import { useAtomValue } from "jotai";
import { useTranslation } from "react-i18next";

import { labelLookupAtom } from "../../../atoms/labels";
import { sessionEnd, sessionStart } from "../../../core/focus/sessions";
import type { ShownLabel } from "../../../core/focus/totals";
import { MINUTE_MS, SECOND_MS } from "../../../core/time/units";
import { useFormats } from "../../../hooks/useFormats";
import type { FocusSession } from "../../../models/FocusSession";

interface SessionText extends ShownLabel {
  times: string;
  length: string;
  /** Explains times that are further apart than the length. */
  pause: string | null;
}

export function useSessionText(): (session: FocusSession) => SessionText {
  const { t } = useTranslation();
  const formats = useFormats();
  const labelOf = useAtomValue(labelLookupAtom);
  return (session) => {
    const { pausedMs = 0 } = session;
    const start = sessionStart(session);
    const end = sessionEnd(session);
    const times = `${formats.timeOfDay(start.msOfDay)}–${formats.timeOfDay(end.msOfDay)}`;
    const laterKey =
      end.day === start.day + 1 ? "timeline.endsNextDay" : "timeline.endsLater";
    return {
      ...labelOf(session.labelId),
      times:
        end.day === start.day
          ? times
          : t(laterKey, { times, date: formats.date(end.day, "short") }),
      length: formats.minutes(session.actualSeconds),
      pause:
        pausedMs >= MINUTE_MS
          ? t("timeline.paused", {
              length: formats.duration(pausedMs / SECOND_MS),
            })
          : null,
    };
  };
}
