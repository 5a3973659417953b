import { Ellipsis } from "lucide-react";
import { memo, useRef, useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { keepMovedFocus } from "@/components/ui/dismissal";
import {
  DropdownMenu,
  DropdownMenuContent,
  DropdownMenuTrigger,
} from "@/components/ui/dropdown-menu";
import { isComposing, isEnter } from "@/lib/browser/keys";
import { cn } from "@/lib/class-names";
import { titleOf } from "@/lib/workflow/chart/node-title";
import { withNodes } from "@/lib/workflow/editing/chains";
import { hasConditions, isLane } from "@/lib/workflow/graph";
import { isTrigger } from "@/lib/workflow/registry";
import { NAME_LENGTH, NodeCard } from "../chart/node-card";
import { NodeSummary } from "../chart/node-summary";
import { useCanvas } from "./canvas-context";
import { NodeMenuItems } from "./node-menu";
import { PickMark, toggled } from "./pick-mark";

/** Memoised: it is most of the cost of drawing a card, and no edit changes it. */
const NodeMenu = memo(function NodeMenu({
  nodeId,
  setRenaming,
}: {
  nodeId: string;
  setRenaming: (renaming: boolean) => void;
}): ReactNode {
  // The menu holds the focus until it has closed, so the name's input waits for that.
  const renames = useRef(false);
  return (
    <DropdownMenu>
      <DropdownMenuTrigger asChild>
        <Button data-editing variant="ghost" size="icon-xs" aria-label="节点菜单">
          <Ellipsis />
        </Button>
      </DropdownMenuTrigger>
      <DropdownMenuContent
        align="end"
        onCloseAutoFocus={(event) => {
          keepMovedFocus(event);
          setRenaming(renames.current);
          renames.current = false;
        }}
      >
        <NodeMenuItems nodeId={nodeId} onRename={() => (renames.current = true)} />
      </DropdownMenuContent>
    </DropdownMenu>
  );
});

function NameInput({ name, onDone }: { name: string; onDone: (name: string) => void }): ReactNode {
  return (
    <input
      autoFocus
      aria-label="节点名称"
      maxLength={NAME_LENGTH}
      defaultValue={name}
      className="nopan -ml-1 h-7 min-w-0 flex-1 rounded-md bg-card px-1 font-medium text-foreground"
      onFocus={(event) => event.target.select()}
      onBlur={(event) => onDone(event.target.value.trim() || name)}
      onKeyDown={(event) => {
        const input = event.currentTarget;
        const cancels = event.key === "Escape" && !isComposing(event);
        if (cancels) input.value = name;
        if (cancels || isEnter(event)) {
          event.preventDefault();
          input.parentElement?.querySelector("button")?.focus();
        }
      }}
    />
  );
}

export function EditableCard({ nodeId }: { nodeId: string }): ReactNode {
  const { design, warnings, change, openNode, picking, carried, setPicking } = useCanvas();
  const [renaming, setRenaming] = useState(false);
  const node = design.graph.flowNode[nodeId];
  const summary = <NodeSummary node={node} design={design} />;

  if (picking) {
    const canBeTicked = !isTrigger(node) && !isLane(node);
    return (
      <NodeCard
        node={node}
        className={cn(carried.has(nodeId) && "border-primary")}
        onOpen={canBeTicked ? () => setPicking(toggled(picking, nodeId)) : undefined}
        corner={canBeTicked && <PickMark nodeId={nodeId} label={titleOf(node)} />}
      >
        {warnings[nodeId]?.message ?? summary}
      </NodeCard>
    );
  }

  const rename = (name: string) => {
    setRenaming(false);
    if (name !== titleOf(node)) change(withNodes(design.graph, { ...node, name }));
  };
  return (
    <NodeCard
      node={node}
      warning={warnings[nodeId]}
      onOpen={() => openNode(nodeId)}
      corner={<NodeMenu nodeId={nodeId} setRenaming={setRenaming} />}
      nameInput={renaming && <NameInput name={titleOf(node)} onDone={rename} />}
    >
      {summary}
      {isLane(node) && !hasConditions(node) && (
        <p data-editing className="text-primary">
          配置筛选条件
        </p>
      )}
    </NodeCard>
  );
}
