import type { ReactNode } from "react";
import { RelationShow } from "@/lib/fields/types/input/relation";
import { liveRows, type LinkedRow } from "@/lib/forms/form-value";
import type { RelationField } from "@/lib/relations/relation";
import type { CellProps, InputProps } from "../control";
import { useSiblings } from "../sibling-values";
import { lazyRelation } from "./lazy-relation";
import { RecordChip } from "./record-chip";

const CHIPS_IN_CELL = 5;

export function RelationCell({
  field,
  value,
  record,
}: CellProps<RelationField, LinkedRow[]>): ReactNode {
  const rows = liveRows(value);
  const total = Math.max(rows.length, record?.relationCounts?.[field.fieldId] ?? 0);
  const shown = rows.slice(0, field.fieldConfig.firstTitle ? 1 : CHIPS_IN_CELL);
  return (
    <span className="flex min-w-0 items-center gap-1">
      <span className="flex min-w-0 gap-1 overflow-hidden *:not-last:shrink-0 *:last:not-first:min-w-10">
        {shown.map((row) => (
          <RecordChip key={row.row_id} row={row} />
        ))}
      </span>
      {(total > shown.length || total > 2) && (
        <span className="shrink-0 text-xs text-muted-foreground tabular-nums">共{total}条</span>
      )}
    </span>
  );
}

export const isPickedInCell = (field: RelationField): boolean =>
  field.selectExistRecord && field.relationShowType !== RelationShow.List;

// The rest shows other fields inside itself, so it can load only after the registry has.
const FullRelation = lazyRelation(() => import("./relation-input"));

export function RelationInput(props: InputProps<RelationField, LinkedRow[]>): ReactNode {
  const { Relation = FullRelation } = useSiblings();
  return <Relation {...props} />;
}
