import { perObject } from "@/lib/per-object";
import type { Field } from "./field";
import type { DefinitionScope, FieldInput } from "./field-module";
import { isRelation } from "./guards";
import { SYSTEM_FIELDS } from "./system-fields";

export function fieldById<Found extends { fieldId: string }>(
  fields: readonly Found[],
  id: string | null | undefined,
): Found | undefined {
  return fields.find(({ fieldId }) => fieldId === id);
}

/** In the order of the ids. A field that is deleted, or closed to the viewer, is left out. */
export function fieldsByIds(fields: Field[], fieldIds: (string | null | undefined)[]): Field[] {
  return fieldIds.flatMap((id) => fieldById(fields, id) ?? []);
}

export function titleFieldOf(fields: Field[]): Field | undefined {
  return fields.find(({ worksheetConfigTitle }) => worksheetConfigTitle);
}

const byId = perObject(
  (fields: Field[]) => new Map([...SYSTEM_FIELDS, ...fields].map((one) => [one.fieldId, one])),
);

/** Unlike `fieldById`, it finds system fields too. */
export function fieldIn(fields: Field[], fieldId: string): Field | undefined {
  return byId(fields).get(fieldId);
}

const NO_FIELDS: Field[] = [];

export function relatedFields(relation: Field | undefined): Field[] {
  if (!isRelation(relation)) return NO_FIELDS;
  return relation.relationWorksheetInfo?.fields ?? NO_FIELDS;
}

export function fieldOfInput(
  scope: DefinitionScope,
  { fieldId, relationFieldId }: FieldInput,
): Field | undefined {
  return relationFieldId ? scope.relatedFieldOf(relationFieldId, fieldId) : scope.fieldOf(fieldId);
}
