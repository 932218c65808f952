import type { ReactNode } from "react";
import {
  ScrollView,
  StyleSheet,
  useWindowDimensions,
  View,
} from "react-native";

import { FitBox, type Size } from "../../../components/FitBox";
import { layout } from "../../../components/layout";
import { spacing } from "../../../core/theme/tokens";
import { useIsWide } from "../../../hooks/useIsWide";
import { FocusMessages } from "./FocusMessages";

const MIN_HERO_HEIGHT = 150;

interface FocusStageProps {
  renderHero(size: Size): ReactNode;
  details?: ReactNode;
  controls: ReactNode;
}

/** The hero takes the space there is. The controls stay at the bottom, and the rest scrolls if it must. */
export function FocusStage({
  renderHero,
  details,
  controls,
}: FocusStageProps): ReactNode {
  const isWide = useIsWide();
  const minHeight = MIN_HERO_HEIGHT * useWindowDimensions().fontScale;
  const hero = (
    <FitBox style={isWide ? styles.heroBeside : [layout.grow, { minHeight }]}>
      {renderHero}
    </FitBox>
  );
  return (
    <View style={layout.panes}>
      {isWide && hero}
      <View style={layout.fill}>
        <ScrollView
          tabIndex={0}
          contentContainerStyle={[layout.column, styles.body]}
        >
          <FocusMessages />
          {!isWide && hero}
          {details}
        </ScrollView>
        <View style={[layout.column, styles.controls]}>{controls}</View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  heroBeside: { flex: 1, margin: spacing.sm },
  body: {
    flexGrow: 1,
    justifyContent: "center",
    gap: spacing.sm,
    paddingTop: spacing.sm,
  },
  controls: { paddingVertical: spacing.md },
});
