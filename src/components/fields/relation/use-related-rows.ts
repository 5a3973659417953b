import { keepPreviousData, type UseQueryResult } from "@tanstack/react-query";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { RelatedPage, RelatedQuery } from "@/lib/api/calls/relation-reads";
import type { RelationField } from "@/lib/relations/relation";
import { useFormHost } from "../form-host";
import { useSiblings } from "../sibling-values";

export type RelatedOrder = Pick<RelatedQuery, "keyWords" | "sortFieldId" | "isAsc">;

/** A page of the records that a saved record links. For an unsaved one it waits. */
export function useRelatedRows(
  field: RelationField,
  page: (RelatedOrder & { pageIndex?: number; pageSize: number }) | null,
): UseQueryResult<RelatedPage> {
  const { worksheetId, rowId, task, link } = useFormHost();
  const input = {
    ...page,
    ...task,
    ...link,
    relationFieldId: field.fieldId,
    // These two only key the query, so that a push about either side or a save reloads it.
    relationWorksheetId: field.sourceWorksheetId,
    rowVersion: useSiblings().record?.rowVersion,
  };
  return useApiQuery(
    link ? "/apprun/open/queryRelatedRows" : "/apprun/relationData/queryRelatedRows",
    page && worksheetId && rowId ? { ...input, worksheetId, rowId } : null,
    {
      placeholderData: keepPreviousData,
      quiet: true,
    },
  );
}
