import { attempt, isPlainObject } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import { fieldIn, relatedFields } from "@/lib/fields/find-field";
import { isEmptyValue, kindOf, toStored, toWire } from "@/lib/fields/registry";
import { isNumericKind, type ValueKind } from "@/lib/fields/values";
import { heldRows, type FormValue, type FormValues } from "./form-value";

/** For the kinds whose values are objects, a member that tells them from the others. */
const MARKS: Partial<Record<ValueKind, string>> = {
  choice: "key",
  member: "name",
  department: "name",
  cascade: "showValue",
  relation: "row_id",
  file: "fileId",
};

/** Whether the field's control can hold it, be it finished or not. */
function hasShapeFor(field: Field, value: FormValue | undefined): boolean {
  const kind = kindOf(field);
  const mark = MARKS[kind];
  if (isEmptyValue(value)) return true;
  if (mark) {
    const isMarked = [value].flat().every((item) => isPlainObject(item) && mark in item);
    return isMarked && Array.isArray(value) === Array.isArray(toWire(field, null));
  }
  if (kind === "boolean") return typeof value === "boolean";
  if (typeof value !== "string") return typeof value === "number" && isNumericKind(kind);
  return kind !== "date" || attempt(() => toStored(field, value))[0] === null;
}

/** A draft may be older than the design: drops the values of fields and columns retyped or deleted since. */
export function fittingValues(fields: Field[], values: FormValues): FormValues {
  const entries = Object.entries(values).flatMap(([fieldId, value]) => {
    const field = fieldIn(fields, fieldId);
    if (!field || !hasShapeFor(field, value)) return [];
    if (kindOf(field) !== "relation" || !value) return [[fieldId, value]];
    const fitting = (some: FormValues) => fittingValues(relatedFields(field), some);
    const rows = heldRows(value).map((row) => ({
      ...row,
      ...(row.entered && { entered: fitting(row.entered) }),
      ...(row.edits && { edits: fitting(row.edits) }),
    }));
    return [[fieldId, rows]];
  });
  return Object.fromEntries(entries);
}
