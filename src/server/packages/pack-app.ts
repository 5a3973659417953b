import { sql } from "drizzle-orm";
import { pickBy, sumBy } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import { isAssigned, isInput, isMultiple } from "@/lib/fields/registry";
import { PACKAGE_LIMITS } from "@/lib/packages/package";
import type { Context } from "@/server/context";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { withoutDeletedLabels } from "@/server/records/read/fields";
import { readStored } from "@/server/records/read/stored";
import { requireFilled } from "@/server/worksheets/backfill-queue";
import { loadWorksheet } from "@/server/worksheets/load";
import { endOf, ownsRows } from "@/server/worksheets/relations";
import { rowIdsAfter } from "@/server/worksheets/tables";
import type { AppPackage, PackedRecord, RowRange } from "./app-package";
import { readDesign } from "./design/read-design";

const ROWS_PER_READ = 200;

/** Of a relation's two sides: the one that orders its lines, or else the one with short lists. */
function listsLinks(worksheet: Worksheet, stored: StoredField): boolean {
  const { farField, farWorksheet } = endOf(worksheet, stored);
  if (!farField || farWorksheet?.appId !== worksheet.appId) return true;
  const rank = (side: StoredField) => (ownsRows(side) ? 2 : Number(!isMultiple(side.field)));
  return (rank(stored) - rank(farField) || farField.no - stored.no) > 0;
}

function packedFieldIds(worksheet: Worksheet): string[] {
  const isPacked = (stored: StoredField) =>
    isRelation(stored.field)
      ? listsLinks(worksheet, stored)
      : isInput(stored.field) || isAssigned(stored.field);
  return [...worksheet.fieldsById].flatMap(([fieldId, stored]) =>
    isPacked(stored) ? fieldId : [],
  );
}

/** Records that are added meanwhile are left out. */
function* recordsIn(ctx: Context, ranges: RowRange[]): Iterable<PackedRecord> {
  for (const { worksheetId, lastRowId } of ranges) {
    for (let after = 0; after < lastRowId;) {
      const worksheet = loadWorksheet(ctx, worksheetId);
      const rowIds = rowIdsAfter(ctx, worksheet.table, after, ROWS_PER_READ);
      for (const [rowId, values] of readStored(ctx, worksheet, rowIds, packedFieldIds(worksheet))) {
        const row = { ...pickBy(values, (value) => value !== null), row_id: rowId };
        if (Number(rowId) <= lastRowId) yield { worksheetId, row };
      }
      after = Number(rowIds.at(-1) ?? lastRowId);
    }
  }
}

export function requireFewRecords(count: number): void {
  if (count <= PACKAGE_LIMITS.records) return;
  throw new Refusal(
    `一次最多带上 ${PACKAGE_LIMITS.records / 10_000} 万条记录。请改为不带记录，或用备份迁移整个站点`,
  );
}

export function packApp(ctx: Context, appId: string, withRecords: boolean): AppPackage {
  const design = readDesign(ctx, appId);
  for (const sheet of withRecords ? [] : design.worksheets)
    sheet.fields = sheet.fields.map((field) => withoutDeletedLabels(field));
  const sheets = design.worksheets.map(({ id }) => loadWorksheet(ctx, id));
  const figure = (query: string) => ctx.db.prepare(query).pluck().get() as number;
  const countersOf = (worksheetId: string) =>
    ctx.db.all<
      RowRange["counters"][number]
    >(sql`select field_id as fieldId, day, last_given as lastGiven
      from auto_counters join worksheet_fields on no = field_no
      where worksheet_id = ${worksheetId} and deleted_at is null`);
  const ranges = sheets.map(({ id, table }) => ({
    worksheetId: id,
    lastRowId: figure(`select seq from sqlite_sequence where name = '${table}'`),
    counters: withRecords ? countersOf(id) : [],
  }));
  const recordCount = withRecords
    ? sumBy(sheets, ({ table }) => figure(`select count(*) from ${table}`))
    : 0;
  requireFewRecords(recordCount);
  for (const sheet of withRecords ? sheets : [])
    requireFilled(
      ctx,
      packedFieldIds(sheet).map((id) => sheet.fieldsById.get(id)),
    );
  return {
    design,
    ranges,
    recordCount,
    localIds: new Map(),
    records: () => recordsIn(ctx, withRecords ? ranges : []),
  };
}
