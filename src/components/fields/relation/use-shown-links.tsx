import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { MAX_PAGE_SIZE } from "@/lib/api/page";
import { type LinkedRow, liveRows, unloadedLinks } from "@/lib/forms/form-value";
import { isUnsavedLink, overlayLinks, toLinkedRow } from "@/lib/relations/links";
import { useSiblings } from "../sibling-values";
import type { RelationProps } from "./use-links";
import { useRelatedRows } from "./use-related-rows";

/** As many as a record comes with. */
const AT_FIRST = 20;
const MORE_AT_A_TIME = 100;

/** The links that cards or chips show, and a button for those beyond them. */
export function useShownLinks(
  { field, value }: RelationProps,
  { withValues }: { withValues: boolean },
): { rows: LinkedRow[]; more: ReactNode } {
  const [limit, setLimit] = useState(AT_FIRST);
  const given = value ?? [];
  const needsServer = given.length > 0 && (withValues || limit > AT_FIRST);
  const { data: page } = useRelatedRows(field, needsServer ? { pageSize: limit } : null);
  const loaded = page?.records.map(toLinkedRow) ?? [];
  const relationCounts = useSiblings().record?.relationCounts;
  const unloaded = unloadedLinks({ relationCounts }, { [field.fieldId]: given }, field.fieldId);

  // The form's value says what is linked; the server's page adds values, and the links beyond it.
  const givenIds = new Set(given.map((row) => row.row_id));
  const known = loaded.filter((row) => unloaded > 0 || givenIds.has(row.row_id));
  const all = liveRows(overlayLinks([...given, ...known], given));
  const rows = [
    ...all.filter((row) => !isUnsavedLink(row)).slice(0, limit),
    ...all.filter(isUnsavedLink).slice(-limit),
  ];
  const left = liveRows(given).length + unloaded - rows.length;

  const more = left > 0 && (
    <Button
      variant="link"
      size="xs"
      className="justify-self-start"
      disabled={limit === MAX_PAGE_SIZE}
      onClick={() => setLimit(Math.min(limit + MORE_AT_A_TIME, MAX_PAGE_SIZE))}
    >
      还有 {left} 条
    </Button>
  );
  return { rows, more };
}
