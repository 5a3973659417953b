import { FormulaError, resultOrError } from "@/lib/formula/formula-error";
import { tokenize } from "@/lib/formula/tokenize";
import { perObject } from "@/lib/per-object";
import { Placeholder } from "../../../settings";
import { markedFieldIds } from "../../../template";
import { type FormulaField, FormulaMethod } from "./formula-settings";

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

/** The field that a date operand names, with or without its `$` marks. */
export function operandFieldId(operand: string): string | null {
  return /^\$?([A-Za-z]\w*)\$?$/.exec(operand)?.[1] ?? null;
}

/** Each a field, a fixed date or today. */
function dateOperands(field: FormulaField): string[] {
  const byMethod: Partial<Record<FormulaMethod, string[]>> = {
    [FormulaMethod.DateDistance]: [field.calculateStartDate, field.calculateEndDate],
    [FormulaMethod.DateOffset]: [field.calculateStartDate],
    [FormulaMethod.FromToday]: [field.targetDate],
  };
  return byMethod[field.calculateMethod] ?? [];
}

/** Whether its method uses `calculateFormula`, which may be left over from another. */
const usesText = ({ calculateMethod }: FormulaField): boolean =>
  calculateMethod !== FormulaMethod.DateDistance && calculateMethod !== FormulaMethod.FromToday;

export function formulaFieldIds(field: FormulaField): string[] {
  const dates = dateOperands(field).flatMap((operand) => operandFieldId(operand) ?? []);
  if (!usesText(field)) return dates;
  const references = tokensOf(field)?.flatMap(({ kind, text }) =>
    kind === "reference" ? text : [],
  );
  return [...dates, ...(references ?? markedFieldIds(field.calculateFormula))];
}

export function readsToday(field: FormulaField): boolean {
  return callsFunction(field, "TODAY") || dateOperands(field).includes(Placeholder.Now);
}
