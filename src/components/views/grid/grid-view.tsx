import { useEffect, useState, type ReactNode } from "react";
import { RecordMenuItems } from "@/components/records/record-menu-items";
import { onDemand } from "@/components/ui/lazy";
import { NotLoaded } from "@/components/ui/loaded";
import { useCommands } from "@/hooks/interaction/use-commands";
import { useElementSize } from "@/hooks/interaction/use-element-size";
import { useTableStyle } from "@/hooks/views/use-table-style";
import { cn } from "@/lib/class-names";
import { BatchBar } from "../batch/batch-bar";
import { useRecordEdits } from "../editing/use-record-edits";
import { NoRecords } from "../no-records";
import { useOpenView } from "../open-view";
import { FADES_WHILE_BUSY } from "../outdated";
import { GRID_COMMANDS } from "./cursor/grid-keys";
import { useCellCursor } from "./cursor/use-cell-cursor";
import { GridSheet } from "./grid-sheet";
import { ColumnItems, StatisticItems } from "./menus/column-items";
import { useGridMenu } from "./menus/grid-menu";
import { StatusBar } from "./status-bar";
import { useColumnDesign } from "./use-column-design";
import { useColumnStatistics } from "./use-column-statistics";
import { useGridColumns } from "./use-grid-columns";
import { useGridData } from "./use-grid-data";

const NewColumnItems = onDemand(
  () => import("./menus/new-column-items"),
  <div className="h-123.5 w-64" />,
);

const BATCH_BAR_MARGINS = 32;

export function GridView(): ReactNode {
  const { definition, view, shown, query, address } = useOpenView();
  const [scroller, setScroller] = useState<HTMLDivElement | null>(null);
  const { width } = useElementSize(scroller, "table");
  const [batchBar, setBatchBar] = useState<HTMLDivElement | null>(null);
  const batchBarHeight = useElementSize(batchBar).height;
  const styleChoice = useTableStyle(view.viewId, view.advancedSetting);
  const { pageSize, rowHeight } = styleChoice.style;
  const columns = useGridColumns(shown, styleChoice, width);
  const statistics = useColumnStatistics();
  const edits = useRecordEdits();
  const scope = JSON.stringify([query, address.page, address.group]);
  const cursor = useCellCursor(
    useGridData(pageSize, statistics.chosen, edits.withPending),
    edits,
    scope,
  );
  const { data, table } = cursor;

  useCommands(GRID_COMMANDS);
  useEffect(() => {
    scroller?.scrollTo({ top: 0 });
  }, [scroller, scope]);

  const design = useColumnDesign(() => scroller?.scrollTo({ left: scroller.scrollWidth }));
  const [openMenu, menu] = useGridMenu((subject) => {
    if (subject.kind === "row") {
      const { record } = subject;
      return (
        <RecordMenuItems
          {...{ definition, record }}
          viewId={view.viewId}
          switches={view.switchTypeList}
          onOpen={data.openRecord}
          offersOpen
        />
      );
    }
    if (subject.kind === "newColumn") return <NewColumnItems onPick={design.add} />;
    if (subject.kind === "statistic")
      return <StatisticItems field={subject.column.field} statistics={statistics} />;
    return (
      <ColumnItems
        column={subject.column}
        design={design}
        onFreeze={(frozenColumnCount) => styleChoice.change({ frozenColumnCount })}
      />
    );
  });

  if (!data.lines) return <NotLoaded query={data} rows={12} />;
  const isEmpty = data.groupField ? data.groupCount === 0 : table.records.length === 0;

  return (
    <>
      <div className="relative isolate min-h-0 flex-1 bg-card">
        <div
          ref={setScroller}
          aria-busy={data.isOutdated}
          className={cn(
            "absolute inset-0 overflow-auto overscroll-x-none bg-card contain-strict [overflow-anchor:none]",
            FADES_WHILE_BUSY,
          )}
        >
          <GridSheet
            {...{ scroller, cursor, columns, rowHeight, edits, statistics, openMenu }}
            roomBelow={batchBar ? batchBarHeight + BATCH_BAR_MARGINS : 0}
          />
        </div>
        {isEmpty && (
          <NoRecords
            total={data.groupField ? 0 : data.total}
            className="pointer-events-none absolute inset-0 pt-20 *:pointer-events-auto"
          />
        )}
        <BatchBar ref={setBatchBar} total={data.total} />
      </div>
      <StatusBar {...{ cursor, edits, styleChoice }} />
      {menu}
      {design.sheet}
    </>
  );
}
