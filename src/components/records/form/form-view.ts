import { createStore, type StoreApi } from "zustand";
import type { FieldSource } from "@/components/fields/field-source";
import type { Field } from "@/lib/fields/field";
import type { FieldError } from "@/lib/fields/field-refusal";
import { unratedFieldsOf, type WireRecord } from "@/lib/fields/values";
import type { FormFilling } from "@/lib/forms/form-filling";
import type { FormValue } from "@/lib/forms/form-value";
import type { RuleEffects } from "@/lib/rules/effects";
import type { FieldState } from "@/lib/rules/field-state";
import type { Rule } from "@/lib/rules/rule";
import type { WorksheetConfig } from "@/lib/worksheets/config";

export interface FormDefinition {
  fields: Field[];
  worksheetRuleList?: Rule[];
  worksheetConfig?: WorksheetConfig | null;
  /** The viewer's roles in the app, for rules that test them. */
  roleIds?: string[];
}

/** What the screen needs besides values and errors. Each part keeps its identity until it changes. */
export interface FormView {
  states: Record<string, FieldState | undefined>;
  effects: RuleEffects;
  refusals: Record<string, FieldError[] | undefined>;
  record: WireRecord | undefined;
  isDirty: boolean;
  unratedFields: string[];
  /** The field to bring into view. A new object for each request. */
  sought: { fieldId: string } | null;
}

/** What tabs, sections and fields draw from. A record that is only read takes no input. */
export interface ShownSession extends FieldSource {
  view: StoreApi<FormView>;
  change?(fieldId: string, value: FormValue): void;
  leave?(fieldId: string): void;
}

export interface ShownForm {
  definition: FormDefinition;
  session: ShownSession;
}

export function createFormView(
  { values, states, effects }: Pick<FormFilling, "values" | "states" | "effects">,
  record: WireRecord | undefined,
): StoreApi<FormView> {
  return createStore<FormView>(() => ({
    states,
    effects,
    refusals: {},
    record,
    isDirty: false,
    unratedFields: unratedFieldsOf(values),
    sought: null,
  }));
}
