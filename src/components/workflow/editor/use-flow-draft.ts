import { Mutex } from "es-toolkit";
import { useEffect, useRef, useState } from "react";
import { useDebouncedCallback } from "use-debounce";
import { api } from "@/hooks/api/api";
import { queryClient } from "@/hooks/api/query-client";
import { showError } from "@/hooks/api/show-error";
import { useInterruptedWork } from "@/hooks/interaction/use-interrupted-work";
import { useUndoHistory, type UndoHistory } from "@/hooks/interaction/use-undo-history";
import type { FlowGraph } from "@/lib/workflow/graph";
import type { FlowDraft } from "@/lib/workflow/wire/flow";

const SAVE_AFTER_MS = 600;

export interface Draft {
  history: UndoHistory<FlowGraph>;
  status: "saved" | "saving" | "failed";
  /** Saves now. False if that failed, which the user has then been told. */
  save: () => Promise<boolean>;
}

/** The graph being edited, which saves itself shortly after each change. */
export function useFlowDraft(flow: FlowDraft): Draft {
  const { flowId, firstNodes, flowNode } = flow;
  const history = useUndoHistory<FlowGraph>({ firstNodes, flowNode });
  const graph = history.state;
  const [outcome, setOutcome] = useState({ graph, status: "saved" as Draft["status"] });
  const stored = useRef({ graph, revision: flow.revision });
  // Each save names the revision that the one before it made.
  const [turn] = useState(() => new Mutex());

  const store = async (): Promise<boolean> => {
    await turn.acquire();
    try {
      if (stored.current.graph !== graph) {
        // Undone meanwhile, the graph that was last saved will no longer be what the server holds.
        setOutcome({ graph, status: "saving" });
        const { revision } = stored.current;
        const reply = await api.post("/devops/workflow/saveDraft", { flowId, ...graph, revision });
        stored.current = { graph, revision: reply.revision };
        queryClient.setQueryData<FlowDraft>(
          ["/devops/workflow/find", { flowId }],
          (known) => known && { ...known, ...graph, ...reply },
        );
      }
      setOutcome({ graph, status: "saved" });
      return true;
    } catch (error) {
      setOutcome({ graph, status: "failed" });
      showError(error);
      return false;
    } finally {
      turn.release();
    }
  };

  useInterruptedWork(
    flowId,
    () => stored.current.graph !== graph && { ...stored.current, graph },
    (work) => {
      stored.current.revision = work.revision;
      history.set(work.graph);
    },
  );

  const storeSoon = useDebouncedCallback(() => void store(), SAVE_AFTER_MS);
  useEffect(() => storeSoon(), [graph, storeSoon]);

  return { history, status: outcome.graph === graph ? outcome.status : "saving", save: store };
}
