import { once } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import { fieldById } from "@/lib/fields/find-field";
import { isInput, kindOf } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { MASKED } from "@/lib/fields/values";
import { isLineItems } from "@/lib/relations/line-items";
import { FieldState } from "@/lib/workflow/codes";
import type { FieldProperty } from "@/lib/workflow/field-states";
import { personActor, rolesActor, type Actor } from "@/server/access/grants";
import { rightsOn } from "@/server/access/rights";
import { rowRights, type RowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import type { Worksheet } from "@/server/query/worksheet";
import { fieldsFor } from "@/server/records/read/fields";
import { readStored } from "@/server/records/read/stored";
import { readTitles } from "@/server/records/read/titles";
import { findLiveRecord, type LiveRecord } from "../design/catalog";
import type { Instance } from "../engine/instances";
import { titleShown, type Showing } from "./node-grants";

/** The fields as only those of a person's roles show them that reach the record, or else could add it. */
function fieldsThrough(
  ctx: Context,
  actor: Actor,
  worksheet: Worksheet,
  row: RowRights | undefined,
): Field[] {
  const roles =
    row?.roles ??
    rightsOn(ctx, actor, worksheet).holdings.flatMap(({ role, adds }) =>
      role && adds ? role : [],
    );
  const roleIds = roles.map(({ roleId }) => roleId);
  return fieldsFor(ctx, rolesActor(actor.id, roleIds), worksheet);
}

const columnsOf = (field: Field | undefined): Field[] =>
  isLineItems(field) ? (field.relationWorksheetInfo?.fields ?? []) : [];

/**
 * A person's own create or edit form as field states, lines included. Someone who may add no
 * record has no create form, and gets the other.
 */
function ownFormProperties(
  ctx: Context,
  actor: Actor,
  { worksheet, rowId }: LiveRecord,
  form: "create" | "edit",
): FieldProperty[] {
  const fields = fieldsFor(ctx, actor, worksheet);
  const creates = form === "create" && fields.some(({ canAdd }) => canAdd);
  const row = rowRights(ctx, actor, worksheet, [rowId]).get(rowId);

  const stateOf = (field: Field): FieldState => {
    const mayWrite = creates ? field.canAdd && !field.insertHide : field.canEdit;
    if (field.hide) return FieldState.Hidden;
    if (mayWrite && field.canRead && isInput(field) && !field.onlyRead) return FieldState.Editable;
    if (!field.canRead) return FieldState.Hidden;
    return field.dataEncrypt ? FieldState.Masked : FieldState.ReadOnly;
  };
  const onThisRow = (field: Field): Field => {
    if (!row && creates && field.canAdd && !field.insertHide) return field;
    const { canRead = false, canEdit = false, masked = false } = row?.field(field.fieldId) ?? {};
    return { ...field, canRead, canEdit, canAdd: field.canAdd && !masked, dataEncrypt: masked };
  };
  const reaching = once(() =>
    actor.rights.from === "membership" ? fieldsThrough(ctx, actor, worksheet, row) : fields,
  );
  const onTheseLines = (list: Field, column: Field): Field | undefined => {
    const shown = fieldById(columnsOf(fieldById(reaching(), list.fieldId)), column.fieldId);
    return shown?.canRead && !shown.dataEncrypt ? column : shown;
  };

  return fields
    .filter((field) => kindOf(field) !== "none")
    .flatMap((field) => {
      const own = { fieldId: field.fieldId, state: stateOf(onThisRow(field)) };
      const columns = columnsOf(field).flatMap((column) => onTheseLines(field, column) ?? []);
      const limit = own.state === FieldState.Editable ? {} : { onlyRead: true };
      return [
        own,
        ...columns.map((column) => ({
          fieldId: column.fieldId,
          state: stateOf({ ...column, ...limit }),
          relationFieldId: field.fieldId,
        })),
      ];
    });
}

export function ownForm(
  ctx: Context,
  actor: Actor,
  record: LiveRecord,
  form: "create" | "edit",
): Showing {
  const properties = ownFormProperties(ctx, actor, record, form);
  return { worksheet: record.worksheet, rowIds: [record.rowId], properties, isOpen: true };
}

/** Someone who may add records but not read them still sees one that they entered themselves. */
export function isSubmitter(
  ctx: Context,
  userId: string,
  { worksheet, rowId }: LiveRecord,
): boolean {
  const record = readStored(ctx, worksheet, [rowId], [SystemField.CreatedBy]).get(rowId);
  return (
    String(record?.[SystemField.CreatedBy]) === userId &&
    rightsOn(ctx, personActor(userId), worksheet).canAdd
  );
}

/** A run may be about a record that its initiator has never seen, or whose title their role hides. */
export function titleForInitiator(ctx: Context, instance: Instance): string {
  const userId = instance.initiatorId;
  const record = findLiveRecord(ctx, instance);
  if (!userId || !record) return "";
  const actor = personActor(userId);
  const title = readTitles(ctx, actor, record.worksheet, [record.rowId]).get(record.rowId);
  if (title !== undefined) return title === MASKED ? "" : title;
  return isSubmitter(ctx, userId, record)
    ? titleShown(ctx, ownForm(ctx, actor, record, "create"))
    : "";
}
