import { HOUR_MS, MINUTE_MS } from "../../src/core/time/units";
import { MORNING, session, TWO_LABELS as labels } from "../support/builders";
import { expect, test } from "./fixtures";

const alertsAt = (...minutes: number[]) =>
  minutes.map((each) => ({ at: MORNING + each * MINUTE_MS }));

test("a fresh install offers to create a label, and its calendar has no bars", async ({
  app,
}) => {
  await app.open("/focus");
  await expect(app.button("Create label")).toBeVisible();
  await app.button("Calendar").click();
  await expect(app.text("No completed sessions this month")).toBeVisible();
  await expect(app.id("day-bar")).toHaveCount(0);
});

test("a label is created, refused a taken name, edited and deleted", async ({
  app,
}) => {
  await app.open("/focus");
  await app.button("Create label").click();
  await app.field.fill("Study");
  await app.field.press("Enter");
  await expect(app.option("Study")).toBeChecked();

  await app.button("Labels").click();
  await app.button("Add label").click();
  await app.field.fill("study ");
  await app.button("Save").click();
  await expect(
    app.text("You already have a label with this name."),
  ).toBeVisible();
  await app.button("Cancel").click();

  await app.button("Edit Study").click();
  await app.field.fill("{{name}} $t(a) <b>");
  await app.option("Teal").click();
  await app.button("Save").click();
  await app.button("Delete {{name}} $t(a) <b>").click();
  await app.button("Delete").click();
  await expect(app.button("Create label")).toBeVisible();
  expect((await app.call("dump")).labels).toMatchObject([
    { color: "#1FBFAE", deleted: true },
  ]);
});

test("the duration carries over to another label, and over a restart", async ({
  app,
}) => {
  await app.openWith({ labels }, "/focus");
  await expect(app.picker("Duration").locator("option")).toHaveCount(180);
  await app.picker("Duration").selectOption("30");
  await app.startFocus();
  await expect(app.id("focus-remaining")).toHaveText("30:00");
  await app.id("focus-end").click();
  await app.option("B").click();
  await expect(app.picker("Duration")).toHaveValue("30");
  await app.reopenAfter(0);
  await expect(app.picker("Duration")).toHaveValue("30");
});

test("another chip ends the session early, and its own chip does nothing", async ({
  app,
}) => {
  await app.openWith({ labels }, "/focus");
  await app.startFocus();
  await app.option("A").click();
  await app.pass(MINUTE_MS);
  await expect(app.id("focus-remaining")).toHaveText("24:00");
  await app.option("B").click();
  await expect(app.id("focus-start")).toBeVisible();
  await expect(app.option("B")).toBeChecked();
  expect((await app.call("dump")).sessions).toMatchObject([
    { labelId: "A", status: "ended_early", actualSeconds: 60 },
  ]);
  expect(await app.call("alerts")).toEqual([]);
});

test("a session that ends in the background alerts, and the break lists the day's labels", async ({
  app,
}) => {
  await app.openWith(
    {
      labels,
      sessions: [
        session("B", "2027-01-06T23:50Z", 25),
        session("B", "2027-01-07T07:00Z", 50),
        session("B", "2027-01-06T07:00Z", 5),
      ],
    },
    "/focus",
  );
  await app.startFocus();
  await app.pass(25 * MINUTE_MS - 10_000);
  await expect(app.id("focus-remaining")).toHaveText("00:10");
  await app.setInBackground(true);
  await app.pass(20_000);
  expect(await app.call("firedAlerts")).toMatchObject([
    { title: "Session complete" },
  ]);
  await app.setInBackground(false);

  await expect(app.id("break-remaining")).toHaveText("04:50");
  await expect(app.text("Session complete")).toBeVisible();
  await expect(app.id("label-total")).toHaveText([
    "A1 session25 min",
    "B2 sessions75 min",
  ]);
  expect(await app.call("alerts")).toEqual(alertsAt(30));
});

test("a session and its break go on while the page is closed", async ({
  app,
}) => {
  await app.openWith({ labels }, "/focus");
  await app.picker("Duration").selectOption("119");
  await app.startFocus();
  const ripestStop = app.id("focus-backdrop").locator("stop").last();
  const green = await ripestStop.getAttribute("stop-color");
  await app.reopenAfter(HOUR_MS);
  await expect(app.id("focus-remaining")).toHaveText("59:00");
  await expect(ripestStop).not.toHaveAttribute("stop-color", green!);
  await expect(app.id("tab-focus")).toHaveAccessibleName("Focus, running");
  await app.reopenAfter(HOUR_MS);
  await expect(app.id("break-remaining")).toHaveText("04:00");
  await app.reopenAfter(3 * MINUTE_MS);
  await expect(app.id("break-remaining")).toHaveText("01:00");
  await app.pass(MINUTE_MS);
  await expect(app.id("tab-focus")).toHaveAccessibleName("Focus");
  await expect(app.id("dial-arc")).toHaveCount(1);
});

test("back after the break is over, the completion message shows once", async ({
  app,
}) => {
  await app.openWith({ labels }, "/focus");
  await app.startFocus();
  await app.reopenAfter(HOUR_MS);
  await expect(app.text("Session complete")).toBeVisible();
  await app.call("dump");
  await app.reopenAfter(0);
  await expect(app.id("label-total")).toHaveText("A25 min");
  await expect(app.text("Session complete")).toBeHidden();
});

for (const viewport of [
  { width: 320, height: 568 },
  { width: 390, height: 844 },
  { width: 844, height: 390 },
  { width: 568, height: 320 },
]) {
  test(`a double tap on START or END acts once at ${viewport.width} points`, async ({
    app,
    page,
  }) => {
    await page.setViewportSize(viewport);
    await app.openWith({ labels }, "/focus");
    for (const [button, status] of [
      ["focus-start", "running"],
      ["focus-end", "ended_early"],
    ]) {
      const { width } = (await app.id(button).boundingBox())!;
      await app
        .id(button)
        .dblclick({ delay: 100, position: { x: width - 30, y: 28 } });
      await page.waitForTimeout(200);
      expect((await app.call("dump")).sessions).toMatchObject([{ status }]);
    }
  });
}

test("25 min paused from 09:10 to 09:15, over a kill, ends at 09:30 and counts 25 min", async ({
  app,
}) => {
  await app.openWith({ labels }, "/focus");
  await app.startFocus();
  await app.pass(10 * MINUTE_MS);
  await app.id("focus-pause").click();
  await expect(app.id("focus-pause")).toHaveText("Resume");
  await app.reopenAfter(5 * MINUTE_MS);
  await expect(app.id("focus-remaining")).toHaveText("15:00");
  expect(await app.call("alerts")).toEqual([]);

  await app.id("focus-pause").click();
  await expect.poll(() => app.call("alerts")).toEqual(alertsAt(30, 35));
  await app.pass(15 * MINUTE_MS);
  await app.open("/calendar/2027-01-07");
  await expect(app.id("timeline-block")).toHaveAccessibleName(
    "A, 09:00–09:30, 25 min, Paused for 5 min",
  );
});

test("Undo after END or a label change lets the session go on as if untouched", async ({
  app,
}) => {
  await app.openWith({ labels }, "/focus");
  await app.startFocus();
  await app.pass(24 * MINUTE_MS);
  const untouched = await app.call("dump");
  for (const [strayTap, remaining] of [
    [app.id("focus-end"), "00:57"],
    [app.option("B"), "00:54"],
  ] as const) {
    await strayTap.click();
    await app.pass(3000);
    await app.button("Undo").click();
    await expect(app.id("focus-remaining")).toHaveText(remaining);
    await expect(app.option("A")).toBeChecked();
    expect([await app.call("dump"), await app.call("alerts")]).toEqual([
      untouched,
      alertsAt(25, 30),
    ]);
  }
});

test("the fourth session of the day is followed by a long break, and meets the goal", async ({
  app,
}) => {
  await app.openWith({ labels }, "/settings");
  await app
    .picker("Long break")
    .selectOption({ label: "After every 4 sessions" });
  await app.picker("Daily goal").selectOption({ label: "1 h 30 min" });
  await app.id("tab-focus").click();
  for (const [index, rest] of ["05:00", "05:00", "05:00", "15:00"].entries()) {
    await app.button(index === 0 ? "START" : "Next session").click();
    await expect(app.id("focus-remaining")).toHaveText("25:00");
    await app.pass(25 * MINUTE_MS);
    await expect(app.id("break-remaining")).toHaveText(rest);
  }
  await expect(app.text("Goal met: 1 h 40 min of 1 h 30 min")).toBeVisible();
  await app.button("Calendar").click();
  await expect(app.id("day-2027-01-07").getByTestId("goal-mark")).toBeVisible();
});

test("with alerts denied the timer runs, and the banner leads to settings", async ({
  app,
}) => {
  await app.openWith({ labels }, "/focus");
  await expect(app.text("Alerts are off")).toBeHidden();
  await app.call("setAlertPermission", "denied");
  await app.startFocus();
  await expect(app.text("Alerts are off")).toBeVisible();
  await app.button("Open settings").click();
  await expect(app.text("Alerts are off")).toBeHidden();
  expect(await app.call("alerts")).toEqual(alertsAt(25, 30));
});

test("the screen stays on only with the setting, and only while the timer shows", async ({
  app,
  page,
}) => {
  const keptAwake = page.locator("body[data-kept-awake]");
  await app.openWith({ labels }, "/focus");
  await app.startFocus();
  await expect(keptAwake).toHaveCount(0);
  await app.id("tab-settings").click();
  await page.getByRole("switch", { name: "Keep the screen on" }).click();
  await app.id("tab-focus").click();
  await expect(keptAwake).toHaveCount(1);
  await app.id("tab-clock").click();
  await expect(keptAwake).toHaveCount(0);
});

test("a break past midnight shows the goal that its session counted for, and follows a new label", async ({
  app,
}) => {
  await app.setTime("2027-01-07T23:50Z");
  await app.openWith({ labels }, "/settings");
  await app.picker("Daily goal").selectOption("30");
  await app.id("tab-focus").click();
  await app.startFocus();
  await app.pass(26 * MINUTE_MS);
  await expect(app.id("break-list")).toContainText(
    "25 min of your 30 min goal",
  );

  await app.open("/calendar/2027-01-07");
  await app.id("timeline-block").click();
  await app.picker("Label").selectOption("B");
  await app.button("Save").click();
  await expect(app.dialog).toBeHidden();
  await app.open("/focus");
  await expect(app.text("B · 25 min")).toBeVisible();
});
