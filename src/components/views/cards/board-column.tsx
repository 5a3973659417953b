import { useDroppable } from "@dnd-kit/core";
import { useVirtualizer } from "@tanstack/react-virtual";
import { uniqBy } from "es-toolkit";
import { Plus } from "lucide-react";
import { useMemo, useState, type ComponentProps, type CSSProperties, type ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { LoadMore, loadMoreWithin } from "@/components/ui/load-more";
import { NotLoaded } from "@/components/ui/loaded";
import { Skeleton } from "@/components/ui/skeleton";
import { useRecordList } from "@/hooks/records/use-record-list";
import { cn } from "@/lib/class-names";
import { formatCount } from "@/lib/decimal/format-count";
import type { Field } from "@/lib/fields/field";
import { kindOf } from "@/lib/fields/registry";
import type { WireRecord } from "@/lib/fields/values";
import type { Dimension, RecordGroup } from "@/lib/records/query";
import { belongsToGroup } from "@/lib/views/board-moves";
import { groupsAreValues } from "@/lib/views/cell-rights";
import { useRecordGrip } from "../editing/record-grip";
import type { RecordEdits } from "../editing/use-record-edits";
import { GroupLabel } from "../group-label";
import { InTurn } from "../in-turn";
import { useOpenView } from "../open-view";
import { useListedRecords } from "../use-listed-records";
import { RecordCard } from "./record-card";

const LOAD_AHEAD_PX = 1200;
const USUAL_CARD_HEIGHT = 150;

interface BoardColumnProps {
  field: Field;
  groupBy: Dimension;
  group: RecordGroup;
  edits: RecordEdits;
  style: CSSProperties;
}

export function BoardColumn({ field, groupBy, group, edits, style }: BoardColumnProps): ReactNode {
  const { definition, query, keeping, openRecord, createRecord } = useOpenView();
  const list = useRecordList(
    { ...query, inGroups: [{ ...groupBy, keys: [group.key] }] },
    keeping.gcTime,
  );
  const isValue = groupsAreValues(field);
  // A date's column is a period, so no move could say which day to write.
  const written = kindOf(field) === "date" ? [] : [field];

  const belongs = (record: WireRecord) =>
    !isValue || belongsToGroup(field, record[field.fieldId], group);
  const arriving = isValue ? edits.pendingRecords : [];
  const records = uniqBy([...arriving, ...(list.data ?? [])], ({ row_id }) => row_id)
    .map(edits.withPending)
    .filter(belongs);
  useListedRecords(records);
  const [scroller, setScroller] = useState<HTMLElement | null>(null);

  return (
    <DropColumn group={group} style={style}>
      <div className="flex h-11 shrink-0 items-center gap-2 pr-2 pl-3">
        <GroupLabel field={field} group={group} />
        <span className="mr-auto text-muted-foreground tabular-nums">
          {formatCount(group.count)}
        </span>
        {definition.canAdd && (
          <IconButton
            label="在此列新建"
            size="icon-sm"
            className="text-muted-foreground"
            onClick={() => createRecord(isValue ? { [field.fieldId]: group.value } : {})}
          >
            <Plus />
          </IconButton>
        )}
      </div>
      <div
        ref={setScroller}
        className="min-h-0 flex-1 overflow-y-auto px-2 pt-0.5 pb-2"
        onScroll={loadMoreWithin(LOAD_AHEAD_PX, list)}
      >
        {list.isPending && group.count > 0 && <Skeleton className="h-24" />}
        {group.count + records.length === 0 && (
          <p className="rounded-lg border border-dashed border-input py-6 text-center text-muted-foreground">
            暂无记录
          </p>
        )}
        {list.isLoadingError && <NotLoaded query={list} />}
        <CardStack scroller={scroller} records={records}>
          {(record) => (
            <BoardCard
              record={record}
              from={group}
              written={written}
              onOpen={() => openRecord(record.row_id, records)}
            />
          )}
        </CardStack>
        <LoadMore list={list} className="mt-2" />
      </div>
    </DropColumn>
  );
}

/** Every column renders again at each step of a drag, so this holds no more than it must. */
function DropColumn({ group, ...props }: ComponentProps<"section"> & { group: RecordGroup }) {
  const { setNodeRef, isOver } = useDroppable({ id: JSON.stringify(group.key), data: group });
  return (
    <section
      ref={setNodeRef}
      aria-label={group.label}
      className={cn(
        "absolute inset-y-0 flex flex-col rounded-xl bg-(--shade)/60 transition-colors",
        isOver && "bg-primary-soft ring-1 ring-primary/50",
      )}
      {...props}
    />
  );
}

interface CardStackProps {
  scroller: HTMLElement | null;
  records: WireRecord[];
  children: (record: WireRecord) => ReactNode;
}

/** Draws only the cards in sight, and leaves those alone as the column scrolls. */
function CardStack({ scroller, records, children }: CardStackProps) {
  const cards = useMemo(() => records.map(children), [records, children]);
  const down = useVirtualizer({
    getScrollElement: () => scroller,
    count: records.length,
    estimateSize: () => USUAL_CARD_HEIGHT,
    getItemKey: (index) => records[index].row_id,
    gap: 8,
    overscan: 2,
    useFlushSync: false,
  });
  return (
    <div className="relative" style={{ height: down.getTotalSize() }}>
      {down.getVirtualItems().map(({ key, index, start, size }) => (
        <div
          key={key}
          ref={down.measureElement}
          data-index={index}
          className="absolute w-full"
          style={{ top: start }}
        >
          <InTurn fallback={<div className="rounded-lg border bg-card" style={{ height: size }} />}>
            {cards[index]}
          </InTurn>
        </div>
      ))}
    </div>
  );
}

function BoardCard({
  record,
  from,
  written,
  onOpen,
}: {
  record: WireRecord;
  from: RecordGroup;
  written: Field[];
  onOpen: () => void;
}) {
  const { handle, isDragging } = useRecordGrip({ record, from }, written);
  return (
    <RecordCard
      record={record}
      className={cn(isDragging && "opacity-40")}
      onClick={onOpen}
      {...handle}
    />
  );
}
