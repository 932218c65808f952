import { useAtomValue } from "jotai";
import { type ReactNode, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import { activeLabelsAtom } from "../../../atoms/labels";
import { IconAction } from "../../../components/IconAction";
import { LabelDialog } from "../../../components/LabelDialog";
import { layout } from "../../../components/layout";
import { Loaded } from "../../../components/Loaded";
import { NotFoundScreen } from "../../../components/NotFoundScreen";
import { Screen } from "../../../components/Screen";
import { type Day, parseIsoDate, toIsoDate } from "../../../core/time/days";
import { useCountedSessions } from "../../../hooks/useCountedSessions";
import { useFormats } from "../../../hooks/useFormats";
import { useIsWide } from "../../../hooks/useIsWide";
import { AddSessionDialog } from "../components/AddSessionDialog";
import { DayTotals } from "../components/DayTotals";
import { Pager } from "../components/Pager";
import { Timeline } from "../components/Timeline";

function DayView({
  day,
  onShow,
}: {
  day: Day;
  onShow(day: Day): void;
}): ReactNode {
  const { t } = useTranslation();
  const formats = useFormats();
  const isWide = useIsWide();
  const hasLabels = useAtomValue(activeLabelsAtom).length > 0;
  const query = useCountedSessions({ first: day, last: day });
  const [dialog, setDialog] = useState<"session" | "label" | null>(null);
  const close = (): void => setDialog(null);

  return (
    <Screen
      title={t("timeline.title")}
      exit="back"
      actions={
        <IconAction
          icon="plus"
          label={t("timeline.add.title")}
          onPress={() => setDialog(hasLabels ? "session" : "label")}
        />
      }
    >
      <View style={layout.column}>
        <Pager
          unit="day"
          title={formats.date(day, "shortWeekdayAndDate")}
          onStep={(step) => onShow(day + step)}
        />
      </View>
      <Loaded query={query}>
        {(sessions) => (
          <View style={isWide ? layout.panes : layout.fill}>
            <DayTotals
              day={day}
              sessions={sessions}
              style={isWide ? styles.totalsBeside : styles.totalsAbove}
            />
            <Timeline key={day} day={day} sessions={sessions} />
          </View>
        )}
      </Loaded>
      {dialog === "session" && <AddSessionDialog day={day} onClose={close} />}
      {dialog === "label" && <LabelDialog onClose={close} />}
    </Screen>
  );
}

interface DayScreenProps {
  route: { params: { date: string } };
  navigation: { setParams(params: { date: string }): void };
}

export function DayScreen({ route, navigation }: DayScreenProps): ReactNode {
  const day = parseIsoDate(route.params.date);
  return day === null ? (
    <NotFoundScreen />
  ) : (
    <DayView
      day={day}
      onShow={(shown) => navigation.setParams({ date: toIsoDate(shown) })}
    />
  );
}

const styles = StyleSheet.create({
  totalsAbove: { flexGrow: 0, maxHeight: "50%" },
  totalsBeside: { flexGrow: 0, width: "38%" },
});
