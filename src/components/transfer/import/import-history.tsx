import type { ReactNode } from "react";
import { Badge, type BadgeVariant } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { formatCount } from "@/lib/decimal/format-count";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import { failedCountOf, IMPORT_LIMITS, type ImportSummary } from "@/lib/transfer/import";
import { saveRejectedRows, undoImport } from "./import-actions";

const STATUSES: Record<ImportSummary["status"], [label: string, BadgeVariant]> = {
  running: ["进行中", "warning"],
  done: ["已完成", "success"],
  cancelled: ["已停止", "secondary"],
  interrupted: ["意外中断", "destructive"],
  undone: ["已撤销", "secondary"],
};

function detailsOf(run: ImportSummary): string {
  const { userName, startedAt, status, added, updated, skippedCount, lastRow } = run;
  const failedCount = failedCountOf(run);
  const isCutShort = status === "cancelled" || status === "interrupted";
  return [
    `${userName} ${cutTo(startedAt, DatePrecision.Minute)}`,
    `新增 ${formatCount(added)}`,
    updated > 0 && `更新 ${formatCount(updated)}`,
    failedCount > 0 && `未导入 ${formatCount(failedCount)}`,
    skippedCount > 0 && `跳过合计等 ${formatCount(skippedCount)} 行`,
    isCutShort && `处理到第 ${lastRow} 行`,
  ]
    .filter(Boolean)
    .join(" · ");
}

export function ImportHistory({ worksheetId }: { worksheetId: string }): ReactNode {
  const runs = useApiQuery(
    "/apprun/dataExport/importHistory",
    { worksheetId },
    { staleTime: 0 },
  ).data;
  if (!runs?.length) return null;
  return (
    <section className="mt-2">
      <h3 className="border-b pb-2 font-medium">最近 {IMPORT_LIMITS.historyDays} 天的导入</h3>
      <ul className="divide-y">
        {runs.map((run) => {
          const { importId, fileName, status } = run;
          const [label, variant] = STATUSES[status];
          const canUndo =
            status !== "running" && status !== "undone" && run.added + run.updated > 0;
          return (
            <li key={importId} className="flex flex-wrap items-center gap-x-1 py-2">
              <div className="min-w-48 flex-1 max-sm:basis-full">
                <p className="flex items-center gap-2">
                  <span className="truncate">{fileName}</span>
                  <Badge variant={variant}>{label}</Badge>
                </p>
                <p className="text-xs text-muted-foreground tabular-nums">{detailsOf(run)}</p>
              </div>
              {run.rejectedCount > 0 && (
                <Button variant="ghost" onClick={() => saveRejectedRows(importId)}>
                  {failedCountOf(run) > 0 ? "下载未导入的行" : "下载跳过的行"}
                </Button>
              )}
              {canUndo && (
                <Button variant="ghost" onClick={() => void undoImport(importId, worksheetId)}>
                  撤销
                </Button>
              )}
            </li>
          );
        })}
      </ul>
    </section>
  );
}
