import type { Field } from "@/lib/fields/field";
import { isSegment } from "@/lib/fields/guards";
import { isInput } from "@/lib/fields/registry";
import { SegmentStyle } from "@/lib/fields/types/layout/segment";
import { effectKey, type RuleEffects } from "./effects";

export interface FieldState {
  hidden: boolean;
  readOnly: boolean;
  /** Never for a field that is hidden or read-only, which nobody could fill in. */
  required: boolean;
  masked: boolean;
}

/** What a workflow node or a button says of a field. Rules can narrow it, but not widen it. */
export type FieldOverride = "hidden" | "readOnly" | "editable" | "required";

export interface Filling {
  isNew: boolean;
  /** Whether the person may write the field; by default, its `canAdd` or `canEdit`. */
  canWrite?: boolean;
  override?: FieldOverride;
}

interface RecordFilling {
  isNew: boolean;
  canWrite?(field: Field): boolean;
  overrides?: Record<string, FieldOverride>;
}

/** How a field stands under its settings, the rules' effects and the person's rights. */
export function fieldState(field: Field, effects: RuleEffects, filling: Filling): FieldState {
  const { isNew, override, canWrite = isNew ? field.canAdd : field.canEdit } = filling;
  const effect = effects.fields.get(field.fieldId);
  const isOpened = override === "editable" || override === "required";

  const masked = effect?.masked ?? false;
  const hiddenByDesign = !isOpened && (field.hide || (isNew && field.insertHide));
  const hidden = override === "hidden" || (effect?.hidden ?? hiddenByDesign);
  const isBarred = masked || !canWrite || !isInput(field) || override === "readOnly";
  const readOnly = isBarred || (effect?.readOnly ?? (field.onlyRead && !isOpened));
  const isAskedFor = override === "required" || (effect?.required ?? field.required);
  return { hidden, readOnly, masked, required: isAskedFor && !hidden && !readOnly };
}

/** Every field's state, with the fields of a hidden segment or tab page hidden too. */
export function fieldStates(
  fields: Field[],
  effects: RuleEffects,
  { isNew, canWrite, overrides }: RecordFilling,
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

/** What a record's rules say of the columns of one of its related lists. */
export function columnOverridesIn(
  effects: RuleEffects,
  relationFieldId: string,
  columns: Field[],
): Record<string, FieldOverride> {
  const overrides: Record<string, FieldOverride> = {};
  for (const { fieldId } of columns) {
    const effect = effects.fields.get(effectKey(fieldId, relationFieldId));
    if (effect?.hidden) overrides[fieldId] = "hidden";
    else if (effect?.readOnly || effect?.masked) overrides[fieldId] = "readOnly";
    else if (effect?.required) overrides[fieldId] = "required";
    else if (effect?.readOnly === false) overrides[fieldId] = "editable";
  }
  return overrides;
}
