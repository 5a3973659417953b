import { fieldErrorsOf } from "@/lib/fields/field-refusal";
import type { Context } from "@/server/context";
import type { RecordWrite, WriteResult } from "@/server/records/changes";
import { writeRecords } from "@/server/records/write/write-records";
import { rolledBack } from "@/server/workflow/engine/rollback";

/** A row's cells are refused in stages: unreadable, out of range, then taken by another record. */
const MAX_TRIALS = 4;

interface RefusedCell {
  index: number;
  fieldId: string;
  message: string;
}

function refusalsOf(ctx: Context, write: RecordWrite): WriteResult["refused"] {
  return rolledBack(ctx, () => writeRecords(ctx, write, { isTrial: true }).refused);
}

/**
 * Takes out of a paste the cells that would be refused, so that the rest of their rows can go in,
 * and in order. It finds them by trying the write and undoing it.
 */
export async function dropRefusedCells(ctx: Context, write: RecordWrite): Promise<RefusedCell[]> {
  const dropped: RefusedCell[] = [];
  for (let trial = 0, known = -1; trial < MAX_TRIALS && dropped.length > known; trial++) {
    known = dropped.length;
    for (const { index, refusal } of await ctx.db.write(() => refusalsOf(ctx, write))) {
      const change = write.changes[index];
      if (!("values" in change)) continue;
      const errors = (fieldErrorsOf(refusal) ?? []).filter(
        ({ fieldId }) => fieldId in change.values,
      );
      // With nothing left of it, a new row would go in blank.
      if (change.op === "add" && errors.length >= Object.keys(change.values).length) continue;
      for (const { fieldId, message } of errors) {
        delete change.values[fieldId];
        dropped.push({ index, fieldId, message });
      }
    }
  }
  return dropped;
}
