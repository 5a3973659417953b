import { and, desc, eq, lt } from "drizzle-orm";
import { Refusal } from "@/lib/api/refusal";
import { DAY_MS, HOUR_MS } from "@/lib/time/wall-clock";
import {
  IMPORT_LIMITS,
  isSkipped,
  type ImportResult,
  type ImportSummary,
} from "@/lib/transfer/import";
import type { Actor } from "@/server/access/grants";
import { rightsOn } from "@/server/access/rights";
import { perServer, type BackgroundJob, type Context } from "@/server/context";
import { newId } from "@/server/db/ids";
import { importRejections, imports } from "@/server/db/schema/imports";
import { orgTime } from "@/server/org/settings";
import { actorName } from "@/server/records/names";
import { loadWorksheet } from "@/server/worksheets/load";
import type { SheetRow } from "../sheets/sheet";

const LISTED_IMPORTS = 50;
const QUOTED_LENGTH = 100;

export type ImportRun = typeof imports.$inferSelect;

export interface Rejection {
  row: SheetRow;
  message: string;
}

/** What one transaction did with some rows of the file. */
export interface SliceOutcome {
  added: number;
  updated: number;
  rejections: Rejection[];
  lastRow: number;
}

/** The imports that this process is working on. Any other that is marked as running was cut off. */
export const activeRuns = perServer(() => new Set<string>());

export function startRun(
  ctx: Context,
  details: Pick<ImportRun, "worksheetId" | "userId" | "requestId" | "fileName" | "header">,
): ImportRun {
  const run = { ...details, id: newId(), status: "running" as const, startedAt: ctx.clock.now() };
  return ctx.db.orm.insert(imports).values(run).returning().get();
}

export function interruptedRun(
  ctx: Context,
  { userId, requestId, fileName }: Pick<ImportRun, "userId" | "requestId" | "fileName">,
): ImportRun | undefined {
  if (!requestId) return undefined;
  const isSame = and(
    eq(imports.userId, userId),
    eq(imports.requestId, requestId),
    eq(imports.fileName, fileName),
  );
  return ctx.db.orm
    .select()
    .from(imports)
    .where(and(isSame, eq(imports.status, "running")))
    .get();
}

export function noteSlice(
  ctx: Context,
  { id }: ImportRun,
  { added, updated, rejections, lastRow }: SliceOutcome,
): void {
  const insert = ctx.db.prepare(
    "replace into import_rejections (import_id, row, message, cells) values (?, ?, ?, ?)",
  );
  for (const { row, message } of rejections)
    insert.run(id, row.number, message, JSON.stringify(row.cells));
  ctx.db
    .prepare(
      "update imports set added = added + ?, updated = updated + ?, rejected_count = rejected_count + ?, skipped_count = skipped_count + ?, last_row = max(last_row, ?) where id = ?",
    )
    .run(added, updated, rejections.length, rejections.filter(isSkipped).length, lastRow, id);
}

export function finishRun(
  ctx: Context,
  { id }: ImportRun,
  mapping: (string | null)[],
  cancelled: boolean,
): Omit<ImportResult, "warnings"> {
  const { orm } = ctx.db;
  const status = cancelled ? "cancelled" : "done";
  const { worksheetId, added, updated, rejectedCount, skippedCount, header, lastRow } = orm
    .update(imports)
    .set({ status })
    .where(eq(imports.id, id))
    .returning()
    .get();
  const listed = orm
    .select()
    .from(importRejections)
    .where(eq(importRejections.importId, id))
    .orderBy(importRejections.row)
    .limit(IMPORT_LIMITS.listedRejections)
    .all();
  const ignoredColumns = header.filter((heading, column) => heading && !mapping[column]);
  return {
    importId: id,
    worksheetId,
    added,
    updated,
    rejected: listed.map(({ row, message }) => ({ row, message })),
    rejectedCount,
    skipped: listed.filter(isSkipped).map(({ row, cells }) => ({
      row,
      message: cells.filter(Boolean).join("　").slice(0, QUOTED_LENGTH),
    })),
    skippedCount,
    ignoredColumns,
    cancelled,
    lastRow,
  };
}

const isAdminOf = (ctx: Context, actor: Actor, worksheetId: string): boolean =>
  rightsOn(ctx, actor, loadWorksheet(ctx, worksheetId)).isAdmin;

/** For whoever made it, and for the app's admins. */
export function ownRun(ctx: Context, actor: Actor, importId: string): ImportRun {
  const run = ctx.db.orm.select().from(imports).where(eq(imports.id, importId)).get();
  if (
    run &&
    (run.userId === actor.id || (run.worksheetId && isAdminOf(ctx, actor, run.worksheetId)))
  )
    return run;
  throw Refusal.noPermission();
}

export function importHistory(ctx: Context, actor: Actor, worksheetId: string): ImportSummary[] {
  const isOwn = isAdminOf(ctx, actor, worksheetId) ? undefined : eq(imports.userId, actor.id);
  const runs = ctx.db.orm
    .select()
    .from(imports)
    .where(and(eq(imports.worksheetId, worksheetId), isOwn))
    .orderBy(desc(imports.startedAt))
    .limit(LISTED_IMPORTS)
    .all();
  return runs.map(
    ({
      id,
      status,
      fileName,
      added,
      updated,
      rejectedCount,
      skippedCount,
      lastRow,
      userId,
      startedAt,
    }) => ({
      importId: id,
      fileName,
      userName: actorName(ctx, userId),
      startedAt: orgTime(ctx, startedAt),
      status: status === "running" && !activeRuns(ctx).has(id) ? "interrupted" : status,
      added,
      updated,
      rejectedCount,
      skippedCount,
      lastRow,
    }),
  );
}

export const forgetOldImports: BackgroundJob = {
  name: "forget-old-imports",
  everyMs: HOUR_MS,
  async run(ctx) {
    const { orm } = ctx.db;
    const old = orm
      .select()
      .from(imports)
      .where(lt(imports.startedAt, ctx.clock.now() - IMPORT_LIMITS.historyDays * DAY_MS))
      .get();
    if (old) await ctx.db.write(() => orm.delete(imports).where(eq(imports.id, old.id)).run());
    return old !== undefined;
  },
};
