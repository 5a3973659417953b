import { keepPreviousData } from "@tanstack/react-query";
import { Play, RotateCw } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Link, useParams } from "react-router";
import { Button } from "@/components/ui/button";
import { ErrorState } from "@/components/ui/error-state";
import { Pager } from "@/components/ui/pager";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { NodeType } from "@/lib/workflow/codes";
import { FlowPage, flowPath } from "@/lib/workflow/paths";
import type { FlowSummary } from "@/lib/workflow/wire/flow";
import { FlowHeader } from "../editor/flow-header";
import { Note } from "../settings/note";
import { ManualRunDialog } from "./manual-run-dialog";
import { RunList } from "./run-list";
import { useRetry } from "./use-retry";

const NOTES_PER_PAGE = 10;
const STARTED_BY_OTHERS: NodeType[] = [
  NodeType.CheckTrigger,
  NodeType.WebhookTrigger,
  NodeType.SubProcessTrigger,
];

function FlowNotes({ flowId }: { flowId: string }): ReactNode {
  const [pageIndex, setPageIndex] = useState(1);
  const { data, error, refetch } = useApiQuery(
    "/devops/workflow/notes",
    { flowId, pageIndex, pageSize: NOTES_PER_PAGE },
    { placeholderData: keepPreviousData },
  );
  if (error && !data)
    return <ErrorState title="跳过的触发与警告加载失败" error={error} onRetry={refetch} />;
  if (!data?.total) return null;
  return (
    <section className="grid grid-cols-1 gap-2">
      <h2 className="text-base font-semibold">跳过的触发与警告</h2>
      <ul className="divide-y rounded-xl border bg-card">
        {data.records.map(({ noteId, time, text }) => (
          <li key={noteId} className="flex gap-x-4 px-3 py-2.5 max-sm:flex-col">
            <time className="shrink-0 text-muted-foreground tabular-nums">{time}</time>
            <span className="wrap-anywhere">{text}</span>
          </li>
        ))}
      </ul>
      <Pager
        total={data.total}
        pageIndex={pageIndex}
        pageSize={NOTES_PER_PAGE}
        onPageChange={setPageIndex}
      />
    </section>
  );
}

export function FlowHistory({ flow }: { flow: FlowSummary }): ReactNode {
  const { flowId } = flow;
  const { parentInstanceId, childNodeId } = useParams();
  const [starting, setStarting] = useState(false);
  const retry = useRetry();
  const retryAll = flow.failedCount > 0 && (
    <Button variant="outline" loading={retry.isPending} onClick={() => retry.mutate({ flowId })}>
      <RotateCw className="max-sm:hidden" />
      重试全部失败
    </Button>
  );
  return (
    <>
      <FlowHeader flow={flow} page={FlowPage.History} tools={retryAll}>
        {flow.enabled && !STARTED_BY_OTHERS.includes(flow.triggerNodeType) && (
          <Button variant="outline" onClick={() => setStarting(true)}>
            <Play className="max-sm:hidden" />
            手动运行
          </Button>
        )}
      </FlowHeader>
      <main className="min-h-0 flex-1 overflow-y-auto">
        <div className="mx-auto grid max-w-300 grid-cols-1 gap-5 p-3 sm:p-6">
          {parentInstanceId && (
            <Note>
              只显示由一个子流程节点发起的运行。
              <Link className="text-primary hover:underline" to={`?run=${parentInstanceId}`}>
                查看主流程
              </Link>
              <Link
                className="ml-3 text-primary hover:underline"
                to={flowPath(flowId, FlowPage.History)}
              >
                显示全部
              </Link>
            </Note>
          )}
          <RunList scope={{ flowId, parentInstanceId, childNodeId }} />
          <FlowNotes flowId={flowId} />
        </div>
      </main>
      {starting && <ManualRunDialog flow={flow} onClose={() => setStarting(false)} />}
    </>
  );
}
