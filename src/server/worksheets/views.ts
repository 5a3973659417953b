import { eq } from "drizzle-orm";
import { isEqual } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { copyName } from "@/lib/copy-name";
import type { ValueKind } from "@/lib/fields/values";
import { problemWith, unknownField } from "@/lib/filters/resolve";
import { isDisplayOnly } from "@/lib/filters/subject";
import { isGroupable } from "@/lib/records/query";
import { MAX_VIEW_NAME, type ViewSettings } from "@/lib/views/view";
import { DEFAULT_VIEW_SETTINGS, viewSettingsSchema } from "@/lib/views/view-schema";
import { closeNewViews, copyRoleEntries } from "@/server/access/twin-rights";
import type { Context } from "@/server/context";
import { newId } from "@/server/db/ids";
import { afterLast, reorder } from "@/server/db/ordering";
import { views } from "@/server/db/schema/views";
import { announceDesign } from "@/server/org/refresh";
import { finderOf } from "@/server/query/conditions";
import { requireView, viewsOf } from "@/server/query/views";
import type { Worksheet } from "@/server/query/worksheet";
import { fieldRowsAimedAt, isLive } from "./fields/field-rows";
import { findWorksheet, loadWorksheet } from "./load";

const MAX_VIEWS = 100;

type ViewChanges = Partial<ViewSettings> & { worksheetId: string };

interface ViewIds {
  worksheetId: string;
  viewId: string;
}

/** Only what is being changed is checked, so that one broken setting does not lock the others. */
function checkSettings(worksheet: Worksheet, changes: Partial<ViewSettings>): void {
  const colored = changes.rowColors?.map(({ conditions }) => conditions) ?? [];
  for (const conditions of [changes.filters ?? [], ...colored]) {
    const problem = problemWith(conditions, finderOf(worksheet));
    if (problem) throw new Refusal(problem);
  }
  const check = (
    fieldId: string | null | undefined,
    use: string,
    suits: (kind: ValueKind) => boolean,
  ) => {
    if (!fieldId) return;
    const stored = worksheet.fieldsById.get(fieldId);
    if (!stored) throw unknownField();
    if (!suits(stored.kind) || isDisplayOnly(stored.field)) {
      throw new Refusal(`“${stored.field.name}”不能用于${use}`);
    }
  };
  for (const { fieldId } of changes.sorts ?? []) check(fieldId, "排序", (kind) => kind !== "none");
  check(changes.groupBy?.fieldId, "分组", isGroupable);
  check(changes.coverFieldId, "封面", (kind) => kind === "file");
  check(changes.startFieldId, "开始日期", (kind) => kind === "date");
  check(changes.endFieldId, "结束日期", (kind) => kind === "date");
  check(changes.colorFieldId, "颜色", (kind) => kind === "choice");
}

export function sortViews(ctx: Context, worksheetId: string, viewIds: string[]): void {
  reorder(ctx, views, eq(views.worksheetId, worksheetId), viewIds);
  announceDesign(ctx, loadWorksheet(ctx, worksheetId).appId);
}

/** Adds a view as it is given: for copies, whose settings were checked when they were first saved. */
function insertView(ctx: Context, worksheetId: string, settings: ViewSettings): string {
  if (viewsOf(ctx, worksheetId).length >= MAX_VIEWS)
    throw new Refusal(`每张工作表最多 ${MAX_VIEWS} 个视图`);
  const id = newId();
  const sortIndex = afterLast(views, eq(views.worksheetId, worksheetId));
  ctx.db.orm
    .insert(views)
    .values({ id, worksheetId, sortIndex, settings: viewSettingsSchema.parse(settings) })
    .run();
  announceDesign(ctx, loadWorksheet(ctx, worksheetId).appId);
  return id;
}

export function createView(ctx: Context, { worksheetId, ...changes }: ViewChanges): string {
  const worksheet = loadWorksheet(ctx, worksheetId);
  checkSettings(worksheet, changes);
  const viewId = insertView(ctx, worksheetId, { ...DEFAULT_VIEW_SETTINGS, ...changes });
  closeNewViews(ctx, worksheet, [viewId]);
  return viewId;
}

export function updateView(ctx: Context, request: ViewChanges & ViewIds): void {
  const { worksheetId, viewId, ...changes } = request;
  const saved = requireView(ctx, worksheetId, viewId);
  checkSettings(loadWorksheet(ctx, worksheetId), changes);
  const settings = viewSettingsSchema.parse({ ...saved, ...changes });
  const { updateTimestamp } = saved.advancedSetting;
  settings.advancedSetting.updateTimestamp = updateTimestamp;
  if (!isEqual(settings.advancedSetting, saved.advancedSetting)) {
    settings.advancedSetting.updateTimestamp = Math.max(ctx.clock.now(), updateTimestamp + 1);
  }
  ctx.db.orm.update(views).set({ settings }).where(eq(views.id, viewId)).run();
  announceDesign(ctx, loadWorksheet(ctx, worksheetId).appId);
}

/** The copy stands right after the original. */
export function copyView(ctx: Context, { worksheetId, viewId }: ViewIds): string {
  const original = requireView(ctx, worksheetId, viewId);
  const order = viewsOf(ctx, worksheetId).map((view) => view.viewId);
  const name = copyName(original.name, MAX_VIEW_NAME);
  const copyId = insertView(ctx, worksheetId, { ...original, name });
  copyRoleEntries(ctx, loadWorksheet(ctx, worksheetId), viewId, copyId);
  sortViews(ctx, worksheetId, order.toSpliced(order.indexOf(viewId) + 1, 0, copyId));
  return copyId;
}

export function removeView(ctx: Context, { worksheetId, viewId }: ViewIds): void {
  requireView(ctx, worksheetId, viewId);
  if (viewsOf(ctx, worksheetId).length === 1) throw new Refusal("工作表至少需要保留一个视图");
  for (const row of fieldRowsAimedAt(ctx, worksheetId).filter(isLive)) {
    const { definition } = row;
    const user = findWorksheet(ctx, row.worksheetId);
    if (user && "relationView" in definition && definition.relationView === viewId) {
      throw new Refusal(
        `“${user.name}”的字段“${definition.name}”用此视图限定可选记录，请先修改该字段`,
      );
    }
  }
  ctx.db.orm.delete(views).where(eq(views.id, viewId)).run();
  announceDesign(ctx, loadWorksheet(ctx, worksheetId).appId);
}
