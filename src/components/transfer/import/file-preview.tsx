import type { ReactNode } from "react";
import { cn } from "@/lib/class-names";
import { columnLetter } from "@/lib/transfer/cell-names";
import type { ImportPlan } from "@/lib/transfer/import";

const MARGIN = "bg-muted px-2 text-center text-xs font-normal text-muted-foreground tabular-nums";

/** The top of the sheet as a spreadsheet shows it, with the header marked and what lies above it dimmed. */
export function FilePreview({
  plan: { firstRows, columns, headerRow },
}: {
  plan: ImportPlan;
}): ReactNode {
  return (
    <table className="min-w-full border-separate border-spacing-0 **:[td,th]:h-8 **:[td,th]:border-r **:[td,th]:border-b">
      <thead className="sticky top-0 z-10">
        <tr>
          <td className={cn(MARGIN, "w-10")} />
          {columns.map((_, column) => (
            <th key={column} scope="col" className={MARGIN}>
              {columnLetter(column)}
            </th>
          ))}
        </tr>
      </thead>
      <tbody>
        {firstRows.map((cells, index) => (
          <tr
            key={index}
            className={cn(
              index + 1 < headerRow && "text-muted-foreground",
              index + 1 === headerRow && "bg-primary-soft font-medium text-primary",
            )}
          >
            <th scope="row" className={cn(MARGIN, "sticky left-0")}>
              {index + 1}
            </th>
            {columns.map((_, column) => (
              <td key={column} title={cells[column]} className="max-w-56 min-w-20 truncate px-2">
                {cells[column]}
              </td>
            ))}
          </tr>
        ))}
      </tbody>
    </table>
  );
}
