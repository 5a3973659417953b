import { Download } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { DialogBody, DialogFooter } from "@/components/ui/dialog";
import {
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableHeader,
  TableRow,
} from "@/components/ui/table";
import { cn } from "@/lib/class-names";
import { formatCount } from "@/lib/decimal/format-count";
import {
  failedCountOf,
  isSkipped,
  type ImportResult,
  type RowMessage,
} from "@/lib/transfer/import";
import { saveRejectedRows, undoImport } from "./import-actions";
import type { ImportTarget } from "./import-target";
import type { ImportOutcome } from "./use-import-run";

const LISTED_ROWS = 100;

function Figure({ label, count, className }: { label: string; count: number; className?: string }) {
  return (
    <div className="p-3 sm:px-4">
      <dt className="text-muted-foreground">{label}</dt>
      <dd
        className={cn(
          "font-display text-base font-semibold tabular-nums sm:text-2xl",
          count > 0 ? className : "text-muted-foreground",
        )}
      >
        {formatCount(count)}
      </dd>
    </div>
  );
}

function RowMessages({ rows, heading = "原因" }: { rows: RowMessage[]; heading?: string }) {
  return (
    <Table>
      <TableHeader>
        <TableRow>
          <TableHead className="w-16 text-right">行号</TableHead>
          <TableHead>{heading}</TableHead>
        </TableRow>
      </TableHeader>
      <TableBody>
        {rows.slice(0, LISTED_ROWS).map(({ row, message }) => (
          <TableRow key={row}>
            <TableCell className="text-right tabular-nums">{row}</TableCell>
            <TableCell className="wrap-anywhere">{message}</TableCell>
          </TableRow>
        ))}
      </TableBody>
    </Table>
  );
}

function partNote(rows: RowMessage[], count: number): string {
  const listed = Math.min(rows.length, LISTED_ROWS);
  return count > listed ? `这里只列出前 ${listed} 行。` : "";
}

function SkippedRows({ skipped, skippedCount }: ImportResult) {
  return (
    <div>
      <p className="text-muted-foreground">
        跳过了 {formatCount(skippedCount)} 行合计、说明或分隔线。{partNote(skipped, skippedCount)}
        如果其中有真正的记录，请手动新增。
      </p>
      <RowMessages rows={skipped} heading="跳过的内容" />
    </div>
  );
}

function FailedRows(result: ImportResult) {
  const failed = result.rejected.filter((row) => !isSkipped(row));
  return (
    <div>
      <div className="flex flex-wrap items-center justify-between gap-2">
        <p className="text-muted-foreground">
          {partNote(failed, failedCountOf(result))}
          下载这些行，改正后可以再次导入。
        </p>
        <Button variant="outline" onClick={() => saveRejectedRows(result.importId)}>
          <Download />
          下载未导入的行
        </Button>
      </div>
      <RowMessages rows={failed} />
    </div>
  );
}

interface ImportReportProps {
  target: ImportTarget;
  outcome: ImportOutcome;
  onClose(): void;
}

export function ImportReport({
  target,
  outcome: { results, address },
  onClose,
}: ImportReportProps): ReactNode {
  const [{ importId, added, updated }] = results;
  return (
    <>
      <DialogBody role="status" className="grid grid-cols-1 content-start gap-5">
        {results.map((result) => (
          <section key={result.importId} className="grid grid-cols-1 gap-3">
            {results.length > 1 && <h3 className="truncate font-medium">{result.sheetName}</h3>}
            <Callout tone="warning">
              {result.cancelled && `导入已停止，文件从第 ${result.lastRow + 1} 行起没有处理。`}
            </Callout>
            <dl className="grid grid-cols-3 divide-x rounded-lg border">
              <Figure label="新增" count={result.added} className="text-success" />
              <Figure label="更新" count={result.updated} />
              <Figure label="未导入" count={failedCountOf(result)} className="text-destructive" />
            </dl>
            <Callout>
              {result.ignoredColumns.length > 0 &&
                `没有导入的列：${result.ignoredColumns.join("、")}`}
            </Callout>
            {failedCountOf(result) > 0 && <FailedRows {...result} />}
            {result.skippedCount > 0 && <SkippedRows {...result} />}
            {result.warnings.length > 0 && (
              <div>
                <Callout tone="warning">
                  {`有 ${formatCount(result.warnings.length)} 行已经导入，但下面的单元格没有生效。改正后再导入一次即可。`}
                </Callout>
                <RowMessages rows={result.warnings} />
              </div>
            )}
          </section>
        ))}
      </DialogBody>
      <DialogFooter>
        {target.into === "worksheet" && added + updated > 0 && (
          <Button
            variant="outline"
            onClick={() => void undoImport(importId, target.worksheetId, onClose)}
          >
            撤销这次导入
          </Button>
        )}
        <Button autoFocus onClick={onClose}>
          {address ? "打开工作表" : "完成"}
        </Button>
      </DialogFooter>
    </>
  );
}
