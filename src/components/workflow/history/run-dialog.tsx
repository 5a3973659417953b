import { RotateCw } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { OutcomeBadge } from "@/components/approvals/status-badges";
import { confirmStop } from "@/components/approvals/actions/confirmations";
import { Button } from "@/components/ui/button";
import { NotLoaded } from "@/components/ui/loaded";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { recordPath } from "@/lib/navigation/paths";
import { taskPath } from "@/lib/workflow/paths";
import { InstanceStatus } from "@/lib/workflow/run-codes";
import type { RunDetail } from "@/lib/workflow/wire/run";
import { ChartDialog } from "../chart/chart-dialog";
import { useCatalog } from "../settings/use-catalog";
import { RunView } from "./run-view";
import { useRetry } from "./use-retry";
import { RUN_CALLS, watchIntervalFor } from "./watching";

function RunActions({ run }: { run: RunDetail }): ReactNode {
  const { instanceId, worksheetId, rowId } = run;
  const retry = useRetry();
  const stop = useApiMutation("/apprun/workflow/run/stopInstance", {
    refetch: RUN_CALLS,
    successMessage: "操作成功",
  });
  return (
    <div className="ml-auto flex flex-wrap gap-1.5">
      {worksheetId && rowId && (
        <Button asChild variant="ghost">
          <Link target="_blank" to={recordPath({ worksheetId, rowId })}>
            查看记录
          </Link>
        </Button>
      )}
      {run.hasHumanNodes && (
        <Button asChild variant="ghost">
          <Link
            target="_blank"
            to={taskPath({ ...run, nodeId: run.currentNodeIds[0] ?? run.firstNodes })}
          >
            审批详情
          </Link>
        </Button>
      )}
      {run.status === InstanceStatus.Running && (
        <Button
          variant="outline"
          loading={stop.isPending}
          onClick={async () => (await confirmStop()) && stop.mutate({ instanceId })}
        >
          中止
        </Button>
      )}
      {run.canRetry && (
        <Button
          loading={retry.isPending}
          onClick={() => retry.mutate({ instanceIds: [instanceId] })}
        >
          <RotateCw />
          从失败处重试
        </Button>
      )}
    </div>
  );
}

function RunBody({ run }: { run: RunDetail }): ReactNode {
  const { lists, ...catalog } = useCatalog(run.flowId);
  if (lists) return <RunView run={run} title={run.flowName} lists={lists} />;
  return <NotLoaded query={catalog} />;
}

export default function RunDialog({
  instanceId,
  onClose,
}: {
  instanceId: string;
  onClose: () => void;
}): ReactNode {
  const query = useApiQuery(
    "/devops/workflow/instanceDetail",
    { instanceId },
    { quiet: true, refetchInterval: ({ state: { data } }) => watchIntervalFor(data && [data]) },
  );
  const run = query.data;
  const aside = run && (
    <>
      <OutcomeBadge outcome={run} />
      <span className="flex min-w-40 flex-1 basis-0 whitespace-pre text-muted-foreground">
        <span className="truncate">{run.flowName}</span> · 版本 {run.versionNumber}
      </span>
      <RunActions run={run} />
    </>
  );
  return (
    <ChartDialog title={run?.title || "运行详情"} aside={aside} onClose={onClose}>
      {run ? <RunBody run={run} /> : <NotLoaded query={query} />}
    </ChartDialog>
  );
}
