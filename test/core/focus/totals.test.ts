import fc from "fast-check";

import { dialArcs, findFreeDegrees } from "../../../src/core/focus/dialArcs";
import {
  focusByHour,
  PERIOD_KINDS,
  periodAround,
  streaks,
  summarizePeriod,
} from "../../../src/core/focus/insights";
import { sessionDay } from "../../../src/core/focus/sessions";
import { cutDay } from "../../../src/core/focus/timeline";
import {
  countedSessions,
  createLabelLookup,
  stackShares,
  totalsByLabel,
  totalSeconds,
} from "../../../src/core/focus/totals";
import { daysIn, toIsoDate } from "../../../src/core/time/days";
import { DAY_MS, MINUTE_MS } from "../../../src/core/time/units";
import { sumBy } from "../../../src/core/util/numbers";
import { histories, minutesOn } from "../../support/arbitraries";
import { day, session, TWO_LABELS } from "../../support/builders";

const labelOf = createLabelLookup(TWO_LABELS, "Unknown label");
const oneDay = (each: number) => ({ first: each, last: each });

test("shares fill the bar exactly, in one label order", () => {
  fc.assert(
    fc.property(histories, (history) => {
      for (const each of history
        .filter(({ status }) => status === "completed")
        .map(sessionDay)) {
        const totals = totalsByLabel(
          countedSessions(history, oneDay(each)),
          labelOf,
        );
        const segments = stackShares(totals, 42);
        expect(segments.at(-1)!.top).toBe(0);
        expect(segments.map(({ label }) => label.name)).toEqual(
          segments.map(({ label }) => label.name).sort(),
        );
        segments.forEach(({ height }, index) =>
          expect(height).toBeCloseTo(
            (totals[index].seconds / 60 / minutesOn(history, toIsoDate(each))) *
              42,
          ),
        );
      }
    }),
  );
});

test("a timeline covers its 24 hours without gap or overlap, and holds each session once", () => {
  fc.assert(
    fc.property(histories, (history) => {
      for (const each of history.map(sessionDay)) {
        const stretches = cutDay(countedSessions(history, oneDay(each)));
        expect([...stretches.map(({ fromMs }) => fromMs), DAY_MS]).toEqual([
          0,
          ...stretches.map(({ toMs }) => toMs),
        ]);
        expect(
          totalSeconds(stretches.flatMap((stretch) => stretch.session ?? [])) /
            60,
        ).toBe(minutesOn(history, toIsoDate(each)));
      }
    }),
  );
});

test("a period's total is the sum of its days, and of its hours of day", () => {
  fc.assert(
    fc.property(
      histories,
      fc.constantFrom(...PERIOD_KINDS),
      fc.constantFrom("2026-12-31", "2027-01-02"),
      fc.integer({ min: 0, max: 6 }),
      (history, kind, date, firstWeekday) => {
        const period = periodAround(
          kind,
          day(date),
          day("2027-01-07"),
          firstWeekday,
        );
        const { seconds, sessions } = summarizePeriod(period, history);
        expect(seconds / 60).toBe(
          sumBy(daysIn(period.span), (each) =>
            minutesOn(history, toIsoDate(each)),
          ),
        );
        expect(sumBy(focusByHour(sessions), (ms) => ms)).toBe(seconds * 1000);
      },
    ),
  );
});

test("a session from 23:50 to 00:15 counts 25 min on its start day, and stops at 24:00 there", () => {
  const late = session("A", "2026-12-31T23:50Z", 25);
  expect(
    ["2026-12-31", "2027-01-01"].map((date) =>
      totalSeconds(countedSessions([late], oneDay(day(date)))),
    ),
  ).toEqual([1500, 0]);
  expect(cutDay([late]).at(-1)).toEqual({
    fromMs: DAY_MS - 10 * MINUTE_MS,
    toMs: DAY_MS,
    session: late,
  });
  expect(dialArcs(late)).toEqual([
    { half: "afternoon", fromDegrees: 355, toDegrees: 360 },
  ]);
});

test("a long pause does not lengthen a session's arc", () => {
  const paused = session("A", "2027-01-07T09:00Z", 30, {
    pausedMs: 480 * MINUTE_MS,
    endedAt: "2027-01-07T17:30Z",
  });
  expect(dialArcs(paused)).toEqual([
    { half: "morning", fromDegrees: 270, toDegrees: 285 },
  ]);
});

test("a session over noon moves from the inner ring to the outer", () => {
  const [morning, afternoon] = dialArcs(session("A", "2027-01-07T11:30Z", 60));
  expect([morning.half, morning.fromDegrees, morning.toDegrees]).toEqual([
    "morning",
    345,
    360,
  ]);
  expect([
    afternoon.half,
    afternoon.fromDegrees,
    Math.round(afternoon.toDegrees),
  ]).toEqual(["afternoon", 0, 15]);
});

test("a period under way is compared with the same days of the one before", () => {
  const history = [
    session("A", "2026-12-07T09:00Z", 40),
    session("A", "2026-12-08T09:00Z", 100),
    session("A", "2027-01-02T09:00Z", 70),
  ];
  const today = day("2027-01-07");
  expect(
    summarizePeriod(periodAround("month", today, today, 1), history),
  ).toMatchObject({ seconds: 4200, dailySeconds: 600, change: 0.75 });
  expect(
    summarizePeriod(periodAround("month", today, day("2027-02-01"), 1), history)
      .change,
  ).toBe(-0.5);
  expect(
    periodAround("month", day("2027-03-30"), day("2027-03-30"), 1).compared,
  ).toEqual({ first: day("2027-02-01"), last: day("2027-02-28") });
});

test.each([
  [[], { current: 0, longest: 0 }],
  [[1, 2, 3, 9, 10], { current: 2, longest: 3 }],
  [[7, 8, 9], { current: 3, longest: 3 }],
  [[6, 7, 8], { current: 0, longest: 3 }],
  [[9, 10, 11, 20], { current: 3, longest: 3 }],
])("on day 10, focus on days %j makes the streaks %j", (days, expected) => {
  expect(streaks(days, 10)).toEqual(expected);
});

test("the rings are named where no session covers them", () => {
  const arcs = ["11:30", "12:50"].flatMap((time) =>
    dialArcs(session("A", `2027-01-07T${time}Z`, 25)),
  );
  expect([findFreeDegrees([]), findFreeDegrees(arcs)]).toEqual([0, 60]);
});
