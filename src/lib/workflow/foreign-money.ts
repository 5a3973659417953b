import { FieldType } from "@/lib/fields/codes";
import { fieldById } from "@/lib/fields/find-field";
import { drawsOnForeignMoney, takesForeignMoney } from "@/lib/fields/foreign-money";
import { kindOf } from "@/lib/fields/registry";
import type { ValueKind } from "@/lib/fields/values";
import { onlyCounts } from "@/lib/records/statistic";
import { CalculationType, GetMultiType, NodeType } from "./codes";
import { triggerOf } from "./graph";
import type { FlowScope } from "./node-definition";
import { Own, type Declared } from "./outputs";
import { refsInOperands, tokenOf, type Operand, type Reference, type ValueRef } from "./references";
import { referencesOf, type FlowNode } from "./registry";
import { fieldAt } from "./scope";
import { wrongIf, type Warning } from "./warnings";

function isOfKind(scope: FlowScope, ref: ValueRef, ...kinds: ValueKind[]): boolean {
  const field = fieldAt(scope, ref);
  return field !== undefined && kinds.includes(kindOf(field));
}

export const holdsMoney = (scope: FlowScope, ref: ValueRef): boolean =>
  isOfKind(scope, ref, "money");

/** What a node's own value is worked out from, with every amount in RMB. Null for other values. */
function sourcesOf(scope: FlowScope, ref: ValueRef): Reference[] | null {
  const node = scope.graph.flowNode[ref.nodeId];
  if (node?.flowNodeType === NodeType.Calculation) {
    const isCount =
      node.calHandleType === CalculationType.Aggregate && onlyCounts(node.summaryType);
    return isCount ? [] : referencesOf(node);
  }
  if (ref.fieldId === Own.Count || !isOfKind(scope, ref, "number", "text")) return null;
  if (node?.flowNodeType === NodeType.GetRecords && node.getMultiType === GetMultiType.Array)
    return node.from ? [node.from] : [];
  if (node?.flowNodeType !== NodeType.Code) return null;
  // An amount that is written into text is not exchanged: it names its currency instead.
  return node.inputs.flatMap((input) =>
    refsInOperands([input]).filter((source) => input.from || !holdsMoney(scope, source)),
  );
}

/** Follows a value through calculations and code, as `drawsOnForeignMoney` does through fields. */
export function comesFromForeignMoney(
  scope: FlowScope,
  { nodeId, fieldId = "" }: Reference,
): boolean {
  const sources = sourcesOf(scope, { nodeId, fieldId });
  if (sources) return sources.some((ref) => comesFromForeignMoney(scope, ref));
  const field = fieldAt(scope, { nodeId, fieldId });
  if (field && takesForeignMoney(field)) return true;
  const fieldIn = (worksheetId: string, id: string) =>
    fieldById(scope.catalog.worksheet(worksheetId)?.fields ?? [], id);
  return drawsOnForeignMoney(fieldIn, scope.outputOf(nodeId).worksheetId ?? "", { fieldId });
}

/** The parameters that a node can set, and what it gives them. */
function parametersSetBy(
  scope: FlowScope,
  node: FlowNode,
): [declared: Declared[], given: (Operand & { name: string })[]] {
  if (node.flowNodeType === NodeType.SubProcess)
    return [scope.catalog.childFlow(node.childFlowId)?.parameters ?? [], node.inputs];
  if (node.flowNodeType !== NodeType.SetParameter) return [[], []];
  const given = node.fields.map((write) => ({ ...write, name: write.fieldId }));
  return [triggerOf(scope.graph).parameters, given];
}

/** Text names the currency of an amount, but not of a number that is worked out from one. */
function dropsCurrency(scope: FlowScope, { fieldType }: Declared, operand: Operand): boolean {
  return refsInOperands([operand]).some((ref) => {
    const isAlone = operand.from || operand.template?.trim() === tokenOf(ref);
    const isBare =
      fieldType === FieldType.Number ||
      (fieldType === FieldType.Text && isAlone && isOfKind(scope, ref, "number"));
    return isBare && comesFromForeignMoney(scope, ref);
  });
}

/** As a bare number, 100 dollars would later pass for 100 yuan. */
export function checkCurrencyKept(scope: FlowScope, node: FlowNode): Warning | null {
  const [declared, given] = parametersSetBy(scope, node);
  const dropped = given.find((operand) =>
    declared.some((one) => one.name === operand.name && dropsCurrency(scope, one, operand)),
  );
  return wrongIf(dropped, `参数“${dropped?.name}”会丢掉外币的币种，请把它的类型改为“金额”`);
}
