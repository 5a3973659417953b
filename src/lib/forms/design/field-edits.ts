import { takeWhile } from "es-toolkit";
import { defaultInputs } from "@/lib/fields/defaults";
import type { Field } from "@/lib/fields/field";
import { isSegment } from "@/lib/fields/guards";
import { inputsOf, isInput } from "@/lib/fields/registry";
import { SegmentStyle } from "@/lib/fields/types/layout/segment";
import { fieldIdsIn } from "@/lib/filters/operand";
import type { Rule } from "@/lib/rules/rule";
import type { FieldUsage } from "@/lib/worksheets/definition";
import type { Design } from "./design";

/** A segment or tab page with the fields that it owns, or any other field by itself. */
export function groupFrom(fields: Field[], field: Field): Field[] {
  if (!isSegment(field)) return [field];
  const after = fields.slice(fields.findIndex(({ fieldId }) => fieldId === field.fieldId) + 1);
  const isOwned = (other: Field) =>
    !isSegment(other) ||
    (field.subsectionType === SegmentStyle.Tab && other.subsectionType !== SegmentStyle.Tab);
  return [field, ...takeWhile(after, isOwned)];
}

function idsInRule({ conditions, actions }: Rule): string[] {
  const targets = actions.flatMap(({ fieldList }) =>
    fieldList.map((target) => target.relationFieldId || target.fieldId),
  );
  return [...fieldIdsIn(conditions), ...targets];
}

/** What refers to a field within the design itself, saved or not. */
export function usagesIn({ fields, worksheetRuleList }: Design, fieldId: string): FieldUsage[] {
  const reads = (field: Field) =>
    [...inputsOf(field), ...(isInput(field) ? defaultInputs(field) : [])].some(
      (input) => (input.relationFieldId ?? input.fieldId) === fieldId,
    );
  return [
    ...fields.filter(reads).map(({ name }) => ({ kind: "字段", name })),
    ...worksheetRuleList
      .filter((rule) => idsInRule(rule).includes(fieldId))
      .map((rule) => ({ kind: "业务规则", name: rule.ruleName })),
  ];
}

/** Rules keep naming the field, so that they work again if it is restored. */
export function withoutField(design: Design, fieldId: string): Design {
  const { fields, worksheetConfig } = design;
  const uniqueTogether = worksheetConfig.uniqueTogether.filter((group) => !group.includes(fieldId));
  return {
    ...design,
    fields: fields.filter((field) => field.fieldId !== fieldId),
    worksheetConfig: { ...worksheetConfig, uniqueTogether },
  };
}
