import { BASE_CURRENCY } from "./currency";
import { designOf } from "./definition";
import type { Field } from "./field";
import type { FieldInput } from "./field-module";
import { isRelation } from "./guards";
import { inputsOf, kindOf, traitsOf } from "./registry";

/** The first is the default. A field that holds no money takes none. */
export function currenciesTaken(field: Field): string[] {
  return traitsOf(field).currencies ?? [];
}

export const takesForeignMoney = (field: Field): boolean =>
  currenciesTaken(field).some((currency) => currency !== BASE_CURRENCY);

/**
 * Whether an input may hold foreign money, or is worked out from some. Formulas and totals give a bare
 * number of RMB for that, which must not pass for as many dollars. `seen` ends the walk through a
 * total that sums itself up a tree of records.
 */
export function drawsOnForeignMoney(
  fieldIn: (worksheetId: string, fieldId: string) => Field | undefined,
  worksheetId: string,
  { fieldId, relationFieldId = "" }: FieldInput,
  seen = new Set<string>(),
): boolean {
  const relation = fieldIn(worksheetId, relationFieldId);
  const holderId = isRelation(relation) ? relation.sourceWorksheetId : worksheetId;
  const field = fieldIn(holderId, fieldId);
  const key = `${holderId} ${fieldId}`;
  if (!field || seen.has(key)) return false;
  if (kindOf(field) !== "number") return takesForeignMoney(field);
  seen.add(key);
  const counts = (input: FieldInput): boolean =>
    designOf(field).carriesAmount?.(field, input) ?? true;
  return inputsOf(field).some(
    (input) => counts(input) && drawsOnForeignMoney(fieldIn, holderId, input, seen),
  );
}
