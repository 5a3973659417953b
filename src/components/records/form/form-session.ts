import { debounce, groupBy, isEqual, mapValues, omit } from "es-toolkit";
import { createFormControl, type FieldValues } from "react-hook-form";
import type { StoreApi } from "zustand";
import type { FieldError } from "@/lib/fields/field-refusal";
import { unratedFieldsOf, type WireRecord } from "@/lib/fields/values";
import type { WrittenField } from "@/lib/forms/form-changes";
import { FormFilling, type FormSetup } from "@/lib/forms/form-filling";
import type { FormValue, FormValues } from "@/lib/forms/form-value";
import type { RuleEffects } from "@/lib/rules/effects";
import { promptFor } from "@/lib/rules/validate-record";
import { createFormView, type FormView, type ShownSession } from "./form-view";

const RULE_DEBOUNCE_MS = 500;

export interface SessionSetup extends Omit<FormSetup, "saved" | "relationCounts" | "surroundings"> {
  record?: WireRecord;
  surroundings: Omit<FormSetup["surroundings"], "now"> & { now(): string };
}

/**
 * Keeps react-hook-form, which holds the values and errors that each field subscribes to, in step
 * with a `FormFilling`. Only differences are passed on, so a change renders only what it affects.
 */
export class FormSession implements ShownSession {
  readonly methods: ReturnType<typeof createFormControl<FieldValues>>;
  readonly view: StoreApi<FormView>;
  private filling: FormFilling;
  /** Fixed, so that a default of "now" does not tick while the form is filled in. */
  private openedAt: string;
  /** The fields whose problems are on show. */
  private checked = new Set<string>();
  private errors = new Map<string, string>();
  private sent: FormValues | null = null;

  constructor(private setup: SessionSetup) {
    this.openedAt = setup.surroundings.now();
    this.filling = this.fill({});
    this.methods = createFormControl<FieldValues>({ defaultValues: this.filling.values });
    this.register();
    this.view = createFormView(this.filling, setup.record);
  }

  valueIn(fieldId: string): FormValue | undefined {
    return this.methods.getValues(fieldId);
  }

  errorIn(fieldId: string): string | undefined {
    return this.methods.getFieldState(fieldId).error?.message;
  }

  watch(fieldIds: string[], notify: () => void): () => void {
    const formState = { values: true, errors: true };
    return this.methods.subscribe({ name: fieldIds, exact: true, formState, callback: notify });
  }

  change = (fieldId: string, value: FormValue): void => {
    const entered = { ...this.filling.entered, [fieldId]: value };
    const { refusals } = this.view.getState();
    if (refusals[fieldId]) this.view.setState({ refusals: omit(refusals, [fieldId]) });
    // Half a word or number is not yet a value: its checks wait for a blur, and its rules for a pause.
    const isLines = Array.isArray(value) && value.some((row) => "edits" in row);
    const isTyped =
      isLines || typeof value === "string" || typeof value === "number" || value === null;
    if (isTyped) this.runRulesSoon();
    else this.checked.add(fieldId);
    this.show(this.fill(entered, isTyped ? this.filling.effects : undefined));
  };

  leave = (fieldId: string): void => {
    if (!(fieldId in this.filling.entered)) return;
    this.checked.add(fieldId);
    this.showErrors();
  };

  /** Takes a new definition or a fresher record, and keeps what has not been saved. */
  update(setup: SessionSetup): void {
    const [shown, given] = [this.setup.record, setup.record];
    if (shown?.row_id !== given?.row_id) return this.restart(setup, {});
    const next =
      shown && given && given.rowVersion < shown.rowVersion ? { ...setup, record: shown } : setup;
    if (isEqual(next, this.setup)) return;
    const unsaved = this.filling.unsaved();
    this.setup = next;
    this.register();
    this.show(this.fill(unsaved));
  }

  /** With the record that a save returned, starts from that. Without, drops what was entered. */
  reset = (record?: WireRecord): void => {
    if (!record) return this.restart(this.setup, {});
    const kept = this.sent ? this.filling.enteredSince(this.sent) : {};
    this.restart({ ...this.setup, record }, kept);
  };

  changedFields = (): WrittenField[] => {
    this.sent = this.filling.entered;
    return this.filling.changedFields();
  };

  unsaved = (): FormValues => this.filling.unsaved();

  draftFields = (): WrittenField[] => this.filling.draftFields();

  /** Puts every problem on show, and returns those that no field on the screen can point to. */
  check(changedOnly: boolean): { faultyIds: string[]; messages: string[] } {
    this.runRulesSoon.cancel();
    const filling = this.fill(this.filling.entered);
    const fields = this.setup.fields.filter((field) => !changedOnly || filling.isChanged(field));
    this.checked = new Set(fields.map((field) => field.fieldId));
    this.view.setState({ refusals: {} });
    this.show(filling);

    const faulty = fields.filter((field) => filling.problemWith(field) !== null);
    const unseen = faulty.filter((field) => filling.states[field.fieldId].hidden);
    const prompts = changedOnly && !filling.isDirty ? [] : filling.effects.prompts;
    this.seekFirstError();
    return {
      faultyIds: faulty.map((field) => field.fieldId),
      messages: [
        ...prompts.map((prompt) => prompt.message),
        ...unseen.flatMap((field) => filling.problemWith(field) ?? []),
      ],
    };
  }

  /** Returns whether each of them found a field on the screen. */
  refuse(refusals: FieldError[]): boolean {
    this.view.setState({ refusals: groupBy(refusals, (refusal) => refusal.fieldId) });
    this.showErrors();
    this.seekFirstError();
    return refusals.every(({ fieldId }) => this.filling.states[fieldId]?.hidden === false);
  }

  private readonly runRulesSoon = debounce(
    () => this.show(this.fill(this.filling.entered)),
    RULE_DEBOUNCE_MS,
  );

  private restart(setup: SessionSetup, entered: FormValues): void {
    this.setup = setup;
    this.openedAt = setup.surroundings.now();
    this.checked.clear();
    this.sent = null;
    this.register();
    this.view.setState({ refusals: {}, sought: null });
    this.show(this.fill(entered));
  }

  /** Unregistered, a list would be taken for a group of fields and set item by item. */
  private register(): void {
    for (const { fieldId } of this.setup.fields) this.methods.register(fieldId);
  }

  private fill(entered: FormValues, effects?: RuleEffects): FormFilling {
    const { record, surroundings, ...rest } = this.setup;
    const scene = {
      saved: record,
      relationCounts: record?.relationCounts,
      surroundings: { ...surroundings, now: this.openedAt },
    };
    return new FormFilling({ ...rest, ...scene }, entered, effects);
  }

  private show(filling: FormFilling): void {
    const before = this.filling.values;
    this.filling = filling;
    for (const [fieldId, value] of Object.entries(filling.values)) {
      if (!isEqual(value, before[fieldId])) this.methods.setValue(fieldId, value);
    }
    const shown = this.view.getState();
    const kept = <Part>(old: Part, fresh: Part) => (isEqual(old, fresh) ? old : fresh);
    this.view.setState({
      states: mapValues(filling.states, (state, fieldId) => kept(shown.states[fieldId], state)),
      effects: kept(shown.effects, filling.effects),
      record: this.setup.record,
      isDirty: filling.isDirty,
      unratedFields: unratedFieldsOf(filling.values),
    });
    this.showErrors();
  }

  private showErrors(): void {
    const { filling, checked, errors } = this;
    const { refusals, isDirty } = this.view.getState();
    for (const field of this.setup.fields) {
      const { fieldId } = field;
      const isChecked = checked.has(fieldId);
      const isPrompted = isChecked || (isDirty && fieldId in filling.entered);
      const message =
        refusals[fieldId]?.[0].message ??
        (isPrompted ? promptFor(filling.effects, fieldId) : undefined) ??
        (isChecked ? filling.problemWith(field) : null);
      if (message === (errors.get(fieldId) ?? null)) continue;
      if (message === null) {
        errors.delete(fieldId);
        this.methods.clearErrors(fieldId);
      } else {
        errors.set(fieldId, message);
        this.methods.setError(fieldId, { message });
      }
    }
  }

  private seekFirstError(): void {
    const first = this.setup.fields.find(
      ({ fieldId }) => this.errors.has(fieldId) && !this.filling.states[fieldId].hidden,
    );
    if (first) this.view.setState({ sought: { fieldId: first.fieldId } });
  }
}
