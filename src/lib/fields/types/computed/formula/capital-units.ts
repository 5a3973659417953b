import type { Expression } from "@/lib/formula/parse";
import { isNumber } from "@/lib/formula/value";
import type { DefinitionScope, FieldTypes } from "../../../field-module";
import { unitSize } from "../../../number-display";

/** All but what is only compared, whose size does not pass into the result. */
function partsOf(node: Expression): Expression[] {
  if (node.kind === "call") return [node, ...node.args.flatMap(partsOf)];
  if (node.kind !== "operation") return [node];
  return /[<>=]/.test(node.operator) ? [] : [node.left, node.right].flatMap(partsOf);
}

/** As in Excel, a formula reads 12.5 万元 as 12.5, which RMBCAP would write out as yuan. */
export function capitalUnitProblem(
  expression: Expression,
  scope: DefinitionScope,
  types: FieldTypes,
): string | null {
  const calls = partsOf(expression).filter(
    (part) => part.kind === "call" && part.name === "RMBCAP",
  );
  for (const parts of calls.map(partsOf)) {
    for (const part of parts) {
      const field = part.kind === "reference" && scope.fieldOf(part.name);
      const plain = field && types.plainFieldOf(field);
      if (!plain || !("affix" in plain)) continue;
      const size = unitSize(plain);
      const isScaled = parts.some(
        (one) => one.kind === "literal" && isNumber(one.value) && one.value.eq(size),
      );
      if (size > 1 && !isScaled)
        return `“${field.name}”的单位是${plain.affixName}，在 RMBCAP 里请乘以 ${size}`;
    }
  }
  return null;
}
