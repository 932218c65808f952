import { v4 as uuid } from "uuid";

import { untimedSession } from "../src/core/focus/corrections";
import { LABEL_COLORS } from "../src/core/labels/palette";
import type { Clock } from "../src/core/platform/services";
import { wallTimeIn } from "../src/core/time/days";
import { DAY_MS, HOUR_MS, MINUTE_MS, toInstant } from "../src/core/time/units";
import { range } from "../src/core/util/numbers";
import type { FocusSession } from "../src/models/FocusSession";
import type { StopwatchRecord } from "../src/models/StopwatchRecord";
import type { UserData } from "../src/models/UserData";

export interface SampleSize {
  sessions: number;
  /** On average. */
  sessionsPerDay: number;
  records: number;
  splitsPerRecord: number;
  /** Twelve labels, and a name and a title of the greatest length. */
  isCrowded?: boolean;
  seed?: number;
}

export const SAMPLE_YEAR: SampleSize = {
  sessions: 1500,
  sessionsPerDay: 4,
  records: 7,
  splitsPerRecord: 12,
};
export const TEN_FULL_YEARS: SampleSize = {
  sessions: 40_000,
  sessionsPerDay: 11,
  records: 800,
  splitsPerRecord: 350,
};

const LABELS = {
  Study: LABEL_COLORS.tomato,
  Work: LABEL_COLORS.blueberry,
  Reading: LABEL_COLORS.lemon,
  Fitness: LABEL_COLORS.mint,
  Cooking: LABEL_COLORS.peach,
};
const MORE_LABELS = {
  "Organic chemistry II": LABEL_COLORS.aubergine,
  日本語能力試験の勉強と漢字の書き取り練習: LABEL_COLORS.sky,
  Family: LABEL_COLORS.orange,
  Garden: LABEL_COLORS.leaf,
  Piano: LABEL_COLORS.raspberry,
  Chores: LABEL_COLORS.cocoa,
  Walk: LABEL_COLORS.lime,
};
const LONGEST_TITLE = "Sunday long run along the river and back";
const TITLES = [
  "Track intervals",
  "Morning swim",
  "Hill repeats",
  "Speech rehearsal",
  "Rowing",
  "Cube practice",
  "Park loop",
];
const FIRST_START_MS = 7.5 * HOUR_MS;
const WAKING_MINUTES = 14 * 60;

/** A whole number below the limit, from a seeded Lehmer generator. */
function createDice(seed: number): (limit: number) => number {
  let state = seed;
  return (limit) => {
    state = (state * 48_271) % 2_147_483_647;
    return Math.floor((state / 2_147_483_647) * limit);
  };
}

/** A made-up history that ends now. */
export function sampleHistory(
  size: SampleSize,
  clock: Pick<Clock, "now" | "utcOffsetMinutes">,
): UserData {
  const now = clock.now();
  const roll = createDice(size.seed ?? 90_210);
  const labels = Object.entries({
    ...LABELS,
    ...(size.isCrowded && MORE_LABELS),
  }).map(([name, color], index) => ({
    id: uuid(),
    name,
    color,
    archived: false,
    createdAt: toInstant(index),
    updatedAt: toInstant(index),
    deleted: false,
  }));

  // The first two are used three times as often as the rest.
  const weighted = labels.flatMap(({ id }, index) =>
    index < 2 ? [id, id, id] : id,
  );
  const sessions: FocusSession[] = [];
  const today = wallTimeIn(clock, now).day;
  for (let day = today; sessions.length < size.sessions; day--) {
    const count =
      day === today
        ? 2 * size.sessionsPerDay
        : roll(2 * size.sessionsPerDay + 1);
    const slotMinutes = Math.floor(WAKING_MINUTES / count);
    for (const slot of range(0, count)) {
      const minutes = Math.min([25, 25, 50, 45][roll(4)], slotMinutes - 5);
      const msOfDay =
        FIRST_START_MS +
        (slot * slotMinutes + roll(slotMinutes - minutes)) * MINUTE_MS;
      const session = untimedSession(
        {
          labelId: weighted[roll(weighted.length)],
          start: { day, msOfDay },
          minutes,
        },
        clock,
        now,
      );
      if (session && Date.parse(session.endedAt) <= now) {
        sessions.push({ ...session, updatedAt: session.endedAt });
      }
    }
  }

  const records = range(0, size.records).map((age): StopwatchRecord => {
    let totalMs = 0;
    const splits = range(1, size.splitsPerRecord + 1).map((index) => {
      const durationMs = 48_000 + roll(3000) * 10;
      totalMs += durationMs;
      return { index, durationMs, cumulativeMs: totalMs };
    });
    const endMs = now - (age * 2 + 1) * DAY_MS - roll(400) * MINUTE_MS;
    const savedAt = toInstant(endMs);
    return {
      id: uuid(),
      title:
        size.isCrowded && age === 0
          ? LONGEST_TITLE
          : TITLES[age % TITLES.length],
      startedAt: toInstant(endMs - totalMs),
      totalMs,
      splits,
      createdAt: savedAt,
      updatedAt: savedAt,
      deleted: false,
    };
  });

  return { labels, sessions: sessions.slice(0, size.sessions), records };
}
