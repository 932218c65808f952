// Pictures of every scene, for a person to look through. Both options take a regular expression.
//   npm run screenshots -- --scenes focus --looks 'phone-.*-en'
import { parseArgs } from "node:util";

import { createTranslator } from "../src/core/i18n/translator";
import { chunk } from "../src/core/util/collections";
import { type Look, photograph } from "./browser/camera";
import { type Picture, saveContactSheet } from "./browser/contactSheet";
import { playScene } from "./browser/playScene";
import { withPreview } from "./browser/preview";
import { SCENES } from "./browser/scenes";

const OUTPUT = "build/screenshots";
const SCENES_AT_ONCE = 4;

const DEVICES = {
  small: {
    viewport: { width: 320, height: 568 },
    fontScale: 1,
    columns: 8,
    rows: 4,
  },
  phone: {
    viewport: { width: 390, height: 844 },
    fontScale: 1,
    columns: 8,
    rows: 2,
  },
  landscape: {
    viewport: { width: 844, height: 390 },
    fontScale: 1,
    columns: 4,
    rows: 6,
  },
  tablet: {
    viewport: { width: 820, height: 1180 },
    fontScale: 1,
    columns: 8,
    rows: 3,
  },
  "large-text": {
    viewport: { width: 390, height: 844 },
    fontScale: 2,
    columns: 8,
    rows: 2,
  },
};

const { values: filter } = parseArgs({
  options: {
    scenes: { type: "string", default: "" },
    looks: { type: "string", default: "" },
  },
});
const scenes = Object.entries(SCENES).filter(([name]) =>
  name.match(filter.scenes),
);
const looks = Object.entries(DEVICES)
  .flatMap(([deviceName, device]) =>
    (["light", "dark"] as const).flatMap((colorScheme) =>
      (["en", "ja"] as const).map((language) => ({
        name: `${deviceName}-${colorScheme}-${language}`,
        ...device,
        colorScheme,
        language,
      })),
    ),
  )
  .filter(({ name }) => name.match(filter.looks)) satisfies Look[];

withPreview(async (browser, baseURL) => {
  for (const look of looks) {
    const { t } = createTranslator(look.language);
    const pictures: Picture[] = [];
    for (const batch of chunk(scenes, SCENES_AT_ONCE)) {
      const taking = batch.map(([caption, scene]) =>
        photograph(browser, baseURL, look, async (app) => {
          await playScene(scene, app, t, look.fontScale);
          return {
            caption,
            png: await app.page.screenshot({
              path: `${OUTPUT}/${look.name}/${caption}.png`,
            }),
          };
        }),
      );
      pictures.push(...(await Promise.all(taking)));
    }
    const layout = {
      columns: look.columns,
      cellWidth: 2400 / look.columns,
      background: "#aaa",
    };
    for (const [index, sheet] of chunk(
      pictures,
      look.columns * look.rows,
    ).entries()) {
      await saveContactSheet(
        browser,
        sheet,
        layout,
        `${OUTPUT}/${look.name}-${index + 1}.png`,
      );
    }
    console.log(`${OUTPUT}/${look.name}`);
  }
});
