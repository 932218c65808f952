import { type PropsWithChildren, type ReactNode, useState } from "react";
import { useTranslation } from "react-i18next";
import { Keyboard, KeyboardAvoidingView, StyleSheet, View } from "react-native";
import Modal from "react-native-modal";
import { Portal, Text, useTheme } from "react-native-paper";
import {
  useSafeAreaFrame,
  useSafeAreaInsets,
} from "react-native-safe-area-context";

import { radius, spacing } from "../core/theme/tokens";
import { useIsWide } from "../hooks/useIsWide";
import { useCoverScreen } from "./DialogLayer";
import { FormScroller } from "./FormScroller";
import { layout } from "./layout";
import { NoticeBar } from "./NoticeBar";
import { PillButton } from "./PillButton";
import { useTapGuard } from "./TapGuard";

const ENTRANCE_MS = 120;
const RISE = { from: { translateY: spacing.md }, to: { translateY: 0 } };
const MAX_WIDTH = 520;
/** A keyboard in landscape leaves less than this, so the buttons go beside the field. */
const MIN_HEIGHT_TO_STACK = 240;

interface DialogProps extends PropsWithChildren {
  title: string;
  /** Follow the button that closes the dialog. */
  actions?: ReactNode;
  closeLabel?: string;
  /** A tap outside a form only puts the keyboard away, so that typed text is not lost. */
  isForm?: boolean;
  onClose(): void;
}

/**
 * Open for as long as it is mounted. It draws inside the app's own window, because
 * iOS cannot present a native modal while another is closing.
 */
export function Dialog({
  title,
  actions,
  closeLabel,
  isForm,
  onClose,
  children,
}: DialogProps): ReactNode {
  const { t } = useTranslation();
  const { colors, animation } = useTheme();
  const insets = useSafeAreaInsets();
  const frame = useSafeAreaFrame();
  // The scale is 0 where the user has asked for less motion.
  const entranceMs = Math.max(1, ENTRANCE_MS * animation.scale);
  const [isCramped, setIsCramped] = useState(false);
  const isBeside = useIsWide() && isCramped;
  useCoverScreen();
  useTapGuard();

  return (
    <Portal>
      <Modal
        isVisible
        coverScreen={false}
        deviceWidth={frame.width}
        deviceHeight={frame.height}
        animationIn={RISE}
        animationInTiming={entranceMs}
        backdropTransitionInTiming={entranceMs}
        backdropColor={colors.backdrop}
        backdropOpacity={1}
        onBackdropPress={isForm ? Keyboard.dismiss : onClose}
        onBackButtonPress={onClose}
        style={styles.modal}
      >
        <KeyboardAvoidingView behavior="padding" style={styles.room}>
          <View
            style={[styles.room, layout.center, styles.frame]}
            onLayout={({ nativeEvent }) =>
              setIsCramped(nativeEvent.layout.height < MIN_HEIGHT_TO_STACK)
            }
          >
            <View
              role="dialog"
              aria-modal
              aria-label={title}
              onAccessibilityEscape={onClose}
              style={[
                styles.card,
                isBeside && layout.panes,
                {
                  backgroundColor: colors.elevation.level1,
                  marginTop: insets.top + spacing.sm,
                  marginBottom: insets.bottom + spacing.sm,
                },
              ]}
            >
              <FormScroller style={styles.content}>
                <Text
                  role="heading"
                  variant="titleLarge"
                  maxFontSizeMultiplier={1.5}
                >
                  {title}
                </Text>
                <NoticeBar place="dialog" />
                {children}
              </FormScroller>
              <View style={[layout.wrap, styles.actions]}>
                <PillButton
                  tone="text"
                  label={closeLabel ?? t("common.cancel")}
                  onPress={onClose}
                />
                {actions}
              </View>
            </View>
          </View>
        </KeyboardAvoidingView>
      </Modal>
    </Portal>
  );
}

const styles = StyleSheet.create({
  modal: { margin: 0 },
  room: { flex: 1, pointerEvents: "box-none" },
  frame: { paddingHorizontal: spacing.base },
  card: {
    flexShrink: 1,
    width: "100%",
    maxWidth: MAX_WIDTH,
    borderRadius: radius.xl,
    overflow: "hidden",
  },
  content: { gap: spacing.md, padding: spacing.lg, paddingBottom: spacing.xs },
  actions: {
    justifyContent: "flex-end",
    alignContent: "flex-end",
    paddingHorizontal: spacing.base,
    paddingTop: spacing.md,
    paddingBottom: spacing.base,
  },
});
