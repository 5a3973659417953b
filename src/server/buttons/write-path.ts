import { Refusal } from "@/lib/api/refusal";
import {
  ClickType,
  WriteFieldType,
  WriteObject,
  WriteType,
  type ButtonSettings,
} from "@/lib/buttons/button";
import { isRelation } from "@/lib/fields/guards";
import { isMultiple } from "@/lib/fields/registry";
import { isWritable } from "@/lib/worksheets/field-roles";
import { isAppAdmin } from "@/server/access/membership";
import type { Context } from "@/server/context";
import { targetOf } from "@/server/query/source";
import type { StoredField, Worksheet } from "@/server/query/worksheet";

/** The way from the pressed record to what a write button writes. */
export interface WritePath {
  /** The single relation that leads to `holder`, unless that is the pressed record's worksheet. */
  toHolder: StoredField | null;
  holder: Worksheet;
  /** The holder's relation that receives a new record, unless the holder itself is edited. */
  receiver: StoredField | null;
  target: Worksheet;
}

/** Null if a relation on the way has been deleted. */
export function writePathOf(worksheet: Worksheet, settings: ButtonSettings): WritePath | null {
  const step = (
    from: Worksheet,
    fieldId: string | null,
  ): [StoredField | null, Worksheet | null] => {
    if (fieldId === null) return [null, from];
    const relation = from.fieldsById.get(fieldId);
    return relation && isRelation(relation.field)
      ? [relation, targetOf(from, relation)]
      : [null, null];
  };
  const { writeObject, writeType, relationFieldId, addRelationFieldId } = settings;
  const [toHolder, holder] = step(
    worksheet,
    writeObject === WriteObject.Related ? relationFieldId : null,
  );
  if (!holder) return null;
  const [receiver, target] = step(
    holder,
    writeType === WriteType.Insert ? addRelationFieldId : null,
  );
  return target && { toHolder, holder, receiver, target };
}

/** A field that has been deleted simply drops out of the form. */
export function liveWriteFields(
  { target }: WritePath,
  { writeFields }: ButtonSettings,
): ButtonSettings["writeFields"] {
  return writeFields.filter(({ fieldId }) =>
    target.fields.some(({ field }) => field.fieldId === fieldId),
  );
}

export function problemOfWrite(worksheet: Worksheet, settings: ButtonSettings): string | null {
  const path = writePathOf(worksheet, settings);
  if (!path) return "请选择有效的关联字段";
  if (path.toHolder && isMultiple(path.toHolder.field)) return "只能填写单条关联的记录";
  const listed = liveWriteFields(path, settings);
  const showsWholeForm = path.receiver && settings.writeFields.length === 0;
  if (listed.length === 0 && !showsWholeForm) return "请选择要填写的字段";
  const generated = path.target.fields.find(
    ({ field }) =>
      !isWritable(field) &&
      listed.some(
        ({ fieldId, type }) => fieldId === field.fieldId && type !== WriteFieldType.ReadOnly,
      ),
  );
  return generated ? `“${generated.field.name}”不能设为可编辑或必填` : null;
}

/** A button lends the right to write, so only an administrator of what it writes may set it up. */
export function requireAdminOfWritten(
  ctx: Context,
  userId: string,
  worksheet: Worksheet,
  settings: ButtonSettings,
): void {
  const path = settings.clickType === ClickType.Write && writePathOf(worksheet, settings);
  if (!path || [path.holder, path.target].every(({ appId }) => isAppAdmin(ctx, userId, appId)))
    return;
  throw new Refusal(`按钮“${settings.name}”要写入其他应用的数据，只有该应用的管理员才能这样设置`);
}
