import { Refusal, Ret } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import { type FieldError, invalidMessage } from "@/lib/fields/field-refusal";
import { isSegment } from "@/lib/fields/guards";
import { checkValue } from "@/lib/fields/registry";
import { SegmentStyle } from "@/lib/fields/types/layout/segment";
import type { StoredValue, StoredValues } from "@/lib/fields/values";
import { isRelatedList } from "@/lib/forms/form-layout";
import { escapeHtml } from "@/lib/html/markup";
import type { RuleEffects } from "./apply-rules";
import { type FieldOverride, type FieldState, fieldState } from "./field-state";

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

/** Every field's state, with the fields of a hidden segment or tab page hidden too. */
export function fieldStates(
  fields: Field[],
  effects: RuleEffects,
  { isNew, canWrite, overrides }: { isNew: boolean } & Pick<RecordCheck, "canWrite" | "overrides">,
): FieldState[] {
  let isInHiddenPage = false;
  let isInHiddenSegment = false;
  return fields.map((field) => {
    const override = overrides?.[field.fieldId];
    const state = fieldState(field, effects, { isNew, override, canWrite: canWrite?.(field) });
    if (isSegment(field)) {
      // A node or button that lists only some fields does not hide them by omitting their heading.
      const { hidden } = fieldState(field, effects, { isNew });
      if (field.subsectionType === SegmentStyle.Tab) isInHiddenPage = hidden;
      isInHiddenSegment = hidden || isInHiddenPage;
    }
    return isInHiddenSegment ? { ...state, hidden: true, required: false } : state;
  });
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
