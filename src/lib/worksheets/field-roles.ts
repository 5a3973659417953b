import type { Field } from "@/lib/fields/field";
import { isInput, isStored, kindOf } from "@/lib/fields/registry";
import { isSystemField, SystemField } from "@/lib/fields/system-fields";
import type { ValueKind } from "@/lib/fields/values";
import { isLineItems } from "@/lib/relations/line-items";

const UNCOMPARED: ValueKind[] = ["richText", "file", "boolean", "none"];

/** Not a relation, whose text is other records' titles and could lead back to itself. */
export function canBeTitle(field: Field): boolean {
  return isStored(field) && ![...UNCOMPARED, "relation"].includes(kindOf(field));
}

/** Alone or together with others. Elsewhere, the `unique` flag has no effect. */
export function canBeUnique(field: Field): boolean {
  return isInput(field) && !UNCOMPARED.includes(kindOf(field)) && !isLineItems(field);
}

/** The builder's input fields and, of the system's, the owner. */
export function isWritable(field: Field): boolean {
  return isInput(field) && (field.fieldId === SystemField.Owner || !isSystemField(field.fieldId));
}
