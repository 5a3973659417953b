import { takeWhile } from "es-toolkit";
import { periodAround, type Period } from "@/lib/time/period";
import { type CalendarUnit, formatDate } from "@/lib/time/wall-clock";
import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { AssignedModule } from "../../../field-module";
import type { AutoRule } from "./design";
import { textLike } from "../../input/text";

export const AutoPart = { Counter: 1, Text: 2, Date: 3, Field: 4 } as const;
export const CounterStyle = { Natural: 1, Padded: 2 } as const;
export const CounterReset = { Never: 0, Daily: 1, Weekly: 2, Monthly: 3, Yearly: 4 } as const;

const RESET_UNITS: Record<number, CalendarUnit | undefined> = {
  [CounterReset.Daily]: "day",
  [CounterReset.Weekly]: "week",
  [CounterReset.Monthly]: "month",
  [CounterReset.Yearly]: "year",
};

/** A longer run of digits holds a date or a code, and is no count to go on from. */
const NATURAL_DIGITS = 7;

type AutoNumberField = FieldOf<typeof FieldType.AutoNumber>;

interface Numbering {
  counter: number;
  /** The record's creation, on the wall clock. */
  createdAt: string;
  textOf(fieldId: string): string;
}

const PARTS: Record<AutoRule["autoRuleType"], (rule: AutoRule, numbering: Numbering) => string> = {
  [AutoPart.Counter]({ incType, digit, overflow }, { counter }) {
    if (incType === CounterStyle.Natural) return String(counter);
    return String(overflow ? counter : counter % 10 ** digit).padStart(digit, "0");
  },
  [AutoPart.Text]: (rule) => rule.text,
  [AutoPart.Date]: (rule, { createdAt }) => formatDate(createdAt, rule.format),
  [AutoPart.Field]: (rule, { textOf }) => textOf(rule.fieldId),
};

export const partsOf = (field: AutoNumberField, type: AutoRule["autoRuleType"]): AutoRule[] =>
  field.autoRuleList.filter((rule) => rule.autoRuleType === type);

const ALL_TIME: Period = { first: "", last: "9999-12-31" };

/** The counter that numbers a record: it begins at `startValue` in each new `period`. */
export function counterFor(
  field: AutoNumberField,
  createdAt: string,
): { period: Period; startValue: number } {
  const [{ resetType, startValue }] = partsOf(field, AutoPart.Counter);
  const unit = RESET_UNITS[resetType];
  return { period: unit ? periodAround(createdAt, unit) : ALL_TIME, startValue };
}

export function formatAutoNumber(field: AutoNumberField, numbering: Numbering): string {
  return field.autoRuleList.map((rule) => PARTS[rule.autoRuleType](rule, numbering)).join("");
}

/** The count at which the field would give this very text, short of overflowing; or else null. */
export function counterIn(
  field: AutoNumberField,
  text: string,
  record: Omit<Numbering, "counter">,
): number | null {
  const [{ incType, digit }] = partsOf(field, AutoPart.Counter);
  const leading = takeWhile(field.autoRuleList, (rule) => rule.autoRuleType !== AutoPart.Counter);
  const start = formatAutoNumber(
    { ...field, autoRuleList: leading },
    { ...record, counter: 0 },
  ).length;
  const width = incType === CounterStyle.Padded ? digit : NATURAL_DIGITS;
  const counter = Number.parseInt(text.slice(start, start + width));
  return counter >= 0 && formatAutoNumber(field, { ...record, counter }) === text ? counter : null;
}

export const autoNumberType: AssignedModule<AutoNumberField> = {
  label: "自动编号",
  role: "assigned",
  behavesAs: textLike,
  inputs: (field) => partsOf(field, AutoPart.Field).map(({ fieldId }) => ({ fieldId })),
};
