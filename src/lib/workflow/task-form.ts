import { SUBMITTING_ACTIONS } from "./run-codes";
import type { InstanceDetail } from "./wire/task";

export function maySubmit({ operateList }: InstanceDetail): boolean {
  return operateList.some((action) => SUBMITTING_ACTIONS.includes(action));
}

/** Whether there is a field to fill in, a rule's prompt to show, or a custom button that checks the record. */
export function needsForm(detail: InstanceDetail): boolean {
  const { fields, ruleEffects, querySelfAction } = detail;
  return (
    maySubmit(detail) &&
    (fields.some(({ canEdit }) => canEdit) || ruleEffects.prompts.length > 0 || querySelfAction)
  );
}
