import { attempt, isEqual } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import { fieldIn, relatedFields } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import {
  hasEdits,
  heldRows,
  liveRows,
  type FormValue,
  type FormValues,
  type LinkedRow,
} from "./form-value";
import { storedForm } from "./value-reader";

export interface WrittenField {
  fieldId: string;
  value: unknown;
}

/** Never the whole list, which would drop the links that the form has not loaded. */
function linkChanges(relation: Field, value: FormValue | undefined, saved: FormValue | undefined) {
  const rows = heldRows(value);
  const savedIds = new Set(heldRows(saved).map((row) => row.row_id));
  const heldIds = new Set(rows.map((row) => row.row_id));
  // A default or a plain picker gives bare rows, which replace the saved ones. A list that loads
  // and marks its rows may hold other saved links than the record came with.
  const isMarked = rows.some((row) => row.link !== undefined || row.edits !== undefined);
  const isAdded = (row: LinkedRow) =>
    row.link
      ? row.link !== "removed"
      : !savedIds.has(row.row_id) && (!isMarked || savedIds.size === 0);

  const add = liveRows(value)
    .filter((row) => isAdded(row) || hasEdits(row))
    .map((row) => {
      const fields = writtenFields(relatedFields(relation), row.edits ?? {});
      if (row.link === "created") return { fields };
      return hasEdits(row) ? { row_id: row.row_id, fields } : { row_id: row.row_id };
    });
  const dropped = isMarked ? [] : heldRows(saved).filter((row) => !heldIds.has(row.row_id));
  const remove = [...rows.filter((row) => row.link === "removed"), ...dropped].map(
    ({ row_id }) => ({ row_id }),
  );
  return { add, remove };
}

export function differsFromSaved(
  field: Field,
  value: FormValue | undefined,
  saved: FormValue | undefined,
): boolean {
  if (value === saved) return false;
  if (isRelation(field)) {
    const { add, remove } = linkChanges(field, value, saved);
    return add.length + remove.length > 0;
  }
  const [unreadable, isSame] = attempt(() =>
    isEqual(storedForm(field, value), storedForm(field, saved)),
  );
  return unreadable !== null || !isSame;
}

function writtenValue(
  field: Field | undefined,
  value: FormValue | undefined,
  saved: FormValue | undefined,
): unknown {
  if (!isRelation(field)) return value ?? null;
  const { add, remove } = linkChanges(field, value, saved);
  // One link is always loaded, and replacing it outright cannot collide with someone else's change.
  return field.multipleRelationData ? { add, remove } : add;
}

/** Values as a write sends them. */
export function writtenFields(
  fields: Field[],
  values: FormValues,
  saved: FormValues = {},
): WrittenField[] {
  return Object.entries(values).map(([fieldId, value]) => ({
    fieldId,
    value: writtenValue(fieldIn(fields, fieldId), value, saved[fieldId]),
  }));
}

export function valuesById(
  written: { fieldId: string; value?: unknown }[],
): Record<string, unknown> {
  return Object.fromEntries(written.map(({ fieldId, value }) => [fieldId, value]));
}
