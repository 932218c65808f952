import { useAtomValue, useSetAtom } from "jotai";
import { type ReactNode, useMemo, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import { chosenFaceAtom, saveFaceAtom } from "../../../atoms/face";
import { isMemberAtom } from "../../../atoms/stored";
import { FitBox } from "../../../components/FitBox";
import { layout } from "../../../components/layout";
import { PillButton } from "../../../components/PillButton";
import { Screen, ScrollColumn } from "../../../components/Screen";
import { allowedFace, withStyle } from "../../../core/faces/faces";
import { spacing } from "../../../core/theme/tokens";
import { useIsWide } from "../../../hooks/useIsWide";
import { useLeave } from "../../../hooks/useLeave";
import { FaceOptions } from "../components/FaceOptions";
import { LiveFace } from "../components/LiveFace";
import { StyleGrid } from "../components/StyleGrid";
import { WidgetHelp } from "../components/WidgetHelp";

export function FaceEditorScreen(): ReactNode {
  const { t } = useTranslation();
  const leave = useLeave();
  const isWide = useIsWide();
  const isMember = useAtomValue(isMemberAtom);
  const saveFace = useSetAtom(saveFaceAtom);
  // The draft keeps a lapsed premium style, so that changing an option does not forget it.
  const [draft, setDraft] = useState(useAtomValue(chosenFaceAtom));
  const shown = useMemo(() => allowedFace(draft, isMember), [draft, isMember]);

  async function save(): Promise<void> {
    if ((await saveFace(draft)) !== "failed") {
      leave();
    }
  }

  const saveButton = (
    <PillButton
      main
      testID="face-save"
      label={t("common.save")}
      onPress={save}
    />
  );

  return (
    <Screen
      title={t("clock.editor.title")}
      exit="close"
      footer={!isWide && saveButton}
    >
      <View style={isWide ? layout.panes : layout.fill}>
        <View
          style={[
            styles.preview,
            isWide ? styles.previewBeside : styles.previewAbove,
          ]}
        >
          <FitBox>{(size) => <LiveFace face={shown} {...size} />}</FitBox>
          {isWide && saveButton}
        </View>
        <View style={layout.fill}>
          <ScrollColumn>
            <StyleGrid
              styleId={shown.styleId}
              numerals={shown.numerals}
              onPick={(style) => setDraft((face) => withStyle(face, style))}
            />
            <FaceOptions
              face={shown}
              onChange={(edit) => setDraft({ ...draft, ...edit })}
            />
            <WidgetHelp />
          </ScrollColumn>
        </View>
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  preview: {
    gap: spacing.md,
    paddingHorizontal: spacing.base,
    paddingBottom: spacing.md,
  },
  previewAbove: { height: "30%" },
  previewBeside: { width: "42%" },
});
