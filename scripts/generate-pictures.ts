// Makes the pictures in docs/. The contact sheets for the other numerals and theme go to build/faces/.
import type { Browser } from "@playwright/test";

import { createTranslator } from "../src/core/i18n/translator";
import { darkScheme, lightScheme } from "../src/core/theme/schemes";
import { NUMERAL_KINDS } from "../src/models/ClockFace";
import { type Look, photograph } from "./browser/camera";
import { type Picture, saveContactSheet } from "./browser/contactSheet";
import { playScene } from "./browser/playScene";
import { withPreview } from "./browser/preview";
import { SCENES } from "./browser/scenes";

const { t } = createTranslator("en");

const README_SCENES: [name: string, colorScheme: Look["colorScheme"]][] = [
  ["clock", "light"],
  ["face-editor", "dark"],
  ["focus-ripe", "light"],
  ["calendar", "dark"],
  ["stopwatch", "light"],
];

async function saveScreens(browser: Browser, baseURL: string): Promise<void> {
  const pictures: Picture[] = [];
  for (const [name, colorScheme] of README_SCENES) {
    await photograph(
      browser,
      baseURL,
      { viewport: { width: 390, height: 800 }, colorScheme, language: "en" },
      async (app) => {
        await playScene(SCENES[name], app, t);
        pictures.push({ png: await app.page.screenshot() });
      },
    );
  }
  await saveContactSheet(
    browser,
    pictures,
    {
      columns: pictures.length,
      cellWidth: 340,
      background: lightScheme.outlineVariant,
    },
    "docs/pictures/screens.png",
  );
}

async function saveFaces(
  browser: Browser,
  baseURL: string,
  colorScheme: Look["colorScheme"],
): Promise<void> {
  await photograph(
    browser,
    baseURL,
    { viewport: { width: 640, height: 1400 }, colorScheme, language: "en" },
    async (app) => {
      await app.open("/clock/face");
      await app.call("setMember", true);
      for (const numerals of NUMERAL_KINDS) {
        await app.picker(t("clock.editor.numerals")).selectOption(numerals);
        const pictures: Picture[] = [];
        for (const tile of await app.id("face-style").all()) {
          pictures.push({
            png: await tile.screenshot({
              style:
                "[role=radio] { border-color: transparent !important; background: none !important }",
            }),
          });
        }
        const path =
          colorScheme === "light" && numerals === "arabic"
            ? "docs/pictures/faces.png"
            : `build/faces/${colorScheme}-${numerals}.png`;
        const { background } =
          colorScheme === "dark" ? darkScheme : lightScheme;
        await saveContactSheet(
          browser,
          pictures,
          { columns: 4, cellWidth: 260, background },
          path,
        );
      }
    },
  );
}

withPreview(async (browser, baseURL) => {
  await saveScreens(browser, baseURL);
  await saveFaces(browser, baseURL, "light");
  await saveFaces(browser, baseURL, "dark");
});
