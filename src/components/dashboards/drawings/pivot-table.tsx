import { useMemo, useState, type ReactNode } from "react";
import { Pager } from "@/components/ui/pager";
import { cn } from "@/lib/class-names";
import type { MeasureFormat } from "@/lib/dashboards/chart-data";
import { figureText } from "@/lib/dashboards/figures";
import { headingText, pivotOf, type Heading, type Pivot } from "@/lib/dashboards/pivot";
import type { DrawingProps } from "./drawing";

/** A larger table is shown a page at a time, so that drawing it never stalls the page. */
const CELLS_PER_PAGE = 1500;
const MIN_PAGE_ROWS = 10;

/** How many neighbours share a heading's cell at one level; 0 where an earlier one has drawn it. */
function spanAt(headings: Heading[], index: number, level: number): number {
  const own = headings[index];
  if (level >= own.length) return Number(level === own.length);
  const isSame = (other?: Heading) =>
    own.slice(0, level + 1).every((group, at) => other?.[at] === group);
  if (isSame(headings[index - 1])) return 0;
  let span = 1;
  while (isSame(headings[index + span])) span++;
  return span;
}

/** On a narrow card, the headings leave room for the first figures. */
const rowHeadingWidth = ({ rowNames }: Pivot) =>
  rowNames.length > 1 ? "max-w-[min(15rem,27cqw)]!" : "max-w-[min(15rem,38cqw)]!";

function ColumnHeadings({ pivot, measures }: { pivot: Pivot; measures: MeasureFormat[] }) {
  const { rowNames, columnNames, columns } = pivot;
  const namesMeasures = measures.length > 1 || columnNames.length === 0;
  const corner = rowNames.map((name, index) => (
    <th
      key={index}
      scope="col"
      rowSpan={columnNames.length + Number(namesMeasures)}
      title={name}
      className={cn("left-0 bg-muted text-left first:sticky", rowHeadingWidth(pivot))}
    >
      {name}
    </th>
  ));
  return (
    <thead className="sticky top-0 z-1 bg-muted text-muted-foreground [&_th]:font-medium">
      {columnNames.map((_, level) => (
        <tr key={level}>
          {level === 0 && corner}
          {columns.map((column, index) => {
            const span = spanAt(columns, index, level) * measures.length;
            const rowSpan = level === column.length ? columnNames.length - level : 1;
            return (
              span > 0 && (
                <th
                  key={index}
                  scope="col"
                  colSpan={span}
                  rowSpan={rowSpan}
                  className={cn(span === 1 && "text-right")}
                >
                  {headingText(column, level)}
                </th>
              )
            );
          })}
        </tr>
      ))}
      {namesMeasures && (
        <tr>
          {columnNames.length === 0 && corner}
          {columns.flatMap((_, column) =>
            measures.map(({ name }, index) => (
              <th key={`${column}:${index}`} scope="col" className="text-right">
                {name}
              </th>
            )),
          )}
        </tr>
      )}
    </thead>
  );
}

/** The pivot table, and also the figures behind any other chart. */
export function PivotTable({ chart, data, onPick }: DrawingProps): ReactNode {
  const pivot = useMemo(() => pivotOf(chart, data), [chart, data]);
  const { rowNames, columnNames, columns } = pivot;
  const [wantedPage, setPage] = useState(1);
  const pageSize = Math.max(
    MIN_PAGE_ROWS,
    Math.floor(CELLS_PER_PAGE / (columns.length * data.measures.length + rowNames.length)),
  );
  const pageIndex = Math.min(wantedPage, Math.ceil(pivot.rows.length / pageSize));
  const rows = pivot.rows.slice((pageIndex - 1) * pageSize, pageIndex * pageSize);

  const cellsOf = (row: Heading, column: Heading, position: number) =>
    data.measures.map((format, index) => {
      const values = pivot.valuesAt(row, column);
      return (
        <td
          key={`${position}:${index}`}
          className={cn(
            "text-right tabular-nums",
            column.length < columnNames.length && "bg-background font-medium",
          )}
        >
          {values && (
            <button
              type="button"
              className="rounded-sm hover:text-primary hover:underline phone:h-10 phone:w-full phone:min-w-10 phone:text-right"
              onClick={() => onPick(pivot.markAt(row, column))}
            >
              {figureText(format, values[index])}
            </button>
          )}
        </td>
      );
    });

  return (
    <div className="flex size-full flex-col gap-1">
      <div className="min-h-0 overflow-auto rounded-md border">
        <table className="w-full border-separate border-spacing-0 whitespace-nowrap [&_:is(th,td)]:h-8 [&_:is(th,td)]:truncate [&_:is(th,td)]:border-b [&_:is(th,td)]:px-2.5 [&_tbody>:last-child>*]:border-b-0 [&_td]:max-w-60 [&_th]:max-w-[min(15rem,38cqw)]">
          <ColumnHeadings pivot={pivot} measures={data.measures} />
          <tbody>
            {rows.map((row, index) => (
              <tr
                key={index}
                className={cn(
                  row.length < rowNames.length
                    ? "bg-background font-medium"
                    : "bg-card font-normal",
                )}
              >
                {rowNames.map((_, level) => {
                  const span = spanAt(rows, index, level);
                  const colSpan = level === row.length ? rowNames.length - level : 1;
                  const text = headingText(row, level);
                  return (
                    span > 0 && (
                      <th
                        key={level}
                        scope="row"
                        rowSpan={span}
                        colSpan={colSpan}
                        title={text}
                        className={cn(
                          "py-1.5 text-left align-top [font-weight:inherit]",
                          rowHeadingWidth(pivot),
                          level === 0 && "sticky left-0 bg-inherit",
                        )}
                      >
                        {text}
                      </th>
                    )
                  );
                })}
                {columns.flatMap((column, position) => cellsOf(row, column, position))}
              </tr>
            ))}
          </tbody>
        </table>
      </div>
      {pivot.rows.length > pageSize && (
        <Pager total={pivot.rows.length} {...{ pageIndex, pageSize }} onPageChange={setPage} />
      )}
    </div>
  );
}
