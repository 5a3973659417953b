import type { Field } from "@/lib/fields/field";
import { isInput, kindOf } from "@/lib/fields/registry";
import { MASKED } from "@/lib/fields/values";
import type { RuleEffects } from "@/lib/rules/effects";
import { type FieldState, fieldStates } from "@/lib/rules/field-state";
import type { FormSetup } from "./form-filling";

/** How each field of a form stands, by its id. */
export function formStates(
  {
    fields,
    saved,
    overrides,
    readOnly,
  }: Pick<FormSetup, "fields" | "saved" | "overrides" | "readOnly">,
  effects: RuleEffects,
): Record<string, FieldState> {
  // A saved record comes without the values that its viewer may not read. A new one has nothing to
  // show in a field that they can neither fill in nor see unmasked.
  const isWithheld = (field: Field) =>
    saved
      ? kindOf(field) !== "none" && saved[field.fieldId] === undefined
      : !(field.canAdd && isInput(field)) &&
        (!field.canRead || (field.dataEncrypt && !field.canAdd));
  const canWrite = (field: Field) =>
    !readOnly &&
    !isWithheld(field) &&
    (saved ? field.canEdit && saved[field.fieldId] !== MASKED : field.canAdd);
  const states = fieldStates(fields, effects, { isNew: !saved, canWrite, overrides });
  return Object.fromEntries(
    fields.map((field, place) => [
      field.fieldId,
      isWithheld(field) ? { ...states[place], hidden: true } : states[place],
    ]),
  );
}
