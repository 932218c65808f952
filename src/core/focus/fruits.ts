import {
  LABEL_COLOR_NAMES,
  LABEL_COLORS,
  type LabelColorName,
} from "../labels/palette";
import { colorDistance, hexOf, mixColors, toneOf } from "../theme/color";

/** Each fruit's skin from green to ripe. Every way leads through yellow or blush. */
const SKIN_STOPS = {
  tomato: ["#6DB548", "#B4CF4A", "#F7C93E", "#F6862B", "#E5341F"],
  orange: ["#4FA548", "#9CC744", "#EDD23B", "#FBAE24", "#F9820F"],
  lemon: ["#4FA548", "#7FBE45", "#B4D342", "#E3DC3A", "#FBD524"],
  pear: ["#58A84B", "#8CC24C", "#C3D44E", "#EBD04C", "#F2AE3B"],
  peach: ["#7DBB58", "#C2D56A", "#FBD87A", "#FDAE78", "#F8806E"],
  strawberry: ["#7DBB58", "#C9DD82", "#FBE2A4", "#F98F85", "#E5264B"],
  blueberry: ["#7DBB58", "#EDE39A", "#F29BAB", "#9C62C9", "#4358C9"],
  aubergine: ["#6DB548", "#E6E39C", "#F2A5B6", "#B35CB8", "#6D2F96"],
};

export type Fruit = keyof typeof SKIN_STOPS;

const FRUIT_BY_COLOR: Record<LabelColorName, Fruit> = {
  tomato: "tomato",
  orange: "orange",
  lemon: "lemon",
  lime: "pear",
  leaf: "tomato",
  mint: "lemon",
  sky: "blueberry",
  blueberry: "blueberry",
  aubergine: "aubergine",
  raspberry: "strawberry",
  peach: "peach",
  cocoa: "pear",
};

export function fruitFor(labelColor: string): Fruit {
  const distanceTo = (name: LabelColorName): number =>
    colorDistance(LABEL_COLORS[name], labelColor);
  return FRUIT_BY_COLOR[
    LABEL_COLOR_NAMES.reduce((best, name) =>
      distanceTo(name) < distanceTo(best) ? name : best,
    )
  ];
}

export interface Skin {
  light: string;
  base: string;
  shadow: string;
}

const YELLOW_HUE = 105;
const YELLOW_HUE_REACH = 45;

/** A darkened yellow turns olive, so it is led towards amber as it darkens. */
function warmedHue(hue: number, degrees: number): number {
  return (
    hue -
    degrees * Math.max(0, 1 - Math.abs(hue - YELLOW_HUE) / YELLOW_HUE_REACH)
  );
}

export function skinAt(fruit: Fruit, ripeness: number): Skin {
  const base = mixColors(SKIN_STOPS[fruit], ripeness);
  const { l, c, h } = toneOf(base);
  return {
    light: hexOf({ l: l + 0.09, c: c * 0.9, h }),
    base,
    shadow: hexOf({ l: l - 0.13, c: c * 1.05, h: warmedHue(h, 14) }),
  };
}
