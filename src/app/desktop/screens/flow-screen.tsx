import { Workflow } from "lucide-react";
import type { ReactNode } from "react";
import { Link, useParams } from "react-router";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { SkeletonRows } from "@/components/ui/skeleton";
import { FlowEditor } from "@/components/workflow/editor/flow-editor";
import { FlowHistory } from "@/components/workflow/history/flow-history";
import { useCatalog } from "@/components/workflow/settings/use-catalog";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { usePageTitle } from "@/hooks/interaction/use-page-title";
import { ALL_FLOWS_PATH, FlowPage } from "@/lib/workflow/paths";

function Flow({ flowId, page }: { flowId: string; page?: string }): ReactNode {
  // Never from the cache: the editor starts from this draft and would save over a newer one.
  const found = useApiQuery("/devops/workflow/find", { flowId }, { gcTime: 0, quiet: true });
  const { lists, reachInto, ...catalog } = useCatalog(flowId);
  const flow = found.data;
  const error = found.error ?? catalog.error;
  usePageTitle(flow?.name);

  if (flow && page === FlowPage.History) return <FlowHistory flow={flow} />;
  if (flow && lists) return <FlowEditor flow={flow} lists={lists} reachInto={reachInto} />;
  if (!error) return <SkeletonRows />;
  return (
    <EmptyState icon={Workflow} title="无法打开这个工作流" description={error.message}>
      <Button variant="outline" onClick={() => Promise.all([found.refetch(), catalog.refetch()])}>
        重试
      </Button>
      <Button asChild>
        <Link to={ALL_FLOWS_PATH}>查看全部工作流</Link>
      </Button>
    </EmptyState>
  );
}

export default function FlowScreen(): ReactNode {
  const { flowId = "", pageType } = useParams();
  return (
    <div className="flex h-dvh flex-col">
      <Flow key={flowId} flowId={flowId} page={pageType} />
    </div>
  );
}
