import {
  hexOf,
  legibleOn,
  mixColors,
  TEXT_CONTRAST,
  toneOf,
} from "../theme/color";
import { darkScheme, lightScheme } from "../theme/schemes";
import { clamp } from "../util/numbers";
import { type Fruit, skinAt } from "./fruits";

/** The running screen's colours, each list evenly spaced from the top down. */
interface Backdrop {
  /** The theme's text colour is legible on all of it. */
  sky: string[];
  /** A band below the sky that is too bright for text. */
  horizon?: string[];
}

/** The margin covers the colours between two stops. */
const SKY_CONTRAST = TEXT_CONTRAST + 0.5;

/** The bottom is as ripe as the fruit, and the top trails it. */
const DAY_STOPS = [
  { lag: 0.16, l: 0.95, c: 0.045 },
  { lag: 0.11, l: 0.91, c: 0.08 },
  { lag: 0.05, l: 0.85, c: 0.12 },
  { lag: 0, l: 0.74, c: 0.17 },
];

/** A yellow fruit lifts its gradient as far as this, since a duller yellow is khaki. */
const PALEST = 0.96;

function daylight(fruit: Fruit, ripeness: number): Backdrop {
  const sky = DAY_STOPS.map(({ lag, l, c }) => {
    const skin = toneOf(skinAt(fruit, ripeness - lag).base);
    const color = hexOf({ l: clamp(skin.l + lag, l, PALEST), c, h: skin.h });
    return legibleOn(color, [lightScheme.onSurface], SKY_CONTRAST);
  });
  return { sky };
}

const DUSK_STOPS = [
  { turn: 104, l: 0.19, c: 0.035 },
  { turn: 100, l: 0.21, c: 0.05 },
  { turn: 92, l: 0.25, c: 0.075 },
  { turn: 82, l: 0.33, c: 0.11 },
  { turn: 70, l: 0.48, c: 0.15 },
];

/** Shares of the way from the sky to the fruit's own colour. They start slowly, so that no seam shows. */
const HORIZON_RISE = [0, 0.16, 0.38, 0.66, 1];

const MUDDIEST_HUE = 108;
const MUD_REACH = 88;

/**
 * A dark yellow is olive or brown, so hues near it turn away: to teal on one side and to wine
 * on the other. They change sides the long way round, through a brief blue twilight.
 */
function turnedFromMud(hue: number, degrees: number): number {
  const offset = hue - MUDDIEST_HUE;
  const turn = degrees * Math.max(0, 1 - Math.abs(offset) / MUD_REACH);
  const cool = hue + turn * 0.6;
  const warm = hue - turn + 360;
  return (cool + ((warm - cool) * (1 - Math.tanh(offset))) / 2) % 360;
}

function dusk(fruit: Fruit, ripeness: number): Backdrop {
  const { base } = skinAt(fruit, ripeness);
  const sky = DUSK_STOPS.map(({ turn, l, c }) => {
    const color = hexOf({ l, c, h: turnedFromMud(toneOf(base).h, turn) });
    return legibleOn(color, [darkScheme.onSurface], SKY_CONTRAST);
  });
  const ends = [sky[sky.length - 1], base];
  return { sky, horizon: HORIZON_RISE.map((share) => mixColors(ends, share)) };
}

export function backdropAt(
  fruit: Fruit,
  ripeness: number,
  isDark: boolean,
): Backdrop {
  return (isDark ? dusk : daylight)(fruit, ripeness);
}
