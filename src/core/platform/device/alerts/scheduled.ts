import { HOUR_MS, SECOND_MS } from "../../../time/units";
import type { ScheduledAlert, TimerKind } from "../../alerts";
import type { AlertTools } from "./AlertTools";
import { ALERT_CHANNEL, ANDROID_BASICS } from "./android";

/** The instant is part of it, so that a new session's alert cannot replace one that is due. */
function notificationId({ id, at }: ScheduledAlert): string {
  return `${id}@${at}`;
}

/** NaN for a notification that is no alert. */
function dueAt(id: string): number {
  return Number(id.split("@")[1]);
}

/**
 * An inexact alarm may be an hour late. Past that the system has lost it, as after
 * a forced stop, and Notifee would ring it at the next reboot.
 */
function isAboutToRing(id: string, now: number): boolean {
  const lateMs = now - dueAt(id);
  return lateMs >= 0 && lateMs <= HOUR_MS;
}

function schedule(
  { library: { default: notifee, AlarmType, TriggerType }, clock }: AlertTools,
  alert: ScheduledAlert,
  isExact: boolean,
): Promise<string> {
  // A time that passes during the call is refused, and iOS drops fractions of a second.
  const soonest = Math.max(alert.at, clock.now() + SECOND_MS);
  return notifee.createTriggerNotification(
    {
      id: notificationId(alert),
      title: alert.title,
      body: alert.body,
      data: { kind: "focus" satisfies TimerKind },
      android: {
        ...ANDROID_BASICS,
        channelId: ALERT_CHANNEL,
        sound: "default",
      },
      ios: { sound: "default", interruptionLevel: "timeSensitive" },
    },
    {
      type: TriggerType.TIMESTAMP,
      timestamp: Math.ceil(soonest / SECOND_MS) * SECOND_MS,
      // Without the permission, an exact alarm is dropped silently.
      alarmManager: {
        type: isExact
          ? AlarmType.SET_ALARM_CLOCK
          : AlarmType.SET_AND_ALLOW_WHILE_IDLE,
      },
    },
  );
}

export async function applyScheduled(
  tools: AlertTools,
  alerts: ScheduledAlert[],
): Promise<void> {
  const { library, os, clock } = tools;
  const {
    default: notifee,
    AndroidNotificationSetting,
    AuthorizationStatus,
  } = library;
  const [pendingIds, shown, { authorizationStatus, android }] =
    await Promise.all([
      notifee.getTriggerNotificationIds(),
      notifee.getDisplayedNotifications(),
      notifee.getNotificationSettings(),
    ]);
  const now = clock.now();
  const isAllowed =
    os === "android" || authorizationStatus >= AuthorizationStatus.AUTHORIZED;
  const wanted = isAllowed ? alerts.filter(({ at }) => at > now) : [];
  const wantedIds = wanted.map(notificationId);
  const unwantedIds = pendingIds.filter(
    (id) => !wantedIds.includes(id) && !isAboutToRing(id, now),
  );
  // A new alert clears those that have rung, or a day of sessions would fill the shade.
  const outdatedIds = wantedIds.some((id) => !pendingIds.includes(id))
    ? shown.flatMap(({ notification: { id } }) =>
        id && dueAt(id) <= now ? id : [],
      )
    : [];
  const isExact = android.alarm !== AndroidNotificationSetting.DISABLED;

  await Promise.all([
    ...unwantedIds.map((id) => notifee.cancelTriggerNotification(id)),
    ...outdatedIds.map((id) => notifee.cancelDisplayedNotification(id)),
    ...wanted.map((alert) => schedule(tools, alert, isExact)),
  ]);
}
