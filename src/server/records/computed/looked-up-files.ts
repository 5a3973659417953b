import { chunk } from "es-toolkit";
import { isComputed } from "@/lib/fields/registry";
import type { Context } from "@/server/context";
import { NO_LIMIT } from "@/server/db/paging";
import { findFiles } from "@/server/files/describe";
import { fileIdsIn, holdsFiles, noteUse } from "@/server/files/uses";
import type { FieldAt } from "@/server/worksheets/dependencies";
import { convertedFrom, withDeletedFields } from "@/server/worksheets/load";
import { rowIdsAfter } from "@/server/worksheets/tables";
import { readStored } from "../read/stored";
import { deletedIdsIn, readDeleted } from "../trash/deleted-records";
import { ROWS_PER_READ } from "./related-values";
import type { Rows } from "./results";

/** A lookup only shows files. A field that takes over its values must keep them from being cleared. */
export function keepLookedUpFiles(ctx: Context, { worksheet, stored }: FieldAt): void {
  const old = convertedFrom(ctx, worksheet.id, stored)?.field;
  if (!old || !isComputed(old) || !holdsFiles(stored)) return;
  const keep = (all: string[], read: (rowIds: string[]) => Rows): void => {
    for (const rowIds of chunk(all, ROWS_PER_READ))
      for (const [rowId, row] of read(rowIds))
        for (const file of findFiles(ctx, fileIdsIn(old, row[old.fieldId])))
          noteUse(ctx, file, { worksheet, rowId, field: stored.field });
  };
  const whole = withDeletedFields(ctx, worksheet.id);
  const liveIds = rowIdsAfter(ctx, worksheet.table, 0, NO_LIMIT);
  keep(liveIds, (rowIds) => readStored(ctx, whole, rowIds, [old.fieldId]));
  keep(deletedIdsIn(ctx, worksheet), (rowIds) => readDeleted(ctx, worksheet, rowIds));
}
