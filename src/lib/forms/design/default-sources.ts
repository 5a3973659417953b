import { designOf } from "@/lib/fields/definition";
import type { Field } from "@/lib/fields/field";
import { relatedFields } from "@/lib/fields/find-field";
import { behavesAs, isInput, kindOf, traitsOf } from "@/lib/fields/registry";
import type { DefaultSource } from "@/lib/fields/schemas/common";
import { Placeholder } from "@/lib/fields/settings";
import { isNumericKind, type ValueKind } from "@/lib/fields/values";
import { isRelatedList } from "../form-layout";

export const BLANK_SOURCE: DefaultSource = {
  staticValue: "",
  fullStaticValue: null,
  colId: "",
  colName: "",
  relationFieldId: "",
};

export const PLACEHOLDERS: { value: string; label: string; kinds: ValueKind[] }[] = [
  { value: Placeholder.User, label: "当前用户", kinds: ["member", "text"] },
  { value: Placeholder.Department, label: "当前用户所在的部门", kinds: ["department", "text"] },
  { value: Placeholder.Now, label: "填写时的时间", kinds: ["date", "text"] },
];

export function takesDefault(field: Field): boolean {
  return isInput(field) && kindOf(field) !== "file" && !isRelatedList(field);
}

/** Whether one field's value can be the default of another. */
function canFeed(source: Field, target: Field): boolean {
  const from = behavesAs(source);
  const kind = kindOf(target);
  if (designOf(target).takesAnyText) return !["none", "file"].includes(kindOf(from));
  if (isNumericKind(kind)) {
    return isNumericKind(kindOf(from)) || ("assignmentsScore" in from && from.assignmentsScore);
  }
  if (kind === "choice" && kindOf(from) === "text") return true;
  return kindOf(from) === kind && traitsOf(from).sourceId === traitsOf(target).sourceId;
}

/** The fields of this record, and of the records that it links, that a default may copy. */
export function feedersOf(target: Field, fields: Field[]): { field: Field; through?: Field }[] {
  const others = fields.filter(({ fieldId }) => fieldId !== target.fieldId);
  const related = others.flatMap((through) =>
    relatedFields(through).map((field) => ({ field, through })),
  );
  return [...others.map((field) => ({ field })), ...related].filter(({ field }) =>
    canFeed(field, target),
  );
}
