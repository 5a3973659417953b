import type { ReactNode } from "react";
import {
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableHeader,
  TableRow,
} from "@/components/ui/table";
import { cn } from "@/lib/class-names";
import { durationText } from "@/lib/time/duration-text";
import type { ApprovalStatistics } from "@/lib/workflow/wire/task";

type Row = ApprovalStatistics["totals"] & { key: string; name: ReactNode };

export function minutesText(minutes: number | null): string {
  if (minutes === null) return "—";
  return minutes < 1 ? "不到 1 分钟" : durationText(Math.round(minutes) * 60_000);
}

const FIGURE = "text-right whitespace-nowrap tabular-nums";

/** Rows come slowest first, and get a bar for each average. */
export function TimingTable({ subject, rows }: { subject: string; rows: Row[] }): ReactNode {
  const slowest = Math.max(1, rows.at(0)?.averageMinutes ?? 0);
  return (
    <Table stacks className="min-w-160">
      <TableHeader>
        <TableRow>
          <TableHead>{subject}</TableHead>
          <TableHead className="w-2/6">平均用时</TableHead>
          <TableHead className="w-32 text-right">最长用时</TableHead>
          {["已处理", "待处理", "超时"].map((label) => (
            <TableHead key={label} className="w-20 text-right">
              {label}
            </TableHead>
          ))}
        </TableRow>
      </TableHeader>
      <TableBody>
        {rows.map((row) => (
          <TableRow key={row.key}>
            <TableCell leads className="max-w-72 wrap-anywhere">
              {row.name}
            </TableCell>
            <TableCell head="平均用时">
              <div className="flex items-center gap-2 whitespace-nowrap tabular-nums">
                {row.averageMinutes !== null && (
                  <span
                    className="h-2 min-w-1 rounded-full bg-info"
                    style={{ width: `${(60 * row.averageMinutes) / slowest}%` }}
                  />
                )}
                {minutesText(row.averageMinutes)}
              </div>
            </TableCell>
            <TableCell head="最长用时" className={FIGURE}>
              {minutesText(row.longestMinutes)}
            </TableCell>
            <TableCell head="已处理" className={FIGURE}>
              {row.handled}
            </TableCell>
            <TableCell head="待处理" className={FIGURE}>
              {row.open}
            </TableCell>
            <TableCell
              head="超时"
              className={cn(FIGURE, row.overdue > 0 && "font-medium text-destructive")}
            >
              {row.overdue}
            </TableCell>
          </TableRow>
        ))}
      </TableBody>
    </Table>
  );
}
