import { memo, type ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { useTheme } from "react-native-paper";

import type { FruitLook } from "../../../components/fruit/FruitDrawing";
import { GradientFill } from "../../../components/GradientFill";
import { layout } from "../../../components/layout";
import { backdropAt } from "../../../core/focus/backdrop";
import { sizes, spacing } from "../../../core/theme/tokens";
import { useIsWide } from "../../../hooks/useIsWide";
import { useRipening } from "../hooks/useRipening";

function Sky({ fruit, ripeness }: FruitLook): ReactNode {
  const { sky, horizon } = backdropAt(fruit, ripeness, useTheme().dark);
  const isWide = useIsWide();
  return (
    <View aria-hidden testID="focus-backdrop" style={layout.overlay}>
      <View style={layout.fill}>
        <GradientFill direction="down" colors={sky} />
      </View>
      {horizon && (
        <View style={[styles.horizon, isWide && styles.lowHorizon]}>
          <GradientFill direction="down" colors={horizon} />
        </View>
      )}
    </View>
  );
}

const SteadySky = memo(Sky);

export function RipeningBackdrop(): ReactNode {
  const { fruit, ripeness } = useRipening();
  return <SteadySky fruit={fruit} ripeness={ripeness} />;
}

const styles = StyleSheet.create({
  // As high as the controls, so that it stays below the digits. The overlap hides a seam.
  horizon: { height: 2 * (sizes.mainAction + spacing.md), marginTop: -1 },
  lowHorizon: { height: spacing.xl },
});
