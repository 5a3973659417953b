import { pickBy } from "es-toolkit";
import { Refusal, Ret } from "@/lib/api/refusal";
import type { OutputOf } from "@/lib/api/registry";
import { ClickType, RelationTag, WriteFieldType, type Button } from "@/lib/buttons/button";
import type { Cause } from "@/lib/records/history";
import { FieldState } from "@/lib/workflow/codes";
import { isEditableState, type FieldProperty } from "@/lib/workflow/field-states";
import { personActor, type Actor, type FieldRight } from "@/server/access/grants";
import { isAppAdmin } from "@/server/access/membership";
import { rightsOn } from "@/server/access/rights";
import { addRightsIn, rowRights } from "@/server/access/row-rights";
import type { StoredField } from "@/server/query/worksheet";
import type { WrittenValues } from "@/server/records/changes";
import { definitionFor } from "@/server/records/definition";
import { withFormPlaces } from "@/server/records/read/form-places";
import { readRecords } from "@/server/records/read/records";
import { effectsOnShown } from "@/server/records/read/shown-effects";
import { readStored } from "@/server/records/read/stored";
import { LINKED_RECORD_DELETED } from "@/server/records/write/links";
import type { CheckedWrite } from "@/server/workflow/checks/checked-write";
import type { LiveRecord } from "@/server/workflow/design/catalog";
import { fieldsShown } from "@/server/workflow/tasks/form-fields";
import {
  actorShown,
  grantedActor,
  grantsShown,
  overridesOf,
} from "@/server/workflow/tasks/node-grants";
import { endOf } from "@/server/worksheets/relations";
import type { Press } from "./availability";
import { liveWriteFields, problemOfWrite, type WritePath, writePathOf } from "./write-path";

const STATES = {
  [WriteFieldType.ReadOnly]: FieldState.ReadOnly,
  [WriteFieldType.Editable]: FieldState.Editable,
  [WriteFieldType.Required]: FieldState.Required,
};

const notAllowed = (): Refusal => new Refusal("没有相关操作权限，请联系管理员");

interface WriteForm extends WritePath {
  holderRowId: string;
  actor: Actor;
  /** Undefined for a new record's whole create form. */
  properties?: FieldProperty[];
}

/** A button lets its presser write the fields that it lists, but shows none that they may not see. */
function propertiesFor(
  listed: Button["writeFields"],
  rightTo: (fieldId: string) => FieldRight,
): FieldProperty[] {
  return listed.map(({ fieldId, type }) => {
    const { canRead, canAdd, masked } = rightTo(fieldId);
    const state = masked ? FieldState.Masked : STATES[type];
    return { fieldId, state: canRead || canAdd ? state : FieldState.Hidden };
  });
}

function holderRowIdOf({ ctx, worksheet, rowId }: Press, { toHolder }: WritePath): string {
  if (!toHolder) return rowId;
  const { fieldId } = toHolder.field;
  const linked = readStored(ctx, worksheet, [rowId], [fieldId]).get(rowId)?.[fieldId];
  if (!Array.isArray(linked)) throw new Refusal("字段为空，请先关联");
  return linked[0];
}

function writeFormOf(press: Press): WriteForm {
  const { ctx, userId, button } = press;
  if (button.clickType !== ClickType.Write) throw Refusal.coded(Ret.ButtonLost);
  const path = writePathOf(press.worksheet, button);
  if (!path) throw new Refusal(LINKED_RECORD_DELETED, Ret.ButtonLost);
  if (problemOfWrite(press.worksheet, button)) throw Refusal.coded(Ret.ButtonLost);
  const listed = liveWriteFields(path, button);
  const holderRowId = holderRowIdOf(press, path);
  const held = rowRights(ctx, press.actor, path.holder, [holderRowId]).get(holderRowId);
  if (!held) throw notAllowed();

  if (!path.receiver) {
    const properties = propertiesFor(listed, held.field);
    const showing = { worksheet: path.target, rowIds: [holderRowId], properties, isOpen: true };
    const actor = grantedActor(userId, grantsShown(ctx, showing), { linksByRoles: !press.inTask });
    return { ...path, holderRowId, properties, actor };
  }
  const actor = personActor(userId);
  const adding = addRightsIn(rightsOn(ctx, actor, path.target));
  if (!adding) throw notAllowed();
  const properties = listed.length > 0 ? propertiesFor(listed, adding.field) : undefined;
  return { ...path, holderRowId, properties, actor };
}

export function describeWriteForm(press: Press): OutputOf<"/apprun/worksheetBtn/getWriteForm"> {
  const { ctx } = press;
  const { actor, holder, receiver, target, holderRowId, properties } = writeFormOf(press);
  const backLink = receiver && endOf(holder, receiver).farField?.field.fieldId;
  const isShown = (fieldId: string): boolean =>
    fieldId !== backLink &&
    (!properties || properties.some((property) => property.fieldId === fieldId));
  const shown = fieldsShown(ctx, actor, target, properties).map((field) =>
    isShown(field.fieldId)
      ? field
      : { ...field, hide: true, canRead: false, canAdd: false, canEdit: false },
  );
  const [record = null] = receiver
    ? []
    : readRecords(ctx, actor, { worksheetId: target.id, rowIds: [holderRowId] });
  const fields = record
    ? withFormPlaces(shown, effectsOnShown(ctx, { actor, worksheet: target }, shown, record))
    : withFormPlaces(shown);
  return { definition: { ...definitionFor(ctx, actor, target.id), fields }, record };
}

export function submitWriteForm(
  press: Press,
  write: CheckedWrite,
  sent: WrittenValues,
  cause: Cause,
): void {
  const { ctx, userId, button } = press;
  const { actor, toHolder, holder, receiver, target, holderRowId, properties } = writeFormOf(press);
  const isWritten = (fieldId: string): boolean =>
    !properties ||
    properties.some((each) => each.fieldId === fieldId && isEditableState(each.state));
  const values = pickBy(sent, (_value, fieldId) => isWritten(fieldId));
  // As themselves, an admin gets past locks, as they do in the record's own form.
  const writerIn = ({ appId }: LiveRecord["worksheet"], granted: Actor): Actor =>
    isAppAdmin(ctx, userId, appId) ? personActor(userId) : granted;
  const into = {
    actor: writerIn(target, actor),
    cause,
    worksheetId: target.id,
    overrides: properties && overridesOf(target, properties),
  };
  const relink = (
    { worksheet, rowId }: LiveRecord,
    { field: { fieldId } }: StoredField,
    how: "add" | "remove",
    farIds: string[],
  ): void => {
    const linking = [{ fieldId, state: FieldState.Editable }];
    const showing = { worksheet, rowIds: [rowId, ...farIds], properties: linking, isOpen: true };
    write({
      actor: writerIn(worksheet, actorShown(ctx, userId, showing)),
      cause,
      worksheetId: worksheet.id,
      overrides: overridesOf(worksheet, linking),
      changes: [{ op: "update", rowId, values: { [fieldId]: { [how]: farIds } } }],
    });
  };

  const backLink = receiver && endOf(holder, receiver).farField?.field.fieldId;
  if (!receiver) {
    write({ ...into, changes: [{ op: "update", rowId: holderRowId, values }] });
  } else if (backLink) {
    const changes = [{ op: "add" as const, values: { ...values, [backLink]: [holderRowId] } }];
    write({ ...into, overrides: { ...into.overrides, [backLink]: "editable" }, changes });
  } else {
    const { rowIds } = write({ ...into, changes: [{ op: "add", values }] });
    relink({ worksheet: holder, rowId: holderRowId }, receiver, "add", rowIds);
  }
  if (toHolder && button.relationTag === RelationTag.Unlink)
    relink(press, toHolder, "remove", [holderRowId]);
}
