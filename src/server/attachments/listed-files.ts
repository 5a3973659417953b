import { isPlain, type Actor } from "@/server/access/grants";
import { rightsOn } from "@/server/access/rights";
import { existingRowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { reversed } from "@/server/db/field-storage";
import type { FileUse } from "@/server/files/uses";
import { linkedIds } from "@/server/records/write/storage/link-table";
import { fieldRowsAimedAt, isLive } from "@/server/worksheets/fields/field-rows";
import { fieldByNo, findLiveWorksheet } from "@/server/worksheets/load";

/** Whether a relation shows the file in one of its columns, though the record itself may be closed. */
export function isInListedColumn(ctx: Context, actor: Actor, use: FileUse): boolean {
  const rowId = String(use.rowId);
  return fieldRowsAimedAt(ctx, use.worksheetId).some((row) => {
    const holder = isLive(row) ? findLiveWorksheet(ctx, row.worksheetId) : null;
    const relation = holder && fieldByNo(holder, row.no);
    if (!holder || relation?.storage.in !== "list") return false;
    const rights = rightsOn(ctx, actor, holder);
    const listed = rights.canRead && rights.through(relation);
    if (!listed || !listed.worksheet.fieldsById.has(use.fieldId)) return false;
    if (!isPlain(existingRowRights(listed, [rowId]).get(rowId)?.field(use.fieldId))) return false;
    const parents = existingRowRights(rights, linkedIds(ctx, reversed(relation.storage), rowId));
    return [...parents.values()].some((parent) => isPlain(parent.field(relation.field.fieldId)));
  });
}
