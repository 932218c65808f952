import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useTheme } from "react-native-paper";

import type { Size } from "../../../components/FitBox";
import {
  FruitDrawing,
  type FruitLook,
} from "../../../components/fruit/FruitDrawing";
import {
  fontSizeToFit,
  HERO_LINE_HEIGHT,
  HeroDigits,
} from "../../../components/HeroDigits";
import { layout } from "../../../components/layout";
import { countdownDigits } from "../../../core/time/digits";
import { MINUTE_MS } from "../../../core/time/units";
import { Glow } from "./Glow";

const GLOW_SCALE = 1.36;

interface FruitCountdownProps extends FruitLook, Size {
  remainingMs: number;
  testID: string;
}

const LONGEST_DIGITS = "180:00";

type Arrangement = Record<"fontSize" | "fruitSize" | "digitsWidth", number>;

function stacked({ width, height }: Size): Arrangement {
  const fontSize = Math.min(
    fontSizeToFit(LONGEST_DIGITS, width),
    height * 0.26,
  );
  const roomAbove = height - fontSize * HERO_LINE_HEIGHT;
  const fruitSize = Math.min(width * 0.72, roomAbove * 0.86);
  return { fontSize, fruitSize, digitsWidth: width };
}

function sideBySide({ width, height }: Size): Arrangement {
  const fruitSize = height * 0.8;
  const digitsWidth = Math.min(width - height, 2 * height);
  const fontSize = fontSizeToFit(LONGEST_DIGITS, digitsWidth);
  return { fontSize, fruitSize, digitsWidth };
}

export function FruitCountdown({
  remainingMs,
  width,
  height,
  testID,
  ...look
}: FruitCountdownProps): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const isBeside = width > 2 * height;
  const { fontSize, fruitSize, digitsWidth } = (
    isBeside ? sideBySide : stacked
  )({ width, height });

  return (
    <View style={[layout.center, isBeside && layout.row]}>
      <View style={layout.center}>
        <Glow {...look} size={fruitSize * GLOW_SCALE} />
        <View>
          <FruitDrawing {...look} size={fruitSize} />
        </View>
      </View>
      <HeroDigits
        testID={testID}
        role="timer"
        // In whole minutes, so that a screen reader does not chatter.
        aria-label={t("focus.remaining", {
          count: Math.ceil(remainingMs / MINUTE_MS),
        })}
        fontSize={fontSize}
        width={digitsWidth}
        color={colors.onSurface}
      >
        {countdownDigits(remainingMs)}
      </HeroDigits>
    </View>
  );
}
