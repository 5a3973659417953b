import type { ValueKind } from "@/lib/fields/values";
import { type Condition, FilterType, RELATIVE_DAYS, ValueSource } from "./condition";
import { dateRangeOperand } from "./date-ranges";
import { takesOperand } from "./operand";
import type { Subject } from "./subject";

const F = FilterType;

/**
 * What a condition is completed with.
 * - `value`: text, a number, a date or a tick, in `value`.
 * - `ids`: options, people, departments, records or roles, in `values`.
 * - `departments`: department ids in `values`, although the field holds people.
 * - `title`: words of a related record's title, in `value`.
 * - `bounds`: `minValue` and `maxValue`.
 * - `dateRange`: `dateRange`, and in `value` whatever `dateRangeOperand` asks for.
 * - `days`: a number of days, in `value`.
 */
export type Operand =
  "none" | "value" | "ids" | "departments" | "title" | "bounds" | "dateRange" | "days";

export interface OfferedCondition {
  filterType: FilterType;
  label: string;
  operand: Operand;
  /** Whether another field's value may stand in for the operand. */
  takesField: boolean;
  /** Needs the directory, a cascade's tree or other records, which a form's rules do not have. */
  needsServer: boolean;
}

function offer(
  filterType: FilterType,
  label: string,
  operand: Operand,
  needsServer = false,
): OfferedCondition {
  const takesField = !needsServer && ["value", "ids", "dateRange"].includes(operand);
  return { filterType, label, operand, takesField, needsServer };
}

const PRESENCE = [offer(F.IsEmpty, "为空", "none"), offer(F.HasValue, "不为空", "none")];
const CONTAINING = [offer(F.Contains, "包含", "value"), offer(F.NotContains, "不包含", "value")];
const BETWEEN = [
  offer(F.Between, "在范围内", "bounds"),
  offer(F.NotBetween, "不在范围内", "bounds"),
];
const EQUALITY = [offer(F.Equal, "等于", "value"), offer(F.NotEqual, "不等于", "value")];
const ORDERING = [
  offer(F.Greater, "大于", "value"),
  offer(F.GreaterOrEqual, "大于等于", "value"),
  offer(F.Less, "小于", "value"),
  offer(F.LessOrEqual, "小于等于", "value"),
];
const ONE_OF = [offer(F.Equal, "是", "ids"), offer(F.NotEqual, "不是", "ids")];
const SOME_OF = [
  offer(F.Contains, "包含任一", "ids"),
  offer(F.NotContains, "不包含", "ids"),
  offer(F.Equal, "完全等于", "ids"),
  offer(F.NotEqual, "不完全等于", "ids"),
];
const IN_TREE = [
  offer(F.Belongs, "属于", "ids", true),
  offer(F.NotBelongs, "不属于", "ids", true),
  offer(F.Encloses, "下级包含", "ids", true),
  offer(F.NotEncloses, "下级不包含", "ids", true),
];
const NUMERIC = [...EQUALITY, ...ORDERING, ...BETWEEN, ...PRESENCE];

const OFFERS: Record<ValueKind | "role", (byId: OfferedCondition[]) => OfferedCondition[]> = {
  text: () => [
    ...CONTAINING,
    ...EQUALITY,
    offer(F.StartsWith, "开头是", "value"),
    offer(F.EndsWith, "结尾是", "value"),
    ...ORDERING,
    ...PRESENCE,
  ],
  richText: () => [...CONTAINING.map((one) => ({ ...one, takesField: false })), ...PRESENCE],
  number: () => NUMERIC,
  money: () => NUMERIC,
  date: () => [
    offer(F.InDateRange, "是", "dateRange"),
    offer(F.NotInDateRange, "不是", "dateRange"),
    offer(F.After, "晚于", "dateRange"),
    offer(F.Before, "早于", "dateRange"),
    offer(F.GreaterOrEqual, "不早于", "dateRange"),
    offer(F.LessOrEqual, "不晚于", "dateRange"),
    ...BETWEEN,
    offer(F.InPastDays, "在过去N天内", "days"),
    offer(F.NotInPastDays, "不在过去N天内", "days"),
    offer(F.InNextDays, "在未来N天内", "days"),
    offer(F.NotInNextDays, "不在未来N天内", "days"),
    ...PRESENCE,
  ],
  boolean: () => [offer(F.Equal, "是", "value"), offer(F.NotEqual, "不是", "value")],
  choice: (byId) => [...byId, ...PRESENCE],
  member: (byId) => [
    ...byId,
    offer(F.Belongs, "属于部门", "departments", true),
    offer(F.NotBelongs, "不属于部门", "departments", true),
    ...PRESENCE,
  ],
  department: (byId) => [...byId, ...IN_TREE, ...PRESENCE],
  cascade: (byId) => [...byId, ...IN_TREE, ...PRESENCE],
  relation: (byId) => [
    ...byId,
    ...(byId === ONE_OF
      ? [
          offer(F.Contains, "标题包含", "title", true),
          offer(F.NotContains, "标题不包含", "title", true),
        ]
      : []),
    ...PRESENCE,
  ],
  file: () => PRESENCE,
  role: () => [offer(F.Belongs, "属于", "ids"), offer(F.NotBelongs, "不属于", "ids")],
  none: () => [],
};

/** The conditions that the editor offers, the most usual first. */
export function conditionsFor(subject: Subject): OfferedCondition[] {
  const offers = OFFERS[subject.kind](subject.isMultiple ? SOME_OF : ONE_OF);
  if (!subject.isViewer) return offers;
  return offers
    .filter(({ operand }) => operand !== "none")
    .map((one) => ({ ...one, takesField: false }));
}

/** Whether `other` may be the "another field" that `subject` is compared with. */
export function isComparable(subject: Subject, other: Subject): boolean {
  const family = ({ kind }: Subject) => (kind === "money" ? "number" : kind);
  return family(subject) === family(other) && subject.sourceId === other.sourceId;
}

const isGiven = (operand: unknown) => operand != null && operand !== "";

export function operandsOf({ value, values }: Condition): (string | number | boolean)[] {
  const listed = values?.filter(isGiven) ?? [];
  return listed.length === 0 && value != null && value !== "" ? [value] : listed;
}

export function isComplete(condition: Condition): boolean {
  const { fieldId, filterType, valueType, dateRange } = condition;
  if (fieldId === "") return false;
  if (!takesOperand(condition)) return true;
  if (valueType === ValueSource.Field) return isGiven(condition.value);
  if (filterType === F.Between || filterType === F.NotBetween) {
    return isGiven(condition.minValue) && isGiven(condition.maxValue);
  }
  if (!RELATIVE_DAYS.includes(filterType) && dateRangeOperand(dateRange) === "none") return true;
  return operandsOf(condition).length > 0;
}

/** For a filter that someone is still typing. Saved conditions are never thinned out like this. */
export function completeConditions(conditions: Condition[]): Condition[] {
  const complete = conditions.filter(isComplete);
  if (complete.length === conditions.length) return conditions;
  return complete.map((condition) => ({ ...condition, spliceType: conditions[0].spliceType }));
}
