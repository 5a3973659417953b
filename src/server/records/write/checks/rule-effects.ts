import type { StoredValues } from "@/lib/fields/values";
import { fieldIdsIn } from "@/lib/filters/operand";
import { applyRules } from "@/lib/rules/apply-rules";
import { NO_EFFECTS, type RuleEffects } from "@/lib/rules/effects";
import type { Rule, RuleAction } from "@/lib/rules/rule";
import { filterEnvironment } from "@/server/access/environment";
import { storedReader } from "@/server/query/conditions";
import type { Worksheet } from "@/server/query/worksheet";
import { perWorksheet } from "@/server/worksheets/load";
import type { Batch } from "../batch";

export const enabledRules = perWorksheet(({ rules }) => rules.filter((rule) => rule.enable));

export function fieldIdsReadBy(worksheet: Worksheet, rules: Rule[]): string[] {
  return rules
    .flatMap((rule) => fieldIdsIn(rule.conditions))
    .filter((id) => worksheet.fieldsById.has(id));
}

/** The record's own fields that some rule may put into one of these states. */
export function fieldIdsUnder(worksheet: Worksheet, ...actionTypes: RuleAction[]): string[] {
  return enabledRules(worksheet)
    .flatMap((rule) => rule.actions.filter((action) => actionTypes.includes(action.actionType)))
    .flatMap((action) =>
      action.fieldList.flatMap((target) => (target.relationFieldId ? [] : target.fieldId)),
    );
}

const environmentIn = ({ ctx, actor }: Batch, appId: string) =>
  filterEnvironment(ctx, actor, appId);

export function effectsOn(
  batch: Batch,
  worksheet: Worksheet,
  values: StoredValues,
  rules: Rule[] = enabledRules(worksheet),
): RuleEffects {
  if (rules.length === 0) return NO_EFFECTS;
  return applyRules(
    rules,
    storedReader(worksheet, values),
    batch.ask(environmentIn, worksheet.appId),
  );
}
