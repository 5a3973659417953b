import { groupBy, mapValues } from "es-toolkit";
import { isRelation } from "@/lib/fields/guards";
import { listedIds, MASKED } from "@/lib/fields/values";
import type { FieldOverride } from "@/lib/rules/field-state";
import { FieldState } from "@/lib/workflow/codes";
import { isEditableState, type FieldProperty } from "@/lib/workflow/field-states";
import type { Actor, FieldRight, Grant } from "@/server/access/grants";
import type { Context } from "@/server/context";
import type { Worksheet } from "@/server/query/worksheet";
import { readStored } from "@/server/records/read/stored";
import { readTitles } from "@/server/records/read/titles";

export const NO_RIGHT: FieldRight = {
  canRead: false,
  canAdd: false,
  canEdit: false,
  masked: false,
};

/** Some records of a worksheet, as a node, a button or a link shows them. */
export interface Showing {
  worksheet: Worksheet;
  rowIds: string[];
  /** A field that is not listed is hidden. */
  properties: FieldProperty[];
  /** Whether editable fields can be written now. */
  isOpen: boolean;
}

/** Those of the record itself, or of the records that one of its relations lists. */
export function propertiesOf(
  properties: FieldProperty[],
  relationFieldId?: string,
): FieldProperty[] {
  return properties.filter(
    (property) => (property.relationFieldId || undefined) === relationFieldId,
  );
}

/** A read-only list with an editable column: its lines can be changed, but not added or removed. */
export function hasFixedLines(
  properties: FieldProperty[],
  { fieldId, state }: FieldProperty,
): boolean {
  const isReadOnly = state === FieldState.ReadOnly || state === FieldState.Display;
  return (
    isReadOnly && propertiesOf(properties, fieldId).some((column) => isEditableState(column.state))
  );
}

/** The record's own states. Lines are written through their list, which so counts as editable. */
export function recordStates(properties: FieldProperty[]): FieldProperty[] {
  return propertiesOf(properties).map((own) =>
    hasFixedLines(properties, own) ? { ...own, state: FieldState.Editable } : own,
  );
}

function grantOf({ worksheet, rowIds, properties, isOpen }: Showing): Grant {
  const fields: Record<string, FieldRight> = {};
  for (const { field, kind } of worksheet.fields) {
    if (kind === "none") fields[field.fieldId] = { ...NO_RIGHT, canRead: true };
  }
  for (const { fieldId, state } of properties) {
    const canEdit = isOpen && isEditableState(state);
    const canRead = state !== FieldState.Hidden;
    fields[fieldId] = { canRead, canAdd: canEdit, canEdit, masked: state === FieldState.Masked };
  }
  const rows = { rowIds };
  const edit = Object.values(fields).some(({ canEdit }) => canEdit) ? rows : null;
  return { canAdd: false, read: rows, edit, remove: null, fields, otherFields: NO_RIGHT };
}

export interface ShownList extends Showing {
  relationFieldId: string;
  name: string;
  /** Whether lines may be added and removed. */
  takesLines: boolean;
}

/** The relations whose records have field states of their own. */
export function listsShown(ctx: Context, showing: Showing): ShownList[] {
  const { worksheet, rowIds, properties, isOpen } = showing;
  return propertiesOf(properties).flatMap(({ fieldId, state }): ShownList[] => {
    const field = worksheet.fieldsById.get(fieldId)?.field;
    const columns = propertiesOf(properties, fieldId);
    if (!isRelation(field) || columns.length === 0) return [];
    const target = worksheet.related(field.sourceWorksheetId);
    if (!target || state === FieldState.Hidden || state === FieldState.Masked) return [];
    // Picking other records takes the person's own roles, which a grant would replace.
    if (!field.ownsRows && isEditableState(state)) return [];

    const parents = [...readStored(ctx, worksheet, rowIds, [fieldId]).values()];
    const lineIds = parents.flatMap((parent) => listedIds(parent[fieldId]));
    const list = { worksheet: target, rowIds: lineIds, properties: columns, isOpen };
    const takesLines = isOpen && isEditableState(state);
    return [{ ...list, relationFieldId: fieldId, name: field.name, takesLines }];
  });
}

export function grantedActor(
  userId: string | null,
  grants: Record<string, Grant[]>,
  options: { linksByRoles?: boolean } = {},
): Actor {
  return { id: userId ?? "", userId, rights: { from: "grants", grants, ...options } };
}

/** Exactly what is shown, lines included. */
export function grantsShown(ctx: Context, showing: Showing): Record<string, Grant[]> {
  const grants = { [showing.worksheet.id]: [recordGrant(showing)] };
  for (const list of listsShown(ctx, showing)) {
    const grant = grantOf(list);
    const lines = list.takesLines ? { canAdd: true, edit: grant.read, remove: grant.read } : {};
    (grants[list.worksheet.id] ??= []).push({ ...grant, ...lines });
  }
  return grants;
}

/** Reaches what is shown, whatever the person's roles. */
export function actorShown(ctx: Context, userId: string | null, showing: Showing): Actor {
  return grantedActor(userId, grantsShown(ctx, showing));
}

export function isShownPlain({ state }: FieldProperty): boolean {
  return state !== FieldState.Hidden && state !== FieldState.Masked;
}

/** A relation whose records are picked gets no grant, but still keeps to its columns' states. */
function recordGrant(showing: Showing): Grant {
  const { properties } = showing;
  const listed = groupBy(properties, ({ relationFieldId = "" }) => relationFieldId);
  const columns = mapValues(listed, (all) =>
    all.filter(isShownPlain).map(({ fieldId }) => fieldId),
  );
  return { ...grantOf({ ...showing, properties: recordStates(properties) }), columns };
}

/** Reaches the records alone. It reads no lines, yet what is masked of them stays so in a total. */
export function actorWithoutLines(ctx: Context, userId: string | null, showing: Showing): Actor {
  const grants = grantsShown(ctx, { ...showing, rowIds: [] });
  grants[showing.worksheet.id][0] = recordGrant(showing);
  return grantedActor(userId, grants);
}

/** Empty where it is hidden or masked. */
export function titleShown(ctx: Context, showing: Showing): string {
  const { worksheet, rowIds } = showing;
  const actor = actorWithoutLines(ctx, null, showing);
  const title = readTitles(ctx, actor, worksheet, rowIds).get(rowIds[0]) ?? "";
  return title === MASKED ? "" : title;
}

/** What the states say to the form's checks. */
export function overridesOf(
  worksheet: Worksheet,
  states: FieldProperty[],
): Record<string, FieldOverride> {
  const stateOf = new Map(states.map(({ fieldId, state }) => [fieldId, state]));
  const overrideOf = (state: FieldState = FieldState.Hidden): FieldOverride => {
    if (state === FieldState.Hidden) return "hidden";
    if (state === FieldState.Required) return "required";
    return state === FieldState.Editable ? "editable" : "readOnly";
  };
  return Object.fromEntries(
    worksheet.fields
      .filter(({ kind }) => kind !== "none")
      .map(({ field }) => [field.fieldId, overrideOf(stateOf.get(field.fieldId))]),
  );
}

/** The same for one save. What is demanded is checked on the whole record when it is submitted. */
export function savingOverrides({
  worksheet,
  properties,
}: Pick<Showing, "worksheet" | "properties">): Record<string, FieldOverride> {
  const asOptional = (own: FieldProperty): FieldProperty =>
    own.state === FieldState.Required ? { ...own, state: FieldState.Editable } : own;
  return overridesOf(worksheet, recordStates(properties).map(asOptional));
}
