import { Ellipsis, Lock, Maximize2, Plus } from "lucide-react";
import { memo, type MouseEvent, type ReactNode } from "react";
import { FieldCell } from "@/components/fields/field-cell";
import { TickMark } from "@/components/ui/checkbox";
import { cn } from "@/lib/class-names";
import type { WireRecord } from "@/lib/fields/values";
import type { CellValues } from "@/lib/grid/cell-edits";
import { InTurn } from "../in-turn";
import { tintOf } from "../record-tint";
import { ColumnCell, LeadCell, SkippedColumns } from "./grid-cells";
import type { GridColumn } from "./use-grid-columns";

export type RowAction = "tick" | "open" | "menu" | "create";

interface GridRowProps {
  /** Absent on the blank last row. */
  record: WireRecord | undefined;
  /** What has been entered on that row. */
  draft: CellValues | undefined;
  row: number;
  number: number;
  lineIndex: number;
  top: number;
  height: number;
  columns: GridColumn[];
  tickable: boolean;
  ticked: boolean;
  hovered: boolean;
  /** The selected columns of this row, and the active one; -1 for none. */
  selectedFrom: number;
  selectedTo: number;
  activeColumn: number;
  activeId: string;
  onAction: (action: RowAction, row: number, event: MouseEvent<HTMLElement>) => void;
}

/** Beyond this, a row's number needs smaller figures to fit its column. */
const MAX_FULL_SIZE_NUMBER = 99_999;
const ROW_BUTTON =
  "grid h-6 shrink-0 place-items-center rounded-sm text-muted-foreground hover:bg-accent hover:text-foreground";

/** The keyboard reaches these through the grid's own keys. */
function rowButton(
  { row, onAction }: Pick<GridRowProps, "row" | "onAction">,
  action: RowAction,
  label: string,
) {
  return {
    type: "button" as const,
    tabIndex: -1,
    title: label,
    "aria-label": label,
    onClick: (event: MouseEvent<HTMLElement>) => onAction(action, row, event),
  };
}

/** A screenful of these is drawn anew on every fast scroll, so only the row in hand has buttons. */
export const GridRow = memo(function GridRow({
  record,
  draft,
  row,
  number,
  lineIndex,
  top,
  height,
  columns,
  tickable,
  ticked,
  hovered,
  selectedFrom,
  selectedTo,
  activeColumn,
  activeId,
  onAction,
}: GridRowProps): ReactNode {
  const tint = ticked ? undefined : tintOf(record?.rowColor);

  return (
    <div
      role="row"
      aria-rowindex={lineIndex + 2}
      data-row={row}
      className={cn(
        "absolute flex w-full border-b",
        ticked ? "bg-primary-soft" : "bg-card hover:bg-background",
      )}
      style={{ top, height, backgroundColor: tint }}
    >
      <InTurn fallback={<div role="gridcell" />}>
        <RowLead {...{ record, row, number, tickable, ticked, hovered, onAction }} />
        <SkippedColumns columns={columns} />
        {columns.map((column) => (
          <RecordCell
            key={column.field.fieldId}
            column={column}
            record={record}
            values={record ?? draft}
            selected={column.index >= selectedFrom && column.index <= selectedTo}
            id={column.index === activeColumn ? activeId : undefined}
          >
            {hovered && record && column.index === 0 ? (
              <button
                {...rowButton({ row, onAction }, "open", "打开记录")}
                className={cn(
                  ROW_BUTTON,
                  "w-6 border bg-card text-primary",
                  column.numeric ? "-order-1 mr-auto -ml-1.5" : "-mr-1 ml-auto",
                )}
              >
                <Maximize2 className="size-3.5" />
              </button>
            ) : null}
          </RecordCell>
        ))}
      </InTurn>
    </div>
  );
});

type RowLeadProps = Pick<
  GridRowProps,
  "record" | "row" | "number" | "tickable" | "ticked" | "hovered" | "onAction"
>;

const RowLead = memo(function RowLead({
  record,
  number,
  tickable,
  ticked,
  hovered,
  ...row
}: RowLeadProps) {
  if (!record)
    return (
      <LeadCell className="justify-center">
        <button {...rowButton(row, "create", "添加一行")} className={cn(ROW_BUTTON, "w-6")}>
          <Plus className="size-3.5" />
        </button>
      </LeadCell>
    );
  const showsTick = tickable && (ticked || hovered);
  const Face = tickable ? "button" : "span";
  const asTickBox = tickable && {
    role: "checkbox",
    "aria-checked": ticked,
    ...rowButton(row, "tick", `选择第 ${number} 行`),
  };
  return (
    <LeadCell>
      <Face
        {...asTickBox}
        title={record.rowLock}
        className={cn(
          "flex h-full min-w-0 flex-1 items-center gap-0.5 text-xs text-muted-foreground tabular-nums",
          showsTick ? "pl-2" : "justify-center",
          number > MAX_FULL_SIZE_NUMBER && "text-[10px] tracking-tight",
        )}
      >
        {showsTick ? <TickMark checked={ticked} /> : number}
        {!showsTick && record.rowLock && <Lock className="size-3 text-warning" />}
      </Face>
      {hovered && (
        <button
          {...rowButton(row, "menu", "更多操作")}
          aria-haspopup="menu"
          className={cn(ROW_BUTTON, "w-5")}
        >
          <Ellipsis className="size-3.5" />
        </button>
      )}
    </LeadCell>
  );
});

interface RecordCellProps {
  column: GridColumn;
  record: WireRecord | undefined;
  values: WireRecord | CellValues | undefined;
  selected: boolean;
  /** Only the active cell has one. */
  id: string | undefined;
  children: ReactNode;
}

const FULL_HINT_WIDTH = 196;

const RecordCell = memo(function RecordCell({
  column,
  record,
  values,
  selected,
  id,
  children,
}: RecordCellProps) {
  const { field, index } = column;
  return (
    <ColumnCell
      id={id}
      column={column}
      data-column={index}
      aria-selected={selected}
      className={cn(
        "min-w-0 overflow-clip px-2.5 [&_.truncate]:min-w-0 [&_.truncate]:overflow-clip",
        values && "border-r",
        selected && !id && "bg-linear-0 from-primary/10 to-primary/10",
      )}
    >
      {values && <FieldCell field={field} value={values[field.fieldId]} record={record} />}
      {children}
      {!values && index === 0 && (
        <span className="truncate text-xs text-muted-foreground">
          {column.width < FULL_HINT_WIDTH ? "输入或粘贴" : "在此输入，或从 Excel 粘贴多行"}
        </span>
      )}
    </ColumnCell>
  );
});
