import { useSetAtom } from "jotai";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";

import { exportSplitsAtom } from "../../../atoms/exports";
import { handOffAtom } from "../../../atoms/handOff";
import { Caption } from "../../../components/Caption";
import { Card } from "../../../components/Card";
import { Figure } from "../../../components/Figure";
import { layout } from "../../../components/layout";
import { PillButton } from "../../../components/PillButton";
import { SplitList } from "../../../components/splits/SplitList";
import { StatsStrip } from "../../../components/splits/StatsStrip";
import { remainderMs } from "../../../core/stopwatch/records";
import { recordAsText } from "../../../core/stopwatch/recordText";
import { splitStats } from "../../../core/stopwatch/stats";
import { spacing, tabularDigits } from "../../../core/theme/tokens";
import { elapsedDigits } from "../../../core/time/digits";
import { useFormats } from "../../../hooks/useFormats";
import type { StopwatchRecord } from "../../../models/StopwatchRecord";
import { SplitChart } from "./SplitChart";

export function RecordDetail({
  record,
}: {
  record: StopwatchRecord;
}): ReactNode {
  const { t } = useTranslation();
  const formats = useFormats();
  const handOff = useSetAtom(handOffAtom);
  const exportSplits = useSetAtom(exportSplitsAtom);
  const stats = splitStats(record.splits);
  const remainder = remainderMs(record);

  const header = (
    <View style={styles.header}>
      <Text variant="titleMedium">{record.title || t("history.untitled")}</Text>
      <Figure
        testID="record-total"
        variant="headlineLarge"
        value={elapsedDigits(record.totalMs)}
        caption={`${formats.instant(record.createdAt)} · ${t("stopwatch.splits", { count: record.splits.length })}`}
      />
      <StatsStrip stats={stats} />
      <View style={layout.stack}>
        {stats && <SplitChart splits={record.splits} stats={stats} />}
        {remainder > 0 && (
          <Card accessible style={layout.wrap}>
            <Caption style={[layout.grow, layout.shrink]}>
              {t("history.detail.remainder")}
            </Caption>
            <Text
              testID="record-remainder"
              variant="titleMedium"
              style={tabularDigits}
            >
              {elapsedDigits(remainder)}
            </Text>
          </Card>
        )}
        <View style={layout.wrap}>
          <PillButton
            tone="tonal"
            icon="share-variant-outline"
            label={t("history.detail.share")}
            onPress={() =>
              handOff(({ system }) =>
                system.shareText(recordAsText(record, t, formats)),
              )
            }
            style={layout.grow}
          />
          <PillButton
            tone="tonal"
            icon="table-arrow-right"
            label={t("history.detail.exportCsv")}
            onPress={() => exportSplits(record)}
            style={layout.grow}
          />
        </View>
        <View aria-hidden style={[layout.wrap, styles.columnNames]}>
          <Caption variant="labelMedium">{t("stopwatch.split")}</Caption>
          <Caption variant="labelMedium">{t("history.detail.columns")}</Caption>
        </View>
      </View>
    </View>
  );
  return <SplitList splits={record.splits} stats={stats} header={header} />;
}

const styles = StyleSheet.create({
  header: { paddingTop: spacing.xs, paddingBottom: spacing.sm },
  columnNames: {
    justifyContent: "space-between",
    paddingTop: spacing.xs,
    paddingHorizontal: spacing.sm,
  },
});
