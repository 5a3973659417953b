import { sumBy } from "es-toolkit";
import { CalendarDays } from "lucide-react";
import { useState, type ReactNode } from "react";
import { EmptyState } from "@/components/ui/empty-state";
import { ErrorState } from "@/components/ui/error-state";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useElementSize } from "@/hooks/interaction/use-element-size";
import { useOrg } from "@/hooks/org/use-org";
import { cn } from "@/lib/class-names";
import { formatCount } from "@/lib/decimal/format-count";
import { fieldById } from "@/lib/fields/find-field";
import { cutTo, DatePrecision, DEFAULT_TIME_ZONE, wallClock } from "@/lib/time/wall-clock";
import {
  daysBetween,
  shiftedDates,
  touching,
  weeksOf,
  type SpanFields,
} from "@/lib/views/calendar-layout";
import { RecordDrag } from "../editing/record-drag";
import { UndoEdits } from "../editing/undo-edits";
import { useRecordEdits } from "../editing/use-record-edits";
import { InTurn } from "../in-turn";
import { useOpenView } from "../open-view";
import { FADES_WHILE_BUSY } from "../outdated";
import { useListedRecords } from "../use-listed-records";
import { CalendarBar } from "./calendar-bar";
import { EventChip, type DraggedEvent } from "./calendar-event";
import { CalendarWeek } from "./calendar-week";

/** A month or week with more records than this shows how many each day has, and lists a day on request. */
const MAX_DRAWN_EVENTS = 500;
const WEEKDAYS = [..."一二三四五六日"];

export default function CalendarView(): ReactNode {
  const { view, fields } = useOpenView();
  const [startId, endId] = [view.startFieldId, view.endFieldId].map(
    (fieldId) => fieldById(fields, fieldId)?.fieldId,
  );
  if (startId) return <Calendar span={{ startId, endId }} />;
  return (
    <EmptyState
      icon={CalendarDays}
      title="还没有日期字段"
      description="应用管理员可以在“视图设置”中选择记录按哪个日期排进日历。"
    />
  );
}

function useEvents(span: SpanFields, days: string[]) {
  const { query, keeping } = useOpenView();
  const onShow = {
    ...query,
    ...touching(span, days[0], days[days.length - 1]),
    sorts: [{ fieldId: span.startId, isAsc: true }],
  };
  const counting = useApiQuery(
    "/apprun/worksheetData/queryGroups",
    { ...onShow, groupBy: { fieldId: span.startId } },
    keeping,
  );
  const counts = counting.data;
  const total = counts && sumBy(counts, ({ count }) => count);
  const isCrowded = total !== undefined && total > MAX_DRAWN_EVENTS;
  const listing = useApiQuery(
    "/apprun/worksheetData/queryInfo",
    counts && !isCrowded ? { ...onShow, pageSize: MAX_DRAWN_EVENTS } : null,
    keeping,
  );
  return {
    failed: [counting, listing].find(({ isLoadingError }) => isLoadingError),
    isBusy: counting.isPlaceholderData || (!isCrowded && listing.isPlaceholderData),
    total,
    isCrowded,
    records: isCrowded ? undefined : listing.data?.records,
    counts: isCrowded ? counts : undefined,
  };
}

function Calendar({ span }: { span: SpanFields }) {
  const { address } = useOpenView();
  const [openedAt] = useState(() => Date.now());
  const today = wallClock(
    openedAt,
    useOrg().data?.timeZone ?? DEFAULT_TIME_ZONE,
    DatePrecision.Day,
  );
  const unit = address.week ? "week" : "month";
  const shownDay =
    address.week || (today.startsWith(address.month) ? today : `${address.month}-01`);
  const month = unit === "month" ? cutTo(shownDay, DatePrecision.Month) : "";
  const weeks = weeksOf(shownDay, unit);
  const { failed, isBusy, total, isCrowded, records, counts } = useEvents(span, weeks.flat());
  const edits = useRecordEdits();
  const events = records?.map(edits.withPending) ?? [];
  useListedRecords(events);
  const [sheet, setSheet] = useState<HTMLElement | null>(null);
  const weekHeight = useElementSize(sheet).height / weeks.length;
  if (failed) return <ErrorState error={failed.error} onRetry={failed.refetch} />;

  return (
    <RecordDrag<DraggedEvent, { day: string }>
      renderDragged={({ record }) => (
        <EventChip record={record} span={span} className="shadow-md" />
      )}
      onDrop={({ record, listedOn }, { day }, origin) => {
        const days = daysBetween(listedOn ?? origin?.day ?? day, day);
        if (days !== 0) edits.save([{ record, values: shiftedDates(record, span, days) }]);
      }}
    >
      <CalendarBar day={shownDay} unit={unit} today={today}>
        <span className="mr-2 text-muted-foreground tabular-nums">
          {total === undefined ? "正在加载…" : `共 ${formatCount(total)} 条`}
          {isCrowded && "，按开始日期计数"}
        </span>
        <UndoEdits edits={edits} />
      </CalendarBar>
      <div className="grid shrink-0 grid-cols-7 bg-card pb-1 text-xs text-muted-foreground *:pl-2.5">
        {WEEKDAYS.map((name) => (
          <span key={name}>周{name}</span>
        ))}
      </div>
      <div
        ref={setSheet}
        aria-busy={isBusy}
        className={cn("flex min-h-0 flex-1 flex-col overflow-y-auto bg-card", FADES_WHILE_BUSY)}
      >
        {weeks.map((days) => (
          <InTurn key={days[0]} fallback={<div className="flex-1 border-t" />}>
            <CalendarWeek height={weekHeight} {...{ days, month, today, span, events, counts }} />
          </InTurn>
        ))}
      </div>
    </RecordDrag>
  );
}
