import { fieldById } from "@/lib/fields/find-field";
import { drawsOnForeignMoney, takesForeignMoney } from "@/lib/fields/foreign-money";
import { kindOf } from "@/lib/fields/registry";
import type { ValueKind } from "@/lib/fields/values";
import { triggerOf } from "./graph";
import type { FlowScope } from "./node-definition";
import { declaredFields } from "./outputs";
import { refsInOperands, tokenOf, type Operand, type Reference, type ValueRef } from "./references";
import { definitionOf, type FlowNode } from "./registry";
import { fieldAt } from "./scope";
import { wrongIf, type Warning } from "./warnings";

function kindAt(scope: FlowScope, ref: ValueRef): ValueKind | undefined {
  const field = fieldAt(scope, ref);
  return field && kindOf(field);
}

export const holdsMoney = (scope: FlowScope, ref: ValueRef): boolean =>
  kindAt(scope, ref) === "money";

function sourcesOf(scope: FlowScope, ref: ValueRef): Reference[] | null {
  const node: FlowNode | undefined = scope.graph.flowNode[ref.nodeId];
  if (!node) return null;
  const { workedOutFrom } = definitionOf(node.flowNodeType);
  return workedOutFrom?.(node, ref, (other) => kindAt(scope, other)) ?? null;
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

/** Text names the currency of an amount, but not of a number that is worked out from one. */
function dropsCurrency(scope: FlowScope, kind: ValueKind, operand: Operand): boolean {
  return refsInOperands([operand]).some((ref) => {
    const isAlone = operand.from || operand.template?.trim() === tokenOf(ref);
    const isBare =
      kind === "number" || (kind === "text" && isAlone && kindAt(scope, ref) === "number");
    return isBare && comesFromForeignMoney(scope, ref);
  });
}

/** As a bare number, 100 dollars would later pass for 100 yuan. */
export function checkCurrencyKept(scope: FlowScope, node: FlowNode): Warning | null {
  const set = definitionOf(node.flowNodeType).setsParameters?.(node, scope);
  if (!set) return null;
  const { declared = triggerOf(scope.graph).parameters, given } = set;
  const dropped = given.find((operand) =>
    declaredFields(declared).some(
      (one) => one.fieldId === operand.name && dropsCurrency(scope, kindOf(one), operand),
    ),
  );
  return wrongIf(dropped, `参数“${dropped?.name}”会丢掉外币的币种，请把它的类型改为“金额”`);
}
