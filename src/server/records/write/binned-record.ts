import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import { toStored } from "@/lib/fields/registry";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { findWorksheet, withDeletedFields } from "@/server/worksheets/load";
import type { WrittenValues } from "../changes";
import { readStored, recordMissing } from "../read/stored";
import { changeSnapshot, findDeleted, heldIn } from "../trash/deleted-records";
import type { Batch } from "./batch";
import { checkReferences } from "./checks/references";
import { uniqueFieldIds } from "./checks/unique";
import { cleanValue } from "./clean-value";
import { updateCells, type Cell } from "./storage/cells";

function cellsOf(worksheet: Worksheet, whole: Worksheet, written: WrittenValues): Cell[] {
  return Object.entries(written).map(([fieldId, value]) => {
    const stored = whole.fieldsById.get(fieldId) as StoredField;
    if (isRelation(stored.field)) throw new Error("Links cannot be changed in the recycle bin");
    if (uniqueFieldIds(worksheet).includes(fieldId))
      throw new Refusal("记录在回收站里，无法检查是否重复");
    return [stored, cleanValue(stored, toStored(stored.field, value))];
  });
}

/**
 * The server's own change to a record that was deleted, or whose worksheet or field was. It is logged
 * like any other. What reads its values is computed again when it is restored.
 */
export function prepareBinnedUpdate(
  batch: Batch,
  worksheet: Worksheet,
  rowId: string,
  written: WrittenValues,
): () => string {
  const { ctx } = batch;
  if (!batch.isTrusted) throw Refusal.noPermission();
  const whole = withDeletedFields(ctx, worksheet.id);
  const cells = cellsOf(worksheet, whole, written);
  const fields = cells.map(([stored]) => stored);
  const deleted = findDeleted(ctx, worksheet, [rowId]).at(0);
  const isLive = ({ field }: StoredField) =>
    findWorksheet(ctx, worksheet.id)?.fieldsById.has(field.fieldId);
  if (!deleted && fields.some(isLive)) throw new Refusal("回收站里没有这条记录");
  const before = deleted
    ? heldIn(deleted, fields)
    : readStored(ctx, whole, [rowId], Object.keys(written)).get(rowId);
  if (!before) throw recordMissing();
  const values = Object.fromEntries(cells.map(([{ field }, value]) => [field.fieldId, value]));
  checkReferences(batch, { fields, values, links: [] }, before);

  return () => {
    if (!deleted) updateCells(ctx, worksheet, rowId, cells);
    for (const [stored, to] of cells) {
      if (deleted) changeSnapshot(ctx, deleted.rowId, stored, to);
      const from = before[stored.field.fieldId];
      batch.noteValue(worksheet, rowId, { stored, isWritten: true, from, to });
    }
    return rowId;
  };
}
