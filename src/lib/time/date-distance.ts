import {
  DatePrecision,
  DAY_MS,
  HOUR_MS,
  lastSecondOf,
  MINUTE_MS,
  precisionOf,
  toWallMs,
  wholeMonthsBetween,
} from "./wall-clock";
import { type WorkCalendar, workingMsBetween } from "./work-calendar";

export const DistanceUnit = { Years: 1, Months: 2, Days: 3, Hours: 4, Minutes: 5 } as const;
export type DistanceUnit = (typeof DistanceUnit)[keyof typeof DistanceUnit];

export const DISTANCE_UNIT_LABELS: Record<DistanceUnit, string> = {
  [DistanceUnit.Years]: "年",
  [DistanceUnit.Months]: "月",
  [DistanceUnit.Days]: "天",
  [DistanceUnit.Hours]: "小时",
  [DistanceUnit.Minutes]: "分钟",
};

/** Years and months have these fixed lengths only where working days are counted. */
const UNIT_MS: Record<DistanceUnit, number> = {
  [DistanceUnit.Years]: 365 * DAY_MS,
  [DistanceUnit.Months]: 30 * DAY_MS,
  [DistanceUnit.Days]: DAY_MS,
  [DistanceUnit.Hours]: HOUR_MS,
  [DistanceUnit.Minutes]: MINUTE_MS,
};

interface DistanceOptions {
  unit: DistanceUnit;
  /** An end without a time runs to 24:00, so that both days count. */
  includeEndDay?: boolean;
  /** Counts working days only. */
  working?: { calendar: WorkCalendar; weekdays?: readonly number[] };
}

/** Whole units from `start` to `end`, rounded toward zero; negative if `end` is the earlier. */
export function dateDistance(start: string, end: string, options: DistanceOptions): number {
  const { unit, includeEndDay, working } = options;
  const startMs = toWallMs(start);
  const runsToMidnight = includeEndDay && precisionOf(end) <= DatePrecision.Day;
  const endMs = runsToMidnight ? toWallMs(lastSecondOf(end)) + 1000 : toWallMs(end);

  let units = (endMs - startMs) / UNIT_MS[unit];
  if (working) {
    units = workingMsBetween(startMs, endMs, working.calendar, working.weekdays) / UNIT_MS[unit];
  } else if (unit === DistanceUnit.Years) {
    units = wholeMonthsBetween(startMs, endMs) / 12;
  } else if (unit === DistanceUnit.Months) {
    units = wholeMonthsBetween(startMs, endMs);
  }
  return Math.trunc(units) || 0;
}
