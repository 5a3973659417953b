import { and, eq, inArray, lte, sql } from "drizzle-orm";
import { isRelation } from "@/lib/fields/guards";
import { isComputed, isMultiple } from "@/lib/fields/registry";
import { MINUTE_MS } from "@/lib/time/wall-clock";
import { workflowActor } from "@/server/access/grants";
import { perServer, type BackgroundJob, type Context } from "@/server/context";
import { backfills } from "@/server/db/schema/worksheets";
import { rowIdIn } from "@/server/query/sql/where";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import {
  BACKFILL_JOB,
  MAX_ROWS_FILLED_AT_ONCE,
  outdatedFields,
  uncountedFields,
  unfilledFields,
  waitingIn,
  type Backfill,
} from "@/server/worksheets/backfill-queue";
import { inputEdges, type FieldAt } from "@/server/worksheets/dependencies";
import {
  convertedFrom,
  fieldByNo,
  findWorksheet,
  withDeletedFields,
} from "@/server/worksheets/load";
import { endOf, ownsRows } from "@/server/worksheets/relations";
import { rowIdsAfter } from "@/server/worksheets/tables";
import { namesIn } from "../names";
import { Pace } from "../pace";
import { readStored } from "../read/stored";
import { Batch } from "../write/batch";
import { pushChanges } from "../write/effects/pushes";
import { displacedBy, link } from "../write/links";
import { updateCells } from "../write/storage/cells";
import { countConverted } from "./auto-numbers";
import { convertOrEmpty } from "./conversion";
import { isFilledByServer } from "./stale-values";

/** A conversion waits while its field or worksheet is in the recycle bin; it cannot be begun again. */
const IS_DUE = sql`not exists (select 1 from worksheet_fields f join worksheets w on w.id = f.worksheet_id
  where f.no = field_no and f.converted_from_no is not null and coalesce(f.deleted_at, w.deleted_at) is not null)`;

/** A value that someone has typed or cleared since the change of type is left as it is. */
function convertRows(
  batch: Batch,
  worksheet: Worksheet,
  stored: StoredField,
  rowIds: string[],
): void {
  const { ctx } = batch;
  const whole = withDeletedFields(ctx, worksheet.id);
  const old = convertedFrom(ctx, worksheet.id, stored)?.field;
  if (!old) return;
  const { field } = stored;
  const rows = readStored(ctx, whole, rowIds, [old.fieldId, field.fieldId]);
  const nameOf = namesIn(ctx, [...rows.values()]);
  const editedIds = ctx.db.column<string>(
    sql`select cast(row_id as text) from record_logs, json_each(changes)
      where ${rowIdIn(rowIds)} and value ->> 0 = ${stored.no}`,
  );
  for (const rowId of editedIds) rows.delete(rowId);
  for (const [rowId, row] of rows) {
    if ((row[field.fieldId] ?? false) !== false) continue;
    const value = convertOrEmpty(old, field, row[old.fieldId], nameOf, batch.reading());
    if (value === null) continue;
    if (isRelation(stored.field)) {
      const end = endOf(worksheet, stored);
      const free = (value as string[]).filter(
        (farId) => displacedBy(batch, end, farId).length === 0,
      );
      for (const farId of free) link(batch, end, rowId, farId);
    } else {
      updateCells(ctx, worksheet, rowId, [[stored, value]]);
      batch.stale.inputChanged(worksheet, stored, rowId, row[field.fieldId]);
    }
  }
}

const fillingBatch = (ctx: Context, worksheetId: string): Batch =>
  new Batch(ctx, {
    actor: workflowActor(null),
    cause: { kind: "person" },
    worksheetId,
    changes: [],
  });

function fillFieldAhead(ctx: Context, { worksheet, stored }: FieldAt, rowIds: string[]): void {
  const awaited = [unfilledFields(ctx), outdatedFields(ctx)].flatMap(
    (fields) => fields.get(stored.no)?.backfill ?? [],
  );
  if (awaited.length === 0) return;
  const read = (...fields: StoredField[]) =>
    readStored(
      ctx,
      worksheet,
      rowIds,
      fields.map(({ field }) => field.fieldId),
    );
  for (const { via, ...input } of inputEdges({ worksheet, stored })) {
    // Any other list may link a whole worksheet.
    if (via && isMultiple(via.field) && !ownsRows(via)) continue;
    const linked =
      via && [...read(via).values()].flatMap((row) => (row[via.field.fieldId] ?? []) as string[]);
    fillFieldAhead(ctx, input, linked ?? rowIds);
  }
  const backfill = awaited.find(({ fieldNo }) => fieldNo === stored.no);
  if (!backfill) return;
  const batch = fillingBatch(ctx, worksheet.id);
  const waiting = [...read().keys()].filter((rowId) => Number(rowId) > backfill.afterRowId);
  convertRows(batch, worksheet, stored, waiting);
  if (isComputed(stored.field))
    for (const rowId of waiting) batch.stale.mark(worksheet, stored, rowId);
  batch.stale.recompute();
}

/** Inside a write, fills these records in out of turn, so that no value is old or taken for empty. */
export function fillAhead(ctx: Context, worksheet: Worksheet, rowIds: string[]): void {
  if (!ctx.db.sqlite.inTransaction) return;
  for (const at of waitingIn(ctx, worksheet)) fillFieldAhead(ctx, at, rowIds);
}

/** Fills the next records for one queued field, and for any that have come just as far. */
function fillSlice(
  ctx: Context,
  { worksheetId, afterRowId, lastRowId }: Backfill,
  size: number,
): void {
  const { orm } = ctx.db;
  const isAbreast = and(
    eq(backfills.worksheetId, worksheetId),
    eq(backfills.afterRowId, afterRowId),
    eq(backfills.lastRowId, lastRowId),
    IS_DUE,
  );
  const queued = orm.select().from(backfills).where(isAbreast).all();
  const worksheet = findWorksheet(ctx, worksheetId);
  const next = worksheet ? rowIdsAfter(ctx, worksheet.table, afterRowId, size) : [];
  const rowIds = next.filter((rowId) => Number(rowId) <= lastRowId);
  if (worksheet && queued.length > 0) {
    const batch = fillingBatch(ctx, worksheetId);
    for (const stored of queued.flatMap(({ fieldNo }) => fieldByNo(worksheet, fieldNo) ?? [])) {
      convertRows(batch, worksheet, stored, rowIds);
      if (isFilledByServer(stored))
        for (const rowId of rowIds) batch.stale.mark(worksheet, stored, rowId);
    }
    batch.stale.recompute();
    for (const at of [{ worksheet }, ...unfilledFields(ctx).values()])
      batch.stale.changedWorksheets.add(at.worksheet);
    if (rowIds.length < size || afterRowId === 0) pushChanges(batch);
  }
  const isQueued = inArray(
    backfills.id,
    queued.map(({ id }) => id),
  );
  if (rowIds.length < size) orm.delete(backfills).where(isQueued).run();
  else
    orm
      .update(backfills)
      .set({ afterRowId: Number(rowIds.at(-1)), done: sql`done + ${size}` })
      .where(isQueued)
      .run();
}

/** Inside a design change: fills small worksheets now, and leaves the large ones to the job. */
export function fillSmallWorksheets(ctx: Context): void {
  const small = ctx.db.orm
    .select()
    .from(backfills)
    .where(and(IS_DUE, lte(backfills.total, MAX_ROWS_FILLED_AT_ONCE)));
  for (let next; (next = small.get());) fillSlice(ctx, next, MAX_ROWS_FILLED_AT_ONCE + 1);
}

const current = perServer((ctx) => ({ task: "", pace: new Pace(ctx) }));

async function commitSlice(
  ctx: Context,
  task: string,
  work: (rows: number) => void,
): Promise<true> {
  const job = current(ctx);
  if (job.task !== task) Object.assign(job, { task, pace: new Pace(ctx) });
  const { rows } = job.pace;
  await job.pace.commit(rows, () => work(rows));
  return true;
}

export const backfillJob: BackgroundJob = {
  name: BACKFILL_JOB,
  everyMs: MINUTE_MS,
  async run(ctx) {
    const uncountedNo = uncountedFields(ctx).at(0)?.stored.no;
    if (uncountedNo !== undefined)
      return commitSlice(ctx, `count ${uncountedNo}`, (rows) =>
        countConverted(ctx, uncountedNo, rows),
      );
    // The shortest first, so that a small change does not wait behind a million rows.
    const next = ctx.db.orm
      .select()
      .from(backfills)
      .where(IS_DUE)
      .orderBy(sql`total - done`, backfills.id)
      .get();
    if (!next) return false;
    return commitSlice(ctx, `fill ${next.id}`, (rows) => fillSlice(ctx, next, rows));
  },
};
