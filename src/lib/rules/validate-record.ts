import { Refusal, Ret } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import { type FieldError, invalidMessage } from "@/lib/fields/field-refusal";
import { checkValue } from "@/lib/fields/registry";
import type { StoredValue, StoredValues } from "@/lib/fields/values";
import { isRelatedList } from "@/lib/forms/form-layout";
import { escapeHtml } from "@/lib/html/markup";
import type { RuleEffects } from "./effects";
import { type FieldOverride, type FieldState, fieldStates } from "./field-state";

export interface RecordCheck {
  /** In form order, since a hidden segment hides the fields under it. */
  fields: Field[];
  /** The whole record as it would be saved. A relation needs only to be empty or not. */
  values: StoredValues;
  effects: RuleEffects;
  /** Left out for a new record. */
  saved?: { values: StoredValues; effects: RuleEffects };
  /**
   * Limits the check to what a change touches: these fields, and those that it makes required. So
   * one cell of an old record can be corrected while others still break newer settings.
   */
  changedFieldIds?: ReadonlySet<string>;
  canWrite?(field: Field): boolean;
  overrides?: Record<string, FieldOverride>;
  /** What `fieldStates` gives for this record, where many records share it. */
  states?: FieldState[];
}

/** A required checkbox has to be ticked. */
const isUnfilled = (value: StoredValue): boolean =>
  value === null || value === false || (Array.isArray(value) && value.length === 0);

export function fieldProblem(
  field: Field,
  state: FieldState,
  value: StoredValue,
  previous: StoredValue = null,
): string | null {
  if (state.readOnly) return null;
  if (!isUnfilled(value)) return checkValue(field, value, previous);
  if (!state.required) return null;
  return isRelatedList(field) ? `请填写${field.name}` : invalidMessage(field);
}

/** The one check of a record's values, for the form and the write path. */
export function validateRecord(check: RecordCheck): FieldError[] {
  const { fields, values, effects, saved, changedFieldIds, canWrite, overrides } = check;
  const states =
    check.states ?? fieldStates(fields, effects, { isNew: !saved, canWrite, overrides });
  const earlier =
    saved && changedFieldIds && fieldStates(fields, saved.effects, { isNew: false, canWrite });

  const errors: FieldError[] = [];
  for (let place = 0; place < fields.length; place++) {
    const field = fields[place];
    const { fieldId } = field;
    const becameRequired = states[place].required && !earlier?.[place].required;
    if (earlier && !changedFieldIds.has(fieldId) && !becameRequired) continue;
    const problem = fieldProblem(
      field,
      states[place],
      values[fieldId] ?? null,
      saved?.values[fieldId],
    );
    if (problem) errors.push({ fieldId, message: promptFor(effects, fieldId) ?? problem });
  }
  return errors;
}

export function promptFor(effects: RuleEffects, fieldId: string): string | undefined {
  return effects.prompts.find((prompt) => prompt.fieldIds.includes(fieldId))?.message;
}

/** The server's answer to a record that meets a prompt. Its message is shown as HTML. */
export function promptRefusal({ prompts }: RuleEffects): Refusal | null {
  if (prompts.length === 0) return null;
  const html = prompts.map((prompt) => escapeHtml(prompt.message)).join("<br>");
  const fieldErrors = prompts.flatMap(({ message, fieldIds }) =>
    fieldIds.map((fieldId) => ({ fieldId, message })),
  );
  return new Refusal(html, Ret.CheckFailed, { fieldErrors });
}
