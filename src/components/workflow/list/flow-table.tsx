import { compact } from "es-toolkit";
import { Workflow } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { Card } from "@/components/ui/card";
import { EmptyState } from "@/components/ui/empty-state";
import { NotLoaded } from "@/components/ui/loaded";
import { OptionSelect } from "@/components/ui/option-select";
import { SearchInput } from "@/components/ui/search-input";
import {
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableHeader,
  TableRow,
} from "@/components/ui/table";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useAddressParams } from "@/hooks/interaction/use-address-params";
import { cn } from "@/lib/class-names";
import { matchesSearch } from "@/lib/matches-search";
import { NodeType } from "@/lib/workflow/codes";
import { FAILED_RUNS, FlowPage, flowPath } from "@/lib/workflow/paths";
import { definitionOf } from "@/lib/workflow/registry";
import { countText, InstanceStatus } from "@/lib/workflow/run-codes";
import type { FlowSummary } from "@/lib/workflow/wire/flow";
import { NodeIcon } from "../chart/node-icon";
import { FlowMenu, FlowSwitch } from "./flow-actions";
import { FlowStatus } from "./flow-status";

const TRIGGERS = [
  { value: "", label: "全部触发方式" },
  ...Object.values(NodeType)
    .filter((type) => definitionOf(type).category === "trigger")
    .map((type) => ({ value: String(type), label: definitionOf(type).label })),
];

function FlowRow({ flow, withAppName }: { flow: FlowSummary; withAppName: boolean }): ReactNode {
  const runCount = (head: string, count: number, status: string | number, className: string) => (
    <TableCell
      head={head}
      className={cn(
        "text-right text-muted-foreground tabular-nums",
        count === 0 && "stacked:hidden!",
      )}
    >
      {count === 0 ? (
        0
      ) : (
        <Link
          className={cn("relative -m-1 p-1 font-medium hover:underline", className)}
          to={`${flowPath(flow.flowId, FlowPage.History)}?status=${status}`}
        >
          {countText(count)}
        </Link>
      )}
    </TableCell>
  );
  const origin = [
    withAppName && flow.appName,
    definitionOf(flow.triggerNodeType).label,
    flow.worksheetName,
    flow.description,
  ];
  return (
    <TableRow className="relative">
      <TableCell leads className="w-full py-2.5">
        <div className="flex items-center gap-3">
          <NodeIcon type={flow.triggerNodeType} className="size-8" />
          <div className="grid min-w-32">
            <Link
              to={flowPath(flow.flowId)}
              className="truncate font-medium after:absolute after:inset-0"
            >
              {flow.name}
            </Link>
            <span className="truncate text-xs font-normal text-muted-foreground">
              {origin.filter(Boolean).join(" · ")}
            </span>
          </div>
        </div>
      </TableCell>
      <TableCell head="状态">
        <div className="relative flex w-fit items-center gap-2">
          <FlowSwitch flow={flow} />
          <FlowStatus flow={flow} />
        </div>
      </TableCell>
      {runCount("进行中", flow.runningCount, InstanceStatus.Running, "text-warning")}
      {runCount("执行失败", flow.failedCount, FAILED_RUNS, "text-destructive")}
      <TableCell head="最近修改" className="pl-8 text-xs text-muted-foreground tabular-nums">
        <div className="gap-x-2 *:truncate stacked:flex">
          <p className="max-w-32">{flow.updateUserName}</p>
          <p className="shrink-0">{flow.updateTime}</p>
        </div>
      </TableCell>
      <TableCell className="relative w-0">
        <FlowMenu flow={flow} />
      </TableCell>
    </TableRow>
  );
}

/** One app's flows, or without `appId` those of all the apps that the viewer administers. */
export function FlowTable({ appId }: { appId?: string }): ReactNode {
  const [{ q = "", trigger = "" }, setParams] = useAddressParams<"q" | "trigger">();
  const query = useApiQuery("/devops/workflow/list", { appId }, { quiet: true });
  const flows = query.data;
  if (!flows) return <NotLoaded query={query} />;
  if (flows.length === 0) {
    const next = appId ? "点击“新建审批”或“新建工作流”" : "进入你管理的应用，新建工作流";
    return (
      <EmptyState
        icon={Workflow}
        className="py-24"
        title="还没有工作流"
        description={`${next}，让审批、提醒和记账自动完成。`}
      />
    );
  }
  const shown = flows.filter((flow) => {
    const names = compact([flow.name, flow.worksheetName, !appId && flow.appName]);
    const hasTrigger = trigger === "" || String(flow.triggerNodeType) === trigger;
    return hasTrigger && matchesSearch(names.join(" "), q);
  });
  return (
    <div className="grid grid-cols-1 gap-3">
      <div className="flex gap-2">
        <SearchInput
          placeholder="搜索工作流"
          className="w-56"
          value={q}
          onChange={(text) => setParams({ q: text })}
        />
        <OptionSelect
          aria-label="触发方式"
          className="w-36"
          options={TRIGGERS}
          value={trigger}
          onChange={(type) => setParams({ trigger: type })}
        />
      </div>
      <Card className="overflow-hidden">
        <Table stacks>
          <TableHeader>
            <TableRow>
              <TableHead>名称</TableHead>
              <TableHead>状态</TableHead>
              <TableHead className="text-right">进行中</TableHead>
              <TableHead className="text-right">执行失败</TableHead>
              <TableHead className="pl-8">最近修改</TableHead>
              <TableHead>
                <span className="sr-only">操作</span>
              </TableHead>
            </TableRow>
          </TableHeader>
          <TableBody>
            {shown.map((flow) => (
              <FlowRow key={flow.flowId} flow={flow} withAppName={!appId} />
            ))}
          </TableBody>
        </Table>
        {shown.length === 0 && (
          <EmptyState title="没有符合条件的工作流" description="换个条件再试试。" />
        )}
      </Card>
    </div>
  );
}
