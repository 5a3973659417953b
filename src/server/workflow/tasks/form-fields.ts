import type { Field } from "@/lib/fields/field";
import { isRelation, isSegment } from "@/lib/fields/guards";
import { FieldState } from "@/lib/workflow/codes";
import { isEditableState, type FieldProperty } from "@/lib/workflow/field-states";
import type { Actor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import type { Worksheet } from "@/server/query/worksheet";
import { fieldsFor } from "@/server/records/read/fields";
import { hasFixedLines, propertiesOf, recordStates } from "./node-grants";

const stateIn = (states: FieldProperty[], { fieldId }: Field): FieldState =>
  states.find((property) => property.fieldId === fieldId)?.state ?? FieldState.Hidden;

function withColumnStates(field: Field, properties: FieldProperty[]): Field {
  if (!isRelation(field) || !field.relationWorksheetInfo) return field;
  const states = propertiesOf(properties, field.fieldId);
  const fields = field.relationWorksheetInfo.fields.map((column) =>
    stateIn(states, column) === FieldState.Required ? { ...column, required: true } : column,
  );
  const isFixed = hasFixedLines(properties, {
    ...field,
    state: stateIn(propertiesOf(properties), field),
  });
  return {
    ...field,
    ...(isFixed && { newRecord: false, selectExistRecord: false, cancelRelation: false }),
    relationWorksheetInfo: { ...field.relationWorksheetInfo, fields },
  };
}

/** A heading with nothing under it would only hint at what is hidden. */
function withoutEmptySegments(fields: Field[]): Field[] {
  let hasContent = false;
  return fields
    .toReversed()
    .map((field) => {
      const shown = isSegment(field) && !hasContent ? { ...field, canRead: false } : field;
      hasContent = !isSegment(field) && (hasContent || field.canRead);
      return shown;
    })
    .reverse();
}

/** The form's fields, with the actor's rights and, where there are any, the node's states. */
export function fieldsShown(
  ctx: Context,
  actor: Actor,
  worksheet: Worksheet,
  properties?: FieldProperty[],
): Field[] {
  const fields = fieldsFor(ctx, actor, worksheet);
  if (!properties) return fields;
  const states = recordStates(properties);
  return withoutEmptySegments(
    fields.map((field) => {
      const state = stateIn(states, field);
      const required = field.required || state === FieldState.Required;
      const opened = isEditableState(state)
        ? { ...field, onlyRead: false, hide: false, required }
        : field;
      return withColumnStates(opened, properties);
    }),
  );
}
