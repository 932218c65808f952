import { createAlerts } from "../../../src/core/platform/device/alerts";
import { HOUR_MS } from "../../../src/core/time/units";
import { createNotifeeDouble, enums } from "./notifeeDouble";

const {
  AlarmType,
  AndroidNotificationSetting,
  AuthorizationStatus,
  EventType,
} = enums;

const START = Date.UTC(2027, 2, 1, 8);
const focusEnd = {
  id: "focus-end",
  at: START + 60_250,
  title: "Done",
  body: "Ripe",
};
const breakEnd = {
  id: "break-end",
  at: START + 360_250,
  title: "Over",
  body: "Next",
};
const countdown = {
  kind: "focus",
  title: "Study",
  body: "Focus",
  counter: { direction: "down", epochMs: focusEnd.at },
  expiresAt: focusEnd.at,
};

function freshPhone(os) {
  const clock = { time: START, now: () => clock.time };
  const { system, library } = createNotifeeDouble(os, clock);
  const stored = new Map();
  function launch() {
    const launched = createAlerts({
      library,
      os,
      clock,
      flags: {
        getItem: async (key) => stored.get(key) ?? null,
        setItem: async (key, value) => stored.set(key, value),
      },
      linking: { openSettings: async () => system.openedPages.push("app") },
    });
    launched.registerHandlers();
    return launched;
  }
  const alerts = launch();
  return {
    alerts,
    clock,
    system,
    launch,
    pending: () => [...system.pending.values()],
    shown: () => [...system.shown.values()],
    apply: (scheduled, live = []) =>
      alerts.apply({
        scheduled,
        live,
        channelNames: { alerts: "Alerts", live: "Running" },
      }),
  };
}

async function allowedPhone(os) {
  const phone = freshPhone(os);
  await phone.alerts.requestPermission();
  return phone;
}

const titles = (notifications) => notifications.map(({ title }) => title);

describe.each(["ios", "android"])("on %s", (os) => {
  test("permission is unasked until the first request", async () => {
    const { alerts } = freshPhone(os);
    expect(await alerts.permission()).toBe("unasked");
    await alerts.requestPermission();
    expect(await alerts.permission()).toBe("granted");
  });

  test("a refusal outlasts a relaunch and is not asked about again", async () => {
    const { alerts, system, launch } = freshPhone(os);
    system.answer = AuthorizationStatus.DENIED;
    await alerts.requestPermission();
    expect(await launch().permission()).toBe("denied");
    await launch().requestPermission();
    expect(system.questionCount).toBe(1);
  });

  test("a plan made before the answer does not fail", async () => {
    await expect(
      freshPhone(os).apply([focusEnd], [countdown]),
    ).resolves.toBeUndefined();
  });

  test("an alert rings on the first whole second after its time", async () => {
    const { apply, pending } = await allowedPhone(os);
    await apply([focusEnd, breakEnd]);
    await apply([focusEnd, breakEnd]);
    expect(pending().map(({ trigger }) => trigger.timestamp - START)).toEqual([
      61_000, 361_000,
    ]);
  });

  test("an alert that leaves the plan is cancelled, unless it is due", async () => {
    const { apply, pending, clock } = await allowedPhone(os);
    await apply([focusEnd, breakEnd]);
    clock.time = focusEnd.at;
    await apply([]);
    expect(titles(pending())).toEqual(["Done"]);
  });

  test("an alert that the system lost is cancelled, so that it cannot ring days later", async () => {
    const { apply, pending, clock } = await allowedPhone(os);
    await apply([focusEnd, breakEnd]);
    clock.time = breakEnd.at + HOUR_MS;
    await apply([]);
    expect(titles(pending())).toEqual(["Over"]);
  });

  test("the next session's alert does not replace one that is due", async () => {
    const { apply, pending, clock } = await allowedPhone(os);
    await apply([focusEnd]);
    clock.time = focusEnd.at + 100;
    await apply([{ ...focusEnd, at: START + 900_000, title: "Again" }]);
    expect(titles(pending())).toEqual(["Done", "Again"]);
  });

  test("an alert that has rung stays through the break, and goes at the next start", async () => {
    const { apply, pending, shown, clock, system } = await allowedPhone(os);
    await apply([focusEnd, breakEnd]);
    const [rung] = pending();
    clock.time = rung.trigger.timestamp;
    system.pending.delete(rung.id);
    system.shown.set(rung.id, rung);
    await apply([breakEnd]);
    expect(titles(shown())).toEqual(["Done"]);
    await apply([{ ...focusEnd, at: START + 900_000 }]);
    expect(shown()).toEqual([]);
  });

  test("what expired while the plan waited is skipped", async () => {
    const { apply, pending, shown, clock } = await allowedPhone(os);
    clock.time = focusEnd.at;
    await apply([focusEnd, breakEnd], [countdown]);
    expect(titles([...pending(), ...shown()])).toEqual(["Over"]);
  });
});

test("an iOS alert has sound and plain text, and no timer is shown", async () => {
  const { apply, pending, shown } = await allowedPhone("ios");
  await apply([{ ...focusEnd, body: "R&D" }], [countdown]);
  expect(pending()).toMatchObject([{ body: "R&D", ios: { sound: "default" } }]);
  expect(shown()).toEqual([]);
});

test("iOS opens the app's page in Settings", async () => {
  const { alerts, system } = freshPhone("ios");
  await alerts.openSettings();
  expect(system.openedPages).toEqual(["app"]);
});

describe("Android", () => {
  test("alarms are exact only while that is allowed", async () => {
    const { alerts, apply, pending, system } = await allowedPhone("android");
    await apply([focusEnd]);
    expect(pending()[0].trigger.alarmManager.type).toBe(
      AlarmType.SET_ALARM_CLOCK,
    );
    system.alarm = AndroidNotificationSetting.DISABLED;
    await apply([focusEnd]);
    expect(pending()[0].trigger.alarmManager.type).toBe(
      AlarmType.SET_AND_ALLOW_WHILE_IDLE,
    );
    expect(await alerts.permission()).toBe("inexact");
  });

  test("settings open at the page that mends the worst problem", async () => {
    const { alerts, apply, pending, system } = await allowedPhone("android");
    await apply([focusEnd]);
    system.alarm = AndroidNotificationSetting.DISABLED;
    await alerts.openSettings();
    system.blockedChannel = pending()[0].android.channelId;
    expect(await alerts.permission()).toBe("denied");
    await alerts.openSettings();
    system.status = AuthorizationStatus.DENIED;
    await alerts.openSettings();
    expect(system.openedPages).toEqual([
      "alarms",
      system.blockedChannel,
      "notifications",
    ]);
  });

  test("alerts sound and running timers do not", async () => {
    const { apply, pending, shown, system } = await allowedPhone("android");
    await apply([focusEnd], [countdown]);
    const channels = [...pending(), ...shown()].map(({ android }) =>
      system.channels.get(android.channelId),
    );
    expect(channels.map(({ name, sound }) => [name, sound])).toEqual([
      ["Alerts", "default"],
      ["Running", undefined],
    ]);
  });

  test("a timer in the shade counts, stands still when paused, and goes when ended", async () => {
    const { apply, shown } = await allowedPhone("android");
    await apply([], [countdown]);
    expect(shown()[0].android).toMatchObject({
      ongoing: true,
      showChronometer: true,
      chronometerDirection: "down",
      timestamp: focusEnd.at,
      timeoutAfter: 60_250,
    });
    await apply([], [{ ...countdown, counter: null, expiresAt: null }]);
    expect(shown()[0].android).not.toHaveProperty("showChronometer");
    expect(shown()[0].android).not.toHaveProperty("timeoutAfter");
    await apply([]);
    expect(shown()).toEqual([]);
  });

  test("a label's name is not taken for markup", async () => {
    const { apply, shown } = await allowedPhone("android");
    await apply([], [{ ...countdown, title: "<b>R&D" }]);
    expect(titles(shown())).toEqual(["&lt;b>R&amp;D"]);
  });
});

describe("taps", () => {
  const eventOf = (kind, type = EventType.PRESS) => ({
    type,
    detail: { notification: { data: { kind } } },
  });

  async function listenBriefly(alerts) {
    const heard = [];
    const stop = alerts.onOpen((kind) => heard.push(kind));
    await new Promise(setImmediate);
    stop();
    return heard;
  }

  test("are reported from the foreground and the background, and other events are not", async () => {
    const { alerts, system } = freshPhone("android");
    const heard = listenBriefly(alerts);
    system.handlers.foreground(eventOf("focus"));
    system.handlers.background(eventOf("stopwatch"));
    system.handlers.background(eventOf("focus", EventType.DELIVERED));
    system.handlers.foreground(eventOf("other"));
    expect(await heard).toEqual(["focus", "stopwatch"]);
  });

  test.each([
    ["ios", "an event", true, false],
    ["android", "the launch notification", false, true],
    ["android", "both", true, true],
  ])(
    "a cold start on %s, told by %s, is reported once",
    async (os, _by, byEvent, byLaunch) => {
      const { alerts, system } = freshPhone(os);
      const event = eventOf("focus");
      system.launchedBy = byLaunch ? event.detail.notification : null;
      if (byEvent) {
        await system.handlers.background(event);
      }
      expect(await listenBriefly(alerts)).toEqual(["focus"]);
      expect(await listenBriefly(alerts)).toEqual([]);
    },
  );
});
