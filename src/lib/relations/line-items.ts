import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import type { Relation } from "./relation";

export const LINE_ITEMS_LABEL = "明细表";

/** Whether the field is a relation whose records belong to the one that links them. */
export function isLineItems(field: Field | undefined): field is Relation {
  return isRelation(field) && field.ownsRows;
}
