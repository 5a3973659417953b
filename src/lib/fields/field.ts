import * as z from "zod";
import { schemasOf } from "./field-design";
import { FIELD_DESIGNS } from "./types/designs";

/** A field needs only its `fieldId` and `fieldType`; every other property has a default. */
export const fieldSchema = z.discriminatedUnion(
  "fieldType",
  schemasOf(FIELD_DESIGNS),
  "字段类型不存在",
);

export type Field = z.output<typeof fieldSchema>;
/** A code with no design is refused here, so that `modules.ts` asks for one. */
export type FieldOf<Type extends Field["fieldType"]> = Extract<Field, { fieldType: Type }>;

/** A field as a caller writes it, with only the properties that they care about. */
export type FieldDraft = z.input<typeof fieldSchema>;

export function makeField<Type extends Field["fieldType"]>(
  draft: FieldDraft & { fieldType: Type },
): FieldOf<Type> {
  return fieldSchema.parse(draft) as FieldOf<Type>;
}
