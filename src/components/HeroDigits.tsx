import type { ReactNode } from "react";
import { StyleSheet, Text, type TextProps, View } from "react-native";

import { fonts, tabularDigits } from "../core/theme/tokens";

const DIGIT_EMS = 0.635;
const SEPARATOR_EMS = 0.3;
export const HERO_LINE_HEIGHT = 1.2;

/** How wide these digits are, in font sizes. */
export function emsOf(digits: string): number {
  const digitCount = digits.replace(/\D/g, "").length;
  return digitCount * DIGIT_EMS + (digits.length - digitCount) * SEPARATOR_EMS;
}

/** The largest font size at which these digits fit on one line. */
export function fontSizeToFit(digits: string, width: number): number {
  return Math.floor(width / emsOf(digits));
}

interface HeroDigitsProps extends Omit<TextProps, "style"> {
  fontSize: number;
  color: string;
  /** Given, the digits get a box of a fixed size, so that a tick lays nothing else out again. */
  width?: number;
}

/** Digits that are sized to their space, and so take no part in text scaling. */
export function HeroDigits({
  fontSize,
  color,
  width,
  ...props
}: HeroDigitsProps): ReactNode {
  const lineHeight = Math.round(fontSize * HERO_LINE_HEIGHT);
  const box = width === undefined ? null : { width, height: lineHeight };
  const digits = (
    <Text
      allowFontScaling={false}
      style={[
        styles.digits,
        { color, fontSize, lineHeight },
        box && styles.boxed,
        box,
      ]}
      {...props}
    />
  );
  return box ? <View style={box}>{digits}</View> : digits;
}

const styles = StyleSheet.create({
  digits: { ...tabularDigits, fontFamily: fonts.semiBold, textAlign: "center" },
  boxed: { position: "absolute", top: 0, left: 0, overflow: "hidden" },
});
