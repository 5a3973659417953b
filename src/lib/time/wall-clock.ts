import { tzOffset } from "@date-fns/tz/tzOffset";

/*
 * A date is the text on the organisation's wall clock, "2026-10-12 07:30:00" or a prefix of it.
 * Such text sorts by time and means the same on every machine. Arithmetic reads it as if it were
 * UTC ("wall milliseconds"), where every day has 24 hours.
 */

export const DEFAULT_TIME_ZONE = "Asia/Shanghai";

export const DatePrecision = { Year: 1, Month: 2, Day: 3, Hour: 4, Minute: 5, Second: 6 } as const;
export type DatePrecision = (typeof DatePrecision)[keyof typeof DatePrecision];

export type CalendarUnit = "year" | "quarter" | "month" | "week" | "day";
export type TimeUnit = CalendarUnit | "hour" | "minute" | "second";

export const MINUTE_MS = 60_000;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

const EARLIEST = "0000-01-01 00:00:00";
const TEXT_LENGTHS = [0, 4, 7, 10, 13, 16, 19];
const UNIT_OF_PRECISION = ["year", "year", "month", "day", "hour", "minute", "second"] as const;
const MONTHS_IN = { year: 12, quarter: 3, month: 1 };
const MS_IN = { week: 7 * DAY_MS, day: DAY_MS, hour: HOUR_MS, minute: MINUTE_MS, second: 1000 };

export const twoDigits = (part: string | number): string => String(part).padStart(2, "0");

/** Cuts a date down to a precision, or fills it up to one with the start of its period. */
export function cutTo(date: string, precision: DatePrecision): string {
  const length = TEXT_LENGTHS[precision];
  return date.length >= length ? date.slice(0, length) : date + EARLIEST.slice(date.length, length);
}

export function precisionOf(date: string): DatePrecision {
  return TEXT_LENGTHS.indexOf(date.length) as DatePrecision;
}

export function toWallMs(date: string): number {
  return Date.parse(`${cutTo(date, DatePrecision.Second).replace(" ", "T")}Z`);
}

export function fromWallMs(ms: number, precision: DatePrecision = DatePrecision.Second): string {
  return new Date(ms).toISOString().slice(0, TEXT_LENGTHS[precision]).replace("T", " ");
}

const FIRST_MS = toWallMs("1000");
const LAST_MS = toWallMs("9999-12-31 23:59:59");

/** Whether arithmetic has stayed within the four-digit years that dates are written in. */
export function isInCalendar(wallMs: number): boolean {
  return wallMs >= FIRST_MS && wallMs <= LAST_MS;
}

// Asking Intl for an offset takes microseconds, and an export asks a million times.
const MAX_REMEMBERED_DAYS = 20_000;
const steadyOffsets = new Map<string, number | null>();

function offsetAt(epochMs: number, timeZone: string): number {
  const exact = (ms: number): number => Math.round(tzOffset(timeZone, new Date(ms)) * MINUTE_MS);
  const day = Math.floor(epochMs / DAY_MS);
  const key = timeZone + day;
  let offset = steadyOffsets.get(key);
  if (offset === undefined) {
    if (steadyOffsets.size >= MAX_REMEMBERED_DAYS) steadyOffsets.clear();
    const atStart = exact(day * DAY_MS);
    offset = atStart === exact((day + 1) * DAY_MS) ? atStart : null;
    steadyOffsets.set(key, offset);
  }
  return offset ?? exact(epochMs);
}

/** What the clocks of a time zone show at an instant. */
export function wallClock(
  epochMs: number,
  timeZone: string,
  precision: DatePrecision = DatePrecision.Second,
): string {
  return fromWallMs(epochMs + offsetAt(epochMs, timeZone), precision);
}

/** The instant at which a date begins. A repeated time is its first; a skipped one moves later. */
export function instantOf(date: string, timeZone: string): number {
  const wallMs = toWallMs(date);
  const byOldOffset = wallMs - offsetAt(wallMs - DAY_MS, timeZone);
  const byNewOffset = wallMs - offsetAt(wallMs + DAY_MS, timeZone);
  const shows = (instant: number): boolean => instant + offsetAt(instant, timeZone) === wallMs;
  return !shows(byOldOffset) && shows(byNewOffset) ? byNewOffset : byOldOffset;
}

export function daysInMonth(year: number, month: number): number {
  return new Date(Date.UTC(year, month, 0)).getUTCDate();
}

/** A month after 31 January is the end of February. */
export function addToWallMs(wallMs: number, amount: number, unit: TimeUnit): number {
  if (unit in MS_IN) return wallMs + Math.round(amount * MS_IN[unit as keyof typeof MS_IN]);
  const date = new Date(wallMs);
  const month = date.getUTCMonth() + Math.trunc(amount * MONTHS_IN[unit as keyof typeof MONTHS_IN]);
  const lastDay = daysInMonth(date.getUTCFullYear(), month + 1);
  return date.setUTCMonth(month, Math.min(date.getUTCDate(), lastDay));
}

/** Keeps the date's precision. */
export function addToDate(date: string, amount: number, unit: TimeUnit): string {
  return fromWallMs(addToWallMs(toWallMs(date), amount, unit), precisionOf(date));
}

/** 1 is Monday and 7 is Sunday. */
export function weekdayAt(wallMs: number): number {
  return new Date(wallMs).getUTCDay() || 7;
}

export function weekdayOf(date: string): number {
  return weekdayAt(toWallMs(date));
}

/** The first day of the period that holds a date. Weeks start on Monday. */
export function startOf(date: string, unit: CalendarUnit): string {
  const day = cutTo(date, DatePrecision.Day);
  if (unit === "day") return day;
  if (unit === "week") return addToDate(day, 1 - weekdayOf(day), "day");
  const monthsIn = (Number(day.slice(5, 7)) - 1) % MONTHS_IN[unit];
  return addToDate(`${cutTo(day, DatePrecision.Month)}-01`, -monthsIn, "month");
}

/** The last second that a date covers: "2026-02" ends at "2026-02-28 23:59:59". */
export function lastSecondOf(date: string): string {
  return fromWallMs(addToWallMs(toWallMs(date), 1, UNIT_OF_PRECISION[precisionOf(date)]) - 1000);
}

const PATTERN_PARTS: Record<string, [start: number, end: number]> = {
  YYYY: [0, 4],
  YY: [2, 4],
  MM: [5, 7],
  DD: [8, 10],
  HH: [11, 13],
  mm: [14, 16],
  ss: [17, 19],
};

/** Fills in YYYY, YY, MM, DD, HH, mm and ss; a single M, D or H drops the leading zero. */
export function formatDate(date: string, pattern: string): string {
  const full = cutTo(date, DatePrecision.Second);
  return pattern.replace(/YYYY|yyyy|YY|yy|MM?|DD?|dd?|HH?|mm|ss/g, (token) => {
    const name = /[yd]/.test(token) ? token.toUpperCase() : token;
    const part = full.slice(...PATTERN_PARTS[name.padEnd(2, name)]);
    return name.length === 1 ? String(Number(part)) : part;
  });
}

export function wholeMonthsBetween(startMs: number, endMs: number): number {
  if (endMs < startMs) return -wholeMonthsBetween(endMs, startMs);
  const monthOf = (ms: number): number =>
    new Date(ms).getUTCFullYear() * 12 + new Date(ms).getUTCMonth();
  const months = monthOf(endMs) - monthOf(startMs);
  return addToWallMs(startMs, months, "month") > endMs ? months - 1 : months;
}
