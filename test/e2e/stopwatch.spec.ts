import { elapsedDigits } from "../../src/core/time/digits";
import { DAY_MS, HOUR_MS } from "../../src/core/time/units";
import { splits } from "../support/builders";
import { expect, test } from "./fixtures";

test.beforeEach(({ app }) => app.open("/stopwatch"));

test("splits of 10, 20 and 30 s give their stats, and a double tap on Save stores one record", async ({
  app,
  page,
}) => {
  const stats = page.getByTestId(/^stat-/).filter({ visible: true });
  await expect(stats).toHaveText(["—", "—", "—", "—"]);
  await expect(app.id("stopwatch-save")).toBeDisabled();
  await app.startStopwatch();
  for (const seconds of [10, 20, 30]) {
    await app.pass(seconds * 1000);
    await app.id("stopwatch-split").click();
  }
  await app.pass(5000);
  await expect(stats).toHaveText([
    "00:10.00",
    "00:30.00",
    "00:20.00",
    "01:00.00",
  ]);
  await expect(app.id("split-row")).toHaveText([
    /Slowest/,
    /^200:20.0000:30.00$/,
    /Fastest/,
  ]);
  await expect(app.id("current-split")).toHaveText("Split 4 · 00:05.00");

  await app.id("stopwatch-save").click();
  await app.id("stopwatch-save-confirm").dblclick();
  await expect(app.id("stopwatch-digits")).toHaveText("00:00.00");
  expect((await app.call("dump")).records).toMatchObject([
    {
      title: "Run on Jan 7, 09:00",
      totalMs: 65_000,
      splits: splits([10_000, 20_000, 30_000]),
    },
  ]);
});

test("closed for an hour, it reads one hour more and is still running", async ({
  app,
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await app.startStopwatch();
  await app.reopenAfter(HOUR_MS + 123_450);
  await expect(app.id("stopwatch-digits")).toHaveText("1:02:03.45");
  await expect(app.id("stopwatch-digits")).toBeInViewport({ ratio: 1 });
  await app.pass(1000);
  await expect(app.id("stopwatch-digits")).toHaveText("1:02:04.45");
});

test("a button acts when the finger lands, and once from the keyboard", async ({
  app,
  page,
}) => {
  await app.id("stopwatch-toggle").hover();
  await page.mouse.down();
  await app.pass(2000);
  await expect(app.id("stopwatch-digits")).toHaveText("00:02.00");
  await page.mouse.up();
  await app.pass(1000);
  await app.id("stopwatch-toggle").press("Enter", { delay: 200 });
  await expect(app.id("stopwatch-toggle")).toHaveText("Start");
  await app.reopenAfter(5000);
  await expect(app.id("stopwatch-digits")).toHaveText("00:03.00");
});

test("the last split can be taken back, and Reset asks first", async ({
  app,
}) => {
  await app.startStopwatch();
  await app.pass(4000);
  await app.id("stopwatch-split").click();
  await app.button("Undo last split").click();
  await expect(app.id("split-row")).toHaveCount(0);
  for (const [answer, digits] of [
    ["Cancel", "00:04.00"],
    ["Reset", "00:00.00"],
  ]) {
    await app.button("Reset").click();
    await app.dialog.getByRole("button", { name: answer }).click();
    await expect(app.id("stopwatch-digits")).toHaveText(digits);
  }
});

test("at 24 hours it stops and offers to save", async ({ app }) => {
  await app.startStopwatch();
  await app.pass(DAY_MS - 1000);
  await expect(app.id("stopwatch-digits")).toHaveText("23:59:59.00");
  await app.pass(2000);
  await expect(app.id("stopwatch-digits")).toHaveText("24:00:00.00");
  await expect(app.id("stopwatch-toggle")).toBeDisabled();
  await app.id("stopwatch-save-confirm").click();
  await expect(app.id("stopwatch-toggle")).toBeEnabled();
  expect((await app.call("dump")).records).toMatchObject([
    { totalMs: 86_400_000 },
  ]);
});

test("at 350 splits Split is disabled, every row has its own times, and they add up", async ({
  app,
}) => {
  test.slow();
  const taken = splits(
    Array.from({ length: 350 }, (_, index) => 1000 + index * 10),
  );
  await app.startStopwatch();
  await app.splitAfterEach(taken.map(({ durationMs }) => durationMs));
  await expect(app.text("Split limit reached")).toBeVisible();
  await expect(app.id("stopwatch-split")).toBeDisabled();

  const seen = new Set<string>();
  const stops = Array.from({ length: 35 }, (_, index) => 350 - index * 10);
  for (const number of [...stops, 1, 170, 350]) {
    await app
      .id("split-list")
      .evaluate((list, y) => (list.scrollTop = y), (350 - number) * 52);
    for (const edge of [number, Math.max(1, number - 9)]) {
      await app.page.getByRole("group", { name: `Split ${edge}:` }).waitFor();
    }
    const names = await app
      .id("split-row")
      .evaluateAll((rows) => rows.map((row) => row.ariaLabel!));
    names.forEach((name) => seen.add(name.replace(/, (Fastest|Slowest)/, "")));
  }
  expect(seen).toEqual(
    new Set(
      taken.map(
        (split) =>
          `Split ${split.index}: ${elapsedDigits(split.durationMs)}, at ${elapsedDigits(split.cumulativeMs)}`,
      ),
    ),
  );

  await app.pass(9250);
  await app.saveRun();
  await app.button("History").click();
  await app.id("history-row").click();
  await expect(app.id("record-total")).toHaveText("16:10.00");
  await expect(app.id("stat-total")).toHaveText("16:00.75");
  await expect(app.id("record-remainder")).toHaveText("00:09.25");
});

test("the offer to save at 24 hours takes the place of Reset's question", async ({
  app,
}) => {
  await app.startStopwatch();
  await app.button("Reset").click();
  await app.pass(DAY_MS);
  await app.id("stopwatch-save-confirm").click();
  await expect(app.dialog).toHaveCount(0);
});

test("turning the phone moves the tabs to the side, and keeps the run and a typed title", async ({
  app,
  page,
}) => {
  await app.startStopwatch();
  await app.pass(5000);
  await app.id("stopwatch-save").click();
  await app.field.fill("Hills");
  await page.setViewportSize({ width: 844, height: 390 });
  await expect
    .poll(async () => (await app.id("tab-settings").boundingBox())?.x)
    .toBe(0);
  await app.id("stopwatch-save-confirm").click();
  await app.button("History").click();
  await expect(app.id("history-row")).toHaveText(/^Hills00:05.00/);
});
