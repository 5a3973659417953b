import { memo, type ReactNode } from "react";
import { cn } from "@/lib/class-names";
import { ColumnCell, LeadCell, SkippedColumns } from "./grid-cells";
import { BAR_HEIGHT } from "./grid-sizes";
import type { OpenGridMenu } from "./menus/grid-menu";
import { StatisticValue } from "./statistic-value";
import type { ColumnStatistics } from "./use-column-statistics";
import type { GridColumn } from "./use-grid-columns";

interface GridFooterProps {
  columns: GridColumn[];
  statistics: ColumnStatistics;
  rowIndex: number;
  openMenu: OpenGridMenu;
}

export const GridFooter = memo(function GridFooter({
  columns,
  statistics,
  rowIndex,
  openMenu,
}: GridFooterProps): ReactNode {
  return (
    <div
      role="row"
      aria-rowindex={rowIndex}
      className="group sticky bottom-0 z-4 mt-auto flex shrink-0 border-t bg-background"
      style={{ height: BAR_HEIGHT }}
    >
      <LeadCell className="justify-center border-r-0 text-xs text-muted-foreground">统计</LeadCell>
      <SkippedColumns columns={columns} />
      {columns.map((column) => {
        const { field } = column;
        const chosen = statistics.chosen.find(({ fieldId }) => fieldId === field.fieldId);
        const result = statistics.results.find(
          ({ fieldId, statisticType }) =>
            fieldId === field.fieldId && statisticType === chosen?.statisticType,
        );
        return (
          <ColumnCell key={field.fieldId} column={column}>
            <button
              type="button"
              aria-haspopup="menu"
              className={cn(
                "group/figure flex size-full items-center px-2.5 -outline-offset-2 hover:bg-muted",
                column.numeric && "justify-end",
              )}
              onClick={(event) => openMenu({ kind: "statistic", column }, event.currentTarget)}
            >
              <span className="sr-only">{field.name}的统计</span>
              {chosen ? (
                <StatisticValue
                  field={field}
                  statisticType={chosen.statisticType}
                  value={result?.value}
                  hasFailed={statistics.hasFailed}
                />
              ) : (
                <span className="invisible truncate text-xs text-muted-foreground group-hover:visible group-focus-visible/figure:visible">
                  选择统计方式
                </span>
              )}
            </button>
          </ColumnCell>
        );
      })}
    </div>
  );
});
