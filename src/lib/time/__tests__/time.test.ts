import fc from "fast-check";
import { expect, test } from "vitest";
import { parseTimeOfDay } from "../parse-date";
import {
  addToDate,
  DAY_MS,
  formatDate,
  instantOf,
  lastSecondOf,
  startOf,
  toWallMs,
  wallClock,
  weekdayOf,
} from "../wall-clock";
import { workingMsBetween } from "../work-calendar";

test("the wall clock agrees with Intl in any zone, and leads back to the instant", () => {
  const zones = fc.constantFrom(
    "Asia/Shanghai",
    "America/New_York",
    "Asia/Kathmandu",
    "Australia/Lord_Howe",
  );
  fc.assert(
    fc.property(fc.integer({ min: 1e9, max: 2e9 }), zones, (seconds, timeZone) => {
      const shown = wallClock(seconds * 1000, timeZone);
      expect(shown).toBe(new Date(seconds * 1000).toLocaleString("sv-SE", { timeZone }));
      expect(wallClock(instantOf(shown, timeZone), timeZone)).toBe(shown);
    }),
    { seed: 1, numRuns: 300 },
  );
});

test("a skipped time moves later, and a repeated one is its first", () => {
  expect(instantOf("2026-03-08 02:30", "America/New_York")).toBe(
    Date.parse("2026-03-08T03:30-04:00"),
  );
  expect(instantOf("2026-11-01 01:30", "America/New_York")).toBe(
    Date.parse("2026-11-01T01:30-04:00"),
  );
});

test("periods and months", () => {
  expect(startOf("2026-10-11 23:00", "week")).toBe("2026-10-05");
  expect(startOf("2026-12-31", "quarter")).toBe("2026-10-01");
  expect(addToDate("2028-02-29", -1, "year")).toBe("2027-02-28");
  expect(lastSecondOf("2028-02")).toBe("2028-02-29 23:59:59");
  expect(formatDate("2026-01-05 07:30", "YYMMDD-M-D HH:mm")).toBe("260105-1-5 07:30");
});

test("counting working days by weeks agrees with counting them one by one", () => {
  const dayAt = (offset: number) => addToDate("2026-09-01", offset, "day");
  const offsets = fc.array(fc.nat(60).map(dayAt));
  fc.assert(
    fc.property(
      fc.nat(30),
      fc.nat(60),
      offsets,
      offsets,
      fc.subarray([1, 2, 3, 4, 5, 6, 7]),
      (start, length, holidays, workdays, weekdays) => {
        const calendar = { holidays, workdays };
        const days = Array.from({ length }, (_, offset) => dayAt(start + offset));
        const counted = workingMsBetween(
          toWallMs(dayAt(start)),
          toWallMs(dayAt(start + length)),
          calendar,
          weekdays,
        );
        expect(counted / DAY_MS).toBe(
          days.filter(
            (day) =>
              workdays.includes(day) ||
              (!holidays.includes(day) && weekdays.includes(weekdayOf(day))),
          ).length,
        );
      },
    ),
    { seed: 1 },
  );
});

test.each([
  ["9:5", "09:05"],
  ["930", "09:30"],
  ["18", "18:00"],
  ["１８：３０", "18:30"],
  ["下午3点", "15:00"],
  ["12:10 AM", "00:10"],
  ["23:59:59", "23:59"],
  ["24:00", undefined],
  ["9:60", undefined],
  ["早上", undefined],
  [" ", undefined],
])("the time of day “%s” is %s", (text, time) => {
  expect(parseTimeOfDay(text)).toBe(time);
});
