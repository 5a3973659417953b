import { ChevronRight, Workflow } from "lucide-react";
import { useState, type ReactNode } from "react";
import type { OpenRecord } from "@/components/records/detail/open-record";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { NotLoaded } from "@/components/ui/loaded";
import { Pager } from "@/components/ui/pager";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { PROCESSES_PER_PAGE, useRecordProcesses } from "@/hooks/approvals/use-record-processes";
import { cn } from "@/lib/class-names";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import { runPath } from "@/lib/workflow/paths";
import { initiatorOf } from "@/lib/workflow/process-card";
import { InstanceStatus, TaskAction } from "@/lib/workflow/run-codes";
import type { ProcessCard } from "@/lib/workflow/wire/task";
import { QuickActions } from "../actions/quick-actions";
import { TaskDialog } from "../detail/task-dialog";
import { CardBadge } from "../status-badges";
import { DiagramButton } from "../timeline/diagram-button";
import { Timeline } from "../timeline/timeline";
import { ButtonForecasts } from "./forecast";

export function ProcessSteps({ card }: { card: ProcessCard }): ReactNode {
  const task = { instanceId: card.workflowInstanceId, nodeId: card.nodeId };
  const query = useApiQuery("/apprun/workflow/withRow/simpView", task, {
    quiet: true,
  });
  if (!query.data) return <NotLoaded query={query} rows={3} skeletonClassName="p-0" />;
  return <Timeline nodes={query.data.nodeInfoList} forecasts={query.data.predictList} />;
}

function openLabelOf(operateList: TaskAction[]) {
  if (operateList.includes(TaskAction.Submit)) return "去填写";
  return operateList.includes(TaskAction.Restart) ? "去重新发起" : "详情";
}

function ProcessDetails({ card }: { card: ProcessCard }): ReactNode {
  const [opened, setOpened] = useState<ProcessCard | null>(null);
  const { flowId, workflowInstanceId: instanceId, operateList } = card;
  if (!card.hasHumanNodes) {
    return (
      <a
        className="touch-target relative text-primary hover:underline"
        target="_blank"
        rel="noreferrer"
        href={`/#${runPath({ flowId, instanceId })}`}
      >
        查看运行详情
      </a>
    );
  }
  const close = () => setOpened(null);
  const fills = operateList.includes(TaskAction.Submit);
  return (
    <>
      <ProcessSteps card={card} />
      <div className="-ml-2 flex flex-wrap gap-1.5">
        <DiagramButton card={card} />
        <div className="ml-auto flex flex-wrap justify-end gap-1.5">
          {operateList.length > 0 && (
            <Button size="sm" variant={fills ? "soft" : "outline"} onClick={() => setOpened(card)}>
              {openLabelOf(operateList)}
            </Button>
          )}
          <QuickActions card={card} />
        </div>
      </div>
      {opened && (
        <TaskDialog
          instanceId={instanceId}
          nodeId={opened.nodeId}
          onDecided={close}
          onRestarted={close}
          onClose={close}
        />
      )}
    </>
  );
}

function ProcessEntry({ card, isNewest }: { card: ProcessCard; isNewest: boolean }): ReactNode {
  const [chosen, setChosen] = useState<boolean>();
  const isOpen = chosen ?? isNewest;
  return (
    <li className="rounded-lg border bg-card">
      <button
        type="button"
        aria-expanded={isOpen}
        className="flex w-full items-center gap-2 rounded-lg px-3 py-2.5 text-left"
        onClick={() => setChosen(!isOpen)}
      >
        <span className="grid flex-1 gap-0.5">
          <span className="truncate font-medium">{card.workflowName}</span>
          <span className="truncate text-xs text-muted-foreground tabular-nums">
            {initiatorOf(card)} · {cutTo(card.createTime, DatePrecision.Minute)}
          </span>
        </span>
        <CardBadge card={card} />
        <ChevronRight
          className={cn("text-muted-foreground transition-transform", isOpen && "rotate-90")}
        />
      </button>
      {isOpen && (
        <div className="grid grid-cols-1 gap-3 border-t p-3">
          {card.reason && <p className="wrap-anywhere text-destructive">{card.reason}</p>}
          <ProcessDetails card={card} />
        </div>
      )}
    </li>
  );
}

/** A record's 流程 tab. */
export function RecordProcesses({ definition, viewId, record }: OpenRecord): ReactNode {
  const [pageIndex, setPageIndex] = useState(1);
  const query = useRecordProcesses(definition.worksheetId, record.row_id, pageIndex);
  const { data } = query;
  if (!data) return <NotLoaded query={query} rows={4} />;
  const newest = data.records.find((card) => card.hasHumanNodes);
  return (
    <div className="-m-1 grid grid-cols-1 content-start gap-2">
      {newest?.status !== InstanceStatus.Running && (
        <ButtonForecasts
          worksheetId={definition.worksheetId}
          viewId={viewId}
          rowId={record.row_id}
        />
      )}
      {data.total === 0 && (
        <EmptyState
          icon={Workflow}
          title="暂无流程"
          description="这条记录发起审批后，进度会显示在这里。"
        />
      )}
      <ul className="grid grid-cols-1 gap-2 empty:hidden">
        {data.records.map((card) => (
          <ProcessEntry key={card.workflowInstanceId} card={card} isNewest={card === newest} />
        ))}
      </ul>
      {data.pages > 1 && (
        <Pager
          total={data.total}
          pageIndex={pageIndex}
          pageSize={PROCESSES_PER_PAGE}
          onPageChange={setPageIndex}
        />
      )}
    </div>
  );
}
