import { Rocket } from "lucide-react";
import { startTransition, useCallback, useMemo, useRef, useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { useInterruptedWork } from "@/hooks/interaction/use-interrupted-work";
import { withNodes } from "@/lib/workflow/editing/chains";
import { FlowPage } from "@/lib/workflow/paths";
import type { FlowNode } from "@/lib/workflow/registry";
import type { CatalogLists, FlowDraft } from "@/lib/workflow/wire/flow";
import type { ChartHandle } from "../chart/flow-chart";
import { designOf } from "../settings/design";
import { DraftControls } from "./draft-controls";
import { FlowCanvas } from "../canvas/flow-canvas";
import { FlowHeader } from "./flow-header";
import { FLOW_SETTINGS_ID, FlowSheets } from "./flow-sheets";
import { FlowTools } from "./flow-tools";
import { TrialDialog } from "./trial-dialog";
import { useFlowDraft } from "./use-flow-draft";
import { usePublishing } from "./use-publishing";
import { VersionsDialog } from "./versions-dialog";
import { WarningList } from "./warning-list";

interface FlowEditorProps {
  flow: FlowDraft;
  lists: CatalogLists;
  reachInto: (appId: string) => void;
}

export function FlowEditor({ flow, lists, reachInto }: FlowEditorProps): ReactNode {
  const draft = useFlowDraft(flow);
  const { state: graph, set: change } = draft.history;
  const design = useMemo(() => designOf(graph, lists), [graph, lists]);
  const chart = useRef<ChartHandle>(null);
  const [openId, setOpenId] = useState<string | null>(null);
  useInterruptedWork(`${flow.flowId} open node`, () => openId, setOpenId);
  const [layer, setLayer] = useState<"versions" | "trial" | null>(null);
  const { warnings, whenSound, publish, isPublishing } = usePublishing(flow, draft, design, (id) =>
    chart.current?.reveal(id),
  );

  // As a transition, a large panel is drawn over several short tasks.
  const openNode = useCallback((nodeId: string) => startTransition(() => setOpenId(nodeId)), []);
  const close = () => setLayer(null);
  const keep = (node: FlowNode) => {
    if (node !== graph.flowNode[node.nodeId]) change(withNodes(graph, node));
    setOpenId(null);
  };

  const tools = (
    <>
      <DraftControls draft={draft} />
      <FlowTools
        onVersions={() => setLayer("versions")}
        onSettings={() => setOpenId(FLOW_SETTINGS_ID)}
        onTrial={() => whenSound(() => setLayer("trial"))}
      />
    </>
  );

  return (
    <>
      <FlowHeader flow={flow} page={FlowPage.Editor} tools={tools}>
        <Button loading={isPublishing} onClick={() => whenSound(publish)}>
          <Rocket className="max-sm:hidden" />
          发布
        </Button>
      </FlowHeader>
      <main className="relative flex min-h-0 flex-1">
        <FlowCanvas
          ref={chart}
          title={flow.name}
          design={design}
          warnings={warnings}
          change={change}
          openNode={openNode}
        />
        <WarningList
          graph={graph}
          warnings={warnings}
          onPick={(nodeId) => {
            chart.current?.reveal(nodeId);
            setOpenId(nodeId);
          }}
        />
      </main>
      <FlowSheets {...{ flow, design, reachInto, openId }} onClose={keep} />
      {layer === "versions" && (
        <VersionsDialog flow={flow} lists={lists} onRestore={change} onClose={close} />
      )}
      {layer === "trial" && <TrialDialog flow={flow} design={design} onClose={close} />}
    </>
  );
}
