import type { ExportQuery, RelatedExportQuery } from "@/lib/api/calls/transfer";
import { Refusal } from "@/lib/api/refusal";
import { listableFields, shownFields } from "@/lib/views/view-fields";
import type { Actor } from "@/server/access/grants";
import { Sight, type Rights } from "@/server/access/rights";
import type { Context } from "@/server/context";
import { selectPage } from "@/server/query/pages";
import type { Selection } from "@/server/query/selection";
import { isRowAmong, targetOf } from "@/server/query/source";
import { every, unless } from "@/server/query/sql/where";
import { openReading } from "@/server/records/read/records";
import { requireRelation, selectRelated } from "@/server/records/read/related";
import { select, type Narrowing } from "@/server/records/read/select";
import { requireDecided } from "@/server/records/read/undecided";
import { awaitRefresh } from "@/server/records/computed/refresh";
import { requireFilled } from "@/server/worksheets/backfill-queue";
import { loadWorksheet } from "@/server/worksheets/load";
import { CSV } from "./csv";
import { recordLines } from "./record-lines";
import { tableFile } from "./table-file";
import { XLSX } from "./xlsx";

const FORMATS = { csv: CSV, xlsx: XLSX };

interface Export {
  name: string;
  rights: Rights;
  selection: Selection;
  fieldIds: string[] | null;
  format: ExportQuery["format"];
}

/** A field that is closed on every row has no column at all. */
async function exportSelection({
  name,
  rights,
  selection,
  fieldIds,
  format,
}: Export): Promise<Response> {
  const readable = listableFields(rights.worksheet.fields.map(({ field }) => field)).filter(
    ({ fieldId }) =>
      rights.reading.some((holding) => rights.sight(holding, fieldId) !== Sight.Hidden),
  );
  const fields = shownFields(readable, fieldIds && [...new Set(fieldIds)]);
  if (fields.length === 0) throw new Refusal("没有可以导出的字段");
  const { ctx, worksheet } = rights;
  const columns = worksheet.fields.filter(({ field }) => fields.includes(field));
  const used = columns.flatMap((stored) => [stored, targetOf(worksheet, stored)?.title]);
  await awaitRefresh(selection, used);
  requireFilled(ctx, used);
  const { total } = await selectPage(selection, 0, 0);
  const table = { name, fields, rowCount: total };
  const lines = recordLines(rights, selection, table, format);
  return tableFile({ ...table, lines }, FORMATS[format]);
}

export async function exportRecords(
  ctx: Context,
  actor: Actor,
  query: ExportQuery,
): Promise<Response> {
  const { rowIds, excludeRowIds = [], format } = query;
  const reading = openReading(ctx, actor, query, "export");
  const { rights, view } = reading;
  const ticked: Narrowing = {
    where: (source) =>
      every([
        !rowIds || isRowAmong(source, rowIds),
        excludeRowIds.length === 0 || unless(isRowAmong(source, excludeRowIds)),
      ]),
  };
  await requireDecided(reading, query, ticked);
  const selection = select(reading, query, ticked);
  const name = [rights.worksheet.name, view?.name].filter(Boolean).join("-");
  return exportSelection({
    name,
    rights,
    selection,
    format,
    fieldIds: query.fieldIds ?? view?.dataFields ?? null,
  });
}

export function exportRelated(
  ctx: Context,
  actor: Actor,
  query: RelatedExportQuery,
): Promise<Response> {
  const related = selectRelated(ctx, actor, query, "export");
  const worksheet = loadWorksheet(ctx, query.worksheetId);
  const { name, showFieldList, mergeFieldList } = requireRelation(
    worksheet,
    query.relationFieldId,
  ).field;
  const listed = showFieldList.length > 0 ? [...showFieldList, ...mergeFieldList] : null;
  return exportSelection({
    ...related,
    name: `${worksheet.name}-${name}`,
    format: query.format,
    fieldIds: query.fieldIds ?? listed,
  });
}
