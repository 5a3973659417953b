import { defaultInputs } from "@/lib/fields/defaults";
import type { Field } from "@/lib/fields/field";
import type { FieldInput } from "@/lib/fields/field-module";
import { relatedFields } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import { inputsOf, kindOf } from "@/lib/fields/registry";
import { isSystemField } from "@/lib/fields/system-fields";
import { groupFrom } from "@/lib/forms/design/field-edits";
import { isLineItems } from "@/lib/relations/line-items";
import { shownFieldsOf, type Relation } from "@/lib/relations/relation";
import { NO_EFFECTS } from "@/lib/rules/effects";
import { fieldStates } from "@/lib/rules/field-state";
import type { FieldConfig } from "./public-form";

/** Choosing a person or a department would take the organisation's directory. */
export function needsDirectory(field: Field): boolean {
  return kindOf(field) === "member" || kindOf(field) === "department";
}

/** The columns of a list of line items that a visitor could be shown. */
export function publishableColumns(field: Field): Field[] {
  if (!isLineItems(field)) return [];
  return (field.relationWorksheetInfo?.fields ?? []).filter(
    (column) =>
      kindOf(column) !== "none" && column.fieldId !== field.mutualFieldId && !isLineItems(column),
  );
}

/** The columns that colleagues see in the list. */
export function usualColumnIds(field: Field): string[] {
  const columns = publishableColumns(field);
  if (columns.length === 0) return [];
  return shownFieldsOf(field as Relation).flatMap((one) =>
    columns.includes(one) ? one.fieldId : [],
  );
}

/** What a form shows until its builder chooses: what a colleague would fill in, under its headings. */
export function usualFieldIds(fields: Field[]): string[] {
  const states = fieldStates(fields, NO_EFFECTS, { isNew: true });
  const filled = fields.filter((field, place) => {
    const { hidden, readOnly } = states[place];
    // A relation's picker lists another worksheet's titles, which takes a deliberate choice.
    return !hidden && !readOnly && !needsDirectory(field) && kindOf(field) !== "relation";
  });
  return fields
    .filter((field) => groupFrom(fields, field).some((one) => filled.includes(one)))
    .map(({ fieldId }) => fieldId);
}

/** What the fields beside a picker read of the picked record, for their defaults or their values. */
export function carriableFields(picker: Field, beside: Field[]): Field[] {
  if (!isRelation(picker) || picker.ownsRows) return [];
  const readIds = beside
    .flatMap((field) => [...inputsOf(field), ...defaultInputs(field)])
    .flatMap((input) => (input.relationFieldId === picker.fieldId ? input.fieldId : []));
  return relatedFields(picker).filter(
    (source) =>
      readIds.includes(source.fieldId) &&
      !source.dataEncrypt &&
      !needsDirectory(source) &&
      kindOf(source) !== "relation",
  );
}

export function pathOf(...fields: Field[]): string {
  return fields.map(({ fieldId }) => fieldId).join(".");
}

export interface WorkableField {
  field: Field;
  /** Of a list of line items. */
  columns: WorkableField[];
  /** Of the records that a picker offers. */
  carried: Field[];
}

/**
 * The chosen fields in their order, less the computed ones that read what is not among them.
 * `above` holds the list whose columns they are.
 */
export function workableFields(
  fields: Field[],
  config: FieldConfig,
  above: Field[] = [],
): WorkableField[] {
  const { fieldIds, lineFieldIds, carriedPaths = [] } = config;
  const byId = new Map(fields.map((field) => [field.fieldId, field]));
  const chosen = fieldIds.flatMap((fieldId) => byId.get(fieldId) ?? []);
  const describe = (field: Field): WorkableField => ({
    field,
    columns: workableFields(
      publishableColumns(field),
      { fieldIds: lineFieldIds[field.fieldId] ?? [], lineFieldIds: {}, carriedPaths },
      [field],
    ),
    carried: carriableFields(field, chosen).filter((source) =>
      carriedPaths.includes(pathOf(...above, field, source)),
    ),
  });

  const known = new Map<string, WorkableField | undefined>();
  function workable(fieldId: string): WorkableField | undefined {
    if (known.has(fieldId)) return known.get(fieldId);
    known.set(fieldId, undefined);
    const field = fieldIds.includes(fieldId) && byId.get(fieldId);
    if (field && !needsDirectory(field) && inputsOf(field).every(isAtHand))
      known.set(fieldId, describe(field));
    return known.get(fieldId);
  }
  function isAtHand({ fieldId, relationFieldId }: FieldInput): boolean {
    if (!relationFieldId) return isSystemField(fieldId) || workable(fieldId) !== undefined;
    const { columns = [], carried = [] } = workable(relationFieldId) ?? {};
    return [...columns.map(({ field }) => field), ...carried].some(
      (one) => one.fieldId === fieldId,
    );
  }

  return fieldIds.flatMap((fieldId) => workable(fieldId) ?? []);
}
