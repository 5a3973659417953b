import { eq } from "drizzle-orm";
import { Refusal, Ret } from "@/lib/api/refusal";
import { ClickType, startsFlow, type Button, type ButtonSettings } from "@/lib/buttons/button";
import { problemWith } from "@/lib/filters/resolve";
import { NodeType } from "@/lib/workflow/codes";
import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { newId } from "@/server/db/ids";
import { reorder } from "@/server/db/ordering";
import { worksheetButtons } from "@/server/db/schema/buttons";
import { announceDesign } from "@/server/org/refresh";
import { finderOf } from "@/server/query/conditions";
import { blankDraft, createFlow } from "@/server/workflow/design/flows";
import { setEnabled } from "@/server/workflow/design/publishing";
import { findFlow, liveVersion, type Flow } from "@/server/workflow/design/versions";
import { loadWorksheet } from "@/server/worksheets/load";
import { problemOfWrite, requireAdminOfWritten } from "./write-path";

type ButtonRow = typeof worksheetButtons.$inferSelect;

const rowsOf = cached([worksheetButtons], (ctx, worksheetId: string) =>
  ctx.db.orm
    .select()
    .from(worksheetButtons)
    .where(eq(worksheetButtons.worksheetId, worksheetId))
    .orderBy(worksheetButtons.sortIndex)
    .all(),
);

function flowOfButton(ctx: Context, { flowId }: ButtonRow): Flow | undefined {
  const flow = flowId ? findFlow(ctx, flowId) : undefined;
  return flow?.deletedAt === null ? flow : undefined;
}

function toButton(ctx: Context, row: ButtonRow): Button {
  const flowId = startsFlow(row.settings) ? (flowOfButton(ctx, row)?.id ?? null) : null;
  const { appId, id: worksheetId } = loadWorksheet(ctx, row.worksheetId);
  const flowEnabled = flowId !== null && liveVersion(ctx, flowId) !== undefined;
  return { ...row.settings, btnId: row.id, appId, worksheetId, flowId, flowEnabled };
}

export function buttonsOf(ctx: Context, worksheetId: string): Button[] {
  return rowsOf(ctx, worksheetId).map((row) => toButton(ctx, row));
}

function save(ctx: Context, userId: string, row: ButtonRow): Button {
  const { id: btnId, worksheetId, settings } = row;
  const worksheet = loadWorksheet(ctx, worksheetId);
  const problem =
    problemWith(settings.conditions, finderOf(worksheet)) ??
    (settings.clickType === ClickType.Write ? problemOfWrite(worksheet, settings) : null);
  if (problem) throw new Refusal(problem);
  requireAdminOfWritten(ctx, userId, worksheet, settings);

  if (startsFlow(settings) && !flowOfButton(ctx, row)) {
    const draft = blankDraft({ flowNodeType: NodeType.ButtonTrigger, worksheetId, btnId });
    row.flowId = createFlow(ctx, userId, {
      appId: worksheet.appId,
      name: settings.name,
      description: "",
      draft,
    });
  }
  ctx.db.orm
    .insert(worksheetButtons)
    .values(row)
    .onConflictDoUpdate({ target: worksheetButtons.id, set: row })
    .run();
  announceDesign(ctx, worksheet.appId);
  return toButton(ctx, row);
}

function requireRow(ctx: Context, btnId: string): ButtonRow {
  const row = ctx.db.orm
    .select()
    .from(worksheetButtons)
    .where(eq(worksheetButtons.id, btnId))
    .get();
  if (!row) throw Refusal.coded(Ret.ButtonLost);
  return row;
}

export function createButton(
  ctx: Context,
  userId: string,
  worksheetId: string,
  settings: ButtonSettings,
): Button {
  const sortIndex = (rowsOf(ctx, worksheetId).at(-1)?.sortIndex ?? 0) + 1;
  return save(ctx, userId, { id: newId(), worksheetId, sortIndex, flowId: null, settings });
}

export function updateButton(
  ctx: Context,
  userId: string,
  btnId: string,
  changes: Partial<ButtonSettings>,
): Button {
  const row = requireRow(ctx, btnId);
  return save(ctx, userId, { ...row, settings: { ...row.settings, ...changes } });
}

/** Its flow is only disabled, so that running approvals finish and their history stays. */
export function removeButton(ctx: Context, userId: string, btnId: string): void {
  const row = requireRow(ctx, btnId);
  const flow = flowOfButton(ctx, row);
  if (flow) setEnabled(ctx, userId, flow.id, false);
  ctx.db.orm.delete(worksheetButtons).where(eq(worksheetButtons.id, btnId)).run();
  announceDesign(ctx, loadWorksheet(ctx, row.worksheetId).appId);
}

export function sortButtons(ctx: Context, worksheetId: string, btnIds: string[]): void {
  reorder(ctx, worksheetButtons, eq(worksheetButtons.worksheetId, worksheetId), btnIds);
  announceDesign(ctx, loadWorksheet(ctx, worksheetId).appId);
}
