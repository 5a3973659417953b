import type { NodeType } from "@/lib/workflow/codes";
import { fieldOfOutput } from "@/lib/workflow/outputs";
import { PARAMETERS_NODE_ID } from "@/lib/workflow/references";
import type { NodeOf } from "@/lib/workflow/registry";
import type { NodeRunner } from "../../engine/run";
import { requireCurrencyKept } from "../../values/money";
import { applyWrites } from "../../values/operands";

export const setParameter: NodeRunner<NodeOf<typeof NodeType.SetParameter>> = {
  start(run, node) {
    requireCurrencyKept(run.scope, node);
    const { state } = run.instance;
    const declared = run.scope.outputOf(PARAMETERS_NODE_ID);
    const current = state.parameters;
    const changed = applyWrites(run, node.fields, (name) => fieldOfOutput(declared, name), {
      current,
    });
    state.parameters = { ...current, ...changed };
    return { go: "on", result: {} };
  },
};
