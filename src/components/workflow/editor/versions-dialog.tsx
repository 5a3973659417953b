import { noop } from "es-toolkit";
import { FileClock, Settings2 } from "lucide-react";
import { useMemo, useState, type ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { IconButton } from "@/components/ui/icon-button";
import { NotLoaded } from "@/components/ui/loaded";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { FlowGraph } from "@/lib/workflow/graph";
import type { CatalogLists, FlowDraft } from "@/lib/workflow/wire/flow";
import { toast } from "@/stores/toast";
import { ChartDialog } from "../chart/chart-dialog";
import { NodeSummary } from "../chart/node-summary";
import { ReadOnlyChart } from "../chart/read-only-chart";
import { designOf, type Design } from "../settings/design";
import { FLOW_SETTINGS_ID, FlowSheets } from "./flow-sheets";

function VersionChart({
  flow,
  design,
  title,
}: {
  flow: FlowDraft;
  design: Design;
  title: string;
}): ReactNode {
  const [openId, setOpenId] = useState<string | null>(null);
  return (
    <div className="relative flex min-h-0 min-w-0 flex-1">
      <ReadOnlyChart
        graph={design.graph}
        title={title}
        summaryOf={(node) => <NodeSummary node={node} design={design} />}
        onSelect={setOpenId}
      />
      <IconButton
        label="流程设置"
        variant="outline"
        className="absolute top-3 right-3"
        onClick={() => setOpenId(FLOW_SETTINGS_ID)}
      >
        <Settings2 />
      </IconButton>
      <FlowSheets
        readOnly
        {...{ flow, design, openId }}
        reachInto={noop}
        onClose={() => setOpenId(null)}
      />
    </div>
  );
}

interface VersionsDialogProps {
  flow: FlowDraft;
  lists: CatalogLists;
  onRestore: (graph: FlowGraph) => void;
  onClose: () => void;
}

export function VersionsDialog({
  flow,
  lists,
  onRestore,
  onClose,
}: VersionsDialogProps): ReactNode {
  const { flowId } = flow;
  const versions = useApiQuery("/devops/workflow/versions", { flowId }, { quiet: true });
  const [pickedId, setPickedId] = useState<string>();
  const versionId = pickedId ?? versions.data?.[0]?.versionId;
  const version = useApiQuery(
    "/devops/workflow/findVersion",
    versionId ? { flowId, versionId } : null,
  );
  const shown = version.data;
  const design = useMemo(
    () => shown && designOf({ firstNodes: shown.firstNodes, flowNode: shown.flowNode }, lists),
    [shown, lists],
  );
  const restoreButton = design && (
    <Button
      variant="outline"
      className="ml-auto"
      onClick={() => {
        onRestore(design.graph);
        onClose();
        toast.success(`草稿已恢复为版本 ${shown?.versionNumber}，发布后生效`);
      }}
    >
      恢复为草稿
    </Button>
  );

  if (versions.data?.length === 0) {
    return (
      <ChartDialog title="历史版本" onClose={onClose}>
        <EmptyState
          icon={FileClock}
          title="还没有发布过"
          description="每次发布都会留下一个版本，可以随时查看和恢复。"
        />
      </ChartDialog>
    );
  }
  return (
    <ChartDialog title="历史版本" aside={restoreButton} onClose={onClose}>
      <ul
        aria-label="版本"
        className="shrink-0 overflow-y-auto p-2 empty:hidden max-md:max-h-36 max-md:border-b md:w-60 md:border-r"
      >
        {versions.data?.map((one) => (
          <li key={one.versionId}>
            <button
              type="button"
              aria-pressed={one.versionId === versionId}
              className="grid w-full gap-0.5 rounded-md px-3 py-2 text-left hover:bg-muted aria-pressed:bg-primary-soft"
              onClick={() => setPickedId(one.versionId)}
            >
              <span className="flex items-center gap-2 font-medium">
                版本 {one.versionNumber}
                {one.isCurrent && <Badge variant="success">当前</Badge>}
              </span>
              <span className="truncate text-xs text-muted-foreground">
                {one.publishTime} {one.publishUserName}
              </span>
            </button>
          </li>
        ))}
      </ul>
      {design && (
        <VersionChart
          key={versionId}
          flow={flow}
          design={design}
          title={`${flow.name}（版本 ${shown?.versionNumber}）`}
        />
      )}
      {!design && <NotLoaded query={versions.isError ? versions : version} />}
    </ChartDialog>
  );
}
