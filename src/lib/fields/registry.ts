import { perObject } from "@/lib/per-object";
import type { FieldType } from "./codes";
import { unlessUnrated } from "./currency";
import type { Field } from "./field";
import type {
  ComputeSource,
  Describe,
  FieldInput,
  FieldModule,
  FieldTypes,
  InputModule,
  LargeLibrary,
  NameOf,
  NumberCell,
  TextReading,
  ValueTraits,
} from "./field-module";
import type { InputField } from "./types/input/designs";
import { FIELD_MODULES } from "./types/modules";
import { MASKED, type StoredValue, type ValueKind, type WireValue } from "./values";

const moduleOf = (field: Field): FieldModule<Field> =>
  FIELD_MODULES[field.fieldType] as FieldModule<Field>;

/** The plain field that stands for a field's values, with the module that handles them. */
interface Handler {
  field: InputField;
  type: InputModule<Field>;
  empty: false | null;
}

function plainFieldOf(field: Field): InputField | null {
  const type = moduleOf(field);
  if (type.role === "computed" || type.role === "assigned")
    return plainFieldOf(type.behavesAs(field));
  return type.role === "input" ? (type.behavesAs?.(field) ?? (field as InputField)) : null;
}

const handlerOf = perObject((field: Field): Handler | null => {
  const plain = plainFieldOf(field);
  if (!plain) return null;
  const type = moduleOf(plain) as InputModule<Field>;
  return { field: plain, type, empty: type.kind(plain) === "boolean" ? false : null };
});

export function typeLabel(fieldType: FieldType): string {
  return FIELD_MODULES[fieldType].label;
}

/**
 * The field as display, filter and sort see it, under its own id and name: a numeric formula is a
 * number field, an other-table field is its source. Any other field is itself.
 */
export function behavesAs(field: Field): Field {
  return handlerOf(field)?.field ?? field;
}

export function kindOf(field: Field): ValueKind {
  const handler = handlerOf(field);
  return handler ? handler.type.kind(handler.field) : "none";
}

/** Whether the stored list may hold more than one key or id. */
export function isMultiple(field: Field): boolean {
  const handler = handlerOf(field);
  return handler?.type.isMultiple?.(handler.field) ?? false;
}

export function traitsOf(field: Field): ValueTraits {
  const handler = handlerOf(field);
  return handler?.type.traits?.(handler.field) ?? {};
}

/** The worksheet whose row ids a field holds: a relation's, or that of a lookup that shows one. */
export function targetIdOf(field: Field): string | null {
  return kindOf(field) === "relation" ? (traitsOf(field).sourceId ?? null) : null;
}

/** Whether people, imports and workflows can write the field. */
export function isInput(field: Field): field is InputField {
  return moduleOf(field).role === "input";
}

export function isFreeText(field: Field): boolean {
  const type = moduleOf(field);
  return type.role === "input" && (type.isFreeText ?? false);
}

/** Whether `computeValue` gives the value. */
export function isComputed(field: Field): boolean {
  return moduleOf(field).role === "computed";
}

/** Whether the server gives the value once, as the record is created: an auto number or the row id. */
export function isAssigned(field: Field): boolean {
  return moduleOf(field).role === "assigned";
}

/** False for layout, and for values that are worked out each time they are read. */
export function isStored(field: Field): boolean {
  const type = moduleOf(field);
  return type.role === "computed" ? (type.isStored?.(field) ?? true) : handlerOf(field) !== null;
}

/** Whether a stored value reads today's date, and so must be computed again after midnight. */
export function changesDaily(field: Field): boolean {
  const type = moduleOf(field);
  return type.role === "computed" && (type.changesDaily?.(field) ?? false);
}

export function librariesOf(field: Field): LargeLibrary[] {
  const type = moduleOf(field);
  return (type.role === "computed" && type.libraries?.(field)) || [];
}

/** It has no label to hang a tooltip on, so its help is always printed. */
export function isNameless(field: Field): boolean {
  const type = moduleOf(field);
  return type.role === "layout" && (type.hidesName?.(field) ?? false);
}

/** Undefined for all but such as a remark. */
export function fixedHtmlOf(field: Field): string | undefined {
  const type = moduleOf(field);
  return type.role === "layout" ? type.fixedHtml?.(field) : undefined;
}

/** For wire and stored values alike. 0 and false are not empty. */
export function isEmptyValue(value: unknown): value is null | undefined | "" | [] {
  if (typeof value === "string") return value.trim() === "";
  return value === null || value === undefined || (Array.isArray(value) && value.length === 0);
}

/** SQLite's text functions stop at a NUL, so no filter would find what follows one. */
function withoutNul<Value>(value: Value): Value {
  return typeof value === "string" && value.includes("\0")
    ? (value.replaceAll("\0", "") as Value)
    : value;
}

/** Reads a wire or stored value. Throws a `FieldRefusal` if it is not of the field's type. */
export function toStored(field: Field, value: unknown, timeZone?: string): StoredValue {
  const handler = handlerOf(field);
  if (!handler) return null;
  const clean = withoutNul(value);
  return isEmptyValue(clean)
    ? handler.empty
    : handler.type.toStored(handler.field, clean, timeZone);
}

const NO_IDS: string[] = [];

export function toWire(
  field: Field,
  value: StoredValue,
  describe: Describe = () => undefined,
): WireValue {
  const handler = handlerOf(field);
  if (!handler) return null;
  const { type, field: plain, empty } = handler;
  if (!type.toWire) return (value ?? empty) as WireValue;
  if (value === null && type.kind(plain) === "money") return null;
  return type.toWire(plain, value ?? NO_IDS, describe);
}

/**
 * The message for a value that the field's settings do not allow. An empty value passes: whether
 * one is required depends on the rules too, which is `validateRecord`'s job.
 */
export function checkValue(
  field: Field,
  value: StoredValue,
  previous: StoredValue = null,
): string | null {
  if (value === null) return null;
  const handler = handlerOf(field);
  return handler?.type.check?.(handler.field, value, previous) ?? null;
}

/** A wire or stored value as the screens show it. Stored ids need `nameOf`. */
export function toText(
  field: Field,
  value: WireValue | StoredValue | undefined,
  nameOf?: NameOf,
): string {
  const handler = handlerOf(field);
  if (!handler || isEmptyValue(value)) return "";
  if (value === MASKED) return MASKED;
  const own = moduleOf(field);
  const label = own.role === "computed" ? own.labelOf?.(field, value) : null;
  return label ?? handler.type.toText(handler.field, value, nameOf);
}

/** As `toText`, but without separators, units or bands: for files and the clipboard. */
export function toPlainText(
  field: Field,
  value: WireValue | StoredValue | undefined,
  nameOf?: NameOf,
): string {
  const handler = handlerOf(field);
  if (!handler || isEmptyValue(value)) return "";
  if (value === MASKED) return MASKED;
  const { type, field: plain } = handler;
  return type.toPlainText?.(plain, value) ?? type.toText(plain, value, nameOf);
}

/** Undefined for a field that a spreadsheet holds as text. */
export function numberCellOf(field: Field): NumberCell | undefined {
  const handler = handlerOf(field);
  return handler?.type.numberCell?.(handler.field);
}

const NOTHING_TO_FIND: TextReading = {};

/** Reads typed, pasted or imported text. Throws a `FieldRefusal` that gives the cause. */
export function fromText(
  field: Field,
  text: string,
  reading: TextReading = NOTHING_TO_FIND,
): StoredValue {
  const handler = handlerOf(field);
  if (!handler) return null;
  const { type, field: plain, empty } = handler;
  const clean = withoutNul(text);
  const trimmed = clean.trim();
  if (!trimmed) return empty;
  if (!type.fromText) return type.toStored(plain, clean, reading.timeZone);
  const value = type.fromText(plain, trimmed, reading);
  return isEmptyValue(value) ? null : value;
}

/** What a computed field or auto number reads. A relation that it reads through is an input too. */
export function inputsOf(field: Field): FieldInput[] {
  const type = moduleOf(field);
  return "inputs" in type && type.inputs ? type.inputs(field) : [];
}

export const FIELD_TYPES: FieldTypes = {
  kindOf,
  isMultiple,
  plainFieldOf: (field) => handlerOf(field)?.field ?? null,
  textIn: (source, field, value) => toText(field, unlessUnrated(value), source.nameOf),
  inputProblem(field) {
    if (!field) return "引用的字段不存在或已删除";
    return isStored(field) ? null : `“${field.name}”不保存数据，不能被引用`;
  },
};

/** Never throws: a value that cannot be worked out is empty, or `UNRATED` if a rate is missing. */
export function computeValue(field: Field, source: ComputeSource): StoredValue {
  const type = moduleOf(field);
  const value = type.role === "computed" ? type.compute(field, source, FIELD_TYPES) : null;
  return withoutNul(value) ?? handlerOf(field)?.empty ?? null;
}
