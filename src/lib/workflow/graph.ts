import * as z from "zod";
import { getOrInsert } from "@/lib/get-or-insert";
import { FlowLimit, LaneType, NodeType } from "./codes";
import { nodeIdSchema } from "./node-definition";
import {
  definitionOf,
  flowNodeSchema,
  isTrigger,
  type BranchNode,
  type FlowNode,
  type TriggerNode,
} from "./registry";

/** A chain ends at `nextId: null`, and the end of a lane goes on at its group's `nextId`. */
export interface FlowGraph {
  firstNodes: string;
  flowNode: Record<string, FlowNode>;
}

export const graphShape = {
  firstNodes: nodeIdSchema,
  flowNode: z.record(nodeIdSchema, flowNodeSchema),
};

export type LaneNode = BranchNode & { switchType: LaneType };
export type GroupNode = BranchNode & { switchType: null };

export function isLane(node: FlowNode | undefined): node is LaneNode {
  return node?.flowNodeType === NodeType.Branch && node.switchType !== null;
}

export function isGroup(node: FlowNode | undefined): node is GroupNode {
  return node?.flowNodeType === NodeType.Branch && node.switchType === null;
}

export function hasConditions(lane: LaneNode): boolean {
  return lane.operateCondition.flat().length > 0;
}

export function triggerOf(graph: FlowGraph): TriggerNode {
  return graph.flowNode[graph.firstNodes] as TriggerNode;
}

export function lanesOf(graph: FlowGraph, group: BranchNode): LaneNode[] {
  return group.processNodes.map((laneId) => graph.flowNode[laneId]).filter(isLane);
}

/** The lanes that a result group directly below the node may have. */
export function resultLanesOf(node: FlowNode): LaneType[] {
  return definitionOf(node.flowNodeType).resultLanes ?? [];
}

export function isResultGroup(graph: FlowGraph, node: FlowNode | undefined): boolean {
  return (
    isGroup(node) && lanesOf(graph, node).some((lane) => lane.switchType !== LaneType.Condition)
  );
}

/** The lane of the result group under `source` that runs on this result, if there is one. */
export function resultLaneOf(
  graph: FlowGraph,
  source: FlowNode,
  type: LaneType,
): LaneNode | undefined {
  const group = source.nextId === null ? undefined : graph.flowNode[source.nextId];
  return isGroup(group)
    ? lanesOf(graph, group).find((lane) => lane.switchType === type)
    : undefined;
}

/** From `nodeId` to the end of its chain, without entering lanes. */
export function chainFrom(graph: FlowGraph, nodeId: string | null): FlowNode[] {
  const chain: FlowNode[] = [];
  for (let id = nodeId; id !== null; id = graph.flowNode[id].nextId) chain.push(graph.flowNode[id]);
  return chain;
}

/** The same with all that is in its lanes: top down, left to right. */
export function nodesFrom(graph: FlowGraph, nodeId: string | null): FlowNode[] {
  const inside = (node: FlowNode): FlowNode[] =>
    isGroup(node) ? node.processNodes.flatMap((laneId) => nodesFrom(graph, laneId)) : [];
  return chainFrom(graph, nodeId).flatMap((node) => [node, ...inside(node)]);
}

interface Place {
  /** The node above: the previous one in the chain or, for a lane, its group. */
  above: FlowNode | null;
  /** The lane whose chain holds the node. A lane is in its own chain. */
  lane: LaneNode | null;
  /** Counted top down and left to right. */
  order: number;
}

const placesByGraph = new WeakMap<FlowGraph["flowNode"], Map<string, Place>>();

function placesIn(graph: FlowGraph): Map<string, Place> {
  const places = new Map<string, Place>();
  const visit = (head: FlowNode, group: FlowNode | null): void => {
    const lane = isLane(head) ? head : null;
    let above = group;
    for (const node of chainFrom(graph, head.nodeId)) {
      places.set(node.nodeId, { above, lane, order: places.size });
      if (isGroup(node)) for (const inner of lanesOf(graph, node)) visit(inner, node);
      above = node;
    }
  };
  visit(triggerOf(graph), null);
  return places;
}

function placeOf(graph: FlowGraph, nodeId: string): Place {
  const places = getOrInsert(placesByGraph, graph.flowNode, () => placesIn(graph));
  return places.get(nodeId) ?? { above: null, lane: null, order: NaN };
}

export function nodeAbove(graph: FlowGraph, nodeId: string): FlowNode | null {
  return placeOf(graph, nodeId).above;
}

export function groupOf(graph: FlowGraph, lane: LaneNode): GroupNode {
  return nodeAbove(graph, lane.nodeId) as GroupNode;
}

/** The lanes that hold the node, innermost first. */
export function lanesAround(graph: FlowGraph, nodeId: string): LaneNode[] {
  const { lane } = placeOf(graph, nodeId);
  return lane ? [lane, ...lanesAround(graph, groupOf(graph, lane).nodeId)] : [];
}

/** Whether the flow goes on below the group after this lane. */
export function merges(lane: LaneNode): boolean {
  if (lane.switchType === LaneType.Rejected) return lane.continueAfter;
  return lane.switchType !== LaneType.Recalled;
}

/**
 * Whether one node can have run before another: it is above it, or in a lane that has merged above
 * it. One in a lane beside it has not.
 */
export function runsBefore(graph: FlowGraph, earlierId: string, nodeId: string): boolean {
  const ownLanes = lanesAround(graph, nodeId);
  const leadsThere = (lane: LaneNode): boolean => {
    const own = ownLanes.find((other) => groupOf(graph, other) === groupOf(graph, lane));
    return own ? own === lane : merges(lane);
  };
  return (
    placeOf(graph, earlierId).order < placeOf(graph, nodeId).order &&
    lanesAround(graph, earlierId).every(leadsThere)
  );
}

export function nodesBefore(graph: FlowGraph, nodeId: string): FlowNode[] {
  return nodesFrom(graph, graph.firstNodes).filter((node) =>
    runsBefore(graph, node.nodeId, nodeId),
  );
}

function faultOfGroup(graph: FlowGraph, group: GroupNode, above: FlowNode): string | null {
  const lanes = lanesOf(graph, group);
  if (lanes.length === 0 || lanes.length < group.processNodes.length) return "缺少分支";
  if (!isResultGroup(graph, group)) return null;
  const types = lanes.map(({ switchType }) => switchType);
  const allowed = resultLanesOf(above);
  const fits =
    types.every((type) => allowed.includes(type)) && new Set(types).size === types.length;
  return fits ? null : "结果分支须紧跟在对应的审批或查找节点之后";
}

/** Why the nodes do not form one tree under a trigger, or null. All else here assumes that they do. */
export function structureFault(graph: FlowGraph): string | null {
  const entries = Object.entries(graph.flowNode);
  if (entries.length > FlowLimit.Nodes) return `一个流程最多 ${FlowLimit.Nodes} 个节点`;
  const misfiled = entries.find(([nodeId, node]) => nodeId !== node.nodeId);
  if (misfiled) return `节点 ${misfiled[0]} 的标识前后不一致`;
  const first = graph.flowNode[graph.firstNodes];
  if (!first || !isTrigger(first)) return "第一个节点须是触发节点";

  const reached = new Set<FlowNode>([first]);
  for (const node of reached) {
    const laneIds = isGroup(node) ? node.processNodes : [];
    for (const nodeId of node.nextId === null ? laneIds : [...laneIds, node.nextId]) {
      const next = graph.flowNode[nodeId];
      if (!next) return `节点 ${nodeId} 不存在`;
      if (reached.has(next)) return `节点 ${nodeId} 被重复连接`;
      if (isTrigger(next)) return "一个流程只能有一个触发节点";
      if (isLane(next) && nodeId === node.nextId) return `分支 ${nodeId} 不属于任何分支组`;
      const fault = isGroup(next) ? faultOfGroup(graph, next, node) : null;
      if (fault) return `分支组 ${nodeId}：${fault}`;
      reached.add(next);
    }
  }
  const loose = entries.find(([, node]) => !reached.has(node));
  return loose ? `节点 ${loose[0]} 没有连接到流程` : null;
}
