import { omit, uniq, xor } from "es-toolkit";
import { Refusal, Ret } from "@/lib/api/refusal";
import { fieldErrorsOf, FieldRefusal, type FieldError } from "@/lib/fields/field-refusal";
import type { StoredValues } from "@/lib/fields/values";
import { applyRules } from "@/lib/rules/apply-rules";
import type { RuleEffects } from "@/lib/rules/effects";
import { promptRefusal, validateRecord } from "@/lib/rules/validate-record";
import { isEditableState, type FieldProperty } from "@/lib/workflow/field-states";
import type { UnfilledRelations } from "@/lib/workflow/wire/task";
import { filterEnvironment } from "@/server/access/environment";
import { workflowActor, type Actor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { storedReader } from "@/server/query/conditions";
import type { Worksheet } from "@/server/query/worksheet";
import type { RecordWrite } from "@/server/records/changes";
import { readTerms } from "@/server/records/read/stored";
import { writeRecords } from "@/server/records/write/write-records";
import { rolledBack } from "../engine/rollback";
import { listsShown, overridesOf, propertiesOf, type Showing } from "./node-grants";

interface Judgement {
  errors: FieldError[];
  effects: RuleEffects;
}

/** Only what the person could put right is held against them. */
function judge(
  ctx: Context,
  actor: Actor,
  { worksheet, rowIds }: { worksheet: Worksheet; rowIds: string[] },
  states: FieldProperty[],
): Judgement[] {
  if (!states.some(({ state }) => isEditableState(state))) return [];
  const fields = worksheet.fields.map(({ field }) => field);

  const environment = filterEnvironment(ctx, actor, worksheet.appId);
  const overrides = overridesOf(worksheet, states);
  const judgeOne = (values: StoredValues): Judgement => {
    const effects = applyRules(worksheet.rules, storedReader(worksheet, values), environment);
    const saved = { values, effects };
    const errors = validateRecord({ fields, ...saved, saved, overrides, canWrite: () => true });
    return { errors, effects };
  };
  return [...readTerms(ctx, worksheet, rowIds).values()].map(judgeOne);
}

/** Make it before a write and call it after: lists that take no lines must hold the same ones. */
export function fixedLinesGuard(ctx: Context, showing: Showing): () => void {
  const fixedLines = (): string[] =>
    listsShown(ctx, showing).flatMap((list) => (list.takesLines ? [] : list.rowIds));
  const before = fixedLines();
  return () => {
    if (xor(before, fixedLines()).length > 0) throw new Refusal("这里不能添加或删除明细");
  };
}

export function unfilledLines(ctx: Context, actor: Actor, showing: Showing): Refusal | null {
  const checkRelates = listsShown(ctx, showing).flatMap((list) => {
    const errors = judge(ctx, actor, list, list.properties).flatMap((line) => line.errors);
    const checkFieldIds = uniq(errors.map(({ fieldId }) => fieldId));
    const names = checkFieldIds.map((id) => list.worksheet.fieldsById.get(id)?.field.name);
    const message = `表[${list.name}]中有未填写的字段[${names.join("、")}]`;
    return errors.length > 0 ? { relateFieldId: list.relationFieldId, checkFieldIds, message } : [];
  });
  if (checkRelates.length === 0) return null;
  const message = checkRelates.map((list) => list.message).join("；");
  return new Refusal(message, Ret.RelatedRequired, { checkRelates } satisfies UnfilledRelations);
}

/** Why the record, as it is saved now, could not be submitted from this form. */
export function formProblem(ctx: Context, actor: Actor, showing: Showing): Refusal | null {
  const [record] = judge(ctx, actor, showing, propertiesOf(showing.properties));
  if (record?.errors.length) return new FieldRefusal(record.errors);
  return unfilledLines(ctx, actor, showing) ?? (record ? promptRefusal(record.effects) : null);
}

/**
 * What is unfilled is told of before a duplicate or a rule's prompt. Those two stop the write
 * before the form can be judged, so it is tried again without the values that they name.
 */
export function unfilledDespite(
  ctx: Context,
  refusal: Refusal,
  write: RecordWrite,
  showing: Showing,
): Refusal | null {
  const namedIds = fieldErrorsOf(refusal)?.map(({ fieldId }) => fieldId);
  if (!namedIds) return null;
  const changes = write.changes.map((change) =>
    "values" in change ? { ...change, values: omit(change.values, namedIds) } : change,
  );
  const properties = showing.properties.filter(
    ({ fieldId, relationFieldId }) => !namedIds.includes(relationFieldId ?? fieldId),
  );
  const problem = rolledBack(ctx, () => {
    const { refused } = writeRecords(ctx, {
      ...write,
      actor: workflowActor(null),
      changes,
      skipRefused: true,
    });
    return refused.length > 0 ? null : formProblem(ctx, write.actor, { ...showing, properties });
  });
  return problem?.ret === Ret.CheckFailed ? null : problem;
}
