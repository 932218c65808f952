import { wcagContrast } from "culori/fn";

import { backdropAt } from "../../../src/core/focus/backdrop";
import { fruitFor, skinAt } from "../../../src/core/focus/fruits";
import { LABEL_COLORS } from "../../../src/core/labels/palette";
import { DIGIT_THEMES } from "../../../src/core/stopwatch/digitThemes";
import {
  colorDistance,
  mixColors,
  parseHexColor,
  toneOf,
} from "../../../src/core/theme/color";
import { darkScheme, lightScheme } from "../../../src/core/theme/schemes";
import { range } from "../../../src/core/util/numbers";

const labelColors = Object.values(LABEL_COLORS);
const fruits = [...new Set(labelColors.map(fruitFor))];
const moments = range(0, 101).map((percent) => percent / 100);

test("the twelve label colours are far apart, and ripen eight fruits", () => {
  const distances = labelColors.flatMap((a, index) =>
    labelColors.slice(index + 1).map((b) => colorDistance(a, b)),
  );
  expect([labelColors.length, fruits.length]).toEqual([12, 8]);
  expect(Math.min(...distances)).toBeGreaterThan(0.1);
});

test.each(fruits)(
  "text keeps 4.5:1 on the %s's gradient at every moment",
  (fruit) => {
    for (const [isDark, { onSurface }] of [
      [false, lightScheme],
      [true, darkScheme],
    ] as const) {
      const colors = moments
        .map((ripeness) => backdropAt(fruit, ripeness, isDark).sky)
        .flatMap((stops) =>
          range(0, 7).map((step) => mixColors(stops, step / 6)),
        );
      expect(
        Math.min(...colors.map((color) => wcagContrast(color, onSurface))),
      ).toBeGreaterThanOrEqual(4.5);
    }
  },
);

test.each(fruits)("the %s starts green and never turns grey", (fruit) => {
  const tones = moments.map((ripeness) => toneOf(skinAt(fruit, ripeness).base));
  expect(Math.abs(tones[0].h - 138)).toBeLessThan(10);
  expect(Math.min(...tones.map(({ c }) => c))).toBeGreaterThan(0.07);
});

test.each(fruits)("the %s's dark sky is never olive or brown", (fruit) => {
  const hues = moments
    .flatMap((ripeness) => backdropAt(fruit, ripeness, true).sky)
    .map((color) => toneOf(color).h);
  expect(hues.filter((hue) => hue > 48 && hue < 135)).toEqual([]);
});

test("eight digit themes, half of them free, are legible in light and dark", () => {
  expect([
    DIGIT_THEMES.length,
    DIGIT_THEMES.filter(({ isPremium }) => !isPremium).length,
  ]).toEqual([8, 4]);
  for (const { panel, digits, detail } of DIGIT_THEMES.flatMap(
    ({ light, dark }) => [light, dark],
  )) {
    expect(
      Math.min(wcagContrast(panel, digits), wcagContrast(panel, detail)),
    ).toBeGreaterThanOrEqual(4.5);
  }
});

test.each([
  [" e23b2a ", "#E23B2A"],
  ["#f80", "#FF8800"],
  ["＃Ｅ２３Ｂ２Ａ", "#E23B2A"],
  ["red", null],
  ["#12345", null],
])("the colour code %j reads as %s", (typed, color) => {
  expect(parseHexColor(typed)).toBe(color);
});
