import { maxBy } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import { isComputed } from "@/lib/fields/registry";
import type { Context } from "@/server/context";
import { changeDesign } from "@/server/editing/design/change-design";
import { unfilledFields } from "@/server/worksheets/backfill-queue";
import { fieldRowsOf, findLiveRow, type FieldRow } from "@/server/worksheets/fields/field-rows";
import { settle } from "@/server/worksheets/fields/settle";
import { needsConversion } from "@/server/worksheets/fields/store-field";
import { findWorksheetRow } from "@/server/worksheets/load";
import { setWorksheetDeleted } from "@/server/worksheets/worksheets";
import type { Design } from "./schema";
import { restoreIfDeleted } from "./write-fields";

function savedAs(ctx: Context, worksheetId: string, { fieldId }: Field): FieldRow | undefined {
  const rows = fieldRowsOf(ctx, worksheetId).filter((row) => row.fieldId === fieldId);
  return findLiveRow(ctx, worksheetId, fieldId) ?? maxBy(rows, ({ no }) => no);
}

/**
 * Nothing is computed in the recycle bin, or from it. So before an upgrade converts values, what it
 * brings back is restored as a change of its own, as a builder would have to.
 */
export function restoreBeforeConverting(ctx: Context, userId: string, design: Design): void {
  const sheets = design.worksheets.filter(({ id }) => {
    const row = findWorksheetRow(ctx, id);
    return row?.appId === design.app.id && !row.isPurged;
  });
  const converted = sheets.flatMap(({ id, fields }) =>
    fields.flatMap((field) => {
      const saved = savedAs(ctx, id, field);
      return saved && !isComputed(field) && needsConversion(saved.definition, field) ? saved : [];
    }),
  );
  if (converted.length === 0) return;
  const waiting = unfilledFields(ctx);
  const ids = sheets.map(({ id }) => id);
  changeDesign(ctx, userId, ids, (change) => {
    for (const id of ids)
      if (findWorksheetRow(ctx, id)?.deletedAt) setWorksheetDeleted(change, id, false);
    for (const { id, fields } of sheets)
      for (const row of fields.flatMap((field) => savedAs(ctx, id, field) ?? []))
        restoreIfDeleted(change, row);
    settle(change);
  });
  const slow = converted.find(({ no }) => unfilledFields(ctx).has(no) && !waiting.has(no));
  if (slow)
    throw new Refusal(
      `字段“${slow.definition.name}”要更改类型，但它或它引用的内容在回收站里。请先恢复，等已有记录算完再升级`,
    );
}
