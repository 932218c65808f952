import fc from "fast-check";

import { createFormats } from "../../../src/core/i18n/formats";
import { createTranslator } from "../../../src/core/i18n/translator";
import {
  instantIn,
  monthOf,
  monthSpan,
  parseIsoDate,
  toIsoDate,
  wallTimeIn,
  weekdayOf,
  weeksCovering,
} from "../../../src/core/time/days";
import { clockDigits } from "../../../src/core/time/digits";
import { HOUR_MS } from "../../../src/core/time/units";
import { day } from "../../support/builders";
import { zoneNamed } from "../../support/testServices";

const ZONES = [
  "America/St_Johns",
  "Asia/Kathmandu",
  "Australia/Lord_Howe",
  "America/Santiago",
  "Pacific/Kiritimati",
  "Europe/Berlin",
];

test.each([
  ["2027-03-28T00:59:00Z", "Europe/Berlin", "2027-03-28 01:59"],
  ["2027-03-28T01:00:00Z", "Europe/Berlin", "2027-03-28 03:00"],
  ["2026-12-31T18:15:00Z", "Asia/Kathmandu", "2027-01-01 00:00"],
  ["2027-01-01T03:29:00Z", "America/St_Johns", "2026-12-31 23:59"],
  ["2028-02-28T10:00:00Z", "Pacific/Kiritimati", "2028-02-29 00:00"],
])("%s in %s reads %s", (instant, zone, expected) => {
  const time = wallTimeIn(zoneNamed(zone), Date.parse(instant));
  expect(`${toIsoDate(time.day)} ${clockDigits(time.msOfDay, true)}`).toBe(
    expected,
  );
});

test("a skipped time has no instant, and a repeated one has its first", () => {
  const berlin = zoneNamed("Europe/Berlin");
  expect(
    instantIn(berlin, { day: day("2027-03-28"), msOfDay: 2.5 * HOUR_MS }),
  ).toBeNull();
  expect(
    instantIn(berlin, { day: day("2027-10-31"), msOfDay: 2.5 * HOUR_MS }),
  ).toBe(Date.parse("2027-10-31T00:30:00Z"));
});

test("every wall time leads back to an instant that reads the same", () => {
  fc.assert(
    fc.property(
      fc.constantFrom(...ZONES),
      fc.integer({ min: Date.UTC(2020, 0), max: Date.UTC(2030, 0) }),
      (name, epochMs) => {
        const zone = zoneNamed(name);
        const time = wallTimeIn(zone, epochMs);
        expect(wallTimeIn(zone, instantIn(zone, time)!)).toEqual(time);
      },
    ),
  );
});

test("a month's grid is whole weeks from the first weekday, each with a day of the month", () => {
  fc.assert(
    fc.property(
      fc.integer({ min: 2000 * 12, max: 2100 * 12 }),
      fc.integer({ min: 0, max: 6 }),
      (month, firstWeekday) => {
        const span = monthSpan(month);
        const weeks = weeksCovering(span, firstWeekday);
        expect(
          weeks.flat().filter((each) => monthOf(each) === month),
        ).toHaveLength(span.last - span.first + 1);
        for (const week of weeks) {
          expect([
            week.length,
            weekdayOf(week[0]),
            week.map(monthOf).includes(month),
          ]).toEqual([7, firstWeekday, true]);
        }
      },
    ),
  );
});

test.each([
  "2027-02-29",
  "2027-13-01",
  "2027-1-7",
  "today",
  "",
  "2027-01-07T09:00",
])("%j is not a date", (text) => {
  expect(parseIsoDate(text)).toBeNull();
});

describe("written dates and times", () => {
  const formatsFor = (language: "en" | "ja", hour24: boolean) =>
    createFormats(
      createTranslator(language).t,
      language,
      hour24,
      zoneNamed("Asia/Tokyo"),
    );

  test("name every day of two years rightly, whatever the host's zone", () => {
    const formats = formatsFor("en", true);
    const reference = new Intl.DateTimeFormat("en-US", {
      dateStyle: "full",
      timeZone: "UTC",
    });
    for (let each = day("2027-01-01"); each <= day("2028-12-31"); each++) {
      expect(formats.date(each, "full")).toBe(
        reference.format(new Date(toIsoDate(each))),
      );
    }
  });

  test("name a day that Kiritimati skipped", () => {
    expect(formatsFor("en", true).date(day("1994-12-31"), "full")).toBe(
      "Saturday, December 31, 1994",
    );
  });

  test("ask Intl for nothing, which is slow on Hermes", () => {
    const formats = formatsFor("en", true);
    const asked = jest.spyOn(Intl, "DateTimeFormat");
    expect(formats.date(day("2027-01-07"), "medium")).toBe("Jan 7, 2027");
    expect(asked).not.toHaveBeenCalled();
    asked.mockRestore();
  });

  test("follow the language, the device's zone and the 12h/24h choice", () => {
    const instant = "2026-12-31T15:05:00Z";
    expect(formatsFor("en", false).instant(instant)).toBe(
      "Jan 1, 2027, 12:05 AM",
    );
    expect(formatsFor("ja", true).instant(instant)).toBe("2027年1月1日 00:05");
    expect([0, 12, 24].map(formatsFor("en", false).hour)).toEqual([
      "12 AM",
      "12 PM",
      "12 AM",
    ]);
    expect([59 * 60, 3600, 4500].map(formatsFor("en", true).duration)).toEqual([
      "59 min",
      "1 h",
      "1 h 15 min",
    ]);
  });
});
