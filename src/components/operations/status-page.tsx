import { sum } from "es-toolkit";
import { CircleCheck } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { Callout } from "@/components/ui/callout";
import { Card } from "@/components/ui/card";
import { ListTable, type ListColumn } from "@/components/ui/list-table";
import { Loaded } from "@/components/ui/loaded";
import { TitledPage } from "@/components/ui/titled-page";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { SLOW_QUERY_MS } from "@/lib/api/calls/operations";
import type { OutputOf } from "@/lib/api/registry";
import { cn } from "@/lib/class-names";
import { formatCount } from "@/lib/decimal/format-count";
import { formatFileSize, MB } from "@/lib/files/file-size";
import { organizePath } from "@/lib/navigation/paths";
import { durationText } from "@/lib/time/duration-text";
import { cutTo, DatePrecision, DAY_MS, toWallMs } from "@/lib/time/wall-clock";
import { useBackups } from "./use-backups";

type Status = OutputOf<"/common/operation/status">;

const REFRESH_MS = 5000;
const LOW_DISK_BYTES = 2048 * MB;
const STALE_BACKUP_MS = 2 * DAY_MS;

const QUEUE_LABELS: Record<keyof Status["queues"], string> = {
  changes: "记录变更",
  steps: "流程步骤",
  calls: "外部调用",
  backfills: "字段重算",
  mails: "邮件",
};

interface FigureProps {
  label: string;
  value: string;
  isWorrying?: boolean;
  children?: ReactNode;
}

function Figure({ label, value, isWorrying, children }: FigureProps) {
  return (
    <Card role="group" aria-label={label} className="grid content-start gap-1 p-4">
      <p className="text-muted-foreground">{label}</p>
      <p className={cn("text-lg font-semibold tabular-nums", isWorrying && "text-destructive")}>
        {value}
      </p>
      <p className="text-xs break-keep text-muted-foreground">{children}</p>
    </Card>
  );
}

function LastBackup({ now }: { now: string }) {
  const { data, isError } = useBackups();
  if (!data)
    return <Figure label="最近备份" value={isError ? "加载失败" : "…"} isWorrying={isError} />;
  const time = data.backups.at(0)?.time;
  const isStale = time && toWallMs(now) - toWallMs(time) > STALE_BACKUP_MS;
  const lateness = isStale ? "已超过两天，" : "";
  const problem = data.failure ? "最近一次备份失败，" : lateness;
  return (
    <Figure
      label="最近备份"
      value={time ? cutTo(time, DatePrecision.Minute) : "还没有备份"}
      isWorrying={!!problem}
    >
      {problem}
      <Link to={organizePath("backups")} className="text-primary underline underline-offset-2">
        管理备份
      </Link>
    </Figure>
  );
}

function Figures({ time, uptimeMs, onlineUsers, queues, disk }: Status) {
  const waiting = Object.entries(QUEUE_LABELS)
    .map(([key, label]) => ({ label, count: queues[key as keyof typeof queues] }))
    .filter(({ count }) => count > 0);
  return (
    <div className="grid gap-3 sm:grid-cols-2 xl:grid-cols-4">
      <Figure label="已运行" value={durationText(uptimeMs)}>
        {onlineUsers} 人在线
      </Figure>
      <Figure label="排队中的任务" value={`${formatCount(sum(Object.values(queues)))} 项`}>
        {waiting.map(({ label, count }) => `${label} ${formatCount(count)}`).join("，") ||
          "流程、重算和邮件都已处理完"}
      </Figure>
      <Figure
        label="磁盘剩余"
        value={formatFileSize(disk.freeBytes)}
        isWorrying={disk.freeBytes < LOW_DISK_BYTES + disk.databaseBytes}
      >
        共 {formatFileSize(disk.totalBytes)}，数据库 {formatFileSize(disk.databaseBytes)}，附件{" "}
        {formatFileSize(disk.fileBytes)}
      </Figure>
      <LastBackup now={time} />
    </div>
  );
}

interface RecurringProps<Row> {
  title: string;
  none: string;
  columns: ListColumn<Row>[];
  rows: Row[];
  keyOf: (row: Row) => string;
}

function Recurring<Row extends { count: number; time: string }>({
  title,
  none,
  columns,
  ...list
}: RecurringProps<Row>) {
  const counted: ListColumn<Row>[] = [
    ...columns,
    { head: "次数", atEnd: true, cell: ({ count }) => formatCount(count) },
    { head: "最近一次", atEnd: true, cell: ({ time }) => time },
  ];
  return (
    <section className="grid grid-cols-1 gap-2">
      <h2 className="font-semibold">{title}</h2>
      <ListTable label={title} columns={counted} {...list}>
        <p className="flex items-center gap-2 px-4 py-3 text-muted-foreground">
          <CircleCheck className="text-success" />
          {none}
        </p>
      </ListTable>
    </section>
  );
}

export default function StatusPage(): ReactNode {
  const query = useApiQuery(
    "/common/operation/status",
    {},
    { quiet: true, refetchInterval: REFRESH_MS },
  );
  return (
    <TitledPage title="运行状态" description={query.data && `更新于服务器时间 ${query.data.time}`}>
      <Loaded query={query}>
        {(status) => (
          <>
            <Callout tone="destructive">
              {query.error && `没能更新，下面是之前的状态：${query.error.message}`}
            </Callout>
            <Figures {...status} />
            <Recurring
              title="故障"
              none="本次启动以来没有发生故障。"
              rows={status.faults}
              keyOf={({ what, message }) => what + message}
              columns={[
                { head: "发生在", wraps: true, cell: ({ what }) => what },
                { head: "情况", wraps: true, cell: ({ message }) => message },
              ]}
            />
            <Recurring
              title="执行失败的工作流"
              none="没有等待应用管理员处理的失败流程。"
              rows={status.failedRuns}
              keyOf={({ flowId }) => flowId}
              columns={[
                { head: "应用", wraps: true, cell: ({ appName }) => appName },
                { head: "工作流", wraps: true, cell: ({ flowName }) => flowName },
              ]}
            />
            <Recurring
              title="慢查询"
              none={`本次启动以来没有超过 ${durationText(SLOW_QUERY_MS)}的查询。`}
              rows={status.slowQueries}
              keyOf={({ what, place }) => what + place}
              columns={[
                { head: "查询", wraps: true, cell: ({ what }) => what },
                { head: "工作表", wraps: true, cell: ({ place }) => place },
                {
                  head: "最长耗时",
                  atEnd: true,
                  cell: ({ slowestMs }) => `${(slowestMs / 1000).toFixed(1)} 秒`,
                },
              ]}
            />
          </>
        )}
      </Loaded>
    </TitledPage>
  );
}
