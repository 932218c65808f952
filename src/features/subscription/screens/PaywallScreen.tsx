import { useNavigation } from "@react-navigation/native";
import { useAtomValue, useSetAtom } from "jotai";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";

import { isMemberAtom } from "../../../atoms/stored";
import { manageSubscriptionAtom } from "../../../atoms/subscription";
import { layout } from "../../../components/layout";
import { Message } from "../../../components/Message";
import { PillButton } from "../../../components/PillButton";
import { Screen, ScrollColumn } from "../../../components/Screen";
import { spacing } from "../../../core/theme/tokens";
import { useIsWide } from "../../../hooks/useIsWide";
import { useLeave } from "../../../hooks/useLeave";
import { useStoreRequest } from "../../../hooks/useStoreRequest";
import { Benefits } from "../components/Benefits";
import { OfferPanel } from "../components/OfferPanel";

/** Below this, a pinned offer would leave no room for what it offers, so it scrolls with it. */
const MIN_HEIGHT_TO_PIN = 640;

export function PaywallScreen(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { height, fontScale } = useWindowDimensions();
  const isMember = useAtomValue(isMemberAtom);
  const manage = useSetAtom(manageSubscriptionAtom);
  const leave = useLeave();
  const store = useStoreRequest((wasAskedFor) => wasAskedFor && leave());
  const isWide = useIsWide();
  const isPinned = !isWide && height / fontScale >= MIN_HEIGHT_TO_PIN;

  const offer = (
    <View>
      <View style={layout.stack}>
        {isMember ? (
          <>
            <Message tone="success" text={t("subscription.alreadyMember")} />
            <PillButton
              main
              tone="tonal"
              label={t("subscription.manage")}
              onPress={() => manage()}
            />
          </>
        ) : (
          <OfferPanel status={store.status} onSubscribe={store.purchase} />
        )}
      </View>
      <View style={[layout.wrap, layout.center, styles.links]}>
        {!isMember && (
          <PillButton
            tone="text"
            label={t("subscription.restoreShort")}
            disabled={store.status === "waiting"}
            onPress={store.restore}
          />
        )}
        <PillButton
          tone="text"
          label={t("legal.terms.short")}
          onPress={() => navigation.navigate("Terms")}
        />
        <PillButton
          tone="text"
          label={t("legal.privacy.short")}
          onPress={() => navigation.navigate("Privacy")}
        />
      </View>
    </View>
  );

  return (
    <Screen
      title={t("subscription.name")}
      exit="close"
      footer={isPinned && offer}
    >
      <View style={layout.panes}>
        <View style={layout.fill}>
          <ScrollColumn>
            <Benefits>{!isPinned && !isWide && offer}</Benefits>
          </ScrollColumn>
        </View>
        {isWide && (
          <View style={layout.fill}>
            <ScrollColumn>
              <View style={styles.offerBeside}>{offer}</View>
            </ScrollColumn>
          </View>
        )}
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  offerBeside: { flexGrow: 1, justifyContent: "center" },
  links: { gap: 0, marginHorizontal: -spacing.base },
});
