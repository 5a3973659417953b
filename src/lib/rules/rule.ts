import type * as z from "zod";
import type { ruleSchema } from "./rule-schema";

/** What a business rule does. All but `Lock` are also the states a workflow node gives a field. */
export const RuleAction = {
  Display: 1,
  Hide: 2,
  Editable: 3,
  ReadOnly: 4,
  Required: 5,
  Prompt: 6,
  Encrypt: 7,
  Lock: 8,
} as const;
export type RuleAction = (typeof RuleAction)[keyof typeof RuleAction];

export const MAX_RULE_ACTIONS = 20;

export type Rule = z.output<typeof ruleSchema>;

export function actsOnFields(actionType: RuleAction): boolean {
  return actionType !== RuleAction.Prompt && actionType !== RuleAction.Lock;
}

export function locksRecords({ actions }: Rule): boolean {
  return actions.some(({ actionType }) => actionType === RuleAction.Lock);
}

/** These say only what may be entered or saved. */
const FOR_WRITERS: RuleAction[] = [
  RuleAction.Editable,
  RuleAction.ReadOnly,
  RuleAction.Required,
  RuleAction.Prompt,
  RuleAction.Lock,
];

/** Whether a rule could keep a field or a value from someone who only reads the record. */
export function mayConceal({ enable, actions }: Rule): boolean {
  return enable && actions.some(({ actionType }) => !FOR_WRITERS.includes(actionType));
}
