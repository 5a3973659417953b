import { chunk } from "es-toolkit";
import { isAssigned, isComputed } from "@/lib/fields/registry";
import { workflowActor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { targetOf } from "@/server/query/source";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { numberDeleted } from "@/server/records/computed/auto-numbers";
import { ROWS_PER_READ } from "@/server/records/computed/related-values";
import { readStored } from "@/server/records/read/stored";
import { changeSnapshot, deletedIdsIn } from "@/server/records/trash/deleted-records";
import { Batch } from "@/server/records/write/batch";
import { restoreWithOwners } from "@/server/records/write/restore-record";
import { rolledBack } from "@/server/workflow/engine/rollback";
import { inputEdges, type FieldAt } from "@/server/worksheets/dependencies";

/** These fields and all that they are computed from. An auto number, once given, follows nothing. */
function withInputs(worksheet: Worksheet, fields: StoredField[]): FieldAt[] {
  const reached = new Map<number, FieldAt>(
    fields.map((stored) => [stored.no, { worksheet, stored }]),
  );
  for (const at of reached.values())
    if (!isAssigned(at.stored.field))
      for (const input of inputEdges(at)) reached.set(input.stored.no, input);
  return [...reached.values()];
}

function fillSnapshots(ctx: Context, worksheet: Worksheet, fields: StoredField[]): void {
  if (fields.length === 0) return;
  const reached = withInputs(worksheet, fields);
  // A number given in a trial would be taken back, and given again to the next record.
  for (const at of reached.filter(({ stored }) => isAssigned(stored.field))) {
    const parts = inputEdges(at).filter(({ via, stored }) => !via && isComputed(stored.field));
    fillSnapshots(
      ctx,
      at.worksheet,
      parts.map(({ stored }) => stored),
    );
    numberDeleted(ctx, at);
  }
  const { id: worksheetId } = worksheet;
  const fieldIds = fields.map(({ field }) => field.fieldId);
  // Records that may read each other, even through a total elsewhere, must not find each other restored.
  const readsItself = reached.some((at) => targetOf(at.worksheet, at.stored)?.id === worksheetId);
  for (const rowIds of chunk(deletedIdsIn(ctx, worksheet), readsItself ? 1 : ROWS_PER_READ)) {
    const rows = rolledBack(ctx, () => {
      const cause = { kind: "person" } as const;
      const batch = new Batch(ctx, { actor: workflowActor(null), cause, worksheetId, changes: [] });
      restoreWithOwners(batch, worksheet, rowIds);
      batch.stale.recompute();
      return readStored(ctx, worksheet, rowIds, fieldIds);
    });
    for (const [rowId, row] of rows)
      for (const stored of fields)
        changeSnapshot(ctx, Number(rowId), stored, row[stored.field.fieldId]);
  }
}

/**
 * A deleted record's computed values are missing or old, which its restore mends only while the
 * field still computes. Call this before the fields are saved: those that change their type then
 * hand on what each record would show if it came back now.
 */
export function computeInBin(
  ctx: Context,
  worksheet: Worksheet,
  sent: { fieldId: string; fieldType?: unknown }[],
): void {
  const ending = worksheet.fields.filter(
    ({ field }) =>
      (isComputed(field) || isAssigned(field)) &&
      sent.some(
        ({ fieldId, fieldType = field.fieldType }) =>
          fieldId === field.fieldId && fieldType !== field.fieldType,
      ),
  );
  fillSnapshots(ctx, worksheet, ending);
}
