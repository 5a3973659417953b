import { isPlainObject } from "es-toolkit";
import * as z from "zod";
import { FieldType } from "@/lib/fields/codes";
import { CURRENCY_CODES } from "@/lib/fields/currency";
import { fieldSchema, type Field } from "@/lib/fields/field";
import { perObject } from "@/lib/per-object";
import { DatePrecision } from "@/lib/time/wall-clock";

/** What later nodes may take from a node. */
export interface NodeOutput {
  /** `one` record, `many` records or items, or `none`: only `values`. */
  holds: "none" | "one" | "many";
  /** Null where a list holds plain items, such as people or days. */
  worksheetId: string | null;
  /** Of the record, or of each item in the list. */
  fields: Field[];
  /** Of the node itself, such as a count or an approval's result. */
  values: Field[];
}

/** Ids of nodes' own values. The underscore keeps them apart from worksheets' field ids. */
export const Own = {
  Actor: "_actor",
  Count: "_count",
  Found: "_found",
  Status: "_status",
  Headers: "_headers",
  Body: "_body",
} as const;
export const OLD_VALUE_PREFIX = "_old_";

/** Of a node's own number, which is shown without padding to them. */
export const FREE_DECIMALS = 8;

const SETTINGS: Partial<Record<FieldType, object>> = {
  [FieldType.Number]: { decimals: FREE_DECIMALS },
  [FieldType.Money]: { fieldConfig: { moneyType: CURRENCY_CODES.join() } },
  [FieldType.Date]: { dateFormat: DatePrecision.Second },
  [FieldType.Member]: { singleChoice: false },
  [FieldType.Department]: { chooseOne: false },
};

const outputFields = new WeakSet<Field>();

/** Whether it describes a node's own value or a parameter, rather than a worksheet's field. */
export function isOutputField(field: Field): boolean {
  return outputFields.has(field);
}

export function hasFreeDecimals(field: Field): boolean {
  return isOutputField(field) && "decimals" in field && field.decimals === FREE_DECIMALS;
}

/** Describes a value as a field, so that filters, pickers and text treat it as they do a record's. */
export function outputField(
  fieldId: string,
  name: string,
  fieldType: FieldType,
  settings?: object,
): Field {
  const draft = { fieldId: "output", name: "输出", fieldType, ...SETTINGS[fieldType], ...settings };
  const field = { ...fieldSchema.parse(draft), fieldId, name };
  outputFields.add(field);
  return field;
}

export const ACTOR = outputField(Own.Actor, "触发人", FieldType.Member);
export const COUNT = outputField(Own.Count, "数量", FieldType.Number, { decimals: 0 });
export const FOUND = outputField(Own.Found, "是否找到", FieldType.Checkbox);

const byId = perObject(
  ({ fields, values }: NodeOutput) =>
    new Map([...fields, ...values].map((one) => [one.fieldId, one])),
);

export function fieldOfOutput(output: NodeOutput, fieldId: string): Field | undefined {
  return byId(output).get(fieldId);
}

export function valuesOutput(values: Field[]): NodeOutput {
  return { holds: "none", worksheetId: null, fields: [], values };
}

export const NO_OUTPUT = valuesOutput([]);

export function oldValuesOf(fields: Field[]): Field[] {
  return fields.map((field) => ({
    ...field,
    fieldId: OLD_VALUE_PREFIX + field.fieldId,
    name: `${field.name}（修改前）`,
  }));
}

export const DECLARABLE_TYPES = [
  FieldType.Text,
  FieldType.Number,
  FieldType.Money,
  FieldType.Date,
  FieldType.Checkbox,
  FieldType.Member,
  FieldType.Department,
] as const;

const declaredSchema = z.object({
  /** In JSON, a dotted path such as `data.items.0.id`. An array or object is kept as JSON text. */
  name: z.string().max(64),
  fieldType: z.literal(DECLARABLE_TYPES).default(FieldType.Text),
  required: z.boolean().default(false),
});
/** A flow parameter, or a value that comes from outside: a request's, a reply's or code's. */
export type Declared = z.output<typeof declaredSchema>;
export const declaredListSchema = z.array(declaredSchema).max(200).default([]);

export function declaredFields(declared: Declared[]): Field[] {
  return declared.map(({ name, fieldType }) => outputField(name, name, fieldType));
}

const DATE_TEXT = /^\d{4}-\d{2}-\d{2}( \d{2}:\d{2}(:\d{2})?)?$/;

function typeOfSample(value: unknown): Declared["fieldType"] {
  if (typeof value === "number") return FieldType.Number;
  if (typeof value === "boolean") return FieldType.Checkbox;
  return typeof value === "string" && DATE_TEXT.test(value) ? FieldType.Date : FieldType.Text;
}

/** The values that a sample JSON object holds, nested ones by their path. */
export function declareFromSample(sample: unknown, prefix = ""): Declared[] {
  if (!isPlainObject(sample)) return [];
  return Object.entries(sample).flatMap(([key, value]) =>
    isPlainObject(value)
      ? declareFromSample(value, `${prefix}${key}.`)
      : [{ name: prefix + key, fieldType: typeOfSample(value), required: false }],
  );
}

export const SYSTEM_OUTPUT = valuesOutput([
  outputField("initiator", "发起人", FieldType.Member),
  outputField("now", "当前时间", FieldType.Date),
  outputField("today", "今天", FieldType.Date, { dateFormat: DatePrecision.Day }),
  outputField("startTime", "触发时间", FieldType.Date),
  outputField("flowName", "流程名称", FieldType.Text),
  outputField("instanceId", "运行编号", FieldType.Text),
]);
