import * as z from "zod";
import { id } from "@/lib/api/define";
import { isHexColor } from "@/lib/fields/options";
import { conditionsSchema } from "@/lib/filters/condition-schema";

export const ClickType = { Run: 1, Confirm: 2, Write: 3 } as const;
export const WriteType = { Update: 1, Insert: 2 } as const;
export const WriteObject = { Current: 1, Related: 2 } as const;
export const RelationTag = { Link: 0, Unlink: 1 } as const;
export const WriteFieldType = { ReadOnly: 1, Editable: 2, Required: 3 } as const;

export const MAX_BATCH_ROWS = 1000;

export const buttonSettingsSchema = z.object({
  name: z.string().trim().min(1, "请填写按钮名称").max(30),
  color: z.string().refine(isHexColor).nullable().default(null),
  icon: z.string().max(64).nullable().default(null),
  /** The tooltip. */
  btnInfo: z.string().max(500).default(""),
  /** The views that show it. With none, all do. */
  viewIds: z.array(id).max(200).default([]),
  /** The roles that may press it, besides admins. With none, whoever may edit the record. */
  roleIds: z.array(id).max(200).default([]),
  /** It is disabled on records that do not meet these. */
  conditions: conditionsSchema.default([]),
  clickType: z.enum(ClickType).default(ClickType.Run),
  tipTitle: z.string().max(200).default("你确认对记录执行此操作吗？"),
  confirmBtn: z.string().max(20).default("确定"),
  cancelBtn: z.string().max(20).default("取消"),
  /** The record must have every required field filled, as its lines always must. */
  verificationForm: z.boolean().default(false),
  /** Whether a write button also starts its flow. The other two kinds always do. */
  triggerFlow: z.boolean().default(false),
  writeType: z.enum(WriteType).default(WriteType.Update),
  writeObject: z.enum(WriteObject).default(WriteObject.Current),
  /** Under `WriteObject.Related`, the single relation that leads to the record to write. */
  relationFieldId: z.string().max(64).default(""),
  /** Whether that relation is kept, or cleared once the related record has been written. */
  relationTag: z.enum(RelationTag).default(RelationTag.Link),
  /** Under `WriteType.Insert`, that record's relation which receives the new record. */
  addRelationFieldId: z.string().max(64).default(""),
  /** What the dialog shows. For a new record, none means its whole create form. */
  writeFields: z
    .array(z.object({ fieldId: id, type: z.enum(WriteFieldType) }))
    .max(500)
    .default([]),
});
export type ButtonSettings = z.output<typeof buttonSettingsSchema>;

export function startsFlow({
  clickType,
  triggerFlow,
}: Pick<ButtonSettings, "clickType" | "triggerFlow">): boolean {
  return clickType !== ClickType.Write || triggerFlow;
}

/** Whether it opens a form that changes the record on which it is pressed. */
export function editsOwnRecord({
  clickType,
  writeType,
  writeObject,
}: ButtonSettings | RecordButton): boolean {
  return (
    clickType === ClickType.Write &&
    writeType === WriteType.Update &&
    writeObject === WriteObject.Current
  );
}

export const buttonSchema = buttonSettingsSchema.extend({
  btnId: z.string(),
  appId: z.string(),
  worksheetId: z.string(),
  /** Made with the button, as an unpublished draft. Null if it starts none. */
  flowId: z.string().nullable(),
  flowEnabled: z.boolean(),
});
export type Button = z.output<typeof buttonSchema>;

export const recordButtonSchema = buttonSchema.omit({ conditions: true }).extend({
  /** Its condition fails on this record, or its flow is running on it. */
  disable: z.boolean(),
});
export type RecordButton = z.output<typeof recordButtonSchema>;
