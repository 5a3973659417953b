import { Refusal } from "@/lib/api/refusal";
import { checkDefinition, designOf } from "@/lib/fields/definition";
import { deriveField } from "@/lib/fields/derive";
import { fieldOfInput } from "@/lib/fields/find-field";
import { drawsOnForeignMoney } from "@/lib/fields/foreign-money";
import { inputsOf } from "@/lib/fields/registry";
import { MAX_FIELDS } from "@/lib/worksheets/definition";
import { canBeTitle } from "@/lib/worksheets/field-roles";
import { targetOf } from "@/server/query/source";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { isCascadeSetOpenTo } from "../cascades";
import { inputEdges, type FieldAt } from "../dependencies";
import { findWorksheet } from "../load";
import type { DesignChange } from "./design-change";
import { scopeOf } from "./scope";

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

function outsideProblem(
  { ctx }: DesignChange,
  worksheet: Worksheet,
  { field }: StoredField,
): string | null {
  const fieldIn = (id: string, fieldId: string) =>
    findWorksheet(ctx, id)?.fieldsById.get(fieldId)?.field;
  const problem = designOf(field).checkOnSave?.(field, scopeOf(worksheet), {
    drawsOnForeignMoney: (input) => drawsOnForeignMoney(fieldIn, worksheet.id, input),
    mayUseCascadeSet: (setId) => isCascadeSetOpenTo(ctx, worksheet.appId, setId),
  });
  return problem ?? null;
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
  return inputsOf(field).every((input) => fieldOfInput(scopeOf(worksheet), input));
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
