import { useAtomValue } from "jotai";
import { type ReactNode, useState } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";

import { firstWeekdayAtom, todayAtom } from "../../../atoms/device";
import { Loaded } from "../../../components/Loaded";
import { Screen, ScrollColumn } from "../../../components/Screen";
import { Segmented } from "../../../components/Segmented";
import {
  PERIOD_KINDS,
  periodAround,
  type PeriodKind,
} from "../../../core/focus/insights";
import type { Day } from "../../../core/time/days";
import { useCountedSessions } from "../../../hooks/useCountedSessions";
import { useFormats } from "../../../hooks/useFormats";
import { PeriodInsights } from "../components/insights/PeriodInsights";
import { Pager } from "../components/Pager";

export function InsightsScreen(): ReactNode {
  const { t } = useTranslation();
  const formats = useFormats();
  const today = useAtomValue(todayAtom);
  const [shown, setShown] = useState<{ kind: PeriodKind; day?: Day }>({
    kind: "week",
  });
  const period = periodAround(
    shown.kind,
    shown.day ?? today,
    today,
    useAtomValue(firstWeekdayAtom),
  );
  const { kind, span } = period;
  const query = useCountedSessions({
    first: period.compared.first,
    last: span.last,
  });
  const title =
    kind === "week"
      ? t("insights.weekTitle", {
          first: formats.date(span.first, "weekStart"),
          last: formats.date(span.last, "weekEnd"),
        })
      : formats.date(span.first, kind === "month" ? "monthAndYear" : "year");

  return (
    <Screen title={t("insights.title")} exit="back">
      <ScrollColumn>
        <View>
          <Segmented
            label={t("insights.period")}
            value={kind}
            options={PERIOD_KINDS.map((value) => ({
              value,
              label: t(`insights.kinds.${value}`),
            }))}
            onChange={(next) => setShown({ kind: next })}
          />
          <Pager
            unit={kind}
            title={title}
            isLast={span.last >= today}
            onStep={(step) =>
              setShown({ kind, day: step < 0 ? span.first - 1 : span.last + 1 })
            }
          />
        </View>
        <Loaded query={query}>
          {(history) => <PeriodInsights period={period} history={history} />}
        </Loaded>
      </ScrollColumn>
    </Screen>
  );
}
