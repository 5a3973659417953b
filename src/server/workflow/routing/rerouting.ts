import { omitBy } from "es-toolkit";
import { isGroup, nodesFrom, runsBefore } from "@/lib/workflow/graph";
import { type FlowNode, isApproval, isHuman, repeatsEffect } from "@/lib/workflow/registry";
import { retireResult } from "../engine/parking";
import type { Run } from "../engine/run";
import { runStretch } from "../engine/stretch";
import { forgetAfter, nodesRunAfter, startRound } from "../tasks/returning";
import { dodgedFlows, dodgedNodes, outdatedIds, problemOfParent, routeProblem } from "./dodging";
import { hasLeftFlow, reroute } from "./rivals";
import { editsOf, type Edits } from "./sightings";

/** The last node from which the run would meet every approver, unless that would do something twice. */
function turningPoint(run: Run, edits: Edits): FlowNode | undefined {
  const { graph, instance } = run;
  const { state } = instance;
  const dodged = dodgedNodes(run, edits);
  // An edit after which the run would only end is better taken back.
  if (dodged.length === 0 || !dodged.every((node) => isHuman(node) || "childFlowId" in node))
    return;

  const mends = ({ nodeId }: FlowNode): boolean => {
    const isRedone = (id: string): boolean => id === nodeId || runsBefore(graph, nodeId, id);
    const results = omitBy(state.results, (_result, id) => isRedone(id)) as typeof state.results;
    const rewound = { ...run, instance: { ...instance, state: { ...state, results, parked: {} } } };
    return Object.keys(state.parked).every(isRedone) && dodgedNodes(rewound, edits).length === 0;
  };
  const outdated = outdatedIds(run, edits);
  const point = nodesFrom(graph, graph.firstNodes)
    .filter(
      (node) => node.nodeId in state.results || (node.nodeId in state.parked && isApproval(node)),
    )
    .filter(
      (node) => isGroup(node) || outdated.has(node.nodeId) || dodged.some((one) => one === node),
    )
    .findLast(mends);
  if (point && ![point, ...nodesRunAfter(run, point.nodeId)].some(repeatsEffect)) return point;
}

/**
 * Before a task lets its run go on: sends a record that has been edited to the approvers whom it
 * now calls for, or refuses. True if the run went another way, after `closeTask`.
 */
export function routeAgain(run: Run, closeTask: (note: string) => void): boolean {
  const problem = routeProblem(run);
  if (!problem) return false;
  const edits = editsOf(run);
  const note = "记录修改后应由其他人审批，已重新流转";

  const rivals = dodgedFlows(run, edits);
  if (problemOfParent(run) || rivals.some(({ version }) => "btnId" in version.trigger))
    throw problem;
  if (rivals.length > 0) {
    const hasLeft = hasLeftFlow(run, edits);
    if (hasLeft) closeTask(note);
    reroute(run, edits, hasLeft);
    if (hasLeft || !routeProblem(run)) return hasLeft;
  }

  const point = turningPoint(run, edits);
  if (!point) throw problem;
  const { state } = run.instance;
  closeTask(note);
  startRound(run, state.parked);
  forgetAfter(run, point.nodeId);
  retireResult(state, point.nodeId);
  runStretch(run, { kind: "enter", nodeIds: [point.nodeId] });
  return true;
}
