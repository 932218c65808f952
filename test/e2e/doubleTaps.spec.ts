import { MINUTE_MS } from "../../src/core/time/units";
import { records, TWO_LABELS } from "../support/builders";
import { expect, test } from "./fixtures";

test.use({ hasTouch: true });

/** Taps twice in one place, with the app's timeouts held so that a slow machine cannot part the taps. */
async function doubleTap({ page }, target, appears, xShare = 0.5) {
  await target.tap({ trial: true });
  const { x, y, width, height } = await target.boundingBox();
  const tap = () => page.touchscreen.tap(x + width * xShare, y + height / 2);
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 1000);
  await tap();
  await appears.waitFor();
  await page.clock.runFor(200);
  await tap();
  await page.clock.resume();
  await page.waitForTimeout(300);
}

const liveRecords = async (app) =>
  (await app.call("dump")).records
    .filter(({ deleted }) => !deleted)
    .map(({ id }) => id)
    .sort();
const tenIds = records(10)
  .map(({ id }) => id)
  .sort();

test("a double tap on Save does not replace the oldest record", async ({
  app,
}) => {
  await app.page.setViewportSize({ width: 320, height: 568 });
  await app.openWith({ records: records(10) }, "/stopwatch");
  await app.startStopwatch();
  await app.splitAfterEach([5000]);
  await app.pass(5000);
  await app.id("stopwatch-save").tap();
  await doubleTap(
    app,
    app.id("stopwatch-save-confirm"),
    app.button("Replace the oldest"),
  );
  expect(await liveRecords(app)).toEqual(tenIds);
});

test("a double tap on a bin does not answer its question, and a later tap there does", async ({
  app,
  page,
}) => {
  await page.setViewportSize({ width: 375, height: 667 });
  await app.openWith({ records: records(10) }, "/history");
  await doubleTap(app, app.button("Delete Run 8"), app.dialog);
  expect(await liveRecords(app)).toEqual(tenIds);
  await app.button("Delete").tap();
  await expect.poll(() => liveRecords(app)).toHaveLength(9);
});

test("a double tap on Cancel does not reach the control under the dialog", async ({
  app,
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await app.open("/stopwatch");
  await app.startStopwatch();
  await app.splitAfterEach([5000]);
  await app.pass(5000);
  await app.id("stopwatch-save").tap();
  await doubleTap(app, app.button("Cancel"), app.button("Undo last split"));
  await expect(app.id("split-row")).toHaveCount(1);
});

test("a double tap on Skip break starts no session", async ({ app }) => {
  await app.openWith({ labels: TWO_LABELS }, "/focus");
  await app.startFocus();
  await app.pass(25 * MINUTE_MS);
  await doubleTap(app, app.button("Skip break"), app.id("focus-start"), 0.8);
  expect((await app.call("dump")).sessions).toMatchObject([
    { status: "completed" },
  ]);
});
