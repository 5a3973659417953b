import { periodAround, type Period } from "@/lib/time/period";
import { addToDate, startOf, type CalendarUnit } from "@/lib/time/wall-clock";
import { DateRange } from "./date-ranges";

type RelativeRange = (today: string, days: number) => Period;

const calendar =
  (unit: CalendarUnit, offset: number): RelativeRange =>
  (today) =>
    periodAround(today, unit, offset);

// Both count today as one of the days.
const past: RelativeRange = (last, days) => ({ first: addToDate(last, 1 - days, "day"), last });
const next: RelativeRange = (first, days) => ({ first, last: addToDate(first, days - 1, "day") });

const RELATIVE_RANGES: Partial<Record<number, RelativeRange>> = {
  [DateRange.Today]: calendar("day", 0),
  [DateRange.Yesterday]: calendar("day", -1),
  [DateRange.Tomorrow]: calendar("day", 1),
  [DateRange.ThisWeek]: calendar("week", 0),
  [DateRange.LastWeek]: calendar("week", -1),
  [DateRange.NextWeek]: calendar("week", 1),
  [DateRange.ThisMonth]: calendar("month", 0),
  [DateRange.LastMonth]: calendar("month", -1),
  [DateRange.NextMonth]: calendar("month", 1),
  [DateRange.ThisQuarter]: calendar("quarter", 0),
  [DateRange.LastQuarter]: calendar("quarter", -1),
  [DateRange.NextQuarter]: calendar("quarter", 1),
  [DateRange.ThisYear]: calendar("year", 0),
  [DateRange.LastYear]: calendar("year", -1),
  [DateRange.NextYear]: calendar("year", 1),
  [DateRange.Past7Days]: (today) => past(today, 7),
  [DateRange.Past14Days]: (today) => past(today, 14),
  [DateRange.Past30Days]: (today) => past(today, 30),
  [DateRange.Next7Days]: (today) => next(today, 7),
  [DateRange.Next14Days]: (today) => next(today, 14),
  [DateRange.Next30Days]: (today) => next(today, 30),
  [DateRange.PastDays]: past,
  [DateRange.NextDays]: next,
};

/** What a `DateRange` covers at the wall-clock time `now`; null for a code that is not one. */
export function relativePeriod(dateRange: number, now: string, days = 1): Period | null {
  return RELATIVE_RANGES[dateRange]?.(startOf(now, "day"), days) ?? null;
}
