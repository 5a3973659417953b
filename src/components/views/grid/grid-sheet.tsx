import { useId, useRef, useState, type MouseEvent, type ReactNode } from "react";
import { useStableCallback } from "@/hooks/interaction/use-stable-callback";
import type { RecordEdits } from "../editing/use-record-edits";
import { useOpenView } from "../open-view";
import { CursorLayer } from "./cursor/cursor-layer";
import { rangeActions } from "./cursor/range-actions";
import type { CellCursor } from "./cursor/use-cell-cursor";
import { useGridPointer } from "./cursor/use-grid-pointer";
import { GridFooter } from "./grid-footer";
import { GridHeader } from "./grid-header";
import { GridRow, type RowAction } from "./grid-row";
import { ADDER_WIDTH, BAR_HEIGHT } from "./grid-sizes";
import { GroupLine } from "./group-line";
import type { OpenGridMenu } from "./menus/grid-menu";
import type { ColumnStatistics } from "./use-column-statistics";
import type { GridColumn } from "./use-grid-columns";
import { useGridWindow } from "./use-grid-window";

interface GridSheetProps {
  /** Lets the last rows scroll clear of a bar that floats over them. */
  roomBelow: number;
  scroller: HTMLElement | null;
  cursor: CellCursor;
  columns: GridColumn[];
  rowHeight: number;
  edits: RecordEdits;
  statistics: ColumnStatistics;
  openMenu: OpenGridMenu;
}

function useRowActions({ table: { records }, data }: CellCursor, openMenu: OpenGridMenu) {
  const { ticks, createRecord } = useOpenView();
  const lastTicked = useRef(0);
  return useStableCallback((action: RowAction, row: number, event: MouseEvent<HTMLElement>) => {
    const record = records[row];
    if (action === "create") return createRecord();
    if (action === "open") return data.openRecord(record.row_id);
    if (action === "menu") return openMenu({ kind: "row", record }, event.currentTarget);
    const from = event.shiftKey ? lastTicked.current : row;
    const run = records.slice(Math.min(from, row), Math.max(from, row) + 1);
    ticks.set(
      run.map(({ row_id }) => row_id),
      !ticks.has(record.row_id),
    );
    lastTicked.current = row;
  });
}

function useHoveredRow() {
  const [hoveredRow, setHoveredRow] = useState(-1);
  const hovering = {
    onMouseOver: ({ target }: MouseEvent) =>
      setHoveredRow(
        Number((target as Element).closest<HTMLElement>("[data-row]")?.dataset.row ?? -1),
      ),
    onMouseLeave: () => setHoveredRow(-1),
  };
  return { hoveredRow, hovering };
}

/** What lies inside the scrolling box. Only this renders again as it scrolls. */
export function GridSheet({
  scroller,
  cursor,
  columns,
  rowHeight,
  edits,
  statistics,
  openMenu,
  roomBelow,
}: GridSheetProps): ReactNode {
  const openView = useOpenView();
  const gridId = useId();
  const typingRef = useRef<HTMLTextAreaElement>(null);
  const { data, selection, size } = cursor;
  const { lines = [] } = data;
  const viewport = useGridWindow(scroller, lines, columns, rowHeight);
  const actions = rangeActions(cursor, edits, openView);
  const pointer = useGridPointer(cursor, actions, viewport, typingRef, openMenu);
  const { highlighted, onFillStart } = pointer;
  const onAction = useRowActions(cursor, openMenu);
  const { hoveredRow, hovering } = useHoveredRow();
  const hasFooter = !openView.isEmbedded || statistics.chosen.length > 0;

  return (
    <div
      className="relative min-h-full min-w-full"
      style={{
        width: viewport.width + (openView.addsFields ? ADDER_WIDTH : 0),
        height: viewport.height - (hasFooter ? 0 : BAR_HEIGHT) + roomBelow,
      }}
    >
      <div
        id={gridId}
        role="grid"
        aria-label={openView.definition.name}
        aria-rowcount={lines.length + 2}
        aria-colcount={columns.length + 1}
        aria-multiselectable
        className="absolute inset-0 flex flex-col select-none"
        {...pointer.handlers}
        {...hovering}
      >
        <GridHeader
          columns={viewport.columns}
          rows={data.rows}
          width={viewport.width}
          openMenu={openMenu}
        />
        {viewport.lines.map(({ index, start: top, size: height }) => {
          const line = lines[index];
          const shared = { lineIndex: index, columns: viewport.columns };
          if (line.kind !== "row")
            return (
              <GroupLine
                key={line.key}
                {...shared}
                {...{ line, data }}
                style={{ top, height }}
                statistics={statistics.chosen}
                isScrolling={viewport.isScrolling}
              />
            );
          const row = viewport.rowOfLine[index];
          const selected =
            highlighted && row >= highlighted.top && row <= highlighted.bottom ? highlighted : null;
          return (
            <GridRow
              key={line.key}
              {...shared}
              {...{ row, top, height, onAction }}
              record={line.record}
              draft={line.record ? undefined : cursor.draft}
              number={data.firstRowNumber + row}
              ticked={line.record !== undefined && openView.ticks.has(line.record.row_id)}
              tickable={openView.offersBatch}
              hovered={row === hoveredRow}
              selectedFrom={selected?.left ?? -1}
              selectedTo={selected?.right ?? -1}
              activeColumn={selection?.active.row === row ? selection.active.column : -1}
              activeId={`${gridId}-active`}
            />
          );
        })}
        {hasFooter && (
          <GridFooter
            columns={viewport.columns}
            statistics={statistics}
            rowIndex={lines.length + 2}
            openMenu={openMenu}
          />
        )}
      </div>
      {size.rows * size.columns > 0 && (
        <CursorLayer
          {...{ cursor, actions, edits, viewport, gridId, typingRef, openMenu, onFillStart }}
        />
      )}
      {columns.at(0)?.frozen && <FrozenEdge width={viewport.frozenWidth} />}
    </div>
  );
}

function FrozenEdge({ width }: { width: number }) {
  return (
    <div className="pointer-events-none absolute inset-0">
      <div
        className="sticky left-0 z-5 h-full border-r border-input shadow-[3px_0_4px_-2px_var(--shade)]"
        style={{ width }}
      />
    </div>
  );
}
