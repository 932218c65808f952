import { type ReactNode, useContext, useRef } from "react";
import { useTranslation } from "react-i18next";
import { type GestureResponderEvent, StyleSheet, View } from "react-native";
import { useTheme } from "react-native-paper";

import { Caption } from "../../../components/Caption";
import { ScrollLockContext } from "../../../components/FormScroller";
import { GradientFill } from "../../../components/GradientFill";
import { layout } from "../../../components/layout";
import { hexOf, type Tone } from "../../../core/theme/color";
import { radius, sizes } from "../../../core/theme/tokens";
import { clamp, range } from "../../../core/util/numbers";
import { useIsWide } from "../../../hooks/useIsWide";

const CHANNEL_MAXIMA: Tone = { l: 1, c: 0.25, h: 360 };
const GRADIENT_STEPS = 12;
const SPOKEN_STEP = 0.05;
const TRACK_HEIGHT = 16;
const THUMB_SIZE = 28;

interface ToneSliderProps {
  channel: keyof Tone;
  tone: Tone;
  onChange(tone: Tone): void;
}

/** Sets one channel of a colour, on a track that shows where each position leads. */
export function ToneSlider({
  channel,
  tone,
  onChange,
}: ToneSliderProps): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const isWide = useIsWide();
  const lockScroll = useContext(ScrollLockContext);
  const track = useRef({ left: 0, width: 1 }).current;
  const label = t(`clock.custom.channels.${channel}`);
  const share = clamp(tone[channel] / CHANNEL_MAXIMA[channel], 0, 1);
  const toneAt = (position: number): Tone => ({
    ...tone,
    [channel]: clamp(position, 0, 1) * CHANNEL_MAXIMA[channel],
  });
  const follow = ({ nativeEvent }: GestureResponderEvent): void =>
    onChange(
      toneAt(
        (nativeEvent.pageX - track.left - THUMB_SIZE / 2) /
          (track.width - THUMB_SIZE),
      ),
    );

  function grab(event: GestureResponderEvent): void {
    track.left = event.nativeEvent.pageX - event.nativeEvent.locationX;
    follow(event);
    lockScroll(true);
  }

  return (
    <View style={isWide && layout.row}>
      <Caption
        aria-hidden
        variant="labelLarge"
        style={isWide && styles.labelBeside}
      >
        {label}
      </Caption>
      <View
        accessible
        role="slider"
        aria-label={label}
        aria-valuemin={0}
        aria-valuemax={100}
        aria-valuenow={Math.round(share * 100)}
        accessibilityActions={[{ name: "increment" }, { name: "decrement" }]}
        onAccessibilityAction={({ nativeEvent }) =>
          onChange(
            toneAt(
              share +
                (nativeEvent.actionName === "increment"
                  ? SPOKEN_STEP
                  : -SPOKEN_STEP),
            ),
          )
        }
        onLayout={({ nativeEvent }) => (track.width = nativeEvent.layout.width)}
        onStartShouldSetResponder={() => true}
        onResponderTerminationRequest={() => false}
        onResponderGrant={grab}
        onResponderMove={follow}
        onResponderRelease={() => lockScroll(false)}
        onResponderTerminate={() => lockScroll(false)}
        style={styles.slider}
      >
        <View style={styles.track}>
          <View style={styles.spectrum}>
            <GradientFill
              direction="right"
              colors={range(0, GRADIENT_STEPS + 1).map((step) =>
                hexOf(toneAt(step / GRADIENT_STEPS)),
              )}
            />
          </View>
          <View
            style={[
              styles.thumb,
              {
                left: `${share * 100}%`,
                backgroundColor: hexOf(tone),
                borderColor: colors.onSurface,
              },
            ]}
          />
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  labelBeside: { minWidth: "28%" },
  slider: {
    flexGrow: 1,
    height: sizes.touch,
    justifyContent: "center",
    pointerEvents: "box-only",
  },
  track: { justifyContent: "center", marginHorizontal: THUMB_SIZE / 2 },
  spectrum: {
    height: TRACK_HEIGHT,
    borderRadius: radius.pill,
    overflow: "hidden",
  },
  thumb: {
    position: "absolute",
    width: THUMB_SIZE,
    height: THUMB_SIZE,
    marginLeft: -THUMB_SIZE / 2,
    borderWidth: 3,
    borderRadius: radius.pill,
  },
});
