import { and, desc, eq, sql } from "drizzle-orm";
import { isEqual, range } from "es-toolkit";
import type { BatchOutcome } from "@/lib/api/calls/record-writes";
import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import { isMultiple } from "@/lib/fields/registry";
import { PseudoUser } from "@/lib/org/person";
import type { Actor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import type { Commit } from "@/server/db/database";
import { imports } from "@/server/db/schema/imports";
import { recordLogs, recordOrigins } from "@/server/db/schema/records";
import { editInSlices, withProgress } from "@/server/editing/batch-edit";
import { undoing } from "@/server/editing/revert";
import { isAmong } from "@/server/query/sql/where";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import type { RecordChange } from "@/server/records/changes";
import { readStored } from "@/server/records/read/stored";
import { fieldByNo, loadWorksheet } from "@/server/worksheets/load";
import { allEndsOf, ownsRows } from "@/server/worksheets/relations";
import { removeUnusedOptions } from "./added-options";
import { activeRuns, ownRun } from "./import-run";

/** Counts the records that are left alone because someone has worked on them since. */
interface Spared {
  count: number;
}

/** Those that other records have been linked to since, which their own log does not tell. */
function linkedSince(
  ctx: Context,
  worksheet: Worksheet,
  importId: string,
  rowIds: number[],
): string[] {
  return allEndsOf(ctx, worksheet.id).flatMap(({ storage, farWorksheet, farField }) => {
    if (!farWorksheet || !farField) return [];
    const links = sql.raw(`${worksheet.table} own
      cross join ${storage.table} l on l.${storage.rowColumn} = own.row_id
      cross join ${farWorksheet.table} far on far.row_id = l.${storage.valueColumn}`);
    const isAddedSince = sql`far.c_time > own.c_time and far.c_user <> ${PseudoUser.Workflow}
      and (select cause_id = ${importId} and last_row_id >= far.row_id from ${recordOrigins}
        where first_row_id <= far.row_id order by first_row_id desc limit 1) is not true`;
    const isRelinkedSince = sql`exists (select 1 from ${recordLogs} log, json_each(log.changes) change
      where log.row_id = far.row_id and change.value ->> 0 = ${farField.no}
        and instr(change.value -> 2, '"' || own.row_id || '"')
        and cause_kind <> 'workflow' and cause_id is not ${importId})`;
    return ctx.db.column<string>(sql`select distinct cast(own.row_id as text) from ${links}
      where ${isAmong(sql`own.row_id`, rowIds)} and (${isAddedSince} or ${isRelinkedSince})`);
  });
}

/** Those that would take along lines which the file only linked, and did not bring. */
function holdingLines(ctx: Context, worksheet: Worksheet, rowIds: number[]): string[] {
  return allEndsOf(ctx, worksheet.id).flatMap(({ storage, field, farWorksheet }) => {
    if (!ownsRows(field) || !farWorksheet) return [];
    const parentId = sql.raw(`l.${storage.rowColumn}`);
    const lines = sql.raw(`${storage.table} l
      cross join ${farWorksheet.table} line on line.row_id = l.${storage.valueColumn}`);
    return ctx.db.column<string>(sql`select distinct cast(${parentId} as text) from ${lines}
      where ${isAmong(parentId, rowIds)} and line.c_user <> ${PseudoUser.Workflow}`);
  });
}

function deletions(
  ctx: Context,
  worksheet: Worksheet,
  importId: string,
  rowIds: number[],
  spared: Spared,
): RecordChange[] {
  const edited = ctx.db.column<string>(sql`select distinct cast(row_id as text) from ${recordLogs}
    where ${isAmong(sql`row_id`, rowIds)} and op = 'update' and (cause_kind not in ('import', 'workflow')
      or cause_id in (select id from ${imports} where id <> ${importId} and status <> 'undone'))`);
  const editedIds = new Set([
    ...edited,
    ...linkedSince(ctx, worksheet, importId, rowIds),
    ...holdingLines(ctx, worksheet, rowIds),
  ]);
  const live = [...readStored(ctx, worksheet, rowIds.map(String), []).keys()];
  spared.count += live.filter((rowId) => editedIds.has(rowId)).length;
  return live.filter((rowId) => !editedIds.has(rowId)).map((rowId) => ({ op: "delete", rowId }));
}

/** Its log holds only the links that came and went, and taking those back leaves all others. */
const isLinkList = ({ field }: StoredField): boolean => isRelation(field) && isMultiple(field);

function reversals(
  ctx: Context,
  worksheet: Worksheet,
  logIds: number[],
  spared: Spared,
): RecordChange[] {
  const entries = ctx.db.orm
    .select()
    .from(recordLogs)
    .where(isAmong(sql`id`, logIds))
    .orderBy(desc(recordLogs.id))
    .all();
  const compared = [...worksheet.fieldsById].flatMap(([fieldId, stored]) =>
    isLinkList(stored) ? [] : fieldId,
  );
  const rows = readStored(
    ctx,
    worksheet,
    entries.map(({ rowId }) => String(rowId)),
    compared,
  );
  return entries.flatMap((entry): RecordChange[] => {
    const rowId = String(entry.rowId);
    const row = rows.get(rowId);
    if (!row) return [];
    const untouched = entry.changes.filter(([no, , to]) => {
      const stored = fieldByNo(worksheet, no);
      return stored && (isLinkList(stored) || isEqual(row[stored.field.fieldId], to));
    });
    if (untouched.length < entry.changes.length) spared.count++;
    const values = undoing(worksheet, untouched);
    // The file may have changed this record twice, and the earlier entry is compared next.
    for (const [no, from] of untouched)
      row[(fieldByNo(worksheet, no) as StoredField).field.fieldId] = from;
    return untouched.length > 0 ? [{ op: "update", rowId, values }] : [];
  });
}

/** Moves the added records to the recycle bin and puts changed values back, under the actor's rights. */
export function undoImport(
  ctx: Context,
  actor: Actor,
  { importId, batchId }: { importId: string; batchId?: string },
  commit: Commit<BatchOutcome>,
): Promise<BatchOutcome> {
  const run = ownRun(ctx, actor, importId);
  const { worksheetId, status, fileName } = run;
  if (!worksheetId) throw new Refusal("成员和部门的导入不能撤销");
  if (activeRuns(ctx).has(importId)) throw new Refusal("导入还在进行，请等它结束或先停止它");
  if (status === "undone") throw new Refusal("这次导入已经撤销过了");
  const { orm } = ctx.db;
  const addedIds = orm
    .select()
    .from(recordOrigins)
    .where(and(eq(recordOrigins.causeId, importId), eq(recordOrigins.worksheetId, worksheetId)))
    .all()
    .flatMap(({ firstRowId, lastRowId }) => range(firstRowId, lastRowId + 1));
  const logged = ctx.db.values<[number, number]>(sql`select id, row_id from ${recordLogs}
    where cause_kind = 'import' and cause_id = ${importId} and worksheet_id = ${worksheetId} order by id desc`);
  const added = new Set(logged.length > 0 ? addedIds : []);
  const logIds = logged.flatMap(([id, rowId]) => (added.has(rowId) ? [] : id));

  const write = {
    actor,
    worksheetId,
    cause: { kind: "import", name: `撤销 ${fileName}`, silent: true } as const,
  };
  const worksheet = (): Worksheet => loadWorksheet(ctx, worksheetId);
  return withProgress(ctx, actor, batchId, async (progress) => {
    const spared = { count: 0 };
    progress.total = logIds.length + addedIds.length;
    const updates = await editInSlices(
      ctx,
      write,
      logIds,
      (ids) => reversals(ctx, worksheet(), ids, spared),
      progress,
    );
    const adds = await editInSlices(
      ctx,
      write,
      addedIds,
      (ids) => deletions(ctx, worksheet(), importId, ids, spared),
      progress,
    );
    const refused = updates.skipped + adds.skipped;
    return commit(() => {
      removeUnusedOptions(ctx, run);
      // What a lock or a missing right held back can be tried again later.
      if (refused === 0 && !progress.isCancelled)
        orm.update(imports).set({ status: "undone" }).where(eq(imports.id, importId)).run();
      const kept =
        spared.count > 0
          ? [{ message: "导入之后又被修改或关联过，这些内容已保留", count: spared.count }]
          : [];
      return {
        done: updates.done + adds.done,
        skipped: refused + spared.count,
        reasons: [...kept, ...updates.reasons, ...adds.reasons],
      };
    });
  });
}
