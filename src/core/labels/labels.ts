import { v4 as uuid } from "uuid";

import {
  findTextProblem,
  type TextProblem,
  tidyText,
} from "../../models/fields";
import {
  type FocusLabel,
  MAX_LABEL_NAME_LENGTH,
} from "../../models/FocusLabel";
import { nextStamp, toInstant } from "../time/units";
import { LABEL_COLORS } from "./palette";

export interface LabelDraft {
  /** Absent for a new label. */
  id?: string;
  name: string;
  color: string;
}

export type LabelProblem = TextProblem | "taken";

export function isActive(label: FocusLabel): boolean {
  return !label.archived && !label.deleted;
}

function isSameName(a: string, b: string): boolean {
  // Upper case first, so that ß meets SS and ς meets σ.
  return a.toUpperCase().toLowerCase() === b.toUpperCase().toLowerCase();
}

export function findLabelProblem(
  labels: FocusLabel[],
  draft: LabelDraft,
): LabelProblem | null {
  const name = tidyText(draft.name);
  // Two labels may share a name after a sync, and each must stay editable.
  const keepsName = labels.some(
    (label) => label.id === draft.id && label.name === name,
  );
  const isTaken = labels.some(
    (label) =>
      label.id !== draft.id && isActive(label) && isSameName(label.name, name),
  );
  return isTaken && !keepsName
    ? "taken"
    : findTextProblem(name, MAX_LABEL_NAME_LENGTH);
}

/** The label that adding this name brings back. */
function findArchived(
  labels: FocusLabel[],
  name: string,
): FocusLabel | undefined {
  return labels.find(
    (label) =>
      label.archived &&
      !label.deleted &&
      isSameName(label.name, tidyText(name)),
  );
}

/** The label to store: the edited one, an archived one brought back, or a new one. */
export function labelFromDraft(
  labels: FocusLabel[],
  draft: LabelDraft,
  now: number,
): FocusLabel {
  const content = {
    name: tidyText(draft.name),
    color: draft.color,
    archived: false,
    deleted: false,
  };
  const previous = draft.id
    ? labels.find(({ id }) => id === draft.id)
    : findArchived(labels, draft.name);
  if (previous) {
    return { ...previous, ...content, updatedAt: nextStamp(previous, now) };
  }
  // Labels are ordered by creation, and a new one goes last whatever the clock says.
  const createdAt = toInstant(
    Math.max(now, ...labels.map((label) => Date.parse(label.createdAt) + 1)),
  );
  return { id: uuid(), ...content, createdAt, updatedAt: createdAt };
}

export function removedLabel(
  label: FocusLabel,
  hasSessions: boolean,
  now: number,
): FocusLabel {
  return {
    ...label,
    archived: hasSessions,
    deleted: !hasSessions,
    updatedAt: nextStamp(label, now),
  };
}

export function suggestColor(labels: FocusLabel[], name: string): string {
  const activeLabels = labels.filter(isActive);
  const colors = Object.values(LABEL_COLORS);
  // Steps of seven visit all twelve, and keep the first few far apart.
  const spread = colors.map((_, index) => colors[(index * 7) % colors.length]);
  return (
    findArchived(labels, name)?.color ??
    spread.find((color) =>
      activeLabels.every((label) => label.color !== color),
    ) ??
    spread[activeLabels.length % spread.length]
  );
}
