import { createAsyncStorage } from "@react-native-async-storage/async-storage";

import type { WidgetPayload } from "../../src/core/faces/drawing";
import type { Clock, Locale, Services } from "../../src/core/platform/services";
import {
  createRepository,
  DATABASE_NAME,
} from "../../src/core/storage/createRepository";
import { createEmitter } from "../../src/core/util/emitter";
import { createAlertsStandIn } from "../standIns/alerts";
import { createBillingStandIn } from "../standIns/billing";
import { createCloudStandIn } from "../standIns/cloud";
import { createStoredShelf } from "./cloudShelf";
import { browserFiles } from "./files";
import { storedCell } from "./storedCell";

export const skippedMs = storedCell("skippedMs", 0);
export const widgetPayload = storedCell<WidgetPayload | null>("widget", null);
/** The last link or text that the app handed to another app. */
export const handedOff = storedCell("handedOff", "");
export const database = createAsyncStorage(DATABASE_NAME);
export const cloudShelf = createStoredShelf();

const deviceChanges = createEmitter();

const clock: Clock = {
  now: () => Date.now() + skippedMs.get(),
  utcOffsetMinutes: (epochMs) => 0 - new Date(epochMs).getTimezoneOffset(),
  onChange: deviceChanges.subscribe,
};

type LocaleWithWeek = Intl.Locale & { getWeekInfo(): { firstDay: number } };

const locale: Locale = {
  languages: () => navigator.languages.map((tag) => tag.split("-")[0]),
  uses24Hour: () =>
    !new Intl.DateTimeFormat(undefined, { hour: "numeric" }).resolvedOptions()
      .hour12,
  firstWeekday: () =>
    (
      new Intl.Locale(
        new Intl.DateTimeFormat().resolvedOptions().locale,
      ) as LocaleWithWeek
    ).getWeekInfo().firstDay % 7,
};

const alerts = createAlertsStandIn(storedCell, clock);
const cloud = createCloudStandIn(storedCell, cloudShelf);

// On a phone, the user would have left for the system's settings and come back.
[skippedMs, alerts.setting].forEach((cell) =>
  cell.subscribe(deviceChanges.emit),
);

export const services = {
  repository: createRepository(database),
  clock,
  locale,
  alerts,
  cloud,
  billing: createBillingStandIn(storedCell),
  files: browserFiles,
  widgets: {
    host: "ios",
    publish: async (payload) => widgetPayload.set(payload),
  },
  system: {
    isOnline: async () => cloud.mode.get() !== "offline" && navigator.onLine,
    setTheme(theme) {
      document.documentElement.style.colorScheme =
        theme === "system" ? "" : theme;
    },
    keepAwake: (on) => document.body.toggleAttribute("data-kept-awake", on),
    haptic: () => navigator.vibrate?.(10),
    openUrl: async (url) => handedOff.set(url),
    shareText: async (text) => handedOff.set(text),
  },
} satisfies Services;
