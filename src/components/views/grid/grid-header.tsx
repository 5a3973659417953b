import { ChevronDown, Plus } from "lucide-react";
import { memo, useState, type ReactNode } from "react";
import { FieldIcon } from "@/components/fields/field-icon";
import { Button } from "@/components/ui/button";
import { Checkbox } from "@/components/ui/checkbox";
import {
  DropdownMenu,
  DropdownMenuContent,
  DropdownMenuItem,
  DropdownMenuTrigger,
} from "@/components/ui/dropdown-menu";
import { useStableCallback } from "@/hooks/interaction/use-stable-callback";
import { useViewUpdate } from "@/hooks/views/use-view-update";
import { cn } from "@/lib/class-names";
import type { RowLine } from "@/lib/grid/grid-lines";
import { moveItem } from "@/lib/move-item";
import { useOpenView } from "../open-view";
import { ariaSortOf, ResizeHandle, SortArrow } from "./column-heading";
import { ColumnCell, LeadCell, SkippedColumns } from "./grid-cells";
import { ADDER_WIDTH, BAR_HEIGHT } from "./grid-sizes";
import type { OpenGridMenu } from "./menus/grid-menu";
import type { GridColumn } from "./use-grid-columns";

const RESIZE_STEPS: Record<string, number> = { ArrowLeft: -20, ArrowRight: 20 };

const DRAGGED_COLUMN = "application/x-qianmo-column";

/** The width at which every cell of a column that is on screen shows whole. */
function fittingWidth(inGrid: Element, { index }: GridColumn) {
  const cells = [
    ...(inGrid
      .closest("[role=grid]")
      ?.querySelectorAll<HTMLElement>(`[aria-colindex="${index + 2}"]`) ?? []),
  ];
  for (const { style } of cells) style.flexBasis = "max-content";
  const widths = cells.map((cell) => cell.getBoundingClientRect().width);
  for (const { style } of cells) style.flexBasis = "";
  return Math.ceil(Math.max(...widths));
}

interface GridHeaderProps {
  columns: GridColumn[];
  rows: RowLine[];
  /** Where the last column ends. */
  width: number;
  openMenu: OpenGridMenu;
}

export const GridHeader = memo(function GridHeader({
  columns,
  rows,
  width,
  openMenu,
}: GridHeaderProps): ReactNode {
  const { addsFields, offersBatch, query, view, shown } = useOpenView();
  const sorts = query.sorts ?? view.sorts;
  const update = useViewUpdate(view);
  const moveColumn = useStableCallback((fieldId: string, to: number) => {
    const fieldIds = shown.map((field) => field.fieldId);
    const from = fieldIds.indexOf(fieldId);
    if (from >= 0 && from !== to) update.save({ dataFields: moveItem(fieldIds, from, to) });
  });
  return (
    <div
      role="row"
      aria-rowindex={1}
      className="sticky top-0 z-4 flex shrink-0 border-b bg-background"
      style={{ height: BAR_HEIGHT }}
    >
      {offersBatch ? (
        <TickAll rows={rows} />
      ) : (
        <LeadCell role="columnheader">
          <span className="sr-only">序号</span>
        </LeadCell>
      )}
      <SkippedColumns columns={columns} />
      {columns.map((column) => (
        <HeaderCell
          key={column.field.fieldId}
          column={column}
          isAsc={sorts.find(({ fieldId }) => fieldId === column.field.fieldId)?.isAsc}
          openMenu={openMenu}
          moveColumn={addsFields ? moveColumn : undefined}
        />
      ))}
      {addsFields && (
        <div
          role="columnheader"
          className="absolute inset-y-0 border-r"
          style={{ left: width, width: ADDER_WIDTH }}
        >
          <button
            type="button"
            aria-haspopup="menu"
            className="flex size-full items-center justify-center gap-1 text-muted-foreground -outline-offset-2 hover:bg-muted hover:text-foreground"
            onClick={(event) => openMenu({ kind: "newColumn" }, event.currentTarget)}
          >
            <Plus className="size-3.5" />
            添加字段
          </button>
        </div>
      )}
    </div>
  );
});

const HeaderCell = memo(function HeaderCell({
  column,
  isAsc,
  openMenu,
  moveColumn,
}: {
  column: GridColumn;
  isAsc?: boolean;
  openMenu: OpenGridMenu;
  moveColumn?: (fieldId: string, to: number) => void;
}) {
  const [isDropTarget, setDropTarget] = useState(false);
  const { field } = column;
  return (
    <ColumnCell
      role="columnheader"
      column={column}
      aria-sort={ariaSortOf(isAsc)}
      className={cn("border-r", !column.frozen && "relative", isDropTarget && "bg-primary-soft")}
      onDragOver={(event) => {
        if (!moveColumn || !event.dataTransfer.types.includes(DRAGGED_COLUMN)) return;
        event.preventDefault();
        setDropTarget(true);
      }}
      onDragLeave={() => setDropTarget(false)}
      onDrop={({ dataTransfer }) => {
        setDropTarget(false);
        moveColumn?.(dataTransfer.getData(DRAGGED_COLUMN), column.index);
      }}
    >
      <button
        type="button"
        aria-haspopup="menu"
        title={field.comment || field.name}
        draggable={moveColumn !== undefined}
        onDragStart={({ dataTransfer }) => dataTransfer.setData(DRAGGED_COLUMN, field.fieldId)}
        className={cn(
          "flex size-full items-center gap-1.5 px-2.5 font-medium -outline-offset-2 hover:bg-muted",
          column.numeric && "justify-end",
        )}
        onClick={(event) => openMenu({ kind: "column", column }, event.currentTarget)}
        onContextMenu={(event) => {
          event.preventDefault();
          event.currentTarget.click();
        }}
        onKeyDown={(event) => {
          if (!event.shiftKey || !(event.key in RESIZE_STEPS)) return;
          event.preventDefault();
          column.resizeTo(column.width + RESIZE_STEPS[event.key]);
        }}
      >
        <FieldIcon fieldType={field.fieldType} />
        <span className="truncate">{field.name}</span>
        <SortArrow isAsc={isAsc} />
      </button>
      <ResizeHandle
        title="拖动调整列宽，双击适应内容"
        column={column}
        onDoubleClick={({ currentTarget }) => column.resizeTo(fittingWidth(currentTarget, column))}
      />
    </ColumnCell>
  );
});

const TickAll = memo(function TickAll({ rows }: { rows: RowLine[] }) {
  const { ticks } = useOpenView();
  const rowIds = rows.flatMap(({ record }) => record?.row_id ?? []);
  const everyTicked = rowIds.length > 0 && rowIds.every(ticks.has);
  return (
    <LeadCell role="columnheader" className="justify-between pl-2">
      <Checkbox
        aria-label="选择本页记录"
        disabled={rowIds.length === 0}
        checked={everyTicked || (ticks.any && "indeterminate")}
        onCheckedChange={() => (everyTicked ? ticks.clear() : ticks.set(rowIds, true))}
      />
      <DropdownMenu>
        <DropdownMenuTrigger asChild>
          <Button
            variant="ghost"
            size="icon-xs"
            aria-label="选择范围"
            disabled={rowIds.length === 0}
            className="relative w-5 text-muted-foreground"
          >
            <ChevronDown />
          </Button>
        </DropdownMenuTrigger>
        <DropdownMenuContent>
          <DropdownMenuItem onSelect={ticks.tickAll}>选择所有记录</DropdownMenuItem>
          <DropdownMenuItem disabled={!ticks.any} onSelect={ticks.clear}>
            取消选择
          </DropdownMenuItem>
        </DropdownMenuContent>
      </DropdownMenu>
    </LeadCell>
  );
});
