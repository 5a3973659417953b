import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import type { Worksheet } from "@/server/query/worksheet";
import { withDeletedFields } from "@/server/worksheets/load";
import { allEndsOf, ownsRows } from "@/server/worksheets/relations";
import { readStored } from "../read/stored";
import { toSnapshot } from "../trash/deleted-records";
import type { Batch } from "./batch";
import { requireLinkersUnlocked } from "./checks/links";
import { requireUnlocked } from "./checks/locks";
import { noteBothSides } from "./links";
import type { SavedRecord } from "./saved-records";
import { linkedIds } from "./storage/link-table";

function shelveLinks(batch: Batch, worksheet: Worksheet, rowId: string): void {
  const { ctx } = batch;
  for (const end of allEndsOf(ctx, worksheet.id)) {
    const farIds = linkedIds(ctx, end.storage, rowId);
    if (farIds.length === 0) continue;
    requireLinkersUnlocked(batch, end, farIds);
    for (const farId of farIds)
      noteBothSides(batch, end, [rowId, farId], { isLinked: false, isWritten: false });
    const { table, rowColumn } = end.storage;
    ctx.db
      .prepare(
        `replace into deleted_links (link_table, row_id, value, position)
        select '${table}', row_id, value, position from ${table} where ${rowColumn} = ?`,
      )
      .run(rowId);
    ctx.db.prepare(`delete from ${table} where ${rowColumn} = ?`).run(rowId);
  }
}

/** Moves a record, its links and its line items to the recycle bin. The caller checks the right to. */
export function deleteRecord(
  batch: Batch,
  worksheet: Worksheet,
  rowId: string,
  parentRowId: string | null = null,
): void {
  const { ctx } = batch;
  requireUnlocked(batch, worksheet, rowId);
  const whole = withDeletedFields(ctx, worksheet.id);
  const values = readStored(ctx, whole, [rowId]).get(rowId);
  if (!values) return;
  const live = Object.entries(values).filter(([fieldId]) => worksheet.fieldsById.has(fieldId));
  const unratedFields = batch.stale.recordDeleted(worksheet, rowId, values);
  batch.touch(worksheet, rowId, "delete").values = {
    ...Object.fromEntries(live),
    ...(unratedFields.length > 0 && { unratedFields }),
  };

  for (const { field, farWorksheet, storage } of allEndsOf(ctx, worksheet.id)) {
    if (!ownsRows(field) || !farWorksheet) continue;
    for (const lineId of linkedIds(ctx, storage, rowId))
      deleteRecord(batch, farWorksheet, lineId, rowId);
  }
  shelveLinks(batch, worksheet, rowId);
  ctx.db
    .prepare(
      `insert into deleted_records
        (row_id, created_at, row_version, worksheet_id, snapshot, parent_row_id, deleted_at, deleted_by)
      select row_id, c_time, row_version, ?, ?, ?, ?, ? from ${worksheet.table} where row_id = ?`,
    )
    .run(
      worksheet.id,
      JSON.stringify(toSnapshot(ctx, whole, values)),
      parentRowId,
      batch.now,
      batch.actor.id,
      rowId,
    );
  const tables = whole.fields.flatMap((stored) =>
    "table" in stored.storage && !isRelation(stored.field) ? stored.storage.table : [],
  );
  for (const table of [worksheet.table, ...tables])
    ctx.db.prepare(`delete from ${table} where row_id = ?`).run(rowId);
}

export function prepareDelete(
  batch: Batch,
  worksheet: Worksheet,
  { rowId, rights, values }: SavedRecord,
): () => string {
  if (!rights.canRemove) throw Refusal.noPermission();
  requireUnlocked(batch, worksheet, rowId, values);
  return () => {
    deleteRecord(batch, worksheet, rowId);
    return rowId;
  };
}
