import { type Condition, RELATIVE_DAYS } from "@/lib/filters/condition";
import { fieldIdsIn } from "@/lib/filters/operand";
import { picksOne, SummaryType } from "@/lib/records/statistic";
import { summationOf } from "@/lib/records/summation";
import { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { ComputedModule } from "../../../field-module";
import { dateLike } from "../../input/date";
import { numberLike } from "../../input/number";

type SummaryField = FieldOf<typeof FieldType.Summary>;

export function summaryConditions(field: SummaryField): Condition[] {
  return field.hasFilter ? field.summaryFilterList : [];
}

export function summedIdOf(field: SummaryField): string {
  return field.summaryType === SummaryType.Count ? "row_id" : field.summaryFieldId;
}

export function relatedFieldIds(field: SummaryField): string[] {
  const filtered = fieldIdsIn(summaryConditions(field));
  const summed = field.summaryType === SummaryType.Count ? [] : [field.summaryFieldId];
  return [...new Set([...summed, ...filtered])];
}

export const summaryType: ComputedModule<SummaryField> = {
  label: "汇总",
  role: "computed",
  behavesAs: (field) =>
    field.maskField?.fieldType === FieldType.Date && picksOne(field.summaryType)
      ? dateLike(field, field.maskField.dateFormat)
      : numberLike(field),
  inputs: (field) => [
    { fieldId: field.relationFieldId },
    ...relatedFieldIds(field).map((fieldId) => ({
      relationFieldId: field.relationFieldId,
      fieldId,
    })),
  ],
  compute(field, source) {
    const conditions = summaryConditions(field);
    const values = source.relatedValues(field.relationFieldId, summedIdOf(field), conditions);
    return summationOf(field.summaryType, values, source.rates).result(field.decimals);
  },
  changesDaily: (field) =>
    summaryConditions(field).some(
      ({ filterType, dateRange }) => Boolean(dateRange) || RELATIVE_DAYS.includes(filterType),
    ),
};
