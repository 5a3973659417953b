import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import { isInput, isMultiple } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { listedIds, type StoredValues } from "@/lib/fields/values";
import { existingRowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { reversed } from "@/server/db/field-storage";
import type { Worksheet } from "@/server/query/worksheet";
import { fieldRowsAimedAt, isLive, type FieldRow } from "@/server/worksheets/fields/field-rows";
import { findWorksheet, withDeletedFields } from "@/server/worksheets/load";
import {
  allEndsOf,
  holdsOne,
  isSameEnd,
  ownsRows,
  type LinkEnd,
} from "@/server/worksheets/relations";
import {
  findDeleted,
  fromSnapshot,
  linesDeletedWith,
  shelveConverted,
  unconvertedIn,
  type DeletedRecord,
} from "../trash/deleted-records";
import type { Batch, ValueChange } from "./batch";
import { requireLinkersUnlocked } from "./checks/links";
import { requireUnlocked } from "./checks/locks";
import { checkParentsLater } from "./checks/parent-rules";
import { checkUniqueLater } from "./checks/unique";
import { noteBothSides } from "./links";
import { addOptionsFor } from "./new-options";
import { linkedIds } from "./storage/link-table";

/** Goes by the saved fields, because the other worksheet may be in the recycle bin for now. */
function isFarTaken({ ctx }: Batch, end: LinkEnd, farId: string): boolean {
  const farEnd = reversed(end.storage);
  const isSingle = (row: FieldRow): boolean =>
    isLive(row) && isSameEnd(row.storage, farEnd) && !isMultiple(row.definition);
  return (
    (ownsRows(end.field) || fieldRowsAimedAt(ctx, end.worksheet.id).some(isSingle)) &&
    linkedIds(ctx, farEnd, farId, 1).length > 0
  );
}

const shelvedSql = ({ storage: { table, rowColumn } }: LinkEnd): string =>
  `from deleted_links where link_table = '${table}' and ${rowColumn} = ?`;

function shelvedIds(ctx: Context, end: LinkEnd, rowId: string): string[] {
  const selected = `cast(${end.storage.valueColumn} as text)`;
  return ctx.db
    .prepare(`select ${selected} ${shelvedSql(end)} order by position desc`)
    .pluck()
    .all(rowId) as string[];
}

/** A link returns once both of its ends are live, unless a side that holds one has another by now. */
function restoreLinks(batch: Batch, end: LinkEnd, rowId: string): void {
  const { ctx } = batch;
  const { table, valueColumn } = end.storage;
  const shelved = shelvedSql(end);
  for (const farId of shelvedIds(ctx, end, rowId)) {
    const isFarDeleted =
      ctx.db.prepare("select 1 from deleted_records where row_id = ?").get(farId) !== undefined;
    if (ownsRows(end.farField) && end.farWorksheet) {
      if (isFarDeleted)
        throw new Refusal(`这条明细所属的“${end.farWorksheet.name}”记录也在回收站里，请先恢复它`);
      if (batch.touched.get(farId)?.op !== "restore")
        requireUnlocked(batch, end.farWorksheet, farId);
    }
    if (isFarDeleted) continue;
    const isTaken =
      isFarTaken(batch, end, farId) ||
      (holdsOne(end.field, end.farField) && linkedIds(ctx, end.storage, rowId).length > 0);
    if (!isTaken) {
      requireLinkersUnlocked(batch, end, [farId]);
      ctx.db
        .prepare(
          `insert into ${table} select row_id, value, position ${shelved} and ${valueColumn} = ?`,
        )
        .run(rowId, farId);
      noteBothSides(batch, end, [rowId, farId], { isLinked: true, isWritten: false });
      if (end.farWorksheet && end.farField)
        checkUniqueLater(batch, end.farWorksheet, farId, [end.farField]);
    }
    ctx.db.prepare(`delete ${shelved} and ${valueColumn} = ?`).run(rowId, farId);
  }
}

/** A field made single since the deletion keeps its first item, and the log keeps them all. */
function surplusIn(worksheet: Worksheet, values: StoredValues): ValueChange[] {
  return worksheet.fields.flatMap((stored) => {
    const from = values[stored.field.fieldId];
    const isSingle =
      isInput(stored.field) && !isMultiple(stored.field) && !isRelation(stored.field);
    return isSingle && Array.isArray(from) && from.length > 1
      ? { stored, isWritten: true, from, to: from.slice(0, 1) }
      : [];
  });
}

function restoreRecord(batch: Batch, worksheet: Worksheet, deleted: DeletedRecord): void {
  const { ctx } = batch;
  addOptionsFor(ctx, deleted);
  const values = fromSnapshot(ctx, worksheet, deleted.snapshot);
  const surplus = surplusIn(worksheet, values);
  for (const { stored, to } of surplus) values[stored.field.fieldId] = to;
  const whole = withDeletedFields(ctx, worksheet.id);
  const rowId = batch.inserts.add(whole, values, deleted.rowId);
  batch.inserts.flush();
  ctx.db
    .prepare(
      `update ${worksheet.table} set c_user = ?, c_time = ?, row_version = ? where row_id = ?`,
    )
    .run(
      listedIds(values[SystemField.CreatedBy])[0],
      deleted.createdAt,
      deleted.rowVersion + 1,
      rowId,
    );
  ctx.db.prepare("delete from deleted_records where row_id = ?").run(rowId);
  batch.touch(worksheet, rowId, "restore").changes = new Map(
    surplus.map((change) => [change.stored.no, change]),
  );
  batch.stale.recordAdded(worksheet, rowId);
  checkUniqueLater(batch, worksheet, rowId);
  for (const stored of whole.fields.filter((one) => unconvertedIn(ctx, deleted, one)))
    shelveConverted(ctx, { worksheet, stored }, deleted.rowId, values[stored.field.fieldId]);
  for (const end of allEndsOf(ctx, worksheet.id)) restoreLinks(batch, end, rowId);
  for (const line of linesDeletedWith(ctx, rowId)) {
    const lineWorksheet = findWorksheet(ctx, line.worksheetId);
    if (lineWorksheet) restoreRecord(batch, lineWorksheet, line);
  }
}

/** For a trial. A line cannot come back before its parent, which may bring it along. */
export function restoreWithOwners(batch: Batch, worksheet: Worksheet, rowIds: string[]): void {
  const { ctx } = batch;
  for (const end of allEndsOf(ctx, worksheet.id)) {
    if (!ownsRows(end.farField) || !end.farWorksheet) continue;
    const parentIds = rowIds.flatMap((rowId) => shelvedIds(ctx, end, rowId));
    if (parentIds.length > 0) restoreWithOwners(batch, end.farWorksheet, parentIds);
  }
  for (const deleted of findDeleted(ctx, worksheet, rowIds))
    restoreRecord(batch, worksheet, deleted);
}

/** An admin restores anything; anyone else, what they deleted and would still be allowed to. */
export function prepareRestore(batch: Batch, worksheet: Worksheet, rowId: string): () => string {
  const { ctx, actor } = batch;
  const deleted = findDeleted(ctx, worksheet, [rowId])[0] as DeletedRecord | undefined;
  if (!deleted) throw new Refusal("回收站里没有这条记录");
  const isAdmin = batch.isAdminOf(worksheet);
  if (!isAdmin && deleted.deletedBy !== actor.id) throw Refusal.noPermission();
  return () => {
    restoreRecord(batch, worksheet, deleted);
    if (isAdmin) return rowId;
    const rights = () => existingRowRights(batch.rightsOn(worksheet), [rowId]).get(rowId);
    batch.lateChecks.push(() => {
      if (!rights()?.canRemove) throw Refusal.noPermission();
    });
    if (rights()?.isByParent) checkParentsLater(batch, worksheet, rowId);
    return rowId;
  };
}
