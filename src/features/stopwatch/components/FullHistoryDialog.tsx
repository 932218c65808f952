import { useNavigation } from "@react-navigation/native";
import { useAtomValue } from "jotai";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";

import { isMemberAtom } from "../../../atoms/stored";
import { Caption } from "../../../components/Caption";
import { Dialog } from "../../../components/Dialog";
import { layout } from "../../../components/layout";
import { PillButton } from "../../../components/PillButton";
import { StoreStatus } from "../../../components/StoreStatus";
import {
  FREE_RECORD_LIMIT,
  type FullHistory,
  MEMBER_RECORD_LIMIT,
} from "../../../core/subscription/membership";
import { useStoreRequest } from "../../../hooks/useStoreRequest";

interface FullHistoryDialogProps {
  full: FullHistory;
  onSave(replacedId?: string): void;
  onSubscribe(): void;
  onClose(): void;
}

export function FullHistoryDialog({
  full: { excess, oldest },
  onSave,
  onSubscribe,
  onClose,
}: FullHistoryDialogProps): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isMember = useAtomValue(isMemberAtom);
  const store = useStoreRequest(() => onSave());

  function openHistory(): void {
    onClose();
    navigation.navigate("History");
  }

  return (
    <Dialog
      title={t("history.limit.title")}
      onClose={onClose}
      actions={
        <PillButton
          tone={isMember ? "filled" : "text"}
          label={t("history.limit.open")}
          onPress={openHistory}
        />
      }
    >
      {isMember ? (
        <Caption variant="bodyLarge">{`${t("history.limit.member", { limit: MEMBER_RECORD_LIMIT })} ${t("history.limit.deleteSome", { count: excess })}`}</Caption>
      ) : (
        <>
          <Caption variant="bodyLarge">
            {t("history.limit.free", {
              limit: FREE_RECORD_LIMIT,
              memberLimit: MEMBER_RECORD_LIMIT,
            })}
          </Caption>
          <View style={layout.wrap}>
            <PillButton
              style={layout.grow}
              label={t("subscription.subscribe")}
              onPress={onSubscribe}
            />
            <PillButton
              tone="tonal"
              label={t("subscription.restore")}
              disabled={store.status === "waiting"}
              onPress={store.restore}
              style={layout.grow}
            />
          </View>
          <StoreStatus status={store.status} />
          <Caption variant="bodyLarge">
            {oldest
              ? t("history.limit.orReplace", {
                  title: oldest.title || t("history.untitled"),
                })
              : t("history.limit.orDeleteSome", { count: excess })}
          </Caption>
          {oldest && (
            <PillButton
              tone="tonal"
              label={t("history.limit.replace")}
              onPress={() => onSave(oldest.id)}
            />
          )}
        </>
      )}
      <Caption>{t("history.limit.kept")}</Caption>
    </Dialog>
  );
}
