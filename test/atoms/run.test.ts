import fc from "fast-check";

import { saveRunAtom } from "../../src/atoms/records";
import { changeRunAtom, readRun } from "../../src/atoms/run";
import { activeRunAtom } from "../../src/atoms/stored";
import {
  pauseRun,
  startRun,
  takeBackSplit,
  takeSplit,
} from "../../src/core/stopwatch/run";
import { splitStats } from "../../src/core/stopwatch/stats";
import { DAY_MS, HOUR_MS } from "../../src/core/time/units";
import { parseJsonAs } from "../../src/core/util/json";
import {
  ActiveStopwatchSchema,
  IDLE_STOPWATCH,
} from "../../src/models/ActiveStopwatch";
import { MORNING, splits } from "../support/builders";
import { TestPhone } from "../support/TestPhone";

const reading = (phone: TestPhone) => readRun(phone.store.get, phone.now).ms;

async function splitAfter(...waits: number[]) {
  const phone = await TestPhone.with();
  await phone.do(changeRunAtom, startRun);
  for (const ms of waits) {
    await phone.pass(ms);
    await phone.do(changeRunAtom, takeSplit);
  }
  return phone;
}

async function save(phone: TestPhone, countsRemainder = false) {
  await phone.do(changeRunAtom, pauseRun);
  await Promise.all(
    [1, 2].map(() =>
      phone.do(saveRunAtom, { title: " Run ", countsRemainder }),
    ),
  );
  return (await phone.stored()).records;
}

test("splits at 1,004, 2,009 and 3,013 ms read 1.00, 1.00 and 1.01", async () => {
  const taken = (await splitAfter(1004, 1005, 1004)).get(activeRunAtom).splits;
  expect(taken).toEqual(splits([1000, 1000, 1010]));
  expect([
    splitStats(taken)?.average,
    splitStats(taken.slice(0, 0)),
    splitStats(splits([1000, 1010, 1010]))?.average,
  ]).toEqual([1000, null, 1010]);
});

test("a split of no length, while paused, or past the 350th is ignored", async () => {
  const phone = await splitAfter(0, 1000, 9);
  await phone.pass(1000);
  await phone.do(changeRunAtom, pauseRun);
  await phone.do(changeRunAtom, takeSplit);
  expect(phone.get(activeRunAtom).splits).toHaveLength(1);
  expect(
    (await splitAfter(...Array(351).fill(10))).get(activeRunAtom).splits,
  ).toHaveLength(350);
});

test("a split has the time of its tap, however slow the write before it", async () => {
  const phone = await splitAfter();
  const taps = [1000, 500].map((ms) => {
    phone.pass(ms);
    return phone.do(changeRunAtom, takeSplit);
  });
  await Promise.all([...taps, phone.pass(9000)]);
  expect([phone.get(activeRunAtom).splits, reading(phone)]).toEqual([
    splits([1000, 500]),
    10_500,
  ]);
});

test("a split taken back joins the next one", async () => {
  const phone = await splitAfter(1000, 2000);
  await phone.do(changeRunAtom, takeBackSplit);
  await phone.pass(500);
  await phone.do(changeRunAtom, takeSplit);
  expect(phone.get(activeRunAtom).splits).toEqual(splits([1000, 2500]));
});

test("a run that is still going is saved as it stands", async () => {
  const phone = await splitAfter(1000);
  await phone.pass(500);
  await phone.do(saveRunAtom, { title: "Run", countsRemainder: false });
  expect((await phone.stored()).records).toMatchObject([{ totalMs: 1500 }]);
});

describe("a double tap on Save", () => {
  test.each([
    [false, [10_000, 20_000, 30_000]],
    [true, [10_000, 20_000, 30_000, 5000]],
  ])(
    "stores one record, counting the remainder: %s",
    async (countsRemainder, durations) => {
      const phone = await splitAfter(10_000, 20_000, 30_000);
      await phone.pass(5009);
      expect(await save(phone, countsRemainder)).toMatchObject([
        {
          title: "Run",
          totalMs: 65_000,
          startedAt: "2027-01-07T09:00:00.000Z",
          splits: splits(durations),
        },
      ]);
      expect(phone.get(activeRunAtom)).toEqual(IDLE_STOPWATCH);
    },
  );

  test("stores a run without splits as one split, and nothing at zero", async () => {
    const phone = await splitAfter();
    await phone.pass(1234);
    expect(await save(phone)).toMatchObject([
      { totalMs: 1230, splits: splits([1230]) },
    ]);
    expect(await save(await splitAfter())).toEqual([]);
  });
});

test("at 24 hours it stops at exactly that, though closed for days, and will not start", async () => {
  const phone = await splitAfter();
  expect(phone.services.alerts.live.get()).toMatchObject([
    {
      counter: { direction: "up", epochMs: MORNING },
      expiresAt: MORNING + DAY_MS,
    },
  ]);
  await phone.relaunchAfter(5 * DAY_MS);
  await phone.do(changeRunAtom, startRun);
  expect(phone.get(activeRunAtom)).toMatchObject({
    state: "paused",
    accumulatedMs: 86_400_000,
  });
  expect(phone.services.alerts.live.get()).toEqual([]);
});

describe("a clock set back", () => {
  test("re-anchors at the last value shown", async () => {
    const phone = await splitAfter();
    await phone.pass(90_000);
    await phone.pass(-30_000);
    await phone.relaunchAfter(2000);
    expect(reading(phone)).toBe(92_000);
  });

  test("while the app is closed re-anchors at the last split", async () => {
    const phone = await splitAfter(40_000);
    await phone.pass(5000);
    await phone.relaunchAfter(-HOUR_MS);
    await phone.pass(1000);
    expect(reading(phone)).toBe(41_000);
  });
});

test("it counts every moment forward while running, and none back", async () => {
  const step = fc.oneof(
    fc.constantFrom(startRun, pauseRun, takeSplit, takeBackSplit),
    fc.integer({ min: -5000, max: 5000 }),
    fc.integer({ min: -HOUR_MS, max: 9 * HOUR_MS }),
  );
  await fc.assert(
    fc.asyncProperty(
      fc.array(step, { minLength: 30, maxLength: 50 }),
      async (steps) => {
        const phone = await splitAfter();
        let expected = 0;
        for (const each of steps) {
          if (typeof each === "number") {
            expected = Math.min(
              DAY_MS,
              expected +
                (phone.get(activeRunAtom).state === "running"
                  ? Math.max(0, each)
                  : 0),
            );
            await phone.pass(each);
          } else {
            await phone.do(changeRunAtom, each);
          }
          expect(reading(phone)).toBe(expected);
          expect(
            parseJsonAs(
              ActiveStopwatchSchema,
              JSON.stringify(phone.get(activeRunAtom)),
            ),
          ).toEqual(phone.get(activeRunAtom));
        }
        phone.kill();
      },
    ),
    { numRuns: 60 },
  );
});
