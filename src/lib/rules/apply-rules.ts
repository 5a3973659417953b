import { unlessRefused } from "@/lib/api/refusal";
import { NO_RATE } from "@/lib/fields/currency";
import type { FilterEnvironment } from "@/lib/filters/environment";
import { type FieldReader, matchesConditions } from "@/lib/filters/match";
import { fieldIdsIn } from "@/lib/filters/operand";
import { effectKey, type FieldEffect, NO_EFFECTS, type RuleEffects } from "./effects";
import { type Rule, RuleAction } from "./rule";

const FIELD_EFFECTS: Partial<Record<RuleAction, FieldEffect>> = {
  [RuleAction.Display]: { hidden: false },
  [RuleAction.Hide]: { hidden: true },
  [RuleAction.Editable]: { readOnly: false },
  [RuleAction.ReadOnly]: { readOnly: true, required: false },
  [RuleAction.Required]: { required: true, readOnly: false },
  [RuleAction.Encrypt]: { masked: true },
};

/** While a missing exchange rate keeps a rule from being judged, it demands and never relaxes. */
const UNDECIDED_EFFECTS: typeof FIELD_EFFECTS = {
  [RuleAction.Display]: { hidden: false },
  [RuleAction.ReadOnly]: { readOnly: true },
  [RuleAction.Required]: { required: true },
  [RuleAction.Encrypt]: { masked: true },
};

function act(
  effects: RuleEffects,
  rule: Rule,
  { actionType, fieldList, message: worded }: Rule["actions"][number],
  isDecided: boolean,
): void {
  const message = isDecided
    ? worded
    : `外币${NO_RATE}，无法判断业务规则“${rule.ruleName}”，请联系管理员设置汇率`;
  if (actionType === RuleAction.Lock) {
    effects.lock = message || `记录已被业务规则“${rule.ruleName}”锁定`;
  } else if (actionType === RuleAction.Prompt) {
    const named = fieldList.map((target) => target.relationFieldId || target.fieldId);
    effects.prompts.push({
      message: message || `不符合业务规则“${rule.ruleName}”`,
      fieldIds: named.length > 0 ? named : fieldIdsIn(rule.conditions),
    });
  } else {
    for (const { fieldId, relationFieldId } of fieldList) {
      const key = effectKey(fieldId, relationFieldId);
      const effect = (isDecided ? FIELD_EFFECTS : UNDECIDED_EFFECTS)[actionType];
      effects.fields.set(key, { ...effects.fields.get(key), ...effect });
    }
  }
}

/** A field that rules display is hidden until one of them holds. */
function hideUntilDisplayed(effects: RuleEffects, rule: Rule): void {
  const displays = rule.actions.filter((action) => action.actionType === RuleAction.Display);
  for (const { fieldId, relationFieldId } of displays.flatMap((action) => action.fieldList)) {
    const key = effectKey(fieldId, relationFieldId);
    effects.fields.set(key, { hidden: true, ...effects.fields.get(key) });
  }
}

/** The one evaluator, for the form and the server. Rules run in list order, and the last wins. */
export function applyRules(
  rules: Rule[],
  read: FieldReader,
  environment: FilterEnvironment,
): RuleEffects {
  if (rules.length === 0) return NO_EFFECTS;
  const effects: RuleEffects = { fields: new Map(), prompts: [], lock: null, heldRuleIds: [] };
  // Someone in no department is bound like anyone from another.
  const scene = { ...environment, ifNobody: environment.userId !== null };
  for (const rule of rules) {
    if (!rule.enable) continue;
    // Passed over if it reads a field that is gone, or that this viewer's form was not given.
    const judged = unlessRefused(() => ({
      holds: matchesConditions(rule.conditions, read, scene),
    }));
    if (!judged) continue;
    if (judged.holds) effects.heldRuleIds.push(rule.ruleId);
    if (judged.holds === false) hideUntilDisplayed(effects, rule);
    else for (const action of rule.actions) act(effects, rule, action, judged.holds !== null);
  }
  return effects;
}
