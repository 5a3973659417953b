import { and, eq, isNull, sql } from "drizzle-orm";
import { uniq } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { isInput } from "@/lib/fields/registry";
import { isLineItems } from "@/lib/relations/line-items";
import {
  FIRST_SETTING,
  timesProblem,
  type FieldConfig,
  type PublicForm,
  type SettingChanges,
} from "@/lib/sharing/public-form";
import {
  usualColumnIds,
  usualFieldIds,
  workableFields,
  type WorkableField,
} from "@/lib/sharing/publishable";
import { FieldState } from "@/lib/workflow/codes";
import { workflowActor, type Actor } from "@/server/access/grants";
import { rightsOn } from "@/server/access/rights";
import type { Context } from "@/server/context";
import { newId } from "@/server/db/ids";
import { publicForms } from "@/server/db/schema/sharing";
import { worksheets } from "@/server/db/schema/worksheets";
import { findFile } from "@/server/files/describe";
import { orgNow } from "@/server/org/settings";
import { targetOf } from "@/server/query/source";
import type { Worksheet } from "@/server/query/worksheet";
import { fieldsFor } from "@/server/records/read/fields";
import { findWorksheet, loadWorksheet } from "@/server/worksheets/load";
import { expose, seesEveryTitle, type Exposure, type ListedField } from "./exposure";
import { hashLinkPassword } from "./link-password";

export type FormRow = typeof publicForms.$inferSelect;

/** A form outlives whoever published it, so their rights are checked when they choose its fields. */
const THE_APP = workflowActor(null);

export function findFormById(ctx: Context, publishId: string): FormRow | undefined {
  return ctx.db.orm.select().from(publicForms).where(eq(publicForms.publishId, publishId)).get();
}

/** A worksheet that has none saved gets a closed one, without a link. */
export function formOf(ctx: Context, worksheetId: string): FormRow {
  const fields = loadWorksheet(ctx, worksheetId).fields.map(({ field }) => field);
  return (
    ctx.db.orm.select().from(publicForms).where(eq(publicForms.worksheetId, worksheetId)).get() ?? {
      worksheetId,
      publishId: "",
      isOpen: false,
      fields: { fieldIds: usualFieldIds(fields), lineFieldIds: {} },
      setting: FIRST_SETTING,
      passwordHash: null,
      submitted: 0,
    }
  );
}

export function changeForm(ctx: Context, worksheetId: string, changes: Partial<FormRow>): FormRow {
  const form = { ...formOf(ctx, worksheetId), ...changes };
  form.publishId ||= newId();
  ctx.db.orm
    .insert(publicForms)
    .values(form)
    .onConflictDoUpdate({ target: publicForms.worksheetId, set: form })
    .run();
  return form;
}

export function countSubmission(ctx: Context, worksheetId: string): void {
  ctx.db.run(sql`update ${publicForms} set submitted = submitted + 1
    where worksheet_id = ${worksheetId}`);
}

export function pauseOf(ctx: Context, { setting, submitted }: FormRow): string | null {
  const { startTime, endTime, maxSubmissions } = setting;
  const now = orgNow(ctx);
  if (startTime && now < startTime) return `表单将于 ${startTime} 开始收集`;
  if (endTime && now >= endTime) return `表单已于 ${endTime} 停止收集`;
  return maxSubmissions && submitted >= maxSubmissions ? "表单已收集满，不再接受提交" : null;
}

export function describeForm(ctx: Context, form: FormRow): PublicForm {
  const { publishId, isOpen, fields, setting, submitted } = form;
  const pause = pauseOf(ctx, form);
  const hasPassword = form.passwordHash !== null;
  return {
    publishId: publishId || null,
    isOpen,
    hasPassword,
    pause,
    submitted,
    setting,
    ...fields,
  };
}

export function openFormsOf(ctx: Context, appId: string): { form: FormRow; name: string }[] {
  return ctx.db.orm
    .select({ form: publicForms, name: worksheets.name })
    .from(publicForms)
    .innerJoin(worksheets, eq(worksheets.id, publicForms.worksheetId))
    .where(and(eq(worksheets.appId, appId), isNull(worksheets.deletedAt), publicForms.isOpen))
    .orderBy(worksheets.sortIndex)
    .all();
}

export function formExposure(ctx: Context, worksheet: Worksheet, config: FieldConfig): Exposure {
  const propertyOf = (
    { field, carried }: WorkableField,
    relationFieldId?: string,
  ): ListedField => ({
    fieldId: field.fieldId,
    state: isInput(field) ? FieldState.Editable : FieldState.ReadOnly,
    relationFieldId,
    carriedIds: carried.map(({ fieldId }) => fieldId),
  });
  const properties = workableFields(fieldsFor(ctx, THE_APP, worksheet), config).flatMap((own) => [
    propertyOf(own),
    ...own.columns.map((column) => propertyOf(column, own.field.fieldId)),
  ]);
  return expose(rightsOn(ctx, THE_APP, worksheet), { rowIds: [], properties, isOpen: true });
}

export function saveFieldConfig(
  ctx: Context,
  actor: Actor,
  { worksheetId, ...asked }: FieldConfig & { worksheetId: string },
): void {
  const worksheet = loadWorksheet(ctx, worksheetId);
  const fieldIds = uniq(asked.fieldIds);
  const chosen = fieldsFor(ctx, THE_APP, worksheet).filter((one) => fieldIds.includes(one.fieldId));
  if (chosen.length < fieldIds.length) throw new Refusal("所选字段不存在或已删除，请刷新后重试");

  const saved = formOf(ctx, worksheetId).fields;
  const { carriedPaths = saved.carriedPaths } = asked;
  const columns = new Map(Object.entries({ ...saved.lineFieldIds, ...asked.lineFieldIds }));
  const lists = chosen
    .filter(isLineItems)
    .map((list) => [list.fieldId, uniq(columns.get(list.fieldId) ?? usualColumnIds(list))]);
  const fields = { fieldIds, lineFieldIds: Object.fromEntries(lists), carriedPaths };

  for (const { holder, stored, carriedIds } of formExposure(ctx, worksheet, fields).properties) {
    const target = targetOf(holder, stored);
    const rights = target && rightsOn(ctx, actor, target);
    const showsValues = isLineItems(stored.field) || carriedIds?.length;
    if (rights && !(showsValues ? rights.isAdmin : seesEveryTitle(rights))) {
      throw new Refusal(`“${stored.field.name}”关联了其他应用的工作表，你没有公开它的权限`);
    }
  }
  changeForm(ctx, worksheetId, { fields });
}

export function saveSetting(
  ctx: Context,
  actor: Actor,
  { worksheetId, password, ...changes }: SettingChanges & { worksheetId: string },
): void {
  const saved = formOf(ctx, worksheetId).setting;
  const setting = { ...saved, ...changes };
  const problem = timesProblem(setting);
  if (problem) throw new Refusal(problem);
  if (setting.coverFileId && setting.coverFileId !== saved.coverFileId) {
    const cover = findFile(ctx, setting.coverFileId);
    if (cover?.userId !== actor.id || !cover.hasThumbnail)
      throw new Refusal("封面须是你上传的图片，请重新上传");
  }
  changeForm(ctx, worksheetId, {
    setting,
    ...(password !== undefined && { passwordHash: hashLinkPassword(ctx, password) }),
  });
}

/** Whether the file is the cover of a form that the actor administers. */
export function isCoverFor(ctx: Context, actor: Actor, fileId: string): boolean {
  return ctx.db.orm
    .select()
    .from(publicForms)
    .where(sql`${publicForms.setting} ->> 'coverFileId' = ${fileId}`)
    .all()
    .flatMap(({ worksheetId }) => findWorksheet(ctx, worksheetId) ?? [])
    .some((worksheet) => rightsOn(ctx, actor, worksheet).isAdmin);
}
