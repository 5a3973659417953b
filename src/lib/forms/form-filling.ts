import { pick, pickBy } from "es-toolkit";
import { hasDefault } from "@/lib/fields/defaults";
import type { Field } from "@/lib/fields/field";
import { problemFrom } from "@/lib/fields/field-refusal";
import { fieldIn } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import { isEmptyValue, isInput } from "@/lib/fields/registry";
import { NO_EFFECTS, type RuleEffects } from "@/lib/rules/effects";
import type { FieldOverride, FieldState } from "@/lib/rules/field-state";
import type { Rule } from "@/lib/rules/rule";
import { fieldProblem } from "@/lib/rules/validate-record";
import { effectsOn, evaluateForm } from "./evaluate-form";
import { fittingValues } from "./fitting-values";
import { differsFromSaved, writtenFields, type WrittenField } from "./form-changes";
import type { FormScene } from "./form-scene";
import { formStates } from "./form-states";
import { type FormValues, rowProblem, unloadedLinks } from "./form-value";
import { storedForm } from "./value-reader";

export interface FormSetup extends FormScene {
  rules: Rule[];
  /** From a draft, or from the place where the form was opened. */
  prefilled?: FormValues;
  overrides?: Record<string, FieldOverride>;
  readOnly?: boolean;
}

/** A form at one moment: its setup and what has been entered, with all that follows from them. */
export class FormFilling {
  readonly values: FormValues;
  readonly effects: RuleEffects;
  readonly states: Record<string, FieldState>;
  private readonly given: FormValues;

  /** With `effects`, the rules are not run again, as between the keystrokes of one word. */
  constructor(
    readonly setup: FormSetup,
    readonly entered: FormValues = {},
    effects?: RuleEffects,
  ) {
    this.given = { ...this.usablePrefill(), ...entered };
    this.values = evaluateForm(setup, this.given);
    this.effects = effects ?? effectsOn(setup, setup.rules, this.values);
    this.states = formStates(setup, this.effects);
  }

  get isDirty(): boolean {
    const { saved, prefilled } = this.setup;
    return this.fieldsIn(this.entered).some((field) => {
      const before = prefilled?.[field.fieldId] ?? saved?.[field.fieldId];
      return (
        (!saved && hasDefault(field)) || differsFromSaved(field, this.values[field.fieldId], before)
      );
    });
  }

  isChanged(field: Field): boolean {
    return differsFromSaved(field, this.values[field.fieldId], this.setup.saved?.[field.fieldId]);
  }

  /** The same words that the server would refuse the value with. */
  problemWith(field: Field): string | null {
    const { fieldId } = field;
    const state = this.states[fieldId];
    if (state.readOnly || (state.hidden && !(fieldId in this.given))) return null;
    const inRows = rowProblem(field.name, this.values[fieldId]);
    if (inRows || unloadedLinks(this.setup, this.values, fieldId) > 0) return inRows;
    return problemFrom(() => {
      const value = storedForm(field, this.values[fieldId]);
      return fieldProblem(field, state, value, storedForm(field, this.setup.saved?.[fieldId]));
    });
  }

  /**
   * What a save sends. What the user entered goes even if a rule has since hidden or locked the
   * field. The defaults of a new record's unseen fields are the server's to give.
   */
  changedFields(): WrittenField[] {
    const { fields, saved } = this.setup;
    const sent = fields.filter((field) => {
      if (!isInput(field)) return false;
      if (field.fieldId in this.given)
        return this.isChanged(field) || (!saved && hasDefault(field));
      const { readOnly, hidden } = this.states[field.fieldId];
      const isUnseen = saved ? this.setup.overrides?.[field.fieldId] === "hidden" : hidden;
      return !readOnly && !isUnseen && this.isChanged(field);
    });
    return writtenFields(
      fields,
      pick(
        this.values,
        sent.map((field) => field.fieldId),
      ),
      saved,
    );
  }

  /** What a draft keeps, in the form's own shapes so that it comes back with its names. */
  draftFields(): WrittenField[] {
    return Object.entries(this.given)
      .filter(([, value]) => !isEmptyValue(value))
      .map(([fieldId, value]) => ({ fieldId, value }));
  }

  /** What must outlive a refresh of the record. */
  unsaved(): FormValues {
    if (!this.setup.saved) return this.entered;
    const changed = this.fieldsIn(this.entered).filter(
      (field) => this.isChanged(field) || field.fieldId in (this.setup.prefilled ?? {}),
    );
    return pick(
      this.entered,
      changed.map((field) => field.fieldId),
    );
  }

  /** What was typed while a save of `sent` was on its way. Lines would be created twice. */
  enteredSince(sent: FormValues): FormValues {
    return pickBy(
      this.entered,
      (value, fieldId) =>
        value !== sent[fieldId] && !isRelation(fieldIn(this.setup.fields, String(fieldId))),
    );
  }

  private fieldsIn(values: FormValues): Field[] {
    return Object.keys(values).flatMap((fieldId) => fieldIn(this.setup.fields, fieldId) ?? []);
  }

  private usablePrefill(): FormValues {
    const { fields, overrides, rules } = this.setup;
    if (!this.setup.prefilled) return {};
    const prefilled = fittingValues(fields, this.setup.prefilled);
    // A rule may open a read-only field, or close an open one after it was filled in.
    const ruled = formStates(
      this.setup,
      effectsOn(this.setup, rules, evaluateForm(this.setup, prefilled)),
    );
    const plain = formStates(this.setup, NO_EFFECTS);
    return pickBy(
      prefilled,
      (_, fieldId) =>
        fieldId in plain &&
        !(plain[fieldId].readOnly && ruled[fieldId].readOnly) &&
        overrides?.[fieldId] !== "hidden",
    );
  }
}
