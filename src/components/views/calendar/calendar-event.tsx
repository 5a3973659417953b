import type { ComponentProps, ReactNode } from "react";
import { cn } from "@/lib/class-names";
import { fieldsByIds } from "@/lib/fields/find-field";
import type { OptionValue, WireRecord } from "@/lib/fields/values";
import { formatDate } from "@/lib/time/wall-clock";
import type { SpanFields } from "@/lib/views/calendar-layout";
import { recordTitle } from "@/lib/views/view-fields";
import { useRecordGrip } from "../editing/record-grip";
import { useOpenView } from "../open-view";
import { tintOf } from "../record-tint";

export interface DraggedEvent {
  record: WireRecord;
  /** The day whose list it was taken from. An event on the sheet moves from where it was grabbed. */
  listedOn?: string;
}

export function EventChip({
  record,
  span,
  className,
  ...button
}: ComponentProps<"button"> & { record: WireRecord; span: SpanFields }): ReactNode {
  const { view, fields } = useOpenView();
  const option =
    view.colorFieldId && (record[view.colorFieldId] as OptionValue[] | null)?.at(0)?.color;
  const color = String(record.rowColor ?? option ?? "var(--info)");
  const start = String(record[span.startId]);
  const title = recordTitle(fields, record);
  return (
    <button
      type="button"
      title={title}
      className={cn(
        "flex h-5.25 w-full items-center gap-1.5 overflow-hidden rounded-sm px-1.5 text-xs text-foreground hover:brightness-95",
        className,
      )}
      style={{ backgroundColor: tintOf(color) }}
      {...button}
    >
      <span
        className="size-1.5 shrink-0 rounded-full max-sm:hidden"
        style={{ backgroundColor: color }}
      />
      {start.includes(" ") && (
        <span className="tabular-nums max-md:hidden">{formatDate(start, "HH:mm")}</span>
      )}
      <span className="truncate font-medium">{title}</span>
    </button>
  );
}

export function CalendarEvent({
  record,
  listedOn,
  siblings,
  span,
}: DraggedEvent & { siblings: WireRecord[]; span: SpanFields }): ReactNode {
  const { fields, openRecord } = useOpenView();
  const written = fieldsByIds(fields, [span.startId, span.endId]);
  const { handle, isDragging } = useRecordGrip({ record, listedOn }, written);
  return (
    <EventChip
      {...handle}
      record={record}
      span={span}
      className={cn(isDragging && "opacity-40")}
      onClick={() => openRecord(record.row_id, siblings)}
    />
  );
}
