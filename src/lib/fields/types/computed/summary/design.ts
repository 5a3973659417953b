import * as z from "zod";
import { conditionsSchema } from "@/lib/filters/condition-schema";
import { searchesTitles } from "@/lib/filters/meanings";
import { problemWith } from "@/lib/filters/resolve";
import {
  onlyCounts,
  STATISTIC_LABELS,
  SummaryType,
  summaryTypesFor,
} from "@/lib/records/statistic";
import { FieldType } from "../../../codes";
import type { ComputedDesign } from "../../../field-design";
import { kindOf } from "../../../registry";
import {
  commonSettings,
  decimalsSetting,
  flag,
  NUMBER_FORMAT,
  numberDisplay,
  reference,
} from "../../../schemas/common";
import { inputFieldSchema } from "../../input/designs";
import { relatedFieldIds, summaryConditions } from ".";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Summary),
  ...numberDisplay.shape,
  decimals: decimalsSetting.default(0),
  thousandth: flag(true),
  relationFieldId: reference,
  summaryFieldId: reference,
  summaryType: z.enum(SummaryType).default(SummaryType.Count),
  hasFilter: flag(),
  summaryFilterList: conditionsSchema.default([]),
  /** What the summed field behaves as. `deriveField` sets it. */
  maskField: inputFieldSchema.nullable().default(null),
});

export const summaryDesign: ComputedDesign<typeof schema> = {
  schema,
  checkSettings(field, scope, types) {
    if (scope.fieldOf(field.relationFieldId)?.fieldType !== FieldType.Relation) {
      return "请选择要汇总的关联记录字段";
    }
    if (field.summaryType !== SummaryType.Count) {
      const summed = scope.relatedFieldOf(field.relationFieldId, field.summaryFieldId);
      if (!summed) return "请选择要汇总的字段";
      if (!summaryTypesFor(types.kindOf(summed)).includes(field.summaryType)) {
        return `“${summed.name}”不能计算${STATISTIC_LABELS[field.summaryType]}`;
      }
    }
    const inputs = relatedFieldIds(field).map((id) =>
      scope.relatedFieldOf(field.relationFieldId, id),
    );
    return inputs.map(types.inputProblem).find(Boolean) ?? null;
  },
  derive(field, scope, types) {
    const summed = scope.relatedFieldOf(field.relationFieldId, field.summaryFieldId);
    return summed ? { maskField: types.plainFieldOf(summed) } : {};
  },
  checkOnSave(field, { relatedFieldOf }) {
    const find = (fieldId: string) => relatedFieldOf(field.relationFieldId, fieldId);
    // The dependency graph crosses one relation at a time, so a new title would leave it stale.
    const readsTitles = summaryConditions(field).some((condition) => {
      const tested = find(condition.fieldId);
      return tested && kindOf(tested) === "relation" && searchesTitles(condition);
    });
    if (readsTitles) return "汇总不能按关联记录的标题筛选，请直接选择记录，或先用他表字段取出标题";
    return problemWith(summaryConditions(field), find);
  },
  formatSettings: NUMBER_FORMAT,
  readsText: () => false,
  carriesAmount: (field, { fieldId }) =>
    fieldId === field.summaryFieldId && !onlyCounts(field.summaryType),
  copied: (field, idInCopy) => ({ relationFieldId: idInCopy(field.relationFieldId) }),
  forVisitor(field, { kept, shows, showsInputs }) {
    const { relationFieldId, summaryFieldId: fieldId } = field;
    return {
      relationFieldId: kept(relationFieldId),
      summaryFieldId: shows({ relationFieldId, fieldId }) ? kept(fieldId) : "",
      summaryFilterList: showsInputs ? summaryConditions(field) : [],
    };
  },
};
