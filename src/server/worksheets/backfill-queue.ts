import { eq, sql } from "drizzle-orm";
import { compact } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import type { BackfillProgress } from "@/lib/worksheets/definition";
import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { runningTotals } from "@/server/db/schema/records";
import { backfills, numberCounts, worksheetFields } from "@/server/db/schema/worksheets";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { readersIn, type FieldAt } from "./dependencies";
import { DESIGN_TABLES, fieldByNo, findWorksheet } from "./load";

export const BACKFILL_JOB = "backfill";

/** A worksheet of up to this many records is filled before its builder's save is answered. */
export const MAX_ROWS_FILLED_AT_ONCE = 1000;

/** Has the field's value worked out for every existing record, from the start if already begun. */
export function queueBackfill(
  ctx: Context,
  worksheet: Pick<Worksheet, "id" | "table">,
  fieldNo: number,
  isRefresh = false,
): void {
  const table = sql.raw(worksheet.table);
  const [[total, lastRowId]] = ctx.db.values<[number, number]>(
    sql`select (select count(*) from ${table}), (select max(row_id) from ${table})`,
  );
  ctx.db.run(sql`delete from ${runningTotals} where field_no = ${fieldNo}`);
  if (total === 0) return;
  ctx.db.run(sql`replace into ${backfills} (worksheet_id, field_no, last_row_id, total, is_refresh)
    values (${worksheet.id}, ${fieldNo}, ${lastRowId}, ${total}, ${Number(isRefresh)}
      and not exists (select 1 from ${backfills} where field_no = ${fieldNo} and not is_refresh))`);
  ctx.wake(BACKFILL_JOB);
}

export type Backfill = typeof backfills.$inferSelect;

type Waiting = Map<number, FieldAt & { backfill: Backfill }>;

/** Whatever is computed from a queued field, in any worksheet, waits for the same `backfill`. */
function waitingFields(ctx: Context, isRefresh: boolean): Waiting {
  const waiting: Waiting = new Map();
  const queued = ctx.db.orm.select().from(backfills).where(eq(backfills.isRefresh, isRefresh));
  for (const backfill of queued.all()) {
    const worksheet = findWorksheet(ctx, backfill.worksheetId);
    const stored = worksheet && fieldByNo(worksheet, backfill.fieldNo);
    if (stored) waiting.set(stored.no, { worksheet, stored, backfill });
  }
  for (const [no, { worksheet, backfill }] of waiting)
    for (const reader of readersIn(ctx, worksheet.id).get(no) ?? [])
      if (!waiting.has(reader.stored.no)) waiting.set(reader.stored.no, { ...reader, backfill });
  return waiting;
}

/** By field number, what a change of design has yet to fill in for some record. */
export const unfilledFields = cached([backfills, ...DESIGN_TABLES], (ctx) =>
  waitingFields(ctx, false),
);

/** By field number, what still holds yesterday's value, or an old name, in some record. */
export const outdatedFields = cached([backfills, ...DESIGN_TABLES], (ctx) =>
  waitingFields(ctx, true),
);

/** A worksheet's fields that are unfilled or outdated. */
export function waitingIn(ctx: Context, { id }: Worksheet): FieldAt[] {
  return [...unfilledFields(ctx).values(), ...outdatedFields(ctx).values()].filter(
    ({ worksheet }) => worksheet.id === id,
  );
}

/** New auto numbers that have yet to count past the numbers that they held. One in the bin waits. */
export const uncountedFields = cached([numberCounts, ...DESIGN_TABLES], (ctx) =>
  ctx.db.orm
    .select()
    .from(numberCounts)
    .all()
    .flatMap(({ worksheetId, fieldNo, afterRowId }) => {
      const worksheet = findWorksheet(ctx, worksheetId);
      const stored = worksheet && fieldByNo(worksheet, fieldNo);
      return stored ? { worksheet, stored, afterRowId } : [];
    }),
);

/** Whether a retyped field's old self has yet to hand all its values on, even to a deleted field. */
export function isBeingConverted(ctx: Context, oldNo: number): boolean {
  return ctx.db.exists(sql`select 1 from ${worksheetFields} where converted_from_no = ${oldNo}
    and no in (select field_no from ${backfills} union all select field_no from ${numberCounts})`);
}

/** For whatever goes by all the records at once, and would take a missing value for an empty one. */
export function requireFilled(ctx: Context, fields: (StoredField | undefined)[]): void {
  for (const { no, field } of compact(fields))
    if (unfilledFields(ctx).has(no)) throw Refusal.unfilled(field.name);
}

export function backfillProgress(ctx: Context, { fields }: Worksheet): BackfillProgress[] {
  return fields.flatMap(({ no, field: { fieldId, name } }) => {
    const { done = 0, total } = unfilledFields(ctx).get(no)?.backfill ?? {};
    return total ? { fieldId, name, done: Math.min(done, total), total } : [];
  });
}
