import { invalidValue } from "@/lib/fields/field-refusal";
import { asList } from "@/lib/fields/id-list";
import type { StoredValue, StoredValues } from "@/lib/fields/values";
import { targetOf } from "@/server/query/source";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { readStored } from "../../read/stored";
import { referenceOf } from "../../references/registry";
import type { Batch } from "../batch";
import type { Proposal } from "../written-values";

/** Only ids that are new to the record are checked: the rest were sound when they were chosen. */
export function checkReferences(
  batch: Batch,
  { fields, values }: Proposal,
  saved?: StoredValues,
): void {
  for (const { field, kind } of fields) {
    const problemWith = referenceOf(kind)?.problem;
    const ids = problemWith && values[field.fieldId];
    if (!problemWith || !Array.isArray(ids)) continue;
    for (const id of ids) {
      const problem = !asList(saved?.[field.fieldId]).includes(id) && problemWith(field, batch, id);
      if (problem) throw invalidValue(field, problem);
    }
  }
}

/** A default value, less whoever has left and whatever has been deleted since it was set. */
export function usableIds(
  batch: Batch,
  worksheet: Worksheet,
  stored: StoredField,
  value: StoredValue,
): StoredValue {
  if (!Array.isArray(value)) return value;
  const target = targetOf(worksheet, stored);
  const live = target && readStored(batch.ctx, target, value, []);
  const ids = value.filter((id) =>
    stored.kind === "relation"
      ? live?.has(id)
      : !referenceOf(stored.kind)?.problem?.(stored.field, batch, id),
  );
  return ids.length > 0 ? ids : null;
}
