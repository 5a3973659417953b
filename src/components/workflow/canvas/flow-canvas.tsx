import { useMemo, useState, type ReactNode, type Ref } from "react";
import { Button } from "@/components/ui/button";
import { Segmented } from "@/components/ui/segmented";
import { toastError } from "@/hooks/api/show-error";
import { useCommands } from "@/hooks/interaction/use-commands";
import type { ChartItem } from "@/lib/workflow/chart/layout";
import { carriedAlong } from "@/lib/workflow/editing/copying";
import { structureFault, type FlowGraph } from "@/lib/workflow/graph";
import { FlowChart, type ChartHandle } from "../chart/flow-chart";
import { EndMarker } from "../chart/markers";
import { AddPoint } from "./add-point";
import { CanvasContext, useCanvas, type Canvas, type Picking } from "./canvas-context";
import { EditableCard } from "./editable-card";
import { EditableFork } from "./editable-fork";

const ITEMS: Record<ChartItem["kind"], (props: { nodeId: string }) => ReactNode> = {
  card: EditableCard,
  fork: EditableFork,
  folded: EditableFork,
  slot: AddPoint,
  end: () => <EndMarker />,
};

function renderItem({ kind, nodeId }: ChartItem): ReactNode {
  const Item = ITEMS[kind];
  return <Item nodeId={nodeId} />;
}

const PURPOSES = [
  { value: "copy", label: "复制" },
  { value: "move", label: "移动" },
] as const;

function PickingBar({ picking }: { picking: Picking }): ReactNode {
  const { setPicking } = useCanvas();
  useCommands([
    { label: "退出复制", group: "工作流", keys: "Escape", run: () => setPicking(null) },
  ]);
  return (
    <div className="pointer-events-none absolute inset-0 flex items-end justify-center border-2 border-primary/50 p-4 max-lg:pb-16">
      <div className="pointer-events-auto flex flex-wrap items-center justify-between gap-x-3 gap-y-2 rounded-lg border bg-card p-2 shadow-md">
        <Segmented
          aria-label="方式"
          options={PURPOSES}
          value={picking.purpose}
          onChange={(purpose) => setPicking({ ...picking, purpose })}
        />
        <p role="status" className="max-sm:order-first max-sm:w-full">
          已选 {picking.nodeIds.length} 个节点，按顺序勾选后点击要放入的位置
        </p>
        <Button variant="outline" onClick={() => setPicking(null)}>
          取消
        </Button>
      </div>
    </div>
  );
}

interface FlowCanvasProps extends Pick<Canvas, "design" | "warnings" | "change" | "openNode"> {
  title: string;
  ref: Ref<ChartHandle>;
}

export function FlowCanvas({
  design,
  warnings,
  change,
  openNode,
  title,
  ref,
}: FlowCanvasProps): ReactNode {
  const [ticked, setPicking] = useState<Picking | null>(null);
  const canvas = useMemo((): Canvas => {
    // Undo can take a ticked node away.
    const nodeIds = ticked?.nodeIds.filter((nodeId) => nodeId in design.graph.flowNode) ?? [];
    return {
      design,
      warnings,
      openNode,
      setPicking,
      picking: ticked && { ...ticked, nodeIds },
      carried: carriedAlong(design.graph, nodeIds),
      change(graph: FlowGraph) {
        const fault = structureFault(graph);
        if (fault) toastError(fault);
        else change(graph);
      },
    };
  }, [design, warnings, change, openNode, ticked]);

  return (
    <CanvasContext value={canvas}>
      <FlowChart ref={ref} graph={design.graph} title={title} renderItem={renderItem} withMinimap>
        {canvas.picking && <PickingBar picking={canvas.picking} />}
      </FlowChart>
    </CanvasContext>
  );
}
