import { useAtomValue, useSetAtom } from "jotai";
import { type ReactNode, useState } from "react";
import { useTranslation } from "react-i18next";

import { deleteLabelAtom } from "../../../atoms/labelActions";
import { activeLabelsAtom } from "../../../atoms/labels";
import { noticeAtom } from "../../../atoms/notices";
import { focusTimerAtom } from "../../../atoms/stored";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { LabelDialog } from "../../../components/LabelDialog";
import { NoLabelsState } from "../../../components/NoLabelsState";
import { PillButton } from "../../../components/PillButton";
import { Screen, ScrollColumn } from "../../../components/Screen";
import type { FocusLabel } from "../../../models/FocusLabel";
import { LabelRow } from "../components/LabelRow";

type OpenDialog =
  { kind: "edit"; label?: FocusLabel } | { kind: "delete"; label: FocusLabel };

export function LabelsScreen(): ReactNode {
  const { t } = useTranslation();
  const labels = useAtomValue(activeLabelsAtom);
  const timer = useAtomValue(focusTimerAtom);
  const runningId = timer.phase === "running" ? timer.session.labelId : null;
  const deleteLabel = useSetAtom(deleteLabelAtom);
  const notify = useSetAtom(noticeAtom);
  const [dialog, setDialog] = useState<OpenDialog | null>(null);
  const add = (): void => setDialog({ kind: "edit" });
  const close = (): void => setDialog(null);

  async function remove({ id, name }: FocusLabel): Promise<string> {
    const result = await deleteLabel(id);
    if (result === "archived") {
      notify({ tone: "info", text: t("labels.archived", { name }) });
    }
    return result;
  }

  return (
    <Screen
      title={t("labels.title")}
      exit="back"
      footer={
        labels.length > 0 && (
          <PillButton main icon="plus" label={t("labels.add")} onPress={add} />
        )
      }
    >
      {labels.length === 0 ? (
        <NoLabelsState onCreate={add} />
      ) : (
        <ScrollColumn>
          {labels.map((label) => (
            <LabelRow
              key={label.id}
              label={label}
              onEdit={() => setDialog({ kind: "edit", label })}
              onDelete={() => setDialog({ kind: "delete", label })}
            />
          ))}
        </ScrollColumn>
      )}
      {dialog?.kind === "edit" && (
        <LabelDialog label={dialog.label} onClose={close} />
      )}
      {dialog?.kind === "delete" && (
        <ConfirmDialog
          title={t("labels.confirmDelete.title", { name: dialog.label.name })}
          body={t(
            dialog.label.id === runningId
              ? "labels.confirmDelete.running"
              : "labels.confirmDelete.body",
          )}
          onConfirm={() => remove(dialog.label)}
          onClose={close}
        />
      )}
    </Screen>
  );
}
