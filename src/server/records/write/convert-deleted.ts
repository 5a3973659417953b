import type { Context } from "@/server/context";
import type { StoredField } from "@/server/query/worksheet";
import { fieldRowsOf } from "@/server/worksheets/fields/field-rows";
import { fieldByNo, withDeletedFields } from "@/server/worksheets/load";
import { changeSnapshot, deletedBefore, shelveConverted, valueIn } from "../trash/deleted-records";
import { addOptionsFor } from "./new-options";

/** Before a retyped field's old self is erased: the bin's records still hold their values as that. */
export function convertSnapshots(ctx: Context, worksheetId: string, oldNo: number): void {
  // A field that was restored and retyped again has several successors.
  for (const { no, convertedFromNo, storage } of fieldRowsOf(ctx, worksheetId)) {
    if (convertedFromNo !== oldNo || storage.in === "nowhere") continue;
    const successor = () => {
      const worksheet = withDeletedFields(ctx, worksheetId);
      return { worksheet, stored: fieldByNo(worksheet, no) as StoredField };
    };
    const unconverted = deletedBefore(ctx, successor());
    for (const deleted of unconverted) addOptionsFor(ctx, deleted);
    const at = successor();
    for (const { rowId, snapshot } of unconverted) {
      const value = valueIn(ctx, worksheetId, snapshot, at.stored);
      changeSnapshot(ctx, rowId, at.stored, value);
      shelveConverted(ctx, at, rowId, value);
    }
  }
}
