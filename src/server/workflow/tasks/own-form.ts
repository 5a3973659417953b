import type { Field } from "@/lib/fields/field";
import { isInput, kindOf } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { MASKED } from "@/lib/fields/values";
import { isLineItems } from "@/lib/relations/line-items";
import { FieldState } from "@/lib/workflow/codes";
import type { FieldProperty } from "@/lib/workflow/field-states";
import { personActor, type Actor } from "@/server/access/grants";
import { rightsOn } from "@/server/access/rights";
import { rowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { fieldsFor } from "@/server/records/read/fields";
import { readStored } from "@/server/records/read/stored";
import { readTitles } from "@/server/records/read/titles";
import { findLiveRecord, type LiveRecord } from "../design/catalog";
import type { Instance } from "../engine/instances";
import { titleShown, type Showing } from "./node-grants";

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

  return fields
    .filter((field) => kindOf(field) !== "none")
    .flatMap((field) => {
      const own = { fieldId: field.fieldId, state: stateOf(onThisRow(field)) };
      const isLines = isLineItems(field);
      const columns = isLines ? (field.relationWorksheetInfo?.fields ?? []) : [];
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
