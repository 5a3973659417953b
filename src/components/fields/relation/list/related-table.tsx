import { sumBy } from "es-toolkit";
import { Layers, Pin, PinOff, Trash2, Unlink } from "lucide-react";
import { useState, type CSSProperties, type ReactNode } from "react";
import { HoverCard } from "@/components/ui/hover-card";
import { IconButton } from "@/components/ui/icon-button";
import { ariaSortOf, ResizeHandle, SortArrow } from "@/components/views/grid/column-heading";
import { LEAD_WIDTH } from "@/components/views/grid/grid-sizes";
import { useGridColumns, type GridColumn } from "@/components/views/grid/use-grid-columns";
import { useElementSize } from "@/hooks/interaction/use-element-size";
import type { TableStyleChoice } from "@/hooks/views/use-table-style";
import { cn } from "@/lib/class-names";
import type { Field } from "@/lib/fields/field";
import type { WireRecord } from "@/lib/fields/values";
import type { LinkedRow } from "@/lib/forms/form-value";
import { titleOfRow } from "@/lib/relations/links";
import { relatedFieldsByIds, type Relation } from "@/lib/relations/relation";
import { FieldCell } from "../../field-cell";
import { RecordDetails } from "../record-details";
import type { Links } from "../use-links";
import type { RelatedOrder } from "../use-related-rows";
import { useListFields } from "./use-list-fields";

interface RelatedTableProps extends Pick<Links, "opener" | "remover"> {
  relation: Relation;
  rows: LinkedRow[];
  firstNumber: number;
  order: RelatedOrder;
  /** Absent for links that are not saved yet, which keep the order they were added in. */
  onSort?: (fieldId: string) => void;
  styleChoice: TableStyleChoice;
  /** Shown in place of the rows. */
  empty: ReactNode;
}

const ROWS_OF_FULL_HEIGHT = 10;
const CELL = "h-8.5 border-r border-b bg-inherit p-0";
/** The row numbers' column, when it also holds the merged fields' icon. */
const MERGED_LEAD_WIDTH = 55;
const REMOVER_WIDTH = 36;
const END_CELL = "sticky right-0 border-b bg-inherit px-1.5 py-0 shadow-[-1px_0_var(--border)]";
const placeOf = ({ frozen, left, width }: GridColumn): CSSProperties =>
  frozen ? { width, left, position: "sticky", zIndex: 1 } : { width };

function Heading({
  column,
  order,
  onSort,
  styleChoice,
}: Pick<RelatedTableProps, "order" | "onSort" | "styleChoice"> & {
  column: GridColumn;
}) {
  const { field, frozen, index, numeric } = column;
  const isAsc = order.sortFieldId === field.fieldId ? (order.isAsc ?? undefined) : undefined;
  return (
    <th
      scope="col"
      aria-sort={ariaSortOf(isAsc)}
      className={cn(CELL, "group/heading relative font-medium")}
      style={placeOf(column)}
    >
      <div className={cn("flex h-full items-center", numeric && "flex-row-reverse")}>
        <button
          type="button"
          disabled={!onSort}
          title={field.comment || field.name}
          className={cn(
            "flex h-full min-w-0 flex-1 items-center gap-1 px-2.5 -outline-offset-2",
            numeric && "justify-end",
          )}
          onClick={() => onSort?.(field.fieldId)}
        >
          <span className="truncate">{field.name}</span>
          <SortArrow isAsc={isAsc} />
        </button>
        {column.canFreeze && (
          <IconButton
            label={frozen ? "取消冻结" : "冻结至此列"}
            size="icon-xs"
            className="mx-2 text-muted-foreground opacity-0 group-hover/heading:opacity-100 focus-visible:opacity-100"
            onClick={() => styleChoice.change({ frozenColumnCount: frozen ? index : index + 1 })}
          >
            {frozen ? <PinOff /> : <Pin />}
          </IconButton>
        )}
      </div>
      <ResizeHandle title="拖动调整列宽" column={column} />
    </th>
  );
}

function MergedFields({ fields, row }: { fields: Field[]; row: LinkedRow }) {
  const mark = (
    <span
      tabIndex={0}
      role="img"
      aria-label="更多字段"
      className="-ml-1.5 rounded-sm p-1.5 -outline-offset-2"
      onClick={(event) => event.stopPropagation()}
    >
      <Layers className="size-3.5" />
    </span>
  );
  return (
    <HoverCard trigger={mark} openDelay={150} side="right" className="w-72 px-3 py-2">
      <RecordDetails fields={fields} row={row} />
    </HoverCard>
  );
}

interface RowProps {
  relation: Relation;
  row: LinkedRow;
  number: number;
  columns: GridColumn[];
  open?: () => void;
  remove?: () => void;
}

function RelatedRow({ relation, row, number, columns, open, remove }: RowProps) {
  const merged = relatedFieldsByIds(relation, relation.mergeFieldList);
  return (
    <tr className={cn("bg-card hover:bg-background", open && "cursor-pointer")} onClick={open}>
      <th
        scope="row"
        className={cn(
          CELL,
          "sticky left-0 z-1 text-xs font-normal text-muted-foreground tabular-nums",
        )}
      >
        <div className="flex items-center">
          <button
            type="button"
            disabled={!open}
            aria-label={open && `打开${titleOfRow(row)}`}
            className="h-6 flex-1 -outline-offset-2"
          >
            {number}
          </button>
          {merged.length > 0 && <MergedFields fields={merged} row={row} />}
        </div>
      </th>
      {columns.map((column) => (
        <td key={column.field.fieldId} className={CELL} style={placeOf(column)}>
          <div
            className={cn(
              "flex items-center overflow-hidden px-2.5",
              column.numeric && "justify-end",
            )}
          >
            {row.values ? (
              <FieldCell
                field={column.field}
                value={row.values[column.field.fieldId]}
                record={row.values as WireRecord}
              />
            ) : (
              column.index === 0 && <span className="truncate">{titleOfRow(row)}</span>
            )}
          </div>
        </td>
      ))}
      <td className={remove ? END_CELL : "border-b"}>
        {remove && (
          <IconButton
            label={relation.ownsRows ? "删除" : "取消关联"}
            size="icon-xs"
            className="align-middle text-muted-foreground"
            onClick={(event) => {
              event.stopPropagation();
              remove();
            }}
          >
            {relation.ownsRows ? <Trash2 /> : <Unlink />}
          </IconButton>
        )}
      </td>
    </tr>
  );
}

export function RelatedTable({
  relation,
  rows,
  firstNumber,
  opener,
  remover,
  empty,
  ...heading
}: RelatedTableProps): ReactNode {
  const [frame, setFrame] = useState<HTMLElement | null>(null);
  const { width } = useElementSize(frame, "table");
  const fields = useListFields(relation);
  const leadWidth = relation.mergeFieldList.length > 0 ? MERGED_LEAD_WIDTH : LEAD_WIDTH;
  const columns = useGridColumns(fields, heading.styleChoice, width, leadWidth);
  return (
    <div
      ref={setFrame}
      // Without rows it may hold nothing else by which the keyboard could scroll it.
      tabIndex={rows.length === 0 ? 0 : undefined}
      className={cn(
        "relative isolate flex max-h-97 flex-col overflow-auto rounded-md border",
        rows.length === 0 && "min-h-45",
        rows.length >= ROWS_OF_FULL_HEIGHT && "min-h-97",
      )}
    >
      <table
        aria-label={relation.name}
        className="-mb-px min-w-full table-fixed border-separate border-spacing-0"
        style={{
          width: leadWidth + sumBy(columns, (column) => column.width) + REMOVER_WIDTH,
        }}
      >
        <thead hidden={columns.length === 0} className="sticky top-0 z-2">
          <tr className="bg-background">
            <th
              scope="col"
              aria-label="序号"
              className={cn(CELL, "sticky left-0 z-1")}
              style={{ width: leadWidth }}
            />
            {columns.map((column) => (
              <Heading key={column.field.fieldId} column={column} {...heading} />
            ))}
            <td className={rows.some(remover) ? END_CELL : "border-b"} />
          </tr>
        </thead>
        <tbody>
          {rows.map((row, offset) => (
            <RelatedRow
              key={row.row_id}
              {...{ relation, row, columns }}
              number={firstNumber + offset}
              open={opener(row)}
              remove={remover(row)}
            />
          ))}
        </tbody>
      </table>
      {rows.length === 0 && (
        <div className="sticky left-0 flex flex-1 flex-col justify-center">{empty}</div>
      )}
    </div>
  );
}
