import { attempt, uniq } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import type { StoredValue } from "@/lib/fields/values";
import { NodeType } from "@/lib/workflow/codes";
import { fieldOfOutput, Own } from "@/lib/workflow/outputs";
import { PARAMETERS_NODE_ID } from "@/lib/workflow/references";
import { nameOfNode } from "@/lib/workflow/registry";
import { sizeOfResult, type NodeResult, type Step } from "@/lib/workflow/run-state";
import { fieldAt, nameOfSource } from "@/lib/workflow/scope";
import { FIELD_DELETED } from "@/lib/workflow/warnings";
import type { RunPath, RunStep } from "@/lib/workflow/wire/run";
import { workflowActor } from "@/server/access/grants";
import { orgTime } from "@/server/org/settings";
import { readTitles } from "@/server/records/read/titles";
import { findLiveWorksheet } from "@/server/worksheets/load";
import { wasTakenBack } from "../engine/parking";
import type { Run } from "../engine/run";
import { textOfValue } from "../values/text";
import { diagramOf } from "./diagram";

type Fact = RunStep["inputs"][number];

const SHOWN_ITEMS = 10;
const SHOWN_LENGTH = 2000;

function factOf({ ctx }: Run, field: Field | undefined, value: StoredValue, owner?: string): Fact {
  const label = uniq([owner, field?.name ?? FIELD_DELETED])
    .filter(Boolean)
    .join(" · ");
  // The field may have been given another type since, which cannot show the old value.
  const [, text] = attempt(() => (field ? textOfValue(ctx, field, value, "shown") : ""));
  return { label, value: (text ?? "").slice(0, SHOWN_LENGTH) };
}

function holdingsOf(run: Run, nodeId: string, { rowIds, items }: NodeResult): Fact[] {
  const { worksheetId, fields } = run.scope.outputOf(nodeId);
  const worksheet = findLiveWorksheet(run.ctx, worksheetId);
  const field = worksheet?.title.field ?? fields[0];
  const count = sizeOfResult({ rowIds, items });
  if (!field || count === 0) return [];

  const first = rowIds?.slice(0, SHOWN_ITEMS) ?? [];
  const titles = worksheet && readTitles(run.ctx, workflowActor(null), worksheet, first);
  const names =
    items
      ?.slice(0, SHOWN_ITEMS)
      .map((item) => factOf(run, field, item[field.fieldId] ?? null).value) ??
    first.map((rowId) => titles?.get(rowId) ?? "（已删除）");
  const more = count > SHOWN_ITEMS ? ` 等 ${count} 条` : "";
  return [{ label: worksheet?.name ?? field.name, value: names.join("、") + more }];
}

function outputsOf(run: Run, step: Step, result: NodeResult): Fact[] {
  const { scope, graph } = run;
  const isParameters = graph.flowNode[step.nodeId].flowNodeType === NodeType.SetParameter;
  const output = scope.outputOf(isParameters ? PARAMETERS_NODE_ID : step.nodeId);
  const values = Object.entries(result.values ?? {}).filter(
    ([fieldId]) => fieldId !== Own.Headers && fieldOfOutput(output, fieldId),
  );
  const lanes = result.laneIds?.map((laneId) => nameOfNode(graph.flowNode[laneId])).join("、");
  return [
    // Records that were added and then taken back have no ids of their own.
    ...(step.state === "undone" && step.wrote ? [] : holdingsOf(run, step.nodeId, result)),
    ...[...Object.entries(step.wrote ?? {}), ...values].map(([fieldId, value]) =>
      factOf(run, fieldOfOutput(output, fieldId), value),
    ),
    ...(lanes ? [{ label: "进入的分支", value: lanes }] : []),
  ];
}

function stateOf({ instance: { failure } }: Run, step: Step): RunStep["state"] {
  if (step.state !== "waiting" || !failure) return step.state ?? "done";
  const wasAnswered = failure.entry.kind === "resume" && failure.entry.nodeId === step.nodeId;
  return wasAnswered ? "done" : "cancelled";
}

function describeStep(run: Run, step: Step, isLatest: boolean): RunStep {
  const { ctx, graph, scope, instance } = run;
  const node = graph.flowNode[step.nodeId];
  const current = isLatest ? instance.state.results[step.nodeId] : undefined;
  return {
    nodeId: step.nodeId,
    name: nameOfNode(node),
    flowNodeType: node.flowNodeType,
    state: stateOf(run, step),
    time: orgTime(ctx, step.at),
    durationMs: step.endedAt === undefined ? null : step.endedAt - step.at,
    note: step.note ?? null,
    inputs: (step.read ?? []).map(([nodeId, fieldId, value]) =>
      factOf(run, fieldAt(scope, { nodeId, fieldId }), value, nameOfSource(graph, nodeId)),
    ),
    outputs: outputsOf(run, step, step.result ?? current ?? {}),
    childFlowId: "childFlowId" in node ? node.childFlowId : null,
  };
}

/** A failed outside call leaves two steps: its wait, which was called off, and the failure. */
const isWaitOfFailure = ({ state, nodeId, at }: Step, failures: Step[]) =>
  state === "cancelled" && failures.some((failed) => failed.nodeId === nodeId && failed.at === at);

/** For an app admin: every step in order, with what it read and gave. */
export function pathOf(run: Run): RunPath {
  const { status, endReason, reason, state } = run.instance;
  const counted = state.steps.filter((step) => !wasTakenBack(step));
  const latest = new Map(counted.map((step) => [step.nodeId, step]));
  const failures = state.steps.filter((step) => step.state === "failed");
  return {
    ...diagramOf(run.ctx, run.instance, run.graph, true),
    status,
    endReason,
    reason,
    steps: state.steps
      .filter((step) => !isWaitOfFailure(step, failures))
      .map((step) => describeStep(run, step, latest.get(step.nodeId) === step)),
  };
}
