import { DEFINITION_TOOLS, designOf } from "./definition";
import type { Field } from "./field";
import type { DefinitionScope } from "./field-module";
import { behavesAs, isInput } from "./registry";
import { inputFieldSchema } from "./types/input/designs";

/**
 * Fills in the properties that follow from others, such as `maskField` and `deletedOptions`. Run it
 * on a field after its inputs, whenever either changes: it may change the field's kind.
 */
export function deriveField(field: Field, scope: DefinitionScope, saved?: Field): Field {
  const derived = {
    ...field,
    ...designOf(field).derive?.(field, scope, DEFINITION_TOOLS, saved),
  } as Field;
  if ("maskField" in derived) derived.maskField &&= inputFieldSchema.parse(derived.maskField);
  const maskFieldType = isInput(derived) ? derived.fieldType : behavesAs(derived).fieldType;
  return { ...derived, maskFieldType };
}
