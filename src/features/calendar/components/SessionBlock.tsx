import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";

import { layout } from "../../../components/layout";
import { radius, spacing, tabularDigits } from "../../../core/theme/tokens";
import type { FocusSession } from "../../../models/FocusSession";
import { useSessionText } from "../hooks/useSessionText";
import type { SessionEditing } from "./SessionDialog";
import { SwipeToDelete } from "./SwipeToDelete";

/** Appended to a label's hex colour. */
const TINT_ALPHA = "2E";

interface SessionBlockProps {
  session: FocusSession;
  onEdit(editing: SessionEditing): void;
}

export function SessionBlock({
  session,
  onEdit,
}: SessionBlockProps): ReactNode {
  const { t } = useTranslation();
  const { color, pause, ...text } = useSessionText()(session);
  return (
    <SwipeToDelete
      testID="timeline-block"
      label={[t("timeline.session", text), pause].filter(Boolean).join(", ")}
      onPress={() => onEdit({ kind: "relabel", session })}
      onDelete={() => onEdit({ kind: "delete", session })}
    >
      <View style={[styles.block, { backgroundColor: color + TINT_ALPHA }]}>
        <View style={[styles.stripe, { backgroundColor: color }]} />
        <View style={styles.words}>
          <View style={styles.headline}>
            <Text variant="titleSmall" style={[layout.grow, layout.shrink]}>
              {text.name}
            </Text>
            <Text variant="titleSmall" style={tabularDigits}>
              {text.length}
            </Text>
          </View>
          <Text variant="bodySmall" style={tabularDigits}>
            {text.times}
          </Text>
          {pause && <Text variant="bodySmall">{pause}</Text>}
        </View>
      </View>
    </SwipeToDelete>
  );
}

const styles = StyleSheet.create({
  block: {
    flexGrow: 1,
    flexDirection: "row",
    borderRadius: radius.md,
    overflow: "hidden",
  },
  stripe: { width: spacing.sm },
  words: {
    flex: 1,
    paddingVertical: spacing.sm,
    paddingHorizontal: spacing.md,
  },
  headline: { flexDirection: "row", flexWrap: "wrap", columnGap: spacing.sm },
});
