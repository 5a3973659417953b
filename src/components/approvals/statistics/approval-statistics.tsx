import { keepPreviousData } from "@tanstack/react-query";
import { ChartNoAxesColumn } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { DaySpanInput } from "@/components/pickers/day-input";
import { Card } from "@/components/ui/card";
import { Combobox } from "@/components/ui/combobox";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useAddressParams } from "@/hooks/interaction/use-address-params";
import { UNTITLED } from "@/lib/fields/values";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import { taskPath } from "@/lib/workflow/paths";
import type { ApprovalStatistics } from "@/lib/workflow/wire/task";
import { minutesText, TimingTable } from "./timing-table";

function Block({ title, children }: { title: string; children: ReactNode }): ReactNode {
  return (
    <section aria-label={title} className="grid grid-cols-1 gap-2">
      <h2 className="text-base font-semibold">{title}</h2>
      <Card className="overflow-hidden">{children}</Card>
    </section>
  );
}

function Figures({
  appId,
  statistics,
}: {
  appId: string;
  statistics: ApprovalStatistics;
}): ReactNode {
  const { totals, byNode, byPerson, overdue } = statistics;
  if (byNode.length + overdue.length === 0) {
    return (
      <EmptyState
        icon={ChartNoAxesColumn}
        className="py-24"
        title="这段时间没有审批或填写任务"
        description="有人收到任务后，这里会统计每个节点和每个人的用时。"
      />
    );
  }
  const headlines = [
    ["平均用时", minutesText(totals.averageMinutes)],
    ["已处理", totals.handled],
    ["待处理", totals.open],
    ["超时", totals.overdue],
  ];
  return (
    <>
      <dl className="grid grid-cols-2 gap-3 lg:grid-cols-4">
        {headlines.map(([label, figure]) => (
          <div key={label} className="rounded-xl border bg-card px-4 py-3">
            <dt className="text-muted-foreground">{label}</dt>
            <dd className="font-display text-2xl font-medium tabular-nums">{figure}</dd>
          </div>
        ))}
      </dl>
      <Block title="按节点">
        <TimingTable
          subject="节点"
          rows={byNode.map((row) => ({
            ...row,
            key: row.flowId + row.nodeId,
            name: `${row.flowName} › ${row.nodeName}`,
          }))}
        />
      </Block>
      <Block title="按处理人">
        <TimingTable
          subject="处理人"
          rows={byPerson.map((row) => ({ ...row, key: row.userId, name: row.username }))}
        />
      </Block>
      {overdue.length > 0 && (
        <Block title="已超时的任务">
          <ul className="divide-y">
            {overdue.map((task) => (
              <li key={task.taskId}>
                <Link
                  to={taskPath({ appId, instanceId: task.workflowInstanceId, nodeId: task.nodeId })}
                  className="flex flex-wrap items-center gap-x-3 px-3 py-2.5 -outline-offset-2 hover:bg-muted/50"
                >
                  <span className="truncate font-medium">{task.title || UNTITLED}</span>
                  <span className="mr-auto text-muted-foreground">
                    {task.flowName} › {task.nodeName}
                  </span>
                  {task.dealer.username}
                  <span className="text-destructive tabular-nums">
                    {cutTo(task.dueTime, DatePrecision.Minute)} 截止
                  </span>
                </Link>
              </li>
            ))}
          </ul>
        </Block>
      )}
    </>
  );
}

export function ApprovalStatisticsView({ appId }: { appId: string }): ReactNode {
  const [params, setParams] = useAddressParams<"flow" | "from" | "to">();
  const { data: flows = [] } = useApiQuery("/devops/workflow/list", { appId }, { quiet: true });
  const query = useApiQuery(
    "/apprun/workflow/statistics",
    { appId, flowId: params.flow, startDate: params.from, endDate: params.to },
    { quiet: true, placeholderData: keepPreviousData },
  );
  return (
    <div className="grid grid-cols-1 gap-4">
      <div className="flex flex-wrap gap-2">
        <Combobox
          aria-label="工作流"
          className="w-56"
          placeholder="全部工作流"
          options={flows.map(({ flowId, name }) => ({ value: flowId, label: name }))}
          value={params.flow}
          onChange={(flow) => setParams({ flow })}
          onClear={() => setParams({ flow: null })}
        />
        <DaySpanInput value={params} onChange={setParams} />
      </div>
      <Loaded query={query}>{(data) => <Figures appId={appId} statistics={data} />}</Loaded>
    </div>
  );
}
