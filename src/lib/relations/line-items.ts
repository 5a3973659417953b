import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import type { FieldOverride } from "@/lib/rules/field-state";
import type { Relation } from "./relation";

export const LINE_ITEMS_LABEL = "明细表";

/** Whether the field is a relation whose records belong to the one that links them. */
export function isLineItems(field: Field | undefined): field is Relation {
  return isRelation(field) && field.ownsRows;
}

/** What it takes to draw the rows of one relation of one form. */
export interface LineLook {
  relation: Relation;
  /** What the parent's rules say of the columns. */
  overrides: Record<string, FieldOverride>;
  readOnly: boolean;
}

/** The way back to the parent is given, and so neither shown nor sent. */
export function lineOverrides({ relation, overrides }: LineLook): Record<string, FieldOverride> {
  return { ...overrides, [relation.mutualFieldId]: "hidden" };
}
