import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { useTheme } from "react-native-paper";

import { prefersLightInk } from "../core/theme/color";
import { radius, sizes, spacing } from "../core/theme/tokens";
import { Icon } from "./Icon";
import { layout } from "./layout";
import type { Choice } from "./OptionPicker";
import { Touchable } from "./Touchable";

const SWATCH_SIZE = 36;

export function ColorSwatches({
  label,
  value,
  options,
  onChange,
}: Choice<string>): ReactNode {
  const { colors } = useTheme();
  return (
    <View role="radiogroup" aria-label={label} style={styles.grid}>
      {options.map(({ value: color, label: name }) => {
        const isChosen = color.toLowerCase() === value.toLowerCase();
        return (
          <Touchable
            key={name}
            accessibilityRole="radio"
            aria-label={name}
            aria-checked={isChosen}
            onPress={() => onChange(color)}
            style={[layout.center, styles.cell]}
          >
            <View
              style={[
                layout.center,
                styles.swatch,
                isChosen && styles.chosen,
                { backgroundColor: color, borderColor: colors.outlineVariant },
              ]}
            >
              {isChosen && (
                <Icon
                  name="check-bold"
                  size={20}
                  color={prefersLightInk(color) ? "white" : "black"}
                />
              )}
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: {
    flexDirection: "row",
    flexWrap: "wrap",
    marginHorizontal: -spacing.xs,
  },
  cell: { width: "16.66%", minWidth: sizes.touch },
  swatch: {
    width: SWATCH_SIZE,
    height: SWATCH_SIZE,
    borderWidth: 1,
    borderRadius: SWATCH_SIZE / 2,
  },
  chosen: { borderRadius: radius.md },
});
