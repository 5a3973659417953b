import { FormulaError, resultOrError } from "@/lib/formula/formula-error";
import { tokenize } from "@/lib/formula/tokenize";
import { perObject } from "@/lib/per-object";
import { markedFieldIds } from "../../../template";
import type { Calculation } from ".";
import { type FormulaField, FormulaMethod } from "./formula-settings";

export type ExpressionEngine = Pick<Calculation, "result" | "problem" | "compute">;

/** Null for a mere list of fields, and for text that cannot be read. */
const tokensOf = perObject(({ calculateMethod, calculateFormula }: FormulaField) => {
  if (calculateMethod !== FormulaMethod.Custom) return null;
  const tokens = resultOrError(() => tokenize(calculateFormula));
  return tokens instanceof FormulaError ? null : tokens;
});

export function callsFunction(field: FormulaField, name: string): boolean {
  return !!tokensOf(field)?.some(
    ({ kind, text }) => kind === "name" && text.toUpperCase() === name,
  );
}

export const expressionCalculation: Calculation = {
  fieldIds: (field) =>
    tokensOf(field)?.flatMap(({ kind, text }) => (kind === "reference" ? text : [])) ??
    markedFieldIds(field.calculateFormula),
  changesDaily: (field) => callsFunction(field, "TODAY"),
  result: (field, scope, tools) => tools.expressionEngine.result(field, scope, tools),
  problem: (field, scope, tools) => tools.expressionEngine.problem(field, scope, tools),
  compute: (field, source, types) => source.expressionEngine?.compute(field, source, types) ?? null,
};
