import { useAtomValue, useSetAtom } from "jotai";
import { type ReactNode, useState } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";

import { saveLabelAtom } from "../atoms/labelActions";
import { allLabelsAtom } from "../atoms/stored";
import { fruitFor } from "../core/focus/fruits";
import { type LabelProblem, suggestColor } from "../core/labels/labels";
import { LABEL_COLOR_NAMES, LABEL_COLORS } from "../core/labels/palette";
import { type FocusLabel, MAX_LABEL_NAME_LENGTH } from "../models/FocusLabel";
import { ColorSwatches } from "./ColorSwatches";
import { Dialog } from "./Dialog";
import { FruitDrawing } from "./fruit/FruitDrawing";
import { layout } from "./layout";
import { PillButton } from "./PillButton";
import { TextField } from "./TextField";

interface LabelDialogProps {
  /** Absent for a new label. */
  label?: FocusLabel;
  onClose(): void;
}

export function LabelDialog({ label, onClose }: LabelDialogProps): ReactNode {
  const { t } = useTranslation();
  // As they were on opening, so that saving does not change the suggested colour.
  const [labels] = useState(useAtomValue(allLabelsAtom));
  const saveLabel = useSetAtom(saveLabelAtom);
  const [name, setName] = useState(label?.name ?? "");
  const [pickedColor, setPickedColor] = useState(label?.color);
  const color = pickedColor ?? suggestColor(labels, name);
  const [problem, setProblem] = useState<LabelProblem | null>(null);

  async function save(): Promise<void> {
    const result = await saveLabel({ id: label?.id, name, color });
    if (result === "saved") {
      onClose();
    } else if (result !== "failed") {
      setProblem(result);
    }
  }

  function type(text: string): void {
    setName(text);
    setProblem(null);
  }

  return (
    <Dialog
      isForm
      title={t(label ? "labels.edit" : "labels.new")}
      onClose={onClose}
      actions={<PillButton label={t("common.save")} onPress={save} />}
    >
      <View style={layout.row}>
        <View style={layout.fill}>
          <TextField
            autoFocus={!label}
            label={t("labels.name")}
            value={name}
            limit={MAX_LABEL_NAME_LENGTH}
            error={
              problem &&
              t(`labels.problems.${problem}`, { max: MAX_LABEL_NAME_LENGTH })
            }
            onChangeText={type}
            onSubmitEditing={save}
          />
        </View>
        <FruitDrawing fruit={fruitFor(color)} ripeness={1} size={64} />
      </View>
      <ColorSwatches
        label={t("labels.color")}
        value={color}
        options={LABEL_COLOR_NAMES.map((colorName) => ({
          value: LABEL_COLORS[colorName],
          label: t(`labels.colors.${colorName}`),
        }))}
        onChange={setPickedColor}
      />
    </Dialog>
  );
}
