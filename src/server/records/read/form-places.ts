import type { Field } from "@/lib/fields/field";
import { SegmentStyle } from "@/lib/fields/types/layout/segment";
import { layOutForm } from "@/lib/forms/form-layout";
import { NO_EFFECTS, type RuleEffects } from "@/lib/rules/effects";
import { columnOverridesIn, type FieldOverride, fieldStates } from "@/lib/rules/field-state";

/** Where a field stands in its form, for programs that draw the form themselves. Never saved. */
interface FormPlace {
  /** `required`, after rights, a node's states and the rules. */
  mustFill: boolean;
  segementParentId: string;
  /** Its tab. Empty for the default one. */
  segementNavId: string;
  segementShow: boolean;
  segementHidePlace: boolean;
  /** Whether its segment starts unfolded. */
  expand: boolean;
}

function withColumnPlaces(field: Field, effects: RuleEffects): Field {
  if (!("relationWorksheetInfo" in field) || !field.relationWorksheetInfo) return field;
  const info = field.relationWorksheetInfo;
  const overrides = columnOverridesIn(effects, field.fieldId, info.fields);
  const fields = withFormPlaces(info.fields, NO_EFFECTS, overrides);
  return { ...field, relationWorksheetInfo: { ...info, fields } };
}

export function withFormPlaces(
  fields: Field[],
  effects = NO_EFFECTS,
  overrides?: Record<string, FieldOverride>,
): (Field & FormPlace)[] {
  const canWrite = ({ canAdd, canEdit }: Field) => canAdd || canEdit;
  const states = fieldStates(fields, effects, { isNew: false, canWrite, overrides });
  const holders = new Map(
    layOutForm(fields).flatMap(({ head, sections }) =>
      sections.flatMap(({ segment, fields: owned }) =>
        [segment ?? head, ...owned].map((field) => [field, { head, segment }] as const),
      ),
    ),
  );
  return fields.map((field, place) => {
    const { head, segment } = holders.get(field) ?? {};
    return {
      ...withColumnPlaces(field, effects),
      mustFill: states[place].required,
      segementParentId: segment && segment !== field ? segment.fieldId : "",
      segementNavId: head?.fieldId ?? "",
      segementShow: !states[place].hidden && (field.canRead || field.canAdd),
      segementHidePlace: segment?.hidePlace ?? false,
      expand: segment?.subsectionType !== SegmentStyle.Collapsed || segment.hidePlace,
    };
  });
}
