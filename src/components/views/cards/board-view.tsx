import { useVirtualizer } from "@tanstack/react-virtual";
import { SquareKanban } from "lucide-react";
import { useState, type ReactNode } from "react";
import { EmptyState } from "@/components/ui/empty-state";
import { NotLoaded } from "@/components/ui/loaded";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { cn } from "@/lib/class-names";
import { fieldById } from "@/lib/fields/find-field";
import type { WireRecord } from "@/lib/fields/values";
import type { RecordGroup } from "@/lib/records/query";
import { valueAfterMove } from "@/lib/views/board-moves";
import { RecordDrag } from "../editing/record-drag";
import { UndoEdits } from "../editing/undo-edits";
import { useRecordEdits } from "../editing/use-record-edits";
import { NoRecords } from "../no-records";
import { useOpenView } from "../open-view";
import { FADES_WHILE_BUSY } from "../outdated";
import { BoardColumn } from "./board-column";
import { RecordCard } from "./record-card";

const COLUMN_WIDTH = 272;

export default function BoardView(): ReactNode {
  const { view, fields, query, keeping, address, isNarrowed } = useOpenView();
  const [scroller, setScroller] = useState<HTMLElement | null>(null);
  const edits = useRecordEdits();
  const groupBy = address.group ?? view.groupBy;
  const field = fieldById(fields, groupBy?.fieldId);
  const counting = useApiQuery(
    "/apprun/worksheetData/queryGroups",
    field && groupBy ? { ...query, groupBy, withEmptyGroups: true } : null,
    keeping,
  );
  const groups = counting.data;
  const across = useVirtualizer({
    horizontal: true,
    getScrollElement: () => scroller,
    count: groups?.length ?? 0,
    estimateSize: () => COLUMN_WIDTH,
    gap: 12,
    paddingStart: 16,
    paddingEnd: 16,
    overscan: 2,
    useFlushSync: false,
  });

  if (!field || !groupBy)
    return (
      <EmptyState
        icon={SquareKanban}
        title="还没有分组字段"
        description="在上方的“分组”中选择一个字段，它的每个值就是一列。"
      />
    );
  if (!groups) return <NotLoaded query={counting} />;
  const hasNoMatch = isNarrowed && groups.every(({ count }) => count === 0);
  if (groups.length === 0 || hasNoMatch) return <NoRecords />;

  return (
    <RecordDrag<{ record: WireRecord; from: RecordGroup }, RecordGroup>
      renderDragged={({ record }) => <RecordCard record={record} className="rotate-1 shadow-lg" />}
      onDrop={({ record, from }, to) => {
        if (from.key !== to.key)
          edits.save([
            {
              record,
              values: { [field.fieldId]: valueAfterMove(field, record[field.fieldId], from, to) },
            },
          ]);
      }}
    >
      <div
        ref={setScroller}
        aria-busy={counting.isPlaceholderData}
        className={cn("relative flex-1 overflow-x-auto", FADES_WHILE_BUSY)}
      >
        <div className="absolute inset-y-3" style={{ width: across.getTotalSize() }}>
          {across.getVirtualItems().map(({ index, start }) => (
            <BoardColumn
              key={JSON.stringify(groups[index].key)}
              group={groups[index]}
              style={{ left: start, width: COLUMN_WIDTH }}
              {...{ field, groupBy, edits }}
            />
          ))}
        </div>
      </div>
      <div className="flex h-10 shrink-0 items-center gap-1 border-t px-2 text-muted-foreground">
        <UndoEdits edits={edits} />
        <span className="ml-auto truncate px-2">
          按“{field.name}”分为 {groups.length} 列
        </span>
      </div>
    </RecordDrag>
  );
}
