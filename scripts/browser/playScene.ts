import type { TFunction } from "i18next";

import type { SampleSize } from "../../dev/sampleHistory";
import type { AppDriver } from "./AppDriver";
import type { Step } from "./steps";

const SCENE_TIME = "2027-05-20T16:09:36Z";

/** A screen in one of its main states. */
export interface Scene {
  path: string;
  /** Absent for a fresh install. */
  sample?: SampleSize;
  /** Sets the stand-ins up before the app launches. */
  before?: Step;
  steps?: Step[];
}

export async function playScene(
  { path, sample: size, before, steps = [] }: Scene,
  app: AppDriver,
  t: TFunction,
  fontScale: number = 1,
): Promise<void> {
  await app.setTime(SCENE_TIME);
  await app.open("/settings");
  await before?.(app, t);
  await app.call("setFontScale", fontScale);
  if (size) {
    await app.call("loadSample", size);
  }
  await app.open(path);
  for (const step of steps) {
    await step(app, t);
  }
  // Fades run on the wall clock, which stands still in a scene.
  await app.page.waitForTimeout(200);
  await app.pass(400);
  await app.page.waitForTimeout(150);
}
