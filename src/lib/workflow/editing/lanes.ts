import { difference } from "es-toolkit";
import { BranchMode, LaneType } from "../codes";
import {
  chainFrom,
  type FlowGraph,
  type GroupNode,
  groupOf,
  hasConditions,
  isGroup,
  isResultGroup,
  type LaneNode,
  lanesOf,
  merges,
  nodeAbove,
  nodesFrom,
  resultLanesOf,
} from "../graph";
import type { FlowNode } from "../registry";
import { insertPiece, pieceAt, pieceOf, removePiece, withNodes, withoutNodes } from "./chains";
import { newGroup, newLane } from "./new-nodes";

const FEWEST_LANES = 2;

export function insertBranch(graph: FlowGraph, afterId: string): FlowGraph {
  return insertPiece(graph, afterId, newGroup([LaneType.Condition, LaneType.Condition]));
}

export function canAddResultGroup(graph: FlowGraph, source: FlowNode): boolean {
  return resultLanesOf(source).length > 0 && !pieceAt(graph, source.nodeId).chain.some(isGroup);
}

export function addResultGroup(graph: FlowGraph, source: FlowNode): FlowGraph {
  if (!canAddResultGroup(graph, source)) return graph;
  const laneTypes = resultLanesOf(source).slice(0, FEWEST_LANES);
  return insertPiece(graph, source.nodeId, newGroup(laneTypes));
}

/** What adding a lane would add. A result group that has all its results takes no more. */
export function nextLaneType(graph: FlowGraph, group: GroupNode): LaneType | undefined {
  if (!isResultGroup(graph, group)) return LaneType.Condition;
  const source = nodeAbove(graph, group.nodeId);
  const present = lanesOf(graph, group).map((lane) => lane.switchType);
  return difference(source ? resultLanesOf(source) : [], present)[0];
}

const catchesAll = (lane: LaneNode): boolean =>
  lane.switchType === LaneType.Condition && !hasConditions(lane);

export function addLane(graph: FlowGraph, group: GroupNode): FlowGraph {
  const type = nextLaneType(graph, group);
  if (type === undefined) return graph;
  const lanes = lanesOf(graph, group);
  const lane = newLane(type, lanes.length + 1);
  // To the right of a closing catch-all lane, the new one could never be entered.
  const closesWithCatchAll = lanes.findIndex(catchesAll) === lanes.length - 1;
  const place = lanes.length - (closesWithCatchAll ? 1 : 0);
  const processNodes = group.processNodes.toSpliced(place, 0, lane.nodeId);
  return withNodes(graph, { ...group, processNodes }, lane);
}

export function moveLane(graph: FlowGraph, lane: LaneNode, place: number): FlowGraph {
  const group = groupOf(graph, lane);
  const others = group.processNodes.filter((laneId) => laneId !== lane.nodeId);
  return withNodes(graph, { ...group, processNodes: others.toSpliced(place, 0, lane.nodeId) });
}

/** Whether deleting this lane takes its whole group with it. */
export function isLastPair(graph: FlowGraph, lane: LaneNode): boolean {
  return groupOf(graph, lane).processNodes.length <= FEWEST_LANES;
}

/** The other lane of a last pair, if it has nodes that could stay in the flow. */
export function survivorOf(graph: FlowGraph, lane: LaneNode): LaneNode | undefined {
  if (!isLastPair(graph, lane)) return undefined;
  return lanesOf(graph, groupOf(graph, lane)).find(
    (other) => other.nodeId !== lane.nodeId && other.nextId !== null && merges(other),
  );
}

export function removeLane(graph: FlowGraph, lane: LaneNode, keepSurvivor: boolean): FlowGraph {
  const group = groupOf(graph, lane);
  if (!isLastPair(graph, lane)) {
    const processNodes = group.processNodes.filter((laneId) => laneId !== lane.nodeId);
    const narrowed = withNodes(graph, { ...group, processNodes });
    return withoutNodes(narrowed, nodesFrom(graph, lane.nodeId));
  }
  const rest = removePiece(graph, pieceOf(graph, [group]));
  const survivor = keepSurvivor ? survivorOf(graph, lane) : undefined;
  const above = nodeAbove(graph, group.nodeId);
  if (!survivor || !above) return rest;
  return insertPiece(rest, above.nodeId, pieceOf(graph, chainFrom(graph, survivor.nextId)));
}

/** A likely mistake in a group's conditions. Unlike a warning, it does not block publishing. */
export function adviceOnGroup(graph: FlowGraph, group: GroupNode): string | null {
  if (isResultGroup(graph, group)) return null;
  const lanes = lanesOf(graph, group);
  const open = lanes.findIndex(catchesAll);
  if (open === -1) return "每个分支都设了条件：都不满足时，流程会中止。可再添加一个不设条件的分支";
  const shadows = group.multipleBranches === BranchMode.Exclusive && open < lanes.length - 1;
  return shadows ? `“${lanes[open].name || "分支"}”没有条件，它右侧的分支不会执行` : null;
}
