import { isPlainObject } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import type { NodeType } from "@/lib/workflow/codes";
import type { Operand } from "@/lib/workflow/references";
import type { NodeOf } from "@/lib/workflow/registry";
import { gives, type NodeRunner, type Run } from "../../engine/run";
import type { CodeReply } from "../../outside/code-job";
import { runCode, type CodeRequest } from "../../outside/run-code";
import { isSecretName } from "../../outside/secrets";
import { parseJson, toJson, valuesFromJson } from "../../values/json";
import { inRmb } from "../../values/money";
import { readKnown } from "../../values/reading";
import { render } from "../../values/text";

/** Code gets amounts as bare numbers, so like a formula it gets them all in RMB. */
function inputFrom(run: Run, { from, template, value }: Operand): unknown {
  if (from) return toJson(run.ctx, inRmb(run.ctx, readKnown(run, from)));
  return template ? render(run, template, { style: "kept" }) : (value ?? null);
}

/** The object that the code assigned to `output`. A failure is a `Refusal` with its line. */
export function outputOf({ error, outputJson = "" }: CodeReply): object {
  if (error)
    throw new Refusal(error.line ? `第 ${error.line} 行：${error.message}` : error.message);
  const output = parseJson(outputJson);
  if (isPlainObject(output)) return output;
  throw new Refusal('output 须是一个对象，例如 output = {"结果": 1}');
}

export const code: NodeRunner<NodeOf<typeof NodeType.Code>> = {
  start(run, { codeType, codeScript: script, inputs }) {
    const input = Object.fromEntries(inputs.map((each) => [each.name, inputFrom(run, each)]));
    const request: CodeRequest = { appId: run.flow.appId, codeType, script, input };
    return { go: "call", request };
  },

  call: {
    perform: (ctx, request, deadlineMs) => runCode(ctx, request as CodeRequest, deadlineMs),
    assumed: null,
    withoutSecrets: (node) => ({
      ...node,
      inputs: node.inputs.map((input) =>
        isSecretName(input.name) && !input.from ? { name: input.name } : input,
      ),
    }),
  },

  resume(run, node, _parked, answer) {
    const reply = answer as CodeReply;
    const { values: declared } = run.scope.outputOf(node.nodeId);
    return gives(valuesFromJson(run.ctx, declared, outputOf(reply)), reply.logs.join("\n"));
  },
};
