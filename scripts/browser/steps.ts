import type { TFunction } from "i18next";

import { MINUTE_MS } from "../../src/core/time/units";
import type { AppDriver } from "./AppDriver";

export type Step = (app: AppDriver, t: TFunction) => Promise<unknown>;

export const tap =
  (testId: string): Step =>
  (app) =>
    app.id(testId).first().click();
export const see =
  (testId: string): Step =>
  (app) =>
    app.id(testId).first().waitFor();
export const press =
  (nameOf: (t: TFunction) => string): Step =>
  (app, t) =>
    app.button(nameOf(t)).first().click();
export const seeMessage: Step = (app) =>
  app.page.getByRole("alert").first().waitFor();
export const wait =
  (ms: number): Step =>
  async (app) => {
    await app.setInBackground(true);
    await app.pass(ms);
    await app.setInBackground(false);
  };

export const focusFor = (minutes: number): Step[] => [
  tap("focus-start"),
  see("focus-end"),
  wait(minutes * MINUTE_MS),
];
export const splitAfter = (...durations: number[]): Step[] => [
  tap("stopwatch-toggle"),
  ...durations.flatMap((ms) => [wait(ms), tap("stopwatch-split")]),
  wait(21_470),
];
export const laps = splitAfter(62_340, 58_910, 61_270, 66_050, 60_480);
export const setGoal: Step = async (app, t) => {
  await app.picker(t("settings.focus.goal")).selectOption("180");
  await app.page.waitForTimeout(200);
};

export const storeRows =
  (rows: Record<string, string>): Step =>
  (app) =>
    app.call("storeRows", rows);
export const failReads: Step = (app) =>
  app.page.addInitScript(
    "IDBObjectStore.prototype.get = () => { throw new Error('unreadable'); }",
  );
