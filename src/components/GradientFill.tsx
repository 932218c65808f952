import { type ReactNode, useId } from "react";
import { StyleSheet } from "react-native";
import Svg, { Defs, LinearGradient, Rect, Stop } from "react-native-svg";

interface GradientFillProps {
  /** Evenly spaced. */
  colors: string[];
  direction: "down" | "right";
}

/** Fills its parent. */
export function GradientFill({
  colors,
  direction,
}: GradientFillProps): ReactNode {
  const id = useId();
  const [x2, y2] = direction === "down" ? [0, 1] : [1, 0];
  return (
    <Svg
      width="100%"
      height="100%"
      viewBox="0 0 100 100"
      preserveAspectRatio="none"
      style={StyleSheet.absoluteFill}
    >
      <Defs>
        <LinearGradient id={id} x1={0} y1={0} x2={x2} y2={y2}>
          {colors.map((color, index) => (
            <Stop
              key={index}
              offset={index / (colors.length - 1)}
              stopColor={color}
            />
          ))}
        </LinearGradient>
      </Defs>
      <Rect width={100} height={100} fill={`url(#${id})`} />
    </Svg>
  );
}
