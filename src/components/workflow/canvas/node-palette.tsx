import { groupBy } from "es-toolkit";
import { useDeferredValue, useState, type ReactNode } from "react";
import { DialogBody } from "@/components/ui/dialog";
import { EmptyState } from "@/components/ui/empty-state";
import { SearchInput } from "@/components/ui/search-input";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { isEnter } from "@/lib/browser/keys";
import { matchesSearch } from "@/lib/matches-search";
import { NodeType } from "@/lib/workflow/codes";
import { canAddResultGroup } from "@/lib/workflow/editing/lanes";
import type { FlowGraph } from "@/lib/workflow/graph";
import { definitionOf } from "@/lib/workflow/registry";
import { placementFault } from "@/lib/workflow/validation";
import { NodeIcon } from "../chart/node-icon";
import { viewOf } from "../nodes/registry";

/** A type of node, or a result group for the node above. */
export type PaletteChoice = NodeType | "results";

const SECTIONS = { people: "人员与通知", data: "数据处理", control: "流程控制", outside: "开发者" };

function choicesAfter(graph: FlowGraph, afterId: string) {
  const choices = Object.entries(SECTIONS).flatMap(([category, section]) =>
    Object.values(NodeType)
      .filter((type) => definitionOf(type).category === category)
      .filter((type) => !placementFault(graph, afterId, type))
      .map((type) => {
        const choice = type as PaletteChoice;
        return { choice, type, section, label: definitionOf(type).label, hint: viewOf(type).hint };
      }),
  );
  if (!canAddResultGroup(graph, graph.flowNode[afterId])) return choices;
  const results = {
    choice: "results" as const,
    type: NodeType.Branch,
    section: "按上一步的结果",
    label: "结果分支",
    hint: "不同的结果分别处理",
  };
  return [results, ...choices];
}

interface NodePaletteProps {
  graph: FlowGraph;
  afterId: string;
  answer: (choice: PaletteChoice | null) => void;
}

/** Offers only the nodes that may stand below `afterId`. */
export function NodePalette({ graph, afterId, answer }: NodePaletteProps): ReactNode {
  const [search, setSearch] = useState("");
  // The dialog opens first, and its two dozen choices follow in a task of their own.
  const isListed = useDeferredValue(true, false);
  const matching = (text: string) =>
    choicesAfter(graph, afterId).filter(({ label, hint }) =>
      matchesSearch(`${label} ${hint}`, text),
    );
  const shown = matching(search);
  // A quick Enter comes before `search` has caught up with the box.
  const takeFirst = (typed: string) => {
    const first = matching(typed).at(0);
    if (typed && first) answer(first.choice);
  };
  return (
    <TitledDialog title="添加节点" className="h-172 max-w-200" onClose={() => answer(null)}>
      <SearchInput
        placeholder="搜索节点"
        className="shrink-0"
        debounceMs={0}
        value={search}
        onChange={setSearch}
        onKeyDown={(event) => isEnter(event) && takeFirst(event.currentTarget.value)}
      />
      <DialogBody className="grid content-start gap-3">
        {shown.length === 0 && <EmptyState title="暂无搜索结果" description="换个关键词试试。" />}
        {Object.entries(groupBy(isListed ? shown : [], ({ section }) => section)).map(
          ([section, choices]) => (
            <section key={section}>
              <h3 className="mb-1 text-xs font-medium text-muted-foreground">{section}</h3>
              <div className="-mx-2 grid sm:grid-cols-2 md:grid-cols-3">
                {choices.map(({ choice, type, label, hint }) => (
                  <button
                    key={choice}
                    type="button"
                    aria-label={label}
                    className="flex min-w-0 items-center gap-2.5 rounded-lg px-2 py-1.5 text-left transition-colors hover:bg-muted"
                    onClick={() => answer(choice)}
                  >
                    <NodeIcon type={type} className="size-8" />
                    <span className="grid">
                      <span className="truncate font-medium">{label}</span>
                      <span className="truncate text-xs text-muted-foreground">{hint}</span>
                    </span>
                  </button>
                ))}
              </div>
            </section>
          ),
        )}
      </DialogBody>
    </TitledDialog>
  );
}
