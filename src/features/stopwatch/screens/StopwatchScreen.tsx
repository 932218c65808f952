import { useNavigation } from "@react-navigation/native";
import { useAtomValue } from "jotai";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import { isRunActiveAtom } from "../../../atoms/run";
import { settingsAtom } from "../../../atoms/stored";
import { IconAction } from "../../../components/IconAction";
import { layout } from "../../../components/layout";
import { Screen } from "../../../components/Screen";
import { useIsWide } from "../../../hooks/useIsWide";
import { useKeepAwake } from "../../../hooks/useKeepAwake";
import { DigitPanel } from "../components/DigitPanel";
import { LiveSplits } from "../components/LiveSplits";
import { RunControls } from "../components/RunControls";
import { useSaveFlow } from "../hooks/useSaveFlow";

export function StopwatchScreen(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isWide = useIsWide();
  const { keepScreenOn } = useAtomValue(settingsAtom);
  const saveFlow = useSaveFlow();
  useKeepAwake(useAtomValue(isRunActiveAtom) && keepScreenOn);

  return (
    <Screen
      title={t("tabs.Stopwatch")}
      actions={
        <IconAction
          icon="history"
          label={t("history.title")}
          onPress={() => navigation.navigate("History")}
        />
      }
    >
      <View style={layout.panes}>
        <View style={layout.fill}>
          <View
            style={[layout.column, isWide ? layout.fill : styles.panelAbove]}
          >
            <DigitPanel />
          </View>
          {!isWide && <LiveSplits />}
          <RunControls onSave={saveFlow.begin} />
        </View>
        {isWide && <LiveSplits />}
      </View>
      {saveFlow.dialog}
    </Screen>
  );
}

const styles = StyleSheet.create({
  panelAbove: { height: "25%" },
});
