import { memo, type ReactNode, useId } from "react";
import Svg, { Defs, G, Path, RadialGradient, Stop } from "react-native-svg";

import { type Fruit, skinAt } from "../../core/focus/fruits";
import { FRUIT_OUTLINES } from "./outlines";

const LEAF_GREEN = "#2F7A3D";
const STEM_BROWN = "#7A5233";

export interface FruitLook {
  fruit: Fruit;
  /** From 0, green, to 1, ripe. */
  ripeness: number;
}

function Drawing({
  fruit,
  ripeness,
  size,
}: FruitLook & { size: number }): ReactNode {
  const skinId = useId();
  const outline = FRUIT_OUTLINES[fruit];
  const skin = skinAt(fruit, ripeness);
  return (
    <Svg aria-hidden width={size} height={size} viewBox="0 0 200 200">
      <Defs>
        <RadialGradient
          id={skinId}
          gradientUnits="userSpaceOnUse"
          cx={76}
          cy={88}
          r={122}
        >
          <Stop offset={0} stopColor={skin.light} />
          <Stop offset={0.5} stopColor={skin.base} />
          <Stop offset={1} stopColor={skin.shadow} />
        </RadialGradient>
      </Defs>
      <Path d={outline.body} fill={`url(#${skinId})`} />
      <G fill="none" strokeLinecap="round" strokeLinejoin="round">
        <Path d={outline.marks} stroke={skin.shadow} strokeWidth={3.5} />
        <Path
          d={outline.shine}
          stroke="white"
          strokeOpacity={0.55}
          strokeWidth={6}
        />
        <Path
          d={outline.stem}
          stroke={outline.isWoody ? STEM_BROWN : LEAF_GREEN}
          strokeWidth={outline.isWoody ? 6 : 9}
        />
      </G>
      <Path
        d={outline.leaves}
        fill={LEAF_GREEN}
        stroke={LEAF_GREEN}
        strokeWidth={2}
        strokeLinejoin="round"
      />
    </Svg>
  );
}

export const FruitDrawing = memo(Drawing);
