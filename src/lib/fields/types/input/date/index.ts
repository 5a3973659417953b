import { parseDate } from "@/lib/time/parse-date";
import { serialOf } from "@/lib/time/serial-date";
import { cutTo, DatePrecision, precisionOf, weekdayOf } from "@/lib/time/wall-clock";
import { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { invalidMessage, invalidValue, quoted } from "../../../field-refusal";
import type { CommonSettings } from "../../../schemas/common";
import { WEEKDAYS, weekdaysIn } from "../../../settings";

export const MINUTE_STEPS = [1, 5, 10, 15, 30] as const;

export const EVERY_DAY = WEEKDAYS.join(",");

export type DateField = FieldOf<typeof FieldType.Date>;

const ANY_MOMENT = {
  allowWeek: EVERY_DAY,
  isAllowDate: false,
  checkStartDate: true,
  startDate: "",
  checkEndDate: true,
  endDate: "",
  allowTimePeriod: false,
  allowStartTime: "00:00",
  allowEndTime: "23:00",
  checkTimeGap: false,
  timeGap: 1,
} as const;

/** A year or a month has none, and goes into a spreadsheet as text. */
const CELL_FORMATS: Partial<Record<DatePrecision, string>> = {
  [DatePrecision.Day]: "yyyy-mm-dd",
  [DatePrecision.Hour]: "yyyy-mm-dd hh:mm",
  [DatePrecision.Minute]: "yyyy-mm-dd hh:mm",
  [DatePrecision.Second]: "yyyy-mm-dd hh:mm:ss",
};

/** A plain date field in the place of a field whose value is a date. */
export function dateLike(field: CommonSettings, dateFormat: DatePrecision): DateField {
  const datetime = dateFormat >= DatePrecision.Hour;
  return { ...ANY_MOMENT, ...field, fieldType: FieldType.Date, dateFormat, datetime };
}

export function weekdayName(weekday: number): string {
  return `周${"一二三四五六日"[weekday - 1]}`;
}

/** The first and last date that the field accepts; "" where there is no limit. */
export function dateLimits(field: DateField): [first: string, last: string] {
  if (!field.isAllowDate) return ["", ""];
  return [field.checkStartDate ? field.startDate : "", field.checkEndDate ? field.endDate : ""];
}

/** The first and last hour that the field accepts, both included. */
export function hourLimits(field: DateField): [first: number, last: number] {
  if (!field.allowTimePeriod) return [0, 23];
  return [Number(field.allowStartTime.slice(0, 2)), Number(field.allowEndTime.slice(0, 2))];
}

// Dates of different precision are compared on the part that both have.
export const isBefore = (a: string, b: string): boolean =>
  a.slice(0, b.length) < b.slice(0, a.length);

/** Why the field does not accept a date. A picker can ask it about a day that has no time yet. */
export function dateLimitProblem(field: DateField, date: string): string | null {
  if (field.isAllowDate) {
    const [first, last] = dateLimits(field);
    if (isBefore(date, first) || isBefore(last, date))
      return `限制日期范围为${first || "不限"}~${last || "不限"}`;
  }
  if (field.allowWeek !== EVERY_DAY && precisionOf(date) >= DatePrecision.Day) {
    const weekdays = weekdaysIn(field.allowWeek);
    if (!weekdays.includes(weekdayOf(date)))
      return `只能选择${weekdays.map(weekdayName).join("、")}`;
  }
  if (field.allowTimePeriod && precisionOf(date) >= DatePrecision.Hour) {
    const [from, to] = hourLimits(field);
    const hour = Number(date.slice(11, 13));
    if (hour < from || hour > to) return `限制时段为${from}:00~${to}:59`;
  }
  return null;
}

export const dateType: InputModule<DateField> = {
  label: "日期",
  role: "input",
  kind: () => "date",
  traits: (field) => ({ precision: field.dateFormat }),
  toStored(field, value, timeZone) {
    const date = parseDate(typeof value === "object" ? "" : String(value), timeZone);
    if (typeof date !== "string") throw invalidValue(field, quoted(value) + date.problem);
    // A lone number in a column of days is a mistake, not the first of January.
    if (precisionOf(date) === DatePrecision.Year && field.dateFormat > DatePrecision.Year) {
      throw invalidValue(field, `${quoted(value)}不是完整的日期`);
    }
    return cutTo(date, field.dateFormat);
  },
  check(field, value) {
    const problem = dateLimitProblem(field, value as string);
    return problem && invalidMessage(field, problem);
  },
  toText: (_, value) =>
    precisionOf(String(value)) === DatePrecision.Hour ? `${String(value)}:00` : String(value),
  numberCell({ dateFormat }) {
    const format = CELL_FORMATS[dateFormat];
    return format ? { format, numberOf: (date) => serialOf(date as string) } : undefined;
  },
};
