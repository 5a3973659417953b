import { isEqual } from "es-toolkit";
import { PLAIN_MESSAGES } from "@/lib/api/plain-messages";
import { checkDefinition, designOf } from "@/lib/fields/definition";
import { fieldSchema, type Field } from "@/lib/fields/field";
import { fieldIn } from "@/lib/fields/find-field";
import { optionByKey } from "@/lib/fields/options";
import { perObject } from "@/lib/per-object";
import type { Rule } from "@/lib/rules/rule";
import { ruleProblem } from "@/lib/rules/rule-problem";
import type { WorksheetConfig } from "@/lib/worksheets/config";
import { canBeTitle } from "@/lib/worksheets/field-roles";
import { deriveFields, scopeOver, type Design } from "./design";

export interface DesignProblem {
  setType: "fields" | "rules" | "settings";
  /** The field or rule to go to. */
  id?: string;
  message: string;
}

const shapeProblem = perObject(
  (field: Field) => fieldSchema.safeParse(field, PLAIN_MESSAGES).error?.issues[0].message ?? null,
);

/** What the server would refuse about a derived field, without the field's name. */
export function settingsProblem(field: Field, fields: Field[]): string | null {
  const missing = designOf(field).checkInDesigner?.(field);
  if (missing) return missing;
  if (field.worksheetConfigTitle && !canBeTitle(field))
    return "这种字段不能作为标题，请把另一个字段设为标题";
  const scope = scopeOver((fieldId) => fieldIn(fields, fieldId));
  return (
    shapeProblem(field) ??
    checkDefinition(field, scope)?.replace(`字段“${field.name}”：`, "") ??
    null
  );
}

/** What the server would refuse about a rule, and a missing name. */
export function draftRuleProblem(rule: Rule, fields: Field[]): string | null {
  if (!rule.ruleName.trim()) return "请输入规则名称";
  return ruleProblem(
    rule,
    scopeOver((fieldId) => fieldIn(fields, fieldId)),
  );
}

function configProblem({
  defaultTabName,
  submitBtnText,
  uniqueTogether,
}: WorksheetConfig): string | null {
  if (!defaultTabName.trim()) return "请输入默认标签页的名称";
  if (!submitBtnText.trim()) return "请输入提交按钮的文字";
  return uniqueTogether.some((group) => group.length < 2) ? "每组组合唯一至少要选两个字段" : null;
}

/** A new option under the label of an unlisted one would not count the records that hold that. */
function twinOptionProblem(field: Field, saved: Field | undefined): string | null {
  if (!("selectOptions" in field && saved && "selectOptions" in saved)) return null;
  const twin = field.selectOptions.find(
    ({ key, value }) =>
      !optionByKey(saved, key) && saved.deletedOptions.some((one) => one.value === value.trim()),
  );
  return twin ? `选项“${twin.value}”以前就有，请删掉这一行，从“添加选项”下方重新列出它` : null;
}

/** The first thing that stops a save. What was broken before and is untouched does not. */
export function designProblem(
  design: Design,
  saved: Design,
  fields: Field[] = deriveFields(design.fields),
): DesignProblem | null {
  for (const [place, field] of fields.entries()) {
    const before = fieldIn(saved.fields, field.fieldId);
    if (isEqual(design.fields[place], before)) continue;
    const problem = settingsProblem(field, fields) ?? twinOptionProblem(field, before);
    if (problem)
      return {
        setType: "fields",
        id: field.fieldId,
        message: field.name.trim() ? `字段“${field.name}”：${problem}` : problem,
      };
  }
  for (const rule of design.worksheetRuleList) {
    const before = saved.worksheetRuleList.find(({ ruleId }) => ruleId === rule.ruleId);
    const problem =
      !(before && (!rule.enable || isEqual(before, rule))) && draftRuleProblem(rule, fields);
    if (problem)
      return { setType: "rules", id: rule.ruleId, message: `规则“${rule.ruleName}”：${problem}` };
  }
  const message = configProblem(design.worksheetConfig);
  return message ? { setType: "settings", message } : null;
}
