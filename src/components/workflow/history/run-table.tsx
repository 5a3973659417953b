import { xor } from "es-toolkit";
import type { ReactNode } from "react";
import { OutcomeBadge } from "@/components/approvals/status-badges";
import { Badge } from "@/components/ui/badge";
import { Checkbox } from "@/components/ui/checkbox";
import {
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableHeader,
  TableRow,
} from "@/components/ui/table";
import { UNTITLED } from "@/lib/fields/values";
import { durationText } from "@/lib/time/duration-text";
import { toWallMs } from "@/lib/time/wall-clock";
import type { RunSummary } from "@/lib/workflow/wire/run";

interface RunTableProps {
  runs: RunSummary[];
  withFlowNames: boolean;
  tickedIds: string[];
  onTick: (instanceIds: string[]) => void;
  onOpen: (instanceId: string) => void;
}

export function RunTable({
  runs,
  withFlowNames,
  tickedIds,
  onTick,
  onOpen,
}: RunTableProps): ReactNode {
  const retryable = runs.flatMap((run) => (run.canRetry ? [run.instanceId] : []));
  return (
    <Table stacks>
      <TableHeader>
        <TableRow>
          {retryable.length > 0 && (
            <TableHead className="w-0 pr-0 stacked:flex stacked:items-center stacked:gap-3">
              <Checkbox
                aria-label="选择本页所有失败的运行"
                checked={tickedIds.length === retryable.length}
                onCheckedChange={(all) => onTick(all ? retryable : [])}
              />
              <span aria-hidden className="hidden stacked:inline">
                全选失败的运行
              </span>
            </TableHead>
          )}
          <TableHead className="w-2/5">{withFlowNames ? "记录与工作流" : "记录"}</TableHead>
          <TableHead className="w-2/5">状态</TableHead>
          <TableHead>触发人</TableHead>
          <TableHead>开始时间</TableHead>
          <TableHead className="text-right">用时</TableHead>
        </TableRow>
      </TableHeader>
      <TableBody>
        {runs.map((run) => (
          <TableRow key={run.instanceId} className="relative">
            {retryable.length > 0 && (
              <TableCell className="relative z-1 pr-0">
                {run.canRetry && (
                  <Checkbox
                    aria-label={`选择${run.title}`}
                    checked={tickedIds.includes(run.instanceId)}
                    onCheckedChange={() => onTick(xor(tickedIds, [run.instanceId]))}
                  />
                )}
              </TableCell>
            )}
            <TableCell leads>
              <div className="grid">
                <button
                  type="button"
                  className="truncate text-left font-medium after:absolute after:inset-0"
                  onClick={() => onOpen(run.instanceId)}
                >
                  {run.title || (run.rowId ? UNTITLED : run.flowName)}
                </button>
                {withFlowNames && (
                  <span className="truncate text-xs font-normal text-muted-foreground">
                    {run.flowName}
                  </span>
                )}
              </div>
            </TableCell>
            <TableCell head="状态">
              <div className="flex flex-wrap items-center gap-x-2 gap-y-1">
                <OutcomeBadge outcome={run} />
                {run.isLate && <Badge variant="outline">停机后补执行</Badge>}
                {run.reason && (
                  <span className="line-clamp-2 min-w-40 flex-1 wrap-anywhere text-muted-foreground">
                    {run.failedNodeName && (
                      <span className="mr-2 inline-block max-w-28 truncate align-top text-foreground">
                        {run.failedNodeName}
                      </span>
                    )}
                    {run.reason}
                  </span>
                )}
              </div>
            </TableCell>
            <TableCell head="触发人" className="max-w-32 truncate">
              {run.initiatorName ?? "系统"}
            </TableCell>
            <TableCell head="开始时间" className="whitespace-nowrap tabular-nums">
              {run.startTime}
            </TableCell>
            <TableCell
              head="用时"
              className="text-right whitespace-nowrap text-muted-foreground tabular-nums"
            >
              {run.endTime && durationText(toWallMs(run.endTime) - toWallMs(run.startTime))}
            </TableCell>
          </TableRow>
        ))}
      </TableBody>
    </Table>
  );
}
