import { eq, sql } from "drizzle-orm";
import { differenceBy, intersection } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { personActor } from "@/server/access/grants";
import { requireAdminOfWritten } from "@/server/buttons/write-path";
import type { Context } from "@/server/context";
import { changeDesign } from "@/server/editing/design/change-design";
import { changeForm, saveFieldConfig } from "@/server/sharing/public-forms";
import { changeFlow, createFlow, saveDraft } from "@/server/workflow/design/flows";
import { publish } from "@/server/workflow/design/publishing";
import { findFlow } from "@/server/workflow/design/versions";
import type { DesignChange } from "@/server/worksheets/fields/design-change";
import { findWorksheetRow, loadWorksheet } from "@/server/worksheets/load";
import { createTable } from "@/server/worksheets/tables";
import { setWorksheetDeleted } from "@/server/worksheets/worksheets";
import { damaged, type RowRange } from "../app-package";
import { lastOffsetOf, withRowsMoved } from "../remap";
import { isAlike } from "./differences";
import { PART_NAMES, PARTS } from "./parts";
import type { Design, Item, PartName } from "./schema";
import { writeFields } from "./write-fields";

/** A package chooses its own ids, and so could name a row of another app. */
function refuseForeignIds(ctx: Context, design: Design): void {
  for (const name of PART_NAMES) {
    const { table } = PARTS[name];
    const ownerId = "appId" in table ? table.appId : table.worksheetId;
    for (const { id } of design[name]) {
      const [owner] = ctx.db.column<string>(sql`select ${ownerId} from ${table} where id = ${id}`);
      if (owner && (findWorksheetRow(ctx, owner)?.appId ?? owner) !== design.app.id)
        throw damaged();
    }
  }
}

/** Each table takes those of the values that it has a column for. */
function putRows(ctx: Context, design: Design, name: PartName): void {
  const { table } = PARTS[name];
  const now = ctx.clock.now();
  design[name].forEach((item, sortIndex) => {
    const row = { ...item, appId: design.app.id, sortIndex, updatedAt: now, deletedAt: null };
    ctx.db.orm
      .insert(table)
      .values({ ...row, createdAt: now })
      .onConflictDoUpdate({ target: table.id, set: { ...row, version: sql`version + 1` } })
      .run();
  });
}

function putWorksheets(change: DesignChange, design: Design, ranges: RowRange[]): void {
  const { ctx } = change;
  const before = design.worksheets.map(({ id }) => findWorksheetRow(ctx, id));
  const erased = before.find((row) => row?.isPurged);
  if (erased) throw new Refusal(`工作表“${erased.name}”正在彻底删除，请稍后再升级`);
  putRows(ctx, design, "worksheets");
  for (const [index, { id }] of design.worksheets.entries()) {
    const row = findWorksheetRow(ctx, id);
    if (row && !before[index]) createTable(ctx, row.no, lastOffsetOf(ranges, id));
    if (before[index]?.deletedAt) setWorksheetDeleted(change, id, false);
  }
}

/** Its link, its password and whether it is open are this server's own. A new one is closed. */
function putPublicForm(
  { ctx, userId }: DesignChange,
  { id, fields, publicForm }: Item<"worksheets">,
): void {
  if (!publicForm) return;
  const fieldIds = intersection(
    publicForm.fields.fieldIds,
    fields.map(({ fieldId }) => fieldId),
  );
  saveFieldConfig(ctx, personActor(userId), { ...publicForm.fields, fieldIds, worksheetId: id });
  changeForm(ctx, id, { setting: publicForm.setting });
}

function putFlow(
  { ctx, userId }: DesignChange,
  appId: string,
  { id, name, description, draft }: Item<"flows">,
): void {
  if (findFlow(ctx, id)) changeFlow(ctx, userId, id, { name, description, deletedAt: null });
  else createFlow(ctx, userId, { appId, name, description, draft }, id);
  saveDraft(ctx, userId, id, draft);
}

function removeAbsentItems(change: DesignChange, installed: Design, design: Design): void {
  for (const name of PART_NAMES.toReversed()) {
    const { table, remove } = PARTS[name];
    for (const item of differenceBy<Item, Item>(installed[name], design[name], ({ id }) => id)) {
      // A worksheet goes into the recycle bin with all that hangs on it.
      if ("worksheetId" in item && design.worksheets.every(({ id }) => id !== item.worksheetId))
        continue;
      if (remove) remove(change, item.id, design.app.id);
      else change.ctx.db.orm.delete(table).where(eq(table.id, item.id)).run();
    }
  }
}

function changedItems<Part extends Item>(items: Part[], installed: Part[] = []): Part[] {
  const savedAs = (item: Part) => installed.find(({ id }) => id === item.id);
  return items.filter((item) => !isAlike(item, savedAs(item)));
}

interface Writing {
  /** With the ids that it will have here. */
  design: Design;
  ranges: RowRange[];
  /** For an upgrade, the app as it stands. */
  installed?: Design;
  removeAbsent?: boolean;
}

/** Call it inside a transaction. Returns the flows whose drafts it wrote. */
export function writeDesign(ctx: Context, userId: string, writing: Writing): Item<"flows">[] {
  const { ranges, installed, removeAbsent = false } = writing;
  refuseForeignIds(ctx, writing.design);
  const worksheetIds = writing.design.worksheets.map(({ id }) => id);
  return changeDesign(ctx, userId, worksheetIds, (change) => {
    putWorksheets(change, writing.design, ranges);
    const design = withRowsMoved(ctx, writing.design, ranges);
    for (const name of PART_NAMES) {
      if (name !== "worksheets" && name !== "flows") putRows(ctx, design, name);
    }
    writeFields(change, design.worksheets, removeAbsent);
    for (const sheet of design.worksheets) putPublicForm(change, sheet);
    for (const { worksheetId, settings } of changedItems(design.buttons, installed?.buttons))
      requireAdminOfWritten(ctx, userId, loadWorksheet(ctx, worksheetId), settings);
    const flows = changedItems(design.flows, installed?.flows);
    for (const flow of flows) putFlow(change, design.app.id, flow);
    if (installed && removeAbsent) removeAbsentItems(change, installed, design);
    return flows;
  });
}

/** Publishes those that were running, sub-processes first, and says why any could not be. */
export function publishFlows(ctx: Context, userId: string, flows: Item<"flows">[]): string[] {
  const running = flows.filter(({ enabled }) => enabled);
  const refused = running.flatMap((flow) => {
    try {
      ctx.db.savepoint(() => publish(ctx, userId, flow.id));
      return [];
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      return { flow, note: `工作流“${flow.name}”尚未发布，请打开它补全设置。${error.message}` };
    }
  });
  return refused.length < running.length
    ? publishFlows(
        ctx,
        userId,
        refused.map(({ flow }) => flow),
      )
    : refused.map(({ note }) => note);
}
