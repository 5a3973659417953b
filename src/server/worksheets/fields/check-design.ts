import { Refusal } from "@/lib/api/refusal";
import { FieldType } from "@/lib/fields/codes";
import { BASE_CURRENCY } from "@/lib/fields/currency";
import { defaultInputs } from "@/lib/fields/defaults";
import { checkDefinition } from "@/lib/fields/definition";
import { deriveField } from "@/lib/fields/derive";
import type { Field } from "@/lib/fields/field";
import type { FieldInput } from "@/lib/fields/field-module";
import { currenciesTaken, drawsOnForeignMoney } from "@/lib/fields/foreign-money";
import { inputsOf, kindOf } from "@/lib/fields/registry";
import { summaryConditions } from "@/lib/fields/types/computed/summary";
import { searchesTitles } from "@/lib/filters/meanings";
import { isComplete } from "@/lib/filters/offered";
import { problemWith } from "@/lib/filters/resolve";
import { MAX_FIELDS } from "@/lib/worksheets/definition";
import { canBeTitle } from "@/lib/worksheets/field-roles";
import type { Context } from "@/server/context";
import { targetOf } from "@/server/query/source";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { isCascadeSetOpenTo } from "../cascades";
import { inputEdges, type FieldAt } from "../dependencies";
import { findWorksheet } from "../load";
import type { DesignChange } from "./design-change";
import { scopeOf } from "./settle";

function isOwnLine(worksheet: Worksheet, descendants: string[] = []): boolean {
  if (descendants.includes(worksheet.id)) return true;
  return worksheet
    .owners()
    .some((owner) => isOwnLine(owner.worksheet, [...descendants, worksheet.id]));
}

export function checkWorksheet(worksheet: Worksheet): void {
  if (worksheet.fields.length > MAX_FIELDS)
    throw new Refusal(`一张工作表最多 ${MAX_FIELDS} 个字段`);
  const { field } = worksheet.title;
  if (!canBeTitle(field)) {
    throw new Refusal(`字段“${field.name}”不能作为标题。请另选一个，或用文本组合字段引用它`);
  }
  if (isOwnLine(worksheet)) throw new Refusal("工作表不能直接或间接地成为自己的明细");
}

function fieldOfInput(
  worksheet: Worksheet,
  { fieldId, relationFieldId }: FieldInput,
): Field | undefined {
  const scope = scopeOf(worksheet);
  return relationFieldId ? scope.relatedFieldOf(relationFieldId, fieldId) : scope.fieldOf(fieldId);
}

/** A form has no way to exchange, so a result in RMB would become as many of the field's currency. */
function currencyProblem(ctx: Context, worksheet: Worksheet, field: Field): string | null {
  if (currenciesTaken(field)[0] === BASE_CURRENCY) return null;
  const fieldIn = (id: string, fieldId: string) =>
    findWorksheet(ctx, id)?.fieldsById.get(fieldId)?.field;
  for (const input of defaultInputs(field)) {
    const source = fieldOfInput(worksheet, input);
    if (source && kindOf(source) === "number" && drawsOnForeignMoney(fieldIn, worksheet.id, input))
      return `“${source.name}”已折合成人民币，不能作为外币金额的默认值。请改用工作流写入，它会按汇率折算`;
  }
  return null;
}

/** What a field's own module cannot judge, because it takes other worksheets or the database. */
function outsideProblem(
  { ctx }: DesignChange,
  worksheet: Worksheet,
  { field }: StoredField,
): string | null {
  if (field.fieldType === FieldType.Summary) {
    const { relatedFieldOf } = scopeOf(worksheet);
    const find = (fieldId: string) => relatedFieldOf(field.relationFieldId, fieldId);
    // The dependency graph crosses one relation at a time, so a new title would leave it stale.
    const readsTitles = summaryConditions(field).some((condition) => {
      const tested = find(condition.fieldId);
      return tested && kindOf(tested) === "relation" && searchesTitles(condition);
    });
    if (readsTitles) return "汇总不能按关联记录的标题筛选，请直接选择记录，或先用他表字段取出标题";
    return problemWith(summaryConditions(field), find);
  }
  if (field.fieldType === FieldType.Money) return currencyProblem(ctx, worksheet, field);
  if (field.fieldType === FieldType.Relation && !field.relationFilterList.every(isComplete)) {
    return "筛选条件不完整，请补全或删除";
  }
  if (field.fieldType === FieldType.Cascade && field.cascadeSelectSourceId) {
    return isCascadeSetOpenTo(ctx, worksheet.appId, field.cascadeSelectSourceId)
      ? null
      : "级联选项集不存在";
  }
  return null;
}

export function worksheetsReadBy(worksheet: Worksheet, stored: StoredField): Worksheet[] {
  const { field } = stored;
  // A count of records reads no field of the other worksheet, but still tells about it.
  const paths = "relationFieldId" in field ? [field, ...field.defSourceList] : field.defSourceList;
  const relations = paths.flatMap(
    ({ relationFieldId }) => worksheet.fieldsById.get(relationFieldId) ?? [],
  );
  return [
    ...inputEdges({ worksheet, stored }).map((input) => input.worksheet),
    ...relations.flatMap((relation) => targetOf(worksheet, relation) ?? []),
  ];
}

export function checkField(change: DesignChange, worksheet: Worksheet, stored: StoredField): void {
  const { field } = stored;
  for (const source of worksheetsReadBy(worksheet, stored))
    change.requireAdminOf(source, field.name);
  const ownProblem = checkDefinition(field, scopeOf(worksheet));
  if (ownProblem) throw new Refusal(ownProblem);
  const problem = outsideProblem(change, worksheet, stored);
  if (problem) throw new Refusal(`字段“${field.name}”：${problem}`);
}

export function hasItsInputs(worksheet: Worksheet, { field }: StoredField): boolean {
  return inputsOf(field).every((input) => fieldOfInput(worksheet, input));
}

/** Deleting a field is confirmed against its list of users. Any other change must leave them working. */
export function checkReader(change: DesignChange, { worksheet, stored }: FieldAt): void {
  const scope = scopeOf(worksheet);
  if (stored.field.worksheetConfigTitle && !canBeTitle(deriveField(stored.field, scope)))
    throw new Refusal(
      `这样修改后，“${worksheet.name}”的“${stored.field.name}”就不能作为标题，请先为它另选标题`,
    );
  if (!hasItsInputs(worksheet, stored)) return;
  const problem = checkDefinition(stored.field, scope) ?? outsideProblem(change, worksheet, stored);
  if (problem)
    throw new Refusal(
      `这样修改会使“${worksheet.name}”的另一个字段无法计算，请先调整它。${problem}`,
    );
}
