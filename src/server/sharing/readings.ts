import type { CandidateQuery } from "@/lib/api/calls/relation-reads";
import { Refusal } from "@/lib/api/refusal";
import { isRelation, isCascade } from "@/lib/fields/guards";
import type { FormInfo, SharedRecord } from "@/lib/sharing/visitor-form";
import { DatePrecision } from "@/lib/time/wall-clock";
import type { Actor } from "@/server/access/grants";
import { rightsOn } from "@/server/access/rights";
import type { Context } from "@/server/context";
import { timeOrNull } from "@/server/org/settings";
import { readRecords } from "@/server/records/read/records";
import { propertiesOf } from "@/server/workflow/tasks/node-grants";
import { fillableIn } from "./exposure";
import { prefilledBy } from "./prefill";
import { findFormById, type FormRow } from "./public-forms";
import { publishedDesign } from "./published-design";
import { actorAtPicker, visitorOfForm, type Visitor } from "./visitors";

export function previewVisitor(ctx: Context, actor: Actor | null, publishId: string): Visitor {
  const form = findFormById(ctx, publishId);
  const visitor = form && visitorOfForm(ctx, form);
  if (visitor && actor && rightsOn(ctx, actor, visitor.worksheet).isAdmin) return visitor;
  throw new Refusal("只有应用管理员可以预览，请先登录");
}

export async function formInfo(ctx: Context, visitor: Visitor, query: string): Promise<FormInfo> {
  const { title, description, coverFileId, thanksText, endTime } = (visitor.form as FormRow)
    .setting;
  const design = publishedDesign(ctx, visitor);
  return {
    ...design,
    name: title || design.name,
    description,
    coverFileId,
    thanksText,
    endTime,
    // Finding a record by its title may first have to index the titles.
    prefilled: query ? await ctx.db.write(() => prefilledBy(ctx, visitor, query)) : {},
  };
}

export function sharedRecord(ctx: Context, visitor: Visitor): SharedRecord {
  const { link, actor, worksheet, rowIds, properties } = visitor;
  if (!link) throw Refusal.noPermission();
  const fieldIds = propertiesOf(properties).map(({ fieldId }) => fieldId);
  return {
    ...publishedDesign(ctx, visitor),
    linkType: link.linkType,
    expireTime: timeOrNull(ctx, link.expiresAt, DatePrecision.Minute),
    record: readRecords(ctx, actor, { worksheetId: worksheet.id, rowIds, fieldIds })[0],
  };
}

/**
 * Only a relation that the visitor fills in has a picker. A value for an unpublished field is
 * dropped, or the picker's conditions could be used to search the other worksheet.
 */
export function visitorsPick<Query extends CandidateQuery>(
  visitor: Visitor,
  query: Query,
): [Actor, Query] {
  const picker = fillableIn(visitor).find(
    ({ holder, stored: { field } }) =>
      holder.id === query.worksheetId &&
      field.fieldId === query.fieldId &&
      isRelation(field) &&
      field.selectExistRecord &&
      !field.ownsRows,
  );
  if (!picker) throw Refusal.noPermission();
  const fields = query.fields.filter(({ fieldId }) =>
    visitor.properties.some(
      (one) => one.holder.id === query.worksheetId && one.fieldId === fieldId,
    ),
  );
  return [actorAtPicker(visitor, picker), { ...query, fields }];
}

export function requireOfferedCascade(visitor: Visitor, setId: string): void {
  const isOffered = fillableIn(visitor).some(
    ({ stored: { field } }) => isCascade(field) && field.cascadeSelectSourceId === setId,
  );
  if (!isOffered) throw Refusal.noPermission();
}
