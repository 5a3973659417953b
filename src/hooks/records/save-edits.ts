import { differenceBy, isPlainObject, mapValues } from "es-toolkit";
import { api } from "@/hooks/api/api";
import { queryClient } from "@/hooks/api/query-client";
import type { OutputOf } from "@/lib/api/registry";
import type { Field } from "@/lib/fields/field";
import type { RelatedValue, WireRecord } from "@/lib/fields/values";
import type { RowEdit } from "@/lib/grid/cell-edits";
import { fieldsOfKind } from "@/lib/views/view-fields";

type Saved = OutputOf<"/apprun/worksheetData/saveRows">;
export type RefusedCell = Saved["refused"][number];

interface EditsToSave {
  worksheetId: string;
  viewId?: string;
  fields: Field[];
  edits: RowEdit[];
  asText?: boolean;
  requestId?: string;
}

/** A whole list would also drop the links that the viewer cannot see. */
function linkChange(before: unknown, after: unknown) {
  const [from, to] = [before, after].map((links) =>
    ((links ?? []) as RelatedValue[]).map(({ row_id }) => ({ row_id })),
  );
  const idOf = (link: { row_id: string }) => link.row_id;
  return { add: differenceBy(to, from, idOf), remove: differenceBy(from, to, idOf) };
}

/** Puts saved records into every cached list. */
function showSaved(worksheetId: string, records: WireRecord[]) {
  const saved = new Map(records.map((record) => [record.row_id, record]));
  // A list is one page, or the pages that a board's column has loaded.
  const replaceIn = (part: unknown): unknown => {
    if (Array.isArray(part)) return part.map(replaceIn);
    if (!isPlainObject(part)) return part;
    return "row_id" in part ? (saved.get(part.row_id) ?? part) : mapValues(part, replaceIn);
  };
  queryClient.setQueriesData(
    { queryKey: ["/apprun/worksheetData/queryInfo", { worksheetId }] },
    replaceIn,
  );
}

/** One record's edit succeeds or throws. Of many, each stands alone and the refused are listed. */
export async function saveEdits({
  worksheetId,
  viewId,
  fields,
  edits,
  asText,
  requestId,
}: EditsToSave): Promise<Saved> {
  if (edits.length === 0) return { records: [], refused: [] };
  const relationIds = asText ? [] : fieldsOfKind(fields, "relation").map(({ fieldId }) => fieldId);
  const rows = edits.map(({ record, values }) => ({
    rowId: record?.row_id,
    fields: Object.entries(values).map(([fieldId, value]) => ({
      fieldId,
      value: relationIds.includes(fieldId) ? linkChange(record?.[fieldId], value) : value,
    })),
  }));
  const [{ rowId, fields: written }] = rows;
  const saved =
    rowId && rows.length === 1 && !asText
      ? {
          records: await api.post(
            "/apprun/worksheetData/updateRet",
            { worksheetId, viewId, info: [{ rowIds: [rowId], fields: written }] },
            { requestId },
          ),
          refused: [],
        }
      : await api.post(
          "/apprun/worksheetData/saveRows",
          { worksheetId, viewId, rows, asText },
          { requestId },
        );
  showSaved(worksheetId, saved.records);
  return saved;
}
