import type { UseQueryResult } from "@tanstack/react-query";
import { useMemo } from "react";
import type { RelatedPage } from "@/lib/api/calls/relation-reads";
import { MAX_PAGE_SIZE } from "@/lib/api/page";
import type { WireRecord } from "@/lib/fields/values";
import type { LinkedRow } from "@/lib/forms/form-value";
import { toLinkedRow } from "@/lib/relations/links";
import type { RelationField } from "@/lib/relations/relation";
import { useRelatedRows } from "../use-related-rows";

/** A form holds all its lines, so that totals can follow. Beyond this they are a paged list. */
export const MAX_EDITED_LINES = MAX_PAGE_SIZE;

export interface SavedLines {
  rows: LinkedRow[];
  /** The saved lines, by row id. */
  saved: Map<string, WireRecord>;
  query: UseQueryResult<RelatedPage>;
}

export function useSavedLines(field: RelationField): SavedLines {
  const query = useRelatedRows(field, { pageSize: MAX_EDITED_LINES });
  const records = query.data?.records;
  const saved = useMemo(() => new Map(records?.map((line) => [line.row_id, line])), [records]);
  const rows = useMemo(() => records?.map(toLinkedRow) ?? [], [records]);
  return { rows, saved, query };
}
