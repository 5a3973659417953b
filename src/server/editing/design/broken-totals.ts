import { xorBy } from "es-toolkit";
import { isSummary } from "@/lib/fields/guards";
import type { Context } from "@/server/context";
import { isIntact } from "@/server/query/conversions";
import { queueBackfill } from "@/server/worksheets/backfill-queue";
import { worksheetsLeadingTo, type FieldAt } from "@/server/worksheets/dependencies";
import { fieldByNo, findWorksheet } from "@/server/worksheets/load";

function brokenTotals(ctx: Context, worksheetIds: string[]): FieldAt[] {
  return worksheetsLeadingTo(ctx, worksheetIds).flatMap((worksheet) =>
    worksheet.fields
      .filter(({ field }) => isSummary(field))
      .filter(({ field }) => !isIntact(worksheet, field.fieldId))
      .map((stored) => ({ worksheet, stored })),
  );
}

/**
 * A summary is empty while anything that it rests on is deleted, even where none of its own inputs
 * changes. Call this before a change, and its result afterwards, to redo those that broke or mended.
 */
export function watchTotals(ctx: Context, worksheetIds: string[]): () => void {
  const before = brokenTotals(ctx, worksheetIds);
  return () => {
    const changed = xorBy(before, brokenTotals(ctx, worksheetIds), ({ stored }) => stored.no);
    for (const { worksheet, stored } of changed) {
      const live = findWorksheet(ctx, worksheet.id);
      if (live && fieldByNo(live, stored.no)) queueBackfill(ctx, live, stored.no);
    }
  };
}
