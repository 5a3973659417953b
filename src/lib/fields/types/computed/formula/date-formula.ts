import { dateDistance, DistanceUnit } from "@/lib/time/date-distance";
import { applyOffset, parseOffset, precisionAfter } from "@/lib/time/date-offset";
import { parseDate } from "@/lib/time/parse-date";
import { cutTo, DatePrecision, precisionOf } from "@/lib/time/wall-clock";
import { FieldType } from "../../../codes";
import type {
  ComputeSource,
  DefinitionScope,
  Environment,
  FieldTypes,
} from "../../../field-module";
import { Placeholder, weekdaysIn } from "../../../settings";
import { markedFieldIds } from "../../../template";
import { operandFieldId } from "./formula-inputs";
import {
  type Calculation,
  DayCounting,
  type FormulaField,
  TodayDirection,
} from "./formula-settings";

function dateOf(operand: string, source: ComputeSource): string | null {
  if (operand === Placeholder.Now) return cutTo(source.now, DatePrecision.Day);
  const fieldId = operandFieldId(operand);
  const date = parseDate(fieldId ? String(source.storedValue(fieldId)) : operand);
  return typeof date === "string" ? date : null;
}

/** Null if the operand is no date. */
function precisionOfOperand(
  operand: string,
  scope: DefinitionScope,
  types: FieldTypes,
): DatePrecision | null {
  if (operand === Placeholder.Now) return DatePrecision.Day;
  const fieldId = operandFieldId(operand);
  if (fieldId === null) {
    const date = parseDate(operand);
    return typeof date === "string" ? precisionOf(date) : null;
  }
  const field = scope.fieldOf(fieldId);
  const mask = field && types.plainFieldOf(field);
  return mask?.fieldType === FieldType.Date ? mask.dateFormat : null;
}

function distance(
  field: FormulaField,
  start: string,
  end: string,
  { calendar }: Pick<Environment, "calendar">,
): number {
  return dateDistance(start, end, {
    unit: field.outUnit,
    includeEndDay: field.formatMode === DayCounting.BothDays,
    working: field.onlyWorkingDays ? { calendar, weekdays: weekdaysIn(field.workDays) } : undefined,
  });
}

/** The value of a "distance to today" formula, which is worked out each time it is read. */
export function distanceFromToday(
  field: FormulaField,
  target: string,
  environment: Pick<Environment, "now" | "calendar">,
): number {
  // Tomorrow is one day away all day long, though less than 24 hours.
  const countsDays = precisionOf(target) <= DatePrecision.Day && field.outUnit <= DistanceUnit.Days;
  const now = countsDays ? cutTo(environment.now, DatePrecision.Day) : environment.now;
  return field.fromTodayMethod === TodayDirection.UntilTarget
    ? distance(field, now, target, environment)
    : distance(field, target, now, environment);
}

export const dateDistanceCalculation: Calculation = {
  result: () => ({ maskFieldType: FieldType.Number, decimals: 0 }),
  problem(field, scope, types) {
    if (!precisionOfOperand(field.calculateStartDate, scope, types)) return "请选择开始日期";
    return precisionOfOperand(field.calculateEndDate, scope, types) ? null : "请选择结束日期";
  },
  compute(field, source) {
    const start = dateOf(field.calculateStartDate, source);
    const end = dateOf(field.calculateEndDate, source);
    return start && end ? distance(field, start, end, source) : null;
  },
};

export const dateOffsetCalculation: Calculation = {
  result(field, scope, types) {
    const start = precisionOfOperand(field.calculateStartDate, scope, types) ?? DatePrecision.Day;
    const dateFormat = precisionAfter(start, parseOffset(field.calculateFormula) ?? []);
    return { maskFieldType: FieldType.Date, dateFormat };
  },
  problem(field, scope, types) {
    if (!precisionOfOperand(field.calculateStartDate, scope, types)) return "请选择日期";
    if (!parseOffset(field.calculateFormula)) return "加减的时间应写成 +1Y-2M+3d+8h+1m 这样的格式";
    const amounts = markedFieldIds(field.calculateFormula).map((fieldId) => scope.fieldOf(fieldId));
    const wrong = amounts.find((amount) => amount && types.kindOf(amount) !== "number");
    return wrong ? `“${wrong.name}”不是数值` : null;
  },
  compute(field, source) {
    const start = dateOf(field.calculateStartDate, source);
    const steps = parseOffset(field.calculateFormula);
    if (!start || !steps) return null;
    const date = applyOffset(start, steps, (fieldId) => {
      const amount = source.storedValue(fieldId) ?? (field.nullToZero ? 0 : null);
      return typeof amount === "number" ? amount : null;
    });
    return date && cutTo(date, field.dateFormat);
  },
};

export const fromTodayCalculation: Calculation = {
  result: () => ({ maskFieldType: FieldType.Number, decimals: 0 }),
  problem: (field, scope, types) =>
    precisionOfOperand(field.targetDate, scope, types) ? null : "请选择目标日期",
  compute(field, source) {
    const target = dateOf(field.targetDate, source);
    return target ? distanceFromToday(field, target, source) : null;
  },
};
