import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { isMultiple, kindOf } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { isNumericKind, type ValueKind } from "@/lib/fields/values";
import { isLineItems } from "@/lib/relations/line-items";
import type { FieldWrite } from "./references";

export function opsFor(field: Field): FieldWrite["op"][] {
  const kind = kindOf(field);
  if (isNumericKind(kind)) return ["set", "clear", "add", "subtract"];
  if (kind === "text") return ["set", "clear", "append"];
  return isMultiple(field) ? ["set", "clear", "append", "remove"] : ["set", "clear"];
}

/** Kinds that convert, besides the target's own. Text takes anything, and options match by label. */
const ALSO_TAKES: Partial<Record<ValueKind, ValueKind[]>> = {
  number: ["money", "text"],
  money: ["number", "text"],
  date: ["text"],
  choice: ["text"],
};

/** A line has one owner, so giving one record's lines to another would empty the first. */
export const movesLines = (target: Field, source?: Field): boolean =>
  [target, source].every(isLineItems);

/** Whether the value picker offers `source`, a field of `sourceWorksheetId`, for `target`. */
export function fits(target: Field, source: Field, sourceWorksheetId: string | null): boolean {
  const [wanted, offered] = [kindOf(target), kindOf(source)];
  if (isRelation(target)) {
    if (isRelation(source)) return source.sourceWorksheetId === target.sourceWorksheetId;
    // Text finds a record by its title, which is how a parameter names one.
    return source.fieldId === SystemField.RowId
      ? sourceWorksheetId === target.sourceWorksheetId
      : offered === "text";
  }
  if (offered === "none") return false;
  if (wanted === offered || wanted === "text" || wanted === "richText") return true;
  return source.fieldId !== SystemField.RowId && (ALSO_TAKES[wanted]?.includes(offered) ?? false);
}
