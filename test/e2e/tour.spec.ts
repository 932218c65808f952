import AxeBuilder from "@axe-core/playwright";

import { playScene } from "../../scripts/browser/playScene";
import { SCENES } from "../../scripts/browser/scenes";
import { createTranslator } from "../../src/core/i18n/translator";
import { expect, test } from "./fixtures";

const { t } = createTranslator("en");

for (const [name, scene] of Object.entries(SCENES)) {
  test(`${name} is accessible in light and dark, and asks no other origin for anything`, async ({
    app,
    page,
    baseURL,
  }) => {
    const origins = new Set<string>();
    page.on("request", (request) => origins.add(new URL(request.url()).origin));
    await playScene(scene, app, t);

    for (const colorScheme of ["light", "dark"] as const) {
      await page.emulateMedia({ colorScheme });
      const { violations } = await new AxeBuilder({ page })
        .setLegacyMode()
        .analyze();
      const faults = violations.filter(
        ({ impact }) => impact === "serious" || impact === "critical",
      );
      expect(
        faults.flatMap(({ id, nodes }) =>
          nodes.map(({ html }) => `${colorScheme} ${id}: ${html}`),
        ),
      ).toEqual([]);
    }
    expect([...origins]).toEqual([baseURL]);
  });
}

for (const name of [
  "label-new",
  "stopwatch-save",
  "settings-delete",
  "face-color",
]) {
  test(`in ${name}, the field and its button stay in the room that a keyboard leaves`, async ({
    app,
    page,
  }) => {
    await page.setViewportSize({ width: 320, height: 568 });
    await playScene(SCENES[name], app, t);
    await app.field.click();
    for (const room of [
      { width: 320, height: 300 },
      { width: 844, height: 180 },
      { width: 568, height: 120 },
    ]) {
      await page.setViewportSize(room);
      await expect(app.field).toBeInViewport({ ratio: 0.99 });
      await expect(app.dialog.getByRole("button").last()).toBeInViewport({
        ratio: 1,
      });
    }
  });
}
