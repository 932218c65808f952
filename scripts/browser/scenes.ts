import { SAMPLE_YEAR } from "../../dev/sampleHistory";
import { DAY_MS, HOUR_MS } from "../../src/core/time/units";
import type { Scene } from "./playScene";
import {
  failReads,
  focusFor,
  laps,
  press,
  see,
  seeMessage,
  setGoal,
  splitAfter,
  storeRows,
  tap,
  wait,
} from "./steps";

const sample = SAMPLE_YEAR;
const crowded = { ...sample, sessionsPerDay: 25, isCrowded: true };

export const SCENES: Record<string, Scene> = {
  clock: { path: "/clock" },
  "clock-full": {
    path: "/focus",
    sample,
    steps: [
      ...focusFor(7),
      tap("tab-clock"),
      press((t) => t("clock.fullScreen.enter")),
    ],
  },
  "clock-night": {
    path: "/clock/full",
    steps: [press((t) => t("clock.fullScreen.night"))],
  },
  "face-editor": { path: "/clock/face" },
  "face-options": {
    path: "/clock/face",
    steps: [
      tap("face-seconds"),
      (app, t) => app.option(t("labels.colors.sky")).first().click(),
    ],
  },
  "face-color": {
    path: "/clock/face",
    steps: [press((t) => t("clock.custom.title"))],
  },
  "focus-empty": { path: "/focus" },
  "focus-idle": { path: "/focus", sample, before: setGoal },
  "focus-green": { path: "/focus", sample, steps: focusFor(1) },
  "focus-paused": {
    path: "/focus",
    sample,
    steps: [...focusFor(12), tap("focus-pause")],
  },
  "focus-ripe": { path: "/focus", sample, steps: focusFor(21.6) },
  "focus-undo": {
    path: "/focus",
    sample,
    before: (app) => app.call("setAlertPermission", "denied"),
    steps: [...focusFor(3), tap("focus-end"), see("focus-start")],
  },
  "focus-break": {
    path: "/focus",
    sample,
    steps: [...focusFor(25.3), see("break-list")],
  },
  "focus-complete": {
    path: "/focus",
    sample,
    steps: [...focusFor(40), seeMessage],
  },
  "focus-crowded": { path: "/focus", sample: crowded },
  labels: { path: "/labels", sample },
  "label-new": {
    path: "/labels",
    steps: [
      press((t) => t("labels.create")),
      press((t) => t("common.save")),
      seeMessage,
    ],
  },
  calendar: {
    path: "/calendar",
    sample,
    before: setGoal,
    steps: [see("day-bar")],
  },
  "calendar-empty": { path: "/calendar" },
  timeline: {
    path: "/calendar/2027-05-20",
    sample,
    steps: [see("timeline-block")],
  },
  "timeline-crowded": {
    path: "/calendar/2027-05-20",
    sample: crowded,
    steps: [see("timeline-block")],
  },
  "timeline-empty": { path: "/calendar/2027-05-20" },
  "timeline-edit": {
    path: "/calendar/2027-05-20",
    sample,
    steps: [tap("timeline-block")],
  },
  "timeline-add": {
    path: "/calendar/2027-05-21",
    sample,
    steps: [
      press((t) => t("timeline.add.title")),
      press((t) => t("common.save")),
      seeMessage,
    ],
  },
  "insights-week": {
    path: "/insights",
    sample,
    before: setGoal,
    steps: [see("chart-bars")],
  },
  "insights-month": {
    path: "/insights",
    sample: crowded,
    steps: [
      (app, t) => app.option(t("insights.kinds.month")).click(),
      (app) => app.id("label-total").first().scrollIntoViewIfNeeded(),
    ],
  },
  "insights-year": {
    path: "/insights",
    sample,
    steps: [
      (app, t) => app.option(t("insights.kinds.year")).click(),
      (app) => app.id("streak-current").scrollIntoViewIfNeeded(),
    ],
  },
  "insights-empty": { path: "/insights" },
  "stopwatch-idle": { path: "/stopwatch" },
  stopwatch: { path: "/stopwatch", steps: laps },
  "stopwatch-limit": {
    path: "/stopwatch",
    steps: [
      ...splitAfter(11 * HOUR_MS, 10 * HOUR_MS),
      wait(DAY_MS),
      press((t) => t("common.cancel")),
    ],
  },
  "stopwatch-save": {
    path: "/stopwatch",
    steps: [...laps, tap("stopwatch-save"), see("stopwatch-save-confirm")],
  },
  "stopwatch-full": {
    path: "/stopwatch",
    sample: { ...sample, records: 10 },
    steps: [...laps, tap("stopwatch-save"), tap("stopwatch-save-confirm")],
  },
  history: { path: "/history", sample, steps: [see("history-row")] },
  "history-rename": {
    path: "/history",
    sample: crowded,
    steps: [(app) => app.id("history-row").getByRole("button").nth(1).click()],
  },
  "history-empty": { path: "/history" },
  record: {
    path: "/history",
    sample,
    steps: [tap("history-row"), see("chart-bars")],
  },
  "record-350": {
    path: "/history",
    sample: { ...crowded, splitsPerRecord: 350 },
    steps: [tap("history-row"), see("chart-bars")],
  },
  "record-1": {
    path: "/history",
    sample: { ...sample, splitsPerRecord: 1 },
    steps: [tap("history-row"), see("chart-bars")],
  },
  paywall: { path: "/paywall" },
  "paywall-failed": {
    path: "/paywall",
    before: (app) => app.call("setStore", "failing"),
  },
  "paywall-member": {
    path: "/paywall",
    before: (app) =>
      app.call("setMember", true).then(() => app.page.waitForTimeout(200)),
  },
  settings: { path: "/settings" },
  "settings-synced": {
    path: "/settings",
    sample,
    steps: [tap("sync-now"), seeMessage],
  },
  "settings-delete": {
    path: "/settings",
    steps: [press((t) => t("data.delete.local.title"))],
  },
  "settings-import": {
    path: "/settings",
    steps: [
      (app) => app.chooseBackup("test/samples/backup-v1.json"),
      (app) => app.dialog.waitFor(),
    ],
  },
  "settings-refused": {
    path: "/settings",
    steps: [
      (app) => app.chooseBackup(Buffer.from("{")),
      seeMessage,
      (app, t) => app.text(t("settings.support")).scrollIntoViewIfNeeded(),
    ],
  },
  about: { path: "/about" },
  privacy: { path: "/privacy" },
  terms: { path: "/terms" },
  licences: { path: "/licences" },
  "not-found": { path: "/history/none" },
  "fault-damage": {
    path: "/clock",
    before: storeRows({ labels: "{", stopwatch: "{" }),
  },
  "fault-newer": { path: "/clock", before: storeRows({ format: "999" }) },
  "fault-read": { path: "/clock", before: failReads },
};
