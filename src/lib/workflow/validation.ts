import { LaneType, NodeType } from "./codes";
import { checkCurrencyKept } from "./foreign-money";
import { lanesAround, nodesBefore, runsBefore, triggerOf, type FlowGraph } from "./graph";
import type { FlowScope } from "./node-definition";
import { CALCULATION_FAULT } from "./nodes/data/calculation";
import {
  definitionOf,
  isTrigger,
  mayRest,
  referencesOf,
  type FlowNode,
  type TriggerNode,
} from "./registry";
import { fieldAt, nameOfSource } from "./scope";
import { statusWrites } from "./status-field";
import {
  checkNames,
  checkWrites,
  FIELD_DELETED,
  WarningCode,
  wrongIf,
  type Warning,
} from "./warnings";

/** Why a node of this type cannot stand at or directly below `nodeId`, or null if it can. */
export function placementFault(graph: FlowGraph, nodeId: string, type: NodeType): string | null {
  const { inChecks, onlyUnder, waitsFor, answersCaller } = definitionOf(type);
  const triggerType = triggerOf(graph).flowNodeType;
  if (onlyUnder !== undefined && onlyUnder !== triggerType) {
    return `只能用于“${definitionOf(onlyUnder).label}”的流程`;
  }
  if (triggerType === NodeType.CheckTrigger && !inChecks) return "校验流程中不能使用此节点";
  const isRecall = lanesAround(graph, nodeId).some((lane) => lane.switchType === LaneType.Recalled);
  if (isRecall && waitsFor === "person") return "撤回分支中只能使用自动执行的节点";
  if (!answersCaller) return null;
  const earlier = [...nodesBefore(graph, nodeId), graph.flowNode[nodeId]];
  return earlier.some(mayRest) ? "须放在审批、填写和延时节点之前" : null;
}

function checkReferences(scope: FlowScope, node: FlowNode): Warning | null {
  for (const { nodeId, fieldId } of referencesOf(node)) {
    const name = nameOfSource(scope.graph, nodeId);
    if (name === undefined) {
      const message = fieldId === undefined ? "指定的节点对象已删除" : "节点已删除";
      return { code: WarningCode.SourceDeleted, message };
    }
    if (nodeId in scope.graph.flowNode && !runsBefore(scope.graph, nodeId, node.nodeId))
      return wrongIf(true, `只能引用之前的节点，“${name}”不在其中`);
    const { worksheetId } = scope.outputOf(nodeId);
    if (worksheetId && !scope.catalog.worksheet(worksheetId)) {
      return { code: WarningCode.WorksheetDeleted, message: "工作表已删除" };
    }
    if (fieldId !== undefined && !fieldAt(scope, { nodeId, fieldId })) {
      return wrongIf(true, FIELD_DELETED);
    }
  }
  return null;
}

function checkFlowSettings(scope: FlowScope, trigger: TriggerNode): Warning | null {
  const { nodeId, flowNodeType, parameters, statusField } = trigger;
  return (
    checkNames(parameters, "流程参数") ??
    wrongIf(statusField && flowNodeType === NodeType.CheckTrigger, "校验流程不能使用状态字段") ??
    wrongIf(
      checkWrites(scope, scope.outputOf(nodeId).fields, statusWrites(statusField)),
      "状态字段或它的选项已删除，请在“流程设置”中重新选择",
    )
  );
}

export function warningOf(scope: FlowScope, node: FlowNode): Warning | null {
  const general = isTrigger(node)
    ? checkFlowSettings(scope, node)
    : checkPlacement(scope.graph, node);
  if (general) return general;
  const broken = checkReferences(scope, node);
  if (broken && node.flowNodeType === NodeType.Calculation) {
    return { ...broken, message: `${CALCULATION_FAULT}：${broken.message}` };
  }
  return (
    broken ??
    definitionOf(node.flowNodeType).warning?.(node, scope) ??
    checkCurrencyKept(scope, node)
  );
}

function checkPlacement(graph: FlowGraph, node: FlowNode): Warning | null {
  const fault = placementFault(graph, node.nodeId, node.flowNodeType);
  return fault === null ? null : wrongIf(true, fault);
}

/** The first thing wrong with each node that has something wrong. Any of them blocks publishing. */
export function warningsOf(scope: FlowScope): Record<string, Warning> {
  const warnings: Record<string, Warning> = {};
  for (const node of Object.values(scope.graph.flowNode)) {
    const warning = warningOf(scope, node);
    if (warning) warnings[node.nodeId] = warning;
  }
  return warnings;
}
