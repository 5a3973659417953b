import { FieldType } from "@/lib/fields/codes";
import { fieldById } from "@/lib/fields/find-field";
import { drawsOnForeignMoney, takesForeignMoney } from "@/lib/fields/foreign-money";
import { onlyCounts } from "@/lib/records/statistic";
import { CalculationType, NodeType } from "./codes";
import { triggerOf } from "./graph";
import type { FlowScope } from "./node-definition";
import type { Declared } from "./outputs";
import type { Operand, Reference } from "./references";
import { referencesOf, type FlowNode } from "./registry";
import { fieldAt } from "./scope";
import { wrongIf, type Warning } from "./warnings";

/** Follows a value through calculation nodes, as `drawsOnForeignMoney` does through fields. */
export function comesFromForeignMoney(
  scope: FlowScope,
  { nodeId, fieldId = "" }: Reference,
): boolean {
  const field = fieldAt(scope, { nodeId, fieldId });
  const node = scope.graph.flowNode[nodeId];
  if (node?.flowNodeType !== NodeType.Calculation) {
    if (field && takesForeignMoney(field)) return true;
    const fieldIn = (worksheetId: string, id: string) =>
      fieldById(scope.catalog.worksheet(worksheetId)?.fields ?? [], id);
    return drawsOnForeignMoney(fieldIn, scope.outputOf(nodeId).worksheetId ?? "", { fieldId });
  }
  const isCount = node.calHandleType === CalculationType.Aggregate && onlyCounts(node.summaryType);
  return !isCount && referencesOf(node).some((ref) => comesFromForeignMoney(scope, ref));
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

/** As a bare number, 100 dollars would later pass for 100 yuan. */
export function checkCurrencyKept(scope: FlowScope, node: FlowNode): Warning | null {
  const [declared, given] = parametersSetBy(scope, node);
  const numbers = declared.filter(({ fieldType }) => fieldType === FieldType.Number);
  const dropped = given.find(
    ({ name, from }) =>
      from && numbers.some((one) => one.name === name) && comesFromForeignMoney(scope, from),
  );
  return wrongIf(dropped, `参数“${dropped?.name}”会丢掉外币的币种，请把它的类型改为“金额”`);
}
